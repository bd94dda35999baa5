import { act, screen, waitFor, within } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { selectWithdrawnDoors } from '../../src/store';
import { untilGone } from '../support/home';
import { trayDouble } from '../support/notifeeDouble';
import { openTab, phone, server, tap } from '../support/phone';
import { playerDouble } from '../support/playerDouble';
import {
  setUpDeliveryTests,
  shownTitles,
  signedInHome,
  untilShown,
} from './phoneTray';

setUpDeliveryTests();

const CARD = /^Back door opened (at|yesterday)/;
const realNow = Date.now;
afterEach(() => {
  Date.now = realNow;
});

const standingOf = account => account.request('GET', '/me/alarms');
const untilRinging = (isRinging = true) =>
  waitFor(() => expect(playerDouble.isRinging()).toBe(isRinging));
const untilNoneStands = account =>
  waitFor(async () => expect(await standingOf(account)).toEqual([]));

async function acknowledgeElsewhere(account) {
  const [{ seq }] = await standingOf(account);
  await account.request('POST', '/me/alarms/acknowledge', { throughSeq: seq });
}

async function ringingHome() {
  const home = await signedInHome('ALERT');
  await home.door.open();
  await untilShown('Back door: OPEN');
  expect(playerDouble.isRinging()).toBe(true);
  return home;
}

test.each(['android', 'ios'])(
  'on %s an opening rings on any screen, past its closing, until Stop',
  async os => {
    Platform.OS = os;
    const { account, door } = await signedInHome('ALERT');
    await openTab('Profile');
    await door.open();
    await screen.findByRole('heading', { name: 'Back door opened' });
    await screen.findByText(/ · still open$/);
    await door.close();
    await screen.findByText(/ · closed at /);
    expect(playerDouble.isRinging()).toBe(true);

    await tap('Stop');
    expect(playerDouble.isRinging()).toBe(false);
    await untilNoneStands(account);
    await untilGone('Stopped');
    expect(screen.queryByText(/Alarm stopped on/)).toBeNull();
  },
);

test('Stop on another phone silences this one, which says who stopped it', async () => {
  const { account } = await ringingHome();
  await acknowledgeElsewhere(account);

  await screen.findByText('Alarm stopped on Kitchen tablet');
  expect(playerDouble.isRinging()).toBe(false);
  await untilShown('Back door: OPEN', 'Alarm stopped on Kitchen tablet');
  await untilGone(CARD);
});

test('Stop with no connection silences at once, and is sent after a restart, for that opening only', async () => {
  const { account, door } = await ringingHome();
  await phone.goOffline();
  await tap('Stop');
  expect(playerDouble.isRinging()).toBe(false);
  await untilGone(CARD);

  await phone.restart();
  await door.close();
  await door.open();
  const [later] = await standingOf(account);
  await phone.goOnline();
  await waitFor(async () => expect(await standingOf(account)).toEqual([later]));
  await untilRinging();
  expect(phone.state.ringing.alarms).toMatchObject([{ id: later.id }]);
});

test('a Stop that the server failed to take is sent again', async () => {
  const { account } = await ringingHome();
  await server.addFault({ path: '/me/alarms/acknowledge', status: 500 });
  await tap('Stop');
  await waitFor(() => expect(phone.state.reads.alarms).toBe('failed'));
  await server.clearFaults();

  await untilNoneStands(account);
});

test.each(['SAFE', 'OFF'])(
  '%s ends the ringing for good, and the alarm heads Home until it is acknowledged',
  async mode => {
    const { account, door } = await ringingHome();
    await door.close();
    await account.setMode(mode);
    await untilRinging(false);
    await account.setMode('ALERT');
    await phone.restart();
    await phone.untilLive();
    // If Off overtook the closing's push, the missed alerts name it as well.
    const card = within(await screen.findByTestId('standing-alarm'));
    await card.findByText(CARD);
    await card.findByText(/^Closed at /);
    expect(screen.queryByText('Everything is closed')).toBeNull();
    expect(playerDouble.rings).toHaveLength(1);

    await tap('Acknowledge');
    await untilNoneStands(account);
    await screen.findByText('Everything is closed');
  },
);

test('a replay of a push that rang before a restart does not ring', async () => {
  const { door } = await signedInHome('ALERT');
  const { send } = WebSocket.prototype;
  const loseAcks = jest
    .spyOn(WebSocket.prototype, 'send')
    .mockImplementation(function (text) {
      return text.includes('"ack"') || send.call(this, text);
    });
  await door.open();
  await waitFor(() =>
    expect(loseAcks).toHaveBeenCalledWith(expect.stringContaining('"ack"')),
  );
  await phone.quit();
  loseAcks.mockRestore();
  await door.close();
  await phone.launch();

  await untilShown('Back door: OPEN', 'Back door: CLOSED');
  expect(playerDouble.rings).toHaveLength(1);
});

test.each([
  ['rings if it is 4 minutes old', 4, 600, true],
  ['does not if it is 6 minutes old', 6, -600, false],
])(
  'a late push %s, whatever the phone’s clock says',
  async (_, ageMinutes, errorMinutes, rings) => {
    const { door } = await signedInHome('ALERT');
    await phone.quit();
    await door.open();
    await server.setClockOffset(ageMinutes * 60_000);
    try {
      Date.now = () => realNow() + errorMinutes * 60_000;
      await phone.launch();
      await untilShown('Back door: OPEN');
      expect(playerDouble.isRinging()).toBe(rings);
      await screen.findByText(CARD);
    } finally {
      await server.setClockOffset(0);
    }
  },
);

test('a late push that was acknowledged meanwhile is shown, and does not ring', async () => {
  const { account, door } = await signedInHome('ALERT');
  await phone.quit();
  await door.open();
  await acknowledgeElsewhere(account);
  await phone.launch();

  await untilShown('Back door: OPEN');
  expect(playerDouble.rings).toEqual([]);
  expect(screen.queryByText(CARD)).toBeNull();
});

test('an opening that joins a notification rings again after Stop', async () => {
  const { door } = await ringingHome();
  for (const swing of [door.close, door.open, door.close]) {
    await swing();
  }
  await waitFor(() => expect(phone.state.events).toHaveLength(4));
  await tap('Stop');
  await door.open();

  await untilRinging();
});

test('the card counts the other alarms, and drops those of a removed tag', async () => {
  const { account, door } = await signedInHome('ALERT');
  const garage = await account.fitTag('Garage');
  for (const swing of [garage.open, garage.close, garage.open, door.open]) {
    await swing();
  }
  await screen.findByText('Also opened: Garage');
  await account.setMode('SAFE');
  await screen.findByText('2 more: Garage');
  await screen.findByText('Still open');

  await account.request('DELETE', `/tags/${garage.id}`);
  await untilGone(/ more: /);
  await phone.goOffline();
  await screen.findByText('Last known open');
});

test('a test in Alert rings until Stop, and acknowledges nothing', async () => {
  const { account } = await ringingHome();
  await act(() => trayDouble.swipeAway(trayDouble.shown[0]));
  await tap(/Send a test/);
  await screen.findByRole('heading', { name: 'Test alert' });
  await untilRinging();
  await tap('Stop');

  expect(playerDouble.isRinging()).toBe(false);
  expect(phone.state.alarms.unsent).toBeNull();
  expect(await standingOf(account)).toHaveLength(1);
});

test('a push that Off overtakes on the phone is kept as withdrawn', async () => {
  const { account, door } = await signedInHome('SAFE');
  trayDouble.beforeDisplay = async () => {
    await door.close();
    await account.setMode('OFF');
    await waitFor(() => expect(phone.state.session.user.alertMode).toBe('OFF'));
  };
  await door.open();

  await waitFor(() =>
    expect(selectWithdrawnDoors(phone.state)).toMatchObject([
      { tagName: 'Back door', eventCount: 1, latest: { status: 'CLOSED' } },
    ]),
  );
  expect(shownTitles()).toEqual(['Back door: OPEN']);
});
