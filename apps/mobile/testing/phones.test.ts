// Draws the phones' own code, which a browser never runs, against the real server. It is not a device.
import { act, fireEvent, render, screen, userEvent, waitFor } from '@testing-library/react-native';
import { sessionsApi } from '@tracker/rules';
import { ExpoRoot, router } from 'expo-router';
import { getMockContext } from 'expo-router/build/testing-library/mock-config';
import { createElement } from 'react';
import { ActivityIndicator, Platform, StyleSheet } from 'react-native';
import { bearerToken } from '@/base/http';
import { call } from '@/services/call';
import { completeSignIn } from '@/services/sign-in';
import { everyScreen } from '../../../e2e/testing/tour';

const { user, ids } = JSON.parse(process.env.TOURS)[Platform.OS];
const ROUTES = 'apps/mobile/src/app';
const patiently = { timeout: 20_000 };

async function visit(path) {
  await act(async () => router.replace(path));
  await waitFor(() => expect(screen.UNSAFE_queryAllByType(ActivityIndicator).length).toBe(0), patiently);
  expect(screen.getAllByRole('heading').length).toBeGreaterThan(0);
}

/** On phones, `pointerEvents: 'none'` shuts out a view's children whatever they say themselves. */
async function press(name) {
  const control = await screen.findByRole('button', { name }, patiently);
  for (let view = control; view; view = view.parent) {
    expect([view.props.pointerEvents, StyleSheet.flatten(view.props.style)?.pointerEvents]).not.toContain(
      'none',
    );
  }
  await userEvent.press(control);
}

afterAll(() => bearerToken.set(null));

test('every screen draws, and a session is logged, deleted and brought back', async () => {
  render(createElement(ExpoRoot, { context: getMockContext(ROUTES), location: '/' }));
  await screen.findByRole('button', { name: 'Sign in' }, patiently);
  const screens = everyScreen(ids, ROUTES);
  for (const { path } of screens.filter(({ needsSignIn }) => !needsSignIn)) await visit(path);
  await act(() => completeSignIn(user));
  for (const { path } of screens.filter(({ needsSignIn }) => needsSignIn)) await visit(path);

  await visit(`/groups/${ids.groupId}/log?gameId=${ids.gameId}`);
  fireEvent.changeText(screen.getByLabelText('Score of Ben'), '117+98');
  await userEvent.press(screen.getByLabelText('Ben won'));
  await userEvent.press(screen.getByAccessibilityHint('Played: Date'));
  await press('Save');
  await screen.findByText(/^Saved: Twilight/, {}, patiently);

  await visit(`/groups/${ids.groupId}/session/${ids.sessionId}`);
  await press('Delete');
  await press('Undo');
  await waitFor(() => call(sessionsApi.getSession, ids), patiently);
});
