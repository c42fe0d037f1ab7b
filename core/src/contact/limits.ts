/** In characters. The largest QR code holds 7,089. */
export const LEAD_LIMITS = { field: 255, website: 2000, notes: 30_000, rawScan: 8000, answer: 2000 } as const;
