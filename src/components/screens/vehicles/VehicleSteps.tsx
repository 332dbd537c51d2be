import type { ReactNode } from 'react';
import { Steps, type Step } from '@/components/domain/citation/Steps';
import { useLanguage } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { renewalTables } from '@/libs/content/renewals';
import { vehicleScreenStrings } from '@/libs/i18n/vehicles/vehicleScreens';
import { ruleOn } from '@/libs/law/licence/dated';
import type { Day, Language } from '@/types/primitives';
import type { Vehicle } from '@/types/vehicle';
import { MONTHS } from '@/utils/day';

function stepsOf({ kind, sold }: Vehicle, today: Day, language: Language): Step[] {
  const t = vehicleScreenStrings[language].steps;
  const { rules } = renewalTables;
  if (sold) {
    const sale = ruleOn(rules.sale, sold);
    return [
      { text: t.saleTax, articles: ['197/13'] },
      { text: t.saleNotice(sale.days), articles: ['zmss/c-4', sale.article] },
    ];
  }
  const tax = ruleOn(rules.tax, today);
  const inspection = ruleOn(rules.inspection, today);
  const insurance = ruleOn(rules.insurance, today);
  const months = MONTHS[language].filter((_, index) => tax.months.includes(index + 1));
  const { first, every } = inspection.years[kind];
  return [
    { text: tax.untaxed.includes(kind) ? t.untaxed : t.tax(months, tax.newWithinMonths), articles: [tax.article] },
    { text: t.inspection(first, every), articles: [inspection.article] },
    { text: t.insurance(insurance.years), articles: [insurance.article, 'zmss/a-7'] },
  ];
}

export function VehicleSteps({ vehicle }: { vehicle: Vehicle }): ReactNode {
  return <Steps steps={stepsOf(vehicle, useToday(), useLanguage())} />;
}
