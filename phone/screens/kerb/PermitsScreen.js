import { withoutAccents } from '@parking/common/text';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { OfflineBanner } from '../../components/Banner';
import { Card } from '../../components/Card';
import { Icon } from '../../components/Icon';
import { Row } from '../../components/Row';
import { Screen } from '../../components/Screen';
import { Notice, StateView } from '../../components/StateView';
import { TextField } from '../../components/TextField';
import { useCarDetails } from '../../hooks/useCarDetails';
import { usePermitsQuery } from '../../store/kerb';

const folded = (text) => withoutAccents(text).toLowerCase();

/** Where a car holds a resident's permit. */
export function PermitsScreen({ route }) {
  const { t } = useTranslation('kerb');
  const { car, save, isSaving } = useCarDetails(route.params?.carId);
  const query = usePermitsQuery();
  const [typed, setTyped] = useState('');
  const held = car?.permits ?? [];

  const words = folded(typed).split(/\s+/);
  const matches = ({ name, city }) => words.every((word) => folded(`${name} ${city}`).includes(word));
  const toggle = (id) =>
    save({ permits: held.includes(id) ? held.filter((other) => other !== id) : [...held, id] });

  function list(places) {
    if (places.length === 0) return <Notice icon="magnify" title={t('permits.none')} />;
    return (
      <Card flush>
        {places.map(({ id, name, city, kind }, index) => (
          <Row
            key={id}
            role="checkbox"
            aria-checked={held.includes(id)}
            title={name}
            detail={t(`permits.kinds.${kind}`, { city })}
            right={<Icon name={held.includes(id) ? 'checkbox-marked' : 'checkbox-blank-outline'} />}
            last={index === places.length - 1}
            disabled={isSaving}
            onPress={() => toggle(id)}
          />
        ))}
      </Card>
    );
  }

  return (
    <Screen>
      <OfflineBanner />
      <TextField label={t('permits.search')} value={typed} onChangeText={setTyped} autoCorrect={false} />
      <StateView query={query}>{({ items }) => list(items.filter(matches))}</StateView>
    </Screen>
  );
}
