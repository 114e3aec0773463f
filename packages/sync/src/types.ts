import type { Credentials, FailureCause, Provider } from '@expiry/core';
import type { Database, PhotoFolder } from '@expiry/database';

import type { SyncStatus } from './status';

export interface Keychain {
  read(): Promise<string | null>;
  save(token: string): Promise<void>;
  clear(): Promise<void>;
}

export interface PhotoFiles extends PhotoFolder {
  /** What `FormData.append` takes as the file, or null when the file is missing. */
  uploadPart(photoId: string): Promise<unknown>;
  /** Keeps a downloaded photo and its thumbnail, or nothing at all. */
  store(photoId: string, jpeg: ArrayBuffer): Promise<void>;
}

export interface SyncOptions {
  database: Database;
  /** Null in a build that has no server. */
  serverUrl: string | null;
  keychain: Keychain;
  photoFiles: PhotoFiles;
  onStatus(status: SyncStatus): void;
  /** The same clock that the database was opened with. */
  now?(): number;
}

export interface SyncService {
  /** Restores the session without waiting for the network, and from then on syncs by itself. */
  start(): Promise<void>;
  stop(): void;
  /** Syncs on return. No timer runs in the background. */
  setForeground(active: boolean): void;
  /** Resolves after a full round that began after the call, and never rejects. */
  syncNow(): Promise<void>;
  retryParked(): Promise<void>;
  /** Clears the status's `news`. */
  acknowledgeNews(): Promise<void>;
  /** Does not wait for the first sync. */
  signIn(
    provider: Provider,
    credentials: Credentials,
    askAboutOtherOwner: () => Promise<'upload' | 'erase' | 'cancel'>,
    signal?: AbortSignal,
  ): Promise<'signedIn' | 'cancelled' | 'refused' | 'unreachable'>;
  /**
   * Syncs, then erases the data on this device. It asks first unless that sync succeeded and left
   * nothing pending. With `damaged` the session has ended, but the data could not be erased.
   */
  signOut(
    confirmLosing: (risk: SignOutRisk) => Promise<boolean>,
    signal?: AbortSignal,
  ): Promise<'signedOut' | 'cancelled' | 'damaged'>;
  /**
   * Copies the account to this device, where the data then stays without an owner. From `onCopied`
   * on, the signal no longer cancels.
   */
  deleteAccount(signal?: AbortSignal, onCopied?: () => void): Promise<DeletionOutcome>;
}

export interface SignOutRisk {
  /** Changes and photos that are only on this device. */
  pending: number;
  /** If not, nothing shows that the server still has the rest. */
  hasSynced: boolean;
}

/** `unconfirmed`: the request may have arrived, and the next sync finds out. A cause: not deleted. */
export type DeletionOutcome = 'deleted' | 'cancelled' | 'refused' | 'unconfirmed' | FailureCause;
