import { type Contact, type ContactField, type LeadProblems } from '@lead-capture/core';
import { useCallback, useState, type ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { makeStyles } from '@/hooks/useTheme';
import { ContactInput } from './ContactInput';
import { CompanySuggestions, EmailSuggestion } from './Suggestions';
import type { FieldRegistry } from './useFieldRegistry';

interface ContactSectionProps {
  eventId: string;
  contact: Contact;
  problems: LeadProblems;
  fields: FieldRegistry;
  onChange: (field: ContactField, value: string) => void;
  autoFocus: boolean;
  action: ReactNode;
  /** Shown under the names while one of them is typed. It calls back when it has filled them. */
  lookup: (onFilled: () => void) => ReactNode;
}

const LARGE_TEXT = 1.3;

export function ContactSection({
  eventId,
  contact,
  problems,
  fields,
  onChange,
  autoFocus,
  action,
  lookup,
}: ContactSectionProps) {
  const styles = useStyles();
  const sideBySide = useWindowDimensions().fontScale < LARGE_TEXT;
  // A blur does not clear it: pressing a suggestion blurs the field first.
  const [lastFocused, setLastFocused] = useState<ContactField>();
  const change = useCallback(
    (field: ContactField, value: string) => {
      setLastFocused(field);
      onChange(field, value);
    },
    [onChange],
  );
  const input = (field: ContactField) => ({
    field,
    value: contact[field],
    error: problems[field],
    fields,
    onChange: change,
    onFocus: setLastFocused,
  });
  const accepting = (field: ContactField, next: ContactField) => (text: string) => {
    onChange(field, text);
    fields.focus(next);
  };
  return (
    <View style={styles.section}>
      <SectionTitle title="Contact" action={action} />
      <View style={[styles.section, sideBySide && styles.pair]}>
        <ContactInput {...input('firstName')} autoFocus={autoFocus} style={sideBySide && styles.half} />
        <ContactInput {...input('lastName')} style={sideBySide && styles.half} />
      </View>
      {lastFocused?.endsWith('Name') && lookup(() => setLastFocused(undefined))}
      <ContactInput {...input('company')} />
      {lastFocused === 'company' && (
        <CompanySuggestions
          eventId={eventId}
          typed={contact.company}
          onAccept={accepting('company', 'jobTitle')}
        />
      )}
      <ContactInput {...input('jobTitle')} />
      <ContactInput {...input('email')} />
      <EmailSuggestion typed={contact.email} onAccept={accepting('email', 'phone')} />
      <ContactInput {...input('phone')} />
      <ContactInput {...input('website')} />
    </View>
  );
}

const useStyles = makeStyles(({ space }) => ({
  section: { gap: space.md },
  pair: { flexDirection: 'row' },
  half: { flex: 1 },
}));
