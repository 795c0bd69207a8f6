import { publicPointOf } from '@parking/common/geo';
import { closureFor } from '@parking/common/kerb-advice';
import { PUBLIC_POINT } from '@parking/common/limits';
import { memo, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useSpaceTime } from '../../hooks/useSpaceTime';
import { colours } from '../../theme';
import { describeClosure, nameKerb } from '../../utils/kerbWords';
import { isKnown, KerbBadge } from '../kerb/KerbBadge';
import { Circle, Pin } from '../map';
import { BADGE } from '../map/Pin';

const LOOKS = {
  free: { colour: colours.free, zIndex: 2 },
  soon: { colour: colours.soon, ink: colours.onSurface, icon: 'clock-outline', width: 70, zIndex: 2 },
  closed: { colour: colours.offline, icon: 'cancel', width: 70, zIndex: 1 },
};

/**
 * A space on the circle that the car lies within: green with the minutes left, amber until it is free, or grey
 * if the driver's `car` may not use it.
 */
export const SpaceMarker = memo(function SpaceMarker({ space, car, onChoose }) {
  const { t } = useTranslation('parking');
  const { isSoon, minutes } = useSpaceTime(space);
  const point = useMemo(() => publicPointOf(space), [space]);
  if (minutes === 0) return null;

  const { kerb } = space;
  const closure = closureFor(space, car);
  const look = LOOKS[closure ? 'closed' : isSoon ? 'soon' : 'free'];
  const label = [
    isSoon ? t('space.markerSoon', { minutes }) : t('space.marker', { minutes }),
    isKnown(kerb) && nameKerb(kerb),
    closure && describeClosure(closure),
  ];
  return (
    <>
      <Circle centre={point} radius={PUBLIC_POINT.maxOffsetM} colour={look.colour} />
      <Pin
        {...look}
        point={point}
        text={`${minutes}′`}
        badge={isKnown(kerb) && <KerbBadge kind={kerb.kind} size={BADGE} />}
        label={label.filter(Boolean).join('. ')}
        onPress={() => onChoose(space.id)}
      />
    </>
  );
});
