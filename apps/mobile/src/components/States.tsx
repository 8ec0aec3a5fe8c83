import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, View } from 'react-native';
import { radius, space } from '@/constants/theme';
import { problemText } from '@/i18n/problem-text';
import { colouredStyles, useColours } from '@/services/colours';
import type { Read } from '@/services/use-read';
import { Button } from './Button';
import { Icon } from './Icon';
import type { IconName } from './Icon';
import { Column } from './Layout';
import { RollingDie } from './RollingDie';
import { Text } from './Text';

interface EmptyProps {
  /** Without one, a die rolls in. */
  icon?: IconName;
  message: string;
  action?: { label: string; onPress: () => void };
  isFailure?: boolean;
}

export function EmptyState({ icon, message, action, isFailure }: EmptyProps): ReactElement {
  const styles = useStyles();
  return (
    <Column align="center" gap="cards" role={isFailure ? 'alert' : undefined} style={styles.state}>
      {icon ? (
        <View style={styles.disc}>
          <Icon name={icon} size={36} />
        </View>
      ) : (
        <RollingDie size={104} />
      )}
      <Text tone="muted" align="center">
        {message}
      </Text>
      {action && <Button {...action} />}
    </Column>
  );
}

export function Loading(): ReactElement {
  const { palette } = useColours();
  const styles = useStyles();
  const { t } = useTranslation();
  return <ActivityIndicator aria-label={t('common.loading')} color={palette.primary} style={styles.state} />;
}

/** Shows a read's data once there is any, fresh or remembered. Until then, that it is loading or why it failed. */
export function Loaded<Data>({
  read,
  children,
}: {
  read: Read<Data>;
  children: (data: Data) => ReactNode;
}): ReactElement {
  const { t } = useTranslation();
  const { data, error, refetch } = read;
  if (data !== undefined) return <>{children(data)}</>;
  if (!error) return <Loading />;
  const isOffline = error.status === 0;
  return (
    <EmptyState
      isFailure
      icon={isOffline ? 'cloud-off' : 'error-outline'}
      message={isOffline ? t('common.notSeenYet') : problemText(error)}
      action={{ label: t('common.retry'), onPress: refetch }}
    />
  );
}

const useStyles = colouredStyles(({ tint }) => ({
  state: { padding: space.section },
  disc: { padding: space.page, borderRadius: radius.round, backgroundColor: tint('primary') },
}));
