import { getStateFromPath, type LinkingOptions } from '@react-navigation/native';
import type { Routes } from '../screens/routes';

/** These screens make sense only in answer to something, so their addresses open Home. */
const TRANSIENT = /^\/?(welcome|received)\b/;

/** The screens' addresses in a browser. Until Welcome has been seen, every address opens it. */
export const linkingFor = (welcomeSeen: boolean): LinkingOptions<Routes> | undefined => ({
  prefixes: [],
  getStateFromPath: (path, options) =>
    welcomeSeen ? getStateFromPath(TRANSIENT.test(path) ? '/' : path, options) : undefined,
  config: {
    initialRouteName: 'Tabs',
    screens: {
      Welcome: 'welcome',
      Tabs: { screens: { Home: '', Map: 'map', Calendar: 'calendar', Plans: 'plans', Settings: 'settings' } },
      Item: 'item/:id',
      AdjustPin: 'item/:id/pin',
      FindPlace: 'item/:id/find',
      Review: 'review',
      ToVisit: 'to-visit',
      Plan: 'plan/:id',
      NewPlan: {
        path: 'new-plan',
        parse: { itemIds: (ids: string) => ids.split(',').filter(Boolean) },
        stringify: { itemIds: (ids: string[]) => ids.join() },
      },
      Trip: 'trip/:id',
      ShareReceiver: 'received',
      Waiting: 'waiting',
      Paywall: 'premium',
      Genres: 'genres',
      Import: 'import',
      Backup: 'backup',
      Legal: 'legal/:page',
      Credits: 'credits',
    },
  },
});
