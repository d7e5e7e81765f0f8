import { TopicSwitch } from '@/components/reading/TopicSheet';
import { Choice, Column, Field } from '@/components/ui';
import { METHODS } from '@/core/casting';
import { MAX_QUESTION } from '@/core/journal/limits';
import { useWords } from '@/i18n';
import { chooseMethod, useCast } from '@/stores/cast';

const WAYS = [...METHODS, 'hand'] as const;

/** What is asked, about what, and how it will be cast. */
export function CastForm() {
  const { t } = useWords();
  const { question, topic, method, byHand, lineValues } = useCast();
  return (
    <Column>
      <Field
        multiline
        hideLabel
        italic
        centred
        preset="subhead"
        label={t('cast.question')}
        placeholder={t('cast.questionHint')}
        limit={MAX_QUESTION}
        value={question}
        returnKeyType="done"
        submitBehavior="blurAndSubmit"
        onChangeText={(typed) => useCast.setState({ question: typed })}
      />
      <TopicSwitch
        value={topic}
        onChoose={(chosen) => useCast.setState({ topic: chosen })}
        onClear={() => useCast.setState({ topic: null })}
      />
      <Choice<(typeof WAYS)[number]>
        label={t('cast.method')}
        options={WAYS.map((value) => ({ value, label: t(`cast.methods.${value}`) }))}
        value={byHand ? 'hand' : method}
        disabled={lineValues.length > 0}
        onChange={(way) =>
          chooseMethod(way === 'hand' ? { byHand: true } : { byHand: false, method: way })
        }
      />
    </Column>
  );
}
