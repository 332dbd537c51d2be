import { defineStrings } from '@/libs/i18n/strings';

export const accidentStrings = defineStrings(
  {
    analysis: 'Accident analysis',
    introduction:
      'A few questions show who is likely at primary or secondary fault. The two parties are called A and B.',
    noneFits:
      'If no answer fits, try another kind of accident. Pile-ups, single-vehicle accidents and road defects need an expert.',
    questionNumber: (number: number) => `Question ${number}`,
    previous: 'Previous question',
    restart: 'Start again',
    driver: (party: string) => `Driver ${party}`,
    pedestrian: (party: string) => `Pedestrian ${party}`,
    degrees: { primary: 'Primary fault', secondary: 'Secondary fault', excused: 'No primary fault', none: 'No breach' },
    listed: (ground: string) => `The law lists this as a primary fault (KTK 84/${ground}).`,
    reasons: {
      primary:
        'KTK 84 does not list this. As the breach that brought the accident about, it is likely to be weighed as the primary fault.',
      secondary:
        'KTK 84 does not list this. As a breach that added to the accident, it is likely to be weighed as a secondary fault.',
      excused:
        'A driver forced into a breach to avoid a danger that someone else created is not at primary fault. The fault of that person (C) is weighed instead, so keep witnesses and recordings. If the danger is not accepted, the breach is a primary fault and these fines may follow.',
    },
    notAll: 'Which of these are issued depends on the facts.',
    split: {
      title: 'The insurers’ example',
      share: (percent: number) => `${percent}%`,
      notRuling: 'An example for damage-only accidents, not a ruling on yours.',
      fromAnnex: (scenario: string) => `Scenario ${scenario} of the insurers’ 2007 list; today’s list may differ.`,
      fromCopy: (scenario: string) => `Scenario ${scenario}, from an unofficial copy of the insurers’ list.`,
      unconfirmed: 'Unconfirmed',
    },
    decisions: 'Related decisions',
    caution: 'A likely result, not a finding',
    cautionHelp:
      'It rests on your answers alone. Officers name the rule broken and give no percentage; insurers, experts and courts set the shares. Speeding and alcohol are not on the list of primary faults, but are fined and can add to the fault. A driver forced into a breach by someone else is not at primary fault.',
    picture: (title: string) => `The accident from above: ${title}`,
    player: { still: 'Play', playing: 'Stop', played: 'Replay' },
    openAsSketch: 'Open as sketch',
  },
  {
    analysis: 'Kaza analizi',
    introduction: 'Birkaç soruyla kimin asli, kimin tali kusurlu sayılabileceğini görün. Taraflara A ve B denir.',
    noneFits:
      'Hiçbiri uymuyorsa başka bir kaza türünü deneyin. Zincirleme ve tek taraflı kazalar ile yol kusurları bilirkişi gerektirir.',
    questionNumber: (number) => `${number}. soru`,
    previous: 'Önceki soru',
    restart: 'Baştan başla',
    driver: (party) => `Sürücü ${party}`,
    pedestrian: (party) => `Yaya ${party}`,
    degrees: { primary: 'Asli kusurlu', secondary: 'Tali kusurlu', excused: 'Asli kusuru yok', none: 'İhlali yok' },
    listed: (ground) => `Kanun bunu asli kusur sayar (KTK 84/${ground}).`,
    reasons: {
      primary: 'KTK 84 listesinde yoktur. Kazayı doğuran ihlal olduğu için asli kusur sayılması beklenir.',
      secondary: 'KTK 84 listesinde yoktur. Kazaya katkısı olan bir ihlal olduğu için tali kusur sayılması beklenir.',
      excused:
        'Başkasının yarattığı tehlikeden kaçmak için kuralı çiğnemek zorunda kalan sürücü asli kusurlu sayılmaz. Tehlikeyi yaratanın (C) kusuru değerlendirilir; tanıkları ve kayıtları saklayın. Zorunluluk kabul edilmezse ihlal asli kusurdur ve aşağıdaki cezalar yazılabilir.',
    },
    notAll: 'Olayın oluşuna göre yazılabilecek cezalardır; her zaman hepsi birden yazılmaz.',
    split: {
      title: 'Sigortacıların örneği',
      share: (percent) => `%${percent}`,
      notRuling: 'Maddi hasarlı kazalar için bir örnektir; sizin kusur oranınızı belirlemez.',
      fromAnnex: (scenario) =>
        `Sigortacıların 2007 tarihli listesindeki ${scenario} numaralı durum; güncel liste farklı olabilir.`,
      fromCopy: (scenario) => `Sigortacıların listesinin resmî olmayan bir kopyasındaki ${scenario} numaralı durum.`,
      unconfirmed: 'Doğrulanmadı',
    },
    decisions: 'İlgili kararlar',
    caution: 'Olası sonuçtur, kusur tespiti değildir',
    cautionHelp:
      'Yalnızca cevaplarınıza dayanır. Görevliler çiğnenen kuralı yazar, oran vermez; oranı sigorta, bilirkişi ve mahkeme belirler. Hız ve alkol asli kusur listesinde yoktur ama cezası vardır ve kusuru artırabilir. Başkası yüzünden kuralı çiğnemek zorunda kalan sürücü asli kusurlu sayılmaz.',
    picture: (title) => `Kazanın üstten görünüşü: ${title}`,
    player: { still: 'Oynat', playing: 'Durdur', played: 'Tekrar oynat' },
    openAsSketch: 'Kroki olarak aç',
  },
);
