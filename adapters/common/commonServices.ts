import { reloadAppAsync } from 'expo';
import { randomUUID } from 'expo-crypto';
import { getCalendars, getLocales } from 'expo-localization';
import { getNetworkStateAsync } from 'expo-network';
import type { Locale, Services } from '../../src/services/services';
import { createBackupClient } from './backupClient';
import { createFoodTable } from './foodTable';
import { createOpenFoodFacts, type OpenFoodFactsOptions } from './openFoodFacts';
import { openSql } from './openSql';

type PlatformServiceName =
  'secrets' | 'files' | 'printer' | 'notifications' | 'controls' | 'hapticTick';

function getLocale(): Locale {
  const [{ languageTag, regionCode }] = getLocales();
  const [{ uses24hourClock }] = getCalendars();
  const localeClock = new Intl.DateTimeFormat(languageTag, { hour: 'numeric' }).resolvedOptions();
  const hour12 = uses24hourClock === null ? localeClock.hour12 === true : !uses24hourClock;
  return { languageTag, region: regionCode, hour12 };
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
