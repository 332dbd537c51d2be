import type { ScreenParams } from '@/types/navigation';
import { vehicle } from './records';
import { sample } from './sample';

const { settings, ...records } = sample;
const car = vehicle({ id: '00000000-0000-4000-a000-000000000001' });

/** Records for every list, to pass to `start` or `renderApp`. */
export const sampleSeed = { ...records, vehicles: [car], settings: settings[0] };

/** A link to each screen with something to show. A new route does not compile until it is here. */
export const SCREEN_LINKS: Record<keyof ScreenParams, string> = {
  Home: '/',
  Penalties: '/penalties?q=park',
  Tools: '/tools',
  Legislation: '/legislation',
  More: '/more',
  Appeal: '/appeal?notified=2027-01-04&method=electronic&offence=2025-11-03&amount=2167&district=1231&code=47/1-b',
  Fines: '/fines',
  FineForm: '/fines/new?code=47/1-b&offence=2027-01-03',
  Fine: `/fines/${sample.fines[0]?.id}`,
  Points: '/points',
  Deadlines: '/deadlines',
  DeadlineForm: '/deadlines/new',
  Vehicles: '/vehicles',
  VehicleForm: '/vehicles/new?plate=06tk123',
  Vehicle: `/vehicles/${car.id}`,
  Scan: '/scan',
  Petition: '/petition?code=47/1-b',
  Petitions: '/petitions',
  Offence: '/penalties/offence?code=47/1-b&occurrence=3',
  StopTotal: '/penalties/total?codes=47/1-b~73/c,78/1-a',
  Speed: '/tools/speed?limit=50&measured=98&area=inside',
  Overload: '/tools/overload?permitted=40000&measured=46201',
  Tachograph: '/tools/tachograph',
  Brake: '/tools/brake?distance=20&friction=0.6',
  Alcohol: '/tools/alcohol?value=0.62',
  Age: '/tools/age?born=2007-03-01',
  Instrument: '/legislation/2918',
  Article: '/legislation/2918/47',
  Bookmarks: '/bookmarks',
  Search: '/search?q=alkol',
  CaseLaw: '/case-law?topic=alcohol',
  Decision: '/case-law/decision/yargitay-4hd-2023-8946',
  CaseQuestion: '/case-law/question/alkollu-surucunun-aracina-bindim',
  Guides: '/guides',
  Guide: '/guides/licence-classes',
  Questions: '/questions',
  Question: '/questions/appeal-deadline',
  LicenceCodes: '/licence-codes',
  AfterAccident: '/after-accident',
  Accident: '/accident',
  Sketch: `/sketch?id=${sample.sketches[0]?.id}`,
  Sketches: '/sketches',
  Log: '/log',
  LogEntry: '/log/new?code=47/1-b',
  Shift: '/shift',
  ReportTemplate: `/shift/template?id=${sample.reportTemplates[0]?.id}`,
  Performance: '/performance',
  Paperwork: '/forms',
  Paper: '/forms/accident-note',
  Translator: '/translator',
  Announcements: '/announcements',
  Map: '/map',
  Pro: '/pro',
  Settings: '/settings',
  LegalNotice: '/notice',
};
