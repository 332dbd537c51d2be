"1":
  title: Amaç ve kapsam
  summary: >-
    Kanun, trafik cezaları gibi idari yaptırımların genel ilkelerini, türlerini, nasıl verileceğini, bunlara nasıl
    itiraz edileceğini ve nasıl yerine getirileceğini düzenler.
  points:
    - Ayrıca toplum düzenini, sağlığı ve çevreyi koruyan bazı kabahatleri tanımlar.

"2":
  title: Kabahatin tanımı
  summary: >-
    Kabahat, kanunun karşılığında idari yaptırım öngördüğü hukuka aykırı davranıştır. İdari para cezası gerektiren
    trafik ihlalleri bu anlamda birer kabahattir.

"3":
  title: Genel kanun niteliği
  summary: >-
    Bu Kanunun genel kuralları, idari para cezası veya mülkiyetin kamuya geçirilmesini gerektiren bütün eylemlere,
    dolayısıyla trafik cezalarına da uygulanır.
  points:
    - İtiraz yoluna ilişkin kuralları ise başka kanunda farklı bir hüküm yoksa geçerlidir.

"4":
  title: Kanunilik ilkesi
  summary: >-
    Hangi davranışın kabahat olduğunu kanun ya doğrudan yazar ya da çerçevesini çizip ayrıntısını yönetmelik gibi
    düzenlemelere bırakır. Yaptırımın türü, süresi ve miktarı ise yalnızca kanunla konabilir.

"5":
  title: Zaman bakımından uygulama
  summary: >-
    Türk Ceza Kanununun zaman kuralları kabahatlerde de geçerlidir: eylemin yapıldığı gün yürürlükte olan kanun,
    sonraki kanun kişinin lehineyse o uygulanır.
  points:
    - Cezanın yerine getirilmesine ilişkin yeni kurallar ise hemen uygulanır.
    - Kabahat, sonucun doğduğu anda değil, davranışın yapıldığı anda işlenmiş sayılır.

"6":
  title: Yer bakımından uygulama
  summary: >-
    Başka bir kanun aksini söylemedikçe, Türkiye'de işlenen kabahatlere Türk kanunları uygulanır. Eylemin nerede
    işlenmiş sayılacağı Türk Ceza Kanununun 8. maddesine göre belirlenir.

"7":
  title: İhmalle işlenen kabahat
  summary: >-
    Kabahat, bir şeyi yaparak da yapmayarak da işlenebilir. Yapmamanın cezalandırılması için kişinin o davranışta
    bulunmakla hukuken yükümlü olması gerekir.

"8":
  title: Temsilcinin ve çalışanın davranışından sorumluluk
  summary: >-
    Bir şirketin yöneticisi, temsilcisi veya görevlisi görevi kapsamında kabahat işlerse şirkete de yaptırım
    uygulanabilir.
  points:
    - >-
      Temsilcisinin ya da çalışanının iş sırasında işlediği kabahat için gerçek kişi olan temsil edilene veya iş
      sahibine de ceza verilebilir.
    - Aradaki temsil ya da iş ilişkisinin hukuken geçersiz olması sonucu değiştirmez.

"9":
  title: Kast veya taksir
  summary: >-
    Kanunda aksi yazmıyorsa kabahat bilerek de dikkatsizlikle de işlenebilir. Bu yüzden ihlalin istemeden yapılmış
    olması tek başına cezayı kaldırmaz.

"10":
  title: Hata
  summary: >-
    Türk Ceza Kanununun yanılmaya (hataya) ilişkin kurallarından yalnızca kasten işlenen kabahatlerde
    yararlanılabilir.

"11":
  title: Yaş küçüklüğü ve akıl hastalığı
  summary: >-
    Eylem sırasında on beş yaşını doldurmamış çocuğa idari para cezası verilemez. Akıl hastalığı yüzünden yaptığının
    anlamını kavrayamayan veya davranışlarını yönlendirme yeteneği önemli ölçüde azalmış kişiye de verilmez.

"12":
  title: Hukuka uygunluk ve kusuru kaldıran nedenler
  summary: >-
    Türk Ceza Kanununda eylemi hukuka uygun kılan veya kusuru kaldıran nedenler (zorunluluk hâli, meşru savunma
    gibi), bu Kanunda aksi yazmadıkça kabahatlerde de geçerlidir.

"13":
  title: Teşebbüs
  summary: >-
    Kabahate kalkışıp tamamlayamamak kural olarak cezalandırılmaz. İlgili kanun bunu açıkça cezalandırıyorsa Türk
    Ceza Kanununun teşebbüs ve gönüllü vazgeçme kuralları uygulanır.

"14":
  title: Kabahate katılma (iştirak)
  summary: >-
    Bir kabahate birden çok kişi katılırsa her birine ayrı ayrı, fail olarak ceza verilir; failde aranan özel niteliği
    taşımayan katılan da buna dâhildir.
  points:
    - >-
      Katılma için kasten ve hukuka aykırı işlenmiş bir eylem yeterlidir, diğerlerinin sorumlu tutulup tutulmadığına
      bakılmaz.
    - Birlikte işlenen eylem özel nitelikli kişi için suçsa ötekilere de suça iştirak kuralları uygulanır.

"15":
  title: Birden çok kabahatin birleşmesi (içtima)
  summary: >-
    Tek eylemle birden çok kabahat işlenirse para cezalarından yalnız en ağırı verilir; para cezası dışındaki
    yaptırımların ise hepsi uygulanır.
  points:
    - >-
      Aynı kabahat birkaç kez işlenirse her biri ayrı cezalandırılır, ancak kesintisiz süren eylem ceza kararı
      verilene kadar tek sayılır.
    - Eylem hem suç hem kabahatse yalnız suçtan yaptırım uygulanır; bu mümkün olmazsa kabahatten ceza verilir.
  notice: >-
    Karayolları Trafik Kanunu bazı ihlallerde, örneğin [alkollü araç kullanmada](/legislation/2918/48), eylem suç
    olsa da idari para cezası verileceğini ayrıca belirtir.

"16":
  title: Yaptırım türleri
  summary: >-
    Kabahatin karşılığı idari para cezası veya idari tedbirdir. Tedbirler, eşyanın mülkiyetinin kamuya geçirilmesi
    ile ilgili kanunlarda yazan diğer önlemlerdir.

"17":
  title: İdari para cezası, indirim ve taksit
  summary: >-
    Kendi kanununda başka süre yoksa ceza tebliğden itibaren bir ay içinde ödenir. Ödeme süresi içinde ödeyene yüzde
    25 indirim yapılır ve ödemek itiraz hakkını ortadan kaldırmaz.
  points:
    - >-
      Ekonomik durumu elverişli olmayanın cezası, ilki peşin olmak üzere bir yıl içinde dört eşit taksite bölünebilir;
      bir taksit aksarsa kalanın tamamı istenir.
    - Alt ve üst sınırı olan cezada tutar, eylemin ağırlığına, kusura ve kişinin ekonomik durumuna göre belirlenir.
    - Orana bağlı olanlar dışındaki cezalar her yıl başında yeniden değerleme oranında artar ve kuruşlar atılır.
    - Genel bütçeye gidecek kesinleşmiş cezalar, kamu alacağı olarak tahsil dairesince takip edilir.
  notice: >-
    Madde, kişi razıysa görevlinin cezayı hemen tahsil etmesine izin verir; trafik cezasında ise tutanağı düzenleyen
    görevli para alamaz ([Karayolları Trafik Kanunu, 115. madde](/legislation/2918/115)).

"18":
  title: Mülkiyetin kamuya geçirilmesi
  summary: >-
    Kabahate konu olan veya kabahatle elde edilen eşya, ancak kanunda açık hüküm varsa kamuya geçirilir; bunun için
    ayrıca para cezası verilmiş olması gerekmez.
  points:
    - >-
      Karar, eşyanın kullanılmaz hâle getirilmesi, değiştirilmesi veya belli biçimde kullanılması şartıyla bir süre
      ertelenebilir; eşya yerine değeri de alınabilir.
    - Karar kesinleşince uygulanır, o zamana kadar eşyaya el konabilir ya da eşya birinin korumasına bırakılabilir.
    - Değerlendirilemeyen eşya imha edilir.

"19":
  title: Saklı tutulan yaptırımlar
  summary: >-
    Başka kanunlardaki süreli ehliyet veya ruhsat geri alma, aracı trafikten alıkoyma, iş yeri kapatma ve meslekten
    men gibi yaptırımlar, o kanunlar bu Kanuna uyarlanana kadar geçerliliğini korur.

"20":
  title: Soruşturma zamanaşımı
  summary: >-
    Trafik cezası, kural olarak ihlali izleyen takvim yılının sonuna kadar verilip tebliğ edilmelidir. Bu süre geçerse
    ceza verilemez, verilmiş olan da düşer.
  points:
    - Örneğin 2025'teki bir ihlalin cezası en geç 31 Aralık 2026'da tebliğ edilmiş olmalıdır.
    - >-
      Bu süre Karayolları Trafik Kanunu, Karayolu Taşıma Kanunu ve otoyol geçişlerini düzenleyen 6001 sayılı Kanundaki
      idari para cezaları içindir.
    - >-
      Genel zamanaşımı, cezanın büyüklüğüne göre üç, dört veya beş yıl, orana bağlı cezalarda sekiz yıldır ve eylemle
      ya da sonucun doğmasıyla başlar.
    - Eylem aynı zamanda suçsa o suçun dava zamanaşımı uygulanır.

"21":
  title: Yerine getirme (tahsil) zamanaşımı
  summary: >-
    Kesinleşen ceza, tutarına göre üç ile yedi yıl arasında değişen sürede tahsil edilmezse artık istenemez. Kanun
    gereği tahsilat yapılamayan dönemler bu süreye katılmaz.
  points:
    - >-
      Süre, on bin liranın altındaki cezalarda üç, on bin liradan itibaren dört, yirmi bin liradan itibaren beş, elli
      bin liradan itibaren yedi yıldır; mülkiyetin kamuya geçirilmesinde on yıldır.
    - >-
      Süre, cezanın kesinleştiği yılı izleyen 1 Ocak'ta başlar.

"22":
  title: Ceza vermeye yetkili olanlar
  summary: >-
    İdari yaptırıma, ilgili kanunun gösterdiği kurul, makam veya görevli; kanun kimseyi göstermiyorsa kurumun en üst
    amiri karar verir.
  points:
    - Bunlar yalnızca kurumlarının görev alanında işlenen kabahatler için yetkilidir.
    - >-
      Yer bakımından yetkide [ceza muhakemesi kuralları](/legislation/5271/12) geçerlidir, yani kural olarak eylemin
      işlendiği yer esas alınır.

"23":
  title: Savcının ceza verme yetkisi
  summary: >-
    Savcı, kanunun açıkça yetki verdiği durumlarda idari yaptırım kararı verebilir.
  points:
    - Bir suç soruşturmasında öğrendiği kabahati ilgili kuruma bildirebilir veya cezayı kendisi verebilir.
    - Soruşturulan eylemin kabahat olduğu anlaşılırsa, kurum daha önce ceza vermemişse kararı savcı verir.

"24":
  title: Mahkemenin ceza verme yetkisi
  summary: >-
    Ceza davasında yargılanan eylemin kabahat olduğu anlaşılırsa idari yaptırıma davaya bakan mahkeme karar verir.

"25":
  title: Ceza tutanağında bulunması gerekenler
  summary: >-
    Tutanakta kişinin kimliği ve adresi, cezaya yol açan eylem, bunu kanıtlayan bütün deliller, karar tarihi ve
    kararı verenin kimliği açıkça yazılmalıdır. Eylem, yeri ve zamanı gösterilerek anlatılmalıdır.
  notice: >-
    Trafik tutanaklarında 27 Şubat 2026'dan beri görevlinin açık kimliği yerine personel tanıtım numarası yazılır
    ([Karayolları Trafik Kanunu, 114. madde](/legislation/2918/114)).

"26":
  title: Cezanın tebliği
  summary: >-
    Ceza, Tebligat Kanununa göre tebliğ edilir ve tebligatta nereye, hangi sürede itiraz edilebileceği açıkça yazılır.
  points:
    - >-
      Ceza kişinin yüzüne karşı verilirse itiraz yolu anlatılır, imzası istenir ve tutanağın bir örneği kendisine
      verilir; imzalamazsa bu durum tutanağa geçirilir.
    - Şirket gibi tüzel kişilere verilen ceza her durumda ayrıca tebliğ edilir.
    - >-
      Ceza, vergi idaresinin elektronik tebligat sistemiyle de gönderilebilir; bu tebligat, adrese ulaştığı günü
      izleyen beşinci günün sonunda yapılmış sayılır.

"27":
  title: Cezaya itiraz (başvuru yolu)
  summary: >-
    Cezaya karşı, tebliğden veya yüze karşı bildirimden itibaren on beş gün içinde, kural olarak sulh ceza hâkimliğine
    başvurulur. Başvurulmazsa karar kesinleşir ([itiraz süresi ve dilekçe](/appeal)).
  points:
    - Bu yol, idari para cezası için de mülkiyetin kamuya geçirilmesi için de geçerlidir.
    - Kişinin kendisi, yasal temsilcisi veya avukatı, cezanın bilgilerini ve delilleri gösteren iki nüsha dilekçe verir.
    - >-
      Süre mücbir sebeple kaçırıldıysa engelin kalkmasından sonra yedi gün içinde, dayanağı gösterilerek
      başvurulabilir; bu kesinleşmeyi önlemez, ancak hâkim tahsili durdurabilir.
    - >-
      Aynı işlemde aynı kişiye idari yargının görevine giren bir karar da verilmişse ceza, o kararın iptali istemiyle
      birlikte idari yargıda incelenir.
    - Cezayı mahkeme vermişse yalnız itiraz yoluna gidilir.
    - >-
      Ceza bir takipsizlik veya beraat kararıyla birlikte verilmiş ve o karara karşı da kanun yoluna gidilmişse cezayı
      aynı merci inceler.

"28":
  title: Başvurunun incelenmesi
  summary: >-
    Hâkim, ceza hukuka uygunsa başvuruyu reddeder, aykırıysa cezayı kaldırır. On beş bin liraya kadar (bu tutar dâhil)
    olan cezalarda hâkimin kararı kesindir.
  points:
    - >-
      Hâkim önce yetkiye ve süreye bakar: yetkisizse dosyayı yetkili hâkimliğe gönderir; başvuru geç yapılmışsa, karar
      orada incelenemiyorsa veya başvuranın buna hakkı yoksa reddeder.
    - >-
      Başvuru usule uygunsa dilekçe cezayı veren kuruma gönderilir, kurum on beş gün içinde dosyasıyla birlikte cevap
      verir ve cevap başvurana tebliğ edilir.
    - >-
      Hâkim tarafları ve tanıkları dinleyebilir, bilirkişi incelemesi veya keşif yaptırabilir; mazeretsiz gelmeyenin
      yokluğunda karar verilebilir.
    - Alt ve üst sınırlı cezada tutar da değiştirilebilir.

"29":
  title: Hâkimin kararına itiraz
  summary: >-
    Hâkimin [kesin olmayan](/legislation/5326/28) son kararına, tebliğden itibaren iki hafta içinde Ceza Muhakemesi
    Kanununa göre itiraz edilebilir.
  points:
    - İtiraz duruşmasız, dosya üzerinden incelenir ve kabul ya da reddedilir.
    - Karar taraflara, avukatı olan taraf için yalnızca avukatına tebliğ edilir.

"30":
  title: Başvurudan vazgeçme ve cezanın geri alınması
  summary: >-
    Başvuran, karar verilene kadar başvurusundan vazgeçebilir; vazgeçerse aynı konuda yeniden başvuramaz. Cezayı
    veren kurum da karar verilene kadar başvuruyu kabul edip cezayı geri alabilir.

"31":
  title: Harç, masraf ve vekâlet ücreti
  summary: >-
    İdari yaptırıma karşı başvuruda harç ödenmez. Başvurunun doğurduğu bütün masrafları ve vekâlet ücretini kaybeden
    taraf öder.

"32":
  title: Emre aykırı davranış
  summary: >-
    Yetkili makamın adli bir işlem için ya da kamu güvenliğini, düzenini veya sağlığını korumak için hukuka uygun
    olarak verdiği emre uymayana, o makam idari para cezası verir.
  points:
    - Madde yalnızca ilgili kanunda açık hüküm varsa uygulanabilir.

"33":
  title: Dilencilik
  summary: >-
    Dilenen kişiye kolluk veya belediye zabıtası idari para cezası verir ve topladığı paraya el koyar. Paranın
    kamuya geçirilmesine mülki amir ya da belediye encümeni karar verir.

"34":
  title: Kumar
  summary: >-
    Kumar oynayana kolluk idari para cezası verir ve kumar gelirine el koyar. Gelirin kamuya geçirilmesine mülki
    amir karar verir.

"35":
  title: Sarhoşluk
  summary: >-
    Sarhoşken başkalarının huzurunu bozan kişiye kolluk idari para cezası verir ve kişi ayılana kadar kontrol
    altında tutulur. Alkollü araç kullanmak ise [Karayolları Trafik Kanununda](/legislation/2918/48) ayrıca
    düzenlenmiştir.

"36":
  title: Gürültü
  summary: >-
    Başkalarının huzurunu bozacak gürültü yapana kolluk veya belediye zabıtası idari para cezası verir.
  points:
    - Gürültü bir ticari işletmenin faaliyetinden doğuyorsa işletme sahibinin cezası daha yüksektir.
    - Araçtaki müzik ve ses cihazları için [Karayolları Trafik Kanununda](/legislation/2918/72) özel hüküm vardır.

"37":
  title: Rahatsız etme
  summary: >-
    Mal veya hizmet satmak için insanları rahatsız edene kolluk ya da belediye zabıtası idari para cezası verir.

"38":
  title: Cadde ve kaldırım işgali
  summary: >-
    Yazılı izin almadan meydanı, caddeyi, sokağı veya kaldırımı işgal edene ya da buralarda satış yapana belediye
    zabıtası idari para cezası verir.
  points:
    - Buralara izinsiz inşaat malzemesi yığmanın cezası daha yüksektir; özel kanunlardaki hükümler saklıdır.

"39":
  title: Tütün ürünleri tüketme
  summary: >-
    Toplu taşıma araçlarında ve yasak olan kapalı alanlarda tütün ürünü tüketene idari para cezası verilir.
  points:
    - >-
      Yasak; kamu binalarının bu iş için ayrılmamış kapalı alanlarını ve yasak işareti bulunan, herkese açık özel
      binaların kapalı alanlarını kapsar.
    - >-
      Cezayı kamuya ait bina ve araçlarda yetkilendirilen görevli, özel işletmelere ait olanlarda başvuru veya şikâyet
      üzerine kolluk verir.

"40":
  title: Kimliğini bildirmeme
  summary: >-
    Görevi gereği soran kamu görevlisine kimliğini veya adresini söylemeyen ya da yanlış söyleyen kişiye o görevli
    idari para cezası verir.
  points:
    - >-
      Bu yüzden kimliği belirlenemeyen kişi tutulur ve savcıya hemen haber verilir; kimliği anlaşılana kadar gözaltına
      alınır, gerekirse tutuklanır.
    - Kimlik belirlenince bu nedenle uygulanan gözaltı veya tutukluluk hemen biter.

"41":
  title: Çevreyi kirletme ve hurda araç bırakma
  summary: >-
    Kullanılamaz durumdaki motorlu aracı ya da parçalarını sokağa veya kamuya ait bir yere bırakan, ceza alır ve
    kaldırma masrafını öder.
  points:
    - >-
      Çöpü, inşaat artığını, hayvan kesim atığını veya eski ev eşyasını ayrılan yer ve zaman dışında bırakana da idari
      para cezası verilir.
    - Cezayı belediye sınırları içinde zabıta, dışında kolluk verir; kirliliği hemen gideren kişiye ceza verilmeyebilir.

"42":
  title: Afiş asma
  summary: >-
    Kamuya ait alanlara yazılı izin olmadan, özel alanlara sahibinin rızası olmadan afiş veya ilan asana kolluk ya da
    belediye zabıtası idari para cezası verir.
  points:
    - Aynı içerikteki afişler tek eylem sayılır.
    - İzin süresi dolan afişi toplamamak da cezalandırılır ve kaldırma masrafı ilgiliden alınır.

"42-a":
  title: 112'ye asılsız çağrı ve ihbar
  summary: >-
    112'yi meşgul etmek için arayan veya ısrarla çağrı bırakan kişiye vali idari para cezası verir.
  points:
    - İhbarın asılsız olduğu olay yerine giden ekibin tutanağıyla saptanırsa ceza bunun on katıdır.
    - Bir yıl içindeki tekrarda ceza ikiye katlanır.

"43":
  title: Silah taşıma
  summary: >-
    Kanunen yasak olmayan bir silahı ruhsat almadan parkta, meydanda, caddede veya sokakta görünür biçimde taşıyana
    kolluk idari para cezası verir.

"43-a":
  title: Tüzel kişilerin sorumluluğu
  summary: >-
    Maddede sayılan suçlar bir tüzel kişinin yararına, onun yöneticisi veya görevlisince işlenirse tüzel kişiye de
    idari para cezası verilir.
  points:
    - >-
      Dolandırıcılık, uyuşturucu ticareti, ihaleye fesat, rüşvet, aklama, kaçakçılık ve terörün finansmanı bu
      suçlardandır.
    - Ceza, söz konusu menfaatin iki katından az olamaz ve buna suçu yargılayan mahkeme karar verir.

"43-b":
  title: Sahte parayı bildirme yükümlülüğü
  summary: >-
    Kendisine verilen paranın sahte olduğunu anladığı hâlde bildirmeyen bankaya, finans kuruluşuna, para sayım
    şirketine veya döviz şirketine savcı idari para cezası verir.

"43-c":
  title: Amaç dışı bıçak taşıma
  summary: >-
    Silah mevzuatına girmeyen bıçakların ve diğer kesici, delici veya bereleyici aletlerin ruhsatlı yerler dışında
    satılması ve sergilenmesi yasaktır.
  points:
    - On sekiz yaşından küçüklere satılması ve onların bunları alması ya da taşıması da yasaktır.
    - >-
      Uymayana ve durumu bildirmeyen işletmeciye kolluk idari para cezası verir, aletler kamuya geçirilir; on beş
      yaşından küçükler için çocuk hâkiminden tedbir istenir.
    - >-
      Yasak internet satışlarını da kapsar, meslek veya eğitim için gerekli aletlerin işin yapıldığı yerde
      kullanılmasını kapsamaz.

"ek-1":
  title: Vergi mahkemelerinin görevi
  summary: >-
    Bu Kanundaki başvuru yolu, Vergi Usul Kanununun vergi mahkemelerine verdiği görevleri değiştirmez.

"gecici-1":
  title: Yeni Türk Lirası dönemi
  summary: >-
    Para biriminin adı Yeni Türk Lirası olduğu sürece, idari para cezalarındaki Türk Lirası sözünün yerine bu adın
    kullanılmasını öngörmüştür.

"gecici-2":
  title: Açılmış iptal davaları
  summary: >-
    Kanun yürürlüğe girdiğinde idare mahkemesinde iptal davası açılmış bulunan idari yaptırımlara bu Kanun
    uygulanmaz.

"gecici-3":
  title: Dava süresi dolmamış eski cezalar
  summary: >-
    Kanundan önce verilmiş, henüz dava edilmemiş ve dava süresi de dolmamış cezalar için, yürürlük gününden itibaren
    on beş gün içinde sulh ceza mahkemesine başvurma imkânı tanımıştır.

"44":
  title: Yürürlük
  summary: >-
    Kanun 1 Haziran 2005'ten beri yürürlüktedir.

"45":
  title: Yürütme
  summary: >-
    Kanunu yürütme görevi, 2005 tarihli metinde Bakanlar Kuruluna verilmiştir.
