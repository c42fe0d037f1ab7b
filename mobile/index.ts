import { registerRootComponent } from 'expo';
import { App } from './App';
import { keepAboveKeyboard } from './services/device/keyboard';

keepAboveKeyboard();
registerRootComponent(App);
