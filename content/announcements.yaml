# The items that the legislation radar starts with. Summaries are model-written.
# date:      the day of the Resmî Gazete; where that is not known, the day the change took effect.
# sourceRef: the item or its day in the gazette, or the official text of the amended law.
# covers:    words of the item's title in the gazette, so that reading that day does not add it a second time.

- id: ktk-103-2027
  date: '2027-01-01'
  title: Mopedlere trafik sigortası başladı
  summary: >-
    Trafik Kanunu’nun motorlu bisikletleri ayrı tutan 103. maddesindeki değişiklik yürürlüğe girdi; zorunlu sigortanın
    tarifesi ve genel şartları artık onları da kapsıyor. Maddenin yeni metni görülmedi; 27 Şubat 2026 tarihli Resmî
    Gazete’deki 7574 sayılı Kanun’a bakın.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/02/20260227.htm

- id: mtv-tebligi-59
  date: '2026-12-31'
  title: Motorlu taşıtlar vergisi tebliği yayımlandı
  summary: >-
    59 seri numaralı Motorlu Taşıtlar Vergisi Genel Tebliği 5. mükerrer sayıda çıktı. Yalnız başlığı görüldü; içeriği
    için resmî kaynağa bakın.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/12/20261231M5-15.pdf
  covers: Motorlu Taşıtlar Vergisi Genel Tebliği

- id: trafik-gorevleri-2026-12
  date: '2026-12-24'
  title: Otoyol trafik ekiplerine genel kolluk görevi verilebilecek
  summary: >-
    İçişleri Bakanı uygun görürse otoyollardaki trafik ekipleri kendi sahalarında genel kolluk olarak da çalışabilir.
    Yönetmelikteki genel kolluk tanımı da artık rütbeli jandarma personelinin tümünü kapsıyor.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/12/20261224-3.htm
  covers: Trafik Görevlerinin Yürütülmesi

- id: kty-2026-12
  date: '2026-12-19'
  title: Ticari yolcu taşıtlarında kamera ve takip sistemi şartı ertelendi
  summary: >-
    Kamera, takip sistemi ve acil durum butonu, 2025-2027 modellerde 1 Ocak 2028’den sonraki ilk muayenede aranacak;
    daha eski modellerde tarih kademeli olarak 2032’ye uzanıyor. Tarihler taranmış metinden okundu, ikinci bir kaynakla
    doğrulanmadı.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/12/20261219-3.htm
  covers: Karayolları Trafik Yönetmeliği

- id: aym-2026-215
  date: '2026-12-17'
  title: Tamirciye veya galeriye bırakılan aracın verdiği zarardan işletme sorumlu
  summary: >-
    Anayasa Mahkemesi, Trafik Kanunu’nun 104. maddesindeki bu kuralın iptali istemini reddetti (K. 2026/215). Böyle bir
    aracın başkalarına verdiği zarar, bırakıldığı işletmeden ve onun sigortacısından istenir.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/12/20261217-7.pdf
  covers: 'K: 2026/215'

- id: trafik-sigortasi-tarife-2026-12
  date: '2026-12-15'
  title: Trafik sigortasının 2027 limitleri ve moped primi belirlendi
  summary: >-
    2027’de limit maddi hasarda araç başına 550 bin, sakatlanma ve ölümde kişi başına 5 milyon lira. Mopedlerin prim
    tavanı motosikletinkinden düşük. En az üç dönem en üst basamakta kalanların ilk maddi hasarı primi artırmıyor.
    Sayılar taranmış metinden okundu, ikinci bir kaynakla doğrulanmadı.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/12/20261215-2.htm
  covers: Tarife Uygulama Esasları

- id: trafik-sigortasi-sartlar-2026-12
  date: '2026-12-15'
  title: Mopedlerin verdiği zararlar trafik sigortası kapsamına alındı
  summary: >-
    Taranmış metne göre motorlu bisikletleri teminat dışında tutan bent 1 Ocak 2027’de kalktı. O günden başlayarak
    yapılan poliçelerde sigortacı, aracın girmesi yasak bir yolda kullanılmasından doğan kaza için ödediğini
    sigortalıdan geri isteyebilir.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/12/20261215-9.htm
  covers: Mali Sorumluluk Sigortası Genel Şartlarında

- id: hasar-yonetmeligi-2026
  date: '2026-12-11'
  title: Trafik sigortası ve kaskoda hasar dosyalarına yeni kurallar
  summary: >-
    Sigorta şirketi dosyayı en geç ihbarı izleyen iş günü açmak, nakit tazminatı KDV dâhil ödemek, kesintinin veya
    reddin gerekçesini bildirmek zorunda. İlgisiz belge isteyerek ödemeyi geciktiremez. Bazı hükümlerin yürürlüğü,
    taranmış metne göre yayımdan altı ay sonraya bırakıldı.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/12/20261211-10.htm
  covers: Hasar ve Tazminat İşlemlerine

- id: tescil-2026-12
  date: '2026-12-11'
  title: Plaka şablonları yenilendi; eski plakalar geçerli
  summary: >-
    Harflerin, karekodun ve seri numarasının plakadaki yeri yeniden belirlendi; traktöre uzun plaka da takılabiliyor.
    Önceden basılmış plakalar, yeniden basım gerektiren bir işlem yapılmadıkça geçerli. Taranmış metne göre yürürlük
    günü 1 Ocak 2027.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/12/20261211-9.htm
  covers: Devir ve Tescil Hizmetlerinin

- id: tahsilat-b-21
  date: '2026-12-03'
  title: Gecikmiş trafik cezaları için taksit düzenlemesi çıktı
  summary: >-
    Vadesi 30 Kasım 2026’ya kadar gelmiş trafik cezası, taşıt vergisi ve vergi dairesindeki geçiş borçlarına yıllık %18
    faizle, kural olarak 60 taksit imkânı tanındı. Son başvuru günü 5 Şubat 2027 olarak belirlendi; sonraki başvurulara
    olağan tecil kuralları uygulanır. Borç silinmiyor.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/12/20261203-4.htm
  covers: Tahsilat Genel Tebliği

- id: yeniden-degerleme-2026
  date: '2026-11-24'
  title: 2027’de cezalara uygulanacak artış oranı %27,83
  summary: >-
    599 sıra numaralı Vergi Usul Kanunu Genel Tebliği yeniden değerleme oranını açıkladı. Trafik cezaları her 1 Ocak’ta
    bu oranda artar. Uygulamadaki 2027 tutarları bu orana göre hesaplandı.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/11/20261124-3.htm
  covers: 'Sıra No: 599'

- id: uyusmazlik-2026-11
  date: '2026-11-08'
  title: Ehliyetin geçici geri alınmasına itiraza sulh ceza hâkimliği bakıyor
  summary: >-
    Uyuşmazlık Mahkemesi, alkol cezasıyla birlikte ehliyetin geri alınmasında adli yargıyı görevli saydı (K. 2026/262).
    Men edilen araç başkasınınsa sürücünün para cezası da sulh cezada kalıyor (K. 2026/246). İki karar da 2025’teki
    olaylara ilişkin.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/11/20261108-4.pdf
  covers: Uyuşmazlık Mahkemesine

- id: tehlikeli-madde-2026-10
  date: '2026-10-17'
  title: Tehlikeli madde taşımacılığında para cezaları yeniden yazıldı
  summary: >-
    Gönderenden sürücüye kadar her tarafın cezasını gösteren 36. madde değişti. Taşıma boyunca SRC5 belgesi şoförde,
    yükten şüphelenildiğinde bakılan Güvenlik Bilgi Formu araçta bulunmalı. Tutarlar için resmî kaynağa bakın.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/10/20261017.pdf
  covers: Tehlikeli Maddelerin Karayoluyla

- id: skuter-2026-10
  date: '2026-10-13'
  title: Elektrikli Skuter Yönetmeliği’nde yaptırımlar yeniden yazıldı
  summary: >-
    Yönetmeliğe aykırılıkta uygulanacak idari yaptırımları gösteren 22. madde değişti. Madde, Trafik Kanunu’nun 66.
    maddesine de dayanıyor.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/10/20261013.htm
  covers: Skuter Yönetmeliği

- id: muayene-2026-10
  date: '2026-10-09'
  title: Araç muayene istasyonlarına uygulanan yaptırımlar değişti
  summary: >-
    Araç muayene yönetmeliğinin kapsam, dayanak ve denetim maddeleri değiştirildi. Yeni yaptırım hükümleri istasyon
    işletenleri ilgilendiriyor.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/10/20261009.htm
  covers: Araç Muayene İstasyonlarının

- id: kanun-7590
  date: '2026-07-31'
  title: Aday sürücü belgesinin iptal nedenleri kanuna yazıldı
  summary: >-
    7590 sayılı Kanun’a göre iki yıllık adaylıkta ehliyet şu durumlarda iptal edilir: ehliyetin geri alınmasını
    gerektiren bir ihlal, 75’ten fazla ceza puanı, 0,20 promilden fazla alkol ya da dönüşte geçiş hakkı, yaya önceliği
    veya kemer ve kask kurallarından birinin üç kez çiğnenmesi.
  sourceRef: https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=2918&MevzuatTur=1&MevzuatTertip=5
  covers: 7590 sayılı

- id: kty-2026-07
  date: '2026-07-03'
  title: Ses sistemi, ekran ve görüşü kapatan aksesuarlara yeni kurallar
  summary: >-
    Karayolları Trafik Yönetmeliği, sürerken video izlemeyi, dışarı taşıp çevreyi rahatsız eden müziği ve görüşü
    engelleyen eşyaları yasakladı; sonradan takılan ses sistemlerini sınırladı. Ön camdaki telefon tutucu ve araç
    kamerası görüş engeli sayılmıyor.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/07/20260703.htm
  covers: Karayolları Trafik Yönetmeliği

- id: kanun-7587
  date: '2026-07-01'
  title: Elektronik ilk tescil için süre on beş iş gününe çıktı
  summary: >-
    Yetkili satıcıdan alınan ve ilk tescili elektronik ortamda yapılan araçlarda satıştan sonraki tescil süresi, 7587
    sayılı Kanun’la üç iş gününden on beş iş gününe uzatıldı.
  sourceRef: https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=2918&MevzuatTur=1&MevzuatTertip=5
  covers: 7587 sayılı

- id: kanun-7574
  date: '2026-02-27'
  title: Trafik cezaları 7574 sayılı Kanun’la baştan düzenlendi
  summary: >-
    Hız cezası artık sınırın yüzde kaç değil, kaç km/s aşıldığına göre kesiliyor. Kırmızı ışık, telefon ve kask
    ihlallerinde ceza tekrarla artıyor. Birçok ihlale ehliyetin geri alınması ve aracın trafikten men edilmesi eklendi.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2026/02/20260227.htm
  covers: 7574 sayılı

- id: kanun-7573
  date: '2026-01-29'
  title: Paylaşımlı skuter işletmelerinin denetimi kanuna girdi
  summary: >-
    7573 sayılı Kanun, Trafik Kanunu’nun 8. maddesindeki görevlere paylaşımlı elektrikli skuter işletmelerini
    denetlemeyi ve aykırılıkta ceza tutanağı yazmayı ekledi.
  sourceRef: https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=2918&MevzuatTur=1&MevzuatTertip=5
  covers: 7573 sayılı

- id: kanun-7566
  date: '2026-01-01'
  title: Noterde araç satışının harç istisnası Trafik Kanunu’ndan çıkarıldı
  summary: >-
    7566 sayılı Kanun, satış ve devir işlemlerini harçtan ayrık tutan ibareyi 20. maddeden kaldırdı. Damga vergisi
    istisnası sürüyor.
  sourceRef: https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=2918&MevzuatTur=1&MevzuatTertip=5

- id: aym-2025-185
  date: '2025-12-23'
  title: Anayasa Mahkemesi çakar ve siren maddesindeki bir cümleyi iptal etti
  summary: >-
    E. 2025/122, K. 2025/185 sayılı karar, Trafik Kanunu’nun 26. maddesinden bir cümleyi kaldırdı. Yetkisiz çakar ve
    siren kullanan sürücüye verilen cezalar yürürlükte.
  sourceRef: https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=2918&MevzuatTur=1&MevzuatTertip=5

- id: skuter-2025-12
  date: '2025-12-02'
  title: Paylaşımlı skuterlere coğrafi çitleme zorunluluğu geldi
  summary: >-
    İşletmeler yasak bölgeleri ve hız sınırlarını yazılımla uygulamak, kaza ve şikâyet bilgilerini de her ay bildirmek
    zorunda.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2025/12/20251202.htm
  covers: Skuter Yönetmeliği

- id: yeniden-degerleme-2025
  date: '2025-11-27'
  title: 2026’da cezalara uygulanacak artış oranı %25,49
  summary: >-
    585 sıra numaralı Vergi Usul Kanunu Genel Tebliği yeniden değerleme oranını açıkladı. Trafik cezaları 1 Ocak 2026’da
    bu oranda arttı.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2025/11/20251127.htm
  covers: 'Sıra No: 585'

- id: kty-2025-11
  date: '2025-11-04'
  title: Araç tescili hükümleri Trafik Yönetmeliği’nden çıkarıldı
  summary: >-
    Karayolları Trafik Yönetmeliği’nde çoğu araç tesciliyle ilgili birçok madde yürürlükten kaldırıldı. Sürücü ve araç
    sicillerinin elektronik tutulmasını düzenleyen 30. madde yeniden yazıldı.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2025/11/20251104.htm
  covers: Karayolları Trafik Yönetmeliği

- id: kis-lastigi-2025
  date: '2025-10-04'
  title: Kış lastiği dönemi 15 Kasım – 15 Nisan oldu
  summary: >-
    Şehirler arası yollarda yolcu ve eşya taşıyan araçların kış lastiği takması gereken tarihler değişti.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2025/10/20251004.htm
  covers: Kış Lastiği

- id: kty-2025-08
  date: '2025-08-19'
  title: Araç kamerası ve takip sistemi için geçiş süreleri değişti
  summary: >-
    Takip sistemi, kamera ve acil durum butonu bulundurması gereken araçlara ve okul servislerine ilişkin geçici
    maddeler yeniden düzenlendi.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2025/08/20250819.htm
  covers: Karayolları Trafik Yönetmeliği

- id: kanun-7546
  date: '2025-03-30'
  title: Taşımacılık cezaları ve yabancı plakalı araçların geçiş borçları
  summary: >-
    7546 sayılı Kanun, Karayolu Taşıma Kanunu’ndaki cezaları alt ve üst sınırlı olarak yeniden belirledi. Yabancı
    plakalı araçlar, özel işletilen otoyollardan kalan geçiş ücreti ve cezasını ödemeden ülkeden çıkamıyor.
  sourceRef: https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=4925&MevzuatTur=1&MevzuatTertip=5
  covers: 7546 sayılı

- id: tehlikeli-madde-2025
  date: '2025-02-06'
  title: Tehlikeli madde taşımacılığı yönetmeliği değişti
  summary: >-
    Tehlikeli maddelerin karayoluyla taşınmasını düzenleyen yönetmeliğin birçok hükmü değiştirildi. Yönetmelik Ekim
    2026’da yeniden değişti; güncel metin için resmî kaynağa bakın.
  sourceRef: https://www.resmigazete.gov.tr/eskiler/2025/02/20250206.htm
  covers: Tehlikeli Maddelerin Karayoluyla
