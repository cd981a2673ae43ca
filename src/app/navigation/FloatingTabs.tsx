import {
  BottomTabBarHeightCallbackContext,
  type BottomTabBarProps,
} from '@react-navigation/bottom-tabs';
import Layers from 'lucide-react-native/icons/layers';
import Settings from 'lucide-react-native/icons/settings';
import { type ReactElement, useContext } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { BlurBackground } from '@/components/ui/BlurBackground';
import { Glyph } from '@/components/ui/Glyph';
import { Tappable } from '@/components/ui/Tappable';
import { colors } from '@/tokens/colors';
import { radius, shadows, space } from '@/tokens/scales';
import { playHaptic } from '@/utils/haptics';

export const FloatingTabs = ({
  state,
  navigation,
  insets,
}: BottomTabBarProps): ReactElement => {
  const reportHeight = useContext(BottomTabBarHeightCallbackContext);
  return (
    <View
      style={[
        styles.dock,
        { paddingBottom: Math.max(insets.bottom, space.lg) },
      ]}
      onLayout={({ nativeEvent: { layout } }) => {
        // In a browser a covered screen has no size, and need not render for that.
        if (layout.height > 0) reportHeight?.(layout.height);
      }}
    >
      <View role="tablist" style={styles.pill}>
        <BlurBackground />
        {state.routes.map(({ key, name }, index) => {
          const isCurrent = index === state.index;
          const color = isCurrent ? 'gold' : 'textSoft';
          return (
            <Tappable
              key={key}
              role="tab"
              aria-selected={isCurrent}
              style={[styles.tab, isCurrent && styles.current]}
              onPress={() => {
                playHaptic('tick');
                navigation.navigate(name);
              }}
            >
              <Glyph
                icon={name === 'Decks' ? Layers : Settings}
                color={color}
                size={21}
              />
              <AppText kind="small" color={color}>
                {name}
              </AppText>
            </Tappable>
          );
        })}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  dock: { position: 'absolute', bottom: 0, alignSelf: 'center' },
  pill: {
    flexDirection: 'row',
    gap: space.xs,
    padding: space.xs,
    overflow: 'hidden',
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: colors.outline,
    boxShadow: shadows.floating,
  },
  tab: {
    minWidth: 112,
    minHeight: 54,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.lg,
    borderRadius: radius.pill,
  },
  current: { backgroundColor: colors.goldFill },
});
