import type { Role } from 'react-native';

/** Props that make the usual key press a control of this role. A phone's own controls need none. */
export const keyPresses: (role: Role, press: () => void) => object = () => ({});
