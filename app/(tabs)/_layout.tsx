export { TabScreens as default } from '@/components/shell/TabScreens';
