# Speed limits and fine bands. Each list is a dated series, oldest first: when the law changes, add an entry with the
# day it takes effect. 2025-01-01 is the first day that the app covers. Amounts are in ../tariff/, never here.

limits:
  - from: "2025-01-01"
    article: kty/100
    source: Karayolları Trafik Yönetmeliği m. 100, 03.07.2026 tarihli metin
    # km/h taken off for a trailer or semi-trailer, for the vehicles marked `trailer: true`.
    trailerReduction: 10
    # The most by which a limit in a settlement may be raised.
    townRaise: 32
    # km/h where no sign says otherwise. `barred`: may not enter. `by-permit`: only with the road authority's permit.
    # `words` name the vehicle in a search.
    vehicles:
      - { id: car, name: { tr: Otomobil, en: Car }, trailer: true, town: 50, twoWay: 90, divided: 110, motorway: 120 }
      - { id: bus, words: [minibüs, otobüs, dolmuş, minibus, coach], name: { tr: "Minibüs, otobüs", en: "Minibus, bus" }, trailer: true, town: 50, twoWay: 80, divided: 90, motorway: 100 }
      - { id: light-truck, words: [kamyonet, pikap], name: { tr: Kamyonet, en: Light truck }, trailer: true, town: 50, twoWay: 80, divided: 85, motorway: 95 }
      - { id: panel-van, words: [panelvan], name: { tr: Panelvan, en: Panel van }, trailer: true, town: 50, twoWay: 85, divided: 100, motorway: 110 }
      - { id: truck, words: [kamyon, çekici, tır, lorry, truck], name: { tr: "Kamyon, çekici", en: "Truck, tractor unit" }, trailer: true, town: 50, twoWay: 80, divided: 85, motorway: 90 }
      - { id: motorcycle, words: [motosiklet, motor], name: { tr: Motosiklet (L3), en: Motorcycle (L3) }, trailer: true, town: 50, twoWay: 80, divided: 90, motorway: 100 }
      - { id: tricycle, name: { tr: "Sepetli, üç ya da dört tekerlekli motosiklet", en: "Sidecar, tricycle or quadricycle" }, trailer: true, town: 50, twoWay: 70, divided: 80, motorway: 80 }
      - { id: moped, words: [motorlu bisiklet, moped, mobilet], name: { tr: "Motorlu bisiklet, bisiklet", en: "Moped, bicycle" }, trailer: true, town: 30, twoWay: 45, divided: 45, motorway: barred }
      - { id: dangerous-goods, words: [tehlikeli madde, ADR], name: { tr: Tehlikeli madde yüklü araç, en: Loaded with dangerous goods }, trailer: false, town: 30, twoWay: 50, divided: 60, motorway: 70 }
      - { id: special-permit, name: { tr: Özel izin belgeli araç, en: Vehicle on a special permit }, trailer: false, town: 30, twoWay: 50, divided: 50, motorway: 60 }
      - { id: farm-tractor, words: [traktör], name: { tr: Lastik tekerlekli traktör, en: Farm tractor }, trailer: false, town: 20, twoWay: 30, divided: 40, motorway: barred }
      - { id: towing, name: { tr: Arızalı araç çeken, en: Towing a broken vehicle }, trailer: false, town: 20, twoWay: 20, divided: 30, motorway: 40 }
      - { id: towing-no-brakes, name: { tr: Freni bozuk araç çeken, en: Towing a vehicle with failed brakes }, trailer: false, town: 15, twoWay: 15, divided: 15, motorway: 15 }
      - { id: machine, name: { tr: İş makinesi, en: Construction machine }, trailer: true, town: 20, twoWay: 20, divided: 20, motorway: by-permit }

# A band starts `above` a figure or `atLeast` at it, and runs until the next one starts.
fines:
  - from: "2025-01-01"
    article: 2918/51
    source: KTK m. 51, 7148 sayılı Kanunla değişik metin; tam %10 için Karayolları Trafik Yönetmeliği m. 101
    measure: percent
    inside: &percentBands
      - { above: 10, offence: 51/2-a }
      - { above: 30, offence: 51/2-b }
      - { above: 50, offence: 51/2-c }
    outside: *percentBands

  - from: "2026-02-27"
    article: 2918/51
    source: KTK m. 51, 7574 sayılı Kanunla değişik metin
    measure: kmh
    # The regulation still excuses this share of the limit. The law no longer does, so it is only an argument.
    olderAllowance: { percent: 10, article: kty/101 }
    inside:
      - { atLeast: 6, offence: 51/2-a-1 }
      - { atLeast: 11, offence: 51/2-a-2 }
      - { atLeast: 16, offence: 51/2-a-3 }
      - { atLeast: 21, offence: 51/2-a-4 }
      - { atLeast: 26, offence: 51/2-a-5 }
      - { atLeast: 36, offence: 51/2-a-6 }
      - { atLeast: 46, offence: 51/2-a-7 }
      - { atLeast: 56, offence: 51/2-a-8 }
      - { atLeast: 66, offence: 51/2-a-9 }
    outside:
      - { atLeast: 11, offence: 51/2-b-1 }
      - { atLeast: 16, offence: 51/2-b-2 }
      - { atLeast: 21, offence: 51/2-b-3 }
      - { atLeast: 26, offence: 51/2-b-4 }
      - { atLeast: 31, offence: 51/2-b-5 }
      - { atLeast: 41, offence: 51/2-b-6 }
      - { atLeast: 51, offence: 51/2-b-7 }
      - { atLeast: 61, offence: 51/2-b-8 }
      - { atLeast: 71, offence: 51/2-b-9 }
