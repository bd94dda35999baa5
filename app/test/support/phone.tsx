import AsyncStorage from '@react-native-async-storage/async-storage';
import {
  act,
  cleanupAsync,
  configure,
  fireEvent,
  render,
  screen,
  waitFor,
} from '@testing-library/react-native';
import { App } from '../../src/App';
import {
  createHousehold,
  refreshHousehold,
  serverChosen,
  signIn,
  type Household,
} from '../../src/store';
import { keychainDouble, netInfoDouble } from './deviceDoubles';
import { endRequests, radio, setAirplaneMode } from './radio';
import { startStandIn, type Account, type StandIn } from './standIn';

configure({ asyncUtilTimeout: 20_000 });

/** The stand-in of the test file that called `setUpPhoneTests`. */
export const server = {} as StandIn;

let running: Household | null = null;

export const phone = {
  get household() {
    return running!;
  },
  get state() {
    return running!.store.getState();
  },
  dispatch: (action =>
    running!.store.dispatch(action)) as Household['store']['dispatch'],

  /** Starts the app on whatever the phone has stored. */
  async launch({ waitForRestore = true } = {}) {
    running = createHousehold();
    if (waitForRestore) {
      await running.restored;
      running.store.dispatch(serverChosen(server.url));
    }
    render(<App household={running} />);
    await act(async () => {});
  },

  /** Starts the app signed in, and waits until it is live and up to date. */
  async signIn(account: Pick<Account, 'email' | 'password'>) {
    if (!running) {
      await phone.launch();
    }
    await act(() => phone.dispatch(signIn(account)));
    await phone.untilLive();
  },

  async untilLive() {
    await waitFor(() => expect(phone.state.link.state).toBe('connected'));
    await act(() => phone.dispatch(refreshHousehold()));
  },

  /** Ends the app's process. Storage and keychain stay. */
  async quit() {
    if (running) {
      await cleanupAsync();
      await running.flush().catch(() => {});
      running.close();
      running = null;
      // A late answer would let the ended app write to the keychain of the next one.
      await endRequests();
    }
  },

  async restart(options?: { waitForRestore: boolean }) {
    await phone.quit();
    await phone.launch(options);
  },

  /** Airplane mode: the network is reported down, and no request or socket gets through. */
  goOffline: () => act(async () => setNetwork(false)),
  goOnline: () => act(async () => setNetwork(true)),
};

function setNetwork(isUp: boolean) {
  setAirplaneMode(!isUp);
  netInfoDouble.set(isUp);
}

/** All that the phone has stored outside its keychain, as one text. */
export const wholeDisk = async () =>
  JSON.stringify(await AsyncStorage.getMany(await AsyncStorage.getAllKeys()));

export const untilEndedOnServer = (token: string) =>
  waitFor(() =>
    expect(server.call('GET', '/me', undefined, token)).rejects.toThrow('401'),
  );

/** Presses the control with that accessible name, once it is there and enabled. */
export async function tap(name: string | RegExp, role = 'button') {
  fireEvent.press(await screen.findByRole(role, { name, disabled: false }));
  await act(async () => {});
}

export const openTab = (name: string) => tap(name, 'tab');

export async function fillIn(label: string, text: string) {
  const [field] = (await screen.findAllByLabelText(label)).filter(
    element => String(element.type) === 'TextInput',
  );
  fireEvent.changeText(field, text);
}

/** One server for the file, and a factory-new phone for each test. */
export function setUpPhoneTests() {
  beforeAll(async () => {
    Object.assign(server, await startStandIn());
  });
  beforeEach(() => {
    // The server changes the screens at its own pace, which `act` cannot wrap.
    Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: false });
  });
  afterEach(async () => {
    await phone.quit();
    setNetwork(true);
    radio.reset();
    keychainDouble.entries.clear();
    keychainDouble.failReads = keychainDouble.failWrites = false;
    await AsyncStorage.clear();
    await server.clearFaults();
  });
  afterAll(() => server.stop());
}
