import { screen, waitFor } from '@testing-library/react-native';
import { HOUR_MS } from '@sensor-alert/contract';
import {
  refreshHousehold,
  renameTag,
  resolvePlanConflict,
  selectPlan,
  selectPlanSync,
} from '../../src/store';
import { moveIn, untilGone, untilQueueIsEmpty } from '../support/home';
import { phone, server, setUpPhoneTests, tap } from '../support/phone';
import { radio } from '../support/radio';
import { newPlan, walls } from './queuedPlans';

setUpPhoneTests();

async function withPlan() {
  const home = await moveIn();
  const flat = await newPlan(home.account, 'Flat');
  const at = (x: number, tag = home.door) => ({ tagId: tag.id, x, y: 1 });
  return { ...home, flat, at };
}

const untilInConflict = ({ id }) =>
  waitFor(() => expect(selectPlanSync(phone.state, id)).toBe('conflict'));

test('saves of one plan do not conflict with each other, offline or after it', async () => {
  const { flat, at } = await withPlan();
  await phone.goOffline();
  await flat.save({ shapes: walls(1), placements: [at(1)] });
  await flat.save({ shapes: walls(2), placements: [at(2)] });
  await phone.restart();
  expect(selectPlan(phone.state, flat.id)?.shapes).toHaveLength(2);

  await phone.goOnline();
  await untilQueueIsEmpty();
  expect(await flat.onServer()).toMatchObject({
    shapes: walls(2),
    placements: [at(2)],
  });

  expect(await flat.save({ shapes: walls(3) })).toBe('saved');
  expect((await flat.onServer()).shapes).toEqual(walls(3));
  expect(phone.state.pendingWrites.refusals).toEqual([]);
});

test('a save that timed out but was applied is not a conflict with itself', async () => {
  const { flat, at } = await withPlan();
  await server.addFault({
    method: 'PUT',
    path: '/plans',
    applied: true,
    latencyMs: 2000,
    times: 1,
  });
  radio.timesOutEarly = ({ method }) => method === 'put';

  await flat.save({ shapes: walls(1), placements: [at(1.5)] });
  radio.reset();
  await waitFor(async () =>
    expect((await flat.onServer()).shapes).toHaveLength(1),
  );

  expect(await flat.save({ shapes: walls(2) })).toBe('saved');
  expect((await flat.onServer()).shapes).toEqual(walls(2));
  expect(phone.state.pendingWrites.refusals).toEqual([]);
});

test('a save that the server fails to take is shown as waiting until it is sent', async () => {
  const { flat } = await withPlan();
  await server.addFault({ method: 'PUT', path: '/plans', status: 500 });

  expect(await flat.save({ shapes: walls(1) })).toBe('queued');
  await screen.findByText('1 edit waiting');

  await server.clearFaults();
  await phone.dispatch(refreshHousehold());
  await untilGone('1 edit waiting');
  expect((await flat.onServer()).shapes).toEqual(walls(1));
});

test('another phone’s save between two of ours is still a conflict', async () => {
  const { flat } = await withPlan();
  expect(await flat.save({ shapes: walls(1) })).toBe('saved');
  const shownInEditor = selectPlan(phone.state, flat.id);
  await flat.saveElsewhere({ shapes: walls(9) });
  await phone.dispatch(refreshHousehold());

  expect(await flat.save({ shapes: walls(2) }, shownInEditor)).toBe('conflict');
});

test('a 409 that brings no newer copy opens the choice', async () => {
  const { flat } = await withPlan();
  await server.addFault({ method: 'PUT', path: '/plans', status: 409 });

  expect(await flat.save({ shapes: walls(1) })).toBe('conflict');
});

test.each([
  ['mine', 2],
  ['server', 9],
] as const)(
  'a conflict waits for the choice without blocking other writes: keep %s',
  async (keep, count) => {
    const { account, door, flat } = await withPlan();
    await phone.goOffline();
    await flat.save({ shapes: walls(1) });
    await flat.save({ shapes: walls(2) });
    await phone.dispatch(renameTag(door.id, 'Garden door'));
    await flat.saveElsewhere({ shapes: walls(9) });

    await phone.goOnline();
    await waitFor(async () =>
      expect(await account.request('GET', '/tags')).toContainEqual(
        expect.objectContaining({ name: 'Garden door' }),
      ),
    );
    await phone.restart();
    await phone.untilLive();
    await screen.findByText('“Flat” was also changed on another phone');
    expect(selectPlan(phone.state, flat.id)?.shapes).toHaveLength(2);
    expect((await flat.onServer()).shapes).toHaveLength(9);

    await phone.dispatch(resolvePlanConflict(flat.id, keep));

    expect(selectPlanSync(phone.state, flat.id)).toBe('saved');
    expect(selectPlan(phone.state, flat.id)?.shapes).toEqual(walls(count));
    expect((await flat.onServer()).shapes).toEqual(walls(count));
  },
);

test('a tag removed meanwhile loses its placement, and the drawing is kept', async () => {
  const { account, door, window, flat, at } = await withPlan();
  await phone.goOffline();
  await flat.save({ shapes: walls(4), placements: [at(1), at(3, window)] });
  await account.request('DELETE', `/tags/${door.id}`);

  await phone.goOnline();
  await untilQueueIsEmpty();

  expect(await flat.onServer()).toMatchObject({
    shapes: walls(4),
    placements: [at(3, window)],
  });
  expect(phone.state.pendingWrites.refusals).toEqual([]);
});

test.each(['mine', 'server'] as const)(
  'a tag that another phone moved to another plan stays there: keep %s',
  async keep => {
    const { account, flat, at } = await withPlan();
    const garage = await newPlan(account, 'Garage');
    await garage.save({ placements: [at(1)] });
    await phone.goOffline();
    await garage.save({ shapes: walls(1) });
    await garage.saveElsewhere({ shapes: walls(9), placements: [] });
    await flat.saveElsewhere({ placements: [at(5)] });
    await phone.goOnline();
    await untilInConflict(garage);

    expect(await flat.save({ shapes: walls(1) })).toBe('saved');
    await phone.dispatch(resolvePlanConflict(garage.id, keep));
    await phone.untilLive();

    expect((await flat.onServer()).placements).toEqual([at(5)]);
    expect(selectPlan(phone.state, flat.id)?.placements).toEqual([at(5)]);
    expect(phone.state.pendingWrites).toEqual({ queue: [], refusals: [] });
  },
);

test.each(['mine', 'server'] as const)(
  'a tag taken off a plan that is in conflict can be placed on another: keep %s',
  async keep => {
    const { account, flat, at } = await withPlan();
    const garage = await newPlan(account, 'Garage');
    await garage.save({ placements: [at(1)] });
    await phone.goOffline();
    await garage.save({ placements: [] });
    await flat.save({ placements: [at(5)] });
    expect(selectPlan(phone.state, flat.id)?.placements).toEqual([at(5)]);
    await garage.saveElsewhere({ shapes: walls(9) });

    await phone.goOnline();
    await untilInConflict(garage);
    await waitFor(() =>
      expect(phone.state.pendingWrites.queue).toHaveLength(1),
    );
    await phone.dispatch(resolvePlanConflict(garage.id, keep));

    expect((await flat.onServer()).placements).toEqual([at(5)]);
    expect(phone.state.pendingWrites).toEqual({ queue: [], refusals: [] });
  },
);

test('a tag that another phone placed meanwhile stays there, and the user is told', async () => {
  const { account, window, flat, at } = await withPlan();
  const garage = await newPlan(account, 'Garage');
  await phone.goOffline();
  await flat.save({ shapes: walls(1), placements: [at(1), at(2, window)] });
  await garage.saveElsewhere({ placements: [at(7)] });

  await phone.goOnline();

  await screen.findByText(/^Another phone moved “Back door” meanwhile/);
  expect((await garage.onServer()).placements).toEqual([at(7)]);
  expect(await flat.onServer()).toMatchObject({
    shapes: walls(1),
    placements: [at(2, window)],
  });
});

test('a wall drawn here and a tag moved on another phone are both kept, without a question', async () => {
  const { flat, at } = await withPlan();
  await flat.save({ placements: [at(1)] });
  await phone.goOffline();
  await flat.save({ shapes: walls(1) });
  await flat.saveElsewhere({ placements: [at(7)] });

  await phone.goOnline();
  await untilQueueIsEmpty();

  expect(await flat.onServer()).toMatchObject({
    shapes: walls(1),
    placements: [at(7)],
  });
});

describe('after the server was restored from a backup', () => {
  /** The phone has version 4, and the server is back at an hour-old version 2. */
  async function restored() {
    const home = await withPlan();
    const { account, flat, at } = home;
    for (const count of [1, 2, 3]) {
      await flat.save({ shapes: walls(count), placements: [at(count)] });
    }
    await phone.untilLive();
    await phone.goOffline();
    await account.request('DELETE', `/plans/${flat.id}`);
    await server.setClockOffset(-HOUR_MS);
    await account.request('POST', '/plans', { id: flat.id, name: 'Flat' });
    await flat.saveElsewhere({ shapes: walls(1), placements: [at(1)] });
    await server.setClockOffset(0);
    return home;
  }

  test.each(['before', 'after'])(
    'a save made %s the phone hears of it is no conflict',
    async when => {
      const { flat, at } = await restored();
      if (when === 'after') {
        await phone.goOnline();
        await phone.untilLive();
      }
      await flat.save({ shapes: walls(5), placements: [at(5)] });
      await phone.goOnline();
      await untilQueueIsEmpty();

      const saved = { shapes: walls(5), placements: [at(5)] };
      expect(await flat.onServer()).toMatchObject(saved);
      expect(selectPlan(phone.state, flat.id)).toMatchObject(saved);
      expect(phone.state.pendingWrites.refusals).toEqual([]);
    },
  );

  test.each([
    ['a lower version', 1],
    ['the same version', 2],
  ])('another phone’s later save with %s is a conflict', async (_, saves) => {
    const { flat } = await restored();
    await flat.save({ shapes: walls(5) });
    for (let save = 0; save < saves; save++) {
      await flat.saveElsewhere({ shapes: walls(9) });
    }
    await phone.goOnline();

    await untilInConflict(flat);
  });
});

test('offline saves of a plan that was deleted elsewhere are offered as a new plan', async () => {
  const { account, flat, at } = await withPlan();
  await flat.save({ placements: [at(1)] });
  await phone.goOffline();
  await flat.save({ shapes: walls(1) });
  await flat.save({ shapes: walls(2) });
  await account.request('DELETE', `/plans/${flat.id}`);
  await phone.goOnline();
  await untilQueueIsEmpty();
  await phone.restart();

  await screen.findByText('“Flat” was deleted on another phone');
  await tap('Open the drawing');
  await screen.findByText('Save keeps your drawing as a new plan.');
  await server.addFault({
    method: 'POST',
    path: '/plans',
    applied: true,
    status: 500,
    times: 1,
  });
  await tap('Save');
  await untilQueueIsEmpty();

  expect(await account.request('GET', '/plans')).toMatchObject([
    { name: 'Flat', shapes: walls(2), placements: [at(1)] },
  ]);
  expect(phone.state.planDrafts).toEqual({});
});

test('a drawing that finds no room as a new plan is kept on the phone', async () => {
  const { account, flat } = await withPlan();
  const shownInEditor = selectPlan(phone.state, flat.id);
  await account.request('DELETE', `/plans/${flat.id}`);
  for (let floor = 1; floor <= 20; floor++) {
    await account.request('POST', '/plans', { name: `Floor ${floor}` });
  }
  await phone.untilLive();

  expect(await flat.save({ shapes: walls(2) }, shownInEditor)).toBe('refused');

  await screen.findByText(/was not saved\. .* up to 20 floor plans/);
  expect(phone.state.planDrafts[flat.id].edited.shapes).toEqual(walls(2));
});
