import DateTimePicker from '@react-native-community/datetimepicker';
import { act, fireEvent, render, screen, within } from '@testing-library/react-native';

import { seededRandom } from '../../scripts/simulation/random.js';
import bundledCatalogues from '../../src/assets/catalogues/index.js';
import { DOUBLE_TAP_MS } from '../../src/components/taps/tapFilter.js';
import { createStandInDevice } from '../../src/device/standIns.js';
import { setUpLanguage } from '../../src/i18n/index.js';
import { AppShell } from '../../src/navigation/AppShell.js';
import { createNavigator } from '../../src/navigation/navigator.js';
import { createApp } from '../../src/state/createApp.js';
import { makeCatalogue } from '../support/catalogues.js';
import { createFaultyStore } from '../support/faultyStore.js';
import { loadersOf } from '../support/loaders.js';
import { START_TIME } from '../support/time.js';

beforeEach(() => jest.useFakeTimers());

export const SMALL = makeCatalogue();

const wait = (milliseconds) => act(() => jest.advanceTimersByTimeAsync(milliseconds));

/** A candidate at the rendered screens. tests/browser/browserUser.js is the same in Chromium. */
export async function openApp({ catalogues, language = 'en', store = createFaultyStore() } = {}) {
  setUpLanguage(language);
  const device = createStandInDevice({ store, time: START_TIME, random: seededRandom('screens') });
  const control = (name, role = 'button') => screen.getAllByRole(role, { name }).at(-1);
  let app;

  async function launch(bundled) {
    const index = bundled ? loadersOf(bundled) : bundledCatalogues;
    app = createApp({ device, bundled: index, navigator: createNavigator() });
    render(<AppShell app={app} />);
    await act(app.actions.start);
    await wait(DOUBLE_TAP_MS);
  }

  /** Nothing is laid out here, so every press is at the same spot unless a test names another. */
  async function press(name, role, spot = { pageX: 0, pageY: 0 }) {
    const nativeEvent = { ...spot, timestamp: performance.now() };
    await act(async () => void fireEvent.press(control(name, role), { nativeEvent }));
  }

  const user = {
    ...{ device, store, expect, control, wait, press },
    /** As by a screen reader, which is never taken for half of a double tap. */
    async tap(name, role) {
      await press(name, role, {});
      await wait(DOUBLE_TAP_MS);
    },
    /** A short cut past the screens: `task` gets the app's actions. */
    act: (task) => act(async () => void (await task(app.actions))),
    type: (label, value) =>
      act(async () => fireEvent.changeText(screen.getByLabelText(label), value)),
    sees: (text) => expect(screen.getAllByText(text)[0]).toBeVisible(),
    seesNo: (text) => expect(screen.queryAllByText(text)).toEqual([]),
    seesLabel: (label) => expect(screen.getAllByLabelText(label)[0]).toBeVisible(),
    stored: (key) => store.get(key),

    shownQuestion: () => ({
      text: screen.getAllByRole('heading').find(({ props }) => props.lang === 'de').props.children,
      options: within(screen.getByLabelText('Options'))
        .getAllByRole('radio')
        .map(({ props }) => props.accessibilityLabel),
    }),

    async reopenAt(time, bundled = catalogues) {
      screen.unmount();
      device.time = time;
      await launch(bundled);
    },

    async pickFile(buttonName, { name, buffer }) {
      device.pickedFile = {
        name,
        size: buffer.length,
        readBytes: async () => new Uint8Array(buffer),
      };
      await user.tap(buttonName);
      await wait(DOUBLE_TAP_MS);
    },
  };
  await launch(catalogues);
  return user;
}

/** At Home, with a catalogue of 60 questions. */
export async function openSmallApp(options) {
  const user = await openApp({ catalogues: { BB: SMALL }, ...options });
  await user.tap(/^Brandenburg,/);
  return user;
}

export async function chooseInPicker(user, label, date) {
  await user.tap(new RegExp(`^${label}`));
  fireEvent(screen.UNSAFE_getByType(DateTimePicker), 'valueChange', {}, new Date(date));
  await user.wait(0);
}
