import { returnRuleFor } from '@/libs/law/licence/returns';
import { coversCode, ladder, takesLicence } from '@/libs/law/tariff/tariff';
import { paymentRulesSchema, returnRulesSchema } from '@/types/sequel';
import { readYaml, refuse, writePack } from '../files';
import { readTariff } from '../tariff';

export function build(): void {
  const returns = readYaml('tariff/returns.yaml', returnRulesSchema);
  const tariff = readTariff();
  const withdrawals = tariff.offences
    .flatMap((offence) => offence.periods.flatMap(({ from }) => ladder(tariff, offence, from)))
    .filter(takesLicence);
  const faults = [
    ...withdrawals
      .filter((quote) => !returnRuleFor(returns, quote))
      .map(({ offence, day, occurrence }) => `no rule covers ${offence.key}, offence no. ${occurrence}, on ${day}`),
    ...[...returns.licence, ...returns.vehicle]
      .flatMap(({ offences }) => offences ?? [])
      .filter((scope) => !tariff.offences.some(({ code }) => coversCode(scope, code)))
      .map((scope) => `could not find the offence ${scope}`),
  ];
  refuse(faults.map((fault) => `content/tariff/returns.yaml: ${fault}`));
  writePack('returns.json', returns);
  writePack('payment.json', readYaml('tariff/payment.yaml', paymentRulesSchema));
}
