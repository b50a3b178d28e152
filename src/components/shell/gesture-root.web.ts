// Gesture Handler needs no root in a browser, so the first screen need not load it.
export { View as GestureRoot } from 'react-native';
