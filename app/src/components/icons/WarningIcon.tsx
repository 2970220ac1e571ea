import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M12 4 3 19.5h18zM12 10v4.5m0 2.4v.1';

export function WarningIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
