import { registerRootComponent } from 'expo';
import { createElement } from 'react';
import { App } from './src/App';
import { createPlatformServices } from './src/platform/services';

// The release entry point: no billing and no ads until a publisher passes them in here.
const services = createPlatformServices();

registerRootComponent(() => createElement(App, { services }));
