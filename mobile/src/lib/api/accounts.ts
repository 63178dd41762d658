import {
  loginInput,
  passwordChangeInput,
  phoneRequestInput,
  phoneVerifyInput,
  profileInput,
  signupInput,
  type Credentials,
  type Health,
  type PhoneRequest,
  type ProfileInput,
  type Session,
  type User,
} from '@errand/core';

import { call } from './client';
import { api } from './legacy';
import { validated } from './failure';

export const accountsApi = {
  health: (): Promise<Health> => api.get('/health'),

  async isErrandServer(origin: string): Promise<boolean> {
    const reply = await call('GET /health', {}, { as: { serverUrl: origin } }).catch(() => null);
    return reply?.name === 'errand';
  },

  signUp: (credentials: Credentials): Promise<Session> =>
    api.post('/auth/signup', validated(signupInput, credentials)),

  signIn: (credentials: Credentials): Promise<Session> =>
    api.post('/auth/login', validated(loginInput, credentials)),

  requestCode: (phone: string): Promise<PhoneRequest> =>
    api.post('/auth/phone/request', validated(phoneRequestInput, { phone })),

  verifyCode: (phone: string, code: string): Promise<Session> =>
    api.post('/auth/phone/verify', validated(phoneVerifyInput, { phone, code })),

  signOut: (): Promise<void> => api.post('/auth/logout'),

  me: (): Promise<{ user: User }> => api.get('/me'),

  updateProfile: (changes: ProfileInput): Promise<{ user: User }> =>
    api.patch('/me', validated(profileInput, changes)),

  changePassword: (current: string, next: string): Promise<void> =>
    api.post('/me/password', validated(passwordChangeInput, { current, next })),

  resetFriendCode: (): Promise<{ user: User }> => api.post('/me/friend-code'),

  unsettled: (): Promise<{ count: number }> => api.get('/me/unsettled'),

  deleteAccount: (): Promise<void> => api.delete('/me'),
};
