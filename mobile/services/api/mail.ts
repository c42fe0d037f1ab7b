import { mailStatusSchema, type TestEmail } from '@lead-capture/core';
import { api, request } from './client';

export const fetchMailStatus = () => request(mailStatusSchema, { url: '/email/status' });

export const retryRefusedEmails = () => api.post('/email/retry', {});

export const retryEmail = (leadId: string) => api.post(`/leads/${leadId}/email-retry`, {});

export const sendTestEmail = (template: TestEmail) => api.post('/email/test', template);
