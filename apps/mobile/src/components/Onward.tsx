import { Redirect } from 'expo-router';
import type { Href } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useAccount } from '@/services/sign-in';
import { store } from '@/store';

/** Leaves sign-in or profile setup, for the link that the visitor first opened if there was one. */
export function Onward(): ReactElement {
  const [href] = useState(store.getState().preferences.pendingLink ?? '/');
  // Passing through the signed-in gate on the way would keep the link again, without its query.
  const needsProfile = !useAccount()?.displayName;
  return <Redirect href={needsProfile ? '/profile-setup' : (href as Href)} />;
}
