import type { Product } from '@floorplan/core/access/store';
import { expo } from '../../app.json';

/** What the publisher sets, under `extra` in app.json. */
interface AppConfig {
  /** As they are in App Store Connect. */
  readonly productIds: Readonly<Record<Product, string>>;
  /** Each is blank until the publisher has one. */
  readonly serverUrl: string;
  readonly termsUrl: string;
  readonly privacyUrl: string;
}

export const appConfig: AppConfig = expo.extra;
