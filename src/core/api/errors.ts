import * as z from 'zod/mini';

export const ERROR_STATUS = {
  badRequest: 400,
  unauthorized: 401,
  /** The secret is not the one that the item was shared with. */
  wrongSecret: 403,
  wrongPassword: 403,
  /** The operator has turned sharing off. */
  sharingOff: 403,
  /** The operator has blocked this address from sharing. */
  blocked: 403,
  /** The operator has removed this reading's post, and it cannot be posted again. */
  removed: 403,
  notFound: 404,
  /** The reading is already shared with other content, and a post cannot change. */
  alreadyPosted: 409,
  /** A sync named one account and carried another's token. Nothing was stored. */
  otherAccount: 409,
  tooLarge: 413,
  /** This address has had its guidance, shares or reports for today (UTC). */
  dailyLimit: 429,
  tooManyAttempts: 429,
  serverFault: 500,
  /** The server is busy, or cannot store anything just now. The request may be repeated. */
  unavailable: 503,
  /** The account holds as much as the server allows. Nothing was stored. */
  journalFull: 507,
} as const;

export type ErrorCode = keyof typeof ERROR_STATUS;

/** `message` is English, for developers; the app words `error` itself. */
export const errorResponseSchema = z.object({
  error: z.enum(Object.keys(ERROR_STATUS) as ErrorCode[]),
  message: z.string(),
});

export type ErrorResponse = z.infer<typeof errorResponseSchema>;
