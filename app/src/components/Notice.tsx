import type { ComponentType, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAnnouncement } from '../hooks/useAnnouncement';
import { radius, space, type Tone, tones } from '../theme';
import { AppText } from './AppText';
import { WarningIcon, type SvgIconProps } from './icons';

interface NoticeProps {
  text: string;
  tone?: Tone;
  icon?: ComponentType<SvgIconProps>;
  /** What to do about it. */
  children?: ReactNode;
}

export function Notice({ text, tone = 'caution', icon: Icon = WarningIcon, children }: NoticeProps) {
  const { fill, text: color } = tones[tone];
  useAnnouncement(text);
  return (
    <View style={[styles.notice, { backgroundColor: fill }]}>
      <View role={tone === 'bad' ? 'alert' : undefined} aria-live="polite" style={styles.message}>
        <Icon size={18} color={color} />
        <AppText variant="caption" color={color} style={styles.text}>
          {text}
        </AppText>
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  notice: { gap: space[12], padding: space[12], borderRadius: radius.control },
  message: { flexDirection: 'row', gap: space[8] },
  text: { flex: 1 },
});
