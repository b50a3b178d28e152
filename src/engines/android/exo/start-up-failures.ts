import { createSignal } from '@/util/signal';

/** From the view to the driver: react-native-video tells only its view that it could not start. */
export const startUpFailures = createSignal();
