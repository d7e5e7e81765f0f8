import type { KeyboardEvent } from 'react';

import type * as Phone from './keyboard';

// react-native-web gives the space bar to buttons only, and Enter to all but links.
export const keyPresses: typeof Phone.keyPresses = (role, press) => {
  if (role === 'button') return {};
  const keys = role === 'link' ? [' ', 'Enter'] : [' '];
  return {
    onKeyDown(event: KeyboardEvent) {
      if (!keys.includes(event.key)) return;
      event.preventDefault();
      press();
    },
  };
};
