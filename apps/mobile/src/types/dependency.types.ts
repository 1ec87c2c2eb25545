import type { Clock, Coordinates, PushGateway } from '@cityvane/shared';
import type { ComponentType } from 'react';
import type { ColorScheme } from '../constants/theme.constants';
import type { Billing } from './billing.types';
import type { MapProps } from './map.types';

/** "denied" means that only the system settings can grant it; "undetermined" can be requested. */
export type PermissionStatus = 'granted' | 'denied' | 'undetermined';

export type PermissionName = 'location' | 'notifications';

export interface Permissions {
  getStatus(name: PermissionName): Promise<PermissionStatus>;
  requestPermission(name: PermissionName): Promise<PermissionStatus>;
  openSettings(): Promise<void>;
}

export interface LocationProvider {
  /** Rejects after a timeout, or when location services are off. */
  getCurrentPosition(): Promise<Coordinates>;
}

export interface TokenStorage {
  loadToken(): Promise<string | null>;
  saveToken(token: string): Promise<void>;
  deleteToken(): Promise<void>;
}

/** The part of AsyncStorage's interface that the app uses. */
export interface CacheStorage {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
  removeItem(key: string): Promise<void>;
  getAllKeys(): Promise<string[]>;
  getMany(keys: string[]): Promise<Record<string, string | null>>;
  setMany(entries: Record<string, string>): Promise<void>;
  removeMany(keys: string[]): Promise<void>;
}

export interface CalendarEntry {
  title: string;
  /** For an all-day entry: UTC midnight of the first date, and of the date after the last. */
  startsAt: Date;
  endsAt: Date;
  isAllDay: boolean;
  location: string;
  notes: string;
}

export interface SystemActions {
  openUrl(url: string): Promise<void>;
  shareText(content: { title: string; message: string }): Promise<void>;
  /** Opens the system's event editor with `entry` filled in. */
  addCalendarEntry(entry: CalendarEntry): Promise<void>;
  /** Applies to what the system draws for the app, such as keyboards and dialogs. */
  setAppearance(appearance: ColorScheme | 'system'): void;
}

export interface AppDependencies {
  apiBaseUrl: string;
  clock: Clock;
  /** Null in a build without a billing vendor. */
  billing: Billing | null;
  /** Null in a build without a push vendor. */
  pushGateway: Pick<PushGateway, 'register' | 'onReceive'> | null;
  permissions: Permissions;
  location: LocationProvider;
  tokenStorage: TokenStorage;
  /** Holds the token of an ended session until the server has revoked it. */
  unrevokedTokenStorage: TokenStorage;
  cacheStorage: CacheStorage;
  system: SystemActions;
  MapView: ComponentType<MapProps>;
  /** Fills its parent with the tab bar's background. */
  BlurBackground: ComponentType;
}
