import {
  CARD_DETAILS,
  formatPhone,
  type CardReading,
  type Contact,
  type LeadProblems,
} from '@lead-capture/core';
import { useState } from 'react';
import type { FieldRegistry } from '@/components/lead/form/useFieldRegistry';
import { untouchedDetails } from '@/services/card/cardContent';
import { DetailField } from './DetailField';

interface CardFieldsProps {
  reading: CardReading;
  contact: Contact;
  problems: LeadProblems;
  fields: FieldRegistry;
  onChange: (fields: Partial<Contact>) => void;
}

export function CardFields({ reading, contact, ...form }: CardFieldsProps) {
  const [storedPhone] = useState(contact.phone);
  // A number that is being typed is left as it is.
  const phone = contact.phone === storedPhone ? formatPhone(storedPhone) : contact.phone;
  const untouched = untouchedDetails(contact, reading);
  return CARD_DETAILS.map((detail) => (
    <DetailField
      key={detail}
      detail={detail}
      contact={{ ...contact, phone }}
      isDoubtful={reading.doubtful.includes(detail) && untouched.includes(detail)}
      offers={reading.offers[detail]}
      {...form}
    />
  ));
}
