import * as z from 'zod';
import {
  currency,
  displayName,
  email,
  id,
  optionalZip,
  passes,
} from './fields';
import { inviteCodeIn } from './inviteLinks';
import { editableFields, recordSchemas } from './records';

const isTimeZone = passes(
  timeZone => new Intl.DateTimeFormat('en', { timeZone }),
);

function typedCode(prompt: string): z.ZodString {
  return z
    .string(prompt)
    .overwrite(typed =>
      (inviteCodeIn(typed) ?? typed).replace(/[\s-]/g, '').toUpperCase(),
    )
    .min(1, prompt)
    .max(64, prompt);
}

/** The message of a 401 for a deleted account. It is the only 401 after which a device erases its unsent work too. */
export const ACCOUNT_DELETED = 'This account was deleted.';

export const user = z.object({
  id,
  email: z.string(),
  displayName: z.string(),
  timeZone: z.string(),
  emailFallback: z.boolean(),
  pushTokens: z.array(z.string()),
  createdAt: z.string(),
});

export const account = z.object({
  user,
  householdId: id.nullable(),
  /** False on an invite-only server, unless the address is in OWNER_EMAIL. An account that 0.2.0 stored on a device lacks it. */
  mayStartHousehold: z.boolean().default(true),
  /** How many days the server keeps its nightly backups, or 0 if it takes none. Deletions state it. */
  backupDays: z.int().default(0),
});

const inviteCode = typedCode('Enter the 6-character invite code.');

export const startSignInRequest = z.object({
  email,
  inviteCode: inviteCode.optional(),
});
/** No field of this reply depends on whether the address has an account. */
export const startSignInReply = z.object({
  sentBy: z.enum(['email', 'console']),
  /** Present where a code goes out only to an account, to an address in OWNER_EMAIL, or for a valid invite code. */
  inviteOnly: z.literal(true).optional(),
  /** Present when the request's invite code is mistyped, expired or replaced. */
  inviteDead: z.literal(true).optional(),
  /** Present when the code is longer than 6 digits. */
  digits: z.int().optional(),
});
export const verifySignInRequest = z.object({
  email,
  code: typedCode('Enter the 6-digit code.'),
});
export const verifySignInReply = account.extend({ token: z.string() });

export const accountUpdate = z
  .object({
    displayName,
    timeZone: z
      .string()
      .max(64)
      .refine(isTimeZone, 'That is not a known time zone.'),
    emailFallback: z.boolean(),
  })
  .partial();

/** Counts of what a data deletion request would erase, in present and former households. */
export const ownContent = z.object({
  files: z.int(),
  buzzes: z.int(),
  replies: z.int(),
});

/**
 * What happens to the household when a member leaves. `heirId` is the member who takes over from a departing
 * owner.
 */
export const ending = z.object({
  deletesHousehold: z.boolean(),
  heirId: id.nullable(),
});

export const createHouseholdRequest = z.object({
  name: editableFields.household.shape.name,
  zip: optionalZip.optional(),
  currency: currency.optional(),
});

export const joinHouseholdRequest = z.object({ code: inviteCode });

export const householdReply = z.object({
  household: recordSchemas.household.extend({
    inviteCode: z.string().optional(),
  }),
});

export const inviteReply = z.object({
  inviteCode: z.string(),
  expiresAt: z.string(),
});

/** The household that an invite code lets someone join: the caller's own, another, or none if the code is not valid. */
export const inviteTarget = z.object({
  household: z.enum(['own', 'other', 'none']),
});

export type User = z.infer<typeof user>;
export type Account = z.infer<typeof account>;
export type AccountUpdate = z.infer<typeof accountUpdate>;
export type OwnContent = z.infer<typeof ownContent>;
export type Ending = z.infer<typeof ending>;
export type StartSignInReply = z.infer<typeof startSignInReply>;
export type VerifySignInReply = z.infer<typeof verifySignInReply>;
export type CreateHouseholdRequest = z.infer<typeof createHouseholdRequest>;
export type HouseholdReply = z.infer<typeof householdReply>;
export type InviteTarget = z.infer<typeof inviteTarget>;
export type InviteReply = z.infer<typeof inviteReply>;
