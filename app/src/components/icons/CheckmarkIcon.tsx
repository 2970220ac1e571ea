import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'm5 12.5 4.5 4.5L19 7.5';

export function CheckmarkIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
