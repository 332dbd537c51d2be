# How people ask for the app's own screens, forms and filters.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/appeal: >-
  itiraz son günü hesapla, süre hesaplama, indirimli tutarı hesapla, tebliğ tarihini girip son günü bulmak, ceza
  hesaplayıcı, son günüm hangi tarih, itiraz süresi hesaplayıcı, cezayı ayın üçünde aldım son günüm ne zaman oluyor
  hesapla, son gün hesaplama

/petition: >-
  itiraz dilekçesi yaz, dilekçe örneği, hazır dilekçe şablonu, dilekçe nasıl yazılır, radar cezası için dilekçe
  hazırla, park cezasına itiraz dilekçesi, dilekçe oluştur, sulh cezaya verilecek dilekçe metni, itiraz dilekçesi,
  mahkemeye vereceğim yazıyı benim için hazırla, dilekçe taslağı

/petitions: >-
  yazdığım dilekçeler, kayıtlı dilekçelerim, dilekçe taslağım nerede

/scan: >-
  ceza kâğıdını tara, tutanağın fotoğrafını çekip okut, makbuzu kamerayla okutmak, cezayı resimden ekle, tebligatı
  taratmak, ceza tara, elle yazmadan kâğıdın resminden bilgileri alsın

/fines: >-
  cezalarımı takip et, ceza listem, toplam borcum ne kadar, yediğim cezayı kaydet, ceza ekle, ödediğim cezalar, hangi
  cezamı ödedim hangisi duruyor, kayıtlı cezalarım

/points: >-
  kaç puanım var, ceza puanımı gör, puanımı hesapla, puan takibi, kalan puanım, toplam puanım kaç oldu, puan durumum,
  yüz puana ne kadar kaldı

/deadlines: >-
  hatırlatıcı kur, muayene tarihini hatırlat, sigorta bitişi için bildirim, MTV ödeme zamanı, kasko yenileme alarmı,
  yaklaşan son günler, takvime ekle, süre dolmadan haber versin, muayene sigorta hatırlatması, muayenem yaklaşınca
  beni uyarsın, hatırlatmalarım

/penalties: >-
  ceza listesi, güncel trafik cezaları, 2027 ceza tutarları tablosu, bütün ceza maddeleri, ceza tarifesi

/penalties/total: >-
  cezaları topla, birkaç maddenin toplam tutarı, denetimde toplam ceza ve puan hesabı

/penalties?sanction=ban: >-
  trafikten men, trafikten men gerektiren maddeler, hangi cezalarda araç bağlanır, araç bağlama maddeleri listesi, men
  maddeleri, araba hangi durumlarda trafikten men edilir

/penalties?sanction=licence: >-
  ehliyete el konulan ihlaller, hangi cezalarda ehliyet alınır, belge geri alma maddeleri listesi, ehliyet hangi
  durumlarda gider

/penalties?sanction=cancelled: >-
  ehliyet iptali gerektiren maddeler, hangi ihlallerde ehliyet tamamen iptal olur

/penalties?sanction=stopped: >-
  sürücünün araç kullanmaktan men edildiği maddeler, sürüşten men listesi

/penalties?sanction=crime: >-
  adli işlem gerektiren ihlaller, hangi trafik ihlalleri suç, hapis cezası olan maddeler

/tools/speed: >-
  hız cezası hesapla, radar cezası hesaplama, 50'lik yolda 90 ile gittim ne kadar ceza, 120 yerine 150 ile radara
  girdim kaç para, hız aşımı hangi kademe, ölçülen hıza göre ceza tutarı, hız cezası kademeleri, hız hesaplayıcı,
  sınır doksanken yüz otuzla ölçülen araca ne yazılır, 82 sınırında 110 ile geçtim

/tools/overload: >-
  tonaj hesapla, fazla yük cezası hesaplama, kantar fişine göre aşım yüzdesi, kaç kilo yük indirilecek, istiap haddi
  hesabı, fazla yük hesaplayıcı, azami ağırlığı 40 ton olan araç 46 ton geldi cezası ne tutar

/tools/tachograph: >-
  takograf hesapla, sürüş süresi kontrolü, takograf çıktısında ihlal var mı, mola ve dinlenme hesaplama, takograf
  hesaplayıcı, şoförün sürüş ve mola saatlerini girip aşımı bulmak

/tools/brake: >-
  fren izinden hız hesaplama, 30 metre fren izi kaç km hız, lastik izinden sürat tespiti, fren mesafesi, kayma izi
  sürtünme katsayısı, fren izi hesabı, asfaltta yirmi beş metre iz var araç kaçla geliyordu

/tools/alcohol: >-
  promil hesapla, mg/L promil çevirme, kandaki mg/dL kaç promil, nefes değerini promile dönüştür, alkol birimi
  çevirici, promil çevirici, hastane sonucu 85 mg/dL geldi promil karşılığı ne

/tools/age: >-
  yaş hesapla, doğum tarihine göre yaş, sürücü 18'ini doldurmuş mu, olay günü kaç yaşındaydı, yaş hesaplayıcı, 2009
  doğumlu sürücü bugün reşit mi

/after-accident: >-
  kaza sonrası adımlar, kaza kontrol listesi, kaza yaptım adım adım yönlendir, kaza rehberi, kazayı kaydet

/accidents: >-
  kayıtlı kazalarım, değer kaybı dilekçesi yaz, sigortaya başvuru dilekçesi örneği, kusur oranına itiraz dilekçesi hazırla

/accident: >-
  kazada kim kusurlu, kusur analizi yap, kim haklı kim haksız bul, kusur tespiti, kaza senaryoları, kusur hesaplama,
  kaza animasyonu, kusur kimde, kazanın oluş şeklini seçip kimin hatalı olduğunu görmek

/sketches: >-
  kroki çiz, kaza krokisi nasıl çizilir, olay yeri çizimi, kavşak şablonu, kaza şeması hazırlamak, kaza krokisi,
  araçların konumunu yol üstünde çizip paylaşmak

/case-law: >-
  emsal kararlar, Yargıtay kararları, içtihat ara, yüksek mahkeme kararları

/translator: >-
  çevirmen, tercüman, yabancı sürücüyle konuşmak, İngilizce ehliyet ruhsat nasıl istenir, Arapça Rusça Almanca Farsça
  cümleler, turist Türkçe bilmiyor, çeviri, dil bilmeyen şoföre anlatmak, yabancı şoföre üflemesini nasıl söylerim,
  denetim cümleleri çevirisi

/map: >-
  radar nerede, radar noktaları haritası, EDS kameralarının yerleri, trafik yoğunluğu, yol durumu, yakınımdaki hız
  kameraları, güzergâhta radar var mı, kamera haritası, sabit radarlar nerelerde

/log: >-
  yazdığım cezaların kaydı, işlem kaydet, bugün kestiğim cezalar, işlem defteri, yeni işlem ekle, ceza kayıt defteri,
  az önce yazdığım tutanağı listeme eklemek

/shift: >-
  vardiya raporu, nöbet sonu raporu, günlük icraat özeti, mesai bitimi faaliyet raporu, amire gönderilecek rapor, ekip
  kodu, kontrol edilen araç sayacı, görevi başlat, vardiyayı bitir, gece nöbetinde yaptıklarımı WhatsApp'tan amire
  atmak, gün sonu raporu, rapor şablonunu değiştir, birimimizin rapor biçimi, kendi rapor kalıbımı yazmak, görev
  raporunun satırlarını düzenle

/performance: >-
  bu ay kaç ceza yazdım, aylık istatistiğim, haftalık grafik, en çok yazdığım maddeler, istatistiklerim, geçen aya
  göre kaç işlem yaptım

/forms: >-
  bilgi notu, bilgi notu şablonu, örnek tutanaklar, matbu evrak, hazır form, kaza tespit tutanağı örneği

/licence-codes: >-
  ehliyet kod listesi, ehliyet kodu sorgula, kod tablosu, ehliyetimdeki kod ne demek

/guides: >-
  sık sorulan sorular, yardım, soru cevap, rehberler, bilgi bankası

/announcements: >-
  yeni trafik yasasında neler değişti, son mevzuat değişiklikleri, Resmî Gazete duyuruları, yeni çıkan düzenlemeler,
  haberler, trafik kanununda son değişiklik, bu ay hangi kurallar değişti

/bookmarks: >-
  kaydettiğim maddeler, favorilerim, işaretlediğim kararlar

/pro: >-
  PRO satın al, abonelik ücreti, premium üyelik, dilekçeyi PDF indir, satın alımı geri yükle

/settings: >-
  karanlık mod, koyu tema, dili değiştir, verilerimi sil, yedek al, yeni telefona aktar, sürücü veya görevli moduna
  geç, hesabımı sil, gece modu, ekranı karanlık yapmak, yazı dili İngilizce Türkçe, yedekleme, mevzuat hangi tarihe
  kadar güncel, telefon değiştirince kayıtlarım kaybolur mu

/legislation/2918: >-
  trafik kanunu, 2918 sayılı kanunun tam metni, KTK

/legislation/kty: >-
  trafik yönetmeliği, yönetmeliğin tam metni, KTY

/forms/accident-note: >-
  kaza bilgi notu yaz, kazayı amire bildirmek için not

/forms/alcohol-note: >-
  alkol bilgi notu, alkollü sürücü için üst makama not

/forms/vehicle-ban-note: >-
  men bilgi notu, bağlanan araç için bilgi notu

/forms/checkpoint-note: >-
  uygulama bilgi notu, çevirme sonuç notu

/forms/road-closure-note: >-
  yol kapandı bilgi notu, trafiğe kapanan yol için not

/vehicles: >-
  araç ekle, plakamı kaydet, kayıtlı arabalarım, aracımın vergi muayene sigorta tarihleri, MTV ne zaman ödenir, taşıt
  vergisi taksit tarihleri

/drivers: >-
  sürücü ekle, eşimin puanlarını ayrı takip etmek, ailedeki sürücüler, oğlumu ikinci sürücü olarak kaydetmek, ehliyet
  tarihimi girmek, evde arabayı birkaç kişi kullanıyor herkesin cezası ayrı dursun, sürücü profili

/haulage: >-
  taşıma denetimi, kamyon denetiminde hangi belgeler istenir, otobüs kontrolünde bakılacak evrak, yetki belgesiz
  taşımada ceza kime yazılır, tır durdurdum neleri kontrol edeyim, taşıt kartı irsaliye yolcu listesi kontrolü, 4925
  denetim listesi, nakliye aracında eksik belge, ticari araç evrak kontrolü

/dangerous-goods: >-
  UN numarası sorgula, turuncu plaka ne anlama geliyor, tankerin arkasındaki turuncu levhadaki sayılar, UN 1203 hangi
  madde, 33 1203 ne demek, tehlike tanım numarası, Kemler kodu, ADR sınıfları ve etiketleri, devrilen tanker ne
  taşıyor nasıl anlarım, tehlikeli madde kodu

/shifts: >-
  geçmiş vardiyalar, eski görev raporlarım, dünkü nöbetin raporu, önceki görevlerin listesi, geçen haftaki mesaimi
  bulmak, vardiya geçmişi

/procedures: >-
  işlem kartları, denetimde işlem sırası, hangi durumda hangi tutanak düzenlenir, yol kenarında yapılacak işlemler,
  memur için adım adım kontrol listesi

/legislation/zmss: >-
  trafik sigortası genel şartları, ZMSS

/legislation/2577: >-
  İYUK

/legislation/5237: >-
  TCK

/legislation/5271: >-
  CMK

/legislation/6098: >-
  TBK
