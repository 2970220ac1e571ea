import { StyleSheet, TextInput, type TextInputProps, View } from 'react-native';
import { useAnnouncement } from '../hooks/useAnnouncement';
import { BUTTON_HEIGHT, radius, textStyles, palette, space } from '../theme';
import { AppText } from './AppText';

interface FieldProps extends TextInputProps {
  label: string;
  problem?: string;
}

export function Field({ label, problem, ...input }: FieldProps) {
  useAnnouncement(problem && `${label}. ${problem}`);
  return (
    <View style={styles.field}>
      <AppText variant="caption" aria-hidden>
        {label}
      </AppText>
      <TextInput
        aria-label={label}
        autoCorrect={false}
        keyboardAppearance="dark"
        placeholderTextColor={palette.muted}
        selectionColor={palette.mint}
        {...input}
        style={[styles.input, input.readOnly && styles.readOnly, problem !== undefined && styles.wrong]}
      />
      {problem !== undefined && (
        <AppText variant="caption" role="alert" aria-live="polite" color={palette.red}>
          {problem}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: space[4] },
  input: {
    minHeight: BUTTON_HEIGHT,
    paddingHorizontal: space[12],
    paddingVertical: space[8],
    borderWidth: 1,
    borderColor: palette.edgeStrong,
    borderRadius: radius.control,
    backgroundColor: palette.section,
    fontFamily: textStyles.body.fontFamily,
    fontSize: textStyles.rowTitle.fontSize,
    color: palette.text,
  },
  readOnly: { color: palette.muted },
  wrong: { borderColor: palette.red },
});
