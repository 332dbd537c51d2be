import Plus from 'lucide-react-native/icons/plus';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import type { ReactNode } from 'react';
import { ProcedureLinks } from '@/components/domain/procedure/ProcedureLinks';
import { addToStop } from '@/components/domain/stop/addToStop';
import { useDraftState } from '@/components/hooks/useDraftState';
import { Screen } from '@/components/navigation/Screen';
import { TextLink } from '@/components/navigation/TextLink';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { haulage } from '@/libs/content/haulage';
import { tariff } from '@/libs/content/tariff';
import { foundOffences, HAULAGE_SHAPE, haulageFields } from '@/libs/forms/haulageFields';
import { haulageStrings } from '@/libs/i18n/haulage/haulage';
import { checkHaulage, haulageTotal, permitsFor } from '@/libs/law/stop/haulage';
import { openStopDraft } from '@/libs/records/openStop';
import type { ScreenProps } from '@/types/navigation';
import { groupBy } from '@/utils/collections';
import { formatLira } from '@/utils/money';
import { HaulageBasis } from './HaulageBasis';
import { HaulageSign } from './HaulageSign';
import { HaulFields } from './HaulFields';
import { PaperCheck } from './PaperCheck';

export function HaulageScreen({ route }: ScreenProps<'Haulage'>): ReactNode {
  const t = useStrings(haulageStrings);
  const language = useLanguage();
  const today = useToday();
  const [facts, change, draft] = useDraftState(
    { form: 'haulage', shape: HAULAGE_SHAPE, link: route.params },
    haulageFields(route.params),
  );
  const checked = checkHaulage(haulage, tariff, facts, today);
  const found = foundOffences(checked);
  const total = haulageTotal(checked);
  const tick = (id: string, missing: boolean): void =>
    change({ missing: facts.missing.filter((other) => other !== id).concat(missing ? id : []) });

  /** Once the stop has taken the offences, their ticks go, so that none is added twice or left for the next vehicle. */
  function moveToStop(): void {
    const before = openStopDraft();
    addToStop(found);
    if (openStopDraft() !== before) change({ missing: [] });
  }

  return (
    <Screen
      title={t.title}
      actions={
        found.length > 0 && (
          <IconButton icon={RotateCcw} label={t.startAgain} onPress={draft.discard} testID="start-again" />
        )
      }
      footer={
        <Button
          kind="primary"
          grow
          icon={Plus}
          label={found.length && total ? `${t.addToStop} · ${formatLira(total, language)}` : t.addToStop}
          disabled={!found.length}
          onPress={moveToStop}
          testID="add-to-stop"
        />
      }
      testID="haulage"
    >
      {draft.notice}
      <HaulageSign checked={checked} />
      <HaulFields facts={facts} onChange={change} />
      <Section title={t.tickMissing}>
        {[...groupBy(checked, ({ paper }) => paper.group)].map(([group, papers]) => (
          <Stack key={group} gap="xs">
            <Text variant="small" strong tone="muted" level={3}>
              {t.groups[group]}
            </Text>
            <RowGroup>
              {papers.map((one) => (
                <PaperCheck
                  key={one.paper.id}
                  checked={one}
                  permits={permitsFor(haulage, facts)}
                  onChange={(missing) => tick(one.paper.id, missing)}
                />
              ))}
            </RowGroup>
            {group === 'dangerous' && (
              <>
                <Text variant="caption" tone="muted">
                  {t.adrLimits}
                </Text>
                <TextLink label={t.lookUpGoods} to="/dangerous-goods" />
              </>
            )}
          </Stack>
        ))}
      </Section>
      <ProcedureLinks offences={found.map(({ key }) => key)} />
      <HaulageBasis papers={checked.map(({ paper }) => paper)} />
    </Screen>
  );
}
