import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M19 12H5m6-6-6 6 6 6';

export function BackIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
