import { LIST_ENCODINGS, type AttendeePreview, type ListSource } from '@lead-capture/core';
import { Notice } from '@/components/ui/Notice';
import { PickerField } from '@/components/ui/PickerField';
import { Text } from '@/components/ui/Text';

interface SourceChoiceProps extends Pick<AttendeePreview, 'source' | 'sheets' | 'encodings'> {
  onChange: (source: ListSource) => void;
}

/** The sheet of a workbook that has several, or the encoding of a text that does not name its own. */
export function SourceChoice({ source, sheets, encodings, onChange }: SourceChoiceProps) {
  if (sheets.length > 1) {
    const options = sheets.map((label, value) => ({ value, label }));
    return (
      <PickerField
        label="Sheet"
        options={options}
        value={source.sheet}
        onChange={(sheet) => onChange({ sheet })}
      />
    );
  }
  if (!source.encoding) return null;
  const options = encodings.map(({ encoding, names }) => ({
    value: encoding,
    label: LIST_ENCODINGS[encoding],
    description: names.join(', '),
  }));
  return (
    <>
      <Notice
        tone="warning"
        title="This file is not Unicode"
        message="Check its accents below. If they look wrong, choose another encoding, or save the file as CSV UTF-8."
      />
      <PickerField
        label="Encoding"
        options={options}
        value={source.encoding}
        onChange={(encoding) => onChange({ encoding })}
      />
      <Text variant="bodyStrong">{options.find(({ value }) => value === source.encoding)?.description}</Text>
    </>
  );
}
