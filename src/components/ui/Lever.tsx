import { StyleSheet, View } from 'react-native';

import { useTheme } from '@/theme';

/** Only a picture of a switch: the whole row is the control, and controls must not nest. */
export function Lever({ on }: { on: boolean }) {
  const { colors } = useTheme();
  const tint = colors[on ? 'jade' : 'softInk'];
  return (
    <View style={[styles.track, on && styles.on, { borderColor: tint }]}>
      <View style={[styles.knob, { backgroundColor: tint }]} />
    </View>
  );
}

const styles = StyleSheet.create({
  track: { width: 44, padding: 3, borderRadius: 13, borderWidth: 1 },
  on: { alignItems: 'flex-end' },
  knob: { width: 18, height: 18, borderRadius: 9 },
});
