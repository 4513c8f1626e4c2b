import { createNavigationContainerRef, type NavigatorScreenParams } from '@react-navigation/native';
import type { StackScreenProps } from '@react-navigation/stack';

export type TabRoutes = Record<'Home' | 'Library' | 'Planner' | 'Tracker' | 'Settings', undefined>;

export type RootRoutes = {
  Welcome: undefined;
  FirstSync: undefined;
  Onboarding: undefined;
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Scan: undefined;
  Pantry: undefined;
  Favorites: undefined;
  /** `items` start out chosen, and `maybes` are offered beside them, whether or not they are in the pantry. */
  Generate: { items?: string[]; maybes?: string[] } | undefined;
  Recipe: { id: string; servings?: number };
  Cook: { id: string; servings: number };
  Shopping: { weekStart: string };
};

export type ScreenProps<Route extends keyof RootRoutes> = StackScreenProps<RootRoutes, Route>;

export const navigationRef = createNavigationContainerRef<RootRoutes>();

/* eslint-disable @typescript-eslint/no-namespace, @typescript-eslint/no-empty-object-type -- how React Navigation types useNavigation() */
declare global {
  namespace ReactNavigation {
    interface RootParamList extends RootRoutes {}
  }
}
