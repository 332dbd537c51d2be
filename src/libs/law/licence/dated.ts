import type { Day } from '@/types/primitives';

/** The rule of an unbroken series that holds on the day; before the series began, its first. */
export function ruleOn<Rule extends { from: Day }>(series: readonly [Rule, ...Rule[]], day: Day): Rule {
  return series.reduce((held, rule) => (rule.from <= day ? rule : held));
}
