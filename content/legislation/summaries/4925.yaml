"1":
  title: Amaç
  summary: >-
    Kanun, karayoluyla taşımayı düzenli ve güvenli kılmayı ve diğer taşıma türleriyle birbirini tamamlamasını amaçlar.
  points:
    - >-
      Taşımacı, acente, komisyoncu, ambar ve kargo işletmelerinin şartlarını ve bu işlerde çalışanların nitelik, hak
      ve sorumluluklarını belirler.

"2":
  title: Kapsam
  summary: >-
    Kanun, kamuya açık yollarda motorlu taşıtla yolcu ve eşya taşınmasına, bu işi yapan işletmelere ve çalışanlarına
    uygulanır.
  points:
    - >-
      Özel otomobiller ve römorkları, maddede sayılan kamu kurumlarının otomobilleri, Silahlı Kuvvetler ile kolluk
      araçları ve traktör römorklarıyla yapılan taşımalar kapsam dışıdır.
    - >-
      İl içi ve yüz kilometreye kadar şehirler arası taşımaların düzenlenmesi valiliklere, şehir içi taşımalarınki
      belediyelere bırakılabilir.
    - Uluslararası anlaşmalar ile savaş, olağanüstü hâl ve afet hükümleri saklıdır.

"3":
  title: Tanımlar
  summary: >-
    Taşımacı, gönderen, acente, komisyoncu, nakliyat ambarı ve sefer türleri gibi terimleri tanımlar.
  points:
    - Taşımacı, yetki belgesi olan ve taşımayı kendi adına ve hesabına ücretle üstlenen kişidir.
    - >-
      Kargo, tek parçası yüz kilogramı aşmayan küçük eşya; şehirler arası taşıma ise bir ilde başlayıp başka bir ilde
      biten taşımadır.
    - Sorumluluk sigortasından, Karayolları Trafik Kanunundaki zorunlu trafik sigortası anlaşılır.

"4":
  title: Genel kural
  summary: >-
    Taşımalar serbest rekabet içinde; ekonomik, hızlı ve güvenli biçimde, çevreye en az zararla ve kamu yararı
    gözetilerek yapılır.

"5":
  title: Yetki belgesi ve mesleki yeterlilik zorunluluğu
  summary: >-
    Taşımacılık, acentelik, komisyonculuk, ambar veya kargo işletmeciliği için Bakanlıktan yetki belgesi alınır.
    Ticari yük ve yolcu araçlarının şoförleri mesleki yeterlilik belgesi (SRC) almak zorundadır.
  points:
    - >-
      Yetki belgesi için mesleki saygınlık ile mali ve mesleki yeterlilik aranır; Bakanlık belge verilmesini
      sınırlayabilir.
    - >-
      Taşımacıya kayıtlı her taşıt için, taşıtta bulundurulacak bir taşıt kartı verilir; tehlikeli yük için ayrıca
      izin gerekir.
    - Taşımacı haklı bir neden yokken taşımaktan kaçınamaz, kimse de bir taşımayı engelleyemez.
    - Aykırılıkların cezası [26. maddededir](/legislation/4925/26).

"6":
  title: Taşımacının sorumluluğu
  summary: >-
    Yolcu, bilet veya taşıma sözleşmesi olmadan; eşya, taşıma senedi olmadan taşınamaz.
  points:
    - >-
      Taşımacı yolcunun ve eşyanın güvenliğinden sorumludur, acentesinin işlemlerinden de onunla birlikte sorumlu olur
      ve çevre ile sağlık mevzuatına uymak zorundadır.
    - Yolcular ve gönderenler de taşımacının güvenlik önlemlerine uymalıdır.

"7":
  title: Taşımacının yükümlülükleri
  summary: >-
    Taşımacı, sağlıklı, rahat ve güvenli bir yolculuk sağlamalı, yolcuyu ve eşyayı söz verdiği yere ulaştırmalıdır.
  points:
    - >-
      Sefere ancak teknik şartlara uygun, taşıt kartı ve sigortası olan aracı, mesafeye yetecek sayıda belgeli şoförle
      çıkarabilir.
    - >-
      Arıza, kaza veya hava şartları belirsiz ya da çok uzun bir beklemeye yol açarsa taşımayı başka yoldan tamamlar;
      bu olmazsa yolcuyu güzergâhta istediği yere veya kalkış noktasına götürür ve ek ücret isteyemez.
    - >-
      Şoförlerinin ceza puanını altı ayda bir Emniyetten öğrenmeli, puanı yüksek olanlar için eğitim ve denetim önlemi
      almalıdır.

"8":
  title: Gönderenin sorumluluğu
  summary: >-
    Gönderen, eşyanın nereye gideceğini, cinsini, miktarını ve niteliklerini taşımacıya eksiksiz ve doğru
    bildirmelidir; yanlış veya eksik bilginin sonuçlarına kendisi katlanır.
  points:
    - İhbar ya da şüphe varsa taşımacı, eşyayı yetkililerin önünde kontrol ettirebilir.

"9":
  title: Acente, komisyoncu, ambar ve kargo işletmecisinin sorumluluğu
  summary: >-
    Acente ve taşıma komisyoncusu, bu sıfatla yaptığı işlerden taşımacıyla birlikte ve zararın tamamı için sorumludur.
  points:
    - >-
      Ambar ve kargo işletmecisi, eşyayı teslim aldığı andan teslim ettiği ana kadar kayıptan, hasardan, güvenli
      taşımadan ve çevre ile sağlık kurallarına uymaktan sorumludur.

"10":
  title: Acente ve komisyoncuya taşıma yasağı
  summary: >-
    Acente veya komisyoncu, ayrıca taşımacı yetki belgesi almadıkça kendi adına ve hesabına taşıma yapamaz,
    yaptıramaz.
  points:
    - Komisyoncu eşyayı ancak bir müşterisinin hesabına taşıtabilir.
    - Yolcu taşımacılığında komisyonculuk yasaktır.

"11":
  title: Ücret ve zaman tarifeleri
  summary: >-
    Düzenli sefer yapan taşımacılar ile ambar ve kargo işletmeleri, ücret tarifelerini Bakanlığa bildirmek ve bunlara
    uymak zorundadır.
  points:
    - >-
      Kural, yolcu taşımasında da eşya taşımasında da geçerlidir. Düzenli seferlerin zaman tarifesi Bakanlığın
      onayıyla geçerli olur.
    - >-
      Tarifelere uymak, bunları iş yerinde, terminalde ve gişede görünür biçimde bulundurmak, ücret tarifesini taşıtta
      da taşımak zorunludur.
    - Aynı iki nokta arasında gidiş ve dönüş için farklı fiyat uygulanamaz.
    - Aşırı fiyat veya bozulan rekabet gibi durumlarda Bakanlık taban ve tavan ücret belirleyebilir.

"12":
  title: Uluslararası taşımaların kapsamı
  summary: >-
    Türkiye'den başka ülkelere ve başka ülkelerden Türkiye'ye karayoluyla yapılan taşımalar ile karayolu taşıtlarının
    Türkiye'den transit geçişi uluslararası taşımadır.
  points:
    - >-
      Trenle, gemiyle veya uçakla Türkiye'ye gelen yolcu ya da yükün karayoluyla üçüncü bir ülkeye götürülmesi de bu
      kapsamdadır.

"13":
  title: Uluslararası taşıma yetkisi
  summary: >-
    Uluslararası taşımayı, bu iş için yetki belgesi olan taşımacılar ile anlaşmalara veya Bakanlığın iznine dayanan
    yabancı taşıtlar yapabilir.
  points:
    - >-
      Başka yolla Türkiye'ye gelen yolcu ya da yükü üçüncü ülkeye götürmek için yabancı plakalı taşıtlara ancak
      Cumhurbaşkanı kararıyla yetki verilir.
    - Transit ve üçüncü ülke taşımalarında kullanılacak kapı, liman ve istasyonları Bakanlık belirler.
    - Yabancı plakalı taşıtlar Türkiye içindeki iki nokta arasında taşıma yapamaz.

"14":
  title: Sınır kapılarındaki yasaklar
  summary: >-
    Kanuna ve taşıma sözleşmesine aykırı olarak yolcu ve eşya sınır kapısına taşınamaz, orada aktarılamaz veya
    depolanamaz; yolcular kapıyı yürüyerek geçip başka bir taşıta binemez.
  points:
    - Zorunlu durumlarda sınırdaki mülki amir izin verebilir.

"15":
  title: Transit taşımalarda kota
  summary: >-
    Yurt içi taşımaların aksamaması ve uluslararası taşımaların düzenli yürümesi için transit taşımalara kota
    konabilir. Türkiye ile karayolu taşıma anlaşması bulunmayan ülkelerin taşıtları Bakanlıktan izin almak
    zorundadır.

"16":
  title: Yabancı plakalı araçlardan alınan geçiş ücreti
  summary: >-
    Yabancı plakalı araçlardan, yolların bakım ve yönetim giderlerine katkı olarak geçiş ücreti alınır; köprü, tünel,
    otoyol ve hizmet ücretleri bundan ayrıdır.
  points:
    - Ücreti Bakanlık belirler, değiştirir veya kaldırır; uluslararası anlaşmalar saklıdır.

"26":
  title: İdari para cezaları
  summary: >-
    Yetki belgesiz çalışmak ve mesleki yeterlilik belgesi olmamak gibi taşımacılık ihlallerini cezalandırır. Her
    cezanın alt ve üst sınırı vardır; güncel aralıklar ceza rehberindedir.
  points:
    - >-
      Belgeye kayıtsız taşıtla çalışmak, biletsiz ya da senetsiz taşımak, tarifelere uymamak, terminal ve ara durak
      dışında yolcu indirip bindirmek, denetimde belge göstermemek ve yabancı taşıtların izinsiz taşıması da
      bunlardandır.
    - Aynı kabahat için (a), (b), (f), (h) ve (l) bentlerinde 48 saat, (k) bendinde üç ay geçmeden ikinci ceza verilmez.
    - >-
      (b), (c), (ç), (f), (g), (h) ve (k) bentlerinde aynı takvim yılındaki üçüncü ve sonraki tekrarda ceza ikiye
      katlanır.
    - Ceza, tebliğden itibaren bir ay içinde ödenir.
    - Yabancı plakalı taşıtın cezası tebligat beklenmeden alınır ve ödenmeden taşıt ülkeden çıkamaz.
  notice: >-
    Metindeki tutarlar 2025 yılına aittir ve her yıl yeniden değerleme oranında artar. Şoförün mesleki yeterlilik
    belgesiyle ilgili (l) bendi, kaynak metinde "1)" olarak basılmıştır.

"27":
  title: Ceza vermeye yetkili olanlar
  summary: >-
    Bu Kanundaki cezaları yetkilendirilmiş Bakanlık personeli, trafik polisi, polis bölgesi dışında rütbeli jandarma,
    sınır kapılarındaki gümrük görevlileri ve terminallerdeki belediye zabıtası uygular.
  points:
    - Uyarma, geçici durdurma ve iptal yaptırımları yönetmelikle düzenlenir ve para cezasına ek olarak uygulanabilir.

"32":
  title: Terminaller
  summary: >-
    Düzenli yolcu seferleri terminalden kalkar ve terminale varır; bunun dışında yalnızca önceden belirlenmiş ara
    duraklarda yolcu indirilip bindirilebilir.
  points:
    - >-
      Yolcu taşımacısı en az bir terminale tek başına veya ortaklaşa sahip olmalı ya da kullanma hakkını elinde
      bulundurmalıdır.
    - Eşya taşımacılığında terminal şartı yoktur.

"33":
  title: Belge ücretleri
  summary: >-
    Yetki belgesi ve taşıt kartı, ücreti ödenmeden verilmez; ücretler her yıl yeniden değerleme oranında artar.
  points:
    - >-
      Yetki belgesi yenilenirken veya kaybolduğunda ücretin yüzde 15'i alınır, unvan ya da adres değişikliği gibi
      nedenlerle süresi dolmadan yenilenen belge ise ücretsizdir.
    - Bakanlık bu hizmetler için döner sermaye işletmesi kurabilir.

"34":
  title: Yönetmelikler
  summary: >-
    Kanunun ayrıntılarını Bakanlık yönetmelikle düzenler.
  points:
    - >-
      Yönetmelik; yetki ve mesleki yeterlilik belgelerinin türlerini, şartlarını, ücretlerini ve sürelerini,
      taşıtların yaş ve niteliklerini, şoförlerde aranacak şartları, tarifeleri, biletleri, denetimi ve idari
      yaptırımları kapsar.
    - Bunun için Kanunun yürürlüğe girmesinden itibaren altı ay süre tanınmıştır.

"35":
  title: Yetki devri
  summary: >-
    Bakanlık, kural koyma ve ceza uygulama dışındaki bazı görevleri için kamu kurumlarını, Türkiye Odalar ve Borsalar
    Birliğini, esnaf konfederasyonunu ve bunlara bağlı odaları yetkilendirebilir.
  points:
    - >-
      Yetki, protokol veya sözleşmeyle bir ila beş yıl için verilir ve yenilenebilir; hizmet ücretlerini Bakanlık
      onaylar.
    - Bakanlık yetki verdiklerini denetler, kurallara uymayanın yetkisini iptal eder ve kendi sorumluluğu sürer.

"36":
  title: Hüküm bulunmayan hâller
  summary: >-
    Bu Kanunun düzenlemediği konularda Türk Ticaret Kanunu, Karayolları Trafik Kanunu, sigorta mevzuatı ve diğer
    ilgili kurallar uygulanır. Madde, ticaret ve sigorta kanunlarını 2003'teki numaralarıyla anar.

"gecici-1":
  title: Mevcut işletmelerin yetki belgesi alması
  summary: >-
    Şehirler arası eşya taşımacılığında belgesiz çalışmakta olanlara, başvuru şartları aranmadan yetki belgesi alma
    yükümlülüğü getirmiştir.
  points:
    - Süre, yönetmeliklerin yürürlüğe girmesinden itibaren bir yıldır.
    - Bunun için o işi yaptıklarını belgelemeleri istenmiş, Bakanlığa süreyi en çok bir yıl uzatma yetkisi verilmiştir.
    - Geç başvuranlar olağan şartlara tabidir.

"gecici-2":
  title: Mevcut işletmelerin uyum süresi
  summary: >-
    Geçiş döneminde yetki belgesi alan işletmelere, Kanuna ve yönetmeliğe uyum sağlamaları için belge tarihinden
    itibaren iki yıl süre vermiştir.

"gecici-3":
  title: Mevcut terminaller
  summary: >-
    Kanundan önce ayrı terminal izni almış veya terminal işletmekte olanların işletmeyi sürdürmesine izin vermiştir.
    Bunlara, yönetmelikteki şartları sağlamaları için bir yıl tanınmıştır.

"37":
  title: Yürürlük
  summary: >-
    Kanun, Resmî Gazete'de yayımlandığı 19 Temmuz 2003 günü yürürlüğe girmiştir.

"38":
  title: Yürütme
  summary: >-
    Kanunu yürütme görevi, 2003 tarihli metinde Bakanlar Kuruluna verilmiştir.
