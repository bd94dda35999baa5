import { screen, waitFor } from '@testing-library/react-native';
import {
  claimTag,
  refreshHousehold,
  renameTag,
  selectTag,
} from '../../src/store';
import {
  moveIn,
  settledOn,
  untilGone,
  untilQueueIsEmpty,
} from '../support/home';
import { phone, server, setUpPhoneTests, tap } from '../support/phone';
import { radio } from '../support/radio';

setUpPhoneTests();

const namesOnServer = async account =>
  (await account.request('GET', '/tags')).map(tag => tag.name).sort();

test('offline, the cache is shown under a "Last updated" bar, also after a restart', async () => {
  const { door } = await moveIn();
  await door.open();
  await screen.findByText('Open now: Back door');
  expect(screen.queryByText(/^Last updated/)).toBeNull();

  await phone.goOffline();
  await phone.restart();
  await door.close();

  await screen.findByText(/^Last updated (yesterday )?\d\d:\d\d$/);
  await settledOn('Safe');
  expect(screen.getByLabelText(/^Back door, Opened/)).toBeOnTheScreen();

  await phone.goOnline();
  await screen.findByText('Everything is closed');
  await untilGone(/^Last updated/);
});

test('in a quiet home, "Last updated" is the time of the last ping', async () => {
  await moveIn();
  const beforePing = new Date().toISOString();

  await server.pingPhones();

  await waitFor(() =>
    expect(phone.state.session.updatedAt >= beforePing).toBe(true),
  );
});

test('acceptance 10: offline renames survive a restart and reach the server in order', async () => {
  const { account, door, window } = await moveIn();
  await phone.goOffline();

  expect(await phone.dispatch(renameTag(door.id, 'Side door'))).toBe('queued');
  await phone.dispatch(renameTag(window.id, 'Pantry'));
  await phone.dispatch(renameTag(door.id, ' Garden door '));
  await phone.restart();
  await screen.findByText('3 edits waiting');
  expect(selectTag(phone.state, door.id)?.name).toBe('Garden door');

  await phone.goOnline();
  await untilQueueIsEmpty();

  expect(await namesOnServer(account)).toEqual(['Garden door', 'Pantry']);
  const sent = radio.sent.filter(({ method }) => method === 'patch');
  expect(sent.map(({ data }) => JSON.parse(data).name)).toEqual([
    'Side door',
    'Pantry',
    'Garden door',
  ]);
});

test('a rename that meets a 500 stays queued, and neither a refresh nor an event overwrites it', async () => {
  const { account, door } = await moveIn();
  await server.addFault({ method: 'PATCH', path: '/tags', status: 500 });

  expect(await phone.dispatch(renameTag(door.id, 'Garden door'))).toBe(
    'queued',
  );
  await phone.dispatch(refreshHousehold());
  await door.open();
  await screen.findByText('Open now: Garden door');

  // Nothing else happens here: the app tries again by itself.
  await server.clearFaults();
  await untilQueueIsEmpty();
  expect(await namesOnServer(account)).toContain('Garden door');
});

test('a refused write is reported until it is read, and does not block the next', async () => {
  const { account, door, window } = await moveIn();
  await phone.goOffline();
  await phone.dispatch(renameTag(door.id, 'Garden door'));
  await phone.dispatch(renameTag(window.id, 'Pantry'));
  await account.request('DELETE', `/tags/${door.id}`);

  await phone.goOnline();
  await untilQueueIsEmpty();
  await phone.restart();

  await screen.findByText(
    'The name “Garden door” was not saved. The tag was removed.',
  );
  expect(await namesOnServer(account)).toEqual(['Pantry']);
  await tap('Dismiss');
  expect(screen.queryByText(/could not be saved/)).toBeNull();
});

test('a claim is refused offline, not queued', async () => {
  await moveIn();
  const { id } = await server.provisionTag();
  await phone.goOffline();

  await expect(phone.dispatch(claimTag({ id, name: 'Loft' }))).rejects.toThrow(
    'Needs connection',
  );
  expect(phone.state.pendingWrites.queue).toEqual([]);
});
