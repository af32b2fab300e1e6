import { registerRootComponent } from 'expo';
import { App } from './App';
import { bootApp } from './context/engine';

bootApp();
registerRootComponent(App);
