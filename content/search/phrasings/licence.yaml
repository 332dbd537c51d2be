# How people ask about the driving licence, its points and its codes.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/questions/points-limit: >-
  kaç puanda ehliyet gider, 100 puan dolunca ne olur, ceza puanı sınırı kaç, puanım doldu ehliyeti kaç ay alırlar, yüz
  puanı geçtim, ikinci kez 100 puan doldurmak, puandan ehliyet kaptırmak, ceza puanı limiti, 80 puanım var ehliyetim
  alınır mı, bir yılda en fazla kaç puan hakkım var, üçüncü kez puan dolarsa iptal mi, puanlar birikince ehliyete el
  konur mu, penalty points limit, 100 ceza puanı ehliyet kaç ay, puanım sınıra yaklaştı, kaç puan toplayınca belge
  alınır, 95 puandayım bir ceza daha yersem, puan yüzünden iki ay ehliyetsiz kalmak, ceza puanı üst sınırı aşıldı, 100
  puan dolarsa, bu yıl üst üste ceza yedim puanım doksanı buldu ehliyet ne zaman elden gider, puan sınırı, kaç puanda
  el konur

/questions/points-expiry: >-
  ceza puanları ne zaman sıfırlanır, puanlar kaç ayda düşer, yılbaşında puan silinir mi, ceza puanı ne kadar süre
  kalır, geçen seneki puanlarım duruyor mu, cezayı ödeyince puan silinir mi, ehliyet puanı geri gelir mi, puan
  sildirme, puanım ne zaman temizlenir, ceza puanı kalıcı mı, eski puanlar kendiliğinden gider mi, puanın geçerlilik
  süresi, bir yıl dolunca puan gider mi, puanlar her sene yenileniyor mu, 365 gün sonra puan düşer mi, ocakta puanlar
  sıfırdan mı başlar, işlenen puan ne kadar süre sicilde durur, puanım ne zaman eski hâline döner, puan ne zaman
  silinir, geçen şubatta yirmi puan yazılmıştı hâlâ hesabımda sayılıyor mu, puan sıfırlanması, puanların ömrü

/questions/probation-cancellation: >-
  stajyer ehliyet hangi durumda iptal olur, aday sürücü kaç puanda ehliyeti kaybeder, stajyerlik ne zaman yanar, yeni
  ehliyetliyim ceza yedim ehliyetim gider mi, aday sürücü kaç kırmızıda iptal, stajyerken alkollü yakalandım, acemi
  sürücünün ehliyeti ne zaman alınır, ilk iki yılda kaç ceza hakkım var, stajyer sürücü üç kez kemer cezası, aday
  sürücülük kaç yıl sürer, ehliyeti yeni aldım radara girdim iptal olur mu, 75 puanı aşan aday, stajyerlik ne zaman
  biter, altı aylık ehliyetim var yanar mı, aday belge iptal şartları, aday sürücüyüm hızdan ehliyetim alınırsa
  tamamen gider mi, stajyerken telefon cezası yedim, yeni sürücü hangi hatada ehliyeti kaybeder, iki yıl dolmadan ceza
  yersem, stajyer ehliyette puan sınırı, adaylık döneminde 0.25 promil, geçen yıl aldığım ehliyet iptal edilir mi,
  deneme süresindeki sürücü, stajyer ehliyet iptali, belgemi sekiz ay önce aldım iki kere kırmızıda geçtim elimden
  alırlar mı, aday sürücü puan sınırı, çaylak şoförüm hangi cezada ehliyet yanar

/questions/probation-new-licence: >-
  stajyer ehliyetim iptal oldu tekrar nasıl alırım, aday ehliyet yandı şimdi ne yapacağım, iptalden sonra yeniden
  kursa gitmek gerekir mi, baştan sınava mı gireceğim, stajyerliği yakan ne kadar bekler, iptal edilen ehliyeti
  yeniden almak için psikoteknik, adaylıkta ehliyeti kaptırdım geri alabilir miyim, sıfırdan ehliyet alma şartları,
  ehliyet iptali sonrası psikiyatri raporu, iptalden sonra ne zaman kursa yazılabilirim, stajyerken ehliyetim gitti
  yeniden almak için ne gerekir, aday belgesi iptalinden sonra süreç, yanan ehliyet için tekrar sürücü kursu, iptal
  sonrası yazılı ve direksiyon sınavı, 75 puandan iptal oldu tekrar başvuru, ikinci kez ehliyet çıkarmak, iptal
  sonrası yeniden ehliyet, adaylık dönemimde belgem iptal edildi tekrar direksiyona geçmek için hangi aşamalar var,
  stajyerlik yandı ne yapmalı, yanan ehliyeti tekrar almak

/questions/driving-without-licence: >-
  ehliyetsiz araba sürmenin cezası, ehliyetim yok yakalanırsam ne olur, ehliyetsiz yakalandım kaç para, hiç ehliyet
  almadan motor kullanmak, ehliyetsiz birine araba verirsem bana da ceza gelir mi, ehliyeti olmayan oğlum arabayla
  çevirmeye girdi, belgesiz sürücüye ve araç sahibine ceza, ehliyetsiz sürüşte ruhsat sahibi ne öder, ehliyeti olmayan
  arkadaşıma kullandırdım, sürücü belgesi olmadan trafiğe çıkmak, ehliyetsiz kullanmak kaç bin lira, kursa gidiyorum
  daha ehliyetim yok sürersem, ehliyetsiz eşim arabayı sürerken durduruldu, şahsın hiç sürücü belgesi yok, ehliyetsiz
  yakalanınca araç sahibine de yazılır mı, 17 yaşında ehliyetsiz yakalandı, ehliyetsiz sürüş cezası, kardeşimin daha
  belgesi yok benim arabayla bakkala giderken durdurmuşlar ikimize de mi yazılır, ehliyetsize araç vermek, boş arazide
  ehliyetsiz direksiyon çalışmak

/questions/driving-while-suspended: >-
  ehliyetim alınmışken araba sürersem, ehliyeti kaptırdım yine de kullanıyorum yakalanırsam, alkolden ehliyeti alınan
  araç kullanırsa, el konulmuş ehliyetle yakalanmak, ehliyet polisteyken direksiyona geçmek, geri alma süresi dolmadan
  araç sürmek, iptal edilmiş ehliyetle trafiğe çıkmak, ehliyetim altı aylığına gitti işe arabayla gitsem, ehliyet
  askıdayken sürüş, cezalı ehliyetle çevirmeye girdim, belgesi geçici alınmış sürücü yakalandı, ehliyetim
  alıkonulmuşken tekrar yakalandım, kaptırılan ehliyetle trafiğe çıkmanın cezası, sürücü belgesi daimi iptal olan
  şahıs araç kullanıyor, iki aylık el koyma bitmeden sürsem, hızdan ehliyet gitti ama çalışmam lazım kullanırsam,
  ehliyetim emniyette araba sürebilir miyim, el konulan ehliyetle sürmek, belgem altı aylığına alındı mecbur kalıp
  arabayı çıkardım çevirmeye denk gelirsem ne olur, ehliyet alınmışken yakalanmak, geri alınmış belgeyle direksiyon

/questions/licence-left-at-home: >-
  ehliyeti evde unuttum, ehliyet yanımda yokken çevirmeye girdim, cüzdan evde kalmış ehliyet üstümde değil, ehliyet
  taşımamanın cezası, ehliyeti gösteremedim, ehliyetimi kaybettim araç kullanabilir miyim, ehliyeti yanında
  bulundurmak zorunlu mu, belgesi var ama ibraz edemiyor, ehliyeti almadan evden çıkmışım, ehliyet diğer çantada
  kaldı, ehliyetim var ama üzerimde yoktu, cüzdansız çıktım polis durdurdu, ehliyet kartı olmadan sürmek, ehliyetim
  çalındı yenisi gelmedi, belgeyi unutan ehliyetsiz sayılır mı, ehliyet ibraz etmeme, ehliyet yanımda değil, aceleyle
  çıkarken cüzdanı masada bırakmışım polis belge sorarsa ne kadar yazar, ehliyeti unutma cezası, ehliyet montun
  cebinde kaldı

/questions/expired-licence: >-
  ehliyetimin süresi bitmiş ceza yer miyim, tarihi geçmiş ehliyetle araç kullanmak, eski tip ehliyetle yakalanırsam,
  ehliyeti yenilemedim çevirmede ne olur, eski ehliyet hâlâ geçerli mi, günü geçmiş sürücü belgesi cezası, çipsiz
  ehliyetle trafiğe çıkmak, ehliyeti değiştirmeyi unuttum, geçerliliği dolan ehliyete el konur mu, yenilenmemiş
  ehliyetin cezası, ehliyetin geçerlilik tarihi dolmuş fark etmedim, eski model ehliyetle sürmenin cezası, 2016 öncesi
  ehliyeti değiştirmedim polis ne yapar, on yılı dolan ehliyetle yakalandım, süresi biten belgeyle sürücüye işlem,
  vadesi geçmiş ehliyet, süresi dolmuş ehliyet, kartın üstündeki tarih geçen ay bitmiş bu hâlde durdurulursam ne
  yazarlar, eski tip ehliyet cezası, babam hâlâ eski ehliyetiyle geziyor

/questions/licence-validity: >-
  ehliyet kaç yıl geçerli, ehliyetin süresi ne zaman dolar, B sınıfı kaç senede bir yenilenir, kamyon otobüs ehliyeti
  kaç yılda değişir, ehliyet ömür boyu mu, sürücü belgesinin geçerlilik süresi, ehliyeti ne sıklıkla yenilemek
  gerekir, on yılda bir ehliyet değişiyor mu, ağır vasıta ehliyeti beş yıl mı, ehliyetin son kullanma tarihi, yeni tip
  ehliyet kaç yıllık, motor ehliyeti ne kadar süre geçerli, C D sınıfı yenileme aralığı, 2017'de aldığım ehliyet ne
  zaman biter, ehliyetin ömrü, ehliyet geçerlilik süresi, aldığım belgeyi kaç sene sonra değiştirmem gerekecek,
  ehliyet kaç yıllık, tır ehliyeti kaç senede biter

/questions/wrong-licence-class: >-
  B ehliyetle kamyon sürmenin cezası, ehliyet sınıfım yetmiyor, araba ehliyetiyle büyük motor kullanırken yakalandım,
  yetersiz sınıf ehliyet cezası, A2 ile 600 cc sürersem ceza, farklı sınıf belgeyle araç kullanmak, otomobil
  ehliyetiyle minibüs otobüs kullanırsam ne olur, sınıf dışı araç kullanma, ehliyeti araca uygun değil, belgesi o
  aracı kapsamıyor, B ile tır otobüs sürerken yakalandı, motor ehliyetim yok araba ehliyetim var ceza ne, A1 ehliyetle
  250'lik motor cezası, sınıfı tutmayan ehliyet ehliyetsiz sayılır mı, yetersiz ehliyette araç sahibine ceza, C
  ehliyetle dorse çekmek, yetersiz ehliyet, sadece otomobil belgem var patron kamyonu verdi yakalanırsam ne olur,
  sınıf uyuşmazlığı cezası, şahsın belgesi B ama çekici kullanıyor

/questions/class-b-motorcycle: >-
  araba ehliyetiyle motor sürülür mü, B sınıfı ile 125 cc kullanabilir miyim, B ehliyet kaç cc motora yeter, 50 cc
  için ayrı ehliyet gerekir mi, otomobil ehliyetiyle motosiklet şartları, 125'lik motor için sınava girmek lazım mı, B
  ehliyete A1 ekletmek, B ile moped sürmek, B ehliyetle motokuryelik yapılır mı, normal ehliyetle küçük motor, 125 cc
  yasası çıktı mı, B ehliyeti olan 125 cc scooter motor sürebilir mi, motor ehliyeti almadan hangi motora binerim, iki
  yıllık B ehliyetle motosiklet hakkı, 100 110 cc motor için B yeter mi, ellilik motora araba ehliyeti, elektrikli
  motor B ile kullanılır mı, B ile 125 cc, otomobil belgem var işe gidip gelmek için küçük bir motosiklet alsam ayrıca
  ehliyet gerekir mi, B ehliyetle motor, araba ehliyetiyle vespa

/questions/class-b-trailer: >-
  karavan çekmek için hangi ehliyet lazım, B ehliyetle römork takılır mı, 750 kilo üstü karavan ehliyeti, BE ehliyet
  ne zaman gerekir, arabanın arkasına römork bağlamak için belge, tekne römorku çekebilir miyim, çekme karavana normal
  ehliyet yeter mi, B sınıfı kaç kilo römork çeker, hafif römork sınırı, karavan aldım ehliyetim yetiyor mu, O1 O2
  karavan için ehliyet, yük römorku çekmek için ek sınav, bir tonluk karavana hangi belge, kod 96 nasıl alınır,
  otomobille treyler çekmek, römork ehliyeti, yazın arabanın arkasına karavan takıp gezeceğiz mevcut belgem buna izin
  veriyor mu, B ile karavan, küçük römork için ek belge

/questions/licence-ages: >-
  ehliyet almak için yaş sınırı, kaç yaşında ehliyet alabilirim, 17 yaşında ehliyet alınır mı, motor ehliyeti yaşı
  kaç, 16 yaşında hangi ehliyet alınır, tır kamyon ehliyeti için kaç yaş, otobüs ehliyeti yaş şartı, A2 için kaç
  yaşında olmak lazım, oğlum ne zaman ehliyete başvurabilir, en erken kaç yaşında araba sürülür, A sınıfı 24 yaş,
  minimum driving age, 18'ime girmeden kursa başlayabilir miyim, lise öğrencisi motor ehliyeti alabilir mi, ehliyette
  asgari yaş, 21 yaşında hangi sınıflar alınır, A1 yaşı, yaşım ehliyete tutuyor mu, büyük motor için yaş, ehliyet
  yaşı, kızım on altısına girdi motosiklet belgesi için başvurabilir mi, kamyon ehliyeti yaş sınırı, en küçük kaç
  yaşında belge verilir

/questions/certificate-before-licence: >-
  sınavı geçtim ehliyet gelmeden araba sürebilir miyim, sürücü sertifikasıyla trafiğe çıkılır mı, direksiyonu kazandım
  kartım daha çıkmadı, kurs belgesi ehliyet yerine geçer mi, sertifikayla yakalanırsam ceza, nüfusa başvurmadan araç
  kullanmak, ehliyetim postada basılmasını bekliyorum, kursu bitirdim hemen sürebilir miyim, sertifikayı ehliyete
  çevirmedim, dün direksiyon sınavını verdim, sınavları bitirdim harcı yatırmadım sürebilir miyim, e-Devlet'te
  sertifikam görünüyor araba kullanabilir miyim, ehliyeti kazandım ama henüz almadım, sürücü sadece kurs sertifikası
  gösterdi, sınavı geçtiğim gün trafiğe çıkmak, ehliyet elime geçmeden yakalanırsam, sertifikayla araç kullanmak,
  direksiyon sınavından geçtim kart basılana kadar babamın arabasını sürsem ceza yer miyim, ehliyet gelmeden sürmek,
  kurs bitti kart yok

/questions/foreign-licence: >-
  yabancı ehliyetle Türkiye'de araç kullanılır mı, Alman ehliyeti burada geçerli mi, yurt dışı ehliyetiyle kaç ay
  sürebilirim, yabancı ehliyeti Türk ehliyetine çevirmek, turist kendi ülkesinin ehliyetiyle sürebilir mi, Suriye Irak
  İran ehliyeti geçer mi, gurbetçinin ehliyeti kaç yıl geçerli, ehliyet tercümesi gerekli mi, Kıbrıs Azerbaycan Rus
  ehliyeti, Avrupa ehliyetim var kesin dönüş yaptım, yabancı uyruklu sürücünün belgesi, Hollanda Fransa İngiltere
  Amerika'dan aldığım ehliyet, foreign driving licence in Turkey, yurt dışında aldığım ehliyetle burada ceza yer
  miyim, altı ayı geçen yabancı ehliyet, oturma izni olan yabancı kendi ehliyetini kullanır mı, uluslararası ehliyet
  geçiyor mu, Ukrayna ehliyetli sürücüye işlem, noter onaylı çeviri olmadan yabancı belge, yabancı ehliyet
  geçerliliği, on yıldır Belçika'da yaşıyordum temelli döndüm oranın belgesiyle ne kadar süre gezebilirim, yurt dışı
  ehliyeti değiştirme, Özbek Türkmen ehliyeti

/questions/health-report-where: >-
  ehliyet raporu nereden alınır, sağlık ocağı sürücü raporu verir mi, aile doktorundan ehliyet raporu, sürücü olur
  raporunu kim verir, özel hastaneden ehliyet raporu geçerli mi, rapor için devlet hastanesine gitmek şart mı, ehliyet
  için hangi doktora gidilir, ehliyet sağlık muayenesi nerede yapılır, özel klinik raporu olur mu, ehliyet için sağlık
  raporu aile hekiminden olur mu, sürücü raporu hangi hastaneden, yenileme için rapor nereden çıkar, tıp merkezi
  poliklinik sürücü raporu, aile hekimi rapor vermedi sevk etti, ehliyet sağlık raporu, kursa yazılacağım istenen
  raporu mahalledeki sağlık merkezinden alabilir miyim, sürücü raporu nereden

/questions/colour-blindness: >-
  renk körü ehliyet alabilir mi, gözlüklüyüm ehliyet verirler mi, gözüm bozuk ehliyete engel mi, tek gözü gören
  ehliyet alır mı, renkleri ayırt edemiyorum, miyop astigmat ehliyet, lensle araç kullanılır mı, göz numarası yüksek
  olana ehliyet, daltonizm, gözlük takmadan sürersem, kırmızıyla yeşili karıştırıyorum, ehliyette görme şartı, bir
  gözüm görmüyor ehliyet alabilir miyim, göz tembelliği ehliyete mani mi, renk testinden kalırsam, gözlükle ehliyet
  sınavı, az gören sürücü olabilir mi, numaralı gözlük kullanıyorum, renk körlüğü ehliyet, gözlerim dört numara bozuk
  kursa yazılsam rapor alabilir miyim, tek gözle ehliyet, monoküler sürücü

/questions/getting-licence-back: >-
  ehliyetimi nasıl geri alırım, süre doldu ehliyeti vermiyorlar, alkolden alınan ehliyet nasıl geri alınır, ehliyeti
  geri almak için cezayı ödemek şart mı, altı ay bitti ehliyetimi nereden teslim alacağım, el konulan ehliyetin
  iadesi, borcum varken ehliyet iade edilir mi, ehliyeti geri almak için psikoteknik gerekir mi, kaptırdığım ehliyete
  ne zaman kavuşurum, 30 gün doldu ehliyet otomatik açılır mı, sürücü davranışlarını geliştirme eğitimi, ehliyet iade
  şartları, ceza süresi bitti ehliyet için nereye gideceğim, 60 gün geçti belgemi teslim almak, ehliyetin iadesi için
  borçları kapatmak, alınan ehliyet ne zaman geri verilir, hızdan giden ehliyeti geri almak, iki yıl doldu psikiyatri
  raporu istiyorlar, cezayı ödemeden ehliyetimi verirler mi, ehliyet iadesi, alkolden giden belgemin süresi haftaya
  doluyor teslim almak için ne götürmeliyim, ehliyeti geri alma şartları, günü doldu ama sistemde hâlâ el konulmuş
  görünüyor, SÜDGE kursu

/questions/who-withdraws-licence: >-
  ehliyete kim el koyabilir, polis ehliyetimi alabilir mi, mahkeme kararı olmadan ehliyet alınır mı, sürücü belgesini
  geri almaya kim yetkili, ehliyet iptal kararını kim verir, geri alma tutanağını kim düzenler, jandarmanın ehliyete
  el koyma yetkisi, belgeyi yerinde biz mi alıyoruz hâkim mi, trafik polisi yolda ehliyeti alıkoyabilir mi, ehliyet
  geri alma işlemini kolluk mu yapar, el koymak için hâkim kararı gerekir mi, memurun belgeyi alma hakkı var mı,
  geçici geri almada yetkili makam, hangi hâllerde ehliyeti mahkeme alır, ehliyete el koyma yetkisi, yolda memur
  belgemi alıp gitti hâkim kararı olmadan bunu yapabilir mi, ehliyeti kim iptal eder

/questions/driver-visibly-unfit: >-
  sürücü hasta görünüyor ne işlem yapılır, sağlık nedeniyle ehliyet geri alınır mı, çok yaşlı sürücü araç
  kullanamayacak durumda, sürücüyü sağlık muayenesine sevk etmek, denetimde sürücünün iyi görmediği anlaşıldı,
  sonradan hastalanan kişinin ehliyeti, sara nöbeti geçiren sürücü, eli ayağı titreyen şoför, sağlık şartını kaybeden
  sürücü, bedensel engeli ortaya çıkan sürücünün belgesi, sürücüde felç bunama belirtisi var, araç süremeyecek kadar
  rahatsız şoför, sağlığı bozulan sürücünün ehliyetine el konur mu, polis hastalık şüphesiyle doktora gönderebilir mi,
  yaşlı babamın ehliyeti sağlıktan alınır mı, akli dengesi yerinde olmayan sürücü, ileri yaştaki sürücünün belgesini
  alabilir miyiz, zor yürüyen zor gören sürücü, hasta sürücüye işlem, durdurduğumuz amca seksen beş yaşında zor
  duyuyor muayeneye gönderebilir miyiz, sağlıktan belge geri alma, alzheimer hastası araç kullanıyor

/guides/licence-classes: >-
  hangi ehliyetle hangi araç kullanılır, B sınıfı ehliyet neleri kullanır, A1 A2 A farkı nedir, kamyonet için hangi
  ehliyet, tır için hangi sınıf gerekir, traktör ehliyeti hangi sınıf, minibüs sürmek için ne ehliyeti lazım, C CE D
  D1 sınıfı ne demek, ehliyet türleri, ATV için ehliyet, iş makinesi G sınıfı, B ehliyetle traktör sürülür mü, ehliyet
  kategorileri tablosu, 250 cc motora hangi ehliyet, M sınıfı F sınıfı neyi kapsar, otobüs ehliyeti, ehliyetim hangi
  araçları kapsıyor, 3,5 ton üstü için hangi ehliyet, 16 kişilik minibüse B yeter mi, A2 kaç kW motor sürer, E sınıfı
  şimdi hangisi, C ehliyeti neleri sürer, forklift kepçe için ehliyet, motokaravan hangi sınıfla kullanılır, B1 ne işe
  yarar, ehliyet sınıfları, elimdeki belgeyle minibüs kamyonet traktör hangilerini sürebilirim, C sınıfı ne kullanır,
  D ehliyet

/guides/licence-renewal: >-
  ehliyet nasıl yenilenir, ehliyet yenilemek için gerekli evraklar, eski ehliyeti yenisiyle değiştirmek, ehliyet
  yenileme randevusu nereden alınır, yenilerken tekrar sınav var mı, çipli ehliyete geçiş, eski tip ehliyet değişimi
  son tarih, ehliyetimin süresi doluyor ne yapmalıyım, nüfus müdürlüğüne ne götüreceğim, biyometrik fotoğraf gerekir
  mi, yeni kart gelene kadar geçici belge, şeker epilepsi uyku apnesi hastası ehliyet raporu, ehliyet süresini uzatma,
  ehliyeti değiştirmek için nereye başvurulur, sürücü belgesi yenileme adımları, yenileme için hangi belgeler
  isteniyor, süresi biten ehliyeti yeniletmek, yurt dışından konsoloslukta ehliyet yenileme, eski ehliyeti hâlâ
  değiştirebilir miyim, ehliyet yenileme, kartımın süresi gelecek ay bitiyor nereye hangi evrakla gideceğim, ehliyet
  değiştirme

/guides/penalty-points: >-
  ceza puanı sistemi nasıl işler, ceza puanı nedir, hangi ceza kaç puan, puanlar nasıl toplanıyor, aday sürücülük
  nedir, stajyer ehliyet kuralları, ehliyet puanı nasıl hesaplanır, puan dolunca eğitim ve psikoteknik, yeni
  sürücülerin puan sınırı, ehliyetten puan düşmesi ne demek, puan sistemi, her cezada ehliyete puan işleniyormuş bunun
  mantığı nedir, ceza puanları nasıl birikir

/guides/restriction-codes: >-
  ehliyetin arkasındaki kodlar ne anlama geliyor, ehliyette 12. sütundaki rakamlar, kısıtlama kodu nasıl kaldırılır,
  ehliyetteki koda uymazsam ceza, otomatik ehliyetle manuel araba sürülür mü, otomatik vites ehliyetiyle düz vites
  kullanmanın cezası, lazer oldum gözlük kodunu sildirmek, ehliyete yanlış kod yazılmış, engelli ehliyeti özel
  tertibat kodu, ehliyette gözlük yazıyor takmazsam ne olur, kısıtlı ehliyet, ehliyetin arka yüzünde sayılar var ne
  demek, otomatikten manuele geçmek, gözlük şartı olan sürücü gözlüksüz yakalandı, kısıt kodunu kim koyar, ehliyetteki
  sağlık kodu, ehliyet kısıt kodları, belgeyi otomatikten aldım düz vitesli şirket aracını sürersem ne olur,
  ehliyetteki rakamlar

/licence-codes?q=01.01: >-
  gözlük kodu, gözlüklü sürücü, miyop

/licence-codes?q=01.02: >-
  lens kodu

/licence-codes?q=01.06: >-
  gözlük lens kodu, göz bozukluğu kodu

/licence-codes?q=02: >-
  işitme cihazı, kulaklık kodu, sağır sürücü, işitme engelli ehliyeti, duymayan

/licence-codes?q=03: >-
  takma kol bacak, ampute sürücü, protez kodu

/licence-codes?q=78: >-
  otomatik vites kodu, otomatik ehliyet, sadece otomatik, manuel düz vites süremez

/licence-codes?q=96: >-
  karavan kodu, römork kodu, B96

/questions/licence-on-id-card: >-
  ehliyeti e-Devlet'ten göstersem olur mu, kimliğe yüklü ehliyet geçerli mi, çipli kimlik ehliyet yerine geçer mi,
  telefondaki ehliyet fotoğrafı kabul edilir mi, dijital ehliyet, ehliyeti kimlikle birleştirdim kartı taşımalı mıyım,
  polise sadece kimlik göstersem yeter mi, barkodlu sürücü belgesi, hayat kimliğinle kolay, nüfus cüzdanına ehliyet
  tanımlatmak, cepten ehliyet göstermek, TC numaramı söylesem olur mu, kimlikte ehliyet, kartı taşımıyorum telefondan
  e-Devlet ekranını açsam memur kabul eder mi, e-Devlet ehliyet geçerli mi, ehliyeti yeni kimliğe işlettim

/questions/licence-fees: >-
  ehliyet harcı ne kadar, ehliyet yenileme ücreti kaç para, 2027 B sınıfı ehliyet fiyatı, eski ehliyeti değiştirmek
  kaça mal olur, değerli kâğıt bedeli ve vakıf payı, ehliyet çıkarma masrafı, yeni ehliyet için ne kadar yatırılır,
  motor ehliyeti harcı, kayıp ehliyet kart ücreti, eski tip ehliyeti geç yenileyen ne öder, sürücü belgesi parası,
  ehliyet yenilemek ne kadar tutuyor, bu sene ehliyet kaç lira oldu, ehliyet değişimi kaç TL, ehliyet harcı, sınavı
  kazandım kartı çıkartmak için devlete ne kadar ödeyeceğim, yenileme ücreti, ehliyet kaça çıkıyor
