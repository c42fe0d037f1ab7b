import { counted } from '@lead-capture/core';
import { Card } from '@/components/ui/Card';
import { IconButton } from '@/components/ui/IconButton';
import { ListRow } from '@/components/ui/ListRow';
import { Notice } from '@/components/ui/Notice';
import type { LeadFile } from '@/services/export/leadFiles';

export function ExportedFiles({ files, onShare }: { files: LeadFile[]; onShare: (file: LeadFile) => void }) {
  if (files.length === 0)
    return <Notice tone="warning" message="No file was made, since it would be empty." />;
  return (
    <>
      {files.length > 1 && <Notice message={`The leads fill ${files.length} files. Share each of them.`} />}
      <Card flush>
        {files.map((file) => (
          <ListRow
            key={file.name}
            icon="document-text-outline"
            title={file.name}
            subtitle={counted(file.rowCount, 'lead')}
            trailing={
              <IconButton icon="share-outline" label={`Share ${file.name}`} onPress={() => onShare(file)} />
            }
          />
        ))}
      </Card>
    </>
  );
}
