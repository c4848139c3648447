import { z } from "zod";

import { boundedText, countCharacters, id, idList, line, time, uploadUrl } from "./fields.ts";
import {
  DISPLAY_NAME_LENGTH,
  EMAIL_LENGTH,
  GAME_NAME_LENGTH,
  MUTED_SERVERS,
  PASSWORD_LENGTH,
  PROFILE_LIST_ITEMS,
} from "./limits.ts";
import { RINGTONES } from "./ringtones.ts";
import type { RouteTable, ServerEventTable } from "./tables.ts";

const themeSchema = z.enum(["light", "dark", "system"]);

/** What anyone on the instance may see of a person. */
export const profileSchema = z.object({
  id,
  displayName: z.string(),
  avatarUrl: z.string().nullable(),
  languages: z.array(z.string()),
  games: z.array(z.string()),
  lastActiveAt: time,
  bot: z.boolean(),
});
export type Profile = z.infer<typeof profileSchema>;

/** The account, as its owner sees it. */
export const userSchema = profileSchema.extend({
  email: z.string(),
  status: z.enum(["active", "suspended"]),
  plan: z.enum(["free", "listed"]),
  dnd: z.boolean(),
  callsDuringDnd: z.boolean(),
  callSounds: z.boolean(),
  mutedServerIds: z.array(id),
  theme: themeSchema,
  ringtone: z.string(),
  publicKey: z.string(),
  ownedServerCount: z.number(),
});
export type User = z.infer<typeof userSchema>;

const LONG_EMAIL = "That email is too long";

export const emailSchema = boundedText(EMAIL_LENGTH, LONG_EMAIL)
  .trim()
  .toLowerCase()
  .normalize("NFC")
  .max(EMAIL_LENGTH, LONG_EMAIL)
  .regex(/^[^\s@<>,;"\p{C}]+@[^\s@<>,;"\p{C}]+$/u, "Enter an email such as name@example.com");

const LONG_PASSWORD = `A password can have at most ${PASSWORD_LENGTH.max} characters`;

const password = boundedText(PASSWORD_LENGTH.max, LONG_PASSWORD)
  .normalize("NFC")
  .refine((text) => countCharacters(text) <= PASSWORD_LENGTH.max, LONG_PASSWORD);

const newPasswordSchema = password.refine(
  (text) => countCharacters(text) >= PASSWORD_LENGTH.min,
  `A password needs at least ${PASSWORD_LENGTH.min} characters`,
);

export const displayNameSchema = line("A display name", DISPLAY_NAME_LENGTH);

const languageSchema = z
  .string()
  .trim()
  .toLowerCase()
  .regex(/^[a-z]{2,3}$/, "A language is an ISO 639 code, such as en");

export const gameSchema = line("A game's name", GAME_NAME_LENGTH);

export const signInSchema = z.object({
  email: emailSchema,
  password: password.min(1, "Enter your password"),
});

export const signUpSchema = z.object({
  email: emailSchema,
  password: newPasswordSchema,
  displayName: displayNameSchema,
  /** Needed, and spent, only where sign-up is by invite. */
  inviteCode: z.string().max(2048).optional(),
});

const profileChangeSchema = z
  .object({
    displayName: displayNameSchema,
    avatarUrl: uploadUrl.nullable(),
    languages: z.array(languageSchema).max(PROFILE_LIST_ITEMS),
    games: z.array(gameSchema).max(PROFILE_LIST_ITEMS),
    theme: themeSchema,
    dnd: z.boolean(),
    callsDuringDnd: z.boolean(),
    callSounds: z.boolean(),
    mutedServerIds: z.array(id).max(MUTED_SERVERS),
    ringtone: z.union([z.enum(RINGTONES), uploadUrl], "A ringtone is built in, or an uploaded MP3"),
  })
  .partial();

export const resetRequestSchema = z.object({ email: emailSchema });
export const resetSchema = z.object({
  token: z.string().trim().max(256),
  password: newPasswordSchema,
});

const signedInSchema = z.object({ token: z.string(), user: userSchema });
export type SignedIn = z.infer<typeof signedInSchema>;

export const accountRoutes = {
  "POST /auth/signup": {
    summary: "Create an account",
    open: true,
    body: signUpSchema,
    reply: signedInSchema,
  },
  "POST /auth/login": { summary: "Sign in", open: true, body: signInSchema, reply: signedInSchema },
  "POST /auth/logout": { summary: "End this session" },
  "POST /auth/reset": {
    summary: "Mail a link for choosing a new password. Answers alike for an unknown email",
    open: true,
    body: resetRequestSchema,
  },
  "POST /auth/reset/confirm": {
    summary: "Set a new password with the link's token, and end the account's other sessions",
    open: true,
    body: resetSchema,
  },
  "GET /me": { summary: "Read your account", reply: userSchema },
  "PATCH /me": { summary: "Change your account", body: profileChangeSchema, reply: userSchema },
  "GET /users": {
    summary: "Read profiles by id; unknown ids are left out",
    query: z.object({ ids: idList }),
    reply: z.array(profileSchema),
  },
} satisfies RouteTable;

export const accountEvents = {
  "me:update": userSchema,
  "user:update": profileSchema,
  /** Sent just before the server closes a connection whose token no longer works. */
  "session:end": z.object({ reason: z.enum(["signed_out", "suspended"]) }),
} satisfies ServerEventTable;
