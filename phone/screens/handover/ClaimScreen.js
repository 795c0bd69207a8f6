import { move, publicPointOf } from '@parking/common/geo';
import { PUBLIC_POINT } from '@parking/common/limits';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useLayoutEffect, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';
import { OfflineBanner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { ClaimPanel } from '../../components/handover/ClaimPanel';
import { EndingCard } from '../../components/handover/EndingCard';
import { Circle, Pin, Polyline } from '../../components/map';
import { MapPill } from '../../components/map/MapPill';
import { DriverMap } from '../../components/parking/DriverMap';
import { hasNavigationApp, openInNavigationApp } from '../../device/navigationApp';
import { useRouteTo } from '../../hooks/useRouteTo';
import { selectDemo } from '../../store/config';
import { endingOf, handoverClosed, isUnderWay, selectHandover } from '../../store/handovers';
import { movedInDemo } from '../../store/position';
import { showToast } from '../../store/toast';
import { colours } from '../../theme';

/** How much of the street around the space stays in view, however short the route. */
const SURROUNDINGS_M = 50;

/** Takes the driver to the public point: through their navigation app, or in the demo at once. */
function TakeMeThere({ point }) {
  const { t } = useTranslation('handover');
  const dispatch = useDispatch();
  if (useSelector(selectDemo)) {
    return <MapPill icon="car" text={t('claim.arriveInDemo')} onPress={() => dispatch(movedInDemo(point))} />;
  }
  const open = () => openInNavigationApp(point).catch(() => showToast(t('claim.noNavigationApp')));
  return hasNavigationApp && <MapPill icon="directions" text={t('claim.navigate')} onPress={open} />;
}

function ClaimMap({ space }) {
  const { t } = useTranslation('handover');
  const dispatch = useDispatch();
  const point = useMemo(() => publicPointOf(space), [space]);
  const isHeading = isUnderWay(space);
  const route = useRouteTo(point, isHeading);
  const close = () => dispatch(handoverClosed(space.id));

  const framed = useMemo(
    () => [move(point, SURROUNDINGS_M, 0), move(point, SURROUNDINGS_M, 180), ...(route?.points ?? [])],
    [point, route],
  );

  const dock = isHeading ? (
    <ClaimPanel space={space} route={route} />
  ) : (
    <EndingCard space={space} onClose={close}>
      {space.claim.outcome !== 'parked' && <Button label={t('claim.findAnother')} onPress={close} />}
    </EndingCard>
  );

  return (
    <DriverMap
      framed={framed}
      top={isHeading && <TakeMeThere point={point} />}
      dock={
        <>
          <OfflineBanner />
          {dock}
        </>
      }
    >
      <Circle centre={point} radius={PUBLIC_POINT.maxOffsetM} colour={colours.primary} />
      {isHeading && route && (
        <Polyline points={route.points} colour={colours.primary} dashed={!route.onStreets} />
      )}
      <Pin point={point} colour={colours.primary} icon="parking" label={t('claim.space')} zIndex={2} />
    </DriverMap>
  );
}

export function ClaimScreen({ navigation, route: { params } }) {
  const space = useSelector((state) => selectHandover(state, params.spaceId));
  const { t } = useTranslation('handover');
  const isFocused = useIsFocused();
  const isOver = !space || !(isUnderWay(space) || endingOf(space));

  useEffect(() => {
    if (isOver && isFocused) navigation.goBack();
  }, [isOver, isFocused, navigation]);

  const title = space && isUnderWay(space) ? t('claim.title') : t('claim.space');
  useLayoutEffect(() => navigation.setOptions({ title }), [navigation, title]);

  return isOver ? null : <ClaimMap space={space} />;
}
