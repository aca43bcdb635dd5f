import {
  APP_ORIGIN,
  screenPaths,
  tabPaths,
} from '@household/core/models/paths';
import type { LinkingOptions } from '@react-navigation/native';
import type { StackRoutes } from './routes';

const screens: Record<Exclude<keyof StackRoutes, 'Tabs'>, string> = screenPaths;

export const linking: LinkingOptions<StackRoutes> = {
  prefixes: [`${APP_ORIGIN}/`],
  config: {
    initialRouteName: 'Tabs',
    screens: { Tabs: { screens: tabPaths }, ...screens },
  },
};
