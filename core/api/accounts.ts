import { z } from "zod";

import { LOCALES } from "../locale";

export const userSchema = z.object({ id: z.uuid(), username: z.string().nullable() });
export type User = z.infer<typeof userSchema>;

/** Someone who has chosen a username. */
export const memberSchema = z.object({ id: z.uuid(), username: z.string() });
export type Member = z.infer<typeof memberSchema>;

export const signInRequestSchema = z.object({
  // With the profile scope Google adds a name, and a picture's address that can run to kilobytes.
  idToken: z.string().min(1).max(16_384),
  nonceSecret: z.string().min(1).max(256).optional(),
});
export type SignInRequest = z.infer<typeof signInRequestSchema>;

export const sessionSchema = z.object({ token: z.string(), user: userSchema });
export type Session = z.infer<typeof sessionSchema>;

export const signInConfigSchema = z.object({
  issuer: z.string(),
  clientIds: z.object({ web: z.string(), ios: z.string().nullable(), android: z.string() }),
});
export type SignInConfig = z.infer<typeof signInConfigSchema>;

export const accountProofSchema = z.object({
  userId: z.uuid().toLowerCase(),
  proof: z.string().max(100),
  /** Both are there once the account has a username. Without them, `deleted` is never true. */
  username: z.string().max(100).optional(),
  seal: z.string().max(100).optional(),
});
export type AccountProof = z.infer<typeof accountProofSchema>;
/** Both are false for a wrong proof, and for an account that the server does not know. */
export const existenceSchema = z.object({
  exists: z.boolean(),
  deleted: z.boolean().default(false),
});
export type Existence = z.infer<typeof existenceSchema>;

export const typedUsernameSchema = z.object({ username: z.string().max(200) });
export const availabilitySchema = z.object({ available: z.boolean() });
export const profileChangeSchema = z.object({ locale: z.enum(LOCALES) });

export const pushRegistrationSchema = z.object({
  token: z.string().regex(/^[\x21-\x7E]{1,512}$/),
  platform: z.enum(["ios", "android"]),
});
export type PushRegistration = z.infer<typeof pushRegistrationSchema>;
