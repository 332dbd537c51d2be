import type { ReactNode } from 'react';
import { Circle, Path, Rect, Text } from 'react-native-svg';
import type { ROAD_USERS, StampKind } from '@/types/sketch';
import { ink, lettering } from './ink';

function Arrow({ d }: { d: string }): ReactNode {
  return <Path d={d} fill={ink.amber} stroke={ink.black} strokeWidth={1} strokeLinejoin="round" />;
}

function Lights({ red }: { red?: boolean }): ReactNode {
  return (
    <>
      <Rect x={-9} y={-22} width={18} height={44} rx={5} fill={ink.black} stroke={ink.white} />
      <Circle cy={-13} r={5.5} fill={red ? ink.red : ink.unlit} stroke={red ? ink.white : 'none'} />
      <Circle r={5.5} fill={ink.unlit} />
      <Circle cy={13} r={5.5} fill={red ? ink.unlit : ink.green} stroke={red ? 'none' : ink.white} />
    </>
  );
}

function Triangle({ d }: { d: string }): ReactNode {
  return <Path d={d} fill={ink.white} stroke={ink.red} strokeWidth={4} strokeLinejoin="round" />;
}

const RED_SIGN = { fill: ink.red, stroke: ink.white, strokeWidth: 1.5 };

/** Signs as Türkiye has them, and the marks that tell the story. */
export const MARK_ART: Record<Exclude<StampKind, (typeof ROAD_USERS)[number] | 'text'>, ReactNode> = {
  impact: (
    <Path
      d="M0 -14L3 -6L10 -11L7 -3L14 -1L7 3L11 10L3 7L0 14L-3 7L-10 11L-7 3L-14 0L-7 -3L-10 -10L-3 -6Z"
      transform="scale(0.8)"
      fill={ink.amber}
      stroke={ink.red}
      strokeWidth={1.6}
      strokeLinejoin="round"
    />
  ),
  skid: (
    <Path
      d="M-12 -32H-7Q-6 0 -9 32H-10.5Q-11 0 -12 -32ZM7 -32H12Q13 0 10 32H8.5Q8 0 7 -32Z"
      fill={ink.black}
      fillOpacity={0.8}
    />
  ),
  arrow: <Arrow d="M0 -22L8 -6H2.5V22H-2.5V-6H-8Z" />,
  'arrow-left': <Arrow d="M-18 -14L-3 -22V-16.5Q18 -16.5 18 4V22H13V4Q13 -11.5 -3 -11.5V-6Z" />,
  'arrow-right': <Arrow d="M18 -14L3 -22V-16.5Q-18 -16.5 -18 4V22H-13V4Q-13 -11.5 3 -11.5V-6Z" />,
  crossing: <Path d="M-44 0H44" stroke={ink.paint} strokeWidth={28} strokeDasharray="8 8" />,
  stop: (
    <>
      <Path d="M-6.6 -16H6.6L16 -6.6V6.6L6.6 16H-6.6L-16 6.6V-6.6Z" {...RED_SIGN} />
      <Text y={3.8} fontSize={10.5} fill={ink.white} {...lettering}>
        DUR
      </Text>
    </>
  ),
  'give-way': <Triangle d="M-15 -12H15L0 14Z" />,
  'no-entry': (
    <>
      <Circle r={16} {...RED_SIGN} />
      <Rect x={-11} y={-3} width={22} height={6} fill={ink.white} />
    </>
  ),
  'no-overtaking': (
    <>
      <Circle r={14.5} fill={ink.white} stroke={ink.red} strokeWidth={3.5} />
      <Path d="M-10 5V-1L-8.5 -4.5H-2.5L-1 -1V5H-3V3H-8V5Z" fill={ink.red} />
      <Path d="M10 5V-1L8.5 -4.5H2.5L1 -1V5H3V3H8V5Z" fill={ink.black} />
    </>
  ),
  'steep-hill': (
    <>
      <Triangle d="M-15 12H15L0 -14Z" />
      <Path d="M-9 9L-4.5 1L9 9Z" fill={ink.black} />
    </>
  ),
  'red-light': <Lights red />,
  'green-light': <Lights />,
  officer: (
    <>
      <Path d="M8 0V-13" stroke={ink.amber} strokeWidth={4.5} strokeLinecap="round" />
      <Circle cx={8} cy={-14} r={3} fill={ink.white} />
      <Rect x={-11} y={-5} width={22} height={10} rx={5} fill={ink.amber} stroke={ink.black} />
      <Circle cy={-2.5} r={4.4} fill={ink.black} />
      <Circle r={5} fill={ink.white} stroke={ink.black} />
    </>
  ),
};
