"1":
  title: Amaç
  summary: >-
    Araç muayenesinin etkili ve doğru yapılmasını, böylece araçların trafikte güvenli olmasını amaçlar.

"2":
  title: Kapsam
  summary: >-
    Muayenenin nasıl yapılacağını ve istasyonların açılmasını, donanımını, personelini, işletilmesini ve denetimini
    kapsar.

"3":
  title: Dayanak
  summary: >-
    Yönetmelik; Karayolları Trafik Kanununa, 1 sayılı Cumhurbaşkanlığı Kararnamesine ve 655 sayılı Kanun Hükmünde
    Kararnameye dayanır.

"4":
  title: Tanımlar
  summary: >-
    Muayene ve istasyon türlerini, istasyon personelini ve işletme belgelerini tanımlar.
  points:
    - >-
      Periyodik muayene, süresi gelince yapılandır. Muayene tekrarı, geçemeyen aracın tanınan sürede yeniden girdiği
      muayenedir.
    - Özel muayene, tadilat gören araca ve kazadan sonra kolluğun gerekli gördüğü araca yapılır.
    - Kusurlar tablosu, Bakanlığın kusurları ve derecelerini gösterdiği listedir.
    - İstasyonlar sabit, seyyar, seyyar traktör ve motosiklet istasyonu olarak ayrılır.
    - İşletici, ihaleyi kazanıp Bakanlıktan yetki alan; alt işletici ise onun yetki devrettiği kişidir.

"5":
  title: Araçların muayeneleri
  summary: >-
    Muayene, Ulaştırma ve Altyapı Bakanlığının veya yetkili işletici ve alt işleticilerin istasyonlarında yapılır.

"6":
  title: İşletme şartları
  summary: >-
    İstasyonların çalışma kurallarını koyar. Muayeneden kalan araç, bir ay içinde bir kez ve dilediği istasyonda
    ücretsiz olarak yeniden muayeneye girer.
  points:
    - Muayenenin veya tekrar süresinin son günü pazara ya da resmî tatile gelirse süre ilk iş gününe uzar.
    - Sabit istasyona kapanıştan en geç otuz dakika önce gelen her araca sıra verilir ve muayenesi o gün bitirilir.
    - Muayenede parça sökülüp takılmaz, onarım yapılmaz; araç bir servise yönlendirilemez.
    - >-
      Muayene işleminin araca verdiği hasardan ve kurala aykırı muayenenin başkalarına verdiği zarardan işletici
      sorumludur. Yetkiyi alt işleticiye devretmesi bunu değiştirmez.
    - >-
      Araç başına ortalama muayene süresi hafif araçta on beş, traktör ve motosiklette yedi, ağır araçta donanıma göre
      yirmi ila otuz dakikanın altına inemez.
    - >-
      İstasyon, açıldıktan sonra bir yıl içinde akredite olur. Cihazlar kalibrasyonlu ve çalışır olmalıdır; arızalı
      cihazı gerektiren muayene yapılmaz.
    - İstasyonda muayene ve ayrı yetkiyle egzoz ölçümü dışında iş yapılamaz; hiçbir kanal bir kişiye ayrılamaz.
    - >-
      Seyyar istasyonlar, sabit istasyonu olmayan yerlere onaylı programla gider. Bakanlık vardiya, fazla mesai veya
      tatilde çalışma isteyebilir.

"7":
  title: İşletme süresi
  summary: >-
    İstasyonlar, şartlara uyuldukça imtiyaz sözleşmesine göre yirmi yıl işletilir. Yetki bu süre dolmadan da iptal
    edilebilir.

"8":
  title: Araç muayene esasları
  summary: >-
    Kusursuz ve hafif kusurlu araç muayeneden geçer. Ağır kusurlu veya emniyetsiz bulunan araç kalır ve tekrar için
    bir ay süre alır.
  points:
    - Emniyetsiz araç, muayenesi tamamlanana kadar yolda sürülemez.
    - Hafif kusur rapora yazılır ve giderilmesi istenir, ama yeniden muayene gerekmez.
    - >-
      Tekrarda, rapordaki kusurların giderilip giderilmediğine bakılır. Araç bu arada tadilat görmüşse özel muayeneye
      girer.
    - Özel muayenede ücretin tamamı ve varsa gecikme ücreti alınır.
    - >-
      Hangi kusurun hangi gruba girdiğini Bakanlık internet sitesinde yayımlar. Aracın sınıfına ait bütün kalemler
      incelenir.
    - >-
      Yurt dışında olduğunu belgeleyen ve dönüşünden sonra bir ay içinde muayeneye gelen araçtan, dışarıda geçen süre
      için yüzde 5'lik gecikme ücreti alınmaz.

"9":
  title: Yetki verme
  summary: >-
    Muayene yetkisi ihaleyle verilir. İşletici, Bakanlığın onayıyla yetkisini alt işleticiye devredebilir, ama
    sorumluluğu sürer.
  points:
    - >-
      İşletici, sözleşmeden sonra bir ay içinde iş programını sunar; Bakanlık on beş günde cevaplar. İstasyonlar
      sözleşmedeki sürede ve sayıda açılır.
    - >-
      Alt işletici Türk vatandaşı veya Türkiye'de kurulmuş bir şirket ve faal vergi mükellefi olmalıdır. Sahip ve
      yöneticileri maddede sayılan suçlardan hükümlü olamaz.
    - Alt işleticinin hisseleri dışarıdan birine ancak Bakanlığın izniyle devredilir.
    - >-
      İstasyon önce geçici belge alır; bir yıl içinde akredite olması gerekir ve belgesi o zaman işletme yetki
      belgesine çevrilir.
    - >-
      Adres, unvan, sermaye, ortak ve temsilci değişiklikleri, sicil gazetesindeki ilandan sonra altmış gün içinde
      bildirilir.

"10":
  title: İstasyonun araç ve gereçleri
  summary: >-
    Sabit ve seyyar istasyonlarda fren, far, lastik dişi, gürültü ve gaz kaçağı ölçen cihazlar çalışır durumda
    bulunmalıdır.
  points:
    - Motosiklet istasyonunda fren, far ve lastik dişi cihazları aranır.
    - Bakanlık, ön düzen cihazını ve başka cihazları da zorunlu kılabilir.

"11":
  title: Çalıştırılacak personel
  summary: >-
    Her sabit istasyonda en az bir amir, bir amir yardımcısı ve kanal başına bir teknisyen çalışır.
  points:
    - Her vardiyaya bir amir, en çok sekiz teknisyene bir amir yardımcısı düşer.
    - >-
      Bağlı her seyyar istasyon veya motosiklet istasyonu için ayrıca bir amir yardımcısı ve en az bir teknisyen
      gerekir.
    - Amir yokken yardımcısı vekâlet eder; yokluğu aralıksız otuz günü aşarsa yenisi atanır.
    - Görevlendirmeleri Bakanlık onaylar. İşten ayrılanlar iki iş günü içinde bildirilir.
    - Bakanlık, personel hakkında disiplin işlemi yapılmasını isteyebilir.

"12":
  title: Personelde aranacak nitelikler
  summary: >-
    İstasyon personeli kural olarak eklerde sayılan bölümlerden mezun olmalı ve maddedeki suçlardan hüküm giymemiş
    olmalıdır.
  points:
    - Dört yıl amir yardımcılığı yapan da amir olabilir.
    - >-
      Başka liselerin mezunları, altı haftalık saha ve iki haftalık teori eğitiminden sonra sınavı geçerse teknisyen
      olabilir. Sayıları, ilgili bölüm mezunu her dört teknisyene bir kişiyle sınırlıdır.
    - Teknisyenin araca uygun, geçerli bir sürücü belgesi olmalıdır.
    - İşe giriş eğitimini işletici verir. Amirler ayrıca her yıl eğitim alır.

"13":
  title: Çalışma süresi
  summary: >-
    İstasyonlar günde en az 7,5, haftada en az 45 saat hizmet verir. Çalışma gün ve saatleri istasyona asılır.

"14":
  title: Muayene süresi
  summary: >-
    Hususi ve resmî otomobiller ile iki veya üç tekerlekli araçlar ilk kez üç yaşın sonunda, sonra iki yılda bir
    muayene edilir.
  points:
    - Lastik tekerlekli traktörler üç yaşın sonunda, sonra üç yılda bir muayeneye girer.
    - >-
      Ticari otomobil, kamyonet, kamyon ve otobüs gibi diğer bütün motorlu araçlar ile römorklar ilk yaşın sonunda ve
      sonra her yıl girer.
    - >-
      Süre, yeni araçta uygunluk belgesindeki tarihten; sonrasında muayenenin veya tekrarının onaylandığı günden
      sayılır.
    - >-
      Tadilat gören araç ile kazadan sonra kolluğun gerekli gördüğü araç, süresi dolmasa da özel muayeneye girer.
      Kolluk, yolda uygunsuz bulduğu aracı da istasyona gönderebilir.
    - >-
      Hususiden ticariye çevrilen otomobilin kalan süresi en çok bir yıl olur. Ticariden hususiye çevrilende süre
      değişmez.

"15":
  title: Araç muayene ücretleri
  summary: >-
    Muayene ücreti [KTK m. 35](/legislation/2918/35) uyarınca belirlenir. Tarife, istasyonda herkesin görebileceği bir
    yerde bulunur.

"16":
  title: Yetki belgesinin süresi ve ücreti
  summary: >-
    İşletici, her istasyon ve kanal için belge ücreti öder. Belge, akreditasyon bitene kadar geçerlidir.
  points:
    - Metindeki tutarlar her yıl yeniden değerleme oranında artar.
    - >-
      Bilgileri değiştiği için yenilenen belgede ücretin yüzde 25'i alınır. İşleticinin isteği dışındaki adres
      değişikliği ücretsizdir.

"17":
  title: Muayenelerin kaydı
  summary: >-
    Muayene raporu elektronik olarak düzenlenir, telefona veya e-postaya gönderilir ve e-Devlet'te görülür. İsteyene
    kâğıt nüshası da verilir.
  points:
    - Yanlış girilen kilometre, araç sahibi istasyona başvurursa incelenip düzeltilebilir.
    - >-
      Hatalı bir bulguyu istasyon amiri yalnız raporun düzenlendiği gün, Bakanlık ise sonradan da düzeltebilir.
      Bunların dışında kayıt değiştirilemez.
    - Kilometre dışındaki bilgilerin doğruluğundan işletici sorumludur.
    - >-
      Muayene kameraya alınır ve görüntüler en az altı ay saklanır. Veriler elektronik ortamda 20 yıl, kâğıt belgeler
      beş yıl tutulur.
    - >-
      Sonuçlar Bakanlığa anında aktarılır; sistem arızası iki iş gününde giderilir. Seyyar istasyonlar takip
      sistemiyle izlenir.

"18":
  title: Yola elverişlilik belgesi
  summary: >-
    Akredite olan ve Bakanlıktan izin alan istasyonlar yola elverişlilik belgesi de verebilir.
  points:
    - Ücreti, tek başına yapılırsa muayene ücretinin yarısı, başka bir muayeneyle birlikte yapılırsa dörtte biridir.

"19":
  title: Denetim ve idari yaptırımlar
  summary: >-
    İstasyonları Bakanlık denetler ve kurala uymayan işleticiye para cezası verir. Bu maddedeki cezalar araç sahibine
    değil, istasyona yazılır.
  points:
    - İşletici istenen bilgi ve belgeyi verir; denetçi isterse bitmiş bir muayeneyi ücretsiz yineler.
    - >-
      Muayenenin yapılışı, cihazlar, personel sayısı ve ücret gibi temel kuralların ihlaline [KTK m.
      35](/legislation/2918/35) uygulanır. Tekrar, takvim yılı içinde sayılır.
    - Bunların ilk ikisinde eksiği gidermek için on beşer gün tanınır; bu sürede aynı ihlale yeniden ceza yazılmaz.
    - >-
      Mahkeme önceki bir cezayı iptal ederse sonrakilerin sırası öne kayar; iptal edilmiş işletme belgesi ücretsiz
      geri verilir.
    - >-
      Kayıt, bildirim ve gizlilik gibi idari şartların ihlaline, 655 sayılı Kararnameye göre üç kademeli ayrı cezalar
      verilir. Metindeki tutarlar her yıl yeniden değerlemeyle artar.
  notice: >-
    İstasyona [KTK m. 35](/legislation/2918/35) uyarınca verilen ceza, diğer trafik cezalarından farklı olarak
    tebliğden sonra on beş gün içinde ödenir. Kararnameye göre verilen cezada süre bir aydır.

"20":
  title: Yetki belgesinin iptali
  summary: >-
    Bir yılda üçüncü kez [KTK m. 35](/legislation/2918/35) cezası alan istasyonun belgesi iptal edilir. İstasyon
    kapanmaz, Bakanlığın gözetiminde çalışır.
  points:
    - Bu dönemde giderleri işletici karşılar, gelirin tümü Hazineye gider.
    - Yeni belge, iptalden on beş iş günü sonra istenebilir.

"21":
  title: İmtiyaz sözleşmesinin feshi
  summary: >-
    İşletici, imtiyaz sözleşmesinin 19. maddesinin gereğini yapmazsa idare sözleşmeyi fesheder, teminatları gelir
    yazar ve istasyonları kendisi işletir.

"22":
  title: Bilgilerin gizliliği
  summary: >-
    İşletici, araç ve muayene verilerini Bakanlığın onayı olmadan başkasına veremez. Mahkemeler ve Bakanlığın uygun
    gördüğü kurumlar bunun dışındadır.
  points:
    - Bakanlığın işleticiye açtığı veriler paylaşılamaz.
    - Kamuoyuna yalnızca, hangi sonuçtan kaç araç çıktığı açıklanabilir.

"23":
  title: Alt düzenleyici işlemler
  summary: >-
    Ulaştırma ve Altyapı Bakanlığı, uygulamayı gösteren alt düzenlemeler çıkarabilir.

"24":
  title: Sürelerin başlangıcı ve bitişi
  summary: >-
    Belgelerdeki geçerlilik tarihleri dışında süreler işlemin ertesi günü başlar ve tatil günleri sayılmaz. Son gün
    tatilse süre ilk iş gününün mesai bitiminde dolar.

"25":
  title: Bildirim
  summary: >-
    Para cezası, belge iptali ve sözleşmenin feshi, işleticiye Tebligat Kanununa ve ilgili kurallara göre bildirilir.

"26":
  title: Yürürlükten kaldırılan yönetmelik
  summary: >-
    Aynı adı taşıyan 2004 tarihli yönetmeliği kaldırır.

"27":
  title: Atıflar
  summary: >-
    Başka düzenlemelerde ve imtiyaz sözleşmelerinde eski yönetmeliğin adı geçiyorsa bu Yönetmelik anlaşılır.

"28":
  title: Yürürlük
  summary: >-
    Yönetmelik 6 Ocak 2021'den beri yürürlüktedir.

"29":
  title: Yürütme
  summary: >-
    Yönetmeliğin uygulanmasından Ulaştırma ve Altyapı Bakanı sorumludur.

"gecici-1":
  title: Geçiş hükümleri
  summary: >-
    Muayene hizmetinin yeni ihalesi en geç 15 Ağustos 2027'de sonuçlandırılmalıdır.
  points:
    - >-
      Hazırlıklar, sözleşmenin bitiminden en az beş yıl önce başlar. İşleticinin teminatı, bitimden sonraki üç yılı da
      kapsar.
    - Muayene kanalında egzoz ölçümü yasağı, Yönetmeliğin yayımından başlayarak üç yıl ertelenmiştir.
    - İlk üç ay, muayene tekrarının aynı ildeki istasyonlarda yapılmasına devam edilebilmiştir.
