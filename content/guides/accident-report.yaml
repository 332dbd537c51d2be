title: "Kaza tutanağı nasıl doldurulur?"
titleEn: "Filling in the accident report"
topic: accident
lead: >-
  Yaralı varsa önce 112'yi arayın. Yalnız maddi hasar varsa, bütün sürücüler anlaşıyorsa ve polis gerektiren bir durum
  yoksa fotoğraf çekin, araçları kenara alın ve tutanağı birlikte doldurup imzalayın.
keywords: ["kaza tutanağı", "kaza tespit tutanağı", "anlaşmalı tutanak", "maddi hasarlı kaza", "kaza fotoğrafı", "kroki", "polis çağırmak", "112"]
body: |-
  ## Önce güvenlik

  Durun, dörtlüleri yakın ve akan trafikten uzak durun. Reflektörleri 150 metreden görülecek biçimde öne ve arkaya koyun; virajda ve tepede araçtan en az 30 metre uzağa yerleştirin ([Trafik Yön. m. 135](/legislation/kty/135)).

  ## Ne zaman polis veya jandarma gerekir?

  Şunlardan biri varsa 112'yi arayıp ekibi bekleyin ([KTK m. 81](/legislation/2918/81), [Trafik Yön. m. 152](/legislation/kty/152)):

  - Yaralı veya ölü var.
  - Sürücülerden biri anlaşmıyor.
  - Kazaya tek araç karıştı.
  - Bir sürücünün ehliyeti yok veya sınıfı yetmiyor.
  - Bir aracın trafik sigortası yok.
  - Alkol veya uyuşturucu şüphesi var.
  - Araçlardan biri kamuya ait (Sağlık Bakanlığının ambulans ve acil sağlık araçları dışında).
  - Kamu malı veya üçüncü bir kişinin eşyası zarar gördü.

  Beklerken, tehlike yaratmıyorsa araçları ve izleri yerinde bırakın.

  ## Fotoğraflar

  Güvenliyse araçları oynatmadan önce şunları çekin:

  - Dört yönden, araçları ve yolu birlikte gösteren geniş kareler
  - Plakalar ve her araçtaki hasar
  - Şerit çizgileri, levhalar ve ışıklar
  - Fren izleri ve dökülen parçalar
  - Ehliyet, ruhsat ve poliçe bilgileri

  Araç kamerası kaydını saklayın. Anlaştıysanız araçları yoldan çıkarın; tutanak orada doldurulur.

  ## Formu doldurun

  “Maddi Hasarlı Trafik Kazası Tespit Tutanağı” formunu sigortacınızdan veya Sigorta Bilgi ve Gözetim Merkezinin (SBM) sitesinden edinebilirsiniz. Tutanak SBM'nin uygulamasında da doldurulabilir. Form yoksa aynı bilgileri boş bir kâğıda yazıp imzalamanız yeterlidir.

  1. Tarihi, saati ve açık adresi yazın.
  2. Varsa tanıkların adını ve telefonunu ekleyin.
  3. Sürücü, araç ve poliçe bilgilerini belgelerden bakarak geçirin.
  4. Yolu, gidiş yönlerini, levhaları ve çarpma noktasını çizin. Önce [krokide](/sketch) deneyebilirsiniz.
  5. Olayı kendi sözlerinizle, kısa ve somut anlatın. Kusur oranı yazmanız gerekmez.
  6. Bütün sürücüler imzalasın; herkeste imzalı bir nüsha kalsın. Birden fazla form kullandıysanız herkes her formu imzalamalıdır.

  Boş veya katılmadığınız bir tutanağı imzalamayın. Anlaşıp ayrıldıktan sonra polisten tutanak isteyemezsiniz.

  ## Anlaşmadan ayrılmayın

  Anlaşma, izin veya zorunluluk olmadan kaza yerinden ayrılana {{amount:81/1-d-2}} ceza verilir. Yaralı veya ölü varsa ayrıca 1-3 yıl hapis öngörülür ve ehliyet 2 yıl geri alınır ([KTK m. 81](/legislation/2918/81)).

  Sıradaki adım: [sigortaya başvuru](/guides/accident-insurance).
articles: ["kty/135", "2918/81", "kty/152"]
sources:
  - title: "Budget: tutanağın temini ve doldurulması"
    url: https://www.budget.com.tr/suruculer-icin-pratik-bilgiler/kaza-tespit-tutanagi-nasil-doldurulur-ornek-rehber
  - title: "Kaza tespit tutanağına ilişkin 2017/18 sayılı Genelge (taranmış metnin açık kopyası)"
    url: https://github.com/ersancetin/turkish-insurance-law/blob/3cfb27d/belgeler/06-genelgeler/sigortacilik/gen-2017-18.md
