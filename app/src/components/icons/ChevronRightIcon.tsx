import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'm9.5 6 6 6-6 6';

export function ChevronRightIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
