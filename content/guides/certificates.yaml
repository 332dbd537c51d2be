title: "SRC, ODY, ÜDY ve yetki belgeleri"
titleEn: "Professional and operator certificates"
topic: professional
lead: >-
  Ticari yük veya yolcu taşıyan şoför SRC belgesi, taşıma işini yapan işletme ise yetki belgesi almak zorundadır.
  ODY ve ÜDY, işletme yöneticilerinin mesleki yeterlilik belgeleridir.
keywords: ["SRC", "SRC1", "SRC2", "SRC3", "SRC4", "SRC5", "ODY", "ÜDY", "yetki belgesi", "K1", "K2", "K belgesi", "D2", "C2", "L1", "psikoteknik", "taşıt kartı", "kurye", "mesleki yeterlilik"]
body: |-
  ## Kim, hangi belgeyi alır?

  | Kim | Belge |
  | --- | --- |
  | Şoför | SRC ve psikoteknik raporu |
  | Orta düzey yönetici | ODY |
  | Üst düzey yönetici | ÜDY |
  | İşletme | Yetki belgesi |
  | Her taşıt | Taşıt kartı |

  Kanuni dayanak: [Taşıma K. m. 5](/legislation/4925/5). Ayrıntılar Karayolu Taşıma Yönetmeliği'ndedir; burada Mayıs 2026 değişikliklerini içeren metin esas alınmıştır.

  ## SRC, ODY ve ÜDY türleri

  Numaralar üç belgede de aynı alanı gösterir.

  | No | Alan |
  | --- | --- |
  | 1 | Uluslararası yolcu |
  | 2 | Yurt içi yolcu |
  | 3 | Uluslararası eşya ve kargo |
  | 4 | Yurt içi eşya ve kargo |

  1 numaralı belge 2'yi, 3 numaralı belge 4'ü kapsar. SRC5 tehlikeli madde içindir. Bu sınıflandırma eğitim kuruluşlarının yayımladığı eski yönetmelik metnine dayanır; kursa yazılmadan önce güncel türleri Ulaştırma ve Altyapı Bakanlığından doğrulayın.

  ## Şoförde arananlar

  Taşıma Yönetmeliği'nin 34. maddesine göre:

  - Mesleki yeterlilik belgesi
  - Beş yılda bir alınan, bedensel ve psikoteknik uygunluğu gösteren rapor
  - Uyuşturucu, silah, insan ve gümrük kaçakçılığı ile terörden hapis cezası almamış olmak

  Adına C1 veya K2 belgesi olan ve belgesine kayıtlı tek kamyoneti kendisi süren kişiden SRC istenmez. Kuryeler kurye faaliyet belgesi alır. Tehlikeli madde taşıyan şoför, belgelerini [taşıma boyunca yanında bulundurur](/questions/dangerous-goods-2026).

  ## Yolcu taşıma yetki belgeleri

  | Belge | Faaliyet |
  | --- | --- |
  | A1, A2 | Otomobille ticari taşıma: yurt içi, uluslararası |
  | B1, B2 | Otobüsle yurt içi ve uluslararası: tarifeli, tarifesiz |
  | D1, D2 | Otobüsle yurt içi: tarifeli, tarifesiz |
  | B3, D3 | Kendi personelini taşıma gibi hususi işler |
  | D4 | İl içi ve 100 km'ye kadar şehirler arası |
  | S | Yurt içi servis |

  ## Eşya taşıma yetki belgeleri

  | İş | Yurt içi | Uluslararası dâhil |
  | --- | --- | --- |
  | Kendi yükü (hususi) | K2 | C1 |
  | Ticari taşıma | K1 | C2 |
  | Ev ve büro eşyası | K3 | C3 |
  | Lojistik | L1 | L2 |
  | Organizatörlük | R1 | R2 |
  | Komisyonculuk | H1 | H2 |

  Diğer türler: F yolcu acentesi, G eşya ve kargo acentesi, M kargo, N nakliyat ambarı, P kurye, T terminal. Yetki belgesi satılamaz, devredilemez (Taşıma Yönetmeliği m. 6 ve 9).

  ## Belgesiz çalışmanın sonucu

  Yetki belgesi olmadan ya da belgenin kapsamı dışında taşıma yapana idari para cezası verilir. SRC'siz sürüşte şoför ve işletmeci ayrı ayrı cezalandırılır. Kanun bu cezaları alt ve üst sınırla belirler ([Taşıma K. m. 26](/legislation/4925/26)); uygulanan tutarlar [ceza rehberindedir](/penalties?subject=transport). Bu ihlallerden biri için ceza alana, 48 saat geçmeden aynı nedenle ikinci ceza yazılmaz.

  Belediye sınırları içinde izinsiz yolcu taşımak ayrı bir ihlaldir; ilkinde {{amount:Ek-2/3-a}} ceza verilir, ehliyet 30 gün geri alınır ve araç 60 gün men edilir ([KTK ek m. 2](/legislation/2918/ek-2)).
articles: ["4925/5", "4925/26", "2918/ek-2"]
sources:
  - title: "Karayolu Taşıma Yönetmeliği, m. 4-9 ve 34 (resmî metnin açık kopyası)"
    url: https://github.com/ysnbilici06/trafik_saha/blob/cd67c1684423275eb6772c841d7c36e6d7a98fa6/assets/veri/mevzuat_ktasy.json
  - title: "Mesleki Yeterlilik Eğitimi Yönetmeliği, belge türleri (eski metin)"
    url: https://www.yeniumitsrc.com/src_belgesi_yonetmeligi_2-bolum.php
  - title: "Bursa Ehliyet: SRC, ODY ve ÜDY türleri"
    url: https://bursaehliyet.com/surucu-kursu-src-ody-udy.html
