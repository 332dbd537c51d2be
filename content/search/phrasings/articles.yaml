# How people ask what only an article answers.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/legislation/2918/3: >-
  işleten ne demek, trafik terimlerinin tanımı, yerleşim yeri banket taşıt yolu nedir

/legislation/2918/20: >-
  araç satışı nasıl yapılır, noter olmadan araba devri geçerli mi, sıfır araç kaç günde tescil edilir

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
