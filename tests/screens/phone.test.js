// What the screens ask of a phone's own views and dialogs.
import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { AccessibilityInfo, Platform, StyleSheet } from 'react-native';

import { openCategory, pick, startExam, storedProgress } from '../acceptance/steps.js';
import { HOUR } from '../support/time.js';
import { openSmallApp, SMALL } from './screenUser.js';

afterEach(() => jest.restoreAllMocks());

const storedDate = async (user) => (await storedProgress(user, 'BB')).examDate;

async function openGoal() {
  const user = await openSmallApp();
  await user.tap('Settings');
  await user.tap(/^Exam date and daily amount/);
  return user;
}

test("Android's date dialog is opened once, however often the screen redraws", async () => {
  const open = jest.spyOn(DateTimePickerAndroid, 'open').mockImplementation(() => {});
  const user = await openGoal();
  jest.replaceProperty(Platform, 'OS', 'android');
  await user.tap(/: Choose$/);
  user.device.time += HOUR;
  await user.wait(10_000);
  expect(open).toHaveBeenCalledTimes(1);
  expect(screen.UNSAFE_queryByType(DateTimePicker)).toBeNull();

  await act(async () => open.mock.lastCall[0].onValueChange({}, new Date(2027, 1, 6)));
  expect(await storedDate(user)).toBe('2027-02-06');
});

test("iOS's wheels always show the saved date, from the first one on", async () => {
  const user = await openGoal();
  const wheels = () => screen.UNSAFE_queryByType(DateTimePicker);
  await user.tap(/: Choose$/);
  expect(wheels().props.value).toEqual(new Date(2027, 0, 11));
  expect(await storedDate(user)).toBe('2027-01-11');

  await act(async () => fireEvent(wheels(), 'valueChange', {}, new Date(2027, 1, 6)));
  expect(await storedDate(user)).toBe('2027-02-06');
  await user.tap(/^Remove/);
  expect(wheels()).toBeNull();
});

test('only a swipe from the edge leaves an exam', async () => {
  await startExam(await openSmallApp());
  const { props } = screen.UNSAFE_getAllByType('RNSScreen').at(-1);
  expect(props.fullScreenSwipeEnabled).toBe('false');
});

test("the verdict takes the screen reader's focus, and no view around it changes its kind", async () => {
  const user = await openSmallApp();
  await openCategory(user, SMALL.categories[0]);
  await user.tap('Start');
  await pick(user, SMALL, true);
  AccessibilityInfo.sendAccessibilityEvent.mockClear();
  await user.press('Check');

  // A view whose pointerEvents change is flattened or unflattened, which remounts its children.
  const around = (node) =>
    node ? [StyleSheet.flatten(node.props.style)?.pointerEvents, ...around(node.parent)] : [];
  const before = around(screen.getByText('Correct!'));
  await user.wait(2000);
  expect(around(screen.getByText('Correct!'))).toEqual(before);
  const focused = AccessibilityInfo.sendAccessibilityEvent.mock.calls;
  expect(focused.map(([{ props }, event]) => [props.children, event])).toEqual([
    ['Correct!', 'focus'],
  ]);
});
