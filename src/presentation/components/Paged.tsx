import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { Divider } from 'react-native-paper';
import { useWording } from '../i18n/useWording';
import { ActionButton } from './ActionButton';

const PAGE = 20;

interface PagedProps<Item> {
  items: readonly Item[];
  /** How many show before "Show more" is pressed. */
  atFirst?: number;
  children: (item: Item, index: number) => ReactNode;
}

/** A list of any length, shown a page at a time. Each item needs a key. */
export function Paged<Item>({ items, atFirst = PAGE, children }: PagedProps<Item>): ReactNode {
  const { t } = useWording();
  const [count, setCount] = useState(atFirst);
  return (
    <>
      {items.slice(0, count).map(children)}
      {items.length > count && (
        <ActionButton
          kind="plain"
          label={t('common.showMore')}
          onPress={() => setCount(count + PAGE)}
        />
      )}
    </>
  );
}

/** As `Paged`, with a rule between the rows. */
export function PagedRows<Item>({ children, ...paging }: PagedProps<Item>): ReactNode {
  return (
    <View>
      <Paged {...paging}>
        {(item, index) => (
          <View key={index}>
            {index > 0 && <Divider />}
            {children(item, index)}
          </View>
        )}
      </Paged>
    </View>
  );
}
