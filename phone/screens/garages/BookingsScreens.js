import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { BookingList } from '../../components/garages/BookingList';
import { selectKeptBookings } from '../../store/keptBookings';

const icon = 'calendar-blank-outline';

export function BookingsTab({ navigation }) {
  const { t } = useTranslation('garages');
  const kept = useSelector(selectKeptBookings);
  const action = { label: t('bookings.find'), onPress: () => navigation.navigate('Garages') };
  return (
    <BookingList
      role="renter"
      kept={kept.length > 0 ? kept : undefined}
      empty={{ icon, title: t('bookings.none'), message: t('bookings.noneHint'), action }}
    />
  );
}

export function HostBookingsScreen() {
  const { t } = useTranslation('garages');
  return (
    <BookingList
      role="host"
      empty={{ icon, title: t('host.noBookings'), message: t('host.noBookingsHint') }}
    />
  );
}
