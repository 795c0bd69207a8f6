import { PUBLISHING } from '@parking/common/limits';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useDispatch } from 'react-redux';
import { useAction } from '../../hooks/useAction';
import { useNow } from '../../hooks/useNow';
import { useSpaceTime } from '../../hooks/useSpaceTime';
import { undo } from '../../store/mySpaces';
import { showToast } from '../../store/toast';
import { colours, radius, space as spacing } from '../../theme';
import { formatCountdown } from '../../utils/format';
import { ClaimerLine } from '../handover/ClaimerLine';
import { Text } from '../Text';
import { StatusCard } from './StatusCard';

function TimeLeft({ space }) {
  const { freeAt, expiresAt, street } = space;
  const { t } = useTranslation('parking');
  const now = useNow();
  const { isSoon } = useSpaceTime(space);
  const untilFree = new Date(freeAt) - now;
  const untilExpiry = new Date(expiresAt) - now;
  const share = Math.min(1, untilExpiry / PUBLISHING.openForMs);
  return (
    <>
      <View style={styles.line}>
        <Text variant="caption" style={styles.place}>
          {street ? t('published.near', { street }) : t('published.visible')}
        </Text>
        <Text variant="caption" colour={colours.onSurface} style={styles.time}>
          {isSoon
            ? t('published.leavingIn', { time: formatCountdown(untilFree) })
            : t('published.left', { time: formatCountdown(untilExpiry) })}
        </Text>
      </View>
      <View style={styles.track}>
        <View style={[styles.bar, { width: `${share * 100}%` }, isSoon && styles.soon]} />
      </View>
    </>
  );
}

/** The driver's own live space, with Undo. */
export function PublishedCard({ space }) {
  const { t } = useTranslation('parking');
  const dispatch = useDispatch();
  const undoing = useAction(async () => {
    await dispatch(undo(space.id));
    showToast(t('published.undone'));
  });
  const isClaimed = space.state === 'claimed';
  // Offline, no event says so.
  const hasExpired = useNow((now) => !isClaimed && new Date(space.expiresAt) <= now);
  if (hasExpired) return null;

  return (
    <StatusCard
      icon={isClaimed ? 'car-clock' : 'check-bold'}
      colour={isClaimed ? colours.primary : colours.free}
      title={isClaimed ? t('published.claimed') : t('published.title')}
      action={{ label: t('published.undo'), ...undoing }}
    >
      {isClaimed ? <ClaimerLine space={space} /> : <TimeLeft space={space} />}
    </StatusCard>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'flex-end', gap: spacing.m },
  place: { flex: 1 },
  time: { fontWeight: '600', fontVariant: ['tabular-nums'] },
  track: { borderRadius: radius.pill, backgroundColor: colours.outlineVariant },
  bar: { height: 6, borderRadius: radius.pill, backgroundColor: colours.free },
  soon: { backgroundColor: colours.soon },
});
