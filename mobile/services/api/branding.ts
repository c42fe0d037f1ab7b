import { organisationSchema, type Branding } from '@lead-capture/core';
import type { FileBody } from '@/services/device/files';
import { request } from './client';
import { uploadOf } from './upload';

export const saveBranding = (data: Branding) =>
  request(organisationSchema, { method: 'PUT', url: '/branding', data });

export const uploadLogo = (logo: FileBody) =>
  request(organisationSchema, { method: 'PUT', url: '/branding/logo', ...uploadOf(logo) });

export const removeLogo = () => request(organisationSchema, { method: 'DELETE', url: '/branding/logo' });
