import { z } from "zod";
import { instantSchema, nameSchema, unitsSchema, uuidSchema } from "./primitives";

const emailSchema = z
  .string("Enter your e-mail address")
  .trim()
  .toLowerCase()
  .max(254, "Use at most 254 characters")
  .pipe(z.email("Enter an e-mail address such as you@example.com"));

const PASSWORD_MESSAGE = "Use 8 to 200 characters";
const newPasswordSchema = z.string(PASSWORD_MESSAGE).min(8, PASSWORD_MESSAGE).max(200, PASSWORD_MESSAGE);

export const userSchema = z.object({
  id: uuidSchema,
  displayName: nameSchema,
  /** Apple may withhold it. */
  email: z.string().nullable(),
  /** False for an account that signs in with Apple. */
  hasPassword: z.boolean(),
  units: unitsSchema,
  createdAt: instantSchema,
});
export type User = z.infer<typeof userSchema>;

export const signInSchema = z.object({
  email: emailSchema,
  password: z.string("Enter your password").min(1, "Enter your password").max(200, PASSWORD_MESSAGE),
});
export type SignIn = z.infer<typeof signInSchema>;

/** The code of the refusal by which a server asks for its invitation code. */
export const INVITATION_NEEDED = "invitation_needed";
export const invitationCodeSchema = z.string().max(200, "Use at most 200 characters");

export const signUpSchema = z.object({
  email: emailSchema,
  password: newPasswordSchema,
  displayName: nameSchema,
  units: unitsSchema.optional(),
  invitationCode: invitationCodeSchema.optional(),
});
export type SignUp = z.infer<typeof signUpSchema>;

/** The code of a 401 for a session whose account has been deleted. */
export const ACCOUNT_DELETED = "account_deleted";

export const accountDeletionSchema = z.object({ deleted: z.boolean() });

export const sessionSchema = z.object({ token: z.string(), user: userSchema });
export type Session = z.infer<typeof sessionSchema>;

export const accountChangeSchema = userSchema.pick({ displayName: true, units: true }).partial();
export type AccountChange = z.infer<typeof accountChangeSchema>;

export const passwordChangeSchema = z.object({
  currentPassword: signInSchema.shape.password,
  newPassword: newPasswordSchema,
});
export type PasswordChange = z.infer<typeof passwordChangeSchema>;

export const appleNonceSchema = z.object({ nonce: z.string().max(100) });

export const appleSignInSchema = appleNonceSchema.extend({
  identityToken: z.string().max(10_000),
  authorizationCode: z.string().max(1_000),
  /** Set to refuse an Apple ID that has no account yet. */
  existingOnly: z.boolean().optional(),
  /** Apple gives the name once, outside the token. */
  displayName: nameSchema.optional(),
  units: unitsSchema.optional(),
  invitationCode: invitationCodeSchema.optional(),
});
export type AppleSignIn = z.infer<typeof appleSignInSchema>;
