import { defineStrings, plural } from '@/libs/i18n/strings';
import type { TunnelRule } from '@/libs/law/stop/tunnels';
import type { Language } from '@/types/primitives';
import { formatNumber } from '@/utils/number';

export const dangerousGoodsStrings = defineStrings(
  {
    title: 'Dangerous goods',
    search: 'UN number, name or plate',
    start: 'Read an orange plate',
    startHelp:
      'The top number is the hazard, and the bottom one is the UN number. Type either, both, or the name of the goods.',
    count: (found: number) => plural(found, 'result'),
    nothing: 'Nothing found',
    nothingHelp: 'Check the number, or try the start of the Turkish name.',
    mismatch: (hazard: string, un: string) => `${hazard} does not go with UN ${un}`,
    mismatchHelp: 'Read the plate again, and compare it with the transport document.',
    plate: (un: string, hazard: string) => (hazard ? `Hazard number ${hazard}, UN ${un}` : `UN ${un}`),
    hazard: 'Hazard',
    class: 'Class',
    labels: 'Labels',
    byContents: 'Those of the goods inside',
    tunnel: 'Tunnel',
    packingGroup: (group: string) => `Packing group ${group}`,
    classification: (code: string) => `Code ${code}`,
    noWater: 'Reacts dangerously with water',
    status: { forbidden: 'Carriage is forbidden', exempt: 'Not subject to ADR', coolant: 'Subject only to ADR 5.5.3' },
    everyTunnel: 'No restriction.',
    closed: (categories: string) => `Barred from category ${categories}`,
    alsoClosed: (when: string, categories: string) => `${when}, also from ${categories}`,
    loads: { tank: 'in a tank', 'tank-or-bulk': 'in a tank or in bulk' },
    overMass: (kilograms: string) => `above ${kilograms} kg of explosive`,
    edition: (edition: string) =>
      `${edition}, Table A. Later editions are not included, and it was not compared with the ministry’s. The explanations are model-written.`,
    credit: (name: string) => `Data: ${name}`,
  },
  {
    title: 'Tehlikeli maddeler',
    search: 'UN no, ad veya plaka',
    start: 'Turuncu plakayı okuyun',
    startHelp: 'Üstteki sayı tehlikeyi, alttaki UN numarasını gösterir. Birini, ikisini ya da maddenin adını yazın.',
    count: (found) => `${found} sonuç`,
    nothing: 'Sonuç yok',
    nothingHelp: 'Numarayı kontrol edin ya da adın yalnız başını yazın.',
    mismatch: (hazard, un) => `${hazard} ile UN ${un} birbirini tutmuyor`,
    mismatchHelp: 'Plakayı yeniden okuyun ve taşıma evrakıyla karşılaştırın.',
    plate: (un, hazard) => (hazard ? `Tehlike numarası ${hazard}, UN ${un}` : `UN ${un}`),
    hazard: 'Tehlike',
    class: 'Sınıf',
    labels: 'Etiket',
    byContents: 'İçindeki maddelere göre',
    tunnel: 'Tünel',
    packingGroup: (group) => `Paketleme grubu ${group}`,
    classification: (code) => `Kod ${code}`,
    noWater: 'Suyla tehlikeli tepkime verir',
    status: { forbidden: 'Taşınması yasak', exempt: 'ADR’ye tabi değil', coolant: 'Yalnız ADR 5.5.3’e tabi' },
    everyTunnel: 'Kısıtlama yok.',
    closed: (categories) => `${categories} kategorisi yasak`,
    alsoClosed: (when, categories) => `${when} ayrıca ${categories}`,
    loads: { tank: 'tankla', 'tank-or-bulk': 'tankla veya dökme taşımada' },
    overMass: (kilograms) => `net patlayıcı ${kilograms} kg’ı aşarsa`,
    edition: (edition) =>
      `${edition}, Tablo A. Sonraki baskıları içermez; Bakanlığın baskısıyla karşılaştırılmadı. Açıklamalar yapay zekâ modeliyle yazıldı.`,
    credit: (name) => `Veri: ${name}`,
  },
);

export function describeTunnels({ closed, also }: TunnelRule, language: Language): string {
  const t = dangerousGoodsStrings[language];
  if (!closed.length) return t.everyTunnel;
  const always = t.closed(closed.join(', '));
  if (!also) return `${always}.`;
  const when = typeof also.when === 'number' ? t.overMass(formatNumber(also.when, language)) : t.loads[also.when];
  return `${always}; ${t.alsoClosed(when, also.closed.join(', '))}.`;
}
