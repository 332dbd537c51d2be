import type { ReminderState } from './deadline';
import type { Day, Language } from './primitives';

/** One deadline, as a rule gives it. A source may add fields of its own. */
export interface AgendaRow<Kind extends string = string> extends ReminderState {
  /** Unique in the list. It outlasts a change of day, so that a calendar updates its event. */
  key: string;
  kind: Kind;
  /** The record that the row is, or follows from. */
  recordId: string;
  /** The row is named with this vehicle's plate. */
  vehicleId: string | null;
  dueDate: Day;
  /** Offices close at 13:00 on the day. */
  halfDay?: boolean;
  /** It may run out at noon on any day, as a policy does. */
  endsAtNoon?: boolean;
  /** Once it is missed, every drive is an offence until it is done, as with a lapsed inspection. */
  lapses?: boolean;
  /** A guess, until the user confirms it from a document. */
  estimated?: boolean;
}

export interface Question {
  title: string;
  text: string;
  answers: { title: string; subtitle?: string; choose: () => Promise<void> }[];
}

/** All that the agenda knows of one kind of deadline. The list, Home, reminders and the calendar file ask nothing else. */
export interface AgendaSource<Row extends AgendaRow = AgendaRow> {
  /** Rows due before `since` may be left out, where that saves work. */
  rows(today: Day, since: Day): Row[];
  /** What is due, and which of several records it is about. */
  words(row: Row, language: Language): { title: string; about?: string };
  /** What a tap on the row, or on its reminder, opens. */
  link(row: Row): string;
  /** Stores a tick or takes it back, in one action. */
  tick(row: Row, done: boolean, today: Day): Promise<AfterTick>;
}

/** What the user is asked or told once a tick is stored. */
export interface AfterTick {
  question?: (language: Language) => Question;
  /** The day that the deadline rolled on to. */
  next?: Day;
}

export interface AgendaItem extends AgendaRow {
  source: AgendaSource;
  plate: string | undefined;
}
