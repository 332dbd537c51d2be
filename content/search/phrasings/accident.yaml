# How people ask about accidents, fault and compensation, whether they caused the harm or suffered it.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/questions/first-steps-after-crash: >-
  kaza yaptım, kaza yaptım ne yapmam lazım, kaza anında ilk yapılacaklar, az önce çarpıştık kimi arayayım, kazada
  hangi numara aranır, arabama çarptılar şimdi ne yapacağım, kaza oldu yaralı var, trafik kazası geçirdim yardım, ilk
  kez kaza yapıyorum panikledim, kazadan hemen sonra sırayla ne yapılır, birine çarptım ne yapayım, I had an accident,
  kaza oldu ne yapayım, şu an kaza yerindeyim, kazadan sonra önce ne yapılır, arabayı vurdum ne yapmam gerekiyor,
  kazaya karıştım, kazada 155 mi 112 mi, kaza sonrası ilk iş, kazada ne yapılır, şimdi bir arabayla tokuştuk elim
  ayağım titriyor nereden başlayayım, kaza anında yapılması gerekenler, yolda kaza geçirdik ambulansı mı polisi mi
  arayalım, çarpışınca dörtlü yakıp reflektör koymak

/questions/when-to-call-police: >-
  kazada polis çağırmak gerekir mi, küçük kazada kendi aramızda anlaşsak olur mu, hangi kazalarda trafik ekibi gelir,
  sadece hasar var polisi beklemeli miyiz, tek taraflı kazada tutanağı kim tutar, polissiz tutanak geçerli mi, hafif
  dokundurduk anlaşmalı tutanak yeter mi, bariyere direğe çarptım polis lazım mı, belediye otobüsüyle resmî araçla
  kaza, tampon çizildi jandarma çağırmaya gerek var mı, yaralı yoksa 112 aranır mı, polis gelmeden kendimiz tutanak
  tutabilir miyiz, ufak hasarda ekip çağrılır mı, hangi durumda anlaşmalı tutanak tutulamaz, karşı sürücü alkollü veya
  ehliyetsizse polis çağırayım mı, kendi kendime şarampole kaydım rapor gerekir mi, iki araç sürttük anlaştık, maddi
  hasarlı kazaya trafik gelir mi, kazada polis şart mı, kimseye bir şey olmadı çamurluk ezildi ekip beklemeden
  halledebilir miyiz, aynalar değdi iki taraf da razı polise haber vermesek olur mu, ufak kaza polis, kamu malına
  zarar verdim ekip gelmeli mi

/questions/other-driver-will-not-sign: >-
  karşı taraf tutanak tutmak istemiyor, çarpan adam imza atmıyor, kazada anlaşamadık, diğer sürücü bilgilerini
  vermiyor, öbür şoför suçunu kabul etmiyor tutanağa yanaşmıyor, karşı taraf ehliyetini ruhsatını göstermiyor, kaza
  tutanağı tek imzayla olur mu, vuran kişi imzalamayı reddetti, kazadan sonra tartışma çıktı uzlaşamıyoruz, karşıdaki
  tutanağa imza atmam diyor, adam sigorta bilgisini paylaşmıyor, kim haklı anlaşamıyoruz tutanak tutulamadı, öteki
  sürücü tutanaksız gitmek istiyor, kazada karşı taraf zorluk çıkarıyor, karşı taraf imzalamıyor, çarpan kadın ben
  suçsuzum deyip formu doldurmaya yanaşmadı, kaza yaptığım taksici kâğıda imza koymadan çekip gitmek istiyor, kazada
  uzlaşma olmazsa, öbür taraf inat etti tutanağı yırttı

/questions/moving-cars-after-crash: >-
  kazadan sonra arabayı oynatabilir miyim, polis gelmeden araçları çekersek ne olur, kaza yaptık yol tıkandı kenara
  alalım mı, aracı yerinden kıpırdatmak kusur sayılır mı, kazalı aracı yolun ortasında bırakmak, fotoğraf çekip sağa
  çekmek, kaza yerini değiştirmenin cezası, arabaları kaldırırsak sigorta öder mi, araçları hareket ettirmeli miyiz,
  kaza sonrası araçlar olduğu yerde mi kalmalı, trafiği açmak için arabayı emniyet şeridine aldım, herkes korna
  çalıyor araçları kaldıralım mı, ekip gelene kadar araca dokunmamak, kazalı aracı çekmezsem ceza var mı, kazalı araç
  kenara çekilir mi, çarpıştık arkada kuyruk oldu arabaları sağa alsak haksız duruma düşer miyiz, kazada aracı
  oynatmak, köprüde kaza yaptık şeridi kapatıyoruz yerinden kaldırmak yasak mı, resim çektikten sonra yolu açabilir
  miyiz

/questions/leaving-the-scene: >-
  çarpıp kaçmanın cezası, kaza yerini terk ettim, kazadan sonra korkup kaçtım, olay yerinden ayrılırsam ne olur,
  yaralıyı bırakıp gitmek hapis, vurup kaçan sürücüye ne ceza verilir, kaza yapıp durmadan devam ettim, kazadan firar
  edenin ehliyeti alınır mı, polisi beklemeden gittim, olay yeri terk cezası kaç lira, sürttüğümü fark etmeden
  gitmişim, kaza yapıp arabayı bırakıp kaçmak, çarptım durmadım plakamı almışlar, kazadan kaçmak suç mu, kaza
  mahallinden izinsiz uzaklaşmak, vur kaç cezası, olay yerini terk, bir arabaya çarpıp panikle oradan uzaklaştım
  başıma ne gelir, kazadan sonra beklemeden eve gittim karakoldan aradılar, kaza yapıp kaçan şahsa hangi madde

/questions/hit-a-parked-car: >-
  park etmiş arabaya çarptım sahibi ortada yok, duran aracı çizdim not bıraksam yeter mi, otoparkta başkasının
  arabasına sürttüm, park ederken yandaki araca vurdum, aynasını kırdım sahibini bulamıyorum, geri çıkarken boş
  arabaya dokundum, cama numaramı bırakıp gidebilir miyim, sokakta parktaki araca hasar verdim, park yerinde birinin
  tamponuna değdim kimse yok, kapımı açarken yandaki arabayı çizdim, duran araca vurdum sahibine nasıl ulaşırım,
  sileceğe kâğıt bıraktım, sahibi olmayan araca çarpınca polise bildirmek, parktaki araca çarptım, market önünde
  manevra yaparken boştaki arabanın farını kırdım ortada kimse yok, gece sokakta duran arabaya değdim sahibini
  tanımıyorum, çizdiğim arabaya not bırakmak, sitede komşunun duran aracını göçürttüm

/questions/rear-end-fault: >-
  arkadan çarptım suç kimde, öndeki ani fren yaptı çarptım, arkadan vuran yüzde yüz kusurlu mu, bana arkadan çarptılar
  kim hatalı, zincirleme kazada kusur kimin, önümdeki birden durunca duramadım, ışıkta beklerken arkadan vurdular,
  arkadan çarpmada 8'de 8, öndeki araca bindirdim haklı çıkar mıyım, arkadan çarpan hep suçlu mu, öndeki sebepsiz
  frene bastı, arkadan vurdum bütün kusur bende mi, takip mesafesinden kaza kimin hatası, durduk yere durdu tosladım,
  arkamdaki bana geçirdi, arkadan çarpma kusuru, öndeki araç zınk diye durdu ben de vurdum kabahat kimin, trafikte dur
  kalk giderken öndekinin tamponuna girdim, üç araç birbirine girdik ortadaki benim kim öder, ani fren yapan mı
  arkadan vuran mı

/questions/primary-fault: >-
  asli kusur ne demek, asli ve tali kusur farkı, asli kusur sayılan hâller nelerdir, alkollü olan kazada otomatik
  suçlu mu, hızlı gitmek asli kusur mu, tali kusurlu ne anlama gelir, tutanakta asli kusurlu yazıyor, hangi ihlaller
  tam kusur sayılır, alkollüydüm ama hata karşı tarafta kusur bana mı verilir, asli kusurlar listesi, 84. madde kusur
  hâlleri, birinci derece kusur ikinci derece kusur, alkol tek başına kusur sayılır mı, hız tali kusur mu, esas
  kusurlu ne demek, asli tali kusur, raporda bana asli karşıya tali demişler ne anlama geliyor, hangi hareketler
  kazada baş sorumlu yapar, ehliyetsiz olmak tek başına kazada kusur mu, biraz süratliydim diye bütün suç bana kalır
  mı

/questions/fault-percentage-in-report: >-
  polis tutanağa kusur oranı yazar mı, kaza raporunda yüzde belirtilir mi, tutanakta kusur yüzdesi yok, kusur oranını
  polis mi belirler, kaza tespit tutanağına oran yazmalı mıyım, kaza tutanağını kaç görevli imzalar, ekip kusur
  dağılımı yapar mı, tutanağa sekizde kaç yazılır, tutanağa yüzde 75 yüzde 25 yazılır mı, polis raporunda oran neden
  yok, kaza tutanağında sadece ihlal maddesi mi belirtilir, taraflar kusur oranı yazmamı istiyor, tutanakta kusur
  oranı, kazaya biz baktık rapora yüzdelik pay belirtmemiz gerekiyor mu, jandarma kaza zaptında kimin yüzde kaç hatalı
  olduğunu yazmamış, kolluk kusur derecesi verir mi

/questions/report-after-cars-left: >-
  kazadan sonra ertesi gün tutanak tutulur mu, olay yerinden ayrıldık sonradan rapor alabilir miyiz, araçlar
  kaldırılmış tutanak düzenleyebilir miyim, tutanak tutmadan ayrıldık, sonradan karakola gidip kaza tutanağı istemek,
  ekip geldiğinde araçlar yerinde yoktu, vatandaş dünkü kaza için müracaat etti, geriye dönük kaza raporu, taraflar
  gitmiş tutanak tanzim edilir mi, kazadan iki gün sonra tutanak tutturmak, eve gelince hasarı fark ettim rapor alınır
  mı, kaza yeri bozulmuşsa tutanak, anlaşıp dağıldık sonra polis tutanağı istedik, araçlar çekildikten sonra gelen
  ihbar, sonradan kaza tutanağı, olay yerine vardığımızda iki araç da gitmişti rapor tanzim edecek miyiz, dün
  çarpıştık o an kâğıt tutmadık bugün polis tutar mı, aracı tamirciye çektirdikten sonra kaza raporu istiyorlar

/questions/alcohol-test-after-crash: >-
  saat başına kaç promil eklenir, kan geç alındı promil nasıl hesaplanır, geriye dönük alkol hesabı, kazadan üç saat
  sonra ölçüm yapıldı, kaza anındaki promili bulmak, 0,15 ekleme kuralı, kan sonucuna geçen süre ilave edilir mi,
  kazada alkol testi zorunlu mu, hastanede alınan kana saat farkı eklenir mi, her saat için 0.15, geç alınan numunede
  promil düzeltmesi, kaza ile ölçüm arasında dört saat var, promile saat ekleme, yaralı sürücüden kan beş saat sonra
  alındı sonuca ne ilave edeceğiz, gecikmeli ölçümde promil hesabı, kaza gece oldu şahıs sabah bulundu alkol oranı
  nasıl belirlenir

/questions/fatal-crash-licence: >-
  ölümlü kazada ehliyet alınır mı, kazada biri öldü ehliyetim gider mi, ölüme sebep olan sürücünün belgesi ne kadar
  alınır, can kaybı olan kazadan sonra ehliyet iptali, çarptığım kişi vefat etti ehliyetime ne olur, ölümlü kazadan
  sonra araç kullanabilir miyim, ölümlü kazada asli kusurlunun ehliyeti bir yıl mı, vefatlı kazada sürücü belgesine
  işlem, ölümle biten kazada ehliyet geri verilir mi, ölümlü kaza ehliyet, karıştığım kazada karşı sürücü yaşamını
  yitirdi belgemi alırlar mı, ölümlü kazada ehliyete kaç yıl el konur, yaya hastanede öldü mahkeme ehliyetimi geri
  alır mı

/questions/dispute-fault-share: >-
  kusur oranına itiraz, TRAMER beni yüzde yüz kusurlu göstermiş, sigorta yüzde 50 kusur verdi kabul etmiyorum, SBM
  sonucuna kaç günde itiraz edilir, haklıyken kusurlu çıktım, sigortanın belirlediği kusur yanlış, yarı yarıya kusur
  vermişler nasıl düzeltirim, komisyon kararına itiraz, kusur dağılımını değiştirmek için nereye başvurulur, tramer
  sonucu yanlış çıktı, sigorta beni haksız buldu, kusur oranını beğenmedim, yüzde elli elli vermişler, anlaşmalı
  tutanak sonucuna itiraz süresi, kusurun yeniden incelenmesini istemek, tramer kusur itirazı, mesaj geldi yüzde
  yetmiş beş kusurlusunuz diyor oysa hata karşıdaydı, sigortalar aralarında suçu bana yıkmış nereye başvururum, kusur
  oranı yanlış

/questions/insurer-payment-time: >-
  sigorta parayı ne zaman yatırır, hasar ödemesi kaç gün sürer, evrakları verdim sigorta hâlâ ödemedi, sigortanın
  yasal ödeme süresi, hasar dosyası ne kadar zamanda sonuçlanır, karşı tarafın sigortası kaç günde öder, tamir parası
  ne zaman hesaba geçer, ödeme gecikti, sigorta kaç iş gününde ödemek zorunda, eksper geldi para ne zaman çıkar, hasar
  parası kaç günde yatar, sekiz iş günü doldu ödeme yok, sigortadan paramı ne zaman alırım, sigorta ödeme süresi,
  bütün belgeleri teslim ettim para en geç ne zaman elime geçer, hasar bedeli kaç günde ödenir, sigortanın parayı
  vermesi için kanuni müddet

/questions/own-damage-cover: >-
  kendi arabamın hasarını kim öder, kusurlu benim sigortam benim aracı yaptırır mı, kaskom yok masrafımı trafik
  sigortası karşılar mı, kasko ile trafik sigortası farkı, zorunlu sigorta neleri kapsar, duvara vurdum trafik
  sigortasından para alır mıyım, trafik sigortası sadece karşı tarafı mı öder, suçlu bensem tamiri cebimden mi öderim,
  kendi hatamla kaza yaptım sigortam beni öder mi, sadece trafik sigortam var aracım hasarlı, yüzde yüz kusurluyum
  kendi masrafım, zorunlu sigorta benim arabamı tamir eder mi, kaskosuz tek taraflı kaza, kendi hasarımı sigorta öder
  mi, kaldırıma çıkıp ön takımı dağıttım yalnız zorunlu poliçem var, hata bendeydi karşı tarafı ödediler benim tampon
  ne olacak, trafik sigortası neyi karşılar

/questions/claim-time-limit: >-
  kaza tazminatı için süre ne kadar, hasarı istemek için ne kadar vaktim var, iki yıl önceki kaza için başvurabilir
  miyim, değer kaybı başvurusu zamanaşımı, eski kazanın parasını hâlâ alabilir miyim, sigortaya en geç ne zaman
  başvurulur, tazminat hakkı ne zaman düşer, maddi hasarda dava süresi, geçen seneki kaza için hâlâ başvuru yapılır
  mı, hasar talebinde iki yıl sınırı, araç hasarı kaç yıl içinde istenir, kazanın üzerinden zaman geçti para alabilir
  miyim, hasar talebi zamanaşımı, bir buçuk sene önce arabama vurmuşlardı masrafı şimdi istesem olur mu, maddi hasar
  için son başvuru süresi, kaza parası kaç yıla kadar istenir

/questions/hospital-costs: >-
  kazada tedavi masraflarını kim karşılar, trafik kazasında hastane ücretli mi, SGK'm yok kazada yaralandım, özel
  hastane kaza için fatura çıkardı, ameliyat parasını kim ödeyecek, kazadan sonra acilde para istediler, sağlık
  güvencesi olmayan kazazede, fizik tedavi ilaç ambulans gideri, yoğun bakım ücreti kime ait, kazada hastane parasını
  SGK öder mi, sigortasız yaralının tedavisi, Bağ-Kur borcum var kaza geçirdim, trafik kazası tedavisinde fark ücreti,
  hastane senet imzalattı, kaza sonrası MR film masrafı, kaza tedavi masrafı, motordan düştüm ambulans özele götürdü
  çıkarken ücret talep ettiler, trafik kazasında acil bedava mı, çarpılan yayanın hastane faturası kime çıkar

/questions/lent-car-crash: >-
  arabamı arkadaşıma verdim kaza yaptı, ruhsat sahibi kazadan sorumlu mu, emanet araçla kaza olursa kim öder, oğlum
  benim arabayla birine çarptı bana dava açılır mı, ödünç verdiğim araç kazaya karıştı, ben kullanmıyordum tazminatı
  benden istiyorlar, şoförümün yaptığı kazada sorumluluğum, araç benim üstüme kazayı kardeşim yaptı, arabamla başkası
  kaza yaparsa bana ne olur, araç sahibi olarak tazminat öder miyim, emanet ettiğim kişi yayaya çarpmış, ruhsat bende
  diye icra geldi, arkadaşım benim aracımla ölümlü kaza yaptı, emanet araç kazası, anahtarı kuzenime vermiştim gitmiş
  birine çarpmış zararı benden isterler mi, araç sahibinin kazadaki sorumluluğu, elemanım şirket arabasıyla kaza yaptı
  patron olarak öder miyim

/guides/accident-insurance: >-
  kazadan sonra sigortaya nasıl başvurulur, hasar dosyası nasıl açılır, tutanağı tuttuk şimdi nereye vereceğiz, karşı
  tarafın sigortasından paramı nasıl alırım, sigorta hangi evrakları istiyor, eksper ne zaman gelir, arabamı kimin
  sigortası yaptıracak, hasar ihbarı süreci, kusur oranımı nereden öğrenirim, bana çarpan ehliyetsiz çıktı hasarımı
  alabilir miyim, kazada mağdurum suç karşı tarafta, kaza sonrası sigorta işlemleri, arabayı servise bıraktım hasar
  süreci nasıl ilerler, hasarımı karşı tarafın sigortasına nasıl yaptırırım, sigortaya başvuru için gereken belgeler,
  kırmızıda geçen araç bana vurdu hasarım ne olacak, hasar dosyası açmak, kaza oldu tutanak elimde arabayı yaptırmak
  için hangi şirkete ne götüreceğim, sigorta başvuru evrakları

/guides/accident-report: >-
  kaza tutanağı nasıl tutulur, anlaşmalı tutanak doldururken nelere dikkat edilir, tutanak formu nereden bulunur, kaza
  tespit tutanağına ne yazılır, kazada hangi fotoğraflar çekilmeli, yanımızda tutanak kâğıdı yok, tutanak kaç nüsha
  olur, tutanakta kroki ve sürücü beyanı, mobil kaza tutanağı, maddi hasarlı kaza formu doldurma, tutanağı kendimiz
  nasıl dolduracağız, kaza formunda hangi kutu işaretlenir, boş kâğıda tutanak yazılır mı, tutanak fotokopisi geçerli
  mi, kaza tutanağına tanık yazmak, anlaşmalı tutanak, çarpıştığımız kişiyle formu kendimiz dolduracağız nereye ne
  yazmalıyız, kaza tutanağı doldurma

/case-law/question/alkol-olcumu-gec-yapildi: >-
  alkol testi kazadan saatler sonra yapıldı, geç ölçümde sınırın altında çıktım üstüne eklerler mi, sonradan ölçülen
  promil mahkemede geçerli mi, bilirkişi promilimi yükseltti, ölçüm gecikince hangi değer sayılır, kazadan iki saat
  sonra üflettiler, alkol saatte ne kadar düşer Yargıtay, kazadan çok sonra alınan ölçüm aleyhime kullanılır mı, 0.40
  çıktı geriye hesaplayıp alkollü saydılar, ertesi sabah yapılan alkol testi, kaza anındaki mi ölçüm anındaki mi
  promil, geç alkol ölçümü, kazadan dört saat sonra hastanede kan aldılar mahkeme o anki değeri nasıl bulur, gecikmiş
  test emsal karar

/case-law/question/alkollu-surucunun-aracina-bindim: >-
  sarhoş arkadaşımın arabasına bindim kaza yaptık, şoförün içkili olduğunu biliyordum tazminat alabilir miyim, alkollü
  sürücünün yanında yolcuydum yaralandım, birlikte içtik dönüşte kaza oldu, bindiğim aracın sürücüsü alkollü çıktı
  kesinti olur mu, bile bile alkollünün aracına binmek müterafik kusur, beni götüren şoför sarhoştu sakatlandım,
  alkollü arkadaşın yanına oturdum diye indirim, düğünden içkili sürücüyle dönerken kaza geçirdim, alkollü olduğunu
  bilmiyordum yolcuydum, sarhoşun arabasında yolcu, meyhaneden arkadaşın arabasıyla dönerken takla attık içtiğini
  biliyordum param kesilir mi, alkollü şoförün yolcusuna tazminat

/case-law/question/alkolluyken-kaza-yaptim-kasko-oder-mi: >-
  alkollü kazada kasko ödeme yapar mı, içkiliyken arabayı çarptım kasko karşılar mı, kasko alkol yüzünden hasarı
  reddetti, promil çıktı kaskodan para alabilir miyim, sarhoşken kaza yaptım kendi hasarım ne olacak, az alkol kaskoyu
  bozar mı, münhasıran alkol etkisi, iki bira içmiştim araç pert oldu kasko, yasal sınırın altında alkolle kasko
  geçerli mi, alkollüydüm ama kusur bende değil kasko, kasko şirketi promil raporunu gerekçe gösterdi, içkili kaza
  kasko dışı mı, alkollü kaza kasko, birkaç kadeh içmiştim refüje çıktım kasko şirketi ödemem diyor, kasko alkol reddi

/case-law/question/arkadan-carpan-hep-kusurlu-mu: >-
  önüme kırdı arkadan çarptım, aniden şeridime giren araca vurdum kusur kimde, arkadan çarpan kusursuz olabilir mi,
  arkadan çarpmada Yargıtay kararı, ışıksız duran kamyona arkadan çarptım, sinyalsiz önümü kesti, arkadan çarpmada
  öndekine kusur verilir mi, arkadan çarpma emsal karar, gece stopları yanmayan traktöre arkadan girdim bütün kusur
  bana mı verilir, otoyolda sebepsiz duran araca çarptım mahkeme ne der, öndeki geri geri gelip vurdu

/case-law/question/beraat-tazminati-etkiler-mi: >-
  çarpan sürücü beraat etti tazminat alabilir miyim, ceza davası düştü para isteyebilir miyim, takipsizlik kararı
  tazminata engel mi, beraat ettim yine de tazminat öder miyim, ceza mahkemesinin kararı hukuk hâkimini bağlar mı,
  şoför suçsuz bulundu hakkımız bitti mi, savcı dosyayı kapattı, sanık ceza almadı aklandı, beraat kararından sonra
  tazminat davası, cezadan kurtuldu zararımızı ödemeyecek mi, kovuşturmaya yer yok kararı çıktı para istenir mi, ceza
  davasını kaybettik, beraat sonrası tazminat, oğluma çarpan şoför ceza mahkemesinde aklandı para davası açmanın
  anlamı kaldı mı, takipsizlik ve tazminat

/case-law/question/bilirkisi-raporlari-celisiyor: >-
  iki bilirkişi farklı kusur verdi, bilirkişi raporuna itiraz, Adli Tıp ile bilirkişi raporu çelişiyor, bir raporda
  kusursuz diğerinde kusurluyum, hangi kusur raporu esas alınır, yeni bilirkişi isteyebilir miyim, ceza ve hukuk
  dosyasındaki raporlar uyuşmuyor, üçüncü rapor alınır mı, bilirkişi yanlış rapor yazmış, bilirkişiler anlaşamıyor,
  her rapor başka kusur oranı söylüyor, raporlar arasındaki çelişki nasıl giderilir, ikinci bilirkişi tam tersini
  yazdı, trafik ihtisas dairesi raporu farklı, çelişkili kusur raporları, ilk uzman beni suçsuz buldu ikincisi yarı
  yarıya dedi hâkim hangisine uyar, bilirkişi çelişkisi

/case-law/question/carpan-arac-sigortasiz-veya-kacti: >-
  bana çarpan aracın sigortası yok, biri vurup kaçtı zararımı kim karşılar, plakasını alamadım kaçan araç, Güvence
  Hesabına nasıl başvurulur, sigortasız motor bana çarptı, faili meçhul kazada tazminat, karşı tarafın poliçesi
  bitmiş, park hâlindeki arabama çarpıp kaçmışlar, anneme araba çarpıp kaçtı, kimin çarptığı belli değil, karşı araç
  sigortasız çıktı paramı kimden alırım, vuran araba kayıplara karıştı, çarpan bulunamadı devlet öder mi, kaçan sürücü
  yüzünden yaralandım, bana vuranın trafik sigortası yokmuş, plakasız araç çarptı, sabah arabamı vurulmuş buldum,
  Güvence Hesabı, yolda yürürken bir motor vurup gitti kim olduğunu bilmiyoruz masrafları kim karşılayacak, çarpan
  kaçtı, karşı taraf sigortasız

/case-law/question/deger-kaybi-ve-pert: >-
  değer kaybı nasıl alınır, araç değer kaybı hesaplama, arabam kazadan sonra ucuzladı farkı kim öder, parça değişti
  boyandı arabanın değeri düştü, hasar kaydı yüzünden satış fiyatı düştü, değer kaybını kimden isterim, sıfır arabama
  vurdular ikinci el fiyatı düştü, tramer işlendi değer farkı alabilir miyim, kazalı araç değer kaybı başvurusu, değer
  kaybı, iki yaşındaki arabamın kapısı değişti satarken ucuza gidecek aradaki farkı alabilir miyim, değer kaybı
  şartları, tamir edildi ama artık kazalı sayılıyor, değer kaybında kilometre sınırı

/case-law/question/destekten-yoksun-kalma-tazminati: >-
  babam trafik kazasında öldü tazminat alabilir miyiz, eşimi kazada kaybettim haklarım neler, ölüm tazminatı kimlere
  ödenir, destekten yoksun kalma nasıl hesaplanır, oğlum kazada vefat etti sigorta para verir mi, kan parası, ölenin
  ailesi ne talep edebilir, evi geçindiren kişi hayatını kaybetti, yetim kalan çocuklara tazminat, ölen kusurluysa
  yakınları para alır mı, annem kardeşim kazada can verdi, kazada ölen yakınım için dava, dul kaldım sigortadan ne
  alırım, vefat tazminatı ne kadar, ölen çocuğun anne babasına tazminat, abim motor kazasında öldü ailesi ne alır,
  mirasçılara ölüm parası, nişanlım kazada öldü, ölüm tazminatı, kocam kazada hayatını kaybetti iki çocukla kaldım
  sigortadan ne alabiliriz, destek tazminatı

/case-law/question/hatir-tasimasi-indirimi: >-
  hatır taşıması nedir, arkadaşımın arabasında kaza geçirdim tazminat düşer mi, ücretsiz bindiğim araçta yaralandım,
  sigorta hatır indirimi yaptı, otostopla bindiğim araç kaza yaptı, akrabamın aracında bedava gidiyordum, para
  vermeden yolculukta yüzde 20 kesinti, iyilik olsun diye aldığım yolcu yaralandı, komşum beni bırakırken kaza oldu,
  tanıdığın aracında misafir yolcuydum, hatır için taşımada indirim oranı, arkadaşımla gezerken kaza yaptık paramdan
  keserler mi, benzin parasına ortak olmuştum hatır sayılır mı, hatır taşıması, iş arkadaşım beni eve bırakırken kaza
  yaptı para vermedim diye tazminatı azaltıyorlar, hatır indirimi

/case-law/question/ibraname-imzaladim-fark-isteyebilir-miyim: >-
  ibraname imzaladım dava açabilir miyim, sigorta az para verdi üstünü isteyebilir miyim, feragat kâğıdı imzalattılar,
  düşük ödemeyi kabul ettim pişmanım, sigortayla anlaştım sonradan bozabilir miyim, eksik ödenen tazminatın farkı,
  sulh sözleşmesinin iptali, parayı aldım imza attım hakkım bitti mi, bakiye tazminat, ödemeden sonra sakatlığım
  arttı, ibra verdikten sonra ek tazminat, okumadan sigortanın kâğıdını imzaladım, aldığım para zararımı karşılamadı
  yeniden başvuru, mutabakatname imzalamıştım, ucuza anlaşmışım iki yıl içinde iptal, ibraname iptali, hastanedeyken
  önüme bir kâğıt koyup cüzi bir para yatırdılar gerisini talep edebilir miyim, imzadan sonra ek ödeme

/case-law/question/kask-takmadim-tazminatim-duser-mi: >-
  kasksızdım araba çarptı tazminat alır mıyım, motor kazasında kaskım yoktu sigorta keser mi, kask takmadığım için
  indirim yaptılar, bacağım kırıldı kask yok diye kesinti, kasksız yaralanmada müterafik kusur, koruyucu ekipmansız
  motosiklet kazasında tazminat, kasksız kafa travması, motorda kasksız yaralandım haklıyım param azalır mı, kask
  yoksa sigorta ödemez mi, kasksız ölen motorcunun ailesine kesinti, kasksız kaza tazminatı, motorla giderken araba
  önüme kırdı başımda kask yoktu alacağım para azalır mı, kask indirimi

/case-law/question/kavsakta-gecis-hakki-bendeydi: >-
  yol benimdi yine de kusur verdiler, ana yolda giderken ara sokaktan çıkan araçla çarpıştım, kavşak kazasında kim
  kusurlu, öncelik bendeyken neden tali kusurluyum, yeşilde geçtim kaza oldu bana kusur çıkar mı, dur levhasında
  durmayan araç bana vurdu, kavşakta yavaşlamadım diye kusur, tali yoldan önüme çıktı, geçiş üstünlüğü bendeydi yüzde
  25 kusur çıktı, yol hakkı benimken kaza, anayoldayım hızlıymışım diye kusurlu sayıldım, kavşakta yol vermeyen çarptı
  ben de suçlu muyum, kavşak kazası kusur, ben ana caddeden geliyordum o sokaktan fırladı bilirkişi bana da pay vermiş
  olur mu, yol benimdi

/case-law/question/kaza-ne-zaman-olasi-kast-sayilir: >-
  olası kast nedir, kazada kasten öldürmeden yargılanır mı, trafik kazası cinayet sayılır mı, olası kast ile bilinçli
  taksir farkı, savcı olası kasttan dava açtı, alkollü ve aşırı hızlı kırmızıda geçip öldürmek, kaza ne zaman kasıtlı
  sayılır, olursa olsun diyerek sürmek, olası kast, yarış yaparken insan öldüren şoför kasten öldürmeden ceza alır mı,
  trafikte olası kast emsal, bile bile kalabalığa süren sürücü

/case-law/question/kaza-tutanagi-kesin-mi: >-
  polis kaza tutanağını yanlış tuttu, kaza tespit tutanağına itiraz, tutanakta suçlu ben yazıldım değişir mi, kaza
  raporu kesin delil mi, jandarmanın raporu hatalı, kamera kaydıyla tutanağı çürütmek, imzaladığım kaza tutanağı
  sonradan düzeltilir mi, mahkeme polis raporuyla bağlı mı, tutanak aleyhime yazılmış, polis raporunda beni kusurlu
  yazmışlar, kaza tutanağı nasıl bozulur, trafik ekibi krokiyi yanlış çizmiş, ifadem alınmadan tutanak tutulmuş,
  tutanaktaki kusur mahkemede değişir mi, kaza raporuna itiraz, ben hastanedeyken polis karşı tarafı dinleyip suçu
  bana yazmış bunu değiştirebilir miyim, hatalı kaza tutanağı

/case-law/question/kazada-yakinimi-kaybettim-ceza-alir-miyim: >-
  ben sürerken kaza yaptım eşim öldü ceza alır mıyım, kendi çocuğumun ölümüne sebep oldum yargılanır mıyım,
  kullandığım araçta annem vefat etti hapse girer miyim, ailesini kaybeden sürücüye ceza verilir mi, şahsi cezasızlık
  sebebi, benim hatamla kardeşim hayatını kaybetti dava açılır mı, direksiyonda ben vardım babamı kaybettim, yaptığım
  kazada oğlum öldü bir de ceza mı alacağım, arabayı devirdim karım hayatını kaybetti yargılanıyorum, kendi ailesinin
  ölümüne neden olan sürücü, kendi yakınının ölümünde ceza, direksiyonda uyumuşum yanımdaki eşim kurtulamadı bir de
  hapse mi gireceğim

/case-law/question/kemer-takmadim-tazminatim-duser-mi: >-
  kazada kemerim takılı değildi tazminat alabilir miyim, kemersiz yaralandım sigorta kesinti yapar mı, emniyet kemeri
  yok diye yüzde 20 indirdiler, kemer takmayan yolcunun tazminatı, kemer bağlamamıştım camdan fırladım, kemer yüzünden
  müterafik kusur, kemersizdim param azalır mı, arka koltukta kemersizdim tazminattan düşerler mi, sigorta kemer
  takmadın diye az ödedi, kemer takılı olup olmadığı belli değil indirim, kemersiz kaza tazminatı, karşı taraf tam
  kusurlu ama ben kemer bağlamamıştım alacağımdan ne kadar kırparlar, kemer indirimi

/case-law/question/maluliyet-raporlari-farkli: >-
  iki hastane farklı maluliyet oranı verdi, engel oranlarım birbirini tutmuyor, sigorta sakatlık raporumu kabul
  etmiyor, Adli Tıp oranı düşürdü, hangi maluliyet raporu esas alınır, biri yüzde 10 diğeri yüzde 25 iş göremezlik,
  maluliyet oranına itiraz, sağlık kurulu raporları çelişkili, çelişkili maluliyet raporu, üniversite hastanesi yüzde
  on sekiz dedi sigortanın doktoru yüzde beş hangisi sayılır, sakatlık oranı farklı çıktı

/case-law/question/maluliyet-raporu-nasil-alinir: >-
  maluliyet raporu nereden alınır, kazadan sonra sakatlık raporu almak, engel oranını hangi hastane belirler, kalıcı
  hasar raporu için ne kadar beklenir, tazminat için heyet raporu, iş göremezlik raporu nasıl çıkar, tedavi bitmeden
  rapor alınır mı, sigorta özür raporu istiyor, kazadan kaç ay sonra maluliyet raporu, kalıcı sakatlığı nasıl
  belgelerim, adli tıptan rapor almak, sürekli iş göremezlik oranı tespiti, maluliyet raporu, kazadan beri dizim tam
  bükülmüyor kalıcı olduğunu nerede tespit ettiririm, kaza sonrası engelli raporu

/case-law/question/manevi-tazminat-ne-kadar: >-
  manevi tazminat ne kadar alınır, manevi tazminatı sigorta öder mi, çektiğim acı için para isteyebilir miyim, kazadan
  sonra psikolojim bozuldu dava, manevi tazminat davası kime açılır, üzüntü elem için tazminat, ölümlü kazada manevi
  tazminat miktarı, travma ve korku için para, manevi zarar için kime başvurulur, yüzümde iz kaldı manevi tazminat,
  acı ve ıstırap parası, hâkim manevi tazminatı neye göre belirler, manevi tazminat, kazadan beri uyuyamıyorum arabaya
  binemiyorum yaşadıklarımın karşılığını kimden isterim, acı parası

/case-law/question/olumlu-kazada-hapis-cezasi: >-
  ölümlü kazanın cezası kaç yıl, çarptığım kişi öldü hapse girer miyim, taksirle ölüme neden olma yatarı, kazada adam
  öldürmek kaç sene, hapis cezası paraya çevrilir mi, ölümlü kazada tutuklanır mıyım, babamı öldüren sürücü ne ceza
  alır, ölümlü kazada ceza ertelenir mi, yayaya çarptım vefat etti cezaevi, taksirle öldürme cezası, kazada bir kişi
  hayatını kaybetti içeri girer miyim, ölümlü trafik kazasında kaç yıl verilir, tali kusurlu ölümlü kazada hapis,
  ölüme sebebiyet davası, ölümlü kaza hapis, kardeşim bir yayaya çarptı adam kurtarılamadı kaç yıl yatar, ölümlü kaza
  cezası

/case-law/question/sigorta-alkollu-surucuye-rucu-edebilir-mi: >-
  sigorta ödediği parayı benden geri istiyor, alkollü kazada rücu, sigorta şirketi rücu davası açtı, alkollüydüm karşı
  tarafın hasarını sigorta bana ödetir mi, içkili kazadan sonra sigortadan icra geldi, rücu ne demek, trafik sigortası
  alkollü sürücünün verdiği zararı öder mi, promil çıktı diye sigorta bana döndü, sigortadan rücu yazısı geldi,
  alkollü kaza yaptım sigorta parayı benden tahsil eder mi, karşıya ödenen hasarı bana fatura ettiler, arabamı alkollü
  kullanan yüzünden sigorta beni dava etti, sigorta rücu, içkiliyken çarptığım arabanın parasını şirket ödedi şimdi
  benden tahsil etmeye çalışıyor, rücu davası

/case-law/question/sigorta-tahkimi-mi-mahkeme-mi: >-
  sigorta ödeme yapmıyor nereye başvurayım, sigorta tahkim komisyonuna nasıl gidilir, tahkim mi dava mı daha iyi,
  sigorta talebimi reddetti, sigorta şirketini mahkemeye vermek, dava açmadan önce sigortaya başvuru şart mı, sigorta
  cevap vermiyor şikâyet, hakem heyetine başvuru, sigorta hasarı eksik ödedi ne yapabilirim, sigorta paramı vermiyor
  ne yapayım, tahkim başvurusu şartları, sigortayla anlaşamadım hakeme mi mahkemeye mi, ret yazısı geldi hangi yola
  gideyim, sigorta tahkim, şirket talebimi geri çevirdi komisyona mı gitsem dava mı açsam hangisi hızlı, sigortayı
  şikâyet etmek

/case-law/question/taksir-mi-bilincli-taksir-mi: >-
  bilinçli taksir nedir, taksir ile bilinçli taksir farkı, alkollü kaza bilinçli taksir mi, hız yapmak bilinçli
  taksire girer mi, kırmızıda geçip yaralamak cezayı artırır mı, iddianamede bilinçli taksir yazıyor, basit taksir ne
  demek, dikkatsizlikle kaza hangi suç, bilinçli taksir, ışık ihlaliyle birini yaraladım savcı cezanın artmasını
  istiyor neden, taksir nedir, bilinçli taksirde ceza ne kadar artar

/case-law/question/tazminatta-zamanasimi: >-
  yaralanmalı kazada zamanaşımı kaç yıl, yıllar önceki kaza için dava açılır mı, altı yıl önce kazada yaralandım geç
  mi kaldım, ölümlü kazada tazminat davası süresi, uzamış ceza zamanaşımı, kazanın üstünden on sene geçti, tazminat
  davası açmak için kaç yılım var, eski kazada hakkım yandı mı, yedi sene önceki kazada sakat kaldım, çocukken
  geçirdiğim kaza için dava, babam on iki yıl önce kazada öldü tazminat istenir mi, sekiz yıl on beş yıl zamanaşımı,
  tazminat zamanaşımı, dört sene evvel kazada kolum kırılmıştı hiç başvurmadım hâlâ dava açabilir miyim, yaralanmada
  dava süresi

/case-law/question/yaralanma-tazminati-nasil-hesaplanir: >-
  kazada yaralandım ne kadar tazminat alırım, bacağım kırıldı ne talep edebilirim, sakat kaldım tazminat hesabı, iş
  gücü kaybı tazminatı, bana araba çarptı haklarım neler, kolumda platin var para alabilir miyim, bedensel zarar
  kalemleri, geçici iş göremezlik, yaralanmalı kazada sigortadan ne kadar para çıkar, kaburgam belim ayağım kırıldı
  tazminat, motor kazasında sakatlandım haklarım, kaza sonrası gelir kaybım, yüzde 15 maluliyete ne ödenir, yaralanan
  mağdurun hakları, yaralanma tazminatı, karşıdan geçerken araç vurdu kalçam kırıldı ameliyat oldum hangi paraları
  talep edebilirim, sakatlık tazminatı hesabı

/case-law/question/yaya-gecidi-disinda-kaza: >-
  yaya aniden yola atladı çarptım suçlu muyum, geçit olmayan yerde yayaya çarpmak, önüme çocuk fırladı kusur kimde,
  üst geçidi kullanmayan yaya, yayaya çarpan sürücü her zaman kusurlu mu, karşıdan karşıya geçerken araba çarptı
  geçitte değildim, otoyolda yayaya vurdum, kırmızıda geçen yayaya çarptım, yolun ortasından geçen adama çarptım,
  yayaya çarptım kusur kimde, arabaların arasından çıkan yaya, gece karanlıkta yola inen yayaya vurdum, yaya da
  kusurlu olur mu, yaya geçidine elli metre kala kaza, yayaya çarpma kusuru, adam üst geçidin altından koşarak yola
  daldı duramadım sorumlu ben miyim, geçit dışında yaya

/case-law/question/yolcu-tazminati-kimden-ister: >-
  yolcu olarak yaralandım kime dava açarım, takside kaza geçirdim kimden tazminat alırım, otobüs kazasında yolcunun
  hakları, iki araç da kusurlu hangi sigortaya başvurayım, bindiğim dolmuş servis kaza yaptı, arka koltukta
  oturuyordum zararımı kim öder, müteselsil sorumluluk, yolcuya kusur verilir mi, yolcuyken yaralandım hangi şoförden
  isteyeceğim, içinde bulunduğum araç mı karşı araç mı öder, şehirler arası otobüs devrildi yolcuydum, yan
  koltuktaydım iki araba çarpıştı, yolcu tazminatı, minibüste giderken şoför kamyona çarptı kolum kırıldı kime
  başvuracağım, yaralanan yolcunun hakları

/questions/telling-the-insurer: >-
  kaza ihbar süresi kaç gün, kaskoya kaç günde haber verilir, tutanağı sigortaya ne zamana kadar teslim etmeliyim,
  kazayı sigortaya geç bildirdim, hasar bildirimi için son gün, bir hafta oldu sigortayı aramadım, beş iş günü geçti
  kasko öder mi, kazayı sigortama söylemek zorunda mıyım, ihbarı geciktirirsem hakkım yanar mı, acenteye kazayı ne
  zaman bildireyim, hasar ihbar süresi, kaza geçen cuma oldu sigortaya daha haber vermedim geç mi kaldım, tutanak kaç
  gün içinde verilmeli, kazayı şirkete bildirmeyi unuttum

/questions/rights-in-a-claim: >-
  sigorta sürekli yeni evrak istiyor, sigorta şirketi dosyamı oyalıyor, sigorta eksik ödedi nedenini söylemiyor,
  eksper raporunu bana vermiyorlar, düşük teklifi kabul etmem için baskı yapıyorlar, hasar dosyasında haklarım,
  kesintinin gerekçesini isteyebilir miyim, dosya aylardır incelemede, sigorta süründürüyor, hasar dosyamı açmıyorlar,
  alakasız belge isteyip ödemeyi geciktiriyorlar, ret sebebini açıklamadılar, sigorta her seferinde başka belge
  istiyor, sigorta bugün yarın diye bekletiyor, sigorta hasarın yarısını yatırdı, sigorta eksik ödedi, servis elli bin
  dedi sigorta otuz bin gönderdi dökümünü vermiyor, eksper hasarı düşük yazdı, sigorta orijinal yerine yan sanayi
  çıkma parça takıyor, sigortacıya karşı haklarım

/questions/insurance-limits: >-
  trafik sigortası en fazla ne kadar öder, 2027 teminat limitleri, araç başına maddi hasar limiti, sigortanın üst
  sınırı kaç lira, lüks arabaya çarptım sigorta yeter mi, hasar limiti aşarsa kalanı kim öder, ölüm ve sakatlık
  teminatı kaç milyon, poliçe kaç liraya kadar karşılıyor, zorunlu sigorta tavan tutarı, karşı tarafın hasarı çok
  yüksek, karşı arabada çok masraf çıktı sigorta tamamını öder mi, pahalı araca vurdum üstünü cepten mi veririm, 600
  bin 1 milyon hasarı sigorta karşılar mı, sigorta hepsini ödemezse, sigorta teminat limiti, çarptığım cip çok pahalı
  poliçemin gücü yetmezse farkı benden mi alırlar, zorunlu sigorta azami ödeme, kişi başı bedeni teminat ne kadar

/questions/no-claims-step: >-
  kaza yapınca hasarsızlık bozulur mu, sigortada kaç basamak düşerim, kazadan sonra sigorta primim artar mı,
  kusursuzum indirimim gider mi, hasarsızlık kademesi, seneye poliçe pahalanır mı, 7. basamaktaydım kaza yaptım,
  tutanak tutarsak sigortam yükselir mi, küçük hasar indirimi yakar mı, sigorta basamağı nasıl değişir, kazadan sonra
  poliçe fiyatı yükseldi, bir kazada kaç kademe inerim, hasarsızlık indirimi, yıllardır kazam yoktu ufak bir hasar
  ödendi gelecek yıl fiyat ne kadar artar, sigorta basamağı düşmesi, kaza sonrası sürprim zammı

/questions/replacement-car: >-
  arabam tamirdeyken yedek araç verilir mi, ikame araç hakkı, araç mahrumiyet bedeli nasıl alınır, serviste yattığı
  günlerin parası, kiraladığım arabanın ücretini karşı taraf öder mi, kaza yüzünden arabasız kaldım, taksim çalışamadı
  kazanç kaybı, yatma parası kimden istenir, onarım süresince yol masrafı, trafik sigortası geçici araba verir mi,
  araç bir aydır sanayide, araba haftalardır serviste taksi parası veriyorum, tamir bitene kadar araç kiralasam kim
  karşılar, aracımı kullanamadığım günler için para, parça beklerken işe gidemiyorum, ikame araç, mahrumiyet
  tazminatı, arabam yirmi gün kaportacıda kalacak bu sürede bana araç vermek zorundalar mı, ticari aracım tamirde
  yattı günlük zararımı kimden alırım

/questions/cover-without-inspection: >-
  muayenesiz araçla kaza yaptım sigorta öder mi, vizesi geçmiş arabayla kazada hasar karşılanır mı, eski ehliyetle
  kaza yaparsam sigorta, ehliyetimin süresi dolmuştu kaza oldu, muayene yok diye sigorta reddeder mi, ehliyetsiz
  kazada sigorta rücu eder mi, muayenem bitmişti bana çarptılar, yenilenmemiş ehliyet poliçeyi geçersiz kılar mı,
  muayenesiz araçta kasko, kaza günü muayenem yoktu suçlu ben mi olurum, eski tip ehliyetimi değiştirmemiştim kaza
  yaptım, süresi geçmiş ehliyetle kazada sigorta, muayenesiz kaza sigorta, vizem iki ay önce bitmişti dün çarpıştık
  şirket hasarı ödemekten kaçabilir mi, muayenesi geçmiş arabaya hasar ödenir mi, ehliyetimi yenilemedim diye hasarı
  bana yüklerler mi

/questions/pothole-damage: >-
  çukura düştüm lastik patladı kim öder, yoldaki çukur yüzünden hasar belediyeye dava, jant yamuldu belediyeden
  tazminat, rögar kapağı arabanın altını vurdu, bozuk yol aracıma zarar verdi, Karayollarından hasar talebi, işaretsiz
  yol çalışmasında kaza, mazgal kasis karteri deldi, yol kusurundan doğan zarar, asfalt çökmüş araba hasar gördü,
  çukur hasarı, gece yoldaki derin çukuru görmedim iki lastik ve amortisör gitti masrafı kimden isterim, açık logara
  girdim, belediyeden araç hasarı almak, mıcır dökülmüş uyarı yoktu kaydım idare sorumlu mu
