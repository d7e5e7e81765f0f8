import { AddressedReading } from '@/components/reading/AddressedReading';

export default function PlateRoute() {
  return <AddressedReading opensAt="plate" />;
}
