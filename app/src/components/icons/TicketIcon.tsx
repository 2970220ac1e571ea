import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M3.5 6h17v3.7a2.3 2.3 0 0 0 0 4.6V18h-17v-3.7a2.3 2.3 0 0 0 0-4.6zM9.5 12.2l1.8 1.8 3.4-3.7';

export function TicketIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
