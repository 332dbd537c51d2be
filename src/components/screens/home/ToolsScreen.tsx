import Ambulance from 'lucide-react-native/icons/ambulance';
import Cake from 'lucide-react-native/icons/cake';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Flame from 'lucide-react-native/icons/flame';
import Gauge from 'lucide-react-native/icons/gauge';
import GitFork from 'lucide-react-native/icons/git-fork';
import Languages from 'lucide-react-native/icons/languages';
import ListChecks from 'lucide-react-native/icons/list-checks';
import MapIcon from 'lucide-react-native/icons/map';
import PencilRuler from 'lucide-react-native/icons/pencil-ruler';
import Ruler from 'lucide-react-native/icons/ruler';
import Timer from 'lucide-react-native/icons/timer';
import Truck from 'lucide-react-native/icons/truck';
import Weight from 'lucide-react-native/icons/weight';
import Wine from 'lucide-react-native/icons/wine';
import type { ReactNode } from 'react';
import { Screen } from '@/components/navigation/Screen';
import { useStrings } from '@/components/ui/locale/useStrings';
import { commonStrings } from '@/libs/i18n/ui/common';
import { Menu } from './Menu';

export function ToolsScreen(): ReactNode {
  const t = useStrings(commonStrings);
  return (
    <Screen title={t.tabs.Tools} testID="tools">
      <Menu
        group="calculators"
        icons={{
          Speed: Gauge,
          Alcohol: Wine,
          Overload: Weight,
          Tachograph: Timer,
          Brake: Ruler,
          Age: Cake,
          Appeal: CalendarClock,
        }}
      />
      <Menu group="accident" icons={{ AfterAccident: Ambulance, Accident: GitFork, Sketches: PencilRuler }} />
      <Menu
        group="road"
        icons={{ Procedures: ListChecks, Haulage: Truck, DangerousGoods: Flame, Translator: Languages, Map: MapIcon }}
      />
    </Screen>
  );
}
