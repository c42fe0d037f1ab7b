import {
  CONTACT_LABELS,
  DETAIL_FIELDS,
  detailFromLine,
  formatPhone,
  LEAD_LIMITS,
  type CardDetail,
  type Contact,
  type ContactField,
  type LeadProblems,
} from '@lead-capture/core';
import { useMemo } from 'react';
import { View, type TextInputProps } from 'react-native';
import type { FieldRegistry } from '@/components/lead/form/useFieldRegistry';
import { Icon } from '@/components/ui/Icon';
import { IconButton } from '@/components/ui/IconButton';
import { Row } from '@/components/ui/Row';
import { Text } from '@/components/ui/Text';
import { TextField } from '@/components/ui/TextField';
import { makeStyles } from '@/hooks/useTheme';
import { Offers } from './Offers';

const KEYBOARDS: Partial<Record<ContactField, TextInputProps>> = {
  email: { inputMode: 'email', autoCapitalize: 'none' },
  phone: { inputMode: 'tel' },
  website: { inputMode: 'url', autoCapitalize: 'none' },
};

interface DetailFieldProps {
  detail: CardDetail;
  contact: Contact;
  isDoubtful: boolean;
  /** Text from the card that one tap puts in the field. */
  offers: readonly string[];
  problems: LeadProblems;
  fields: FieldRegistry;
  onChange: (fields: Partial<Contact>) => void;
}

export function DetailField({
  detail,
  contact,
  isDoubtful,
  offers,
  problems,
  fields: registry,
  onChange,
}: DetailFieldProps) {
  const styles = useStyles();
  const fields = DETAIL_FIELDS[detail];
  // Of a name, only the last can be wanting.
  const last = fields.at(-1)!;
  const replacements = useMemo(() => {
    const byValue = new Map<string, Partial<Contact>>();
    for (const offer of offers) {
      const replacement = detailFromLine(detail, offer);
      if (replacement.phone) replacement.phone = formatPhone(replacement.phone);
      byValue.set(Object.values(replacement).join(' ').trim(), replacement);
    }
    return byValue;
  }, [detail, offers]);
  const current = fields
    .map((field) => contact[field])
    .join(' ')
    .trim();
  const others = [...replacements.keys()].filter((value) => value && value !== current);
  const purpose = detail === 'name' ? 'name' : CONTACT_LABELS[detail].toLowerCase();

  const input = (field: ContactField) => (
    <TextField
      ref={registry.input(field)}
      label={CONTACT_LABELS[field]}
      value={contact[field]}
      error={problems[field]}
      onChangeText={(text) => onChange({ [field]: text })}
      maxLength={field === 'website' ? LEAD_LIMITS.website : LEAD_LIMITS.field}
      autoCapitalize="words"
      autoComplete="off"
      autoCorrect={false}
      style={styles.input}
      inputStyle={isDoubtful && styles.doubtful}
      {...KEYBOARDS[field]}
    />
  );

  return (
    <View ref={registry.anchor(last)} collapsable={false}>
      <Row gap="xs" style={styles.inputs}>
        {input(fields[0])}
        {detail === 'name' && (
          <>
            <IconButton
              icon="swap-horizontal"
              label="Swap first and last name"
              tone="brand"
              style={styles.swap}
              onPress={() => onChange({ firstName: contact.lastName, lastName: contact.firstName })}
            />
            {input('lastName')}
          </>
        )}
      </Row>
      {isDoubtful && (
        <Row gap="xs" style={styles.doubt}>
          <Icon name="help-circle" size={18} tone="warning" />
          <Text variant="small" tone="warning" style={styles.input}>
            Check the {purpose} against the photo
          </Text>
        </Row>
      )}
      {others.length > 0 && (
        <Offers values={others} purpose={purpose} onPick={(value) => onChange(replacements.get(value)!)} />
      )}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius }) => ({
  inputs: { alignItems: 'flex-start' },
  // Level with the fields, under their labels.
  swap: { marginTop: 28 },
  input: { flex: 1 },
  doubtful: { borderRadius: radius.md - 1, backgroundColor: colors.warningGround },
  doubt: { marginTop: 6 },
}));
