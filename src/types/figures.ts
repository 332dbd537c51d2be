import type { Finding } from './calculators';
import type { StackParams } from './navigation';

/** How a query's figures were read. `general` marks a limit that was not typed but taken from the vehicle or road. */
export interface FigureFacts {
  speed: { limit: number; measured: number; general: boolean };
  speedExcess: { excess: number; percent: boolean };
  weight: { limit: number; measured: number; general: boolean };
  weightExcess: { percent: number };
  promille: { promille: number };
  driving: { rule: 'unbroken' | 'daily' | 'week' | 'fortnight'; limit: number; measured: number };
}

/** What the listed bands do not say. */
export type FigureRemark =
  | 'free'
  | 'freeOutside'
  | 'byArea'
  | 'freeInCar'
  | 'probation'
  | 'withTolerance'
  | 'pastTolerance'
  | 'domestic'
  | 'international';

/** What a calculator makes of the figures in a query. */
export interface FigureAnswer {
  reading: Finding<FigureFacts>;
  /** The keys of the bands that the figures fall in, the likelier first. None is no fine. */
  bands: string[];
  /** The keys of every band that the calculator chooses among. */
  among: string[];
  remarks: FigureRemark[];
  /** The calculator, filled with the figures. */
  opens: { [Name in Calculator]: [Name, StackParams[Name]] }[Calculator];
}

type Calculator = 'Speed' | 'Overload' | 'Alcohol' | 'Tachograph';
