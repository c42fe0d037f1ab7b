import { z } from 'zod';

export const LEAD_SOURCES = ['badge', 'card', 'form'] as const;
export type LeadSource = (typeof LEAD_SOURCES)[number];

export const leadSourceSchema = z.enum(LEAD_SOURCES).catch('form');
