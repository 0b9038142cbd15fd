import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { Divider } from 'react-native-paper';
import { useWording } from '../i18n/useWording';
import { ActionButton } from './ActionButton';

const PAGE = 20;

interface PagedRowsProps<Item> {
  items: readonly Item[];
  /** How many show before "Show more" is pressed. */
  atFirst?: number;
  children: (item: Item) => ReactNode;
}

/** A list of any length with a rule between its rows, shown a page at a time. */
export function PagedRows<Item>({
  items,
  atFirst = PAGE,
  children,
}: PagedRowsProps<Item>): ReactNode {
  const { t } = useWording();
  const [count, setCount] = useState(atFirst);
  return (
    <View>
      {items.slice(0, count).map((item, index) => (
        <View key={index}>
          {index > 0 && <Divider />}
          {children(item)}
        </View>
      ))}
      {items.length > count && (
        <ActionButton
          kind="plain"
          label={t('common.showMore')}
          onPress={() => setCount(count + PAGE)}
        />
      )}
    </View>
  );
}
