import { registerRootComponent } from 'expo';

import App from './src/App';
import './src/device/sharedScript';
import './src/store/background';

registerRootComponent(App);
