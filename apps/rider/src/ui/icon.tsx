import type { ReactElement } from 'react';
import Svg, { Path } from 'react-native-svg';
import type { Tone } from './text';
import { useTheme } from './theme';

function ring(x: number, y: number, radius: number): string {
  return `M${x - radius} ${y}a${radius} ${radius} 0 1 0 ${2 * radius} 0a${radius} ${radius} 0 1 0 ${-2 * radius} 0`;
}

/** Strokes on a 24-point grid, with square ends and cut corners like the rest of the app. */
const PATHS = {
  alert: 'M12 3 22 20H2Z M12 10v3.5 M12 16.8v.2',
  back: 'M20 12H5 M11 5l-7 7 7 7',
  battery: 'M2 7h17v10H2Z M22 11v2 M6 11v2 M10 11v2',
  bell: 'M4 17l2-3V8l3.5-4h5L18 8v6l2 3Z M10 21h4',
  bolt: 'M13 3 5 14h6l-1 7 9-11h-6Z',
  camera: `M3 7h4l2-3h6l2 3h4v13H3Z ${ring(12, 13, 3.5)}`,
  card: 'M2 5h20v11l-3 3H2Z M2 10h20 M6 15h3',
  case: 'M6 6h12l3 4v9H3v-9Z M3 12h18 M12 12v3',
  check: 'M5 13l4.5 4.5L19 7',
  chevronDown: 'M6 9l6 6 6-6',
  chevronRight: 'M9 6l6 6-6 6',
  chevronUp: 'M6 15l6-6 6 6',
  city: 'M4 21V8l4-4h6v17 M14 11h6v10 M2 21h20 M9 10v.1 M9 14v.1',
  clock: `${ring(12, 12, 9)} M12 7v5l3 3`,
  close: 'M6 6l12 12 M18 6 6 18',
  document: 'M5 3h9l5 5v13H5Z M9 12h6 M9 16h6',
  download: 'M12 4v10 M7 10l5 5 5-5 M4 17v3h16v-3',
  eye: `M2 12l6-6h8l6 6-6 6H8Z ${ring(12, 12, 2.5)}`,
  eyeOff: 'M2 12l6-6h8l6 6-6 6H8Z M4 3l16 18',
  flag: 'M5 21V4h14l-3 4.5 3 4.5H5',
  helmet: 'M3 16v-3a9 9 0 0 1 17.5-3H12v3l3 2h6v4H8Z',
  help: 'M3 4h18v10l-3 3h-7l-5 4v-4H3Z M8 9h8 M8 12.5h4',
  horn: 'M3 9h4l6-5v16l-6-5H3Z M17 9a4.5 4.5 0 0 1 0 6 M19.5 6a9 9 0 0 1 0 12',
  idCard: `M2 5h20v11l-3 3H2Z ${ring(8, 10.5, 1.5)} M6 15.5h4 M14 10h4 M14 14h2`,
  image: 'M3 4h18v16H3Z M3 17l6-6 7 8 M16 9v.1',
  info: `${ring(12, 12, 9)} M12 12v4 M12 8v.2`,
  key: `${ring(7.5, 15.5, 4)} M11 12l9-8 M17 7l3 3`,
  list: 'M9 6h11 M9 12h11 M9 18h11 M4 6h.2 M4 12h.2 M4 18h.2',
  locate: `${ring(12, 12, 6.5)} M12 2v3 M12 19v3 M2 12h3 M19 12h3 ${ring(12, 12, 1)}`,
  lock: 'M5 11h14v7l-3 3H5Z M8 11V7a4 4 0 0 1 8 0v4 M12 15v2',
  mail: 'M3 5h18v14H3Z M4 7l8 6 8-6',
  map: 'M3 6l6-2 6 2 6-2v14l-6 2-6-2-6 2Z M9 5v12 M15 7v12',
  menu: 'M4 6h16 M4 12h16 M4 18h10',
  minus: 'M5 12h14',
  moped: `${ring(5.5, 17.5, 2.5)} ${ring(19, 17.5, 2.5)} M2 15l2-4h6l1 5h2.5l3.5-5-1.5-6H13 M17 11l2 4 M4 8h5`,
  navigate: 'M20 4 4 11l7 2 2 7Z',
  offline: 'M3 9a14 14 0 0 1 18 0 M7 13.5a8 8 0 0 1 10 0 M12 18.5v.2 M4 3l16 17',
  pack: 'M3 8l4-4h14v12l-4 4H3Z M12 8v4l3 2',
  parking: 'M3 3h18v14l-4 4H3Z M9.5 16.5v-9H13a2.5 2.5 0 0 1 0 5H10',
  pause: 'M8 5v14 M16 5v14',
  person: `${ring(12, 7.5, 3.5)} M4 21v-2l4-4h8l4 4v2`,
  pin: `M12 21l-7-8V7l4-4h6l4 4v6Z ${ring(12, 10, 1.5)}`,
  play: 'M7 5l12 7-12 7Z',
  plus: 'M5 12h14 M12 5v14',
  receipt: 'M5 3h14v18l-3.5-2-3.5 2-3.5-2L5 21Z M9 8h6 M9 12h6',
  refresh: 'M19.5 14a8 8 0 1 1-1-7 M20 3v5h-5',
  route: `${ring(5, 19, 2)} ${ring(19, 5, 2)} M8 19h8l3-3.5-3-3.5H8L5 8.5 8 5h8`,
  scan: 'M3 8V3h5 M16 3h5v5 M21 16v2l-3 3h-2 M8 21H3v-5 M7 12h10',
  search: `${ring(10.5, 10.5, 6.5)} M16 16l4.5 4.5`,
  send: 'M4 4l17 8-17 8 3-8Z M8 12h5',
  shield: 'M12 3l8 3v8l-8 7-8-7V6Z M9 11.5l2.2 2.2L15 9.5',
  signOut: 'M10 4H4v16h6 M10 12h10 M16 7l5 5-5 5',
  sliders: 'M4 7h16 M4 17h16 M9 4v6 M15 14v6',
  tag: 'M3 3h9l9 9-9 9-9-9Z M8 8v.2',
  trash: 'M4 6h16 M9 6V3h6v3 M6 7v11l3 3h9V7 M10 11v5 M14 11v5',
  unlock: 'M5 11h14v7l-3 3H5Z M8 11V7a4 4 0 0 1 7.5-2 M12 15v2',
  walk: `${ring(13, 4, 1)} M7 13l1-3 4-2 2 4 3 1 M12 8l-1 6 4 3v4 M10.5 16 8 21`,
} as const;
export type IconName = keyof typeof PATHS;

interface IconProps {
  name: IconName;
  size?: number;
  tone?: Tone;
}

/** Decorative: the control that holds it carries the label. */
export function Icon({ name, size = 24, tone = 'ink' }: IconProps): ReactElement {
  const { colors } = useTheme();
  return (
    <Svg width={size} height={size} viewBox="0 0 24 24" aria-hidden style={{ flexShrink: 0, zIndex: 0 }}>
      <Path d={PATHS[name]} fill="none" stroke={colors[tone]} strokeWidth={2} strokeLinecap="square" />
    </Svg>
  );
}
