import { type SvgIconProps, StrokeIcon } from './StrokeIcon';

const PATH = 'M12 4v11M7.5 10.5 12 15l4.5-4.5M5 19.5h14';

export function DownloadIcon(props: SvgIconProps) {
  return <StrokeIcon path={PATH} {...props} />;
}
