import { RETENTION_MS } from '@parking/common/limits';
import { DAY } from '@parking/common/time';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';
import { OfflineBanner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { ConfirmDialog } from '../../components/ConfirmDialog';
import { List } from '../../components/List';
import { Row } from '../../components/Row';
import { Screen } from '../../components/Screen';
import { StateView } from '../../components/StateView';
import { StreetCredit } from '../../components/StreetCredit';
import { Text } from '../../components/Text';
import { useAction } from '../../hooks/useAction';
import { selectAreParkedCarsLoaded, selectParkedCars } from '../../store/parkedCars';
import { clearHistory, useParkedCarsFetchQuery } from '../../store/parking';
import { space } from '../../theme';
import { formatDateTime } from '../../utils/format';

function ClearHistory() {
  const { t } = useTranslation('parking');
  const dispatch = useDispatch();
  const [isAsking, setAsking] = useState(false);
  const clearing = useAction(() => dispatch(clearHistory()).then(() => setAsking(false)));
  return (
    <>
      <Button kind="destructive" label={t('history.clear')} onPress={() => setAsking(true)} />
      <ConfirmDialog
        visible={isAsking}
        destructive
        title={t('history.clearQuestion')}
        message={t('history.clearDetail')}
        confirmLabel={t('history.clearConfirm')}
        busy={clearing.busy}
        onConfirm={clearing.onPress}
        onCancel={() => setAsking(false)}
      />
    </>
  );
}

function Parking({ street, source, parkedAt, timeZone }) {
  const { t } = useTranslation('parking');
  return (
    <Row
      icon={source === 'bluetooth' ? 'bluetooth' : 'map-marker-outline'}
      title={street ?? t('history.noStreet')}
      detail={formatDateTime(parkedAt, timeZone)}
    />
  );
}

const renderParking = ({ item }) => <Parking {...item} />;

export function HistoryScreen() {
  const { t } = useTranslation('parking');
  const fetching = useParkedCarsFetchQuery();
  const items = useSelector(selectParkedCars).filter(({ state }) => state === 'left');
  const isKnown = useSelector(selectAreParkedCarsLoaded) || items.length > 0;
  const kept = t('history.kept', { days: RETENTION_MS / DAY });

  return (
    <Screen white scroll={false} padded={false} footer={items.length > 0 && <ClearHistory />}>
      <View style={styles.margins}>
        <OfflineBanner />
      </View>
      <StateView
        query={{ ...fetching, data: isKnown ? { items } : undefined }}
        empty={{ icon: 'history', title: t('history.empty'), message: kept }}
      >
        {() => (
          <List
            keyExtractor={({ id }) => id}
            data={items}
            renderItem={renderParking}
            ListHeaderComponent={
              <View style={[styles.margins, styles.notes]}>
                <Text variant="caption">{kept}</Text>
                <StreetCredit />
              </View>
            }
          />
        )}
      </StateView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  margins: { paddingHorizontal: space.xl },
  notes: { gap: space.xs, paddingVertical: space.s },
});
