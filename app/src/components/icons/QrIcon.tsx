import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M4 4h6v6H4zM14 4h6v6h-6zM4 14h6v6H4zM14 14h2.5v2.5M20 14v.1M14 20h.1M17.5 20H20v-2.5';

export function QrIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
