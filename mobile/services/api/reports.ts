import {
  dashboardSchema,
  exportCountSchema,
  exportPageSchema,
  type ExportCountRequest,
  type ExportRequest,
} from '@lead-capture/core';
import { request } from './client';

export const fetchDashboard = (eventId?: string) =>
  request(dashboardSchema, { url: '/dashboard', params: { eventId } });

export const fetchExportPage = (data: ExportRequest) =>
  request(exportPageSchema, { method: 'POST', url: '/export', data });

export const fetchExportCount = (data: ExportCountRequest) =>
  request(exportCountSchema, { method: 'POST', url: '/export/count', data });
