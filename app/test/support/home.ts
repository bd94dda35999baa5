import { screen, waitFor, within } from '@testing-library/react-native';
import { phone, server, tap } from './phone';

/** A new household with two closed tags, signed in on the phone. */
export async function moveIn() {
  const account = await server.createAccount();
  const door = await account.fitTag('Back door');
  const window = await account.fitTag('Kitchen window');
  await phone.signIn(account);
  return { account, door, window };
}

const modeNamed = (label: string) => new RegExp(`^${label}:`);

export const pickMode = (label: string) => tap(modeNamed(label), 'radio');

/** Waits until that mode is highlighted and has no spinner. */
export const settledOn = (label: string) =>
  screen.findByRole('radio', {
    name: modeNamed(label),
    checked: true,
    busy: false,
  });

export const highlightedModes = () =>
  screen.queryAllByRole('radio', { name: /:\s/, checked: true });

/** What a screen reader says for each event on the screen. */
export const spokenEvents = (): string[] =>
  screen.queryAllByRole('listitem').map(row => row.props['aria-label']);

export const untilQueueIsEmpty = () =>
  waitFor(() => expect(phone.state.pendingWrites.queue).toEqual([]));

/**
 * "Back door: Opened once, for 5 s", for each door on that card. Two cards can list doors at
 * once: a push that Off overtakes adds the missed alerts to a recap.
 */
export const doorLines = (card: 'recap' | 'period-summary' | 'withdrawn') =>
  within(screen.getByTestId(card))
    .queryAllByTestId('door-line')
    .map(line =>
      within(line)
        .getAllByText(/\w/)
        .map(text => text.props.children)
        .join(': '),
    );

/** Counts, since Jest takes seconds to print an element that it did not expect. */
export const untilGone = (text: string | RegExp) =>
  waitFor(() => expect(screen.queryAllByText(text).length).toBe(0));
