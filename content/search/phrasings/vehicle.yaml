# How people ask about the vehicle, its papers and professional driving.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/questions/inspection-interval: >-
  muayene kaç yılda bir, sıfır araç ilk muayeneye ne zaman girer, araba kaç senede bir vizeye girer, ticari araç
  muayenesi her yıl mı, motosiklet muayene süresi, traktör muayenesi kaç yıl, kamyonet muayene periyodu, muayene ne
  kadar geçerli, yeni aldığım arabayı ne zaman TÜVTÜRK'e götürmeliyim, fenni muayene sıklığı, how often is the vehicle
  inspection

/questions/no-inspection: >-
  muayenesiz araç cezası, muayenem bitmiş çevirmeye girersem, vizesi geçmiş arabayı bağlarlar mı, muayene tarihi geçti
  trafiğe çıkabilir miyim, muayenesiz ikinci kez yakalandım, randevum var ama muayene süresi doldu ceza yazılır mı,
  muayenesi olmayan araca kaç gün süre verilir, muayeneyi yaptırmayı unuttum polis durdurdu, TÜV'ü yok

/questions/late-inspection-fee: >-
  muayene gecikme zammı ne kadar, muayeneye geç gidersem fazla öder miyim, üç ay geciken muayenenin farkı, TÜVTÜRK
  gecikme bedeli, muayene gecikince aylık faiz, bir yıldır muayeneye girmedim istasyonda ne öderim, muayeneyi bir gün
  geçirdim ek ücret, vize gecikme parası

/questions/debts-blocking-inspection: >-
  ceza borcu varken muayene olur mu, vergi borcuyla muayeneye girilir mi, MTV ödenmeden vize yapılır mı, HGS borcu
  muayeneye engel mi, borçlu araç muayeneden geçer mi, sigortasız araç muayeneye alınır mı, TÜVTÜRK borç yüzünden
  almadı, muayeneden önce cezaları ödemek şart mı, bandrol borcu muayene

/questions/no-insurance: >-
  sigortasız araç kullanmanın cezası, trafik sigortam bitmiş yakalanırsam, sigorta yoksa araba bağlanır mı, poliçeyi
  yenilemeyi unuttum, sigortasızlıktan bağlanan aracı nasıl alırım, zorunlu sigortayı yaptırmazsam ne olur, sigortanın
  günü geçti çevirmeye girdim, sigortasız motorla trafiğe çıkmak, sigortası bir gün geçmiş araç

/questions/policy-on-paper: >-
  poliçe çıktısı arabada olmalı mı, sigorta kâğıdı yanımda yok ceza yer miyim, poliçeyi telefondan göstersem olur mu,
  polis sigorta belgesi ister mi, sigortam var ama evrakı araçta değil, dijital poliçe geçerli mi, sigorta sistemde
  görünüyorsa yeterli mi, basılı poliçe bulundurma zorunluluğu

/questions/registration-not-in-car: >-
  ruhsat yanımda yok cezası ne, ruhsatı evde unuttum, ruhsatsız çevirmeye girdim, ruhsat fotokopisi fotoğrafı geçerli
  mi, ruhsatı arabada taşımak zorunlu mu, ruhsatı gösteremezsem araç bağlanır mı, tescil belgesini ibraz edemedi,
  ruhsat kayıp trafiğe çıkabilir miyim

/questions/app-plate: >-
  APP plaka cezası ne kadar, kalın harfli plaka yasak mı, mühürsüz plakayla yakalandım, dışarıda bastırılan plaka,
  internetten aldığım plakayı taktım, yazı tipi farklı plaka, APP plakadan ehliyet alınır mı, aksesuarcıda yaptırdığım
  plaka, şekilli Avrupa pres plaka, plakanın yazıları kalın ve iri, sahte plaka cezası

/questions/required-equipment: >-
  yangın tüpü yoksa ceza, arabada reflektör olmamasının cezası, ilk yardım çantası yok ceza yazarlar mı, trafik seti
  eksik, yangın söndürücünün tarihi geçmiş, stepne yok diye ceza kesilir mi, polis üçgen reflektör sordu, otomobilde
  yangın söndürücü zorunlu mu, eksik ekipman cezası

/questions/winter-tyre-dates: >-
  kış lastiği zorunluluğu ne zaman başlıyor, kar lastiği hangi tarihe kadar, hususi araçta kış lastiği mecburi mi, kış
  lastiği takmamanın cezası, ticari araçlara kış lastiği şartı, kışlıkları ne zaman sökebilirim, özel arabama kışlık
  takmak zorunda mıyım, yazlık lastikle ceza yer miyim, kış lastiği uygulaması hangi ay bitiyor, kimler kış lastiği
  takmalı

/questions/chains-instead-of-winter-tyres: >-
  dört mevsim lastik kış lastiği sayılır mı, 4 mevsim lastikle ceza yer miyim, zincir varsa kış lastiği gerekir mi,
  M+S lastik yeterli mi, kar tanesi işareti şart mı, bagajda zincir taşısam olur mu, kış lastiği diş derinliği kaç mm,
  kar çorabı kışlık yerine geçer mi, all season lastik kabul ediliyor mu

/questions/loud-exhaust: >-
  abartı egzoz cezası ne kadar, sesli egzoz taktırdım, egzozdan araç bağlanır mı, varex düz boru yasak mı, susturucuyu
  söktürdüm, motorun egzozu çok bağırıyor, performans egzozu yasal mı, egzoz patlatmak, modifiyeli egzozla yakalandım,
  gürültülü egzoz

/questions/registering-modifications: >-
  LPG taktırdım kaç günde ruhsata işletmeliyim, tüp ruhsata işli değil cezası, çeki demiri ruhsata işlenir mi,
  arabanın rengini değiştirdim bildirmem gerekir mi, motor değişikliğini tescil ettirmek, kaplama yaptırdım ruhsata
  yazdırmalı mıyım, tadilat projesi süresi, koltuk ilavesini kayda geçirmek, gaz sistemi taktırınca ne yapılır,
  modifiyeyi ruhsata işletme

/questions/sound-system: >-
  arabaya subwoofer takmak yasak mı, bagajda bas ve amfi cezası, yüksek sesle müzik dinlemenin cezası, sonradan
  hoparlör taktırdım, ses sisteminden araç bağlanır mı, kaç watt amfi serbest, müzik tesisatı yasal mı, teybin sesini
  çok açtım, bufer kabin midrange, oto ses sistemi yasağı

/questions/navigation-screen: >-
  multimedya ekran yasak mı, arabaya tablet ekran taktırdım ceza var mı, araç içi kamera yasal mı, telefon tutucuda
  navigasyon açmak, sürerken video film izlemek, Android double teyp cezası, yol kayıt kamerası takmak serbest mi,
  sonradan takılan ekran, CarPlay harita kullanmak, ön cama dashcam

/questions/flashing-lights: >-
  çakar cezası ne kadar, arabaya çakar lamba taktım, sivil araçta siren kullanmak, kırmızı mavi ışık takmak, izinsiz
  tepe lambası, çakarla yakalanırsam araç bağlanır mı, polis sireni taktırmak, ön panjura flaşör, kimler çakar
  kullanabilir

/questions/inherited-vehicle: >-
  ölen babamın arabasını kullanabilir miyim, miras kalan araç kaç günde devredilir, rahmetlinin üstüne kayıtlı araba,
  ruhsat sahibi vefat etti, veraset intikali yapılmadan araç sürmek, dedemden kalan traktörü üstüme almadım,
  mirasçılar aracı ne zaman tescil ettirmeli, merhum eşimin aracıyla çevirmeye girersem, annem öldü arabası hâlâ onun
  adına

/questions/insurance-after-sale: >-
  arabayı sattım sigorta ne olacak, satıştan sonra sigortaya kaç günde bildirilir, sattığım aracın poliçesini iptal
  ettirmek, noter devrinden sonra sigortacıyı aramalı mıyım, sigorta yeni sahibine geçer mi, satışı sigortaya
  bildirmezsem ceza, araç el değiştirince trafik sigortası

/questions/temporary-permit: >-
  bağlanan araca geçici izin verilir mi, men edilen aracı tamire götürmek için izin, Ek-33 belgesi ne zaman
  düzenlenir, yedi günlük izin belgesi, eksiği gidermek için süre verme, trafikten men edilen araç nasıl teslim
  edilir, menli aracı muayeneye götürmek, aracı otoparka çekmeden bırakabilir miyim, geçici yol izni kaç gün, bağlanan
  arabamı nasıl çıkarırım

/guides/equipment: >-
  arabada bulunması zorunlu malzemeler, araçta neler olmalı, bagajda ne bulundurmak gerekir, trafik setinde neler var,
  yangın tüpü kaç kilo olmalı, zorunlu ekipman listesi, kamyonda takoz zorunlu mu, çekme halatı kriko şart mı, ilk
  yardım çantası mecburi mi, kaç reflektör gerekir, yedek lastik taşımak zorunlu mu, yola çıkarken araçta olması
  gereken aletler

/guides/plate-check: >-
  plakam orijinal mi nasıl anlarım, plakam standart mı, plakada karekod yok sorun olur mu, plakada mühür hologram
  olmalı mı, plakam düştü kayboldu ne yapmalıyım, plakam çalındı, ön plakayı camın önüne koymak, plaka ölçüleri,
  plakam APP mi, plaka silinmiş okunmuyor, plaka kırıldı yenisi nereden çıkar, tek plakayla gezmek

/guides/winter-tyres: >-
  kış lastiği kuralları, zincir takmak zorunlu mu, kış lastiği dört tekere de takılır mı, sadece çeken tekerlere
  kışlık, çivili lastik yasak mı, karda zincirsiz yola çıkmak, valilik kış lastiği kararı, tırda zincir bulundurma,
  kışın yola çıkarken lastik şartı, winter tyres

/questions/who-needs-src: >-
  SRC belgesi kimlere lazım, kamyonet için SRC gerekir mi, SRC'siz yakalanmanın cezası, kendi malımı taşıyorum SRC
  şart mı, Doblo kullanırken SRC isterler mi, şoförlük yapmak için hangi belge gerekir, servis taksi şoförüne SRC, SRC
  olmadan ticari araç sürmek, kuryeye mesleki yeterlilik belgesi

/questions/k1-or-k2: >-
  K1 mi K2 mi almalıyım, K belgesi nedir, kendi yükümü taşımak için hangi yetki belgesi, K2 ile nakliye yapılır mı,
  parayla başkasının eşyasını taşımak için belge, dükkânın malını kamyonetle taşıyorum K belgesi gerekir mi, nakliyeci
  yetki belgesi, K1 K2 farkı

/questions/daily-driving-hours: >-
  tır şoförü günde kaç saat sürebilir, kaç saatte bir mola vermek gerekir, kamyonda aralıksız sürüş sınırı, 4,5 saat
  sonra kaç dakika mola, otobüs kaptanı en fazla kaç saat direksiyonda kalır, takograf sürüş süresi, molayı bölerek
  kullanmak, günlük 9 saati aşarsam, durmadan kaç saat gidilir, uzun yol şoförünün çalışma saati, tırda mola kuralı

/questions/rest-periods: >-
  şoför günde kaç saat dinlenmeli, haftalık dinlenme kaç saat, tırcının istirahat süresi, 11 saat yatmak zorunlu mu,
  hafta tatili kaç gün sürüşten sonra, günlük dinlenme bölünür mü, iki sefer arası uyku süresi, dinlenme ihlali
  cezası, takografta yatma süresi, altı gün çalışınca izin

/questions/hours-operator-fine: >-
  şoför süreyi aşarsa firmaya da ceza gelir mi, takograf süre ihlalinde araç sahibine ceza, sürüş saati aşımında
  patron öder mi, işletene iki kat ceza, şoför aynı zamanda araç sahibiyse süre cezası, mola ihlalinde şirkete de
  yazılır mı, fazla çalışan şoförde plakaya tutanak

/questions/tachograph-required: >-
  takograf hangi araçlara takılır, kamyonette takograf zorunlu mu, minibüse takograf gerekir mi, 3,5 ton üstü takograf
  şartı, takografı olmayan aracın cezası, takograftan muaf araçlar, takograf bozuk çalışmıyor, şehir içi serviste
  takograf mecburi mi, dijital takograf taktırma zorunluluğu

/questions/another-drivers-card: >-
  başkasının sürücü kartını kullanmak, takografta çift kart cezası, arkadaşın kartıyla tır sürmek, diğer şoförün kartı
  takılıydı, takograf kartımı başkasına verdim, iki kartla yakalandım, patronun kartını takıp devam ettim, kendine ait
  olmayan dijital kart

/questions/weighing-tolerance: >-
  kantarda ne kadar fazlaya ceza yok, tonaj toleransı yüzde kaç, 40 tonluk tır en fazla kaç ton gelebilir, tartıda
  hata payı, 500 kilo fazla çıktı ceza olur mu, istiap haddini ne kadar aşabilirim, kantar payı kaç kg, bir ton fazlam
  var yazar mı, yükte opsiyon

/questions/overload-who-pays: >-
  tonaj cezasını kim öder, fazla yükte ceza şoföre mi firmaya mı, yükleyene de ceza kesilir mi, aşırı yüklü kamyon
  bağlanır mı, kantarda fazla çıkınca yük indirilir mi, tonaj cezası ne kadar, malı gönderen fabrikanın sorumluluğu,
  istiap haddi aşımı kime yazılır, tonajlı araç yola devam edebilir mi

/questions/skipping-weighbridge: >-
  kantara girmedim cezası ne, kantardan kaçmak, tartı istasyonunu pas geçtim, boş araçla kantara girmek zorunlu mu,
  kantarı atladım plakaya ceza gelir mi, denetim istasyonuna uğramadan devam etmek, kantar levhasını görmeden geçtim,
  tartıya girmeyen tır

/questions/unlicensed-taxi: >-
  korsan taksi cezası ne kadar, korsana binen yolcuya ceza var mı, kendi arabamla parayla yolcu taşımak, Uber Martı
  TAG yaparken yakalandım, izinsiz servis çekmek, uygulamadan yolcu alırsam araç bağlanır mı, belgesiz öğrenci
  personel taşımak, özel araçla taksicilik, ücretli yolculuk paylaşımı yasal mı

/guides/certificates: >-
  SRC türleri nelerdir, SRC 1 2 3 4 farkı, hangi SRC'yi almalıyım, ODY ÜDY nedir, psikoteknik belgesi kaç yılda bir
  yenilenir, psikoteknik kimlere zorunlu, yetki belgesi çeşitleri, D2 belgesi ne işe yarar, evden eve nakliyat için
  K3, uluslararası taşımacılık belgeleri, SRC5 tehlikeli madde, taşıt kartı nedir, nakliye firması kurmak için gereken
  belgeler
