import { MINUTE_MS } from '@sensor-alert/contract';
import { screen, waitFor } from '@testing-library/react-native';
import {
  pushesWithdrawn,
  selectWithdrawnDoors,
  withdrawnDismissed,
  withdrawnSlice,
} from '../../src/store';
import { doorLines, moveIn, settledOn } from '../support/home';
import { trayDouble } from '../support/notifeeDouble';
import { phone, server, setUpPhoneTests, tap } from '../support/phone';
import { swing } from './swing';

setUpPhoneTests();
beforeEach(() => trayDouble.reset());
afterEach(() => server.setClockOffset(0));

const TITLE = 'Missed on this device';

const untilMissedAre = (lines: string[]) =>
  waitFor(() =>
    expect(
      doorLines('withdrawn').map(line =>
        line.replace(/(yesterday )?at \d\d:\d\d/, 'at T'),
      ),
    ).toEqual(lines),
  );

test.each(['ALERT', 'SAFE', 'SILENT'])(
  'a phone that was closed in %s names the doors whose pushes Off withdrew',
  async mode => {
    const { account, door, window } = await moveIn();
    await account.setMode(mode);
    await phone.quit();
    await swing(door, 1);
    await window.report({ batteryPct: 5 });
    await account.setMode('OFF');
    await account.setMode(mode);

    await phone.launch();

    await untilMissedAre([
      'Kitchen window: Battery is running out at T',
      'Back door: Opened at T',
    ]);
    await phone.untilLive();
    expect(trayDouble.shown).toEqual([]);
  },
);

test('they add up and outlast restarts, until they are dismissed', async () => {
  const { account, door } = await moveIn();
  for (const line of ['Opened at T', 'Opened twice, last at T']) {
    await phone.quit();
    await account.setMode('SAFE');
    await swing(door, 1);
    await account.setMode('OFF');
    await phone.launch();
    await untilMissedAre([`Back door: ${line}`]);
  }

  await phone.restart();
  await phone.untilLive();
  await untilMissedAre(['Back door: Opened twice, last at T']);

  await tap('Dismiss missed alerts');
  await phone.restart();
  await phone.untilLive();
  expect(screen.queryByText(TITLE)).toBeNull();
});

test('an opening from before Off that is reported during it is missed, and no part of the period', async () => {
  const { account, door } = await moveIn();
  await server.setClockOffset(2 * MINUTE_MS);
  await account.setMode('OFF');
  await settledOn('Off');

  await door.report({
    boot: 'a',
    readings: [{ seq: 1, ageMs: MINUTE_MS, contact: 'OPEN' }],
  });

  await untilMissedAre(['Back door: Opened at T']);
  await screen.findByText('No changes so far');
  await screen.findByLabelText(/^Back door, Opened, \w+ \d\d:\d\d$/);
  expect(trayDouble.shown).toEqual([]);
});

test('a phone that got its pushes has missed nothing', async () => {
  const { account, door } = await moveIn();
  await door.open();
  await waitFor(() => expect(trayDouble.shown).toHaveLength(1));
  await account.setMode('OFF');

  await phone.restart();
  await phone.untilLive();

  expect(screen.queryByText(TITLE)).toBeNull();
});

test('a withdrawal that the server repeats counts once, and stays dismissed', () => {
  const openings = (afterSeq: number, throughSeq: number) => {
    const latest = {
      id: `e${throughSeq}`,
      seq: throughSeq,
      occurredAt: '2027-01-06T06:00:00.000Z',
    };
    const openCount = throughSeq - afterSeq;
    const door = { tagId: 'a', openCount, eventCount: openCount, latest };
    return pushesWithdrawn({ afterSeq, throughSeq, tags: [door] });
  };
  const countsAfter = (...actions) =>
    selectWithdrawnDoors({
      withdrawn: actions.reduce(withdrawnSlice.reducer, undefined),
    }).map(({ openCount }) => openCount);

  expect(countsAfter(openings(0, 2), openings(0, 2))).toEqual([2]);
  expect(countsAfter(openings(0, 2), openings(2, 3), openings(2, 5))).toEqual([
    5,
  ]);
  expect(
    countsAfter(openings(0, 2), withdrawnDismissed(), openings(0, 2)),
  ).toEqual([]);
});
