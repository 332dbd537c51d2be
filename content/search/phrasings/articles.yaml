# How people ask what only an article answers.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/legislation/2918/3: >-
  işleten ne demek, trafik terimlerinin tanımı, yerleşim yeri banket taşıt yolu nedir

/legislation/2918/20: >-
  araç satışı nasıl yapılır, noter olmadan araba devri geçerli mi, sıfır araç kaç günde tescil edilir, noter satışı,
  ikinci el araç devri nasıl olur

/legislation/2918/54: >-
  sollama kuralları, nerelerde sollama yapılmaz, sağdan geçmek serbest mi

/legislation/2918/61: >-
  park yasağı, park yasağı olan yerler

/legislation/2918/64: >-
  uzun ve kısa far ne zaman yakılır, far kullanma kuralları

/legislation/2918/66: >-
  bisiklet sürme kuralları, bisikletli nereden gider

/legislation/2918/71: >-
  geçiş üstünlüğü olan araçlar hangileri, ambulans mı itfaiye mi polis mi önce geçer, geçiş üstünlüğü sırası

/legislation/2918/82: >-
  kaza gördüm yardım etmek zorunda mıyım, yoldaki yaralıyı hastaneye götürme yükümlülüğü

/legislation/2918/92: >-
  trafik sigortası neleri ödemez, teminat dışı hâller

/legislation/2918/104: >-
  tamirci arabamla kaza yaptı, serviste bıraktığım araçla kaza olursa kim sorumlu, vale oto yıkamacı arabayı çarptı

/legislation/2918/107: >-
  çalınan arabam kazaya karıştı sorumlu muyum, hırsız aracımla kaza yaptı, çalıntı aracın verdiği zararı kim öder

/legislation/2918/110: >-
  kaza tazminat davası hangi mahkemede açılır, tazminat davasını nerede açarım

/legislation/2918/128: >-
  sokakta aylardır duran terk edilmiş araç, sahipsiz hurda araba nasıl kaldırılır

/legislation/2918/ek-14: >-
  yedieminde kalan araç satılır mı, otoparktan almadığım araca ne olur

/legislation/2918/ek-16: >-
  EDS nedir, belediye kamerası ceza kesebilir mi

/legislation/kty/100: >-
  kamyon tır otobüs hız sınırı kaç, motosikletin hız limiti, traktör en fazla kaçla gider, araç cinsine göre hız
  sınırları

/legislation/5237/89: >-
  yaralamalı kazanın cezası, kazada birini yaraladım hapis var mı, çarptığım kişi şikâyetçi olursa ne olur, yaralı
  şikâyetten vazgeçerse dava düşer mi

/legislation/2918/68: >-
  yayalara trafik cezası var mı, yaya kırmızı ışıkta geçerse ceza yer mi, yayaların uyması gereken kurallar

/legislation/2918/53: >-
  dönüş kuralları, sola dönerken kim yol verir

/legislation/2918/67: >-
  geri geri gitmek yasak mı, U dönüşü nerede yapılır

/legislation/2918/69: >-
  yola çıkan hayvana çarptım sahibi sorumlu mu

/legislation/2918/75: >-
  okul servisi dururken geçilir mi

/legislation/2918/100: >-
  İMM sigortası nedir, limiti aşan zarar için ek sigorta

/legislation/2918/13: >-
  yol çalışmasında işaret koymak kimin görevi

/legislation/2918/14: >-
  trafik levhasına zarar verenden masrafı alınır mı, dükkân önüne duba koymak yasal mı

/legislation/2918/21: >-
  aracı hurdaya ayırmak, trafikten çekme işlemi

/legislation/2918/25: >-
  geçici plaka nasıl alınır, geçici trafik belgesi

/legislation/2918/33: >-
  gabari dışı yük için özel izin, ağır ve geniş yük taşıma izni

/legislation/2918/37: >-
  bisiklet sürmek için yaş sınırı, at arabası sürmek için ehliyet gerekir mi

/legislation/2918/41: >-
  ehliyet alma şartları, sabıkalı ehliyet alabilir mi, ilkokul mezunu ehliyet alır mı

/legislation/2918/52: >-
  nerelerde yavaşlamak gerekir, yağmurda virajda hızı azaltma kuralı

/legislation/2918/55: >-
  sollanan araç ne yapmalı, beni geçerlerken hızlanabilir miyim

/legislation/2918/56: >-
  dar yolda kim yol verir, yokuşta inen mi çıkan mı öncelikli

/legislation/2918/58: >-
  yolcu hangi taraftan indirilir

/legislation/2918/59: >-
  şehir dışında araç bozulursa nasıl işaretlenir

/legislation/2918/60: >-
  nerelerde duraklanmaz

/legislation/2918/62: >-
  mahalle arasına kamyon otobüs park edebilir mi

/legislation/2918/70: >-
  yolda yarış düzenlemek için izin

/legislation/2918/76: >-
  hemzemin geçit kuralları, tren yolundan geçerken durmak

/legislation/2918/85: >-
  işletenin kusursuz sorumluluğu

/legislation/2918/86: >-
  mücbir sebeple kazada sorumluluktan kurtulmak

/legislation/2918/101: >-
  sigorta şirketi poliçe kesmeyi reddedebilir mi

/legislation/2918/102: >-
  römorkun dorsenin verdiği zararı hangi sigorta öder

/legislation/2918/106: >-
  belediye otobüsü veya resmî araç çarparsa kim öder

/legislation/2918/123: >-
  sürücü kursu açma izni

/legislation/2918/ek-6: >-
  nasıl fahri müfettiş olunur

/legislation/5326/12: >-
  acil hasta yetiştirirken yenen ceza, zorunluluk hâlinde ihlal

/legislation/5326/40: >-
  polise kimlik bilgisi vermemek

/legislation/7201/10: >-
  tebligat eski adresime gitmiş, taşındım ceza önceki eve gönderilmiş

/legislation/7201/16: >-
  tebligatı evde annem eşim almış geçerli mi, zarfı benim yerime başkası imzalamış

/legislation/7201/32: >-
  usulsüz tebligat, tebligat yanlış kişiye yapılmış süre ne zaman başlar

/legislation/2577/7: >-
  idare mahkemesinde dava açma süresi kaç gün

/legislation/zmss/a-4: >-
  trafik sigortası yurt dışında geçer mi

/legislation/zmss/a-7: >-
  poliçe saat kaçta başlar ve biter

/legislation/zmss/b-4: >-
  sigorta hangi hâllerde rücu eder, olay yerini terk edince sigorta parayı geri ister mi
