import {
  Annotated,
  Column,
  Hairline,
  Sheet,
  type TermRef,
  Text,
  TextAction,
} from '@/components/ui';
import { Definition } from '@/components/ui/Definitions';
import { contactsInWords } from '@/content/plate/contacts';
import { contactOf } from '@/core/plate/contacts';
import type { Judgement } from '@/core/plate/judgePlate';
import { isSameLine, lineAt } from '@/core/plate/signs';
import type { LineChoice, Sign } from '@/core/plate/types';
import { capitalised } from '@/core/text';
import { useWords } from '@/i18n';
import { ELEMENT_TONES } from '@/theme';

import { glossaryName, placementName, signName, signsOf } from './lineWords';

/** The terms of art that apply to a line, as keys of the glossary. */
function termsOn({ plate, useful }: Judgement, sign: Sign): string[] {
  const line = lineAt(plate, sign.pos);
  const primary = sign.kind === 'primary';
  const onUseful = contactOf(sign.branch, useful.branch).element;
  return [
    isSameLine(sign, useful) ? 'usefulSpirit' : sign.relative === useful.relative && 'candidate',
    onUseful === 'generates' && 'sourceSpirit',
    onUseful === 'controls' && 'hostileSpirit',
    primary && line.role !== 'none' && line.role,
    sign.kind === 'hidden' && 'hiddenSpirit',
    sign.kind === 'changed' && (line.changeEffect ?? 'changedLine'),
    sign.vigour,
    sign.strength === 'void' && (sign.voidForNow ? 'voidForNow' : 'void'),
    sign.monthBreak && 'monthBreak',
    primary && line.dayClash,
  ].filter((key) => typeof key === 'string');
}

function SignAccount({ judgement, sign }: { judgement: Judgement; sign: Sign }) {
  const words = useWords();
  const { t } = words;
  const keys = termsOn(judgement, sign);
  const named = (key: string) => {
    const name = glossaryName(words, key);
    return key === 'secretlyMoving' || key === 'dayBroken' ? t('plate.usually', { name }) : name;
  };
  return (
    <Column>
      <Text heading={3} tone={ELEMENT_TONES[sign.element]}>
        {capitalised(signName(words, sign))}
      </Text>
      <Annotated
        preset="small"
        tone="softInk"
        text={keys.map(named).join(' · ')}
        terms={keys.map((key) => ({ words: glossaryName(words, key), of: ['glossary', key] }))}
      />
      <Text preset="small">
        {contactsInWords(judgement.plate, sign, words.language).join(t('common.sentenceGap'))}
      </Text>
    </Column>
  );
}

interface LineSheetProps {
  judgement: Judgement;
  pos: number;
  onChoose: (line: LineChoice) => void;
  onClose: () => void;
}

/** How a line stands, with its changed and hidden lines. Any of them can be made the useful spirit. */
export function LineSheet({ judgement, pos, onChoose, onClose }: LineSheetProps) {
  const words = useWords();
  const { plate, useful } = judgement;
  const line = lineAt(plate, pos);
  const terms: TermRef[] = [
    ['relatives', line.relative],
    ['spirits', line.spirit],
    ['branches', line.branch],
  ];
  return (
    <Sheet
      title={`${capitalised(words.lineName(pos))} · ${line.stem}${line.branch}`}
      onClose={onClose}
    >
      {(close) => (
        <>
          {signsOf(plate, line).map((sign) => (
            <Column key={sign.kind}>
              <SignAccount judgement={judgement} sign={sign} />
              {!isSameLine(sign, useful) && (
                <TextAction
                  align="flex-start"
                  label={words.t('plate.choose', { placement: placementName(words, sign) })}
                  onPress={() => {
                    close();
                    onChoose({ pos, kind: sign.kind });
                  }}
                />
              )}
            </Column>
          ))}
          <Hairline />
          {terms.map((term) => (
            <Definition key={term[0]} of={term} />
          ))}
        </>
      )}
    </Sheet>
  );
}
