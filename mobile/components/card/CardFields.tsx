import { CARD_DETAILS, DETAIL_FIELDS, formatPhone, type CardReading, type Contact } from '@lead-capture/core';
import { DetailField } from './DetailField';

interface CardFieldsProps {
  reading: CardReading;
  /** What the user has changed. */
  edits: Partial<Contact>;
  onChange: (fields: Partial<Contact>) => void;
}

export function CardFields({ reading, edits, onChange }: CardFieldsProps) {
  const contact = { ...reading.contact, phone: formatPhone(reading.contact.phone), ...edits };
  return CARD_DETAILS.map((detail) => (
    <DetailField
      key={detail}
      detail={detail}
      contact={contact}
      isDoubtful={reading.doubtful.includes(detail) && !DETAIL_FIELDS[detail].some((field) => field in edits)}
      offers={reading.offers[detail]}
      onChange={onChange}
    />
  ));
}
