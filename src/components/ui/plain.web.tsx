import type { CSSProperties } from 'react';
import { StyleSheet, Text, View } from 'react-native';

import type * as Phone from './plain';

// Most views and texts have only a style. As bare elements they skip the hooks and wrappers that
// react-native-web keeps for touches and measuring, which are most of the cost of a page.

/** In a browser, `StyleSheet` is also the function that turns styles into attributes. */
const resolve = StyleSheet as unknown as (styles: unknown[]) => [string, CSSProperties | null];

const BOX = { border: '0 solid', boxSizing: 'border-box', position: 'relative' };

// The suffix makes each one class, which any other style overrides.
const resets = StyleSheet.create({
  view$raw: {
    ...BOX,
    display: 'flex',
    flexDirection: 'column',
    flexShrink: 0,
    alignContent: 'flex-start',
    minHeight: 0,
    minWidth: 0,
    zIndex: 0,
  },
  text$raw: {
    ...BOX,
    fontWeight: 400,
    textAlign: 'start',
    whiteSpace: 'pre-wrap',
    wordWrap: 'break-word',
  },
} as Record<string, object>);

const isEmpty = (props: object) => Object.keys(props).length === 0;

export const plainView: typeof Phone.plainView = ({ style, children, accessible, ...rest }) => {
  if (!isEmpty(rest))
    return (
      <View style={style} {...rest}>
        {children}
      </View>
    );
  const [className, inline] = resolve([resets.view$raw, style]);
  return (
    <div className={className} style={inline ?? undefined}>
      {children}
    </div>
  );
};

export const plainText: typeof Phone.plainText = (props, key) => {
  const { nested, style, children, accessibilityLanguage, ...rest } = props;
  if (!isEmpty(rest))
    return (
      <Text key={key} style={style} {...rest}>
        {children}
      </Text>
    );
  const [className, inline] = resolve([!nested && resets.text$raw, style]);
  const Tag = nested ? 'span' : 'div';
  return (
    <Tag
      key={key}
      dir={nested ? undefined : 'auto'}
      className={className}
      style={inline ?? undefined}
    >
      {children}
    </Tag>
  );
};
