import { publicPointOf } from '@parking/common/geo';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';
import { useAction } from '../../hooks/useAction';
import { useNow } from '../../hooks/useNow';
import { selectIsOnline } from '../../store/connection';
import { giveUpClaim, reportOccupied, reportParked } from '../../store/handovers';
import { isPrecise, locate } from '../../store/position';
import { showToast } from '../../store/toast';
import { space as spacing } from '../../theme';
import { formatDistance, minutesUntil } from '../../utils/format';
import { Button } from '../Button';
import { Card } from '../Card';
import { Text } from '../Text';
import { ChatButton } from './ChatButton';
import { describeDriver } from './describeDriver';
import { Headline } from './Headline';
import { HoldRing } from './HoldRing';

export function ClaimHeadline({ space, detail }) {
  const { t } = useTranslation('handover');
  return (
    <Headline
      left={<HoldRing claim={space.claim} />}
      title={space.street ?? t('claim.space')}
      detail={detail}
    >
      <ChatButton space={space} />
    </Headline>
  );
}

function describeRoute(t, { metres, seconds, onStreets }) {
  const length = formatDistance(metres);
  if (!onStreets) return t('claim.straight', { length });
  return t('claim.drive', { length, minutes: Math.max(1, Math.round(seconds / 60)) });
}

function Actions({ space }) {
  const { t } = useTranslation('handover');
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const isOnline = useSelector(selectIsOnline);

  const parked = useAction(async () => {
    const fix = await dispatch(locate());
    if (isPrecise(fix)) await dispatch(reportParked(space.id, fix));
    else
      navigation.navigate('PlacePin', {
        purpose: 'arrive',
        spaceId: space.id,
        start: fix ?? publicPointOf(space),
      });
  });
  const occupied = useAction(async () => {
    const fix = await dispatch(locate());
    if (fix) await dispatch(reportOccupied(space.id, fix));
    else showToast(t('parking:map.noPosition'));
  });
  const cancel = useAction(async () => {
    await dispatch(giveUpClaim(space.id));
    showToast(t('claim.cancelled'));
  });
  const disabled = !isOnline || parked.busy || occupied.busy || cancel.busy;

  return (
    <>
      <Button icon="parking" label={t('claim.parked')} disabled={disabled} {...parked} />
      <View style={styles.lesser}>
        <Button
          kind="tonal"
          label={t('claim.occupied')}
          disabled={disabled}
          style={styles.wide}
          {...occupied}
        />
        <Button kind="destructive" label={t('app:cancel')} disabled={disabled} {...cancel} />
      </View>
    </>
  );
}

/** What a driver on their way can know and do. */
export function ClaimPanel({ space, route }) {
  const { t } = useTranslation('handover');
  const freeInMinutes = useNow((now) => minutesUntil(space.freeAt, now));
  const details = [route && describeRoute(t, route), describeDriver(space.claim.other)];

  return (
    <Card floating>
      <ClaimHeadline space={space} detail={details.filter(Boolean).join('\n')} />
      <Text variant="caption">
        {freeInMinutes > 0 ? t('claim.freeIn', { minutes: freeInMinutes }) : t('claim.approximate')}
      </Text>
      <Actions space={space} />
    </Card>
  );
}

const styles = StyleSheet.create({
  lesser: { flexDirection: 'row', gap: spacing.s },
  wide: { flex: 1 },
});
