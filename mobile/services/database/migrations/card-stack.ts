export const CARD_STACK = '';
