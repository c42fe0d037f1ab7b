import {
  codeReplySchema,
  passkeyRequestOptionsSchema,
  profileSchema,
  serverInfoSchema,
  signInReplySchema,
  type CodeAnswer,
  type CodeRequest,
  type PasskeyAnswer,
  type SetUpRequest,
} from '@lead-capture/core';
import { api, request, type Destination } from './client';

const postTo = (serverUrl: string, url: string, data: object) => ({
  method: 'POST',
  url,
  data,
  destination: { serverUrl },
});

export const fetchServerInfo = (serverUrl: string) =>
  request(serverInfoSchema, { url: '/auth/server', destination: { serverUrl }, timeout: 10_000 });

export const requestCode = (serverUrl: string, body: CodeRequest) =>
  request(codeReplySchema, postTo(serverUrl, '/auth/code', body));

export const verifyCode = (serverUrl: string, body: CodeAnswer) =>
  request(signInReplySchema, postTo(serverUrl, '/auth/verify', body));

export const requestPasskeyChallenge = (serverUrl: string) =>
  request(passkeyRequestOptionsSchema, postTo(serverUrl, '/auth/passkey/options', {}));

export const verifyPasskey = (serverUrl: string, body: PasskeyAnswer) =>
  request(signInReplySchema, postTo(serverUrl, '/auth/passkey/verify', body));

export const setUpServer = (serverUrl: string, body: SetUpRequest) =>
  request(signInReplySchema, postTo(serverUrl, '/auth/set-up', body));

export const fetchProfile = (destination: Destination) =>
  request(profileSchema, { url: '/session', destination });

export const revokeToken = (destination: Destination) =>
  api.delete('/session', { destination, timeout: 5000 });

export async function fetchLogo(serverUrl: string, path: string): Promise<Blob> {
  return (await api.get<Blob>(path, { destination: { serverUrl }, responseType: 'blob' })).data;
}
