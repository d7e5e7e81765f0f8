export { DayRoute as default } from '@/components/today/DayRoute';
