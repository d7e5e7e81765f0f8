export { PlateRoute as default } from '@/components/reading/AddressedReading';
