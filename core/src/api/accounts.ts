import { z } from 'zod';

import {
  loginInput,
  passwordChangeInput,
  phoneRequestInput,
  phoneVerifyInput,
  profileInput,
  signupInput,
} from '../schemas/accounts';
import { LANGUAGES } from '../vocabulary';
import type { RouteTable } from './route';
import { count, id, instant, text } from './values';

const user = z.object({
  id,
  email: text.nullable(),
  phone: text.nullable(),
  displayName: text.nullable(),
  language: z.enum(LANGUAGES),
  currency: text,
  friendCode: text,
  friendUrl: text,
  pushToken: text.nullable(),
  pushUrl: text.nullable().describe('The ntfy topic to subscribe to.'),
  createdAt: instant,
});
const userReply = z.object({ user });
const session = z.object({ token: text, user });
const phoneRequest = z.object({
  phone: text,
  delivery: z.enum(['sms', 'operator']),
  confirmed: z
    .boolean()
    .describe('False where the SMS gateway has not answered yet. The code works.'),
  expiresInSeconds: count,
});

export const accountRoutes = {
  'POST /auth/signup': {
    summary: 'Create an account',
    access: 'anyone',
    body: signupInput,
    reply: session,
  },
  'POST /auth/login': {
    summary: 'Sign in by email',
    access: 'anyone',
    body: loginInput,
    reply: session,
  },
  'POST /auth/phone/request': {
    summary: 'Send a sign-in code',
    access: 'anyone',
    body: phoneRequestInput,
    reply: phoneRequest,
  },
  'POST /auth/phone/verify': {
    summary: 'Sign in by code',
    access: 'anyone',
    body: phoneVerifyInput,
    reply: session,
  },
  'POST /auth/logout': { summary: 'End this session', access: 'signedIn' },
  'GET /me': { summary: 'Read the profile', access: 'signedIn', reply: userReply },
  'PATCH /me': {
    summary: 'Change the profile',
    access: 'signedIn',
    body: profileInput,
    reply: userReply,
  },
  'POST /me/password': {
    summary: 'Change the password and end other sessions',
    body: passwordChangeInput,
  },
  'POST /me/sign-out-others': { summary: 'End the other sessions and turn push off' },
  'POST /me/friend-code': { summary: 'Replace the friend code', reply: userReply },
  'GET /me/unsettled': {
    summary: 'Count the shared tasks that are not Closed',
    access: 'signedIn',
    reply: z.object({ count }),
  },
  'DELETE /me': { summary: 'Delete the account', access: 'signedIn' },
} as const satisfies RouteTable;

export type User = z.infer<typeof user>;
export type Session = z.infer<typeof session>;
export type PhoneRequest = z.infer<typeof phoneRequest>;
