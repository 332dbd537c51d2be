# Weights, the weighing tolerance and the overload bands. Each list is a dated series, oldest first.

weights:
  - from: "2025-01-01"
    article: kty/128
    source: Karayolları Trafik Yönetmeliği m. 128, 17.04.2015 tarihli değişiklikle
    # The most that each kind of vehicle may weigh. A lower figure in its registration document prevails.
    # `words` name the vehicle in a search, and the `usual` one is meant where none is named.
    presets:
      # By its definition in KTK m. 3.
      - { kg: 3500, words: [kamyonet, pikap, panelvan], name: { tr: Kamyonet, en: Light truck } }
      - { kg: 18000, words: [2 dingil, 2 aks, 2 axle], name: { tr: 2 dingilli araç ya da römork, en: 2-axle vehicle or trailer } }
      - { kg: 25000, words: [3 dingil, 3 aks, 3 axle], name: { tr: 3 dingilli araç, en: 3-axle vehicle } }
      - { kg: 26000, name: { tr: "3 dingilli araç, lastik ve süspansiyon şartını taşıyan", en: "3-axle vehicle meeting the tyre and suspension terms" } }
      - { kg: 28000, name: { tr: 3 dingilli yarı römorklu araç ya da körüklü otobüs, en: 3-axle semi-trailer combination or articulated bus } }
      - { kg: 32000, words: [4 dingil, 4 aks, 4 axle, kırkayak], name: { tr: 4 dingilli araç, en: 4-axle rigid vehicle } }
      - { kg: 36000, words: [4 dingilli tır, 4 dingilli katar], name: { tr: 4 dingilli römorklu ya da yarı römorklu araç, en: 4-axle combination } }
      - { kg: 38000, name: { tr: "4 dingilli, yarı römork dingil grubu 20 ton", en: "4-axle combination with a 20 t semi-trailer axle group" } }
      - { kg: 40000, usual: true, words: [5 dingil, 6 dingil, 5 aks, 5 axle, tır, çekici, dorse], name: { tr: 5 ya da daha çok dingilli katar, en: Combination with 5 or more axles } }
      - { kg: 44000, words: [konteyner], name: { tr: 40 ft konteyner taşıyan 3 dingilli çekici, en: 3-axle tractor unit with a 40 ft container } }
    axle: { singleKg: 10000, drivenKg: 11500, offence: 65/1-c }

tolerance:
  - from: "2025-01-01"
    article: yukleme/7
    source: Araçların yüklenmesine ve tartı toleranslarına ilişkin yönetmelik m. 7
    percent: 3.75
    kg: 500
    # From a quarry or a field to its stockyard.
    shortHaul: { percent: 15, km: 1, kmh: 60 }

fines:
  - from: "2025-01-01"
    article: 2918/65
    # Law 7574 changed the amounts but not the bands. Where operator and consignor are one, the law once added both
    # fines; the Constitutional Court annulled that for overloading in 2017 (E. 2017/95), so one fine is due throughout.
    source: KTK m. 65, 7574 sayılı Kanundan önceki ve sonraki metin
    unloadAbovePercent: 20
    # Percent over the permitted weight plus the tolerance.
    bands:
      - { above: 0, offence: 65/1-b(a) }
      - { above: 10, offence: 65/1-b(b) }
      - { above: 15, offence: 65/1-b(c) }
      - { above: 20, offence: 65/1-b(d) }
      - { above: 25, offence: 65/1-b(e) }
