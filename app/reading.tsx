export { ReadingRoute as default } from '@/components/reading/AddressedReading';
