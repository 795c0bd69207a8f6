import { garageSearch } from '@parking/common/shapes/garages';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useShapeForm } from '../../hooks/useShapeForm';
import { Button } from '../Button';
import { ChipRow } from '../ChipRow';
import { Sheet } from '../Sheet';
import { FormField } from '../TextField';
import { ClockNote } from './ClockNote';
import { problemWith, spanOf, suggestStay } from './stay';
import { StayFields, UnitChoice } from './StayFields';

export const NO_FILTER = { stay: null, unit: 'hour', maxPrice: '' };

export function FilterSheet({ filter, centre, timeZone, onApply, onClose }) {
  const { t } = useTranslation('garages');
  const [stay, setStay] = useState(filter.stay);
  const [unit, setUnit] = useState(filter.unit);
  const form = useShapeForm(garageSearch, { defaultValues: { ...centre, maxPrice: filter.maxPrice } });
  const problem = stay && problemWith(spanOf(stay, timeZone));

  return (
    <Sheet title={t('filter.title')} onClose={onClose}>
      <ChipRow
        label={t('filter.when')}
        options={[
          { value: false, label: t('filter.anyTime') },
          { value: true, label: t('filter.pickTime') },
        ]}
        value={stay !== null}
        onChange={(isPicked) => setStay(isPicked ? (stay ?? suggestStay(timeZone)) : null)}
      />
      {stay && <StayFields stay={stay} problem={problem} onChange={setStay} />}
      {stay && <ClockNote timeZone={timeZone} />}
      <UnitChoice value={unit} onChange={setUnit} />
      <FormField
        form={form}
        name="maxPrice"
        label={t(`filter.maxPrice.${unit}`)}
        suffix="€"
        inputMode="decimal"
      />
      <Button
        label={t('filter.apply')}
        disabled={Boolean(problem)}
        onPress={form.submit(({ maxPrice }) => onApply({ stay, unit, maxPrice: maxPrice.trim() }))}
      />
      <Button kind="text" label={t('filter.clear')} onPress={() => onApply(NO_FILTER)} />
    </Sheet>
  );
}
