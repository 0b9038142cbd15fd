import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { ListRow, type ListRowProps } from '../../components/ListRow';
import { Sheet } from '../../components/Sheet';

interface SheetRowProps extends Pick<ListRowProps, 'title' | 'value'> {
  children: (close: () => void) => ReactNode;
}

/** A list row that opens a sheet of the same title. */
export function SheetRow({ title, value, children }: SheetRowProps): ReactNode {
  const [isOpen, setOpen] = useState(false);
  const close = (): void => setOpen(false);
  return (
    <View>
      <ListRow title={title} value={value} onPress={() => setOpen(true)} />
      {isOpen && (
        <Sheet title={title} onClose={close}>
          {children(close)}
        </Sheet>
      )}
    </View>
  );
}
