import {
  crmConnectionListSchema,
  crmConnectionSchema,
  crmEventListSchema,
  type CrmCredentials,
  type CrmFieldMap,
} from '@lead-capture/core';
import { api, request } from './client';

const url = '/crm/connections';

export const fetchCrmConnections = async () => (await request(crmConnectionListSchema, { url })).connections;

export const connectCrm = (data: CrmCredentials) =>
  request(crmConnectionSchema, { method: 'POST', url, data });

export const testCrm = (id: string) =>
  request(crmConnectionSchema, { method: 'POST', url: `${url}/${id}/test`, data: {} });

export const saveCrmFieldMap = ({ id, fieldMap }: { id: string; fieldMap: CrmFieldMap }) =>
  request(crmConnectionSchema, { method: 'PUT', url: `${url}/${id}/field-map`, data: fieldMap });

export const disconnectCrm = (id: string) =>
  request(crmConnectionSchema, { method: 'DELETE', url: `${url}/${id}` });

export const requestCrmPush = (leadId: string) => api.post(`/leads/${leadId}/crm-push`, {});

export const fetchCrmEvents = async () => (await request(crmEventListSchema, { url: '/crm/events' })).events;

export const pushAll = (eventId: string) => api.post(`/events/${eventId}/crm-push`, {});
