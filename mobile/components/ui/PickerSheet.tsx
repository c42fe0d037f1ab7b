import { BottomSheetFlatList } from '@gorhom/bottom-sheet';
import { foldText } from '@lead-capture/core';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { makeStyles } from '@/hooks/useTheme';
import { ChoiceRow } from './ChoiceRow';
import { SearchBar } from './SearchBar';
import { Sheet } from './Sheet';
import { Text } from './Text';

export interface PickerOption<Value> {
  value: Value;
  label: string;
  description?: string;
}

interface PickerSheetProps<Value> {
  title: string;
  options: readonly PickerOption<Value>[];
  value: Value | undefined;
  onChange: (value: Value) => void;
  onClose: () => void;
}

const MOST_WITHOUT_SEARCH = 12;

/** Open for as long as it is mounted. A long list gets a search box, with the current choice first. */
export function PickerSheet<Value>({ title, options, value, onChange, onClose }: PickerSheetProps<Value>) {
  const row = (option: PickerOption<Value>) => (
    <ChoiceRow
      key={String(option.value)}
      label={option.label}
      description={option.description}
      selected={option.value === value}
      onPress={() => {
        onClose();
        onChange(option.value);
      }}
    />
  );

  if (options.length <= MOST_WITHOUT_SEARCH) {
    return (
      <Sheet visible title={title} onClose={onClose}>
        <View role="radiogroup" aria-label={title}>
          {options.map(row)}
        </View>
      </Sheet>
    );
  }

  const chosenFirst = [...options].sort((a, b) => Number(b.value === value) - Number(a.value === value));
  return (
    <Sheet visible tall title={title} onClose={onClose}>
      <SearchedOptions options={chosenFirst} row={row} />
    </Sheet>
  );
}

interface SearchedOptionsProps<Value> {
  options: PickerOption<Value>[];
  row: (option: PickerOption<Value>) => ReactElement;
}

function SearchedOptions<Value>({ options, row }: SearchedOptionsProps<Value>) {
  const styles = useStyles();
  const [search, setSearch] = useState('');
  const wanted = foldText(search);
  return (
    <>
      <SearchBar label="Search" value={search} onChangeText={setSearch} style={styles.search} />
      <BottomSheetFlatList
        data={options.filter(({ label, description = '' }) =>
          foldText(`${label} ${description}`).includes(wanted),
        )}
        keyExtractor={(option: PickerOption<Value>) => String(option.value)}
        renderItem={({ item }: { item: PickerOption<Value> }) => row(item)}
        ListEmptyComponent={<Text tone="secondary">Nothing matches. Try fewer letters.</Text>}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.list}
      />
    </>
  );
}

const useStyles = makeStyles(({ space }) => ({
  search: { marginHorizontal: space.lg, marginVertical: space.xs },
  list: { paddingHorizontal: space.lg, paddingTop: space.sm, paddingBottom: 48 },
}));
