import { act, fireEvent, renderHook, screen, waitFor } from '@testing-library/react-native';
import { AxiosError } from 'axios';
import * as SecureStore from 'expo-secure-store';
import {
  restoreSession,
  signOut,
  useSession,
  useSignOutSender,
} from '../../../src/context/session';
import { SignInScreen } from '../../../src/screens/shared/SignInScreen';
import { http } from '../../../src/services/http';
import { inviteLink, parseEntryLink, parseServerUrl } from '../../../src/services/links';
import { renderScreen } from '../renderScreen';

jest.mock('expo-secure-store', () => {
  const keychain = new Map();
  return {
    AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 'after first unlock',
    getItemAsync: async (key) => keychain.get(key) ?? null,
    setItemAsync: jest.fn(async (key, value) => keychain.set(key, value)),
  };
});

const SESSION = { token: 'token-1', user: { id: 'user-1', role: 'driver' } };

function serverAnswers(status, data) {
  http.defaults.adapter = jest.fn(async (config) => {
    const response = { status, data, config, headers: {} };
    if (status < 400) return response;
    throw new AxiosError('Refused', 'ERR_BAD_REQUEST', config, null, response);
  });
  return http.defaults.adapter;
}

async function restoreSessionAs(session) {
  const stored = { serverUrl: 'https://bakery.example.com', ...session, expired: false };
  await SecureStore.setItemAsync('session', JSON.stringify(stored));
  await restoreSession();
}

function signInAt(address) {
  renderScreen(<SignInScreen />);
  fireEvent.changeText(screen.getByLabelText('Server address'), address);
  fireEvent.changeText(screen.getByLabelText('Email'), ' Driver@Bakery.example ');
  fireEvent.changeText(screen.getByLabelText('Password'), 'a password');
  fireEvent.press(screen.getByRole('button', { name: 'Sign in' }));
}

beforeEach(async () => {
  serverAnswers(204);
  await signOut();
  useSession.setState({ serverUrl: '', signOuts: [] });
});

test('the phone app signs in at the address typed, and keeps the token where a locked phone can read it', async () => {
  const adapter = serverAnswers(200, SESSION);
  signInAt(' Bakery.example.com/app/ ');
  await waitFor(() => expect(useSession.getState().token).toBe('token-1'));

  const [{ baseURL, url, data }] = adapter.mock.calls[0];
  expect(baseURL + url).toBe('https://bakery.example.com/auth/login');
  expect(JSON.parse(data).email).toBe('driver@bakery.example');
  expect(SecureStore.setItemAsync).toHaveBeenLastCalledWith(
    'session',
    expect.stringContaining('token-1'),
    { keychainAccessible: 'after first unlock' },
  );
});

test('a Wi-Fi login page signs nobody in', async () => {
  serverAnswers(200, '<html>Welcome to the café</html>');
  signInAt('bakery.example.com');
  await screen.findByText(/Something other than the server answered/);
  expect(useSession.getState().user).toBeNull();
});

test('an expired session keeps its user, also after a restart', async () => {
  serverAnswers(401, { message: 'Sign in again' });
  await restoreSessionAs(SESSION);
  await waitFor(() => expect(useSession.getState().expired).toBe(true));

  useSession.setState({ user: null, expired: false });
  await restoreSession();
  expect(useSession.getState()).toMatchObject({ user: SESSION.user, expired: true });
});

test("a Wi-Fi page's 401 is no expired session", async () => {
  await restoreSessionAs(SESSION);
  serverAnswers(401, '<html>Log in to the café Wi-Fi</html>');
  await expect(http.get('/routes/today')).rejects.toThrow();
  expect(useSession.getState()).toMatchObject({ token: 'token-1', expired: false });
});

test('signing out with no signal ends the session once there is one, after a restart too', async () => {
  await restoreSessionAs(SESSION);
  serverAnswers(200, '<html>Welcome to the café</html>');
  const sender = renderHook(useSignOutSender);
  await act(signOut);
  sender.unmount();

  useSession.setState({ signOuts: [] });
  await restoreSession();
  const adapter = serverAnswers(204);
  renderHook(useSignOutSender);
  await waitFor(() => expect(useSession.getState().signOuts).toEqual([]));
  const [[{ baseURL, url, headers }]] = adapter.mock.calls;
  expect([baseURL + url, headers.Authorization]).toEqual([
    'https://bakery.example.com/auth/logout',
    'Bearer token-1',
  ]);
});

test.each(['LINK.', 'LINK. See you', '(LINK)', '<LINK>', '“LINK”,', 'LINK!', 'LINK...', 'LINK。'])(
  'a link pasted as %s keeps its code',
  (message) => {
    const link = inviteLink('https://bakery.example.com', '0f3a');
    expect(parseEntryLink(message.replace('LINK', link)).code).toBe('0f3a');
  },
);

test("an invite link gives the server's address, also from inside a message", () => {
  const link = inviteLink('http://192.0.2.7:4000', 'a-code');
  expect(parseEntryLink(`Here you go: ${link} See you at four.`)).toEqual({
    kind: 'invite',
    serverUrl: 'http://192.0.2.7:4000',
    code: 'a-code',
  });
  expect(parseEntryLink('https://bakery.example.com/app/today')).toBeNull();
  expect(parseServerUrl('not an address')).toBeNull();
});
