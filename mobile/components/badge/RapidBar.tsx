import { counted, type Lead } from '@lead-capture/core';
import { View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { Row } from '@/components/ui/Row';
import { SwitchRow } from '@/components/ui/SwitchRow';
import { Text } from '@/components/ui/Text';

interface RapidBarProps {
  isOn: boolean;
  saved: Pick<Lead, 'draft'>[];
  onChange: (isOn: boolean) => void;
  /** Given while the result strip hides the ways round a badge that will not read. */
  onHelp?: () => void;
  onDone: () => void;
}

/** Rapid mode's switch, or while it is on its running count, in one line so that the questions have room. */
export function RapidBar({ isOn, saved, onChange, onHelp, onDone }: RapidBarProps) {
  if (!isOn) {
    return (
      <SwitchRow
        label="Rapid mode"
        hint="Save badge after badge, with no form"
        value={false}
        onValueChange={onChange}
      />
    );
  }
  const drafts = saved.filter(({ draft }) => draft).length;
  return (
    <Row>
      <IconButton icon="flash" filled label="Turn rapid mode off" onPress={() => onChange(false)} />
      <View role="group" aria-label="Scanned" style={{ flex: 1 }}>
        <Text variant="name">{counted(saved.length - drafts, 'lead')}</Text>
        {drafts > 0 && <Text variant="small" tone="warning">{`${counted(drafts, 'draft')} to finish`}</Text>}
      </View>
      {onHelp && <IconButton icon="help-circle-outline" label="A badge will not read" onPress={onHelp} />}
      <Button label="Done" compact onPress={onDone} style={{ minWidth: 80 }} />
    </Row>
  );
}
