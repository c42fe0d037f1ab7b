import type { LeadContent, TradeEvent } from '@lead-capture/core';
import { View } from 'react-native';
import { Field } from '@/components/ui/Field';
import { SwitchRow } from '@/components/ui/SwitchRow';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { useProfile } from '@/hooks/useSession';
import { makeStyles } from '@/hooks/useTheme';
import { visitWebsite } from './contactLinks';
import { MultipleChoice } from './question/MultipleChoice';

export type ConsentChoice = Pick<LeadContent, 'consentEmail' | 'literatureIds'>;

interface ConsentInputProps {
  event: Pick<TradeEvent, 'literatureIds'>;
  value: ConsentChoice & Pick<LeadContent, 'email'>;
  onChange: (choice: ConsentChoice) => void;
  /** Shows the wording only once the switch is on. */
  compact?: boolean;
}

/** The "Email literature" switch, the words that the visitor agrees to, and the items that they will get. */
export function ConsentInput({ event, value, onChange, compact }: ConsentInputProps) {
  const styles = useStyles();
  const { organisation, literature } = useProfile();
  const { email, consentEmail, literatureIds } = value;
  const titles = new Map(literature.map(({ id, title }) => [id, title]));
  const offered = event.literatureIds.filter((id) => titles.has(id));
  const ticked = offered.filter((id) => literatureIds?.includes(id) ?? true);

  function toggle(item: string) {
    const chosen = offered.filter((id) => ticked.includes(id) !== (id === item));
    onChange({ consentEmail, literatureIds: chosen });
  }

  return (
    <View style={styles.consent}>
      <SwitchRow
        label="Email literature"
        hint={email ? undefined : 'Needs an email address.'}
        value={consentEmail}
        onValueChange={(agreed) => onChange({ consentEmail: agreed, literatureIds })}
      />
      {(consentEmail || !compact) && (
        <View style={styles.wording}>
          <Text variant="small" tone="secondary">
            {organisation.consentWording}
          </Text>
          {organisation.privacyUrl ? (
            <Touchable role="link" onPress={() => visitWebsite(organisation.privacyUrl)} style={styles.link}>
              <Text variant="smallStrong" tone="brand">
                Privacy notice: {organisation.privacyUrl.replace(/^https?:\/\//, '')}
              </Text>
            </Touchable>
          ) : null}
        </View>
      )}
      {consentEmail && offered.length > 0 && (
        <Field label="Send" hint={ticked.length === 0 ? 'They get the thank-you email alone.' : undefined}>
          <MultipleChoice
            label="Literature to send"
            options={offered}
            chosen={ticked}
            titleOf={(id) => titles.get(id) ?? ''}
            onToggle={toggle}
          />
        </Field>
      )}
    </View>
  );
}

const useStyles = makeStyles(({ colors, size, space }) => ({
  consent: { gap: space.sm },
  wording: { paddingLeft: space.md, borderLeftWidth: 2, borderColor: colors.border },
  link: { minHeight: size.touch, justifyContent: 'center', marginBottom: -space.sm },
}));
