import { StyleSheet, View } from 'react-native';
import { radius, space, type Tone, tones } from '../theme';
import { AppText } from './AppText';

interface PillProps {
  label: string;
  tone?: Tone;
}

export function Pill({ label, tone = 'plain' }: PillProps) {
  return (
    <View style={[styles.pill, { backgroundColor: tones[tone].fill }]}>
      <AppText variant="badgeLabel" color={tones[tone].text}>
        {label}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  pill: {
    maxWidth: '100%',
    paddingHorizontal: space[8],
    paddingVertical: 3,
    borderRadius: radius.control,
  },
});
