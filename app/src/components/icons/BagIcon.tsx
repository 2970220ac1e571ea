import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M5.5 8h13l1 11a1.8 1.8 0 0 1-1.8 2H6.3a1.8 1.8 0 0 1-1.8-2zM9 11V6.5a3 3 0 0 1 6 0V11';

export function BagIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
