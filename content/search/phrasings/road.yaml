# How people ask about the rules of the road.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/questions/speed-tolerance: >-
  radar toleransı kaç, radar kaçtan sonra yazar, yüzde on payı kalktı mı, sınırı kaç km aşarsam ceza yemem, 50
  sınırında 55 ile geçtim ceza gelir mi, radara yakalanmadan en fazla kaçla gidilir, hız cezası kaçta başlıyor,
  110'luk yolda 120 ile gitsem yazar mı, hız opsiyonu var mı, limiti birkaç kilometre geçtim, 82 tabelasında kaça
  kadar serbest, azıcık aşınca ceza kesilir mi, 90'lık yolda 99 ceza yer mi, hızda esneme payı, EDS toleransı, 5 km
  fazla hız, radar kaç km fazlasına göz yumar, şehir içinde 56 ile ceza yer miyim, otobanda 130'la geçsem radar yazar
  mı, yüzde 10 aşım hakkı devam ediyor mu, yeni kanunda hız toleransı, sınırın üç beş üstü, 70'lik yolda 77, ceza
  yemeden ne kadar aşabilirim, hız toleransı, tabela yetmiş diyordu ben yetmiş altıyla geçtim ceza çıkar mı, radar
  payı, yüzde on kuralı

/questions/car-speed-limits: >-
  şehir içi hız sınırı kaç, otobanda hız limiti kaç, şehirler arası yolda en fazla kaçla gidilir, duble yolda hız
  sınırı, bölünmüş yolda azami hız, tabela yoksa hız sınırı ne, arabayla kaç km hız yapabilirim, yerleşim yerinde
  yasal hız, otoyolda maksimum sürat, gidiş gelişli yolda limit, hız limitleri tablosu, otobanda 130 mu 140 mı, köy
  yolunda mahalle arasında kaçla gidilir, çevre yolunda kaç basabilirim, binek araç hız sınırı, speed limits, otomobil
  için yasal hız limitleri, şehir dışında sınır kaç, meskûn mahalde azami sürat, çift şeritli yolda kaç km, tek gidiş
  tek geliş yolda hız, ücretli otoyolda en yüksek hız, şehirde kaçla gitmeliyim, römorklu otomobilin hızı, otobanda
  kaçla gidilir, otoyolda en fazla kaçla gidebilirim, bölünmüş yolda kaçla gidilir, otoyol hız sınırı, levha
  görmediğim ilçe yolunda otomobille en çok kaç yapabilirim, azami hız kaç, otoban hız

/questions/van-speed-limits: >-
  kamyonet hız sınırı kaç, Doblo otobanda kaçla gidebilir, hafif ticari aracın hız limiti, panelvan bölünmüş yolda
  azami hız, ruhsatta kamyonet yazıyor radar kaçta yazar, Fiorino Caddy Courier Kangoo hız sınırı, pikap otoyolda kaç
  yapabilir, Transit Transporter ile en fazla kaç, ticari araçla 110 ile giderken ceza yedim, N1 sınıfı araç hızı,
  kamyonetin limiti otomobilden farklı mı, Berlingo Partner Connect hız sınırı, kamyonet ruhsatlı araç duble yolda
  kaç, Hilux Ranger Amarok limit, otomobil gibi gittim kamyonet diye ceza geldi, minivan kombi hız limiti, ticariyle
  şehirler arası kaçla gidilir, kamyonet hız limiti, arabam camlı Doblo ruhsatta kamyonet geçiyor otoyolda kaça kadar
  çıkabilirim, panelvan hız sınırı

/questions/speeding-licence-loss: >-
  hızdan ehliyet alınır mı, kaç km ile gidersem ehliyete el konur, radara yakalandım ehliyetim gider mi, aşırı hızda
  ehliyet kaç gün alınıyor, şehir içinde 100 ile geçtim ehliyeti alırlar mı, otobanda 200 bastım ehliyet ne olur,
  sınırı ne kadar aşınca ehliyet gidiyor, hız yüzünden ehliyet kaptırmak, limitin iki katı hızla yakalandım, süratten
  belge geri alma, kaçla yakalanırsam ehliyet gider, 50'lik yerde 100'le radara girdim ehliyete el konur mu, hızdan 30
  60 90 gün ehliyet alma, 180 ile radara yakalandım belgem alınır mı, ilk hız ihlalinde ehliyet alınıyor mu, radar
  yüzünden ehliyetsiz kalmak, hızdan ehliyete el koyma, ilçe içinde yüz on ile radara yakalandım paradan başka belgemi
  de alırlar mı, aşırı hız ehliyet

/questions/radar-detector: >-
  radar dedektörü yasak mı, radar uyarı cihazı cezası, radar gösteren uygulama kullanmak suç mu, arabada radar savar
  bulundurmak, radarı haber veren alet, Yandex Waze radar uyarısı yasal mı, radar bulucu taktırsam, antiradar jammer
  kullanmak, radar ikaz cihazına el koyarlar mı, radar yerini söyleyen program, radar algılayıcı cihaz, radara
  yaklaşınca öten alet, telefonda radar uygulaması yasak mı, arabada radar tespit cihazı çıktı, lazer karıştırıcı,
  radar tarayıcı satın almak, radar dedektörü, internetten radar yaklaşınca uyaran bir cihaz aldım torpidoda
  bulurlarsa ne olur, radar kesici

/questions/red-light-fine: >-
  kırmızı ışık cezası ne kadar, kırmızıda geçtim kaç para gelir, ikinci kez kırmızıda geçersem, kaç kırmızıda ehliyet
  gider, ışık ihlali kaç puan, kırmızıda kamera çekti, bir yılda üç kere kırmızı ışık, yanlışlıkla kırmızıda geçtim ne
  olur, ışıkta durmadım flaş patladı, kırmızı ışık cezası katlanıyor mu, lambayı fark etmeden geçmişim, kırmızı ışık
  kaç lira oldu, gece boş kavşakta kırmızıda geçtim, kırmızıdan ehliyet alınıyor mu, aynı yıl ikinci ışık cezası,
  dalgınlıkla ışığı kaçırdım, kırmızı ihlali tekrarında tutar, ışık ihlali tekrarı, işe yetişeyim derken lamba
  kırmızıyken geçtim ne kadar ödeyeceğim, bu yıl üçüncü kez kırmızıda yakalandım belgem alınır mı

/questions/officer-versus-light: >-
  polis geç dedi ışık kırmızıydı, polisin işareti mi trafik ışığı mı önce gelir, memur el etti kırmızıda geçtim ceza
  gelir mi, yeşil yanarken polis dur derse, levha ile ışık çelişirse hangisi geçerli, trafik işaretlerinde öncelik
  sıralaması, kavşakta görevli varken lambaya uyulur mu, polis yönlendirmesiyle kırmızıda geçmek, trafikçi eliyle
  devam et yaptı, ışık başka polis başka söylüyor, görevli kırmızıda geçirdi EDS yazar mı, memur düdükle geç işareti
  verdi, lamba mı polis mi üstün, yeşilde polis durdurdu hangisini dinleyeyim, polis mi ışık mı, kavşaktaki memur
  kırmızı yanarken ilerle diye işaret etti kamera ceza keser mi, işaretlerin öncelik sırası

/questions/phone-while-driving: >-
  direksiyonda telefon cezası ne kadar, sürerken telefonla konuşurken yakalandım, araba kullanırken mesaj yazmak,
  kulaklıkla bluetooth ile konuşmak yasak mı, elimde telefon vardı ceza yazdılar, kırmızıda beklerken telefona bakmak,
  telefondan ikinci kez ceza, hoparlörden konuşmak serbest mi, telefon yüzünden ehliyet alınır mı, seyir hâlinde cep
  telefonu, araç kitiyle görüşme, giderken WhatsApp'a bakmak, telefon cezası kaç lira, araba sürerken telefon tutmak,
  telefon kulağımdayken polis gördü, eller serbest konuşma cezası var mı, üçüncü telefon cezası, trafikte görüntülü
  konuşma, sürüş sırasında arama cevaplamak, telefon cezası, sürüş sırasında gelen aramayı elimle açtım ekip gördü ne
  kadar tutar, direksiyonda mesajlaşmak

/questions/seat-belt: >-
  arkada kemer takmak zorunlu mu, yolcu kemer takmazsa ceza kime yazılır, kemer cezası ne kadar, yanımdaki kemerini
  takmamış cezayı ben mi öderim, arka koltuktaki yolcuya kemer cezası, kemersiz yakalandım, takside dolmuşta otobüste
  kemer şart mı, kemerden ehliyet alınır mı, hamile veya raporlu kemerden muaf mı, kemer bağlamayan yolcudan sürücü
  sorumlu mu, emniyet kemeri muafiyeti, ön yolcu kemersizse ceza şoföre mi, müşteri kemer takmadı cezası kime, arkada
  oturanlar için kemer mecburiyeti, kemer takmamak kaç lira, dördüncü kemer cezası, serviste yolcular kemersiz, arka
  koltuk kemer, arkada oturan annem kemerini bağlamamıştı cezayı ona mı bana mı keserler, yolcu kemer cezası

/questions/child-seat: >-
  bebek koltuğu zorunlu mu, çocuk kaç yaşında öne oturabilir, oto koltuğu kaç kiloya kadar, çocuk koltuğu olmamasının
  cezası, bebeği kucakta taşımak yasak mı, 7 yaşındaki kızım için koltuk gerekir mi, yükseltici şart mı, takside çocuk
  koltuğu, puseti ön koltuğa koyabilir miyim, çocuk ne zaman normal kemerle oturur, çocuk koltuğunda boy sınırı, ana
  kucağı isofix mecburi mi, oğlum 10 yaşında önde gidebilir mi, 3 yaşındaki çocuk arkada koltuksuz oturabilir mi, kaç
  yaşından sonra oto koltuğu gerekmez, çocuğu ön koltuğa oturtmanın cezası, bebek annesinin kucağındaydı ceza yedik,
  135 cm çocuk kemerle gider mi, torunum için koltuk almalı mıyım, çocuk bağlama sistemi, çocuk koltuğu yaşı, beş
  yaşındaki oğlumu okula arka koltukta normal kemerle götürüyorum ceza yer miyim, çocuk önde oturur mu, oto koltuğu
  zorunluluğu

/questions/helmet: >-
  kasksız motor sürmenin cezası, kask cezası kaç para, arkadaki yolcu kask takmazsa, motorda eldiven zorunlu mu,
  artçının kaskı yoktu, kaskın kayışı bağlı değildi, 50 cc'de kask mecburi mi, ikinci kez kasksız yakalandım, kask
  kolumdaydı ceza yedim, motosiklette koruyucu ekipman zorunluluğu, koruma başlığı takmamak, kasksız yakalandım ne
  kadar öderim, motorda arkadaki de kask takacak mı, eldivensiz motor cezası, kurye kask takmıyor, kask tokası açık,
  yolcunun kask cezası kime, kask cezası, motorla mahallede iki sokak gittim başımda bir şey yoktu ne kadar yazarlar,
  artçı kask

/questions/alcohol-limit: >-
  alkol sınırı kaç, kaç promile kadar ceza yok, yasal promil limiti, ticari araçta alkol sınırı, motosiklette promil
  sınırı, 0.45 promil çıktı ceza olur mu, 50 promil sınırı, stajyer sürücüde alkol limiti, kamyonette taksiciye kaç
  promil serbest, en fazla kaç promille araba kullanılır, 0.30 promille ehliyet gider mi, hususi araçta izin verilen
  alkol oranı, drink drive limit, kaç promilde ehliyet alınır, alkolde yasal sınır nedir, otomobilde 0.50 mi 0.20 mi,
  0.48 üfledim sınırın altında mıyım, tır otobüs şoförüne alkol sınırı, motorcuya kaç promil, promil kaçı geçerse
  ceza, 0.21 promil ticari araç, promil sınırı, çevirmede sıfır kırk çıktı kendi otomobilimdeydim sınırı aşmış olur
  muyum, yasal alkol limiti

/questions/drink-driving-penalty: >-
  alkollü yakalandım ne olacak, alkol cezası kaç para, alkolden ehliyet kaç ay alınır, ikinci kez alkollü yakalanmak,
  içkili araba sürmenin cezası, çevirmede alkollü çıktım, ilk defa alkolden ceza yedim, üçüncü alkolde ehliyet kaç yıl
  gider, sarhoş araç kullanmanın yaptırımı, üfledim 0.80 çıktı ne olur, rakı içip direksiyona geçtim polis durdurdu,
  düğünden dönerken alkol kontrolüne takıldım, alkolden ehliyeti kaptırdım ne kadar ödeyeceğim, alkollü sürüş kaç bin
  lira, beş yıl içinde yine alkolden yakalandım, 0.90 promille yakalandım cezam ne, alkollü direksiyon başında
  yakalanan ne ceza alır, meyhane çıkışı çevirmeye takıldım, alkol cezası, doğum gününden dönerken üflettiler sınırın
  üstünde çıktım para ve ehliyet ne olacak, ikinci alkol cezası

/questions/drink-driving-crime: >-
  alkollü sürücüye adli işlem ne zaman yapılır, 1 promil üstünde ne işlem yapılır, kaç promilde savcı aranır, alkolden
  gözaltı olur mu, 1.20 promil çıktı karakola götürülür mü, alkolde TCK 179 ne zaman uygulanır, 100 promili geçince
  mahkemelik olur muyum, alkollü sürücü savcılığa sevk edilir mi, alkolde idari mi adli mi işlem, 150 promil çıkan
  sürücünün ifadesi alınır mı, bir promili aşan sürücüye ne yapılır, alkollü şahıs hakkında adli tahkikat, 1.80 promil
  nezarete alınır mı, alkollü kazada savcıya bilgi verilir mi, promil yüksekse adli rapor ve ifade, hangi promilden
  sonra adli evrak düzenlenir, alkolde adli işlem, sürücü 1,35 promil çıktı kaza yok savcıya bilgi verecek miyiz, bir
  promil üstü

/questions/refusing-breath-test: >-
  üflemezsem ne olur, alkolmetreyi reddetmenin cezası, alkol testine girmek zorunda mıyım, cihaza üflemedim ehliyet
  kaç yıl gider, sürücü üflemeyi kabul etmiyor, üflememe hakkım var mı, ölçüm yaptırmayan sürücüye işlem, üflemek mi
  üflememek mi daha kötü, tükürük testini reddetmek, alkol kontrolünden imtina, promil ölçtürmedim, alete üflemek
  istemiyorum, üflemeyenin ehliyeti beş yıl mı alınıyor, alkolmetreye üflememek kaç lira, şahıs testi istemiyor hangi
  işlem, alkol muayenesini kabul etmedim, üflemeyip hastaneye gitmek istesem, nefes testinden kaçınmak, uyuşturucu
  testi vermemek, üflememe cezası, çevirmede cihazı uzattılar ben istemiyorum dedim başıma ne gelecek, alkol testini
  reddetmek

/questions/second-breath-test: >-
  tekrar üfleme hakkım var mı, ikinci ölçüm isteyebilir miyim, alkol sonucuna itiraz ettim yeniden ölçerler mi,
  çevirmede kan testi talep edebilir miyim, sürücü ölçüme itiraz ediyor hastaneye götürülür mü, bir daha üflemek
  istedim izin vermediler, alkolmetre kaç kez üfletilir, promili kabul etmiyorum kan aldırmak istiyorum, biraz
  bekleyip yeniden üflemek, ilk üflemede yüksek çıktı ikinciyi yapmadılar, başka cihazla ölçüm istemek, yarım saat
  sonra tekrar ölçüm hakkı, sonuca inanmayan sürücüye yeniden test, itiraz edince kan alınır mı, ölçümün
  tekrarlanması, ikinci üfleme hakkı, çıkan değere inanmadım bir kez daha ölçün dedim kabul etmediler, yeniden ölçüm,
  kan testi isteme hakkı

/questions/drug-driving: >-
  uyuşturucu alıp araç kullanmanın cezası, esrar testi pozitif çıktı ehliyet ne olur, madde etkisinde sürüş, tükürük
  testinde uyuşturucu çıktı, uyuşturucudan iptal olan ehliyet geri alınır mı, hap kullanmış sürücüye işlem, ot içtim
  çevirmede çıkarsa, kanda THC metamfetamin kokain, narkotik testi pozitif sürücü, uyuşturucudan ehliyet kaç yıl
  gider, uyuşturucu testinde pozitif çıkanın cezası, günler önce içtiğim esrar çıkarsa, bonzai kullanmış şoför,
  uyarıcı madde alan sürücünün ehliyeti, maddeli araç kullanmak, idrar testinde madde çıktı ehliyet iptal mi,
  uyuşturuculu sürüş, hafta sonu kullandığım madde kontrolde çıktı belgem tamamen gider mi, esrarlı araç kullanma

/questions/fleeing-a-stop: >-
  polisten kaçmanın cezası, çevirmede durmadım ne olur, dur ihtarına uymadım, kontrol noktasından kaçtım, jandarma dur
  dedi basıp gittim, uygulamayı görünce geri dönüp kaçmak, ekipten kaçan sürücüye ne yazılır, polis kovaladı, dur
  ikazını fark etmeden geçtim, durmayıp gaza bastım araç bağlanır mı, dur ihtarı cezası kaç lira, polis el kaldırdı
  durmadım, ehliyetim yok diye çevirmeden kaçtım, motorla polisten kaçmak, barikatı geçip kaçan araç, kovalamaca
  sonunda yakalandım, dur ihtarı cezası, ileride uygulama vardı korkup durmadan geçtim peşime düştüler, çevirmeden
  kaçmak

/questions/hard-shoulder: >-
  emniyet şeridi cezası kaç para, trafik sıkışıkken emniyet şeridine girdim, emniyet şeridi ne zaman kullanılır, en
  sağdaki boş şeritten gittim, banketten gitmek yasak mı, hastam vardı emniyet şeridini kullandım, arıza şeridinden
  ilerlemek, emniyet şeridinde kamera çekti, acil durum şeridi ihlali, emniyet şeridini ihlal ettim, köprü trafiğinde
  sağdaki emniyetten kaçtım, emniyet şeridinden gidene ne yazılır, acelem vardı emniyet şeridine çıktım, araba
  bozulunca emniyet şeridinde durmak, emniyet şeridi ihlali, uçağa yetişmek için kuyruğun sağındaki boşluktan
  ilerledim ne kadar gelir, güvenlik şeridi cezası

/questions/weaving: >-
  makas cezası ne kadar, makas atarken yakalandım, arabaların arasından zikzak yapmak, sürekli şerit değiştirmek makas
  sayılır mı, makastan ehliyet gider mi, slalom yaparak gitmek, makas atanın aracı bağlanır mı, bir sağa bir sola
  geçerek ilerlemek, trafikte makas nedir, makas atan sürücüye hangi işlem, şeritler arasında hızlı hızlı geçiş, makas
  yüzünden 60 gün men, trafikte aralara girerek gitmek, peş peşe şerit değiştirdim ceza geldi, makas atmak, çevre
  yolunda araçların arasından sağlı sollu geçerken sivil ekip çevirdi, zikzak cezası

/questions/wrong-way: >-
  ters yöne girdim cezası ne, tek yönlü sokağa tersten girmek, otobanda ters yönde gitmek, girilmez yola yanlışlıkla
  girdim, ters şeritten gitmenin cezası, navigasyon ters yöne soktu, ters yönden ehliyet alınır mı, bölünmüş yolda
  karşı istikametten gitmek, motorla ters istikamet, ters yön kaç lira, tek yön olduğunu görmedim, kestirme olsun diye
  tersten gittim, otoyolda çıkışı kaçırıp ters gitmek, ters yönde araç bağlanır mı, ikinci kez ters yönde ehliyet
  iptali, ters yön cezası, sokağın tek yön olduğunu bilmeden karşıdan girdim ekip yazdı, tersten gitmek

/questions/road-rage: >-
  trafikte kavga etmenin cezası, arabadan inip üstüne yürümek, tartışmada araçtan inersem ceza yer miyim, yol verme
  kavgası, adam önümü kesip arabadan indi, beni ısrarla takip edip sıkıştırdı, trafik magandasına ceza, sinirlenip
  araçtan indim, camıma vurup tehdit etti, peşime takılıp saldırdı, trafikte saldırgan sürücü, araçtan inme cezası kaç
  lira, korna yüzünden tartıştık aşağı indim, kavga için arabadan inenin ehliyeti, sopayla inen sürücü, yol kesip
  küfür etti, trafikte dalaşma atışma, kovalayıp önünü kesmek, trafikte kavga, yol vermedi diye kızıp kapıyı açtım
  yanına gidip bağırdım cezası var mı, araçtan inme cezası, maganda arabamı yumrukladı

/questions/wedding-convoy: >-
  düğün konvoyu cezası, asker uğurlamasında yolu kapatmak, konvoy yapmak yasak mı, gelin arabasıyla yolu kestik, yolda
  durup halay çekmek oynamak, maç kutlamasında trafiği durdurmak, köprüde tünelde durup meşale yakmak, sünnet
  konvoyunda ehliyet alınır mı, kutlama için yol kesmek, konvoyda yolu kapatana kaç lira, gelin alma konvoyunda
  trafiği tıkadık, asker eğlencesinde caddeyi kapattılar, şampiyonluk konvoyu, konvoydaki araçlar bağlanır mı, nişan
  kına konvoyu, konvoy cezası, kardeşimin düğününde arabaları dizip caddeyi beş dakika kapattık ne yazarlar, düğünde
  yol kapatma

/questions/drifting: >-
  drift cezası kaç para, el freni çekip dönmek, yanlamanın cezası, boş otoparkta drift attım, driftten araç bağlanır
  mı, sıfır çizmek lastik yakmak, arabayı kaydırırken yakalandım, driftte ehliyet kaç gün alınır, karda spin atmak,
  pati çekmek, drift atmak kaç bin, kavşakta arabayı döndürdüm, driftten ikinci kez yakalanmak, arkadaşımın arabasıyla
  drift, yan yan gitmek, el freniyle dönüş yasak mı, drift atmak, gece sanayide arabayla daireler çizerken kameraya
  yakalandım, el freni cezası

/questions/wheelie: >-
  motorun önünü kaldırmanın cezası, tek teker cezası ne kadar, motorla akrobatik hareket, seleye yatarak sürmek, teker
  kaldırırken yakalandım motor bağlanır mı, motosiklet üstünde ayağa kalkmak, motorla şov yapmak, arka teker üstünde
  gitmek, tek teker yaparken polis gördü, ön tekeri havaya kaldırmak, motorda cambazlık ehliyet gider mi, motosikletle
  tehlikeli gösteri, süpermen hareketi, tek teker, sahilde motorun önünü dikerek giderken görüntülenmişim, ön kaldırma
  cezası

/questions/give-way-to-ambulance: >-
  ambulansa yol vermezsem ne olur, itfaiyeye yol açmamak, arkamdan siren çalarak ambulans geldi çekilemedim,
  ambulansın önünü kapatmak, cankurtarana yol vermeyenin ehliyeti alınır mı, fermuar sistemi zorunlu mu, acil durum
  aracını engellemek, ambulansa nasıl yol verilir, ambulansa yol vermek için kırmızıda geçtim, ambulansa yol vermemek
  kaç lira, trafik sıkışıktı ambulansa yer açamadım, itfaiye aracının geçişini engelleyen sürücü, 112 aracına yol
  vermeyen, siren duyunca ne yapmalı, ambulansa yol vermemek, arkamda sirenli cankurtaran vardı sağa kaçacak yer
  bulamadım ceza gelir mi, yaşam koridoru

/questions/pedestrian-priority: >-
  yayaya yol vermeme cezası, yaya geçidinde öncelik kimin, yaya beklerken durmak şart mı, geçitte yayaya durmadım,
  okul geçidinde yavaşlamak, zebra çizgisinde yol vermek, karşıya geçen insana yol vermedim, yaya yokken de durmalı
  mıyım, ışıksız geçitte yaya önceliği, yaya geçidinde durmamanın cezası kaç lira, yaya daha adım atmamıştı ceza
  yedim, yayaya yol vermek mecburi mi, çizgilerde bekleyen yaya, yaya geçidi EDS cezası, önce yaya kuralı, yaya
  önceliği, çizgilerin başında bir teyze bekliyordu durmadan geçtim ceza yazılır mı, yayaya yol vermek

/questions/roundabout-priority: >-
  göbekte yol kimin, dönel kavşakta öncelik kimde, adanın içindeki mi giren mi geçer, yuvarlak kavşakta kim yol verir,
  döner kavşağa girerken beklemeli miyim, göbekte dönen araca yol vermek, ada etrafında geçiş üstünlüğü, göbekte
  çarpıştık kim haklı, roundabout priority, göbeğe giren mi içerideki mi bekler, dönel kavşakta yol ver levhası varsa,
  göbekte düz giden mi öncelikli, adada dönerken durmalı mıyım, döner kavşak kuralı, dönel kavşak önceliği, ben
  göbeğin içinde dönüyordum o dışarıdan daldı yol hangimizindi, göbekte geçiş hakkı

/questions/unmarked-junction: >-
  ışık olmayan kavşakta yol hakkı kimin, kontrolsüz kavşakta geçiş önceliği, sağdan gelene yol verilir mi, dört yol
  ağzında kim önce geçer, ara sokaktan ana yola çıkarken kim bekler, tabela yoksa öncelik kimde, tali yoldan çıkan mı
  yol verir, sokak kesişiminde aynı anda geldik, işaretsiz kavşak kuralı, lambasız kavşak, sağdaki araç önceliği
  kuralı, ışıklar çalışmıyorsa kavşakta kim geçer, T kavşakta yol kimin, eş değer kavşak, siteden benzinlikten yola
  çıkan bekler mi, hiçbir işaret olmayan yol ayrımı, kontrolsüz kavşak, mahalle arasında ne lamba ne tabela var iki
  araç karşılaşınca hangisi bekler, sağdan gelenin önceliği

/questions/following-distance: >-
  öndeki araçla kaç metre olmalı, takip mesafesi nasıl hesaplanır, yakın takip cezası, iki saniye kuralı, tampona
  yapışmak, 100 ile giderken ne kadar ara bırakmalıyım, dibinden gitmek yasak mı, güvenli mesafe kaç metre, 88 89
  kuralı, araçlar arası boşluk, öndeki arabaya ne kadar yaklaşabilirim, takip mesafesi hızın yarısı mı, kaç araç boyu
  boşluk, çok yakın gittim diye ceza geldi, mesafeyi korumamak, takip mesafesi, doksanla giderken önümdekiyle aramda
  ne kadar açıklık kalmalı, yakın takip

/questions/left-lane: >-
  sol şeritte sürekli gitmek yasak mı, sol şerit işgali cezası, limitte gidiyorum soldan çekilmek zorunda mıyım,
  arkadan selektör yapana yol vermeli miyim, sol şeridi kapatmak, soldan yavaş gitmek, en sol şerit sadece sollama
  için mi, hep soldan gidersem ceza yer miyim, sol şeritte hız sınırıyla gitmek ceza mı, solu boşaltmak zorunda mıyım,
  sol şeride yapışan sürücü, otobanda devamlı soldan gitmek, sağ şerit boşken solda kalmak, sol şerit işgali, otoyolda
  yüz yirmiyle soldan gidiyordum arkadaki far yakıp duruyor çekilmek zorunda mıyım, solu kapatma cezası

/questions/fog-lights: >-
  sis farı yakmak yasak mı, sis yokken sis lambası cezası, sisleri açık unuttum, gündüz sis farıyla gezmek, sis farı
  ne zaman kullanılır, arka sis lambasını yakmak, farlarla birlikte sisler açıktı ceza yazdılar, yağmurda sis farı
  açılır mı, sis farından ceza yedim, açık havada sisler yanık gezmek, gece ön sisleri açmak serbest mi, sis lambası
  kaç puan, sis farı cezası, hava açıkken şık dursun diye alt farları yakıyorum yasak mı, sis lambası

/questions/car-towed: >-
  arabam çekilmiş nerede olduğunu nasıl öğrenirim, park ettiğim yerde araba yok, çekilen aracı otoparktan nasıl
  çıkarırım, çekici arabamı götürmüş, aracım hangi otoparka çekildi, arabayı çekmişler kimi arayayım, çekilen aracı
  almak için ne gerekir, döndüğümde aracımı bulamadım, yedieminden araç teslim alma, trafik vakfı arabayı kaldırmış,
  my car was towed, arabam yerinde yok çalındı mı çekildi mi, çekilen araç sorgulama, aracı nereye götürdüler, hatalı
  parktan çekilen arabayı kurtarmak, motorumu çekmişler nasıl alırım, çekilen aracı ruhsat sahibi olmadan almak,
  arabam çekildi, alışverişten çıktım bıraktığım yerde araç yok nereye gidip nasıl alacağım, çekilen araç nerede

/questions/owner-arrives-during-tow: >-
  çekici yüklerken yetiştim indirmek zorundalar mı, araba çekiciye yüklenmişken geldim, başına geldiğim hâlde aracımı
  götürdüler, çekilirken gelirsem çekici parası öder miyim, tam kaldırırlarken sahibi geldi, çekiciden aracı
  indirtmek, çekme sırasında sürücü gelirse teslim edilir mi, çekici hareket etmeden yetişirsem, çekici arabayı
  bağlarken yanına vardım, aracım havadayken geldim bırakmadılar, yetiştiğim hâlde çekme ücreti istediler, araç sahibi
  gelince çekme işlemi durur mu, çekicinin üstünden geri alabilir miyim, çekilirken yetiştim, koşarak geldim araç daha
  platforma alınıyordu yine de götürmeye hakları var mı, çekiciden indirme

/questions/disabled-parking: >-
  engelli yerine park cezası, engelli otoparkına bıraktım, özürlü park yerine koyarsam çekilir mi, kartım yokken
  engelli alanına park, engellilere ayrılan yere araba koymak, tekerlekli sandalye işaretli yere park ettim, AVM'de
  engelli yerini işgal, engelli yerine park kaç lira, engelli parkına yanlışlıkla koydum, mavi boyalı engelli yeri,
  engelli olmayan araç engelli yerinde, hastanede engelli yerine bıraktım, engelli park cezası, başka yer yoktu beş
  dakikalığına sandalye işaretli bölmeye bıraktım, engelli yerini işgal

/questions/waiting-in-car: >-
  arabanın içindeyken park cezası yazılır mı, dörtlüleri yakıp beklemek park sayılır mı, duraklama ile park arasındaki
  fark, kaç dakika durursam park olur, motor çalışırken bekliyordum ceza yedim, iki dakika markete uğradım,
  direksiyonda oturuyordum ceza kestiler, yolcu beklerken ceza, beş dakika kuralı, kısa süre durmak yasak mı, içinde
  şoför varken park cezası olur mu, flaşörler açık kısa süre durdum, okul önünde çocuğu beklerken ceza, araçtan
  inmedim yine de park yazmış, kontak açıkken beklemek, duraklama en fazla kaç dakika, duraklama park farkı, eşim
  eczaneye girdi ben direksiyonda bekliyordum park cezası gelmiş, dörtlüyle beklemek

/questions/unofficial-parking-fee: >-
  değnekçiye para vermek zorunda mıyım, sokakta biri otopark parası istiyor, kaçak otoparkçı şikâyet, yol kenarına
  park için ücret almak yasal mı, yelekli adam fişsiz park parası aldı, değnekçiliğin cezası, kâhya zorla para istedi,
  cadde üstünde belediye İSPARK ücret alabilir mi, vale sokağa park için para istiyor, değnekçi para vermezsem arabayı
  çizer dedi, kaldırım kenarına koydum adam para kesiyor, makbuzsuz park ücreti, sahte otopark görevlisi, stat pazar
  çevresinde park parası toplayanlar, kamuya ait yolda otopark ücreti istemek suç mu, değnekçi, sahilde arabayı
  bırakır bırakmaz biri gelip yüz lira istedi vermek zorunda mıyım, sokakta park parası

/questions/scooter-age: >-
  scooter için ehliyet lazım mı, skutere kaç yaşında binilir, elektrikli scooter yaş sınırı, 14 yaşındaki çocuğum
  scooter sürebilir mi, martı kullanmak için belge gerekir mi, ehliyetsiz scooter kullanılır mı, BinBin kiralamak için
  yaş, çocuklar elektrikli skuter kullanabilir mi, scooter sürmek için kaç yaş, 12 yaşında scooter yasak mı,
  elektrikli skuter ehliyet istiyor mu, lise öğrencisi martı kullanabilir mi, skuter yaş sınırı, on üç yaşındaki
  kızıma elektrikli scooter alsam yolda sürmesi yasal mı, scooter ehliyeti

/questions/scooter-passenger: >-
  scootera iki kişi binmenin cezası, skuterle kaldırımdan gitmek yasak mı, martıya çift binmek, scooterda arkama
  birini alabilir miyim, sevgilimle aynı scootera bindik, skuterde çocuğumu taşımak, yaya yolunda scooter sürmek, tek
  scootera beraber binilir mi, scooterda iki kişi yakalandık, kaldırımda scooter cezası, skutere yolcu almak, ikimiz
  bir martıya binsek, skuterde iki kişi, kiraladığımız martıya kuzenimle beraber bindik polis durdurdu, kaldırımda
  scooter

/questions/sharing-violation-video: >-
  hız videosu paylaşmanın cezası, Instagram'a drift videosu attım, TikTok'ta makas videosu yayınlamak, kadranı çekip
  story atmak, sosyal medyadaki görüntüden ceza gelir mi, ihlali öven paylaşım, YouTube'a yarış videosu yüklemek,
  kural ihlalini internete koymak suç mu, canlı yayında hız yapmak, attığım videodan dolayı ceza geldi, hız göstergesi
  paylaşımı, tek teker videosu yükleyene ceza, trafik ihlaline özendirme, makas görüntüsünü hesabımda yayınladım,
  ihlal videosu paylaşmak, iki yüzle giderken çektiğim görüntüyü sayfama koydum başım derde girer mi, sosyal medya
  trafik cezası

/guides/e-scooters: >-
  scooter kuralları nelerdir, elektrikli scooter nerede sürülür, skuterde kask zorunlu mu, scooter hız sınırı kaç,
  scooter ana yola çıkabilir mi, skuter cezaları, scootera plaka sigorta gerekir mi, gece scooter sürerken ışık yelek,
  scooter bisiklet yolundan gider mi, scooter nereye park edilir, scooterla trafiğe çıkmak, elektrikli skuter yasal
  şartları, scooter hangi yollarda yasak, skuterle karayolunda caddede gitmek, martı sürerken nelere dikkat edilir,
  skuter kuralları, işe elektrikli scooterla gidip geleceğim hangi yolları kullanabilirim en fazla kaçla, scooter
  yasakları

/guides/rights-when-stopped: >-
  polis çevirdi haklarım neler, polis arabamı arayabilir mi, bagajı torpidoyu açmak zorunda mıyım, trafik kontrolünde
  hangi belgeler istenir, arama kararı olmadan araç aranır mı, çevirmede ne yapmalıyım, polis durdurunca araçtan inmek
  zorunda mıyım, kimlik göstermek mecburi mi, polise kimlik sorabilir miyim, denetimde nasıl davranmalı, uygulama
  noktasında polis ne isteyebilir, çevirmede video çekebilir miyim, stopped by the police, polis sebepsiz durdurabilir
  mi, üstümü ve aracımı aramak istediler, çevirmede ne sorarlar, polis telefonuma bakabilir mi, izinsiz araç araması
  yasal mı, kontrolde sürücünün hak ve yükümlülükleri, tutanağın kopyasını isteyebilir miyim, çevirmede haklarım, gece
  durdurup bagajı aç dediler izin vermeme hakkım var mıydı, araç araması, polisi kayda almak

/guides/towing-parking: >-
  nerelere park etmek yasak, park yasağı, hatalı park cezası ne kadar, hangi durumlarda araç çekilir, levha yokken
  araba çekilir mi, kavşağa durağa kaç metre park edilir, çekici arabama zarar verdi, park kuralları, yanlış yere park
  ettim çekerler mi, evimin önüne park edince ceza, çekilirken araç çizilmiş, yangın musluğuna park mesafesi, park
  edilmeyecek yerler listesi, hangi parkta çekici gelir, fotoğraf çekmeden araç çekilir mi, köşe başına park,
  duraklama yasağı olan yerler, anons yapmadan çektiler, park cezası kuralları, sokağa bıraktığım arabayı hangi
  hâllerde kaldırıp götürebilirler, araç çekme şartları

/case-law/question/alkolmetre-sonucuna-itiraz: >-
  alkolmetre yanlış ölçtü, içmediğim hâlde alkollü çıktım, hastanede kan testim temiz çıktı ceza iptal olur mu, alkol
  cezasına itiraz, gargara kolonya yüzünden promil çıktı, alkol cihazının kalibrasyonu yok, kan tahlili ile cihaz
  sonucu farklı, kendi aldığım raporla alkol cezası kalkar mı, üfleme cihazı bozuktu, ağız spreyi ilaç alkolmetreyi
  etkiledi, çevirmeden sonra özel hastanede kan verdim, cihaz alkollü dedi tahlil sıfır, alkolmetre hatalı ehliyetimi
  geri alabilir miyim, alkol ölçümüne karşı dava emsal, temiz raporu mahkeme kabul eder mi, alkolmetre hatası, cihaz
  altmış gösterdi bir saat sonra hastanede kanım temiz çıktı cezayı sildirebilir miyim, promil sonucuna dava

/case-law/question/kac-promil-suc-olur: >-
  kaç promilden sonra suç sayılır, alkollü araç kullanmaktan hapis yatar mıyım, alkolden dava açılır mı, trafik
  güvenliğini tehlikeye sokma suçu kaç promil, kaza yapmadım ama alkolden yargılanıyorum, 1 promilin altında ceza
  davası olur mu, alkollü sürüşte beraat kararı, yüksek promilde hapis cezası var mı, alkolden mahkemeye çıkacağım,
  alkollü sürmek ne zaman kabahatten suça döner, 1.10 promil ceza davası açıldı, alkolden savcılık iddianame
  hazırladı, alkollü araç kullanmanın hapis cezası, düşük promilde mahkûm olur muyum, alkol ne zaman suç, kaza
  yapmadım yüz yirmi promil çıktı hakkımda ceza davası açılır mı, alkolden hapis

/questions/radar-error-margin: >-
  radarın hata payı kaç, radar yanlış ölçmüş olabilir mi, ölçülen hızdan pay düşülür mü, 1 km ile ceza yedim itiraz
  etsem, radarın yanılma sapma oranı, göstergem daha düşüktü radar fazla göstermiş, iki kilometre farkla üst kademeye
  girdim, kıl payı aşımda ceza iptal kararı, radar ölçümü kesin mi, cihaz hatası nedeniyle hız cezası iptali, hız
  sabitleyici açıktı radar yüksek yazmış, sınırı çok az geçmişim radar şaşmış olamaz mı, radar yüzde kaç yanılır,
  birkaç km hata payından itiraz, radar hata payı, kadranda doksan görüyordum kâğıtta doksan yedi yazıyor cihaz şaşmış
  olabilir mi, radar yanılır mı

/questions/radar-calibration: >-
  radar kalibrasyon belgesi istenir mi, kalibrasyonsuz radar cezası iptal olur mu, radar cihazının muayenesi
  yapılmamış, radarın ayarı bozuksa, hız ölçüm cihazının sertifikasını görmek, kalibrasyon süresi geçmiş radar,
  radarın bakım ve kontrol evrakı, itirazda cihazın kalibre raporunu talep etmek, EDS kamerası kalibre edilmiş mi,
  radar kalibrasyonu, hızımı ölçen aletin ayar belgesini mahkemeden istetebilir miyim, radar cihazı muayene belgesi

/questions/average-speed: >-
  ortalama hız nasıl hesaplanıyor, hız koridoru nedir, iki kamera arası hız tespiti, aynı gün aynı yolda iki radar
  cezası, beş dakika arayla iki kez radara girdim, peş peşe hız cezası yazılır mı, kameranın önünde yavaşlasam yeter
  mi, gişeler arası süreden ceza, koridorda mola verirsem, TEDES ortalama hız cezası, arka arkaya üç radar hepsini
  öder miyim, otoyol giriş çıkış saatinden hız, on dakika içinde iki hız cezası gelmiş, ortalama hız kameraları nasıl
  çalışıyor, aynı yolculukta birden fazla radar cezası, hız koridoru, aynı otoyolda yirmi dakika arayla iki ayrı hız
  cezası yazılmış ikisi de geçerli mi, ortalama hız cezası, art arda radar

/questions/amber-light: >-
  sarıda geçmek ceza mı, sarı yanarken geçtim kamera çeker mi, tam geçerken sarıya döndü, sarı ışıkta durmak zorunlu
  mu, turuncuda geçtim, yeşilden sarıya dönerken kavşağa girdim, yanıp sönen sarı ne demek, sarıda girdim kırmızıda
  çıktım, EDS sarı ışıkta yazar mı, duramadım sarıda devam ettim, kırmızıdan sonra sarıda kalkmak, sarı ışık cezası,
  kavşağa yaklaşırken lamba sarıya döndü fren yapsam arkadaki vuracaktı geçtim, sarıda geçtim

/questions/drinks-and-driving-again: >-
  bir bira kaç promil, içtikten kaç saat sonra araba sürebilirim, iki duble rakı promil çıkar mı, alkol vücuttan ne
  zaman atılır, bir kadeh şarapla araç kullanılır mı, akşam içtim sabah çevirmede çıkar mı, ne kadar içersem sınırı
  geçmem, promil kaç saatte sıfırlanır, ayılmak için ne kadar beklemeli, kahve sakız promili düşürür mü, üç bira içtim
  yola çıksam, 35'lik rakı viski votka kanda ne kadar kalır, 80 kiloyum kaç bira içebilirim, yemekte bir kadeh içtim
  sürebilir miyim, dün geceki alkol bugün üfleyince çıkar mı, tek birayla ehliyet gider mi, uyuyunca alkol geçer mi,
  kaç bira sınırı aşar, gece ikiye kadar içtik sabah sekizde işe arabayla gidebilir miyim, alkol kaç saatte çıkar, iki
  kadeh şarap

/questions/drink-driving-record: >-
  alkol cezası sicile işler mi, alkollü yakalanmak memuriyete engel mi, sabıka kaydında çıkar mı, güvenlik
  soruşturmasında alkol cezası, alkolden ehliyet kaptıran polis asker olabilir mi, memurum alkollü yakalandım işten
  atılır mıyım, adli sicilde trafik cezası görünür mü, alkol cezası atamayı etkiler mi, işe girerken alkol kaydı sorun
  olur mu, HAGB sicilde gözükür mü, öğretmenlik KPSS alkollü araç, alkolden ceza aldım memur olabilir miyim, sicilim
  bozulur mu, özel güvenlik bekçilik polislik başvurusunda alkol cezası, alkol sicile işler mi, geçen yıl içkili
  yakalanmıştım şimdi kamuya atanacağım önüme çıkar mı, alkol cezası sabıka

/questions/towing-fee: >-
  çekici ücreti ne kadar, yediemin otoparkı günlük kaç para, İstanbul'da araç çekme parası, bağlanan aracın otopark
  masrafı, çekilen araba için ne öderim, otopark tarifesini kim belirler, yediemin fahiş fiyat istiyor, 30 gün
  otoparkta kalan aracın borcu, Ankara İzmir çekici bedeli, motosiklet çekme fiyatı, çekici parası, araç on gündür
  yedieminde yatıyor çıkarırken ne kadar hesap çıkar, yediemin ücreti, otopark günlük bedeli
