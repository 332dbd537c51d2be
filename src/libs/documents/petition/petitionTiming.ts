import type { PetitionCase } from '@/libs/law/petition/petitionCase';
import type { LastDay, NoticeDates } from '@/types/calendar';
import type { Day } from '@/types/primitives';
import { formatDay } from '@/utils/day';

function serviceSentence({ notice, served }: NoticeDates, signedOn: Day): string {
  const [day, servedOn] = [formatDay(notice.day), formatDay(served)];
  const deemed = signedOn > served ? 'sayılmıştır' : 'sayılacaktır';
  switch (notice.method) {
    case 'electronic':
      return `Karar ${day} tarihinde elektronik adresime ulaşmış, bunu izleyen beşinci günün sonunda, ${servedOn} tarihinde tebliğ edilmiş ${deemed}.`;
    case 'electronic_served':
      return `Karar elektronik yolla gönderilmiş, ${servedOn} tarihinde tebliğ edilmiş ${deemed}.`;
    case 'public_list':
      return `Karar ${day} tarihinde ilan edilmiş, bunu izleyen otuzuncu gün olan ${servedOn} tarihinde tebliğ edilmiş ${deemed}.`;
    case 'muhtar':
      return `Karara ilişkin ihbarname ${day} tarihinde kapıya yapıştırılmıştır.`;
    default:
      return `Karar ${day} tarihinde tebliğ edilmiştir.`;
  }
}

function endSentence({ day, counted, skipped }: LastDay, period: string, rule: string): string {
  const [first] = skipped;
  if (!first) return `${period} son günü ${formatDay(day)} olup bu dilekçe süresi içinde sunulmaktadır.`;
  const closed = first.holiday ? `resmî tatile (${first.holiday.name.tr})` : 'hafta sonu tatiline';
  return (
    `${period} son günü olan ${formatDay(counted)} ${closed} rastladığından süre, ${rule} gereğince tatili izleyen ` +
    `ilk iş günü olan ${formatDay(day)} tarihinde biter. Bu dilekçe süresi içinde sunulmaktadır.`
  );
}

/** Whether the driver says that the notice was not validly served, so that the petition must not concede it. */
export function disputesService({ grounds }: PetitionCase): boolean {
  return grounds.some(({ text }) => text.includes('{{learned}}'));
}

/** How the notice came and why the petition is in time. A late one makes no such claim. */
export function timingText(petition: PetitionCase): string {
  const { assessment, period, serviceKnown, day: signedOn } = petition;
  const { dates, administrative } = assessment;
  const disputed = disputesService(petition);
  if (!dates && !disputed && serviceKnown)
    return 'Karar tarafıma henüz tebliğ edilmediğinden başvuru süresi işlemeye başlamamıştır.';

  const service = dates && !disputed ? serviceSentence(dates, signedOn) : '';
  if (!period?.inTime) return service;
  const length = administrative ? 'altmış günlük dava açma süresinin' : 'on beş günlük başvuru süresinin';
  const name = {
    service: disputed ? `Tebligat geçerli sayılsa dahi ${length}` : `Buna göre ${length}`,
    learned: `Öğrenme tarihine göre ${length}`,
    obstacleEnded: 'Mücbir sebebin kalkmasıyla başlayan yedi günlük sürenin',
  }[period.countedFrom];
  const rule = administrative
    ? "İdari Yargılama Usulü Kanunu'nun 8. maddesi"
    : "Ceza Muhakemesi Kanunu'nun 39. maddesi";
  return `${service} ${endSentence(period.lastDay, name, rule)}`.trim();
}
