import type { LucideIcon } from 'lucide-react-native';
import ArrowUpDown from 'lucide-react-native/icons/arrow-up-down';
import Bike from 'lucide-react-native/icons/bike';
import CarFront from 'lucide-react-native/icons/car-front';
import ClipboardCheck from 'lucide-react-native/icons/clipboard-check';
import Construction from 'lucide-react-native/icons/construction';
import FileText from 'lucide-react-native/icons/file-text';
import Flame from 'lucide-react-native/icons/flame';
import Footprints from 'lucide-react-native/icons/footprints';
import Gauge from 'lucide-react-native/icons/gauge';
import IdCard from 'lucide-react-native/icons/id-card';
import Lightbulb from 'lucide-react-native/icons/lightbulb';
import RectangleEllipsis from 'lucide-react-native/icons/rectangle-ellipsis';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import Signpost from 'lucide-react-native/icons/signpost';
import Siren from 'lucide-react-native/icons/siren';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Split from 'lucide-react-native/icons/split';
import SquareParking from 'lucide-react-native/icons/square-parking';
import Store from 'lucide-react-native/icons/store';
import Tag from 'lucide-react-native/icons/tag';
import Timer from 'lucide-react-native/icons/timer';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import Truck from 'lucide-react-native/icons/truck';
import Weight from 'lucide-react-native/icons/weight';
import Wine from 'lucide-react-native/icons/wine';
import Wrench from 'lucide-react-native/icons/wrench';

const ICONS: Partial<Record<string, LucideIcon>> = {
  speed: Gauge,
  signals: Signpost,
  parking: SquareParking,
  alcohol: Wine,
  licence: IdCard,
  belts: ShieldCheck,
  conduct: Smartphone,
  lanes: ArrowUpDown,
  junctions: Split,
  dangerous: TriangleAlert,
  inspection: ClipboardCheck,
  plates: RectangleEllipsis,
  registration: FileText,
  equipment: Wrench,
  lights: Lightbulb,
  pedestrians: Footprints,
  priority: Siren,
  accidents: CarFront,
  load: Weight,
  tachograph: Timer,
  transport: Truck,
  'dangerous-goods': Flame,
  road: Construction,
  business: Store,
  'two-wheelers': Bike,
};

/** Editors can add a subject without touching code; it then gets a plain tag. */
export function subjectIcon(id: string): LucideIcon {
  return ICONS[id] ?? Tag;
}
