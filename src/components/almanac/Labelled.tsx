import { Text } from '@/components/ui';
import type { TextProps } from '@/components/ui/Text';
import { usePlanning } from '@/stores/planning';

const escaped = (text: string) => text.replace(/[\\^$.*+?()[\]{}|]/g, '\\$&');

/** Our words with people's labels among them. Our Chinese faces may lack a label's characters. */
export function Labelled({ text, ...type }: TextProps & { text: string }) {
  const labels = usePlanning(({ people }) => people)
    .map(({ label }) => label)
    .filter(Boolean)
    .sort((one, other) => other.length - one.length);
  // Its animal follows a label, which tells someone called “Ma” from the start of “Making clothes”.
  const named = new RegExp(`(${labels.map(escaped).join('|')})(?= \\(|（)`);
  const parts = labels.length > 0 ? text.split(named) : [text];
  return (
    <Text {...type}>
      {parts.map((part, index) =>
        index % 2 === 0 ? (
          part
        ) : (
          <Text key={index} typed>
            {part}
          </Text>
        ),
      )}
    </Text>
  );
}
