import { Children, createContext, type ReactNode, useContext } from 'react';
import { Text as NativeText, type TextProps as NativeProps, type TextStyle } from 'react-native';

import type { Script } from '@/content/language';
import { useWords } from '@/i18n';
import { type Preset, PRESETS, type Tone, useLayout, useTheme } from '@/theme';

import { hasChinese, type Run, scriptRuns } from './scriptRuns';
import { sharedStyle } from './sharedStyle';
import { Spoken } from './Spoken';
import { typeStyle } from './typeStyle';

export interface TextProps extends NativeProps {
  preset?: Preset;
  tone?: Tone;
  italic?: boolean;
  bold?: boolean;
  /** Marks a term that explains itself when tapped. */
  dotted?: boolean;
  align?: TextStyle['textAlign'];
  /** Makes it a heading of this level for screen readers. */
  heading?: 1 | 2 | 3;
  /** The user's own words. Our Chinese faces hold only our own characters, so theirs use the system's. */
  typed?: boolean;
  /** Overrides the language's script, as in the list of languages. */
  script?: Script;
  /** Caps the reader's text size, for lettering inside a figure of fixed size. */
  maxScale?: number;
}

type Inherited = Pick<TextProps, 'preset' | 'italic' | 'maxScale'>;
const Enclosing = createContext<Inherited | null>(null);

export function useTypeScale(preset: Preset, maxScale: number = PRESETS[preset].maxScale) {
  const { textScale, pageScale } = useLayout();
  return Math.min(textScale, maxScale) * pageScale;
}

const underline = (textDecorationColor: string) =>
  sharedStyle({
    textDecorationLine: 'underline',
    textDecorationStyle: 'dotted',
    textDecorationColor,
  });

const wordsOf = (parts: ReactNode[]) =>
  parts.filter((part) => typeof part === 'string' || typeof part === 'number').join('');

export function Text(props: TextProps) {
  const enclosing = useContext(Enclosing);
  const { colors } = useTheme();
  const words = useWords();
  const {
    preset = enclosing?.preset ?? 'body',
    italic = enclosing?.italic,
    maxScale = enclosing?.maxScale,
    script = words.script,
    tone,
    bold,
    dotted,
    align,
    heading,
    typed,
    style,
    children,
    ...native
  } = props;
  const scale = useTypeScale(preset, maxScale);

  const parts = typeof children === 'string' ? [children] : Children.toArray(children);
  const content = wordsOf(parts);
  const chinese = hasChinese(content) && (!words.english || !/[A-Za-z]/.test(content));
  const styleOf = (face: Run['face']) =>
    typeStyle({ preset, scale, face, chinese, bold, italic, typed });
  const ownFace = chinese ? script : 'latin';

  const runs = parts.flatMap<ReactNode>((part, index) =>
    typeof part !== 'string' && typeof part !== 'number' ? (
      <Enclosing key={index} value={{ preset, italic, maxScale }}>
        {part}
      </Enclosing>
    ) : (
      scriptRuns(String(part), script, chinese).map(({ text, face }, place) =>
        face === ownFace ? (
          text
        ) : (
          <NativeText key={`${index}.${place}`} allowFontScaling={false} style={styleOf(face)}>
            {text}
          </NativeText>
        ),
      )
    ),
  );
  if (native.role === 'alert' || native.role === 'status') {
    runs.push(<Spoken key="spoken" text={content} atOnce={native.role === 'alert'} />);
  }

  const ownTone = tone ?? (enclosing ? undefined : preset === 'label' ? 'softInk' : 'ink');
  const block = sharedStyle({
    color: ownTone && colors[ownTone],
    lineHeight: enclosing ? undefined : PRESETS[preset][chinese ? 'chinese' : 'latin'][1] * scale,
    textAlign: align,
  });
  // The reader's text size is in `scale` already, the same way on every platform.
  return (
    <NativeText
      allowFontScaling={false}
      {...(heading && { role: 'heading', 'aria-level': heading })}
      {...native}
      style={[styleOf(ownFace), block, dotted && underline(colors.cinnabar), style]}
    >
      {runs.length === 1 ? runs[0] : runs}
    </NativeText>
  );
}
