# Model-written from the legal texts; no lawyer has checked them. docs/updating-content.md explains the fields.

- id: speed-tolerance
  question: "Radarda yüzde 10 tolerans hâlâ var mı?"
  audience: both
  short: >-
    Hız cezası artık yüzdeye bağlı değildir; sınır yerleşim yerinde en az 6, dışında en az 11 km/s aşılınca başlar.
  answer: >-
    27 Şubat 2026'dan beri kademeler km/s farkına göredir. Yönetmelikte kalan %10 payı ve iki yönlü yolda sollamanın
    gerektirdiği aşımı itirazda ileri sürebilirsiniz, ancak bunlara güvenmeyin. Cihazın [hata
    payı](/questions/radar-error-margin) ayrı bir konudur. [Hız cezasını hesaplayın](/tools/speed).
  articles: ["2918/51", "kty/101"]
  keywords: ["hız toleransı", "yüzde 10", "radar payı"]

- id: radar-error-margin
  question: "Radarın hata payı var mı, ölçülen hızdan düşülür mü?"
  audience: both
  short: >-
    Trafik Kanunu, ölçülen hızdan bir hata payı düşülmesini öngörmez. Yine de bazı hâkimlikler, ceza eşiği yalnız 2-3
    km/s aşılmışken radarın yanılabileceği gerekçesiyle cezayı kaldırmıştır.
  answer: |-
    Basına göre
    [Çay](https://herhavadis.com/haber/hiz_sinirini_saatte_2_kilometre_asan_surucuye_kesilen_cezayi_mahkeme_iptal_etti-50336.html)
    hâkimliği 1-2 km/s,
    [Menemen](https://www.marmarishaberler.com/haber/radar-cezalarinda-hata-payi-devrimi-mahkemeden-emsal-karar-845)
    hâkimliği %2 yanılma payı kabul etti. Kararların metni görülmedi; ikisi de eski yüzde hesabına göre yazılmış
    cezalara ilişkindir ve başka hâkimliği bağlamaz.

    Hızınız ceza eşiğinin ya da bir kademenin hemen üstündeyse bunu 15 gün içinde itirazda ileri sürebilir, cihazın
    [muayene belgesini](/questions/radar-calibration) isteyebilirsiniz. [Kademenizi hesaplayın](/tools/speed).
  articles: ["2918/51", "kty/101", "5326/27"]
  keywords: ["hata payı", "yanılma payı", "radar yanlış ölçtü", "sınırda hız"]

- id: radar-calibration
  question: "Radarın kalibrasyon belgesi yoksa ceza iptal olur mu?"
  audience: both
  short: >-
    Hız ölçüm cihazları düzenli muayeneden geçmelidir; itirazınızda belgesinin getirtilmesini isteyebilirsiniz. Belge
    sunulamazsa hâkim cezayı kaldırabilir, ancak ceza kendiliğinden düşmez.
  answer: |-
    Muayeneyi [Hız İhlal Tespit Donanımları Muayene
    Yönetmeliği](https://altinoz.com.tr/hiz-ihlal-tespit-donanimlari-muayene-yonetmeligi/) düzenler; ortalama hız
    sistemleri de kapsamdadır. [Basına
    göre](https://www.medyaozelhaber.com/genel/ankara-hiz-cezasina-kalibrasyon-ayari-iptali) Niksar hâkimliği, ölçümün
    delili ve son bir yıla ait kalibrasyon belgesi sunulmayınca cezayı kaldırdı. Bu karar başka hâkimliği bağlamaz;
    muayene aralığı yönetmeliğin metninden doğrulanmadı.

    Tebliğden sonraki 15 gün içinde [itiraz edin](/guides/appeal). Dilekçede ölçüm kaydının, cihazın seri numarasının
    ve ihlal gününde geçerli muayene belgesinin getirtilmesini isteyin.
  articles: ["2918/51", "5326/25", "5326/28"]
  keywords: ["kalibrasyon", "radar muayenesi", "radar cezasına itiraz", "cihaz belgesi"]

- id: average-speed
  question: "Ortalama hız koridoru nasıl hesaplar, aynı yolda art arda iki ceza yazılır mı?"
  audience: both
  short: >-
    Hız koridoru, iki kamera arasındaki mesafeyi geçiş sürenize bölerek ortalama hızınızı bulur. Her ayrı hız ihlaline
    ayrı ceza yazılabilir.
  answer: |-
    Örneğin 10 kilometreyi 5 dakikada geçenin ortalaması 120 km/s'dir; kameranın önünde yavaşlamak yetmez. Kademeler
    radardakiyle aynıdır. [Hız cezasını hesaplayın](/tools/speed).

    Kanun, iki hız cezası arasında belli bir süre ya da mesafe aramaz. Öte yandan kesintisiz süren bir ihlali, ceza
    kararı verilene kadar tek fiil sayar. Aynı yolda peş peşe yazılan cezalarda bunu itirazda ileri sürebilirsiniz;
    tek fiil olup olmadığına hâkim karar verir.
  articles: ["2918/51", "kty/101", "5326/15"]
  keywords: ["ortalama hız", "hız koridoru", "TEDES", "aynı gün iki ceza", "mükerrer ceza"]

- id: car-speed-limits
  question: "Otomobilde hız sınırları nedir?"
  audience: both
  short: >-
    Levha yoksa otomobilin hız sınırı şehir içinde 50; şehir dışında çift yönlü yolda 90, bölünmüş yolda 110, otoyolda
    120 km/s'dir.
  answer: >-
    Bazı yollarda sınır yükseltilmiştir; levha esas alınır. Römork takılıysa bu değerler 10 km/s düşer.
  articles: ["kty/100"]
  keywords: ["hız sınırı", "şehir içi", "otoyol", "bölünmüş yol"]

- id: van-speed-limits
  question: "Kamyonet ile panelvanın hız sınırı otomobille aynı mı?"
  audience: both
  short: >-
    Kamyonet ve panelvanın hız sınırı şehir içinde otomobildeki gibi 50 km/s, şehir dışında ise otomobilinkinden
    düşüktür.
  answer: >-
    Kamyonet çift yönlü yolda 80, bölünmüş yolda 85, otoyolda 95 km/s ile sınırlıdır. Panelvanda bu değerler 85, 100
    ve 110'dur. Ruhsattaki araç cinsine bakın.
  articles: ["kty/100"]
  keywords: ["kamyonet hız sınırı", "panelvan", "hafif ticari"]

- id: speeding-licence-loss
  question: "Hız yüzünden ehliyete ne zaman el konur?"
  audience: both
  short: >-
    Hız sınırını yerleşim yerinde en az 46, dışında en az 51 km/s aşanın ehliyeti 30, 60 veya 90 gün geri alınır.
  answer: >-
    Süre aşımın büyüklüğüne bağlıdır ve ilk ihlalde de uygulanır. Ehliyetin geri verilmesi için bütün trafik
    cezalarının ödenmesi gerekir. Bir yıl içindeki beşinci geri almada psikoteknik değerlendirme ve psikiyatri
    muayenesi de istenir. Aday sürücünün ehliyeti ilk seferde iptal edilir.
  articles: ["2918/51", "2918/ek-17"]
  keywords: ["hızdan ehliyet", "aşırı hız", "30 gün"]

- id: radar-detector
  question: "Araçta radar dedektörü bulundurmak yasak mı?"
  audience: both
  short: >-
    Araçta radar dedektörü bulundurmak yasaktır; işletene {{amount:51/8-b}} ceza verilir ve cihaza el konur.
  answer: >-
    Yasak, hız ölçüm cihazının yerini bulan veya sürücüyü uyaran her türlü cihazı kapsar. Telefon uygulamalarının buna
    girip girmediği kanunda açıkça yazmaz. Cihazı üretene veya ithal edene {{amount:51/8-a}} ceza verilir.
  articles: ["2918/51"]
  keywords: ["radar dedektörü", "radar uyarı cihazı"]

- id: red-light-fine
  question: "Kırmızı ışıkta geçmenin cezası ne kadar?"
  audience: both
  short: >-
    Kırmızı ışıkta geçene ilk ihlalde {{amount:47/1-b}} ceza ve {{points:47/1-b}} puan verilir.
  answer: >-
    Bir yıl içindeki her tekrarda tutar artar; ikincisinde {{amount:47/1-b#2}} olur. Ehliyet üçüncüde 30, dördüncüde
    60, beşincide 90 gün geri alınır; altıncıda iptal edilir. Kazaya yol açılırsa ilk ihlalde de 60 gün geri alınır.
    Ehliyetin geri verilmesi için bütün trafik cezalarını ödemek ve psikoteknik değerlendirmeden geçmek gerekir.
    İptalden sonra kursa yeniden başlamak için en az bir yıl beklenir. Aday sürücünün ehliyeti, geri alma gerektiren
    ilk ihlalde iptal edilir.
  articles: ["2918/47"]
  keywords: ["kırmızı ışık", "ışık ihlali", "EDS"]

- id: amber-light
  question: "Sarı ışıkta geçtim, ceza gelir mi?"
  audience: both
  short: >-
    Sarı yandığında güvenle duramayacak kadar yaklaşmışsanız geçmek ihlal değildir. Durabilecek mesafedeyken
    geçerseniz ceza yazılabilir.
  answer: |-
    Kural [Trafik İşaretleri Hakkında
    Yönetmelik'in](https://github.com/ysnbilici06/trafik_saha/blob/cd67c16/assets/veri/mevzuat_isaretler.json) 9.
    maddesindedir. Kırmızıyla birlikte yanan sarı “hazırlan” demektir, geçiş izni vermez. Yanıp sönen sarıda yavaş ve
    dikkatli geçilir.

    Trafik ışığına uymamanın cezası: {{amount:47/1-b}}. Tekrarda artan cezalar ile ehliyetin geri alınması ve iptali
    ise yalnız [kırmızı ışık](/questions/red-light-fine) içindir. Sarıda geçtiğiniz hâlde kırmızıdan ceza geldiyse
    itirazda kamera kaydının getirtilmesini isteyin.
  articles: ["2918/47"]
  keywords: ["sarı ışık", "sarıda geçmek", "yanıp sönen sarı"]

- id: officer-versus-light
  question: "Işık kırmızıyken polis “geç” derse hangisine uyulur?"
  audience: both
  short: >-
    Trafik görevlisinin işareti ışıkla çelişiyorsa görevliye uyulur.
  answer: >-
    Sıra şöyledir: görevli, trafik ışığı, levha ve yol çizgileri, ardından genel kurallar.
  articles: ["2918/47"]
  keywords: ["polis işareti", "öncelik sırası", "ışık levha"]

- id: phone-while-driving
  question: "Araç kullanırken telefonla konuşmanın cezası nedir?"
  audience: both
  short: >-
    Araç sürerken telefonu elde kullanana ilk ihlalde {{amount:73/c}} ceza verilir.
  answer: >-
    Bir yıl içinde ikincisinde {{amount:73/c#2}}, üçüncüden itibaren {{amount:73/c#3}} ceza yazılır. Üçüncüden
    başlayarak ehliyet her seferinde 30 gün geri alınır ve bütün trafik cezaları ödenmeden geri verilmez. Telefonu ele
    almadan, araç kiti gibi bir sistemle kullanmak yasak değildir.
  articles: ["2918/73", "kty/145"]
  keywords: ["cep telefonu", "telefonla konuşma", "mesaj"]

- id: seat-belt
  question: "Arka koltukta kemer zorunlu mu, cezası kime yazılır?"
  audience: both
  short: >-
    Emniyet kemeri arka koltukta da zorunludur; takmayan sürücüye veya yolcuya {{amount:78/1-a}} ceza yazılır.
  answer: |-
    15 yaşından küçük yolculardan sürücü sorumludur. Kemer takılmadan araç yola devam edemez. Bir yıl içindeki
    dördüncü ihlalden başlayarak sürücünün ehliyeti her seferinde 30 gün geri alınır ve bütün trafik cezaları
    ödenmeden geri verilmez. Aday sürücünün ehliyeti üçüncü ihlalde iptal edilir.

    Şehir içindeki ticari minibüs, otobüs ve dolmuş yolcuları (servisler hariç), sağlık raporu olanlar ve bazı eski
    araçlar için istisna vardır.
  articles: ["2918/78", "kty/150", "2918/ek-17"]
  keywords: ["emniyet kemeri", "arka koltuk", "yolcu cezası"]

- id: child-seat
  question: "Çocuk koltuğu kaç yaşına kadar zorunlu?"
  audience: both
  short: >-
    Çocuk koltuğunda ölçü yaş değildir; kural olarak 150 cm'den kısa ve 36 kg'dan hafif çocuklar için zorunludur.
  answer: >-
    135 cm'yi geçen çocuk arka koltukta kemerle oturabilir; takside çocuk koltuğu yoksa çocuk arkada oturur. Arkaya
    bakan koltuk, hava yastığı açık olan ön koltuğa konamaz. 15 yaşından küçük çocuğu korumasız taşıyana
    {{amount:78/8}} ceza verilir. Üç yaşından küçük çocuk, çocuk koltuğu olmayan otomobilde taşınamaz. Kemer
    zorunluluğu olmayan eski araçlarda koltuk aranmaz, çocuk arkada oturur.
  articles: ["kty/150", "2918/78"]
  keywords: ["çocuk koltuğu", "oto koltuğu", "ön koltuk", "150 cm"]

- id: helmet
  question: "Kask takmamanın cezası nedir?"
  audience: both
  short: >-
    Kask takmayan sürücüye veya yolcuya ilk ihlalde {{amount:78/1-b}} ceza verilir.
  answer: |-
    Bir yıl içinde ikincisinde {{amount:78/1-b#2}}, sonrakilerde {{amount:78/1-b#3}} ceza yazılır. Aday sürücünün
    ehliyeti üçüncü ihlalde iptal edilir. Bağlanmamış kask takılmamış sayılır ve kask takılmadan yola devam edilemez.

    Kask mopedde ve bisiklette de, koruyucu eldiven ise motosiklette zorunludur. 15 yaşından küçük çocuğu kasksız
    taşıyan sürücüye {{amount:78/8}} ceza verilir.
  articles: ["2918/78", "kty/150", "2918/ek-17"]
  keywords: ["kask", "motosiklet", "eldiven", "artçı"]

- id: alcohol-limit
  question: "Yasal alkol sınırı kaç promil?"
  audience: both
  short: >-
    Hususi otomobili 0,50 promilin, diğer araçları 0,20 promilin üstünde alkolle sürmek yasaktır. Aday sürücü için
    sınır her araçta 0,20'dir.
  answer: >-
    Motosiklet, kamyonet ve taksi düşük sınıra tabidir. Sınırın altında olmak güvenli sürebileceğiniz anlamına gelmez;
    alkol aldıysanız araç kullanmayın.
  articles: ["2918/48", "2918/ek-17"]
  keywords: ["promil", "alkol sınırı", "0.50", "0.20"]

- id: drinks-and-driving-again
  question: "İki bira kaç promil eder, kaç saat sonra araç kullanabilirim?"
  audience: driver
  short: >-
    İçtiğiniz miktardan promilinizi veya ne zaman sürebileceğinizi güvenle hesaplamak mümkün değildir. Alkol
    aldıysanız araç kullanmayın.
  answer: |-
    Aynı içki kişiden kişiye ve günden güne farklı sonuç verir; kendinizi iyi hissetmeniz
    [sınırın](/questions/alcohol-limit) altında olduğunuzu göstermez. Ertesi sabah da alkollü çıkabilirsiniz. Taksiye
    binin ya da aracı içmemiş birine bırakın.

    Sınırın altında olsa bile alkol yüzünden güvenle süremeyecek durumdaki sürücü [suç işlemiş
    olur](/questions/drink-driving-crime).
  articles: ["2918/48", "5237/179"]
  keywords: ["bira", "rakı", "bir kadeh", "alkol kaç saatte çıkar", "ayılma"]

- id: drink-driving-penalty
  question: "Alkollü araç kullanmanın cezası nedir?"
  audience: both
  short: >-
    Sınırın üstünde alkolle araç kullanana ilk seferde {{amount:48/5}} ceza verilir ve ehliyeti 6 ay geri alınır; aday
    sürücününki iptal edilir.
  answer: |-
    Beş yıl içinde ikincisinde ceza {{amount:48/5#2}}, süre 2 yıl olur ve sürücü davranışlarını geliştirme eğitimi
    gerekir. Üçüncüden itibaren {{amount:48/5#3}} ve 5 yıl uygulanır; psikoteknik değerlendirme ve psikiyatri
    muayenesi istenir. Ehliyetin geri verilmesi için bütün trafik cezalarının ödenmesi gerekir.

    Yük veya yolcu taşımacılığı yapılan araçta beş yıl içinde toplam üç kez alkollü çıkanın ya da ölçümü reddedenin
    ehliyeti iptal edilir. Bazı durumlarda [adli işlem](/questions/drink-driving-crime) de yapılır.
  articles: ["2918/48", "2918/ek-17"]
  keywords: ["alkollü araç", "alkol cezası", "6 ay"]

- id: drink-driving-crime
  question: "Alkollü sürücüye ne zaman adli işlem yapılır?"
  audience: both
  short: >-
    Alkollü sürücüye 1,00 promilin üzerinde her durumda; altında ise güvenle süremeyecek hâldeyse ya da sınırın
    üstünde alkolle kazaya yol açmışsa adli işlem yapılır.
  answer: >-
    Güvenle süremeyecek durumda olduğu tutanakla saptanır. Bu hâlde araç kullanmanın cezası altı aydan iki yıla kadar
    hapistir. İdari para cezası ve ehliyetin geri alınması ayrıca uygulanır.
  articles: ["2918/48", "kty/97", "5237/179"]
  keywords: ["1 promil", "adli işlem", "TCK 179", "trafik güvenliğini tehlikeye sokma"]

- id: drink-driving-record
  question: "Alkollü araç kullanmak sicile işler mi, memuriyete engel olur mu?"
  audience: driver
  short: >-
    Alkollü sürüşün idari para cezası adli sicile işlenmez; ceza davasında kesinleşen mahkûmiyet işlenir. Kasıtlı bir
    suçtan bir yıl veya daha uzun hapis cezası memuriyete engeldir.
  answer: |-
    [Adli işlem yapılan](/questions/drink-driving-crime) alkollü sürüşün cezası altı aydan iki yıla kadar hapistir;
    yani bir yıllık eşik aşılabilir. Mahkeme hükmün açıklanmasını geri bırakırsa karar, yalnız savcı ve hâkimlerin
    isteyebildiği ayrı bir sistemde tutulur. Ehliyetin geri alınması ise sürücü kaydınızda görünür.

    Bazı mesleklerin kendi kanunları başka şartlar da arar; disiplin işlemi de ayrı bir konudur. Dayanak: [Adli Sicil
    Kanunu](https://github.com/onurcan-b/acik-mevzuat/blob/92ee960/kanunlar/5352-adli-sicil-kanunu/metin.md) m. 4-6,
    [Devlet Memurları
    Kanunu](https://github.com/onurcan-b/acik-mevzuat/blob/2fafe11/kanunlar/657-devlet-memurlari-kanunu/metin.md)
    m. 48.
  articles: ["2918/48", "5237/179", "5271/231"]
  keywords: ["sabıka", "adli sicil", "memuriyet", "HAGB"]

- id: refusing-breath-test
  question: "Alkolmetreye üflemeyi reddedersem ne olur?"
  audience: both
  short: >-
    Alkolmetreye üflemeyi reddedene {{amount:48/9}} ceza verilir ve ehliyeti 5 yıl geri alınır.
  answer: |-
    Uyuşturucu testini reddetmenin sonucu da aynıdır. Yönetmelikte görünen iki yıllık süre eskidir. Ehliyetin geri
    verilmesi için bütün trafik cezalarının ödenmesi gerekir.

    Aday sürücünün ehliyeti ilk seferde iptal edilir. Yük veya yolcu taşımacılığı yapılan araçta, beş yıl içindeki
    üçüncü ret ya da alkol ihlali de iptal nedenidir. Kazaya karışıp ölçümü reddedenden sağlık kuruluşunda örnek
    alınır.
  articles: ["2918/48", "kty/97", "2918/ek-17"]
  keywords: ["üflememe", "alkolmetre reddi", "ölçüm yaptırmama"]

- id: second-breath-test
  question: "Alkol ölçümüne itiraz edilirse yeniden ölçüm yapılır mı?"
  audience: both
  short: >-
    Olağan denetimde alkol ölçümü itiraz üzerine tekrarlanmaz; kazaya karışan sürücü itiraz ederse sağlık kuruluşunda
    örnek alınır.
  answer: >-
    Denetimdeki sonuca karşı 15 gün içinde mahkemeye başvurulur. Cihaz kalibre edilmiş olmalıdır; çıktıdaki saati ve
    seri numarasını not edin. Kazadan sonra itiraz üzerine alınan örneğin sonucuna [geçen süre için ekleme
    yapılır](/questions/alcohol-test-after-crash).
  articles: ["kty/97", "2918/48", "5326/27"]
  keywords: ["tekrar ölçüm", "kan testi", "alkol itiraz"]

- id: drug-driving
  question: "Uyuşturucu etkisinde araç kullanmanın yaptırımı nedir?"
  audience: both
  short: >-
    Uyuşturucu veya uyarıcı madde aldığı saptanan sürücüye {{amount:48/8}} ceza verilir ve ehliyeti iptal edilir.
  answer: >-
    Ayrıca adli işlem yapılır. Yeniden kursa başlamak için en az beş yıl beklemek, cezaları ödemek, psikoteknikten
    geçmek ve sağlık kurulu raporu almak gerekir.
  articles: ["2918/48"]
  keywords: ["uyuşturucu", "uyarıcı madde", "ehliyet iptali"]

- id: fleeing-a-stop
  question: "Dur ihtarına uymayıp kaçmanın cezası nedir?"
  audience: both
  short: >-
    Dur ihtarına uymayıp kaçana {{amount:47/4}} ceza verilir; ehliyet 60 gün geri alınır, araç 60 gün men edilir.
  answer: >-
    Kaçma olmadan yalnızca görevlinin işaretine uymamak ayrı bir ihlaldir ve {{amount:47/1-a}} ceza gerektirir.
    Ehliyetin geri verilmesi için bütün trafik cezalarının ödenmesi gerekir. Aday sürücünün ehliyeti ilk seferde iptal
    edilir.
  articles: ["2918/47", "2918/ek-17"]
  keywords: ["dur ihtarı", "polisten kaçma", "çevirmeden kaçma"]

- id: hard-shoulder
  question: "Emniyet şeridinde gitmenin cezası ne kadar?"
  audience: both
  short: >-
    Emniyet şeridini veya banketi geçerli bir neden olmadan kullanana {{amount:46/2-f}} ceza verilir.
  answer: >-
    Şerit yalnız kaza, arıza, acil yardım ve kurtarma gibi durumlarda kullanılabilir. Trafiğin sıkışması bunlardan
    biri değildir.
  articles: ["2918/46"]
  keywords: ["emniyet şeridi", "banket"]

- id: weaving
  question: "Makas atmanın cezası nedir?"
  audience: both
  short: >-
    Makas atana {{amount:46/2-g}} ceza verilir; ehliyet 60 gün geri alınır, araç 60 gün men edilir. Beş yıl içinde
    tekrarında ehliyet iptal edilir.
  answer: >-
    Makas, trafiği aksatacak veya tehlikeye sokacak biçimde art arda şerit değiştirmektir. Ehliyetin geri verilmesi
    için bütün trafik cezalarının ödenmesi gerekir. İptal hesabında ters yön, yol kapatma ve saldırı nedeniyle yapılan
    geri almalar da sayılır. Aday sürücünün ehliyeti ilk seferde iptal edilir.
  articles: ["2918/46", "2918/ek-17"]
  keywords: ["makas atma", "art arda şerit değiştirme"]

- id: wrong-way
  question: "Ters yönde gitmenin cezası ne kadar?"
  audience: both
  short: >-
    Ters yönde gidene tek yönlü yolda {{amount:46/2-h}}, şehir içindeki bölünmüş yolda {{amount:46/2-i}} ceza verilir.
    Otoyolda ve şehir dışındaki bölünmüş yolda ceza {{amount:46/2-j-1}} olur; ehliyet geri alınır, araç men edilir.
  answer: >-
    Otoyolda ve şehir dışındaki bölünmüş yolda geri alma da men de 60 gündür. Ehliyetin geri verilmesi için bütün
    trafik cezalarını ödemek ve psikoteknik değerlendirmeden geçmek gerekir. Makas, ters yön, yol kapatma veya saldırı
    nedeniyle beş yıl içinde ikinci kez geri alınan ehliyet iptal edilir. Aday sürücünün ehliyeti ilk geri almada
    iptal edilir.
  articles: ["2918/46", "2918/ek-17"]
  keywords: ["ters yön", "tek yön", "ters şerit"]

- id: road-rage
  question: "Trafikte tartışıp araçtan inmenin cezası var mı?"
  audience: both
  short: >-
    Trafikte saldırmak amacıyla araçtan inene veya bir aracı ısrarla izleyene {{amount:46/4}} ceza verilir; ehliyet 60
    gün geri alınır, araç 60 gün men edilir.
  answer: >-
    Kanun saldırı amacını arar; kazadan sonra tutanak için inmek bu kapsamda değildir. Ehliyetin geri verilmesi için
    bütün trafik cezalarını ödemek ve psikoteknik değerlendirmeden geçmek gerekir. Makas, ters yön, yol kapatma veya
    saldırı nedeniyle beş yıl içinde ikinci kez geri alınan ehliyet iptal edilir. Aday sürücünün ehliyeti ilk seferde
    iptal edilir.
  articles: ["2918/46", "2918/ek-17"]
  keywords: ["trafikte kavga", "araçtan inme", "ısrarlı takip"]

- id: wedding-convoy
  question: "Düğün konvoyunda yolu kapatmanın cezası nedir?"
  audience: both
  short: >-
    Konvoyda veya tek başına, keyfî biçimde durup trafiği engelleyene {{amount:46/2-n-1}} ceza verilir; ehliyet 60 gün
    geri alınır, araç 60 gün men edilir. Otoyol, köprü, viyadük ve tünelde hepsi ikiye katlanır.
  answer: >-
    Ehliyetin geri verilmesi için bütün trafik cezalarının ödenmesi gerekir. Makas, ters yön, yol kapatma veya saldırı
    nedeniyle beş yıl içinde ikinci kez geri alınan ehliyet iptal edilir. Aday sürücünün ehliyeti ilk seferde iptal
    edilir. Kanuna uygun düzenlenen toplantı ve gösteri yürüyüşleri bu yasağın dışındadır.
  articles: ["2918/46", "2918/ek-17"]
  keywords: ["düğün konvoyu", "asker uğurlama", "yol kapatma"]

- id: drifting
  question: "Drift yapmanın cezası nedir?"
  audience: both
  short: >-
    Drift yapana {{amount:67/1-d}} ceza verilir ve ehliyeti 60 gün geri alınır. Beş yıl içinde tekrarında ehliyet
    iptal edilir.
  answer: >-
    Araç da 60 gün men edilir; Anayasa Mahkemesi bu meni, sürücünün araç sahibi olmadığı durum için iptal etmiştir.
    Ehliyetin geri verilmesi için bütün trafik cezalarını ödemek, psikoteknik değerlendirmeden ve psikiyatri
    muayenesinden geçmek gerekir. Aday sürücünün ehliyeti ilk seferde iptal edilir.
  articles: ["2918/67", "2918/ek-17"]
  keywords: ["drift", "el freni", "spin"]

- id: wheelie
  question: "Motosikletle tek teker gitmenin cezası nedir?"
  audience: both
  short: >-
    Motosikletle tek teker gidene {{amount:66/1-f}} ceza verilir; ehliyet 60 gün geri alınır, motosiklet 60 gün men
    edilir. Beş yıl içinde tekrarında ehliyet iptal edilir.
  answer: >-
    Seleye yatmak, üzerinde ayağa kalkmak ve teker kaydırmak da aynı kapsamdadır; izinli gösteriler hariçtir.
    Ehliyetin geri verilmesi için bütün trafik cezalarını ödemek ve psikoteknik değerlendirmeden geçmek gerekir. Aday
    sürücünün ehliyeti ilk seferde iptal edilir.
  articles: ["2918/66", "2918/ek-17"]
  keywords: ["tek teker", "ön kaldırma", "akrobasi"]

- id: give-way-to-ambulance
  question: "Ambulansa yol vermemenin cezası nedir?"
  audience: both
  short: >-
    Ambulansa veya itfaiyeye yol vermeyene {{amount:55/1-c-1}} ceza verilir; ehliyet 30 gün geri alınır, araç 30 gün
    men edilir. Beş yıl içinde tekrarında ehliyet iptal edilir.
  answer: >-
    Sireni duyunca veya ışığı görünce yer açın, gerekiyorsa durun. Ehliyetin geri verilmesi için bütün trafik
    cezalarının ödenmesi gerekir. Aday sürücünün ehliyeti ilk seferde iptal edilir. Polis aracı gibi geçiş üstünlüğü
    olan diğer araçlara yol vermeyene {{amount:55/1-c-2}} ceza yazılır.
  articles: ["2918/55", "2918/71", "2918/ek-17"]
  keywords: ["ambulans", "itfaiye", "yol vermeme", "fermuar"]

- id: pedestrian-priority
  question: "Yaya geçidinde durmak zorunda mıyım?"
  audience: both
  short: >-
    Işık veya görevli olmayan yaya geçidinde, geçen ya da geçmek üzere olan yayaya durup yol vermek zorundasınız.
  answer: >-
    Yaya görmeseniz de yaklaşırken yavaşlamalısınız. Yol vermeyene {{amount:74/b}} ceza ve {{points:74/b}} puan
    verilir. Aday sürücünün ehliyeti üçüncü ihlalde iptal edilir.
  articles: ["2918/74", "2918/ek-17"]
  keywords: ["yaya geçidi", "yayaya yol verme", "okul geçidi"]

- id: roundabout-priority
  question: "Dönel kavşakta geçiş hakkı kimin?"
  audience: both
  short: >-
    Görevli, ışık veya levha yoksa dönel kavşakta geçiş hakkı kavşağın içindeki aracındır.
  answer: >-
    Ada içinde “Yol ver” veya “Dur” levhası varsa levhaya uyulur. Geçiş hakkı vermeyene {{amount:57/1-b}} ceza
    yazılır.
  articles: ["2918/57"]
  keywords: ["dönel kavşak", "göbek", "geçiş hakkı"]

- id: unmarked-junction
  question: "Işıksız, levhasız kavşakta kim önce geçer?"
  audience: both
  short: >-
    Işıksız ve levhasız kavşakta, yollar eş değerse kural olarak sağdan gelen araç önce geçer.
  answer: >-
    Tali yoldan ana yola, bölünmüş yola veya bir mülkten karayoluna çıkan sürücü ise o yoldaki araçlara yol verir.
    Herkes kavşağa yavaşlayarak yaklaşmalıdır. Dönen araç doğru gidene, traktör ve iş makinesi diğer motorlu araçlara,
    motorsuz araç motorluya yol verir. Tramvay ile geçiş üstünlüğü olan araçlar önceliklidir.
  articles: ["2918/57", "kty/109"]
  keywords: ["kontrolsüz kavşak", "sağdan gelen", "tali yol"]

- id: following-distance
  question: "Takip mesafesi ne kadar olmalı?"
  audience: both
  short: >-
    Takip mesafesi en az hızınızın yarısı kadar metre ya da iki saniyede alacağınız yol kadar olmalıdır.
  answer: >-
    Örneğin 90 km/s hızda en az 45 metre bırakın. Yakın takibe {{amount:56/1-c}} ceza verilir. Tehlikeli madde taşıyan
    araçlar şehir dışında en az 50 metre bırakır.
  articles: ["kty/107", "2918/56"]
  keywords: ["takip mesafesi", "yakın takip", "2 saniye"]

- id: left-lane
  question: "Hız sınırında gidiyorsam sol şeritte kalabilir miyim?"
  audience: both
  short: >-
    Hız sınırında gitseniz de en sol şeridi sürekli işgal etmek yasaktır.
  answer: >-
    Geçişinizi bitirince hızınıza uygun şeride dönün. İhlale {{amount:46/2-d}} ceza verilir.
  articles: ["2918/46"]
  keywords: ["sol şerit", "şerit işgali"]

- id: fog-lights
  question: "Sis farını açık havada yakmak yasak mı?"
  audience: both
  short: >-
    Sis farını; sis, kar veya şiddetli yağmur yokken yakmak yasaktır.
  answer: >-
    Böyle bir hava yokken gece diğer farlarla birlikte yakana {{amount:64/1-b-1}} ceza ve {{points:64/1-b-1}} puan
    verilir. Yönetmelik gündüz gereksiz yakmayı ve yalnız sis farıyla gitmeyi de yasaklar.
  articles: ["2918/64", "kty/127"]
  keywords: ["sis farı", "sis lambası"]

- id: car-towed
  question: "Aracım çekilmiş; nasıl geri alırım?"
  audience: driver
  short: >-
    Çekilen aracınızın hangi otoparkta olduğunu trafik biriminden öğrenin; cezayı ve masrafları ödeyip teslim alın.
  answer: >-
    Çekme ve otopark ücretleri yerel olarak belirlenir. Adımlar [park ve çekme rehberinde](/guides/towing-parking).
  articles: ["2918/61", "kty/121", "kty/122"]
  keywords: ["araç çekildi", "çekici ücreti", "otopark"]

- id: towing-fee
  question: "Çekici ve yediemin otoparkı ücreti kaç lira?"
  audience: driver
  short: >-
    Çekici ve otopark ücretinin ülke çapında tek tarifesi yoktur; İstanbul gibi büyükşehirlerde UKOME, diğer yerlerde
    trafik komisyonu belirler. Tutarlar bu uygulamada yoktur.
  answer: >-
    Güncel tarifeyi aracı çektiren trafik birimine veya belediyeye sorun; öderken makbuz alın. Masraflar ödenmeden
    araç teslim edilmez. Haciz gibi bir kayıt yüzünden yediemin otoparkına alınan aracın ücretini, yakalamayı isteyen
    daireye sorun. Trafikten men edilip altı ay içinde teslim alınmayan aracı Hazine satar.
  articles: ["kty/122", "kty/121", "kty/125", "2918/ek-14"]
  keywords: ["çekici parası", "yediemin", "otopark ücreti", "İstanbul", "UKOME"]

- id: owner-arrives-during-tow
  question: "Araç çekilirken sahibi gelirse araç bırakılır mı?"
  audience: both
  short: >-
    Araç çekilmeden önce veya çekilirken sahibi gelirse, varsa masrafı ödetilerek araç kendisine teslim edilir.
  answer: >-
    Park cezası kalkmaz; tutanak orada tebliğ edilir.
  articles: ["kty/121"]
  keywords: ["çekici", "sahibi geldi", "araç indirme"]

- id: disabled-parking
  question: "Engelli yerine park etmenin cezası ne kadar?"
  audience: both
  short: >-
    Engellilere ayrılmış yere park edene {{amount:61/1-o}} ceza verilir.
  answer: >-
    Bu tutar olağan park cezasının iki katıdır. Araç ayrıca çekilebilir.
  articles: ["2918/61"]
  keywords: ["engelli park yeri", "engelli otoparkı"]

- id: waiting-in-car
  question: "Aracın içinde beklersem park etmiş sayılır mıyım?"
  audience: driver
  short: >-
    Beş dakikayı geçen bekleme, aracın içinde olsanız ve motor çalışsa da park sayılır.
  answer: >-
    Yolcu indirmek gibi kısa duruşlar duraklamadır. Yaya geçidinde, durakta ve ikinci sırada duraklamak da yasaktır.
  articles: ["kty/114", "2918/60", "kty/112"]
  keywords: ["dörtlü", "içinde beklemek", "duraklama", "ikinci sıra"]

- id: unofficial-parking-fee
  question: "Sokakta park parası isteyen herkese ödeme yapmak zorunda mıyım?"
  audience: driver
  short: >-
    Yol kenarında park ücretini yalnız yetkili idare veya onun izin verdiği işletme alabilir; başkasına ödemek zorunda
    değilsiniz.
  answer: >-
    Yetkisiz ücret almanın veya buna kalkışmanın cezası altı aydan iki yıla kadar hapis ve adli para cezasıdır.
  articles: ["2918/79"]
  keywords: ["değnekçi", "park parası", "yol kenarı otopark"]

- id: scooter-age
  question: "Elektrikli skuter için ehliyet gerekir mi, yaş sınırı kaç?"
  audience: both
  short: >-
    Elektrikli skuter için ehliyet gerekmez; 15 yaşını doldurmuş olmak gerekir.
  answer: >-
    Bu kural, ayakta sürülen ve hızı 25 km/s'yi geçmeyen araçlar içindir. Ayrıntılar [skuter
    rehberinde](/guides/e-scooters). Yaşı tutmayana skuter kullandırana {{amount:37}} ceza verilir.
  articles: ["2918/37", "skuter/4"]
  keywords: ["scooter", "skuter yaşı", "ehliyet"]

- id: scooter-passenger
  question: "Skutere iki kişi binmek veya kaldırımda sürmek yasak mı?"
  audience: both
  short: >-
    Elektrikli skutere iki kişi binmek de kaldırımda sürmek de yasaktır.
  answer: >-
    Yolcu taşımaya {{amount:66/1-d}}, kaldırımda sürmeye {{amount:66/1-a-2}} ceza verilir. Bisiklet yolu varsa orada
    gitmelisiniz.
  articles: ["2918/66", "skuter/5"]
  keywords: ["scooter", "iki kişi", "kaldırım"]

- id: sharing-violation-video
  question: "Trafik ihlali videosu paylaşmanın cezası var mı?"
  audience: both
  short: >-
    Trafik ihlaline özendiren görüntüyü herkese açık biçimde yayıp övene {{amount:Ek-20}} ceza verilir.
  answer: >-
    Yasak sosyal medyayı, basını ve diğer elektronik ortamları kapsar. Görüntüdeki ihlalin cezası bundan ayrıdır.
  articles: ["2918/ek-20"]
  keywords: ["sosyal medya", "video paylaşma", "özendirme"]
