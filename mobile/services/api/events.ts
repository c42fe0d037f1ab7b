import { eventListSchema, eventSchema, type EventSettings } from '@lead-capture/core';
import { api, request } from './client';

interface EventSave {
  id: string;
  settings: EventSettings;
  /** The `updatedAt` that the edit started from. Without it, the save replaces whatever is stored. */
  basedOn?: number;
}

export const fetchEvents = async () => (await request(eventListSchema, { url: '/events' })).events;

export const fetchEvent = async (id: string) => (await fetchEvents()).find((event) => event.id === id);

export const saveEvent = ({ id, settings, basedOn }: EventSave) =>
  request(eventSchema, { method: 'PUT', url: `/events/${id}`, params: { basedOn }, data: settings });

export const closeEvent = (id: string) =>
  request(eventSchema, { method: 'POST', url: `/events/${id}/close`, data: {} });

export const deleteDraftEvent = (id: string) => api.delete(`/events/${id}`);
