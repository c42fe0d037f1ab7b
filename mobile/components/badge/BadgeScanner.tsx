import { questionsFor, type Lead, type LeadContent, type TradeEvent } from '@lead-capture/core';
import { useRef, useState } from 'react';
import { create } from 'zustand';
import { CameraScreen } from '@/components/camera/CameraScreen';
import { Button } from '@/components/ui/Button';
import { useLocalStore } from '@/hooks/useLocalStore';
import { useRapidScans } from '@/hooks/useRapidScans';
import { addsTo } from '@/services/badges/rapidScans';
import { readScan } from '@/services/badges/readScan';
import { CODE_FORMATS } from '@/services/device/codes.types';
import { findRescan } from '@/services/leads/duplicates';
import { RapidBar } from './RapidBar';
import { ScanHelp } from './ScanHelp';
import { NoteSheet, type Written } from './strip/NoteSheet';
import { reportUnsaved, ResultStrip } from './strip/ResultStrip';
import { visitorName } from './strip/StripHeading';
import { TypeCodeSheet } from './TypeCodeSheet';
import { useScanHandler } from './useScanHandler';

const AIMS = {
  qr: { frameRatio: 1, hint: 'Point the camera at the QR code on the badge' },
  barcode: { frameRatio: 2, hint: 'Point the camera at the barcode on the badge' },
};

/** By event, whether the user asked for both badge formats. It holds from one capture to the next. */
const useReadsBothFormats = create<Record<string, boolean>>(() => ({}));

interface BadgeScannerProps {
  event: TradeEvent;
  /** A badge that has just been saved, and may still be in view. */
  lastScan?: string;
  onScanned: (content: LeadContent) => void;
  onOpenLead: (leadId: string) => void;
  onPhoto: () => void;
  onNewForm: () => void;
  onClose: () => void;
}

export function BadgeScanner({
  event,
  lastScan,
  onScanned,
  onOpenLead,
  onPhoto,
  onNewForm,
  onClose,
}: BadgeScannerProps) {
  const store = useLocalStore();
  const rapid = useRapidScans(event);
  const [isRapid, setRapid] = useState(false);
  const [isTyping, setTyping] = useState(false);
  const [noted, setNoted] = useState<Lead>();
  const [helpedAfter, setHelpedAfter] = useState<string>();
  const formats = useReadsBothFormats()[event.id] ? CODE_FORMATS : [event.badgeFormat];
  const hasHandedOn = useRef(false);
  const { latest } = rapid;

  function handOn(content: LeadContent) {
    if (!hasHandedOn.current) onScanned(content);
    hasHandedOn.current = true;
  }

  const scans = useScanHandler(event.badgeFieldMap, async (payload) => {
    if (hasHandedOn.current) return;
    const { content } = await readScan(store, event, payload);
    const known = await findRescan(store, event.id, content);
    // The visitor on the strip may turn away and back while they answer.
    if (isRapid && known && latest?.kind === 'saved' && latest.lead.id === known.id && known.draft) return;
    if (known && (isRapid || !addsTo(known, content)))
      rapid.show({ kind: 'known', lead: known, scanned: content });
    else if (isRapid) await rapid.save(content);
    else handOn(content);
  });

  function captureSomeoneElse() {
    if (latest?.kind !== 'known') return;
    const content = { ...latest.scanned, distinctFrom: [latest.lead.id] };
    if (isRapid) rapid.saveAgain(latest, content).catch(reportUnsaved);
    else handOn(content);
  }

  function keepNote({ id }: Lead, { notes, answers }: Written) {
    setNoted(undefined);
    rapid.amend(id, (lead) => ({ notes, answers: { ...lead.answers, ...answers } })).catch(reportUnsaved);
  }

  // Help that came by itself would move the questions under a finger.
  const asksQuestions = isRapid && latest?.kind === 'saved';
  const showsHelp = asksQuestions ? helpedAfter === latest.lead.id : scans.isStuck;
  const { frameRatio, hint } = AIMS[event.badgeFormat];
  const stuckHint = 'Not reading? Move back and zoom in, or try another way';
  return (
    <>
      <CameraScreen
        title="Scan badge"
        frameRatio={frameRatio}
        hint={latest ? undefined : scans.isStuck ? stuckHint : hint}
        codeFormats={formats}
        onCode={isTyping || noted ? scans.ignoreIfInView : scans.see}
        onReady={() => lastScan && scans.ignoreWhileInView(lastScan)}
        onClose={onClose}
        alternatives={
          <>
            <Button label="New form" icon="create-outline" variant="secondary" onPress={onNewForm} />
            <Button label="Type the code" variant="plain" onPress={() => setTyping(true)} />
          </>
        }
      >
        {showsHelp && (
          <ScanHelp
            otherFormat={CODE_FORMATS.find((format) => !formats.includes(format))}
            onOtherFormat={() => useReadsBothFormats.setState({ [event.id]: true })}
            onType={() => setTyping(true)}
            onPhoto={onPhoto}
            onFindByName={event.attendeeCount > 0 ? onNewForm : undefined}
          />
        )}
        {latest && (
          <ResultStrip
            event={event}
            result={latest}
            scans={rapid}
            onNote={() => setNoted(latest.lead)}
            onOpen={() => onOpenLead(latest.lead.id)}
            onSomeoneElse={captureSomeoneElse}
          />
        )}
        <RapidBar
          isOn={isRapid}
          saved={rapid.saved}
          onChange={setRapid}
          onHelp={asksQuestions ? () => setHelpedAfter(showsHelp ? undefined : latest.lead.id) : undefined}
          onDone={onClose}
        />
      </CameraScreen>
      {isTyping && <TypeCodeSheet onSubmit={scans.submit} onClose={() => setTyping(false)} />}
      {noted && (
        <NoteSheet
          name={visitorName(noted)}
          notes={noted.notes}
          answers={noted.answers}
          questions={questionsFor(noted, event).filter(({ required, type }) => required && type === 'text')}
          onClose={(written) => keepNote(noted, written)}
        />
      )}
    </>
  );
}
