import { registerRootComponent } from 'expo';
import { App } from '../src/App';
import { createPlatformServices } from '../src/platform/services';
import { houseAds } from './ads';
import { addLocalBilling } from './billing';

const services = addLocalBilling({ ...createPlatformServices(), ads: houseAds });

registerRootComponent(() => <App services={services} />);
