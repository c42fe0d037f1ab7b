import { counted } from '@lead-capture/core';
import { Button } from '@/components/ui/Button';
import { Row } from '@/components/ui/Row';
import { Sheet } from '@/components/ui/Sheet';
import { FilterFields, type FilterFieldsProps } from './FilterFields';

interface FilterSheetProps extends FilterFieldsProps {
  count?: number;
  onClear: () => void;
  onClose: () => void;
}

/** Each choice applies at once, so the button can say how many leads it leaves. */
export function FilterSheet({ count, onClear, onClose, ...fields }: FilterSheetProps) {
  const footer = (
    <Row>
      <Button label="Clear" variant="secondary" onPress={onClear} />
      <Button
        label={count === undefined ? 'Show leads' : `Show ${counted(count, 'lead')}`}
        onPress={onClose}
        style={{ flex: 1 }}
      />
    </Row>
  );
  return (
    <Sheet visible title="Filters" onClose={onClose} footer={footer}>
      <FilterFields {...fields} />
    </Sheet>
  );
}
