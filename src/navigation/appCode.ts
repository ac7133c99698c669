// Everything that the entry bundle leaves out, so that the database opens while this code loads.
export { startRuntime } from '../state/startup';
export { AppShell } from './AppShell';
