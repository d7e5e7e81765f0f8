export { CalendarRoute as default } from '@/components/calendar/CalendarRoute';
