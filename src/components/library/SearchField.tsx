import { StyleSheet } from 'react-native';

import { Column, Field, IconButton } from '@/components/ui';
import { useWords } from '@/i18n';
import { TOUCH, useLayout } from '@/theme';

/** The longest hint, at normal text size. A placeholder cannot wrap. */
const HINT_WIDTH = 260;

interface SearchFieldProps {
  label: string;
  hint: string;
  query: string;
  onChange: (query: string) => void;
  onFocus?: () => void;
}

export function SearchField({ label, hint, query, onChange, onFocus }: SearchFieldProps) {
  const { t } = useWords();
  const { column, textScale } = useLayout();
  return (
    <Column>
      <Field
        hideLabel
        label={label}
        placeholder={column < HINT_WIDTH * textScale ? t('library.searchShort') : hint}
        value={query}
        onChangeText={onChange}
        onFocus={onFocus}
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="search"
        style={query !== '' && styles.besideButton}
      />
      {query !== '' && (
        <Column style={styles.clear}>
          <IconButton icon="close" label={t('library.clear')} onPress={() => onChange('')} />
        </Column>
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  besideButton: { paddingRight: TOUCH },
  clear: { position: 'absolute', right: 0, top: 0, bottom: 0, justifyContent: 'center' },
});
