export { FinderRoute as default } from '@/components/finder/FinderRoute';
