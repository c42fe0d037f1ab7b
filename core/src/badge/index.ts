export { splitName } from '../contact/splitName';
export { decodeText } from './decodeText';
export { detectDelimiter, splitBadge } from './delimited';
export * from './fieldMap';
export { isBlankContact } from './fieldValues';
export * from './readBadge';
export { matchLabels } from './fieldLabels';
export * from './identity';
