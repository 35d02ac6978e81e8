import AsyncStorage from '@react-native-async-storage/async-storage';

import { turns } from './turns';

// In a browser, other apps on the same origin share this storage.
const PREFIX = 'fishing-quiz/';

export const store = {
  get: (key) => AsyncStorage.getItem(PREFIX + key),
  set: (key, text) => AsyncStorage.setItem(PREFIX + key, text).then(turns.noteWrite),
  remove: (key) => AsyncStorage.removeItem(PREFIX + key).then(turns.noteWrite),
  async keys() {
    const keys = await AsyncStorage.getAllKeys();
    return keys.filter((key) => key.startsWith(PREFIX)).map((key) => key.slice(PREFIX.length));
  },
};
