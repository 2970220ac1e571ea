import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M4.5 17.5h15L18 14.5V10a6 6 0 0 0-12 0v4.5zM10 20.5h4';

export function BellIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
