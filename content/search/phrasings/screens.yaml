# How people ask for the app's own screens, forms and filters.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/appeal: >-
  itiraz son günü hesapla, süre hesaplama, indirimli tutarı hesapla, tebliğ tarihini girip son günü bulmak, ceza
  hesaplayıcı, son günüm hangi tarih, itiraz süresi hesaplayıcı

/petition: >-
  itiraz dilekçesi yaz, dilekçe örneği, hazır dilekçe şablonu, dilekçe nasıl yazılır, radar cezası için dilekçe
  hazırla, park cezasına itiraz dilekçesi, dilekçe oluştur, sulh cezaya verilecek dilekçe metni

/petitions: >-
  yazdığım dilekçeler, kayıtlı dilekçelerim, dilekçe taslağım nerede

/scan: >-
  ceza kâğıdını tara, tutanağın fotoğrafını çekip okut, makbuzu kamerayla okutmak, cezayı resimden ekle, tebligatı
  taratmak

/fines: >-
  cezalarımı takip et, ceza listem, toplam borcum ne kadar, yediğim cezayı kaydet, ceza ekle, ödediğim cezalar

/points: >-
  kaç puanım var, ceza puanımı gör, puanımı hesapla, puan takibi, kalan puanım, toplam puanım kaç oldu

/deadlines: >-
  hatırlatıcı kur, muayene tarihini hatırlat, sigorta bitişi için bildirim, MTV ödeme zamanı, kasko yenileme alarmı,
  yaklaşan son günler, takvime ekle, süre dolmadan haber versin, muayene sigorta hatırlatması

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
  girdim kaç para, hız aşımı hangi kademe, ölçülen hıza göre ceza tutarı, hız cezası kademeleri

/tools/overload: >-
  tonaj hesapla, fazla yük cezası hesaplama, kantar fişine göre aşım yüzdesi, kaç kilo yük indirilecek, istiap haddi
  hesabı

/tools/tachograph: >-
  takograf hesapla, sürüş süresi kontrolü, takograf çıktısında ihlal var mı, mola ve dinlenme hesaplama

/tools/brake: >-
  fren izinden hız hesaplama, 30 metre fren izi kaç km hız, lastik izinden sürat tespiti, fren mesafesi, kayma izi
  sürtünme katsayısı

/tools/alcohol: >-
  promil hesapla, mg/L promil çevirme, kandaki mg/dL kaç promil, nefes değerini promile dönüştür, alkol birimi
  çevirici

/tools/age: >-
  yaş hesapla, doğum tarihine göre yaş, sürücü 18'ini doldurmuş mu, olay günü kaç yaşındaydı

/after-accident: >-
  kaza sonrası adımlar, kaza kontrol listesi, kaza yaptım adım adım yönlendir, kaza rehberi, kazayı kaydet

/accidents: >-
  kayıtlı kazalarım, değer kaybı dilekçesi yaz, sigortaya başvuru dilekçesi örneği, kusur oranına itiraz dilekçesi hazırla

/accident: >-
  kazada kim kusurlu, kusur analizi yap, kim haklı kim haksız bul, kusur tespiti, kaza senaryoları, kusur hesaplama,
  kaza animasyonu

/sketches: >-
  kroki çiz, kaza krokisi nasıl çizilir, olay yeri çizimi, kavşak şablonu, kaza şeması hazırlamak

/case-law: >-
  emsal kararlar, Yargıtay kararları, içtihat ara, yüksek mahkeme kararları

/translator: >-
  çevirmen, tercüman, yabancı sürücüyle konuşmak, İngilizce ehliyet ruhsat nasıl istenir, Arapça Rusça Almanca Farsça
  cümleler, turist Türkçe bilmiyor, çeviri, dil bilmeyen şoföre anlatmak

/map: >-
  radar nerede, radar noktaları haritası, EDS kameralarının yerleri, trafik yoğunluğu, yol durumu, yakınımdaki hız
  kameraları, güzergâhta radar var mı

/log: >-
  yazdığım cezaların kaydı, işlem kaydet, bugün kestiğim cezalar, işlem defteri, yeni işlem ekle

/shift: >-
  vardiya raporu, nöbet sonu raporu, günlük icraat özeti, mesai bitimi faaliyet raporu, amire gönderilecek rapor, ekip
  kodu, kontrol edilen araç sayacı

/performance: >-
  bu ay kaç ceza yazdım, aylık istatistiğim, haftalık grafik, en çok yazdığım maddeler

/forms: >-
  bilgi notu, bilgi notu şablonu, örnek tutanaklar, matbu evrak, hazır form, kaza tespit tutanağı örneği

/licence-codes: >-
  ehliyet kod listesi, ehliyet kodu sorgula, kod tablosu, ehliyetimdeki kod ne demek

/guides: >-
  sık sorulan sorular, yardım, soru cevap, rehberler, bilgi bankası

/announcements: >-
  yeni trafik yasasında neler değişti, son mevzuat değişiklikleri, Resmî Gazete duyuruları, yeni çıkan düzenlemeler,
  haberler

/bookmarks: >-
  kaydettiğim maddeler, favorilerim, işaretlediğim kararlar

/pro: >-
  PRO satın al, abonelik ücreti, premium üyelik, dilekçeyi PDF indir, satın alımı geri yükle

/settings: >-
  karanlık mod, koyu tema, dili değiştir, verilerimi sil, yedek al, yeni telefona aktar, sürücü veya görevli moduna
  geç, hesabımı sil, gece modu, ekranı karanlık yapmak, yazı dili İngilizce Türkçe

/legislation/2918: >-
  trafik kanunu, 2918 sayılı kanunun tam metni, KTK

/legislation/kty: >-
  trafik yönetmeliği, yönetmeliğin tam metni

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
