import { counted, type Dashboard } from '@lead-capture/core';
import { format, parseISO, subYears } from 'date-fns';
import { View } from 'react-native';
import { makeStyles } from '@/hooks/useTheme';
import { ChartCard } from './ChartCard';
import { ColumnChart, type Bar } from './ColumnChart';
import { CrmPushesCard } from './CrmPushesCard';
import { EmailCard } from './EmailCard';
import { RankingCard } from './RankingCard';
import { useFigureLinks, type LinkTo } from './useFigureLinks';

function dayBars(perDay: Dashboard['perDay'], linkTo: LinkTo): Bar[] {
  const yearAgo = format(subYears(Date.now(), 1), 'yyyy-MM-dd');
  const needsYears = perDay.some(({ day }) => day <= yearAgo);
  return perDay.map(({ day, count }) => ({
    label: format(parseISO(day), needsYears ? 'd MMM yy' : 'd MMM'),
    count,
    onPress: linkTo({ day }),
  }));
}

/** From the first hour that brought a lead to the last. */
function hourBars(perHour: number[], linkTo: LinkTo): Bar[] {
  const busyHours = perHour.flatMap((count, hour) => (count > 0 ? [hour] : []));
  return perHour
    .map((count, hour) => ({ label: String(hour).padStart(2, '0'), count, onPress: linkTo({ hour }) }))
    .slice(Math.min(...busyHours), Math.max(...busyHours) + 1);
}

const scoreBars = (scores: Dashboard['scores'], linkTo: LinkTo): Bar[] =>
  scores.map(({ from, to, count }) => ({
    label: from === to ? String(from) : `${from}${from < 0 ? ' to ' : '–'}${to}`,
    count,
    onPress: linkTo({ minScore: from, maxScore: to }),
  }));

export function DashboardCharts({ figures, eventId }: { figures: Dashboard; eventId?: string }) {
  const styles = useStyles();
  const linkTo = useFigureLinks(eventId);
  return (
    <View style={styles.grid}>
      <ChartCard title="Leads per day">
        <ColumnChart bars={dayBars(figures.perDay, linkTo)} whenCrowded="scroll" />
      </ChartCard>
      <ChartCard title="Leads per hour" caption="All days together, in the event’s time zone">
        <ColumnChart bars={hourBars(figures.perHour, linkTo)} whenCrowded="wrap" />
      </ChartCard>
      {!eventId && (
        <RankingCard
          title="Leads by event"
          bars={figures.byEvent.map((event) => ({
            label: event.name,
            count: event.count,
            onPress: linkTo({ eventId: event.eventId }),
          }))}
        />
      )}
      <RankingCard
        title="Leads by staff member"
        bars={figures.byStaff.map(({ userId, name, count }) => ({
          label: name,
          count,
          onPress: linkTo({ capturedBy: userId }),
        }))}
      />
      <ChartCard title="Score distribution">
        <ColumnChart bars={scoreBars(figures.scores, linkTo)} whenCrowded="wrap" />
      </ChartCard>
      {figures.questions.map(({ id, label, removed, answered, options }) => (
        <RankingCard
          key={id}
          title={removed ? `${label} (removed)` : label}
          caption={`${counted(answered, 'lead')} answered`}
          whole={answered}
          bars={options.map(({ name, count }) => ({
            label: name,
            count,
            onPress: linkTo({ questionId: id, answer: name }),
          }))}
        />
      ))}
      <EmailCard figures={figures} linkTo={linkTo} />
      <CrmPushesCard figures={figures} linkTo={linkTo} />
    </View>
  );
}

const useStyles = makeStyles(({ space }) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: space.lg },
}));
