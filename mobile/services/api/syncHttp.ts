import { gzipBody } from '@/services/device/gzipBody';
import { axiosHttp } from './axiosHttp';
import { api, type Destination } from './client';

/** The engine's HTTP port, bound to one sign-in: whoever signs in next never sends this user's leads. */
export const httpFor = (destination: Destination) => axiosHttp(api, gzipBody, { destination });
