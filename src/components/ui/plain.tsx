import { Text, type TextProps, View, type ViewProps } from 'react-native';

export const plainView = (props: ViewProps) => <View {...props} />;

/** The reader's text size is left to the caller, who applies it the same way on every platform. */
export const plainText = (props: TextProps & { nested: boolean }, key?: string) => {
  const { nested, ...text } = props;
  return <Text key={key} allowFontScaling={false} {...text} />;
};
