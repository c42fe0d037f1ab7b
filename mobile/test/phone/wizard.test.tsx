import { render, screen } from '@testing-library/react-native';
import { Text } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { ReorderList } from '@/components/wizard/ReorderList';
import { timeZoneOptions } from '@/components/wizard/timeZones';

test('the reorder list draws each row with its handle', () => {
  render(
    <GestureHandlerRootView>
      <ReorderList
        label="Questions"
        items={[{ id: 'Budget' }, { id: 'Interest' }]}
        renderItem={({ id }, index, handle) => (
          <>
            <Text>{`${index + 1}. ${id}`}</Text>
            {handle}
          </>
        )}
        onMove={jest.fn()}
      />
    </GestureHandlerRootView>,
  );

  expect(screen.getByText('2. Interest')).toBeTruthy();
  expect(screen.getAllByTestId('drag-handle', { includeHiddenElements: true })).toHaveLength(2);
});

test.each(['Europe/Berlin', 'Asia/Calcutta', 'UTC'])(
  'the time zones hold the device’s own, %s, once',
  (zone) => {
    const zones = timeZoneOptions(zone).map(({ value }) => value);

    expect(zones.filter((value) => value === zone)).toHaveLength(1);
    expect(zones).toContain('America/Los_Angeles');
  },
);
