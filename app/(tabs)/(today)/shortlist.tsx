export { ShortlistRoute as default } from '@/components/finder/ShortlistRoute';
