import { distance, publicPointOf } from '@parking/common/geo';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSelector } from 'react-redux';
import { useNow } from '../../hooks/useNow';
import { selectFix } from '../../store/position';
import { formatCountdown, formatDecimal, formatDistance, formatTime } from '../../utils/format';
import { Fact } from '../Row';

function TimeFacts({ space: { freeAt, expiresAt, timeZone } }) {
  const { t } = useTranslation('parking');
  const now = useNow();
  return (
    <>
      {new Date(freeAt) > now && (
        <Fact icon="clock-outline" label={t('space.freeAt')} value={formatTime(freeAt, timeZone)} />
      )}
      <Fact
        icon="timer-sand"
        label={t('space.expiresIn')}
        value={formatCountdown(new Date(expiresAt) - now)}
      />
    </>
  );
}

/** What anyone may know of a space. Children are further Facts. */
export function SpaceFacts({ space, children }) {
  const { t } = useTranslation('parking');
  const fix = useSelector(selectFix);
  const { street, leaverRating } = space;
  return (
    <View>
      {street && <Fact icon="map-marker-radius-outline" label={t('space.near')} value={street} />}
      {fix && (
        <Fact
          icon="map-marker-distance"
          label={t('space.distance')}
          value={formatDistance(distance(fix, publicPointOf(space)))}
        />
      )}
      <TimeFacts space={space} />
      <Fact
        icon="star-outline"
        label={t('space.leaver')}
        value={leaverRating === null ? t('space.newDriver') : `${formatDecimal(leaverRating)} ★`}
      />
      {children}
    </View>
  );
}
