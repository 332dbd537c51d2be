import PencilRuler from 'lucide-react-native/icons/pencil-ruler';
import Plus from 'lucide-react-native/icons/plus';
import Trash from 'lucide-react-native/icons/trash';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Drawing } from '@/components/domain/drawing/chunk';
import { useDrawing } from '@/components/domain/drawing/useDrawing';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { EmptyState, Loading } from '@/components/ui/feedback/EmptyState';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { radius } from '@/components/ui/theme/theme';
import { sketchStrings } from '@/libs/i18n/sketch/sketch';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { Sketch } from '@/types/sketch';
import { sortBy } from '@/utils/collections';
import { clockAt, dayAt, formatDay } from '@/utils/day';

const THUMBNAIL = 80;

function SketchRow({ sketch, drawing }: { sketch: Sketch; drawing: Drawing }): ReactNode {
  const common = useStrings(commonStrings);
  const t = useStrings(sketchStrings);
  const { id, title, road, stamps, updatedAt } = sketch;
  const name = title || t.roads[road];
  const remove = useAction(() => deleteWithUndo('sketches', sketch));
  return (
    <Row
      onPress={() => go('Sketch', { id })}
      action={<IconButton icon={Trash} label={`${common.delete}: ${name}`} onPress={remove} testID="delete-sketch" />}
      testID="sketch-row"
    >
      <Inline gap="md" wrap>
        <View style={styles.thumbnail}>
          <drawing.ScenePicture road={road} stamps={stamps} size={THUMBNAIL} />
        </View>
        <Stack gap="xs" style={styles.words}>
          <Text strong>{name}</Text>
          <Text variant="small" tone="muted" tabular>
            {formatDay(dayAt(updatedAt))} {clockAt(updatedAt)}
          </Text>
        </Stack>
      </Inline>
    </Row>
  );
}

export function SketchesScreen(): ReactNode {
  const t = useStrings(sketchStrings);
  const drawing = useDrawing();
  const sketches = useLoadedRecords('sketches');
  return (
    <Screen
      title={t.sketches}
      testID="sketches"
      scroll={false}
      footer={
        <Button grow kind="primary" icon={Plus} label={t.newSketch} onPress={() => go('Sketch')} testID="new-sketch" />
      }
    >
      {sketches && drawing ? (
        <List
          data={sortBy(sketches, ({ updatedAt }) => updatedAt, 'desc')}
          keyOf={({ id }) => id}
          renderRow={(sketch) => <SketchRow sketch={sketch} drawing={drawing} />}
          empty={<EmptyState icon={PencilRuler} title={t.none} text={t.noneHelp} />}
        />
      ) : (
        <Loading />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  thumbnail: { borderRadius: radius.sm, overflow: 'hidden' },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 170 },
});
