export { AppTabs as default } from '@/components/frame/AppTabs';
