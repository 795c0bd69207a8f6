import { useIsFocused } from '@react-navigation/native';
import { FlashList } from '@shopify/flash-list';
import { Activity } from 'react';

/**
 * A browser gives a covered screen no size. If FlashList measured itself then, it would draw every row and lose its
 * place (https://github.com/Shopify/flash-list/issues/2231), so it rests until its screen is back.
 */
export function List(props) {
  return (
    <Activity mode={useIsFocused() ? 'visible' : 'hidden'}>
      <FlashList {...props} />
    </Activity>
  );
}
