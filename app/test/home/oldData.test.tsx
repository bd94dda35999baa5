import { screen, waitFor } from '@testing-library/react-native';
import { refreshHousehold } from '../../src/store';
import { doorLines, moveIn, settledOn, untilGone } from '../support/home';
import { phone, server, setUpPhoneTests, tap } from '../support/phone';

setUpPhoneTests();

const ALL_CLEAR = 'Everything is closed';
const LAST_UPDATED = /^Last updated (yesterday )?\d\d:\d\d$/;

const failReadsOf = (path: string) =>
  server.addFault({ method: 'GET', path, status: 500 });

async function expectWarningAndNoAllClear() {
  await screen.findByText(LAST_UPDATED);
  expect(screen.getByRole('button', { name: 'Retry' })).toBeOnTheScreen();
  expect(screen.queryByText(ALL_CLEAR)).toBeNull();
}

test('with the stream up and reads failing, an open door is not called closed', async () => {
  const { account, door } = await moveIn();
  await account.setMode('OFF');
  await phone.quit();
  await door.open();
  await failReadsOf('/tags');
  await failReadsOf('/events');

  await phone.launch();
  await waitFor(() => expect(phone.state.link.state).toBe('connected'));
  await expectWarningAndNoAllClear();

  await server.clearFaults();
  await screen.findByText('Open now: Back door');
  await untilGone(LAST_UPDATED);
});

test('the cache alone gives no all-clear while the first read is on its way', async () => {
  await moveIn();
  await phone.quit();
  await server.addFault({ method: 'GET', path: '/tags', latencyMs: 700 });

  await phone.launch();

  expect(screen.getByText('Checking with the server…')).toBeOnTheScreen();
  expect(screen.queryByText(ALL_CLEAR)).toBeNull();
  await screen.findByText(ALL_CLEAR);
});

test('with the link down, an open door is the last that was seen', async () => {
  const { door } = await moveIn();
  await phone.goOffline();
  await expectWarningAndNoAllClear();

  await phone.goOnline();
  await door.open();
  await screen.findByText('Open now: Back door');
  await phone.goOffline();
  await screen.findByText('Last seen open: Back door');
});

test('a server that cannot record reports gets no all-clear', async () => {
  const { door } = await moveIn();
  await server.call('POST', '/__test/trouble', { on: true });
  try {
    await expect(door.open()).rejects.toThrow('503');
    await expectWarningAndNoAllClear();
  } finally {
    await server.call('POST', '/__test/trouble', { on: false });
  }
  await untilGone(LAST_UPDATED);
});

test('a standing alarm keeps Home from being green, in any mode', async () => {
  const { account, door } = await moveIn();
  await phone.quit();
  await account.setMode('ALERT');
  await door.open();
  await door.close();
  await account.setMode('SILENT');

  await phone.launch();

  await screen.findByText(/^Back door opened /);
  await screen.findByText('Closed now, after an alarm');
  expect(screen.queryByText(ALL_CLEAR)).toBeNull();

  const [{ seq }] = await account.request('GET', '/me/alarms');
  await account.request('POST', '/me/alarms/acknowledge', { throughSeq: seq });
  await screen.findByText(ALL_CLEAR);
});

test('an empty list of Off periods is not claimed after a failed read, and Retry reads it', async () => {
  await moveIn();
  await failReadsOf('/me/off-periods');
  await phone.dispatch(refreshHousehold());
  await tap(/^Off periods/);
  await screen.findByText('Could not load Off periods');
  await expectWarningAndNoAllClear();

  await tap('Retry');
  await server.clearFaults();

  await screen.findByText('No Off periods in the last 30 days');
});

test.each(['/me/off-periods/', '/events?offPeriod'])(
  'a period’s screen says so when %s fails',
  async path => {
    const { account, door } = await moveIn();
    await account.setMode('OFF');
    await settledOn('Off');
    await door.open();
    await screen.findByText('1 change so far');
    await failReadsOf(path);

    await tap(/History is still being recorded/);
    await expectWarningAndNoAllClear();

    await server.clearFaults();
    await tap('Retry');
    await untilGone(LAST_UPDATED);
    await waitFor(() => expect(doorLines('period-summary')).toHaveLength(1));
  },
);
