title: "Araçta bulunması gerekenler"
titleEn: "Required equipment"
topic: vehicle
lead: >-
  Otomobilde iki reflektör, en az 1 kg'lık yangın söndürücü, temel takımlar ve şehirler arası yolda stepne veya
  eşdeğeri bulunmalıdır. Muayenede ilk yardım çantası da aranır.
keywords: ["zorunlu ekipman", "araç gereçleri", "yangın tüpü", "yangın söndürücü", "reflektör", "ilk yardım çantası", "stepne", "kriko", "çekme halatı", "takoz", "çocuk koltuğu", "kask", "eldiven"]
body: |-
  ## Otomobil için liste

  Gereçler kullanılabilir durumda olmalıdır ([Trafik Yön. m. 64](/legislation/kty/64), [Trafik Yön. 1 sayılı cetvel](/legislation/kty/cetvel-1)).

  - İki üçgen reflektör
  - Sürücünün hemen uzanabileceği yerde, en az 1 kg kuru tozlu yangın söndürücü
  - Stepne; yerine geçici lastik veya patlamaz lastik gibi bir sistem de olur
  - Kriko ve bijon anahtarı
  - Pense ve tornavida
  - Dış lambalar için birer yedek ampul
  - El feneri veya seyyar lamba
  - Çekme halatı
  - Karlı ve buzlu günler için bir çift zincir

  Cetvel, stepneyi şehirler arasında yolcu taşıyan araçlar satırında sayar. **İlk yardım çantası** bu cetvelde yer almaz; muayene kuruluşunun basına yansıyan listesinde ise vardır. Bulundurun.

  ## Yangın söndürücü

  | Araç | En az toplam |
  | --- | --- |
  | Otomobil, minibüs, kamyonet | 1 kg |
  | 26 yolcuya kadar otobüs | 2 adet 2 kg |
  | Daha büyük otobüs | 6 kg |
  | 12 tonun altındaki kamyon | 4 kg |
  | 12 tonun üstündeki kamyon, çekici | 6 kg |

  Tehlikeli madde taşıyan araçların miktarları ayrıdır.

  ## Ağır araçlarda ayrıca

  - Otobüs, kamyon ve çekicide 150 × 25 cm engel işareti
  - Otobüste ve 3,5 tonu aşan araçta bir takoz; üç ve daha çok dingillide iki takoz
  - Kapsamdaki araçlarda takograf ve hız sınırlayıcı ([KTK m. 31](/legislation/2918/31))

  ## Ticari yolcu taşıtlarında

  Taksi, dolmuş, minibüs ve otobüste kamera ile kayıt cihazı; taksi ve taksi dolmuşta ayrıca takip sistemi ile acil durum butonu öngörülür. Bu şart Aralık 2026'da ertelendi; [başlangıç günü model yılına bağlıdır](/questions/camera-and-tracker-dates).

  ## Motosiklette

  Sürücü ve yolcu kask ve koruyucu eldiven takar. Kaskta vizör yoksa sürücü koruma gözlüğü de kullanır ([Trafik Yön. m. 150](/legislation/kty/150)). Gece ikisi de reflektif giysi giyer ([Trafik Yön. 1 sayılı cetvel](/legislation/kty/cetvel-1)).

  ## Çocuk koltuğu

  Boyu 150 cm'den kısa ve ağırlığı 36 kg'dan az olan çocuk, kilosuna uygun koltukta taşınır. 135 cm'yi geçen çocuk arkada oturuyorsa kemer yeterlidir. Arkaya bakan çocuk koltuğu, hava yastığı açık olan ön koltuğa konamaz.

  ## Cezalar

  | İhlal | Ceza |
  | --- | --- |
  | [Eksik gereç](/penalties/offence?code=31/1-a) | {{amount:31/1-a}} |
  | [Kasksız sürüş](/penalties/offence?code=78/1-b) | {{amount:78/1-b}} |
  | [Korumasız çocuk](/penalties/offence?code=78/8) | {{amount:78/8}} |

  Eksik gereçte sürücü aracın işleteni değilse, denetim görevini yapmayan işletene de cezanın iki katı yazılır. Kask cezası bir yıl içindeki tekrarlarda artar. Kemer, kask veya çocuk koltuğu kullanılmadan araç yola devam edemez ([KTK m. 78](/legislation/2918/78)).
articles: ["kty/64", "kty/cetvel-1", "2918/31", "kty/150", "2918/78", "kty/gecici-12"]
sources:
  - title: "Ege Haber: TÜVTÜRK'ün muayenede aradığı ekipmanlar"
    url: https://egehaber.com/arabasi-olanlar-bunlari-hemen-araciniza-koyun-duyuru-yapildi-kontrol-sirasinda-532989/amp
