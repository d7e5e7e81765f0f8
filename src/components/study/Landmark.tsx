import { createContext, type ReactNode, useContext, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import { Later } from '@/components/ui';
import { useTheme } from '@/theme';

interface Sought {
  id: string;
  /** Brings it to the top of the page. */
  show: (landmark: View) => void;
}

/** The passage at which the address opens the page, if any. */
export const SoughtContext = createContext<Sought | null>(null);

/** A passage that an address can point at. It adds no node unless it is the one sought. */
export function Landmark({ id, children }: { id: string | number; children: ReactNode }) {
  const sought = useContext(SoughtContext);
  const { colors } = useTheme();
  const self = useRef<View>(null);
  const shown = useRef(false);
  if (sought?.id !== String(id)) return children;
  const showOnce = () => {
    if (self.current && !shown.current) sought.show(self.current);
    shown.current = true;
  };
  return (
    <View ref={self} onLayout={showOnce} style={[styles.washed, { backgroundColor: colors.wash }]}>
      {children}
    </View>
  );
}

/** As `Later`, except that a page opened at a passage is laid out whole, to know where that lies. */
export function BelowFold({ children }: { children: ReactNode }) {
  return useContext(SoughtContext) ? children : <Later>{children}</Later>;
}

const styles = StyleSheet.create({
  washed: { marginHorizontal: -12, paddingHorizontal: 12, marginVertical: -8, paddingVertical: 8 },
});
