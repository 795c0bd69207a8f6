import { useIsFocused } from '@react-navigation/native';
import { FlashList } from '@shopify/flash-list';
import { Freeze } from 'react-freeze';

/**
 * A browser gives a covered screen no size. If FlashList measured itself then, it would draw every row and lose its
 * place (https://github.com/Shopify/flash-list/issues/2231), so it rests until its screen is back. React's Activity
 * won't do: it runs FlashList's clean-up, after which shorter data makes it read rows that are gone.
 */
export function List(props) {
  return (
    <Freeze freeze={!useIsFocused()}>
      <FlashList {...props} />
    </Freeze>
  );
}
