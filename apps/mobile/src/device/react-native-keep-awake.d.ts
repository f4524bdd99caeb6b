declare module 'react-native-keep-awake' {
  const KeepAwake: { activate(): void; deactivate(): void };
  export default KeepAwake;
}
