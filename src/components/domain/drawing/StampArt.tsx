import type { ReactNode } from 'react';
import { Circle, G, Rect, Text } from 'react-native-svg';
import { sizeOf, type Shape } from '@/libs/sketch/geometry';
import type { Stamp, StampKind } from '@/types/sketch';
import { colorOf, ink, lettering } from './ink';
import { MARK_ART } from './MarkArt';
import { ROAD_USER_ART } from './RoadUserArt';

/** Too small to carry their letter, these have it beside them. */
const SMALL: readonly StampKind[] = ['motorcycle', 'bicycle', 'pedestrian'];

const isMark = (kind: StampKind): kind is keyof typeof MARK_ART => kind in MARK_ART;

/** The part of a stamp that turns with it, around 0, 0. */
export function StampBody({ kind, label }: Shape): ReactNode {
  if (isMark(kind)) return MARK_ART[kind];
  if (kind !== 'text') return ROAD_USER_ART[kind](colorOf(label));
  const [width, height] = sizeOf({ kind, label });
  return (
    <>
      <Rect x={-width / 2} y={-height / 2} width={width} height={height} rx={4} fill={ink.white} stroke={ink.black} />
      <Text y={4.6} fontSize={13} fill={ink.black} {...lettering}>
        {label}
      </Text>
    </>
  );
}

/** A road user's letter, which stays upright. */
export function StampLetter({ kind, label }: Shape): ReactNode {
  if (!label || kind === 'text') return null;
  const [x, y] = SMALL.includes(kind) ? [19, -19] : [0, 0];
  return (
    <>
      <Circle cx={x} cy={y} r={8.5} fill={ink.white} stroke={colorOf(label)} />
      <Text x={x} y={y + 4.4} fontSize={12.5} fill={ink.black} {...lettering}>
        {label}
      </Text>
    </>
  );
}

export function PlacedStamp({ stamp }: { stamp: Stamp }): ReactNode {
  const { kind, label, x, y, angle } = stamp;
  return (
    <G transform={`translate(${x} ${y})`}>
      <G transform={`rotate(${angle})`}>
        <StampBody kind={kind} label={label} />
      </G>
      <StampLetter kind={kind} label={label} />
    </G>
  );
}
