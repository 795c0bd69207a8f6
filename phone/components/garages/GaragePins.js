import { publicPointOf } from '@parking/common/geo';
import { useNavigation } from '@react-navigation/native';
import { skipToken } from '@reduxjs/toolkit/query';
import { useFreshOnFocus } from '../../hooks/useFreshOnFocus';
import { useGaragesQuery } from '../../store/garages';
import { colours } from '../../theme';
import { Pin } from '../map';
import { formatAmount, formatPrice } from './format';

const PIN_WIDTH = 104;
/** Farther out, prices would bury the freed spaces. */
const MIN_ZOOM = 13.5;

/** To about 100 m, so that nudging the map asks nothing anew and no exact position travels in a URL. */
export const roughly = ({ lat, lng }) => ({ lat: Number(lat.toFixed(3)), lng: Number(lng.toFixed(3)) });

export function PricePins({ garages = [], unit = 'hour', onChoose }) {
  return garages.map((garage) => (
    <Pin
      key={garage.id}
      point={publicPointOf(garage)}
      colour={colours.primary}
      icon="garage-variant"
      text={formatAmount(unit === 'day' ? garage.pricePerDay : garage.pricePerHour).replace(/[.,]00\b/, '')}
      width={PIN_WIDTH}
      label={`${garage.title}, ${formatPrice(garage, unit)}`}
      onPress={() => onChoose(garage)}
    />
  ));
}

/** The garages' layer on the Map tab. `region` is the map's last `onRegionChange`, or null. */
export function GaragePins({ region }) {
  const navigation = useNavigation();
  const isShown = region?.zoom >= MIN_ZOOM;
  const { data } = useFreshOnFocus(useGaragesQuery(isShown ? roughly(region.centre) : skipToken));
  return (
    isShown && (
      <PricePins garages={data?.items} onChoose={({ id }) => navigation.navigate('Garage', { id })} />
    )
  );
}
