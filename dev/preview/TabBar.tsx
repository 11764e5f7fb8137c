import { Pressable, StyleSheet, Text, useColorScheme, View } from 'react-native';
import { TAB_NAMES, type TabName } from '../../src/app/ports';
import { strings } from '../../src/app/strings';
import { Icon } from '../../src/app/ui/Icon';
import { darkTheme, lightTheme } from '../../src/app/ui/theme';
import { fontFamilies } from '../../src/app/ui/tokens';

/** Stands in for the native bottom tabs. */
export function TabBar({
  selectedTab,
  onSelect,
}: {
  selectedTab: TabName;
  onSelect: (tab: TabName) => void;
}) {
  const { colors } = useColorScheme() === 'dark' ? darkTheme : lightTheme;
  return (
    <nav>
      <View
        role="tablist"
        style={[styles.bar, { backgroundColor: colors.surface, borderColor: colors.outlineVariant }]}
      >
        {TAB_NAMES.map((tab) => {
          const color = tab === selectedTab ? colors.primary : colors.onSurfaceVariant;
          return (
            <Pressable
              key={tab}
              role="tab"
              aria-selected={tab === selectedTab}
              onPress={() => onSelect(tab)}
              style={styles.tab}
            >
              <Icon name={tab} color={color} size={24} />
              <Text style={[styles.label, { color }]}>{strings.tabs[tab]}</Text>
            </Pressable>
          );
        })}
      </View>
    </nav>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', borderTopWidth: 1 },
  tab: { flex: 1, height: 60, alignItems: 'center', justifyContent: 'center', gap: 2 },
  label: { fontFamily: fontFamilies.bodyStrong, fontSize: 13 },
});
