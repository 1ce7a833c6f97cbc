import { LinearGradient } from 'expo-linear-gradient';
import Mic from 'lucide-react-native/icons/mic';
import Pause from 'lucide-react-native/icons/pause';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { useSelector } from 'react-redux';
import { colors, glow, gradients, halo } from '../../theme/tokens';

const CORE = 0.5;
const SMALL = 0.55;
const disc = (diameter) => ({ width: diameter, height: diameter, borderRadius: diameter / 2 });

/** A ring that is `rest` of its full width in silence. */
function Ring({ diameter, rest, level, opacity }) {
  const swell = useAnimatedStyle(
    () => ({ transform: [{ scale: rest + (1 - rest) * level.value }] }),
    [rest, level],
  );
  const paint = { backgroundColor: halo(opacity), borderColor: halo(opacity * 2.5) };
  return <Animated.View style={[styles.ring, disc(diameter), paint, swell]} />;
}

/** The input level meter. */
export function LevelOrb({ phase, small }) {
  const { t } = useTranslation();
  const heard = useSelector((state) => state.recorder.level);
  const { width, height } = useWindowDimensions();
  const diameter = Math.min(width * 0.7, height * 0.27) * (small ? SMALL : 1);
  const level = useSharedValue(0);
  useEffect(() => {
    level.value = withTiming(heard, { duration: 200 });
  }, [heard, level]);

  const live = phase === 'recording';
  const Icon = phase === 'paused' ? Pause : Mic;
  return (
    <View
      accessible
      role="meter"
      aria-label={t('recorder.level')}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={Math.round(heard * 100)}
      style={[styles.centre, disc(diameter)]}
    >
      <Ring diameter={diameter} rest={0.68} level={level} opacity={0.07} />
      <Ring diameter={diameter * 0.78} rest={0.75} level={level} opacity={0.13} />
      <LinearGradient
        colors={live ? gradients.micLive : gradients.micIdle}
        style={[styles.centre, disc(diameter * CORE), live && glow]}
      >
        <Icon color={live ? colors.onAccent : colors.text} size={diameter * 0.19} />
      </LinearGradient>
    </View>
  );
}

const styles = StyleSheet.create({
  centre: { alignItems: 'center', justifyContent: 'center' },
  ring: { position: 'absolute', borderWidth: 1 },
});
