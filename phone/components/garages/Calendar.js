import { daysFrom, toSpan } from '@parking/common/availability';
import { addDays } from '@parking/common/wall-clock';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useGarageCalendarQuery } from '../../store/garages';
import { colours, radius, size, space } from '../../theme';
import { formatTime } from '../../utils/format';
import { IconButton } from '../Button';
import { Card } from '../Card';
import { StateView } from '../StateView';
import { Text } from '../Text';
import { Touchable } from '../Touchable';
import { formatDay, todayAt } from './format';

const WEEK = 7;

/** A day's free times, in words and as a bar from midnight to midnight. */
function Day({ date, free, timeZone, onChoose }) {
  const { t } = useTranslation('garages');
  const day = daysFrom(date, 1, timeZone);
  const share = (ms) => `${(100 * ms) / (day.end - day.start)}%`;
  const inWords = ({ start, end }) => {
    if (start === day.start && end === day.end) return t('calendar.allDay');
    return `${formatTime(start, timeZone)}–${end === day.end ? '24:00' : formatTime(end, timeZone)}`;
  };
  const Frame = onChoose && free.length > 0 ? Touchable : View;

  return (
    <Frame style={styles.day} {...(Frame === Touchable && { onPress: () => onChoose(free) })}>
      <Text style={styles.date}>{formatDay(date)}</Text>
      <View style={styles.times}>
        <Text variant="caption">{free.map(inWords).join(', ') || t('calendar.none')}</Text>
        <View style={styles.track}>
          {free.map(({ start, end }) => (
            <View
              key={start}
              style={[styles.free, { left: share(start - day.start), width: share(end - start) }]}
            />
          ))}
        </View>
      </View>
    </Frame>
  );
}

/** When a garage can be booked, a week at a time. `onChoose` gets the free spans of a day. */
export function Calendar({ garage: { id, timeZone }, onChoose }) {
  const { t } = useTranslation('garages');
  const [weeks, setWeeks] = useState(0);
  const from = addDays(todayAt(timeZone), weeks * WEEK);
  const query = useGarageCalendarQuery({ id, from });

  return (
    <Card style={styles.card}>
      <View style={styles.top}>
        <Text variant="section" style={styles.title}>
          {t('calendar.title')}
        </Text>
        <IconButton
          icon="chevron-left"
          label={t('calendar.earlier')}
          disabled={weeks === 0}
          onPress={() => setWeeks(weeks - 1)}
        />
        <IconButton icon="chevron-right" label={t('calendar.later')} onPress={() => setWeeks(weeks + 1)} />
      </View>
      <StateView query={query.isError ? { ...query, data: query.currentData } : query}>
        {({ items }) =>
          items.map(({ date, free }) => (
            <Day key={date} date={date} free={free.map(toSpan)} timeZone={timeZone} onChoose={onChoose} />
          ))
        }
      </StateView>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingTop: space.xs },
  top: { flexDirection: 'row', alignItems: 'center', marginRight: -space.m },
  title: { flex: 1 },
  day: { minHeight: size.touch, flexDirection: 'row', alignItems: 'center', gap: space.s },
  date: { width: '36%' },
  times: { flex: 1, gap: 2 },
  track: { height: 6, borderRadius: radius.pill, backgroundColor: colours.outlineVariant },
  free: { position: 'absolute', height: 6, borderRadius: radius.pill, backgroundColor: colours.free },
});
