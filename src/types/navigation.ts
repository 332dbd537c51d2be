/** Query values of a link. They are text as typed, so a screen reads them as it reads its form. */
type Query<Name extends string> = Partial<Record<Name, string>> | undefined;

type NoticeQuery = 'code' | 'notified' | 'method' | 'offence' | 'amount' | 'district' | 'served' | 'challenge' | 'ban';
type FineQuery = NoticeQuery | 'driver' | 'plate' | 'occurrence';

export type TabParams = {
  Home: undefined;
  Penalties: Query<'q' | 'subject' | 'sanction' | 'date'>;
  Tools: undefined;
  Legislation: undefined;
  More: undefined;
};

export type StackParams = {
  Appeal: Query<FineQuery>;
  Drivers: undefined;
  DriverForm: Query<'id' | 'name' | 'licence'>;
  Fines: Query<'driver'>;
  FineForm: Query<FineQuery | 'id'>;
  Fine: { id: string };
  FineLetter: { id: string; letter: string };
  Points: Query<'driver'>;
  Deadlines: undefined;
  /** `vehicle` is the id of the vehicle whose page opened the form. */
  DeadlineForm: Query<'id' | 'type' | 'due' | 'vehicle'>;
  Vehicles: undefined;
  VehicleForm: Query<'id' | 'plate' | 'kind' | 'registered' | 'sold'>;
  Vehicle: { id: string };
  Scan: undefined;
  Petition: Query<FineQuery | 'id' | 'fine' | 'step'>;
  Petitions: undefined;

  Offence: Query<'code' | 'date' | 'occurrence'>;
  StopTotal: Query<'codes' | 'date'>;
  Speed: Query<'limit' | 'measured' | 'area' | 'date'>;
  Overload: Query<'permitted' | 'measured' | 'date'>;
  Tachograph: undefined;
  Brake: Query<'distance' | 'friction' | 'slope'>;
  Alcohol: Query<'value' | 'unit' | 'vehicle' | 'date'>;
  Age: Query<'born' | 'date'>;
  Procedures: undefined;
  Procedure: { id: string };
  /** `missing` lists papers, separated by commas. */
  Haulage: Query<'carriage' | 'size' | 'route' | 'dangerous' | 'missing'>;
  DangerousGoods: Query<'q'>;

  Instrument: { instrument: string; q?: string; date?: string };
  Article: { instrument: string; article: string; offence?: string; q?: string; date?: string };
  Bookmarks: undefined;
  Search: Query<'q'>;
  CaseLaw: Query<'topic' | 'court' | 'year' | 'article'>;
  Decision: { id: string };
  CaseQuestion: { id: string };

  Guides: Query<'q' | 'topic'>;
  Guide: { id: string };
  Questions: Query<'q' | 'topic'>;
  Question: { id: string };
  LicenceCodes: Query<'q'>;
  AfterAccident: Query<'id' | 'step' | 'date' | 'applied'>;
  /** The fault analysis. `id` is the accident, saved or a draft, that takes its result. */
  Accident: Query<'id'>;
  Accidents: undefined;
  SavedAccident: { id: string };
  Letter: { id: string; letter: string };
  /** With `blank`, an `id` that no sketch has yet is that of a new one. */
  Sketch: Query<'id' | 'scenario' | 'blank'>;
  Sketches: undefined;

  Log: undefined;
  /** `code` may list several, separated by commas; so may `occurrence`. */
  LogEntry: Query<'code' | 'occurrence' | 'id' | 'day'>;
  Shift: Query<'day' | 'shift'>;
  Shifts: undefined;
  ShiftForm: Query<'shift'>;
  ReportTemplate: Query<'id' | 'from'>;
  Performance: Query<'month'>;
  /** `stop` is the id of a stop that was logged on `day`, and `note` that of a saved note. */
  Paperwork: Query<'stop' | 'day'>;
  Paper: { id: string; stop?: string; day?: string; note?: string };
  Translator: undefined;

  Announcements: undefined;
  Map: undefined;
  Pro: undefined;
  Settings: undefined;
  LegalNotice: undefined;
};

export type ScreenParams = StackParams & TabParams;

export interface ScreenProps<Name extends keyof ScreenParams> {
  route: { params: ScreenParams[Name] };
}
