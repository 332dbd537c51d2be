title: "Plakanız kurallara uygun mu?"
titleEn: "Checking your number plate"
topic: vehicle
lead: >-
  Plakanız yetkili kuruluşça basılmış, mühürlü, okunaklı ve yerine takılı olmalıdır. Başka yerde bastırılan plaka,
  numarası doğru olsa bile ağır para cezasına, ehliyetin geri alınmasına ve aracın men edilmesine yol açar.
keywords: ["plaka kontrolü", "APP plaka", "sahte plaka", "standart dışı plaka", "plaka mührü", "karekod", "hologram", "plakasız araç", "kayıp plaka", "plaka sorgulama"]
body: |-
  ## Kontrol listesi

  - **Numara** ruhsattakiyle aynı mı?
  - **Mühür** var mı? Plakaları Türkiye Şoförler ve Otomobilciler Federasyonu bastırır ([KTK m. 131](/legislation/2918/131)).
  - **Hologramlar** görünüyor mu? TR ve ay yıldız işaretleri açıyla bakınca seçilir.
  - **Harfler** kalınlaştırılmış, boyanmış ya da bant veya vidayla değiştirilmiş mi?
  - **Sayısı ve yeri** doğru mu? Plakayı camın arkasına koymayın.

  Karekod, 2024 başından beri basılan plakalarda bulunur; daha eski plakada olmaması sahtelik göstermez. Bu tarih Mart 2026 haberlerine dayanır. Karekodlu plakada, basıldığı yılla başlayan 12 haneli bir seri numarası da vardır.

  Plaka şablonları 2027 başında yenilendi. Daha önce usulünce basılmış plakalar, yeniden basım gerektiren bir işlem yapılmadıkça geçerlidir.

  ## Ölçüler

  | Araç | Ölçü (cm) |
  | --- | --- |
  | Otomobil, kamyon, otobüs: ön | 11 × 52 |
  | Aynı araçlar: arka | 11 × 52 veya 21 × 32 |
  | Plaka yeri bunlara uymuyorsa | 15 × 30 |
  | Motosiklet, moped | 15 × 24 |
  | Traktör | 15 × 24 veya 11 × 52 |
  | Römork, yarı römork: arka | 11 × 52 veya 21 × 32 |

  Dayanak: tescil yönetmeliğinin 33. maddesi ve [Trafik Yön. m. 53](/legislation/kty/53). Traktörün uzun plakası ile römork satırı Aralık 2026 değişikliğinin taranmış metninden okundu; ikinci bir kaynakla doğrulanmadı.

  ## Cezalar

  | İhlal | Ceza | Ayrıca |
  | --- | --- | --- |
  | [Yanlış yere takılı](/penalties/offence?code=23/2-b) | {{amount:23/2-b}} | Düzelene kadar men |
  | [Ölçüsü veya niteliği aykırı](/penalties/offence?code=23/3-a) | {{amount:23/3-a}} | Düzelene kadar men |
  | [Eksik plaka](/penalties/offence?code=23/3-b) | {{amount:23/3-b}} | Düzelene kadar men |
  | [Bilerek okunmaz yapılmış](/penalties/offence?code=23/3-c) | {{amount:23/3-c}} | 30 gün men |
  | [Plakasız](/penalties/offence?code=23/4) | {{amount:23/4}} | 30 gün men; ehliyet 30 gün geri alınır |
  | [Yetkisiz basılmış](/penalties/offence?code=23/5-c) | {{amount:23/5-c}} | 30 gün men; ehliyet 30 gün geri alınır |
  | [Sahte](/penalties/offence?code=23/5-b) | {{amount:23/5-b}} | 30 gün men; ehliyet 30 gün geri alınır |

  Son dört satırdaki ihlal bir yıl içinde tekrarlanırsa ceza artar, süre 60 güne çıkar. Plaka düzeltilmeden araç, bütün trafik cezaları ödenmeden de ehliyet geri verilmez. Sahte, yetkisiz basılmış veya başka araca ait plaka için ayrıca resmî belgede sahtecilikten işlem yapılır ([KTK m. 23](/legislation/2918/23), [TCK m. 204](/legislation/5237/204)).

  ## Plaka uygun değilse veya kaybolduysa

  Aracı o hâliyle sürmeyin. Kaybolan veya çalınan plakayı polise ya da jandarmaya bildirin. Ardından ruhsatla notere gidin ve yeni plakayı yetkili şoförler odasında bastırın. Plaka çalınmışsa, hepsi kaybolmuşsa ya da ikinci kez kayboluyorsa [numarası değişir](/questions/plate-change). İkinci el araç alırken plakayı da kontrol edin.

  ## Plakadan sorgulama

  Plakanıza yazılan cezaları e-Devlet'teki “Araç Plakasına Yazılan Ceza Sorgulama” hizmetinden görebilirsiniz. Bu uygulama resmî kayıtlara bağlanmaz. Araç sicili gizli olduğundan plakadan başkasının kimliği öğrenilemez ([KTK ek m. 18](/legislation/2918/ek-18)).
articles: ["2918/131", "kty/53", "2918/23", "5237/204", "2918/ek-18"]
sources:
  - title: "NTV: eski plakalar ve karekod (Mart 2026)"
    url: https://www.ntv.com.tr/turkiye/app-plakada-dogru-bilinen-yanlislar-panige-gerek-yok-plakaniz-sahte-degil-1715253
  - title: "Ensonhaber: resmî plakanın güvenlik işaretleri (Mart 2026)"
    url: https://www.ensonhaber.com/ekonomi/orijinal-plakayla-appnin-farklari
  - title: "Avec: plakaya yazılan cezayı sorgulama"
    url: https://avecrentacar.com/tr/blog/plakaya-yazilan-ceza-sorgulama-ve-ceza-odemesi-nasil-yapilir
  - title: "Araç satış, devir ve tescil yönetmeliği, m. 31-40 (resmî metnin açık kopyası)"
    url: https://github.com/ysnbilici06/trafik_saha/blob/cd67c16/assets/veri/mevzuat_tescil.json
  - title: "Resmî Gazete: tescil yönetmeliğinde değişiklik (11 Aralık 2026)"
    url: https://www.resmigazete.gov.tr/eskiler/2026/12/20261211-9.htm
