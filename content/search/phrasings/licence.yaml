# How people ask about the driving licence, its points and its codes.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/questions/points-limit: >-
  kaç puanda ehliyet gider, 100 puan dolunca ne olur, ceza puanı sınırı kaç, puanım doldu ehliyeti kaç ay alırlar, yüz
  puanı geçtim, ikinci kez 100 puan doldurmak, puandan ehliyet kaptırmak, ceza puanı limiti, 80 puanım var ehliyetim
  alınır mı, bir yılda en fazla kaç puan hakkım var, üçüncü kez puan dolarsa iptal mi, puanlar birikince ehliyete el
  konur mu, penalty points limit

/questions/points-expiry: >-
  ceza puanları ne zaman sıfırlanır, puanlar kaç ayda düşer, yılbaşında puan silinir mi, ceza puanı ne kadar süre
  kalır, geçen seneki puanlarım duruyor mu, cezayı ödeyince puan silinir mi, ehliyet puanı geri gelir mi, puan
  sildirme, puanım ne zaman temizlenir, ceza puanı kalıcı mı, eski puanlar kendiliğinden gider mi, puanın geçerlilik
  süresi

/questions/probation-cancellation: >-
  stajyer ehliyet hangi durumda iptal olur, aday sürücü kaç puanda ehliyeti kaybeder, stajyerlik ne zaman yanar, yeni
  ehliyetliyim ceza yedim ehliyetim gider mi, aday sürücü kaç kırmızıda iptal, stajyerken alkollü yakalandım, acemi
  sürücünün ehliyeti ne zaman alınır, ilk iki yılda kaç ceza hakkım var, stajyer sürücü üç kez kemer cezası, aday
  sürücülük kaç yıl sürer, ehliyeti yeni aldım radara girdim iptal olur mu, 75 puanı aşan aday, stajyerlik ne zaman
  biter, altı aylık ehliyetim var yanar mı, aday belge iptal şartları

/questions/probation-new-licence: >-
  stajyer ehliyetim iptal oldu tekrar nasıl alırım, aday ehliyet yandı şimdi ne yapacağım, iptalden sonra yeniden
  kursa gitmek gerekir mi, baştan sınava mı gireceğim, stajyerliği yakan ne kadar bekler, iptal edilen ehliyeti
  yeniden almak için psikoteknik, adaylıkta ehliyeti kaptırdım geri alabilir miyim, sıfırdan ehliyet alma şartları,
  ehliyet iptali sonrası psikiyatri raporu, iptalden sonra ne zaman kursa yazılabilirim

/questions/driving-without-licence: >-
  ehliyetsiz araba sürmenin cezası, ehliyetim yok yakalanırsam ne olur, ehliyetsiz yakalandım kaç para, hiç ehliyet
  almadan motor kullanmak, ehliyetsiz birine araba verirsem bana da ceza gelir mi, ehliyeti olmayan oğlum arabayla
  çevirmeye girdi, belgesiz sürücüye ve araç sahibine ceza, ehliyetsiz sürüşte ruhsat sahibi ne öder, ehliyeti olmayan
  arkadaşıma kullandırdım, sürücü belgesi olmadan trafiğe çıkmak

/questions/driving-while-suspended: >-
  ehliyetim alınmışken araba sürersem, ehliyeti kaptırdım yine de kullanıyorum yakalanırsam, alkolden ehliyeti alınan
  araç kullanırsa, el konulmuş ehliyetle yakalanmak, ehliyet polisteyken direksiyona geçmek, geri alma süresi dolmadan
  araç sürmek, iptal edilmiş ehliyetle trafiğe çıkmak, ehliyetim altı aylığına gitti işe arabayla gitsem, ehliyet
  askıdayken sürüş, cezalı ehliyetle çevirmeye girdim, belgesi geçici alınmış sürücü yakalandı

/questions/licence-left-at-home: >-
  ehliyeti evde unuttum, ehliyet yanımda yokken çevirmeye girdim, cüzdan evde kalmış ehliyet üstümde değil, ehliyet
  taşımamanın cezası, ehliyeti gösteremedim, ehliyetimi kaybettim araç kullanabilir miyim, ehliyeti yanında
  bulundurmak zorunlu mu, belgesi var ama ibraz edemiyor, ehliyeti almadan evden çıkmışım, ehliyet diğer çantada kaldı

/questions/expired-licence: >-
  ehliyetimin süresi bitmiş ceza yer miyim, tarihi geçmiş ehliyetle araç kullanmak, eski tip ehliyetle yakalanırsam,
  ehliyeti yenilemedim çevirmede ne olur, eski ehliyet hâlâ geçerli mi, günü geçmiş sürücü belgesi cezası, çipsiz
  ehliyetle trafiğe çıkmak, ehliyeti değiştirmeyi unuttum, geçerliliği dolan ehliyete el konur mu, yenilenmemiş
  ehliyetin cezası

/questions/licence-validity: >-
  ehliyet kaç yıl geçerli, ehliyetin süresi ne zaman dolar, B sınıfı kaç senede bir yenilenir, kamyon otobüs ehliyeti
  kaç yılda değişir, ehliyet ömür boyu mu, sürücü belgesinin geçerlilik süresi, ehliyeti ne sıklıkla yenilemek
  gerekir, on yılda bir ehliyet değişiyor mu, ağır vasıta ehliyeti beş yıl mı, ehliyetin son kullanma tarihi

/questions/wrong-licence-class: >-
  B ehliyetle kamyon sürmenin cezası, ehliyet sınıfım yetmiyor, araba ehliyetiyle büyük motor kullanırken yakalandım,
  yetersiz sınıf ehliyet cezası, A2 ile 600 cc sürersem ceza, farklı sınıf belgeyle araç kullanmak, otomobil
  ehliyetiyle minibüs otobüs kullanırsam ne olur, sınıf dışı araç kullanma, ehliyeti araca uygun değil, belgesi o
  aracı kapsamıyor

/questions/class-b-motorcycle: >-
  araba ehliyetiyle motor sürülür mü, B sınıfı ile 125 cc kullanabilir miyim, B ehliyet kaç cc motora yeter, 50 cc
  için ayrı ehliyet gerekir mi, otomobil ehliyetiyle motosiklet şartları, 125'lik motor için sınava girmek lazım mı, B
  ehliyete A1 ekletmek, B ile moped sürmek, B ehliyetle motokuryelik yapılır mı, normal ehliyetle küçük motor, 125 cc
  yasası çıktı mı

/questions/class-b-trailer: >-
  karavan çekmek için hangi ehliyet lazım, B ehliyetle römork takılır mı, 750 kilo üstü karavan ehliyeti, BE ehliyet
  ne zaman gerekir, arabanın arkasına römork bağlamak için belge, tekne römorku çekebilir miyim, çekme karavana normal
  ehliyet yeter mi, B sınıfı kaç kilo römork çeker, hafif römork sınırı, karavan aldım ehliyetim yetiyor mu

/questions/licence-ages: >-
  ehliyet almak için yaş sınırı, kaç yaşında ehliyet alabilirim, 17 yaşında ehliyet alınır mı, motor ehliyeti yaşı
  kaç, 16 yaşında hangi ehliyet alınır, tır kamyon ehliyeti için kaç yaş, otobüs ehliyeti yaş şartı, A2 için kaç
  yaşında olmak lazım, oğlum ne zaman ehliyete başvurabilir, en erken kaç yaşında araba sürülür, A sınıfı 24 yaş,
  minimum driving age

/questions/certificate-before-licence: >-
  sınavı geçtim ehliyet gelmeden araba sürebilir miyim, sürücü sertifikasıyla trafiğe çıkılır mı, direksiyonu kazandım
  kartım daha çıkmadı, kurs belgesi ehliyet yerine geçer mi, sertifikayla yakalanırsam ceza, nüfusa başvurmadan araç
  kullanmak, ehliyetim postada basılmasını bekliyorum, kursu bitirdim hemen sürebilir miyim, sertifikayı ehliyete
  çevirmedim, dün direksiyon sınavını verdim

/questions/foreign-licence: >-
  yabancı ehliyetle Türkiye'de araç kullanılır mı, Alman ehliyeti burada geçerli mi, yurt dışı ehliyetiyle kaç ay
  sürebilirim, yabancı ehliyeti Türk ehliyetine çevirmek, turist kendi ülkesinin ehliyetiyle sürebilir mi, Suriye Irak
  İran ehliyeti geçer mi, gurbetçinin ehliyeti kaç yıl geçerli, ehliyet tercümesi gerekli mi, Kıbrıs Azerbaycan Rus
  ehliyeti, Avrupa ehliyetim var kesin dönüş yaptım, yabancı uyruklu sürücünün belgesi, Hollanda Fransa İngiltere
  Amerika'dan aldığım ehliyet, foreign driving licence in Turkey

/questions/health-report-where: >-
  ehliyet raporu nereden alınır, sağlık ocağı sürücü raporu verir mi, aile doktorundan ehliyet raporu, sürücü olur
  raporunu kim verir, özel hastaneden ehliyet raporu geçerli mi, rapor için devlet hastanesine gitmek şart mı, ehliyet
  için hangi doktora gidilir, ehliyet sağlık muayenesi nerede yapılır, özel klinik raporu olur mu

/questions/colour-blindness: >-
  renk körü ehliyet alabilir mi, gözlüklüyüm ehliyet verirler mi, gözüm bozuk ehliyete engel mi, tek gözü gören
  ehliyet alır mı, renkleri ayırt edemiyorum, miyop astigmat ehliyet, lensle araç kullanılır mı, göz numarası yüksek
  olana ehliyet, daltonizm, gözlük takmadan sürersem, kırmızıyla yeşili karıştırıyorum, ehliyette görme şartı

/questions/getting-licence-back: >-
  ehliyetimi nasıl geri alırım, süre doldu ehliyeti vermiyorlar, alkolden alınan ehliyet nasıl geri alınır, ehliyeti
  geri almak için cezayı ödemek şart mı, altı ay bitti ehliyetimi nereden teslim alacağım, el konulan ehliyetin
  iadesi, borcum varken ehliyet iade edilir mi, ehliyeti geri almak için psikoteknik gerekir mi, kaptırdığım ehliyete
  ne zaman kavuşurum, 30 gün doldu ehliyet otomatik açılır mı, sürücü davranışlarını geliştirme eğitimi, ehliyet iade
  şartları

/questions/who-withdraws-licence: >-
  ehliyete kim el koyabilir, polis ehliyetimi alabilir mi, mahkeme kararı olmadan ehliyet alınır mı, sürücü belgesini
  geri almaya kim yetkili, ehliyet iptal kararını kim verir, geri alma tutanağını kim düzenler, jandarmanın ehliyete
  el koyma yetkisi, belgeyi yerinde biz mi alıyoruz hâkim mi, trafik polisi yolda ehliyeti alıkoyabilir mi

/questions/driver-visibly-unfit: >-
  sürücü hasta görünüyor ne işlem yapılır, sağlık nedeniyle ehliyet geri alınır mı, çok yaşlı sürücü araç
  kullanamayacak durumda, sürücüyü sağlık muayenesine sevk etmek, denetimde sürücünün iyi görmediği anlaşıldı,
  sonradan hastalanan kişinin ehliyeti, sara nöbeti geçiren sürücü, eli ayağı titreyen şoför, sağlık şartını kaybeden
  sürücü, bedensel engeli ortaya çıkan sürücünün belgesi

/guides/licence-classes: >-
  hangi ehliyetle hangi araç kullanılır, B sınıfı ehliyet neleri kullanır, A1 A2 A farkı nedir, kamyonet için hangi
  ehliyet, tır için hangi sınıf gerekir, traktör ehliyeti hangi sınıf, minibüs sürmek için ne ehliyeti lazım, C CE D
  D1 sınıfı ne demek, ehliyet türleri, ATV için ehliyet, iş makinesi G sınıfı, B ehliyetle traktör sürülür mü, ehliyet
  kategorileri tablosu, 250 cc motora hangi ehliyet, M sınıfı F sınıfı neyi kapsar, otobüs ehliyeti

/guides/licence-renewal: >-
  ehliyet nasıl yenilenir, ehliyet yenilemek için gerekli evraklar, eski ehliyeti yenisiyle değiştirmek, ehliyet
  yenileme randevusu nereden alınır, yenilerken tekrar sınav var mı, çipli ehliyete geçiş, eski tip ehliyet değişimi
  son tarih, ehliyetimin süresi doluyor ne yapmalıyım, nüfus müdürlüğüne ne götüreceğim, biyometrik fotoğraf gerekir
  mi, yeni kart gelene kadar geçici belge, şeker epilepsi uyku apnesi hastası ehliyet raporu, ehliyet süresini uzatma

/guides/penalty-points: >-
  ceza puanı sistemi nasıl işler, ceza puanı nedir, hangi ceza kaç puan, puanlar nasıl toplanıyor, aday sürücülük
  nedir, stajyer ehliyet kuralları, ehliyet puanı nasıl hesaplanır, puan dolunca eğitim ve psikoteknik, yeni
  sürücülerin puan sınırı, ehliyetten puan düşmesi ne demek

/guides/restriction-codes: >-
  ehliyetin arkasındaki kodlar ne anlama geliyor, ehliyette 12. sütundaki rakamlar, kısıtlama kodu nasıl kaldırılır,
  ehliyetteki koda uymazsam ceza, otomatik ehliyetle manuel araba sürülür mü, otomatik vites ehliyetiyle düz vites
  kullanmanın cezası, lazer oldum gözlük kodunu sildirmek, ehliyete yanlış kod yazılmış, engelli ehliyeti özel
  tertibat kodu, ehliyette gözlük yazıyor takmazsam ne olur, kısıtlı ehliyet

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
