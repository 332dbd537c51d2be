# Model-written from the legal texts; no lawyer has checked them. docs/updating-content.md explains the fields.

- id: appeal-deadline
  question: "Trafik cezasına kaç gün içinde itiraz edebilirim?"
  audience: both
  short: >-
    Trafik cezasına, tebliğinden sonraki 15 gün içinde itiraz edebilirsiniz.
  answer: >-
    Tebliğ günü sayılmaz; son gün tatile gelirse süre ilk iş gününe uzar. Başvurmazsanız ceza kesinleşir. [Son
    gününüzü hesaplayın](/appeal). Süreyi elinizde olmayan bir nedenle kaçırdıysanız [ek
    süre](/questions/missed-appeal-deadline) vardır.
  articles: ["5326/27", "5271/39"]
  keywords: ["itiraz süresi", "15 gün", "son gün"]

- id: appeal-court
  question: "Cezaya itiraz için nereye başvurmalıyım?"
  audience: driver
  short: >-
    Para cezasına itiraz, ihlalin olduğu yerdeki sulh ceza hâkimliğine yapılır. Kendi aracınızın menine veya aday
    ehliyetinizin iptaline de karşı çıkıyorsanız idare mahkemesine gidilir.
  answer: >-
    Bu ayrım Uyuşmazlık Mahkemesinin 2026 değişikliklerinden önceki olaylar için verdiği kararlara dayanır.
    Ehliyetiniz geçici olarak geri alınmışsa ya da men edilen araç başkasınınsa yine sulh ceza hâkimliği görevlidir.
    Ayrıntılar [itiraz rehberinde](/guides/appeal).
  articles: ["5326/27", "5326/22"]
  keywords: ["itiraz nereye", "sulh ceza", "idare mahkemesi", "dilekçe"]

- id: pay-and-appeal
  question: "Cezayı ödersem itiraz hakkımı kaybeder miyim?"
  audience: driver
  short: >-
    Cezayı indirimli de olsa ödemek, 15 günlük itiraz hakkınızı ortadan kaldırmaz.
  answer: >-
    İtiraz süresi ödemeden değil, tebliğden başlar. Dekontu saklayın; ceza kaldırılırsa iade isterken gerekir.
  articles: ["5326/17", "5326/27"]
  keywords: ["ödedim", "itiraz hakkı", "indirimli ödeme", "iade"]

- id: early-payment-discount
  question: "Erken ödeme indirimi 15 gün mü, bir ay mı?"
  audience: both
  short: >-
    Trafik cezasını tebliğinden sonraki bir ay içinde ödeyen %25 indirim alır.
  answer: >-
    Süre 30 gün değil, bir takvim ayıdır. Trafik Yönetmeliği'nde kalan 15 gün ifadesi eskidir; kanun esas alınır.
    [Köprü ve otoyol cezalarının](/guides/tolls) kuralı farklıdır.
  articles: ["5326/17", "2918/115", "tutanak/14"]
  keywords: ["erken ödeme", "yüzde 25", "peşin indirim", "bir ay"]

- id: appeal-does-not-pause-payment
  question: "İtiraz edince ödeme süresi durur mu?"
  audience: driver
  short: >-
    Kanunda, itiraz edilince bir aylık ödeme süresini durduran bir hüküm yoktur.
  answer: >-
    Kararı beklerken bir ay dolarsa indirimi kaçırabilir, kaybederseniz faiz ödeyebilirsiniz. Bunu önlemek için
    indirimli ödeyip itirazı sürdürebilirsiniz.
  articles: ["2918/115", "5326/17", "5326/27"]
  keywords: ["itiraz sürerken", "ödeme süresi", "faiz"]

- id: appeal-cost
  question: "İtiraz etmek ücretli mi, avukat gerekir mi?"
  audience: driver
  short: >-
    Sulh ceza hâkimliğine itiraz harçsızdır ve avukat gerektirmez; kaybederseniz masrafları ödersiniz.
  answer: >-
    Yargılama masrafları ve varsa karşı tarafın vekâlet ücreti kaybedene yüklenir. İdare mahkemesinde açılan davanın
    masrafı farklıdır. [Dilekçenizi hazırlayın](/appeal).
  articles: ["5326/31", "5326/27"]
  keywords: ["harç", "masraf", "avukat", "vekâlet ücreti"]

- id: appeal-duration
  question: "Cezaya itiraz kaç ayda sonuçlanır?"
  audience: driver
  short: >-
    Kanun, itirazın karara bağlanması için bir süre koymaz; ne kadar süreceği hâkimliğin iş yüküne bağlıdır.
  answer: >-
    Hâkimlik dilekçenizi cezayı yazan kuruma gönderir; kurumun cevap için 15 günü vardır. Cevap size de tebliğ edilir.
    Tanık dinlenmesi veya bilirkişiye gidilmesi süreyi uzatır. Karar beklerken [ödeme süresi
    durmaz](/questions/appeal-does-not-pause-payment); indirimi kaçırmamak için bir ay içinde ödeyin.
  articles: ["5326/28", "5326/17"]
  keywords: ["itiraz sonucu", "ne kadar sürer", "karar ne zaman çıkar"]

- id: missed-appeal-deadline
  question: "İtiraz süresini kaçırdım, yapabileceğim bir şey var mı?"
  audience: driver
  short: >-
    İtiraz süresi geçince ceza kesinleşir. Süreyi mücbir sebeple kaçırdıysanız engel kalktıktan sonra 7 gün içinde
    başvurabilirsiniz.
  answer: >-
    Engeli dilekçede belgesiyle gösterin. Bu başvuru cezanın kesinleşmesini önlemez, ancak hâkim tahsili durdurabilir.
    Tebligat usulüne uygun yapılmamışsa süre, onu öğrendiğiniz günden başlar; bu günü dilekçede yazın.
  articles: ["5326/27", "7201/32"]
  keywords: ["süreyi kaçırdım", "mücbir sebep", "7 gün", "usulsüz tebligat"]

- id: appeal-rejected
  question: "İtirazım reddedildi, bir üst yola gidebilir miyim?"
  audience: driver
  short: >-
    Ceza on beş bin liradan fazlaysa ret kararına, tebliğinden sonraki iki hafta içinde itiraz edebilirsiniz; değilse
    karar kesindir.
  answer: >-
    Tam on beş bin liralık cezada da karar kesindir. İkinci itiraz duruşma yapılmadan, dosya üzerinden incelenir.
  articles: ["5326/28", "5326/29"]
  keywords: ["itiraz reddi", "kesin karar", "iki hafta"]

- id: late-payment-interest
  question: "Cezayı zamanında ödemezsem ne kadar faiz işler?"
  audience: driver
  short: >-
    Tebliğden sonraki bir ay içinde ödenmeyen trafik cezasına her ay %5 faiz işler.
  answer: >-
    Bir günlük gecikme bile tam ay sayılır ve indirim kaybolur. Kanun üst sınırı cezanın iki katı olarak koyar.
    Ödenmeyen borç için [haciz uygulanabilir](/guides/unpaid-fines).
  articles: ["2918/115"]
  keywords: ["gecikme faizi", "ödemezsem", "yüzde 5"]

- id: instalments
  question: "Trafik cezası taksitle ödenir mi?"
  audience: driver
  short: >-
    Ödeme gücünüz yetmiyorsa ve tebliğden sonraki bir ay içinde başvurursanız vergi dairesi trafik cezasını dört eşit
    takside bölebilir.
  answer: |-
    İlk taksit peşin, kalanlar bir yıl içinde ödenir; biri aksarsa kalan borcun hepsi istenir.

    Bir ay geçtiyse vergi dairesinden yazıyla tecil (erteleme) isteyebilirsiniz. Ödeme sizi çok zor duruma düşürecekse
    borç, faiziyle en çok 72 aya yayılabilir. Vadesi 30 Kasım 2026'ya kadar gelen borçlar için, son başvuru günü 5
    Şubat 2027 olan [özel bir taksit düzenlemesi](/questions/instalment-scheme-2026) çıkarıldı.
  articles: ["5326/17", "tutanak/14", "6183/48"]
  keywords: ["taksit", "taksitlendirme", "vergi dairesi", "tecil"]

- id: instalment-scheme-2026
  question: "Birikmiş trafik cezaları için yapılandırma çıktı mı?"
  audience: driver
  short: >-
    Vadesi 30 Kasım 2026'ya kadar gelmiş trafik cezalarına yıllık %18 faizle, kural olarak 60 taksit imkânı tanındı;
    son başvuru günü 5 Şubat 2027 olarak belirlendi. Ceza ve işlemiş faizi silinmez.
  answer: |-
    [Tahsilat Genel Tebliği'nin (Seri B, Sıra No 21)](https://www.resmigazete.gov.tr/eskiler/2026/12/20261203-4.htm)
    koyduğu şartlar:

    - Başvuru e-Devlet'ten, Dijital Vergi Dairesi'nden veya vergi dairesine dilekçeyle yapılır. O daireye olan bütün
      borçlar için, birden çok daireye borç varsa her birine ayrı başvurulur.
    - Taksitler Şubat 2027'den başlayarak aylıktır; daha az taksit istenebilir. Defter tutan faal işletmelerde sayı,
      mali duruma göre 48, 60 veya 72'dir.
    - On milyon liraya kadar teminat istenmez.
    - Bir takvim yılında en çok iki taksit gecikebilir; geciken, sonraki taksidin süresi içinde ödenmelidir. Aksi
      hâlde plan bozulur.
    - Aracın vergi, ceza ve geçiş borçları takside bağlanmışsa plan bozulmadıkça araç muayeneye girebilir, ancak
      borç bitmeden satılamaz.

    Son günden sonra yapılan başvurular ile vadesi daha yeni olan cezalar [olağan taksit ve tecil
    kurallarına](/questions/instalments) tabidir.
  articles: ["6183/48", "2918/115"]
  keywords: ["yapılandırma", "60 taksit", "tecil", "5 Şubat 2027", "birikmiş borç"]

- id: amnesty
  question: "Ehliyet affı veya ceza affı çıkacak mı?"
  audience: driver
  short: >-
    2 Ocak 2027'ye kadar incelenen mevzuatta yeni bir ehliyet veya trafik cezası affı yoktur. İleride çıkıp
    çıkmayacağı bilinemez.
  answer: |-
    Trafik Kanunu'ndaki son af niteliğinde düzenleme Mart 2023 tarihlidir. O güne kadarki ceza puanlarını hesaptan
    çıkarmış; kırmızı ışık, hız ve 100 puan nedeniyle geçici olarak alınan ehliyetleri geri vermişti. Alkolü
    kapsamıyordu.

    Aralık 2026'daki [taksit düzenlemesi](/questions/instalment-scheme-2026) af değildir. Af beklerken faiz işler ve
    itiraz süresi geçer. Değişiklikleri [mevzuat radarından](/announcements) izleyebilirsiniz.
  articles: ["2918/gecici-26", "2918/115"]
  keywords: ["ehliyet affı", "ceza affı", "af", "puan affı"]

- id: pay-the-officer
  question: "Ceza, yazan polise ödenebilir mi?"
  audience: both
  short: >-
    Cezayı yazan görevli para alamaz; trafik cezası vergi dairesine, yetkili bankaya veya PTT'ye ödenir.
  answer: >-
    Kredi kartıyla ve [internetten](/questions/paying-online) de ödeyebilirsiniz. Bankaya veya PTT'ye yatırdığınız gün
    ödeme günü sayılır.
  articles: ["2918/115", "2918/114", "tutanak/14"]
  keywords: ["nakit", "elden ödeme", "banka", "PTT", "kredi kartı"]

- id: paying-online
  question: "Trafik cezası e-Devlet'ten veya GİB'den nasıl ödenir?"
  audience: driver
  short: >-
    Trafik cezasını, Gelir İdaresinin Dijital Vergi Dairesi'ne (dijital.gib.gov.tr) e-Devlet şifrenizle girip kartla
    ödeyebilirsiniz.
  answer: |-
    1. Adresi tarayıcıya kendiniz yazın; mesajla gelen ödeme bağlantılarını açmayın.
    2. Giriş yapıp borç sorgulama bölümünde trafik cezasını bulun.
    3. Tutanak numarasını ve tutarı elinizdeki belgeyle karşılaştırın. Tebliğden beri bir ay geçmediyse %25 indirim
       düşülmüş olmalıdır.
    4. Banka veya kredi kartıyla ödeyip alındıyı saklayın.

    Adımlar [basındaki bir
    anlatıma](https://adalet.tv/haber/dijital_vergi_dairesi_uygulamasi_ile_trafik_cezasi_nasil_odenir-60560.html)
    dayanır; menü adları farklı olabilir. Ceza listede yoksa son günü beklemeyin, tutanakla vergi dairesine gidin.
  articles: ["2918/115", "2918/114", "tutanak/14"]
  keywords: ["internetten ödeme", "e-Devlet", "GİB", "Dijital Vergi Dairesi", "online ödeme"]

- id: when-fine-appears-online
  question: "Radar veya EDS cezası e-Devlet'e kaç günde düşer?"
  audience: driver
  short: >-
    Cezanın e-Devlet'te kaç günde görüneceğine dair yasal bir süre yoktur; henüz görünmemesi ceza yazılmadığını
    göstermez.
  answer: >-
    Plakaya yazılan ceza, tutanağı düzenlendikten sonra araç sahibine postayla veya elektronik yolla tebliğ edilir.
    Bunun son günü, ihlali izleyen yılın 31 Aralık günüdür. İtiraz ve indirim süreleri tebliğle başlar. Bu arada
    e-Devlet'teki “Araç Plakasına Yazılan Ceza Sorgulama” hizmetine ve elektronik tebligat kutunuza ara ara bakın.
  articles: ["tutanak/10", "2918/116", "5326/20"]
  keywords: ["ceza ne zaman düşer", "sisteme düşme", "ceza sorgulama", "EDS"]

- id: paying-before-service
  question: "Ceza e-Devlet'te görünüyor ama tebligat gelmedi; ödersem süre başlar mı?"
  audience: driver
  short: >-
    Kanuna göre itiraz süresi cezayı e-Devlet'te görmekle değil, tebliğle başlar. Yine de tebligat gelmeden öderseniz,
    riske girmemek için ödemeden sonraki 15 gün içinde itiraz edin.
  answer: |-
    Kanun, ödeme gününü yalnız yabancı plakalı araçlarda tebliğ günü sayar. Ancak ödeme cezayı öğrendiğinizi gösterir
    ve hâkimlik süreyi o günden başlatabilir. İtirazdan önce ödeyen %25 indirimi alır.

    Önce gerçekten tebliğ yapılmadığından emin olun: [muhtara bırakılan](/questions/notice-left-with-muhtar) veya
    [elektronik gönderilen](/questions/electronic-notice) tebligat, siz görmeseniz de süreyi başlatmış olabilir.
  articles: ["5326/27", "2918/115", "tutanak/14", "7201/32"]
  keywords: ["tebligat gelmedi", "tebliğ edilmemiş ceza", "tebliğden önce ödeme"]

- id: fine-served-late
  question: "Yıllar önceki ihlalin cezası şimdi geldi, geçerli mi?"
  audience: both
  short: >-
    İhlali izleyen yılın 31 Aralık gününe kadar tebliğ edilmeyen trafik cezası düşer.
  answer: >-
    Örneğin 2025'teki bir ihlalin cezası ilk kez 2027'de tebliğ edilemez. Daha önce muhtara bırakılarak, elektronik
    yolla veya ilanla tebliğ yapılmış olabilir; bunu kontrol edin ve 15 gün içinde itiraz edin. Fiil aynı zamanda
    suçsa o suçun zamanaşımı uygulanır.
  articles: ["5326/20"]
  keywords: ["zamanaşımı", "geç gelen ceza", "eski ceza"]

- id: ten-working-day-rule
  question: "On iş günü içinde tebliğ edilmeyen ceza iptal olur mu?"
  audience: both
  short: >-
    On iş günü kuralı kaldırıldı ve artık iptal nedeni değildir. Trafik cezası, ihlali izleyen yılın 31 Aralık gününe
    kadar tebliğ edilebilir.
  answer: >-
    Tutanak Yönetmeliği'nin 2011'deki metni, plakaya yazılan cezanın tebliğine on iş günü içinde başlanmasını
    istiyordu; [o
    dönemde](http://www.dipnot.tv/10-gun-icinde-teblig-edilmezse-iptal-trafik-cezalari-bir-bir-iptal-oluyor/54424/) bu
    yüzden kaldırılan cezalar oldu. Madde 4 Nisan 2014'te baştan yazıldı ve bugünkü metinde böyle bir süre yok. Bu
    gerekçeye dayanan eski dilekçe örneklerini kullanmayın; cezanızın [zamanaşımına](/questions/fine-served-late)
    uğrayıp uğramadığına bakın.
  articles: ["tutanak/10", "5326/20"]
  keywords: ["10 iş günü", "10 gün kuralı", "geç tebliğ", "aylar sonra gelen ceza"]

- id: notice-left-with-muhtar
  question: "Tebligat muhtara bırakılmış; süre ne zaman başlar?"
  audience: driver
  short: >-
    Muhtara bırakılan tebligat, kural olarak ihbarnamenin kapınıza yapıştırıldığı gün yapılmış sayılır.
  answer: >-
    Zarfı muhtardan sonra almanız süreyi uzatmaz. Tarihi zarfın üzerinden kontrol edin. Tebligat nüfusta kayıtlı
    adresinize gitmişse oradan taşınmış olmanız sonucu değiştirmez. Evdekiler geçici olarak başka yerde olduğunuzu
    bildirmiş ve bu mazbataya yazılmışsa tebliğ, yapıştırmadan 15 gün sonra yapılmış sayılır.
  articles: ["7201/21", "7201/20"]
  keywords: ["muhtar", "ihbarname", "kapıya yapıştırma", "tebliğ tarihi"]

- id: electronic-notice
  question: "E-tebligatı açmadım; yine de tebliğ edilmiş sayılır mı?"
  audience: driver
  short: >-
    Elektronik tebligat, açmasanız da adresinize ulaştığı günü izleyen beşinci günün sonunda yapılmış sayılır.
  answer: >-
    İtiraz ve ödeme süreleri bu tarihe göre hesaplanır. Mesajı ne zaman açtığınız sonucu değiştirmez.
  articles: ["7201/7-a", "5326/26"]
  keywords: ["e-tebligat", "UETS", "elektronik tebligat", "5 gün"]

- id: refuse-to-sign
  question: "Sürücü tutanağı imzalamazsa ceza geçersiz olur mu?"
  audience: both
  short: >-
    Tutanağı imzalamamak cezayı geçersiz kılmaz; “imza etmedi” yazılır ve süreler yine işler.
  answer: >-
    Sürücüye yine bir örnek verilir ve ceza o gün tebliğ edilmiş olur. İmza atmak itiraz hakkını ortadan kaldırmaz.
  articles: ["5326/26", "kty/162", "tutanak/8"]
  keywords: ["imza", "imzadan imtina", "imza etmedi"]

- id: someone-else-driving
  question: "Aracımı başkası kullanıyordu; ceza neden bana geldi?"
  audience: driver
  short: >-
    Sürücü belirlenemeyince ceza plakaya yazılır ve kayıtlı araç sahibine gönderilir.
  answer: >-
    Tutanakta hata varsa itiraz süresi size yapılan tebliğle başlar. Kolluğa bildirilmiş araç kiralamalarında ceza
    kiracıya yazılır.
  articles: ["2918/116"]
  keywords: ["plakaya ceza", "araç sahibi", "başkası kullanıyordu"]

- id: rental-car-fine
  question: "Kiralık aracın cezası kime yazılır?"
  audience: both
  short: >-
    Kiralık aracın cezası, kiralama kolluğun eriştiği kayıtlarda görünüyorsa ve tebligata uygun bir adresi varsa
    kiracıya yazılır.
  answer: >-
    Aksi durumda ceza kayıtlı araç sahibine gider. Kiralama, yetki belgeli taşımacının Taşıma Kanunu'ndan doğan
    sorumluluğunu kaldırmaz.
  articles: ["2918/116", "tutanak/9"]
  keywords: ["kiralık araç", "rent a car", "kiracı"]

- id: sell-with-unpaid-fine
  question: "Ceza borcu olan aracı satabilir miyim?"
  audience: driver
  short: >-
    Araçtan doğan trafik cezası borcu kapanmadan noter o aracın satışını yapmaz.
  answer: >-
    Motorlu taşıtlar vergisi borcu, devlet otoyollarının geçiş borcu ve devri kısıtlayan kayıtlar da engeldir. Borcu
    [takside bağlamak](/questions/instalment-scheme-2026) yetmez; tamamı ödenmelidir. Noter dışında yapılan satış
    geçersizdir.
  articles: ["2918/20", "6001/30"]
  keywords: ["araç satışı", "noter", "ceza borcu", "devir"]

- id: toll-without-balance
  question: "HGS'de bakiye yokken geçtim; ceza gelir mi?"
  audience: driver
  short: >-
    HGS'de bakiye yokken geçtiyseniz ücreti geçişten sonraki 15 gün içinde ödeyin; o zaman ceza uygulanmaz.
  answer: >-
    Bu süre geçerse ücrete 45. güne kadar bir kat, sonra dört kat ceza eklenir. Ayrıntılar [geçiş ihlalleri
    rehberinde](/guides/tolls).
  articles: ["6001/30"]
  keywords: ["HGS", "bakiye", "kaçak geçiş", "köprü", "otoyol"]

- id: toll-lookup
  question: "HGS bakiyesi ve ihlalli geçiş nereden sorgulanır, plaka değişince etiket ne olur?"
  audience: driver
  short: >-
    HGS bakiyenizi ve ihlalli geçişlerinizi PTT'den veya e-Devlet'teki HGS hizmetlerinden öğrenebilirsiniz; bu
    uygulama o kayıtlara bağlanmaz.
  answer: |-
    Şirketlerin işlettiği köprü ve otoyolların borcunu şirket kendisi tahsil eder; o yollar için işletmeciye de sorun.
    Sorgulama yolları [basındaki
    bilgilere](https://gazetevatan.com/gundem/hgs-kacak-gecis-ihlali-sorgulama-ve-bakiye-yukleme-islemleri-1049738)
    dayanır ve değişmiş olabilir.

    Plakanız değiştiyse ücretli yola çıkmadan önce etiketi aldığınız kuruma bildirin; kaydın güncellenmesi mi, yeni
    etiket mi gerektiğini oradan öğrenin. Tahsil edilemeyen geçişi [15 gün içinde](/guides/tolls) öderseniz ceza
    uygulanmaz.
  articles: ["6001/30"]
  keywords: ["HGS sorgulama", "ihlalli geçiş", "HGS etiketi", "plaka güncelleme"]

- id: honorary-inspector
  question: "Fahri trafik müfettişi araç durdurabilir mi, ceza kesebilir mi?"
  audience: both
  short: >-
    Fahri trafik müfettişi araç durduramaz ve kendisi ceza kesemez; gördüğü ihlali bildirir, cezayı trafik birimi
    yazar.
  answer: >-
    Sürücüyle muhatap olamaz, belge isteyemez. Yalnız Emniyet Genel Müdürlüğünün belirlediği ihlaller için tutanak
    tutar ve bunu bir hafta içinde teslim eder. Bu yolla yazılan cezaya da itiraz edilebilir.
  articles: ["2918/ek-6", "fahri/9"]
  keywords: ["fahri müfettiş", "fahri ceza", "FTM"]

- id: night-watchman
  question: "Bekçi araç durdurup trafik cezası yazabilir mi?"
  audience: both
  short: >-
    Bekçi, makul bir sebep varsa görev bölgesinde ve saatinde araç durdurabilir; ancak trafik cezası yazmaya yetkili
    görevliler arasında sayılmaz.
  answer: >-
    [Bekçiler
    Kanunu'nun](https://github.com/onurcan-b/acik-mevzuat/blob/2fafe11/kanunlar/7245-carsi-ve-mahalle-bekcileri-kanunu/metin.md) 6.
    ve 7. maddelerine göre görev belgesini gösterir, durdurma nedenini söyler ve belgelerinizi isteyebilir. Aracı
    arayamaz, dışarıdan görünmeyen bölümlerini açtıramaz. Gördüğü kabahati polise veya jandarmaya bildirir; cezayı
    onlar yazabilir. İçişleri Bakanlığı da bu kanundan önceki bir
    [açıklamasında](https://www.diken.com.tr/bakanlik-duyurdu-gece-bekcileri-trafik-cezasi-kesemez/) bekçilerin trafik
    cezası kesemeyeceğini bildirmişti.
  articles: ["tutanak/6", "2918/6", "2918/114"]
  keywords: ["bekçi", "gece bekçisi", "mahalle bekçisi", "durdurma yetkisi"]

- id: officer-name-on-notice
  question: "Tutanakta görevlinin adı yazmak zorunda mı?"
  audience: both
  short: >-
    Trafik tutanağına görevlinin adı yerine personel tanıtım numarası yazılır.
  answer: >-
    Trafik Yönetmeliği hâlâ ad ve soyaddan söz etse de kanun esas alınır. Adın bulunmaması tek başına iptal nedeni
    değildir. Bu kural 27 Şubat 2026'dan beri geçerlidir.
  articles: ["2918/114"]
  keywords: ["görevli adı", "personel numarası", "sicil"]

- id: one-act-several-offences
  question: "Birden fazla ihlal varsa hepsine ayrı ceza yazılır mı?"
  audience: officer
  short: >-
    Ayrı fiillere ayrı ceza yazılır; tek fiil birkaç kuralı çiğniyorsa en ağır para cezası uygulanır.
  answer: >-
    Örneğin kemersiz sürmek ve kırmızıda geçmek ayrı fiillerdir. Tek fiilde de para cezası dışındaki yaptırımların her
    biri uygulanır. Aynı ihlalin her tekrarı ayrı cezalandırılır; kesintisiz süren ihlal ise ceza yazılana kadar tek
    fiil sayılır.
  articles: ["2918/ek-3", "2918/114", "5326/15"]
  keywords: ["içtima", "birden fazla ihlal", "en ağır ceza"]

- id: notice-contents
  question: "Ceza tutanağında neler bulunmalı?"
  audience: officer
  short: >-
    Ceza tutanağında ilgilinin kimliği ve adresi, fiil, yeri ve zamanı, deliller, karar tarihi ve görevlinin personel
    numarası bulunmalıdır.
  answer: >-
    Başvuru yolu, mercii ve süresi de bildirilir. Yüze karşı düzenlenen tutanak imzalatılır ve bir örneği ilgiliye
    verilir. Her ihlalin maddesi ayrı yazılır; üçten fazla ihlal varsa yeni tutanak açılır.
  articles: ["5326/25", "5326/26", "tutanak/8", "2918/114"]
  keywords: ["tutanak düzenleme", "zorunlu bilgiler", "delil"]

- id: fine-to-plate
  question: "Hangi durumlarda plakaya tutanak düzenlenir?"
  audience: officer
  short: >-
    Tutanak, yasak veya tehlikeli parkta ve ihlali yapan sürücü belirlenemediğinde plakaya düzenlenir.
  answer: >-
    Uyarıya rağmen kantara girmeyen araç da bu kapsamdadır. Kanunun sürücüyle birlikte sahibine, işletene veya
    gönderene ceza öngördüğü durumlarda o ceza da plaka üzerinden yazılır. Kiralandığı kolluk kayıtlarında görünen
    araçta tutanak [kiracı adına](/questions/rental-car-fine) düzenlenir.
  articles: ["2918/116", "tutanak/9"]
  keywords: ["plakaya tutanak", "gıyabi ceza", "sürücü tespit edilemedi"]

- id: general-police-powers
  question: "Trafikçi olmayan polis veya jandarma trafik cezası yazabilir mi?"
  audience: officer
  short: >-
    Trafikçi olmayan polis ve jandarma, trafik ekibinin bulunmadığı veya yetmediği yerlerde, kendi sorumluluk
    bölgesinde trafik cezası yazabilir.
  answer: |-
    Diğer yerlerde [İçişleri Bakanlığının
    yönetmeliği](https://github.com/ysnbilici06/trafik_saha/blob/cd67c16/assets/veri/mevzuat_icisleri-trafik.json)
    (m. 12) yetkiyi uyarmak, plakayı bildirmek ve ihlal tespit tutanağı tutup trafik birimine iletmekle sınırlar.

    [24 Aralık 2026'daki değişiklikle](https://www.resmigazete.gov.tr/eskiler/2026/12/20261224-3.htm) rütbeli jandarma
    personelinin tümü bu yönetmelikte genel kolluk sayıldı. Otoyol trafik ekiplerine de Bakan uygun görürse kendi
    sahalarında genel kolluk görevi verilebilir.
  articles: ["2918/6", "tutanak/6"]
  keywords: ["genel kolluk", "asayiş ekibi", "jandarma", "yetki"]

- id: repeats-before-2026
  question: "27 Şubat 2026'dan önceki ihlaller tekrar hesabına girer mi?"
  audience: both
  short: >-
    27 Şubat 2026'dan önceki kırmızı ışık, telefon, kemer ve kask ihlalleri tekrar hesabına girmez; önceki alkollü
    sürüşler girer.
  answer: >-
    İstisna 23, 25, 31, 46, 47, 73 ve 78. maddeler ile 48/14 ve ek 2/3 içindir. Bu listede olmayan alkol (48/5) ve
    drift (67) ihlallerinde eski kayıtlar da beş yıllık hesapta sayılır.
  articles: ["2918/gecici-27", "2918/48", "2918/67"]
  keywords: ["tekerrür", "27 Şubat 2026", "7574", "eski ihlal"]

- id: which-years-amount
  question: "Aralıkta yapılan ihlale yeni yılın tutarı mı uygulanır?"
  audience: both
  short: >-
    Ceza yeni yılda tebliğ edilse de ihlalin yapıldığı gündeki tutar uygulanır.
  answer: >-
    Cezalar her 1 Ocak'ta yeniden değerleme oranında artar; artış önceki ihlallere yansımaz. Sonradan çıkan kanun daha
    lehe ise o uygulanır.
  articles: ["5326/5", "5326/17", "2918/ek-3"]
  keywords: ["yeniden değerleme", "zam", "yeni yıl", "ceza tutarı"]

- id: rise-in-2027
  question: "2027'de trafik cezalarına ne kadar zam geldi?"
  audience: both
  short: >-
    Trafik cezaları kural olarak her 1 Ocak'ta yeniden değerleme oranında artar; 2027'ye uygulanan oran %27,83'tür.
  answer: >-
    Oranı [599 sıra numaralı Vergi Usul Kanunu Genel
    Tebliği](https://www.resmigazete.gov.tr/eskiler/2026/11/20261124-3.htm) ilan etti. Uygulamadaki 2027 tutarları bu
    oranla hesaplandı; Emniyetin 2027 ceza rehberiyle karşılaştırılmadı. Artış, önceki yılın ihlallerine uygulanmaz.
  articles: ["2918/ek-3", "5326/17"]
  keywords: ["2027 cezaları", "zam oranı", "yeniden değerleme oranı"]

- id: child-offender
  question: "15 yaşından küçük sürücüye para cezası yazılır mı?"
  audience: officer
  short: >-
    İhlal sırasında 15 yaşını doldurmamış çocuğa idari para cezası verilemez.
  answer: >-
    Motorlu aracı ehliyetsiz çocuğa kullandıran işletene ceza yazılır. Yaşı tutmayana bisiklet veya skuter kullandıran
    da cezalandırılır.
  articles: ["5326/11", "2918/36", "2918/37"]
  keywords: ["çocuk sürücü", "15 yaş", "yaş küçüklüğü"]

- id: foreign-plate-fine
  question: "Yabancı plakalı aracın cezası nasıl tahsil edilir?"
  audience: both
  short: >-
    Yabancı plakalı aracın trafik cezası tebligat aranmadan, sürücüye bilgi verilerek tahsil edilir.
  answer: >-
    Ceza ödenmeden araç ülkeden çıkamaz; sürücünün Türk vatandaşı olması bunu değiştirmez. Borcunu ödemeden ayrılan
    yabancı, yeniden girişte ödemezse ülkeye alınmaz.
  articles: ["2918/115"]
  keywords: ["yabancı plaka", "gümrük", "sınır kapısı", "gurbetçi"]
