export { VerdictRoute as default } from '@/components/almanac/VerdictRoute';
