import { onDemand } from '@/components/frame/onDemand';

export default onDemand('JournalRoute');
