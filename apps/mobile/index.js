// Must come first: uuid needs it.
import 'react-native-get-random-values';
import { AppRegistry } from 'react-native';
import { name } from './app.json';
import { startApp } from './src/app/start';

const App = startApp();
AppRegistry.registerComponent(name, () => App);
