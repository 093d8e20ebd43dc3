import './theme/global.css';
import { registerRootComponent } from 'expo';
import { Platform } from 'react-native';
import { Root } from './app/root';
import { startCore } from './app/start';
import { ignoreStrayClicks } from './components/stray-clicks';

if (Platform.OS === 'web') ignoreStrayClicks();
startCore();
registerRootComponent(Root);
