"1":
  title: Amaç
  summary: >-
    Araçların nasıl yükleneceğini ve tartıda ve boyut ölçümünde ne kadar sapmanın hoş görüleceğini belirler.

"2":
  title: Kapsam
  summary: >-
    Türkiye'nin yollarında insan veya eşya taşıyan tescilli motorlu ve motorsuz araçlara ve yabancı plakalı araçlara
    uygulanır.

"3":
  title: Dayanak
  summary: >-
    Yönetmelik, Karayolları Trafik Kanununun 8. ve [65. maddeleri](/legislation/2918/65) ile 655 sayılı Kanun Hükmünde
    Kararnameye dayanır.

"4":
  title: Tanımlar
  summary: >-
    Azami ağırlık, gabari, tolerans, gönderen ve işleten gibi terimleri açıklar.
  points:
    - >-
      Azami ağırlık, aracın kendisi ile güvenle alabileceği en çok yükün toplamıdır. Taşıma sınırı ise yalnızca o yük
      ya da yolcu ve görevli sayısıdır.
    - Dingil ağırlığı, bir dingilin tekerleklerinden yola binen ağırlıktır.
    - Gabari; uzunluk, genişlik ve yükseklik sınırlarıdır. Genişliğe aynalar katılmaz, uzunluğa tamponlar katılır.
    - Tolerans, ölçü aletinin gerçek değerden sapma payıdır.
    - Gönderen, yükü taşımacıya verendir.
    - >-
      İşleten, araç bir yetki belgesine kayıtlıysa belge sahibi; değilse araç sahibi ya da uzun süreli kiracı gibi
      aracı kendi hesabına kullanan kişidir.

"5":
  title: Araçların ağırlık ve boyut ölçüleri
  summary: >-
    Araç en çok 2,55 metre genişliğinde ve 4 metre yüksekliğinde olabilir. Toplam ağırlık sınırı, araca ve dingil
    sayısına göre 18 ile 44 ton arasındadır.
  points:
    - Genişlik frigorifik kasada 2,60, belediye troleybüsünde 2,65 metreye çıkar.
    - >-
      Uzunluk sınırı otobüs dışındaki motorlu araçta ve römorkta 12, yarı römorklu araçta 16,50, iki römorklu katarda
      22 metredir.
    - Otobüs iki dingilliyse 13,50, daha çok dingilliyse 15, körüklü veya römorkluysa 18,75 metre olabilir.
    - >-
      Tek dingile 10, tahrikliyse 11,5 ton binebilir. Dingil aralığına göre ikili grupta sınır 11 ile 20 ton arasında,
      üçlü grupta 21 veya 24 tondur.
    - >-
      Motorlu araç iki dingilliyse 18, üç dingilliyse 25 (şartları varsa 26), dört dingilliyse 32 tonu geçemez. İki
      dingilli römorkta da sınır 18 tondur.
    - >-
      Üç dingilli yarı römorklu araçta ve körüklü otobüste sınır 28 tondur. Römorklu veya yarı römorklu araçta dört
      dingille 36 (şartı varsa 38), beş ve daha çok dingille 40 tondur.
    - Üç dingilli çekici, iki veya üç dingilli yarı römorkla 40 fitlik konteyner taşıyorsa 44 tona çıkabilir.
    - >-
      Sınırlar her yaştaki araç için geçerlidir. Bölünemeyen yükler [KTY m. 128](/legislation/kty/128) şartlarıyla
      taşınır; uluslararası anlaşmalar ve olağanüstü dönem kuralları saklıdır.

"6":
  title: Yükleme kuralları
  summary: >-
    Araca taşıma sınırından fazla yolcu alınamaz; ruhsattaki azami yüklü ağırlık, dingil ağırlıkları ve gabari
    aşılamaz.
  points:
    - Yük düşmemeli, dökülmemeli, dengeyi bozmamalı; sürücünün görüşünü, plakayı ve lambaları kapatmamalıdır.
    - Yükün önden taşma sınırı 1, arkadan 2 metredir; kasanın yanlarından taşması yasaktır.
    - Tehlikeli maddeler ve özel izne bağlı yükler izinsiz taşınamaz, kantarda dur uyarısına uyulur.
    - Uymayanlara [KTK m. 65](/legislation/2918/65) uyarınca ceza verilir.
    - >-
      Fazla yolcu en yakın yerleşim yerinde indirilir; ağırlık aşımı yüzde 20'den fazlaysa yük azaltılmadan yola devam
      edilemez.
  notice: >-
    Yedinci, sekizinci ve dokuzuncu fıkralar 27 Şubat 2026 değişikliğinin gerisindedir;
    [Kanunun 65. maddesi](/legislation/2918/65) geçerlidir. Kanuna göre işleten ile gönderen aynı kişiyse iki ceza
    toplanmaz, yalnız işleten cezası verilir. Gönderenin cezası, gönderen belirlenemediğinde değil, yalnız birden
    fazla gönderen olduğunda işletene yüklenir. Uluslararası taşımadaki yabancı plakalı araç için Kanun, ceza ödenene
    kadar yola devamı değil, ülkeden çıkışı yasaklar; işleteni gönderen sayan bir hüküm de içermez.

"7":
  title: Tartı toleransı
  summary: >-
    Tartıda en çok, aracın azami ağırlığının yüzde 3,75'i artı 500 kg kadar tolerans tanınır. Hesap [fazla yük
    hesaplayıcıda](/tools/overload) yapılabilir.
  points:
    - >-
      [KTK m. 65](/legislation/2918/65) hükmündeki fazla yük yüzdeleri, azami ağırlıkla bu toleransın toplamı
      üzerinden hesaplanır; örneğin 40.000 kg'lık araçta esas alınan ağırlık 42.000 kg'dır.
    - >-
      Çıkarıldığı ocağın sahasında tartılamayan maddeler ile tarladan alınan ürünler stok sahasına götürülürken,
      karayolunda 1 km'den fazla gidilmemesi ve 60 km/s'nin aşılmaması şartıyla azami yüklü ağırlık yüzde 15'e kadar
      aşılabilir.

"8":
  title: Boyut ölçüm toleransı
  summary: >-
    Boyut ölçümünde, [sınırın](/legislation/yukleme/5) en çok yüzde 2'si kadar tolerans tanınır. Bu, 4 metrelik
    yükseklik sınırında 8 santimetre eder.

"9":
  title: Yürürlük
  summary: >-
    Yönetmelik 12 Kasım 2012'den beri yürürlüktedir.

"10":
  title: Yürütme
  summary: >-
    Yönetmeliğin uygulanmasından ulaştırma bakanı sorumludur.

"gecici-1":
  title: Geçiş hükümleri
  summary: >-
    Konteyner taşıyan araçlar ile oto taşıyıcılar için gabari yasağını 1 Temmuz 2014'e ertelemiştir.
