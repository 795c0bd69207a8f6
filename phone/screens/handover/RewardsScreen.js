import { ALERTS } from '@parking/common/limits';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { OfflineBanner } from '../../components/Banner';
import { Card } from '../../components/Card';
import { List } from '../../components/List';
import { Row, SectionLabel } from '../../components/Row';
import { Screen } from '../../components/Screen';
import { StateView } from '../../components/StateView';
import { Text } from '../../components/Text';
import { useLedgerInfiniteQuery } from '../../store/rewards';
import { colours, radius, space } from '../../theme';
import { formatDateTime } from '../../utils/format';

const ICONS = {
  signup: 'gift-outline',
  claim: 'navigation-variant-outline',
  refund: 'undo-variant',
  helped: 'hand-heart-outline',
  tier_bonus: 'trophy-outline',
};

function Summary({ balance, helpedCount }) {
  const { t } = useTranslation('handover');
  const { tierSize, tierBonus, helped, claimCost } = ALERTS;
  const done = helpedCount % tierSize;
  const toGo = t('rewards.toBonus', { count: tierSize - done, bonus: tierBonus });
  return (
    <View style={styles.summary}>
      <OfflineBanner />
      <Card style={styles.card}>
        <Text centred colour={colours.primary} style={styles.balance}>
          {t('parking:balance', { count: balance })}
        </Text>
        <Text variant="caption" centred>
          {t('rewards.rules', { cost: claimCost, earned: helped })}
        </Text>
      </Card>
      <Card style={styles.card}>
        <Text variant="strong">{t('rewards.helped', { count: helpedCount })}</Text>
        <View
          accessible
          role="progressbar"
          aria-label={toGo}
          aria-valuemin={0}
          aria-valuemax={tierSize}
          aria-valuenow={done}
          style={styles.tier}
        >
          {Array.from({ length: tierSize }, (_, step) => (
            <View key={step} style={[styles.step, step < done && styles.done]} />
          ))}
        </View>
        <Text variant="caption">{toGo}</Text>
      </Card>
    </View>
  );
}

function Entry({ delta, reason, at }) {
  const { t } = useTranslation('handover');
  return (
    <Row
      icon={ICONS[reason]}
      title={t(`reason.${reason}`)}
      detail={formatDateTime(at)}
      right={
        <Text variant="strong" colour={delta > 0 ? colours.free : undefined}>
          {delta > 0 ? `+${delta}` : `−${-delta}`}
        </Text>
      }
    />
  );
}

export function RewardsScreen() {
  const { t } = useTranslation('handover');
  const ledger = useLedgerInfiniteQuery();
  return (
    <Screen white scroll={false} padded={false}>
      <StateView query={ledger}>
        {({ pages }) => (
          <List
            data={pages.flatMap(({ items }) => items)}
            keyExtractor={({ id }) => String(id)}
            renderItem={({ item }) => <Entry {...item} />}
            onEndReached={() => ledger.hasNextPage && ledger.fetchNextPage()}
            ListEmptyComponent={<Row last title={t('rewards.empty')} />}
            ListHeaderComponent={
              <>
                <Summary {...pages[0]} />
                <SectionLabel>{t('rewards.ledger')}</SectionLabel>
              </>
            }
          />
        )}
      </StateView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  summary: { gap: space.m, paddingHorizontal: space.xl },
  card: { gap: space.s, backgroundColor: colours.background },
  balance: { fontSize: 34, lineHeight: 42, fontWeight: '700' },
  tier: { flexDirection: 'row', gap: space.xs },
  step: { flex: 1, height: 10, borderRadius: radius.pill, backgroundColor: colours.primaryContainer },
  done: { backgroundColor: colours.primary },
});
