# Model-written from the legal texts; no lawyer has checked them. docs/updating-content.md explains the fields.

- id: who-needs-src
  question: "SRC belgesi kimler için zorunlu?"
  audience: both
  short: >-
    SRC belgesi, ticari araçlarla yük veya yolcu taşıyan şoförler için zorunludur.
  answer: >-
    Belgesiz sürüşte şoföre ve işletmeciye ayrı ayrı para cezası verilir. Türler ve istisnalar [belge
    rehberinde](/guides/certificates).
  articles: ["4925/5", "4925/26"]
  keywords: ["SRC", "mesleki yeterlilik", "ticari şoför"]

- id: k1-or-k2
  question: "K1 ile K2 yetki belgesinin farkı nedir?"
  audience: both
  short: >-
    K1 yetki belgesi yurt içinde ticari eşya taşımak, K2 ise kendi yükünü taşımak içindir.
  answer: >-
    Türleri Karayolu Taşıma Yönetmeliği'nin 6. maddesi belirler. K2 ile ücret karşılığı başkasının yükünü taşımak
    belgenin kapsamı dışındadır ve para cezası gerektirir.
  articles: ["4925/5", "4925/26"]
  keywords: ["K belgesi", "K1", "K2", "yetki belgesi"]

- id: daily-driving-hours
  question: "Ağır vasıta şoförü günde kaç saat araç kullanabilir?"
  audience: both
  short: >-
    Ağır vasıta şoförü yurt içinde 24 saatte toplam 9 saatten, aralıksız da 4,5 saatten fazla araç kullanamaz.
  answer: >-
    4,5 saatin sonunda 45 dakika mola gerekir; bu mola sürüş içinde en az 15 dakikalık parçalara bölünebilir. Art arda
    iki haftanın toplamı 90 saati aşamaz. Yeni bir yönetmeliğin 27 Şubat 2027'ye kadar çıkması öngörülmüştür.
    [Süreleri kontrol edin](/tools/tachograph).
  articles: ["kty/98", "2918/49"]
  keywords: ["sürüş süresi", "9 saat", "4.5 saat", "mola"]

- id: rest-periods
  question: "Şoförün günlük ve haftalık dinlenmesi ne kadar olmalı?"
  audience: both
  short: >-
    Ağır vasıta şoförü kural olarak her gün kesintisiz 11 saat, en çok altı günlük sürüşten sonra da en az 24 saat
    dinlenmelidir.
  answer: >-
    Günlük dinlenme haftada üç kez 9 saate inebilir; bölünürse bir parçası en az 8, toplamı 12 saat olmalıdır. İki
    şoförlü araçta her biri, 30 saatte en az 8 saat kesintisiz dinlenir. Günlük dinlenme ihlaline {{amount:49/3-d}},
    haftalığa {{amount:49/3-e}} ceza verilir. [İşletenin cezası](/questions/hours-operator-fine) bunun iki katıdır.
  articles: ["kty/98", "2918/49"]
  keywords: ["günlük dinlenme", "hafta tatili", "11 saat"]

- id: hours-operator-fine
  question: "Sürüş süresi ihlalinde işletene de ceza yazılır mı?"
  audience: officer
  short: >-
    Sürüş ve dinlenme süresi ihlalinde, denetim görevini yapmayan işletene de sürücünün cezasının iki katı yazılır.
  answer: >-
    Bu ceza plaka üzerinden düzenlenir. Sürücü aynı zamanda işletense yalnız iki kat tutar uygulanır. İkinci şoför
    bulundurma kuralına uymayan işletene ayrıca {{amount:49/5}} ceza verilir.
  articles: ["2918/49"]
  keywords: ["işleten", "iki kat", "takograf cezası"]

- id: tachograph-required
  question: "Hangi araçlarda takograf zorunlu?"
  audience: both
  short: >-
    Takograf kural olarak, azami yüklü ağırlığı 3.500 kg'ı aşan yük taşıtlarında ve yolcu taşımacılığında kullanılan,
    sürücü dâhil 17'den fazla koltuklu taşıtlarda zorunludur.
  answer: >-
    Kapsama 2026'da giren araçlar için model yılına göre geçiş süreleri, bazı araçlar için de muafiyet vardır.
    Takografı olmayan veya çalışmayan aracın sürücüsüne {{amount:31/1-b}} ceza verilir. Araç, eksik giderilene kadar
    men edilir. Sürücü işleten değilse, denetim görevini yapmayan işletene de cezanın iki katı yazılır.
  articles: ["2918/31", "2918/gecici-27"]
  keywords: ["takograf zorunluluğu", "3.5 ton", "17 koltuk"]

- id: another-drivers-card
  question: "Başkasının takograf kartıyla sürmenin cezası nedir?"
  audience: both
  short: >-
    Başkasının takograf kartıyla araç kullanana {{amount:31/4-b}} ceza verilir ve ehliyeti 30 gün geri alınır.
  answer: >-
    Bir yıl içinde tekrarında ceza {{amount:31/4-b#2}} olur, süre 90 güne çıkar. Kartının başkasınca kullanılmasını
    önlemeyen kart sahibine {{amount:31/5}} ceza yazılır. Sürücü aracın işleteni değilse, denetim görevini yapmayan
    işletene de sürücünün cezasının iki katı uygulanır. Sürücü, şartları sağlayana kadar takograflı araç süremez.
    Ehliyetin geri verilmesi için bütün trafik cezalarının ödenmesi gerekir.
  articles: ["2918/31"]
  keywords: ["takograf kartı", "başkasının kartı", "kartsız"]

- id: camera-and-tracker-dates
  question: "Taksi, minibüs ve otobüste kamera ve takip sistemi ne zaman zorunlu olacak?"
  audience: both
  short: >-
    Ticari yolcu taşıtlarındaki kamera, takip sistemi ve acil durum butonu şartı Aralık 2026'da ertelendi. İkinci bir
    kaynakla doğrulanmamış yeni takvim, model yılına göre 2028 ile 2032 arasına yayılıyor.
  answer: |-
    Kamera ve kayıt cihazı taksi, dolmuş, toplu taşıma aracı ile ticari minibüs ve otobüslerde; takip sistemi ve acil
    durum butonu taksi ve taksi dolmuşlarda aranır. UKOME veya il trafik komisyonu son ikisini başka taşıtlarda da
    isteyebilir.

    | Model yılı | Şu günden sonraki ilk muayenede |
    | --- | --- |
    | 2025-2027 | 1 Ocak 2028 |
    | 2022-2024 | 1 Ocak 2029 |
    | 2018-2021 | 1 Ocak 2030 |
    | 2014-2017 | 1 Ocak 2031 |
    | 2013 ve öncesi | 1 Ocak 2032 |

    İlk kez 1 Ocak 2028'den sonra tescil edilen taşıtta donanım tescil sırasında aranır. Tarihler [Resmî
    Gazete'nin](https://www.resmigazete.gov.tr/eskiler/2026/12/20261219-3.htm) taranmış sayfasından okundu; kendi
    satırınızı oradan kontrol edin. Okul servisleri için ayrı bir geçiş hükmü de vardır.
  articles: ["kty/gecici-12", "kty/cetvel-1", "kty/ek-4", "kty/gecici-13"]
  keywords: ["araç içi kamera", "takip cihazı", "acil durum butonu", "panik butonu", "kamera zorunluluğu"]

- id: dangerous-goods-2026
  question: "Tehlikeli madde (ADR) taşımacılığında Ekim 2026'da ne değişti?"
  audience: both
  short: >-
    Tehlikeli madde yönetmeliğinin para cezaları 17 Ekim 2026'da yeniden yazıldı. Yeni metin, SRC5 belgesinin taşıma
    boyunca şoförün yanında bulunmasını da ister.
  answer: >-
    Uygunluk belgesi ile taşıma evrakı eskisi gibi araçta bulunur. Yükün içeriğinden şüphelenildiğinde bakılan
    Güvenlik Bilgi Formu da artık taşıma boyunca araçta tutulur. Cezalar gönderen, paketleyen, yükleyen, dolduran,
    taşımacı, sürücü, alıcı ve boşaltan için ayrı ayrı belirlenir; çoğu, çiğnenen her bent için ayrıca yazılır. [Ceza
    rehberindeki](/penalties?subject=dangerous-goods) yeni tutarlar [Resmî
    Gazete'nin](https://www.resmigazete.gov.tr/eskiler/2026/10/20261017.pdf) taranmış sayfalarından okundu; ikinci bir
    kaynakla doğrulanmadı.
  articles: ["tehlikeli-madde/36", "tehlikeli-madde/23", "tehlikeli-madde/32"]
  keywords: ["ADR cezası", "tehlikeli madde", "SRC5", "taşıma evrakı"]

- id: weighing-tolerance
  question: "Kantarda tolerans ne kadar?"
  audience: both
  short: >-
    Kantarda tartı toleransı, aracın azami ağırlığının %3,75'i ile 500 kg'ın toplamıdır.
  answer: >-
    40 tonluk araçta 42 tona kadar fazla yük cezası yazılmaz. Ceza kademesi de bu toplam üzerinden hesaplanır. [Fazla
    yükü hesaplayın](/tools/overload). Ocaktan veya tarladan stok alanına, karayolunda en çok 1 km ve 60 km/s ile
    yapılan taşımada ağırlık %15'e kadar aşılabilir.
  articles: ["yukleme/7", "2918/65"]
  keywords: ["tartı toleransı", "tonaj", "kantar", "fazla yük"]

- id: overload-who-pays
  question: "Fazla yük cezası kime yazılır, araç bağlanır mı?"
  audience: both
  short: >-
    Fazla yük cezası işletene ve yükü gönderene ayrı ayrı yazılır. Aşım %20'den fazlaysa yük uygun duruma getirilmeden
    araç yola devam edemez.
  answer: >-
    İkisi aynı kişiyse ceza yalnız işletene yazılır; gönderen birden fazlaysa iki cezanın toplamını işleten öder.
    Tutar, aşım oranına göre {{amount:65/1-b(a)}} ile {{amount:65/1-b(e)}} arasındadır. Uluslararası taşıma yapan
    yabancı plakalı araç, ceza ödenmeden ülkeden çıkamaz.
  articles: ["2918/65", "kty/125"]
  keywords: ["tonaj cezası", "gönderen", "işleten", "yük indirme"]

- id: skipping-weighbridge
  question: "Kantara girmeden geçmenin cezası nedir?"
  audience: both
  short: >-
    İşarete veya uyarıya rağmen kantara girmeyen aracın plakasına {{amount:65/4-a}} ceza yazılır.
  answer: >-
    Aracın fazla yüklü olması gerekmez. Ağırlık veya boyut denetimini engelleyen sürücüye ya da işletene de
    {{amount:65/4-b}} ceza verilir.
  articles: ["2918/65", "2918/116"]
  keywords: ["kantardan kaçma", "tartıya girmeme"]

- id: unlicensed-taxi
  question: "Korsan taşımacılığın cezası nedir, yolcuya da yazılır mı?"
  audience: both
  short: >-
    Belediye sınırları içinde izinsiz (korsan) yolcu taşıyana {{amount:Ek-2/3-a}}, ayırıcı işareti olmayan böyle bir
    araca binen yolcuya {{amount:Ek-2/6}} ceza verilir.
  answer: >-
    Sürücünün ehliyeti 30 gün geri alınır, araç 60 gün men edilir; bir yıl içinde tekrarında para cezası ikiye
    katlanır. Ehliyetin geri verilmesi için bütün trafik cezalarının ödenmesi gerekir. İzni olup konusu dışında
    taşıyana {{amount:Ek-2/3-b}} ceza ve 30 gün men, güzergâhı dışında taşıyana {{amount:Ek-2/3-c}} ceza ve 15 gün men
    uygulanır.
  articles: ["2918/ek-2"]
  keywords: ["korsan taksi", "korsan taşımacılık", "izinsiz servis"]
