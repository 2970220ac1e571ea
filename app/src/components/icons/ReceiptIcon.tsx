import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M6 3.5h12v17l-3-1.8-3 1.8-3-1.8-3 1.8zM9.5 8.5h5M9.5 12.5h5';

export function ReceiptIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
