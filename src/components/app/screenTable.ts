import type { ComponentType } from 'react';
import { AccidentScreen } from '@/components/accident/AccidentScreen';
import { AfterAccidentScreen } from '@/components/accident/AfterAccidentScreen';
import { AnnouncementsScreen } from '@/components/announcements/AnnouncementsScreen';
import { AppealScreen } from '@/components/appeal/AppealScreen';
import { CaseLawScreen } from '@/components/case-law/CaseLawScreen';
import { CaseQuestionScreen } from '@/components/case-law/CaseQuestionScreen';
import { DecisionScreen } from '@/components/case-law/DecisionScreen';
import { DeadlineFormScreen } from '@/components/deadlines/DeadlineFormScreen';
import { DeadlinesScreen } from '@/components/deadlines/DeadlinesScreen';
import { FineFormScreen } from '@/components/fines/FineFormScreen';
import { FineScreen } from '@/components/fines/FineScreen';
import { FinesScreen } from '@/components/fines/FinesScreen';
import { PointsScreen } from '@/components/fines/PointsScreen';
import { FormScreen } from '@/components/screens/paperwork/PaperScreen';
import { FormsScreen } from '@/components/forms/FormsScreen';
import { GuideScreen } from '@/components/guides/GuideScreen';
import { GuidesScreen } from '@/components/guides/GuidesScreen';
import { LicenceCodesScreen } from '@/components/guides/LicenceCodesScreen';
import { QuestionScreen } from '@/components/guides/QuestionScreen';
import { QuestionsScreen } from '@/components/guides/QuestionsScreen';
import { MoreScreen } from '@/components/home/MoreScreen';
import { ToolsScreen } from '@/components/home/ToolsScreen';
import { ArticleScreen } from '@/components/legislation/ArticleScreen';
import { BookmarksScreen } from '@/components/legislation/BookmarksScreen';
import { InstrumentScreen } from '@/components/legislation/InstrumentScreen';
import { LegislationScreen } from '@/components/legislation/LegislationScreen';
import { MapScreen } from '@/components/map/MapScreen';
import { OffenceScreen } from '@/components/penalties/OffenceScreen';
import { PenaltiesScreen } from '@/components/penalties/PenaltiesScreen';
import { StopTotalScreen } from '@/components/penalties/StopTotalScreen';
import { PetitionScreen } from '@/components/petition/PetitionScreen';
import { PetitionsScreen } from '@/components/petition/PetitionsScreen';
import { ProScreen } from '@/components/pro/ProScreen';
import { ScanScreen } from '@/components/scan/ScanScreen';
import { SearchScreen } from '@/components/search/SearchScreen';
import { NoticeScreen } from '@/components/screens/settings/LegalNoticeScreen';
import { SettingsScreen } from '@/components/settings/SettingsScreen';
import { LogEntryScreen } from '@/components/shift/LogEntryScreen';
import { LogScreen } from '@/components/shift/LogScreen';
import { PerformanceScreen } from '@/components/shift/PerformanceScreen';
import { ReportTemplateScreen } from '@/components/shift/ReportTemplateScreen';
import { ShiftScreen } from '@/components/shift/ShiftScreen';
import { SketchScreen } from '@/components/sketch/SketchScreen';
import { SketchesScreen } from '@/components/sketch/SketchesScreen';
import { AgeScreen } from '@/components/tools/AgeScreen';
import { AlcoholScreen } from '@/components/tools/AlcoholScreen';
import { BrakeScreen } from '@/components/tools/BrakeScreen';
import { OverloadScreen } from '@/components/tools/OverloadScreen';
import { SpeedScreen } from '@/components/tools/SpeedScreen';
import { TachographScreen } from '@/components/tools/TachographScreen';
import { TranslatorScreen } from '@/components/translator/TranslatorScreen';
import { resumeOnlineWork } from '@/libs/api/resume';
import { clearTemporaryFiles } from '@/libs/device/temporaryFiles';
import { prepareOfflineStart } from '@/libs/device/offlineStart';
import type { ScreenParams, ScreenProps } from '@/types/navigation';

/** Behind functions, so that a screen's modules run only when it is first opened. */
export const screens: { [Name in Exclude<keyof ScreenParams, 'Home'>]: () => ComponentType<ScreenProps<Name>> } = {
  Penalties: () => PenaltiesScreen,
  Offence: () => OffenceScreen,
  StopTotal: () => StopTotalScreen,
  Tools: () => ToolsScreen,
  More: () => MoreScreen,
  Legislation: () => LegislationScreen,
  Instrument: () => InstrumentScreen,
  Article: () => ArticleScreen,
  Bookmarks: () => BookmarksScreen,
  Appeal: () => AppealScreen,
  Fines: () => FinesScreen,
  FineForm: () => FineFormScreen,
  Fine: () => FineScreen,
  Points: () => PointsScreen,
  Deadlines: () => DeadlinesScreen,
  DeadlineForm: () => DeadlineFormScreen,
  Scan: () => ScanScreen,
  Petition: () => PetitionScreen,
  Petitions: () => PetitionsScreen,
  Speed: () => SpeedScreen,
  Overload: () => OverloadScreen,
  Tachograph: () => TachographScreen,
  Brake: () => BrakeScreen,
  Alcohol: () => AlcoholScreen,
  Age: () => AgeScreen,
  Search: () => SearchScreen,
  CaseLaw: () => CaseLawScreen,
  Decision: () => DecisionScreen,
  CaseQuestion: () => CaseQuestionScreen,
  Guides: () => GuidesScreen,
  Guide: () => GuideScreen,
  Questions: () => QuestionsScreen,
  Question: () => QuestionScreen,
  LicenceCodes: () => LicenceCodesScreen,
  AfterAccident: () => AfterAccidentScreen,
  Accident: () => AccidentScreen,
  Sketch: () => SketchScreen,
  Sketches: () => SketchesScreen,
  Log: () => LogScreen,
  LogEntry: () => LogEntryScreen,
  Shift: () => ShiftScreen,
  ReportTemplate: () => ReportTemplateScreen,
  Performance: () => PerformanceScreen,
  Forms: () => FormsScreen,
  Form: () => FormScreen,
  Translator: () => TranslatorScreen,
  Announcements: () => AnnouncementsScreen,
  Map: () => MapScreen,
  Pro: () => ProScreen,
  Settings: () => SettingsScreen,
  Notice: () => NoticeScreen,
};

/** The part of start-up that can wait. It lives here so that it stays out of the first download. */
export function finishStartUp(): void {
  prepareOfflineStart();
  resumeOnlineWork();
  clearTemporaryFiles();
}
