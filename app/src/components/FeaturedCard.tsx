import { type ReactNode, useId } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Defs, LinearGradient, Rect, Stop } from 'react-native-svg';
import { radius, palette, space } from '../theme';

interface FeaturedCardProps {
  children: ReactNode;
}

/** The one card that a screen is about. */
export function FeaturedCard({ children }: FeaturedCardProps) {
  const glow = useId();
  return (
    <View style={styles.card}>
      <View aria-hidden style={StyleSheet.absoluteFill}>
        <Svg width="100%" height="100%">
          <Defs>
            <LinearGradient id={glow} x1="0" y1="0" x2="1" y2="1">
              <Stop offset="0" stopColor={palette.mint} stopOpacity={0.2} />
              <Stop offset="1" stopColor={palette.mint} stopOpacity={0.02} />
            </LinearGradient>
          </Defs>
          <Rect width="100%" height="100%" fill={`url(#${glow})`} />
        </Svg>
      </View>
      <View style={styles.content}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    overflow: 'hidden',
    borderWidth: 1,
    borderColor: palette.mintEdge,
    borderRadius: radius.featured,
    backgroundColor: palette.section,
  },
  content: { gap: space[12], padding: space[16] },
});
