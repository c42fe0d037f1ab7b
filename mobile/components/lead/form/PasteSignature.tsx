import { CONTACT_FIELDS, CONTACT_LABELS, extensionIn, readSignature, type Contact } from '@lead-capture/core';
import { getStringAsync } from 'expo-clipboard';
import { useEffect, useEffectEvent, useState } from 'react';
import { Button } from '@/components/ui/Button';
import { Sheet } from '@/components/ui/Sheet';
import { TextField } from '@/components/ui/TextField';
import { toast } from '@/components/ui/toast';
import { onLinesPasted } from '@/services/device/paste';

interface PasteSignatureProps {
  contact: Contact;
  onFill: (found: Partial<Contact>) => void;
}

/** Fills the blank contact fields from an email signature. What was typed stays. */
export function PasteSignature({ contact, onFill }: PasteSignatureProps) {
  // The sheet's text. It opens where the clipboard is empty or may not be read.
  const [pasted, setPasted] = useState<string | null>(null);
  const [error, setError] = useState('');

  function fillFrom(signature: string): boolean {
    const found = readSignature(signature).contact;
    const extension = signature
      .split('\n')
      .map((line) => extensionIn(line, found.phone))
      .find(Boolean);
    if (extension) found.phone += ` ${extension}`;
    const filled = CONTACT_FIELDS.filter((field) => found[field] && !contact[field].trim());
    if (filled.length === 0) return false;
    onFill(Object.fromEntries(filled.map((field) => [field, found[field]])));
    toast.success('Filled from the signature', filled.map((field) => CONTACT_LABELS[field]).join(', '));
    return true;
  }

  const fillFromPaste = useEffectEvent(fillFrom);
  useEffect(() => onLinesPasted((text) => fillFromPaste(text)), []);

  async function readClipboard() {
    setError('');
    if (!fillFrom(await getStringAsync().catch(() => ''))) setPasted('');
  }

  function submit() {
    if (fillFrom(pasted ?? '')) setPasted(null);
    else setError('Nothing here fits a blank field. Paste the whole signature.');
  }

  return (
    <>
      <Button
        label="Paste signature"
        variant="plain"
        icon="clipboard-outline"
        compact
        onPress={readClipboard}
      />
      <Sheet
        visible={pasted !== null}
        title="Paste a signature"
        onClose={() => setPasted(null)}
        footer={<Button label="Fill the form" onPress={submit} />}
      >
        <TextField
          label="Signature"
          hint="Copy the end of their email, and paste it here."
          multiline
          autoCorrect={false}
          value={pasted ?? ''}
          error={error}
          onChangeText={setPasted}
        />
      </Sheet>
    </>
  );
}
