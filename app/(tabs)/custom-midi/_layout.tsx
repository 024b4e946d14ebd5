export { AppStack as default } from '@/src/components/shell/AppStack';

export const unstable_settings = { anchor: 'index' };
