import { z } from 'zod';

import { markNeverSet, type Stamped } from './merge';
import { idSchema, instantSchema, type PayloadOf, payloadSchemas, type Table } from './records';

export const WIRE_LIMITS = {
  recordsPerPush: 2000,
  recordsPerPull: 2000,
  bodyBytes: 8 * 1024 * 1024,
  photoBytes: 8 * 1024 * 1024,
  /** As JSON, for all the fields of one record that the server does not know. */
  unknownFieldBytes: 4096,
  /** A stamp further ahead of the server's time than this comes from a wrong clock. */
  stampLeadMs: 10 * 60_000,
};

export const PROVIDERS = ['apple', 'google'] as const;
export type Provider = (typeof PROVIDERS)[number];

const clockTimesSchema = z
  .object({ updatedAt: instantSchema, addedAt: instantSchema, at: instantSchema })
  .partial();
export type ClockTimes = z.output<typeof clockTimesSchema>;

export type Change = {
  [T in Table]: {
    table: T;
    recordId: string;
    op: 'upsert' | 'delete';
    payload: Stamped<PayloadOf<T>>;
    /** In a pull, what replaces the payload's times that came from a wrong clock. */
    corrected?: ClockTimes;
  };
}[Table];

const FORMAT_1_FIELDS: Record<Table, string> = {
  categories: 'id updatedAt deleted name icon',
  locations: 'id updatedAt deleted name kind',
  items:
    'id updatedAt deleted name categoryId locationId unit lowStockThreshold barcode photoRemoteId notes',
  batches: 'id updatedAt deleted itemId quantity expiryDate dateKind addedAt',
  usageEvents: 'id updatedAt itemId batchId amount kind at actionId setTo reverses',
};

/** For each table, the fields that a client may not know. One that it leaves out is not cleared. */
export const FIELDS_AFTER_FORMAT_1 = Object.fromEntries(
  Object.entries(FORMAT_1_FIELDS).map(([table, fields]) => [
    table,
    Object.keys(payloadSchemas[table as Table].shape).filter(
      field => !fields.split(' ').includes(field),
    ),
  ]),
) as Record<Table, string[]>;

const fieldStampsSchema = z
  .object({ asOf: instantSchema, older: z.record(instantSchema, z.array(z.string())) })
  .refine(({ asOf, older }) => Object.keys(older).every(stamp => stamp < asOf), 'Not before asOf');
const stampedSchema = z.object({ fieldStamps: fieldStampsSchema.nullish() });

// Without a JIT these check a record four times faster. A launch should not wait for compiling.
const compiledSchemas: Partial<Record<Table, z.ZodType>> = {};

/**
 * Validates a payload with its field stamps, and drops unknown fields. `leftOut` names the fields
 * after format 1 that hold only their default.
 */
export function parsePayload<T extends Table>(
  table: T,
  payload: unknown,
): { record: Stamped<PayloadOf<T>>; leftOut: string[] } | z.ZodError {
  const parsed = (compiledSchemas[table] ??= z.compile(payloadSchemas[table])).safeParse(payload);
  if (!parsed.success) return parsed.error;
  const record = parsed.data as Stamped<PayloadOf<T>>;
  const sent = payload as Record<string, unknown>;
  if (table !== 'usageEvents' && sent.fieldStamps !== undefined) {
    const stamped = stampedSchema.safeParse(sent);
    if (!stamped.success) return stamped.error;
    if (stamped.data.fieldStamps) record.fieldStamps = stamped.data.fieldStamps;
  }
  return { record, leftOut: FIELDS_AFTER_FORMAT_1[table].filter(name => sent[name] === undefined) };
}

/** A pulled change as a device should hold it, still with decimal quantities. */
export function readPulledRecord<T extends Table>(change: {
  table: T;
  payload: unknown;
  corrected?: unknown;
}): Stamped<PayloadOf<T>> | z.ZodError {
  const parsed = parsePayload(change.table, change.payload);
  if (!('record' in parsed)) return parsed;
  const { record, leftOut } = parsed;
  if (change.corrected !== undefined) {
    const times = clockTimesSchema.safeParse(change.corrected);
    if (!times.success) return times.error;
    Object.assign(record, times.data);
  }
  return change.table === 'usageEvents' ? record : markNeverSet(record, leftOut);
}

/** Why a request was refused, and whether the same request may pass later. */
export const REFUSALS = {
  invalid_request: { status: 400, isRetryable: false },
  sign_in_refused: { status: 401, isRetryable: false },
  session_expired: { status: 401, isRetryable: false },
  account_deleted: { status: 401, isRetryable: false },
  forbidden: { status: 403, isRetryable: false },
  not_found: { status: 404, isRetryable: false },
  history_lost: { status: 409, isRetryable: false },
  too_large: { status: 413, isRetryable: false },
  unsupported_type: { status: 415, isRetryable: false },
  rate_limited: { status: 429, isRetryable: true },
  server_error: { status: 500, isRetryable: true },
  busy: { status: 503, isRetryable: true },
  unavailable: { status: 503, isRetryable: true },
  quota_exceeded: { status: 507, isRetryable: true },
  disk_full: { status: 507, isRetryable: true },
} as const;
export type RefusalCode = keyof typeof REFUSALS;

export const errorReplySchema = z.object({
  statusCode: z.int(),
  error: z.string(),
  message: z.string(),
  /** A code from a newer server reads as none, which leaves the status to go by. */
  code: z
    .enum(Object.keys(REFUSALS) as RefusalCode[])
    .optional()
    .catch(undefined),
});

export const credentialsSchema = z.object({
  token: z.string().min(1).max(8192),
  nonce: z.string().max(256).optional(),
  authorizationCode: z.string().max(1024).optional(),
});
export type Credentials = z.output<typeof credentialsSchema>;

export const sessionSchema = z.object({
  userId: z.string().min(1),
  sessionToken: z.string().min(1),
  provider: z.enum(PROVIDERS),
  accountEpoch: z.string().min(1),
});
export type Session = z.output<typeof sessionSchema>;

export const pushReplySchema = z.object({
  accepted: z.array(z.string()),
  rejected: z.array(z.object({ recordId: z.string(), reason: z.string() })),
  receipt: z.string().optional(),
  /** A pull from `since` to `cursor` would bring back only this push's records, as they were sent. */
  echo: z.object({ since: instantSchema, cursor: instantSchema }).optional(),
});
export type PushReply = z.output<typeof pushReplySchema>;

export const pullReplySchema = z.object({
  changes: z.array(z.unknown()),
  cursor: instantSchema,
  hasMore: z.boolean(),
  serverTime: instantSchema,
  receipt: z.string().optional(),
  /** All the account's records, which is what a pull from the start brings. */
  total: z.int().optional(),
});

export const timeReplySchema = z.object({ serverTime: instantSchema });

export const photoReplySchema = z.object({ photoRemoteId: idSchema });

export const missingPhotosReplySchema = z.object({ photoRemoteIds: z.array(idSchema) });
