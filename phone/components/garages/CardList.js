import { StyleSheet, View } from 'react-native';
import { useChrome } from '../../hooks/useChrome';
import { column, space } from '../../theme';
import { List } from '../List';
import { StateView } from '../StateView';

const Gap = () => <View style={styles.gap} />;

/** A long list of cards with its query's states. It starts beneath the screen's header, or at `top`. */
export function CardList({ query, items, header, empty, top, ...list }) {
  const chrome = useChrome();
  return (
    <View style={styles.list}>
      <List
        data={items ?? []}
        keyExtractor={({ id }) => id}
        keyboardShouldPersistTaps="handled"
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={{
          paddingTop: top ?? chrome.top,
          paddingBottom: chrome.bottom + space.m,
          paddingHorizontal: space.l,
        }}
        ItemSeparatorComponent={Gap}
        ListHeaderComponent={<View style={styles.header}>{header}</View>}
        ListEmptyComponent={
          <StateView query={{ ...query, data: items && { items } }} empty={empty}>
            {() => null}
          </StateView>
        }
        {...list}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  list: { ...column, flex: 1 },
  header: { gap: space.m, paddingBottom: space.m },
  gap: { height: space.m },
});
