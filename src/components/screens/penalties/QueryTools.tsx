import Flame from 'lucide-react-native/icons/flame';
import Gauge from 'lucide-react-native/icons/gauge';
import Timer from 'lucide-react-native/icons/timer';
import Truck from 'lucide-react-native/icons/truck';
import Weight from 'lucide-react-native/icons/weight';
import Wine from 'lucide-react-native/icons/wine';
import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { RowGroup } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { figureWording, queryToolStrings } from '@/libs/i18n/penalties/queryTools';
import { describeFinding } from '@/libs/i18n/tools/shared';
import type { Shortcut } from '@/libs/search/shortcuts';
import type { FigureAnswer, FigureFacts } from '@/types/figures';

const ICONS = {
  Speed: Gauge,
  Overload: Weight,
  Alcohol: Wine,
  Tachograph: Timer,
  Haulage: Truck,
  DangerousGoods: Flame,
};

/** Over a query's offences: how its figures were read, and the tools that it calls for. */
export function QueryTools({ figures, shortcuts }: { figures: FigureAnswer[]; shortcuts: Shortcut[] }): ReactNode {
  const t = useStrings(queryToolStrings);
  const wording = useStrings(figureWording);
  return (
    <RowGroup>
      {figures.map(({ reading, remarks, opens: [name, params] }) => (
        <Row
          key={name}
          icon={ICONS[name]}
          title={describeFinding<FigureFacts>(reading, wording).text}
          subtitle={remarks.map((remark) => t.remarks[remark]).join(' ')}
          onPress={() => go(name, params)}
          testID="figure-answer"
        />
      ))}
      {shortcuts.map(([name, params]) => (
        <Row
          key={name}
          icon={ICONS[name]}
          title={name === 'DangerousGoods' && params?.q ? t.lookUp(params.q.toUpperCase()) : t[name]}
          onPress={() => go(name, params)}
          testID={name === 'Haulage' ? 'open-haulage' : 'open-dangerous-goods'}
        />
      ))}
    </RowGroup>
  );
}
