"a-1":
  title: Amaç
  summary: >-
    Genel Şartlar, zorunlu trafik sigortasında tarafların haklarını ve borçlarını belirler. Kaza günü hangi teminat
    limitleri geçerliyse onlar uygulanır.

"a-1-a":
  title: Dayanak
  summary: >-
    Genel Şartların dayanağı Karayolları Trafik Kanunudur.

"a-2":
  title: Tanımlar
  summary: >-
    Sigortalı, zarar, işletilme hâli ve parça türleri gibi terimleri açıklar. Sigortalı, aracın işleteni sayılan
    kişidir.
  points:
    - Mekanik aksamı çalışan araç da, kendiliğinden harekete geçen araç da işletilme hâlindedir.
    - Karayolu, genel trafiğe açık veya karayoluna bağlantısı olan yerleri de kapsar.
    - Zarar, üçüncü kişinin malındaki doğrudan azalma ile yaralanma, sakatlık ve ölümden doğan maddi kayıptır.
    - >-
      Eşdeğer parça, orijinaline denk olduğu belgelenen parçadır. Yeniden kullanılabilir parça, ömrünü tamamlamış
      araçtan çıkan kodlu, hasarsız ve izlenebilir parçadır.
    - Kurul raporu; sakatlık oranını, geçici iş göremezlik süresini ve bakıcı gereksinimini gösterir.
    - Kısa mesaj, e-posta, mobil uygulama ve e-Devlet, kalıcı veri saklayıcısına örnektir.

"a-3":
  title: Sigortanın kapsamı
  summary: >-
    Sigortacı, aracın işletilmesi sırasında başkalarına verilen ölüm, yaralanma ve eşya zararlarını kaza günündeki
    limitlere kadar öder. Sigortalıdan istenemeyecek bir tazminat sigortacıdan da istenemez.
  points:
    - >-
      Çekilen römorkun veya aracın verdiği zararı çeken aracın sigortası karşılar. İnsan taşıyan römork için ek
      sigorta gerekir.
    - Zararı önlemek veya azaltmak için yapılan makul ve zorunlu harcamalar limit içinde ödenir.
    - Sigorta, haksız taleplere karşı sigortalının savunulmasını da içerir.

"a-4":
  title: Nerede geçerli?
  summary: >-
    Trafik sigortası yalnızca Türkiye'de geçerlidir.

"a-5":
  title: Teminat türleri
  summary: >-
    Sigorta dört tür zararı karşılar: değer kaybı dahil maddi zarar, sağlık gideri, sakatlanma ve destekten yoksun
    kalma. Araç hasarı için başvuran, değer kaybını da istemiş sayılır.
  points:
    - >-
      Değer kaybını eksper belirler; aracın markasına, yaşına, kullanımına, hasarlı yerlerine, eski hasarlarına ve
      kazadan önceki ile onarımdan sonraki ikinci el değerine bakar.
    - Sigortacı bu tutarı, kesin eksper raporu eline geçtikten sonraki iş günü bitmeden bildirir.
    - >-
      [KTK m. 98](/legislation/2918/98) kapsamındaki tedavi giderlerini SGK öder. Tedavi sırasındaki bakıcı giderini
      ve tıbben gerekli sürekli bakıcı giderini sigortacı veya Güvence Hesabı öder.
    - Geçici iş göremezlik ve kalıcı sakatlık, kurul raporuna göre sakatlanma teminatından karşılanır.
    - >-
      Kaza belgeleri sakatlığı kazaya bağlıyorsa aksini sigortacı ispatlar. Rapora itiraz ederse mağdurun bu yüzden
      yaptığı belgeli masrafı da öder.
    - Sakatlık ve ölüm tazminatı, Türk Borçlar Kanununun haksız fiil kurallarıyla hesaplanır.
  notice: >-
    Bu metin 01.07.2026'da yürürlüğe girdi. [C.11](/legislation/zmss/c-11)'e göre değişiklikler, yürürlüğe girdikten
    sonra yapılan poliçelere uygulanır.

"a-6":
  title: Sigortanın ödemedikleri
  summary: >-
    Trafik sigortası manevi tazminatı, sigortalının kendi aracındaki hasarı ve zarar görenin kendi kusuruna düşen payı
    ödemez.
  points:
    - Ölenin kusuruna düşen destek tazminatı ve sigortalının sorumlu olmadığı talepler ödenmez.
    - Gelir ve kâr kaybı, işin durması, kira kaybı gibi dolaylı zararlar kapsam dışıdır.
    - İşletilme hâlinde olmayan aracın verdiği zarar ödenmez.
    - >-
      Sigortalının, eşinin, üstsoyu ile altsoyunun, evlatlık bağı olanların ve birlikte yaşadığı kardeşlerinin mal
      zararları ödenmez. Sigortalının, eyleminden sorumlu olduğu kişilerden istekleri de böyledir.
    - Yolcunun yanındaki bagaj dışında, araçta veya römorkunda taşınan eşya ile çekilen araç ve römork kapsam dışıdır.
    - Hasar yüzünden trafikten çekilen veya hurdaya ayrılan araç için değer kaybı ödenmez.
    - >-
      Çalıntı, gasp edilmiş veya terörde kullanılan araçta sigortalının sorumlu olmadığı zararlar ile failin ve
      bilerek binenin zararı ödenmez.
    - >-
      Çevre zararları, ceza kovuşturmasının giderleri ve para cezaları kapsam dışıdır. Tamirci, galerici gibi
      işletmeler ile yarışlar ayrı sigortaya bağlıdır.
    - Motorlu bisikletlerin verdiği zarara ilişkin istisna 01.01.2027'de kalktı.
  notice: >-
    Değişiklik birinci fıkranın bir bendini kaldırdı. Taranmış Gazete metninde "(1)" görünen bu bendi, motorlu
    bisikletlere ilişkin (ı) bendi olarak okuduk.

"a-7":
  title: Başlangıç ve bitiş saati
  summary: >-
    Sigorta, poliçede yazan gün ve saatte başlar ve biter. Saat yazmıyorsa Türkiye saatiyle öğlen 12.00 esas alınır.

"b-1":
  title: Kazadan sonra sigortalının yapacakları
  summary: >-
    Sigortalı, sorumluluğunu doğuracak kazayı öğrendikten sonra on gün içinde sigortacısına bildirir. Kendisinden
    tazminat istenirse bunu hemen haber verir.
  points:
    - Zararı azaltmak için elinden geleni yapar ve sigortacının talimatına uyar.
    - Gereken bilgi ve belgeleri verir, inceleme yapılmasına izin verir.
    - Dava veya ceza kovuşturması açılırsa durumu ve gelen evrakı hemen iletir.
    - Aynı konuda başka sigortası varsa o şirketlere de bildirir.
    - Maddi hasarlı kazada, tutanak için aracı güvenli bir yere çeker.
    - Bunlara uymaması ödemeyi artırırsa artan kısım kusuru oranında kendisinden geri alınır.

"b-2":
  title: Tazminatın ödenmesi
  summary: >-
    Sigortacı, gerekli belgelerin tümü merkezine veya bir şubesine ulaştıktan sonra sekiz iş günü içinde öder. Haklı
    olarak yeni belge isterse süre o belgenin ulaşmasıyla başlar.
  points:
    - Sigortacı yalnızca tazminatı etkileyen bilgi ve belgeleri isteyebilir.
    - >-
      Onarılamayan orijinal parçanın yerine orijinali takılır. Eşdeğer veya [yeniden
      kullanılabilir](/legislation/zmss/a-2) (kodlu ve izlenebilir çıkma) parça, ancak hak sahibi onaylarsa ya da
      orijinali sağlanamıyorsa kullanılır; bunu sigortacı ispatlar.
    - >-
      Orijinal olmayan parça, eşdeğer veya çıkma parçayla; bunlar yoksa orijinaliyle değişir. Araçtaki değer artışı
      tazminattan düşülmez.
    - >-
      Servisi hak sahibi seçer. Sigortacı anlaşmalı servis fiyatından ödeyecekse bunu hasar ihbarından sonra iki iş
      günü içinde bildirmelidir.
    - >-
      Onarım bedeli değerini aşan ve onarılamayacağı eksperce saptanan araç tam hasarlıdır. Ödeme için tam hasarda
      hurda, ağır hasarda trafikten çekme belgesi gerekir.
    - >-
      Hasarlı aracı tutmayı kabul edene, rayiç değerle hasarlı değer arasındaki fark limit içinde ödenebilir.
      Sigortacı bildirdiği sovtaj bedelini bir ay garanti eder.
    - İnceleme ihbardan sonra üç ayda bitmezse, saptanacak hasarın en az yarısı avans olarak verilir.
    - Sigortalı, sigortacının yazılı izni olmadan talebi kabul edemez ve ödeme yapamaz.
    - >-
      Sigortacı, kendisine bildirilen davaya katılır; karşı tarafın dava ve avukatlık giderini öder. Tazminat limiti
      aşarsa bu giderleri oranlayarak öder.
  notice: >-
    Parça değişimi ve ağır hasar kuralları 01.07.2026'da değişti; [C.11](/legislation/zmss/c-11)'e göre daha önce
    yapılmış poliçeler eski metne bağlıdır. İstenecek belgeleri sayan Ek-6 burada yok; resmî sayfadan indirilebilir.

"b-3":
  title: Sigortacının hak sahibinin yerine geçmesi
  summary: >-
    Sigortacı, ödediği tutar kadar zarar görenin haklarını devralır.

"b-4":
  title: Sigortacı ödediğini ne zaman geri ister?
  summary: >-
    Sigortacı, sigortalısıyla arasındaki sorunları öne sürerek zarar görene ödemekten kaçınamaz. Ödedikten sonra,
    alkol veya ehliyetsizlik gibi durumlarda parayı sigortalıdan geri isteyebilir (rücu).
  points:
    - Kazanın kasıttan veya ağır kusurdan doğması rücu nedenidir.
    - >-
      Kazanın, uygun ehliyeti olmayan, sertifikası geçersizleşmiş veya ehliyetine el konmuş birinin sürmesinden
      doğması da böyledir.
    - >-
      Uyuşturucu veya yasal sınırın üstünde alkol almış ya da hiç içmemesi gerekirken içmiş sürücünün verdiği zarar
      geri istenir.
    - >-
      Kazanın ruhsatsız yolcu veya tehlikeli madde taşımaktan ya da fazla yolcu veya yükten doğması rücu nedenidir.
      01.01.2027'de buna, aracın girmesi yasak bir karayolunda kullanılması eklendi.
    - >-
      Aracın çalınmasında kusurlu olmak ve [kaza sonrası yükümlülüklere](/legislation/zmss/b-1) uymayıp zararı
      artırmak da sayılır.
    - >-
      Olay yerini terk etmek, tutanak veya alkol raporu düzenlenmesinden kaçınmak rücu nedenidir. Can güvenliği için
      uzaklaşmak veya yaralanmalı kazada hastaneye gitmek gibi zorunlu hâller bunun dışındadır.
    - Sigortacı rücu nedenleri yüzünden ödemeyi geciktiremez, bunlar için zarar görenden belge isteyemez.
  notice: >-
    Taranmış Gazete metnine göre (ç) bendine, aracın girmesi yasak bir karayolunda kullanılması eklendi.
    [C.11](/legislation/zmss/c-11)'e göre bu yeni neden, 01.01.2027'den önce yapılmış poliçelere uygulanmaz.

"c-1":
  title: Primin ödenmesi
  summary: >-
    Sigorta ücreti, poliçe teslim edilirken peşin ödenir. En az dörtte biri peşin verilirse taksit yapılabilir.
  points:
    - Ücret; prim, Güvence Hesabı payı, vergi ve harçlardan oluşur.
    - Taksiti kabul eden sigortacı, prim ödenmedi diye sözleşmeyi feshedemez.

"c-2":
  title: Poliçe yapılırken doğru beyan
  summary: >-
    Sigorta yaptıran, bildiği veya bilmesi gereken önemli her şeyi sigortacıya söylemelidir. Eksik veya yanlış beyan,
    ödenen tazminatın kendisinden geri istenmesine yol açabilir.
  points:
    - Sigortacının yazıyla sorduğu konular, aksi kanıtlanmadıkça önemlidir.
    - Soru listesi verilmişse, kötü niyetle saklanmadıkça listede olmayan konulardan sorumluluk doğmaz.
    - İhmalde, tazminatı etkileyen tutar ihmalin derecesine göre geri istenir.
    - Kasıtta, saklanan şey kazayla bağlantılıysa tazminatın tümü, değilse eksik prim oranındaki kısmı geri istenir.

"c-3":
  title: Poliçe sürerken bildirilecekler
  summary: >-
    Sigortalı, riski artıran değişikliği hemen; bilgisi dışında olmuşsa öğrendikten sonra on gün içinde bildirir. Kaza
    ve dava da on gün içinde bildirilir.
  points:
    - Sigortacının izni olmadan riski ağırlaştırmak yasaktır.
    - >-
      Sigortacı, durumu öğrendikten sonra sekiz gün içinde prim farkını ister; fark, tebliği izleyen sekiz günde
      ödenir.
    - >-
      Bildirmemek ihmalse tazminatı etkileyen tutar ihmalin derecesine göre geri istenir. Kasıtsa ve kazayla
      bağlantılıysa tümü geri istenir.
    - Kasıtta bağlantı yoksa ya da prim farkı süresinde ödenmemişse, tazminat eksik prim oranında geri istenebilir.
    - Kazayı geç bildirmek tazminatı artırırsa artan kısmı sigortalı öder.

"c-4":
  title: Araç satılırsa
  summary: >-
    Poliçe araca değil, sigortalıya bağlıdır. Sigortalı değiştiği gün kendiliğinden biter ve kalan günlerin primi geri
    verilir.

"c-5":
  title: Bildirimlerin şekli
  summary: >-
    Sigortacıya bildirim, merkezine, sözleşmedeki temsilciliğine veya acentesine noterle ya da taahhütlü mektupla
    yapılır.
  points:
    - Sigortacı da aynı yolla, poliçedeki veya son bildirilen adrese yazar.
    - İmza karşılığı elden verilen mektup ve telgraf, taahhütlü mektup sayılır.
    - Sözleşmede kararlaştırılan elektronik yollar da kullanılabilir.

"c-6":
  title: Sır saklama
  summary: >-
    Sigortacı ve onun adına çalışanlar, sigortalının sırlarını açığa vururlarsa zararı öder. Kişiyi tanıtmayan araç
    bilgileri Sigortacılık Kanununa göre paylaşılabilir.

"c-7":
  title: Sigortacıya başvuru ve dava yeri
  summary: >-
    Zarar gören, davadan önce bütün belgeleriyle sigortacıya yazılı başvurur. On beş günde yazılı cevap gelmez veya
    anlaşma olmazsa mahkemeye ya da Sigorta Tahkim Komisyonuna gidebilir.
  points:
    - >-
      Metne göre dava; kaza yerinde, zarar görenin oturduğu yerde ya da sigortacının merkezinin, şubesinin veya
      poliçeyi yapan acentenin bulunduğu yerde açılabilir.
  notice: >-
    Anayasa Mahkemesi 2024'te, [KTK m. 110](/legislation/2918/110)'daki benzer kuraldan sigortacının "merkez"ini
    çıkardı. Dava yerini seçerken o maddeye de bakın.

"c-8":
  title: Zamanaşımı
  summary: >-
    Tazminat, zararın ve sorumlunun öğrenilmesinden başlayarak iki yıl, kazadan başlayarak en çok on yıl içinde
    istenmelidir. Kaza aynı zamanda suçsa süre daha uzun olabilir.
  points:
    - >-
      O suçun ceza zamanaşımı daha uzunsa tazminata da aynı süre uygulanır.
    - Sorumluya karşı kesilen zamanaşımı sigortacıya karşı da kesilir; tersi de geçerlidir.
    - >-
      Sorumluların birbirine rücu süresi, ödemeyi tamamlayıp kime başvuracaklarını öğrendikleri günden başlayarak iki
      yıldır.

"c-9":
  title: Özel şartlar
  summary: >-
    Poliçeye, Genel Şartlarla çelişmeyen özel şartlar eklenebilir.

"c-10":
  title: Kaldırılan genel şartlar
  summary: >-
    2003 tarihli eski genel şartları kaldırır.

"c-11":
  title: Hangi poliçelere uygulanır?
  summary: >-
    Genel Şartlar da sonraki her değişiklik de, yürürlüğe girdiği günden sonra yapılan poliçelere uygulanır.

"c-12":
  title: Yürürlük
  summary: >-
    Genel Şartlar 01.06.2015'ten beri yürürlüktedir.

"c-13":
  title: Yürütme
  summary: >-
    Genel Şartların uygulanmasından sigortacılığı denetleyen kurumun (SEDDK) başkanı sorumludur.

"gecici-1":
  title: 2020 değişikliğinden önceki poliçeler
  summary: >-
    01.04.2020'den önce yapılan poliçeler, yapıldıkları gün geçerli olan genel şartlara bağlı kalır.

"gecici-2":
  title: Araç değer listesi
  summary: >-
    TOBB Sigorta Eksperleri İcra Komitesine, 01.04.2020'den başlayarak bir yıl içinde araç değerleri listesi
    hazırlayıp yayımlama görevi verir.
