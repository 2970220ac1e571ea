import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M5 19v-2.5M9.7 19v-5M14.3 19v-1M19 14.5V6M14.3 10v-.5M4 4l16 16';

export function OfflineIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
