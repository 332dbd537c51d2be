"1":
  title: Amaç
  summary: >-
    Tehlikeli maddelerin kamuya açık yollarda insana, diğer canlılara ve çevreye zarar vermeden taşınmasını amaçlar.
  points:
    - >-
      Bunun için gönderenden alıcıya kadar zincirdeki her işletmenin, sürücülerin ve güvenlik danışmanlarının neyden
      sorumlu olduğunu belirler.

"2":
  title: Kapsam
  summary: >-
    Karayoluyla tehlikeli madde taşıma zincirindeki bütün işletmelere, sürücülere, güvenlik danışmanlarına ve
    danışmanlık kuruluşlarına uygulanır.
  points:
    - Türkiye'de taşıma yapan yabancı plakalı araçlar da kapsamdadır.
    - >-
      Silahlı kuvvetlerin, jandarmanın, emniyetin ve sahil güvenliğin taşımaları ile onların refakatinde, onlar adına
      yapılanlar kapsam dışıdır.
    - >-
      Savaş ve olağanüstü hâl mevzuatına veya başka ülkelerle yapılan anlaşmalara göre yürütülen taşımalar da kapsama
      girmez.

"3":
  title: Dayanak
  summary: >-
    Yönetmelik 4925 sayılı Karayolu Taşıma Kanunu'na ve Türkiye'nin taraf olduğu ADR'ye, yani tehlikeli malların
    karayoluyla uluslararası taşınması anlaşmasına dayanır.
  points:
    - Diğer dayanakları 1 sayılı Cumhurbaşkanlığı Kararnamesi ile 655 sayılı Kanun Hükmünde Kararname'dir.
  notice: >-
    Dayanak olarak artık 655 sayılı Kararnamenin 28. maddesi değil, kendisi gösteriliyor.

"4":
  title: Tanımlar
  summary: >-
    Tehlikeli madde, ADR'nin 3.2 bölümündeki Tablo A'da listelenen madde ve nesnelerdir.
  points:
    - >-
      Madde; gönderen, paketleyen, yükleyen, dolduran, taşımacı, boşaltan ve alıcı rollerini, taşıma evrakını, yazılı
      talimatı ve araç uygunluk belgelerini tanımlar.
    - >-
      TMFB işletmenin faaliyet belgesi, TMGD güvenlik danışmanı, TMGDK danışmanlık kuruluşu, SRC5 ise sürücünün eğitim
      sertifikasıdır.
    - Burada tanımlanmayan terimler için ADR'ye ve ulusal mevzuata bakılır.
  notice: >-
    Yalnızca bir tanımda, 655 sayılı Kararnamenin 28. maddesine yapılan gönderme Kararnamenin tümüne çevrildi.

"5":
  title: Genel kurallar
  summary: >-
    ADR'nin taşınmasını yasakladığı maddeler Türkiye'de karayoluyla taşınamaz; diğerleri için test edilmiş, tip onaylı
    ambalaj kullanılır ve sürücünün SRC5 belgesi olmalıdır.
  points:
    - >-
      Yüklü veya boş ama temizlenmemiş tankerler, dolum ve boşaltma dışında ya işletmenin sahasına ya da trafik
      komisyonunun veya UKOME'nin belirlediği, okul, kamu binası, alışveriş merkezi ve ibadethane gibi yerlerden 300
      metre uzaktaki alanlara park edilir.
    - Tankların ve basınçlı kapların test ve muayenesini Bakanlık veya yetkilendirdiği kuruluşlar yapar.
    - Taşımacı, taşıma evrakındaki bilgileri Bakanlığın U-ETDS sistemine bildirir.

"6":
  title: ADR Uygunluk Belgesi ve Taşıt Uygunluk Belgesi
  summary: >-
    1 m³'ten büyük sabit veya sökülebilir tankla, 3 m³'ten büyük tank-konteyner ve benzeriyle ya da Sınıf 1
    (patlayıcı) madde taşıyan araçlar her yıl uygunluk belgesi alır.
  points:
    - >-
      ADR ülkelerine gidenlerde ve yurt içinde 2015 ve sonrası modellerde ADR Uygunluk Belgesi gerekir; bu eşik bitüm
      taşıyan relay tankerlerde 2018, katı madde tanklarında 2020'dir.
    - >-
      ADR'yi tam karşılamayan daha eski araçlar, 1 Temmuz 2021'e kadar Taşıt Durum Tespit Belgesi almışlarsa Taşıt
      Uygunluk Belgesi alarak yurt içinde ve ADR dışı ülkelere taşıma yapabilir; durum tespit belgesi tek başına
      yetmez.
    - Patlayıcılar dışında ambalajlı veya dökme yük taşıyan araçlarda bu belgeler aranmaz.

"7":
  title: Faaliyet belgesi (TMFB) alma zorunluluğu
  summary: >-
    Taşımacılar her durumda, zincirdeki çoğu işletme ise yılda 20 tona ulaşınca Tehlikeli Madde Faaliyet Belgesi
    (TMFB) alır.
  points:
    - >-
      Bir takvim yılındaki 20 ton eşiği alan, gönderen, paketleyen, yükleyen, dolduran ve boşaltanlar içindir.
      Tank-konteyner veya portatif tank işletmecileri her durumda belge alır.
    - >-
      Sayılan istisnalar dışında Sınıf 1 ve Sınıf 7 maddeleriyle çalışanlarda ve Ek-4'teki Sınıf 6.2 işletmelerinde
      miktar sınırı aranmaz.
    - Her şube, depo ve şantiye için ayrı belge gerekir ve yapılan bütün faaliyetler belgede yazmalıdır.
    - Tehlikeli Yük Uygunluk Belgesi olan kıyı tesisleri TMFB almaz.
    - Belge zorunluluğu olmayan işletmeler de zincirdeki rollerinin yükümlülüklerine uyar.
    - Belgesi olup danışman tutması gerekmeyenler, personeline işe başlamadan önce ve iki yılda bir ADR eğitimi aldırır.

"8":
  title: Güvenlik danışmanlığı hizmeti alma zorunluluğu
  summary: >-
    Faaliyet belgesi olan işletmeler tehlikeli madde güvenlik danışmanından hizmet almak zorundadır.
  points:
    - >-
      Belgesinde yalnızca alıcı, tank-konteyner veya portatif tank işletmecisi ya da toplam araç kapasitesi 50 tonun
      altında taşımacı yazanlar bundan muaftır.
    - Hizmet ilk belgeden sonra 30 gün içinde başlamalı ve her belge için ayda en az 18 saat olmalıdır.
    - Danışmanın ataması Bakanlıkça sona erdirilirse 30, taraflarca sona erdirilirse 15 gün içinde yenisi atanır.

"9":
  title: Faaliyet belgesi başvurusu
  summary: >-
    İlk kez faaliyet belgesi alacak işletme e-Devlet'ten veya bulunduğu yerin bölge müdürlüğüne başvurur; e-Devlet
    altyapısı tamamlanana kadar başvuru yeri bölge müdürlüğüdür.
  points:
    - >-
      Dilekçe, başvuru formu, son altı ayda alınmış oda belgesi, faaliyet tespit raporu, imza yetkisini gösteren belge
      ve elektronik tebligat üyeliği gerekir.
    - >-
      Kamu kurumlarından ve yalnızca taşımacı veya taşımacı-boşaltan belgesi isteyen yetki belgeli firmalardan daha az
      evrak istenir.
    - Adi ortaklıkta ortaklar müteselsil sorumlu olduklarını dilekçeyle bildirir.

"10":
  title: Faaliyet tespit raporu
  summary: >-
    Faaliyet tespit raporu, işletmenin hangi tehlikeli maddeyle, ne miktarda ve hangi rolde çalıştığını ve danışman
    tutması gerekip gerekmediğini gösterir.
  points:
    - >-
      Raporu güvenlik danışmanı hazırlar, işletme yetkilisi onaylar; danışman bir kuruluşa bağlıysa o kuruluşun
      yetkilisi de onaylar.
    - İncelemeye ilişkin evrak rapora eklenir; rapor e-Devlet'te de düzenlenebilir.

"11":
  title: Faaliyet konusunun devri
  summary: >-
    Alıcı, taşımacı ve gönderen dışındaki faaliyet konuları, en az bir yıllık sözleşmeyle başka bir işletmeye
    devredilebilir; devralan bunu üçüncü kişiye devredemez.
  points:
    - Konu iki tarafın da faaliyet belgesinde yazmalı, devralan danışman şartını sağlamalıdır.
    - >-
      Yükümlülük sözleşme boyunca devralana geçer; ancak hizmet aldığı herkesle devir yapmayan işletmenin sorumluluğu
      sürer.
    - >-
      Sözleşme veya belge sona ererse konu devredenin belgesine geri eklenir ve devreden 15 gün içinde danışman
      şartını yerine getirir.

"12":
  title: Faaliyet belgesinin yenilenmesi
  summary: >-
    Faaliyet belgesi, süresinin bitmesine 90 gün kaladan itibaren bölge müdürlüğünde veya e-Devlet'te yenilenir; kalan
    süre yeni belgeye eklenir.
  points:
    - Zamanında yenilenmeyen belge geçersiz olur.
    - >-
      Bitişten sonraki 90 günde yenileme hakkı sürer ama işletme bu arada belgeli sayılmaz; bu süre de geçerse hak
      kaybedilir.
    - Faaliyet konusunu değiştirmek için kural olarak yeni tespit raporu gerekir.

"13":
  title: Faaliyet belgesinin düzenlenmesi ve süresi
  summary: >-
    Faaliyet belgesi elektronik olarak düzenlenir, beş yıl geçerlidir ve e-Devlet'ten görülür.
  points:
    - >-
      Bölge müdürlüğü başvuruyu en geç 15 günde inceler; evrak eksikse veya ücret bildirilen sürede ödenmezse başvuru
      reddedilir.
    - Adres, tür ve unvan değişiklikleri 90 gün içinde bölge müdürlüğüne bildirilir.

"14":
  title: Faaliyet belgesi ücreti
  summary: >-
    Faaliyet belgesi ücretlidir; metindeki tutar her yıl yeniden değerleme oranında arttığı için güncel ücreti
    göstermez.
  points:
    - Yenilemede ve belgeye eklenen her gönderim adresi için güncel ücretin yüzde 15'i alınır.
    - Unvan, tür, adres, vergi bilgisi ve faaliyet konusu değişiklikleri ücretsizdir.
    - Ödenen ücret, Bakanlığın kendi işleminden doğan zarar dışında geri verilmez.

"15":
  title: Faaliyet belgesinde devir yasağı, bölünme ve birleşme
  summary: >-
    Faaliyet belgesi satılamaz, devredilemez ve başkasınca kullanılamaz.
  points:
    - >-
      Ancak gerçek kişinin belgesi, isteği üzerine annesi, babası, eşi, çocuğu veya kardeşi ya da en az yüzde 25
      ortağı olduğu şirket adına düzenlenebilir; ölümünde 90 gün içinde başvurulursa mirasçılardan birine verilir.
    - >-
      Şirket bölünürse belge yeni şirketlerden yalnızca birine, birleşir veya tür değiştirirse ortaya çıkan şirkete
      düzenlenir.
    - Bu işlemlerden ücret alınmaz.

"16":
  title: Faaliyet belgesinin iptali ve faaliyete ara verme
  summary: >-
    Belgeye ihtiyacı kalmayan işletme, belgesini iptal ettirmedikçe Yönetmelikten sorumlu olmaya devam eder.
  points:
    - Kapanan, devredilen veya kapsam dışına çıktığını raporla gösteren işletmenin belgesi başvuru üzerine iptal edilir.
    - Denetimde kapandığı veya başvurusunda usulsüzlük olduğu anlaşılırsa bölge müdürlüğü kendiliğinden iptal eder.
    - >-
      İşine ara veren işletme, belgesini geçerlilik süresi içinde bir kez ve en çok bir yıl durdurtabilir. Bu süre
      belgeye eklenmez; sonunda faaliyete dönmeyenin belgesi iptal edilir.

"17":
  title: Belge işlemlerine ilişkin diğer hükümler
  summary: >-
    Bölge müdürlükleri belge işlemlerini Bakanlığın U-Net sistemi üzerinden yapar ve sunulan evrakı saklar.
  points:
    - >-
      Salgın, olağanüstü hâl, kriz ve afet dönemlerinde Bakanlık belge şartlarını, süreleri ve tarafların
      yükümlülüklerini geçici olarak değiştirebilir.

"18":
  title: Gönderenin yükümlülükleri
  summary: >-
    Gönderen, maddenin doğru sınıflandırıldığını ve taşınabileceğini belirler, taşıma evrakını eksiksiz hazırlayıp
    taşımacıya verir.
  points:
    - >-
      Yükü faaliyet belgeli bir taşımacıyla, uygunluk belgeli araçla, sertifikalı ambalaj ve muayenesi geçerli
      kaplarla yollar.
    - Etiket, levha ve turuncu plakaların doğru olmasını sağlar, karışık ambalajlama ve yükleme kurallarına uyar.
    - İthalatçı, mal ülkeye girdiği andan itibaren aynı yükümlülükleri taşır.
    - Kıyı tesisleri de giriş ve çıkışta evrakı ve işaretleri kontrol eder.

"19":
  title: Paketleyenin yükümlülükleri
  summary: >-
    Paketleyen, maddeye uygun sertifikalı ambalaj ve muayene tarihi geçmemiş basınçlı kap kullanır. ADR'nin
    paketleme talimatlarına ve karışık ambalajlama kurallarına uyar, ambalajları gerektiği gibi işaretleyip
    etiketler.

"20":
  title: Yükleyenin yükümlülükleri
  summary: >-
    Yükleyen, hasarlı veya sızdırabilecek ambalaj ve taşıma birimlerini hasar giderilmeden yükleyemez.
  points:
    - Karışık yükleme yasaklarına, gıda ve yemi ayrı tutma kurallarına ve ADR'nin yük emniyeti hükümlerine uyar.
    - Yüklediği konteynere doğru etiket, levha ve turuncu plakaları takar.
    - >-
      Yükleme sırasında çevrede ateş, açık ışık, sigara ve kıvılcım çıkaran cisme izin vermez, antistatik giysi ve
      ekipman kullandırır.

"21":
  title: Dolduranın yükümlülükleri
  summary: >-
    Dolduran, yalnızca faaliyet belgeli taşımacının, gerekiyorsa uygunluk belgesi olan ve doğru işaretlenmiş aracına
    dolum yapar.
  points:
    - >-
      Tankın muayenesini ve kodunun maddeye uygunluğunu tank plakasından kontrol eder; azami doldurma derecesine,
      bitişik bölme ve dökme yük kurallarına uyar.
    - Dolumdan sonra kapak ve valflerin sızdırmadığını, tankın dışına madde bulaşmadığını denetler.
    - Dolum sırasında ateşe, sigaraya ve kıvılcım kaynaklarına izin vermez, antistatik giysi ve ekipman kullandırır.

"22":
  title: Taşımacının yükümlülükleri
  summary: >-
    Taşımacı, yüke uygun belgeli araç ve muayenesi geçerli tank kullanır; aracı uygun SRC5 belgesi olan sürücüye
    verir.
  points:
    - >-
      Araçta uygunluk belgesini, taşıma evrakını, yazılı talimatı, koruyucu teçhizatı ve bakımlı yangın söndürücüleri
      bulundurur; etiket, levha ve turuncu plakaların doğru olmasını sağlar.
    - >-
      Sızıntı ve hasar kontrolü yapar, yükleme ve ateş güvenliği kurallarına uyar, boş ama temizlenmemiş tanklar için
      taşıma evrakını kendisi düzenler.
    - >-
      Bir ihlal görürse taşımayı başlatmaz; yolda güvenliği tehlikeye sokan bir ihlal çıkarsa giderilene kadar hemen
      durdurur.

"23":
  title: Sürücünün ve araçtaki görevlilerin yükümlülükleri
  summary: >-
    Sürücü, yüke uygun SRC5 belgesini taşıma süresince yanında; uygunluk belgesini, taşıma evrakını ve yazılı talimatı
    araçta bulundurur.
  points:
    - >-
      Koruyucu teçhizatı ve yangın söndürücüleri de bulundurur ve denetimde gösterir. Araçtaki her görevli fotoğraflı
      kimlik taşır.
    - Ambalajlar açılmaz, hasarlı veya sızdırabilecek yük taşınmaz ve tehlikeli maddeye özgü yol yasaklarına uyulur.
    - >-
      Yükleme, dolum ve boşaltmada zorunlu olmadıkça motor kapalı tutulur, ateş ve sigaraya izin verilmez; parkta el
      freni çekilir.
    - Etiket ve turuncu plakalar yüklü araca takılır, boşaltılıp temizlenen araçtan çıkarılır.
    - Boşaltma alanının güvenliği kontrol edilir, tehlike anında yazılı talimata göre davranılır.
  notice: >-
    SRC5 belgesini denetimde sunma yükümlülüğü, taşıma süresince yanında bulundurmaya çevrildi. Uygunluk belgesi ile
    taşıma evrakını sunmaya ilişkin sözler çıkarıldı.

"24":
  title: Alıcının yükümlülükleri
  summary: >-
    Alıcı, bir engel yoksa yükü teslim almayı geciktiremez.
  points:
    - Konteynerle gelen yükte ADR'ye aykırılık saptanırsa konteyneri ancak aykırılık giderilince alır.
    - >-
      Boşaltma sırasında araç çevresinde ateşe, açık ışığa, sigaraya ve kıvılcım çıkarabilecek cisim ve giysilere izin
      vermez.

"25":
  title: Boşaltanın yükümlülükleri
  summary: >-
    Boşaltan, önce yükü sevk belgeleriyle karşılaştırıp doğru yükü boşalttığından emin olur; tehlikeli bir hasar
    görürse önlem alınana kadar işi durdurur.
  points:
    - >-
      Boşaltmadan sonra dışa bulaşan maddeyi temizletir, vana ve kapakları kapattırır, ambalajlı veya dökme yük
      taşıyan aracın ya da konteynerin temizlenmesini sağlar.
    - Tamamen boşalıp temizlenen konteynerden tehlike levhalarını kaldırır.
    - İş sürerken ateşe, sigaraya ve kıvılcım kaynaklarına izin vermez, antistatik giysi ve ekipman kullandırır.

"26":
  title: Tank-konteyner ve portatif tank işletmecisinin yükümlülükleri
  summary: >-
    İşletmeci yalnızca ADR'ye uygun üretilmiş, test ve muayeneleri geçerli tank-konteyner ve portatif tankları
    kullanabilir veya kiralayabilir.
  points:
    - Boşalan tankı yeniden kullanıma vermeden önce temizletir ve varsa hasarını gidertir.

"27":
  title: Ortak ve diğer yükümlülükler
  summary: >-
    Danışman tutması gereken işletme, hizmet aldığı kuruluşla birlikte; kendi danışmanını çalıştırıyorsa tek başına
    rapor, eğitim ve plan yükümlülüklerinden sorumludur.
  points:
    - Kaza raporu 30 gün içinde, yıllık faaliyet raporu izleyen yılın ilk dört ayında e-Devlet'ten bildirilir.
    - Personel işe başlamadan önce ve iki yılda bir eğitilir.
    - >-
      Güvenlik planı ile yazılı prosedürler hazırlanır; tespit raporunun dayanakları beş yıl, doldurulan kontrol
      formları bir yıl saklanır.
    - Danışman işletmeyi ayda en az bir kez ziyaret eder ve ziyaret ertesi ayın 15'ine kadar bildirilir.
    - Danışman tutması gerekmeyen belgeli işletmeler de güvenlik planı, yıllık rapor ve prosedürlerden sorumludur.
  notice: >-
    Kayıtların istenince İdareye sunulmasına ilişkin sözler çıkarıldı. Beş yıllık saklama yükümlülüğü sürüyor.

"28":
  title: Muafiyet ve özel izin
  summary: >-
    Bakanlık, yeni ürünlerin araştırma ve sınıflandırma aşamasındaki taşımaları, yeni tasarlanan taşıma birimlerinin
    denenmesi ve ADR'nin yasakladığı maddeler için muafiyet veya özel izin verebilir.
  points:
    - Başvuran, güvenlik danışmanının hazırladığı ve riskleri, önlemleri, gerekçeyi açıklayan bir rapor sunar.
    - Muafiyet en çok beş yıl sürer, haklı nedenle en çok bir yıl uzatılabilir.
    - Kamu yararı veya güvenliği gerektirirse kamu kurumlarının isteğiyle de izin verilebilir.

"29":
  title: Boğaz geçişleri ve tüneller
  summary: >-
    Tehlikeli madde taşıyan araçların Boğazlardaki köprü ve tüp geçitlerden ve karayolu tünellerinden nasıl geçeceğini
    Karayolları Genel Müdürlüğü belirler.
  points:
    - >-
      Tünelleri ADR'ye göre sınıflandırıp işaretleme kuralları da ona aittir; önce Bakanlığın ilgili genel
      müdürlüğünün ve valiliklerin görüşünü alır.

"30":
  title: Denetim yetkisi
  summary: >-
    Yol kenarı denetiminde Bakanlık personelinin yanında polis ve jandarma da yetkilidir.
  points:
    - >-
      Tehlikeli madde faaliyetlerini Ulaştırma ve Altyapı Bakanlığı kendi personeliyle veya yetkilendirilen kurumlar
      aracılığıyla denetler.
    - İşletmeleri yalnızca Bakanlık denetleyebilir.
  notice: >-
    Yalnızca, 655 sayılı Kararnamenin 28. maddesine yapılan gönderme Kararnamenin tümüne çevrildi.

"31":
  title: Denetim görevlileri
  summary: >-
    Denetçiler saptadıkları ihlal için tutanak düzenlemek ve kurumlar iş birliği içinde çalışmak zorundadır.
  points:
    - Denetçinin en az lise mezunu olması, 40 saat teorik ve 8 saat uygulamalı eğitimden sonra sınavı geçmesi gerekir.
    - Emniyet ve jandarma, yol kenarında denetim yapacak personeline bu eğitimi verir.
  notice: >-
    Yalnızca, 655 sayılı Kararnamenin 28. maddesine yapılan gönderme Kararnamenin tümüne çevrildi.

"32":
  title: Yol kenarı ve işletme denetimi
  summary: >-
    Taşımacı, gönderen, dolduran, paketleyen ve yükleyenin yükümlülükleri yolda veya işletmede; alıcı, boşaltan ve
    tank işletmecisininkiler yalnızca işletmede denetlenir.
  points:
    - Yolda gönderen veya alıcı bilgisi kuşkuluysa irsaliyeye bakılır.
    - >-
      Yükün içeriğinden şüphelenilirse maddenin saptanabilmesi için gönderen veya taşımacı, Güvenlik Bilgi Formunu
      taşıma süresince basılı ya da dijital olarak araçta bulundurur.
    - >-
      Bir takvim yılında yol denetimlerinde beşten fazla ihlali çıkan gönderen, dolduran, yükleyen veya paketleyen
      ayrıca yerinde denetlenir; işletme istenen belgeleri sunar.
    - >-
      Yabancı plakalı araçlar da bu kurallara uyar; transit taşımada yalnızca taşımacının ve sürücünün
      yükümlülüklerine bakılır.
  notice: >-
    Güvenlik Bilgi Formunu denetçiye sunma yükümlülüğü, taşıma süresince araçta bulundurmaya çevrildi.

"33":
  title: Tutanak düzenlemeye yetkili olanlar
  summary: >-
    Bu Yönetmeliğe göre para cezası tutanağını yetkilendirilmiş Bakanlık personeli ve trafik polisi düzenler. Trafik
    polisinin görev alanı dışında yetki rütbeli jandarma personelindedir.

"34":
  title: Tutanakların düzenlenmesi
  summary: >-
    Yönetmeliğe uymayanlar hakkında yetkili personel, 655 sayılı Kanun Hükmünde Kararname'ye dayanarak idari para
    cezası karar tutanağı düzenler.
  points:
    - Tutanak elektronik de olabilir.
    - Cezalarla ilgili diğer konularda Hazine ve Maliye Bakanlığının mevzuatı uygulanır.
  notice: >-
    Yalnızca, 655 sayılı Kararnamenin 28. maddesine yapılan gönderme Kararnamenin tümüne çevrildi.

"35":
  title: Tutanaklara ilişkin yükümlülükler
  summary: >-
    Tutanağın biçimi, teslimi, takibi, saklanması ve iptali ile düzenleyenlerin yükümlülükleri bu Yönetmelikte
    ayrıca gösterilmez. Bu konularda 3 Haziran 2021 tarihli Ulaştırma Hizmetleri Denetim Yönetmeliği uygulanır.

"36":
  title: İdari para cezaları
  summary: >-
    Gönderenden sürücüye kadar her tarafa, kendi yükümlülüğü için ayrı idari para cezası öngörür. Çoğunda ceza,
    çiğnenen her bent için ayrı verilir.
  points:
    - Yasak madde taşımak, belgesiz çalışmak ve danışman tutmamak da cezalandırılır.
    - >-
      Faaliyet belgesi veya danışmanı olmadığı için ceza alan işletmeye, eksiğini gidermesi için tebliğden itibaren 30
      gün tanınır.
    - Cezalar 17 Ekim 2026'da yeniden belirlendi ve her yıl yeniden değerleme oranında artar.
    - Ceza, tebliğden itibaren bir ay içinde ödenir.
  notice: >-
    Birinci fıkra, bütün tutarlarıyla yeniden yazıldı; son bentlerin sırası da değişti. Cezalar artık 655 sayılı
    Kararnamenin 28/A maddesine dayanır.

"37":
  title: Yetkilendirme
  summary: >-
    Bakanlık, bu Yönetmelikteki işlerinin bir kısmını kamu kurumlarına veya TÜRKAK'tan akredite muayene kuruluşlarına
    bırakabilir.
  points:
    - >-
      Yetki protokol veya sözleşmeyle bir ila beş yıl için verilir ve yenilenebilir; hizmet ücretlerini Bakanlık
      onaylar.
    - Bakanlık bu kuruluşları denetler, kurallara uymayanın yetkisini iptal eder; kendi sorumluluğu da sürer.

"38":
  title: Diğer mevzuatın uyumlu hâle getirilmesi
  summary: >-
    Başka kurumların, Türkiye ADR'ye katılmadan önce çıkardığı ve ADR'yle ya da bu Yönetmelikle çelişen tehlikeli
    madde kuralları uyumlu hâle getirilir. Bunu, Bakanlığın görüşünü alarak ilgili kurum yapar.

"39":
  title: Güncelleme
  summary: >-
    Bakanlık, başta ADR olmak üzere uluslararası anlaşma ve standartlardaki değişiklikleri izleyerek Yönetmeliği
    günceller.

"40":
  title: Cezaların bildirilmesi
  summary: >-
    Para cezaları, olanak varsa [Kabahatler Kanunu m. 26](/legislation/5326/26) uyarınca elektronik yolla
    bildirilebilir; yoksa Tebligat Kanunu'na göre tebliğ edilir.
  points:
    - Bakanlık tebligat için ayrıca düzenleme yapabilir ve kurumlarla protokol imzalayabilir.

"41":
  title: Diğer taşıma türleri ve UN numarası
  summary: >-
    Tehlikeli madde yüklü araç yolun bir bölümünü deniz, iç su veya demiryoluyla giderse taşımacı o taşıma türünün
    tehlikeli madde kurallarına da uyar.
  points:
    - >-
      UN numarası olmayan bir maddeye numarayı, akredite laboratuvarlar veya yeterliliği Bakanlıkça ya da yetkili
      kuruluşlarca belgelenen laboratuvarlar atayabilir.

"42":
  title: Alt düzenleyici işlemler
  summary: >-
    Ulaştırma ve Altyapı Bakanlığı, Yönetmeliğin nasıl uygulanacağını gösteren alt düzenlemeler çıkarabilir.

"43":
  title: Yürürlükten kaldırılan yönetmelik
  summary: >-
    Aynı adı taşıyan 24 Nisan 2019 tarihli yönetmelik kaldırılmıştır. Başka mevzuatta ona yapılan göndermeler artık
    bu Yönetmeliğe yapılmış sayılır.

"gecici-1":
  title: Bazı zorunlulukların ertelenmesi
  summary: >-
    Bazı zorunlulukları 2022 ve 2023'e ertelemiştir. İki süre de dolmuştur.
  points:
    - Durum tespit belgesini uygunluk belgesine çevirmemiş araçlara ilişkin yasağı 1 Temmuz 2022'ye ertelemiştir.
    - >-
      Danışman tutması gerekmeyen belgeli işletmelerin eğitim, plan ve rapor yükümlülükleri de 1 Temmuz 2023'e
      ertelenmiştir.

"gecici-2":
  title: Geçiş hükümleri
  summary: >-
    Eski belgeler, danışman muafiyetleri ve yazılı prosedürler için geçiş kuralları koyar.
  points:
    - >-
      Eskiden ücretsiz "alıcı" belgesi almış ve belgesine sonradan "boşaltan" eklenmiş işletme, ilk yenilemede ücretin
      tamamını öder.
    - Önceden tanınmış danışman muafiyetleri U-Net'te kayıtlı süre bitene kadar devam eder.
    - e-Devlet altyapısı hazır olana kadar danışman ziyaretleri plana bağlı olmadan yapılır.
    - Danışman tutması gerekmeyen işletmelere yazılı prosedür hazırlamak için tanınan süre 31 Aralık 2025'te dolmuştur.

"gecici-3":
  title: Tünellerin sınıflandırılması için süre
  summary: >-
    Karayolları Genel Müdürlüğüne, tünelleri ADR'ye göre kategorilere ayırıp işaretlemesi için 31 Aralık 2025'e
    kadar süre vermiştir.

"44":
  title: Yürürlük
  summary: >-
    Yönetmelik, Resmî Gazete'de yayımlandığı 18 Haziran 2022'de yürürlüğe girmiştir.

"45":
  title: Yürütme
  summary: >-
    Yönetmeliğin uygulanmasından Ulaştırma ve Altyapı Bakanı sorumludur.
