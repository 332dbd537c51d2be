# Model-written from the legal texts; no lawyer has checked them. docs/updating-content.md explains the fields.

- id: first-steps-after-crash
  question: "Kaza yaptım; ilk ne yapmalıyım?"
  audience: driver
  short: >-
    Kazadan sonra güvenle durun. Yaralı varsa hemen 112'yi arayın ve ekip gelmeden ayrılmayın.
  answer: >-
    Dörtlüleri yakıp reflektör koyun ve fotoğraf çekin. Yalnız hasar varsa da yazılı anlaşma ya da görevlinin izni
    olmadan ayrılmayın. Sonra kazayı [sigortanıza bildirin](/questions/telling-the-insurer). [Kaza sonrası
    adımları](/after-accident) izleyin.
  articles: ["2918/81", "2918/82", "kty/152"]
  keywords: ["kaza yaptım", "ne yapmalıyım", "112"]

- id: when-to-call-police
  question: "Maddi hasarlı kazada polis çağırmak şart mı?"
  audience: both
  short: >-
    Yalnız maddi hasarlı kazada bütün sürücüler anlaşıp tutanak imzalıyorsa kural olarak polis gerekmez. Tek araçlı
    kaza, eksik ehliyet veya sigorta ve alkol şüphesi gibi durumlarda gerekir.
  answer: >-
    Uyuşturucu şüphesi varsa, ehliyetin sınıfı yetmiyorsa, kamu aracı karışmışsa, kamu malı veya üçüncü kişinin eşyası
    zarar görmüşse de ekip çağırın. Anlaşıp ayrıldıktan sonra polisten tutanak isteyemezsiniz. Ayrıntılar [tutanak
    rehberinde](/guides/accident-report).
  articles: ["kty/152", "2918/81"]
  keywords: ["polis çağırmak", "anlaşmalı tutanak", "maddi hasar"]

- id: other-driver-will-not-sign
  question: "Karşı taraf tutanağı imzalamıyor; ne yapmalıyım?"
  audience: driver
  short: >-
    Karşı taraf kaza tutanağını imzalamıyorsa 112'yi arayıp polisi veya jandarmayı bekleyin.
  answer: >-
    Sürücülerin tutanağı için herkesin imzası gerekir. Plakayı ve araçların konumunu fotoğraflayın. Diğer sürücü, siz
    isteyince kimlik ve sigorta bilgilerini vermek zorundadır.
  articles: ["2918/81", "kty/152"]
  keywords: ["imzalamıyor", "anlaşmazlık", "karşı taraf"]

- id: moving-cars-after-crash
  question: "Kazadan sonra araçları kenara çekebilir miyiz?"
  audience: both
  short: >-
    Kazada yalnız maddi hasar varsa ve anlaştıysanız fotoğraf çekip araçları kenara alın.
  answer: >-
    Yolu kapatan veya tehlike yaratan hasarlı kazada da izleri işaretleyip araçları çekebilirsiniz. Böyle bir neden
    yokken kaza yerini değiştirene {{amount:81/1-b}} ceza verilir.
  articles: ["2918/81", "kty/152", "kty/156"]
  keywords: ["aracı kenara çekmek", "iz ve delil", "yolu açmak"]

- id: leaving-the-scene
  question: "Kaza yerinden ayrılmanın cezası nedir?"
  audience: both
  short: >-
    Anlaşma, izin veya zorunluluk olmadan kaza yerinden ayrılana {{amount:81/1-d-2}} ceza verilir. Yaralı veya ölü
    varsa ayrıca 1-3 yıl hapis öngörülür ve ehliyet 2 yıl geri alınır.
  answer: >-
    Yazılı anlaşmayla ayrılmak yalnız maddi hasarlı kazada mümkündür. Yaralıya ilk yardım veya acil müdahale yaptırmak
    için ayrılmak ihlal değildir. Ehliyetin geri verilmesi için bütün trafik cezalarının ödenmesi gerekir.
  articles: ["2918/81", "kty/152"]
  keywords: ["olay yerini terk", "çarpıp kaçma", "firar"]

- id: hit-a-parked-car
  question: "Park hâlindeki araca çarptım, sahibi yok; ne yapmalıyım?"
  audience: driver
  short: >-
    Park hâlindeki araca çarptıysanız sahibini arayın; bulamazsanız yazılı not bırakıp hemen polise veya jandarmaya
    bildirin.
  answer: >-
    Yalnız not bırakmak yetmez; bu yükümlülüğe uymayana {{amount:81/1-e}} ceza verilir. Kurallara uygun park etmiş
    araca çarpmak asli kusurdur.
  articles: ["2918/81", "2918/84"]
  keywords: ["park hâlindeki araç", "not bırakmak", "sahibi yok"]

- id: rear-end-fault
  question: "Arkadan çarpan her zaman kusurlu mudur?"
  audience: both
  short: >-
    Arkadan çarpan sürücü kural olarak asli kusurludur, ancak öndeki sürücü de kusurlu olabilir.
  answer: >-
    Gereksiz ani fren de bir ihlaldir ([KTK m. 56](/legislation/2918/56)). Başkasının yarattığı tehlikeden kaçarken
    kuralı çiğnemek zorunda kalan ve bütün önlemleri alan sürücü asli kusurlu sayılmaz.
  articles: ["2918/84", "kty/157", "2918/56"]
  keywords: ["arkadan çarpma", "asli kusur", "ani fren"]

- id: primary-fault
  question: "Asli kusur nedir; hız ve alkol buna girer mi?"
  audience: both
  short: >-
    Asli kusur, kanunun saydığı on iki ihlaldir; hız ve alkol bu listede yoktur.
  answer: >-
    Kırmızıda geçmek, arkadan çarpmak, şeride tecavüz ve kavşakta yol vermemek listededir. Diğer ihlaller de kusur
    değerlendirmesine girer. İki sürücü birden asli kusurlu olabilir.
  articles: ["2918/84", "kty/157"]
  keywords: ["asli kusur", "tali kusur", "kusur hâlleri"]

- id: fault-percentage-in-report
  question: "Kaza tespit tutanağına kusur oranı yazılır mı?"
  audience: officer
  short: >-
    Görevlinin düzenlediği kaza tespit tutanağına kusur oranı değil, yalnızca kimin hangi kuralı ihlal ettiği yazılır.
  answer: >-
    Tutanağa kroki eklenir ve kural olarak en az iki görevli düzenler. Hasarlı veya hafif yaralanmalı kazada tek
    görevli rapor biçiminde düzenleyebilir. Türk Silahlı Kuvvetlerinin aracı karışmışsa bir askerî temsilci
    bulunmalıdır.
  articles: ["kty/156"]
  keywords: ["kusur oranı", "kaza tespit tutanağı", "yüzde"]

- id: report-after-cars-left
  question: "Araçlar kaza yerinden ayrıldıktan sonra tutanak düzenlenir mi?"
  audience: officer
  short: >-
    Araçlar kaza yerinden kaldırılmışsa maddi hasarlı kazada görevliler kural olarak tutanak düzenlemez; ölümlü veya
    yaralanmalı kazada düzenler.
  answer: >-
    İzler işaretlenerek yol açılmışsa ya da araçlardan biri yerindeyse ve izler kazayı doğruluyorsa hasarlı kazada da
    düzenlenir. Kendi tutanağıyla anlaşıp ayrılanlar sonradan tutanak isteyemez. Tutanak yoksa hasarın tespiti için
    sigortaya veya mahkemeye başvurulur.
  articles: ["kty/156", "kty/152"]
  keywords: ["sonradan tutanak", "araçlar kaldırılmış", "geç müracaat"]

- id: alcohol-test-after-crash
  question: "Kazadan saatler sonra alınan kanda alkol nasıl hesaplanır?"
  audience: officer
  short: >-
    Kazaya karışan sürücü cihaz ölçümüne itiraz etmiş veya ölçümü reddetmişse, sağlık kuruluşundaki sonuca geçen her
    saat için 0,15 promil eklenir.
  answer: |-
    İtirazda iki ölçüm arasındaki süre, rette kazadan sağlık kuruluşundaki tespite kadar geçen süre esas alınır.
    Yönetmelik eklemeyi yalnız bu iki durum için yazar; cihazla yapılan ölçüme ve üfleyemeyecek kadar yaralı sürücüden
    alınan örneğe ekleme öngörmez. [Mahkemeler](/case-law/question/alkol-olcumu-gec-yapildi) ise başka durumlarda da
    geriye dönük hesap yapabilir.

    Ölümlü, yaralanmalı ve kolluğun el koyduğu hasarlı kazalarda ölçüm zorunludur. [Hesaplayın](/tools/alcohol).
  articles: ["2918/48", "kty/97"]
  keywords: ["kazada alkol ölçümü", "0.15 promil", "geriye dönük hesap"]

- id: fatal-crash-licence
  question: "Ölümlü kazada sürücünün ehliyetine el konur mu?"
  audience: both
  short: >-
    Ölümlü kazaya asli kusurla yol açan sürücünün ehliyeti mahkeme kararıyla 1 yıl geri alınır.
  answer: >-
    Ceza yargılaması ve tazminat sorumluluğu bundan ayrıdır. Taksirli suçtan mahkûmiyette ceza mahkemesi de ehliyeti
    üç aydan üç yıla kadar geri alabilir; bu süre ceza çekildikten sonra başlar.
  articles: ["2918/118", "kty/167", "5237/53"]
  keywords: ["ölümlü kaza", "ehliyet", "1 yıl"]

- id: telling-the-insurer
  question: "Kazayı sigortaya kaç gün içinde bildirmeliyim?"
  audience: driver
  short: >-
    Kazayı, öğrendikten sonra trafik sigortacınıza 10 gün, kasko şirketinize 5 iş günü içinde bildirmelisiniz.
  answer: |-
    On günlük süre trafik sigortası genel şartlarının B.1 maddesindedir; size gelen tazminat istemini veya dava
    evrakını ise hemen iletmelisiniz. Gecikme zararı artırırsa sigortacı artan kısmı kusurunuz oranında sizden
    isteyebilir. [Kasko süresi](https://github.com/ersancetin/turkish-insurance-law/blob/6683144/belgeler/05-genel-sartlar/kara-araclari/gs-kasko.md) için
    poliçenize de bakın.

    Bu süreler kendi sigortanız içindir. Karşı tarafın sigortasından tazminat istemenin [süresi daha
    uzundur](/questions/claim-time-limit).
  articles: ["zmss/b-1", "2918/95", "2918/109"]
  keywords: ["hasar ihbarı", "ihbar süresi", "10 gün", "5 iş günü", "kasko"]

- id: dispute-fault-share
  question: "Sigortanın verdiği kusur oranına nasıl itiraz ederim?"
  audience: driver
  short: >-
    Sigorta şirketlerinin anlaştığı kusur oranına, size bildirildikten sonraki 5 iş günü içinde yeni bilgi veya belge
    sunarak itiraz edebilirsiniz.
  answer: >-
    2017/18 sayılı Genelge bu hakkı bir kez tanır; başvuruyu sigortacınıza yaparsınız. Araçların sigortacısı aynı
    şirketse Sigorta Bilgi ve Gözetim Merkezindeki komisyona itiraz edebilirsiniz. Süreyi kaçırsanız veya sonuç
    alamasanız da tahkim ve mahkeme yolu açıktır. Adımlar [sigorta rehberinde](/guides/accident-insurance).
  articles: ["2918/97"]
  keywords: ["kusur oranına itiraz", "TRAMER", "SBM", "5 iş günü"]

- id: insurer-payment-time
  question: "Trafik sigortası hasarı kaç günde öder?"
  audience: driver
  short: >-
    Trafik sigortası, gerekli belgeler kendisine ulaştıktan sonra 8 iş günü içinde tazminatı ödemek zorundadır.
  answer: |-
    Ödemezse yazılı başvurun. 15 günde cevap gelmez veya cevap yetersiz kalırsa dava açabilir ya da tahkime
    gidebilirsiniz.

    Genel şartlara göre (B.2) sigortacı haklı olarak yeni belge isterse süre o belge ulaşınca başlar. İnceleme
    ihbardan sonra üç ayda bitmezse, belirlenen hasarın en az yarısı avans olarak ödenir.
  articles: ["2918/99", "2918/97", "zmss/b-2"]
  keywords: ["sigorta ödemesi", "8 iş günü", "tahkim"]

- id: rights-in-a-claim
  question: "Sigorta şirketi dosyamı oyalıyor veya eksik ödüyor; haklarım neler?"
  audience: driver
  short: >-
    Sigorta şirketi ilgisiz belge isteyerek ödemeyi geciktiremez ve sizi belirlenen tazminattan azına zorlayamaz;
    kesintinin veya reddin gerekçesini size bildirmek zorundadır.
  answer: |-
    [11 Aralık 2026 tarihli yönetmelik](https://www.resmigazete.gov.tr/eskiler/2026/12/20261211-10.htm) trafik
    sigortasını, kaskoyu ve Güvence Hesabını kapsar:

    - En geç ihbarı izleyen iş günü dosya açılır ve gereken belgeler size bildirilir.
    - Dosyadaki belgelerin örneği, istediğiniz günü izleyen iş günü içinde verilir. Şirket içi değerlendirmeler ve
      suistimal incelemesi bunun dışındadır.
    - Nakit tazminat KDV dâhil ödenir.
    - Ağır veya tam hasarlı aracı elinizde tutmaya ya da kendiniz satmaya zorlanamazsınız.

    Kesintisiz çağrı merkezi ve belgelerin tek seferde istenmesi gibi bazı hükümlerin yürürlüğü yayımdan altı ay
    sonraya bırakıldı. Süreler taranmış metinden okundu, ikinci bir kaynakla doğrulanmadı.

    Trafik sigortasına yazılı başvurunuz 15 günde cevaplanmaz veya karşılanmazsa tahkime ya da mahkemeye
    gidebilirsiniz.
  articles: ["2918/97", "2918/99"]
  keywords: ["sigorta ödemiyor", "hasar dosyası", "eksik ödeme", "ret", "KDV", "pert"]

- id: own-damage-cover
  question: "Trafik sigortam kendi aracımın hasarını öder mi?"
  audience: driver
  short: >-
    Trafik sigortanız kendi aracınızın hasarını değil, aracınızın başkalarına verdiği zararı öder.
  answer: >-
    Kendi hasarınızı karşı tarafın kusuru oranında onun sigortasından veya kaskonuzdan istersiniz. Manevi tazminat ve
    gelir kaybı gibi dolaylı zararlar trafik sigortasının dışındadır. Zarar gören aracın değer kaybı ile yaralananın
    iş göremezlik zararı ise genel şartlara göre (A.5) kapsamdadır.
  articles: ["2918/91", "2918/92", "zmss/a-5"]
  keywords: ["kendi hasarım", "kasko", "manevi tazminat"]

- id: insurance-limits
  question: "Trafik sigortasının teminat limiti kaç lira?"
  audience: driver
  short: >-
    2027'deki kazalarda trafik sigortasının limiti maddi hasarda araç başına 550 bin, sakatlanma ve ölümde kişi başına
    5 milyon liradır. Bu tutarlar ikinci bir kaynakla doğrulanmadı.
  answer: |-
    Maddi hasarda bir kazanın toplam limiti 1 milyon 100 bin liradır. Tutarlar [Resmî
    Gazete'nin](https://www.resmigazete.gov.tr/eskiler/2026/12/20261215-2.htm) taranmış tablosundan okundu;
    sigortacınızdan doğrulayın.

    Kaza günündeki limit geçerlidir ve artış, süren poliçelere ek prim alınmadan uygulanır. [Basına
    göre](https://www.aksutvhaber.net/zorunlu-trafik-sigortasinda-yeni-donem-2026da-degisiyor) 2026'daki kazalarda
    limit araç başına 400 bin, kişi başına 3 milyon 600 bin liradır. Taşıma Kanunu kapsamında şehirler arası veya
    uluslararası çalışan araçlarda [limitler iki
    katıdır](https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=11444&MevzuatTur=7&MevzuatTertip=5). Limiti aşan zarar,
    sorumlu sürücüden ve işletenden istenir.
  articles: ["2918/93", "2918/91", "2918/85", "zmss/a-3"]
  keywords: ["teminat limiti", "poliçe limiti", "sigorta en fazla ne kadar öder", "limit aşımı"]

- id: no-claims-step
  question: "Kazadan sonra hasarsızlık indirimim bozulur mu, kaç basamak düşerim?"
  audience: driver
  short: >-
    Trafik sigortanızın yaptığı her maddi hasar ödemesinde kural olarak bir, her sakatlanma veya ölüm tazminatında iki
    basamak düşersiniz. Sigortanız ödeme yapmadıysa basamağınız düşmez.
  answer: >-
    Yeni basamak bir sonraki poliçede uygulanır ve her araç için ayrı belirlenir ([tarife
    yönetmeliği](https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=11444&MevzuatTur=7&MevzuatTertip=5) m. 5 ve geçici m.
    11). [Aralık 2026 değişikliğinin](https://www.resmigazete.gov.tr/eskiler/2026/12/20261215-2.htm) taranmış metnine
    göre, 2027'den başlayarak en az üç poliçe dönemi en üst basamakta kalanların ilk maddi hasarı primi artırmaz; bunu
    sigortacınızdan doğrulayın. Kaskodaki indirim için kendi poliçenize bakın.
  articles: ["2918/93"]
  keywords: ["hasarsızlık indirimi", "basamak", "prim artışı", "sigortam artar mı"]

- id: replacement-car
  question: "Aracım servisteyken ikame araç verilir mi, mahrumiyet bedeli nasıl hesaplanır?"
  audience: driver
  short: >-
    Trafik sigortası, aracınızı kullanamadığınız günlerin bedelini karşılamaz. Bunu kusuru oranında karşı aracın
    sürücüsünden ve işleteninden isteyebilirsiniz.
  answer: >-
    Bedel genellikle makul onarım süresi ile benzer bir aracın günlük kirası çarpılarak bulunur; yakıt gibi
    yapmadığınız giderler düşülebilir. Servisin giriş çıkış kaydını ve varsa kira faturasını saklayın. Yargıtay 4.
    Hukuk Dairesinin [özeti yayımlanan bir
    kararına](https://www.mehmettav.av.tr/tr/icerik/kaza-sonucu-aracinda-hasar-olusan-kisi-aractan-mahrum-kaldigi-sure-boyunca-ikame-arac-kiralamamis-veya-odeme-belgesi-sunmamis-olsa-bile-arac-mahrumiyet-bedelini-davalidan-talep-edebilir)
    göre (K. 2022/11236) kira belgesi olmasa da hâkim zararı belirleyebilir. Kaskonuzun ikame araç verip vermediği
    poliçenizde yazar.
  articles: ["2918/92", "2918/85", "6098/49", "6098/50", "zmss/a-6"]
  keywords: ["ikame araç", "araç mahrumiyeti", "yatma parası", "kiralık araç bedeli"]

- id: cover-without-inspection
  question: "Muayenesiz araçla veya eski tip ehliyetle kaza yaparsam sigorta öder mi?"
  audience: driver
  short: >-
    Muayeneniz geçmiş veya ehliyetiniz geçersiz olsa da geçerli trafik sigortanız karşı tarafın zararını
    sorumluluğunuz oranında ve limite kadar öder. Ancak ehliyetiniz geçersizse sigortacı ödediğini sizden geri
    isteyebilir.
  answer: |-
    Genel şartlar (B.4) gereken ehliyete sahip olmadan sürmeyi, alkolü ve ağır kusuru geri isteme (rücu) nedenleri
    arasında sayar. Süresinde değiştirilmeyen eski tip ehliyet geçersiz olduğundan sigortacı buna dayanabilir; bu
    konuda bir mahkeme kararı görülmedi.

    Muayenesizlik o listede ayrıca sayılmaz. Yine de kaza bozuk fren gibi bir eksikten doğmuşsa ağır kusur ileri
    sürülebilir. Kendi hasarınız için kasko poliçenizin şartlarına bakın.
  articles: ["2918/95", "2918/gecici-22", "2918/34", "zmss/b-4"]
  keywords: ["muayenesiz kaza", "eski ehliyetle kaza", "rücu"]

- id: pothole-damage
  question: "Çukura girip jantı kırdım; hasarı belediyeden nasıl alırım?"
  audience: driver
  short: >-
    Çukurun verdiği hasar için olay yerinde polise veya jandarmaya tutanak tutturun; sonra yolun bakımından sorumlu
    kurumdan zararınızı yazıyla isteyin.
  answer: |-
    1. Çukuru, çevresini ve hasarı fotoğraflayın; 112'yi arayın. Araç götürüldükten sonra kural olarak tutanak
       düzenlenmez.
    2. Hasarı servis veya eksper raporuyla belgeleyin, faturaları saklayın.
    3. Yolun belediyeye mi, Karayollarına mı, başka bir kuruma mı ait olduğunu öğrenin. O kurum yolu güvenli tutmakla
       yükümlüdür.
    4. Bir yıl geçmeden o kuruma dilekçe verin.
    5. İsteğiniz reddedilir veya 30 günde cevaplanmazsa dava açabilirsiniz. İdare mahkemesinde bunun süresi 60 gündür
       (2577 sayılı Kanun m. 7 ve 13).

    Görevli mahkeme tartışmalıdır: [Uyuşmazlık Mahkemesi](/case-law/decision/uyusmazlik-2019-641) adli yargıyı,
    Yargıtay Hukuk Genel Kurulu idari yargıyı gösterir. Bu yüzden yukarıdaki kısa sürelere uyun. Kendi kusurunuz
    tazminatı azaltabilir.
  articles: ["2918/13", "2918/10", "2918/110", "kty/152", "kty/156", "2577/13", "2577/7"]
  keywords: ["çukur", "jant", "lastik patladı", "yol kusuru", "belediyeden tazminat", "rögar"]

- id: claim-time-limit
  question: "Kaza tazminatını ne zamana kadar isteyebilirim?"
  audience: driver
  short: >-
    Kaza tazminatı kural olarak, zararı ve sorumluyu öğrendikten sonra 2 yıl, en geç kazadan sonra 10 yıl içinde
    istenmelidir. Olay suçsa daha uzun olan ceza zamanaşımı uygulanır.
  answer: >-
    Sorumluya karşı kesilen zamanaşımı sigortacıya karşı da kesilir; tersi de geçerlidir. Sigortacıya dava açmadan
    önce ona yazılı başvurmanız gerekir.
  articles: ["2918/109", "2918/97"]
  keywords: ["tazminat zamanaşımı", "2 yıl", "değer kaybı"]

- id: hospital-costs
  question: "Kazada yaralananın hastane masrafını kim öder?"
  audience: driver
  short: >-
    Trafik kazasında yaralananın tedavi giderini, sosyal güvencesi olmasa da kendi ödeme kurallarına göre SGK
    karşılar.
  answer: >-
    Kural, kamu ve özel sağlık kuruluşlarını kapsar. Bakıcı gideri ile geçici iş göremezlik ve sakatlık zararı ise
    genel şartlara göre (A.5) sorumlu aracın trafik sigortasından istenir. A.5'in bugünkü metni 1 Temmuz 2026'dan beri
    yapılan poliçeler içindir; daha eski poliçede o günün şartlarına bakılır.
  articles: ["2918/98", "zmss/a-5"]
  keywords: ["tedavi gideri", "hastane masrafı", "SGK"]

- id: lent-car-crash
  question: "Aracımı verdiğim kişi kaza yaptı; ben de sorumlu muyum?"
  audience: driver
  short: >-
    Aracın işleteni sizseniz, aracı verdiğiniz sürücünün kusurundan doğan zarardan kendi kusurunuz gibi sorumlusunuz.
  answer: |-
    Trafik sigortanız, başkalarının zararını limitine kadar karşılar. Uzun süreli kiralama veya ödünç vermede işleten,
    aracı alan kişi olabilir ([KTK m. 3](/legislation/2918/3)). Sürücü ehliyetsiz veya sınırın üstünde alkollüyse
    sigortacı ödediğini sizden geri isteyebilir.

    Sizin ve sürücünün kusuru, araçta da bir bozukluk yoksa; kazanın mücbir sebepten ya da başkasının ağır kusurundan
    doğduğunu kanıtlayarak sorumluluktan kurtulursunuz. Tamirciye, otoparka veya galeriye bıraktığınız aracın verdiği
    zarardan o işletme sorumludur.
  articles: ["2918/85", "2918/86", "2918/3", "2918/95", "2918/104", "zmss/b-4"]
  keywords: ["emanet araç", "işleten sorumluluğu", "arkadaşım kaza yaptı"]
