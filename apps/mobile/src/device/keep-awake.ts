import KeepAwake from 'react-native-keep-awake';

/** Keeps the screen on until the returned function is called. */
export function keepAwake(): () => void {
  KeepAwake.activate();
  return KeepAwake.deactivate;
}
