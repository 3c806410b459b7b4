import { z } from 'zod';

import { savedSpotSchema } from './spot';

export const ACCOUNT_LIMITS = {
  emailLength: 254,
  passwordLength: { min: 8, max: 256 },
  /** Records in one request and in one account, tombstones included. */
  savedSpots: 5000,
} as const;

/** The `message` of each issue that the credentials schemas raise; screens turn them into words. */
export type CredentialsErrorCode =
  'invalid_email' | 'password_missing' | 'password_too_short' | 'password_too_long';

/** The `error.code` of each refusal by the account endpoints. */
export type AccountErrorCode =
  | CredentialsErrorCode
  | 'invalid_request'
  | 'email_taken'
  | 'wrong_credentials'
  | 'unauthorized'
  | 'rate_limited'
  | 'body_too_large'
  | 'too_many_spots';

const code = (name: AccountErrorCode) => name;

/** Zod's own pattern refuses real addresses, such as r&d@example.com and sam@example.xn--p1ai. */
const EMAIL =
  /^[\w!#$%&'*+/=?^`{|}~-]+(\.[\w!#$%&'*+/=?^`{|}~-]+)*@([a-z\d][a-z\d-]*\.)+([a-z]{2,}|xn--[a-z\d-]+)$/;

const emailSchema = z
  .string(code('invalid_email'))
  .normalize('NFKC')
  // Chinese keyboards type 。 for a full stop, which NFKC leaves as it is.
  .overwrite((text) => text.replace(/。/g, '.'))
  .trim()
  .toLowerCase()
  .max(ACCOUNT_LIMITS.emailLength, { error: code('invalid_email'), abort: true })
  .check(z.email({ pattern: EMAIL, error: code('invalid_email') }));

const passwordSchema = z
  .string(code('password_missing'))
  .min(1, { error: code('password_missing'), abort: true })
  .max(ACCOUNT_LIMITS.passwordLength.max, code('password_too_long'));

/** For signing in, where a short password is only a wrong one. */
export const signInSchema = z.object({ email: emailSchema, password: passwordSchema });

/** For creating an account. */
export const credentialsSchema = signInSchema.extend({
  password: passwordSchema.min(ACCOUNT_LIMITS.passwordLength.min, code('password_too_short')),
});
export type Credentials = z.infer<typeof credentialsSchema>;

export const accountSchema = z.object({ uid: z.string(), email: z.string() });
export type Account = z.infer<typeof accountSchema>;

/** The answer to signing in or up. */
export const sessionSchema = z.object({ token: z.string(), account: accountSchema });
export type Session = z.infer<typeof sessionSchema>;

// Many JSON writers give a missing value as null.
const sentSpotSchema = savedSpotSchema.extend({
  customName: z
    .preprocess((name) => name ?? undefined, savedSpotSchema.shape.customName)
    .optional(),
});

/** The body of `/saved-spots`, both ways. */
export const savedSpotListSchema = z.object({
  // The length is checked first, so that an overlong list is refused without being read.
  savedSpots: z
    .array(z.unknown())
    .max(ACCOUNT_LIMITS.savedSpots, code('too_many_spots'))
    .pipe(z.array(sentSpotSchema)),
});
