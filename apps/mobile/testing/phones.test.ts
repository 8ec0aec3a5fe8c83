// Draws the phones' own code, which a browser never runs, against the real server. It is not a device.
import { act, fireEvent, screen, userEvent, waitFor } from '@testing-library/react-native';
import { sessionsApi } from '@tracker/rules';
import { bearerToken } from '@/base/http';
import { call } from '@/services/call';
import { completeSignIn } from '@/services/sign-in';
import { everyScreen } from '../../../e2e/testing/tour';
import { ids, patiently, press, ROUTES, startApp, user, visit } from './driving';

afterAll(() => bearerToken.set(null));

test('every screen draws, and a session is logged, deleted and brought back', async () => {
  startApp();
  await screen.findByRole('button', { name: 'Sign in' }, patiently);
  const screens = everyScreen(ids, ROUTES);
  for (const { path, alerts } of screens.filter(({ needsSignIn }) => !needsSignIn)) await visit(path, alerts);
  await act(() => completeSignIn(user));
  for (const { path, alerts } of screens.filter(({ needsSignIn }) => needsSignIn)) await visit(path, alerts);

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
