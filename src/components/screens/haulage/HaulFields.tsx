import type { ReactNode } from 'react';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Checkbox, ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { useStrings } from '@/components/ui/locale/useStrings';
import { haulageStrings } from '@/libs/i18n/haulage/haulage';
import { carriesGoods, transitMatters } from '@/libs/law/stop/haulage';
import { GOODS_CARRIAGES, haulSchema, PASSENGER_CARRIAGES, type HaulageFacts } from '@/types/haulage';

const CARRIAGES = { goods: GOODS_CARRIAGES, passengers: PASSENGER_CARRIAGES };

interface Props {
  facts: HaulageFacts;
  onChange: (changes: Partial<HaulageFacts>) => void;
}

/** What was stopped. Folded, it is one line that says so. */
export function HaulFields({ facts, onChange }: Props): ReactNode {
  const t = useStrings(haulageStrings);
  const load = carriesGoods(facts) ? 'goods' : 'passengers';
  const summary = [t.loads[load], t.carriages[facts.carriage], t.sizes[load][facts.size], t.routes[facts.route]];
  const adr = load === 'goods' ? t.adr(facts.dangerous !== 'none') : [];
  const transit = transitMatters(facts) && facts.transit ? t.transit : [];
  return (
    <Disclosure title={summary.concat(adr, transit).join(' · ')} testID="haul">
      <ChoiceField
        label={t.load}
        options={optionsOf(['goods', 'passengers'], t.loads)}
        value={load}
        onChange={(next) => next !== load && onChange({ carriage: CARRIAGES[next][0] })}
        testID="load"
      />
      <ChoiceField
        label={t.carriage}
        options={optionsOf(CARRIAGES[load], t.carriages)}
        value={facts.carriage}
        onChange={(carriage) => onChange({ carriage })}
        testID="carriage"
      />
      <ChoiceField
        label={t.size}
        options={optionsOf(haulSchema.shape.size.options, t.sizes[load])}
        value={facts.size}
        onChange={(size) => onChange({ size })}
        testID="size"
      />
      <ChoiceField
        label={t.route}
        options={optionsOf(haulSchema.shape.route.options, t.routes)}
        value={facts.route}
        onChange={(route) => onChange({ route })}
        testID="route"
      />
      {load === 'goods' && (
        <ChoiceField
          label={t.dangerous}
          options={optionsOf(haulSchema.shape.dangerous.options, t.dangers)}
          value={facts.dangerous}
          onChange={(dangerous) => onChange({ dangerous })}
          testID="dangerous"
        />
      )}
      {transitMatters(facts) && (
        <Checkbox
          label={t.transit}
          hint={t.transitHint}
          value={facts.transit}
          onChange={(ticked) => onChange({ transit: ticked })}
          testID="transit"
        />
      )}
      <Checkbox
        label={t.driverIsOperator}
        value={facts.driverIsOperator}
        onChange={(driverIsOperator) => onChange({ driverIsOperator })}
        testID="driver-is-operator"
      />
    </Disclosure>
  );
}
