import AsyncStorage from '@react-native-async-storage/async-storage';
import type { KeyValueStorage } from '../services';

export const deviceStorage: KeyValueStorage = {
  ...AsyncStorage,
  // AsyncStorage's own asks for the keys one by one, which slows start-up.
  getAllKeys: async () => Object.keys(localStorage),
  watch: (onChange) => window.addEventListener('storage', ({ key }) => key && onChange(key)),
};
