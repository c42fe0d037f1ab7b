import {
  assignField,
  BADGE_MAP_LABELS,
  detectDelimiter,
  fieldAt,
  LEAD_LIMITS,
  readBadge,
  splitBadge,
  type BadgeFieldMap,
} from '@lead-capture/core';
import { useState } from 'react';
import { View } from 'react-native';
import { CodeReader } from '@/components/camera/CodeReader';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Text } from '@/components/ui/Text';
import { TextField } from '@/components/ui/TextField';
import { useTheme } from '@/hooks/useTheme';
import { CODE_FORMATS } from '@/services/device/codes.types';
import { ContactPreview } from './ContactPreview';
import { DelimiterField } from './DelimiterField';
import { FieldAssigner, type Piece } from './FieldAssigner';

interface BadgeMappingEditorProps {
  value: BadgeFieldMap | null;
  onChange: (fieldMap: BadgeFieldMap | null) => void;
}

const splits = (sample: string, delimiter: string) => splitBadge(sample, delimiter).length > 1;

/** A sample is never stored, since it is someone's badge. Without one, the places stand in for its pieces. */
function piecesOf(sample: string, { delimiter, positions }: BadgeFieldMap): Piece[] {
  const texts = sample ? splitBadge(sample, delimiter) : [];
  const length = Math.max(texts.length, ...Object.values(positions).map((place) => place + 1));
  return Array.from({ length }, (_, place) =>
    sample
      ? { text: texts[place]?.trim() || 'Empty', detail: `Piece ${place + 1}` }
      : { text: `Piece ${place + 1}`, detail: 'No sample' },
  );
}

/** The layout to show: the event's if it fits the sample, and otherwise a fresh one at the likely delimiter. */
function layoutFor(
  sample: string,
  saved: BadgeFieldMap | null,
  chosenDelimiter?: string,
): BadgeFieldMap | null {
  if (saved && (!sample || chosenDelimiter || splits(sample, saved.delimiter))) return saved;
  const delimiter = chosenDelimiter ?? detectDelimiter(sample);
  return delimiter ? { delimiter, positions: {} } : null;
}

/** Teaches an event the layout of its delimited badges from one sample. */
export function BadgeMappingEditor({ value, onChange }: BadgeMappingEditorProps) {
  const { space } = useTheme();
  const [sample, setSample] = useState('');
  const [chosenDelimiter, setChosenDelimiter] = useState<string>();
  const [isScanning, setScanning] = useState(false);

  const needsNoMap = readBadge(sample).format !== 'unknown';
  const layout = needsNoMap ? null : layoutFor(sample, value, chosenDelimiter);
  const { contact, badgeId } = readBadge(sample, layout);

  function takeSample(text: string) {
    setSample(text);
    setChosenDelimiter(undefined);
    setScanning(false);
  }

  function changeDelimiter(delimiter: string) {
    setChosenDelimiter(delimiter);
    if (value) onChange({ ...value, delimiter });
  }

  return (
    <View style={{ gap: space.md }}>
      <TextField
        label="Sample badge"
        hint="Scan or paste any one badge of the event to see how it reads."
        value={sample}
        onChangeText={takeSample}
        multiline
        inputStyle={{ minHeight: 72 }}
        maxLength={LEAD_LIMITS.rawScan}
        autoCapitalize="none"
        autoCorrect={false}
      />
      <Button label="Scan a sample" icon="scan-outline" variant="tinted" onPress={() => setScanning(true)} />
      {needsNoMap && (
        <Notice tone="success" message="These badges are in a standard format and need no mapping." />
      )}
      {sample !== '' && !needsNoMap && !layout && (
        <Notice message="This badge seems to hold only an ID. An attendee list turns each ID into a name. If it does hold details, type the separator." />
      )}
      {!needsNoMap && (layout || sample !== '') && (
        <DelimiterField value={layout?.delimiter ?? ''} onChange={changeDelimiter} />
      )}
      {layout && (
        <>
          <Text variant="smallStrong">Tap each piece to name it</Text>
          <FieldAssigner
            pieces={piecesOf(sample, layout)}
            labels={BADGE_MAP_LABELS}
            fieldAt={(place) => fieldAt(layout.positions, place)}
            onAssign={(place, field) => {
              const positions = assignField(layout.positions, place, field);
              onChange(Object.keys(positions).length > 0 ? { ...layout, positions } : null);
            }}
          />
        </>
      )}
      {sample !== '' && (layout || needsNoMap) && (
        <ContactPreview
          title="Preview"
          details={{ ...contact, badgeId }}
          emptyText={
            layout === value
              ? 'The sample does not fit this mapping: a piece does not hold what it was named for.'
              : 'Name a piece to see it here.'
          }
        />
      )}
      {value && <Button label="Remove the mapping" variant="plain" compact onPress={() => onChange(null)} />}
      {isScanning && (
        <CodeReader
          title="Scan a sample"
          hint="Point the camera at any badge of the event"
          formats={CODE_FORMATS}
          onRead={takeSample}
          onClose={() => setScanning(false)}
        />
      )}
    </View>
  );
}
