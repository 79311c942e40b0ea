import '@expo/metro-runtime';
import { start } from './src/platform/start';
import { App } from './src/shell/App';

start(App);
