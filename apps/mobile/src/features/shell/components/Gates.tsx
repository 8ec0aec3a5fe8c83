import { Redirect, Stack, useUnstableGlobalHref } from 'expo-router';
import { Drawer } from 'expo-router/drawer';
import { useEffect, useState } from 'react';
import type { ReactElement } from 'react';
import { Onward } from '@/components/Onward';
import { LocaleKeeper } from '@/features/account/components/LocaleKeeper';
import { LostGroupSweeper } from '@/features/groups/components/LostGroupSweeper';
import { NotificationListener } from '@/features/notifications/components/NotificationListener';
import { EventReminders } from '@/features/schedule/components/EventReminders';
import { celebrateSaves } from '@/features/sessions/services/celebrate';
import { useAccount } from '@/services/sign-in';
import { store } from '@/store';
import { linkKept } from '@/store/preferences';
import { DrawerMenu } from './DrawerMenu';

export function PlainStack(): ReactElement {
  return <Stack screenOptions={{ headerShown: false }} />;
}

export function SignedOutGate(): ReactElement {
  return useAccount() ? <Onward /> : <PlainStack />;
}

export function SignedInGate(): ReactElement {
  const account = useAccount();
  const href = useUnstableGlobalHref();
  const isAdmitted = Boolean(account?.displayName);
  // Only a link opened from outside is kept. The page on which someone signs out is not the next person's.
  const [turnedAwayFrom] = useState(isAdmitted || href === '/' ? null : href);
  useEffect(() => {
    if (isAdmitted || turnedAwayFrom) store.dispatch(linkKept(isAdmitted ? null : turnedAwayFrom));
  }, [isAdmitted, turnedAwayFrom]);
  useEffect(() => celebrateSaves(), []);

  if (!isAdmitted) return <Redirect href={account ? '/profile-setup' : '/welcome'} />;
  return (
    <>
      {/* Swiping from the edge would compete with the system's back gesture. */}
      <Drawer
        drawerContent={(props) => <DrawerMenu {...props} />}
        screenOptions={{
          headerShown: false,
          drawerType: 'front',
          swipeEnabled: false,
          drawerStyle: { width: 300 },
        }}
      />
      <NotificationListener />
      <EventReminders />
      <LostGroupSweeper />
      <LocaleKeeper />
    </>
  );
}
