# Driving and rest times, in hours (0.75 is 45 minutes). Each list is a dated series, oldest first.
# A new regulation is due by 2027-02-27 (KTK m. 31, Geçici m. 27): add it as a further entry under `domestic`.

# The vehicles whose drivers are fined: goods vehicles above `kg`, and passenger vehicles above `seats` with the driver's.
scope:
  - { from: "2025-01-01", article: kty/98, source: Karayolları Trafik Yönetmeliği m. 98/A, kg: 3500, seats: 9 }
  - { from: "2026-02-27", article: 2918/31, source: "KTK m. 49/1 ve 31/1-b, 7574 sayılı Kanunla değişik metin", kg: 3500, seats: 17 }

domestic:
  - from: "2025-01-01"
    article: kty/98
    source: Karayolları Trafik Yönetmeliği m. 98, 03.07.2026 tarihli metin
    unbroken: 4.5
    # The break may come in parts of at least `part`, of which the last is at least `lastPart`.
    break: { total: 0.75, part: 0.25, lastPart: 0.25 }
    daily: { limit: 9, over: any-24-hours }
    fortnight: 90
    dailyRest:
      within: 24
      regular: 11
      reduced: 9
      reductions: 3
      # The regulation sets no least length for the smaller parts; one hour is this app's reading.
      split: { total: 12, longest: 8, part: 1, parts: 3, longestLast: false }
    crewRest: { within: 30, regular: 8 }
    weeklyRest: { afterDays: 6, least: 24 }

international:
  - from: "2025-01-01"
    source: >-
      AETR; anlaşmanın metni değil, bir taşımacının özeti okundu (http://szollositravel.hu/en/fontos-tudnivalok/).
      Çift sürücü kuralı bir kaynaktan doğrulanmadı.
    unbroken: 4.5
    break: { total: 0.75, part: 0.25, lastPart: 0.5 }
    daily: { limit: 9, over: between-rests, extension: { limit: 10, perWeek: 2 } }
    week: 56
    fortnight: 90
    dailyRest:
      within: 24
      regular: 11
      reduced: 9
      reductions: 3
      split: { total: 12, longest: 9, part: 3, parts: 2, longestLast: true }
    crewRest: { within: 30, regular: 9 }
    # Any two weeks in a row need one rest of `regular` hours.
    weeklyRest: { afterDays: 6, least: 24, regular: 45 }

# Hours over the limit. A band starts `above` a figure or `atLeast` at it.
fines:
  - from: "2025-01-01"
    article: 2918/49
    source: KTK m. 49, 7574 sayılı Kanundan önceki metin
    unbroken: &oneFine [{ above: 0, offence: "49/3:driver" }]
    daily: *oneFine
    weekly: *oneFine
    dailyRest: *oneFine
    weeklyRest: *oneFine
    # Fined as well where the driver is not the owner.
    others: ["49/3:owner", "49/3:operator"]

  - from: "2026-02-27"
    article: 2918/49
    source: KTK m. 49, 7574 sayılı Kanunla değişik metin
    unbroken:
      - { above: 0, offence: 49/3-a-1 }
      - { above: 1, offence: 49/3-a-2 }
    # `sharedEdge`: the law names that figure in both bands. The app takes the lower one and says so.
    daily:
      - { above: 0, offence: 49/3-b-1 }
      - { above: 1, offence: 49/3-b-2, sharedEdge: true }
      - { atLeast: 3, offence: 49/3-b-3 }
    weekly:
      - { above: 0, offence: 49/3-c-1 }
      - { above: 4, offence: 49/3-c-2, sharedEdge: true }
      - { atLeast: 15, offence: 49/3-c-3 }
    dailyRest: [{ above: 0, offence: 49/3-d }]
    weeklyRest: [{ above: 0, offence: 49/3-e }]
    others: []
