import { useRef } from 'react';
import type { LayoutChangeEvent, ScrollView, ScrollViewProps, View } from 'react-native';

/** Scrolls a panel that lies under an opening and a sticky bar. */
export function usePanelScroll() {
  const scrollRef = useRef<ScrollView>(null);
  const panelRef = useRef<View>(null);
  const opening = useRef(0);
  const offset = useRef(0);

  /** With the opening scrolled away, the panel's top is just under the bar. */
  const scrollTo = (y: number) =>
    scrollRef.current?.scrollTo({ y: opening.current + y, animated: false });

  const onScroll: ScrollViewProps['onScroll'] = ({ nativeEvent }) => {
    offset.current = nativeEvent.contentOffset.y;
  };
  return {
    scrollRef,
    panelRef,
    onScroll,
    onOpeningLayout: ({ nativeEvent }: LayoutChangeEvent) => {
      opening.current = nativeEvent.layout.height;
    },
    showTop: () => offset.current > opening.current && scrollTo(0),
    show: (landmark: View) =>
      panelRef.current && landmark.measureLayout(panelRef.current, (_, y) => scrollTo(y)),
  };
}
