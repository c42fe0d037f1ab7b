import { Keyboard, View } from 'react-native';
import { create } from 'zustand';
import { makeStyles } from '@/hooks/useTheme';
import { Button } from './Button';
import { Dialog } from './Dialog';

interface Question {
  title: string;
  message?: string;
  confirmLabel: string;
  cancelLabel?: string;
  destructive?: boolean;
}

const useQuestions = create<{ open?: Question & { answer: (confirmed: boolean) => void } }>(() => ({}));

/** Asks the user, and resolves to whether they agreed. */
export function confirm(question: Question): Promise<boolean> {
  useQuestions.getState().open?.answer(false);
  // It would cover the answers.
  if (Keyboard.isVisible()) Keyboard.dismiss();
  return new Promise((resolve) => {
    const answer = (confirmed: boolean) => {
      useQuestions.setState({ open: undefined });
      resolve(confirmed);
    };
    useQuestions.setState({ open: { ...question, answer } });
  });
}

/** Shows the open question, over any sheet. */
export function ConfirmHost() {
  const styles = useStyles();
  const question = useQuestions(({ open }) => open);
  if (!question) return null;
  const { title, message, confirmLabel, cancelLabel = 'Cancel', destructive, answer } = question;
  return (
    <Dialog title={title} message={message} onClose={() => answer(false)}>
      <View style={styles.buttons}>
        <Button label={cancelLabel} variant="secondary" onPress={() => answer(false)} />
        <Button
          label={confirmLabel}
          variant={destructive ? 'danger' : 'primary'}
          onPress={() => answer(true)}
        />
      </View>
    </Dialog>
  );
}

// The safe answer comes first, so that it takes the focus, and is drawn last.
const useStyles = makeStyles(({ space }) => ({
  buttons: { flexDirection: 'column-reverse', gap: space.sm },
}));
