export { TodayRoute as default } from '@/components/today/TodayRoute';
