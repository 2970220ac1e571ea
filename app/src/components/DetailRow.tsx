import { AppText } from './AppText';
import { WrapRow } from './WrapRow';

interface DetailRowProps {
  label: string;
  value: string;
}

export function DetailRow({ label, value }: DetailRowProps) {
  return (
    <WrapRow spread>
      <AppText>{label}</AppText>
      <AppText variant="bodyStrong">{value}</AppText>
    </WrapRow>
  );
}
