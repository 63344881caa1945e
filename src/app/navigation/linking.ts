import { getStateFromPath, type LinkingOptions } from '@react-navigation/native';
import { Platform } from 'react-native';
import type { RootRoutes, StackRoutes, TabRoutes } from './routes';
import { STACK_SCREENS, TABS } from './screens';

/** The tab that lies under a screen which was loaded by its address. */
const TAB_UNDER: Record<keyof StackRoutes, keyof TabRoutes> = {
  VehicleCalculator: 'vehicle',
  VehicleForm: 'vehicle',
  SalaryYear: 'salary',
  Payslip: 'salary',
  PayslipCheck: 'salary',
  AllowanceTable: 'salary',
  Profiles: 'salary',
  CompareProfiles: 'salary',
  Payroll: 'salary',
  BusinessMonth: 'business',
  YearlyRecap: 'business',
  ImportSales: 'business',
  Holidays: 'calendar',
  NextDue: 'calendar',
  RateTables: 'settings',
  Legal: 'settings',
  Paywall: 'settings',
};

const pathOf = (name: string): string => name.replace(/\B[A-Z]/g, '-$&').toLowerCase();
const pathsOf = (screens: object): Record<string, string> =>
  Object.fromEntries(Object.keys(screens).map((name) => [name, pathOf(name)]));

/** Gives a browser its back button and reload. A phone has no links into the app. */
export const linking: LinkingOptions<RootRoutes> = {
  enabled: Platform.OS === 'web',
  prefixes: [],
  config: {
    initialRouteName: 'Tabs',
    screens: { Tabs: { screens: pathsOf(TABS) }, ...pathsOf(STACK_SCREENS) },
  },
  getStateFromPath(path, config) {
    const state = getStateFromPath(path, config);
    const screen = state?.routes[1];
    if (!screen) return state;
    const tab = { name: TAB_UNDER[screen.name as keyof StackRoutes] };
    return { ...state, routes: [{ name: 'Tabs', state: { routes: [tab] } }, screen] };
  },
};
