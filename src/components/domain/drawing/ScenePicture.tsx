import { memo, type ReactNode } from 'react';
import { View } from 'react-native';
import Svg, { Rect } from 'react-native-svg';
import { sizeOf, type Shape } from '@/libs/sketch/geometry';
import { stacked } from '@/libs/sketch/stacking';
import { EDGE, type Scene } from '@/types/sketch';
import { ink } from './ink';
import { RoadArt } from './RoadArt';
import { PlacedStamp, StampBody } from './StampArt';

// The compiler does not memoise the items of a list, and a change to one stamp must not draw the others again.
const KeptStamp = memo(PlacedStamp);

interface SquareProps {
  /** In dp. */
  size: number;
  /** How many scene units it shows on each side of the centre. */
  reach: number;
  children: ReactNode;
}

export function Square({ size, reach, children }: SquareProps): ReactNode {
  return (
    <View aria-hidden>
      <Svg width={size} height={size} viewBox={`${-reach} ${-reach} ${2 * reach} ${2 * reach}`}>
        {children}
      </Svg>
    </View>
  );
}

interface Props extends Pick<Scene, 'stamps'> {
  road?: Scene['road'];
  size: number;
}

/** The one renderer: of the editor, the animations, the list and the shared picture. With no road it is see-through. */
export function ScenePicture({ road, stamps, size }: Props): ReactNode {
  return (
    <Square size={size} reach={EDGE}>
      {road && <RoadArt road={road} />}
      {stacked(stamps).map((stamp) => (
        <KeptStamp key={stamp.id} stamp={stamp} />
      ))}
    </Square>
  );
}

/** One stamp on a patch of asphalt. */
export function StampIcon({ size, ...shape }: Shape & { size: number }): ReactNode {
  const reach = Math.max(...sizeOf(shape)) / 2 + 7;
  return (
    <Square size={size} reach={reach}>
      <Rect x={-reach} y={-reach} width={2 * reach} height={2 * reach} rx={reach / 4} fill={ink.asphalt} />
      <StampBody {...shape} />
    </Square>
  );
}
