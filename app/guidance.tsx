export { GuidanceRoute as default } from '@/components/reading/AddressedReading';
