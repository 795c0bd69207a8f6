import { MINUTE, SECOND } from '@parking/common/time';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, OfflineBanner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { BookingSummary } from '../../components/garages/BookingList';
import { CancelBooking } from '../../components/garages/CancelBooking';
import { formatAmount } from '../../components/garages/format';
import { InfoCard } from '../../components/garages/InfoCard';
import { PayButton } from '../../components/garages/PayButton';
import { PlaceMap } from '../../components/garages/PlaceMap';
import { Screen } from '../../components/Screen';
import { StateView } from '../../components/StateView';
import { Text } from '../../components/Text';
import { useAction } from '../../hooks/useAction';
import { useNow } from '../../hooks/useNow';
import { shareInvoice, useBookingQuery } from '../../store/bookings';
import { colours } from '../../theme';
import { formatCountdown } from '../../utils/format';

const CANCELLABLE = ['pending_payment', 'confirmed', 'active'];

/** The locale key of what has become of the money, if that needs saying. */
function moneyNote({ state, paymentPending, refundPending, paymentRef }) {
  if (paymentPending) return 'booking.awaitingBank';
  if (refundPending) return 'booking.refundPending';
  if (state === 'refunded') return 'booking.refunded';
  if (state === 'cancelled') return paymentRef ? 'booking.notRefunded' : 'booking.notCharged';
}

function TimeToPay({ until }) {
  const { t } = useTranslation('garages');
  return (
    <Text centred>{t('booking.timeToPay', { time: formatCountdown(Date.parse(until) - useNow()) })}</Text>
  );
}

function InvoiceButton({ invoice }) {
  const { t } = useTranslation('garages');
  const sharing = useAction(() => shareInvoice(invoice));
  return (
    <Button kind="secondary" icon="file-pdf-box" label={t(`booking.${invoice.kind}`, invoice)} {...sharing} />
  );
}

function Access({ garage: { address, accessNotes, lat, lng } }) {
  const { t } = useTranslation('garages');
  return (
    <>
      <InfoCard title={t('form.address')} text={address}>
        <PlaceMap point={{ lat, lng }} label={address} />
      </InfoCard>
      {accessNotes !== '' && <InfoCard title={t('form.accessNotes')} text={accessNotes} />}
    </>
  );
}

/** One booking, for its renter or its host. Params: `id`, and optionally the booking as it was `listed`. */
export function BookingScreen({ route: { params } }) {
  const { t } = useTranslation('garages');
  const [wasWaiting, setWasWaiting] = useState(false);
  const [refusal, setRefusal] = useState(null);
  const query = useBookingQuery(params.id, { pollingInterval: wasWaiting ? 3 * SECOND : MINUTE });
  // The way in has to show with no signal, and with the server down.
  const booking = query.data ?? (query.error?.status === 404 ? undefined : params.listed);

  const isWaiting = booking?.state === 'pending_payment' || booking?.refundPending === true;
  if (isWaiting !== wasWaiting) setWasWaiting(isWaiting);
  const isUnpaid = booking?.state === 'pending_payment' && !booking.paymentPending;
  const isPayable = isUnpaid && refusal?.code !== 'slot_unavailable';
  const problem = isUnpaid && (refusal?.message ?? booking.declineReason);

  // What the bank says comes with the booking itself.
  const heed = (result) => setRefusal(result.refusal?.code?.startsWith('payment_') ? null : result.refusal);

  return (
    <Screen footer={isPayable && <PayButton getBooking={async () => booking} onDone={heed} />}>
      <OfflineBanner />
      <StateView query={{ ...query, data: booking }}>
        {({ state, role, garage, total, payBy, paymentPending, cancelledBy, invoices = [] }) => (
          <>
            {problem && <Banner icon="alert-circle-outline" colour={colours.error} text={problem} />}
            <BookingSummary booking={booking} />
            {isPayable && <TimeToPay until={payBy} />}
            {moneyNote(booking) && (
              <Text role="status" centred>
                {role === 'renter' && cancelledBy === 'host' && `${t('booking.hostCancelled')} `}
                {t(moneyNote(booking), { total: formatAmount(total) })}
              </Text>
            )}
            {role === 'renter' && garage.address && <Access garage={garage} />}
            {invoices.map((invoice) => (
              <InvoiceButton key={invoice.id} invoice={invoice} />
            ))}
            {CANCELLABLE.includes(state) && !paymentPending && (
              <CancelBooking booking={booking} refresh={query.refetch} />
            )}
          </>
        )}
      </StateView>
    </Screen>
  );
}
