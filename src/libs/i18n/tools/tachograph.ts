import { defineStrings, plural } from '@/libs/i18n/strings';
import type { TachographFacts } from '@/libs/law/calculators/tachograph/assess';
import type { Breach } from '@/libs/law/calculators/tachograph/record';
import type { TachographTables } from '@/types/calculators';
import { formatDay } from '@/utils/day';
import { figures, type Wording } from './shared';

const { en, tr } = figures;

export const tachographStrings = defineStrings(
  {
    title: 'Tachograph',
    result: 'Breaches',
    prompt: 'Add the first entry below',
    mayDrive: (minutes: number): string =>
      minutes ? `May drive ${en.time(minutes)} more` : 'Must stop before driving on',
    regime: 'Rules',
    regimes: { domestic: 'Domestic', international: 'International (AETR)' },
    crew: 'Two drivers',
    crewHint: 'Enter one driver’s record. Time in the other seat is a break.',
    date: 'First day',
    clock: 'Starts at',
    timeline: 'Timeline',
    kinds: { drive: 'Driving', break: 'Break', rest: 'Rest', work: 'Other work' },
    driven: (minutes: number) => `${en.time(minutes)} driving`,
    next: 'Next entry',
    changing: 'Change the marked entry',
    inserting: 'Insert before the marked entry',
    insert: 'Insert before',
    duration: 'Duration',
    remove: (entry: string) => `Delete: ${entry}`,
    repeatDay: 'Repeat the last day',
    whichOne: 'That can be read two ways. Tap the one you mean.',
    problems: {
      required: 'Type a duration, or tap one.',
      notDuration: 'Type a duration such as 4:30, 4,5 or 45 min.',
      zero: 'A duration must be more than zero.',
      negative: 'A duration cannot be negative.',
    },
    tooLarge: (minutes: number) => `One entry can be at most ${en.time(minutes)}.`,
    full: (entries: number, days: number) => `A record holds at most ${entries} entries and ${days} days.`,
    rules: {
      unbroken: 'Driving without a break',
      daily: 'Daily driving',
      week: 'Weekly driving',
      fortnight: 'Driving in two weeks',
      dailyRest: 'Daily rest',
      weeklyRest: 'Weekly rest',
      fullWeeklyRest: 'Full weekly rest in two weeks',
    },
    breach: ({ actual, limit }: Breach): string =>
      actual > limit
        ? `${en.time(actual)}, which is ${en.time(actual - limit)} over the limit of ${en.time(limit)}`
        : `${en.time(limit)} was due; the longest in time was ${en.time(actual)}`,
    covers: ({ kg, seats }: TachographTables['scope'][number]) =>
      `For goods vehicles over ${en.n(kg)} kg, and passenger transport with more than ${seats} seats, the driver’s included.`,
    countedBack: 'Counted back from now.',
    total: 'All fines',
    stillToCome: 'That time has not come yet',
    driverIsOperator: 'The driver is also the operator',
    operatorHint: 'One fine a breach is then written, to the driver.',
    asOperator: 'As the operator too',
    sharedEdge: 'The law names exactly this excess in two bands. The lower is shown; an officer may write the higher.',
    formula:
      'Enter the record in order, without gaps. Each breach is fined by how far the limit was passed; rest breaches have a flat fine. Ferry and train crossings and emergencies are not covered. A new regulation on driving times is due by 27.02.2027.',
  },
  {
    title: 'Takograf',
    result: 'İhlal sayısı',
    prompt: 'İlk süreyi aşağıdan ekleyin',
    mayDrive: (minutes) => (minutes ? `${tr.time(minutes)} daha sürebilir` : 'Sürmeden önce durmalı'),
    regime: 'Kurallar',
    regimes: { domestic: 'Yurt içi', international: 'Uluslararası (AETR)' },
    crew: 'Çift sürücü',
    crewHint: 'Tek sürücünün kaydını girin. Yan koltukta geçen süre moladır.',
    date: 'İlk gün',
    clock: 'Başlangıç saati',
    timeline: 'Zaman çizelgesi',
    kinds: { drive: 'Sürüş', break: 'Mola', rest: 'Dinlenme', work: 'Diğer iş' },
    driven: (minutes) => `${tr.time(minutes)} sürüş`,
    next: 'Sıradaki süre',
    changing: 'İşaretli süreyi değiştirin',
    inserting: 'İşaretli sürenin önüne ekleyin',
    insert: 'Önüne ekle',
    duration: 'Süre',
    remove: (entry) => `Sil: ${entry}`,
    repeatDay: 'Son günü yinele',
    whichOne: 'Bu iki türlü okunabilir. Kastettiğinize dokunun.',
    problems: {
      required: 'Bir süre yazın ya da seçin.',
      notDuration: 'Süreyi 4:30, 4,5 ya da 45 dk gibi yazın.',
      zero: 'Süre sıfırdan büyük olmalı.',
      negative: 'Süre eksi olamaz.',
    },
    tooLarge: (minutes) => `Tek bir süre en çok ${tr.time(minutes)} olabilir.`,
    full: (entries, days) => `Bir kayıt en çok ${entries} süre ve ${days} gün alır.`,
    rules: {
      unbroken: 'Molasız sürüş',
      daily: 'Günlük sürüş',
      week: 'Haftalık sürüş',
      fortnight: 'İki haftalık sürüş',
      dailyRest: 'Günlük dinlenme',
      weeklyRest: 'Haftalık dinlenme',
      fullWeeklyRest: 'İki haftada bir tam haftalık dinlenme',
    },
    breach: ({ actual, limit }) =>
      actual > limit
        ? `${tr.time(actual)}; ${tr.time(limit)} sınırı ${tr.time(actual - limit)} aşıldı`
        : `${tr.time(limit)} gerekirken süresi içindeki en uzun dinlenme ${tr.time(actual)}`,
    covers: ({ kg, seats }) =>
      `${tr.n(kg)} kg üstü yük araçları ile sürücü dâhil ${seats} koltuğu aşan yolcu taşıtları içindir.`,
    countedBack: 'Şu andan geriye doğru sayılır.',
    total: 'Toplam ceza',
    stillToCome: 'O saat henüz gelmedi',
    driverIsOperator: 'Sürücü aynı zamanda işleten',
    operatorHint: 'Bu durumda her ihlal için yalnız sürücüye tek ceza yazılır.',
    asOperator: 'İşleten de kendisi',
    sharedEdge: 'Kanun tam bu aşımı iki dilimde de anıyor. Düşük olan gösterildi; görevli yüksek olanı yazabilir.',
    formula:
      'Kaydı sırayla, boşluk bırakmadan girin. Sürüş ihlallerinde ceza aşılan süreye göre, dinlenme ihlallerinde sabittir. Feribot ve tren geçişleri ile zorunlu hâller kapsam dışıdır. Sürüş süreleri için 27.02.2027 tarihine kadar yeni bir yönetmelik çıkması gerekiyor.',
  },
);

export const tachographWording = defineStrings<Wording<TachographFacts>>(
  {
    exempt: () =>
      'Some vehicles are exempt from the tachograph by their age or service, and those added in 2026 join by model year. That is not checked.',
    olderScope: ({ seats }) =>
      `The regulation still names passenger vehicles for more than ${seats} people. The law now fines only where a tachograph is compulsory.`,
    future: ({ ends, clock }) =>
      `The record runs until ${formatDay(ends)} ${clock}. Hours to come are not fined; check when it starts.`,
    assumed: () =>
      'The driver is taken to start after a full weekly rest, and to rest when the record ends. Only what you entered can be a breach.',
    breaks: ({ unbroken, break: { total, part, lastPart } }) =>
      `${en.time(unbroken)} of driving needs a break of ${en.time(total)}. It may be split ${lastPart > part ? `into ${en.time(part)} and then ${en.time(lastPart)}` : `into parts of at least ${en.time(part)}`}.`,
    daily: ({ daily }) =>
      daily.over === 'any-24-hours'
        ? `At most ${en.time(daily.limit)} of driving in any 24 hours, with no extension. An early start counts together with the day before.`
        : `At most ${en.time(daily.limit)} of driving between daily rests, or ${en.time(daily.extension.limit)} on ${plural(daily.extension.perWeek, 'day')} a week.`,
    weeks: ({ week, fortnight }) =>
      `At most ${week ? `${en.time(week)} in a week and ` : ''}${en.time(fortnight)} in two weeks running, counted from Monday 00:00.`,
    dailyRest: ({ within, regular, reduced, reductions, split }) =>
      `Every ${en.time(within)} needs ${en.time(regular)} of rest, or ${en.time(reduced)} up to ${reductions} times between weekly rests. Or ${en.time(split.total)} in up to ${split.parts} parts, ${split.longestLast ? 'the last' : 'one'} of at least ${en.time(split.longest)}.`,
    crewRest: ({ within, regular }) =>
      `With two drivers, each needs ${en.time(regular)} of unbroken rest in every ${en.time(within)}.`,
    weeklyRest: ({ afterDays, least, regular }) =>
      `After ${afterDays} days at most, a weekly rest of ${regular ? `${en.time(regular)}, or ${en.time(least)} every other week` : en.time(least)}.`,
    compensation: ({ minutes }) =>
      `A shortened weekly rest must be made up later: up to ${en.time(minutes)} here. That is not checked.`,
    coachTours: () =>
      'On an occasional international passenger trip the weekly rest may wait 12 days. That is not applied.',
    secondHand: () => 'The AETR figures come from a summary, not from the agreement’s text.',
  },
  {
    exempt: () =>
      'Bazı araçlar yaşı ya da gördüğü hizmet nedeniyle takograftan muaftır; 2026’da kapsama girenlerde zorunluluk model yılına göre başlar. Bu hesap bunları denetlemez.',
    olderScope: ({ seats }) =>
      `Yönetmelikte hâlâ ${seats} kişiyi aşan yolcu araçları yazılıdır. Kanun artık yalnız takografı zorunlu taşıtlarda ceza öngörür.`,
    future: ({ ends, clock }) =>
      `Kaydın bitişi: ${formatDay(ends)} ${clock}. Gelmemiş saatlere ceza yazılmaz; başlangıcı kontrol edin.`,
    assumed: () =>
      'Sürücünün tam bir haftalık dinlenmeden sonra başladığı ve kayıt bitince dinlendiği varsayılır. Yalnızca girdiğiniz süreler ihlal doğurur.',
    breaks: ({ unbroken, break: { total, part, lastPart } }) =>
      `${tr.time(unbroken)} sürüşe ${tr.time(total)} mola gerekir. Mola ${lastPart > part ? `önce ${tr.time(part)}, sonra ${tr.time(lastPart)} olarak` : `en az ${tr.time(part)} süren parçalara`} bölünebilir.`,
    daily: ({ daily }) =>
      daily.over === 'any-24-hours'
        ? `Herhangi bir 24 saatte en çok ${tr.time(daily.limit)} sürülür; uzatma yoktur. Erken başlanan gün, önceki günle birlikte sayılır.`
        : `Bir günlük dinlenmeden ötekine en çok ${tr.time(daily.limit)}, haftada ${daily.extension.perWeek} gün ${tr.time(daily.extension.limit)} sürülür.`,
    weeks: ({ week, fortnight }) =>
      `${week ? `Bir haftada en çok ${tr.time(week)}, art` : 'Art'} arda iki haftada en çok ${tr.time(fortnight)} sürülür. Hafta pazartesi 00:00’da başlar.`,
    dailyRest: ({ within, regular, reduced, reductions, split }) =>
      `Her ${tr.time(within)} içinde ${tr.time(regular)} dinlenilir; bir haftalık dinlenmeden ötekine ${reductions} kez ${tr.time(reduced)} yeter. Ya da ${split.longestLast ? 'sonuncusu' : 'biri'} en az ${tr.time(split.longest)} olan en çok ${split.parts} parçada ${tr.time(split.total)}.`,
    crewRest: ({ within, regular }) =>
      `Çift sürücüde her biri, her ${tr.time(within)} içinde kesintisiz ${tr.time(regular)} dinlenir.`,
    weeklyRest: ({ afterDays, least, regular }) =>
      `En geç ${afterDays} gün sonra ${tr.time(regular ?? least)} haftalık dinlenme gerekir${regular ? `; iki haftada bir ${tr.time(least)} olabilir` : ''}.`,
    compensation: ({ minutes }) =>
      `Kısaltılan haftalık dinlenme sonradan telafi edilir: burada en çok ${tr.time(minutes)}. Bu hesap telafiyi denetlemez.`,
    coachTours: () =>
      'Düzenli sefer dışındaki uluslararası yolcu taşımasında haftalık dinlenmeden önce 12 gün sürülebilir. Bu istisna uygulanmadı.',
    secondHand: () => 'AETR süreleri anlaşmanın metninden değil, bir özetten alındı.',
  },
);
