export { LunarDateRoute as default } from '@/components/calendar/LunarDateRoute';
