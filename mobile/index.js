import { registerRootComponent } from 'expo';
import App from './App';
import './src/context/locationTask';
import { prepareOfflineStart } from './src/services/appHost';

prepareOfflineStart();
registerRootComponent(App);
