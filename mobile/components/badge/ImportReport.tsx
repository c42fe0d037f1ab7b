import { counted, type AttendeeImport } from '@lead-capture/core';
import { Card } from '@/components/ui/Card';
import { Notice } from '@/components/ui/Notice';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { Text } from '@/components/ui/Text';

export function ImportReport({
  importedCount,
  skippedCount,
  skipped,
  warnings,
  updatedCount,
}: AttendeeImport) {
  const unlisted = skippedCount - skipped.length;
  return (
    <>
      <Notice
        tone={skippedCount > 0 ? 'warning' : 'success'}
        title={`Imported ${counted(importedCount, 'attendee')}`}
        message={
          skippedCount > 0
            ? 'Some rows were left out. To add them, correct the file and upload it again.'
            : undefined
        }
      />
      {updatedCount > 0 && (
        <Notice
          tone="success"
          message={`It completed or corrected ${counted(updatedCount, 'earlier scan')}.`}
        />
      )}
      {warnings.map((warning) => (
        <Notice key={warning} tone="warning" message={warning} />
      ))}
      {skippedCount > 0 && (
        <>
          <SectionTitle title={`Rows left out: ${skippedCount.toLocaleString('en')}`} />
          <Card>
            {skipped.map(({ row, reason }, place) => (
              <Text key={place} variant="small">
                <Text variant="smallStrong">{`Row ${row}: `}</Text>
                {reason}
              </Text>
            ))}
            {unlisted > 0 && (
              <Text variant="small" tone="secondary">{`And ${unlisted.toLocaleString('en')} more.`}</Text>
            )}
          </Card>
        </>
      )}
    </>
  );
}
