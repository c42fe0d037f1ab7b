import { restoreNoticeSchema } from '@lead-capture/core';
import { request } from './client';

const url = '/restore-notice';

export const fetchRestoreNotice = () => request(restoreNoticeSchema, { url });
export const dismissRestoreNotice = () => request(restoreNoticeSchema, { url, method: 'DELETE' });
