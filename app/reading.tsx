import { AddressedReading } from '@/components/reading/AddressedReading';

export default function ReadingRoute() {
  return <AddressedReading opensAt="reading" />;
}
