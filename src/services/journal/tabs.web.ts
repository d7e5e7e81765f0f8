import type * as Phone from './tabs';

const channel = new BroadcastChannel('iching/journal');

export const tabs: typeof Phone.tabs = {
  // Browsers give locks only to secure pages.
  exclusively: async (lock, task) =>
    navigator.locks ? navigator.locks.request(`iching/${lock}`, task) : task(),
  tell: (message) => channel.postMessage(message),
  listen: (listener) => channel.addEventListener('message', ({ data }) => listener(data)),
};
