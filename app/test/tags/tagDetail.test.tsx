import { DAY_MS, HOUR_MS, MINUTE_MS } from '@sensor-alert/contract';
import { act, screen, waitFor } from '@testing-library/react-native';
import { AppState, FlatList } from 'react-native';
import { untilGone } from '../support/home';
import { fillIn, phone, server, setUpPhoneTests, tap } from '../support/phone';
import { goBack, onBackDoor, openDetail, rowOf } from './tagScreens';

setUpPhoneTests();

async function rename(name: string) {
  await tap('Rename');
  await fillIn('Name', name);
  await tap('Save');
}

const namesOnServer = async account =>
  (await account.request('GET', '/tags')).map(({ name }) => name);

test('the page shows every field, as fresh as the last heartbeat', async () => {
  const { door } = await onBackDoor();
  await screen.findByLabelText('Battery: 90%');
  await goBack();
  await door.report({ batteryPct: 61, rssi: -84, firmware: '1.5.0' });
  await openDetail('Back door');

  for (const fact of [
    'Battery: 61%',
    'Wi-Fi signal: Weak (-84 dBm)',
    'Firmware: 1.5.0',
    'Offline after: 30 min of silence',
    'Sensor type: Door/window contact',
    `Tag ID: ${door.id}`,
    /^Last seen: \w+ \d\d:\d\d$/,
  ]) {
    expect(await screen.findByLabelText(fact)).toBeVisible();
  }
});

test('the facts follow the tag while the page is in view, and only then', async () => {
  const started = jest.spyOn(global, 'setInterval');
  const stopped = jest.spyOn(global, 'clearInterval');
  const runningPolls = () =>
    started.mock.calls.filter(
      ([, ms], index) =>
        ms > 5000 &&
        !stopped.mock.calls.flat().includes(started.mock.results[index].value),
    );
  const moveApp = state =>
    act(async () => {
      AppState.currentState = state;
      AppState.addEventListener.mock.calls.forEach(([, tell]) => tell(state));
    });
  AppState.addEventListener.mockClear();
  const { door } = await onBackDoor();

  await door.report({ batteryPct: 30, rssi: -84 });
  const [[poll, intervalMs]] = runningPolls();
  poll();
  await screen.findByLabelText('Battery: 30%');
  expect(intervalMs).toBeLessThan(30_000);

  await moveApp('background');
  expect(runningPolls()).toEqual([]);
  await door.report({ batteryPct: 29 });
  await moveApp('active');
  await screen.findByLabelText('Battery: 29%');

  await goBack();
  expect(runningPolls()).toEqual([]);
  started.mockRestore();
  stopped.mockRestore();
});

test('"since" is when the door moved, whatever its battery did later', async () => {
  const { door } = await onBackDoor();
  await server.setClockOffset(3 * HOUR_MS);
  await door.open();
  await screen.findByText('Open');
  const since = screen.getByText(/^since /).props.children;

  await server.setClockOffset(3 * HOUR_MS + 10 * MINUTE_MS);
  for (const [batteryPct, words] of [
    [5, 'Low battery, open'],
    [95, 'Open'],
  ]) {
    await door.report({ batteryPct });
    await screen.findByText(words);
    expect(screen.getByText(/^since /)).toHaveTextContent(since);
  }
  await server.setClockOffset(0);
});

test('a refused report is shown, until one with a contact is accepted', async () => {
  const { door } = await onBackDoor();
  await expect(door.report({ door: 'open' })).rejects.toThrow('400');
  await screen.findByText(/^A report was refused at \d\d:\d\d/);
  expect(screen.getByText(/^door: /)).toBeVisible();

  await door.close();
  await untilGone(/was refused/);
});

test('a tag that never reported says so', async () => {
  const account = await server.createAccount();
  const { id } = await server.provisionTag();
  await account.request('POST', '/tags/claim', { id, name: 'Loft' });
  await phone.signIn(account);
  await openDetail('Loft');

  expect(screen.getByLabelText('Last seen: Not yet')).toBeVisible();
  expect(screen.getAllByText('Not reported')).toHaveLength(3);
});

test('a rename is trimmed and shows in the list; a blank one is refused', async () => {
  const { account } = await onBackDoor();
  await rename('   ');
  await screen.findByText('Enter a name');
  await fillIn('Name', ' Patio door ');
  await tap('Save');
  await goBack();

  await rowOf('Patio door');
  await waitFor(async () =>
    expect(await namesOnServer(account)).toEqual(['Patio door']),
  );
});

test('acceptance 10: a rename made in airplane mode reaches the server', async () => {
  const { account } = await onBackDoor();
  await phone.goOffline();
  await rename('Patio door');
  await screen.findByRole('heading', { name: 'Patio door' });
  await phone.restart();
  await openDetail('Patio door');
  expect(await namesOnServer(account)).toEqual(['Back door']);

  await phone.goOnline();
  await waitFor(async () =>
    expect(await namesOnServer(account)).toEqual(['Patio door']),
  );
});

test('a tag is removed only after a confirmation, and only with a connection', async () => {
  const { account } = await onBackDoor();
  await tap('Remove tag');
  await tap('Cancel');
  await phone.goOffline();
  await tap('Remove tag');
  await tap('Remove');
  await screen.findByText('Needs connection');
  expect(await namesOnServer(account)).toEqual(['Back door']);

  await phone.goOnline();
  await tap('Remove tag');
  await tap('Remove');
  await screen.findByText('No tags yet');
  expect(await namesOnServer(account)).toEqual([]);
});

test('the page of a tag that another phone removes says so', async () => {
  const { account, door } = await onBackDoor();
  await account.request('DELETE', `/tags/${door.id}`);
  await screen.findByText('This tag is not in your account');
  await tap('Show my devices');
  await screen.findByText('No tags yet');
});

describe('history', () => {
  /** Opens and closes in turn, at those ages, oldest first. */
  async function onHistory(ages: number[]) {
    const account = await server.createAccount();
    const door = await account.fitTag('Back door');
    const readings = ages.map((ageMs, seq) => ({
      seq,
      ageMs,
      contact: seq % 2 ? 'CLOSED' : 'OPEN',
    }));
    await door.report({ boot: 'one', readings });
    await (await account.fitTag('Other door')).open();
    await phone.signIn(account);
    await openDetail('Back door');
    await tap('View history');
    return door;
  }

  const untilListed = (words: string[]) =>
    waitFor(() =>
      expect(
        screen
          .queryAllByText(/^(Opened|Closed)$/)
          .map(row => row.props.children),
      ).toEqual(words),
    );

  test('acceptance 11: 24 h lists only the events of the last 24 hours', async () => {
    await onHistory([40 * DAY_MS, 8 * DAY_MS, 25 * HOUR_MS, 23 * HOUR_MS]);
    await tap('30 days', 'radio');
    await untilListed(['Closed', 'Opened', 'Closed']);
    await tap('7 days', 'radio');
    await untilListed(['Closed', 'Opened']);
    await tap('24 h', 'radio');
    await untilListed(['Closed']);
  });

  test('an empty period says so, until an event arrives', async () => {
    const door = await onHistory([8 * DAY_MS]);
    await screen.findByText('No events in this period');
    await door.close();
    await untilListed(['Closed']);
  });

  test('events come 50 at a time', async () => {
    await onHistory(
      Array.from({ length: 70 }, (_, index) => (70 - index) * MINUTE_MS),
    );
    const loaded = () => screen.UNSAFE_getAllByType(FlatList).at(-1).props.data;
    await waitFor(() => expect(loaded()).toHaveLength(50));
    await tap('Show older events');
    await waitFor(() => expect(loaded()).toHaveLength(70));
    expect(screen.queryByText('Show older events')).toBeNull();
  });
});
