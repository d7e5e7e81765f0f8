import { useMutation, useQuery } from '@tanstack/react-query';
import { Linking } from 'react-native';

import { Row } from '@/components/ui';
import { useWords } from '@/i18n';
import { api } from '@/services/api';

/** Nothing, unless the server names a contact. It is spelt out, for a device with no mail app. */
export function ContactOperator() {
  const { t } = useWords();
  const contact = useQuery({ queryKey: ['operator'], queryFn: api.operator }).data?.contact;
  const open = useMutation({
    mutationFn: (to: string) => Linking.openURL(/^https?:/i.test(to) ? to : `mailto:${to}`),
  });
  if (!contact) return null;
  return <Row title={t('about.contact')} note={contact} onPress={() => open.mutate(contact)} />;
}
