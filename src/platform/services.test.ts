import { noop } from 'es-toolkit';
import { openDatabaseAsync } from 'expo-sqlite';
import { createPlatformServices } from './services';

jest.mock('expo-sqlite', () => ({ openDatabaseAsync: jest.fn() }));
jest.mock('./device', () => ({}));

const connection = {};

beforeEach(() => openDatabaseAsync.mockReset().mockResolvedValue(connection));

test('a second startup reuses the database handle of the first', async () => {
  openDatabaseAsync.mockImplementation(async () => ({}));
  const services = createPlatformServices();
  const firstHandle = await services.openDatabase(noop);
  expect(await services.openDatabase(noop)).toBe(firstHandle);
});

test('the database is opened once for two startups', async () => {
  const services = createPlatformServices();
  await services.openDatabase(noop);
  await services.openDatabase(noop);
  expect(openDatabaseAsync).toHaveBeenCalledTimes(1);
});

test('a database that failed to open is opened again at the next startup', async () => {
  openDatabaseAsync.mockRejectedValueOnce(new Error('disk I/O error'));
  const services = createPlatformServices();
  await expect(services.openDatabase(noop)).rejects.toThrow('disk I/O error');
  expect(await services.openDatabase(noop)).toBe(connection);
});
