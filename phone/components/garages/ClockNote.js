import { useTranslation } from 'react-i18next';
import { Text } from '../Text';

/** Times are on the garage's clock, which in Canarias is an hour behind that of a phone on the mainland. */
export function ClockNote({ timeZone }) {
  const { t } = useTranslation('garages');
  return timeZone === 'Atlantic/Canary' && <Text variant="caption">{t('book.canaryTime')}</Text>;
}
