import GitFork from 'lucide-react-native/icons/git-fork';
import PencilRuler from 'lucide-react-native/icons/pencil-ruler';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDrawing } from '@/components/domain/drawing/useDrawing';
import { useAction } from '@/components/hooks/useAction';
import { useLoadedRecords, useShards } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { RowGroup } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { radius } from '@/components/ui/theme/theme';
import { accidentPack } from '@/libs/content/accident';
import { newId } from '@/libs/device/newId';
import { accidentStrings } from '@/libs/i18n/accident/accident';
import { claimStrings } from '@/libs/i18n/accident/claim';
import { putRecord } from '@/libs/records/store';
import type { Accident } from '@/types/claim';
import { instantAfter } from '@/utils/day';
import { useVerdict } from './useVerdict';

const THUMBNAIL = 140;

function Thumbnail({ id }: { id: string }): ReactNode {
  const drawing = useDrawing();
  const sketch = useLoadedRecords('sketches', [id])?.[0];
  return (
    <View style={styles.thumbnail} testID="accident-sketch">
      {drawing && sketch && <drawing.ScenePicture road={sketch.road} stamps={sketch.stamps} size={THUMBNAIL} />}
    </View>
  );
}

interface Props {
  /** Saved, or still a draft. */
  accident: Pick<Accident, 'id' | 'fault' | 'sketchId'>;
  tieSketch: (id: string) => unknown;
  onLeave?: () => void;
}

/** An accident's fault result and sketch, and the way to make each. */
export function FaultAndSketch({ accident: { id, fault, sketchId }, tieSketch, onLeave }: Props): ReactNode {
  const t = useStrings(claimStrings);
  const { degrees } = useStrings(accidentStrings);
  const language = useLanguage();
  const verdict = useVerdict(fault);
  const sketches = useShards('sketches');
  const drawn = sketchId && sketches.has(sketchId) ? sketchId : undefined;

  function analyse(): void {
    onLeave?.();
    go('Accident', { id });
  }

  const draw = useAction(async () => {
    onLeave?.();
    const sketch = { id: newId(), updatedAt: instantAfter(undefined) };
    await tieSketch(sketch.id);
    const scene = verdict && (await accidentPack.load()).scenarios[verdict.id]?.scene;
    if (scene) await putRecord('sketches', { ...scene, ...sketch, title: verdict.outcome.title[language] });
    go('Sketch', { id: sketch.id, blank: 'yes' });
  });

  return (
    <RowGroup>
      <Row
        icon={GitFork}
        title={verdict ? t.likely : t.fault}
        subtitle={verdict ? verdict.outcome.title[language] : t.faultHelp}
        onPress={analyse}
        testID="open-analysis"
      >
        {fault?.party &&
          verdict?.findings.map(({ party, degree }) => (
            <Text key={party} variant="small">
              {(party === fault.party ? t.you : t.otherParty)(degrees[degree])}
            </Text>
          ))}
      </Row>
      {drawn ? (
        <Row icon={PencilRuler} title={t.sketch} onPress={() => go('Sketch', { id: drawn })} testID="open-sketch">
          <Thumbnail id={drawn} />
        </Row>
      ) : (
        <Row
          icon={PencilRuler}
          title={t.drawSketch}
          subtitle={verdict ? t.sketchFromFault : t.sketchHelp}
          onPress={draw}
          testID="open-sketch"
        />
      )}
    </RowGroup>
  );
}

const styles = StyleSheet.create({
  thumbnail: { width: THUMBNAIL, height: THUMBNAIL, borderRadius: radius.sm, overflow: 'hidden' },
});
