import { type ReactNode, use } from 'react';
import { StyleSheet, View } from 'react-native';

import { sizes, space } from '@app/theme';

import { type Action, type Maybe, present } from '../action';
import { Button } from '../Button/Button';
import { useMenu } from '../Dialogs/useMenu';
import { IconButton } from '../IconButton/IconButton';
import { Text } from '../Text/Text';

import { PlacementContext } from './placement';
import { ScreenSlots } from './slots';

export interface BarProps {
  /** A control in place of Back, such as a filter. */
  left?: ReactNode;
  /** On the right: drawn as an icon if the action has one, or else as text. */
  actions?: Maybe<Action>[];
  /** Behind a "More" button, which shows only if there are any. */
  menu?: Maybe<Action>[];
}

interface Props extends BarProps {
  title?: string;
  /** Disables Cancel, while a save is under way. */
  locked?: boolean;
  isLoading?: boolean;
}

export function TopBar({
  title,
  locked,
  isLoading,
  left,
  actions,
  menu,
}: Props) {
  const {
    leave,
    isModal,
    backTitle = 'Back',
    tab,
    lastInMenu,
  } = use(PlacementContext);
  const { SyncIcon } = use(ScreenSlots);
  // While its screen loads, the menu would hold none of the screen's own items.
  const items = present([...(menu ?? []), !isLoading && lastInMenu]);
  const sync = tab && SyncIcon && (
    <View style={left ? styles.lastIcon : styles.firstIcon}>
      <SyncIcon />
    </View>
  );
  const back =
    leave &&
    (isModal ? (
      <Button
        kind="plain"
        size="action"
        label="Cancel"
        disabled={locked}
        onPress={leave}
      />
    ) : (
      <View style={styles.back}>
        <Button
          kind="plain"
          size="action"
          icon="chevron-left"
          label={title || backTitle.length > 22 ? 'Back' : backTitle}
          accessibilityLabel="Back"
          onPress={leave}
        />
      </View>
    ));
  const start = left || back || sync;
  const hasEnd = present(actions).length + items.length > 0 || (left && sync);

  return (
    <View style={styles.bar}>
      <View style={[styles.side, styles.start, !start && styles.empty]}>
        {start}
      </View>
      {title ? (
        <Text
          role="heading"
          variant="headline"
          numberOfLines={1}
          style={styles.title}
        >
          {title}
        </Text>
      ) : null}
      <View style={[styles.side, styles.end, !hasEnd && styles.empty]}>
        {Boolean(left) && sync}
        {present(actions).map(({ icon, ...action }) =>
          icon ? (
            <View key={action.label} style={styles.lastIcon}>
              <IconButton icon={icon} {...action} />
            </View>
          ) : (
            <Button
              key={action.label}
              kind="plain"
              size="action"
              strong={isModal}
              {...action}
            />
          ),
        )}
        {items.length > 0 && <More items={items} />}
      </View>
    </View>
  );
}

function More({ items }: { items: Action[] }) {
  const open = useMenu(() => ({ items }));
  return (
    <View style={styles.lastIcon}>
      <IconButton
        icon="dots-horizontal-circle-outline"
        label="More"
        onPress={open}
      />
    </View>
  );
}

// An icon's target is wider than its drawing, which lines up with the page's margin.
const OVERHANG = -9;

const styles = StyleSheet.create({
  bar: {
    minHeight: sizes.row,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.s,
  },
  side: {
    flexGrow: 1,
    minWidth: 64,
    flexDirection: 'row',
    alignItems: 'center',
    gap: -OVERHANG,
  },
  start: { flexShrink: 1 },
  end: { justifyContent: 'flex-end' },
  // About as wide as Cancel or Done, which keeps the title in the middle.
  empty: { flexBasis: 48 },
  title: { flexShrink: 8 },
  back: { flexShrink: 1, marginLeft: -8 },
  firstIcon: { marginLeft: OVERHANG },
  lastIcon: { marginRight: OVERHANG },
});
