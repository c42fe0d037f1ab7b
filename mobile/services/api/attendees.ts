import {
  attendeeImportSchema,
  attendeePreviewSchema,
  type ListColumns,
  type ListSource,
} from '@lead-capture/core';
import type { FileBody } from '@/services/device/files';
import { api, request } from './client';
import { uploadOf } from './upload';

const pathOf = (eventId: string) => `/events/${eventId}/attendees`;

export const previewAttendees = (eventId: string, file: FileBody, source: ListSource) =>
  request(attendeePreviewSchema, {
    method: 'POST',
    url: `${pathOf(eventId)}/preview`,
    params: source,
    ...uploadOf(file),
  });

export function importAttendees(eventId: string, file: FileBody, source: ListSource, columns: ListColumns) {
  const places = Object.fromEntries(Object.entries(columns).map(([field, at]) => [field, at.join()]));
  const params = { ...source, ...places };
  return request(attendeeImportSchema, { method: 'PUT', url: pathOf(eventId), params, ...uploadOf(file) });
}

export const removeAttendees = (eventId: string) => api.delete(pathOf(eventId));
