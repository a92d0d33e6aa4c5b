import 'react-native-get-random-values';
// Metro loads other imports on first use, too late to hear a link on Sign-in.
import './src/services/device/links';
import { AppRegistry } from 'react-native';
import { App } from './App';
import { name } from './app.json';

AppRegistry.registerComponent(name, () => App);
