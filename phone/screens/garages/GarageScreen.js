import { publicPointOf } from '@parking/common/geo';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { OfflineBanner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { Calendar } from '../../components/garages/Calendar';
import { ClockNote } from '../../components/garages/ClockNote';
import { formatPlace, formatPrice } from '../../components/garages/format';
import { GaragePhoto } from '../../components/garages/GaragePhoto';
import { InfoCard } from '../../components/garages/InfoCard';
import { PaymentNotice } from '../../components/garages/PaymentNotice';
import { PlaceMap } from '../../components/garages/PlaceMap';
import { suggestStay } from '../../components/garages/stay';
import { Screen } from '../../components/Screen';
import { StateView } from '../../components/StateView';
import { Text } from '../../components/Text';
import { usePaymentMethod } from '../../hooks/usePaymentMethod';
import { useGarageQuery } from '../../store/garages';
import { colours, radius, size, space } from '../../theme';

/** The next photo peeps in from the edge. */
const PEEP = 32;

function Gallery({ photos }) {
  const { t } = useTranslation('garages');
  const width =
    Math.min(useWindowDimensions().width, size.column) - 2 * space.xl - (photos.length > 1 ? PEEP : 0);
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      snapToInterval={width + space.s}
      decelerationRate="fast"
      style={styles.gallery}
      contentContainerStyle={styles.photos}
    >
      {photos.map((path, index) => (
        <GaragePhoto
          key={path}
          path={path}
          label={t('photos.one', { number: index + 1 })}
          style={[styles.photo, { width }]}
        />
      ))}
    </ScrollView>
  );
}

/** Params: `id`, and the `stay` and `unit` of the search that led here. */
export function GarageScreen({ navigation, route: { params } }) {
  const { t } = useTranslation('garages');
  const query = useGarageQuery(params.id);
  const { method } = usePaymentMethod();
  const isMine = query.data?.isMine;
  const book = (changes) => navigation.navigate('Book', { ...params, ...changes });

  const footer = isMine ? (
    <Button label={t('garage.manage')} onPress={() => navigation.navigate('MyGarage', { id: params.id })} />
  ) : (
    <Button label={t('book.title')} disabled={!method} onPress={() => book()} />
  );

  return (
    <Screen footer={query.data && footer}>
      <OfflineBanner />
      {!isMine && <PaymentNotice />}
      <StateView query={query}>
        {(garage) => (
          <>
            {garage.photos.length > 0 && <Gallery photos={garage.photos} />}
            <View style={styles.words}>
              <Text variant="heading">{garage.title}</Text>
              <Text colour={colours.onSurfaceVariant}>{formatPlace(garage)}</Text>
              <Text variant="strong" colour={colours.primary}>
                {formatPrice(garage, 'hour')}
                {garage.pricePerDay && ` · ${formatPrice(garage, 'day')}`}
              </Text>
              <ClockNote timeZone={garage.timeZone} />
            </View>
            <Calendar
              garage={garage}
              onChoose={
                method && !isMine ? (free) => book({ stay: suggestStay(garage.timeZone, free) }) : undefined
              }
            />
            <InfoCard title={t('garage.rules')} text={garage.rules}>
              <Text variant="caption">{t('garage.cancellation')}</Text>
            </InfoCard>
            <InfoCard title={t('garage.area')}>
              <PlaceMap approximate label={t('garage.area')} point={publicPointOf(garage)} />
              <Text variant="caption">{t('garage.addressLater')}</Text>
            </InfoCard>
          </>
        )}
      </StateView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  gallery: { flexGrow: 0, marginHorizontal: -space.xl },
  photos: { gap: space.s, paddingHorizontal: space.xl },
  photo: { height: 200, borderRadius: radius.card },
  words: { gap: space.xs },
});
