import { useLocalSearchParams } from 'expo-router';

import { EntryScreen } from './EntryScreen';
import { JournalScreen } from './JournalScreen';

export function JournalRoute() {
  const { view } = useLocalSearchParams<{ view?: string }>();
  return <JournalScreen view={view === 'questions' ? view : 'entries'} />;
}

export function EntryRoute() {
  const { id } = useLocalSearchParams<{ id: string }>();
  return <EntryScreen key={id} id={id} />;
}
