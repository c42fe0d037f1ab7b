import { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import {
  allQualifiers,
  compareLeads,
  mergeContent,
  scoreLead,
  withCurrentNames,
  type DuplicateReason,
  type LeadContent,
  type MergeChoices,
  type TradeEvent,
} from '@lead-capture/core';
import { isToday } from 'date-fns';
import { useRef, useState } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Row } from '@/components/ui/Row';
import { Sheet } from '@/components/ui/Sheet';
import { Text } from '@/components/ui/Text';
import { useCapturerName } from '@/hooks/useLeads';
import { makeStyles } from '@/hooks/useTheme';
import { errorMessage } from '@/services/api/client';
import type { Duplicate } from '@/services/leads/duplicates';
import { formatMoment } from '../leadText';
import { ScoreTile } from '../Score';
import { ComparedRow, SameRow } from './ComparedRow';

interface MergeSheetProps {
  event: TradeEvent;
  duplicate: Duplicate;
  /** The lead or capture that the user is looking at, tidied. */
  content: LeadContent;
  onMerge: (choices: MergeChoices) => Promise<void>;
  onKeepBoth: () => Promise<void>;
  onClose: () => void;
}

const WHAT_MATCHED: Record<DuplicateReason, string> = {
  email: 'a lead with this email address',
  name: 'a lead with this name and company',
  badge: 'this badge',
  scan: 'this badge',
};

export function MergeSheet({ event, duplicate, content, onMerge, onKeepBoth, onClose }: MergeSheetProps) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const { reason } = duplicate;
  const lead = withCurrentNames(duplicate.lead, event);
  const capturer = useCapturerName(lead);
  const when = `${isToday(lead.capturedAt) ? 'at' : 'on'} ${formatMoment(lead.capturedAt)}`;
  const [choices, setChoices] = useState<MergeChoices>({});
  const [failure, setFailure] = useState('');
  const busy = useRef(false);
  const qualifiers = allQualifiers(event);
  const merged = mergeContent(lead, content, qualifiers, choices);
  const compared = compareLeads(lead, content, qualifiers);
  const same = compared.filter(({ outcome }) => outcome === 'same');
  const differing = compared.filter(({ outcome }) => outcome !== 'same');
  const losesConsent = (lead.consentEmail || content.consentEmail) && !merged.consentEmail;

  async function answer(action: () => Promise<void>) {
    if (busy.current) return;
    busy.current = true;
    await action().catch((error) => setFailure(errorMessage(error)));
    busy.current = false;
  }

  return (
    <Sheet visible tall title="Merge or keep both" onClose={onClose}>
      <BottomSheetScrollView focusable contentContainerStyle={styles.content}>
        <Notice
          tone="warning"
          icon="copy-outline"
          message={`${capturer} captured ${WHAT_MATCHED[reason]} ${when}.`}
        />
        {differing.length > 0 && (
          <Row style={styles.columns}>
            <Text variant="label" style={styles.half}>
              {lead.draft ? 'Draft' : 'Already saved'}
            </Text>
            <Text variant="label" style={styles.half}>
              This one
            </Text>
          </Row>
        )}
        {differing.map((value) => (
          <ComparedRow
            key={value.key}
            value={value}
            chosen={choices[value.key] ?? 'first'}
            onChoose={(side) => setChoices({ ...choices, [value.key]: side })}
          />
        ))}
        {differing.some(({ outcome }) => outcome === 'choice') && (
          <Text variant="small" tone="secondary" style={styles.hint}>
            What you do not choose stays in the lead’s timeline.
          </Text>
        )}
        {same.length > 0 && (
          <Text variant="label" style={styles.columns}>
            The same in both
          </Text>
        )}
        {same.map((value) => (
          <SameRow key={value.key} value={value} />
        ))}
      </BottomSheetScrollView>
      <View style={[styles.footer, { marginBottom: insets.bottom }]}>
        {losesConsent && (
          <Notice message="Literature was asked for at the other address, so none goes to this one." />
        )}
        {failure ? <Notice tone="danger" message={failure} /> : null}
        <Row>
          <ScoreTile live score={scoreLead(merged.answers, event)} event={event} />
          <Button
            label="Keep both"
            variant="secondary"
            onPress={() => answer(onKeepBoth)}
            style={styles.half}
          />
          <Button label="Merge" onPress={() => answer(() => onMerge(choices))} style={styles.half} />
        </Row>
      </View>
    </Sheet>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  content: { padding: space.lg, paddingTop: space.xs },
  columns: { paddingTop: space.lg, paddingBottom: space.sm },
  hint: { paddingTop: space.sm },
  half: { flex: 1 },
  footer: {
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderColor: colors.border,
  },
}));
