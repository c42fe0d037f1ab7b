export const SAVED_WORK = '';
