import { Text, type TextProps } from 'react-native';
import { textStyles, type TextVariant } from '../theme';

interface AppTextProps extends TextProps {
  variant?: TextVariant;
  color?: string;
  centered?: boolean;
}

// Titles are large already; at the full scale a long word would no longer fit a line.
const LARGEST_SCALE: Partial<Record<TextVariant, number>> = { title1: 1.3, title2: 1.5, title3: 1.7 };
const CENTERED = { textAlign: 'center' } as const;

/** All text goes through here, and so takes the theme's text styles. */
export function AppText({ variant = 'body', color, centered, style, ...text }: AppTextProps) {
  return (
    <Text
      maxFontSizeMultiplier={LARGEST_SCALE[variant]}
      {...text}
      style={[textStyles[variant], color !== undefined && { color }, centered && CENTERED, style]}
    />
  );
}
