import { useRef, type ReactNode } from 'react';
import { Platform } from 'react-native';

import type { PressHandler } from '../controls/Touchable';
import type { Glyph } from '../Icon';
import { ListRow, Ruled } from '../layout/ListRow';
import { Sheet, type SheetProps } from './Sheet';

export interface MenuItem {
  label: string;
  detail?: string;
  icon?: Glyph;
  onPress: PressHandler;
  destructive?: boolean;
  disabled?: boolean;
}

interface Props extends Pick<SheetProps, 'open' | 'title' | 'onClose'> {
  items: readonly (MenuItem | false)[];
}

/** A list of actions. It closes itself before the chosen one runs. */
export function MenuSheet({ items, ...sheet }: Props): ReactNode {
  const chosen = useRef<MenuItem | null>(null);

  function runChosen(): void {
    const item = chosen.current;
    chosen.current = null;
    item?.onPress();
  }

  function choose(item: MenuItem): void {
    chosen.current = item;
    sheet.onClose();
    // iOS waits for `onDismissed`: it drops a share sheet, picker or modal while another is leaving.
    if (Platform.OS === 'android') runChosen();
    if (Platform.OS === 'web') queueMicrotask(runChosen);
  }

  // A browser's closing Modal would linger, and take the focus from a field in the next sheet.
  if (Platform.OS === 'web' && !sheet.open) return null;
  return (
    <Sheet {...sheet} onDismissed={runChosen}>
      <Ruled>
        {items.map(
          (item) =>
            item && (
              <ListRow
                key={item.label}
                title={item.label}
                detail={item.detail}
                icon={item.icon}
                tone={item.destructive ? 'accent' : undefined}
                disabled={item.disabled}
                onPress={() => choose(item)}
              />
            ),
        )}
      </Ruled>
    </Sheet>
  );
}
