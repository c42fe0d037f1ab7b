import { useRef, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { BarChart } from 'react-native-chart-kit';
import { Touchable } from '@/components/ui/Touchable';
import { useTheme } from '@/hooks/useTheme';

export interface Bar {
  label: string;
  count: number;
  onPress: () => void;
}

const HEIGHT = 184;
const CHARACTER_WIDTH = 7.5;
const NARROWEST_SLOT = 26;
const WIDEST_SLOT = 112;
/** The share of a slot at the edge that shows that the chart scrolls: a sliver of its bar, but not its figure. */
const PEEK = 0.33;
/** The width of a bar whose `barPercentage` is 1. chart-kit centres a bar only if it fills half of its slot. */
const UNIT_BAR_WIDTH = 32;

interface ColumnsProps {
  bars: Bar[];
  slot: number;
  /** The count that fills the height. */
  top: number;
}

function Columns({ bars, slot, top }: ColumnsProps) {
  const { colors, fonts } = useTheme();
  const lettering = { fontFamily: fonts.strong, fontSize: 12 };
  return (
    <View style={styles.columns}>
      <View aria-hidden>
        <BarChart
          data={{ labels: bars.map((bar) => bar.label), datasets: [{ data: bars.map((bar) => bar.count) }] }}
          width={Math.floor(slot * bars.length)}
          height={HEIGHT}
          fromZero
          fromNumber={top}
          showValuesOnTopOfBars
          showBarTops={false}
          withInnerLines={false}
          withHorizontalLabels={false}
          yAxisLabel=""
          yAxisSuffix=""
          style={{ paddingRight: 0 }}
          chartConfig={{
            backgroundGradientFromOpacity: 0,
            backgroundGradientToOpacity: 0,
            fillShadowGradientFrom: colors.brandText,
            fillShadowGradientTo: colors.brandText,
            fillShadowGradientFromOpacity: 1,
            fillShadowGradientToOpacity: 1,
            barPercentage: slot / 2 / UNIT_BAR_WIDTH,
            barRadius: 4,
            color: () => colors.text,
            labelColor: () => colors.secondaryText,
            propsForLabels: lettering,
            propsForTopLabels: { ...lettering, dy: -3 },
          }}
        />
      </View>
      <View style={[StyleSheet.absoluteFill, styles.targets]}>
        {bars.map(({ label, count, onPress }, index) => (
          <ColumnTarget key={index} label={`${label}: ${count}`} onPress={onPress} />
        ))}
      </View>
    </View>
  );
}

function ColumnTarget({ label, onPress }: { label: string; onPress: () => void }) {
  const { colors, radius } = useTheme();
  const [pressed, setPressed] = useState(false);
  return (
    <Touchable
      aria-label={label}
      onPress={onPress}
      onPressIn={() => setPressed(true)}
      onPressOut={() => setPressed(false)}
      style={[styles.target, pressed && { backgroundColor: colors.brandGround, borderRadius: radius.sm }]}
    />
  );
}

interface ColumnChartProps {
  bars: Bar[];
  /** What happens when the labels would collide: more rows on one scale, or a sideways scroll from the last bar. */
  whenCrowded: 'wrap' | 'scroll';
}

export function ColumnChart({ bars, whenCrowded }: ColumnChartProps) {
  const [room, setRoom] = useState(0);
  const scroll = useRef<ScrollView>(null);
  const longestText = Math.max(
    ...bars.map(({ label, count }) => Math.max(label.length, String(count).length)),
  );
  const narrowest = Math.max(NARROWEST_SLOT, (longestText + 1) * CHARACTER_WIDTH);
  const fitting = Math.max(1, Math.floor(room / narrowest));
  const rowCount = whenCrowded === 'wrap' ? Math.ceil(bars.length / fitting) : 1;
  const perRow = Math.ceil(bars.length / rowCount);
  const rows = Array.from({ length: rowCount }, (_, row) => bars.slice(row * perRow, (row + 1) * perRow));
  const shared = {
    slot:
      perRow > fitting
        ? room / (Math.max(1, Math.floor(room / narrowest - PEEK)) + PEEK)
        : Math.max(narrowest, Math.min(WIDEST_SLOT, room / perRow)),
    top: Math.max(1, ...bars.map(({ count }) => count)),
  };
  return (
    <ScrollView
      ref={scroll}
      horizontal
      onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.width)}
      onContentSizeChange={() => scroll.current?.scrollToEnd({ animated: false })}
      contentContainerStyle={styles.content}
    >
      <View>{room > 0 && rows.map((row, index) => <Columns key={index} bars={row} {...shared} />)}</View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, justifyContent: 'center', minHeight: HEIGHT },
  columns: { alignSelf: 'flex-start' },
  targets: { flexDirection: 'row' },
  target: { flex: 1, outlineOffset: -2 },
});
