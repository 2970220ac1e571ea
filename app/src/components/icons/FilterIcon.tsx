import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M4 8h8m4 0h4M4 16h4m4 0h8M14 6a2 2 0 1 0 0 4 2 2 0 0 0 0-4zM10 14a2 2 0 1 0 0 4 2 2 0 0 0 0-4z';

export function FilterIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
