import type { Credentials } from '@/stores/session';
import { axiosHttp } from './axiosHttp';
import { api } from './client';

/** The engine's HTTP port, bound to one sign-in: whoever signs in next never sends this user's leads. */
export const httpFor = (destination: Credentials) => axiosHttp(api, { destination, timeout: 60_000 });
