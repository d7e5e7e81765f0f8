import { Button, Column, Notice, Sheet, Text, TextAction } from '@/components/ui';
import { wordingOf } from '@/core/journal/wording';
import { useWords } from '@/i18n';
import { tallyOf } from '@/services/journal/merging';

import { ImportReport } from './ImportReport';
import { QuestionList } from './QuestionList';
import { tallyText } from './tallyText';
import type { Import } from './useImport';

/** Asks before an import removes anything, and then says how it went. */
export function ImportSheet({ of }: { of: Import }) {
  const words = useWords();
  const { t } = words;
  const { outcome, problem, answer, answering } = of;
  if (!outcome && !problem) return null;
  return (
    <Sheet title={t('journal.file.import')} onClose={of.close}>
      {(close) => (
        <>
          {problem && <Notice problem text={problem} />}
          {outcome && 'report' in outcome && <ImportReport {...outcome} onDone={close} />}
          {outcome && 'wouldRemove' in outcome && (
            <>
              <Text>
                {t('journal.file.wouldRemove', {
                  what: tallyText(words, tallyOf(outcome.wouldRemove)),
                })}
              </Text>
              <QuestionList
                questions={outcome.wouldRemove.flatMap((one) => wordingOf(one) ?? [])}
              />
              <Column gap={8}>
                {[[], outcome.wouldRemove.map(({ id }) => id)].map((mayRemove, removes) => (
                  <Button
                    key={removes}
                    kind={removes ? 'danger' : 'primary'}
                    label={t(
                      removes ? 'journal.file.importAndRemove' : 'journal.file.importAndKeep',
                    )}
                    disabled={answering}
                    onPress={() => answer({ file: outcome.file, mayRemove })}
                  />
                ))}
                <TextAction tone="softInk" label={t('common.cancel')} onPress={close} />
              </Column>
            </>
          )}
        </>
      )}
    </Sheet>
  );
}
