import { deferredScreen } from '@/components/shell/deferred-screen';

export default deferredScreen('SettingsScreen');
