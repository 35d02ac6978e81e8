import { composeAsync } from 'expo-mail-composer';
import { Linking, Platform } from 'react-native';

import { mail } from '../../src/device/mail';

jest.mock('expo-mail-composer', () => ({ composeAsync: jest.fn() }));

const MESSAGE = { to: 'help@example.org', subject: 'Äsche & Aal?', body: '1+1\r\n#2 = 100 %' };

afterEach(() => jest.clearAllMocks());

test('iOS opens the composer', async () => {
  jest.replaceProperty(Platform, 'OS', 'ios');
  await mail.compose(MESSAGE);
  const { to, ...text } = MESSAGE;
  expect(composeAsync).toHaveBeenCalledWith({ recipients: [to], ...text });
});

test('Android opens a mail link, in which text stays text', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  await mail.compose(MESSAGE);
  const { protocol, pathname, searchParams } = new URL(Linking.openURL.mock.lastCall[0]);
  expect(protocol).toBe('mailto:');
  expect({ to: pathname, ...Object.fromEntries(searchParams) }).toEqual(MESSAGE);
  expect(composeAsync).not.toHaveBeenCalled();
});

test('Android fails where no app takes the link, so that the address gets copied', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  Linking.openURL.mockRejectedValueOnce(new Error('Could not open URL'));
  await expect(mail.compose(MESSAGE)).rejects.toThrow('Could not open URL');
});
