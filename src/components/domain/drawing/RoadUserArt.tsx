import type { ReactNode } from 'react';
import { Circle, Path, Rect } from 'react-native-svg';
import type { ROAD_USERS } from '@/types/sketch';
import { ink } from './ink';

const EDGING = { stroke: ink.white, strokeWidth: 1, strokeLinejoin: 'round' } as const;

function Line({ d, color, width }: { d: string; color: string; width: number }): ReactNode {
  return <Path d={d} fill="none" stroke={color} strokeWidth={width} strokeLinecap="round" strokeLinejoin="round" />;
}

/** Seen from above, facing up, and filling the rectangle that `sizeOf` gives. */
export const ROAD_USER_ART: Record<(typeof ROAD_USERS)[number], (color: string) => ReactNode> = {
  car: (color) => (
    <>
      <Line d="M-16.5 -11L-13 -12.5M16.5 -11L13 -12.5" color={ink.black} width={2.6} />
      <Path d="M-14 -19Q-14 -28 -5 -28H5Q14 -28 14 -19V22Q14 28 7 28H-7Q-14 28 -14 22Z" fill={color} {...EDGING} />
      <Path
        d="M-11 -16Q0 -21 11 -16L9 -9Q0 -11 -9 -9ZM-8.5 14H8.5L10 21Q0 23.5 -10 21ZM-12.3 -11L-10.3 -6V12L-12.3 16ZM12.3 -11L10.3 -6V12L12.3 16Z"
        fill={ink.glass}
      />
      <Line d="M-11 -23.5L-7.5 -25.5M11 -23.5L7.5 -25.5" color={ink.amber} width={2.4} />
      <Line d="M-11 25L-7 26M11 25L7 26" color={ink.red} width={2} />
    </>
  ),
  lorry: (color) => (
    <>
      <Line d="M-20 -34H20" color={ink.black} width={2.6} />
      <Rect x={-10} y={-24} width={20} height={8} fill={ink.black} />
      <Rect x={-16} y={-44} width={32} height={23} rx={5} fill={color} {...EDGING} />
      <Path d="M-13.5 -39Q0 -42 13.5 -39L12 -33H-12Z" fill={ink.glass} />
      <Rect x={-17} y={-18} width={34} height={62} rx={2} fill={color} {...EDGING} />
      <Path d="M-13 -11H13M-13 22H13M-13 29H13M-13 36H13" stroke={ink.white} strokeOpacity={0.4} strokeWidth={1.2} />
      <Line d="M-14 42H-9M14 42H9" color={ink.red} width={2} />
    </>
  ),
  bus: (color) => (
    <>
      <Line d="M-20 -46H20" color={ink.black} width={2.6} />
      <Rect x={-17} y={-52} width={34} height={104} rx={6} fill={color} {...EDGING} />
      <Path d="M-14 -47Q0 -51 14 -47L13 -40H-13ZM-12 45H12V48H-12Z" fill={ink.glass} />
      <Path d="M-14 -35V41M14 -35V41" stroke={ink.glass} strokeWidth={2.6} strokeDasharray="11 2" />
      <Path d="M-7 -31H7V-20H-7ZM-8 18H8V36H-8Z" fill={ink.white} fillOpacity={0.4} />
    </>
  ),
  motorcycle: (color) => (
    <>
      <Line d="M0 -17V17" color={ink.black} width={4.5} />
      <Rect x={-4.5} y={-13} width={9} height={27} rx={4.5} fill={color} {...EDGING} />
      <Line d="M-8 -8Q0 -12 8 -8" color={ink.black} width={2} />
      <Path d="M-8 -7L-7.5 4Q0 9 7.5 4L8 -7L4 0H-4Z" fill={color} {...EDGING} />
      <Circle cy={0.5} r={4.2} fill={ink.white} />
    </>
  ),
  bicycle: (color) => (
    <>
      <Line d="M0 -16V16M-7 -8H7" color={ink.white} width={3.6} />
      <Line d="M0 -16V16M-7 -8H7" color={ink.black} width={2} />
      <Path d="M-7 -7L-7 4Q0 10 7 4L7 -7L3.5 1H-3.5Z" fill={color} {...EDGING} />
      <Circle cy={1} r={3.6} fill={ink.amber} />
    </>
  ),
  pedestrian: (color) => (
    <>
      <Line d="M-4.5 -9V0M4.5 0V9" color={ink.white} width={7} />
      <Line d="M-4.5 -9V0M4.5 0V9" color={ink.black} width={5} />
      <Line d="M-10.5 6L-8 0H8L10.5 -6" color={ink.white} width={8} />
      <Line d="M-10.5 6L-8 0H8L10.5 -6" color={color} width={6} />
      <Rect x={-9} y={-4.5} width={18} height={9} rx={4.5} fill={color} />
      <Circle cy={-1.5} r={4.4} fill={ink.skin} />
      <Circle cy={0.4} r={4.2} fill={ink.hair} />
    </>
  ),
};
