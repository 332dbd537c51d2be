import { TARIFF_START } from '@/libs/law/tariff/tariff';
import type { FigureAnswer } from '@/types/figures';
import type { Day } from '@/types/primitives';
import { MAX_QUERY_LENGTH } from '../words';
import { alcoholAnswer } from './alcohol';
import { drivingAnswer } from './driving';
import { figuresIn, plainText } from './figures';
import { speedAnswer } from './speed';
import { weightAnswer } from './weight';

/** What the calculators make of a query's figures. These files only read the words; every rule is the calculator's. */
export function figureAnswers(query: string, day: Day): FigureAnswer[] {
  const text = plainText(query.slice(0, MAX_QUERY_LENGTH));
  const figures = day >= TARIFF_START && /\d/.test(text) ? figuresIn(text) : [];
  if (!figures.length) return [];
  return [alcoholAnswer, weightAnswer, speedAnswer, drivingAnswer].flatMap((read) => read(text, figures, day) ?? []);
}
