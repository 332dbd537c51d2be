import { useEffect, type ReactNode } from 'react';
import {
  cancelAnimation,
  Easing,
  interpolate,
  ReduceMotion,
  useDerivedValue,
  useSharedValue,
  withTiming,
  type SharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { stacked } from '@/libs/sketch/stacking';
import type { Pose, Scenario, Stamp } from '@/types/sketch';
import { MovingStamp } from './MovingStamp';
import { ScenePicture } from './ScenePicture';

const DURATION = 2800;
/** The share of the time after which they meet. In the rest, the impact and the traces appear. */
const IMPACT = 0.88;
const TRACES = ['arrow', 'skid', 'impact'];

interface ActorProps {
  stamp: Stamp;
  track: Pose[] | undefined;
  time: SharedValue<number>;
  size: number;
}

function Actor({ stamp, track, time, size }: ActorProps): ReactNode {
  const pose = useDerivedValue(() => {
    if (!track) return { ...stamp, opacity: interpolate(time.get(), [IMPACT, 1], [0, 1], 'clamp') };
    const frame = Math.min(1, time.get() / IMPACT) * (track.length - 1);
    const from = track[Math.floor(frame)] ?? stamp;
    const to = track[Math.ceil(frame)] ?? stamp;
    const blend = (key: keyof Pose): number => from[key] + (to[key] - from[key]) * (frame % 1);
    return { x: blend('x'), y: blend('y'), angle: blend('angle') };
  });
  return <MovingStamp stamp={stamp} pose={pose} size={size} />;
}

interface Props {
  scenario: Scenario;
  size: number;
  onEnd: () => void;
}

/** Plays a scenario once, from when it is drawn. Its last frame is the scenario's scene. */
export function ScenarioPicture({ scenario: { scene, tracks }, size, onEnd }: Props): ReactNode {
  const time = useSharedValue(0);
  useEffect(() => {
    // Under reduced motion it is drawn only when the user asks for it.
    const timing = { duration: DURATION, easing: Easing.linear, reduceMotion: ReduceMotion.Never };
    time.set(
      withTiming(1, timing, (finished) => {
        if (finished) scheduleOnRN(onEnd);
      }),
    );
    return () => cancelAnimation(time);
  }, [time, onEnd]);
  const changes = ({ id, kind }: Stamp): boolean => id in tracks || TRACES.includes(kind);
  return (
    <>
      <ScenePicture road={scene.road} stamps={scene.stamps.filter((stamp) => !changes(stamp))} size={size} />
      {stacked(scene.stamps.filter(changes)).map((stamp) => (
        <Actor key={stamp.id} stamp={stamp} track={tracks[stamp.id]} time={time} size={size} />
      ))}
    </>
  );
}
