export { GuideScreen as default } from '@/components/cast/GuideScreen';
