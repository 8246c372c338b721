import AsyncStorage from '@react-native-async-storage/async-storage';
import { Platform } from 'react-native';
import type { KeyValueStorage } from '../services';

const FLUSH_KEY = 'flush';

export function phoneStorage(native: typeof AsyncStorage, platform: string): KeyValueStorage {
  let isIndexUnsaved = false;

  /**
   * iOS changes its index in memory even if it cannot save it. A second try then finds nothing to change,
   * and succeeds without saving. A short entry makes it save.
   */
  async function saved(write: Promise<void>): Promise<void> {
    try {
      await write;
      if (!isIndexUnsaved) return;
      await native.setItem(FLUSH_KEY, '');
      await native.removeItem(FLUSH_KEY);
      isIndexUnsaved = false;
    } catch (error) {
      isIndexUnsaved = platform === 'ios';
      throw error;
    }
  }

  return {
    getAllKeys: () => native.getAllKeys(),
    multiGet(keys) {
      const texts = native.multiGet(keys);
      // Otherwise the reads of one tick are merged, and one bad key rejects them all.
      native.flushGetRequests();
      return texts;
    },
    multiSet: (entries) => saved(native.multiSet(entries)),
    multiRemove: (keys) => saved(native.multiRemove(keys)),
  };
}

export const deviceStorage = phoneStorage(AsyncStorage, Platform.OS);
