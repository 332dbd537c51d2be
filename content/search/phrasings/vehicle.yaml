# How people ask about the vehicle, its papers and professional driving.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/questions/inspection-interval: >-
  muayene kaç yılda bir, sıfır araç ilk muayeneye ne zaman girer, araba kaç senede bir vizeye girer, ticari araç
  muayenesi her yıl mı, motosiklet muayene süresi, traktör muayenesi kaç yıl, kamyonet muayene periyodu, muayene ne
  kadar geçerli, yeni aldığım arabayı ne zaman TÜVTÜRK'e götürmeliyim, fenni muayene sıklığı, how often is the vehicle
  inspection, hususi otomobil iki yılda bir mi muayene olur, sıfır km arabada üç yıl muayene yok mu, taksi minibüs ne
  sıklıkla muayene edilir, motorun vizesi kaç senelik, bir sonraki muayene ne zaman, muayene aralığı, muayene
  periyodu, bayiden geçen yıl aldığım otomobil ilk kez kaç yaşında istasyona gidecek, muayene kaç senede

/questions/no-inspection: >-
  muayenesiz araç cezası, muayenem bitmiş çevirmeye girersem, vizesi geçmiş arabayı bağlarlar mı, muayene tarihi geçti
  trafiğe çıkabilir miyim, muayenesiz ikinci kez yakalandım, randevum var ama muayene süresi doldu ceza yazılır mı,
  muayenesi olmayan araca kaç gün süre verilir, muayeneyi yaptırmayı unuttum polis durdurdu, TÜV'ü yok, muayenesiz
  gezmenin cezası kaç lira, muayene bir hafta geçti ceza yer miyim, vizesiz araçla uzun yola çıkmak, yedi günlük süre
  bitti hâlâ muayene yok, fenni muayenesi olmayan araca işlem, muayenesiz araç trafikten men edilir mi, muayenesiz
  yakalanmak, vizenin tarihi iki ay önce dolmuş yolda durdururlarsa arabayı alırlar mı, muayenesi geçmiş araç

/questions/late-inspection-fee: >-
  muayene gecikme zammı ne kadar, muayeneye geç gidersem fazla öder miyim, üç ay geciken muayenenin farkı, TÜVTÜRK
  gecikme bedeli, muayene gecikince aylık faiz, bir yıldır muayeneye girmedim istasyonda ne öderim, muayeneyi bir gün
  geçirdim ek ücret, vize gecikme parası, muayenede gecikme cezası aylık yüzde kaç, geç kalınan her ay için fark, iki
  senedir vizesiz aracın muayene borcu, muayeneyi geç yaptırınca zamlı mı, istasyon gecikme ücreti aldı, muayene
  gecikme ücreti, araç sekiz aydır garajda vizesi geçti istasyonda üstüne ne kadar eklerler, geç muayene farkı

/questions/debts-blocking-inspection: >-
  ceza borcu varken muayene olur mu, vergi borcuyla muayeneye girilir mi, MTV ödenmeden vize yapılır mı, HGS borcu
  muayeneye engel mi, borçlu araç muayeneden geçer mi, sigortasız araç muayeneye alınır mı, TÜVTÜRK borç yüzünden
  almadı, muayeneden önce cezaları ödemek şart mı, bandrol borcu muayene, ödenmemiş trafik cezasıyla muayeneye gidilir
  mi, taşıt vergisi borcum var muayene yaparlar mı, köprü borcu çıktı muayeneye almadılar, borcu taksitlendirirsem
  muayene olur mu, muayenede borç sorgusu, borçla muayene, randevum yarın ama ödenmemiş vergi ve iki cezam var aracı
  içeri alırlar mı, muayeneye engel borçlar

/questions/no-insurance: >-
  sigortasız araç kullanmanın cezası, trafik sigortam bitmiş yakalanırsam, sigorta yoksa araba bağlanır mı, poliçeyi
  yenilemeyi unuttum, sigortasızlıktan bağlanan aracı nasıl alırım, zorunlu sigortayı yaptırmazsam ne olur, sigortanın
  günü geçti çevirmeye girdim, sigortasız motorla trafiğe çıkmak, sigortası bir gün geçmiş araç, trafik sigortası yok
  cezası kaç lira, poliçesiz araç otoparka çekilir mi, sigorta yaptırmadan yola çıktım, zorunlu mali sorumluluk
  sigortası olmayan araca işlem, sigortam üç gün önce dolmuş, sigortasız araç cezası, poliçemin bittiğini fark
  etmemişim kontrolde ortaya çıktı araba otoparka gider mi, sigortasız yakalanmak

/questions/policy-on-paper: >-
  poliçe çıktısı arabada olmalı mı, sigorta kâğıdı yanımda yok ceza yer miyim, poliçeyi telefondan göstersem olur mu,
  polis sigorta belgesi ister mi, sigortam var ama evrakı araçta değil, dijital poliçe geçerli mi, sigorta sistemde
  görünüyorsa yeterli mi, basılı poliçe bulundurma zorunluluğu, sigorta poliçesini yazdırmam gerekir mi, poliçe mailde
  duruyor, torpidoda sigorta evrakı olmalı mı, sürücü poliçe ibraz edemedi sistemde var, e-poliçe PDF, poliçe taşıma
  zorunluluğu, sigortayı internetten yaptırdım elimde kâğıt yok kontrolde sorun olur mu, poliçe çıktısı

/questions/registration-not-in-car: >-
  ruhsat yanımda yok cezası ne, ruhsatı evde unuttum, ruhsatsız çevirmeye girdim, ruhsat fotokopisi fotoğrafı geçerli
  mi, ruhsatı arabada taşımak zorunlu mu, ruhsatı gösteremezsem araç bağlanır mı, tescil belgesini ibraz edemedi,
  ruhsat kayıp trafiğe çıkabilir miyim, ruhsat üstümde değildi ceza yazdılar, aracın ruhsatı eşimde kaldı, ruhsatı
  e-Devlet'ten göstersem, ruhsat taşımamak kaç lira, araçta ruhsat bulundurmama, ruhsat yanımda değil, aracın belgesi
  öbür çantada kalmış kontrolde gösteremezsem ne olur, ruhsat unutma cezası

/questions/app-plate: >-
  APP plaka cezası ne kadar, kalın harfli plaka yasak mı, mühürsüz plakayla yakalandım, dışarıda bastırılan plaka,
  internetten aldığım plakayı taktım, yazı tipi farklı plaka, APP plakadan ehliyet alınır mı, aksesuarcıda yaptırdığım
  plaka, şekilli Avrupa pres plaka, plakanın yazıları kalın ve iri, sahte plaka cezası, APP plaka kaç bin lira, kalın
  puntolu plakayı sökmeli miyim, şoförler odasından alınmamış plaka, APP plakalı araç bağlanır mı, standart dışı
  fontlu plaka, soğuk damgasız plaka, APP plaka, arabayı aldığımda üstünde koyu iri yazılı plaka vardı çevirmede ne
  yazarlar, kalın plaka cezası

/questions/required-equipment: >-
  yangın tüpü yoksa ceza, arabada reflektör olmamasının cezası, ilk yardım çantası yok ceza yazarlar mı, trafik seti
  eksik, yangın söndürücünün tarihi geçmiş, stepne yok diye ceza kesilir mi, polis üçgen reflektör sordu, otomobilde
  yangın söndürücü zorunlu mu, eksik ekipman cezası, yangın tüpü sordular yoktu, reflektörüm yok kaç lira ceza,
  çevirmede sağlık çantası istediler, tüpün dolumu geçmiş ceza olur mu, zorunlu gereç bulundurmama, yangın tüpü
  cezası, kontrolde bagajı açtırdılar üçgen ve söndürücü çıkmadı ne kadar yazılır, ilk yardım çantası cezası

/questions/winter-tyre-dates: >-
  kış lastiği zorunluluğu ne zaman başlıyor, kar lastiği hangi tarihe kadar, hususi araçta kış lastiği mecburi mi, kış
  lastiği takmamanın cezası, ticari araçlara kış lastiği şartı, kışlıkları ne zaman sökebilirim, özel arabama kışlık
  takmak zorunda mıyım, yazlık lastikle ceza yer miyim, kış lastiği uygulaması hangi ay bitiyor, kimler kış lastiği
  takmalı, kış lastiği 1 aralıkta mı 15 kasımda mı, nisanda yazlığa geçebilir miyim, kamyonette takside kış lastiği
  şart mı, binek otomobile kar lastiği cezası, kış lastiği cezası kaç lira, bu sene kış lastiği tarihleri, kış lastiği
  tarihleri, kendi binek arabamla aralıkta yola çıkacağım kışlık taktırmazsam yazarlar mı, kış lastiği zorunlu mu

/questions/chains-instead-of-winter-tyres: >-
  dört mevsim lastik kış lastiği sayılır mı, 4 mevsim lastikle ceza yer miyim, zincir varsa kış lastiği gerekir mi,
  M+S lastik yeterli mi, kar tanesi işareti şart mı, bagajda zincir taşısam olur mu, kış lastiği diş derinliği kaç mm,
  kar çorabı kışlık yerine geçer mi, all season lastik kabul ediliyor mu, dört mevsimle denetimden geçer miyim, yaz
  lastiğine zincir taksam kurtarır mı, lastikte M+S yazıyor kışlık mı, kışlık almayıp zincir kullansam, ticari araçta
  4 mevsim olur mu, dört mevsim lastik, kamyonette yazlıklar takılı ama kasada zincir var denetimde kabul ederler mi,
  zincir yeterli mi

/questions/loud-exhaust: >-
  abartı egzoz cezası ne kadar, sesli egzoz taktırdım, egzozdan araç bağlanır mı, varex düz boru yasak mı, susturucuyu
  söktürdüm, motorun egzozu çok bağırıyor, performans egzozu yasal mı, egzoz patlatmak, modifiyeli egzozla yakalandım,
  gürültülü egzoz, egzoz sesinden ceza yedim, spor egzoz ucu, Akrapovic açık egzoz, egzozu değiştirdim polis
  çevirirse, abart egzoz 30 gün men, abartı egzoz, arabaya gür ses çıkaran bir susturucu yaptırdım yakalanırsam ne
  olur, egzoz sesi cezası

/questions/registering-modifications: >-
  LPG taktırdım kaç günde ruhsata işletmeliyim, tüp ruhsata işli değil cezası, çeki demiri ruhsata işlenir mi,
  arabanın rengini değiştirdim bildirmem gerekir mi, motor değişikliğini tescil ettirmek, kaplama yaptırdım ruhsata
  yazdırmalı mıyım, tadilat projesi süresi, koltuk ilavesini kayda geçirmek, gaz sistemi taktırınca ne yapılır,
  modifiyeyi ruhsata işletme, LPG'yi işletmeden gezersem, araçta değişiklik yaptım kaç gün sürem var, çeki demiri
  taktırdım ruhsatta yok, kasa değişikliği tescili, sonradan takılan tüpü bildirmemek, modifiyeli araç cezası, arabayı
  alçaltmak yay kestirmek, jant spoiler body kit yasal mı, tadilatı ruhsata işletme, geçen ay otogaz dönüşümü
  yaptırdım belgeye yazdırmak için ne kadar zamanım var, renk değişikliği bildirimi

/questions/sound-system: >-
  arabaya subwoofer takmak yasak mı, bagajda bas ve amfi cezası, yüksek sesle müzik dinlemenin cezası, sonradan
  hoparlör taktırdım, ses sisteminden araç bağlanır mı, kaç watt amfi serbest, müzik tesisatı yasal mı, teybin sesini
  çok açtım, bufer kabin midrange, oto ses sistemi yasağı, arabada müzik sistemi cezası kaç lira, bagajdaki bası
  sökmeli miyim, orijinal hoparlörle yüksek ses, kapılara ilave hoparlör, anfi takılı araç men edilir mi, cam açık son
  ses müzik, ses sistemi cezası, bagaja kocaman kabin ve yükseltici koydurdum denetimde söktürürler mi, yüksek müzik
  cezası

/questions/navigation-screen: >-
  multimedya ekran yasak mı, arabaya tablet ekran taktırdım ceza var mı, araç içi kamera yasal mı, telefon tutucuda
  navigasyon açmak, sürerken video film izlemek, Android double teyp cezası, yol kayıt kamerası takmak serbest mi,
  sonradan takılan ekran, CarPlay harita kullanmak, ön cama dashcam, ekran cezası navigasyonu da kapsıyor mu, arabada
  televizyon YouTube açmak, geri görüş kamerası ekranı yasak mı, araç kamerasına ceza yazılır mı, büyük ekran
  multimedya söktürülür mü, telefonu cama takıp yol tarifi, araç ekranı yasak mı, torpidoya sonradan on inç multimedya
  koydurdum haritaya bakıyorum ceza yazılır mı, dashcam yasal mı, telefon tutucu

/questions/flashing-lights: >-
  çakar cezası ne kadar, arabaya çakar lamba taktım, sivil araçta siren kullanmak, kırmızı mavi ışık takmak, izinsiz
  tepe lambası, çakarla yakalanırsam araç bağlanır mı, polis sireni taktırmak, ön panjura flaşör, kimler çakar
  kullanabilir, çakar kaç bin lira, çakarlı araca hangi işlem, ızgaraya gizli çakar, megafon siren taktım, ikinci kez
  çakarla yakalanmak, yanıp sönen polis lambası, çakar cezası, özel arabamın önüne mavi kırmızı yanıp sönen led koydum
  ne olur, tepe lambası izni

/questions/inherited-vehicle: >-
  ölen babamın arabasını kullanabilir miyim, miras kalan araç kaç günde devredilir, rahmetlinin üstüne kayıtlı araba,
  ruhsat sahibi vefat etti, veraset intikali yapılmadan araç sürmek, dedemden kalan traktörü üstüme almadım,
  mirasçılar aracı ne zaman tescil ettirmeli, merhum eşimin aracıyla çevirmeye girersem, annem öldü arabası hâlâ onun
  adına, vefat eden kişinin aracı trafiğe çıkabilir mi, babadan kalan arabayı devretmedik, ölü üzerine kayıtlı araç
  bağlanır mı, varisler anlaşamadı araba duruyor, ölümden sonra 90 gün, miras aracın intikali, miras kalan araç,
  babamı geçen ay kaybettik arabası hâlâ onun adına ben binebilir miyim, vefat edenin arabası

/questions/insurance-after-sale: >-
  arabayı sattım sigorta ne olacak, satıştan sonra sigortaya kaç günde bildirilir, sattığım aracın poliçesini iptal
  ettirmek, noter devrinden sonra sigortacıyı aramalı mıyım, sigorta yeni sahibine geçer mi, satışı sigortaya
  bildirmezsem ceza, araç el değiştirince trafik sigortası, aracı devrettikten sonra sigortaya haber vermek, sattığım
  arabanın sigortası hâlâ üstümde, satış sonrası acenteye bilgi, arabayı elden çıkardım poliçe için ne yapmalıyım,
  devirden sonra sigortacıya söylemek gerekir mi, satış sonrası sigorta, dün noterde arabayı devrettim poliçenin kalan
  günleri için şirketi aramam gerekir mi, satınca poliçe iadesi

/questions/temporary-permit: >-
  bağlanan araca geçici izin verilir mi, men edilen aracı tamire götürmek için izin, Ek-33 belgesi ne zaman
  düzenlenir, yedi günlük izin belgesi, eksiği gidermek için süre verme, trafikten men edilen araç nasıl teslim
  edilir, menli aracı muayeneye götürmek, aracı otoparka çekmeden bırakabilir miyim, geçici yol izni kaç gün, bağlanan
  arabamı nasıl çıkarırım, muayenesiz araca geçici izin yazmak, men edilen araç kaç iş günü kullanılabilir, eksikliği
  yerinde giderirse araç bırakılır mı, izin belgesiyle trafiğe çıkış, gece ışık arızalı araca izin, geçici izin
  belgesi, men ettiğimiz aracın sahibi eksiğini gidermek için sanayiye gitmek istiyor süre verebilir miyiz, menli
  araca izin

/guides/equipment: >-
  arabada bulunması zorunlu malzemeler, araçta neler olmalı, bagajda ne bulundurmak gerekir, trafik setinde neler var,
  yangın tüpü kaç kilo olmalı, zorunlu ekipman listesi, kamyonda takoz zorunlu mu, çekme halatı kriko şart mı, ilk
  yardım çantası mecburi mi, kaç reflektör gerekir, yedek lastik taşımak zorunlu mu, yola çıkarken araçta olması
  gereken aletler, arabada ne bulundurmak mecburi, çevirmede hangi malzemelere bakılır, otobüste kamyonda kaç yangın
  söndürücü, zorunlu avadanlık, araç içi güvenlik seti içeriği, yedek ampul pense tornavida, zorunlu ekipman, ilk
  arabamı aldım ceza yememek için bagaja neler koymalıyım, trafik seti

/guides/plate-check: >-
  plakam orijinal mi nasıl anlarım, plakam standart mı, plakada karekod yok sorun olur mu, plakada mühür hologram
  olmalı mı, plakam düştü kayboldu ne yapmalıyım, plakam çalındı, ön plakayı camın önüne koymak, plaka ölçüleri,
  plakam APP mi, plaka silinmiş okunmuyor, plaka kırıldı yenisi nereden çıkar, tek plakayla gezmek, plakam yasal mı
  kontrol etmek, plakanın mührü silinmiş, plakalık çerçeve vida yasak mı, selde plakam kayboldu, plakam eskidi boyası
  döküldü, gerçek plaka nasıl anlaşılır, kare küçük plaka takılır mı, plaka standardı, ön plakam yolda düşmüş yenisini
  çıkarana kadar ne yapmam gerekir, kayıp plaka, plaka mührü

/guides/winter-tyres: >-
  kış lastiği kuralları, zincir takmak zorunlu mu, kış lastiği dört tekere de takılır mı, sadece çeken tekerlere
  kışlık, çivili lastik yasak mı, karda zincirsiz yola çıkmak, valilik kış lastiği kararı, tırda zincir bulundurma,
  kışın yola çıkarken lastik şartı, winter tyres, kar zinciri kuralları, karlı havada dağ yoluna çıkacağım lastik ve
  zincirde neye bakıyorlar, kışlık lastik işareti

/questions/who-needs-src: >-
  SRC belgesi kimlere lazım, kamyonet için SRC gerekir mi, SRC'siz yakalanmanın cezası, kendi malımı taşıyorum SRC
  şart mı, Doblo kullanırken SRC isterler mi, şoförlük yapmak için hangi belge gerekir, servis taksi şoförüne SRC, SRC
  olmadan ticari araç sürmek, kuryeye mesleki yeterlilik belgesi, SRC zorunlu mu, hususi kamyonette SRC sorulur mu,
  şirket aracını süren çalışana SRC, kargo dağıtıcısı SRC almalı mı, SRC belgem yok polis sorarsa, panelvanla iş
  yapıyorum SRC, SRC kimlere zorunlu, kendi dükkânımın kamyonetiyle mal götürüyorum benden mesleki belge isterler mi,
  SRC cezası, SRC şart mı

/questions/k1-or-k2: >-
  K1 mi K2 mi almalıyım, K belgesi nedir, kendi yükümü taşımak için hangi yetki belgesi, K2 ile nakliye yapılır mı,
  parayla başkasının eşyasını taşımak için belge, dükkânın malını kamyonetle taşıyorum K belgesi gerekir mi, nakliyeci
  yetki belgesi, K1 K2 farkı, K2 belgesi kimlere verilir, K1 belgesi ne için, esnafım kendi ürünümü dağıtıyorum hangi
  belge, ticari yük taşımak için K belgesi, K2 ile ücretli iş alırsam ceza, K belgesi farkı, mobilyacıyım sattığım
  eşyayı kendi aracımla müşteriye bırakıyorum hangi yetki belgesini almalıyım, K2 belgesi, K1 belgesi

/questions/daily-driving-hours: >-
  tır şoförü günde kaç saat sürebilir, kaç saatte bir mola vermek gerekir, kamyonda aralıksız sürüş sınırı, 4,5 saat
  sonra kaç dakika mola, otobüs kaptanı en fazla kaç saat direksiyonda kalır, takograf sürüş süresi, molayı bölerek
  kullanmak, günlük 9 saati aşarsam, durmadan kaç saat gidilir, uzun yol şoförünün çalışma saati, tırda mola kuralı,
  kamyon şoförü bir günde en çok kaç saat, 45 dakika mola ne zaman verilir, kesintisiz direksiyon süresi, ticari
  araçta sürüş limiti, dört buçuk saat kuralı, ağır vasıtada mola süresi, günlük sürüş süresi, İstanbul'dan Van'a yük
  götüreceğim ara vermeden en çok kaç saat sürebilirim, kamyonda mola, şoför kaç saat sürer

/questions/rest-periods: >-
  şoför günde kaç saat dinlenmeli, haftalık dinlenme kaç saat, tırcının istirahat süresi, 11 saat yatmak zorunlu mu,
  hafta tatili kaç gün sürüşten sonra, günlük dinlenme bölünür mü, iki sefer arası uyku süresi, dinlenme ihlali
  cezası, takografta yatma süresi, altı gün çalışınca izin, günlük istirahat 9 saate düşer mi, otobüs şoförünün
  haftalık izni, kontak kaç saat kapalı kalmalı, 24 saatlik dinlenme, gece kaç saat yatmalıyım takograf, haftalık
  dinlenme, seferden döndüm tekrar yola çıkmadan önce ne kadar istirahat etmem gerekiyor, günlük dinlenme süresi,
  şoförün uyku molası

/questions/hours-operator-fine: >-
  şoför süreyi aşarsa firmaya da ceza gelir mi, takograf süre ihlalinde araç sahibine ceza, sürüş saati aşımında
  patron öder mi, işletene iki kat ceza, şoför aynı zamanda araç sahibiyse süre cezası, mola ihlalinde şirkete de
  yazılır mı, fazla çalışan şoförde plakaya tutanak, sürücü dinlenmezse nakliye firması ceza alır mı, saat ihlalinde
  işverene ceza, araç benim şoför saati aşmış, 49. maddede işletene de yazılıyor mu, süre aşımında firma cezası,
  şoförüm takografta saatini geçirmiş şirket olarak bize de tutanak gelir mi, işletene takograf cezası

/questions/tachograph-required: >-
  takograf hangi araçlara takılır, kamyonette takograf zorunlu mu, minibüse takograf gerekir mi, 3,5 ton üstü takograf
  şartı, takografı olmayan aracın cezası, takograftan muaf araçlar, takograf bozuk çalışmıyor, şehir içi serviste
  takograf mecburi mi, dijital takograf taktırma zorunluluğu, aracımda takograf olmak zorunda mı, kaç tondan sonra
  takograf, 17 kişilik araçta takograf, takografsız kamyon, eski model kamyona takograf şartı, Sprinter Transit için
  takograf, takograf zorunluluğu, yeni bir kamyon aldım yalnız şehir içinde çalışacak cihaz taktırmam gerekir mi,
  takograf muafiyeti, kimler takograf takar

/questions/another-drivers-card: >-
  başkasının sürücü kartını kullanmak, takografta çift kart cezası, arkadaşın kartıyla tır sürmek, diğer şoförün kartı
  takılıydı, takograf kartımı başkasına verdim, iki kartla yakalandım, patronun kartını takıp devam ettim, kendine ait
  olmayan dijital kart, sürücü başka şoförün kartıyla gidiyor, süre dolunca ikinci kartı taktım, kardeşimin takograf
  kartı, yedek kartla yakalanmak, emanet sürücü kartı, başkasının takograf kartı, kontrolde cihazdaki kartın
  direksiyondaki kişiye ait olmadığı çıktı, çift kart, saatim dolunca muavinin kartını taktım

/questions/weighing-tolerance: >-
  kantarda ne kadar fazlaya ceza yok, tonaj toleransı yüzde kaç, 40 tonluk tır en fazla kaç ton gelebilir, tartıda
  hata payı, 500 kilo fazla çıktı ceza olur mu, istiap haddini ne kadar aşabilirim, kantar payı kaç kg, bir ton fazlam
  var yazar mı, yükte opsiyon, kantarda kaç kiloya kadar müsaade var, 42 ton ceza yer mi, tartı toleransı nasıl
  hesaplanır, kamyonette fazla yük payı, yüzde 3,75 artı 500 kg, kantar toleransı, tartıda sınırın sekiz yüz kilo
  üstünde çıktım bu kadarı affedilir mi, tonaj payı, yükte kaç kilo fazlaya göz yumulur

/questions/overload-who-pays: >-
  tonaj cezasını kim öder, fazla yükte ceza şoföre mi firmaya mı, yükleyene de ceza kesilir mi, aşırı yüklü kamyon
  bağlanır mı, kantarda fazla çıkınca yük indirilir mi, tonaj cezası ne kadar, malı gönderen fabrikanın sorumluluğu,
  istiap haddi aşımı kime yazılır, tonajlı araç yola devam edebilir mi, fazla tonajda şoföre ceza var mı, yük sahibi
  de ceza öder mi, yüzde 20'den fazla yükte araç bekletilir mi, tonaj cezası plakaya mı yazılır, nakliyeci mi yükleten
  mi sorumlu, fazla yük cezası kime, ocakta kamyonu fazla doldurmuşlar ben sadece şoförüm parayı kim ödeyecek,
  tonajdan araç bağlanır mı, gönderene tonaj cezası

/questions/skipping-weighbridge: >-
  kantara girmedim cezası ne, kantardan kaçmak, tartı istasyonunu pas geçtim, boş araçla kantara girmek zorunlu mu,
  kantarı atladım plakaya ceza gelir mi, denetim istasyonuna uğramadan devam etmek, kantar levhasını görmeden geçtim,
  tartıya girmeyen tır, kantara uğramamanın cezası, kantar kaçağı, kantarda sıra vardı girmedim, ağırlık kontrolüne
  girmeyen kamyon, kantar ihlali kaç lira, kantara girmemek, yol kenarındaki tartı noktasına sapmadan düz devam ettim
  arkamdan ceza gelir mi, kantarı es geçtim

/questions/unlicensed-taxi: >-
  korsan taksi cezası ne kadar, korsana binen yolcuya ceza var mı, kendi arabamla parayla yolcu taşımak, Uber Martı
  TAG yaparken yakalandım, izinsiz servis çekmek, uygulamadan yolcu alırsam araç bağlanır mı, belgesiz öğrenci
  personel taşımak, özel araçla taksicilik, ücretli yolculuk paylaşımı yasal mı, korsan taşımacılıkta araç kaç gün
  bağlanır, korsan taksideki müşteri ceza öder mi, BlaBlaCar korsan sayılır mı, plakasız ruhsatsız taksi dolmuşçuluk,
  havalimanına ücretle transfer yapmak, korsan servis, TAG sürücüsüne ceza, arabamla uygulamadan taksicilik yapıyorum,
  korsan taksi, akşamları kendi otomobilimle ücret karşılığı müşteri götürüyorum yakalanırsam ne olur, korsan yolcu
  cezası, kaçak taksicilik

/guides/certificates: >-
  SRC türleri nelerdir, SRC 1 2 3 4 farkı, hangi SRC'yi almalıyım, ODY ÜDY nedir, psikoteknik belgesi kaç yılda bir
  yenilenir, psikoteknik kimlere zorunlu, yetki belgesi çeşitleri, D2 belgesi ne işe yarar, evden eve nakliyat için
  K3, uluslararası taşımacılık belgeleri, SRC5 tehlikeli madde, taşıt kartı nedir, nakliye firması kurmak için gereken
  belgeler, psikoteknik belgesi, yük ve yolcu taşımacılığına başlayacağım hangi belgeleri çıkarmam gerekir, SRC
  çeşitleri, yetki belgeleri

/questions/inspection-fee: >-
  muayene ücreti ne kadar, TÜVTÜRK randevusu nasıl alınır, 2027 araç muayene fiyatı, vize parası kaç lira, motosiklet
  muayenesi kaça, muayene randevusu paralı mı, muayene için nereden gün alınır, randevu sitesi para istedi, otomobil
  kamyonet muayene bedeli, muayeneye kaç para götüreyim, muayene ücreti, arabayı haftaya istasyona götüreceğim bu sene
  kaç lira alıyorlar, muayene randevusu

/questions/inspection-defects: >-
  cam filmi muayeneden geçer mi, ön cam çatlak muayeneden kalır mıyım, LED xenon far ağır kusur mu, ağır kusur hafif
  kusur farkı, muayeneden kaldım tekrarı ücretli mi, muayenede nelerden kalınır, muayene tekrar süresi kaç gün, filmli
  camla vizeye girmek, ağır kusur listesi, cam filmi yasak mı, araç muayeneden geçemedi ne yapmalıyım, taş izi kırık
  stop TÜVTÜRK'te sorun olur mu, camda çatlak var vizeden geçer mi, LED ampul taktım muayenede kalır mı, muayenede
  filmi söktürüyorlar mı, ağır kusurlar, ön camda boydan boya çatlak var istasyonda sorun çıkarırlar mı, cam filmi
  muayene, muayeneden kalma sebepleri

/questions/emission-test: >-
  egzoz muayenesi geçmiş cezası ne kadar, emisyon ölçümü yaptırmadım, egzoz pulu yok, egzoz gazı ölçümü kaç yılda bir,
  emisyonsuz araca çevre cezası, egzoz emisyon süresi dolmuş, emisyon raporu olmadan muayene, çevre müdürlüğü egzoz
  denetimi, egzoz testini unuttum, egzoz emisyon cezası, gaz ölçümünün tarihi geçmiş denetimde çıkarsa ne kadar
  öderim, egzoz muayenesi

/questions/moped-insurance: >-
  50 cc motora sigorta zorunlu mu, moped sigortası çıktı mı, ellilik motor sigortasız bağlanır mı, elektrikli
  motosiklete trafik sigortası gerekir mi, 49 cc sigortadan muaf mı, motorlu bisiklete poliçe, küçük motorlara sigorta
  şartı ne zaman başladı, 50 cc altı sigorta cezası, mobilete sigorta yaptırmalı mıyım, 50 cc sigorta, ellilik
  scooterım var bu yıldan sonra poliçe yaptırmak mecburi mi oldu, moped sigortası

/questions/plates-in-2027: >-
  plakalar değişiyor mu, yeni plaka zorunlu mu, eski plakam geçerli mi, 2027 yeni plaka tasarımı, herkes plakasını
  yenileyecek mi, karekodsuz eski plakayı değiştirmek şart mı, yeni tip plakaya geçiş, plaka standardı değişmiş, yeni
  plaka düzenlemesi son tarih, yeni plakalar, yılbaşından sonra herkesin plakası değişecekmiş benimkini de söktürmem
  gerekiyor mu, plaka yenileme zorunlu mu

/questions/plate-change: >-
  plaka değiştirmek kaç para, özel plaka nasıl alınır, isme özel plaka fiyatı, plaka basım ücreti, başka il plakasını
  kendi ilime çevirmek, istediğim harf ve numarayı alabilir miyim, noterde plaka değişikliği masrafı, taşındım plakamı
  değiştirebilir miyim, yeni plaka çıkarmanın maliyeti, adımı plakaya yazdırmak, özel plaka ücreti, aldığım araba
  başka şehrin plakalı kendi ilimin koduna geçmek kaça patlar, plaka değişikliği

/questions/foreign-plate-use: >-
  yabancı plakalı arabayı kimler sürebilir, gurbetçi akrabamın arabasını kullanabilir miyim, yurt dışı plakalı araç
  Türkiye'de kaç gün kalabilir, Alman plakalı aracı Türkiye'de yaşayan kardeşim sürerse, 730 gün kuralı, 185 gün yurt
  dışında kalma şartı, yabancı plakalı aracı bırakıp çıkmak, Avrupa'dan getirdiğim arabanın kalış süresi, Bulgar
  plakalı araca binmek yasak mı, triptik süresi, sahibi yanımdayken yabancı plaka sürmek, dayım yurt dışından
  arabasıyla geldi ben kullanabilir miyim, izne gelen akrabanın aracını sürmek, yabancı plakalı arabayı burada iki yıl
  tutabilir miyim, gümrüğün verdiği süre dolarsa, yabancı plakayı kim sürer, abim Almanya'dan getirdiği arabayı bize
  bıraktı ben trafiğe çıkarsam sorun olur mu, yabancı araç kalış süresi, misafir plaka

/questions/damage-record: >-
  TRAMER kaydı nasıl sorgulanır, arabanın hasar kaydına nereden bakılır, 5664 hasar sorgulama, yanlış hasar kaydını
  sildirmek, kaza yapmadım ama kayıt çıkıyor, alacağım aracın kaza geçmişi, hasar kaydı silinir mi, şasi numarasından
  kaza sorgusu, tramerde tutar hatalı girilmiş, ikinci el araba kazalı mı nasıl öğrenirim, hasar kaydı sorgulama, hiç
  vuruğu olmayan arabamda kırk bin liralık kayıt görünüyor nasıl düzelttiririm, tramer sildirme

/questions/camera-and-tracker-dates: >-
  takside kamera zorunluluğu ne zaman, minibüse araç takip sistemi şart mı, panik butonu zorunlu mu, ticari araçta
  kamera şartı ertelendi mi, serviste otobüste iç kamera ve kayıt cihazı, dolmuşa GPS taktırma son tarih, acil durum
  butonu olmadan muayene, taksiciyim kamera taktırmalı mıyım, araç kamerası zorunluluğu tarihi, okul servisi
  işletiyorum kamera ile takip cihazını hangi yıla kadar taktırmalıyım, takip cihazı ertelendi mi, takside panik
  butonu

/questions/dangerous-goods-2026: >-
  ADR yönetmeliğinde ne değişti, tehlikeli madde cezaları yeni tutarlar, SRC5 belgesi araçta bulunmalı mı, tanker
  şoförü hangi evrakı taşımalı, ADR uygunluk belgesi ve taşıma evrakı, akaryakıt kimyasal taşımada yeni kurallar, ekim
  2026 ADR değişikliği, tehlikeli yükte gönderene taşımacıya ceza, ADR değişikliği, tankerle yakıt taşıyoruz
  sonbaharda çıkan yönetmelik bize ne getirdi, tehlikeli madde yeni düzenleme
