import {TabBarLayoutCallbackContext, type BottomTabBarProps} from '@react-navigation/bottom-tabs';
import {use} from 'react';
import {StyleSheet, useWindowDimensions, View} from 'react-native';
import LinearGradient from 'react-native-linear-gradient';
import {AppText, Tappable} from '@/components/core';
import {makeStyles, PINNED_TEXT_SCALE, radii, shadows, sizes, space, useTheme} from '@/theme';

const ICON_SIZE = 22;
/** The capsule's width that the five longest labels need at their normal size. */
const LABELS_WIDTH = 312;

export function FloatingTabBar({state, descriptors, navigation, insets}: BottomTabBarProps) {
  const {colors} = useTheme();
  const styles = useStyles();
  const reportLayout = use(TabBarLayoutCallbackContext);
  const {width} = useWindowDimensions();
  const room = width - 2 * space.lg;
  const maxLabelScale = Math.min(Math.max(1, room / LABELS_WIDTH), PINNED_TEXT_SCALE);

  return (
    <View
      onLayout={event => reportLayout?.(event.nativeEvent.layout)}
      style={[
        styles.dock,
        {
          paddingHorizontal: room < LABELS_WIDTH ? space.sm : space.lg,
          paddingBottom: Math.max(insets.bottom, space.md),
        },
      ]}>
      <LinearGradient
        colors={[`${colors.washBottom}00`, colors.washBottom]}
        locations={[0, 0.6]}
        style={styles.fade}
      />
      <View role="tablist" style={styles.capsule}>
        {state.routes.map((route, index) => {
          const {title, tabBarIcon} = descriptors[route.key]?.options ?? {};
          const focused = index === state.index;
          const tone = focused ? 'accent' : 'muted';

          const open = () => {
            const press = navigation.emit({
              type: 'tabPress',
              target: route.key,
              canPreventDefault: true,
              data: {behavior: {scrollToTop: focused, popToTop: focused}},
            });
            if (!focused && !press.defaultPrevented) navigation.navigate(route.name, route.params);
          };

          return (
            <Tappable
              key={route.key}
              role="tab"
              aria-selected={focused}
              // The label can grow only so far; on iOS a long press shows it large.
              accessibilityShowsLargeContentViewer
              accessibilityLargeContentTitle={title}
              haptic="select"
              onPress={open}
              style={[styles.tab, focused && styles.active]}>
              {tabBarIcon?.({focused, color: colors[tone], size: ICON_SIZE})}
              <AppText
                variant="micro"
                tone={tone}
                numberOfLines={1}
                maxFontSizeMultiplier={maxLabelScale}>
                {title}
              </AppText>
            </Tappable>
          );
        })}
      </View>
    </View>
  );
}

const useStyles = makeStyles(({colors}) => ({
  dock: {
    position: 'absolute',
    left: 0,
    right: 0,
    bottom: 0,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  fade: {...StyleSheet.absoluteFill, pointerEvents: 'none'},
  capsule: {
    flexDirection: 'row',
    width: '100%',
    maxWidth: sizes.wide,
    padding: space.xs,
    borderRadius: radii.round,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
    boxShadow: shadows.floating,
  },
  // Each starts from its label's width, so that a long label borrows room from a short one.
  tab: {
    flexGrow: 1,
    flexShrink: 1,
    alignItems: 'center',
    justifyContent: 'center',
    minHeight: 52,
    paddingHorizontal: space.xs,
    borderRadius: radii.round,
  },
  active: {backgroundColor: colors.accentTint},
}));
