import type { LinkingOptions, NavigatorScreenParams } from '@react-navigation/native';
import type { StackParams, TabParams } from '@/types/navigation';

export type RootParams = StackParams & { Tabs: NavigatorScreenParams<TabParams> | undefined };

/** These paths are public: docs/links.md lists them. No link writes anything. */
export const TAB_PATHS: Record<keyof TabParams, string> = {
  Home: '',
  Penalties: 'penalties',
  Tools: 'tools',
  Legislation: 'legislation',
  More: 'more',
};

export const STACK_PATHS: Record<keyof StackParams, string> = {
  Appeal: 'appeal',
  Drivers: 'drivers',
  DriverForm: 'drivers/new',
  Fines: 'fines',
  FineForm: 'fines/new',
  Fine: 'fines/:id',
  FineLetter: 'fines/:id/:letter',
  Points: 'points',
  Deadlines: 'deadlines',
  DeadlineForm: 'deadlines/new',
  Vehicles: 'vehicles',
  VehicleForm: 'vehicles/new',
  Vehicle: 'vehicles/:id',
  Scan: 'scan',
  Petition: 'petition',
  Petitions: 'petitions',
  Offence: 'penalties/offence',
  StopTotal: 'penalties/total',
  Speed: 'tools/speed',
  Overload: 'tools/overload',
  Tachograph: 'tools/tachograph',
  Brake: 'tools/brake',
  Alcohol: 'tools/alcohol',
  Age: 'tools/age',
  Procedures: 'procedures',
  Procedure: 'procedures/:id',
  Haulage: 'haulage',
  DangerousGoods: 'dangerous-goods',
  Instrument: 'legislation/:instrument',
  Article: 'legislation/:instrument/:article',
  Bookmarks: 'bookmarks',
  Search: 'search',
  CaseLaw: 'case-law',
  Decision: 'case-law/decision/:id',
  CaseQuestion: 'case-law/question/:id',
  Guides: 'guides',
  Guide: 'guides/:id',
  Questions: 'questions',
  Question: 'questions/:id',
  LicenceCodes: 'licence-codes',
  AfterAccident: 'after-accident',
  Accident: 'accident',
  Accidents: 'accidents',
  SavedAccident: 'accidents/:id',
  Letter: 'accidents/:id/:letter',
  Sketch: 'sketch',
  Sketches: 'sketches',
  Log: 'log',
  LogEntry: 'log/new',
  Shift: 'shift',
  Shifts: 'shifts',
  ShiftForm: 'shift/edit',
  ReportTemplate: 'shift/template',
  Performance: 'performance',
  Paperwork: 'forms',
  Paper: 'forms/:id',
  Translator: 'translator',
  Announcements: 'announcements',
  Map: 'map',
  Pro: 'pro',
  Settings: 'settings',
  LegalNotice: 'notice',
};

export function isTab(name: string): name is keyof TabParams {
  return name in TAB_PATHS;
}

export const linkConfig: LinkingOptions<RootParams>['config'] = {
  // The tabs lie under any linked screen, so Back closes the screen and not the app.
  initialRouteName: 'Tabs',
  screens: { Tabs: { screens: TAB_PATHS }, ...STACK_PATHS },
};
