// What the app asks of the native libraries, whose own halves are stand-ins here. It is not a device.
import { once } from 'node:events';
import { createServer } from 'node:http';
import DatePicker from '@react-native-community/datetimepicker/src/specs/NativeModuleDatePicker';
import { act, fireEvent, screen, userEvent, waitFor } from '@testing-library/react-native';
import { createEventInCalendarAsync } from 'expo-calendar';
import { shareAsync } from 'expo-sharing';
import { Modal, Platform, StyleSheet } from 'react-native';
import { bearerToken, request } from '@/base/http';
import { keepServer, restoreServer, serverAddress } from '@/base/server-address';
import { chooseServer, readServerAddress } from '@/features/auth/services/choose-server';
import { revoke, sendRevocations } from '@/services/revocations';
import { saveFile } from '@/services/share';
import { completeSignIn } from '@/services/sign-in';
import { ids, patiently, press, startApp, user, visit } from './driving';

const HOME = process.env.EXPO_PUBLIC_SERVER_URL;
const group = `/groups/${ids.groupId}`;

afterAll(() => bearerToken.set(null));

test.each([
  ['games.example.com', 'https://games.example.com', ''],
  [' HTTP://192.168.1.20:3000/ ', 'http://192.168.1.20:3000', '/'],
  [
    'Join us with the code ABC234: https://games.example.com/join?code=ABC234.',
    'https://games.example.com',
    '/join?code=ABC234',
  ],
])('reads the server in "%s"', (typed, server, path) =>
  expect(readServerAddress(typed)).toEqual({ server, path }),
);

test('a token goes only to the server that gave it', async () => {
  const heard = { old: [], new: [] };
  const [oldServer, newServer] = ['old', 'new'].map((name) =>
    createServer(({ url, headers }, answer) => {
      heard[name].push([url, headers.authorization]);
      answer.writeHead(name === 'old' && heard.old.length === 1 ? 503 : 200, {
        connection: 'close',
        'content-type': 'application/json',
      });
      answer.end('{"delivery":"smtp","isWorking":true}');
    }).listen(0, '127.0.0.1'),
  );
  await Promise.all([once(oldServer, 'listening'), once(newServer, 'listening')]);
  const addressOf = (server) => `http://127.0.0.1:${server.address().port}`;

  await keepServer(addressOf(oldServer));
  serverAddress.set(addressOf(newServer));
  await restoreServer();
  await revoke('old-token');
  expect(await chooseServer({ server: addressOf(newServer), path: '' })).toBe(true);
  await sendRevocations();
  expect(heard).toEqual({
    old: Array(2).fill(['/api/auth/logout', 'Bearer old-token']),
    new: [['/api/auth/mail', undefined]],
  });
  for (const server of [oldServer, newServer]) server.close();
});

test('a share sheet that never reports back holds nothing up', async () => {
  await saveFile({ name: 'sessions.csv', type: 'text/csv', text: '' });
  expect(shareAsync).toHaveBeenCalledTimes(1);
});

test('a build without a server takes an invitation, and its screens use the native parts rightly', async () => {
  const { inviteUrl, name } = await request({ url: group }, user.token, HOME);
  await keepServer(null);
  startApp();
  fireEvent.changeText(
    await screen.findByLabelText('Invitation or server address', {}, patiently),
    `Join us: ${inviteUrl}`,
  );
  await press('Continue');
  await screen.findByText(new RegExp(`You are invited to ${name}`), {}, patiently);
  await act(() => completeSignIn(user));

  await visit(`${group}/leaderboard`);
  const [tab] = screen.UNSAFE_root.findAll(
    ({ type, props }) => typeof type === 'string' && StyleSheet.flatten(props.style)?.flexBasis === 'auto',
  );
  // Yoga ignores a basis of "auto" beside a positive `flex`.
  expect(StyleSheet.flatten(tab.props.style).flex).toBeLessThanOrEqual(0);

  await visit(`${group}/nights/${ids.eventId}`);
  await press('Add to calendar');
  const [{ startDate, endDate }] = createEventInCalendarAsync.mock.lastCall;
  expect(endDate - startDate).toBe(4 * 3600_000);

  await visit(`${group}/nights/new`);
  await userEvent.press(screen.getByAccessibilityHint('When: Date'));
  fireEvent.changeText(screen.getByLabelText('Title'), 'Drawn again');
  await screen.findByDisplayValue('Drawn again');
  expect(DatePicker.open).toHaveBeenCalledTimes(Number(Platform.OS === 'android'));

  await visit(`${group}/settings`);
  await press(/Ben/);
  const { instance } = screen.UNSAFE_getByType(Modal);
  await press('Remove from group');
  await waitFor(() => screen.getByRole('heading', { name: /Remove Ben/ }));
  expect(instance).toBeTruthy();
  expect(screen.UNSAFE_getByType(Modal).instance === instance).toBe(true);
});
