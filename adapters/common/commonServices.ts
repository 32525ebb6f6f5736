import { memoize } from 'es-toolkit/function';
import { reloadAppAsync } from 'expo';
import { randomUUID } from 'expo-crypto';
import { getCalendars, getLocales } from 'expo-localization';
import { getNetworkStateAsync } from 'expo-network';
import { openDatabaseAsync } from 'expo-sqlite';
import type { Locale, Services } from '../../src/services/services';
import type { SqlDatabase } from '../../src/services/sql';
import { createBackupClient } from './backupClient';
import { createFoodTable } from './foodTable';
import { createOpenFoodFacts, type OpenFoodFactsOptions } from './openFoodFacts';

type PlatformServiceName =
  'secrets' | 'files' | 'printer' | 'notifications' | 'controls' | 'hapticTick';

function getLocale(): Locale {
  const [{ languageTag, regionCode }] = getLocales();
  const [{ uses24hourClock }] = getCalendars();
  const localeClock = new Intl.DateTimeFormat(languageTag, { hour: 'numeric' }).resolvedOptions();
  const hour12 = uses24hourClock === null ? localeClock.hour12 === true : !uses24hourClock;
  return { languageTag, region: regionCode, hour12 };
}

async function openSql(): Promise<SqlDatabase> {
  const database = await openDatabaseAsync('planner.db');
  // The app writes with a handful of statements, so they stay prepared until the connection closes.
  const prepareStatement = memoize((sql: string) => database.prepareAsync(sql));
  return {
    exec: (sql) => database.execAsync(sql),
    get: (sql, params) => database.getFirstAsync(sql, params),
    async run(sql, params) {
      const statement = await prepareStatement(sql);
      await statement.executeAsync(params);
    },
  };
}

/** The services that Expo's modules provide in the same way on phones and in browsers. */
export function createCommonServices(
  contactHeader: OpenFoodFactsOptions['contactHeader'],
): Omit<Services, PlatformServiceName> {
  const address = process.env.EXPO_PUBLIC_OFF_URL;
  const contact = process.env.EXPO_PUBLIC_OFF_CONTACT;
  return {
    now: () => new Date(),
    newId: randomUUID,
    locale: getLocale(),
    openSql,
    reloadApp: () => reloadAppAsync(),
    isOnline: async () => (await getNetworkStateAsync()).isConnected !== false,
    foodTable: createFoodTable(),
    packagedFoods:
      address && contact ? createOpenFoodFacts({ address, contact, contactHeader }) : null,
    backup: {
      address: process.env.EXPO_PUBLIC_BACKUP_URL || null,
      connect: (serverAddress) => createBackupClient(serverAddress),
    },
  };
}
