import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH =
  'M6 5.5h12a2 2 0 0 1 2 2V18a2 2 0 0 1-2 2H6a2 2 0 0 1-2-2V7.5a2 2 0 0 1 2-2zM4 10.5h16M8.5 3.5v4M15.5 3.5v4';

export function ScheduleIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
