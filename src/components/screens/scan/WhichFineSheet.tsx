import type { ReactNode } from 'react';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { useFineNamer } from '@/components/domain/fine/useFineNamer';
import { useAction } from '@/components/hooks/useAction';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { showToast } from '@/components/ui/feedback/toast';
import { RowGroup } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { districtById } from '@/libs/content/districts';
import { scanStrings } from '@/libs/i18n/scan/scan';
import { codeOf } from '@/libs/law/notice/fines';
import { addFines } from '@/libs/records/addFines';
import type { LateService } from '@/types/scan';
import { formatDay } from '@/utils/day';

interface Props {
  /** It is open while there are any. */
  choices: readonly LateService[];
  onClose: () => void;
  onServed: (id: string) => void;
  onOther: () => void;
}

/** Asks whether a notice is that of a saved fine which has been waiting for it. */
export function WhichFineSheet({ choices, onClose, onServed, onOther }: Props): ReactNode {
  const t = useStrings(scanStrings);
  const nameOf = useFineNamer();
  const serve = useAction(async (service: LateService) => {
    await addFines([], [service]);
    showToast(t.serviceAdded);
    askPermission();
    onClose();
    onServed(service.fine.id);
  });
  const other = (): void => {
    onClose();
    onOther();
  };
  return (
    <Sheet visible={choices.length > 0} title={t.whichFine} onClose={onClose} testID="which-fine">
      <Text variant="small">{t.whichFineHelp}</Text>
      <RowGroup>
        {choices.map(({ fine, details }) => (
          <Row
            key={fine.id}
            title={nameOf(fine).title}
            subtitle={[formatDay(fine.offenceDate), codeOf(fine), districtById(fine.districtId)?.district]
              .filter(Boolean)
              .join(' · ')}
            onPress={() => serve({ fine, details })}
            testID="unserved-fine"
          />
        ))}
      </RowGroup>
      <Button label={t.otherFine} onPress={other} testID="other-fine" />
    </Sheet>
  );
}
