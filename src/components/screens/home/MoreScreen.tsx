import Ambulance from 'lucide-react-native/icons/ambulance';
import BadgeCheck from 'lucide-react-native/icons/badge-check';
import Bookmark from 'lucide-react-native/icons/bookmark';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import CarFront from 'lucide-react-native/icons/car-front';
import ChartColumn from 'lucide-react-native/icons/chart-column';
import ClipboardList from 'lucide-react-native/icons/clipboard-list';
import FilePenLine from 'lucide-react-native/icons/file-pen-line';
import FileText from 'lucide-react-native/icons/file-text';
import Files from 'lucide-react-native/icons/files';
import Gavel from 'lucide-react-native/icons/gavel';
import IdCard from 'lucide-react-native/icons/id-card';
import MessageCircleQuestionMark from 'lucide-react-native/icons/message-circle-question-mark';
import Radar from 'lucide-react-native/icons/radar';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import Settings from 'lucide-react-native/icons/settings';
import type { ReactNode } from 'react';
import { useRecords, useSetting } from '@/components/hooks/useRecords';
import { Screen } from '@/components/navigation/Screen';
import { useStrings } from '@/components/ui/locale/useStrings';
import { commonStrings } from '@/libs/i18n/ui/common';
import { Menu } from './Menu';

export function MoreScreen(): ReactNode {
  const t = useStrings(commonStrings);
  const officer = useSetting('mode') === 'officer';
  const accidents = useRecords('accidents');
  return (
    <Screen title={t.tabs.More} testID="more">
      {officer && (
        <Menu
          group="shift"
          icons={{ Log: ClipboardList, Shift: FileText, Performance: ChartColumn, Paperwork: Files }}
        />
      )}
      <Menu
        group="mine"
        icons={{
          Fines: ReceiptText,
          Points: IdCard,
          Deadlines: CalendarClock,
          Vehicles: CarFront,
          ...(accidents.length > 0 && { Accidents: Ambulance }),
          Petitions: FilePenLine,
        }}
      />
      <Menu
        group="learn"
        icons={{
          Guides: MessageCircleQuestionMark,
          CaseLaw: Gavel,
          Announcements: Radar,
          Bookmarks: Bookmark,
        }}
      />
      <Menu group="app" icons={{ Pro: BadgeCheck, Settings: Settings }} />
    </Screen>
  );
}
