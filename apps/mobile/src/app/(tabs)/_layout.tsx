export { TabsLayout as default } from '@/features/startup/tabs-layout';
