"1":
  title: Amaç
  summary: >-
    Sürücülerin ve adayların hangi sağlık şartlarını taşıyacağını ve nasıl muayene edileceğini belirler.

"2":
  title: Kapsam
  summary: >-
    Hem ilk kez belge alacaklara hem de belgesi olan sürücülere uygulanır.

"3":
  title: Dayanak
  summary: >-
    Yönetmeliğin dayanağı [KTK m. 41](/legislation/2918/41) hükmüdür.

"4":
  title: Sağlık muayenesinin genel esasları
  summary: >-
    Sürücü raporu aile sağlığı merkezinden, devlet veya üniversite hastanesinden ya da ruhsatlı özel sağlık
    kuruluşundan alınır. Hekim bir sorun görür veya karar veremezse uzmana gönderir.
  points:
    - Muayenehaneler rapor veremez. Dış temsilciliğe başvuranın, yaşadığı ülkeden aldığı rapor geçerlidir.
    - >-
      Hekim yazılı sağlık beyanını alır; görmeye, işitmeye, dengeye, uykuya, hareket yeteneğine, diyabet, kalp, sinir
      ve ruh hastalıklarına, organ yetmezliğine, kansere ve bağımlılığa bakar.
    - >-
      Şartlar iki gruba göre değişir. Birinci grup M, A1, A2, A, B1, B, BE ve F; ikinci grup bütün C ve D sınıfları
      ile G'dir.
    - >-
      Özel tertibatlı araç gerekiyorsa sınıfı ve tertibatı, il sağlık müdürlüğündeki komisyon belirler. Komisyon,
      başvuru varsa ayda en az bir kez toplanır.
    - >-
      Araç kullanmak bir şarta bağlanmışsa bunun [kodu](/licence-codes) rapora ve sürücü belgesine, tertibatın kodu
      ruhsata da yazılır.
    - Sağlığı bozulduğu için [belgesi geri alınan](/legislation/2918/45) sürücüyü il sağlık müdürlüğü uzmana sevk eder.
    - >-
      Rapora itiraz edilebilir. Gerçeğe aykırı rapor geçersizdir; suç duyurusu yapılır ve hekim bir daha sürücü raporu
      veremez.

"5":
  title: Göz muayenesi
  summary: >-
    Gereken görme düzeyi gözlük veya lensle de sağlanabilir; o zaman sürerken bunları takmak zorunludur. Renk körlüğü
    sürücülüğe engel değildir.
  points:
    - >-
      [Birinci grupta](/legislation/saglik/4) iki gözün görme derecesi toplam 1,0 olmalı, hiçbiri 0,1'in altına
      inmemelidir. İkinci grupta gözler en az 0,6 ve 0,8 ya da ikisi de 0,7 görmelidir.
    - Yatay görme alanı en az 120 derece olmalı, merkezdeki 20 derecede kayıp bulunmamalıdır.
    - Gece körlüğü olan, yalnızca gün doğumundan bir saat sonrası ile gün batımından bir saat öncesi arasında sürebilir.
    - >-
      Tek gözü gören, o gözü tam görüyorsa ve kaybın üzerinden bir yıl geçmişse birinci grup belge alabilir. Ambulans,
      resmî veya ticari araç süremez; aracında üç ayna bulunur ve her yıl göz raporu alır.
    - Tek gözü gören için hız sınırı yerleşim yerinde 50 km/s, dışında genel sınırın 10 km/s altıdır.
    - >-
      Çift görme, felce bağlı şaşılık, iki göz kapağının tam düşüklüğü ve ağır göz kapağı spazmı engeldir. İlk ikisi
      tedaviyle düzelirse belge verilebilir.
    - >-
      Göz merceği olmayan (afak) kişi, ameliyattan altı ay sonra yalnızca birinci grup belge alabilir. Yapay mercek
      takılmışsa genel görme şartı yeter.
    - Katarakt ve retina hastalıkları gibi ilerleyen durumlarda muayene her yıl yinelenir.

"6":
  title: İç hastalıkları muayenesi
  summary: >-
    Kontrol altındaki diyabet ve kalp hastalıklarının çoğu, hekim uygun görürse sürücülüğe engel değildir.
  points:
    - >-
      Sürüşü etkileyen ağır komplikasyonu olan, şekeri sık düştüğü için dengelenemeyen veya düşüşü kalıcı olarak fark
      edemeyen diyabetliye belge verilmez.
    - >-
      Şeker düşmesini tanıyan ve riskini bilen diğer diyabetliler, [birinci grupta](/legislation/saglik/4) en geç beş,
      ikinci grupta en geç üç yılda bir kontrol şartıyla belge alabilir. Hastalığı muayenede söylemek zorunludur.
    - >-
      Anjina, kalp krizi veya baypasta uzman, tedavinin bitiminden altı hafta sonra karar verir. İkinci grupta
      anjiyoplasti, kalıcı pil ve ablasyondan sonra da altı hafta beklenir.
    - >-
      Çok yavaş nabız, ileti bozukluğu, takılı şok cihazı, belirti veren kalp kası hastalığı ile ağır kalp yetmezliği
      ve kapak hastalığında kardiyolog karar verir.
    - En yoğun tedaviye karşın dinlenme tansiyonu 200/120'yi aşana ikinci grup belge verilmez.
    - >-
      Ciddi veya karmaşık doğumsal kalp hastalığı ile hayati bir organın dengelenemeyen yetmezliği engeldir. Organ
      nakli ve diyalizde uzman görüşü alınır.

"7":
  title: Kulak, burun ve boğaz muayenesi
  summary: >-
    İşitme kaybı otomobil ehliyetine engel değildir. Tedavi edilmemiş ağır uyku apnesi ve kontrol altına alınamayan
    baş dönmesi ise engeldir.
  points:
    - >-
      [Birinci grupta](/legislation/saglik/4) bir kulağın, ikinci grupta iki kulağın işitme eşiği 35 dB veya daha iyi
      olmalıdır. Cihaz ve implant kabul edilir; cihaz kullanana kod yazılır.
    - >-
      Birinci grupta bu düzeyi sağlayamayanın aracında ek ayna ve özel işaret bulunur. Madde, birinci grubun işitme
      kurallarına göre belge alanlara ambulans, resmî ve ticari aracı yasaklar.
    - >-
      İleri ses kısıklığı, solunum veya ileri konuşma bozukluğu olan ikinci grup belge alamaz; ambulans, resmî veya
      ticari araç süremez.
    - Kalıcı trakeostomisi olan iki gruptan da belge alabilir, ama ambulans ile resmî veya ticari yolcu aracı süremez.
    - Baş dönmesi yapan hastalıkta kurul raporu, tedaviden en erken iki ay sonra düzenlenir.
    - >-
      Saatte 30'dan fazla solunum durması olan veya orta derecede apneyle birlikte gündüz uyuklayan kişi, hastalığın
      kontrol altına alındığını üç hekimli heyet saptarsa belge alabilir.
    - >-
      Vücut kitle endeksi 33 ve üzerinde olandan ve tanıklı apneyle birlikte gündüz uyuklaması olandan gece uyku testi
      istenir.
    - Merkezî sinir sistemine yayılmış veya kişiyi düşkün bırakmış kanserde belge verilmez.

"8":
  title: Kas ve iskelet muayenesi
  summary: >-
    Uzuv eksikliği veya eklem kısıtlılığı olanların çoğu, uzman raporuyla [birinci grup](/legislation/saglik/4) belge
    alabilir. Bu belgelerle genellikle iki tekerlekli motorlu araç sürülemez.
  points:
    - Başını arkaya çevirmesi yüzde 50'den, belini eğip döndürmesi yüzde 75'ten fazla kısıtlı olana belge verilmez.
    - >-
      İki omzu veya iki dirseği işlev görmeyecek biçimde kaynamış olana da verilmez. Tek bir büyük eklem kaynamış ve
      karşısındaki sağlamsa birinci grup belge verilebilir.
    - >-
      Bir elinde başparmağı ya da başka iki parmağı olmayan birinci grup, iki başparmağı da olmayan yalnızca F sınıfı
      belge alabilir.
    - Bir elde baş ve işaret parmağı dışındaki iki parmağın kaynaması ikinci grup belgeye engeldir.
    - Bacak eksikliğinde ve tek kol eksikliğinde uzman görüşüyle birinci grup belge verilebilir.
    - >-
      Kas, tendon veya bağ hasarı kalça, diz ve ayak bileği hareketini yüzde 50'den az bozuyorsa birinci grup belge
      verilir; diğer durumlarda uzman raporuna bakılır.
    - Ortez veya protezle sürmesi gereken kişi, il sağlık müdürlüğündeki komisyona gönderilir.

"9":
  title: Ruh ve sinir hastalıkları muayenesi
  summary: >-
    Alkol veya madde bağımlılığı, bunama ve dikkati ya da düşünmeyi sürekli bozan hastalıklar sürücülüğe engeldir.
    Epilepside nöbetsiz geçen süreye bakılır.
  points:
    - >-
      IQ düzeyi 79 ve altında olana, alkollü sürmekten vazgeçmeyene, düzenli uyuşturucu kullanana ve dikkatini bozan
      bir ilacı sürekli alana da belge verilmez.
    - >-
      Psikozun alevlenmesinde belge geri alınır. En az üç ay sonraki muayene uygunsa, altı ayda bir kontrol şartıyla
      geri verilebilir.
    - >-
      Alkol veya madde kullanım bozukluğunda belge, iyileşene kadar ve en az altı ay alınır. Uzun süre içmediğini
      kanıtlayan, uzman görüşü ve düzenli kontrolle belge alabilir.
    - Bipolar bozuklukta ve psikotik depresyonda belge atak sırasında alınır, düzelince kontrol şartıyla verilir.
    - >-
      Tedaviye yanıt vermeyen şizofreni ve bağımlılık ile ağır dürtü bozukluklarında belge kalıcı olarak alınabilir.
      Sayılan bu ruhsal durumlarda [ikinci grup](/legislation/saglik/4) belge verilmez; ambulans, resmî veya ticari
      araç sürülemez.
    - >-
      Epilepsi hastası, altı ayda bir muayene olmuş ve en çok iki ilaçla üç yıl nöbet geçirmemişse nöroloji kurulunca
      değerlendirilir. Kendiliğinden gelen tek nöbette süre, ilaçsız iki yıldır.
    - >-
      Epilepside ve iki bacağın felcinde yalnızca birinci grup belge verilebilir; ambulans, resmî veya ticari araç
      sürülemez. Güvenli sürüşü engelleyen felç veya kas hastalığında belge verilmez.
    - >-
      Parkinson ve MS gibi ilerleyen hastalıklarda her yıl muayene gerekir. Sürüşe engel olmayan kas hastalığında da
      yıllık muayeneyle, iki tekerlekli, resmî ve ticari araçlar ile ambulans dışında birinci grup belge verilebilir.

"10":
  title: Araçtaki ilk yardım malzemeleri
  summary: >-
    Araçta bulundurulması zorunlu on üç çeşit ilk yardım malzemesini sayar.
  points:
    - >-
      Sargı için iki büyük sargı bezi, üç üçgen sargı, bir kutu steril gazlı bez, flaster, on yara bandı ve on
      çengelli iğne gerekir.
    - >-
      Turnike, Esmarch bandajı, antiseptik solüsyon, alüminyum yanık örtüsü, makas ve el fenerinden birer tane,
      eldivenden iki çift bulunur.

"11":
  title: Cezai işlemler
  summary: >-
    Bu Yönetmeliğe uymayan sürücü, Karayolları Trafik Kanununa göre ceza alır ve araç kullanmasına izin verilmez.

"12":
  title: Düzenleme yetkisi
  summary: >-
    Bakanlık, uygulamayı gösteren alt düzenlemeler çıkarabilir.

"13":
  title: Yürürlük
  summary: >-
    Yönetmelik 26 Eylül 2006'dan beri yürürlüktedir.

"14":
  title: Yürütme
  summary: >-
    Yönetmeliği sağlık ve içişleri bakanları birlikte yürütür.
