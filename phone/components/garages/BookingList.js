import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useFreshOnFocus } from '../../hooks/useFreshOnFocus';
import { useBookingsInfiniteQuery } from '../../store/bookings';
import { space } from '../../theme';
import { OfflineBanner } from '../Banner';
import { Card } from '../Card';
import { Text } from '../Text';
import { Touchable } from '../Touchable';
import { CardList } from './CardList';
import { ClockNote } from './ClockNote';
import { formatAmount, formatPlace, formatStay } from './format';
import { StateTag } from './StateTag';

const PAID = ['confirmed', 'active', 'completed'];
const GROUPS = {
  active: ['active'],
  upcoming: ['pending_payment', 'confirmed'],
  past: ['completed', 'cancelled', 'refunded'],
};

/** An unpaid attempt at a time that the driver has since paid for. It would read as money owing. */
const isSuperseded = (attempt, bookings) =>
  !attempt.paymentRef &&
  bookings.some(
    ({ state, garageId, start, end }) =>
      PAID.includes(state) && garageId === attempt.garageId && start < attempt.end && attempt.start < end,
  );

/** The bookings by group, the first of each carrying its heading. */
const grouped = (bookings) =>
  Object.entries(GROUPS).flatMap(([group, states]) =>
    bookings
      .filter((booking) => states.includes(booking.state) && !isSuperseded(booking, bookings))
      .map((booking, index) => ({ ...booking, heading: index === 0 && group })),
  );

export function BookingSummary({ booking }) {
  const { t } = useTranslation('garages');
  const { garage, renter, state } = booking;
  return (
    <Card style={styles.card}>
      <View style={styles.top}>
        <StateTag state={state} label={t(`booking.state.${state}`)} />
        <Text variant="strong">{formatAmount(booking.total)}</Text>
      </View>
      <Text variant="strong">{garage.title ?? t('booking.garageGone')}</Text>
      <Text>{formatStay(booking, garage.timeZone)}</Text>
      <ClockNote timeZone={garage.timeZone} />
      <Text variant="caption">
        {renter ? (renter.displayName ?? t('booking.unnamedRenter')) : formatPlace(garage)}
      </Text>
    </Card>
  );
}

/** @param {{role: 'renter'|'host', empty: object, kept?: object[]}} props `kept` shows until the server answers */
export function BookingList({ role, empty, kept }) {
  const { t } = useTranslation('garages');
  const navigation = useNavigation();
  const query = useFreshOnFocus(useBookingsInfiniteQuery(role));
  const bookings = query.data?.pages.flatMap(({ items }) => items) ?? kept;
  return (
    <CardList
      query={query}
      items={bookings && grouped(bookings)}
      header={<OfflineBanner />}
      empty={empty}
      onEndReached={() => query.hasNextPage && query.fetchNextPage()}
      renderItem={({ item }) => (
        <View style={styles.entry}>
          {item.heading && <Text variant="section">{t(`bookings.${item.heading}`)}</Text>}
          <Touchable onPress={() => navigation.navigate('Booking', { id: item.id, listed: item })}>
            <BookingSummary booking={item} />
          </Touchable>
        </View>
      )}
    />
  );
}

const styles = StyleSheet.create({
  entry: { gap: space.s },
  card: { gap: space.xs },
  top: { flexDirection: 'row', justifyContent: 'space-between', gap: space.s, marginBottom: space.xs },
});
