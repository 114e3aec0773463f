import { WIRE_LIMITS } from '@expiry/core';

/** What a device knows about the time, in milliseconds. It is stored in the `device` row. */
export interface Clock {
  /** The latest stamp that this device has made or seen. */
  highestStamp: number;
  /** Server time minus device time, as last measured. */
  clockOffset: number;
  /** The server's time at that measurement, or 0. */
  serverTimeSeen: number;
}

/** A reply's time, between two readings of the device's clock. */
export interface ServerTime {
  serverTime: number;
  sentAt: number;
  receivedAt: number;
}

export const CLOCK_COLUMNS = ['highestStamp', 'clockOffset', 'serverTimeSeen'] as const;

/** The fields that users see as the time at which something happened. */
export const SHOWN_TIMES = ['at', 'purchasedAt', 'openedAt'];

/** Anything later than this comes from a wrong clock. */
export const horizonOf = (serverTime: number) => serverTime + WIRE_LIMITS.stampLeadMs;

/**
 * Changes the offset only as far as the reply proves it wrong. So a reply that waited while the app
 * was suspended does not make a right clock look hours ahead.
 */
export function noteServerTime(clock: Clock, { serverTime, sentAt, receivedAt }: ServerTime): void {
  const [least, most] = [serverTime - receivedAt, serverTime - sentAt];
  clock.clockOffset = Math.max(least, Math.min(clock.clockOffset, most));
  clock.serverTimeSeen = serverTime;
}

export function estimateServerTime({ clockOffset, serverTimeSeen }: Clock, now: number): number {
  // Time does not run backwards, so the device's clock was changed and the offset says nothing.
  const isOffsetStale = horizonOf(now + clockOffset) < serverTimeSeen;
  return isOffsetStale ? Math.max(now, serverTimeSeen) : now + clockOffset;
}

/** The device's own time, unless the server has shown it to be far off. */
export function trustedTime(clock: Clock, now: number): number {
  const estimate = estimateServerTime(clock, now);
  return Math.abs(estimate - now) > WIRE_LIMITS.stampLeadMs ? estimate : now;
}
