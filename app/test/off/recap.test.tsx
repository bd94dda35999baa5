import { randomUUID } from 'node:crypto';
import { HOUR_MS, MINUTE_MS } from '@sensor-alert/contract';
import { screen, waitFor, within } from '@testing-library/react-native';
import { FlatList } from 'react-native';
import {
  doorLines,
  moveIn,
  settledOn,
  spokenEvents,
  untilGone,
} from '../support/home';
import { trayDouble } from '../support/notifeeDouble';
import { phone, server, setUpPhoneTests, tap } from '../support/phone';
import { swing } from './swing';

setUpPhoneTests();
beforeEach(() => trayDouble.reset());

const TITLE = 'While alerts were off';

const untilDoorsAre = (card, lines: string[]) =>
  waitFor(() =>
    expect(
      doorLines(card).map(line => line.replace(/\d+\u00a0s/, 'N s')),
    ).toEqual(lines),
  );

const untilRecapIs = (lines: string[]) => untilDoorsAre('recap', lines);

/** Reports readings that the tag took at those times. */
const reportLate = (tag, ...readings: [contact: string, at: number][]) =>
  tag.report({
    boot: randomUUID(),
    readings: readings.map(([contact, at], seq) => ({
      seq,
      contact,
      ageMs: Date.now() + serverAheadMs - at,
    })),
  });

let serverAheadMs = 0;

/** Moves the server's clock on, and gives the time by it. */
async function letPass(ms: number) {
  await server.setClockOffset((serverAheadMs += ms));
  return Date.now() + serverAheadMs;
}
afterEach(() => letPass(-serverAheadMs));

const listedEventCount = () =>
  screen.UNSAFE_getAllByType(FlatList).at(-1)?.props.data.length;

test('a phone closed throughout gets the recap, open doors first, beyond 200 events', async () => {
  const { account, door, window } = await moveIn();
  const shed = await account.fitTag('Shed');
  await phone.quit();
  await account.setMode('OFF');
  await swing(door, 110);
  await window.open();
  await shed.report({ batteryPct: 5 });
  await account.setMode('ALERT');

  await phone.launch();

  await untilRecapIs([
    'Kitchen window: Opened once, for N s',
    'Back door: Opened 110 times, for N s in all',
    'Shed: Not opened, 1 other change',
  ]);
  const recap = within(screen.getByTestId('recap'));
  expect(recap.getByText('Still open: Kitchen window')).toBeOnTheScreen();
  expect(recap.getByText('See 222 changes')).toBeOnTheScreen();

  await window.close();
  await untilGone(/^Still open/);
});

test('if nothing happened, one line says so, until it is dismissed for good', async () => {
  const { account } = await moveIn();
  await account.setMode('OFF', 1);
  await screen.findByText('Nothing happened.');

  await phone.goOffline();
  await phone.restart();
  await tap('Dismiss recap');
  await phone.goOnline();
  await phone.restart();
  await phone.untilLive();

  expect(screen.queryByText(TITLE)).toBeNull();
});

test('several unseen periods add up, and a dismissed one is left out', async () => {
  const { account, door } = await moveIn();
  const offWhile = async (times: number) => {
    await account.setMode('OFF');
    await swing(door, times);
    await account.setMode('SAFE');
  };
  await offWhile(7);
  await untilRecapIs(['Back door: Opened 7 times, for N s in all']);
  await tap('Dismiss recap');

  await phone.quit();
  await offWhile(2);
  await swing(door, 1);
  await offWhile(3);
  await offWhile(0);
  await phone.launch();

  await screen.findByText(/^Opened 5 times, for \d+\ss in all$/);
  await screen.findByText(/^Off 3 times/);
  await tap(/See 10 changes/);
  await waitFor(() =>
    expect(
      screen
        .getAllByText(/ · .*changes$/)
        .map(line => line.props.children.split(' · ')[1]),
    ).toEqual(['No changes', '6 changes', '4 changes', '14 changes']),
  );
});

test('a door that stood open throughout is not "nothing"', async () => {
  const { account, door } = await moveIn();
  await door.open();
  await account.setMode('OFF', 1);

  await untilRecapIs(['Back door: Already open, for N s']);
  expect(screen.getByText('Still open: Back door')).toBeOnTheScreen();
});

test('a new phone is not shown periods that ended before it signed in', async () => {
  const account = await server.createAccount();
  await account.setMode('OFF');
  await account.setMode('SAFE');

  await phone.signIn(account);

  expect(screen.queryByText(TITLE)).toBeNull();
  await tap(/^Off periods/);
  await screen.findByText('Turned off from Kitchen tablet');
});

test('the recap opens that period’s events and no others, 50 at a time', async () => {
  const { account, door, window } = await moveIn();
  await window.open();
  await account.setMode('OFF');
  await swing(door, 35);
  await account.setMode('SAFE');
  await window.close();
  await settledOn('Safe');

  await tap(/See \d+ changes/);

  await waitFor(() => expect(listedEventCount()).toBe(50));
  await tap('Show older events');
  await waitFor(() => expect(listedEventCount()).toBe(70));
  expect(screen.queryByText('Show older events')).toBeNull();
  for (const said of spokenEvents()) {
    expect(said).toMatch(/^Back door, .*Not notified: alerts were off$/);
  }
});

test('the running period takes in a late reading from within it, and none from before', async () => {
  const { account, door, window } = await moveIn();
  const before = await letPass(MINUTE_MS);
  await letPass(MINUTE_MS);
  await account.setMode('OFF');
  await tap(/History is still being recorded/);
  await screen.findByText('No events in this period');
  const during = await letPass(MINUTE_MS);
  await letPass(MINUTE_MS);

  await reportLate(door, ['OPEN', before], ['CLOSED', before + 5000]);
  await reportLate(window, ['OPEN', during], ['CLOSED', during + 5000]);

  await untilDoorsAre('period-summary', [
    'Kitchen window: Opened once, for N s',
  ]);
  await screen.findByText(/ · 2 changes$/);
  expect(spokenEvents()).toEqual([
    expect.stringMatching(/^Kitchen window, Closed, .*Not notified/),
    expect.stringMatching(/^Kitchen window, Opened, .*Not notified/),
  ]);
});

test('an open door’s time in the running period follows the clock', async () => {
  const { account, door } = await moveIn();
  await account.setMode('OFF');
  await door.open();
  await tap(/History is still being recorded/);
  await untilDoorsAre('period-summary', ['Back door: Opened once, for N s']);
  const secondsShown = () =>
    Number(doorLines('period-summary')[0]!.match(/\d+/));
  const first = secondsShown();

  await waitFor(() => expect(secondsShown()).toBeGreaterThan(first));
});

test('readings that were kept through Off complete its recap', async () => {
  const { account, door } = await moveIn();
  await account.setMode('OFF');
  await door.open();
  const openedAt = await letPass(0);
  await letPass(MINUTE_MS);
  await account.setMode('ALERT');
  await untilRecapIs(['Back door: Opened once, for 1\u00a0min']);

  await reportLate(
    door,
    ['CLOSED', openedAt + 5000],
    ['OPEN', openedAt + 10_000],
    ['CLOSED', openedAt + 15_000],
  );

  await screen.findByText(/^Opened twice, for 1[01]\ss in all$/);
  expect(screen.getByText('See 4 changes')).toBeOnTheScreen();
  expect(spokenEvents()).toEqual(
    Array(4).fill(expect.stringContaining('Not notified')),
  );
  expect(trayDouble.shown).toEqual([]);
});

test('a dismissed recap returns when its period gains an opening, and for nothing less', async () => {
  const { account, door, window } = await moveIn();
  await account.setMode('OFF');
  await window.open();
  const during = await letPass(MINUTE_MS);
  await letPass(MINUTE_MS);
  await account.setMode('SAFE');
  await tap('Dismiss recap');

  await reportLate(window, ['CLOSED', during]);
  await waitFor(() => expect(phone.state.off.periods[0]?.eventCount).toBe(2));
  expect(screen.queryByText(TITLE)).toBeNull();

  await reportLate(door, ['OPEN', during], ['CLOSED', during + 5000]);
  await untilRecapIs([
    'Kitchen window: Opened once, for 1\u00a0min',
    'Back door: Opened once, for N s',
  ]);

  await tap('Dismiss recap');
  await phone.restart();
  await phone.untilLive();
  expect(screen.queryByText(TITLE)).toBeNull();
});

test('the recap takes in nothing that happened after the period', async () => {
  const { account, door, window } = await moveIn();
  await account.setMode('OFF');
  await door.open();
  await account.setMode('SAFE');
  await screen.findByText('Still open: Back door');

  await door.close();
  await door.open();
  await window.report({ batteryPct: 5 });

  await screen.findByText('Low battery: Kitchen window');
  expect(screen.getByText('Open now: Back door')).toBeOnTheScreen();
  const recap = within(screen.getByTestId('recap'));
  expect(recap.queryByText(/Still open|Kitchen window/)).toBeNull();
  expect(recap.getByText('See 1 change')).toBeOnTheScreen();
});

test('figures and lists agree after another phone removes a tag', async () => {
  const { account, door, window } = await moveIn();
  await account.setMode('OFF');
  await door.open();
  await swing(window, 1);
  await screen.findByText('3 changes so far');

  await account.request('DELETE', `/tags/${window.id}`);
  await screen.findByText('1 change so far');
  await account.setMode('SAFE');
  await screen.findByText('See 1 change');
  await account.request('DELETE', `/tags/${door.id}`);

  await screen.findByText('Nothing happened.');
  expect(screen.queryByText(/^See /)).toBeNull();
  await tap(/^Off periods/);
  await screen.findByText(/ · No changes$/);
});

test('a period opened offline shows the cached events and says that some may be missing', async () => {
  const { account, door } = await moveIn();
  await account.setMode('OFF');
  await swing(door, 1);
  await account.setMode('SAFE');
  await door.open();
  await screen.findByText(TITLE);
  await phone.goOffline();

  await tap(/See \d+ changes/);

  await screen.findByText('Could not load the history');
  expect(spokenEvents()).toHaveLength(2);
  await phone.goOnline();
  await untilGone('Could not load the history');
});

test('a phone whose clock is ahead of the server’s gets its recap', async () => {
  await letPass(-HOUR_MS);
  const { account } = await moveIn();
  await account.setMode('OFF');
  await account.setMode('ALERT');

  await screen.findByText(TITLE);
});
