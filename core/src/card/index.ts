export type { CardLine, CardReading } from './cardReading';
export { readCard } from './readCard';
export { readSignature } from './signature/readSignature';
export { unusedLines } from './unusedLines';
export { findUpright, type Turn, type UprightText } from './findUpright';
export { CARD_DETAILS, DETAIL_FIELDS, type CardDetail } from './cardReading';
export { combineReadings, exactReading } from './combineReadings';
export { withCodes } from './withCodes';
export { detailFromLine } from './detailFromLine';
