import { LEAD_LIMITS, unusedLines, type Contact } from '@lead-capture/core';
import { useState } from 'react';
import { Card } from '@/components/ui/Card';
import { SwitchRow } from '@/components/ui/SwitchRow';

interface OtherTextProps {
  lines: string[];
  contact: Contact;
  notes: string;
  onChange: (notes: string) => void;
}

/** What the card says besides its fields, such as the address, with a switch that puts it in the notes. */
export function OtherText({ lines, contact, notes, onChange }: OtherTextProps) {
  const unused = unusedLines(lines, contact).join('\n');
  // The fields may change afterwards, and the switch must still take out what it put in.
  const [added, setAdded] = useState(unused);
  const isAdded = added !== '' && notes.includes(added);
  if (!unused && !isAdded) return null;

  function toggle() {
    if (isAdded) return onChange(notes.replace(added, '').trim());
    setAdded(unused);
    onChange(`${notes}\n${unused}`.trim().slice(0, LEAD_LIMITS.notes));
  }

  return (
    <Card>
      <SwitchRow
        label="Add the other text to notes"
        hint={isAdded ? added : unused}
        value={isAdded}
        onValueChange={toggle}
      />
    </Card>
  );
}
