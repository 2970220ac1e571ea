import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M12 4a3.8 3.8 0 1 0 0 7.6A3.8 3.8 0 0 0 12 4zM4.5 20.5c.7-3.6 3.6-5.5 7.5-5.5s6.8 1.9 7.5 5.5';

export function PersonIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
