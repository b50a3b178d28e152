import { deferredScreen } from '@/components/shell/deferred-screen';

export default deferredScreen('PlaylistScreen');
