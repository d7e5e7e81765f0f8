import { useWords } from '@/i18n';

import { type ActionProps, Button, TextAction } from './Button';
import { Notice } from './Notice';
import { Sheet, type SheetProps } from './Sheet';
import { Column } from './Stack';
import { Text } from './Text';

interface ConfirmProps extends Omit<SheetProps, 'children'> {
  text: string;
  actions: (Omit<ActionProps, 'onPress'> & {
    kind?: 'primary' | 'outline' | 'danger';
    onPress: (close: () => void) => void;
  })[];
  /** Why the last attempt failed. */
  problem?: string | null;
}

/** A question before something that cannot be undone. An action closes it when it is done. */
export function Confirm({ title, text, actions, problem, onClose }: ConfirmProps) {
  const { t } = useWords();
  return (
    <Sheet title={title} onClose={onClose}>
      {(close) => (
        <>
          <Text>{text}</Text>
          {!!problem && <Notice problem text={problem} />}
          <Column gap={8}>
            {actions.map((action) => (
              <Button key={action.label} {...action} onPress={() => action.onPress(close)} />
            ))}
            <TextAction tone="softInk" label={t('common.cancel')} onPress={close} />
          </Column>
        </>
      )}
    </Sheet>
  );
}
