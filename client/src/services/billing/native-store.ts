import type { StoreBridge } from './types';

/**
 * The one place for the bridge to StoreKit and Google Play Billing; `StoreBridge` says what it
 * must do. This build has none, so only the test store can sell.
 */
export const nativeStore: StoreBridge | null = null;
