import { toSpan } from '@parking/common/availability';
import { BOOKING } from '@parking/common/garage-limits';
import { formatEuros } from '@parking/common/money';
import { quote } from '@parking/common/pricing';
import { MINUTE } from '@parking/common/time';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { OfflineBanner } from '../../components/Banner';
import { Card } from '../../components/Card';
import { Calendar } from '../../components/garages/Calendar';
import { ClockNote } from '../../components/garages/ClockNote';
import { centsOf, todayAt } from '../../components/garages/format';
import { PayButton } from '../../components/garages/PayButton';
import { asRequest, problemWith, spanOf, suggestStay } from '../../components/garages/stay';
import { StayFields, UnitChoice } from '../../components/garages/StayFields';
import { Fact } from '../../components/Row';
import { Screen } from '../../components/Screen';
import { StateView } from '../../components/StateView';
import { Text } from '../../components/Text';
import { useCreateBookingMutation } from '../../store/bookings';
import { serverNow } from '../../store/config';
import { useGarageCalendarQuery, useGarageQuery } from '../../store/garages';
import { showRefusal } from '../../store/toast';

/** The driver can mend these by choosing another time. */
const STAYS_HERE = ['slot_unavailable', 'booking_expired', 'booking_ended', 'sheet_failed'];

function Price({ garage, span, unit }) {
  const { t, i18n } = useTranslation('garages');
  const prices = {
    ...garage,
    pricePerHour: centsOf(garage.pricePerHour),
    pricePerDay: centsOf(garage.pricePerDay),
  };
  const { quantity, unitPrice, total } = quote(prices, span, unit);
  const isRefundable = span.start - serverNow() > BOOKING.freeCancellationMs;
  return (
    <Card>
      <Fact
        icon="cash"
        label={t(`book.${unit}`, { count: quantity, price: formatEuros(unitPrice, i18n.language) })}
        value={t('search.total', { total: formatEuros(total, i18n.language) })}
      />
      <Text variant="caption">
        {t('book.taxIncluded')} {isRefundable ? t('garage.cancellation') : t('book.notRefundable')}
      </Text>
    </Card>
  );
}

function BookingForm({ garage, firstStay, firstUnit, onBooked }) {
  const [createBooking] = useCreateBookingMutation();
  const [stay, setStay] = useState(firstStay);
  const [chosenUnit, setUnit] = useState(firstUnit);
  const [refused, setRefused] = useState(null);
  const unpaid = useRef(null);

  const unit = garage.pricePerDay ? chosenUnit : 'hour';
  const span = spanOf(stay, garage.timeZone);
  const request = { garageId: garage.id, unit, ...asRequest(span) };
  const choice = JSON.stringify(request);
  const problem = problemWith(span, garage);

  /** Closing the sheet and opening it again pays for the same booking, while there is time. */
  async function getBooking() {
    const isUsable =
      unpaid.current?.choice === choice && Date.parse(unpaid.current.payBy) - serverNow() > MINUTE;
    if (!isUsable) unpaid.current = { ...(await createBooking(request).unwrap()), choice };
    return unpaid.current;
  }

  function finish({ booking, refusal }) {
    if (booking && !STAYS_HERE.includes(refusal?.code)) {
      // What the bank says comes with the booking itself.
      if (refusal && !refusal.code?.startsWith('payment_')) showRefusal(refusal);
      return onBooked(booking);
    }
    unpaid.current = null;
    setRefused({ choice, message: refusal.message });
  }

  return (
    <Screen footer={<PayButton disabled={Boolean(problem)} getBooking={getBooking} onDone={finish} />}>
      <OfflineBanner />
      <Text variant="heading">{garage.title}</Text>
      {garage.pricePerDay && <UnitChoice value={unit} onChange={setUnit} />}
      <StayFields
        stay={stay}
        problem={problem ?? (refused?.choice === choice && refused.message)}
        onChange={setStay}
      />
      <ClockNote timeZone={garage.timeZone} />
      {!problem && <Price garage={garage} span={span} unit={unit} />}
      <Calendar garage={garage} onChoose={(free) => setStay(suggestStay(garage.timeZone, free))} />
    </Screen>
  );
}

/** Params: the garage's `id`, and optionally a `stay` and a `unit`. */
export function BookScreen({ navigation, route: { params } }) {
  const query = useGarageQuery(params.id);
  const garage = query.data;
  const calendar = useGarageCalendarQuery(
    { id: params.id, from: garage && todayAt(garage.timeZone) },
    { skip: !garage },
  );

  if (!garage || !calendar.data) {
    return (
      <Screen>
        <StateView query={garage ? calendar : query} />
      </Screen>
    );
  }
  const freeSpans = calendar.data.items.flatMap(({ free }) => free.map(toSpan));
  return (
    <BookingForm
      garage={garage}
      firstStay={params.stay ?? suggestStay(garage.timeZone, freeSpans)}
      firstUnit={params.unit ?? 'hour'}
      onBooked={({ id }) => {
        navigation.popTo('Tabs', { screen: 'Bookings' });
        navigation.navigate('Booking', { id });
      }}
    />
  );
}
