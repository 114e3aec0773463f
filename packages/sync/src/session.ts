import { createSequence, logged } from '@expiry/core';
import { removeStrayPhotos } from '@expiry/database';
import {
  clearAccountDeleted,
  forgetDeletedAccount,
  readAccountDeleted,
  readOwner,
  readPending,
  rereadChanges,
  wipeErasedData,
} from '@expiry/database/src/sync';

import { createApi } from './api';
import type { LocalContext } from './context';
import { mergeInbox } from './pull';
import { readChanges } from './read-changes';
import { type SessionEnd, SIGNED_OUT, StatusReporter } from './status';
import { SyncLoop } from './sync-loop';
import type { SyncOptions } from './types';

const ignore = () => undefined;

/**
 * The database names the data's owner and the keychain holds that owner's token. The token is saved
 * only after the owner, so a crash can leave a sign-in to repeat, but never a mismatched pair.
 */
export class DeviceSession {
  /** Changes of session happen one at a time. */
  readonly inTurn = createSequence();
  readonly local: LocalContext;
  token: string | null = null;
  loop: SyncLoop | null = null;
  /** What the server said about the token, which is acted on when its turn comes. */
  end: SessionEnd | null = null;
  private readonly reporter: StatusReporter;
  private halted: Promise<unknown> = Promise.resolve();
  private isStarted = false;
  private isForeground = true;
  private isExpiryNews = false;
  private mayHoldOldToken: boolean;

  constructor(readonly options: SyncOptions) {
    const { database, onStatus } = options;
    this.reporter = new StatusReporter(database, onStatus);
    this.local = { database, advance: ignore };
    this.mayHoldOldToken = database.isNew;
  }

  start(): Promise<void> {
    this.isStarted = true;
    return this.inTurn(() => this.whileHalted(() => this.restore()));
  }

  stop(): void {
    this.isStarted = false;
    void this.halt();
  }

  setForeground(active: boolean): void {
    this.isForeground = active;
    this.loop?.setForeground(active);
  }

  /** No round of the old session can write while, or after, `change` runs. */
  async whileHalted<T>(change: () => Promise<T>): Promise<T> {
    await this.halt();
    try {
      return await change();
    } finally {
      await this.resume();
      // A crash or a halt may have left pulled records that no round will come to merge.
      if (!this.loop && this.isStarted) mergeInbox(this.local).catch(logged('merging'));
    }
  }

  async saveToken(token: string): Promise<void> {
    await this.options.keychain.save(token);
    this.token = token;
    this.isExpiryNews = false;
  }

  /** A token left behind is harmless: it is dead or has no owner, and sign-in clears it first. */
  async dropToken(): Promise<void> {
    this.token = null;
    await this.options.keychain.clear().catch(logged('clearing the keychain'));
  }

  /** Offline this fails, and the token is then on no device. */
  revoke(token: string | null): void {
    const { serverUrl } = this.options;
    if (serverUrl !== null && token !== null) createApi(serverUrl, token).signOut().catch(ignore);
  }

  /** Acts on the server's word that the token is dead. The data stays either way. */
  async close(end: SessionEnd): Promise<void> {
    if (end === 'accountDeleted') await forgetDeletedAccount(this.options.database, true);
    else this.isExpiryNews = true;
    await this.dropToken();
  }

  async acknowledgeNews(): Promise<void> {
    this.isExpiryNews = false;
    this.reporter.update({ news: null });
    await clearAccountDeleted(this.options.database);
  }

  /** Removes what an erased inventory leaves in files. The next launch makes up for a failure. */
  async removeTraces(): Promise<void> {
    const { database, photoFiles } = this.options;
    await removeStrayPhotos(database, photoFiles).catch(logged('removing photos'));
    await wipeErasedData(database).catch(logged('wiping erased data'));
  }

  private halt(): Promise<unknown> {
    if (this.loop) this.halted = Promise.all([this.halted, this.loop.halt()]);
    this.loop = null;
    return this.halted;
  }

  private async restore() {
    const { database, keychain } = this.options;
    // The iOS keychain outlives a reinstall.
    if (this.mayHoldOldToken || !(await readOwner(database))) await this.dropToken();
    else this.token = await keychain.read().catch(() => null);
    this.mayHoldOldToken = false;
    // On a full disk these cannot be written, and the app must still open.
    await wipeErasedData(database).catch(logged('wiping erased data'));
    await rereadChanges(database, readChanges).catch(logged('rereading changes'));
  }

  /** Shows the session that the database and the token now make up, and syncs if it is live. */
  private async resume() {
    const { options, reporter, token } = this;
    const { database, serverUrl, photoFiles, now = () => Date.now() } = options;
    this.end = null;
    const owner = await readOwner(database);
    if (!owner) {
      const news = (await readAccountDeleted(database)) ? 'accountDeleted' : null;
      return reporter.update({ ...SIGNED_OUT, news });
    }
    // A queue that cannot be read must not hide the session, which the user may want to end.
    const queue = await readPending(database).catch(logged('counting changes'));
    reporter.update({
      ...SIGNED_OUT,
      ...(token === null
        ? { sessionExpired: true, news: this.isExpiryNews ? 'sessionExpired' : null }
        : { provider: owner.provider }),
      ...(queue && { pending: queue.count, parked: queue.parked }),
      lastSyncAt: owner.lastSyncAt,
    });
    if (token === null || serverUrl === null || !this.isStarted) return;
    const onSessionEnd = (end: SessionEnd) => {
      this.end = end;
      this.inTurn(async () => {
        if (this.token === token) await this.whileHalted(() => this.close(end));
      }).catch(logged('ending a session'));
    };
    this.loop = new SyncLoop({
      database,
      photoFiles,
      now,
      serverUrl,
      token,
      reporter,
      onSessionEnd,
    });
    this.loop.setForeground(this.isForeground);
  }
}
