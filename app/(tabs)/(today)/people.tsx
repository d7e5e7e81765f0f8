export { PeopleScreen as default } from '@/components/finder/PeopleScreen';
