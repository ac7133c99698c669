import { makeSiteOffline } from './release/offlineSite';
import { optimizeStartup } from './release/webStartup';

// Runs after the export, not in it, so that the dev server never registers a service worker.
const siteDirectory = process.argv[2];
optimizeStartup(siteDirectory);
void makeSiteOffline(siteDirectory);
