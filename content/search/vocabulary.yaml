# The words that drivers and officers use for each offence. Model-written; not taken from search logs.
# These are search terms, not statements of law: a phrase only leads to the nearest offence.
#   offences: keys of tariff/offences.yaml; a final * stands for any ending. Every offence needs an entry.
#   common:   0 (rare) to 3 (everyday). Of two equal matches the more common comes first.
#   phrases:  separated by a comma and a space. Suffixes, capitals and most typos need no phrase of their own.

- offences: ["13"]
  common: 0
  phrases: >-
    izinsiz yol çalışması, yolu kazmak, yolda kazı yapmak, asfaltı kazma, altyapı çalışmasında önlem almamak,
    işaretlemesiz çalışma, çukuru açık bırakmak, kanal açmak, yolu bozmak, roadworks, digging up the road

- offences: ["14/1-a"]
  common: 1
  phrases: >-
    yola engel koymak, yola duba koymak, dükkân önüne duba sandalye koymak, park yeri tutmak için kasa saksı koymak,
    yola moloz dökmek, yola hafriyat dökmek, yola kum çakıl yığmak, inşaat malzemesi bırakmak, yola çamur taşımak,
    yola yağ mazot dökmek, yola taş çivi atmak, yola su akıtmak, yola izinsiz kasis yapmak, yola tezgâh kurmak,
    bariyer koymak, debris, obstacle on the road, cones

- offences: ["14/1-b"]
  common: 1
  phrases: >-
    trafik levhasına zarar vermek, tabelayı sökmek, levha çalmak, tabelayı boyamak, levhaya yazı yazmak, levhaya
    ateş etmek, tabelanın yerini değiştirmek, bariyere zarar vermek, trafik lambasını kırmak, dubaları kırmak,
    asfalta yazı yazmak, vandalism, damaging a sign

- offences: ["16"]
  common: 0
  phrases: >-
    yol kenarına reklam tabelası dikmek, reklam panosu, levhayı kapatan afiş pankart, levhanın önünü kapatan ağaç,
    izinsiz tabela asmak, sahte trafik levhası, billboard

- offences: ["17", "18"]
  common: 0
  phrases: >-
    yol kenarına tesis yapmak, geçiş yolu izin belgesi, izinsiz benzinlik, akaryakıt istasyonu açmak, yol kenarında
    büfe lokanta, izinsiz yapı, yola bağlantı izni, roadside business

- offences: ["20/1-a/1"]
  common: 1
  phrases: >-
    aracı tescil ettirmemek, sıfır aracın tescilini geciktirmek, tescil süresi geçti, gümrükten çıkan aracın kaydı,
    hurdaya ayırma bildirimi, aracı kaydettirmemek, late registration

- offences: ["20/1-d"]
  common: 0
  phrases: >-
    noter satışı bildirmedi, noter devir işlemi, noterin fazla ücret alması, notary

- offences: ["20/1-d-8"]
  common: 1
  phrases: >-
    ihaleden alınan araç, icradan alınan aracın tescili, aracı üstüne almamak, devrini almamak, satın aldığı aracı
    üzerine geçirmemek, devir yapmamak, auction vehicle

- offences: ["20/1-f"]
  common: 1
  phrases: >-
    miras kalan araba, vefat eden kişinin aracını kullanmak, ölen babamın arabası, rahmetlinin üstüne kayıtlı araç,
    ölü adına kayıtlı araç, veraset intikal, mirasçı devri, inheritance

- offences: ["21/1"]
  common: 1
  phrases: >-
    tescilsiz araç, ruhsatsız araç, kayıtsız araç, ruhsatsız motor, evraksız motosiklet, tescilsiz elektrikli bisiklet
    moped, plakası çıkmamış sıfır araç, trafiğe kaydı yok, tescilsiz traktör römork, çekme belgeli araçla trafiğe
    çıkmak, trafikten çekilmiş araç, trafikten men edilen aracı kullanmak, bağlı araçla yola çıkmak, unregistered car,
    bağlanan aracı kullanmak, men edilmiş araçla yola devam, tescilsiz dorse, tescilsiz iş makinesi

- offences: ["21/5"]
  common: 1
  phrases: >-
    hurda araç, hurda belgeli araç kullanmak, hurdaya ayrılmış araba, hurda motor, kaydı silinmiş araç, pert hurda,
    scrapped car

- offences: ["22/*"]
  common: 0
  phrases: >-
    bayinin tescil yapmaması, elektronik tescil, yetkili satıcı tescili geciktirdi, dealer registration

- offences: ["23/2-a"]
  common: 2
  phrases: >-
    ruhsat yanımda değil, ruhsatı evde unuttum, ruhsat yok, ruhsatsız, ruhsat taşımamak, ruhsat ibraz etmemek,
    ruhsatı göstermemek, tescil belgesi bulundurmamak, ruhsatı kaybettim, ruhsat fotokopisi, araç evrakı eksik,
    registration papers

- offences: ["23/2-b"]
  common: 1
  phrases: >-
    plaka camda, plakayı ön cama koymak, plaka torpidoda, plakayı yana takmak, plaka yerinde değil, plakayı
    çamurluğun altına takmak, plaka ters takılı, mıknatıslı plaka, number plate in the windscreen

- offences: ["23/3-a*", "23/5-c"]
  common: 3
  phrases: >-
    app plaka, app, kalın harfli plaka, kalın yazılı plaka, mühürsüz plaka, karekodsuz plaka, hologramsız plaka,
    soğuk damgasız plaka, özel basım plaka, Avrupa pres plaka, number plate

- offences: ["23/3-a*"]
  common: 3
  phrases: >-
    plaka, plakanın yazı tipi fontu, küçük plaka, ölçüsü farklı plaka, nizami olmayan plaka, standart olmayan plaka,
    pleksi plaka, sticker plaka, plakada çıkartma, plakaya bayrak yapıştırmak, TR şeridi olmayan plaka, yıpranmış
    silik plaka, kırık plaka, ışıklı plakalık, license plate font, plakalık, plaka çerçevesi, plakada vida, plaka
    standardı, plaka yönetmeliğe aykırı

- offences: ["23/3-b*"]
  common: 2
  phrases: >-
    ön plaka yok, ön plakasız, arka plaka yok, tek plaka ile gezmek, plakam düştü, plakanın biri kayıp, ön plakayı
    takmamak, plaka çalındı, missing front plate

- offences: ["23/3-c*"]
  common: 2
  phrases: >-
    plaka kapatma, plaka gizleme, plakayı bantlamak, plakayı maskeyle bezle örtmek, plakayı bükmek, plaka katlama,
    kıvrık plaka, katlanır plaka aparatı, plaka okunmuyor, çamurlu kirli plaka, plaka spreyi, plakanın harfini
    rakamını değiştirmek, plakada oynama, plakayı kazımak, radardan kaçmak için plakayı kapatmak, plaka perdesi,
    gelin arabasının plakasını kapatmak, covering the plate

- offences: ["23/4"]
  common: 2
  phrases: >-
    plakasız, plakasız araç, plakasız motor, plaka takmamak, plakası yok, plakayı sökmek, plakaları çıkarıp gezmek, no
    plates, dorse plakasız, römorkun plakası yok

- offences: ["23/5-a"]
  common: 1
  phrases: >-
    başka aracın plakasını takmak, başkasının plakası, çalıntı plaka, ikiz plaka, plaka değiştirmek, stolen plate,
    change araç

- offences: ["23/5-b"]
  common: 2
  phrases: >-
    sahte plaka, ikiz plaka, kopya plaka, klon plaka, çakma plaka, fake plate, cloned plate

- offences: ["23/5-c"]
  common: 2
  phrases: >-
    yetkisiz yerde basılan plaka, şoförler odasının basmadığı plaka, internetten plaka yaptırmak, merdiven altı
    plaka

- offences: ["23/5-d"]
  common: 1
  phrases: >-
    uydurma plaka, kayıtsız plaka, sistemde olmayan plaka, iptal edilmiş eski plakayı kullanmak

- offences: ["25"]
  common: 1
  phrases: >-
    geçici plaka, geçici plakanın süresi doldu, geçici trafik belgesi, tecrübe plakası, kâğıt plaka, test plakası,
    transit ihraç plakası, temporary plate

- offences: ["26/1"]
  common: 0
  phrases: >-
    ayırım işareti yok, taksi levhası yok, okul taşıtı yazısı yok, uzun araç levhası, arka işaret levhası, ticari araç
    kuşağı, kapıda plaka yazısı yok, sürücü adayı yazısı, reflektif şerit yok, reflektif bant, kontur işaretleme, ağır
    ve uzun araç levhası yok, dorsede arka levha yok, hız etiketi yok, dara ve azami ağırlık yazısı yok, yavaş giden
    araç üçgeni

- offences: ["26/2"]
  common: 3
  phrases: >-
    çakar, çakar lamba, çakarlı araç, çakar takmak, siren, siren takmak, tepe lambası, polis sireni, polis kornası,
    mavi kırmızı ışık, flaşör, ızgara içi çakar, sivil araçta çakar, anons megafon sistemi, strobe, police lights

- offences: ["26/3"]
  common: 2
  phrases: >-
    araca reklam almak, araç giydirme, araca yazı yazmak, arka cama yazı, sticker, çıkartma yapıştırmak, etiket,
    araca bayrak asmak, flama, firma logosu, cama imza tuğra yapıştırmak, kayan yazı, ledli tabela, reklam izin
    belgesi, advert on a car

- offences: ["26/6"]
  common: 0
  phrases: >-
    çakar izni olan araçta yanlış yere takmak, izinli çakarın yeri

- offences: ["28"]
  common: 0
  phrases: >-
    resmî plaka takmak, siyah plaka, kırmızı plaka, mavi plaka, yeşil plaka, renkli plaka, makam plakası, official
    plate

- offences: ["30/1-a"]
  common: 3
  phrases: >-
    kabak lastik, lastik, aşınmış lastik, lastik diş derinliği, dişsiz lastik, eski yıpranmış lastik, patlak lastikle
    gitmek, çivili lastik, lastik ebadı uygun değil, far yanmıyor, farım bozuk, far patlak, tek far, tek göz, kırık
    far, ampul patlamış, stop lambası yanmıyor, stop kırık, fren lambası arızalı, sinyal lambası bozuk, sinyal
    çalışmıyor, fren tutmuyor, freni arızalı, bald tyres, worn tires, broken headlight, brake light, kel lastik,
    lastikler bitik, farın biri sönük, arka lamba kırık, park lambası yanmıyor, balata fren arızası, dorse lambaları
    yanmıyor, römorkta stop lambası yok, dorse freni tutmuyor, hava kaçağı, lastikte tel çıkmış

- offences: ["30/1-b"]
  common: 3
  phrases: >-
    cam filmi, film, siyah cam, koyu cam, renkli cam, karartılmış cam, ön cama film çektirmek, aynalı film, cama perde
    takmak, ön cam çatlak, kırık cam, ayna yok, aynasız motor, dikiz aynası kırık, yan ayna, silecek çalışmıyor, korna
    çalışmıyor, havalı korna, tampon yok, tamponsuz, çamurluk yok, hasarlı araçla trafiğe çıkmak, egzoz dumanı, kara
    duman atmak, duman atan araç, egzoz patlak, egzoz, egzoz emisyon, egzoz pulu, egzoz muayenesi, aynaya süs asmak,
    görüşü engelleyen aksesuar, ön koruma demiri, plaka lambası yanmıyor, kilometre göstergesi bozuk, teknik şartlara
    aykırı araç, window tint, tinted windows, cracked windscreen, mirror, smoke, zifiri cam, camları filmli, kaputu
    kapısı olmayan araç, kaportası ezik hasarlı, bakımsız araç, kırık tampon, camsız araç, yağ damlatan araç,
    torpidoya eşya koymak, ayna sökmek, paçalık tozluk yok, yan işaret lambası yanmıyor, kamyon siyah duman

- offences: ["31/1-a"]
  common: 2
  phrases: >-
    yangın tüpü yok, yangın söndürücü, yangın söndürme cihazının tarihi geçmiş, ilk yardım çantası yok, sağlık
    çantası, reflektör yok, üçgen reflektör, stepne yok, yedek lastik, kriko, bijon anahtarı, takoz, çekme halatı,
    trafik seti, araçta bulunması zorunlu malzemeler, ekipman eksik, avadanlık, fire extinguisher, first aid kit,
    warning triangle, spare tyre

- offences: ["31/1-b"]
  common: 2
  phrases: >-
    takograf, takograf yok, takografsız, takograf bozuk, takograf arızalı, takograf çalışmıyor, takograf kâğıdı
    takmamak, dijital takograf, takometre, tako, tachograph, takograf diski yok, takograf çalıştırmamak, takograf
    takılı değil, takograf kapalı, takograf kayıt yapmıyor, takograf yazmıyor, takograf ekranı kapalı, analog
    takografta kâğıt yok, takograf sökülmüş

- offences: ["31/1-c"]
  common: 1
  phrases: >-
    taksimetre, taksimetre açmamak, taksimetresiz, taksici taksimetreyi açmadı, taksimetre bozuk, takside pazarlıkla
    yolcu taşımak, taxi meter

- offences: ["31/1-d"]
  common: 1
  phrases: >-
    hız sınırlayıcı, hız sınırlayıcı yok, hız limitörü, hız kesici iptal, limitör söktürmek, speed limiter, hız
    sınırlayıcı devre dışı, hız sınırlayıcı bozuk, hız limitleyici, hız sınırlayıcı çalışmıyor, hız sınırlayıcısız
    tır otobüs, limitör yok

- offences: ["31/2"]
  common: 0
  phrases: >-
    onaysız takograf, tip onayı olmayan cihaz, damgasız taksimetre

- offences: ["31/3", "31/2:old"]
  common: 1
  phrases: >-
    takografa mıknatıs koymak, mıknatıs, takograf hilesi, takografa müdahale, takografla oynamak, takograf aparatı
    düzeneği, takograf mührü kopuk, hileli taksimetre, taksimetreyle oynamak, tachograph magnet, takograf mühürsüz,
    takograf mührü sökülmüş, takograf manipülasyonu, takograf sensörüne müdahale, takograf kesici anahtar, takograf
    yazılımı, hız sınırlayıcıya müdahale, takograf sigortasını çekmek, takograf kablosu kesik, şanzımanda mıknatıs,
    giderken takograf dinlenme gösteriyor, takografı kandırmak, takograf kaydını silmek, takograf şalteri

- offences: ["31/4-a"]
  common: 2
  phrases: >-
    kartsız sürmek, takograf kartı takmamak, sürücü kartı yok, takograf kartının süresi dolmuş, şoför kartını
    çıkarmak, dijital kart, driver card, takograf kartı yok, kart takılı değil, kartı çıkarıp sürmek, sürücü kartı
    bozuk, kayıp takograf kartı, tako kartı yok, kartını takmamış, takografta kart yok, şoför kartı evde kalmış,
    kartın süresi bitmiş, kırık takograf kartı, takograf kartı okumuyor

- offences: ["31/4-b"]
  common: 1
  phrases: >-
    başkasının kartını takmak, çift kart kullanmak, iki kartla gitmek, arkadaşın sürücü kartı, yedek kart, başka
    şoförün kartı, diğer şoförün kartı takılı, patronun kartıyla sürmek, kardeşinin babasının kartı, kart başkasına
    ait, emanet kart, kart değiştirip devam etmek, üzerinde iki sürücü kartı

- offences: ["31/5"]
  common: 0
  phrases: >-
    takograf kartını başkasına vermek, sürücü kartını kullandırmak, kartını ödünç vermek, kart sahibine ceza

- offences: ["31/14:use"]
  common: 0
  phrases: >-
    takografı yanlış kullanmak, takograf çıktısı vermemek, manuel giriş, takograf rulosu yok, takograf saati yanlış,
    takograf modu yanlış, takograf yazıcı kâğıdı bitmiş, takograf çıktı vermiyor, takograf kâğıdına isim yazmamak,
    aynı diski tekrar kullanmak, takografa ülke girmemek

- offences: ["31/14:calibration"]
  common: 0
  phrases: >-
    takograf kalibrasyonu, takograf muayenesi, takograf ayarı, kalibrasyon süresi geçmiş, kalibrasyonsuz takograf,
    takograf damgası, takograf muayenesi geçmiş, takograf montaj etiketi, takograf vizesi

- offences: ["31/14:records"]
  common: 0
  phrases: >-
    takograf verisi indirmemek, takograf kayıtlarını saklamamak, takograf arşivi, takograf kaydı yok, 28 günlük
    kayıt yok, geçmiş günlerin takograf kayıtları, takograf kayıtlarını ibraz etmemek, eski takograf kâğıtları yok,
    dünkü disk yok, şirket kartı veri indirme

- offences: ["32/1"]
  common: 2
  phrases: >-
    ruhsata işletmemek, LPG ruhsata işli değil, tüp taktırmak, ruhsatta işlenmemiş gaz, renk değişikliği, aracı
    boyatıp bildirmemek, folyo kaplama, renk kaplama, motor değişimi, motor swap, çeki demiri işletmemek, tadilatı
    bildirmemek, koltuk ilavesi, adres değişikliğini tescile bildirmemek, colour change, wrap

- offences: ["32/3-a"]
  common: 3
  phrases: >-
    modifiye, modifiyeli araç, yere yapışık araç, modifikasyon, tadilat, projesiz tadilat, basık araç, aracı basmak,
    yay kesmek, araç alçaltma, havalı süspansiyon, air, coilover, spoiler, rüzgârlık kanat, body kit, geniş çelik
    jant, taşan jant, kamber, spacer, yazılım chip tuning, karavana çevirmek, koltuk sökmek, kasa uzatma, araç
    yükseltme, katalizör iptali, teknik değişiklik, modified car, lowered suspension, araba indirme, süspansiyon
    değişikliği, ruhsata aykırı değişiklik, tampon eki, difüzör, kapı değişikliği, lastik jant büyütme, AdBlue iptali,
    DPF EGR iptali, ilave yakıt deposu, ilave dingil, kasa yükseltme, ilave kapak, şasi uzatma

- offences: ["32/3-b", "32/3"]
  common: 3
  phrases: >-
    abartı egzoz, abart egzoz, egzoz, sesli egzoz, egzoz sesi, gürültülü egzoz, egzoz patlatmak, egzoz bağırtmak,
    düz boru, susturucusuz, susturucu iptali, varex, performans egzozu, spor egzoz, modifiye egzoz, motor egzozu,
    açık egzoz, downpipe, popcorn, akrapovic, loud exhaust, muffler

- offences: ["32/4"]
  common: 0
  phrases: >-
    arka koruma çerçevesi, yan koruma, dorse tamponu, bisiklet korkuluğu, traktörde devrilme demiri, kabinsiz
    traktör, underrun bar

- offences: ["34/a"]
  common: 3
  phrases: >-
    muayene, muayenesiz, muayenesi yok, muayenesi geçmiş, muayene süresi doldu, muayenem bitti, muayene gecikmesi,
    muayeneyi geciktirmek, muayene yaptırmamak, muayenesi yapılmamış aracı trafiğe çıkarmak, muayeneye gitmemek,
    muayene tarihi geçti, muayene randevum var, fenni muayene, vize, vizesiz, vizesi geçmiş, vizesi bitmiş araç,
    TÜVTÜRK, tüv, muayenesiz motor, muayenesiz traktör, MOT, inspection expired, dorse muayenesiz, römork muayenesi
    yok

- offences: ["34/b"]
  common: 1
  phrases: >-
    muayenesiz ikinci kez yakalanmak, muayene için verilen 7 gün doldu, muayeneden araç bağlanması

- offences: ["34/c"]
  common: 1
  phrases: >-
    muayeneden kalan araç, muayeneden geçemedi, ağır kusurlu araç, emniyetsiz raporu, failed inspection

- offences: ["35/7"]
  common: 0
  phrases: >-
    muayene istasyonu, istasyonun usulsüz muayene yapması

- offences: ["36/3-a"]
  common: 3
  phrases: >-
    ehliyet, ehliyetsiz, ehliyetsiz araç kullanmak, ehliyetsiz motor sürmek, ehliyetim yok, ehliyeti olmayan sürücü,
    ehliyet almadan sürmek, sürücü belgesiz, sürücü belgesi olmadan, belgesiz sürücü, ehliyetsize araç vermek,
    ehliyetsiz birine kullandırmak, ehliyetsiz sürücüde araç sahibi, ehliyetsizde ruhsat sahibi, 18 yaş altı araç
    kullanmak, yaşı küçük sürücü, reşit olmayan sürücü, çocuğa araba kullandırmak, oğlum arabayı kaçırmış, 16 17
    yaşında araba sürmek, ehliyetsiz traktör, ehliyetsiz kaza yapmak, ehliyetsiz 50 cc, ehliyetsiz elektrikli motor,
    sahte ehliyet, no licence, unlicensed, underage driver, 15 yaşında çocuk motor sürerse, ehliyetsiz direksiyon
    çalışmak, belgesiz kişiye araç kullandırmak, ehliyetsiz yakalanmak

- offences: ["36/3-b"]
  common: 2
  phrases: >-
    ehliyeti alınmışken sürmek, el konulan ehliyetle araç kullanmak, el konulmuş ehliyet, ehliyetime el konuldu yine
    sürdüm, ehliyeti kaptırdım araç kullanırsam, ehliyeti alkolden alınmış sürücü, cezalı ehliyetle sürmek, ehliyet
    askıdayken, ehliyet emniyetteyken, geçici olarak geri alınan sürücü belgesi, suspended licence, ehliyetine el
    konulmuş şoför, ehliyeti geri alınmış sürücü

- offences: ["36/3-c"]
  common: 2
  phrases: >-
    iptal ehliyetle sürmek, ehliyeti iptal olan sürücü, stajyer ehliyeti iptal olduktan sonra sürmek, aday sürücü
    belgesi iptal, ehliyeti yanmış, revoked licence

- offences: ["37"]
  common: 1
  phrases: >-
    çocuğa skuter kullandırmak, skuter yaş sınırı, 15 yaş altı skuter, bisiklet yaş sınırı, 11 yaşından küçük
    bisiklet, çocuğa at arabası sürdürmek, elektrikli bisiklet yaşı

- offences: ["39/2"]
  common: 2
  phrases: >-
    ehliyet sınıfı yetersiz, yetersiz ehliyet, sınıf dışı araç kullanmak, farklı sınıf ehliyet, B ehliyetle motor
    sürmek, araba ehliyetiyle motosiklet, B sınıfıyla kamyon kullanmak, B ehliyetle minibüs otobüs, A1 A2 ehliyetle
    büyük motor, 125 cc, otomatik ehliyetle manuel kullanmak, düz vites, motor ehliyetim yok, ehliyetim yetmiyor,
    römork karavan ehliyeti, wrong licence class, C ehliyetle tır, CE sınıfı yok, D sınıfı olmadan otobüs, operatör
    belgesi yok, G sınıfı iş makinesi

- offences: ["39/3"]
  common: 2
  phrases: >-
    eski tip ehliyet, eski ehliyet, ehliyetin süresi dolmuş, ehliyet süresi bitti, tarihi geçmiş ehliyet, ehliyeti
    yenilememek, ehliyeti değiştirmedim, çipsiz ehliyet, sürücü belgesinin geçerlilik süresi, ehliyet yenileme,
    expired licence

- offences: ["39/4"]
  common: 1
  phrases: >-
    yabancı ehliyet, yurt dışı ehliyeti, Alman ehliyetiyle sürmek, gurbetçi ehliyeti, Suriye ehliyeti, Kıbrıs
    ehliyeti, yabancı ülke sürücü belgesi, ehliyeti 6 ayda değiştirmemek, uluslararası ehliyet, turist ehliyeti,
    foreign licence, Azerbaycan Gürcistan İran Irak ehliyeti, Bulgar Rus Hollanda Fransız İngiliz ehliyeti, yabancı
    uyruklu sürücü, yurt dışından alınan ehliyet, ehliyet tebdili

- offences: ["42/11"]
  common: 1
  phrases: >-
    sertifikayla araç kullanmak, sürücü sertifikası, sınavı geçtim ehliyetim gelmedi, direksiyon sınavını kazandım
    ehliyeti almadım, ehliyet harcını yatırmadan sürmek, kurs belgesiyle sürmek

- offences: ["44/1-a"]
  common: 0
  phrases: >-
    adres değişikliği bildirmemek, ikamet değişikliği, taşındım adres bildirmedim, change of address

- offences: ["44/1-b"]
  common: 3
  phrases: >-
    ehliyet yanımda değil, ehliyeti evde unuttum, ehliyet üzerimde yok, yanında ehliyet olmaması, ehliyet taşımamak,
    ehliyet evde kaldı, ehliyeti göstermemek, ehliyet ibraz etmemek, sürücü belgesini bulundurmamak, ehliyetimi
    kaybettim, cüzdanı unuttum, polise ehliyeti vermemek, ehliyet fotokopisi, e-Devlet ehliyeti, dijital ehliyet,
    forgot my licence

- offences: ["46/2-a"]
  common: 1
  phrases: >-
    sağdan gitmemek, sağ şeridi kullanmamak, yolun ortasından gitmek, yolun solundan gitmek, keep right

- offences: ["46/2-b", "46/2-c"]
  common: 2
  phrases: >-
    hatalı şerit değiştirme, ani şerit değiştirmek, kontrolsüz şerit değişimi, önüne kırmak, aracı sıkıştırmak,
    araya girmek, kaynak yapmak, üstüne direksiyon kırmak, cutting in, unsafe lane change

- offences: ["46/2-d", "46/2-d:lorry"]
  common: 2
  phrases: >-
    sol şeridi işgal etmek, sol şerit, sol şeridi kapatmak, sürekli soldan gitmek, sol şeritte yavaş gitmek, sol
    şeridi meşgul etmek, sol şeritten çekilmemek, left lane

- offences: ["46/2-e*"]
  common: 1
  phrases: >-
    kamyon sol şerit, tır sol şeritte, tırın orta şeritten gitmesi, ağır vasıta şerit ihlali, ağır tonajlı araç sağ
    şerit, çekici sol şerit, truck in the left lane

- offences: ["46/2-f"]
  common: 3
  phrases: >-
    emniyet şeridi, emniyet şeridi ihlali, emniyet şeridine girmek, emniyet şeridini kullanmak, emniyet şeridinden
    gitmek, motorla emniyet şeridi, banket, banketten gitmek, güvenlik şeridi, acil durum şeridi, arıza şeridi, hard
    shoulder, emergency lane

- offences: ["46/2-g"]
  common: 3
  phrases: >-
    makas, makas atmak, makasçı, zikzak çizmek, zigzag, slalom yapmak, araçların arasından geçmek, sürekli şerit
    değiştirmek, ardı ardına şerit değiştirmek, trafik magandası, trafiği tehlikeye sokmak, tehlikeli araç
    kullanmak, weaving, reckless driving, motorla araç aralarından geçmek, şeritler arasında gezmek, aralardan
    gitmek

- offences: ["46/2-h", "46/2-i", "46/2-j-*"]
  common: 2
  phrases: >-
    ters yön, ters yöne girmek, ters yönden gitmek, ters şerit, tersten girmek, ters istikamet, ters yol, karşı
    yönden gitmek, wrong way, yanlış yöne girmek, ters girmek

- offences: ["46/2-h"]
  common: 3
  phrases: >-
    tek yön, tek yönlü sokağa girmek, tek yöne tersten girmek, girilmez sokak, motorla ters yön, one way street

- offences: ["46/2-j-*"]
  common: 2
  phrases: >-
    otobanda ters yön, duble yolda ters yön, çevre yolunda ters gitmek

- offences: ["46/2-k"]
  common: 2
  phrases: >-
    kaldırımdan gitmek, kaldırımda araba sürmek, yaya yoluna araçla girmek, kaldırıma çıkmak, sidewalk driving

- offences: ["46/2-l"]
  common: 1
  phrases: >-
    bisiklet yoluna girmek, bisiklet yolunda motor sürmek, bisiklet şeridinden gitmek, bike lane

- offences: ["46/2-m"]
  common: 1
  phrases: >-
    trafiğe kapalı yola girmek, kapalı cadde, otobüs şeridine girmek, otobüs yolu ihlali, metrobüs yoluna girmek,
    tramvay yoluna girmek, tercihli yol, tahsisli şerit, bus lane, closed road

- offences: ["46/2-n-*"]
  common: 2
  phrases: >-
    düğün konvoyu, asker konvoyu, konvoy, konvoy yapmak, yol kapatmak, yolu kapatıp oynamak, yolda halay çekmek,
    asker uğurlaması, gelin arabası, trafiği durdurmak, yol kesmek, şampiyonluk kutlaması, meşale yakıp yolu
    kapatmak, wedding convoy, sünnet konvoyu, nişan konvoyu, taraftar konvoyu, eylemde yol kapatma, gelin arabasının
    önünü kesmek

- offences: ["46/2-n-2"]
  common: 2
  phrases: >-
    köprüde durup evlilik teklifi, tüneli kapatmak, otobanı kapatmak

- offences: ["46/3"]
  common: 0
  phrases: >-
    yolda hayvan sürmek, sürüyü yoldan götürmek, çoban, koyun sürüsü, herding

- offences: ["46/4"]
  common: 3
  phrases: >-
    trafikte kavga, kavga etmek, araçtan inmek, takip edip araçtan inmek, araçtan indi, inip kavga, arabadan inip
    saldırmak, yol verme kavgası, trafikte tartışma, ısrarlı takip, saldırı amaçlı takip, aracı kovalamak, önünü
    kesmek, sopayla inmek, levye bıçak çekmek, üzerine yürümek, sürücüyü dövmek darp etmek, ayna kırmak yumruklamak,
    tehdit etmek, maganda, road rage, fight, araçtan inip küfür etmek, trafikte saldırı, trafik terörü, aracı
    sıkıştırıp durdurmak

- offences: ["47/1-a"]
  common: 2
  phrases: >-
    polisin işaretine uymamak, polisi dinlememek, trafik polisinin uyarısına uymamak, el işareti, düdük, polis dur
    dedi durmadım, jandarmanın ikazı, görevliye uymamak, ignoring police, polis el kaldırdı görmedim, polise
    uymamak, trafik görevlisine karşı gelmek, polisin talimatı

- offences: ["47/1-b"]
  common: 3
  phrases: >-
    kırmızı, kırmızı ışık, kırmızı ışık ihlali, kırmızıda geçmek, ışık ihlali, ışıkta geçmek, kırmızıda durmamak,
    ışıklarda durmadım, kırmızı yanarken geçtim, sarı ışıkta geçmek, sarıda geçtim, trafik lambası, trafik ışığı,
    kırmızıda sağa dönmek, EDS kırmızı ışık, mobese, kırmızıda kameraya yakalandım, yanıp sönen kırmızı, ışıkta
    çizgiyi geçmek, sinyalizasyon, red light, traffic light, turuncuda geçmek, ışık yedim, kırmızıya kalmak,
    kırmızıda flaş patladı, ışıklı işaret cihazına uymamak, yeşili beklemeden kalkmak, lambada durmamak, kırmızı
    ışıkta ikinci üçüncü kez

- offences: ["47/1-c"]
  common: 3
  phrases: >-
    levhaya uymamak, levha ihlali, tabelaya uymamak, trafik işaretine uymamak, dur levhasında durmamak, dur
    tabelası, girilmez levhası, taşıt giremez, girilmez yola girmek, dönüş yasağı, sola dönülmez, sağa dönülmez,
    yasak yerden dönmek, U dönüşü yasak levhası, ters yön levhası, taralı alan, taralı alana girmek, ofset tarama,
    düz çizgi ihlali, devamlı çizgiyi geçmek, yer işaretlemesi, yol ver levhası, kamyon giremez, yasak saatte
    kamyon, köprü yasağı, mecburi yön, stop sign, no entry, solid line, girilmeze girmek, yasak yola girmek, sola
    dönüş yasağı, çizgi ihlali, çizgiye basmak, refüjden dönmek, yasak levhası, işaret levhası

- offences: ["47/1-d"]
  common: 1
  phrases: >-
    diğer kurallar, yasak ve kısıtlamalara uymamak, valilik UKOME kararına uymamak, il trafik komisyonu kararı,
    motosiklet yasağı, ağır vasıta saat yasağı, trafik güvenliği kuralları, gözlüksüz araç kullanmak, terlikle araç
    kullanmak, araçta sigara içmek, direksiyonda sigara

- offences: ["47/4"]
  common: 3
  phrases: >-
    dur ihtarı, dur ihtarına uymamak, polisten kaçmak, jandarmadan kaçmak, çevirmeden kaçmak, çevirmede durmamak,
    çevirmeyi görünce geri dönmek, uygulamadan kaçmak, kontrol noktasından kaçmak, denetimden kaçmak, dur ikazına
    uymamak, ekipten kaçtım, trafik ekibinden kaçmak, polis kovalamacası, bekçiden kaçmak, polise durmamak, fleeing
    police, failing to stop

- offences: ["47/5"]
  common: 1
  phrases: >-
    kırmızıda geçip kaza yapmak, ışık ihlaliyle kaza, kırmızıda geçip çarpmak

- offences: ["48/5"]
  common: 3
  phrases: >-
    alkol, alkollü, alkollü araç kullanmak, alkollü yakalanmak, alkol sınırı, promil, promil sınırı, yüksek promil
    çıktı, sarhoş, sarhoş sürücü, içkili araç kullanmak, içki içip sürmek, bira içtim, rakı, şarap, viski votka, bir
    iki kadeh duble, kafası güzel, çakırkeyif, alkol çevirmesi, alkolden ehliyet kaptırmak, ikinci kez alkol,
    alkollü kaza, alkollü motor, stajyer alkol, aday sürücü alkollü, ticari araçta alkol, drunk driving, DUI,
    alcohol, alkol almış sürücü, alkol testi, alkol kontrolü, kafası kıyak, içip direksiyona geçmek, alkol oranı,
    yasal sınır üstü alkol

- offences: ["48/8"]
  common: 2
  phrases: >-
    uyuşturucu, uyuşturucu testi pozitif, madde etkisinde sürmek, uyarıcı madde, esrar, ot içmek, bonzai, kokain,
    eroin, metamfetamin, hap kullanmak, ekstazi, narkotik, keyif verici madde, tükürük testi, idrarda kanda madde
    çıktı, drugs, cannabis, weed

- offences: ["48/9"]
  common: 3
  phrases: >-
    üflememek, alkolmetre, alkolmetreye üflememek, üflemeyi reddetmek, alkol testini reddetmek, alkol ölçümünü kabul
    etmemek, cihaza üflemedim, test yaptırmamak, kan vermemek, alkol muayenesinden kaçınmak, promil ölçtürmemek,
    uyuşturucu testine girmemek, breathalyser refusal, breath test

- offences: ["48/14"]
  common: 0
  phrases: >-
    ticari şoförün üçüncü alkolü, taksi otobüs şoförü alkolden ehliyet iptali

- offences: ["49/3*"]
  common: 1
  phrases: >-
    sürüş süresi, sürüş süresini aşmak, takograf süre ihlali, takograf saat aşımı, fazla araç kullanmak, çalışma
    saati, uzun süre direksiyonda kalmak, yorgun uykusuz şoför, AETR, driving hours

- offences: ["49/3-a-*"]
  common: 2
  phrases: >-
    mola vermemek, molasız sürmek, 4,5 saat, dört buçuk saat, 45 dakika mola, aralıksız kesintisiz sürüş, devamlı
    araç kullanma, no break, hiç durmadan sürmüş, ara vermeden sürmek, saat durmadan gitmiş, molası eksik, kısa
    mola, mola yapmamış, mola ihlali

- offences: ["49/3-b-*"]
  common: 2
  phrases: >-
    9 saat aşımı, dokuz saatten fazla sürmek, günlük sürüş süresi, 24 saatte, günde 10 11 12 saat sürmüş, bir günde
    fazla sürmek, günlük saatini doldurmuş, günlük limit aşımı

- offences: ["49/3-c-*"]
  common: 1
  phrases: >-
    haftalık sürüş süresi, 56 saat, 90 saat, iki haftalık sürüş, haftada 60 saat sürmüş, haftalık limit aşımı,
    birleşik iki hafta

- offences: ["49/3-d"]
  common: 1
  phrases: >-
    günlük dinlenme, dinlenmeden sürmek, istirahat etmemek, 11 saat dinlenme, yatış süresi, günlük dinlenme eksik,
    yetersiz dinlenme, saat dinlenmiş, uyumadan yola çıkmak, gece istirahati eksik, yatmadan devam etmiş, dinlenmeyi
    yarıda kesmek

- offences: ["49/3-e"]
  common: 1
  phrases: >-
    hafta tatili kullanmamak, haftalık istirahat, haftalık dinlenme yapmamış, 7 gün aralıksız çalışmak, 45 saat
    dinlenme, haftalık izin yapmamış, 6 günden fazla çalışmak, haftalık tatil yok

- offences: ["49/5"]
  common: 1
  phrases: >-
    ikinci şoför yok, yedek şoför, çift şoför, tek şoförle uzun yol, ikinci kaptan yok, tek kaptan, otobüste tek
    şoför, ikinci sürücü yok

- offences: ["51/2-*"]
  common: 3
  phrases: >-
    hız, hız sınırı, hız sınırını aşmak, hız ihlali, hız limiti, aşırı hız, hız yapmak, hızlı gitmek, sürat, radar,
    radara girmek, radara yakalanmak, radar yedim, EDS, TEDES, ortalama hız, hız koridoru, hız kamerası, gazlamak,
    fazla bastım, km ile gitmek, 82 ile giderken, 100 ile gittim, kilometre hızla, yüzde 10 30 50 aşım, radar
    toleransı, speeding, speed limit, speed camera, radara düşmek, radar flaşı patladı, mobese hız, hız tespiti,
    seyyar radar, sabit radar, drone ile hız denetimi, azami hızı geçmek, limit aşımı, hızdan ehliyete el konulması,
    kamyon minibüs motosiklet hız sınırı

- offences: ["51/2-a-*"]
  common: 3
  phrases: >-
    şehir içi hız, meskûn mahal, 50 yerine 75, 50 sınırında 70 80 90 ile gitmek, okul bölgesinde hız

- offences: ["51/2-b-*"]
  common: 3
  phrases: >-
    şehir dışı hız, şehirler arası yolda hız, otobanda hız, otobanda 150 160 170 180 200 ile gitmek, bölünmüş yolda
    hız, 110 120 130 140 sınırı

- offences: ["51/8-b", "51/5-b"]
  common: 1
  phrases: >-
    radar dedektörü, radar tespit cihazı, radar savar, radar bozucu, radar karıştırıcı, jammer, antiradar, radar
    uyarı cihazı, radar kovucu, radar detector

- offences: ["51/8-a", "51/5-a"]
  common: 0
  phrases: >-
    radar dedektörü satmak, radar cihazı ithalatı imalatı

- offences: ["52/1-a"]
  common: 2
  phrases: >-
    hızını azaltmamak, viraja hızlı girmek, kavşağa hızlı girmek, dönemeçte yavaşlamamak, yaya geçidine yaklaşırken
    yavaşlamamak, okul önünde yavaşlamamak, tepe üstü, yol çalışmasında yavaşlamamak

- offences: ["52/1-b"]
  common: 2
  phrases: >-
    hızını yol şartlarına uydurmamak, yağmurda hızlı gitmek, karda buzda kaymak, siste hız, ıslak zemin, direksiyon
    hâkimiyetini kaybetmek, tek taraflı kaza, yoldan çıkmak, takla atmak, savrulmak

- offences: ["52/1-c", "56/1-c"]
  common: 2
  phrases: >-
    takip mesafesi, takip mesafesini korumamak, yakın takip, arkadan çarpmak, öndeki araca çarptım, öndekine çok
    yaklaşmak, tampona yapışmak, tampon tampona, dibine girmek, güvenli mesafe bırakmamak, zincirleme kaza,
    tailgating, following too close, rear end, takip aralığı, arkadan vurmak, iki saniye kuralı, mesafe bırakmamak

- offences: ["52/1-d"]
  common: 0
  phrases: >-
    kafile hâlinde boşluk bırakmamak, konvoyda mesafe

- offences: ["53/1-a"]
  common: 1
  phrases: >-
    sağa dönüş kuralı, yanlış şeritten sağa dönmek, sol şeritten sağa dönmek, hatalı dönüş, yanlış dönüş

- offences: ["53/1-b"]
  common: 1
  phrases: >-
    sola dönüş kuralı, yanlış şeritten sola dönmek, sağ şeritten sola dönmek, hatalı dönüş, yanlış dönüş

- offences: ["53/1-c", "53/1-d"]
  common: 1
  phrases: >-
    göbekte hatalı dönmek, dönel kavşak kuralı, göbekten ters dönmek, ada etrafında dönüş, döner kavşakta şerit,
    roundabout

- offences: ["53/2-a"]
  common: 1
  phrases: >-
    sağa dönerken yayaya yol vermemek, dönüşte yayaya geçiş hakkı

- offences: ["53/2-b"]
  common: 1
  phrases: >-
    bisikletliye yol vermemek, bisikletliyi sıkıştırmak

- offences: ["53/2-c"]
  common: 1
  phrases: >-
    sola dönüşte karşıdan gelene yol vermemek, düz gidene yol vermemek

- offences: ["54/1-a"]
  common: 3
  phrases: >-
    sollama, hatalı sollama, sollamak, yanlış sollama, tehlikeli sollama, sağdan sollamak, sağdan geçmek, sağlama
    yapmak, karşıdan araç gelirken sollamak, geçme kuralı, öndeki aracı geçmek, overtaking, undertaking

- offences: ["54/1-b"]
  common: 3
  phrases: >-
    sollama yasağı, sollama yasağı ihlali, geçme yasağı, düz çizgide sollamak, virajda sollamak, tünelde sollamak,
    köprüde sollamak, kavşakta sollamak, tepe üstünde rampada sollamak, yaya geçidinde sollamak, no overtaking

- offences: ["55/1-a", "55/2-c"]
  common: 1
  phrases: >-
    sollayana yol vermemek, sollanırken hızlanmak, geçilirken gaza basmak, sollatmamak, geçmek isteyene izin
    vermemek, selektör yapana yol vermemek

- offences: ["55/1-b"]
  common: 0
  phrases: >-
    arkada kuyruk oluşturmak, arkadakine yol vermemek, kenara çekilmemek

- offences: ["55/1-c-1", "55/2-a", "55/1-c"]
  common: 3
  phrases: >-
    ambulans, ambulansa yol vermemek, itfaiyeye yol vermemek, ambulansın önünü kesmek, ambulansı engellemek, 112
    acil aracı, cankurtaran, fermuar sistemi, yaşam koridoru, hasta taşıyan araca yol vermemek, ambulance, fire
    engine

- offences: ["55/1-c-2", "55/2-b", "55/1-c"]
  common: 1
  phrases: >-
    polis aracına yol vermemek, geçiş üstünlüğü olan araca yol vermemek, sirenli araca yol açmamak, koruma makam
    aracına yol vermemek, emergency vehicle

- offences: ["56/1-a"]
  common: 2
  phrases: >-
    şerit ihlali, şerit, şerit izleme, iki şeridi birden kullanmak, şerit ortalamak, çizginin üstünde gitmek,
    kavşakta şerit değiştirmek, sinyalsiz şerit değiştirmek, karşı şeride geçmek, şeride tecavüz, şeritten taşmak,
    lane violation

- offences: ["56/1-b", "56/1-e"]
  common: 0
  phrases: >-
    dar yolda yol vermemek, yokuşta çıkan araca yol vermemek, dar sokakta karşılaşma, geçiş kolaylığı

- offences: ["56/1-d"]
  common: 2
  phrases: >-
    yavaş gitmek, çok yavaş sürmek, ani fren, ani fren yapmak, fren testi, durduk yere frene basmak, trafiği
    yavaşlatmak, asgari hızın altında gitmek, düşük hız, brake check, driving too slowly

- offences: ["57/1-a"]
  common: 2
  phrases: >-
    kavşakta yol vermemek, geçiş hakkı, geçiş önceliği, yol hakkı, kavşak ihlali, kavşağa kontrolsüz girmek, yol
    vermemek, kavşakta kaza, right of way, give way, yield

- offences: ["57/1-b"]
  common: 2
  phrases: >-
    tali yoldan çıkmak, ana yola kontrolsüz çıkmak, ana yoldakine yol vermemek, göbekte yol vermemek, dönel kavşakta
    geçiş önceliği, ara sokaktan çıkmak, kavşak içindeki araca yol vermemek

- offences: ["57/1-c"]
  common: 1
  phrases: >-
    sağdan gelene yol vermemek, kontrolsüz kavşak, sağdaki aracın önceliği

- offences: ["57/1-d"]
  common: 1
  phrases: >-
    kavşağı tıkamak, kavşağı kapatmak, kavşak ortasında kalmak, sarı kutu, sarı taralı kavşak, box junction

- offences: ["57/1-e"]
  common: 1
  phrases: >-
    kavşakta beklemek, yeşilde gitmemek, yeşil ışıkta beklemek, kavşakta oyalanmak

- offences: ["57/1-f"]
  common: 0
  phrases: >-
    tramvaya yol vermemek, tram

- offences: ["58"]
  common: 2
  phrases: >-
    yolcu indirme bindirme, yol ortasında yolcu indirmek, durak dışında yolcu almak, soldan yolcu indirmek, indi
    bindi, kapıyı aniden açmak, bakmadan kapı açmak, kapı açık gitmek, hareket hâlinde inmek, dolmuşun yolcu
    indirmesi, dooring

- offences: ["59"]
  common: 1
  phrases: >-
    otobanda durmak, otoyolda park, şehirler arası yolda durmak, arızalı aracı yolda bırakmak, arızada reflektör
    koymamak, bozulan aracı işaretlememek, emniyet şeridinde durmak, emniyet şeridine park, yolda kalan araç,
    breakdown, araç arızalandı dörtlü yakmadım, benzin bitti yolda kaldım, otoban kenarında beklemek

- offences: ["60/1-a"]
  common: 3
  phrases: >-
    duraklama, duraklama yasağı, yasak yerde durmak, yasak yerde beklemek, dörtlüleri yakıp beklemek, iki dakika
    durdum, hatalı duraklama, no stopping

- offences: ["60/1-b"]
  common: 1
  phrases: >-
    sol şeritte durmak, yol ortasında durmak, sol şeride park

- offences: ["60/1-c"]
  common: 2
  phrases: >-
    yaya geçidinde durmak, yaya geçidine park, okul geçidine park, yaya çizgisinin üstünde beklemek

- offences: ["60/1-d"]
  common: 1
  phrases: >-
    kavşağa park, köşe başına park, tünelde durmak, köprüde durmak, köprüde fotoğraf çekmek, bağlantı yolunda durmak

- offences: ["60/1-e"]
  common: 0
  phrases: >-
    viraja park, virajda durmak, tepe üstüne park

- offences: ["60/1-f"]
  common: 1
  phrases: >-
    durakta beklemek, otobüs durağında durmak, taksi durağına park

- offences: ["60/1-g"]
  common: 2
  phrases: >-
    çift sıra park, ikinci sıra park, ikili park, park etmiş aracın yanında durmak, double parking

- offences: ["60/1-h"]
  common: 0
  phrases: >-
    levhanın dibine park, tabela önünde durmak

- offences: ["61/1-a", "61/1-b"]
  common: 3
  phrases: >-
    park, hatalı park, yanlış park, yasak park, park yasağı, yasak yere park etmek, park ihlali, usulsüz park,
    aracım çekildi, arabayı çekici götürdü, otoparka çekilen araç, park EDS, arabayı yasak yere bırakmak, park
    edilmez levhası, yol ortasına park, illegal parking, no parking, car towed, parketmek, parketme, fahri müfettiş
    park, arabamı çekmişler, park cezası, kurallara aykırı park, uygunsuz park, yola park, trafiği engelleyen park

- offences: ["61/1-a"]
  common: 3
  phrases: >-
    yaya geçidine park, kavşağa park, çift sıra park, bisiklet yoluna park

- offences: ["61/1-c"]
  common: 2
  phrases: >-
    garaj önüne park, kapı önüne park, otopark girişine park, apartman girişini kapatmak, evin önüne park, dükkân
    önüne park, sokak girişine park, driveway, site girişine park, bahçe kapısının önüne araç bırakmak

- offences: ["61/1-d"]
  common: 1
  phrases: >-
    yangın musluğu önüne park, hidrant, itfaiye vanası

- offences: ["61/1-e"]
  common: 2
  phrases: >-
    otobüs durağına park, durağa park, dolmuş durağına park, bus stop

- offences: ["61/1-f"]
  common: 0
  phrases: >-
    orta yola park, refüje park

- offences: ["61/1-g"]
  common: 1
  phrases: >-
    aracın önünü kapatmak, arkasına park etmek, arabamın çıkışını engellemiş, önüme park etmiş

- offences: ["61/1-h"]
  common: 1
  phrases: >-
    itfaiye çıkışına park, ambulans girişine park, acil servis önüne park, karakol önüne park

- offences: ["61/1-ı", "61/1-l"]
  common: 1
  phrases: >-
    park süresini aşmak, süreli park, parkmetre

- offences: ["61/1-l"]
  common: 1
  phrases: >-
    ters yöne park, ters park, çapraz yamuk park, iki araçlık yere park

- offences: ["61/1-j"]
  common: 1
  phrases: >-
    okul önüne park, hastane kapısına park, cami önüne park, resmî bina girişine park

- offences: ["61/1-k"]
  common: 1
  phrases: >-
    köprü üstüne park, alt geçide park, üst geçit altına park

- offences: ["61/1-m"]
  common: 1
  phrases: >-
    ayrılmış yere park, resmî araç yerine park, rezerve park yeri, protokol yerine park, şarj yerine park

- offences: ["61/1-n"]
  common: 3
  phrases: >-
    kaldırıma park, kaldırım üstüne araç bırakmak, yaya yoluna park, kaldırıma iki teker çıkarmak, motoru kaldırıma
    park etmek, kaldırım işgali, tretuvar, sidewalk parking

- offences: ["61/1-o"]
  common: 3
  phrases: >-
    engelli yerine park, engelli otoparkı, engelli park yeri, özürlü yerine park, sakat yeri, engelli rampası önüne
    park, engelli kartı olmadan park, disabled parking, handicap

- offences: ["62"]
  common: 1
  phrases: >-
    mahalleye kamyon park etmek, tır parkı, sokağa otobüs park etmek, dorse bırakmak, ağır vasıta parkı, yerleşim
    yerinde kamyon parkı, traktör parkı, truck parking, kamyonu evin önüne çekmek, mahalle arasında tır, sokakta iş
    makinesi bırakmak

- offences: ["63"]
  common: 3
  phrases: >-
    xenon far, zenon, led far, led ampul, sonradan takılan far, beyaz far, mavi far, renkli far, neon, taban altı
    ışık, led bar, off road lambası, projektör, angel göz, şerit led, ilave lamba, led aydınlatma, far filmi, stop
    karartma, ışık donanımı, mercek far, led headlights

- offences: ["64/1-a-1", "64/1-a-2"]
  common: 2
  phrases: >-
    far, far yakmamak, farsız gitmek, gece farları açmamak, farlar kapalı, ışıksız sürmek, tünelde far yakmamak,
    farı açmayı unuttum, no headlights

- offences: ["64/1-a-2"]
  common: 3
  phrases: >-
    uzun far, uzunları yakmak, uzunlarla gitmek, göz almak, karşıdakinin gözünü kamaştırmak, kısaya geçmemek, uzun
    hüzme, şehir içinde uzun far, high beam

- offences: ["64/1-a-3"]
  common: 0
  phrases: >-
    kuyruk lambası, arka ışıklar kapalı, tail lights

- offences: ["64/1-b-1"]
  common: 3
  phrases: >-
    sis farı, sis lambası, sis farı yakmak, sisleri açmak, arka sis, sis yokken sis farı, fog lights

- offences: ["64/1-b-2"]
  common: 0
  phrases: >-
    sinyalle geç demek

- offences: ["64/1-b-3"]
  common: 0
  phrases: >-
    far söndürmek

- offences: ["64/1-b-4"]
  common: 1
  phrases: >-
    selektör, selektör yapmak, sürekli selektör atmak, arkadan uzun yakmak, flashing headlights

- offences: ["64/1-b-5"]
  common: 1
  phrases: >-
    yönetmeliğe aykırı ışık, renkli lamba yakmak, gereksiz dörtlü yakmak

- offences: ["64/1-b-6"]
  common: 1
  phrases: >-
    park lambasıyla gitmek, gece gündüz farıyla gitmek

- offences: ["65/1-a"]
  common: 3
  phrases: >-
    fazla yolcu, yolcu fazlası, ayakta yolcu, kapasite üstü yolcu, arabaya 6 7 kişi binmek, arkada dört kişi, fazla
    kişi, kalabalık binmek, koltuk sayısından fazla, bagajda yolcu, minibüste ayakta yolcu, taşıma sınırı üstünde
    yolcu, istiap haddi yolcu, tıka basa dolmuş, extra passengers, serviste fazla öğrenci, takside fazla yolcu,
    otobüste ayakta, kapasite aşımı

- offences: ["65/1-b(*"]
  common: 2
  phrases: >-
    fazla yük, aşırı yük, tonaj, tonaj fazlası, tonaj aşımı, istiap haddi, istiap haddini aşmak, kantarda
    fazla çıktı, azami yüklü ağırlık, yük fazlası, ton fazla, kilo fazlası, ağır yüklemek, kamyonete fazla yük,
    overload, overweight, tonajlı araç, fazla tonaj, ağırlık aşımı, tartıda fazla, kantar toleransı, yük sınırını
    aşmak, tır kamyon ağır geldi, kantar fişi fazla, fazla yükte gönderen, tonajı geçmiş, istiap fazlası, ruhsattaki
    ağırlıktan fazla, kapasitesinden fazla yük, hafriyatta tonaj

- offences: ["65/1-b(e)"]
  common: 2
  phrases: >-
    yüzde yirmi beş üstü yük, yüzde 25 üzeri tonaj

- offences: ["65/1-c"]
  common: 1
  phrases: >-
    dingil ağırlığı, dingil aşımı, aks yükü, axle load, dingil, dingil ton, dingilde ton fazla çıktı, dingil kg,
    tahrikli dingil ton, tek dingil, çift dingil, tandem, aks ton, aks ağırlığı, dingil yükü, dingil başına yük,
    dingil tonajı, dingil kaçığı, arka aks ağır, ön dingil fazla, üçlü dingil, kaldırılabilir dingil havada, aks
    aşımı

- offences: ["65/1-d"]
  common: 1
  phrases: >-
    tehlikeli yükleme, hatalı yükleme, uygunsuz yük, damper açık gitmek, damperi kalkık kamyon, kasa kapağı açık

- offences: ["65/1-e"]
  common: 1
  phrases: >-
    tehlikeli madde taşımak, ADR, yanıcı patlayıcı madde, bidonla benzin taşımak, tüp taşımak, akaryakıt tankeri,
    kimyasal yük, tehlikeli madde belgesi, tehlikeli madde izin belgesi, ADR izni, dangerous goods, hazmat, asit
    taşımak, LPG tankeri, havai fişek nakli, tehlikeli yük

- offences: ["65/1-f", "65/1-l"]
  common: 1
  phrases: >-
    özel yük izni, özel izin belgesi yok, bölünemez yük, lowbed, eskortsuz ağır nakliye, abnormal load, öncü araç
    yok, artçı araç yok, eskort yok, refakat aracı, gabari dışı yük izni yok, özel yük taşıma izin belgesi, özel
    izinli yükte güzergâh dışı, rüzgâr türbini kanadı, izinsiz iş makinesi nakli, ağır nakliye izni, proje yükü,
    trafo taşıma, KGM yol izin belgesi, özel izin süresi dolmuş, lowbed izinsiz

- offences: ["65/1-g*"]
  common: 1
  phrases: >-
    gabari, gabari aşımı, yükseklik sınırı, yüksek yük, geniş yük, uzun yük, kasadan taşan yük, oversize, gabari
    dışı, yükseklik 4 metre üstü, genişlik aşımı, uzunluk aşımı, boyut aşımı, yandan taşan yük, arkadan taşan yük,
    üst geçide takılan yük, yük çok yüksek, dorse boyu uzun, yük dorseden taşıyor, en boy yükseklik fazla, havaleli
    yük

- offences: ["65/1-g:operator"]
  common: 2
  phrases: >-
    kasada yolcu taşımak, kamyonet kasasında insan, römorkta işçi taşımak, yük üstünde yolcu, traktörde çamurlukta
    yolcu, camdan sarkmak, sunroof'tan çıkmak, kaputa tavana oturmak, açık kasa

- offences: ["65/1-h*"]
  common: 2
  phrases: >-
    branda, brandasız, branda çekmemek, yükü bağlamamak, yük dökmek, yük düşürmek, yükün düşmesi, yükün üstünü
    örtmemek, hafriyat kamyonu, kum mıcır saçmak, spanzet, yük emniyeti, beton mikseri akıtıyor, unsecured load, yük
    sabitlenmemiş, yük bağlı değil, gergi kayışı yok, tomruk bağlanmamış, rulo sac, mermer blok, yük kaymış,
    çadırsız, yola yük saçmak, tentesiz, brandası açık yırtık, yük iple bağlanmamış, gerdirme yok, kasadan su
    sızıyor, pancar kömür dökülüyor, kamyondan taş düşüyor, üstü açık kum kamyonu

- offences: ["65/1-h-2"]
  common: 1
  phrases: >-
    konteyner kilidi, konteyneri sabitlememek, twist lock açık, konteyner pimi takılı değil

- offences: ["65/1-i"]
  common: 1
  phrases: >-
    dengesiz yük, sarkan yük, bagajdan taşan eşya, tavanda eşya taşımak, araç üstünde yük, tavana eşya bağlamak,
    saman yükü, port bagaj, taşan yükte kırmızı bez yok, yükte kırmızı bayrak yok, çıkıntılı yük, yük yana yatmış,
    yük tek tarafa yığılmış, demir boru profil sarkıyor, kırmızı flama yok

- offences: ["65/1-j"]
  common: 1
  phrases: >-
    yük plakayı kapatıyor, görüşü kapatan yük, bisiklet taşıyıcı, yük stopları kapatıyor, yük aynayı kapatıyor,
    branda plakayı örtüyor

- offences: ["65/1-k"]
  common: 1
  phrases: >-
    halatla araç çekmek, iple araba çekmek, arızalı aracı çekmek, yedekte çekme, römork bağlantısı, towing with a
    rope, çekici halatı, halatla çekmek

- offences: ["65/4", "65/4-a"]
  common: 2
  phrases: >-
    kantara girmemek, kantardan kaçmak, kantarı pas geçmek, tartıya girmemek, denetim istasyonuna girmemek,
    weighbridge, kantar, kantar ihlali, kantara uğramamak, kantar ikazına uymamak, kantarı es geçmek, kantar kaçağı,
    kantarda durmadı, kantarı dolanmak, tartıdan kaçmak

- offences: ["65/4-b"]
  common: 1
  phrases: >-
    aracı tarttırmamak, tartıyı engellemek, kantara çıkmayı reddetmek, tartıya itiraz edip çıkmamak, kantarda aracı
    kilitleyip gitmek, ölçüm yaptırmamak, kantarda hile

- offences: ["65/A"]
  common: 3
  phrases: >-
    kış lastiği, kar lastiği, kışlık lastik, kış lastiği takmamak, kış lastiği zorunluluğu, kışın yaz lastiği,
    yazlık lastik, dört mevsim lastik, ticari araçta kış lastiği, winter tyres, snow tires

- offences: ["65/A/2"]
  common: 2
  phrases: >-
    zincir, zincirsiz, kar zinciri, patinaj zinciri, zincir takmamak, zincir bulundurmamak, snow chains

- offences: ["65/A/3"]
  common: 1
  phrases: >-
    karda yolu kapatan tır, zincirsiz kayıp yolu kapatmak, tır karda makasladı

- offences: ["66"]
  common: 0
  phrases: >-
    motosiklet kuralları, skuter, bisiklet

- offences: ["66/1-a-1"]
  common: 1
  phrases: >-
    bisiklet, bisiklet yolunu kullanmamak, bisikletle yoldan gitmek, skuter

- offences: ["66/1-a-2"]
  common: 3
  phrases: >-
    kaldırımda motor sürmek, motorla kaldırımdan gitmek, kaldırımda skuter, kaldırımda bisiklet, kurye kaldırımda,
    yaya yolunda motosiklet, parkta sahilde motor sürmek, üst geçitten motorla geçmek, motosiklet, scooter on the
    pavement, yaya bölgesinde motor, meydanda skuter

- offences: ["66/1-a-3"]
  common: 1
  phrases: >-
    yan yana motor sürmek, yan yana bisiklet, grup sürüşü

- offences: ["66/1-b"]
  common: 1
  phrases: >-
    tek elle motor sürmek, elleri bırakmak, gidonu bırakmak, elsiz bisiklet, no hands

- offences: ["66/1-c"]
  common: 1
  phrases: >-
    motorla yük taşımak, bisiklete iki kişi binmek, motorda eşya, depo üstünde yolcu

- offences: ["66/1-d"]
  common: 2
  phrases: >-
    skutere iki kişi binmek, skuterde çift kişi, skuterle yolcu taşımak, skuter, elektrikli skuter, two on a scooter

- offences: ["66/1-e"]
  common: 1
  phrases: >-
    skuterle otobana çıkmak, skuterle ana yolda gitmek, çevre yolunda skuter

- offences: ["66/1-f"]
  common: 3
  phrases: >-
    tek teker, ön kaldırmak, teker kaldırmak, motorun önünü kaldırmak, akrobasi, akrobatik hareket, motorla şov
    yapmak, motora yatarak sürmek, ayakta motor sürmek, motorla lastik yakmak, wheelie, stunt

- offences: ["66/5"]
  common: 2
  phrases: >-
    motora üç kişi binmek, motorda 3 4 kişi, motosiklette fazla yolcu, ailece motora binmek, artçı sayısı

- offences: ["66/6"]
  common: 0
  phrases: >-
    izinsiz skuter kiralama, paylaşımlı skuter firması

- offences: ["67/1-a"]
  common: 2
  phrases: >-
    hatalı manevra, manevra kuralı, parktan kontrolsüz çıkmak, aniden yola çıkmak, bakmadan çıkmak, doğrultu
    değiştirme, garajdan çıkarken, manevraları düzenleyen genel şartlara uymamak, tehlikeli manevra

- offences: ["67/1-b"]
  common: 3
  phrases: >-
    U dönüşü, yasak U dönüşü, U çekmek, hatalı U, geri geri gitmek, geri manevra, otobanda geri gitmek, geri vites,
    geri viteste gitmek, geri gelirken çarpmak, çıkışı kaçırıp geri gelmek, geriye dönmek, U turn, reversing

- offences: ["67/1-c"]
  common: 3
  phrases: >-
    sinyal, sinyal vermemek, sinyalsiz, sinyalsiz dönmek, sinyal vermeden dönmek, sinyal vermeden şerit değiştirmek,
    sinyal yakmamak, sinyal kullanmamak, işaret vermeden manevra, dönüşte işaret vermemek, indicator, turn signal

- offences: ["67/1-d"]
  common: 3
  phrases: >-
    drift, drift atmak, drift yapmak, yanlamak, el freni çekmek, el freniyle dönmek, spin atmak, sıfır çizmek, daire
    çizmek, lastik yakmak, lastik öttürmek, patinaj çekmek, pati çekmek, aracı kaydırmak, kendi etrafında döndürmek,
    karda yanlama, donut, burnout

- offences: ["68/1-a*"]
  common: 1
  phrases: >-
    yolda yürümek, yayanın taşıt yolunda yürümesi, kaldırımdan yürümemek, otobanda yürümek, walking on the road

- offences: ["68/1-b"]
  common: 2
  phrases: >-
    yaya, yayaya ceza, karşıdan karşıya geçmek, yaya geçidini kullanmamak, üst geçidi kullanmamak, rastgele karşıya
    geçmek, bariyerden atlayan yaya, jaywalking

- offences: ["68/1-b-1"]
  common: 2
  phrases: >-
    yaya kırmızıda geçti, yayanın kırmızı ışık ihlali, yürüyerek kırmızıda geçmek

- offences: ["68/1-b-2", "68/1-c"]
  common: 1
  phrases: >-
    yola atlamak, aniden yola fırlayan yaya, yolda oyun oynamak, yolda satış yapmak dilenmek, yola oturmak

- offences: ["69/*"]
  common: 1
  phrases: >-
    başıboş hayvan, yola hayvan salmak, yola çıkan inek, at eşek yolda, koyun keçi sürüsü, hayvan otlatmak, hayvan
    sahibi, büyükbaş, stray cattle

- offences: ["69/2"]
  common: 1
  phrases: >-
    ineğe çarptım, hayvana çarpmak, hayvan yüzünden kaza

- offences: ["70/5", "70"]
  common: 3
  phrases: >-
    yarış, yarış yapmak, sokak yarışı, kapışmak, iki araç kapışıyor, drag, kalkış yarışı, araba yarışı, motor
    yarışı, trafikte yarışmak, rolling, street racing

- offences: ["70/4", "70"]
  common: 1
  phrases: >-
    yarış düzenlemek, izinsiz ralli, izinsiz maraton, izinsiz bisiklet turu

- offences: ["71"]
  common: 1
  phrases: >-
    geçiş üstünlüğü, görev dışında siren çalmak, boş ambulansın sireni, gereksiz çakar kullanmak, ambulansın peşine
    takılmak, geçiş üstünlüğünü kötüye kullanmak

- offences: ["72/1"]
  common: 3
  phrases: >-
    korna, korna çalmak, gereksiz korna, kornaya basmak, klakson, yüksek sesle müzik, yüksek ses, müzik açmak, son
    ses müzik dinlemek, bangır bangır, gürültü yapmak, çevreyi rahatsız etmek, hoparlörle anons, horn, honking, loud
    music

- offences: ["72/2"]
  common: 3
  phrases: >-
    ses sistemi, müzik sistemi, tesisat, subwoofer, bagajda bas, amfi, anfi, hoparlör, kabin, midrange, ekran,
    multimedya, tablet ekran, double teyp, android teyp, araçta televizyon, sürerken video film izlemek, görüntü
    cihazı, sound system, screen, ses bombası, araçta dizi maç izlemek, büyük ekran, ön panelde ekran

- offences: ["73/a"]
  common: 2
  phrases: >-
    su sıçratmak, yayayı ıslatmak, çamur sıçratmak, su birikintisinden geçmek, saygısız araç kullanmak, yayayı
    korkutmak, üstüne araba sürmek, el hareketi yapmak, splashing

- offences: ["73/b"]
  common: 2
  phrases: >-
    camdan çöp atmak, izmarit atmak, araçtan sigara atmak, pencereden şişe atmak, yola çöp atmak, dışarı poşet
    peçete fırlatmak, küllük boşaltmak, çekirdek kabuğu, camdan tükürmek, littering

- offences: ["73/c"]
  common: 3
  phrases: >-
    telefon, cep telefonu, telefonla konuşmak, direksiyonda telefon, seyir hâlinde telefon, araç kullanırken
    telefon, elde telefon, telefona bakmak, telefonla oynamak, mesaj yazmak, mesajlaşmak, WhatsApp, Instagram,
    sürerken video çekmek, canlı yayın açmak, selfie, görüntülü arama, kırmızı ışıkta telefon, navigasyona bakmak,
    telefon tutucu, kulaklık, haberleşme cihazı, mobile phone, texting, sürüş esnasında telefon, telefon kulakta,
    SMS, sürerken sosyal medyaya bakmak

- offences: ["74/a", "74/b"]
  common: 3
  phrases: >-
    yayaya yol vermemek, yaya önceliği, yayaya geçiş hakkı vermemek, öncelik yayanın, yaya geçerken durmamak, yayaya
    çarpmak, pedestrian priority, yayaya durmamak, yayaya öncelik tanımamak

- offences: ["74/b"]
  common: 3
  phrases: >-
    yaya geçidi, yaya geçidi ihlali, yaya geçidinde durmamak, okul geçidi, zebra, crosswalk

- offences: ["75"]
  common: 1
  phrases: >-
    okul servisi, öğrenci servisi, servis dur levhası, dur lambası yanan servisi geçmek, okul taşıtını sollamak,
    öğrenci inerken geçmek, serviste rehber hostes yok, school bus

- offences: ["76/*"]
  common: 1
  phrases: >-
    hemzemin geçit, tren yolu, demiryolu geçidi, tren geçidi, bariyer inerken geçmek, raylardan geçmek, trene yol
    vermemek, railway crossing

- offences: ["77/1-b"]
  common: 0
  phrases: >-
    görme engelliye yol vermemek, beyaz baston, kör yaya, âmâ

- offences: ["77/1-c"]
  common: 0
  phrases: >-
    kortejin arasından geçmek, yürüyüş kolu, askerî birliğin öğrenci kafilesinin arasından geçmek, cenaze alayı,
    procession

- offences: ["78/1-a"]
  common: 3
  phrases: >-
    kemer, emniyet kemeri, kemersiz, kemer takmamak, kemer takılı değil, kemer bağlamamak, arka koltukta kemer,
    yolcu kemer takmadı, ön yolcu kemeri, yanımdaki kemersiz, kemer tokası aparatı, kemeri arkadan bağlamak, takside
    otobüste kemer, seat belt, seatbelt

- offences: ["78/1-b"]
  common: 3
  phrases: >-
    kask, kasksız, kask takmamak, kasksız motor sürmek, artçı kasksız, arkadaki yolcunun kaskı yok, koruma başlığı,
    koruyucu gözlük, vizör, kurye kaskı, kaskın çene kayışı, helmet, baret, başlıksız, yolcuda kask yok, bisiklette
    skuterde kask

- offences: ["78/1-d"]
  common: 1
  phrases: >-
    eldiven, eldivensiz motor, koruyucu mont, dizlik, reflektif yelek, koruyucu ekipman, gloves

- offences: ["78/2"]
  common: 0
  phrases: >-
    yolculara kemer anonsu yapmamak, muavinin kemer uyarısı

- offences: ["78/8"]
  common: 3
  phrases: >-
    çocuk koltuğu, bebek koltuğu, oto koltuğu, çocuk koltuğu yok, çocuğu ön koltuğa oturtmak, önde çocuk, kucakta
    çocuk, kucakta bebek, puset, ana kucağı, isofix, yükseltici, çocuk bağlama sistemi, çocuğun kemeri, motorda
    kasksız çocuk, child seat

- offences: ["79"]
  common: 1
  phrases: >-
    değnekçi, değnekçilik, korsan otoparkçı, sokakta park parası istemek, zorla otopark ücreti almak, kâhya, izinsiz
    vale

- offences: ["81/1-a"]
  common: 2
  phrases: >-
    kaza, kazada durmamak, kaza sonrası önlem almamak, kazada reflektör koymamak, kaza yapıp yola devam etmek,
    accident

- offences: ["81/1-b"]
  common: 1
  phrases: >-
    kaza yerini değiştirmek, delil karartmak, kazadan sonra aracı oynatmak, izleri silmek

- offences: ["81/1-c"]
  common: 1
  phrases: >-
    kazada bilgi vermemek, karşı taraf evrak vermiyor, poliçeyi göstermemek, kazada kimlik vermemek

- offences: ["81/1-d-1"]
  common: 1
  phrases: >-
    kazayı bildirmemek, kazada polis çağırmamak, kazayı ihbar etmemek

- offences: ["81/1-d-2", "81/1-d-3"]
  common: 3
  phrases: >-
    çarpıp kaçmak, vurup kaçmak, vur kaç, kaza yapıp kaçmak, olay yerini terk, kaza yerinden ayrılmak, kaza
    mahallini terk etmek, kazadan sonra kaçtı, hit and run

- offences: ["81/1-d-2"]
  common: 3
  phrases: >-
    tutanak tutmadan gitmek, maddi hasarlı kazadan kaçmak

- offences: ["81/1-d-3"]
  common: 3
  phrases: >-
    yayaya çarpıp kaçmak, yaralıyı bırakıp kaçmak, yaralamalı kazada firar

- offences: ["81/1-e"]
  common: 2
  phrases: >-
    park hâlindeki araca çarpmak, park etmiş arabaya çarpıp kaçmak, duran araca sürtüp gitmek, not bırakmadan
    gitmek, otoparkta arabayı çizip kaçmak, aynaya vurup kaçmak, direğe duvara çarpıp gitmek, parked car

- offences: ["82/1-a"]
  common: 1
  phrases: >-
    yaralıya yardım etmemek, ilk yardım yapmamak, kazayı görüp durmamak, yaralıyı hastaneye götürmemek, 112'yi
    aramamak

- offences: ["82/1-b"]
  common: 0
  phrases: >-
    benzinlikte ilk yardım malzemesi yok

- offences: ["82/1-c"]
  common: 0
  phrases: >-
    kaportacının kazalı aracı bildirmemesi, tamirci bildirim, sanayide tutanaksız onarım

- offences: ["91"]
  common: 3
  phrases: >-
    sigorta, sigortasız, sigortasız araç, trafik sigortası, sigortası yok, sigortam bitmiş, sigortanın süresi geçmiş,
    sigorta yaptırmamak, sigortayı yenilemeyi unuttum, zorunlu mali sorumluluk sigortası, mali mesuliyet, ZMSS, ZMMS,
    poliçe yok, kasko, kaskosuz, poliçesi bitmiş, sigortasız motor, sigortasız kaza, yeşil kart, no insurance,
    uninsured, zorunlu trafik, zorunlu sigorta, sigortadan araç bağlanması, yeni aldığım aracın sigortası, yabancı
    plakalı araç sigortasız, sınır sigortası

- offences: ["94"]
  common: 0
  phrases: >-
    satışı sigortaya bildirmemek, aracı sattım sigorta iptali

- offences: ["99"]
  common: 0
  phrases: >-
    sigorta şirketi ödeme yapmıyor, hasar tazminatını geciktirmek

- offences: ["101"]
  common: 0
  phrases: >-
    sigorta şirketi poliçe kesmiyor, sigortacı sigorta yapmıyor

- offences: ["104"]
  common: 0
  phrases: >-
    galerici sigortası, tamirhane sigortası, oto servis mesleki sigortası

- offences: ["118"]
  common: 3
  phrases: >-
    ceza puanı, puan, 100 puan, yüz ceza puanı, 100 ceza puanı dolunca, puanım doldu, puan sınırı, puandan ehliyete
    el konulması, ehliyet puanı, ehliyete el konulması, puan silinmesi, stajyer 75 puan, penalty points

- offences: ["118/5"]
  common: 1
  phrases: >-
    ölümlü kaza, ölüme sebebiyet vermek, kazada biri öldü, asli kusurlu, fatal accident

- offences: ["123/4"]
  common: 0
  phrases: >-
    sürücü kursu, ehliyet kursunun kapatılması, driving school

- offences: ["123/5"]
  common: 0
  phrases: >-
    kaçak sürücü kursu, ruhsatsız ehliyet kursu, izinsiz direksiyon dersi vermek, korsan direksiyon hocası

- offences: ["131/6-a", "131/6-b"]
  common: 0
  phrases: >-
    plaka basmak, plaka satmak, kaçak plaka imalatı, plakacı, app plaka basan satan

- offences: ["131/6-c", "131/6-d"]
  common: 0
  phrases: >-
    sahte ruhsat basmak, sahte belge basmak satmak, değerli kâğıt

- offences: ["Ek-2/1"]
  common: 2
  phrases: >-
    amacı dışında kullanmak, hususi araçla ticari iş yapmak, otomobille yük taşımak, yük aracında yolcu taşımak,
    panelvanda yolcu, tescil amacı dışında, özel araçla kargo dağıtmak, kamyonetle yolcu taşımak

- offences: ["Ek-2/3-a"]
  common: 3
  phrases: >-
    korsan, korsan taksi, korsan taksicilik, korsan taşımacılık, korsan servis, korsan dolmuş, kaçak taksi, Uber,
    Martı TAG, TAG sürücüsü, parayla yolcu taşımak, özel araçla ücretli yolcu, izinsiz yolcu taşımak, çalışma
    ruhsatı yok, S plakasız servis, personel servisi izinsiz, BlaBlaCar, VIP transfer, illegal taxi

- offences: ["Ek-2/3-b"]
  common: 1
  phrases: >-
    servis aracıyla dolmuşçuluk, taksi dolmuş yapmak, faaliyet konusu dışında taşıma

- offences: ["Ek-2/3-c"]
  common: 1
  phrases: >-
    güzergâh dışı, güzergâh ihlali, hat dışına çıkmak, başka ilde çalışan taksi, güzergâh izin belgesi

- offences: ["Ek-2/5"]
  common: 1
  phrases: >-
    çalışma ruhsatının süresi dolmuş, servis izin belgesi süresi bitmiş, yol belgesi süresi

- offences: ["Ek-2/6"]
  common: 2
  phrases: >-
    korsan taksiye binmek, korsan taksi yolcusu, korsan taksi müşterisi, Uber yolcusu, TAG yolcusu

- offences: ["Ek-6"]
  common: 1
  phrases: >-
    fahri müfettiş, fahri trafik müfettişi, müfettişin asılsız tutanağı

- offences: ["Ek-8"]
  common: 0
  phrases: >-
    sigorta şirketinin veri göndermemesi, sigorta bilgi merkezi

- offences: ["Ek-20"]
  common: 2
  phrases: >-
    sosyal medyada paylaşmak, ihlal videosu paylaşmak, hız videosu paylaşmak, drift makas videosu yayınlamak,
    TikTok, Instagram paylaşımı, YouTube, hikâye story atmak, ihlali övmek, özendirmek, social media

- offences: ["4925/26-a"]
  common: 2
  phrases: >-
    yetki belgesi, yetki belgesi yok, yetki belgesiz taşıma, yetki belgesinin süresi dolmuş, yetki belgesi iptal
    edilmiş, K belgesi, K belgesi yok, K1, K2, K3, D1, D2, D3, D4, C2, C3, B2, B3, L1, L2, M1, M2, N1, N2, P1, P2,
    R1, R2, K1 belgesi yok, K2 belgesi yok, D2 belgesi yok, D4 belgesi yok, C2 belgesi yok, A1 yetki belgesi, B1
    yetki belgesi, C1 yetki belgesi, K2 ile ticari yük, K2 ile başkasının yükünü taşımak, belge kapsamı dışında
    taşıma, belgesiz nakliye, korsan nakliyat, evden eve nakliyat, şehirler arası belgesiz yolcu taşımak, otobüste
    kargo taşımak, taşıma belgesi, Ulaştırma Bakanlığı cezası, haulage licence, operator licence, K 1 belgesi, K 2
    belgesi, K 3 belgesi, D 1 belgesi, D 2 belgesi, C 2 belgesi, L 1 belgesi, K1’siz, belgesiz kamyon, belgesiz yük
    taşımak, belgesiz tur otobüsü, belgesiz kargo, yetki belgesi yenilenmemiş, faaliyeti durdurulmuş firma, yetki
    belgesi vizesi bitmiş, K belgesiz kamyonet, parayla yük taşıyor belgesi yok, korsan otobüs, kaçak nakliye, K3
    belgesi yok,
    kamyonun tırın evrakları eksik

- offences: ["4925/26-a:vehicle"]
  common: 1
  phrases: >-
    taşıt kartı yok, taşıt kartı, araç belgeye ekli değil, araç yetki belgesine kayıtlı değil, kamyon K1 belgesine
    işlenmemiş, taşıt belgesi, taşıt kartsız araç, taşıt kartının süresi dolmuş, kiralık araç belgeye eklenmemiş,
    plaka belgede yok, plaka yetki belgesinde görünmüyor, belgeden düşülmüş araç, yeni alınan kamyon belgeye
    eklenmemiş

- offences: ["4925/26-b"]
  common: 0
  phrases: >-
    tehlikeli madde taşıma izni yok, tehlikeli atık taşıma izni, tehlikeli madde sigortası

- offences: ["4925/26-c"]
  common: 0
  phrases: >-
    yolcuyu almamak, bilet satmamak, yükü taşımayı reddetmek

- offences: ["4925/26-ç"]
  common: 0
  phrases: >-
    rakip firmayı engellemek

- offences: ["4925/26-d"]
  common: 1
  phrases: >-
    biletsiz yolcu, bilet kesmemek, taşıma senedi yok, irsaliyesiz yük, irsaliye yok, sevk irsaliyesi, taşıma
    irsaliyesi, CMR, yolcu listesi, taşıma sözleşmesi yok, consignment note, faturasız yük, ambar tesellüm fişi,
    sözleşmesiz tur, listede olmayan yolcu, otobüste bilet yok, yolcuya bilet verilmemiş, e-irsaliye, yükün evrakı
    yok, yük senedi, navlun sözleşmesi

- offences: ["4925/26-d:3-4"]
  common: 0
  phrases: >-
    taşımada güvenlik önlemi almamak, firmanın çevreyi kirletmesi

- offences: ["4925/26-e"]
  common: 0
  phrases: >-
    yolcuyu yolda bırakmak, otobüs firması mağdur etti, arızalanan otobüsün yerine araç göndermemek, yolcuyu molada
    unutmak

- offences: ["4925/26-e:2"]
  common: 1
  phrases: >-
    psikoteknik, psikoteknik belgesi yok, psikotekniksiz, psikoteknik raporunun süresi dolmuş, sefere uygunsuz araç
    göndermek, yeterli şoför bulundurmamak, yedek şoför yok, koltuk ferdi kaza sigortası, koltuk sigortası yok,
    dorse yetki belgesine kayıtlı değil, taşıt kartı araçta değil, şoförün yaş sınırı, 66 yaş üstü şoför, şoförün
    SGK kaydı yok, şoförün sağlık raporu yok, psiko yok, psiko belgesi, psikoteknik bitmiş, sigortasız şoför
    çalıştırmak, yaşı tutmayan otobüs şoförü

- offences: ["4925/26-e:6"]
  common: 0
  phrases: >-
    firmanın şoför puanını sorgulamaması

- offences: ["4925/26-f"]
  common: 0
  phrases: >-
    nakliye komisyoncusu, acente, simsar, çığırtkan

- offences: ["4925/26-g", "4925/26-ğ"]
  common: 0
  phrases: >-
    fahiş bilet fiyatı, tarife üstü bilet, fazla ücret almak, sefer saatine uymamak, otobüs bileti pahalı, onaylı
    fiyat tarifesi yok, bayramda zamlı bilet, tarifenin altında bilet

- offences: ["4925/26-h"]
  common: 0
  phrases: >-
    fiyat listesi asmamak, yazıhanede tarife yok

- offences: ["4925/26-ı"]
  common: 1
  phrases: >-
    yabancı plakalı tır, yabancı tır belgesiz, dozvola, dozvolasız, geçiş belgesi yok, geçiş izin belgesi, UBAK
    belgesi, CEMT, transit belgesi, üçüncü ülke belgesi, foreign lorry permit, İran Gürcü Bulgar tırı geçiş
    belgesiz, yabancı kamyonun izni yok, dozvola süresi dolmuş, permi yok, ECMT belgesi

- offences: ["4925/26-ı:cabotage"]
  common: 1
  phrases: >-
    kabotaj, kabotaj ihlali, yabancı tır yurt içi yük taşıyor, yabancı plakalı araçla iç taşıma, yabancı otobüs yurt
    içi yolcu, dahili taşıma, yabancı tır iki il arasında yük almış, yabancı çekici iç nakliye

- offences: ["4925/26-ı:onward"]
  common: 0
  phrases: >-
    yabancı tır limandan yük aldı, limandan üçüncü ülkeye taşıma, Ro-Ro ile gelen dorseyi yabancı çekici çekiyor

- offences: ["4925/26-ı:papers"]
  common: 0
  phrases: >-
    geçiş belgesinin ekleri eksik, UBAK seyir defteri

- offences: ["4925/26-ı:blank"]
  common: 0
  phrases: >-
    geçiş belgesi doldurulmamış, boş dozvola, dozvolada plaka yazmıyor

- offences: ["4925/26-ı:other-firm"]
  common: 0
  phrases: >-
    başkasının dozvolası, dozvola başka firmaya ait

- offences: ["4925/26-ı:coach-line"]
  common: 0
  phrases: >-
    yabancı otobüs güzergâh dışı

- offences: ["4925/26-i"]
  common: 0
  phrases: >-
    sınırda aktarma, gümrük kapısında yolcu indirmek

- offences: ["4925/26-j"]
  common: 0
  phrases: >-
    otogar dışında yolcu almak, otobüsün yoldan yolcu toplaması, ördek yolcu, terminal dışında yolcu indirmek,
    otobüs yol kenarında yolcu indirdi, otogara girmeyen otobüs, şehirler arası otobüste indi bindi

- offences: ["4925/26-k"]
  common: 0
  phrases: >-
    ODY belgesi, ÜDY belgesi, orta üst düzey yönetici

- offences: ["4925/26-l:*"]
  common: 2
  phrases: >-
    SRC, SRC belgesi, SRC yok, SRC belgesi yok, SRC'siz, SRC'siz şoför, SRC1, SRC2, SRC3, SRC4, SRC 1, SRC 2, SRC 3,
    SRC 4, mesleki yeterlilik belgesi, kurye belgesi, şoförün SRC'si yok, SRC türü uygun değil, SRC almamış, serece
    belgesi, SRC firmaya ceza

- offences: ["4925/26-m"]
  common: 0
  phrases: >-
    denetimde evrak göstermemek, taşıma evrakını ibraz etmemek, U-ETDS, UETDS bildirimi yapılmamış, U-ETDS kaydı
    yok, sefer bildirimi yok, denetçiye belge vermemek, UETDS yolcu yük bildirimi, yolcular sisteme girilmemiş, ETDS
    girişi yok,
    kamyonun tırın evraklarını vermiyor

- offences: ["TMY-18/1-b", "TMY-22/1-m", "TMY-23/1-n"]
  common: 1
  phrases: >-
    taşıma evrakı, ADR evrakı yok, tehlikeli madde taşıma evrakı eksik, ADR irsaliyesi, taşıma evrakında UN numarası
    yok, tankerde taşıma evrakı yok

- offences: ["TMY-18/1-c", "TMY-22/1-a", "TMY-23/1-j"]
  common: 2
  phrases: >-
    ADR, ADR belgesi, ADR belgesi yok, ADR’siz tanker, taşıt uygunluk belgesi, T9 belgesi, tankerin uygunluk belgesi
    süresi dolmuş, ADR araç onay sertifikası, ADR muayenesi yok, araç uygunluk belgesi yok

- offences: ["TMY-18/1-d", "TMY-22/1-ç", "TMY-23/1-f"]
  common: 1
  phrases: >-
    turuncu plaka, turuncu plaka yok, turuncu levha, ADR levhası, ADR plakası, tehlike ikaz levhası, tehlike
    etiketi, UN numarası, Kemler kodu, placard, tankerde levha yok, asit kimyasal yükte levha yok, akaryakıt LPG
    tankerinde etiket yok, turuncu tabela yok, turuncu plaka kapalı boş yanlış, yanıcı madde işareti yok, plakart
    eksik, ADR etiketi yok

- offences: ["TMY-22/1-e", "TMY-23/1-l"]
  common: 0
  phrases: >-
    ADR çantası, ADR seti, ADR ekipmanı eksik, göz yıkama sıvısı, drenaj örtüsü, ADR teçhizatı yok, tankerde takoz
    kürek yok, tankerde koruyucu ekipman yok, ADR kiti, ADR eldiven gözlük maske yelek fener, kanalizasyon örtüsü,
    toplama kabı, göz duşu

- offences: ["TMY-22/1-f", "TMY-23/1-m"]
  common: 0
  phrases: >-
    ADR yangın tüpü, tankerde yangın tüpü yok, tehlikeli madde aracında yangın söndürücü, tankerin yangın tüpünün
    tarihi geçmiş, ADR söndürücü kilosu yetersiz

- offences: ["TMY-22/1-g", "TMY-23/1-i"]
  common: 1
  phrases: >-
    yazılı talimat, yazılı talimat yok, ADR talimatı, tremcard, kaza talimatı, acil durum talimatı kartı

- offences: ["TMY-22/1-h", "TMY-23/1-a"]
  common: 2
  phrases: >-
    ADR, SRC5, SRC 5, SRC5 yok, SRC 5 belgesi yok, ADR belgesi, ADR sertifikası, ADR ehliyeti, tanker şoförü
    belgesiz, tehlikeli madde şoför belgesi, SRC5 süresi dolmuş, şoförün ADR'si yok, ADR kartı yok, tüp kamyonu
    şoförü belgesiz

- offences: ["TMY-32/3:consignor", "TMY-32/3:carrier"]
  common: 0
  phrases: >-
    güvenlik bilgi formu, GBF, MSDS, SDS

- offences: ["TMY-5/1"]
  common: 0
  phrases: >-
    taşınması yasak madde, ADR yasak madde

- offences: ["TMY-5/5"]
  common: 0
  phrases: >-
    tanker park yeri, akaryakıt tankerini mahalleye park etmek, ADR park yasağı, dolu tankeri sokağa bırakmak, LPG
    tankeri evin önünde park

- offences: ["TMY-7/1"]
  common: 1
  phrases: >-
    TMFB, TMFB yok, ADR faaliyet belgesi, tehlikeli madde faaliyet belgesi süresi dolmuş

- offences: ["TMY-7/9"]
  common: 0
  phrases: >-
    ADR farkındalık eğitimi

- offences: ["TMY-7/10"]
  common: 0
  phrases: >-
    TMFB gönderim adresi

- offences: ["TMY-7/11"]
  common: 0
  phrases: >-
    TMFB kapsamı dışında faaliyet

- offences: ["TMY-8/1"]
  common: 0
  phrases: >-
    TMGD, TMGD yok, TMGDK, ADR danışmanı, güvenlik danışmanı yok

- offences: ["TMY-11/3"]
  common: 0
  phrases: >-
    TMFB devir sözleşmesi

- offences: ["TMY-13/5"]
  common: 0
  phrases: >-
    TMFB unvan değişikliği

- offences: ["TMY-18/1-a"]
  common: 0
  phrases: >-
    TMFB olmayan nakliyeciye yük vermek

- offences: ["TMY-18/1"]
  common: 0
  phrases: >-
    tehlikeli maddeyi yanlış sınıflandırmak, tehlikeli madde ithalatçısı

- offences: ["TMY-18/2"]
  common: 0
  phrases: >-
    liman ADR kontrolü

- offences: ["TMY-19/1-a"]
  common: 0
  phrases: >-
    UN sertifikalı ambalaj, UN onaysız bidon varil IBC, UN kodu olmayan ambalaj, onaysız varil

- offences: ["TMY-19/1-b"]
  common: 0
  phrases: >-
    testi geçmiş gaz tüpü

- offences: ["TMY-19/1-c"]
  common: 0
  phrases: >-
    tehlikeli madde paketleme

- offences: ["TMY-19/1"]
  common: 0
  phrases: >-
    etiketsiz tehlikeli madde kolisi

- offences: ["TMY-20/1"]
  common: 0
  phrases: >-
    ADR karışık yükleme yasağı, gıda ile tehlikeli madde, delik varil yüklemek, patlayıcı ile yanıcı birlikte
    yüklenmiş

- offences: ["TMY-20/1:marks"]
  common: 0
  phrases: >-
    ADR konteyner levhası

- offences: ["TMY-21/1"]
  common: 0
  phrases: >-
    dolum tesisi, uygunsuz tankere dolum

- offences: ["TMY-21/1:filling"]
  common: 0
  phrases: >-
    azami doldurma derecesi, tankeri fazla doldurmak, dolum kapağı açık

- offences: ["TMY-22/1-c"]
  common: 0
  phrases: >-
    tank muayenesi, tanker basınç testi, tank testi süresi geçmiş, tankın periyodik muayenesi yok, sızdırmazlık
    testi, tank hidrostatik testi, tankerin ara muayenesi geçmiş

- offences: ["TMY-22/1"]
  common: 0
  phrases: >-
    ADR yükleme emniyeti, tüpler variller sabitlenmemiş

- offences: ["TMY-22/1:checks"]
  common: 0
  phrases: >-
    tankerde sızıntı, boş temizlenmemiş tanker evrakı, tanker sızdırıyor, tanktan kaçak, tanker vanası damlatıyor,
    tankerden yakıt akıyor

- offences: ["TMY-23/1-b"]
  common: 0
  phrases: >-
    ADR resimli kimlik

- offences: ["TMY-23/1"]
  common: 0
  phrases: >-
    ADR tünel yasağı, tehlikeli madde ile tünele girmek, tehlikeli madde güzergâhı, tanker köprü yasağı, sızdıran
    tankerle yola devam, tankerde sigara içmek, tehlikeli madde aracında yolcu, tanker tünele girmiş, tanker yasak
    yolda, tankerde yolcu, tünel kodu ihlali

- offences: ["TMY-24/1"]
  common: 0
  phrases: >-
    ADR alıcı

- offences: ["TMY-25/1"]
  common: 0
  phrases: >-
    tanker boşaltımı, topraklamasız yakıt boşaltmak

- offences: ["TMY-26/1"]
  common: 0
  phrases: >-
    ADR tank konteyner işletmecisi

- offences: ["TMY-27"]
  common: 0
  phrases: >-
    ADR yıllık faaliyet raporu, ADR güvenlik planı

- offences: ["TMY-27:training"]
  common: 0
  phrases: >-
    tehlikeli madde faaliyet tespit raporu

- offences: ["TMY-32/8"]
  common: 0
  phrases: >-
    tehlikeli madde işletme denetimi
