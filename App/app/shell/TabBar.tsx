import { memo } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon, Logo, Text, widthOfLongestWord } from '@app/components';
import type { TabName } from '@app/navigation';
import { makeStyles, sizes, space, useFontScale } from '@app/theme';

import { useAllowedTabs } from './access';
import type { Tab } from './registry';

const LABEL_SIZE = 11;
const MOST_TEXT_SCALE = 1.2;

interface Props {
  current: string;
  onSelect: (tab: TabName) => void;
  isSidebar: boolean;
}

const TabButton = memo(function Button({
  tab: { name, icon },
  selected,
  isSidebar,
  onSelect,
}: Omit<Props, 'current'> & { tab: Tab; selected: boolean }) {
  const styles = useStyles();
  const labelSize = LABEL_SIZE * Math.min(useFontScale(), MOST_TEXT_SCALE);
  const tone = selected ? 'accent' : isSidebar ? 'text' : 'muted';
  return (
    <Pressable
      role="tab"
      aria-label={name}
      aria-selected={selected}
      onPress={() => onSelect(name)}
      style={({ pressed }) => [
        isSidebar ? styles.sideTab : styles.tab,
        // Where equal shares would cut a long name, it takes room from the short ones.
        {
          minWidth: Math.max(sizes.target, widthOfLongestWord(name, labelSize)),
        },
        isSidebar && selected && styles.selected,
        pressed && styles.pressed,
      ]}
    >
      <Icon name={icon} size={isSidebar ? 22 : 25} tone={tone} />
      <Text
        tone={tone}
        strong={selected}
        numberOfLines={1}
        maxFontSizeMultiplier={MOST_TEXT_SCALE}
        style={!isSidebar && styles.label}
      >
        {name}
      </Text>
    </Pressable>
  );
});

export function TabBar({ current, onSelect, isSidebar }: Props) {
  const styles = useStyles();
  const { top, bottom, left } = useSafeAreaInsets();
  const tabs = useAllowedTabs();
  // A driver's runs and pickups are under their first tab.
  const shown = tabs.find(({ name }) => name === current) ?? tabs[0];
  return (
    <View
      role="navigation"
      style={
        isSidebar
          ? [
              styles.sidebar,
              {
                paddingTop: top,
                paddingLeft: left,
                width: sizes.sidebar + left,
              },
            ]
          : [styles.bar, { paddingBottom: bottom }]
      }
    >
      {isSidebar && (
        <View style={styles.name}>
          <Logo size={26} />
          <Text variant="title" maxFontSizeMultiplier={MOST_TEXT_SCALE}>
            Haulbook
          </Text>
        </View>
      )}
      <View
        role="tablist"
        aria-label="Main"
        style={isSidebar ? styles.column : styles.row}
      >
        {tabs.map(tab => (
          <TabButton
            key={tab.name}
            selected={tab === shown}
            {...{ tab, isSidebar, onSelect }}
          />
        ))}
      </View>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  bar: {
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.separator,
    backgroundColor: colors.card,
  },
  row: { flexDirection: 'row' },
  tab: {
    flex: 1,
    minHeight: 54,
    alignItems: 'center',
    justifyContent: 'center',
  },
  label: { fontSize: LABEL_SIZE },
  sidebar: {
    borderRightWidth: StyleSheet.hairlineWidth,
    borderColor: colors.separator,
    backgroundColor: colors.card,
  },
  name: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.s,
    paddingHorizontal: 20,
    paddingVertical: 18,
  },
  column: { paddingHorizontal: 10 },
  sideTab: {
    minHeight: sizes.target,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    paddingHorizontal: space.m,
    borderRadius: sizes.radius,
  },
  selected: { backgroundColor: colors.tones.info.wash },
  pressed: { opacity: 0.6 },
}));
