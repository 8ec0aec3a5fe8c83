import { act, render, screen, userEvent, waitFor } from '@testing-library/react-native';
import { ExpoRoot, router } from 'expo-router';
import { getMockContext } from 'expo-router/build/testing-library/mock-config';
import { createElement } from 'react';
import { ActivityIndicator, Platform, StyleSheet } from 'react-native';

export const { user, ids } = JSON.parse(process.env.TOURS)[Platform.OS];
export const ROUTES = 'apps/mobile/src/app';
export const patiently = { timeout: 20_000 };

export function startApp() {
  render(createElement(ExpoRoot, { context: getMockContext(ROUTES), location: '/' }));
}

export async function visit(path, alerts = 0) {
  await act(async () => router.replace(path));
  await waitFor(() => expect(screen.UNSAFE_queryAllByType(ActivityIndicator).length).toBe(0), patiently);
  expect(screen.getAllByRole('heading').length).toBeGreaterThan(0);
  const shownAlerts = () =>
    screen.UNSAFE_queryAllByProps({ role: 'alert' }).filter(({ type }) => typeof type === 'string');
  await waitFor(() => expect([path, shownAlerts().length]).toEqual([path, alerts]), patiently);
}

/** On phones, `pointerEvents: 'none'` shuts out a view's children whatever they say themselves. */
export async function press(name) {
  const control = await screen.findByRole('button', { name }, patiently);
  for (let view = control; view; view = view.parent) {
    expect([view.props.pointerEvents, StyleSheet.flatten(view.props.style)?.pointerEvents]).not.toContain(
      'none',
    );
  }
  await userEvent.press(control);
}
