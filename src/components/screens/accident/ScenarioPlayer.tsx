import PencilRuler from 'lucide-react-native/icons/pencil-ruler';
import Play from 'lucide-react-native/icons/play';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import Square from 'lucide-react-native/icons/square';
import { useEffect, useState, type ReactNode } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { useDrawing } from '@/components/domain/drawing/useDrawing';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { radius } from '@/components/ui/theme/theme';
import { accidentStrings } from '@/libs/i18n/accident/accident';
import type { Scenario } from '@/types/sketch';

const ICONS = { still: Play, playing: Square, played: RotateCcw };

interface Props {
  id: string;
  title: string;
  scenario: Scenario;
  offersSketch: boolean;
}

/** Plays once by itself. Under reduced motion it stays a still picture of the impact until Play is pressed. */
export function ScenarioPlayer({ id, title, scenario, offersSketch }: Props): ReactNode {
  const t = useStrings(accidentStrings);
  const drawing = useDrawing();
  const [size, setSize] = useState(0);
  const [state, setState] = useState<keyof typeof ICONS>();
  useEffect(() => {
    void AccessibilityInfo.isReduceMotionEnabled().then((reduced) => setState(reduced ? 'still' : 'playing'));
  }, []);
  return (
    <Stack gap="sm">
      <View
        accessible
        role="img"
        aria-label={t.picture(title)}
        style={styles.frame}
        onLayout={({ nativeEvent: { layout } }) => layout.width && setSize(layout.width)}
        testID="scenario"
      >
        {drawing &&
          state &&
          size > 0 &&
          (state === 'playing' ? (
            <drawing.ScenarioPicture scenario={scenario} size={size} onEnd={() => setState('played')} />
          ) : (
            <drawing.ScenePicture {...scenario.scene} size={size} />
          ))}
      </View>
      <Inline wrap>
        <Button
          grow
          icon={ICONS[state ?? 'still']}
          label={t.player[state ?? 'still']}
          onPress={() => setState(state === 'playing' ? 'played' : 'playing')}
          testID="play"
        />
        {offersSketch && (
          <Button
            grow
            icon={PencilRuler}
            label={t.openAsSketch}
            onPress={() => go('Sketch', { scenario: id })}
            testID="open-as-sketch"
          />
        )}
      </Inline>
    </Stack>
  );
}

const styles = StyleSheet.create({
  frame: {
    width: '100%',
    maxWidth: 440,
    aspectRatio: 1,
    alignSelf: 'center',
    borderRadius: radius.md,
    overflow: 'hidden',
  },
});
