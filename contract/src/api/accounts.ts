import * as z from "zod"

import type { Endpoint } from "../endpoint"
import { Id, Instant, line, text, Visibility } from "../fields"

export const Email = z
  .string()
  .trim()
  .toLowerCase()
  .max(254, "That email address is too long.")
  .regex(z.regexes.html5Email, "Enter an email address like you@example.com.")
export const Password = text("The password", 200).min(
  8,
  "Use a password of at least 8 characters."
)
export const SignInCode = z
  .string()
  .trim()
  .regex(/^\d{6}$/, "Enter the 6 digits of the code.")
export const Handle = z
  .string()
  .trim()
  .toLowerCase()
  .regex(/^[a-z0-9_]{3,20}$/, "A handle is 3 to 20 letters (a–z), digits or _.")
export const DisplayName = line("Your name", 30, 2)

/** What any signed-in user may know of another. */
export const Profile = z.object({
  id: Id,
  handle: z.string().nullable(),
  display_name: z.string().nullable(),
  /** A path on the server, which needs the bearer token. */
  avatar_url: z.string().nullable(),
})
export type Profile = z.infer<typeof Profile>

export const User = Profile.extend({
  email: z.string(),
  default_visibility: Visibility.catch("private"),
  created_at: Instant,
})
export type User = z.infer<typeof User>

export const SignedIn = z.object({ token: z.string(), user: User })
export type SignedIn = z.infer<typeof SignedIn>

export const CodeDelivery = z.enum(["email", "terminal", "demo"])
export type CodeDelivery = z.infer<typeof CodeDelivery>

export const accounts = {
  health: {
    method: "GET",
    path: "/health",
    summary: "Say that the server is ready, and how it delivers sign-in codes",
    open: true,
    answer: z.object({ status: z.literal("ok"), codes: CodeDelivery }),
  },
  requestCode: {
    method: "POST",
    path: "/auth/code/request",
    summary: "Send a one-time code to an address",
    open: true,
    body: z.object({ email: Email }),
  },
  verifyCode: {
    method: "POST",
    path: "/auth/code/verify",
    summary: "Sign up or in with a code, and optionally set a password",
    open: true,
    body: z.object({
      email: Email,
      code: SignInCode,
      password: Password.optional(),
    }),
    answer: SignedIn,
  },
  signInWithPassword: {
    method: "POST",
    path: "/auth/password",
    summary: "Sign in with a password",
    open: true,
    body: z.object({
      email: Email,
      password: text("The password", 200).min(1, "Enter your password."),
    }),
    answer: SignedIn,
  },
  signOut: {
    method: "POST",
    path: "/auth/signout",
    summary: "End this device's session",
  },
  readMe: {
    method: "GET",
    path: "/me",
    summary: "Read your account",
    answer: User,
  },
  editMe: {
    method: "PATCH",
    path: "/me",
    summary: "Change your profile or default privacy",
    body: z
      .object({
        handle: Handle,
        display_name: DisplayName,
        default_visibility: Visibility,
        avatar_file_id: Id.nullable(),
      })
      .partial(),
    answer: User,
  },
  deleteMe: {
    method: "DELETE",
    path: "/me",
    summary: "Delete your account and all that it holds",
  },
} as const satisfies Record<string, Endpoint>
