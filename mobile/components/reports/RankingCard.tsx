import { ChartCard } from './ChartCard';
import type { Bar } from './ColumnChart';
import { ShareBar } from './ShareBar';

interface RankingCardProps {
  title: string;
  caption?: string;
  bars: Bar[];
  /** What each count is a part of, to show it as a percentage too. */
  whole?: number;
}

export const percentage = (count: number, whole: number) =>
  `${Math.round((100 * count) / whole)}% (${count.toLocaleString()})`;

export function RankingCard({ title, caption, bars, whole }: RankingCardProps) {
  const longest = whole || Math.max(1, ...bars.map(({ count }) => count));
  return (
    <ChartCard title={title} caption={caption} rows>
      {bars.map(({ label, count, onPress }, index) => (
        <ShareBar
          key={index}
          label={label}
          figure={whole ? percentage(count, whole) : count.toLocaleString()}
          share={count / longest}
          onPress={onPress}
        />
      ))}
    </ChartCard>
  );
}
