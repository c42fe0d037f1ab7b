import { counted, type ExportCount } from '@lead-capture/core';
import { Notice } from '@/components/ui/Notice';

export function ExportSummary({ count: { leads, drafts } }: { count: ExportCount }) {
  const unfinished = `${counted(drafts, 'draft')} ${drafts === 1 ? 'is' : 'are'} unfinished, and left out.`;
  return (
    <>
      {leads > 0 ? (
        <Notice tone="brand" icon="document-text-outline" title={`${counted(leads, 'lead')} to export`} />
      ) : (
        <Notice title="No leads to export" message="Choose another event or other dates." />
      )}
      {drafts > 0 && <Notice tone="warning" message={unfinished} />}
    </>
  );
}
