import { logFault } from './faults';
import { deviceStorage } from './storage';

const PAUSE_MS = 500;
const RETRY_MS = 5000;

/**
 * For values that change with every keystroke, each of which would rewrite iOS's whole manifest. The
 * first change is written at once, and those that follow it together. A failed write is tried again.
 */
export function coalescedStorage(onWritten: (succeeded: boolean) => void) {
  const unwritten = new Map<string, string>();
  let pause: ReturnType<typeof setTimeout> | undefined;

  function writeAfter(delay: number) {
    clearTimeout(pause);
    pause = setTimeout(write, delay);
  }

  async function write() {
    clearTimeout(pause);
    pause = undefined;
    const batch = [...unwritten];
    if (batch.length === 0) return;
    writeAfter(PAUSE_MS);
    try {
      await Promise.all(batch.map(([key, value]) => deviceStorage.setItem(key, value)));
      for (const [key, value] of batch) if (unwritten.get(key) === value) unwritten.delete(key);
      onWritten(true);
    } catch (error) {
      logFault('storing a setting', error);
      onWritten(false);
      writeAfter(RETRY_MS);
    }
  }

  return {
    flush: write,
    getItem: async (key: string) => unwritten.get(key) ?? deviceStorage.getItem(key),
    setItem(key: string, value: string) {
      unwritten.set(key, value);
      if (pause === undefined) void write();
    },
    removeItem(key: string) {
      unwritten.delete(key);
      return deviceStorage.removeItem(key);
    },
  };
}
