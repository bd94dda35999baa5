import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { navigator } from '../../src/navigation/openTag';
import { palettes } from '../../src/theme';
import { untilQueueIsEmpty } from '../support/home';
import {
  fillIn,
  openTab,
  phone,
  server,
  setUpPhoneTests,
  tap,
} from '../support/phone';
import {
  drag,
  edit,
  editHouse,
  FIRST_WALL,
  goBack,
  hidden,
  hold,
  layOutCanvas,
  onCanvas,
  perform,
  placeTag,
  shownWalls,
  startPlan,
  touch,
} from './canvas';
import { manyShapes, room, storedDrawing, wall } from './storedPlans';

setUpPhoneTests();

/** The server has the drawing, and the phone has no save left to send. */
async function expectStored(account, drawing) {
  await waitFor(async () =>
    expect(await storedDrawing(account)).toEqual(drawing),
  );
  await untilQueueIsEmpty();
}

const expectColour = (status: string) =>
  waitFor(() =>
    expect(onCanvas().getByTestId('status-icon', hidden)).toHaveStyle({
      backgroundColor: palettes.light.status[status].mark,
    }),
  );

test('acceptance 8: four walls and a tag are in the same places after a restart, in live colour', async () => {
  const account = await server.createAccount();
  const door = await account.fitTag('Back door');
  await phone.signIn(account);
  await startPlan('Ground floor');

  await drag(5.3, 4.8, 24.6, 5.4);
  await drag(25, 5, 25, 30);
  await drag(25, 30, 5, 30);
  await drag(5, 30, 5, 5);
  await placeTag('Back door', 15.1, 29.9);
  await tap('Save');
  await expectStored(account, {
    shapes: [
      wall(5, 5, 25, 5),
      wall(25, 5, 25, 30),
      wall(25, 30, 5, 30),
      wall(5, 30, 5, 5),
    ],
    placements: [{ tagId: door.id, x: 15, y: 30 }],
  });

  await phone.restart();
  await phone.untilLive();
  await openTab('Floor plans');
  await tap('Ground floor, 1 tag');
  await layOutCanvas();
  expect(shownWalls()).toBe('M5 5L25 5M25 5L25 30M25 30L5 30M5 30L5 5');
  await expectColour('CLOSED');
  await door.open();
  await expectColour('OPEN');
  await tap('Back door, Open');
  expect(navigator.getCurrentRoute()).toMatchObject({
    name: 'TagDetail',
    params: { tagId: door.id },
  });

  await goBack();
  await edit();
  await tap('Move', 'radio');
  await hold(15, 30);
  expect(onCanvas().queryByLabelText('Back door, Open')).toBeNull();
});

test('rooms, erasing and moving a tag are each one step of undo and redo', async () => {
  const { account, placement } = await editHouse();
  await tap('Room', 'radio');
  await drag(3, 5, 12, 14);
  await drag(3, 30, 12, 30.2);
  await tap('Move', 'radio');
  await drag(21, 20, 26.5, 10);
  await tap('Erase', 'radio');
  await touch(5, 1.5);
  await touch(28, 38);
  expect(shownWalls()).toBe('');

  await tap('Undo');
  expect(shownWalls()).toBe('M1 1L9 1');
  await tap('Undo');
  await tap('Undo');
  expect(screen.getByRole('button', { name: 'Undo' })).toBeDisabled();
  await tap('Redo');
  await tap('Redo');
  await tap('Save');

  await expectStored(account, {
    shapes: [FIRST_WALL, room(3, 5, 12, 14)],
    placements: [{ ...placement, x: 25.5, y: 10 }],
  });
});

test('a hold unplaces a tag, and so does a screen reader’s action', async () => {
  const { account } = await editHouse();
  await tap('Place tag', 'radio');
  expect(screen.getByText('Every tag is placed')).toBeTruthy();
  await tap('Close');

  await tap('Move', 'radio');
  await hold(20.5, 20);
  await placeTag('Back door', 4, 4);
  fireEvent(
    onCanvas().getByLabelText('Back door, Closed'),
    'accessibilityAction',
    { nativeEvent: { actionName: 'longpress' } },
  );
  await tap('Save');

  await expectStored(account, { shapes: [FIRST_WALL], placements: [] });
});

test('on a tag, Wall, Room and Erase do their own work and leave the tag alone', async () => {
  const { account, placement } = await editHouse([wall(10, 20, 30, 20)]);
  await hold(20, 20);
  await drag(20, 20, 20, 30);
  await tap('Room', 'radio');
  await drag(21, 21, 28, 28);
  await tap('Erase', 'radio');
  await hold(20, 20);
  await touch(19, 20);
  await drag(20, 20, 5, 5);
  await tap('Save');

  await expectStored(account, {
    shapes: [wall(20, 20, 20, 30), room(21, 21, 28, 28)],
    placements: [placement],
  });
});

test('a plan’s name is corrected in the editor, and goes with the save', async () => {
  const { account } = await editHouse();
  await tap('Rename');
  await fillIn('Name', ' Ground floor ');
  await tap('Done');
  expect(navigator.getCurrentOptions().title).toBe('Ground floor');
  await tap('Save');

  await waitFor(async () =>
    expect(await account.request('GET', '/plans')).toMatchObject([
      { name: 'Ground floor', shapes: [FIRST_WALL] },
    ]),
  );
});

test('a second finger gives up the wall, and panning renders no shape again', async () => {
  await editHouse();
  await drag(2, 8, 12, 8, 2);
  expect(screen.getByRole('button', { name: 'Undo' })).toBeDisabled();

  await tap('Move', 'radio');
  const drawn = onCanvas().getByTestId('walls', hidden).props;
  await perform(
    'plan-pan',
    { x: 50, y: 300 },
    { translationX: 20, translationY: 0 },
    { translationX: 100, translationY: 0 },
  );
  expect(onCanvas().getByTestId('walls', hidden).props).toBe(drawn);

  await tap('Wall', 'radio');
  await drag(12, 8, 16, 8);
  expect(shownWalls()).toBe('M1 1L9 1M2 8L6 8');
});

test('the 501st shape is refused with the limit, and the drawing is kept', async () => {
  const { account, placement } = await editHouse(manyShapes(499));
  await drag(0, 40, 10, 40);
  await drag(0, 39, 10, 39);

  await screen.findByText('A floor plan can have up to 500 shapes');
  await tap('Save');
  await expectStored(account, {
    shapes: [...manyShapes(499), wall(0, 40, 10, 40)],
    placements: [placement],
  });
});

test('leaving warns of unsaved changes: keep editing, discard or save', async () => {
  const { account, placement } = await editHouse();
  async function reopenAndDraw() {
    await tap(/^House/);
    await edit();
    expect(shownWalls()).toBe('M1 1L9 1');
    await drag(2, 2, 2, 9);
  }

  await drag(2, 2, 2, 9);
  await goBack();
  await tap('Keep editing');
  expect(shownWalls()).toBe('M1 1L9 1M2 2L2 9');
  await tap('Undo');
  await goBack();
  expect(navigator.getCurrentRoute().name).toBe('FloorPlans');

  await reopenAndDraw();
  await goBack();
  await tap('Discard changes');

  await reopenAndDraw();
  await goBack();
  await tap('Save and leave');
  expect(navigator.getCurrentRoute().name).toBe('FloorPlans');
  await expectStored(account, {
    shapes: [FIRST_WALL, wall(2, 2, 2, 9)],
    placements: [placement],
  });
});
