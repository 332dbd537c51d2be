# The ready grounds of a petition. Model-written from the articles that each names; no lawyer has checked them.
#
# offences   The codes it is offered for; "61" also covers 61/1-a. Without it, the ground is offered for every article.
# from       The first offence day that it is offered for.
# court      The one court that hears it: "magistrate" or "administrative". Without it, both do.
# excludes   Grounds that cannot be true together with it. Ticking both brings a warning.
# stance     "absent" says that the driver was not there, "present" that they were. Mixing the two brings a warning.
# check      A rule that tests the ground against the fine's own dates and amount.
# weak       Why it seldom succeeds. Without it, the ground is not marked weak.
# note       What to check before ticking it.
# evidence   Names from the list below. The petition lists only those that the driver ticks.
# decisions  Files of case-law/decisions, shown as links.
# text       Goes into the petition, so it must say no more than the title does. It may hold {{decision:FILE}} for a
#            citation, and {{offenceDate}}, {{lastDayToServe}}, {{amount}}, {{lawAmount}}, {{milderFine}},
#            {{milderFrom}}, {{learned}} or {{obstacleEnded}}. A value that is not known prints as a blank.

evidence:
  notice: { tr: Ceza tutanağının örneği, en: Copy of the notice }
  receipt: { tr: Ödeme belgesi, en: Receipt of payment }
  measure: { tr: Men veya iptal işlemine ilişkin belge, en: Record of the ban or cancellation }
  withdrawal: { tr: Sürücü belgesi geri alma tutanağı, en: Record of the licence's withdrawal }
  printout: { tr: Alkolmetre çıktısı, en: Printout of the breath device }
  blood-test: { tr: Kan tahlili raporu, en: Report of a blood test }
  complaint: { tr: Aracın izinsiz alındığına ilişkin başvuru veya tutanak, en: Report that the vehicle was taken without permission }
  envelope: { tr: Tebliğ zarfı veya tebligat kaydı, en: Envelope or record of service }
  registration: { tr: Araç tescil belgesinin örneği, en: Copy of the registration document }
  vehicle-photos: { tr: Aracın ve plakasının fotoğrafları, en: Photos of the vehicle and its plate }
  whereabouts:
    tr: Aracın o sıradaki yerini gösteren kayıt
    en: Record of where the vehicle was (toll, car park, tracker)
  sale: { tr: Noter satış sözleşmesi, en: Notary's contract of sale }
  rental: { tr: Kira sözleşmesi ve araç teslim belgesi, en: Rental contract and handover record }
  alibi: { tr: O sırada başka yerde olduğumu gösteren belge, en: Proof that you were elsewhere }
  residence: { tr: Yerleşim yeri belgesi, en: Certificate of residence }
  other-notice: { tr: Aynı fiil için düzenlenen diğer tutanak, en: The other notice for the same act }
  fine-history: { tr: Trafik cezası geçmişimin dökümü, en: Printout of your earlier fines }
  emergency:
    tr: Tehlikeyi gösteren hastane veya acil çağrı kaydı
    en: Hospital or emergency-call record of the danger
  obstacle: { tr: Mücbir sebebi ve bittiği günü gösteren belge, en: Proof of the obstacle and of the day it ended }
  video: { tr: Olay anına ait kamera kaydı, en: Video of the moment }
  place-photos: { tr: Olay yerinin fotoğrafları, en: Photos of the place }
  witness: { tr: Tanıkların ad ve adreslerini gösteren liste, en: Names and addresses of witnesses }
  call-log: { tr: Operatörden alınan arama dökümü, en: Call records from your operator }
  hands-free: { tr: Araçtaki eller serbest donanımını gösteren belge, en: Proof of the vehicle's hands-free system }
  medical: { tr: Kemer muafiyetine ilişkin sağlık raporu, en: Medical report that exempts you from the belt }
  road-authority: { tr: Yoldan sorumlu kuruluşun yazısı, en: Letter from the road authority }
  breakdown: { tr: Çekici veya servis belgesi, en: Towing or repair record }
  disabled-card: { tr: Engelli park kartının örneği, en: Copy of the disabled parking card }

grounds:
  # Phone

  - id: phone-not-used
    excludes: [phone-parked, phone-hands-free]
    offences: ["73/c"]
    stance: present
    title: { tr: Telefon kullanmıyordum, en: I was not using a phone }
    articles: [2918/73, 5326/25]
    evidence: [video, call-log, witness]
    text: >-
      Tutanakta belirtilen zamanda telefon veya benzeri bir haberleşme cihazı kullanmadım. Karayolları Trafik Kanunu'nun
      73. maddesindeki kabahat, cihazın seyir sırasında kullanılmasıyla oluşur. Tespitin neye dayandığının idareden
      sorulmasını ve varsa görüntülerin incelenmesini talep ederim.

  - id: phone-parked
    offences: ["73/c"]
    stance: present
    title: { tr: Araç park hâlindeydi, en: The vehicle was parked }
    articles: [2918/73, 2918/3]
    evidence: [video, whereabouts, witness]
    text: >-
      Telefonu kullandığım sırada araç park hâlindeydi. Karayolları Trafik Kanunu'nun 73. maddesindeki yasak yalnızca
      seyir hâlindeki sürücüye yöneliktir. Park etmiş bir araçta telefon kullanmak bu kabahati oluşturmaz.

  - id: phone-hands-free
    offences: ["73/c"]
    stance: present
    title: { tr: Telefon elimde değildi; eller serbest konuşuyordum, en: "The call was hands-free, with no phone in my hand" }
    articles: [2918/73, kty/145]
    evidence: [hands-free, video]
    text: >-
      Görüşmeyi telefonu elime almadan, eller serbest donanımıyla yaptım. Karayolları Trafik Yönetmeliği'nin 145.
      maddesi, telefonun elektronik bir sistemle ve ele alınmadan kullanılmasını yasağın dışında tutar. Bu nedenle
      Karayolları Trafik Kanunu'nun 73. maddesindeki kabahat oluşmamıştır.

  # Seat belt and helmet

  - id: belt-worn
    excludes: [belt-medical]
    offences: ["78/1-a"]
    stance: present
    title: { tr: Kemerim takılıydı, en: I was wearing my belt }
    articles: [2918/78, 5326/25]
    evidence: [video, witness]
    text: >-
      Tutanakta belirtilen zamanda emniyet kemerim usulüne uygun biçimde takılıydı. Bu nedenle Karayolları Trafik
      Kanunu'nun 78. maddesindeki kabahat oluşmamıştır. Tespitin neye dayandığının idareden sorulmasını ve varsa
      görüntülerin incelenmesini talep ederim.

  - id: belt-medical
    offences: ["78/1-a"]
    stance: present
    title: { tr: Kemerden muaf tutan sağlık raporum vardı, en: A medical report exempted me }
    articles: [2918/78, kty/150]
    evidence: [medical]
    text: >-
      Olay tarihinde, emniyet kemeri takamayacağımı gösteren geçerli bir sağlık raporum vardı. Karayolları Trafik
      Yönetmeliği'nin 150. maddesi, böyle bir raporu olan kişiyi rapor süresince kemer zorunluluğunun dışında bırakır.

  - id: belt-reversing
    offences: ["78/1-a"]
    stance: present
    title:
      tr: Geri gidiyordum ya da park yerindeydim; hızım 25 km/s'yi aşmıyordu
      en: I was reversing or in a car park, at 25 km/h or less
    articles: [2918/78, kty/150]
    evidence: [video, place-photos, witness]
    text: >-
      Karayolları Trafik Yönetmeliği'nin 150. maddesi, geri giderken veya park yerinde saatte 25 kilometreyi aşmadan
      ilerleyen sürücüden emniyet kemeri aramaz. Tespit sırasındaki sürüşüm bu istisnanın kapsamındaydı.

  - id: belt-parked
    offences: ["78/1-a", "78/1-b"]
    stance: present
    title: { tr: Araç park hâlindeydi, en: The vehicle was parked }
    articles: [2918/78]
    evidence: [video, witness]
    text: >-
      Tespit sırasında araç park hâlindeydi. Karayolları Trafik Kanunu'nun 78. maddesi koruyucu sistemleri yalnızca
      araç sürülürken zorunlu kıldığından kabahat oluşmamıştır.

  - id: helmet-car
    offences: ["78/1-b"]
    title: { tr: Aracım otomobil; kask zorunluluğu yok, en: "My vehicle is a car, which needs no helmet" }
    articles: [2918/78, kty/150]
    evidence: [registration, vehicle-photos]
    text: >-
      Ceza, koruma başlığı veya gözlüğü kullanılmadığı gerekçesiyle verilmiştir; oysa aracım otomobildir. Karayolları
      Trafik Yönetmeliği'nin 150. maddesi bu zorunluluğu bisiklet, motosiklet ve benzeri araçlar için öngörür. Kabahatin
      bir otomobille işlenmesi mümkün değildir.

  # Parking

  - id: parking-no-sign
    offences: ["60/1-a", "61/1-a", "61/1-b", "61/1-ı", "61/1-l", "61/1-m", "61/1-o"]
    stance: present
    title: { tr: Yasağı gösteren işaret yoktu ya da görünmüyordu, en: No sign of the restriction could be seen }
    articles: [2918/60, 2918/61, 2918/15]
    evidence: [place-photos, road-authority]
    text: >-
      Aracın bulunduğu yerde, yasağı veya kısıtlamayı bildiren ve sürücünün görebileceği bir işaret yoktu. İşaretleri
      yerleştirmek ve işler durumda tutmak, Karayolları Trafik Kanunu'nun 15. maddesi gereğince yoldan sorumlu kuruluşun
      görevidir. İşaretle konulan bir yasak, işaret görülemiyorsa sürücüye kusur olarak yüklenemez.

  # Not for 61/1-a, -e or -k: article 60 bans even stopping there, so it would be a confession.
  - id: parking-brief-stop
    offences: ["61/1-b", "61/1-c", "61/1-d", "61/1-f", "61/1-g", "61/1-h", "61/1-ı", "61/1-j", "61/1-l", "61/1-m", "61/1-o"]
    stance: present
    title: { tr: Park etmedim; en çok beş dakika durakladım, en: "I did not park, but stopped for five minutes at most" }
    note:
      tr: Duran bir aracın yanında ya da bir levhaya 15 metre kala duraklamak da yasaktır. Böyle bir yerde durduysanız bu gerekçe ikrar olur.
      en: Stopping is banned too beside a standing vehicle, or within 15 metres before a sign. If you stopped there, this ground is an admission.
    articles: [2918/3, 2918/61, kty/112]
    evidence: [video, whereabouts, witness]
    text: >-
      Aracı park etmedim; beş dakikayı geçmeyen bir süre durakladım. Karayolları Trafik Kanunu'nun 3. maddesi
      duraklama ile park etmeyi birbirinden ayırır; Karayolları Trafik Yönetmeliği'nin 112. maddesi de bekleme amaçlı
      duraklamayı ancak beş dakikadan sonra park sayar. Bu nedenle park yasağı ihlal edilmemiştir.

  - id: parking-outside-zone
    offences: ["59", "60", "61"]
    stance: present
    title: { tr: Araç yasak alanın dışındaydı, en: The vehicle was outside the restricted area }
    articles: [2918/60, 2918/61, 5326/25]
    evidence: [place-photos, video, witness]
    text: >-
      Araç, tutanakta gösterilen yasağın geçerli olduğu alanın dışındaydı. Kabahatler Kanunu'nun 25. maddesi fiilin
      yerinin ve delillerinin tutanakta gösterilmesini gerektirir. Aracın tam konumunun idareden sorulmasını, gerek
      görülürse yerinde inceleme yapılmasını talep ederim.

  - id: parking-breakdown
    excludes: [parking-no-chance]
    offences: ["59", "60", "61"]
    stance: present
    title: { tr: Araç arızalandı ve yerinden kaldırılamadı, en: The vehicle broke down and could not be moved }
    articles: [5326/9, 5326/12]
    evidence: [breakdown, place-photos, witness]
    text: >-
      Araç, arızalandığı ve hareket ettirilemediği için belirtilen yerde kalmıştır. Kabahatler Kanunu'nun 9. maddesine
      göre ceza verilebilmesi için kast veya taksir gerekir. İradem dışında doğan bu durum bana kusur olarak yüklenemez.

  - id: parking-no-chance
    offences: ["59", "60", "61"]
    stance: present
    title: { tr: Trafik durduğu için durmak zorundaydım, en: Traffic forced me to stop }
    articles: [2918/3]
    evidence: [video, witness]
    text: >-
      Aracı kendi isteğimle değil, trafiğin gerektirmesi nedeniyle durdurdum. Karayolları Trafik Kanunu'nun 3. maddesi
      bunu "durma" olarak tanımlar ve duraklama ile park etmeden ayırır. Bu nedenle kabahat oluşmamıştır.

  - id: parking-disabled-card
    offences: ["61/1-o"]
    stance: present
    title: { tr: Geçerli engelli park kartım vardı, en: I held a valid disabled parking card }
    articles: [2918/61]
    evidence: [disabled-card, registration]
    text: >-
      Olay tarihinde geçerli bir engelli park kartım vardı. Karayolları Trafik Kanunu'nun 61. maddesindeki yasak,
      engellilere ayrılan yeri kullanma hakkı olmayanlara yöneliktir.

  # Speeding

  - id: speed-wrong-limit
    offences: ["51/2"]
    stance: present
    title: { tr: Yanlış hız sınırı esas alınmış, en: The wrong limit was applied }
    articles: [2918/51, kty/100]
    evidence: [place-photos, registration, road-authority]
    text: >-
      Tutanakta esas alınan hız sınırı, ölçüm yerinde aracım için geçerli olan sınır değildir. Karayolları Trafik
      Kanunu'nun 51. maddesine göre sınır işaretle, işaret yoksa yolun ve aracın türüne göre yönetmelikle belirlenir.
      Olay tarihindeki sınırın yoldan sorumlu kuruluştan sorulmasını talep ederim.

  - id: speed-no-sign
    offences: ["51/2"]
    stance: present
    title: { tr: Sınırı düşüren levha yoktu ya da görünmüyordu, en: No sign of the lower limit could be seen }
    articles: [2918/51, 2918/15]
    evidence: [place-photos, video, road-authority]
    text: >-
      Ceza, genel sınırın altındaki bir hız sınırına dayanmaktadır; ancak bu sınırı bildiren ve sürücünün görebileceği
      bir levha yoktu. Karayolları Trafik Kanunu'nun 51. maddesi uyarınca, yönetmelikteki sınırdan farklı bir sınır
      ancak işaretlenmişse sürücüyü bağlar.

  - id: speed-measurement
    offences: ["51/2"]
    title: { tr: Ölçüm sonucu doğru değil, en: The measurement is wrong }
    articles: [2918/51, 5326/25, 5326/28]
    evidence: [video, whereabouts]
    text: >-
      Tutanakta yazılı hız değerini kabul etmiyorum. Karayolları Trafik Kanunu'nun 51. maddesine göre ceza teknik bir
      tespite dayanmalıdır. Ölçümün aracıma ait ve güvenilir olup olmadığının denetlenebilmesi için ölçüm kaydının,
      görüntülerin ve cihazın olay tarihindeki muayene belgelerinin getirtilmesini talep ederim.

  - id: speed-small-settlement
    offences: ["51/2-a"]
    from: "2026-02-27"
    title:
      tr: Radar, nüfusu 5.000'in altındaki bir yerleşim yerindeydi
      en: The radar stood in a settlement of under 5,000 people
    note:
      tr: Böyle bir yerde denetim yasak değildir; denetim yerini vali ya da kaymakam belirlemiş olmalıdır.
      en: Checks there are not banned. The governor or district governor must have chosen the site.
    articles: [2918/51]
    evidence: [place-photos]
    text: >-
      Ölçüm, nüfusu 5.000'in altında olan bir yerleşim yerinde yapılmıştır. Karayolları Trafik Kanunu'nun 51. maddesi,
      böyle yerlerde hız denetiminin nerede yapılacağını belirleme yetkisini mülki idare amirine verir. Ölçüm noktasına
      ilişkin kararın getirtilmesini talep ederim; böyle bir karar yoksa tespit cezaya dayanak olamaz.

  - id: speed-error-margin
    offences: ["51/2"]
    stance: present
    title:
      tr: Hızım ceza eşiğinin hemen üstünde; radarın hata payı gözetilmemiş
      en: I was just over a threshold, and the radar's error margin was ignored
    weak:
      tr: Kanun hata payı düşülmesini öngörmez. Basına göre bunu kabul eden hâkimlikler vardır; kararları başkasını bağlamaz.
      en: The law deducts no margin. The press reports magistrates who accepted this, and their rulings bind no other.
    articles: [2918/51, 5326/25]
    evidence: [whereabouts]
    text: >-
      Tutanakta yazılı hız, uygulanan ceza kademesinin alt sınırının hemen üzerindedir. Her ölçüm cihazının bir hata payı vardır;
      bu pay gözetilmeden o kademeye ulaşıldığı kesin olarak söylenemez. Cihazın hata payını gösteren muayene belgesinin
      getirtilmesini ve kuşkunun lehime değerlendirilmesini talep ederim.

  - id: speed-overtaking
    offences: ["51/2"]
    stance: present
    title: { tr: İki yönlü yolda sollama bunu gerektirdi, en: Overtaking on a two-way road required it }
    weak:
      tr: Bu istisna yalnızca yönetmelikte yer alır; 2026'da yeniden yazılan kanun maddesinde yoktur.
      en: Only the regulation has this exception. The law, rewritten in 2026, does not.
    articles: [kty/101, 2918/51]
    evidence: [video, place-photos]
    text: >-
      Hızım, iki yönlü yolda önümdeki aracı geçerken, geçişin gerektirdiği ölçüde yükselmiştir. Karayolları Trafik
      Yönetmeliği'nin 101. maddesi, aracın cinsi için belirlenen genel sınırı bu nedenle aşan sürücüye hız cezası
      uygulanmamasını öngörür.

  - id: speed-ten-percent
    offences: ["51/2-a-1", "51/2-b-1"]
    stance: present
    title: { tr: Sınırı en çok yüzde 10 aştım, en: I was at most 10% over the limit }
    weak:
      tr: Kanun 27.02.2026'dan beri kendi payını km/s olarak belirler ve yönetmelikten önce gelir. Yönetmelik de levhadaki sınırdan değil, genel sınırlardan söz eder.
      en: Since 27.02.2026 the law sets its own margin in km/h, and it outranks the regulation, which speaks of the general limits, not posted ones.
    articles: [kty/101, 2918/51]
    evidence: [place-photos]
    text: >-
      Ölçülen hız, sınırı yüzde ondan fazla aşmamaktadır. Karayolları Trafik Yönetmeliği'nin 101. maddesi, araç
      cinslerine göre belirlediği sınırların bu oranda aşılması hâlinde işlem yapılmamasını öngörür. İdarenin kendi
      düzenlemesine güvenen sürücünün cezalandırılmaması gerekir.

  - id: speed-no-warning
    offences: ["51/2"]
    stance: present
    title: { tr: Radar uyarı levhası yoktu, en: No sign warned of the radar }
    weak:
      tr: Kanun uyarı levhası aramaz. Dayanak, yalnızca özetini gördüğümüz 2014 tarihli tek bir karardır.
      en: The law asks for no warning sign. This rests on one decision of 2014, of which we saw only a summary.
    articles: [2918/51]
    decisions: [yargitay-7cd-2014-14281]
    evidence: [place-photos, video]
    text: >-
      Ölçüm yerinden önce radar denetimini bildiren bir işaret yoktu. Yargıtay, o tarihteki düzenlemeler çerçevesinde,
      yolu kullananların radar denetiminden işaretlerle haberdar edilmesi gerektiğini kabul etmiştir
      ({{decision:yargitay-7cd-2014-14281}}).

  # Red light

  - id: red-not-red
    excludes: [red-officer, red-emergency-vehicle, red-faulty]
    offences: ["47/1-b", "47/5"]
    stance: present
    title: { tr: Çizgiyi geçtiğimde ışık kırmızı değildi, en: The light was not red when I crossed the line }
    articles: [2918/47, 5326/25]
    evidence: [video, witness]
    text: >-
      Durma çizgisini geçtiğim anda ışık kırmızı değildi. Bu nedenle Karayolları Trafik Kanunu'nun 47. maddesindeki
      kırmızı ışık kuralı ihlal edilmemiştir. Işığı ve aracın çizgiyi geçtiği anı birlikte gösteren kayıtların
      getirtilmesini talep ederim.

  - id: red-officer
    offences: ["47/1-b", "47/5"]
    stance: present
    title: { tr: Trafik görevlisi geçmemi işaret etti, en: A traffic officer waved me through }
    articles: [2918/47, kty/95]
    evidence: [video, witness]
    text: >-
      Işıktan, trafiği yöneten görevlinin işareti üzerine geçtim. Karayolları Trafik Kanunu'nun 47. maddesindeki
      sıralamada görevlinin işareti trafik ışığından önce gelir. Öncelikli işarete uymak kabahat oluşturmaz.

  - id: red-emergency-vehicle
    offences: ["47/1-b", "47/5"]
    stance: present
    title: { tr: Ambulans gibi geçiş üstünlüğü olan bir araca yol açtım, en: I made way for an emergency vehicle }
    articles: [2918/71, kty/142, 5326/12]
    evidence: [video, witness]
    text: >-
      Işığı, geçiş üstünlüğü işareti veren bir araca yol açmak için geçtim. Karayolları Trafik Yönetmeliği'nin 142.
      maddesi sürücüleri bu araçlara yer açmakla yükümlü tutar. Kabahatler Kanunu'nun 12. maddesi gereğince hukuka
      uygunluk nedenleri kabahatlerde de geçerlidir.

  - id: red-faulty
    offences: ["47/1-b", "47/5"]
    stance: present
    title: { tr: Işık arızalıydı ya da görünmüyordu, en: The light was faulty or hidden }
    articles: [2918/47, 2918/15, 5326/9]
    evidence: [video, place-photos, road-authority]
    text: >-
      Trafik ışığı, sürücünün görüp uyabileceği biçimde çalışır durumda değildi. Işıkların işlerliğini sağlamak,
      Karayolları Trafik Kanunu'nun 15. maddesi gereğince yoldan sorumlu kuruluşun görevidir. O güne ait arıza ve bakım
      kayıtlarının getirtilmesini talep ederim.

  # Alcohol and drugs

  - id: breath-device
    offences: ["48/5", "48/14"]
    stance: present
    title:
      tr: Ölçümü kabul etmiyorum; cihazın kalibrasyonu ve çıktısı incelensin
      en: "I dispute the reading: the device's calibration and printout should be examined"
    articles: [2918/48, kty/97]
    evidence: [printout, blood-test]
    text: >-
      Tutanakta yazılı alkol oranını kabul etmiyorum. Karayolları Trafik Yönetmeliği'nin 97. maddesine göre ölçümde
      kullanılan cihazın kalibrasyonu yapılmış olmalı, çıktısında da tarih, saat, sonuç ve cihazın seri numarası
      bulunmalıdır. Çıktının ve olay tarihinde geçerli kalibrasyon belgesinin getirtilmesini talep ederim; bu şartları
      taşımayan bir ölçüm yaptırıma dayanak olamaz.

  - id: never-moved
    offences: ["48"]
    stance: present
    excludes: [necessity]
    title: { tr: Araç hiç hareket etmedi; onu sürmedim, en: "The vehicle never moved: I did not drive it" }
    articles: [2918/48, 2918/3]
    evidence: [video, whereabouts, witness]
    text: >-
      Denetim sırasında araç park hâlindeydi; öncesinde de aracı sürmedim. Karayolları Trafik Kanunu'nun 48. maddesindeki
      yaptırımlar, karayolunda araç süren kişiye uygulanır. Duran bir araçta bulunmak sürücü sayılmaya yetmez. Aracı
      sürdüğümü gösteren bir tespit olup olmadığının idareden sorulmasını talep ederim.

  # Unlicensed driving

  - id: not-permitted
    excludes: [wrong-plate]
    offences: ["36/3", "39/2"]
    stance: absent
    title:
      tr: İşleten olarak ceza aldım ama aracın sürülmesine izin vermedim
      en: I was fined as the operator, but did not permit the driving
    articles: [2918/36, 2918/39, 5326/9]
    evidence: [complaint, witness]
    text: >-
      Araç bilgim ve iznim dışında kullanılmıştır. Karayolları Trafik Kanunu, gerekli sürücü belgesi olmayan birinin
      araç kullanmasından işleteni veya sahibini ancak buna izin vermişse sorumlu tutar. Kabahatler Kanunu'nun 9.
      maddesi de kast veya taksir arar. Yalnızca tescil kaydına dayanılarak ceza verilemez.

  # Any article

  - id: wrong-plate
    stance: absent
    title: { tr: Plaka ya da araç yanlış; ihlali yapan benim aracım değil, en: "Wrong plate or vehicle: it was not mine" }
    articles: [2918/116, 5326/25]
    evidence: [registration, vehicle-photos, whereabouts]
    text: >-
      Tutanağa konu ihlal benim aracımla işlenmemiştir; plaka veya araç hatalı tespit edilmiştir. Karayolları Trafik
      Kanunu'nun 116. maddesi uyarınca plakaya ceza yazılabilmesi, ihlalin o araçla yapılmış olmasına bağlıdır. Tespit
      edilen aracın cinsi, markası ve rengi ile varsa görüntülerinin tescil kaydımla karşılaştırılmasını talep ederim.

  - id: sold
    excludes: [rented, wrong-plate, not-permitted]
    stance: absent
    title: { tr: Aracı ihlalden önce noterde satmıştım, en: I had sold the vehicle at a notary before the offence }
    articles: [2918/20, 2918/116]
    evidence: [sale]
    text: >-
      Aracı ihlalden önce noter satışıyla devrettim. Karayolları Trafik Kanunu'nun 20. maddesine göre tescil, satışın
      bildirilmesiyle alıcıya geçer. İhlal sırasında sahibi olmadığım bir aracın cezası bana yüklenemez.

  - id: rented
    stance: absent
    title: { tr: Araç kiradaydı ve kiralama kolluğa bildirilmişti, en: "The vehicle was rented out, and the rental was reported to the police" }
    articles: [2918/116]
    evidence: [rental]
    text: >-
      Araç ihlal tarihinde kiradaydı ve kiralama, 1774 sayılı Kimlik Bildirme Kanunu kapsamında kayda geçirilmişti.
      Karayolları Trafik Kanunu'nun 116. maddesi, bu kayıttan belirlenen ve tebligata elverişli adresi bulunan kiracının
      cezadan sorumlu tutulmasını öngörür. Kiralama kaydının getirtilmesini talep ederim.

  - id: not-the-driver
    stance: absent
    title: { tr: Ceza adıma yazılmış ama sürücü ben değildim, en: "The fine names me as the driver, but I was not" }
    articles: [5326/25, 5326/28]
    decisions: [aym-bb-2021-28148]
    evidence: [alibi, witness]
    text: >-
      Tutanakta sürücü olarak gösterilmiş olsam da aracı ben kullanmıyordum. Cezaların şahsiliği ilkesi gereğince
      başkasının fiilinden sorumlu tutulamam. Anayasa Mahkemesi, sürücünün başkası olduğu yolundaki, sonucu
      değiştirebilecek bir iddianın yanıtsız bırakılmasını gerekçeli karar hakkının ihlali saymıştır
      ({{decision:aym-bb-2021-28148}}).

  - id: lapsed
    check: lapsed
    title: { tr: Ceza zamanında tebliğ edilmediği için düştü, en: The fine lapsed before it was served }
    articles: [5326/20]
    evidence: [envelope]
    text: >-
      Fiilin tarihi {{offenceDate}} olarak gösterilmiştir. Kabahatler Kanunu'nun 20. maddesinin ikinci fıkrasına göre
      cezanın en geç {{lastDayToServe}} tarihinde tebliğ edilmiş olması gerekirdi. Bu süre içinde tebligat
      yapılmadığından ceza düşmüştür.

  - id: wrong-amount
    check: overcharged
    title: { tr: Tutar kanundakinden yüksek, en: The amount is higher than the law's }
    note:
      tr: Tekrarın, işletenin cezasının ya da tek tutanaktaki birkaç ihlalin tutarı daha yüksek olabilir. Önce bunları kontrol edin.
      en: A repeat, an operator's fine or several offences on one notice lawfully cost more. Rule those out first.
    articles: [5326/17, 5326/5]
    evidence: [fine-history]
    text: >-
      Tutanakta {{amount}} ceza gösterilmiştir. Oysa fiil tarihinde uygulanması gereken tutar, hesabıma göre
      {{lawAmount}} olmalıdır. Kanunda öngörülenden yüksek bir ceza verilemez; tutarın hangi hükme ve varsa hangi önceki
      ihlallere göre belirlendiğinin idareden sorulmasını talep ederim.

  - id: milder-law
    check: milder
    title: { tr: Sonraki kanun daha düşük ceza öngörüyor, en: A later law sets a lower fine }
    articles: [5326/5]
    evidence: []
    text: >-
      Fiilden sonra, {{milderFrom}} tarihinde yürürlüğe giren düzenleme bu kabahat için {{milderFine}}.
      Kabahatler Kanunu'nun 5. maddesi gereğince lehe olan hükmün uygulanması gerekir.

  - id: fined-twice
    title: { tr: Aynı fiil için iki kez ceza yazıldı, en: I was fined twice for one act }
    note:
      tr: Aynı gün işlenen ikinci ihlal ayrı cezalandırılır ve tekrar sayılabilir. Yalnızca iki tutanakta yer ve saat aynıysa işaretleyin; masrafları kaybeden öder.
      en: A second offence on one day is lawfully fined, and may count as a repeat. Tick this only if both notices give the same place and time. The loser pays the costs.
    articles: [5326/15]
    evidence: [other-notice]
    text: >-
      Tek bir fiil nedeniyle hakkımda aynı kabahatten birden fazla ceza verilmiştir. Kabahatler Kanunu'nun 15. maddesine
      göre ayrı ceza, ancak kabahat yeniden işlenmişse verilebilir. Başvuru konusu ceza mükerrerdir.

  - id: heaviest-only
    title: { tr: Tek fiil için birkaç maddeden ceza yazıldı, en: One act was fined under several articles }
    note:
      tr: Hız yapmak ve kemer takmamak gibi ayrı fiiller ayrı cezalandırılır. Bunu daha hafif olan cezaya karşı ileri sürün; ehliyet ve araç yaptırımlarını kaldırmaz.
      en: Separate acts, such as speeding and wearing no belt, are each fined. Plead this against the lighter fine. It lifts no measure on the licence or vehicle.
    articles: [2918/ek-3, 5326/15]
    evidence: [other-notice]
    text: >-
      İsnat edilen tek bir fiil nedeniyle hakkımda birden çok maddeden para cezası verilmiştir. Fiilin işlendiği kabul edilse dahi,
      Kabahatler Kanunu'nun 15. maddesine göre yalnızca en ağır para cezası uygulanır; Karayolları Trafik Kanunu'nun ek 3.
      maddesi de aynı yöndedir. Bu ceza, aynı fiil için verilen diğer cezanın yanında ayrıca uygulanamaz.

  - id: early-repeat
    offences: ["23", "25", "31", "46", "47", "48/14", "73", "78", "Ek-2/3"]
    check: repeat
    title:
      tr: 27.02.2026'dan önceki bir ihlal tekrar hesabına katılmış
      en: An offence before 27.02.2026 was counted as a repeat
    articles: [2918/gecici-27]
    evidence: [fine-history]
    text: >-
      Yaptırım belirlenirken 27.02.2026 tarihinden önceki bir ihlal tekerrüre esas alınmıştır. Karayolları Trafik
      Kanunu'nun geçici 27. maddesi, bu tarihten önceki işlemleri tekerrür hesabının dışında tutar. Hangi ihlallerin
      sayıldığının idareden sorulmasını talep ederim.

  - id: necessity
    stance: present
    title:
      tr: "Mücbir sebep (zorunluluk hâli): ağır ve kesin bir tehlikeden başka türlü kaçınamazdım"
      en: "Force majeure: there was no other way to avert a grave danger"
    articles: [5326/12]
    evidence: [emergency, video, witness]
    text: >-
      Fiil, ağır ve muhakkak bir tehlikeden başka türlü korunma olanağı bulunmadığı için işlenmiştir. Kabahatler
      Kanunu'nun 12. maddesinin yollamasıyla, Türk Ceza Kanunu'nun 25. maddesindeki zorunluluk hâli kabahatlerde de
      uygulanır. Tehlikeye bilerek neden olmayan ve onunla orantılı davranan kişiye ceza verilemez.

  - id: no-photo
    title: { tr: İhlali gösteren fotoğraf ya da kayıt sunulmadı, en: No photo or recording of the offence was shown }
    weak:
      tr: Tutanak resmî belgedir. Yargıtay, fahri müfettiş tutanağını bile fotoğrafsız yeterli saymıştır.
      en: The report is an official document. The Court of Cassation has accepted even an honorary inspector's without a photo.
    articles: [5326/25]
    decisions: [yargitay-7cd-2021-15843]
    evidence: [witness]
    text: >-
      İhlali gösteren bir fotoğraf veya kayıt tarafıma sunulmamıştır. Kabahatler Kanunu'nun 25. maddesi, fiili
      kanıtlayan delillerin tutanakta açıkça gösterilmesini gerektirir.

  - id: no-remedy
    title:
      tr: Tutanakta nereye ve kaç günde başvurulacağı yazmıyor
      en: The notice does not say where or by when to appeal
    weak:
      tr: Tek başına cezayı kaldırması beklenmez; gecikmenin aleyhinize sayılmamasına yarar. Yine de son günü kaçırmayın.
      en: Alone it is unlikely to lift the fine. It argues that a delay should not count against you. Keep to the last day all the same.
    articles: [5326/26]
    evidence: [envelope]
    text: >-
      Bana yapılan bildirimde hangi mercie, hangi süre içinde başvurabileceğim gösterilmemiştir. Kabahatler Kanunu'nun
      26. maddesi bunların açıkça belirtilmesini zorunlu kılar. İdarenin bu eksikliği, süre yönünden aleyhime sonuç
      doğuramaz.

  - id: defective-service
    title: { tr: Tebligat usulsüz; cezayı sonradan öğrendim, en: "Service was defective, and I learned of the fine later" }
    weak:
      tr: Tek başına cezayı kaldırmaz; yalnızca süreyi öğrendiğiniz günden başlatır. Başka bir gerekçeyle birlikte kullanın.
      en: Alone it does not lift the fine. It only starts the period on the day you learned of it, so add another ground.
    articles: [7201/32, 5326/26]
    evidence: [envelope, residence]
    text: >-
      Karar tarafıma Tebligat Kanunu'na uygun biçimde tebliğ edilmemiştir. Cezayı {{learned}} tarihinde öğrendim. Tebligat
      Kanunu'nun 32. maddesi gereğince başvuru süresi bu tarihe göre hesaplanmalıdır. Tebliğ belgesinin getirtilmesini
      talep ederim.

  - id: prevented
    court: magistrate
    check: missed
    title: { tr: Mücbir sebep yüzünden süresinde başvuramadım, en: Force majeure kept me from appealing in time }
    weak:
      tr: Tek başına cezayı kaldırmaz; engel bittikten sonraki 7 gün içinde başvurmanızı sağlar. Engeli aşağıda anlatın.
      en: Alone it does not lift the fine. It lets you file within 7 days of the obstacle's end. Describe the obstacle below.
    articles: [5326/27]
    evidence: [obstacle]
    text: >-
      Başvuru süresini mücbir sebep nedeniyle geçirdim. Bu sebep {{obstacleEnded}} tarihinde ortadan kalkmıştır.
      Kabahatler Kanunu'nun 27. maddesinin ikinci fıkrası, bu tarihten sonraki yedi gün içinde başvuruya olanak tanır.
      Karar verilinceye kadar cezanın yerine getirilmesinin durdurulmasını talep ederim.
