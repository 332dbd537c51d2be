title: "Ehliyet sınıfları"
titleEn: "Licence classes"
topic: licence
lead: >-
  Otomobil ve kamyonet için B sınıfı ehliyet gerekir; en küçük yaş 18'dir. Motosiklet, kamyon, otobüs ve ağır römork
  için ayrı sınıflar vardır.
keywords: ["ehliyet sınıfları", "sürücü belgesi", "B sınıfı", "A1", "A2", "motosiklet ehliyeti", "125 cc", "ehliyet yaşı", "römork", "karavan", "kamyon", "otobüs", "traktör"]
body: |-
  ## Hangi araca hangi sınıf?

  Yaş sütunu, doldurulması gereken yaşı gösterir ([Trafik Yön. m. 75](/legislation/kty/75), [Trafik Yön. m. 76](/legislation/kty/76)).

  | Sınıf | Araç | Yaş |
  | --- | --- | --- |
  | M | Moped | 16 |
  | A1 | 125 cm³ ve 11 kW'a kadar motosiklet | 16 |
  | A2 | 35 kW'a kadar motosiklet | 18 |
  | A | Her güçte motosiklet | 20 |
  | B1 | Dört tekerlekli motosiklet | 16 |
  | B | Otomobil, kamyonet | 18 |
  | C1 | 3.500 kg üstü, 7.500 kg'a kadar kamyon ve çekici | 18 |
  | C | Kamyon, çekici | 21 |
  | D1 | Minibüs | 21 |
  | D | Minibüs, otobüs | 24 |
  | F | Lastik tekerlekli traktör | 18 |
  | G | İş makinesi | 18 |

  Motosiklette gücün ağırlığa oranı da sınırlıdır: A1'de 0,1, A2'de 0,2. K, yalnızca eğitimde ve sınavda kullanılan aday belgesidir.

  ## Önce gereken sınıf

  - **A** için iki yıllık A2 gerekir; 24 yaşını dolduranlarda bu şart yoktur. 15 kW üstü üç tekerlekli için yaş 21'dir.
  - **C1, C, D1 ve D** için önce B alınır.
  - **Römork sınıfları** için çeken aracın sınıfı gerekir.

  ## Römork ve karavan

  Azami yüklü ağırlığı 750 kg'ı geçmeyen römork için B, C1, C, D1 ve D sahipleri ek sınıf almaz ([Trafik Yön. m. 86](/legislation/kty/86)). B sahibi, ek eğitim veya sınavla toplam 4.250 kg'a kadar çıkabilir (kod 96).

  | Sınıf | Bileşim | Yaş |
  | --- | --- | --- |
  | BE | B ile 3.500 kg'a kadar römork | 18 |
  | C1E | C1 veya B ile ağır römork; toplam 12.000 kg'a kadar | 18 |
  | CE | C ile 750 kg üstü römork | 21 |
  | D1E | D1 ile 750 kg üstü römork | 21 |
  | DE | D ile 750 kg üstü römork | 24 |

  ## Bir sınıf başka neleri kapsar?

  | Elinizdeki | Ayrıca sürebilirsiniz |
  | --- | --- |
  | A1, B1, F, G | M |
  | A2 | M, A1 |
  | A | M, A1, A2 |
  | B | M, B1, F |
  | C1, D1 | M, B1, B, F |
  | C | M, B1, B, C1, F |
  | D | M, B1, B, D1, F |

  Römork sınıflarının kapsamı için: [Trafik Yön. m. 85](/legislation/kty/85).

  ## B ehliyetiyle 125 cc motosiklet

  B sınıfı bu hakkı kendiliğinden vermez. Şunların hepsi gerekir:

  - En az iki yıllık geçerli B ehliyeti
  - Son beş yılda ehliyetin hiç geri alınmamış olması
  - İki tekerlekli araç için sağlık şartları
  - Direksiyon eğitimi, sınavda başarı ve sertifikanın sisteme işlenmesi

  Yetki yalnız Türkiye'de geçerlidir. Kuryelik gibi ticari işlerde kullanılan motosikletleri kapsamaz. Ehliyet sonradan geçici olarak bile geri alınırsa bu yetki iptal edilir.

  ## Cezalar

  | Durum | Ceza |
  | --- | --- |
  | [Sınıfı yetmeyen ehliyet](/penalties/offence?code=39/2) | {{amount:39/2}} |
  | [Yalnız kurs sertifikası](/penalties/offence?code=42/11) | {{amount:42/11}} |
  | [Hiç ehliyet yok](/penalties/offence?code=36/3-a) | {{amount:36/3-a}} |
  | [Ehliyet geri alınmış](/penalties/offence?code=36/3-b) | {{amount:36/3-b}} |
  | [Ehliyet iptal edilmiş](/penalties/offence?code=36/3-c) | {{amount:36/3-c}} |

  Aracı kullandıran araç sahibine veya işletene de ayrıca ceza yazılır ([KTK m. 36](/legislation/2918/36), [KTK m. 39](/legislation/2918/39), [KTK m. 42](/legislation/2918/42)).
articles: ["kty/75", "kty/76", "kty/86", "kty/85", "2918/36", "2918/39", "2918/42"]
