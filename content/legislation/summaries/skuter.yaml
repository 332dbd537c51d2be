"1":
  title: Amaç
  summary: >-
    Paylaşımlı elektrikli skuter işletmeciliğine giriş şartlarını, işletmecilerle kullanıcıların hak ve
    sorumluluklarını belirler.
  points:
    - Kısa yolculuklarda özel araç yerine çevreye daha az zarar veren bu hizmetin yaygınlaşmasını amaçlar.
    - Skuter kullanımının Karayolları Trafik Kanunu'nda yer almayan kurallarını da düzenler.

"2":
  title: Kapsam
  summary: >-
    Karayolunda kullanılan bütün elektrikli skuterlere, kişiye ait olanlar dâhil, uygulanır. Paylaşımlı skuter
    işletmecileri, onların skuterleri ve müşterileri de kapsamdadır.

"3":
  title: Dayanak
  summary: >-
    Yönetmeliğin trafik yönünden dayanağı [KTK m. 66](/legislation/2918/66) hükmüdür.
  points:
    - >-
      Ayrıca belediye, büyükşehir belediyesi ve belediye gelirleri kanunlarına, 655 sayılı Kanun Hükmünde Kararname'ye
      ve 1 sayılı Cumhurbaşkanlığı Kararnamesi'ne dayanır.

"4":
  title: Tanımlar
  summary: >-
    Elektrikli skuter, ayakta sürülen, freni olan ve en çok 25 km/s hız yapan tekerlekli elektrikli taşıttır.
  points:
    - Paylaşımlı skuter bunların elektronik sistemle kısa süreli kiralanmasıdır.
    - >-
      Yetki belgesi Ulaştırma ve Altyapı Bakanlığının ("İdare") işletmeciye verdiği faaliyet izni, e-skuter izni ise
      sahaya çıkarılacak skuterler için ayrıca alınan izindir.
    - Coğrafi çitleme, belirli bölgelere girişin veya oradaki kullanımın yazılımla sınırlanması demektir.

"5":
  title: Skuter sürücülerinin uyacağı kurallar
  summary: >-
    Skuter kaldırımda, otoyolda, şehirler arası yolda ve hız sınırı 50 km/s'nin üzerindeki yollarda sürülemez;
    bisiklet yolu veya şeridi varsa taşıt yoluna çıkamaz.
  points:
    - Kanuna göre kaldırımda sürene {{amount:66/1-a-2}}, yolcu taşıyana {{amount:66/1-d}} ceza verilir.
    - >-
      Bir şeritte ikiden fazla skuterin yan yana gitmesi, başka araca tutunmak, izinsiz akrobasi, işaret verme dışında
      tek elle sürmek ve tehlikeli manevra yasaktır.
    - Yolcu ve sırtta taşınan kişisel eşya dışında yük alınamaz.
    - Skuter yayaları, engellileri veya trafiği engelleyecek ya da özel mülkü ihlal edecek biçimde bırakılamaz.
    - >-
      En az 20 metreyi aydınlatan beyaz far, kırmızı arka lamba ve reflektör ile 30 metreden duyulan zil veya korna
      zorunludur.

"6":
  title: Paylaşımlı skuter işletmeciliğinin genel kuralları
  summary: >-
    Paylaşımlı skuter hizmetini yalnızca hem yetki belgesi hem skuter izni olanlar verebilir; bu belge ve izinler
    satılamaz, devredilemez.
  points:
    - >-
      Hizmet serbest rekabet içinde, güvenliği, çevreyi ve engelli erişimini gözeterek, herkese ayrımsız ve sürekli
      sunulur; başkaları bunu engelleyemez.
    - Bakanlık kullanım ücretine taban veya tavan koyabilir.

"7":
  title: Yetki belgesinin genel şartları
  summary: >-
    Yetki belgesi almak veya yenilemek için Türk vatandaşı ya da Türkiye'de kurulup ticaret siciline kayıtlı tüzel
    kişi olmak gerekir.
  points:
    - Yabancılar doğrudan yabancı yatırım mevzuatının şartlarıyla belge alabilir.
    - >-
      Faal vergi mükellefiyeti, oda kaydı, elektronik tebligat üyeliği, özel şartların sağlanması ve ücretin ödenmesi
      de aranır.
    - >-
      Mükellefiyeti, oda kaydını, tebligat üyeliğini veya özel şartları yitirip 90 günde tamamlamayanın faaliyeti,
      eksik giderilene kadar durdurulur.

"8":
  title: Yetki belgesinin özel şartları
  summary: >-
    Başvuranın 500.000 TL sermayesi ve U-Net'e kayıtlı, kendisine ait en az 250 skuteri olmalıdır.
  points:
    - Skuterlerin en az yüzde 30'u TSE belgeli üreticilerden alınır.
    - Standarda uygun internet sitesi ve mobil uygulama ile ISO 9001, 14001, 27001 ve 45001 belgeleri gerekir.
    - Veriler Türkiye'deki, Bakanlığın erişebildiği sunucularda tutulur.
    - Kamu kurumlarında ve iştiraklerinde sermaye şartı aranmaz.

"9":
  title: Yetki belgesinin verilmesi ve iptali
  summary: >-
    Yetki belgesi için şartların sağlandığını gösteren evrakla Bakanlığa başvurulur ve belge e-Devlet üzerinden
    düzenlenir.
  points:
    - Bir kişiye veya şirkete tek belge verilir; adi ortaklıklar belge alamaz.
    - Sunulan evrak gerçeğe aykırı çıkarsa belge iptal edilir ve faaliyet durdurulur.

"10":
  title: Skuter iznini veren merciler
  summary: >-
    Yetki belgesi olan işletmeci, skuterleri için büyükşehirlerde UKOME'den, diğer illerde il trafik komisyonundan
    ayrıca izin alır ve işgal harcını öder.
  points:
    - >-
      Bu mercilerin yetkisi dışında kalan, özel kanunla belirlenmiş alanlarda izni oranın yetkili kurumu veya
      işletmesi verir.

"11":
  title: İzin verilecek skuter sayısı
  summary: >-
    Büyükşehirlerde ilçe, diğer yerlerde belediye nüfusunun her 200 kişisi için en çok bir skutere izin verilir.
  points:
    - >-
      Bu sayı mevsimsel talep gibi nedenlerle yüzde 50'ye kadar, nüfusu 20.000'in altındaki belediyelerde üç katına
      kadar artırılabilir.
    - Bir işletmeci, nüfusa göre bulunan sayının en çok beşte birini alabilir.
    - Havalimanı, kampüs, hastane ve millî park gibi özel alanlarda bu sınırlar uygulanmaz.

"12":
  title: Skuter izninin verilmesi
  summary: >-
    UKOME veya il trafik komisyonu, kontenjanı ve başvuru şartlarını son başvuru gününden en az 10 gün önce internette
    duyurur ve başvuruları 60 günde sonuçlandırır.
  points:
    - >-
      Talep kontenjanı aşarsa izinler taleplerle orantılı dağıtılır; kontenjan dolmazsa altı ayda bir yeniden
      değerlendirme yapılır.
    - >-
      Kararda skuter sayıları, yasak bölgeler, 25 km/s'yi geçmeyen bölgesel hız sınırları ve varsa park ve şarj
      alanları gösterilir.
    - İşletmeci izinden sonra 45 gün içinde skuterlerini sahaya çıkarır.
    - Bölgeden kısmen veya tamamen çekilecekse Bakanlığa ve izni veren mercie yazıyla bildirir.

"13":
  title: Yetki belgesinin ve iznin süresi
  summary: >-
    Yetki belgesi beş yıl, skuter izni ise karar tarihinden itibaren iki yıl geçerlidir.
  points:
    - Belge erken yenilenirse kalan süre yeni belgeye eklenir.
    - Sonradan verilen ek izinler, ilk izinle aynı gün biter.
    - >-
      Yeni başvuru yoksa ve harç ödenirse izin bir yıl uzatılabilir; nüfusu mevsime göre değişen yerlerde daha kısa
      süreli izin verilebilir.

"14":
  title: Bölünme, birleşme ve tür değişikliği
  summary: >-
    Yetki belgeli şirket bölünürse belge, diğerlerinin noter onaylı rızasıyla yeni şirketlerden yalnızca birine
    verilir.
  points:
    - Birleşmede birleşilen şirket, tür değişikliğinde yeni şirket adına düzenlenir.
    - >-
      Bütün şartların sağlanması ve faaliyetin durdurulmamış olması gerekir; önceden izinli skuterler için yeniden
      harç alınmaz.

"15":
  title: Hizmet sözleşmesi
  summary: >-
    İşletmeci ile kullanıcı arasında sözleşme yapılması zorunludur; sözleşme elektronik ortamda kurulabilir.
  points:
    - >-
      İçinde işletmecinin unvanı, adresi, yetki belgesi ve vergi numarası, kullanıcının kimlik bilgileri ve hizmetin
      bedeli yer alır.

"16":
  title: İşletmecilerin yükümlülükleri
  summary: >-
    İşletmeci yalnızca izinli bölgede çalışır ve 15 yaşını bitirmeyene hizmet veremez. Geçişi engelleyecek biçimde
    bırakılan skuteri iki saatte toplar.
  points:
    - Bölge dışına çıkan skuteri 48 saatte geri getirir.
    - >-
      Kullanıcıya çevrim içi eğitim verir, onu koruyucu ekipman ve trafik cezaları konusunda bilgilendirir, verilerini
      gizli tutar.
    - 7 gün 24 saat destek sunar ve ücreti, şarjı, yasak bölgeleri uygulamada gösterir.
    - >-
      Yasak bölgeler ve hız sınırları için coğrafi çitleme uygular, çitlenmiş bölgeye giren skuteri kademeli olarak 6
      km/s'ye yavaşlatır.
    - Konum, kullanıcı, kaza ve şikâyet verilerini U-Net'e iletir.
    - >-
      Sahada izinli sayının yüzde 70'inden (kasım-şubat döneminde yüzde 40'ından) az, yüzde 130'undan fazla skuter
      bulunduramaz ve il toplamını aşamaz.
    - >-
      Skuterler ışık ve zille donatılmış, unvan ve numara yazılı, en az yüzde 20 şarjlı olmalı; en az yüzde 30'u TSE
      belgeli üreticilerden alınmalıdır.

"17":
  title: Kullanıcıların hakları
  summary: >-
    Paylaşımlı skuter kullananlar, 6502 sayılı Tüketicinin Korunması Hakkında Kanun'daki haklarından yararlanır.
    Kusursuz hizmet almak kullanıcının hakkı, bunu sunmak işletmecinin yükümlülüğüdür.

"18":
  title: İstatistik
  summary: >-
    Ulaştırma ve Altyapı Bakanlığı, paylaşımlı skuter faaliyetlerinin seyrini izlemek ve politika geliştirmek için
    istatistik tutar; gerektiğinde bunları yayımlar.

"19":
  title: Bilgi paylaşımı
  summary: >-
    Bakanlık, işletmecilere ve skuterlere ilişkin elektronik verileri ilgili kamu idareleriyle karşılıklı paylaşır;
    istek üzerine kamu denetimindeki kuruluşlarla da paylaşım yapılır.
  points:
    - Verinin gizliliğinden onu alan taraf sorumludur ve ayrıntılar protokolle belirlenir.

"20":
  title: Denetim
  summary: >-
    İşletmecileri Ulaştırma ve Altyapı Bakanlığı doğrudan veya yetkili diğer görevliler eliyle denetler; kurumlar
    denetimde iş birliği yapar. İşletmeci, denetçilerin istediği belgeleri vermek zorundadır.

"21":
  title: Denetimle görevli kuruluşlar
  summary: >-
    Paylaşımlı skuter işletmecilerini, kullanıcılarını ve skuterlerini bu Yönetmelik yönünden Bakanlık ile
    belediyelerin denetim birimleri denetler ve aykırılıkta tutanak düzenler.
  points:
    - Skuterin trafik kurallarına uygun sürülüp sürülmediğini ise polis ve jandarma denetler.

"22":
  title: İdari yaptırımlar
  summary: >-
    Yetki belgesi olmadan paylaşımlı skuter işletene [KTK m. 66](/legislation/2918/66) uyarınca {{amount:66/6}} ceza
    verilir; bu tutanağı Bakanlık düzenler.
  points:
    - >-
      Skuter izni almamak, işletmeci yükümlülüklerini çiğnemek ve denetimde bilgi veya belge vermemek için de 655
      sayılı Kanun Hükmünde Kararname'ye göre ayrı para cezaları vardır.
    - >-
      Sahadaki skuter sayısı sınırına aykırılıkta ceza ikinci ve üçüncü seferde artar; üçüncüde faaliyet altı ay
      durdurulur.
    - Her ihlal için ayrı tutanak düzenlenir, skuterle işlenen ihlallerde ceza skuter başına uygulanır.
    - Metindeki tutarlar Ekim 2026'ya aittir ve her yıl yeniden değerlemeyle artar.

"23":
  title: Geçici durdurma ve iptal
  summary: >-
    Faaliyeti durdurma ve iptal kararları hemen değil, işletmeciye bildirimi izleyen otuzuncu gün yürürlüğe girer.
    Karar, skuter iznini veren mercie de bildirilir.

"24":
  title: Ücretler
  summary: >-
    Yetki belgesi için Bakanlığa, her yıl yeniden değerlemeyle artan bir ücret ödenir ve bu ücret geri verilmez.
    İşletmeci ayrıca skuterleri için belediyeye işgal harcı öder; aynı konuda kendisinden başka ücret istenemez.

"25":
  title: Yeniden değerleme
  summary: >-
    Yetki belgesi ücreti her takvim yılı başında yeniden değerleme oranında artar. Bu Yönetmelikteki para cezaları
    da [Kabahatler Kanunu m. 17](/legislation/5326/17) uyarınca her yıl aynı yolla güncellenir.

"26":
  title: Alt düzenleyici işlemler
  summary: >-
    Skuter kurallarının nasıl uygulanacağını göstermek üzere bu Yönetmeliğe bağlı alt düzenlemeler çıkarılabilir.

"27":
  title: Sürelerin hesabı ve nüfus sayıları
  summary: >-
    Belgelerdeki geçerlilik tarihleri dışında süreler işlemin ertesi günü başlar ve tatiller süreye dâhildir; son gün
    tatile rastlarsa süre ilk iş gününün mesai bitimine uzar.
  points:
    - Tekrarı yaptırıma bağlanan fiillerde süre ilk fiilin işlendiği günden sayılır.
    - Nüfus hesabında TÜİK'in yıl sonu verileri kullanılır.

"28":
  title: Bildirim
  summary: >-
    Bu Yönetmeliğe göre verilen para cezaları ile durdurma ve iptal kararları, 7201 sayılı Tebligat Kanunu'na ve
    ilgili mevzuata göre tebliğ edilir.

"gecici-1":
  title: İlk izin kararları için süre
  summary: >-
    UKOME'lere ve il trafik komisyonlarına, skuter kontenjanı ve başvuru şartlarına ilişkin ilk kararlarını almaları
    için Yönetmeliğin yürürlüğe girmesinden itibaren 60 gün vermiştir.

"gecici-2":
  title: Bazı zorunlulukların ertelenmesi
  summary: >-
    Skuterlerin yüzde 30'unu TSE belgeli üreticilerden alma şartını 1 Temmuz 2026'ya ertelemiştir.
  points:
    - >-
      Aralık 2025'te getirilen coğrafi çitleme önlemleri, uygulamada gösterilecek bilgiler ve aylık kaza ve şikâyet
      bildirimi için de altı ay süre tanımıştır.

"gecici-3":
  title: Kalite belgelerinde geçiş
  summary: >-
    1 Ocak 2022'den önceki yetki belgesi başvurularında ISO kalite belgelerinin kendisi aranmamış, bunlar için
    başvurulduğunu belgelemek yeterli sayılmıştır.

"gecici-4":
  title: Mevcut işletmecilere geçici muafiyet
  summary: >-
    Yönetmelikten önce de paylaşımlı skuter işletenleri 31 Temmuz 2021'e kadar yeni kurallardan muaf tutmuştur.
    Muafiyet, özel kanunla korunan alanlarda ve skuter izni verilmiş bölgelerde geçerli değildi.

"29":
  title: Yürürlük
  summary: >-
    Yönetmelik, Resmî Gazete'de yayımlandığı 14 Nisan 2021'de yürürlüğe girmiştir.

"30":
  title: Yürütme
  summary: >-
    Yönetmeliği ulaştırma, çevre ve içişleri bakanları birlikte yürütür.
