# Model-written from the legal texts; no lawyer has checked them. docs/updating-content.md explains the fields.

- id: inspection-interval
  question: "Araç muayenesi kaç yılda bir yapılır?"
  audience: driver
  short: >-
    Hususi otomobil ve motosiklet ilk üç yaşın sonunda, sonra iki yılda bir muayeneye girer.
  answer: >-
    Traktörler üç yılda bir muayeneye girer. Kamyonet ve taksi dâhil diğer araçlarda muayene her yıldır. Üzerinde
    değişiklik yapılan ya da kazadan sonra görevlinin gerekli gördüğü araç, süresi dolmasa da muayene edilir.
  articles: ["muayene/14"]
  keywords: ["muayene süresi", "TÜVTÜRK", "kaç yılda bir"]

- id: inspection-fee
  question: "Araç muayene ücreti kaç lira, randevu nasıl alınır?"
  audience: driver
  short: >-
    Muayene ücreti araç türüne göre değişir ve her yıl artar; güncel tutar bu uygulamada yoktur, muayene
    işletmecisinden öğrenilir. Randevu ücretsizdir.
  answer: |-
    Ücreti kanun belirler; her istasyonda aynıdır ve tarife görünür bir yerde bulunmak zorundadır. Gecikilen her ay
    için [%5 eklenir](/questions/late-inspection-fee).

    Randevuyu plaka ve ruhsat bilgilerinizle işletmecinin kendi sitesinden alın; randevu için para isteyen siteler
    aracıdır. [Basına
    göre](https://www.ensonhaber.com/gundem/umit-dikbayirdan-tuvturke-degisim-yok-3-bin-288-tl-sadece-kontrol-parasi)
    işletmeci 14 Ağustos 2027'ye kadar TÜVTÜRK (tuvturk.com.tr), sonrasında Turka'dır. Gitmeden önce
    [borçlarınızı](/questions/debts-blocking-inspection) kontrol edin.
  articles: ["2918/35", "muayene/15"]
  keywords: ["muayene ücreti", "muayene randevusu", "TÜVTÜRK", "vize parası"]

- id: inspection-defects
  question: "Cam filmi, çatlak cam veya LED far muayenede ağır kusur mu?"
  audience: driver
  short: >-
    Neyin ağır kusur olduğunu Ulaştırma ve Altyapı Bakanlığının sitesindeki kusurlar tablosu belirler; tablo bu
    uygulamada yoktur. Araç hafif kusurla muayeneden geçer, ağır kusurla geçmez.
  answer: |-
    Kalan araç bir ay içinde bir kez ücretsiz muayene tekrarına girer. “Emniyetsiz” bulunan araç, muayeneden geçene
    kadar yolda sürülemez.

    Muayeneden geçmek yolda ceza yazılmasını önlemez. Trafik Yönetmeliği camlara renkli film yapıştırmayı yasaklar.
    Mevzuata uymayan lamba söktürülür ve sürücüye {{amount:63}} ceza verilir.
  articles: ["muayene/8", "muayene/6", "kty/63", "2918/63"]
  keywords: ["ağır kusur", "hafif kusur", "cam filmi", "çatlak cam", "LED far", "muayeneden kalma"]

- id: no-inspection
  question: "Muayenesi geçmiş araçla yakalanırsam ne olur?"
  audience: both
  short: >-
    Muayenesi geçmiş araç ilk yakalandığında sahibine {{amount:34/a}} ceza yazılır ve muayene için yedi iş gününe
    kadar izin verilir.
  answer: >-
    İzin bittiği hâlde muayenesiz çıkılırsa ceza {{amount:34/b}} olur ve araç men edilir. Araç bundan sonra ancak
    çekiciyle götürülebilir. “Emniyetsiz” raporu almış aracı trafiğe çıkarmanın sonucu da aynıdır.
  articles: ["2918/34", "kty/125"]
  keywords: ["muayenesiz araç", "7 gün izin", "muayene cezası"]

- id: late-inspection-fee
  question: "Muayeneyi geciktirince ne kadar fark öderim?"
  audience: driver
  short: >-
    Muayenenin geciktiği her ay için muayene ücretine %5 eklenir.
  answer: >-
    Başlayan ay tam sayılır. Bu fark, yolda yazılabilecek trafik cezasından ayrıdır.
  articles: ["2918/35"]
  keywords: ["muayene gecikme ücreti", "yüzde 5"]

- id: debts-blocking-inspection
  question: "Hangi borçlar araç muayenesine engel olur?"
  audience: driver
  short: >-
    Araca ait ödenmemiş taşıt vergisi ile devlet otoyollarının geçiş borcu muayeneye engeldir; trafik cezası borcu da
    engel olabilir.
  answer: >-
    Takside bağlanmış taşıt vergisi engel değildir. [Aralık 2026 tebliği](/questions/instalment-scheme-2026) trafik
    cezalarını da bu borçlarla birlikte sayar: tebliğe göre takside bağlanmışlarsa, plan bozulmadıkça muayene izni
    verilir. Geçerli trafik sigortası olmayan araç da muayeneye alınmaz. Randevudan önce bütün borçlarınızı
    sorgulayın.
  articles: ["197/13", "6001/30", "2918/34"]
  keywords: ["borçlu araç muayene", "MTV", "HGS borcu"]

- id: emission-test
  question: "Egzoz emisyon ölçümünün süresi geçti; cezası ne kadar?"
  audience: both
  short: >-
    Egzoz emisyon ölçümünü yaptırmayan araç sahibine Çevre Kanunu'na göre para cezası verilir. Tutarı her yıl Çevre
    Bakanlığının tebliğiyle açıklanır ve bu uygulamada yoktur.
  answer: |-
    2027 tutarı için [2027/1 sayılı tebliğde](https://www.resmigazete.gov.tr/eskiler/2026/12/20261223-5.htm) 20.
    maddenin (a) bendine bakın. Emisyonu sınırı aşan aracın cezası daha yüksektir.

    [Muayene işletmecisinin açıklamasına
    göre](https://www.ekonomist.com.tr/otomotiv/arac-sahipleri-dikkat-yaptirmayanlar-36-bin-tl-ye-varan-ceza-odeyebilir-70741)
    ölçüm hususi otomobilde üç yaşından sonra iki yılda bir, ticari araçta her yıl yapılır. Geçerli ölçümü olmayan
    araç muayeneden de geçemez.
  articles: ["muayene/6"]
  keywords: ["egzoz muayenesi", "egzoz pulu", "emisyon", "Çevre Kanunu"]

- id: no-insurance
  question: "Trafik sigortası olmayan araca ne yapılır?"
  audience: both
  short: >-
    Trafik sigortası olmayan araç trafikten men edilir ve {{amount:91}} ceza yazılır.
  answer: >-
    Sigorta yaptırıldığı kayıtlardan veya poliçeden görülünce araç bırakılır. Çekme masrafı araç sahibine, işletene
    veya sürücüye aittir. [Tarife
    yönetmeliğine](https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=11444&MevzuatTur=7&MevzuatTertip=5) göre (m. 7)
    yenilemenin geciktiği her 30 gün için prim de %5, toplamda en çok %50 artar.
  articles: ["2918/91", "kty/125"]
  keywords: ["sigortasız araç", "trafik sigortası", "trafikten men"]

- id: moped-insurance
  question: "50 cc motor ve moped için trafik sigortası zorunlu mu?"
  audience: both
  short: >-
    Motorlu bisikletler (50 cc ve altı mopedler) de 1 Ocak 2027'den beri zorunlu trafik sigortası kapsamındadır.
  answer: |-
    Motorlu bisiklet, hızı 45 km/s'yi ve motoru 50 cm³'ü (elektrikliyse 4 kW'ı) geçmeyen taşıttır. Gücü 0,25 kW'ı
    geçmeyen ve desteği 25 km/s'de kesilen pedal destekli bisiklet ise bisiklet sayılır. Sigortasız moped trafikten
    men edilir ve {{amount:91}} ceza yazılır.

    Aralık 2026'da [sigorta tarifesine](https://www.resmigazete.gov.tr/eskiler/2026/12/20261215-2.htm) mopedler için
    teminat ve motosikletinkinden düşük bir prim tavanı kondu; onları kapsam dışı tutan bent de [genel
    şartlardan](https://www.resmigazete.gov.tr/eskiler/2026/12/20261215-9.htm) çıkarıldı. Kaza, mopedin otoyol gibi
    girmesi yasak bir yolda kullanılmasından doğmuşsa sigortacı ödediğini sigortalıdan geri isteyebilir.

    Bu bilgiler Resmî Gazete'nin taranmış sayfalarına dayanır; Trafik Kanunu'nun 1 Ocak 2027'de değişen 103.
    maddesinin yeni metni görülmedi.
  articles: ["2918/103", "2918/91", "2918/3", "kty/100", "zmss/a-6", "zmss/b-4"]
  keywords: ["50 cc sigorta", "moped", "motorlu bisiklet", "elektrikli motor"]

- id: policy-on-paper
  question: "Sigorta poliçesini araçta taşımak zorunlu mu?"
  audience: both
  short: >-
    Trafik sigortanız kayıtlarda geçerli görünüyorsa denetimde poliçeyi göstermeniz gerekmez.
  answer: >-
    Kazada karşı tarafa poliçe bilgilerini vermeniz gerektiğinden bir kopyasını telefonunuzda tutun ([KTK m.
    81](/legislation/2918/81)).
  articles: ["kty/125", "2918/81"]
  keywords: ["poliçe", "sigorta belgesi", "ibraz"]

- id: registration-not-in-car
  question: "Ruhsat araçta değilse ceza yazılır mı?"
  audience: both
  short: >-
    Ruhsatı araçta bulundurmayan sürücüye {{amount:23/2-a}} ceza verilir.
  answer: >-
    Aracın bilgileri kayıtlardan doğrulanamıyorsa araç, doğrulanana kadar trafikten men edilir.
  articles: ["2918/23", "kty/125"]
  keywords: ["ruhsat yok", "tescil belgesi"]

- id: app-plate
  question: "APP plakanın cezası nedir?"
  audience: both
  short: >-
    Yetkili kuruluşun vermediği plakayı (APP) takana {{amount:23/5-c}} ceza verilir; ehliyet 30 gün geri alınır, araç
    30 gün men edilir.
  answer: >-
    Ayrıca sahtecilikten işlem yapılır. Bir yıl içinde tekrarında ceza {{amount:23/5-c#2}} olur, süreler 60 güne
    çıkar. Plaka düzeltilmeden araç, bütün trafik cezaları ödenmeden de ehliyet geri verilmez. Aday sürücünün ehliyeti
    ilk seferde iptal edilir. Plakanın yalnızca ölçü veya nitelik bakımından aykırı olması ise {{amount:23/3-a}} ceza
    gerektirir ve araç düzelene kadar men edilir. [Plakanızı kontrol edin](/guides/plate-check).
  articles: ["2918/23"]
  keywords: ["APP plaka", "sahte plaka", "mühürsüz plaka"]

- id: plates-in-2027
  question: "2027'de plakalar değişti mi, eski plakamı yenilemeli miyim?"
  audience: both
  short: >-
    Plaka şablonları 2027 başında yenilendi; ancak daha önce usulünce basılmış plakalar, yeniden basım gerektiren bir
    işlem yapılmadıkça geçerlidir.
  answer: >-
    Değişiklik harflerin, TR işaretinin, karekodun ve seri numarasının plakadaki yerini yeniden belirledi. Traktöre
    küçük plakanın yanında otomobildeki gibi uzun plaka da takılabilir. Bu bilgiler [Resmî
    Gazete'nin](https://www.resmigazete.gov.tr/eskiler/2026/12/20261211-9.htm) taranmış sayfalarından okundu; yürürlük
    günü ikinci bir kaynakla doğrulanmadı. Ölçüler [plaka rehberinde](/guides/plate-check).
  articles: ["2918/23", "kty/53"]
  keywords: ["yeni plaka", "karekodlu plaka", "traktör plakası", "plaka ölçüsü"]

- id: plate-change
  question: "Plaka değiştirmek veya özel plaka almak kaç lira tutar?"
  audience: driver
  short: >-
    Plaka ücretleri bu uygulamada yoktur; işlem bedelini noterden, basım bedelini şoförler odasından öğrenin. Ada özel
    plakanın ücretini İçişleri Bakanlığı belirler.
  answer: |-
    [Tescil yönetmeliğine](https://github.com/ysnbilici06/trafik_saha/blob/cd67c16/assets/veri/mevzuat_tescil.json)
    göre (m. 34, 37, 38 ve 40) plaka numarası sırayla verilir ve her istendiğinde değiştirilemez. Noter şu durumlarda
    değiştirir:

    - Yerleşim yeriniz dışındaki bir ilin plakasını taşıyan aracı satın alırken
    - Yerleşim yeriniz değiştikten sonraki 30 gün içinde
    - Güvenlik gibi özel durumlarda, valiliğin isteği ve Bakanlığın onayıyla
    - Plaka çalındığında, aracın bütün plakaları kaybolduğunda ya da aynı plaka ikinci kez kaybolduğunda

    Aracın muayenesi ve sigortası geçerli olmalıdır. İlk iki durumda vergi, ceza ve geçiş borcu ya da araç üzerinde
    bir tedbir de bulunmamalıdır. Plakayı [yetkisiz bir yerde bastırmayın](/questions/app-plate).
  articles: ["2918/131", "2918/ek-18"]
  keywords: ["plaka değişikliği", "özel plaka", "isme plaka", "plaka ücreti"]

- id: foreign-plate-use
  question: "Yurt dışı plakalı aracı Türkiye'de kimler kullanabilir, araç ne kadar kalabilir?"
  audience: both
  short: >-
    Yabancı plakalı aracı, girişte adına kaydedilen kişi ile onun yurt dışında yerleşik eşi, anne babası ve çocukları
    kullanabilir. Kalış süresini gümrük verir; yurt dışında yerleşik vatandaşlar için kural olarak en çok 730 gündür.
  answer: |-
    [Gümrük
    Rehberi'ne](https://gumrukrehberi.gov.tr/sayfa/yabanc%C4%B1-ta%C5%9F%C4%B1tlar-t%C3%BCrkiyede-nas%C4%B1l-kullan%C4%B1l%C4%B1r)
    göre, acil durumlar dışında, siz araçta olsanız bile başkası süremez. Aksi hâlde sürene de sürdürene de gümrük
    cezası uygulanır.

    [İkincil kaynaklara
    göre](https://hukukihaber.net/yabanci-plakali-araclarin-turkiyeye-gecici-olarak-getirilmesi-ve-kullanimi-1)
    yerleşik sayılmak için son bir yılın en az 185 gününü yurt dışında geçirmek gerekir. Yabancılar, emekliler ve
    kiralık araçlar için süreler farklıdır. Gümrük mevzuatı bu uygulamada yoktur; kendi sürenizi gümrük idaresinden
    doğrulayın. [Trafik cezaları](/questions/foreign-plate-fine) ödenmeden araç ülkeden çıkamaz.
  articles: ["2918/19", "2918/115"]
  keywords: ["yabancı plaka", "gurbetçi aracı", "730 gün", "185 gün", "gümrük"]

- id: required-equipment
  question: "Yangın tüpü veya reflektör yoksa ceza yazılır mı?"
  audience: both
  short: >-
    Yangın tüpü veya reflektör gibi zorunlu bir gereci eksik olan sürücüye {{amount:31/1-a}} ceza verilir.
  answer: >-
    Otomobilde iki reflektör ve en az 1 kg'lık söndürücü aranır. Tamamı [gereç listesinde](/guides/equipment). Sürücü
    aracın işleteni değilse, denetim görevini yapmayan işletene de bunun iki katı yazılır.
  articles: ["2918/31", "kty/cetvel-1"]
  keywords: ["yangın tüpü", "reflektör", "stepne", "trafik seti"]

- id: winter-tyre-dates
  question: "Kış lastiği ne zaman, kimler için zorunlu?"
  audience: both
  short: >-
    Kış lastiği, şehirler arası yolcu ve eşya taşımalarında kullanılan araçlar için 15 Kasım ile 15 Nisan arasında
    zorunludur.
  answer: >-
    Valilikler il içindeki uygulamayı belirler ve dönemi uzatabilir. İşletene {{amount:65/A}} ceza yazılır ve araca
    yalnız en yakın yerleşim yerine kadar izin verilir. Hususi otomobiller için [kış lastiği
    rehberine](/guides/winter-tyres) bakın.
  articles: ["kis-lastigi/5", "2918/65-a"]
  keywords: ["kış lastiği", "kar lastiği", "15 Kasım"]

- id: chains-instead-of-winter-tyres
  question: "Zincir veya dört mevsim lastik, kış lastiği yerine geçer mi?"
  audience: both
  short: >-
    Zincir kış lastiğinin yerine geçmez. Dört mevsim lastikte ise denetimde M+S veya kar tanesi işareti aranır.
  answer: >-
    Diş derinliği otomobil, kamyonet ve minibüste en az 1,6 mm, ağır araçlarda 4 mm olmalıdır. Kaplama lastikte işaret
    yetmez; desen de kış lastiğine uygun olmalıdır.
  articles: ["kis-lastigi/6", "kis-lastigi/7"]
  keywords: ["zincir", "dört mevsim", "M+S"]

- id: loud-exhaust
  question: "Abartı egzozun cezası nedir?"
  audience: both
  short: >-
    Mevzuata aykırı değişiklik yüzünden rahatsız edici gürültü çıkaran (abartı egzozlu) aracın sürücüsüne
    {{amount:32/3-b}} ceza verilir ve araç 30 gün men edilir.
  answer: >-
    Mevzuata aykırı değişiklik için işletene de {{amount:32/3-a}} ceza yazılır. Araç uygun duruma getirilmeden teslim
    edilmez.
  articles: ["2918/32"]
  keywords: ["abartı egzoz", "modifiye", "tadilat"]

- id: registering-modifications
  question: "Araçta yaptığım değişikliği ne zaman ruhsata işletmeliyim?"
  audience: driver
  short: >-
    Araçta mevzuata uygun olarak yaptığınız değişikliği 30 gün içinde ruhsata işletmelisiniz.
  answer: >-
    Süre geçirilirse aracın işletenine {{amount:32/1}} ceza verilir. Araç, değişiklik kayda geçene kadar men edilir.
    Değişiklik yapılan araç ayrıca özel muayeneye girer. Mevzuata aykırı değişikliğin cezası: {{amount:32/3-a}}.
  articles: ["2918/32", "2918/34"]
  keywords: ["LPG", "çeki demiri", "ruhsata işletme", "tadilat"]

- id: sound-system
  question: "Araca ses sistemi taktırmak yasak mı?"
  audience: both
  short: >-
    Araca, üreticinin belirlediği yerler dışında ses sistemi eklemek yasaktır; yalnız bagajda sınırlı bir ek sisteme
    izin vardır.
  answer: >-
    Bagajda en çok 45 Hz'lik bir subwoofer ile en çok 300 watt'lık bir amfi bulunabilir. Aykırı sisteme veya ek
    sistemle çevreyi rahatsız etmeye {{amount:72/2}} ceza ve 30 gün men uygulanır. Aracın kendi sistemiyle rahatsız
    etmenin cezası: {{amount:72/1}}. Kurala uymayan cihazlar söktürülür.
  articles: ["2918/72", "kty/144"]
  keywords: ["ses sistemi", "subwoofer", "amfi", "yüksek müzik"]

- id: navigation-screen
  question: "Navigasyon ekranı veya araç kamerası yasak mı?"
  audience: both
  short: >-
    Navigasyon ekranı ve araç kamerası, kendi amaçlarıyla kullanıldıklarında yasak değildir.
  answer: >-
    Yasak olan, sürerken görüş alanınızdaki ekrandan video veya televizyon izlemektir; {{amount:72/2}} ceza verilir,
    araç 30 gün men edilir ve kurala uymayan cihaz söktürülür. Cihaz yolu görmenizi de engellememelidir. Ön cama
    takılan kamera ve telefon tutucu görüş engeli sayılmaz.
  articles: ["kty/144", "2918/72", "kty/63"]
  keywords: ["multimedya", "navigasyon", "araç kamerası", "ekran", "telefon tutucu"]

- id: flashing-lights
  question: "Yetkisiz çakar kullanmanın cezası nedir?"
  audience: both
  short: >-
    Yetkisiz çakar veya siren takan ya da kullanan sürücüye {{amount:26/2}} ceza verilir; ehliyet 30 gün geri alınır,
    araç 30 gün men edilir.
  answer: >-
    Cihaza el konur. Bir yıl içinde tekrarında ceza {{amount:26/2#2}} olur ve süreler 60 güne çıkar. Ehliyetin geri
    verilmesi için bütün trafik cezalarının ödenmesi gerekir. Altmış günlük geri almada psikoteknik değerlendirme ve
    psikiyatri muayenesi de istenir. Aday sürücünün ehliyeti ilk seferde iptal edilir.
  articles: ["2918/26", "2918/ek-17"]
  keywords: ["çakar", "siren", "tepe lambası"]

- id: inherited-vehicle
  question: "Vefat eden yakınımın aracını kullanabilir miyim?"
  audience: driver
  short: >-
    Vefat eden kişinin aracı, vefattan sonraki 90 gün içinde mirasçılar adına tescil ettirilmelidir; sonrasında tescil
    yapılmadan kullanılamaz.
  answer: >-
    Süre dolduktan sonra tescil yapılmadan sürene {{amount:20/1-f}} ceza yazılır. Araç tescile kadar men edilir.
  articles: ["2918/20"]
  keywords: ["miras", "vefat", "veraset", "90 gün"]

- id: insurance-after-sale
  question: "Aracımı sattım; sigortaya haber vermeli miyim?"
  audience: driver
  short: >-
    Aracınızı sattığınızı 15 gün içinde trafik sigortacınıza bildirmelisiniz.
  answer: >-
    Bildirmeyene {{amount:94}} ceza öngörülür. Sigorta genel şartlarına göre (C.4) poliçe satış günü kendiliğinden
    biter ve kalan günlerin primi size iade edilir. Alıcı aynı gün kendi sigortasını yaptırmalıdır.
  articles: ["2918/94", "zmss/c-4"]
  keywords: ["araç sattım", "sigorta bildirimi", "15 gün", "prim iadesi"]

- id: damage-record
  question: "Aracın hasar (TRAMER) kaydı nasıl sorgulanır, yanlış kayıt nasıl sildirilir?"
  audience: driver
  short: >-
    Hasar kaydı, Sigorta Bilgi ve Gözetim Merkezinden (sbm.org.tr veya 5664'e kısa mesaj) sorgulanır. Gerçek bir
    hasarın kaydı silinmez; hatalı kayıt düzelttirilebilir.
  answer: |-
    Sorgu plaka veya şasi numarasıyla yapılır ve ücretli olabilir. Yalnız sigortaya yansımış hasarları gösterir.

    Plaka karışmış, aynı kaza iki kez ya da tutar yanlış girilmişse kaydı giren sigorta şirketine belgelerinizle
    yazılı başvurun; düzeltilmezse Merkeze bildirin. Bu bilgiler
    [sorgulamayı](https://ozyeninesil.com/blog/tramer-kaydi-okuma-ne-bu-kodlar) ve
    [düzeltmeyi](https://deger360.net/blog/tramer-kaydi-silinir-mi-hasar-kaydi-ve-deger-kaybi-arasindaki-kritik-farklar)
    anlatan ikincil kaynaklara dayanır; güncel usulü Merkezden doğrulayın.
  articles: ["2918/ek-8"]
  keywords: ["TRAMER", "hasar kaydı", "hasar sorgulama", "5664", "SBM"]

- id: temporary-permit
  question: "Men edilen araca geçici trafiğe çıkış izni ne zaman verilir?"
  audience: officer
  short: >-
    Men edilen araca, muayene ve teknik eksiklik gibi yönetmelikte sayılan durumlarda yedi iş gününe kadar geçici izin
    verilir.
  answer: >-
    Ek-33 belgesi düzenlenir ve kayda şerh düşülür. Işık arızası olan araca hava karardıktan sonra izin verilmez.
    Eksik denetim yerinde giderilirse araç otoparka götürülmeden teslim edilir. Süre sonunda eksik sürüyorsa araç men
    edilir ve yeniden sürme izni verilmez. Sigortasız araç bu izinden yararlanamaz.
  articles: ["kty/125"]
  keywords: ["geçici izin", "Ek-33", "yedi iş günü", "men edilen araç"]
