import type { ReactNode } from 'react';
import { Circle, G, Path, Rect } from 'react-native-svg';
import { EDGE, type Road } from '@/types/sketch';
import { ink } from './ink';

const DASHES = '16 14';

function Paint({ d, dashes, width = 2 }: { d: string; dashes?: string; width?: number }): ReactNode {
  return <Path d={d} fill="none" stroke={ink.paint} strokeWidth={width} strokeDasharray={dashes} />;
}

/** Lines from top to bottom at these distances from the centre. */
const along = (...xs: number[]): string => xs.map((x) => `M${x} -203V203`).join('');

/** Land with a pavement, or a gravel verge, 20 wide and centred on its outline. */
function Block({ d, rural }: { d: string; rural?: boolean }): ReactNode {
  return (
    <>
      <Path d={d} fill={ink.grass} stroke={rural ? ink.gravel : ink.kerb} strokeWidth={20} />
      {!rural && <Path d={d} fill="none" stroke={ink.pavement} strokeWidth={16} />}
    </>
  );
}

function Tree({ x, y, r }: { x: number; y: number; r: number }): ReactNode {
  return (
    <>
      <Circle cx={x} cy={y} r={r} fill={ink.tree} />
      <Circle cx={x - r / 5} cy={y - r / 5} r={r * 0.62} fill={ink.treeTop} />
    </>
  );
}

function Turned({ by, children }: { by: readonly number[]; children: ReactNode }): ReactNode {
  return by.map((angle) => (
    <G key={angle} transform={`rotate(${angle})`}>
      {children}
    </G>
  ));
}

/** The right side of a road whose asphalt ends at `kerb`. */
function Side({ kerb, rural }: { kerb: number; rural?: boolean }): ReactNode {
  return (
    <>
      <Block d={`M${kerb + 10} -230V230H230V-230Z`} rural={rural} />
      <Tree x={166} y={-128} r={18} />
      <Tree x={178} y={-96} r={11} />
      <Tree x={168} y={84} r={15} />
    </>
  );
}

function Corner({ d }: { d: string }): ReactNode {
  return (
    <>
      <Block d={d} />
      <Tree x={166} y={162} r={18} />
      <Tree x={138} y={180} r={11} />
    </>
  );
}

const BOTH_SIDES = [0, 180];
const ALL_ARMS = [0, 90, 180, 270];
const CORNER = 'M58 230V80A22 22 0 0 1 80 58H230V230Z';

function Sides(props: { kerb: number; rural?: boolean }): ReactNode {
  return (
    <Turned by={BOTH_SIDES}>
      <Side {...props} />
    </Turned>
  );
}

// Each arm is drawn as the bottom one, where traffic comes up on the right.
const ROAD_ART: Record<Road, ReactNode> = {
  crossroads: (
    <Turned by={ALL_ARMS}>
      <Corner d={CORNER} />
      <Paint d="M-44 90H44" dashes="8 8" width={22} />
      <Paint d="M-1 110H46" width={4} />
      <Paint d="M0 110V200" dashes="44 14 16 14" />
    </Turned>
  ),
  't-junction': (
    <>
      <Turned by={[0, 90]}>
        <Corner d={CORNER} />
      </Turned>
      <Turned by={[270]}>
        <Side kerb={48} />
      </Turned>
      <Paint d="M-203 0H203" dashes={DASHES} />
      <Paint d="M-1 56H46" dashes="8 5" width={4} />
      <Paint d="M0 56V200" dashes="70 14 16 14 16 14" />
    </>
  ),
  roundabout: (
    <>
      <Turned by={ALL_ARMS}>
        <Corner d="M58 230V152Q58 125 81 111.7A138 138 0 0 0 111.7 81Q125 58 152 58H230V230Z" />
        <Paint d="M8 130Q32 128 54 118" dashes="7 5" width={3.5} />
        <Path d="M-6 132H6L1 166H-1Z" fill={ink.pavement} />
        <Paint d="M0 164V200" />
        <Paint d="M31 54A62 62 0 0 0 49 38" width={2.5} />
        <Path d="M55 29L53 42L44 36Z" fill={ink.paint} />
      </Turned>
      <Circle r={84} fill="none" stroke={ink.paint} strokeWidth={2} strokeDasharray="13.2 13.2" />
      <Circle r={40} fill={ink.pavement} stroke={ink.kerb} strokeWidth={2} />
      <Circle r={33} fill={ink.grass} />
      <Tree x={0} y={0} r={18} />
    </>
  ),
  straight: (
    <>
      <Sides kerb={48} />
      <Paint d={along(0)} dashes={DASHES} />
    </>
  ),
  parking: (
    <>
      <Sides kerb={88} />
      <Paint d={along(0)} dashes={DASHES} />
      <Turned by={BOTH_SIDES}>
        <Paint d={`${along(49)}M49 -160H88M49 -80H88M49 0H88M49 80H88M49 160H88`} width={1.2} />
      </Turned>
    </>
  ),
  'four-lane': (
    <>
      <Sides kerb={96} />
      <Paint d={along(-2.5, 2.5)} />
      <Paint d={along(-48, 48)} dashes={DASHES} />
    </>
  ),
  divided: (
    <>
      <Sides kerb={112} />
      <Rect x={-8} y={-203} width={16} height={406} fill={ink.grass} stroke={ink.kerb} strokeWidth={3} />
      <Paint d={along(-108, -13, 13, 108)} width={1.5} />
      <Paint d={along(-60, 60)} dashes={DASHES} />
    </>
  ),
  rural: (
    <>
      <Sides kerb={54} rural />
      <Paint d={along(-49, 0, 49)} />
    </>
  ),
  narrow: <Sides kerb={27} rural />,
};

export function RoadArt({ road }: { road: Road }): ReactNode {
  return (
    <>
      <Rect x={-EDGE} y={-EDGE} width={2 * EDGE} height={2 * EDGE} fill={ink.asphalt} />
      {ROAD_ART[road]}
    </>
  );
}
