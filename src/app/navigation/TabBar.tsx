import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { Route } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { TabParamList } from '../../shared/navigation/routes';
import { createStylesHook, TAB_BAR_HEIGHT } from '../../shared/theme';
import { Icon, Text, Touchable, type IconName } from '../../shared/ui';

const ICONS_BY_TAB: Record<
  keyof TabParamList,
  { normal: IconName; selected: IconName }
> = {
  Home: { normal: 'home', selected: 'homeFilled' },
  Projects: { normal: 'folder', selected: 'folderFilled' },
  Calendar: { normal: 'calendar', selected: 'calendarFilled' },
  Clients: { normal: 'people', selected: 'peopleFilled' },
  Settings: { normal: 'settings', selected: 'settingsFilled' },
};

export function TabBar({
  state,
  navigation,
  insets,
}: BottomTabBarProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();

  function pressTab({ key, name, params }: Route<string>): void {
    navigation.emit({ type: 'tabPress', target: key, canPreventDefault: true });
    navigation.navigate(name, params);
  }

  return (
    <View role="tablist" style={[styles.bar, { paddingBottom: insets.bottom }]}>
      {state.routes.map((route, index) => {
        const tabName = route.name as keyof TabParamList;
        const isSelected = index === state.index;
        const color = isSelected ? 'accent' : 'textMuted';
        return (
          <Touchable
            key={route.key}
            role="tab"
            aria-selected={isSelected}
            onPress={() => pressTab(route)}
            style={styles.tab}
          >
            <Icon
              name={ICONS_BY_TAB[tabName][isSelected ? 'selected' : 'normal']}
              color={color}
            />
            <Text
              variant="badge"
              color={color}
              numberOfLines={1}
              adjustsFontSizeToFit
              maxFontSizeMultiplier={1.2}
              style={styles.label}
            >
              {t(`common.tabs.${tabName}`)}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  bar: {
    flexDirection: 'row',
    justifyContent: 'space-evenly',
    backgroundColor: colors.surface,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  // A long label takes a little width from its neighbours on a narrow phone.
  tab: {
    flexShrink: 1,
    minWidth: '16%',
    minHeight: TAB_BAR_HEIGHT,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    paddingHorizontal: 2,
    paddingTop: 4,
  },
  label: { fontWeight: '600' },
}));
