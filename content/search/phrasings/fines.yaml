# How people ask about fines, paying and appealing.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/questions/appeal-deadline: >-
  itiraz süresi kaç gün, cezaya itiraz için ne kadar zamanım var, en geç ne zamana kadar itiraz edilir, itirazın son
  günü ne zaman, ceza geldi kaç günüm var itiraz edeceğim, itiraz süresi ne zaman başlar, 15 gün iş günü mü takvim
  günü mü, itiraz süresine hafta sonu dâhil mi, son gün pazara denk geliyor, itirazın son günü bayram tatiline gelirse
  uzar mı, radar cezasına itiraz süresi, park cezasına kaç günde itiraz edilir, tebligat elime ulaştı dilekçeyi kaç
  güne kadar vermeliyim, süre ceza tarihinden mi tebliğden mi sayılır, mahkemeye başvurmak için vaktim ne kadar,
  itiraz hakkı kaç gün sürer, on gün önce ceza yedim hâlâ itiraz edebilir miyim, cumartesi resmî tatil günleri
  sayılıyor mu, cezaya karşı dava açma süresi, itiraz müddeti, how many days to appeal a fine, kâğıdı bugün aldım
  itiraza kaç gün kaldı, itiraz için iki hafta mı bir ay mı, tebliğ günü süreye dâhil mi, on beşinci gün adliye
  kapalıysa, adli tatilde itiraz süresi işler mi, polis elden verdi süre o gün mü başlar, dilekçe için son tarih,
  itirazı ne zamana dek yapabilirim, yarın itiraz etsem yetişir mi, yasal itiraz süresi, itiraz kaç gün, postacı
  cezayı geçen salı getirdi mahkemeye gitmek için hangi güne kadar vaktim var, cezaya karşı çıkmak için tanınan süre,
  itiraz son gün

/questions/appeal-court: >-
  cezaya nereye itiraz edilir, itiraz dilekçesi nereye verilir, hangi mahkemeye başvuracağım, trafik cezasına hangi
  mahkeme bakar, başka şehirde ceza yedim kendi ilimde itiraz edebilir miyim, hangi adliyeye gideyim, itiraz için
  emniyete mi adliyeye mi gidilir, yetkili sulh ceza hâkimliği hangisi, itiraz mercii neresi, oturduğum yerdeki
  mahkemeye dilekçe versem olur mu, tatilde yazılan cezaya nerede itiraz ederim, cezayı iptal ettirmek için kime
  başvurulur, dilekçeyi karakola mı savcılığa mı kaymakamlığa mı vereceğim, ceza başka ilde kesildi oraya gitmem
  gerekir mi, itiraz yeri, dilekçeyi nereye teslim edeyim, which court for an appeal, İzmir'de ceza yedim İstanbul'dan
  itiraz olur mu, memlekette kesilen ceza için buradaki adliyeye başvursam, trafik mahkemesi diye bir yer var mı,
  itirazı trafik şubeye mi yapıyoruz, dilekçenin başına hangi makam yazılır, ikamet ettiğim ilçeden itiraz, hangi
  kuruma itiraz edeceğim, şehir dışında yediğim radar için yetkili yer, itiraz nereye, yoldan geçerken Konya'da ceza
  yazdılar Bursa'da yaşıyorum evrakı hangi adliyeye vereyim, cezaya bakan mahkeme, dilekçeyi postayla gönderebilir
  miyim

/questions/pay-and-appeal: >-
  cezayı ödedim yine de itiraz edebilir miyim, ödedikten sonra itiraz olur mu, hem ödeyip hem itiraz etmek, ödersem
  suçu kabul etmiş mi olurum, indirimli yatırdım dava açabilir miyim, önce ödeyip sonra itiraz etsem, itirazı
  kazanırsam ödediğim parayı geri alır mıyım, ceza iptal oldu param iade edilir mi, ödenmiş cezaya itiraz, parayı
  yatırınca itiraz hakkı yanar mı, mahkeme cezayı kaldırdı parayı nasıl geri alırım, ödeme yapmak itiraza engel mi,
  haksız cezayı ödemiş bulundum, iptal edilen cezanın iadesi, önce ödeyeyim mi itiraz mı edeyim, can I pay and still
  appeal, ödenen ceza için sonradan dava açılır mı, indirimi kaçırmamak için ödedim hakkım duruyor mu, haklı çıkarsam
  devlet parayı geri öder mi, ihtirazi kayıtla ödeme gerekir mi, kazandım vergi dairesinden iade nasıl istenir,
  ödediğim ceza yanlışmış geri alabilir miyim, ödeme kabul anlamına gelir mi, borcu kapattım yine de dilekçe verebilir
  miyim, ödedim itiraz olur mu, indirim gitmesin diye parayı yatırdım ama ceza haksız hâlâ mahkemeye gidebilir miyim,
  ceza parası iadesi, ödeyince dava hakkı düşer mi

/questions/early-payment-discount: >-
  trafik cezası kaç gün içinde ödenir, cezayı ödeme süresi ne kadar, erken ödersem ne kadar indirim olur, indirimli
  ödeme kaç gün, peşin ödemede yüzde kaç düşer, yüzde 25 indirim ne zamana kadar, cezanın son ödeme tarihi, hemen
  yatırırsam daha az mı öderim, indirim süresi 30 gün mü, ceza indirimi hâlâ var mı, cezayı en geç ne zaman
  ödemeliyim, 20 gün geçti indirimden yararlanır mıyım, çabuk ödeyince ucuza gelir mi, dörtte bir indirim, cezayı
  yatırmak için kaç günüm var, indirim hakkı ne zaman biter, erken ödeme iskontosu, indirimli ödeme süresi uzadı mı,
  alkol radar cezasında da indirim oluyor mu, discount for paying early, ödeme için 15 gün mü 1 ay mı, bugün ödesem
  kaç lira indirim olur, indirimli tutar nasıl hesaplanır, erken yatırmanın avantajı, cezanın dörtte üçünü ödemek,
  ceza ödemesinde vade, indirim tebliğden mi başlar, iki hafta geçti indirim yandı mı, ilk 15 günde ödeme, faizsiz
  ödeme süresi, ceza ne zamana kadar ödenmeli, yüzde yirmi beş, erken ödeme indirimi, ceza bugün elime geçti hemen
  kapatırsam ne kadarını silerler, peşin ödeme indirimi kaç, üç hafta önce gelen cezayı hâlâ ucuz ödeyebilir miyim

/questions/appeal-does-not-pause-payment: >-
  itiraz ettim cezayı ödemeli miyim, mahkeme sonucunu beklerken ödeyeyim mi, itiraz ödemeyi durdurur mu, dava sürerken
  faiz işler mi, itiraz edersem indirim hakkım yanar mı, karar çıkana kadar ödemesem olur mu, itirazı kaybedersem
  indirimli ödeyebilir miyim, dilekçe verdim ceza askıya alınır mı, itiraz devam ederken borç artar mı, itiraz
  sonuçlanmadan ödeme yapılır mı, itiraz edince ceza donar mı, mahkemelik cezayı yatırmak zorunda mıyım, itiraz
  sürecinde indirim kaçar mı, başvuru tahsilatı erteler mi, itirazdayken ödeme süresi işlemeye devam eder mi, dava
  bitene kadar beklesem faiz biner mi, mahkemeye verdim yine de ödeyecek miyim, ret gelirse faiziyle mi öderim, itiraz
  ettiğim ceza hâlâ borç görünüyor, sonucu bekleyeyim mi ödeyeyim mi, itiraz indirim süresini uzatır mı, itirazda
  ödeme durur mu, mahkemeye başvurdum ama bir ay dolmak üzere parayı yatırmalı mıyım, dava açınca faiz durur mu,
  itiraz sonucunu beklersem indirim gider mi

/questions/appeal-cost: >-
  itiraz etmek kaç para, cezaya itiraz harcı ne kadar, itiraz masrafı var mı, avukatsız itiraz edebilir miyim, avukat
  tutmam şart mı, itiraz ücretsiz mi, kaybedersem mahkeme masrafı öder miyim, dilekçe verirken para yatırılıyor mu,
  karşı tarafın avukat parası bana kalır mı, itiraz bedava mı paralı mı, dava açmanın maliyeti, kendi başıma itiraz
  edebilir miyim, itiraz reddedilirse cebimden ek para çıkar mı, sulh ceza başvuru ücreti, itiraz bana kaça patlar,
  kaybedince vekâlet ücreti, itiraz için vezneye harç yatırılır mı, avukat olmadan dilekçe verilir mi, kaybedersem
  ceza artar mı masraf çıkar mı, itiraz etmenin bir bedeli var mı, yargılama gideri kime kalır, dosya parası posta
  gideri, küçük ceza için avukata değer mi, mahkemeye başvurmak pahalı mı, itiraz harcı, bin liralık ceza için
  mahkemeye gitsem astarı yüzünden pahalı olur mu, itiraz için avukat lazım mı, adliyede itiraz ederken benden ücret
  alırlar mı

/questions/missed-appeal-deadline: >-
  itiraz süresi geçti ne yapabilirim, 15 günü kaçırdım, süresi dolduktan sonra itiraz edilir mi, hastanede yatıyordum
  itiraz edemedim, yurt dışındaydım itiraz süresi dolmuş, askerdeyken ceza gelmiş süre geçmiş, itiraza geç kaldım, bir
  ay geçti hâlâ itiraz olur mu, mazeretim vardı dilekçeyi yetiştiremedim, itiraz etmeyi unuttum, raporluydum süre
  bitti, gecikmiş itiraz kabul edilir mi, ceza kesinleşti başka çare var mı, eski hâle getirme, yirmi gün oldu itiraz
  hakkım bitti mi, hastaydım zamanında başvuramadım, on beş gün geçmiş yapacak bir şey kaldı mı, cezaevindeydim itiraz
  edemedim, ameliyat oldum süreyi geçirdim, deprem sel yüzünden başvuramadım, son günü bir günle kaçırdım, şehir
  dışındaydım dönünce süre dolmuştu, geç verilen dilekçe, iki ay önce tebliğ edilen cezaya şimdi itiraz, süre
  aşımından sonra mazeret bildirmek, cenazem vardı yetişemedim, itiraz süresi kaçtı, zarfı çekmecede unutmuşum üç
  hafta geçmiş artık mahkemeye gidemez miyim, süresi geçen cezaya itiraz, yoğun bakımdaydım başvuru günü geçti

/questions/appeal-rejected: >-
  itirazım reddedildi şimdi ne olacak, sulh ceza ret verdi, ret kararına itiraz edilir mi, üst mahkemeye gidebilir
  miyim, trafik cezasında istinaf temyiz var mı, hâkim itirazı kabul etmedi, sulh ceza kararı kesin mi, mahkemeyi
  kaybettim başka yol var mı, ikinci kez itiraz hakkı, kesinlik sınırı kaç lira, 15 bin liranın altındaki cezada karar
  kesin mi, itirazdan olumsuz sonuç çıktı, redde karşı kaç gün içinde başvurulur, itiraza red geldi bir daha
  başvurabilir miyim, itirazımı kaybettim bir üstü var mı, ret kararını nereye taşıyabilirim, bölge adliye veya
  Yargıtay'a gider mi, mahkeme cezayı onadı, kararda kesin yazıyor, aleyhime karar çıktı tekrar itiraz, başvurum kabul
  edilmedi sonraki adım, bir sonraki sulh ceza hâkimliğine itiraz, itiraz reddedildi, hâkimlik başvurumu geri çevirdi
  bunun bir üst mercii var mı, ret sonrası ne yapılır, davayı kaybettim karara karşı gidilecek yer

/questions/late-payment-interest: >-
  cezayı geç ödersem ne olur, gecikme faizi yüzde kaç, trafik cezasına aylık faiz, ödemeyi unuttum ceza ne kadar
  artar, ceza katlanır mı, son ödeme günü geçti, gecikme zammı nasıl hesaplanır, bir yıldır ödemedim borç ne kadar
  olmuştur, ödemeyi bir gün geçirdim, faiz en fazla ne kadar olur, ödenmeyen cezaya faiz biner mi, üç ay geciktirdim
  kaç lira fark çıkar, vadesi geçmiş ceza, ceza durdukça büyür mü, faiz ne zaman işlemeye başlar, interest on a late
  fine, bir ayı geçirince ne kadar ekleniyor, her ay yüzde beş mi artıyor, geciken cezanın faizi, ceza iki katına
  çıkar mı, geç yatırınca ne kadar fazla öderim, borcum faizle şişmiş, süresinde ödemedim üstüne ne biner, aylardır
  duran cezanın güncel borcu, temerrüt faizi, ceza gecikme faizi, yazın gelen cezayı yatırmadım altı ay oldu şimdi
  kaça çıkmıştır, geç ödeme zammı, beklettikçe cezanın üstüne ne ekleniyor

/questions/instalments: >-
  cezayı taksitle ödeyebilir miyim, ceza taksitlendirme nasıl yapılır, kaç taksit yapılıyor, param yok cezayı
  bölebilir miyim, ceza çok yüksek tek seferde ödeyemem, taksit için nereye başvurulur, parça parça ödeme olur mu,
  alkol cezasına taksit, vergi dairesi cezayı böler mi, maddi durumum kötü ödeme kolaylığı var mı, aydan aya ödesem,
  taksiti aksatırsam ne olur, cezayı ödeyecek gücüm yok, cezayı böldürmek istiyorum, pay in instalments, dört taksit
  hakkı, asgari ücretliyim bu cezayı ödeyemem, cezayı birkaç aya yaymak, peşin ödeyecek durumum yok, öğrenciyim
  işsizim ceza çok ağır, yüklü cezayı taksite bağlatmak, kredi kartına taksit olur mu, hepsini birden veremiyorum,
  taksit dilekçesi, azar azar ödesem, bölerek ödeme imkânı var mı, emekli maaşıyla bu cezayı ödeyemiyorum, cezayı
  ikiye üçe bölsem, tek kalemde ödemek zor, cezaya taksit, kırk bin lira ceza geldi maaşım yetmiyor birkaç seferde
  ödeme şansım var mı, ceza taksit şartları, cezayı bölüp ödemek

/questions/pay-the-officer: >-
  cezayı polise ödeyebilir miyim, polis elden para alabilir mi, cezayı olay yerinde nakit ödemek, memur yolda para
  istedi, ekipte pos cihazı var mı, çevirmede cezayı hemen orada versem, jandarma cezayı peşin tahsil eder mi, ceza
  nereye ödenir, PTT'den ceza yatırılır mı, hangi bankaya yatırılır, kredi kartıyla ceza ödenir mi, parayı trafikçiye
  mi vereceğim, polise nakit verilir mi, memur burada ödersen indirimli dedi, cezayı kesen ekibe ödeme yapmak, görevli
  tahsilat yapabilir mi, sürücü parayı bana vermek istiyor alabilir miyim, yerinde ödeme var mı, trafik polisine
  kartla ödeme, elden ceza ödemesi yasal mı, polise elden ödeme, durduran memur parayı şimdi bana ver kapatalım dedi
  böyle bir usul var mı, cezayı yolda ödemek, ekip otosunda ödeme alınır mı

/questions/fine-served-late: >-
  iki yıl önceki ceza yeni geldi, ceza aylar sonra tebliğ edildi geçerli mi, trafik cezası ne kadar sürede tebliğ
  edilmeli, geç tebliğ edilen ceza iptal olur mu, tebliğ edilmeyen ceza düşer mi, trafik cezasında zamanaşımı, çok
  eski tarihli ceza çıktı, geçen seneki radar cezası eve şimdi ulaştı, üç sene sonra ceza gelir mi, tebligat
  zamanaşımı süresi, 2024'ten kalma ceza bugün geldi ödemek zorunda mıyım, ceza kâğıdı çok geç geldi, yıllar sonra
  gelen ceza, ceza en geç ne zaman gönderilir, üzerinden bir buçuk yıl geçmiş ceza geldi, kaç yıl geriye dönük ceza
  gelebilir, hatırlamadığım eski bir ihlalin tebligatı, 2023 2022 tarihli ceza yeni tebliğ oldu, gecikmeli gelen ceza
  zamanaşımına uğramış mı, iki senedir tebliğ edilmeyen ceza silinir mi, ihlalden çok sonra gönderilen ceza, bunca
  zaman sonra ceza olur mu, eski ceza yeni geldi, üç yıl evvel yaptığım söylenen ihlalin kâğıdı bugün kapıma geldi bu
  hâlâ geçerli mi, ceza zamanaşımı kaç yıl, seneler sonra tebligat

/questions/notice-left-with-muhtar: >-
  ceza muhtara bırakılmış, evde yoktum postacı kapıya kâğıt yapıştırmış, zarfı muhtardan geç aldım süre ne zaman
  başladı, muhtarlığa bırakılan tebligat geçerli mi, kapıda haber kâğıdı buldum, muhtardan almazsam tebliğ edilmiş
  sayılır mı, tatildeyken tebligat gelmiş, tebliğ tarihi muhtardan aldığım gün mü, posta evde bulamamış, adreste
  yokken gelen ceza, muhtarda bekleyen evrak, kapıya ihbarname asılmış, muhtar haber vermedi, muhtara bırakıldığını
  yeni öğrendim, PTT kapıya not bırakmış, tebligat yirmi gündür muhtarlıktaymış, evde kimse yokken tebligat yapılır
  mı, muhtardan aldığımda 15 gün geçmişti, apartman kapısına yapıştırılan kâğıt, Tebligat Kanunu 21 tebliği,
  muhtardaki ceza için indirim süresi, muhtara tebligat, biz köydeyken zarf mahalle muhtarına teslim edilmiş günler ne
  zamandan sayılır, kapıya yapıştırılan ihbar, işteyken postacı gelmiş evrakı muhtarlığa vermiş

/questions/electronic-notice: >-
  e-tebligat ne zaman tebliğ sayılır, UETS'ye ceza gelmiş görmedim, elektronik tebligatı okumadım süre işler mi,
  e-tebligatta 5 gün kuralı, mesajı geç açtım itiraz süresi ne zaman başlar, e-posta ile gelen ceza tebligatı,
  e-tebligat kutuma bakmamışım, KEP adresine gelen ceza, SMS ile tebligat geldi, dijital vergi dairesinden e-tebligat
  geldi, açmazsam tebliğ olmuş olur mu, internetten gelen tebligatta süre, etebligat okundu sayılma, e-tebligat geldi
  hangi günden saymaya başlayacağım, elektronik tebligatı fark etmedim, mail gelmiş okumamışım, PTT UETS beşinci gün,
  şirketin e-tebligat adresine ceza düşmüş, tıklamadığım tebligat geçerli mi, e-tebligatı bir ay sonra gördüm,
  elektronik ortamda tebliğ tarihi, e-tebligat süresi, elektronik kutuma ceza düşmüş iki hafta sonra fark ettim süre
  geçti mi, UETS tebliğ tarihi, okunmayan e-tebligat

/questions/refuse-to-sign: >-
  cezayı imzalamazsam ne olur, tutanağa imza atmak zorunda mıyım, imza atmadım ceza geçerli mi, imzalarsam kabul etmiş
  olur muyum, sürücü imzadan imtina etti, ceza makbuzunu imzalamadım, imzasız ceza tutanağı iptal olur mu, vatandaş
  imza atmıyor ne yazayım, polis imza istedi atmadım, imza attım itiraz edebilir miyim, şahıs ceza kâğıdını imzalamayı
  reddediyor, imzadan kaçınma, imza atmamak işe yarar mı, imzalamadığım ceza eve gelir mi, tutanağa imza etmedi
  yazılmış, cezayı imzalamak şart mı, imzalamayınca ayrıca ceza var mı, imzadan imtina edince süre başlar mı,
  tebellüğden kaçınan sürücü, tabletteki cezaya imza vermedim, imzadan imtina, memur kâğıdı uzattı ben kabul etmiyorum
  deyip imzalamadım ceza yine de işler mi, cezayı imzalamamak, sürücü imza vermeden gitti tebliğ sayılır mı

/questions/someone-else-driving: >-
  arabayı arkadaşım kullanıyordu ceza bana geldi, plakaya gelen cezayı kim öder, ceza ruhsat sahibine mi sürücüye mi
  gelir, eşim sürerken radara girmiş ceza benim adıma, oğlum benim arabayla ceza yemiş, cezayı kullanan kişiye
  devredebilir miyim, direksiyonda ben yoktum, emanet verdiğim araca ceza yazılmış, sürücü bildirimi nasıl yapılır,
  plakaya yazılan cezanın puanı kime işler, araç benim ama süren kardeşimdi, şirket aracının cezası kime gider, cezayı
  asıl sürücünün üstüne aktarmak, arabayı babam kardeşim kullanıyor cezalar bana geliyor, başkası sürerken yenen ceza
  kimin üstüne kalır, ben evdeydim araç başkasındaydı, ödünç verdiğim arabanın radar cezası, cezayı süren kişinin
  ehliyetine işletmek, araç adıma kayıtlı ama ben binmiyorum, çalışanım ceza yemiş tebligat bana geldi, vale tamirci
  sürerken ceza gelmiş, başkası sürdü ceza bana geldi, hafta sonu arabayı kayınbirader almıştı hız yapmış kâğıt benim
  adıma çıkmış, cezayı sürücüye devretme, puan ruhsat sahibinden mi düşer

/questions/rental-car-fine: >-
  kiralık arabayla ceza yedim kim öder, rent a car cezası kime gelir, kiraladığım araçla radara girdim, kiralama
  şirketi benden ceza parası istiyor, ceza firmaya mı müşteriye mi yazılır, kiraya verdiğim araca ceza geldi, oto
  kiralamada trafik cezası sorumluluğu, aracı teslim ettikten sonra ceza çıktı, filo aracının cezası, günlük kiralık
  araçta ceza, müşterinin yediği ceza bize geldi, rental car fine, araç kiraladım ceza kimin adına çıkar, kiralama
  firması kartımdan ceza çekmiş, kiracı ceza yerse araç sahibi öder mi, rentacar işletiyorum cezalar bana geliyor,
  kiralık araçla kırmızı ışık park cezası, dakikalık kiralama uygulamasında ceza, kira sözleşmesi varsa ceza kiracıya
  döner mi, kiralık araç cezası, tatilde tuttuğum arabayla hız yapmışım firma aylar sonra para istiyor, leasing
  aracına gelen ceza, kiralıkta cezayı kim öder

/questions/sell-with-unpaid-fine: >-
  cezası olan araba satılır mı, borçlu aracın devri yapılır mı, noter ceza borcu varken satış yapar mı, arabayı
  satacağım ödenmemiş cezalar var, cezalı aracı devretmek, satıştan önce cezaları kapatmak şart mı, vergi borcu olan
  araç satılır mı, alacağım arabanın üstünde ceza var, ceza satışa engel mi, noterde borç çıktı, arabayı elden
  çıkaracağım cezası duruyor, eski sahibinin cezası bana geçer mi, MTV borcuyla devir, noter cezaları ödemeden devri
  yapmıyor, trafik borcu varken araç satışı, müşteri buldum ama plakada ceza görünüyor, motorumu satacağım cezası var,
  borcuyla birlikte araç devri olur mu, cezayı alıcı üstlenebilir mi, takas yapacağım eski cezalar sorun olur mu,
  borçlu araç satışı, yarın notere gideceğiz plakada üç ödenmemiş ceza duruyor devir yapılır mı, cezayla araç satılır
  mı, satış için borcu yoktur

/questions/toll-without-balance: >-
  HGS'de para yokken geçtim, bakiye yetersizken köprüden geçtim, HGS bitmiş gişede öttü, kaç gün içinde HGS yüklemem
  lazım, sonradan para yüklersem ceza gelir mi, HGS'siz otobana girdim, etiketim yok gişeden geçtim, paralı yoldan
  ödemeden çıktım, HGS boştu, HGS okumadı ceza yer miyim, gişede alarm çaldı, hesapta bakiye kalmamış otoyolu
  kullandım, HGS eksiye düştü, köprüden geçerken yetersiz bakiye yazdı, HGS yüklemeyi unutmuşum, geçişten sonra kaç
  günüm var, yanlışlıkla ücretli yola girdim HGS yok, gişede kırmızı yandı, bugün yüklesem geçiş ücretini çeker mi,
  OGS kartında para bitmiş, parasız geçiş cezasız nasıl kapanır, HGS yetersiz bakiye, bayramda otobandan geçtim kartta
  para yokmuş şimdi yüklesem kurtarır mı, bakiyesiz geçiş, köprüden parasız geçtim kaç günde yatırmalıyım

/questions/honorary-inspector: >-
  fahri müfettiş ceza yazabilir mi, fahri trafik müfettişi kimdir, fahri müfettişin yetkileri, sivil biri müfettişim
  deyip durdurdu, fahri müfettiş ehliyet ruhsat isteyebilir mi, gönüllü müfettiş aracı çevirebilir mi, fahri müfettiş
  tutanağı kaç günde teslim eder, sivil vatandaş plakamı alıp ceza yazdırabilir mi, fahri ceza ne demek, fahri
  müfettiş kimlik sorar mı, müfettiş beni durdurabilir mi, fahri müfettiş ne iş yapar, fahri müfettiş olarak sürücüyü
  uyarabilir miyim, fahri trafikçi yolumu kesti, fahri müfettişin yazdığı ceza geçerli mi, fahri müfettiş nasıl ceza
  yazıyor, fahri müfettiş evrak kontrolü yapar mı, fahri müfettiş yetkisi, sivil giyimli biri kart gösterip kenara çek
  dedi buna hakkı var mı, fahri müfettiş nedir, gönüllü trafik denetçisi

/questions/officer-name-on-notice: >-
  cezada polisin adı yazmıyor, tutanakta sadece sicil numarası var, memurun ismi yoksa ceza iptal olur mu, cezayı
  kimin yazdığı belli değil, tutanağa adımı soyadımı yazmak zorunda mıyım, isim yerine numara yazılmış, makbuzda
  görevlinin adı soyadı yok geçerli mi, personel tanıtım numarası nedir, cezayı kesen memurun kimliği, isimsiz ceza
  tutanağı, vatandaş adımı istiyor tutanağa yazmalı mıyım, düzenleyen kısmında yalnız numara var, polis ismini
  yazmamış itiraz sebebi mi, memur adı gizli ceza, sicil yeterli mi ad soyad gerekir mi, tutanakta isim yok, gelen
  kâğıtta düzenleyenin adı yerine yalnız bir sayı var bu usule uygun mu, memur adı zorunlu mu

/questions/one-act-several-offences: >-
  aynı anda birden fazla ceza yazılır mı, tek çevirmede üç ayrı ceza kestiler, hem kemer hem telefon cezası birlikte
  yazılır mı, bir fiille iki madde ihlal edilirse hangisi uygulanır, cezalar toplanır mı en ağırı mı yazılır, aynı
  olaydan iki ceza olur mu, fikri içtima, sürücünün birkaç ihlali var hepsini yazayım mı, tek harekete çifte ceza,
  çoklu ihlalde işlem, bir seferde kaç maddeden ceza kesilebilir, hem hız hem kırmızı iki ceza mı gelir, bir
  durdurmada birkaç ceza yedim, ehliyetsiz ve alkollü sürücüye ayrı ayrı mı yazılır, muayene de sigorta da yok ikisine
  de ceza var mı, tek tutanakta birden çok madde, sadece en yüksek ceza mı uygulanır, üst üste dört madde yazmışlar,
  birden çok ihlal, durdurduğum araçta kemer muayene ve sigorta eksik hepsine tek tek mi işlem yapacağım, aynı anda
  iki ceza, bir kontrolde beş kalem ceza yazılması yasal mı

/questions/notice-contents: >-
  ceza tutanağında hangi bilgiler olmalı, tutanağın zorunlu unsurları, idari para cezası karar tutanağı nasıl
  doldurulur, ceza makbuzuna neler yazılır, tutanakta yer ve saat yazmıyor, eksik doldurulmuş ceza tutanağı, ceza
  kâğıdında delil gösterilmesi gerekir mi, tutanağın şekil şartları, ceza yazarken nelere dikkat etmeliyim, ceza
  tutanağının içeriği, tutanakta olması gereken bilgiler, ceza tutanağında itiraz yolu yazmak zorunda mı, idari
  yaptırım kararında neler yer alır, makbuzda hangi alanlar doldurulur, geçerli bir ceza tutanağı nasıl olur,
  tutanakta ihlal adresi eksik, tutanakta zorunlu bilgiler, ceza kâğıdında plaka doğru ama saat ve cadde boş
  bırakılmış, tutanakta eksik bilgi, makbuzda aracın rengi markası yanlış yazılmış

/questions/fine-to-plate: >-
  plakaya ceza hangi hâllerde yazılır, sürücü yokken ceza nasıl yazılır, aracı durdurmadan ceza kesilir mi, gıyaben
  tutanak düzenleme, tescil plakasına işlem ne zaman yapılır, sürücüyü tespit edemedim plakaya yazabilir miyim, polis
  çevirmeden arkamdan ceza yazmış, durmayan aracın plakasına tutanak, başında kimse olmayan araca ceza, yüze karşı mı
  plakaya mı yazılır, kaçan aracın plakasına ceza yazabilir miyim, gıyabi ceza ne demek, hangi ihlaller plakaya
  yazılabilir, şoför belli değilse ceza kime kesilir, sürücüsüz hatalı parkta tutanak, beni durdurmadılar plakadan
  ceza gelmiş olur mu, plakaya ceza, ihlali gördüm ama aracı durduramadım tescil üzerinden işlem yapabilir miyim,
  arkadan ceza yazmak, kimse çevirmediği hâlde ceza gelmesi

/questions/general-police-powers: >-
  asayiş polisi trafik cezası kesebilir mi, jandarma ceza yazabilir mi, karakol polisi trafik cezası yazar mı, yunus
  ekibi ceza kesti geçerli mi, normal polisin trafik yetkisi var mı, sivil polis trafik cezası yazabilir mi, kimler
  trafik cezası kesmeye yetkili, trafik polisi olmayan memur ceza yazdı, genel hizmet polisi tutanak düzenler mi,
  belediye zabıtası trafik cezası keser mi, devriye ekibinin ceza yetkisi, köy yolunda asker ceza yazdı, çevik kuvvet
  özel harekât trafik cezası yazar mı, asayişte görevliyim trafik tutanağı düzenleyebilir miyim, karakol jandarması
  ehliyetten ceza kesti, trafik ekibi yokken kim işlem yapar, her polis ceza kesebilir mi, motorlu polisler ceza yazdı
  yetkisi var mı, genel kolluğun trafik denetimi, kim ceza yazabilir, beni durduran trafikçi değil asayiş ekibiydi
  kestiği ceza geçerli sayılır mı, jandarmanın ceza yetkisi, zabıta park cezası yazar mı

/questions/repeats-before-2026: >-
  eski cezalarım tekrar sayısına dâhil mi, yeni kanundan önceki ihlaller sayılır mı, 2025'teki kırmızı ışık cezam
  ikinci ihlal sayılır mı, yasa değişince sayaç sıfırlandı mı, tekerrürde eski ihlaller, şubattan önce yediğim telefon
  cezası katlamaya girer mi, yeni yasa geriye yürür mü, önceki alkol cezam yeni kanunda sayılıyor mu, tekrar hesabı
  hangi tarihten başlar, düzenleme öncesi cezalar kademeyi etkiler mi, kanun çıkmadan önceki kemer cezaları sayılır
  mı, eski ihlallerim yüzünden katlamalı ceza gelir mi, 27 şubat öncesi tekerrüre esas mı, 7574 öncesi ihlaller
  sıfırlandı mı, üç yıl önceki alkol ikinci sayılır mı, geçmiş cezalar yeni sistemde hesaba katılıyor mu, eski
  ihlaller sayılır mı, kanun değişmeden önce iki kez ışıkta geçmiştim şimdi üçüncü mü sayılacak, tekerrür başlangıç
  tarihi, yeni yasadan önceki sabıkalar

/questions/which-years-amount: >-
  aralıkta yediğim ceza ocakta geldi zamlı mı öderim, ceza hangi yılın tarifesinden hesaplanır, ihlal tarihi mi tebliğ
  tarihi mi tutarı belirler, geçen yılın cezasına yeni yıl zammı gelir mi, yılbaşından önceki ceza eski fiyattan mı,
  eski tutar mı yeni tutar mı geçerli, 31 aralıkta radara girdim, yeniden değerleme oranı eski cezaya uygulanır mı,
  2026'da işlenen ihlal 2027'de tebliğ edilirse, ceza geçen sene yazıldı bu sene ödersem zamlanır mı, eski yılın
  ihlaline yeni tarifeden yazmışlar, hangi tarihteki ceza miktarı esas, yıl dönünce ödenmemiş ceza artar mı, kasımdaki
  radar ocakta geldi hangi fiyat, hangi yılın tutarı, ihlali aralığın son haftası yaptım kâğıt yılbaşından sonra geldi
  eski rakam mı geçerli, eski cezaya zam gelir mi

/questions/child-offender: >-
  14 yaşındaki çocuğa ceza yazılır mı, 13 yaşında motor süren çocuğa işlem, küçük çocuk araba kullanırken yakalandı
  ceza kime, yaşı küçük sürücüye idari para cezası, çocuğun cezası velisine mi yazılır, on beş yaş altına tutanak
  düzenlenir mi, 12 yaşında çocuk traktör sürüyor, reşit olmayana trafik cezası kesilir mi, ortaokula giden oğlum
  motorla yakalandı, ceza sorumluluğu kaç yaşında başlar, çocuk bisikletle skuterle kural ihlali yaptı ceza olur mu,
  yaşı tutmayan sürücüde ceza babasına mı, 15'ini doldurmamış sürücü, on dört yaşında ehliyetsiz yakalanan çocuk,
  küçüğe ceza yazılamıyorsa kime yazılır, çocuğa trafik cezası, on üç yaşındaki yeğenim mobiletle yakalanmış para
  cezası ona mı ailesine mi çıkar, 15 yaş altı sürücü, ilkokul çocuğu direksiyonda

/questions/foreign-plate-fine: >-
  yabancı plakalı araca ceza nasıl ödenir, gurbetçiyim cezayı ödemeden çıkabilir miyim, sınır kapısında ceza çıkar mı,
  gümrükte trafik cezası ödeme, Almanya plakalı arabayla radara girdim, Bulgar plakalı araca ceza nasıl yazılır,
  turistin cezası nasıl tahsil edilir, yurt dışına çıkarken ceza sorulur mu, Kapıkule'de borç ödemeden geçilir mi,
  yabancı plakaya tebligat yapılır mı, Gürcü İran plakalı tıra ceza, ödemezsem tekrar ülkeye girebilir miyim, fine on
  a foreign plate, izne geldim ceza yedim dönüşte sınırda öder miyim, Avrupa plakalı aracın trafik borcu, hudutta ceza
  yüzünden çıkış vermezler mi, yabancı plakalıya yazılan ceza nereye gider, İpsala Sarp Habur kapısında ceza tahsili,
  yabancı araca kesilen ceza peşin mi alınır, yabancı plaka cezası, Hollanda'dan arabayla izne geldik radara
  yakalandık çıkışta gümrükte isterler mi, sınırda ceza ödeme, yabancı tıra yazdığımız ceza nasıl tahsil olur

/guides/appeal: >-
  trafik cezasına nasıl itiraz edilir, cezaya itiraz etmek istiyorum, haksız ceza yedim ne yapmalıyım, cezayı nasıl
  iptal ettiririm, itiraz adımları, yanlış yazılan ceza nasıl sildirilir, itiraz için hangi belgeler gerekli, hiç
  gitmediğim şehirden ceza geldi, plaka yanlış okunmuş ceza benim değil, radar cezasına nasıl itiraz ederim, park
  cezasına itiraz, EDS cezasını iptal ettirme, e-Devlet'ten itiraz edilir mi, hangi gerekçeyle itiraz edebilirim,
  sattığım arabaya ceza geldi, cezayı mahkemeye vermek, itiraz prosedürü nasıl işler, hatalı kesilen ceza, cezayı
  kabul etmiyorum hakkımı nasıl ararım, cezayı sildirmenin yolu var mı, o saatte orada değildim ceza gelmiş,
  yapmadığım ihlalden ceza yazmışlar, itiraz ederken ne sunmalıyım, ikiz plaka yüzünden ceza geliyor, cezaya karşı ne
  yapabilirim, kemerim takılıydı ceza yazılmış, kırmızı ışık cezasına itiraz, baştan sona itiraz rehberi, araç
  garajdayken ceza kesilmiş, cezaya itiraz, hiç hak etmediğim bir ceza geldi kaldırtmak için hangi yolu izlemeliyim,
  ceza iptali, haksız ceza

/guides/unpaid-fines: >-
  trafik cezasını ödemezsem ne olur, cezayı hiç ödemesem, ceza yüzünden haciz gelir mi, banka hesabıma e-haciz kondu,
  maaşıma bloke koyarlar mı, trafik cezası icraya düşer mi, vergi dairesinden ödeme emri geldi, ödenmeyen ceza kaç
  yılda silinir, ceza borcu zamanaşımına uğrar mı, birikmiş ceza borçlarım var, ödemeyene hapis var mı, borç yüzünden
  arabaya yakalama çıkar mı, ödeme emrine itiraz, beş yıldır ödenmemiş ceza düşer mi, ceza borcundan hesabım
  donduruldu, cezaları ödemiyorum başıma ne gelir, eve icra gelir mi, borç yüzünden araca haciz konmuş, bankadaki
  parama el koydular, kesinleşen cezanın tahsil zamanaşımı, maliye borç yazısı gönderdi, eski cezalar kendiliğinden
  silinir mi, ödenmemiş cezanın sonuçları, ödenmeyen ceza, yıllardır yatırmadığım cezalar yüzünden maaş hesabıma el
  koyabilirler mi, cezadan haciz, ceza icrası

/guides/tolls: >-
  HGS cezası ne kadar, kaçak geçiş cezası kaç kat, köprü cezasına itiraz, otoyol şirketi icra gönderdi, ihlalli geçişe
  dört kat ceza geldi, Osmangazi Yavuz Sultan Selim köprüsü geçiş cezası, Avrasya tüneli ihlali, özel otoyol borcu
  avukattan mesaj geldi, geçiş ücretini 45 günde ödemezsem, HGS cezasında indirim var mı, paralı yol cezası nasıl
  ödenir, Kuzey Marmara otoyolu borcu, gişe ihlali cezası, HGS cezası nasıl iptal edilir, toll fine, 50 liralık geçişe
  kat kat ceza gelmiş, otoyol cezası icralık olmuş, köprüden kaçak geçtim iki ay oldu, bakiyem vardı yine de geçiş
  cezası yazılmış, otoyol işletmesinden ihtarname, Çanakkale köprüsü ihlal cezası, 15 günü geçirdim HGS cezası kaç
  misli, kaçak geçiş cezası, ödemediğim köprü ücreti için hukuk bürosundan beş katı borç geldi, otoyol cezası

/case-law/question/fahri-mufettis-cezasi-fotografsiz: >-
  fahri müfettiş cezasına itiraz, fotoğrafsız ceza geçerli mi, fahri cezada kanıt yok, müfettiş delilsiz ceza yazmış,
  görüntü olmadan ceza kesilir mi, fahri müfettiş yalan yazmış iptal olur mu, telefonla konuşmadığım hâlde fahri ceza
  geldi, ispatı olmayan ceza, resim video yok sadece beyanla ceza, fahri müfettiş fotoğraf çekmek zorunda mı, fahri
  cezası iptali emsal karar, fahri müfettişten ceza gelmiş delil isteyebilir miyim, müfettişin sözü yeterli mi, fahri
  tutanağı mahkemede bozulur mu, kamera kaydı olmayan fahri ceza, fahri müfettiş iftira atmış nasıl ispatlarım,
  kanıtsız fahri ceza, müfettiş kemer takmadığımı yazmış ortada tek kare görüntü yok sildirebilir miyim, fahri ceza
  iptali

/case-law/question/itirazim-gerekcesiz-reddedildi: >-
  hâkim delillerime bakmadan reddetti, gerekçesiz ret kararı, trafik cezası için Anayasa Mahkemesine gidilir mi, AYM
  bireysel başvuru, sunduğum kamera kaydı incelenmedi, mahkeme dilekçemi okumadan karar vermiş, kopyala yapıştır
  gerekçeyle ret, tanığım dinlenmeden itiraz reddedildi, adil yargılanma hakkı ihlali, iddialarıma cevap verilmedi,
  matbu kararla reddedildi, mahkeme fotoğraflarımı dikkate almadı, ret kararında hiç açıklama yok, savunmam
  değerlendirilmeden karar çıktı, sadece tutanağa dayanıp reddettiler, kanıtlarımı görmezden geldiler, neden
  reddedildiği yazmıyor, gerekçesiz ret, videoyu ve tanığı sundum hâkim tek satırla reddetmiş nereye gidebilirim,
  Anayasa Mahkemesine başvuru

/case-law/question/plakaya-yazilan-ceza-araci-ben-kullanmiyordum: >-
  ben sürmüyordum plakama gelen cezadan sorumlu muyum, araç sahibine de ceza yazılması yasal mı, başkasının ihlali
  için ruhsat sahibine ceza, haberim olmadan arabamı almış bana da ceza kesildi, araç sahibine verilen ceza iptal
  kararı, cezaların şahsiliği, sürücüye yazılan cezanın aynısı bana da geldi, ruhsat sahibi cezasına itiraz,
  kullanmadığım aracın cezasını iptal ettirebilir miyim, Anayasa Mahkemesi araç sahibi cezası, ihlali başkası yaptı
  plaka cezasına itiraz edebilir miyim, kusurum yokken araç sahibi diye cezalandırıldım, sürenin ben olmadığımı
  ispatlarsam ceza kalkar mı, plaka sahibinin sorumluluğu mahkeme kararı, o gün araba bende değildi, araç sahibine
  ceza iptali, oğlum anahtarı gizlice almış ruhsat benim diye bana da kesmişler mahkemede kalkar mı, süren ben
  değildim

/case-law/question/radar-uyari-levhasi-yoktu: >-
  radar uyarı tabelası yoktu, levhasız radar cezası iptal olur mu, gizli radar yasal mı, polis çalıların arkasına
  saklanmış radar tutuyor, tuzak radar, sivil araçla habersiz radar, radar var diye uyarı koymak zorunlu mu, uyarısız
  hız kontrolü, pusuya yatmış radar ceza yazdı, radar işareti görmedim itiraz etsem kazanır mıyım, ikaz levhası
  olmadan hız cezası, radar levhası Yargıtay kararı, yolda radar levhası koymamışlar, radar aracı gizlenmişti, önceden
  bilgilendirme olmadan radar, plakasız sivil radar arabası, radar tabelası şart mı, köprü altına saklanan radar,
  haber vermeden hız ölçmek yasal mı, levhasız radar, yol boyunca hiçbir ikaz yoktu ağacın arkasından ölçmüşler bu
  ceza bozulur mu, gizli radar

/case-law/question/sulh-ceza-mi-idare-mahkemesi-mi: >-
  sulh ceza mı idare mahkemesi mi, trafikten men kararına nerede itiraz edilir, araç bağlandı hangi mahkemeye dava
  açılır, ehliyet iptaline karşı hangi mahkeme, ehliyete el koyma kararına itiraz nereye, hem para cezası hem men var
  görevli mahkeme, aday ehliyet iptali için iptal davası, idari yargı mı adli yargı mı, görevsizlik kararı verildi,
  yürütmeyi durdurma istemek, Uyuşmazlık Mahkemesi ne diyor, ehliyetimin alınmasına itiraz etmek istiyorum, aracım 60
  gün men edildi nereye dava açayım, ceza ve ehliyet için ayrı mahkemeye mi gidilir, stajyer ehliyetin iptaline nerede
  itiraz edilir, bağlama kararını hangi mahkeme kaldırır, yanlış mahkemeye başvurdum, idare mahkemesi ne zaman
  görevli, görevli mahkeme, hem para yazdılar hem belgemi aldılar ikisi için aynı yere mi başvuracağım, men kararına
  itiraz

/questions/appeal-duration: >-
  itiraz ne kadar sürede sonuçlanır, mahkeme kararı ne zaman çıkar, dilekçeyi vereli aylar oldu ses yok, sulh ceza kaç
  günde karar verir, itirazın sonucu ne zaman belli olur, ceza iptal davası ne kadar sürer, itiraz ettim hâlâ cevap
  gelmedi, dosyam dört aydır bekliyor normal mi, itiraz süreci uzun sürer mi, itirazdan sonra ne kadar beklenir, hâkim
  ne zaman bakar, başvurumdan haber çıkmadı, ortalama kaç ayda biter, itiraz neticesi kaç haftada gelir, mahkemeden
  karar gelmesi ne kadar zaman alıyor, itiraz dosyası hâlâ açık görünüyor, altı aydır sonuç bekliyorum, hâkimin karar
  vermesi için süre sınırı var mı, itiraz ne kadar sürer, eylülde dilekçe vermiştim hâlâ bir karar yok daha ne kadar
  beklerim, itiraz sonucu ne zaman, sulh ceza dosyası kaç ayda kapanır

/questions/instalment-scheme-2026: >-
  trafik cezası yapılandırması, yapılandırma son başvuru tarihi, eski ceza borçlarına 60 taksit, yapılandırmaya nasıl
  başvurulur, birikmiş cezalarımı yapılandırabilir miyim, yeni taksit düzenlemesi hangi cezaları kapsıyor,
  yapılandırmada faiz siliniyor mu, tecil faizi yüzde kaç, borç yapılandırma çıkacak mı, 5 şubata kadar başvuru,
  geçmiş yılların cezalarına uzun vadeli ödeme, devlet cezalara ödeme kolaylığı getirmiş, taksit kampanyası, 2027
  yapılandırma var mı, yıllardır biriken cezalarım var yapılandırmaya girer mi, aralıkta çıkan tebliğ ile taksit, 2025
  2026 cezalarını taksitlendirmek, e-Devlet'ten yapılandırma başvurusu, altmış ay vade, ceza yapılandırma, üst üste
  birikmiş trafik borçlarım var yeni çıkan düzenlemeden yararlanabilir miyim, trafik borcu tecil, plakadaki eski
  borçları yapılandırmak

/questions/amnesty: >-
  ehliyet affı var mı, trafik cezalarına af gelecek mi, 2027 ehliyet affı ne zaman, alkolden alınan ehliyetlere af,
  stajyer sürücülere af çıktı mı, cezalar silinecek mi, ceza puanı affı, mecliste af yasası, torba yasada ehliyet
  affı, af çıkar diye beklesem mi, iptal ehliyetler geri verilecekmiş doğru mu, cezalar affedilir mi, seçim öncesi af
  olur mu, son af ne zaman çıktı, ehliyet affı, ceza affı, ehliyetim iki yıllığına alındı haberlerde af çıkacak
  diyorlar aslı var mı, sürücü belgesi affı son durum, genel af trafik cezalarını kapsar mı

/questions/paying-online: >-
  trafik cezası nasıl ödenir, cezayı internetten ödemek, e-Devlet'ten ceza ödeme, GİB'den ceza yatırma adımları,
  dijital interaktif vergi dairesi ödeme, cezayı telefondan ödeyebilir miyim, mobil bankacılıktan trafik cezası, kredi
  kartıyla online ödeme, cezayı nereden öderim, hangi siteden ödeniyor, vergi dairesine gitmeden ödemek, SMS'le ödeme
  linki geldi güvenli mi, evden kartla ceza yatırmak, online ceza ödeme, ceza kâğıdı elimde bankaya gitmeden
  bilgisayardan nasıl yatırırım, GİB ceza öde, plakayla ceza ödemek, uygulamadan ceza borcu kapatma

/questions/when-fine-appears-online: >-
  ceza e-Devlet'e ne zaman düşer, radar cezası kaç günde sisteme yansır, flaş patladı ama ceza görünmüyor, ceza yiyip
  yemediğimi nasıl öğrenirim, EDS cezası kaç gün sonra gelir, bir hafta oldu sistemde ceza yok, plakama ceza var mı
  sorgulama, radara girdim mi nereden bakarım, kamera cezası ne zaman belli olur, park cezası sorguda çıkmıyor, on
  gündür gözükmüyor kurtuldum mu, trafik cezası sorgulama, mobese cezası kaç günde işlenir, dün radara girdim sanırım
  ne zaman belli olur, e-Devlet'e baktım bir şey çıkmadı, ceza mesajı kaç günde gelir, kırmızıda geçtim ceza ne zaman
  sisteme düşer, ceza sisteme ne zaman düşer, geçen hafta radarın önünden hızlı geçtim hâlâ bir şey yansımadı sonradan
  çıkar mı, ceza sorgula, ceza yedim mi nasıl anlarım

/questions/paying-before-service: >-
  e-Devlet'te ceza var ama eve kâğıt gelmedi, tebligat gelmeden ödesem olur mu, sistemde gördüğüm cezada itiraz süresi
  başladı mı, tebliğ edilmemiş cezayı ödemeli miyim, tebligatı beklesem indirim kaçar mı, internette görünce tebliğ
  sayılır mı, tebliğ tarihi boş görünüyor, elime ulaşmayan cezaya şimdi itiraz edebilir miyim, posta gelmeden
  yatırırsam süre işler mi, cezayı tesadüfen sorgularken gördüm bildirim yok, zarf gelmedi borç gözüküyor, ceza
  sistemde var posta hâlâ gelmedi ne yapayım, tebligatsız cezada süre ne zaman başlar, kâğıdı beklemeden ödeyip itiraz
  etmek, tebligatsız ceza ödeme, internette plakama ceza düşmüş fakat adresime hiçbir şey ulaşmadı beklemeli miyim,
  sistemde var tebliğ yok, tebliğden önce ödeme

/questions/ten-working-day-rule: >-
  10 iş günü kuralı, ceza on iş gününde tebliğ edilmezse iptal mi, 10 gün içinde gelmeyen ceza geçersiz mi, plakaya
  ceza on günde gönderilmek zorunda mı, tebligat bir ay sonra geldi iptal olur mu, on iş günü şartı kalktı mı, ceza 10
  günü geçtikten sonra postaya verilmiş, ceza kırk gün sonra tebliğ edildi gecikme gerekçe olur mu, eski dilekçe
  örneğinde on işgünü yazıyor, on günde tebliğ, internette ceza on iş günü içinde gelmezse düşer yazıyor doğru mu, 10
  günlük tebliğ süresi, ihlalden üç hafta sonra postalanan ceza geçersiz mi

/questions/toll-lookup: >-
  HGS bakiyemi nasıl öğrenirim, HGS borcu sorgulama, ihlalli geçişim var mı nereden bakılır, plaka değişti HGS ne
  olacak, HGS'de ne kadar para kaldı, kaçak geçiş sorgula, yeni plakaya HGS etiketi aktarılır mı, köprü otoyol borcumu
  görmek, geçiş dökümü e-Devlet PTT, ikinci el aldığım arabanın HGS etiketi, HGS hesabımı kontrol etmek, HGS
  sorgulama, otoyoldan ödemeden geçip geçmediğimi hangi siteden görebilirim, HGS bakiye öğrenme, plakayı yeniledim
  eski etiket çalışır mı

/questions/night-watchman: >-
  bekçi ceza yazabilir mi, gece bekçisi arabamı durdurdu, mahalle bekçisi ehliyet ruhsat sorabilir mi, bekçinin trafik
  yetkisi var mı, bekçi aracı arayabilir mi, bekçiler çevirme yapar mı, bekçi bagajı açtırabilir mi, bekçiye durmak
  zorunda mıyım, bekçi motoruma ceza kesti, gece kartalları, bekçi yetkisi, gece mahallede bekçiler önümü kesip evrak
  istedi trafikten işlem yapabilirler mi, bekçi trafik cezası, çarşı bekçisi alkol kontrolü yapar mı

/questions/rise-in-2027: >-
  trafik cezalarına yüzde kaç zam geldi, 2027 yeniden değerleme oranı, bu yıl cezalar ne kadar arttı, yeni yıl zammı
  kaç oldu, ocakta cezalar yükseldi mi, 2027 ceza artış oranı, cezalar her sene neye göre artıyor, geçen yıla göre
  cezalar pahalandı mı, zamlı trafik cezaları, yılbaşı artışı, 2027 ceza zammı, yeni seneyle birlikte trafik cezaları
  yüzde kaç yükseldi, yeniden değerleme oranı, cezalara zam
