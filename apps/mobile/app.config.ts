import type { ConfigContext, ExpoConfig } from 'expo/config';
import { withEntitlementsPlist } from 'expo/config-plugins';

/** expo-notifications asks for remote push, which the app does not use and a free Apple ID cannot sign. */
export default function withoutRemotePush({ config }: ConfigContext): ExpoConfig {
  // A change that is registered before the plugins' own runs after them.
  return withEntitlementsPlist(config as ExpoConfig, (project) => {
    delete project.modResults['aps-environment'];
    return project;
  });
}
