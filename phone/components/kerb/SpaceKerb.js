import { publicPointOf } from '@parking/common/geo';
import { closureFor, fitIn } from '@parking/common/kerb-advice';
import { PUBLIC_POINT } from '@parking/common/limits';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { useSpaceTime } from '../../hooks/useSpaceTime';
import { questionAbout, selectDrivenCar } from '../../store/kerb';
import { Fact } from '../Row';
import { Advice } from './Advice';

/** Whether the driver's car may use a space, from the moment that it is free. */
export function SpaceAdvice({ space, onLeave }) {
  const car = useSelector(selectDrivenCar);
  const { isSoon } = useSpaceTime(space);
  const { kerb } = space;
  const question = questionAbout(car, {
    ...publicPointOf(space),
    accuracy: PUBLIC_POINT.maxOffsetM,
    kerbKind: kerb.kind,
    candidates: kerb.candidates,
    at: isSoon ? space.freeAt : undefined,
  });
  return (
    <Advice
      question={question}
      carId={car?.id}
      kerb={kerb}
      closure={closureFor(space, car)}
      onLeave={onLeave}
    />
  );
}

/** How the space lies, what has left it, and whether the driver's car should fit. */
export function SpaceFit({ space }) {
  const { t } = useTranslation('kerb');
  const fit = fitIn(space, useSelector(selectDrivenCar));
  const { carSize, kerb } = space;
  return (
    <>
      {kerb.layout && <Fact icon="parking" label={t('layout')} value={t(`layouts.${kerb.layout}`)} />}
      {carSize && (
        <Fact
          icon="car-side"
          label={t('size.left')}
          value={[t(`sizes.${carSize}`), fit && t(`fits.${fit}`)].filter(Boolean).join(' · ')}
        />
      )}
    </>
  );
}
