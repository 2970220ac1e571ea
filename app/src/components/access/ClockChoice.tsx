import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { space } from '../../theme';
import { ActionButton } from '../ActionButton';
import { AppText } from '../AppText';

interface ClockChoiceProps {
  trustsPhoneClock: boolean;
  onChoose(trustsPhoneClock: boolean): void;
}

/** The button comes before its explanation, so that a small phone shows it without scrolling. */
export function ClockChoice({ trustsPhoneClock, onChoose }: ClockChoiceProps) {
  const { t } = useTranslation();
  return (
    <View style={styles.choice}>
      <ActionButton
        variant="outline"
        label={t(trustsPhoneClock ? 'access.useGymTime' : 'access.usePhoneTime')}
        onPress={() => onChoose(!trustsPhoneClock)}
      />
      <AppText variant="footnote" centered>
        {t(trustsPhoneClock ? 'access.onPhoneTime' : 'access.clockWasOff')}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  choice: { gap: space[8] },
});
