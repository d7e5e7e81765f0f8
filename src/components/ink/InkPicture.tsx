import { createElement, type ElementType, memo, type ReactNode, useId, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Defs, LinearGradient, Path, Pattern, RadialGradient, Stop } from 'react-native-svg';

import {
  describeLayer,
  FRAME,
  type InkStyle,
  type Layer,
  paintsUsedBy,
  type Picture,
  type SvgNode,
} from '@/core/ink';
import { useTheme } from '@/theme';

const CANVAS = { width: '100%', height: '100%', viewBox: `0 0 ${FRAME.width} ${FRAME.height}` };

const ELEMENTS: Record<SvgNode['tag'], ElementType> = {
  path: Path,
  linearGradient: LinearGradient,
  radialGradient: RadialGradient,
  stop: Stop,
  pattern: Pattern,
};

function draw(nodes: readonly SvgNode[] = []): ReactNode[] {
  return nodes.map(({ tag, attributes, children }, key) =>
    createElement(ELEMENTS[tag], { key, ...attributes }, ...draw(children)),
  );
}

interface LayerProps {
  layer: Layer;
  inkStyle: InkStyle;
}

const sameLayer = (before: LayerProps, after: LayerProps) =>
  before.layer.key === after.layer.key && before.inkStyle === after.inkStyle;

const DryLayer = memo(function DryLayer({ layer, inkStyle }: LayerProps) {
  return draw(describeLayer(layer, inkStyle));
}, sameLayer);

export interface InkPictureProps {
  picture: Picture;
  /** What a screen reader says. Without it the picture is decoration, and is skipped. */
  label?: string;
}

export function InkPicture({ picture, label }: InkPictureProps) {
  const { colors, scheme, skin } = useTheme();
  const id = `ink${useId().replace(/\W/g, '')}`;

  const { ink, cinnabar } = colors;
  const inkStyle = useMemo(
    () => ({ id, ink, cinnabar, night: scheme === 'dark', stippled: skin === 'matrix' }),
    [id, ink, cinnabar, scheme, skin],
  );
  const paths = picture.layers.flatMap((layer) => describeLayer(layer, inkStyle));
  const access = label
    ? ({ accessible: true, role: 'img', 'aria-label': label } as const)
    : { 'aria-hidden': true };

  return (
    <View style={styles.frame} {...access}>
      <Svg {...CANVAS}>
        <Defs>{draw(paintsUsedBy(paths, inkStyle))}</Defs>
        {picture.layers.map((layer) => (
          <DryLayer key={layer.key} layer={layer} inkStyle={inkStyle} />
        ))}
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { width: '100%', aspectRatio: FRAME.width / FRAME.height },
});
