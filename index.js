import { createElement } from 'react';
import { AppRegistry } from 'react-native';

import { name as appName } from './app.json';
import { App } from './src/app/App';
import { createNativeServices } from './src/native/createNativeServices';

const services = createNativeServices(process.env.GYNECOPEIA_API_URL ?? 'http://localhost:8000');

const PhoneApp = () => createElement(App, { services });

AppRegistry.registerComponent(appName, () => PhoneApp);
