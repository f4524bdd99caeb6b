export { ZoomScreen } from './zoom-screen';
