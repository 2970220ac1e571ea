import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M12 3.5 5 6v5.5c0 4.2 2.8 7.4 7 9 4.2-1.6 7-4.8 7-9V6z';

export function ShieldIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
