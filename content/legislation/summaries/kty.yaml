"1":
  title: Amaç
  summary: >-
    Yönetmelik, karayollarında can ve mal güvenliğini korumak ve trafiği düzene koymak için çıkarılmıştır.
    Karayolları Trafik Kanunu'nun yönetmeliğe bıraktığı ayrıntıları ve bunların nasıl uygulanacağını gösterir.

"2":
  title: Kapsam ve dayanak
  summary: >-
    Yönetmelik 2918 sayılı Kanun'a dayanır; karayollarında ve aksi belirtilmedikçe [KTK m. 2](/legislation/2918/2)
    hükmünde sayılan diğer yerlerde uygulanır.
  points:
    - >-
      Trafik kurallarını, denetimi, araçların tescil ve muayenesini, sürücü belgelerini, yolu kullananların hak ve
      ödevlerini ve kurumların görevlerini kapsar.

"3":
  title: Tanımlar
  summary: >-
    Trafik mevzuatındaki terimleri dört grupta açıklar: genel kavramlar, yol ve tesisler, araç türleri ve araç
    sınıfları (L, M, N, O, T, G).
  points:
    - Yerleşim yeri, başlangıcı ve bitişi levhayla gösterilen il, ilçe, köy gibi yerlerdir.
    - İşleten ise aracın sahibi ya da uzun süreli kiracısı gibi aracı kendi hesabına işleten kişidir.
    - Sürücü dâhil en çok 9 koltuklu yolcu taşıtı otomobil, 10-17 koltuklu olanı minibüstür.
    - Yük taşıtı azami yüklü ağırlığı 3.500 kg'a kadarsa kamyonet, daha fazlaysa kamyondur.
    - >-
      Hızı 45 km/s'yi, motoru 50 cm³'ü (elektriklide 4 kW'ı) geçmeyen iki veya üç tekerlekli taşıt moped sayılır; net
      ağırlığı 350 kg'ı aşmayan dört tekerlekliler de aynı şartlarla mopeddir.
    - Temmuz 2026'da "görüntü cihazı" ve "sürücü görüş alanı" tanımları eklenmiştir.

"4":
  title: Karayolu güvenliği kurulları
  summary: >-
    Yol güvenliği hedeflerini belirlemek ve kurumları eşgüdüm içinde çalıştırmak için iki kurul öngörür.
  points:
    - Bakanların katıldığı Karayolu Güvenliği Yüksek Kurulu yılda iki kez toplanıp önerileri karara bağlar.
    - >-
      Kamu kurumları, meslek kuruluşları ve üniversite temsilcilerinden oluşan Karayolu Trafik Güvenliği Kurulu ayda
      bir toplanır; kazaları azaltacak önlemler önerir ve fahri trafik müfettişi adaylarını sunar.
  notice: >-
    Kanunda Yüksek Kurula ilişkin bent ile Trafik Güvenliği Kurulunun oluşumunu gösteren hükümler yürürlükten
    kalkmış, yalnızca bu ikinci kurulun görevleri kalmıştır ([KTK m. 4](/legislation/2918/4)). Yönetmelik eski
    yapıyı anlatmaktadır.

"5":
  title: Askerî mahallerde trafiğin düzenlenmesi
  summary: >-
    Mülki amir ister ve garnizon komutanı uygun görürse, askerî tesislere giden yollarda ve giriş çıkışlarda trafiği
    geçici olarak eğitimli, özel işaretli askerî personel düzenleyebilir.
  points:
    - >-
      Bu personel trafik zabıtasının işine karışamaz; talimatına uymayan araçların plakasını yerel trafik birimine
      bildirir.

"10":
  title: Millî Eğitim Bakanlığının görevleri
  summary: >-
    Millî Eğitim Bakanlığı genel trafik eğitimi planını hazırlar ve okullara zorunlu trafik ve ilk yardım dersleri
    koyar.
  points:
    - >-
      Sürücü kursu açar, özel kurslara izin verip bunları denetler, adayların sınavlarını yapar ve başaranlara
      sertifika verilmesini sağlar.
    - Çocuk trafik eğitim parklarının kurallarını da belirler.

"11":
  title: Karayolları Genel Müdürlüğünün görevleri
  summary: >-
    Karayolları Genel Müdürlüğü kendi yollarında işaretleme ve güvenlik önlemlerinden sorumludur; ülkedeki bütün
    yolların işaret standardını da belirler.
  points:
    - İçişleri Bakanlığının uygun görüşüyle bu yollarda genel sınırdan yüksek ya da düşük hız sınırı koyabilir.
    - Kanunun 13, 14, 16, 17, 18, 47/a ve 65. maddelerine aykırılıkta kendisi tutanak düzenler.
    - Işık, levha ve diğer kural ihlallerini ise tutanakla saptayıp en yakın trafik kuruluşuna iletir.

"12":
  title: Sağlık Bakanlığının görevleri
  summary: >-
    Sağlık Bakanlığı trafik kazalarında ilk ve acil yardımı planlar, yollarda ilk yardım istasyonları kurar ve her
    ilde eğitimli personeliyle yeterli ambulans bulundurur.
  points:
    - >-
      Kazada yaralanıp 30 gün içinde bu nedenle ölenlerin kaydını tutar ve izleyen ayın sonuna kadar Emniyet Genel
      Müdürlüğüne bildirir.

"13":
  title: Ulaştırma Bakanlığının görevleri
  summary: >-
    Ulaştırma Bakanlığı araç muayenelerini yapar veya yaptırır, muayene istasyonlarını denetler ve kurallara uymayan
    istasyonlara ceza ve tedbir uygular.
  points:
    - >-
      Araçların ağırlık ve boyutlarını da kontrol eder, aykırılıkta para cezası tutanağı düzenler; trafik zabıtasının
      bu konudaki yetkisi sürer.

"14":
  title: Köy ve orman yollarındaki görevler
  summary: >-
    Köy ve orman yollarında işaretleme ve güvenlik önlemlerini, metinde eski adlarıyla anılan tarım ve orman
    bakanlıklarına verir.
  points:
    - >-
      Köy yollarında kavşak, durak ve aydınlatma projelerini incelemek, yol kenarı tesislerinin bağlantısına izin
      vermek ve yoldan kaynaklanan kaza nedenlerini gidermek de bu görevler arasındadır.
    - Bunlardan gerekli görülenler orman yollarına da uygulanabilir.

"15":
  title: Belediyelerin trafik birimleri
  summary: >-
    Belediyeler trafikle ilgili işlerini, iş yüküne göre şube müdürlüğü, şeflik veya memurluk olarak kurdukları
    birimlerle yürütür.
  points:
    - Büyük illerde büro amirlikleri de açılabilir; personel sayısını belediye başkanlığı belirler.

"16":
  title: Belediyelerin görev ve yetkileri
  summary: >-
    Belediye, sorumlu olduğu yolları güvenli tutar. Kendisine verilen bu hizmetler dışında trafik denetimi yapamaz ve
    hiçbir durumda trafik cezası tutanağı düzenleyemez.
  points:
    - Levha, ışık ve yol çizgilerini yapar, engelleri kaldırır veya işaretler, yol çalışmalarında önlem aldırır.
    - >-
      Otopark, alt ve üst geçit ile çocuk trafik eğitim parkı yapar ya da bunlara izin verir; yol kenarındaki
      tesislerin iznini de verir.
  notice: >-
    Kanunda bunun bir istisnası vardır: belediyelerin denetim birimleri kış lastiği zorunluluğunu denetleyebilir ve
    uymayana ceza uygulayabilir ([KTK m. 65/A](/legislation/2918/65-a)).

"17":
  title: İl ve ilçe trafik komisyonları
  summary: >-
    İllerde vali veya yardımcısının, ilçelerde kaymakamın başkanlığında trafik komisyonu kurulur. Bu kararlar resmî ve
    özel bütün kuruluşları bağlar.
  points:
    - Komisyonda belediye, emniyet, jandarma, millî eğitim, karayolları ve şoförler odası temsil edilir.
    - Kararlar oy çokluğuyla alınır ve valinin onayıyla yürürlüğe girer; ilçe kararları önce il komisyonunda incelenir.

"18":
  title: Trafik komisyonlarının görevleri
  summary: >-
    Komisyonlar yerel trafik önlemlerini alır: yolları trafiğe kapatabilir, park yer ve sürelerini, gidiş geliş
    yönlerini, levha yerlerini ve yerel hız sınırlarını belirler.
  points:
    - Belediye sınırları içinde çalışacak ticari taşıtların sayısını, güzergâhını ve çalışma şartlarını saptar.
    - Boş arsalara geçici otopark izni verir ve park yerlerinde engellilere bölüm ayrılmasını sağlar.
    - Belediye içinden geçen devlet ve il yolları için Karayolları Genel Müdürlüğünün görüşü alınır.

"19":
  title: Yolu güvenli tutma yükümlülüğü
  summary: >-
    Bir yolun yapımı, bakımı veya işletilmesi hangi kuruluştaysa, yolu ve üzerindeki trafik işaretlerini güvenli
    biçimde yapmak ve öyle tutmak da onun görevidir.

"20":
  title: Yolda yapılan çalışmalar
  summary: >-
    Yolda çalışma yapan kişi ve kuruluşlar Kanuna ve ilgili yönetmeliğe uymak zorundadır.
  points:
    - >-
      Çalışmanın doğurduğu tehlike ve engelleri yoldan sorumlu kuruluş zabıtayla birlikte kaldırır; sorumluluk da
      masraf da bunlara yol açana aittir.

"21":
  title: Yolun ve trafik işaretlerinin korunması
  summary: >-
    Yola trafiği zorlaştıracak, tehlikeye sokacak veya işaretleri kapatacak bir şey atmak, dökmek ya da bırakmak
    yasaktır.
  points:
    - Yolu, levhaları ve güvenlik tesislerini yazarak, kırarak, sökerek bozmak veya yerinden oynatmak da yasaktır.
    - Yoldan sorumlu kuruluş durumu hemen düzeltir, zararı ve masrafı sorumlusundan alır.

"22":
  title: Yanıltıcı levha, ışık ve engeller
  summary: >-
    Yol sınırının içinde ya da dışında, trafik işaretlerini örten, anlamını karıştıran veya trafiği tehlikeye sokan
    levha, ışık, ağaç, direk ve benzerleri konulamaz.
  points:
    - Kurala aykırı olanları yoldan sorumlu kuruluş kaldırır; giderini mal sahibi öder.

"23":
  title: Trafik işaretlerinin standardı
  summary: >-
    Bütün yollardaki işaretlerin standardını, İçişleri Bakanlığının görüşünü alarak Karayolları Genel Müdürlüğü
    belirler ve denetler.
  points:
    - >-
      Standart dışı işaret kullanılamaz; yalnızca ölçüleri, daha iyi görülsün diye trafik komisyonunun onayıyla
      değiştirilebilir.
    - Düzeltilmeyen standart dışı işaretleri Genel Müdürlük kaldırır.

"24":
  title: Trafik işareti koymaya yetkili olanlar
  summary: >-
    Trafik işaretlerini koymak ve bakımını yapmak yoldan sorumlu kuruluşun işidir.
  points:
    - >-
      Trafiği düzenlemeye yetkili olanlar da trafik güvenliği veya asayiş için geçici işaret koyabilir, iş bitince
      hemen kaldırır.
    - >-
      Başka hiç kimse, standarda uygun olsa bile kendi başına işaret koyamaz; koyana [KTK m. 16](/legislation/2918/16)
      uygulanır.

"25":
  title: Trafik polisinin el ve kol işaretleri
  summary: >-
    Trafik polisinin sağ ve sol kolu yönündeki yollar trafiğe açık, önünde ve arkasında kalan yollar kapalıdır;
    kollarını indirmesi bunu değiştirmez.
  points:
    - >-
      Bir kolu yukarıdaysa yol her yöne kapalıdır ve sürücüler yeni işareti bekler; dönmek için kavşağa girmiş olanlar
      kavşağı boşaltır.
    - >-
      Kolun dirsekten art arda kaldırılıp indirilmesi "hızlan", omuzdan yavaşça aşağı yukarı sallanması "yavaşla"
      demektir.

"26":
  title: Belediye sınırları dışındaki yol kenarı tesisleri
  summary: >-
    Belediye sınırları dışında, yol sınırına 50 metre içinde akaryakıt istasyonu, fabrika, pazar yeri gibi trafiği
    etkileyen bir tesis için yoldan sorumlu kuruluştan izin alınır.
  points:
    - İzinsiz tesisin yapımı ve işletmesi durdurulur, şartlar sağlanmadan işletme izni verilmez.
    - Yol bağlantısı da masrafı sorumlulara ödetilerek kaldırılır.

"27":
  title: Belediye sınırları içindeki yol kenarı tesisleri
  summary: >-
    Belediye sınırları içinde yol kenarına trafiği etkileyen bir tesis yapmak veya açmak için belediyeden izin
    gerekir.
  points:
    - >-
      Yol Karayolları Genel Müdürlüğünün sorumluluğundaysa belediye, bağlantı için bölge müdürlüğünün uygun görüşünü
      de alır.
    - İzinsiz tesis durdurulur ve yol bağlantısı, gideri sorumlulara ait olmak üzere kaldırılır.

"30":
  title: Araç ve sürücü verilerinin paylaşımı
  summary: >-
    Araç ve sürücü sicillerine teknik bilgi, hukuki değişiklik ve kısıtlayıcı şerhleri, Emniyet Genel Müdürlüğünün
    yetki verdiği kurum ve kuruluşlar elektronik ortamda işleyebilir.
  points:
    - >-
      Sürücü belgesi ve tescil için gereken bilgiler kamu kurumlarından elektronik olarak alınabilir, yalnızca bu
      amaçla paylaşılabilir; ayrıntılar protokolle belirlenir.

"53":
  title: Plakaların nitelik ve ölçüleri, engelli araçları
  summary: >-
    Plakanın malzemesini ve ölçülerini, engellilerin araçlarına konan şerhleri ve park kartını düzenler.
  points:
    - Plaka alüminyumdan, harf ve rakamları kabartmalı yapılır; motosiklet ve mopedde 15x24 cm'dir.
    - >-
      Traktör plakası bu maddeye göre 15x24 cm'dir. Araç tescil yönetmeliği, 1 Ocak 2027'den beri 11x52 cm'ye de izin
      verir.
    - >-
      Otomobil, kamyon ve otobüs gibi araçlarda önde 11x52, arkada 11x52 veya 21x32 cm olur; plaka yeri uymuyorsa
      15x30 cm kullanılır.
    - >-
      Tescil yönetmeliğinin 1 Ocak 2027'den geçerli metnine göre plakada karekod ve seri numarası bulunur. Eski
      plakalar, yeniden basım gerektiren bir işlem yapılana kadar geçerlidir.
    - >-
      Engellilerin ithal ettiği veya ÖTV ödemeden aldığı araçların kaydına, devri ve duruma göre aracı kimlerin
      sürebileceğini sınırlayan şerh konur; ÖTV muafiyetinde devir kısıtı beş yıldır.
    - İthal özel tertibatlı aracı izinli olmayan biri sürerse araç trafikten men edilir.
    - Engelliler ve gaziler, ayrılmış yerlere park etmek için trafik denetleme kuruluşundan park kartı alabilir.

"60":
  title: Ayırım işaretleri
  summary: >-
    Belirli araçlar, 1 ve 2 sayılı cetvellerde gösterilen ve aracın işini veya kapasitesini belirten levha, ışık, renk
    ve yazıları taşımak zorundadır; taşımayan araç trafikten men edilir.
  points:
    - Reklam, yazı, bayrak, sesli ve ışıklı donanım gibi eklemeler İçişleri Bakanlığının ayrı yönetmeliğine bağlıdır.
    - İzinsiz olanlar, masrafı işletene ait olmak üzere sildirilir veya söktürülür.

"62":
  title: Devlet araçlarının işaret ve plakaları
  summary: >-
    Devlet araçlarının plakası farklı renktedir. Polis, jandarma ve sahil güvenlik araçlarına özgü boya ve işaretler
    başka hiçbir araçta kullanılamaz; kullanan araç, aykırılık düzeltilene kadar trafikten men edilir.

"63":
  title: Teknik şartlar, cam filmi ve görüş alanı
  summary: >-
    Görüntüyü değiştirecek ölçüde renkli cam kullanmak ve camlara renkli film yapıştırmak yasaktır.
  points:
    - >-
      Sürücünün görüş alanında yolu, yayaları, araçları veya işaretleri görmesini engelleyen eşya ve aksesuar
      bulundurulamaz.
    - >-
      Fabrika donanımı, direksiyonun veya gösterge panelinin en üst noktasını 5 cm'den fazla aşmayan yükseltiler ve ön
      cama takılan kamera ile telefon tutucu engel sayılmaz.
    - >-
      Araçlar tip onayı ile imal, tadil ve montaj yönetmeliklerine uygun olmalıdır; Karayolu Uygunluk Belgesi olmayan
      araç tescil edilmez.

"64":
  title: Araçta bulunması zorunlu gereçler
  summary: >-
    Her araçta, cinsine göre [1 sayılı cetvelde](/legislation/kty/cetvel-1) sayılan gereçler kullanılır durumda
    bulunmalıdır. Kamyon, çekici ve otobüste takograf, takside taksimetre de zorunludur.
  points:
    - >-
      Takografı veya taksimetresi eksik araca gidermesi için geçici izin verilir; süre sonunda eksik sürüyorsa araç
      trafikten men edilir.
  notice: >-
    Kanun takografı artık araç cinsine göre değil, ağırlık ve koltuk sayısına göre arar: 3.500 kg'ı aşan yük
    taşıtları ile yolcu taşımacılığında kullanılan, sürücü dâhil 17'den fazla koltuklu taşıtlar
    ([KTK m. 31](/legislation/2918/31)). Kapsama yeni giren araçlara geçiş süresi tanınmıştır
    ([KTK geçici m. 27](/legislation/2918/gecici-27)).

"65":
  title: Araçtaki değişikliklerin ve adresin bildirilmesi
  summary: >-
    Araçta yapılan teknik değişiklik ve renk değişikliği 30 gün içinde tescil kuruluşuna bildirilip kayda ve belgeye
    işletilir.
  points:
    - Değişikliği süresinde bildirilmeyen araç, durum belgelenip kayda geçene kadar trafikten men edilir.
    - Araç sahibi yeni adresini de 30 gün içinde bildirir.

"66":
  title: Taşınması özel izne bağlı yükler
  summary: >-
    Ağırlığı veya boyutu sınırları aşan, başka bir ulaşım yoluyla götürülemeyen ve taşınması zorunlu olan yük için
    Karayolları Genel Müdürlüğünden izin alınır.
  points:
    - Taşıma, izindeki şartlara ve [KTY m. 128](/legislation/kty/128) hükümlerine göre yapılır.

"67":
  title: Teknik uygunluk ve muayene
  summary: >-
    Teknik şartlara uymayan araç trafiğe çıkarılamaz; muayene aralıkları ayrı bir yönetmelikte gösterilir.
  points:
    - >-
      Üzerinde değişiklik yapılan araç ile kazadan sonra zabıtanın gerekli gördüğü araç, süresi dolmasa da özel
      muayeneye girer.
    - Trafik zabıtası yolda uygunsuz bulduğu aracı tutanakla muayene istasyonuna gönderir.
    - Sefer görev emri verilmiş olup tatbikat çağrısına uymayan veya adresinde bulunmayan aracın muayenesi yapılmaz.

"68":
  title: Muayeneye yetkili kuruluşlar
  summary: >-
    Muayene, Ulaştırma Bakanlığının veya onun yetkilendirdiği kişilerin istasyonlarında yapılır.
  points:
    - >-
      Ücret Kanundaki üç gruba göre alınır: otobüs ve kamyon gibi ağır araçlar; otomobil, minibüs, kamyonet ve
      römorklar; traktör, motosiklet ve mopedler.
    - Raylı araçlarla iş makinelerini tescil eden kuruluş, askerî araçları ise kendi yetkili birimleri muayene eder.

"75":
  title: Sürücü belgesi sınıfları
  summary: >-
    Ehliyet sınıflarını sayar: A grubu motosiklet, B otomobil ve kamyonet, C kamyon ve çekici, D minibüs ve otobüs
    içindir.
  points:
    - >-
      M moped; A1 125 cm³ ve 11 kW'a kadar, A2 35 kW'a kadar, A ise her güçte motosiklet; B1 dört tekerlekli
      motosiklet içindir.
    - C1 7.500 kg'a kadar, C her ağırlıkta kamyon ve çekici; D1 yalnızca minibüs sürme yetkisi verir.
    - >-
      Sonuna E eklenen sınıflar bu araçların römorklu kullanımı, F traktör, G iş makinesi, K ise adayların eğitim ve
      sınavı içindir.
    - >-
      B sınıfı sahibi, öngörülen eğitimi tamamlar veya sınavı geçerse azami yüklü ağırlığı 4.250 kg'a kadar olan
      birleşik araçları da sürebilir.

"76":
  title: Sürücü adaylarında aranan şartlar
  summary: >-
    Sürücü belgesi için yaş, öğrenim, sağlık ve adli sicil şartları aranır. Yaş sınırı sınıfa göre 16 ile 24 arasında
    değişir; otomobilde 18'dir.
  points:
    - >-
      M, A1 ve B1 için 16; A2, B, BE, C1, C1E, F ve G için 18; C, CE, D1 ve D1E için 21; D ve DE için 24 yaşı bitirmek
      gerekir.
    - >-
      A sınıfında yaş sınırı 20'dir (15 kW'ı aşan üç tekerleklide 21) ve 24 yaşını doldurmayanlarda iki yıllık A2
      belgesi aranır.
    - C ve D grubu için en az B belgesi, römorklu sınıflar için de ilgili ana sınıf şarttır.
    - >-
      Aday en az ilkokul düzeyinde eğitimli ve sağlıkça uygun olmalı, sınavları geçmeli; adli sicilinde maddede
      sayılan uyuşturucu, kaçakçılık ve silah suçları bulunmamalıdır.
    - Emniyet, jandarma ve askerî personel ile sürücü eğitimi veren yüksekokul mezunları için özel kurallar vardır.

"79":
  title: Psikoteknik değerlendirme ve psikiyatri muayenesi
  summary: >-
    Mevzuatın gerektirdiği sürücüler ruhsatlı bir merkezde psikoteknik değerlendirmeye girer ve raporuyla 45 gün
    içinde psikiyatri uzmanına başvurur.
  points:
    - Bu sürede başvurmayan altı ay teste alınmaz.
    - Uygun bulunanın belgesi geri alma süresi bitince iade edilir.
    - >-
      Rapora 30 gün içinde il sağlık müdürlüğünde itiraz edilebilir; olumsuz rapora itiraz etmeyen iki yıl yeniden
      teste giremez.
    - İtirazda değerlendirme başka bir merkezde yinelenir ve ikinci rapor geçerli olur.
    - Yine başarısız olan üç ay sonra bir kez daha deneyebilir, onda da başaramazsa iki yıl bekler.

"80":
  title: Uluslararası sürücü belgesi
  summary: >-
    Uluslararası sürücü belgesi anlaşmalara göre üç yıllığına düzenlenir ve yalnızca verildiği ülkenin dışında
    geçerlidir.
  points:
    - >-
      Belgeyi İçişleri Bakanlığının yetkilendirdiği tüzel kişiler verir; metindeki gerçek kişilere ilişkin ibareyi
      Danıştay iptal etmiştir.
    - >-
      Yetkilendirme yapılana kadar eski hüküm uygulanır: belgeyi Türkiye Turing ve Otomobil Kurumu bir yıllığına
      verir.

"81":
  title: Sürücü belgesinin düzenlenmesi ve teslimi
  summary: >-
    Sürücü belgesi için geçerli sertifika, adli sicil kaydı, sağlık raporu, harç ve bedeller, parmak izi, kan grubu,
    fotoğraf ve imza gerekir.
  points:
    - Bunlardan elektronik ortamda alınamayanları aday başvuruda kendisi sunar.
    - Belge merkezde basılır ve bildirilen adrese postayla gönderilir.
    - Gerçeğe aykırı bilgi veya belge verenler hakkında belgede sahtecilik hükümlerine göre işlem yapılır.
  notice: >-
    Madde, belgeyi veren kurum olarak Emniyet Genel Müdürlüğünü gösterir. Kanuna göre belgeyi düzenlemek, basmak ve
    teslim etmek artık İçişleri Bakanlığının görevidir ([KTK m. 42](/legislation/2918/42)).

"82":
  title: K sınıfı sürücü aday belgesi
  summary: >-
    G sınıfı dışındaki adaylar, yolda sürüş eğitimi ve sınav için kurstan altı ay geçerli K sınıfı aday belgesi alır.
  points:
    - >-
      Bunun için trafik mevzuatı ve kuralları dersleri bitmiş olmalı, eğitici de o araca uygun sürücü belgesi
      taşımalıdır.
    - Eğitim, trafik komisyonunun belirlediği yol ve saatlerde yapılır; güvenliğinden eğitici sorumludur.

"83":
  title: Kaybolan veya yıpranan sürücü belgesi
  summary: >-
    Belgesini kaybeden veya yıpratan kişi, yenisi için dilekçeyle herhangi bir tescil kuruluşuna ya da dış
    temsilciliğe başvurur.
  points:
    - >-
      Belge alma şartlarını yitirmemiş olması, belgenin süresi dolmuşsa veya uzatılacaksa yenileme şartlarını da
      sağlaması gerekir.
    - Yeni belge gelene kadar araç sürebilmesi için 15 gün geçerli bir geçici belge verilebilir.

"84":
  title: Askerî araç sürücülerinin belgeleri
  summary: >-
    Askerî araç sürecek er ve erbaşların sınav ve belge işlerini Millî Savunma Bakanlığı kendi yönetmeliğine göre
    yürütür. Bu belgeyle yalnızca askerlik süresince ve yalnızca askerî araç sürülebilir.

"85":
  title: Hangi belgeyle hangi araç sürülür
  summary: >-
    Üst sınıf belgeler bazı alt sınıfları da kapsar: B ile M, B1 ve F; A2 ile M ve A1; A ile M, A1 ve A2 araçları
    sürülebilir.
  points:
    - C ve D grubu belgeler B, B1, M ve F'yi, ayrıca C sınıfı C1'i, D sınıfı da D1'i kapsar.
    - >-
      En az iki yıllık B belgesi olan, iki tekerlekli araç için sağlık şartlarını taşıyan ve son beş yılda belgesi
      geri alınmamış kişi, direksiyon eğitimi ile sınavını geçip sertifikasını sisteme işletirse A1 motosikleti de
      sürebilir.
    - >-
      Bu yetki yalnızca Türkiye'de geçerlidir, ticari işte kullanılan motosikletleri kapsamaz; şartlar yitirilir veya
      belge geri alınırsa iptal edilir.

"86":
  title: Hafif römork takarak araç kullanma
  summary: >-
    B, C, C1, D veya D1 belgesi olanlar, ek bir sınıf almadan araçlarına hafif römork takabilir. Römorkun azami
    yüklü ağırlığı en çok 750 kg olmalıdır.

"87":
  title: Sürücü belgesinin süresi ve yenilenmesi
  summary: >-
    M, F ve G ile A ve B grubu belgeler 10 yıl, C ve D grubu belgeler 5 yıl geçerlidir.
  points:
    - Yenilemede sağlık ve adli sicil şartları aranır; belge geri alınmışsa iade şartları da gerçekleşmiş olmalıdır.
    - Yenileme harca tabi değildir; eski belge teslim alınır ve yenisi gelene kadar 15 günlük geçici belge verilebilir.
    - Süresi dolmuş belgeyle araç sürene Kanuna göre {{amount:39/3}} ceza verilir.

"88":
  title: Yurt dışından alınan sürücü belgeleri
  summary: >-
    Yurt dışından alınmış belgeyle, Türkiye'ye girişten itibaren Türk vatandaşları en çok iki yıl, yabancılar en çok
    altı ay araç sürebilir.
  points:
    - Bu süreden sonra belgeyi Türk belgesiyle değiştirmeleri gerekir.
    - Altı aydan uzun kalan vatandaşlar, belgenin noter veya dış temsilcilik onaylı Türkçe çevirisini de yanında taşır.
    - Değiştirme için herhangi bir nüfus müdürlüğüne başvurulur.
    - İlgili kanunlardaki ve uluslararası anlaşmalardaki özel hükümler saklıdır.

"89":
  title: Adres bildirme ve sürücü belgesini taşıma
  summary: >-
    Sürücü, araç sürerken belgesini yanında taşımak ve yetkili isteyince göstermek zorundadır.
  points:
    - Taşındığında yeni adresini 30 gün içinde belgeyi veren kuruluşa bildirir.
    - Uymayanlara [KTK m. 44](/legislation/2918/44) uyarınca para cezası verilir.

"90":
  title: Sağlık nedeniyle geri alma ve belgenin iptali
  summary: >-
    Sürücüde araç kullanmaya engel açık bir sağlık değişikliği görülürse ya da bir kamu kurumu böyle bir olasılığı
    yazıyla bildirirse belge geçici olarak geri alınır ve sağlık raporu istenir.
  points:
    - Rapor engel olmadığını veya engelin kalktığını göstermedikçe belge geri verilmez.
    - >-
      Şartları taşımadan veya hileyle alınan belge iptal edilir; kişi ancak yeniden sertifika alarak belge sahibi
      olabilir.

"91":
  title: Sürücü belgesinin incelenmek üzere alınması
  summary: >-
    Görevliler sürücü belgesini denetimde, işlem bitince hemen geri vermek üzere; kazada ise bilgileri tutanağa
    geçirecek kadar kısa bir süre için alabilir.
  points:
    - >-
      Sahte, hileli veya usulsüz olduğundan şüphelenilen belge, tutanak tutulup sahibine alındı belgesi verilerek
      alınır.
    - Bunların dışında geçerli bir neden olmadan belge geçici olarak bile alınamaz.
    - Ölen kişinin belgesi kayıtlara şerh düşülerek iptal edilir.

"92":
  title: Yabancıların Türk plakalı araç kullanması
  summary: >-
    Türkiye'de görevli diplomatlar, yabancı teknik ve idari personel ile ikamet izinli yabancılar ve vatansızlar,
    yabancı sürücü belgelerini Türk belgesiyle değiştirebilir.
  points:
    - Ancak Türkiye'de tescilli araçları kazanç karşılığında veya ticari amaçla süremezler.

"93":
  title: Sürücü belgesinin şekli ve içeriği
  summary: >-
    Sürücü belgesi Ek-28'deki örneğe göre düzenlenir. İçeriğini, güvenlik unsurlarını ve fiziksel özelliklerini,
    Maliye Bakanlığı ile Darphanenin görüşünü alarak İçişleri Bakanlığı belirler.

"94":
  title: Trafiğin akışı ve şerit kuralları
  summary: >-
    Trafik sağdan akar; sürücü yolun en sağından, çok şeritli yolda hızına uygun şeritten gider ve sol şeridi sürekli
    tutamaz.
  points:
    - Şerit değiştirmeden önce işaret vermek ve o şeritteki araçların geçmesini beklemek gerekir.
    - İki şeridi birden kullanmak, bölünmüş veya dört ve daha çok şeritli yolda karşı yöne girmek yasaktır.
    - Kavşakta ve kavşağa yerleşim yerinde 30, dışında 150 metre kala şerit değiştirilemez.
    - İki yönlü, en az dört şeritli yolda kamyon ve traktör gibi araçlar geçme ve dönme dışında en sağ şeritte kalır.
    - Hayvanlar yolun en sağından götürülür.
    - Yayalar kaldırım veya banketten yürür ve karşıya geçitlerden geçer.
  notice: >-
    Kanun ağır araçların şerit kuralını 2026'da yeniden yazdı: aynı yönde iki şerit varsa sol şerit yalnızca geçme
    ve dönme için, daha çok şerit varsa sağdan ikinci şerit yalnızca geçme için, diğerleri yalnızca sola dönmek için
    kullanılabilir ([KTK m. 46](/legislation/2918/46)).

"95":
  title: Trafik işaretlerine uyma sırası
  summary: >-
    Trafik işaretleri çelişirse önce görevlinin işareti, sonra ışıklı ve sesli işaretler, sonra levha ve yol
    çizgileri, en son genel kurallar geçerlidir.
  points:
    - Bunlara sürücüler de yayalar da uymak zorundadır.

"96":
  title: Trafiğin görevlilerce yönetilmesi
  summary: >-
    Görevlinin kolunu yukarı kaldırması, güvenle duramayacak olanlar ve kavşağa girmiş olanlar dışında herkes için
    "dur" demektir.
  points:
    - Kollarını yana açması önünden ve arkasından gelenleri durdurur.
    - Salladığı kırmızı ışık ve uzun düdük de dur emridir, kısa düdük uyarıdır.
    - >-
      Görevliler zorunlu olmadıkça ışıklı kavşağa karışmamaya ve yeşilde ilerleyen aracı aniden durdurmamaya özen
      gösterir.

"97":
  title: Alkol ve uyuşturucu etkisinde araç sürme yasağı
  summary: >-
    Hususi otomobili 0,50, diğer araçları 0,20 promilin üzerinde alkolle sürmek ve uyuşturucu veya uyarıcı madde alıp
    araç kullanmak yasaktır.
  points:
    - >-
      Alkollü sürücüye ilk seferde {{amount:48/5}} ceza verilir; belgesi altı ay, beş yıl içinde ikinci seferde iki
      yıl, sonrakilerde beşer yıl geri alınır ve trafik cezaları ödenmeden iade edilmez.
    - >-
      1,00 promili aşan, daha düşük alkolle güvenli süremediği tutanağa geçen veya sınırın üstünde alkolle kazaya yol
      açan hakkında adli işlem de yapılır.
    - Alkol kontrolü her zaman, uyuşturucu kontrolü şüphe üzerine yapılır.
    - >-
      Alkol; tarih, saat, sonuç ve seri numarasını gösteren çıktı verebilen, kalibrasyonlu cihazla ölçülür ve olağan
      denetimde itiraz üzerine yeniden ölçüm yapılmaz, itiraz mahkemeye yapılır.
    - >-
      Kazadan sonra ölçümü reddeden veya sonuca itiraz edenden sağlık kuruluşunda örnek alınır ve aradan geçen her
      saat için sonuca 0,15 promil eklenir.
  notice: >-
    Maddedeki iki yaptırım eskimiştir. 27 Şubat 2026'dan beri uyuşturucu veya uyarıcı madde aldığı saptanan
    sürücünün belgesi beş yıl geri alınmaz, iptal edilir; ölçüm yaptırmayanın belgesi de iki değil beş yıl geri
    alınır ([KTK m. 48](/legislation/2918/48)). Aday sürücüler için sınır her araçta 0,20 promildir
    ([KTK ek m. 17](/legislation/2918/ek-17)).

"98":
  title: Araç kullanma ve dinlenme süreleri
  summary: >-
    Ticari ağır araç şoförü aralıksız 4,5 saatten, 24 saatte toplam 9 saatten fazla süremez. 4,5 saatin sonunda en az
    45 dakika mola verilir.
  points:
    - >-
      Kural, ticari olarak 3,5 tonu aşan araçla yük veya şoför dâhil 9 kişiden fazla kapasiteli araçla yolcu
      taşıyanlar içindir.
    - İki haftanın toplamı 90 saati geçemez.
    - Mola, 4,5 saatlik süre içinde en az 15'er dakikalık parçalar hâlinde de kullanılabilir.
    - >-
      Günlük dinlenme kesintisiz 11 saattir; haftada en çok üç kez 9 saate inebilir, biri en az 8 saat olan iki veya
      üç parçaya bölünürse 12 saate çıkar, çift şoförde ise her 30 saatte kişi başına 8 saattir.
    - >-
      En çok altı günlük sürüşten sonra en az 24 saat hafta tatili yapılır; tarifesiz uluslararası yolcu taşımasında
      12 gün sürülüp iki gün dinlenilebilir.
    - İşleten takografı çalışır tutar, kayıtları bir ay araçta ve beş yıl işyerinde saklar.
    - Şoförün mesleki yeterlilik belgesi olmalıdır.
  notice: >-
    Kanun süre kurallarını artık takograf zorunluluğu olan taşıtlara bağlar ve yolcu taşımasında eşiği 9 değil,
    sürücü dâhil 17'den fazla koltuk olarak belirler ([KTK m. 31](/legislation/2918/31),
    [KTK m. 49](/legislation/2918/49)). Yeni yönetmeliğin 27 Şubat 2027'ye kadar çıkarılması öngörülmüştür; o
    yürürlüğe girene dek bu maddenin Kanuna aykırı olmayan hükümleri uygulanır
    ([KTK geçici m. 27](/legislation/2918/gecici-27)).

"99":
  title: Takograf, çalışma belgesi ve hız sınırlayıcı
  summary: >-
    Şehirler arası yük veya yolcu taşıyan otobüs, kamyon ve çekicilerde takograf kullanılır; cihazın çalışmasından
    işleten de sürücü de sorumludur.
  points:
    - >-
      Madde şehir içinde çalışanları, resmî taşıtları ve 1984 ile öncesinde üretilenleri muaf tutar; bu eski araçlar
      şehirler arası taşımada sürücü çalışma belgesi kullanır.
    - N2 ve N3 kamyon ve çekicilerle M2 ve M3 minibüs ve otobüslerde hız sınırlayıcı zorunludur.
    - >-
      Güvenlik ve acil hizmet araçlarında, deney araçlarında, yalnızca şehir içi kamu hizmeti görenlerde ve yapısı
      gereği 99 km/s'yi (yolcu taşıtında 110 km/s'yi) aşamayanlarda sınırlayıcı aranmaz.
  notice: >-
    Buradaki takograf muafiyetlerine tek başına güvenmeyin. Kanun 2026'dan beri 3.500 kg'ı aşan yük taşıtlarını ve
    belediye kapsamındaki taşımalar dâhil, sürücüyle birlikte 17'den fazla koltuklu yolcu taşıtlarını kapsar
    ([KTK m. 31](/legislation/2918/31)). Kapsama yeni giren araçlar için model yılına göre kademeli bir takvim
    vardır ([KTK geçici m. 27](/legislation/2918/gecici-27)).

"100":
  title: Hız sınırları
  summary: >-
    Levha yoksa otomobil yerleşim yerinde 50, şehirler arası çift yönlü yolda 90, bölünmüş yolda 110, otoyolda 120
    km/s'yi geçemez.
  points:
    - Aynı sırayla sınırlar minibüs, otobüs ve L3 motosiklette 50, 80, 90 ve 100'dür.
    - Kamyonette 50, 80, 85 ve 95; panelvanda 50, 85, 100 ve 110'dur.
    - Kamyon ve çekicide 50, 80, 85 ve 90'dır. Diğer araçlar için tabloda daha düşük sınırlar vardır.
    - Römork takılıysa sınır kural olarak 10 km/s düşer.
    - Zorunluluk olmadıkça şehirler arası yolda 15, otoyolda 40 km/s'nin altına inilemez.
    - >-
      İçişleri Bakanlığı otomobillerin yerleşim yeri dışındaki sınırını 20 km/s'ye kadar, trafik komisyonları ve UKOME
      de yerleşim yerindeki bölünmüş yolların sınırını yolun niteliğine göre 20 veya 32 km/s'ye kadar artırabilir.
    - Aşımın cezası [hız hesaplayıcıda](/tools/speed) görülebilir.

"101":
  title: Hız sınırına uyma ve hızı koşullara uydurma
  summary: >-
    Levhayla başka bir sınır konmadıkça genel hız sınırları aşılamaz; hız radar, kronometre veya başka yöntemlerle
    ölçülebilir.
  points:
    - >-
      Madde, sınırı yüzde 10'a kadar aşanlara ve iki yönlü yolda sollamanın gerektirdiği için aşanlara işlem
      yapılmayacağını söyler.
    - Radarın yerini bulan veya sürücüyü uyaran cihazları üretmek, ithal etmek ve araçta bulundurmak yasaktır.
    - Sürücü kavşak, viraj, tepe üstü, geçit, tünel, dar köprü ve yol çalışmasına yaklaşırken yavaşlar.
    - Hızını ve takip mesafesini yüke, görüşe, yola ve havaya göre ayarlar.
  notice: >-
    Yüzde 10 payına güvenmeyin. 27 Şubat 2026'dan beri Kanun cezayı yüzdeye göre değil, sınırın kaç km/s aşıldığına
    göre belirler: ceza yerleşim yerinde 6, yerleşim yeri dışında 11 km/s aşımla başlar
    ([KTK m. 51](/legislation/2918/51)). Kanunun bu maddesinde yüzde 10 payı da sollama istisnası da yer almaz.

"102":
  title: Dönüşler
  summary: >-
    Dönecek sürücü işaret verir, döneceği yana yanaşır ve yavaşlar. Sağa dar, sola geniş kavisle dönülür.
  points:
    - >-
      Sağa dönen önce sağ şeride geçer ve yeni yolun sağ şeridine girer; kurala uygun geçen yayalara ve bisiklet
      yolundakilere yol verir.
    - >-
      Sola dönen gidiş yönünün soluna yanaşır; yayalara, sağdan gelenlere ve karşıdan duramayacak kadar yaklaşanlara
      yol verir.
    - Dönel kavşakta sola veya geriye dönecek olan adaya bitişik şeritten girer ve çıkış gerektirmedikçe şeridini korur.
    - >-
      Yayalara yeşil yanarken dönüş, ancak geçen yoksa veya yayalar uzaktaysa ve hakları engellenmeyecekse
      sürdürülebilir.
  notice: >-
    Kanuna göre sağa da sola da dönerken, bisiklet yolunda ve bisiklet şeridinde giden bisikletlilere ve elektrikli
    skuter kullananlara da yol verilir ([KTK m. 53](/legislation/2918/53)).

"103":
  title: Geçme (sollama) kuralları
  summary: >-
    Sollama, yol yeterince ileriye kadar açıkken, sinyal verilerek soldan yapılır. Hatalı sollamaya {{amount:54/1-a}}
    ceza verilir.
  points:
    - >-
      Sollamaya başlamak için arkadaki aracın sollamaya geçmemiş, öndekinin de sollama işareti vermemiş olması ve
      şeridin yeterince ileriye kadar açık ve boş olması gerekir.
    - >-
      Sürücü öndekini korna veya selektörle uyarır, sinyal verip takip mesafesi kadar önceden sola geçer; geçtiği
      aracı aynada görünce sinyalle sağa döner.
    - >-
      Sağdan veya banketten geçmek yasaktır; sola dönmek üzere olan aracın, yolun ortasındaki tramvayın ve görev
      gereği solda bulunan geçiş üstünlüklü aracın sağından geçilebilir.
    - Şerit değiştirmeden yan şeritten daha hızlı gitmek geçme sayılmaz.

"104":
  title: Geçmenin yasak olduğu yerler
  summary: >-
    Levhayla yasaklanan veya görüşü kapalı yerde, kavşakta ve geçitte sollama yapılamaz. Uymayana {{amount:54/1-b}}
    ceza verilir.
  points:
    - Görüşün yetmediği tepe üstü ve virajlarda, yaya ve okul geçitlerine yaklaşırken öndeki araç geçilemez.
    - >-
      Kavşaklarda, demiryolu geçitlerinde ve bunlara yaklaşırken, ayrıca her yöne tek şeridi olan köprü ve tünellerde
      de sollama yasaktır.

"105":
  title: Geçilen araç sürücüsünün uyacağı kurallar
  summary: >-
    Geçilmek istendiğini fark eden sürücü hızını artırmaz; iki yönlü yolda sağa yanaşır, bölünmüş veya dörtten fazla
    şeritli yolda şeridinde kalır.
  points:
    - >-
      Dar veya yoğun yolda yavaş giden, arkadakiler geçsin diye sağa çekilir, gerekirse durur; geçiş üstünlüğü olan
      araca da yer açar.
    - Kurala uygun geçene yol vermemek ve geçilirken sollamaya veya sola dönmeye kalkışmak yasaktır.

"106":
  title: Karşılaşmada geçiş kolaylığı
  summary: >-
    İki yönlü yolda karşıdan gelenin geçişi zorlaşıyorsa sürücü sağa yanaşır, gerekirse durur.
  points:
    - >-
      Dik yokuşta inen araç çıkana yol verir: cebe girer, kenarda durur, çıkan manevra yapamıyorsa geri gider.
    - >-
      İşaretsiz dar yolda motorsuz araç motorluya yol verir; motorlularda öncelik sırası otomobil, minibüs, kamyonet,
      otobüs, kamyon, arazi taşıtı, traktör ve iş makinesidir.
    - Eğimli yolda motoru durdurup vitesi boşa alarak gitmek yasaktır; yokuş, çıkılacağı vitesle inilir.

"107":
  title: Takip mesafesi
  summary: >-
    Öndeki araçla en az hızın yarısı kadar metre bırakılır; örneğin 90 km/s hızda 45 metre. Yakın takibe
    {{amount:56/1-c}} ceza verilir.
  points:
    - Aracın iki saniyede alacağı yol da ölçü alınabilir.
    - Konvoydakiler sollayanların girebileceği boşluk bırakır.
    - Tehlikeli madde taşıyanlar yerleşim yeri dışında en az 50 metre geriden gider.

"108":
  title: Yavaş sürme ve ani yavaşlama
  summary: >-
    Gereksiz yere yavaş gidene veya ani fren yapana {{amount:56/1-d}} ceza verilir.
  points:
    - >-
      Zorunluluk yokken diğer araçları engelleyecek kadar yavaş veya hız sınırının çok altında giderek trafiği
      aksatmak yasaktır.
    - Güvenlik ya da bir talimat gerektirmedikçe başkalarını rahatsız eden veya tehlikeye atan ani fren de yapılamaz.

"109":
  title: Kavşaklarda geçiş hakkı
  summary: >-
    Kavşağa yaklaşan sürücü yavaşlar; geçiş hakkı olan araçlara ve kurala uygun geçen yayalara yol verir.
  points:
    - >-
      Görevli, levha veya ışık yoksa geçiş üstünlüklü araçlar, tramvay, ana yoldaki, bölünmüş yoldaki ve dönel
      kavşağın içindeki araçlar önce geçer; dönen düz gidene, mülkten çıkan yoldakine yol verir.
    - >-
      Yollar eş değerse soldaki sağdan gelene, motorsuz araç motorluya, traktör ve iş makinesi diğer motorlu araçlara
      yol verir.
    - İçinde kalıp trafiği tıkayacak olan, ışık yeşil olsa bile kavşağa giremez.
    - Işıklı veya görevli bulunan kavşakta gereksiz yavaşlamak, durmak ve yolcu indirip bindirmek yasaktır.

"110":
  title: İndirme, bindirme ve kapı açma
  summary: >-
    Aksine işaret yoksa araç yolun en sağında durdurulur, yolcular sağ taraftan iner ve biner.
  points:
    - >-
      Araç durmadan kapı açmak, kapılar kapanmadan hareket etmek, sağ tarafı kontrol etmeden inmek ve taşıt yolunda
      sol kapıdan yolcu indirip bindirmek, kimseye tehlike veya engel oluşturmayacağı kesin değilse yasaktır.

"111":
  title: Durma
  summary: >-
    Aracın trafiğin gerektirdiği bir nedenle durdurulmasına "durma" denir. Görevlinin dur emri, kırmızı ışık, levha,
    öndeki aracın durması ve arıza buna örnektir.

"112":
  title: Duraklama
  summary: >-
    Yolcu indirip bindirmek, yük alıp boşaltmak veya beklemek için aracı kısa süre durdurmak duraklamadır. Bekleme
    amaçlı duraklama en çok 5 dakika sürebilir; daha uzunu park sayılır.

"113":
  title: Duraklamanın yasak olduğu yerler
  summary: >-
    Geçit, kavşak ve duraklarda, sol şeritte, ikinci sırada ve işaretle yasaklanan yerlerde taşıt yolunda
    duraklanamaz.
  points:
    - Durak yasağı otobüs, tramvay ve taksi durakları içindir. Sol şerit yasağı raylı sistemli yollarda uygulanmaz.
    - Görüşü kısıtlı tepe ve virajlarda da duraklanamaz.
    - >-
      Kavşak, tünel, köprü ve bağlantı yollarında ve bunlara yerleşim yerinde 5, dışında 100 metre mesafede de
      duraklamak yasaktır.
    - >-
      Park izni olan yerler hariç, bir trafik levhasına yerleşim yerinde 15, dışında 100 metre kala duraklama yasağı
      başlar.
    - Yerleşim yeri dışında taşıt yolunda ancak zorunlu hâlde duraklanabilir.

"114":
  title: Park etme
  summary: >-
    Aracı durma ve duraklama dışında, genellikle uzun süre beklemek üzere bırakmak park etmektir. Motorun çalışması
    veya içeride birinin oturması bunu park olmaktan çıkarmaz.

"115":
  title: Park etmenin yasak olduğu yer ve hâller
  summary: >-
    Park yasağı levhasına uymayana {{amount:61/1-b}}, engelli yerine park edene {{amount:61/1-o}} ceza verilir.
  points:
    - >-
      Duraklamanın yasak olduğu ve park yasağı işareti bulunan yerlere, geçiş yollarının önüne, başka aracın çıkışını
      kapatacak yerlere, orta taşıt yoluna ve üç veya daha çok şeritli yolda en sağ şerit dışına park edilemez.
    - Yangın musluğuna ve okul, hastane, iş hanı gibi yerlerin kapısına 5 metre içinde park yasaktır.
    - >-
      Bu mesafe köprü, alt ve üst geçitte 10; toplu taşıma durağı levhasında ve geçiş üstünlüklü araç çıkışı
      levhasında 15 metredir.
    - >-
      Komisyon kararıyla işaretlenmiş yerler dışında kaldırıma, başkasına veya engellilere ayrılmış yere ve zorunluluk
      yokken yerleşim yeri dışında taşıt yoluna da park edilemez.
    - İzin verilen sürenin veya düzenin dışına çıkmak ve cihazlı ücretli yerde ücreti ödememek de ihlaldir.

"116":
  title: Yerleşim yeri dışında zorunlu durmada önlemler
  summary: >-
    Yerleşim yeri dışında arıza, kayma, heyelan veya yük düşmesi gibi bir nedenle yolda kalan sürücü, aracını
    gerekirse iterek yolun dışına çıkarır.
  points:
    - Bu olmazsa bankete, o da olmazsa yolun en sağına alır.
    - Her durumda yola, havaya ve günün saatine uygun uyarı ve güvenlik önlemlerini hemen alır.

"117":
  title: Duraklamada alınacak önlemler
  summary: >-
    Duraklayan sürücü en uygun yeri seçer, şeritte olabildiğince az yer kaplar, varsa banketi kullanır.
  points:
    - >-
      Bekleme uzayacaksa motoru durdurur, aracı vitese takıp el frenini çeker; gerekiyorsa park ışıklarını yakar ve
      takoz koyar.
    - Araçların ve yayaların geçişini zorlaştırmamalı, yükleme sırasında kimseye ve yola zarar vermemelidir.

"118":
  title: Park ederken alınacak önlemler
  summary: >-
    Park edilen aracın el freni çekilir, motoru durdurulur; araçtan ayrılırken camlar kapatılıp kapılar kilitlenir.
  points:
    - Eğimli yolda araç inişte geri, yokuşta birinci vitese takılır ve ön tekerlekler sağa çevrilir.
    - Eğimde duran kamyon, çekici, otobüs ve römorkların arka tekerleklerine inişte önden, çıkışta arkadan takoz konur.

"119":
  title: Hangi araçlar çekilir
  summary: >-
    Duraklama yasağı olan yere, geçiş yoluna, orta taşıt yoluna, üç veya daha çok şeritli yolda sağ şerit dışına,
    başka aracın çıkışına veya tahsisli yere park eden araç çekilir.
  points:
    - >-
      Yangın musluğuna ve kamunun kullandığı yerlerin kapısına 5, durak ve geçiş üstünlüklü araç çıkışı levhasına 15
      metre içinde bırakılanlar da kaldırılır.
    - >-
      Başka yerlerdeki araç, trafiği belirgin biçimde etkiliyor ve sahibi bulunamıyorsa ya da genel güvenlik için
      tehlikeliyse kaldırılabilir.
    - Yetki trafik zabıtasında, onun olmadığı yerde genel zabıtadadır.
    - Yerleşim yeri dışında yolda önlemsiz bırakılan aracı yoldan sorumlu kuruluş da kaldırabilir.

"120":
  title: Araçların nasıl çekileceği
  summary: >-
    Yasak yere park edilen araç, bu iş için donatılmış bir kurtarıcı veya çekiciyle götürülür ve belirli bir yerde
    korunur. Gerektiğinde lift kullanılır.

"121":
  title: Araç çekilirken sorumluluk ve masraflar
  summary: >-
    Çekme masrafını araç sahibi öder, ödemeden aracını geri alamaz. Sahibi araç götürülmeden veya götürülürken gelirse
    ceza tutanağı tebliğ edilir, varsa masraf alınır ve araç kendisine bırakılır.
  points:
    - >-
      Aracı çekenler zarar vermemek için özen göstermek zorundadır; kapısı açık araç yakın bir yere alınır ve sahibi
      aranır.
    - Görevlinin kusuru olmadan, aracın çekmeye elverişsiz yapısından doğan zarara sahibi katlanır.

"122":
  title: Çekici hizmeti, otoparklar ve ücretler
  summary: >-
    Aracın çekilmesine trafik zabıtası karar verir; görevli, plakayı ve ihlali fotoğrafla saptamak zorundadır.
  points:
    - >-
      Öncelikle kamuya ait çekiciler kullanılır; büyükşehirde UKOME, diğer yerlerde trafik komisyonu özel kişileri de
      yetkilendirebilir, çekme ve otopark ücretlerini belirler.
    - Araç yetkili otoparka, böyle bir yer yoksa bir kamu kurumunun park yerine götürülür.
    - >-
      Yetkili otoparkın çevrili, aydınlatılmış ve sigortalı olması, 24 saat kamera ve görevli bulundurması; işletenle
      çalışanların da sayılan suçlardan hükümlü olmaması gerekir.

"123":
  title: Hatalı parkta plakanın sökülemeyeceği
  summary: >-
    Yetkililer yalnızca hatalı park ettiği için bir aracın plakasını sökemez; bu, araç çekilirken ve otoparktayken
    de geçerlidir. Plaka ancak geri alınmasını gerektiren şartlar varsa alınabilir.

"124":
  title: Yerleşim yerinde park edemeyecek araçlar
  summary: >-
    Kamyon, çekici, otobüs, bunların römorkları, traktör ve iş makineleri, işaretle izin verilmedikçe yerleşim
    yerindeki yollara park edilemez; duraklama ve arıza bunun dışındadır.
  points:
    - Park edenler kaldırılır ve Kanuna göre {{amount:62}} ceza verilir.
    - Yasak, köy ve kasaba gibi küçük yerleşimlerde uygulanmaz.

"125":
  title: Trafikten men ve sürücünün araç sürmekten men edilmesi
  summary: >-
    Trafikten men edilen araç tutanakla yetkili otoparka teslim edilir; götürme masrafını sahibi, işleteni veya
    sürücüsü öder.
  points:
    - Eksiği denetim yerinde giderilen veya geçici izin alabilecek olan araç otoparka götürülmeden teslim edilir.
    - >-
      Muayene, teknik kusur, ayırım işareti, takograf ve kayda işlenmemiş tadilat gibi eksikler için bir defalık, yedi
      iş gününe kadar trafiğe çıkış izni verilir; ışıkları kusurlu araca gece izin verilmez.
    - >-
      Tescilsiz, sigortasız veya kurala aykırı yüklenmiş araç, eksiği giderilmeden yola devam edemez; fazla yükte bu,
      aşım yüzde 20'yi geçince uygulanır.
    - >-
      Yalnızca sürücü men edilmişse araç sahibine, işletene veya onların uygun gördüğü belgeli bir sürücüye verilir,
      böyle biri yoksa muhafazaya alınır.
  notice: >-
    Kanun bazı ihlallerde artık belirli süreli men öngörür ve eksiği gidermek bu süreyi bitirmez. Örneğin plakasız
    sürme ([KTK m. 23](/legislation/2918/23)), yetkisiz çakar ([KTK m. 26](/legislation/2918/26)) ve gürültü yapan
    aykırı tadilatta ([KTK m. 32](/legislation/2918/32)) araç ilk seferde 30 gün men edilir. Belediye iznine aykırı
    yolcu taşımada süre, ihlale göre 60, 30 veya 15 gündür ([KTK ek m. 2](/legislation/2918/ek-2)).

"126":
  title: Araçların ışık donanımı
  summary: >-
    Yola çıkan her araçta cetvellerde ve ilgili teknik yönetmelikte gösterilen ışıklar bulunmalıdır.
  points:
    - Bunlar gece ve sis, kar, şiddetli yağmur, karanlık tünel gibi görüşün azaldığı durumlarda yakılır.
    - Öngörülenlerin dışında lamba veya yansıtıcı takmak ve kullanmak yasaktır.

"127":
  title: Işıkların kullanılması
  summary: >-
    Gece yerleşim yeri dışında ve karanlık tünelde uzun far; karşılaşmada, yakın takipte ve aydınlık yolda kısa far
    kullanılır.
  points:
    - >-
      Sürücü yeterince ileriyi görüyor ve kendisi de görülüyorsa kısa far yeterlidir, göz kamaştıracaksa uzun far
      yasaktır.
    - >-
      Sollarken yan yana gelene kadar ve gündüz sisli veya yağışlı havada da kısa far kullanılır. Arka lambalar
      farlarla birlikte yanmalıdır.
    - >-
      Yalnızca park veya sis lambasıyla gitmek, karşılaşırken ışıkları söndürmek ve sinyali "geç" anlamında kullanmak
      yasaktır.
    - >-
      Sis lambası yalnızca sis, kar veya şiddetli yağmur görüşü azalttığında yakılır; gece farlarla birlikte de ancak
      böyle havalarda kullanılabilir ([KTK m. 64](/legislation/2918/64)).
    - Gece ilerisi görünmeyen kavşak, viraj ve tepeye yaklaşan sürücü selektörle gelişini haber verir.

"128":
  title: Araçların boyut ve ağırlık sınırları
  summary: >-
    Araçlar kural olarak 2,55 metreden geniş ve 4 metreden yüksek olamaz. Toplam ağırlık sınırı, araca ve dingil
    sayısına göre 18 ile 44 ton arasındadır.
  points:
    - Uzunluk sınırı otobüs dışındaki tek araçta 12, yarı römorkluda 16,50, römorklu kamyonda 18,75 metredir.
    - Tek dingile en çok 10 ton, tahrikli dingile 11,5 ton yük binebilir.
    - >-
      Toplam ağırlık iki dingilli araçta 18, üç dingillide 25 (şartları varsa 26), üç dingilli yarı römorkluda ve
      körüklü otobüste 28, dört dingillide 32 tondur.
    - >-
      Dört dingilli römorklu veya yarı römorklu araçta sınır 36 (şartı varsa 38), beş ve daha çok dingillide 40, 40
      fitlik konteyner taşıyan üç dingilli çekicili araçta 44 tondur.
    - >-
      Sınırları aşan bölünemez yük için her seferinde, sınırları aşan boş araç için de süreli olarak Karayolları Genel
      Müdürlüğünden izin alınır; izinsiz veya izne aykırı çıkan araç trafikten men edilir.

"129":
  title: Yüklü ve yüksüz araçlarda uyulacak ölçüler
  summary: >-
    Yola çıkan araçlar imal, tadil ve montaj yönetmeliğindeki ölçülere göre üretilmiş olmalı, yük ve yolcu ancak böyle
    araçlarla taşınmalıdır.
  points:
    - Çamurluk, basamak, kasa kenarı, tavan ve bagaj merdiveni gibi dış kısımlarda insan taşımak yasaktır.

"130":
  title: Kamyon, kamyonet ve römorkla yolcu taşıma
  summary: >-
    Kamyon, kamyonet ve römorklarda yükün üstünde insan taşınamaz.
  points:
    - >-
      Gerektiğinde, ölçüye uygun oturma yeri olan, kenarları kapalı ve üstü örtülü kasada taşıma sınırının her tonu
      için iki yolcu taşınabilir.
    - Kısa mesafede işçiler, kapaklar 90 cm ve korkuluk en az 120 cm yüksekse aynı oranla ayakta götürülebilir.
    - >-
      Yükle birlikte yolcu taşınacaksa yük sağlamca bağlanır, kapaklar kapatılır ve yolcular kasada ayrı bir yere
      oturtulur.

"131":
  title: Traktörle yük ve insan taşıma
  summary: >-
    Traktörle ticari yük taşınamaz ve traktör ticari araç olarak tescil edilemez.
  points:
    - İl trafik komisyonu zorunlu hâllerde, şehir içi dışında, süre ve güzergâh belirterek geçici izin verebilir.
    - Tarım işine gidip gelenler römorkta oturarak, taşıma sınırının her tonu için en çok üç kişi olarak taşınabilir.
    - Yükün üstüne kimse bindirilemez; yükle insan birlikte taşınacaksa yük sabitlenir ve kapaklar kapatılır.

"132":
  title: Tehlikeli maddelerin taşınması
  summary: >-
    Patlayıcı, yanıcı, zehirli ve radyoaktif maddeler gibi tehlikeli yükler güvenli biçimde ambalajlanır; ambalajı
    tehlike yaratacak kadar bozulan yüklenmez.
  points:
    - >-
      Yanıcı ve patlayıcı madde yüklenip boşaltılırken 30 metre içinde sigara içilmez, ateş ve kıvılcım çıkaran şey
      kullanılmaz.
    - >-
      Araçta uyarı işaretleri ve iki yangın söndürücü bulunur; başka yük ve ilgisiz kişi alınmaz, araç gözetimsiz
      bırakılmaz.
    - Sürücü yerleşim yeri dışında en az 50, duraklarken 20 metre ara bırakır.
    - Tehlikeli atık taşıyanlar lisansı, taşıma formlarını ve eğitim sertifikasını da bulundurur.
    - >-
      Belge, etiket ve turuncu plaka kuralları ayrıca [tehlikeli madde
      yönetmeliğinde](/legislation/tehlikeli-madde/22) düzenlenmiştir.

"133":
  title: Çeken ve çekilen araçlar
  summary: >-
    Araçlar kural olarak kurtarıcıyla çekilir; arızalı araç başka bir araçla yalnızca en yakın tamir yerine kadar
    götürülebilir.
  points:
    - İki araç da boş olmalı, çekilende sürücü bulunmalı ve ağırlığı çekenin taşıma sınırını aşmamalıdır.
    - >-
      Bağlantı çelik çubuk, çelik halat veya zincirle yapılır; ara en çok 5 metre olur ve 2,5 metreyi geçiyorsa
      ortasına kırmızı işaret konur.
    - >-
      Hız 20 km/s'yi geçemez; çekilenin freni bozuksa çeki demiri kullanılır, ara en çok 1 metre, hız en çok 15 km/s
      olur.
    - Arızalı römorklar ve çekicinin çekemediği yarı römorklar yalnızca kurtarıcıyla götürülür.

"135":
  title: Yolda bozulup kalan araçlar
  summary: >-
    Arıza veya kazayla yolda kalan aracın park ışıkları yanmıyor ya da 150 metreden seçilmiyorsa önüne ve arkasına, bu
    uzaklıktan görülecek birer kırmızı reflektör veya ışık konur.
  points:
    - Viraj ve tepe üstünde bunlar araçtan en az 30 metre uzağa yerleştirilir.
    - >-
      Otobüs, kamyon ve çekiciler 150x25 cm'lik engel işareti de koyar; tehlikeli madde taşıyan araçta kırmızı ışık
      kullanılır ve başında beklenir.
    - Önlemler tamamlanana kadar dörtlü ikaz lambaları yakılır.

"136":
  title: Bisiklet, moped ve motosiklet kuralları
  summary: >-
    Bisiklet, moped ve motosiklet kaldırımda sürülemez; bir şeritte ikiden fazlası yan yana gidemez.
  points:
    - Madde, bisiklet yolu varken bisiklet ve mopedin taşıt yoluna çıkmasını da yasaklar.
    - Yolcu ancak arkada yeterli oturma yeri varsa ve bir kişi olarak taşınabilir.
    - >-
      İzinsiz akrobasi yapmak, başka araca tutunmak, elde paket taşımak ve kasa takıp ticari yük taşımak yasaktır;
      özel yapım üç tekerlekli motosikletlerle yalnızca yük taşınabilir.
    - Bisiklet en az tek elle, moped işaret verme dışında iki elle, motosiklet her zaman iki elle sürülür.
  notice: >-
    Kanuna göre bisiklet yolunda ve şeridinde yalnızca bisiklet ve elektrikli skuter sürülebilir; mopedle buraya
    girmek cezalandırılır ([KTK m. 46](/legislation/2918/46)). Moped veya motosikletle akrobaside sürücü belgesi 60
    gün geri alınır, araç 60 gün men edilir ([KTK m. 66](/legislation/2918/66)).

"137":
  title: Manevra kuralları
  summary: >-
    Dönecek veya şerit değiştirecek sürücü önce aynalardan çevresini kontrol eder, sonra yeterince önceden işaret
    verir ve manevra bitince işareti kapatır.
  points:
    - Sinyali verdiği anda şerit değiştiremez.
    - Bağlantı yolunda geri gitmek ve yoğun yolda geriye dönmek yasaktır.
    - >-
      Tek yönlü yolda yalnızca duraklama veya park için, dar iki yönlü yolda yalnızca karşıdakine yol vermek için geri
      gidilir.
    - Parktan çıkan sürücü çevreyi kontrol eder, işaret verir ve yoldaki araçları bekler.
    - Kamyon, otobüs, çekici ve römorklu araçlar parktan çıkarken ve görüş yetmiyorsa geri giderken gözcü bulundurur.
    - >-
      İşaret vererek durağa giren veya duraktan çıkan toplu taşıma aracı için diğer sürücüler gerektiğinde
      manevralarını geciktirir.

"138":
  title: Yayaların uyacağı kurallar
  summary: >-
    Yayalar kaldırım veya banketten yürür. Karşıya yaya ve okul geçitlerinden veya kavşaklardan, ışığa ve görevliye
    uyarak geçilir.
  points:
    - Alt veya üst geçit varsa kullanmak zorunludur.
    - 100 metre kadar yakında geçit ya da kavşak yoksa, trafiği engellemeden ve en kısa yoldan geçilebilir.
    - >-
      İki yanda banket varsa soldaki kullanılır. Kaldırım da banket de yoksa iki yönlü yolun sol kenarından gidilir;
      kafileler ise sağdan yürür.
    - Kaldırımsız yolda karanlıkta yürüyen, yansıtıcı, açık renk giysi veya ışıkla kendini görünür kılar.
    - Yayaların trafiği engellemesi, tehlikeye atması ve yolda oynaması yasaktır.

"139":
  title: Hayvan sürücüleri, at ve el arabaları
  summary: >-
    Yerleşim yeri dışında zorunluluk olmadan taşıt yolunda hayvan bulundurulamaz; hayvanlar başıboş bırakılamaz,
    yetersiz kişilere teslim edilemez ve yasak yollara sokulamaz.
  points:
    - >-
      Yolu kullanmak zorunda kalan sürü en sağdan gider, boyu 30 metreden kısa tutulur; daha uzunsa aralarında en az
      30 metre olan gruplara bölünür.
    - Tünelden geçerken iki yanda 150 metre öteden kırmızı ışık veya bezle araçlar durdurulur.
    - Hayvanla çekilen ve elle sürülen arabalar da trafik kurallarına uymak zorundadır.

"140":
  title: Yarış ve koşular
  summary: >-
    Karayolunda yarış veya koşu için il içinde valilikten, iller arası ve uluslararası olanlarda İçişleri
    Bakanlığından izin alınır.
  points:
    - En az 30 gün önce başvurmak, sorumluluk sigortası yaptırmak ve izindeki şartlara uymak gerekir.
    - >-
      İzinsiz yarış hemen durdurulur; düzenleyenlere [KTK m. 70](/legislation/2918/70) uyarınca {{amount:70/4}} ceza
      verilir.

"142":
  title: Geçiş üstünlüğü olan araca yol verme
  summary: >-
    Geçiş üstünlüğü olan aracın sirenini duyan veya ışığını gören sürücü yer açar, gerekirse durur ve araç geçene
    kadar bekler.
  points:
    - Kavşaktaysa önce kavşağı hemen boşaltır, gerekiyorsa geçişi engellemeyecek bir yerde durur.
    - >-
      Ambulansa veya itfaiyeye yer açmayana [KTK m. 55](/legislation/2918/55) uyarınca {{amount:55/1-c-1}} ceza
      verilir; belgesi 30 gün geri alınır, aracı 30 gün men edilir.

"143":
  title: Sarı ışıklı hizmet araçları
  summary: >-
    Sarı ışık yalnızca uyarı içindir, geçiş üstünlüğü vermez.
  points:
    - >-
      Yol yapım, bakım ve temizlik araçları, kurtarıcılar, özel izinle yola çıkan ağır veya büyük araçlar ve bunların
      eskortları sarı uyarı ışığı taşır.
    - Bu araçların, kesin zorunluluk yoksa trafiğin az olduğu yer ve saatlerde çalıştırılmasına özen gösterilir.

"144":
  title: Ses, müzik, görüntü ve haberleşme cihazları
  summary: >-
    Müziği dışarı taşıp çevreyi rahatsız edecek biçimde açana {{amount:72/1}} ceza verilir. Sürücü seyir hâlinde
    önündeki ekrandan video veya televizyon izleyemez.
  points:
    - Navigasyon, park yardımı, kamera ve araç ayarı ekranları bu amaçlarla kullanılabilir.
    - >-
      Üreticinin belirlediği alanlar dışına ek ses sistemi konamaz; yalnızca bagajda en çok 45 Hz'lik bir subwoofer
      ile en çok 300 watt'lık bir amplifikatör bulunabilir.
    - >-
      Video izleyene, kural dışı ek sistem bulundurana veya ek sistemle çevreyi rahatsız edene [KTK m.
      72](/legislation/2918/72) uyarınca {{amount:72/2}} ceza verilir ve araç 30 gün men edilir.
    - >-
      Korna yalnızca uyarı için çalınır; şehir içinde havalı korna kullanmak ve geçiş üstünlüğü olmayan araca siren
      takmak yasaktır.

"145":
  title: Tedbirsiz ve saygısız araç sürme
  summary: >-
    Sürücü seyir hâlinde telefon kullanamaz. Cihazı eline almadan, elektronik bir sistem aracılığıyla kullanması ise
    yasak sayılmaz.
  points:
    - >-
      Telefon kullanana [KTK m. 73](/legislation/2918/73) uyarınca ilk seferde {{amount:73/c}} ceza verilir; bir yıl
      içindeki tekrarlarda ceza artar.
    - >-
      Su veya çamur sıçratmak, insanları korkutmak, yola izmarit ve çöp atmak, keyfî hareketlerle trafiği tehlikeye
      sokmak yasaktır.

"146":
  title: Yaya ve okul geçitleri
  summary: >-
    Görevlisi veya ışığı olmayan, işaretle belirlenmiş yaya ve okul geçidine yaklaşan sürücü yavaşlar, geçen ya da
    geçmek üzere olan yayaya yol verir. Yol vermeyene {{amount:74/b}} ceza verilir.
  points:
    - Okul geçidi görevlisi varsa onun işaretlerine uyar.
  notice: >-
    Kanun daha geniştir: yayaya durarak yol verilmesini ister ve ışıksız, görevlisiz, işaretli kavşakların giriş ve
    çıkışlarını da kapsar ([KTK m. 74](/legislation/2918/74)).

"147":
  title: Okul taşıtları
  summary: >-
    Okul taşıtının DUR lambası yalnızca öğrenciler inip binerken yakılır ve yandığı sürece arkadan gelen bütün araçlar
    durur.
  points:
    - Taşıtta ayırım işaretleri ve bir rehber bulunmalı, öğrencilerin uzanabileceği camlar sabit olmalıdır.
    - Kapasitenin üstünde öğrenci alınamaz ve okulun taşıma programına uyulur.

"148":
  title: Demiryolu geçitleri
  summary: >-
    Kontrollü geçitte ışıklı veya sesli dur uyarısına uyulur, uygun hızla geçilir; bariyer inmişken veya inerken
    geçide girilemez.
  points:
    - Işığı ve bariyeri olmayan geçitte sürücü önce makul bir uzaklıkta durur, tren gelmediğinden emin olunca geçer.

"149":
  title: Engelli ve çocuk taşıtları, görmeyen yayalar, yürüyüş kolları
  summary: >-
    Beyaz baston veya üç siyah yuvarlaklı sarı kol bandı taşıyan ya da bir kişi veya köpek yardımıyla yürüyen görme
    engelli yoldaysa sürücüler yavaşlar, gerekirse durur ve yardım eder.
  points:
    - Çocukların ve engellilerin motorsuz taşıtlarını kullananlar yaya kurallarına tabidir.
    - Bir görevlinin yönettiği yürüyüş kolunun arasından geçilemez.

"150":
  title: Emniyet kemeri, kask ve çocuk koltuğu
  summary: >-
    Kemer bulunması zorunlu her koltukta kemer; bisiklet, moped ve motosiklette kask takılır. Küçük çocuklar
    kilolarına uygun çocuk koltuğuyla taşınır.
  points:
    - >-
      [KTK m. 78](/legislation/2918/78) uyarınca kemer takmayana {{amount:78/1-a}}, 15 yaşından küçük çocuğu korumasız
      taşıyan sürücüye {{amount:78/8}} ceza verilir.
    - >-
      Şehir içi ticari minibüs, otobüs ve dolmuş yolcuları (servisler hariç), geri giden veya park yerinde 25 km/s'yi
      aşmayan sürücüler, hastaya müdahale eden ambulans görevlileri ve sağlık raporu olanlar kemerden muaftır.
    - Bisiklet, moped ve motosiklette sürücü ve yolcu kaskını takıp bağlar.
    - >-
      Moped ve motosiklet sürücüsü kaskında siperlik yoksa koruma gözlüğü, motosiklet sürücüsü ve yolcusu ayrıca
      eldiven takar (üç tekerlekli yük motosikletleri ile çerçeve veya karoserle korunanlar hariç).
    - >-
      Otomobil, kamyonet ve kamyonda 150 cm'den kısa ve 36 kg'dan hafif çocuk, kilosuna uygun çocuk koltuğuyla
      taşınır; 135 cm'den uzunsa önde oturmamak şartıyla kemer yeterlidir, geriye dönük koltuk ise hava yastığı açık
      ön koltuğa konamaz.
    - Takside çocuk koltuğu yoksa çocuk arkada oturur.
    - Minibüs ve otobüs yolcuları kemer için uyarılır.
    - İşlem yapılan araç, koruyucu donanım takılmadan yola devam edemez.

"151":
  title: Yol üzeri park yerleri ve park ücreti
  summary: >-
    Maddeye göre yol üzerindeki park yerlerinde yalnızca yoldan sorumlu kuruluş ücret alabilir ve bu yerler kiraya
    verilemez.
  points:
    - >-
      Park yerleri yerleşim yerinde ceplerde, dışında banketin ötesinde açılır; komisyon kararıyla geniş kaldırımlarda
      da işaretli park yeri ayrılabilir.
    - >-
      Park veya durak yeri ayırmak için taşıt yoluna taş, direk, zincir gibi standart dışı engeller konamaz; koyana
      [KTK m. 14](/legislation/2918/14) uygulanır.
  notice: >-
    Kanuna göre park ücretini yetkili idarenin yanında, onun işletme izni verdiği kişi ve şirketler de alabilir.
    Yetkisiz ücret alan veya almaya kalkışan altı aydan iki yıla kadar hapis ve adli para cezasıyla cezalandırılır
    ([KTK m. 79](/legislation/2918/79)).

"152":
  title: Kazaya karışanların yükümlülükleri
  summary: >-
    Kazaya karışan hemen durur, uyarı işaretlerini koyar ve kazayı yetkililere bildirir. Yalnızca maddi hasar varsa ve
    bütün sürücüler anlaşırsa tutanağı birlikte imzalayıp ayrılabilirler.
  points:
    - >-
      Trafik ve güvenlik etkilenmiyorsa izler ve araçların yeri değiştirilmez. İstenirse kimlik, belge ve sigorta
      bilgileri verilir.
    - Yaralıya yardım dışında olay yerinden izinsiz ayrılınmaz.
    - Başında kimse olmayan araca veya mala zarar veren, sahibini bulamazsa not bırakır ve yetkililere haber verir.
    - Anlaşan sürücüler olanak varsa fotoğraf çekip araçları kenara alır; sonradan görevlilerden tutanak isteyemezler.
    - >-
      Kaza tek araçlıysa, sürücü belgesi yok veya yetersizse, trafik sigortası yoksa ya da alkol veya uyuşturucu
      şüphesi varsa tutanağı kolluk düzenler.
    - >-
      Kamu aracının karıştığı (Sağlık Bakanlığının ambulans ve acil sağlık araçları hariç) ve kamu malının veya üçüncü
      kişinin eşyasının zarar gördüğü kazalarda da kolluk çağrılır.

"153":
  title: Kazada yardım ve bildirim yükümlülüğü
  summary: >-
    Kazaya karışanlar ve oradan geçenler ilk yardım önlemlerini alır, zabıtaya veya sağlık kuruluşuna haber verir,
    yetkililer isterse yaralıyı en yakın sağlık kuruluşuna götürür.
  points:
    - Yerleşim yeri dışındaki akaryakıt istasyonları kullanıma hazır sağlık malzemesi bulundurur.
    - >-
      Tamirhane, servis ve otopark sorumluları, kaza geçirdiği belli olan veya suç izi taşıyan aracı gecikmeden
      zabıtaya bildirir ve deftere yazar.

"154":
  title: Trafik kazalarına el konulması
  summary: >-
    Kazanın adli yönüyle yerel genel zabıta ilgilenir, kaza tespit tutanağını ise trafik polisi veya jandarması
    düzenler.
  points:
    - Trafik zabıtası gelemiyorsa tutanağı yerel zabıta tutar.
    - Kapanan yol, izler ve deliller işaretlenip saptandıktan sonra trafiğe açılabilir.
    - >-
      Ölümlü veya ölümle sonuçlanabilecek kazada güvenlik etkileniyor, başka geçit yok ve savcı gecikecekse, durum
      tutanağa geçirilerek yol açılır.

"155":
  title: Kazaya el koyanların görevleri
  summary: >-
    Kazaya el koyan görevliler yeni bir tehlike doğmasını önler, yaralılara ilk yardım yapılmasını ve hastaneye
    gönderilmelerini sağlar, yolu açar ve kaza tespit tutanağını düzenler.
  points:
    - >-
      Araçları ve içindeki eşyayı korurlar; araç, sahibinin veya yakınının izni ya da zorunlu hâlde tutanak olmadan
      aranamaz.
    - Sahibi ölmüş veya ilgilenemeyecek durumdaysa araç ve eşya tutanakla koruma altına alınır.

"156":
  title: Kaza tespit tutanağı ve istatistikler
  summary: >-
    Kaza tespit tutanağı olay yerini, delilleri, sürücüleri, ölü ve yaralıları, hasarı ve zamanı gösterir; kroki
    içerir ve taraflara da verilir.
  points:
    - Görevliler kusur oranı yazmaz, yalnızca kimin hangi kuralı çiğnediğini belirtir.
    - En az iki görevli düzenler; hafif yaralanmalı veya hasarlı kazada tek görevlinin raporu yeterlidir.
    - Ölümlü veya yaralanmalı kazada taraflar ayrılmış olsa da tutanak tutulur.
    - >-
      Araçların kaldırıldığı maddi hasarlı kazada ise kural olarak tutulmaz, hasar tespiti için sigortaya veya
      mahkemeye gidilir.
    - >-
      Güvenliği etkileyen veya yolu kapatan araçlar izler işaretlenerek kenara çekilmişse ya da çok araçlı kazada
      araçlardan biri yerindeyse ve izler kazayı doğruluyorsa tutanak yine düzenlenir.

"157":
  title: Asli kusur sayılan hâller
  summary: >-
    Kırmızı ışıkta geçmek, arkadan çarpmak ve geçiş önceliğine uymamak gibi hareketler, sürücüyü kazada asli kusurlu
    yapar.
  points:
    - >-
      Dur işaretinde geçen, girilmez yola ya da bölünmüş veya ikiden fazla şeritli yolda karşı yöne giren ve yasak
      yerde sollayan sürücü asli kusurludur.
    - >-
      Hatalı dönüş ve manevra, şeride tecavüz, kavşakta veya dar yolda önceliğe uymama, yerleşim yeri dışında yolda
      gereksiz ya da önlemsiz durma ve kurala uygun park etmiş araca çarpma da asli kusurdur.
    - >-
      Başkasının yarattığı tehlikeden kaçınmak için kuralı çiğnemek zorunda kalan ve her önleme rağmen kaza yapan
      sürücü asli kusurlu sayılmaz.
    - Kusur; kurallara, iz ve delillere, taraf ve tanık ifadelerine bakılarak belirlenir.

"158":
  title: Kaza inceleme görevlileri ve bilirkişiler
  summary: >-
    Trafik zabıtası ile genel zabıtanın trafik eğitimi almış personeli kazayı inceleyip tespit tutanağı
    düzenleyebilir; jandarma da bunun için kurs açar.
  points:
    - Trafik birimlerinde çalışan personel, usulüne göre görevlendirilirse kazalarda bilirkişilik yapar.

"159":
  title: Hukuki sorumluluk ve sigorta
  summary: >-
    Kazadan doğan sorumluluk ve araç sigortası için [KTK m. 85](/legislation/2918/85) ve onu izleyen, 111. maddeye
    kadarki hükümlere gönderme yapar.
  points:
    - >-
      Bu hükümler işleteni ve bağlı olduğu teşebbüs sahibini kapsar. Madde, garanti sigortası hesabı yönetmeliğini de
      anar.
    - Araçları meslek veya ticaret gereği elinde bulunduran işletmelerin tutacağı defterin örneği Ek-39'dadır.

"160":
  title: Yaptırımlara itiraz ve görevli mahkeme
  summary: >-
    Trafik yaptırımlarına itiraz Kabahatler Kanunu'na göre yapılır; süre ve başvuru yeri [Kabahatler Kanunu m.
    27](/legislation/5326/27) hükmündedir.
  points:
    - >-
      Trafik görevlilerinin ve tescil kuruluşlarının yetkili kılındığı durumlar dışında, sürücü belgesini geri alma ve
      iptal kararını sulh ceza hâkimliği verir.
    - >-
      Trafik Kanunu'na göre görülen davalar başka kanunlara göre görülenlerle birleştirilemez; askerlerin trafik
      suçlarına da kural olarak aynı mahkemeler bakar.

"161":
  title: Ceza tutanağını kimler düzenler
  summary: >-
    Trafik ihlallerinde tutanağı trafik polisi, yetkili diğer emniyet personeli ve yetkilendirilmiş jandarma personeli
    düzenler.
  points:
    - >-
      Karayolları Genel Müdürlüğü personeli Kanunun 13, 14, 16, 17, 18, 47/1-a ve 65. maddeleri, Ulaştırma Bakanlığı
      personeli ise 35 ve 65. maddeleri için ceza yazabilir.
    - >-
      İki tür tutanak vardır: idari para cezası karar tutanağı ve mülki amire sevk tutanağı.
    - Ayrıntılar ceza tutanaklarına ilişkin ayrı yönetmeliktedir.
  notice: >-
    Maddenin gönderme yaptığı 7. ve 8. maddeler 4 Kasım 2025'te yürürlükten kaldırılmıştır. Tutanak düzenleme
    yetkisinin dayanağı [KTK m. 114](/legislation/2918/114) hükmüdür. Kanuna göre Karayolları Genel Müdürlüğü, denetim
    istasyonlarında takograf ve sürüş süresi ihlallerine de ceza yazar ([KTK m. 7](/legislation/2918/7)).

"162":
  title: Tutanak düzenleyenlerin yükümlülükleri
  summary: >-
    Görevli, tutanağı ilgiliye imzalatıp bir nüshasını verir ve bu, tebliğ yerine geçer. İmzadan kaçınan için "imza
    etmedi" notu düşülür.
  points:
    - >-
      Görevli, tutanağa biriminin adını ve kaşesini koyar; maddeye göre kendi adını, unvanını ve sicil numarasını
      yazıp imzalar.
    - Olaya birden çok görevli el koymuşsa mülki amire sevk tutanağını en az ikisi imzalar.
    - Kesinleşen ceza, tahsil için Maliyenin belirlediği birime gönderilir.
  notice: >-
    27 Şubat 2026'dan beri tutanaklara görevlinin açık kimliği yerine personel tanıtım numarası yazılır
    ([KTK m. 114](/legislation/2918/114)). Görevlinin adının yazılmaması artık tek başına bir eksiklik değildir.

"163":
  title: Diplomatik muafiyeti olanlara tutanak
  summary: >-
    Diplomatik muafiyeti olan yabancıların trafik ihlallerinde görevlilerin ne yapacağını İçişleri Bakanlığı
    belirleyip valiliklere bildirir. Bunda uluslararası anlaşmalar ve diğer ülkelerin uygulamaları gözetilir.

"164":
  title: Para cezalarının ödenme şekli
  summary: >-
    Trafik cezası vergi dairelerine, Maliyenin muhasebe birimlerine, yetkili bankalara ve PTT'ye ödenebilir; kredi
    kartı da kullanılabilir.
  points:
    - Banka veya postayla ödemede paranın yatırıldığı ya da postaya verildiği gün ödeme günü sayılır.

"165":
  title: Para cezalarının ödenme süresi
  summary: >-
    Ceza, tebliğden itibaren bir ay içinde ödenir. Erken ödemede dörtte bir indirim yapılır; madde bunun için 15 gün
    yazsa da geçerli süre bir aydır.
  points:
    - >-
      Ödeme gecikirse her ay için yüzde 5 faiz işler, ay kesri tam ay sayılır ve bulunan tutar cezanın iki katını
      geçemez.
    - >-
      Maddi durumu elverişsiz olan bir ay içinde vergi dairesine başvurursa ceza, ilki peşin olmak üzere bir yılda
      dört eşit taksite bölünebilir; bir taksit aksarsa kalanın tamamı istenir.
    - Kesinleşip ödenmeyen ceza 6183 sayılı Kanun'a göre tahsil edilir.
  notice: >-
    Maddedeki 15 günlük indirim süresi eskimiştir. Kanuna göre ödeme süresi içinde, yani tebliğden itibaren bir ay
    içinde ödenen cezada yüzde 25 indirim yapılır ve ödemek itiraz hakkını ortadan kaldırmaz
    ([Kabahatler Kanunu m. 17](/legislation/5326/17), [KTK m. 115](/legislation/2918/115)). İtiraz süresi ise yine
    15 gündür ([Kabahatler Kanunu m. 27](/legislation/5326/27)).

"166":
  title: Plakaya ceza yazılması
  summary: >-
    Yasak yere veya trafiği engelleyecek biçimde park eden araçlara ve kural ihlali saptanıp sürücüsü belirlenemeyen
    araçlara ceza plaka üzerinden yazılır.
  points:
    - >-
      Madde; ayırım işareti, takograf, ehliyetsiz sürme ve sürüş süresi ihlallerinde, sürücü aracın sahibi değilse
      sahibine de aynı tutarda ceza öngörür.
    - >-
      Tutanağı trafik zabıtası, onun olmadığı veya yetmediği yerde polis, polis bölgesi dışında da trafik eğitimli
      jandarma düzenler.
    - >-
      Karayolları Genel Müdürlüğü personeli yalnızca sayılan maddelerden ceza yazar, diğer ihlalleri trafik kuruluşuna
      bildirir.
  notice: >-
    Sahibine "aynı tutarda ceza" kuralı Kanunla artık örtüşmez. Takograf ve sürüş süresi ihlallerinde sorumluluğunu
    yerine getirmeyen işletene iki kat ceza verilir ([KTK m. 31](/legislation/2918/31),
    [KTK m. 49](/legislation/2918/49)); ehliyetsiz sürmeye izin veren işletenin cezası ayrıca belirlenmiştir
    ([KTK m. 36](/legislation/2918/36)). Kiralık araçta kayıtlardan saptanan ve tebligata uygun adresi olan kiracı
    varsa ceza onun adına düzenlenir ([KTK m. 116](/legislation/2918/116)).

"167":
  title: Ceza puanı ve sürücü belgesinin geri alınması
  summary: >-
    Ceza puanları ihlal gününden geriye doğru bir yıl için toplanır. 100 puanda belge ilk kez iki ay geri alınır ve
    eğitim şartı aranır.
  points:
    - Ceza alan sürücüye Ek-35'teki cetvele göre puan yazılır.
    - >-
      İkinci kez 100 puanda belge dört ay geri alınır, psikoteknik değerlendirme ve psikiyatri muayenesi istenir.
      Üçüncüde sürücü sulh ceza hâkimliğine sevk edilir.
    - >-
      100'e ulaşıldığı gün artan puanlar sonraki hesaba taşınmaz, o günden geri alma işlemine kadar alınan yeni
      puanlar ise sayılır.
    - Ölümlü kazaya asli kusuruyla yol açanın belgesini mahkeme bir yıl geri alır.
    - Belgesi geri alınmışken araç sürene {{amount:36/3-b}} ceza verilir.
  notice: >-
    Madde 100 puanın "aşılmasından" söz eder; Kanuna göre 100 puanı doldurmak yeterlidir, yani tam 100 puanda da
    belge geri alınır. Bir yılda üçüncü kez dolduranın belgesi süresiz iptal edilir
    ([KTK m. 118](/legislation/2918/118)).

"168":
  title: Mahkûmiyet nedeniyle sürücü belgesinin geri alınması
  summary: >-
    Mahkemenin veya savcılığın verdiği geçici geri alma kararı, hapis cezası varsa onun infazından sonra uygulanır;
    işlem ilgiliye tebliğle başlar ve kayıtlara şerh düşülür.
  points:
    - >-
      Belgeyi aldıktan sonra maddede sayılan uyuşturucu, kaçakçılık veya silah suçlarından hüküm giyenin belgesi, bu
      kayıt adli sicilden silinene kadar geri alınır.

"169":
  title: Trafik eğitiminin denetimi
  summary: >-
    Öğretim kurumları dışındaki kişi ve kuruluşların trafik eğitimi çalışmalarının konusunu ve kapsamını Emniyet
    Genel Müdürlüğü ile Karayolları Genel Müdürlüğü belirler ve denetler. Eşgüdümü Emniyet Genel Müdürlüğü sağlar.

"170":
  title: Karayolu trafik günü ve haftası
  summary: >-
    Mayıs ayının ilk cumartesisi Karayolu Trafik Güvenliği Günü, onu izleyen hafta Karayolu Trafik Haftası'dır.
    Amaç, trafik eğitiminin önemini vurgulamak ve kurumların bu eğitime katkısını artırmaktır.

"171":
  title: Sürücü kursları
  summary: >-
    Sürücü yetiştirme, sınav sonunda sertifika verme ve kurslardaki trafik eğitimi bu Yönetmelikte değil, Millî
    Eğitim Bakanlığının sürücü kursu yönetmeliğinde düzenlenir.

"172":
  title: Çocuk trafik eğitim parkları
  summary: >-
    İl özel idareleri ve belediyeler, okul öncesi ve ilköğretim çağındaki çocuklar trafik kurallarını öğrensin diye
    ücretsiz eğitim parkları yapar.
  points:
    - Belediyeler özel kişi ve kuruluşlara da böyle park yapma izni verir; esasları Millî Eğitim Bakanlığı belirler.

"173":
  title: Olağanüstü hâl ve savaşta trafik
  summary: >-
    Olağanüstü hâlde ve savaşta askerî trafiğe ayrılacak yolları Genelkurmay Başkanlığı belirler; bu yollarda trafiği
    askerler yönetir ve denetler.
  points:
    - >-
      Askerî yönetimdeki yolda siviller askerlerin, sivil yönetimdeki yolda askerler trafik görevlilerinin talimatına
      uyar; kesişme yerlerinde zabıta askerî görevlilerin isteğini yerine getirir.
    - Bu düzen tatbikatlarda denenebilir.

"174":
  title: Terk edilen, hasarlı veya uzun süre park eden araçlar
  summary: >-
    Yolu kullananları uzun süre etkileyecek biçimde park edilmiş, terk edilmiş veya hasarlı aracı trafik zabıtası
    tutanakla kaldırıp trafikten men edebilir; araç otoparkta korunur.
  points:
    - >-
      Men sırasında sahibine, altı ay içinde teslim alınmayan aracın Hazinece satılacağını söyleyen [KTK ek m.
      14](/legislation/2918/ek-14) yazılı olarak bildirilir.
    - >-
      Aracın belgeleri men veya buluntu tarihinden itibaren dört ay içinde defterdarlığa ya da mal müdürlüğüne
      gönderilir; sahibi sonradan başvurursa bu, satıştan önce oraya iletilir.
    - Yabancı plakalı araçlarda gerekirse gümrük mevzuatı uygulanır.

"176":
  title: Basılı kâğıt ve plakaların basımı ve dağıtımı
  summary: >-
    Plakaları ve trafik işlemlerinde kullanılan basılı kâğıtları Türkiye Şoförler ve Otomobilciler Federasyonu basar
    ve dağıtır; fiyatlarını ilgili bakanlıklarla birlikte belirler.
  points:
    - >-
      Maddeye göre tescil belgesi gibi değerli kâğıtları Maliye Bakanlığı, sürücü belgelerini Emniyet Genel Müdürlüğü
      bastırır.
    - >-
      Federasyon net gelirin yüzde 60'ını her yıl şubat sonuna kadar, emniyet hizmetlerinde kullanılmak üzere İçişleri
      Bakanlığının hesabına yatırır.

"177":
  title: Trafiğe çıkışta kısıtlama ve yasaklar
  summary: >-
    İçişleri Bakanlığı, trafiğin ve yol yapısının büyük ölçüde etkilendiği yollarda yurt içi ve uluslararası
    taşımaları kısıtlayabilir veya yasaklayabilir.
  points:
    - >-
      Bunun için inceleme yapılması, ilgili kurumların görüşünün alınması, yerin ve zamanın belirlenmesi ve kararın
      duyurulması gerekir.
    - Uluslararası anlaşmalar saklıdır.

"178":
  title: Okul geçidi görevlisi
  summary: >-
    Okul geçidi görevlisi, öğrencilerin geçişi için araçları durdurabilir ve sürücüler buna uymak zorundadır.
  points:
    - Uymayan aracın plakasını, ihlali, yeri ve zamanı tutanağa yazar ve en geç üç iş gününde trafik birimine verir.
    - >-
      İstekli öğretmenler, veliler ve 12 yaşını doldurmuş öğrenciler, seçilip trafik zabıtasından eğitim ve belge
      aldıktan sonra ücretsiz olarak okul geçidi görevlisi olabilir.
    - >-
      Görevli yalnızca kendisine verilen yerde çalışır; yansıtıcılı yelek ve şapka giyer, DUR ve GEÇ yazılı işaret
      çubuğu taşır.

"179":
  title: Ekler
  summary: >-
    Yönetmeliğe bağlı ekler onun bir parçasıdır; maddelerle aynı şekilde uygulanır.

"180":
  title: Kaldırılan hükümler
  summary: >-
    16 Haziran 1985'te yayımlanan önceki Karayolları Trafik Yönetmeliği, bütün ek ve değişiklikleriyle birlikte
    kaldırılmıştır.

"ek-1":
  title: Hız sınırlayıcıların takılması
  summary: >-
    Avrupa Birliği mevzuatına uyum kapsamında, Türkiye'de tescilli araçlara hız sınırlayıcının nasıl takılacağını
    İçişleri Bakanlığı belirler. Cihazın hangi araçlarda zorunlu olduğu [KTY m. 99](/legislation/kty/99) hükmünde
    gösterilmiştir.

"ek-2":
  title: Belediyelerin kurduğu elektronik denetim sistemleri
  summary: >-
    Belediyenin kendi bütçesiyle kurduğu elektronik sistemleri Emniyet ihlal tespitinde kullanırsa, bu tespitlerle
    yazılan cezaların yüzde 30'u belediyeye hizmet bedeli olarak ödenir.
  points:
    - Ödeme izleyen ayın sonuna kadar Emniyet bütçesinden yapılır.
    - Sistemlerin teknik özelliklerini ve kurulacağı yerleri Maliye ve İçişleri bakanlıkları birlikte belirler.
  notice: >-
    Kanun, tamamı belediyeye ait şirketlerin kurduğu sistemleri de kapsar. Hasılat paylaşımıyla kurdurulan
    sistemlerde pay, yatırım maliyeti karşılandıktan sonra yüzde 15'e iner
    ([KTK ek m. 16](/legislation/2918/ek-16)).

"ek-3":
  title: Aday sürücülük
  summary: >-
    İlk kez veya iptalden sonra yeniden belge alanlar iki yıl aday sürücü sayılır.
  points:
    - >-
      Maddeye göre bu sürede 75 ceza puanını aşan, 0,20 promilin üzerinde alkolle araç süren veya belgesi alkol,
      uyuşturucu ya da puan nedeniyle geri alınan adayın belgesi iptal edilir.
    - >-
      Kırmızı ışık, hız, dönüşte yol verme, yayaya yol verme veya koruyucu donanım kurallarından birini üç kez
      çiğnemek de iptal nedeni olarak sayılır.
    - >-
      Yeniden belge için psikoteknik değerlendirme ile psikiyatri muayenesinden geçmek, varsa geri alma süresini
      beklemek, kursa gidip sınavları kazanmak gerekir.
  notice: >-
    Bu liste eskimiştir; 31 Temmuz 2026'dan beri iptal nedenlerini Kanun sayar
    ([KTK ek m. 17](/legislation/2918/ek-17)). Belgenin geçici olarak geri alınmasını gerektiren herhangi bir ihlal,
    75 puanın aşılması, 0,20 promilin üzerinde alkol veya Kanunun 53/2, 74 ve 78. maddelerinden birinin üç kez
    ihlali iptale yol açar. Üç hız ihlali artık tek başına neden değildir; üçüncü kırmızı ışık ihlali ise bir yıl
    içinde olursa geri almayı, dolayısıyla iptali gerektirir. Kursa yeniden başlamak için trafik cezalarının tamamı
    da ödenmiş olmalıdır.

"ek-4":
  title: Araç takip sistemi, kamera ve acil durum butonu
  summary: >-
    Taksi ve taksi dolmuşlar için öngörülen araç takip sistemi ile acil durum butonunu, UKOME veya il trafik komisyonu
    belediye mevzuatına göre çalışan diğer taşıtlarda da zorunlu kılabilir.
  points:
    - İçişleri Bakanlığı ülke geneli için karar alabilir.
    - >-
      Takip sistemi, kamera, kayıt cihazı ve butonun montaj belgesi tescil kaydına işlenir, bir örneği denetimde
      gösterilmek üzere araçta tutulur.
    - Cihazların çalışıp çalışmadığı belirli aralıklarla kontrol edilir.
    - >-
      Zorunluluğun başlayacağı tarihler [Geçici 12. maddededir](/legislation/kty/gecici-12) ve Aralık 2026'da
      ertelenmiştir.

"gecici-3":
  title: Öğrenim şartında geçiş süresi
  summary: >-
    A1, A2, B, C, D ve E sınıfı belge için getirilen ortaokul veya sekiz yıllık temel eğitim şartını 31 Aralık 1999'a
    kadar ertelemiş, ilkokul mezuniyetini yeterli saymıştır.
  points:
    - Bu süre dolmuştur; bugün [KTK m. 41](/legislation/2918/41) en az ilkokul düzeyinde eğitim arar.

"gecici-4":
  title: Çocukların ön koltukta taşınmasına ilişkin geçici yasak
  summary: >-
    Çocuk bağlama sistemi kuralları yürürlüğe girene kadar 10 yaşından küçüklerin ön koltukta taşınmasını
    yasaklamıştır.
  points:
    - >-
      Bu kurallar 1 Haziran 2010'da yürürlüğe girdiğinden bugün [KTY m. 150](/legislation/kty/150) hükmündeki boy ve
      kilo ölçüleri uygulanır.

"gecici-7":
  title: Mevcut otopark ve çekicilere uyum süresi
  summary: >-
    Bu madde yayımlanmadan önce yetki almış otoparklara ve çekici sahip ve şoförlerine,
    [KTY m. 122](/legislation/kty/122) şartlarını sağlamaları için altı ay süre tanımıştır. Bu sürede uyum
    sağlamayanların yetkisi iptal edilir.

"gecici-8":
  title: Uluslararası sürücü belgesinde geçiş
  summary: >-
    İçişleri Bakanlığı uluslararası sürücü belgesi vermek için yetkilendirme yapana kadar
    [KTY m. 80](/legislation/kty/80) eski hâliyle uygulanır. Eski hükme göre belgeyi Türkiye Turing ve Otomobil
    Kurumu bir yıllığına verir.

"gecici-10":
  title: Eski tip sürücü belgelerinin değiştirilmesi
  summary: >-
    1 Ocak 2016'dan önce verilen sürücü belgesi, süresinde değiştirilmezse geçersiz olur. Sahibi harcı ve tam değerli
    kâğıt bedelini ödeyerek yenisini alabilir.
  points:
    - >-
      Madde, eski belgelerin yeni sınıflardaki karşılığını gösterir; örneğin eski B sınıfı M, B1, B, D1 ve F'yi, eski
      A2 ise M, A1, A2, A ve B1'i karşılar.
    - Değişim için İçişleri Bakanlığınca uzatılabilen beş yıllık süre tanınmıştır.
    - Sağlık ve adli sicil şartları aranır, süresinde başvurandan harç alınmaz, yalnızca indirimli bedel alınır.
    - Belgesi geri alınmış olanlar ile mücbir sebeple gecikenler harç ödemez.

"gecici-11":
  title: Önceden çalınan veya kaybolan plakalar
  summary: >-
    Bu madde yürürlüğe girmeden önce en az bir plakası çalınmış veya iki plakası da kaybolmuş araçların plaka
    numarası, sahibine tebligattan sonra 15 gün içinde değiştirilir.
  points:
    - Sahibi bu sürede plakaları bulduğunu yazılı olarak bildirirse çalıntı veya kayıp şerhi kaldırılır.

"gecici-12":
  title: Kamera ve takip sistemi için geçiş takvimi
  summary: >-
    Araç takip sistemi, kamera, kayıt cihazı ve acil durum butonu zorunluluğu Aralık 2026'da ertelendi. Taranmış
    metinden okunan yeni takvim, model yılına göre 2028 ile 2032 arasına yayılıyor.
  points:
    - Kapsamdaki taşıtlardan 1 Ocak 2028'den sonra ilk kez tescil edilenlerde ilk tescilde aranır.
    - 2025-2027 modellerde 1 Ocak 2028'den sonraki ilk muayeneye kadar aranmaz.
    - 2022-2024 modellerde bu tarih 1 Ocak 2029, 2018-2021 modellerde 1 Ocak 2030'dur.
    - 2014-2017 modellerde 1 Ocak 2031, 2013 ve daha eski modellerde 1 Ocak 2032'dir.
  notice: >-
    Metindeki tarihler eskidir. Özettekiler taranmış Gazete sayfasından okundu; ikinci bir kaynakla doğrulanmadı.

"gecici-13":
  title: Okul servislerindeki kameralar için geçiş süresi
  summary: >-
    18 Şubat 2025 ile 1 Ekim 2025 arasında okul servisi olarak tescil edilen ve önceki standarda uygun kamera ile
    kayıt cihazı taşıyan araçlara ek süre tanır.
  points:
    - Bunlarda 18 Şubat 2025'te gelen yeni teknik şartlar, 31 Aralık 2027'den sonraki ilk muayeneye kadar aranmaz.
    - Genel geçiş takvimi [Geçici 12. maddededir](/legislation/kty/gecici-12) ve Aralık 2026'da ertelenmiştir.

"181":
  title: Yürürlük
  summary: >-
    Yönetmelik, Resmî Gazete'de yayımlandığı 18 Temmuz 1997'de yürürlüğe girmiştir.

"182":
  title: Yürütme
  summary: >-
    Yönetmeliği İçişleri Bakanı ile çevre ve ulaştırma işlerinden sorumlu bakanlar birlikte yürütür.

"cetvel-1":
  title: Araçlarda bulundurulması zorunlu teçhizat
  summary: >-
    Her araç türünde bulunması gereken yangın söndürücü, reflektör, kriko gibi teçhizatı sayar.
  points:
    - >-
      Otomobilde en az 1 kg'lık kuru tozlu yangın söndürücü, iki reflektör, kriko, bijon anahtarı, yedek ampuller,
      pense, tornavida, el feneri, çekme halatı ve karlı günler için bir çift zincir bulunur.
    - Şehirler arası yolculukta stepne ya da patlamaz lastik gibi onun yerini tutan bir sistem de gerekir.
    - Kamyon, çekici ve otobüslerde daha büyük söndürücü, takoz, engel işareti, takograf ve hız sınırlayıcı aranır.
    - >-
      Takside taksimetre, takip sistemi ve acil durum butonu; taksi, dolmuş ve ticari yolcu taşıtlarında kamera
      aranır. Takip sistemi, kamera ve buton için [geçiş takvimi](/legislation/kty/gecici-12) 2028'de başlar.
    - Bisiklette far, arka lamba veya reflektör, iki ayrı fren ve zil olmalıdır.
    - >-
      Bisiklet, moped ve motosiklette kask, motosiklette eldiven, gece ise bunlarda ve elektrikli skuterde yansıtıcılı
      giysi gerekir.
    - Cetvel ayrıca kemer ve çocuk koltuğu standartlarını, taksi, dolmuş ve okul taşıtı işaretlerini gösterir.

"cetvel-2":
  title: İsteğe bağlı teçhizat
  summary: >-
    Araçta zorunlu olmadığı hâlde bulundurulabilecek donanımı ve şartlarını sayar.
  points:
    - >-
      Bunlar bayrak gönderi, özel levha, işletme adı ve logosu, sis ve geri vites lambası, rüzgârlık, projektör ve
      şasi numarasının işlendiği koruma sistemidir.
    - >-
      Logo ve yazılar camlara, tekerleklere, öne ve arkaya konamaz; otobüs ve minibüsün önüne ve arkasına kısa unvan
      yazılabilir.
    - Taksilere zırhlı ara bölme, ışıklı acil durum uyarısı ve acil çağrı sistemi takılabilir.
    - Ticari minibüs ve otobüslerde yolculara özel ekran, şoförün izleyememesi ve yönetememesi şartıyla bulunabilir.

"cetvel-4":
  title: Psikoteknik değerlendirme ve psikiyatri muayenesi esasları
  summary: >-
    Psikoteknik değerlendirmeyi, il sağlık müdürlüğünden ruhsatlı bir merkezde psikolog yapar ve değerlendirme en az
    bir saat sürer.
  points:
    - >-
      Bilgisayarlı testlerle dikkat, muhakeme, hız ve mesafe algısı, görüş alanı, görsel süreklilik ve bellek, tepki
      hızı ve koordinasyon ölçülür; kişilik ve öfke testleri de uygulanır.
    - >-
      Psikiyatri uzmanı bu raporu kendi muayenesiyle birlikte değerlendirip belgenin geri verilmesinde sakınca olup
      olmadığını yazar.
    - Asgari ücreti Sağlık Bakanlığı her aralık ayında açıklar; merkez bunun en çok yüzde 30 fazlasını alabilir.
    - >-
      Merkezler yılda en az iki kez denetlenir, gezici hizmet veremez, raporları on yıl saklar; gerçeğe aykırı rapor
      düzenleyenin ruhsatı iptal edilir.
