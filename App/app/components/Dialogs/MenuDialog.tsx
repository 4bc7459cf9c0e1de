import { View } from 'react-native';

import { makeStyles, sizes, space } from '@app/theme';

import type { Action } from '../action';
import { Icon } from '../Icon/Icon';
import { Text } from '../Text/Text';
import { HasJustMoved, MovedCover } from '../Touch/Steady';
import { Touchable } from '../Touch/Touchable';
import { useSteadyOrder } from '../Touch/useSteadyOrder';

import { DialogFrame } from './DialogFrame';

export interface MenuItem extends Action {
  selected?: boolean;
}

interface Props {
  title?: string;
  items: MenuItem[];
  onClose: (item?: MenuItem) => void;
}

export function MenuDialog({ title, items, onClose }: Props) {
  const styles = useStyles();
  // One key for them all: a menu grows upwards, so a new item moves every other.
  const { shown, movedFrom } = useSteadyOrder(items, [
    items.map(({ label }) => label).join(),
  ]);
  // By label where that is unique, so that the keyboard's focus stays on its item.
  const keyOf = ({ label }: MenuItem, index: number) =>
    shown.findIndex(one => one.label === label) === index ? label : index;
  return (
    <DialogFrame isMenu title={title} onCancel={() => onClose()}>
      <View role="menu" aria-label={title} style={styles.menu}>
        {shown.map((item, index) => (
          <Touchable
            key={keyOf(item, index)}
            role="menuitem"
            aria-label={item.selected ? `${item.label}, selected` : item.label}
            disabled={item.disabled}
            onPress={() => onClose(item)}
            style={({ pressed }) => [styles.item, pressed && styles.pressed]}
          >
            {item.icon && (
              <Icon
                name={item.icon}
                tone={item.destructive ? 'danger' : 'accent'}
              />
            )}
            <Text
              tone={
                item.disabled ? 'muted' : item.destructive ? 'danger' : 'text'
              }
              style={styles.label}
            >
              {item.label}
            </Text>
            {item.selected && <Icon name="check" tone="accent" />}
          </Touchable>
        ))}
        <HasJustMoved value={movedFrom === 0}>
          <MovedCover />
        </HasJustMoved>
      </View>
    </DialogFrame>
  );
}

const useStyles = makeStyles(colors => ({
  menu: { marginHorizontal: -space.l },
  item: {
    minHeight: sizes.row,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.m,
    paddingHorizontal: space.l,
    paddingVertical: space.s,
  },
  label: { flex: 1 },
  pressed: { backgroundColor: colors.pressed },
}));
