import type { ComponentType } from 'react';
import { AccidentScreen } from '@/components/screens/accident/AccidentScreen';
import { AccidentsScreen } from '@/components/screens/accident/AccidentsScreen';
import { AfterAccidentScreen } from '@/components/screens/accident/AfterAccidentScreen';
import { LetterScreen } from '@/components/screens/accident/LetterScreen';
import { SavedAccidentScreen } from '@/components/screens/accident/SavedAccidentScreen';
import { AnnouncementsScreen } from '@/components/screens/announcements/AnnouncementsScreen';
import { CaseLawScreen } from '@/components/screens/case-law/CaseLawScreen';
import { CaseQuestionScreen } from '@/components/screens/case-law/CaseQuestionScreen';
import { DecisionScreen } from '@/components/screens/case-law/DecisionScreen';
import { DangerousGoodsScreen } from '@/components/screens/dangerous-goods/DangerousGoodsScreen';
import { DeadlineFormScreen } from '@/components/screens/deadlines/DeadlineFormScreen';
import { DeadlinesScreen } from '@/components/screens/deadlines/DeadlinesScreen';
import { DriverFormScreen } from '@/components/screens/drivers/DriverFormScreen';
import { DriversScreen } from '@/components/screens/drivers/DriversScreen';
import { AppealScreen, FineFormScreen } from '@/components/screens/fines/FineFormScreen';
import { FineLetterScreen } from '@/components/screens/fines/FineLetterScreen';
import { FineScreen } from '@/components/screens/fines/FineScreen';
import { FinesScreen } from '@/components/screens/fines/FinesScreen';
import { PointsScreen } from '@/components/screens/fines/PointsScreen';
import { GuideScreen } from '@/components/screens/guides/GuideScreen';
import { GuidesScreen, QuestionsScreen } from '@/components/screens/guides/HelpScreen';
import { LicenceCodesScreen } from '@/components/screens/guides/LicenceCodesScreen';
import { QuestionScreen } from '@/components/screens/guides/QuestionScreen';
import { HaulageScreen } from '@/components/screens/haulage/HaulageScreen';
import { MoreScreen } from '@/components/screens/home/MoreScreen';
import { ToolsScreen } from '@/components/screens/home/ToolsScreen';
import { ArticleScreen } from '@/components/screens/legislation/ArticleScreen';
import { BookmarksScreen } from '@/components/screens/legislation/BookmarksScreen';
import { InstrumentScreen } from '@/components/screens/legislation/InstrumentScreen';
import { LegislationScreen } from '@/components/screens/legislation/LegislationScreen';
import { MapScreen } from '@/components/screens/map/MapScreen';
import { PaperScreen } from '@/components/screens/paperwork/PaperScreen';
import { PaperworkScreen } from '@/components/screens/paperwork/PaperworkScreen';
import { OffenceScreen } from '@/components/screens/penalties/OffenceScreen';
import { PenaltiesScreen } from '@/components/screens/penalties/PenaltiesScreen';
import { PetitionScreen } from '@/components/screens/petition/PetitionScreen';
import { PetitionsScreen } from '@/components/screens/petition/PetitionsScreen';
import { ProScreen } from '@/components/screens/pro/ProScreen';
import { ProcedureScreen } from '@/components/screens/procedures/ProcedureScreen';
import { ProceduresScreen } from '@/components/screens/procedures/ProceduresScreen';
import { ScanScreen } from '@/components/screens/scan/ScanScreen';
import { SearchScreen } from '@/components/screens/search/SearchScreen';
import { LegalNoticeScreen } from '@/components/screens/settings/LegalNoticeScreen';
import { SettingsScreen } from '@/components/screens/settings/SettingsScreen';
import { LogScreen } from '@/components/screens/shift/LogScreen';
import { PerformanceScreen } from '@/components/screens/shift/PerformanceScreen';
import { ReportTemplateScreen } from '@/components/screens/shift/ReportTemplateScreen';
import { ShiftFormScreen } from '@/components/screens/shift/ShiftFormScreen';
import { ShiftScreen } from '@/components/screens/shift/ShiftScreen';
import { ShiftsScreen } from '@/components/screens/shift/ShiftsScreen';
import { SketchesScreen } from '@/components/screens/sketch/SketchesScreen';
import { SketchScreen } from '@/components/screens/sketch/SketchScreen';
import { LogEntryScreen, StopTotalScreen } from '@/components/screens/stop/StopScreen';
import { AgeScreen } from '@/components/screens/tools/AgeScreen';
import { AlcoholScreen } from '@/components/screens/tools/AlcoholScreen';
import { BrakeScreen } from '@/components/screens/tools/BrakeScreen';
import { OverloadScreen } from '@/components/screens/tools/OverloadScreen';
import { SpeedScreen } from '@/components/screens/tools/SpeedScreen';
import { TachographScreen } from '@/components/screens/tools/TachographScreen';
import { TranslatorScreen } from '@/components/screens/translator/TranslatorScreen';
import { VehicleFormScreen } from '@/components/screens/vehicles/VehicleFormScreen';
import { VehicleScreen } from '@/components/screens/vehicles/VehicleScreen';
import { VehiclesScreen } from '@/components/screens/vehicles/VehiclesScreen';
import { resumeOnlineWork } from '@/libs/api/resume';
import { prepareOfflineStart } from '@/libs/device/offlineStart';
import { clearTemporaryFiles } from '@/libs/device/temporaryFiles';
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
  Drivers: () => DriversScreen,
  DriverForm: () => DriverFormScreen,
  Fines: () => FinesScreen,
  FineForm: () => FineFormScreen,
  Fine: () => FineScreen,
  FineLetter: () => FineLetterScreen,
  Points: () => PointsScreen,
  Deadlines: () => DeadlinesScreen,
  DeadlineForm: () => DeadlineFormScreen,
  Vehicles: () => VehiclesScreen,
  VehicleForm: () => VehicleFormScreen,
  Vehicle: () => VehicleScreen,
  Scan: () => ScanScreen,
  Petition: () => PetitionScreen,
  Petitions: () => PetitionsScreen,
  Speed: () => SpeedScreen,
  Overload: () => OverloadScreen,
  Tachograph: () => TachographScreen,
  Brake: () => BrakeScreen,
  Alcohol: () => AlcoholScreen,
  Age: () => AgeScreen,
  Procedures: () => ProceduresScreen,
  Procedure: () => ProcedureScreen,
  Haulage: () => HaulageScreen,
  DangerousGoods: () => DangerousGoodsScreen,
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
  Accidents: () => AccidentsScreen,
  SavedAccident: () => SavedAccidentScreen,
  Letter: () => LetterScreen,
  Sketch: () => SketchScreen,
  Sketches: () => SketchesScreen,
  Log: () => LogScreen,
  LogEntry: () => LogEntryScreen,
  Shift: () => ShiftScreen,
  Shifts: () => ShiftsScreen,
  ShiftForm: () => ShiftFormScreen,
  ReportTemplate: () => ReportTemplateScreen,
  Performance: () => PerformanceScreen,
  Paperwork: () => PaperworkScreen,
  Paper: () => PaperScreen,
  Translator: () => TranslatorScreen,
  Announcements: () => AnnouncementsScreen,
  Map: () => MapScreen,
  Pro: () => ProScreen,
  Settings: () => SettingsScreen,
  LegalNotice: () => LegalNoticeScreen,
};

/** The part of start-up that can wait. It lives here so that it stays out of the first download. */
export function finishStartUp(): void {
  prepareOfflineStart();
  resumeOnlineWork();
  clearTemporaryFiles();
}
