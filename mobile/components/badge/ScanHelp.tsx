import { Chip } from '@/components/ui/Chip';
import { Row } from '@/components/ui/Row';
import type { CodeFormat } from '@/services/device/codes.types';

const OFFERS = {
  qr: { label: 'Try QR codes', icon: 'qr-code-outline' },
  barcode: { label: 'Try barcodes', icon: 'barcode-outline' },
} as const;

interface ScanHelpProps {
  /** The format that is not being scanned for, if there is one. */
  otherFormat?: CodeFormat;
  onOtherFormat: () => void;
  onType: () => void;
  onPhoto: () => void;
  /** Given when the event has an attendee list. */
  onFindByName?: () => void;
}

/** The ways round a badge that will not read. */
export function ScanHelp({ otherFormat, onOtherFormat, onType, onPhoto, onFindByName }: ScanHelpProps) {
  return (
    <Row wrap style={{ justifyContent: 'center' }}>
      {otherFormat && <Chip {...OFFERS[otherFormat]} onPress={onOtherFormat} />}
      {onFindByName && <Chip label="Find by name" icon="search-outline" onPress={onFindByName} />}
      <Chip label="Type the code" icon="keypad-outline" onPress={onType} />
      <Chip label="Take a photo" icon="camera-outline" onPress={onPhoto} />
    </Row>
  );
}
