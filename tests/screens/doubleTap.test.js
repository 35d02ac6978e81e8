import { act, fireEvent, screen } from '@testing-library/react-native';

import { startExam } from '../acceptance/steps.js';
import { openSmallApp } from './screenUser.js';

async function openExam() {
  const user = await openSmallApp();
  await startExam(user);
  return user;
}

async function pressTwice(user, first, second = first, gap = 150) {
  await user.press(...first);
  await user.wait(gap);
  await user.press(...second);
  await user.wait(1000);
}

const optionOf = (user, place) => [user.shownQuestion().options[place], 'radio'];
const checkedOptions = () => screen.queryAllByRole('radio', { checked: true });

describe('the second tap is dropped', () => {
  test("on the exam's Next, which now belongs to another question", async () => {
    const user = await openExam();
    await pressTwice(user, ['Next']);
    user.sees('2 / 60');
  });

  test('on the option that a closing dialog uncovers', async () => {
    const user = await openExam();
    const option = optionOf(user, 0);
    await user.tap('Submit');
    await pressTwice(user, ['Close'], option);
    expect(checkedOptions()).toEqual([]);
  });

  test('on a screen that a slow save has only just opened', async () => {
    const user = await openSmallApp();
    await user.tap('Exam');
    user.store.fault = () => new Promise((resolve) => setTimeout(resolve, 900));
    await user.press('Start');
    while (screen.queryByText('1 / 60') === null) await user.wait(100);
    await user.press('Next');
    user.sees('1 / 60');

    await user.wait(400);
    await user.press('Next');
    user.sees('2 / 60');
  });

  test("while the system's dialog is opening", async () => {
    const user = await openSmallApp();
    user.device.files.pick = jest.fn(() => new Promise(() => {}));
    await user.tap('Settings');
    await pressTwice(user, ['Restore a backup']);
    expect(user.device.files.pick).toHaveBeenCalledTimes(1);
  });
});

describe('two quick taps both count', () => {
  test('at two spots', async () => {
    const user = await openExam();
    await user.press('Next');
    await user.press(...optionOf(user, 0), { pageX: 0, pageY: 44 });
    expect(checkedOptions()).toHaveLength(1);
  });

  test('on a control that changes nothing beneath it', async () => {
    const user = await openSmallApp();
    await user.tap('Settings');
    await user.press('Daily reminder', 'switch');
    await user.wait(120);
    expect(user.control('Daily reminder', 'switch')).toBeChecked();
    await user.press('Daily reminder', 'switch');
    expect(user.control('Daily reminder', 'switch')).not.toBeChecked();
  });

  test('from TalkBack, which sends a click without a place', async () => {
    const user = await openExam();
    await pressTwice(user, ['Next', 'button', {}]);
    user.sees('3 / 60');
  });

  test('from VoiceOver', async () => {
    const user = await openExam();
    await user.press('Next');
    await act(async () => fireEvent(user.control('Next'), 'accessibilityTap'));
    user.sees('3 / 60');
  });
});
