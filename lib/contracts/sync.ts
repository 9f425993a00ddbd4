import { z } from "zod";
import { dayChoiceId } from "./syncRecord";

/** Where the functions are deployed, and where the app calls them. */
export const REGION = "us-central1";

/** Every text in a record has a longest length, so a full batch stays far under a call's 32 MB. */
export const BATCH_LIMIT = 2000;

/** Each call names the account that it is meant for, and is refused under another's token. */
const requestSchema = z.object({ account: z.string() });

/** The server numbers an account's writes. The caller has all of them up to this revision. */
const since = z.int().min(0).nullish();

export const pushRequestSchema = requestSchema.extend({
  // Records are checked one by one, so that a bad one does not take the others with it.
  records: z.array(z.unknown()).max(BATCH_LIMIT, `A push holds at most ${BATCH_LIMIT} records.`),
  since,
});
export type PushRequest = z.infer<typeof pushRequestSchema>;

export interface ServerClock {
  now: number;
  /** Since this instant the server has checked the times of this account's changes. */
  checkedFrom: number;
}

export interface PushReply {
  /** Includes the records that a newer change has overtaken: they need no second push either. */
  accepted: string[];
  refused: { id: string | null; reason: "invalid" | "dayFull" }[];
  /** The request's `since`, moved past this push's own writes unless another's came between. */
  since: number | null;
  clock: ServerClock;
}

/** An account's collections, in the order in which a pull reads them. */
export const COLLECTIONS = ["dayChoices", "weighIns", "days"] as const;
export type Collection = (typeof COLLECTIONS)[number];

const cursorSchema = z.object({
  collection: z.enum(COLLECTIONS),
  after: z.union([z.iso.date(), z.uuid(), dayChoiceId]).nullable(),
});
export type PageCursor = z.infer<typeof cursorSchema>;

export const pageRequestSchema = requestSchema.extend({ cursor: cursorSchema.nullish(), since });
export type PageRequest = z.infer<typeof pageRequestSchema>;

export interface Page {
  /** The phone checks them one by one too: an earlier or a later release may have written some. */
  records: unknown[];
  next: PageCursor | null;
  /** The first page's revision is the `since` of the pull after this one. */
  revision: number;
  /** The fraction of this pull's days that have been given. */
  progress: number;
}

export const deleteRequestSchema = requestSchema.extend({
  /** A fresh authorization code from Sign in with Apple, with which its token is revoked. */
  appleCode: z.string().max(2000).nullish(),
});
export type DeleteRequest = z.infer<typeof deleteRequestSchema>;

/** The callable functions. */
export interface Server {
  syncPush(request: PushRequest): Promise<PushReply>;
  userData(request: PageRequest): Promise<Page>;
  deleteAll(request: DeleteRequest): Promise<{ appleTokenRevoked: boolean }>;
}

export const refusalSchema = z.object({
  reason: z.enum(["signedOut", "otherAccount", "badRequest", "noSuchUser", "accountDeleted"]),
});
export type RefusalReason = z.infer<typeof refusalSchema>["reason"];

/** The server's own no to a whole call. Any other failure may pass, and is worth another try. */
export class Refusal extends Error {
  reason: RefusalReason;

  constructor(reason: RefusalReason, message: string) {
    super(message);
    this.reason = reason;
  }
}

export const isRefusal = (error: unknown, ...reasons: RefusalReason[]) =>
  error instanceof Refusal && reasons.includes(error.reason);
