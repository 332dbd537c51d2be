# What the rows of offences.yaml rest on. docs/legal-rules.md says how each was read.
ktk:
  name: 2918 sayılı Karayolları Trafik Kanunu
  url: https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=2918&MevzuatTur=1&MevzuatTertip=5
ktk-before-7574:
  name: 2918 sayılı Kanunun 27.02.2026 öncesi metni
law-4925:
  name: 4925 sayılı Karayolu Taşıma Kanunu
  url: https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=4925&MevzuatTur=1&MevzuatTertip=5
transport-regulation:
  name: Karayolu Taşıma Yönetmeliği m. 40, 55, 60 ve 67/A, Mayıs 2026 metni (ysnbilici06/trafik_saha aktarımı)
  url: https://github.com/ysnbilici06/trafik_saha/blob/cd67c1684423275eb6772c841d7c36e6d7a98fa6/assets/veri/mevzuat_ktasy.json
ministry-2026:
  name: Ulaştırma ve Altyapı Bakanlığının 2026 ceza tablosu (ysnbilici06/trafik_saha aktarımı)
  url: https://github.com/ysnbilici06/trafik_saha/blob/8b0c30fa7ad303d1628706dbcf1690f18da63852/assets/veri/cezalar_4925.json
dangerous-goods:
  name: Tehlikeli Maddelerin Karayoluyla Taşınması Hakkında Yönetmelik m. 36
  url: https://www.mevzuat.gov.tr/mevzuat?MevzuatNo=39586&MevzuatTur=7&MevzuatTertip=5
dangerous-goods-2026:
  name: Yönetmelik değişikliği, RG 17.10.2026/33403 (taranmış metinden okundu)
  url: https://www.resmigazete.gov.tr/eskiler/2026/10/20261017.pdf
guide-2026:
  name: EGM 2026 Trafik İdari Para Ceza Rehberi (ysnbilici06/trafik_saha aktarımı)
  url: https://github.com/ysnbilici06/trafik_saha/blob/8b9bf5e1868d9702a131b9daf370924e326389c0/assets/veri/cezalar_2918.json
guide-2026-january:
  name: EGM Ocak 2026 rehberi (mnuman26/ftm-rehber ve ehliyet-sinavi.com aktarımları)
  url: https://github.com/mnuman26/ftm-rehber/blob/1d8403e9b6058d41f12ecc72d6da186cd0a4a612/index.html
older-guides:
  name: Önceki yılların yayımlanmış ceza rehberleri
press:
  name: Basında yayımlanan ceza listeleri
