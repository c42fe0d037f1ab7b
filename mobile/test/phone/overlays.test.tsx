import { act, cleanup, fireEvent, render, screen } from '@testing-library/react-native';
import { useState } from 'react';
import { Modal, View } from 'react-native';
import { confirm, ConfirmHost } from '@/components/ui/confirm';
import { Sheet } from '@/components/ui/Sheet';
import { Text } from '@/components/ui/Text';

const modals = () => screen.UNSAFE_queryAllByType(Modal);
const press = (name: string) => act(async () => fireEvent.press(screen.getByRole('button', { name })));
const goBack = () => act(async () => void modals()[0].props.onRequestClose());
const letDismissalEnd = () => act(() => jest.advanceTimersByTime(1000));

beforeEach(() => jest.useFakeTimers());
afterEach(() => {
  cleanup();
  letDismissalEnd();
});

function SheetThatAsks() {
  const [isOpen, setOpen] = useState(true);
  const ask = async () => setOpen(!(await confirm({ title: 'Discard it?', confirmLabel: 'Discard' })));
  return (
    <>
      <Sheet visible={isOpen} title="Invite" onClose={ask}>
        <Text>Their addresses</Text>
      </Sheet>
      <ConfirmHost />
    </>
  );
}

test('a question over a sheet shares its Modal, and Back closes only the top one', async () => {
  render(<SheetThatAsks />);
  await goBack();
  expect(modals()).toHaveLength(1);
  expect(screen.queryByText('Discard it?')).not.toBeNull();
  // Hidden from screen readers.
  expect(screen.queryByText('Their addresses')).toBeNull();

  await goBack();
  expect(screen.queryByText('Discard it?')).toBeNull();
  expect(screen.queryByText('Their addresses')).not.toBeNull();

  await goBack();
  await press('Discard');
  letDismissalEnd();
  expect(modals()).toHaveLength(0);
});

test('a sheet that replaces another waits until that one has gone', () => {
  const sheet = (name: string) => (
    <View>
      <Sheet key={name} visible title="Merge or keep both" onClose={() => {}}>
        <Text>{name}</Text>
      </Sheet>
    </View>
  );
  render(sheet('First duplicate'));
  screen.rerender(sheet('Second duplicate'));
  expect(modals()).toHaveLength(0);

  letDismissalEnd();
  expect(modals()).toHaveLength(1);
  expect(screen.queryByText('Second duplicate')).not.toBeNull();
});
