/** Drives the whole app as a learner does. */
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { AppState } from 'react-native';
import { nameById } from '../../data/content/names';
import { AppShell } from '../../navigation/AppShell';
import { standInDevice } from './standIns';

export const settle = () => act(() => new Promise((resolve) => setImmediate(resolve)));

/** Fakes only the timeouts that the app waits on. Time of day comes from the device's clock. */
export function fakeTimeouts() {
  beforeEach(() =>
    jest.useFakeTimers({ doNotFake: ['setImmediate', 'nextTick', 'queueMicrotask'] }),
  );
  afterEach(() => jest.useRealTimers());
}

export const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

export async function open(device = standInDevice()) {
  AppState.addEventListener.mockClear();
  render(<AppShell services={device} />);
  await settle();
  return device;
}

export async function restart(device) {
  screen.unmount();
  await open(device);
}

export const control = (name, role = 'button') => screen.getByRole(role, { name });

export async function tap(element) {
  fireEvent.press(element);
  await settle();
}

export const press = (name, role = 'button') => tap(control(name, role));

export const goToTab = (label) => tap(screen.getAllByLabelText(label).at(-1));

async function pagerReports(event, nativeEvent) {
  fireEvent(screen.getByTestId('deck'), event, { nativeEvent });
  await settle();
}

/** The finger lifts, and the deck glides on toward the card of this Name; 100 is the closing page. */
export async function flickTo(nameId) {
  await pagerReports('pageScrollStateChanged', { pageScrollState: 'settling' });
  await pagerReports('pageSelected', { position: nameId - 1 });
}

export const endGlide = () => pagerReports('pageScrollStateChanged', { pageScrollState: 'idle' });

export async function swipeTo(nameId) {
  await flickTo(nameId);
  await endGlide();
}

export async function openDetail(nameId) {
  await goToTab('All Names');
  await search(nameById(nameId).transliteration);
  await tap(screen.getByTestId(`name-row-${nameId}`));
}

export async function search(text) {
  fireEvent.changeText(screen.getByLabelText(/^Search/), text);
  await settle();
}

export async function setAppState(state) {
  act(() => AppState.addEventListener.mock.calls.forEach(([, listener]) => listener(state)));
  await settle();
}

/** The Name ids in the test ids that begin with `prefix`, of what can be seen. */
export function shownIds(prefix, options) {
  return screen
    .queryAllByTestId(new RegExp(`^${prefix}-\\d+$`), options)
    .map((element) => Number(element.props.testID.split('-').at(-1)));
}

export function filledSegments() {
  const fills = screen
    .getAllByTestId(/^heart-segment-/)
    .map((segment) => segment.props.fill.payload);
  const green = 0xff2e7d32;
  return fills.flatMap((fill, index) => (fill >>> 0 === green ? [index + 1] : []));
}
