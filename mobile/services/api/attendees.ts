import { attendeeImportSchema, attendeePreviewSchema, type FieldPositions } from '@lead-capture/core';
import type { FileBody } from '@/services/device/files';
import { api, request } from './client';
import { uploadOf } from './upload';

const pathOf = (eventId: string) => `/events/${eventId}/attendees`;

export const previewAttendees = (eventId: string, file: FileBody) =>
  request(attendeePreviewSchema, { method: 'POST', url: `${pathOf(eventId)}/preview`, ...uploadOf(file) });

export const importAttendees = (eventId: string, file: FileBody, columns: FieldPositions) =>
  request(attendeeImportSchema, { method: 'PUT', url: pathOf(eventId), params: columns, ...uploadOf(file) });

export const removeAttendees = (eventId: string) => api.delete(pathOf(eventId));
