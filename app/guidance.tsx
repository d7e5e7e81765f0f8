import { AddressedReading } from '@/components/reading/AddressedReading';

export default function GuidanceRoute() {
  return <AddressedReading opensAt="guidance" />;
}
