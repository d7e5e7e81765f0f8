import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { TextInput, type TextInputProps } from 'react-native-paper';

import { countCharacters } from '@/core/journal/limits';
import { useWords } from '@/i18n';
import { CLEAR, FACES, type Preset, PRESETS, SYSTEM_SERIF, useTheme } from '@/theme';

import { hasChinese } from './scriptRuns';
import { Column } from './Stack';
import { Text, useTypeScale } from './Text';

interface FieldProps extends Omit<TextInputProps, 'label' | 'error' | 'value' | 'theme'> {
  label: string;
  value: string;
  /** The label is still spoken; the placeholder does its work for the eye. */
  hideLabel?: boolean;
  error?: string | null;
  /** Characters. Typing past it is allowed and flagged, so that nothing pasted is cut off. */
  limit?: number;
  preset?: Preset;
  italic?: boolean;
  centred?: boolean;
}

const COUNT_SHOWN_FROM = 0.8;

export function Field(props: FieldProps) {
  const { label, hideLabel, error, limit, preset = 'body', italic, centred, ...input } = props;
  const { t, script, english } = useWords();
  const { colors } = useTheme();
  const scale = useTypeScale(preset);
  const used = limit ? countCharacters(input.value) : 0;
  const problem = limit && used > limit ? t('common.tooLong', { used, limit }) : error;

  // A change of font ends pinyin input on iOS, so the face is held while the field has focus.
  const [held, setHeld] = useState<{ chinese: boolean } | null>(null);
  const chinese = held?.chinese ?? hasChinese(input.value || (input.placeholder ?? ''));
  const chineseFace = held || input.value ? SYSTEM_SERIF : FACES[script];
  const [size, lineHeight] = PRESETS[preset][chinese ? 'chinese' : 'latin'];
  const face = {
    fontFamily: chinese ? chineseFace : FACES[italic ? 'italic' : 'roman'],
    fontSize: size * scale,
    textAlign: centred ? ('center' as const) : undefined,
  };

  return (
    <Column gap={4}>
      {!hideLabel && <Text preset="label">{label}</Text>}
      <TextInput
        aria-label={label}
        dense
        allowFontScaling={false}
        error={!!problem}
        placeholderTextColor={colors.softInk}
        underlineColor={colors.hairline}
        activeUnderlineColor={colors.softInk}
        cursorColor={colors.cinnabar}
        {...input}
        onFocus={(event) => {
          setHeld({ chinese: chinese || !english });
          input.onFocus?.(event);
        }}
        onBlur={(event) => {
          setHeld(null);
          input.onBlur?.(event);
        }}
        style={[
          styles.field,
          face,
          input.multiline && { lineHeight: lineHeight * scale },
          input.style,
        ]}
        contentStyle={face}
      />
      {!!problem && (
        <Text role="alert" preset="small" tone="cinnabar">
          {problem}
        </Text>
      )}
      {!problem && !!limit && used >= limit * COUNT_SHOWN_FROM && (
        <Text preset="caption" tone="softInk" align="right">
          {t('common.characterCount', { used, limit })}
        </Text>
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  field: { backgroundColor: CLEAR, paddingHorizontal: 0, minHeight: 44 },
});
