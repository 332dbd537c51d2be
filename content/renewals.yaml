# Dates that come round again. Each list is a dated series, oldest first. Its first entry also serves for earlier days.

# Years to the first inspection, and between the later ones.
inspection:
  - from: "2025-01-01"
    article: muayene/14
    source: Araç Muayene Yönetmeliği m. 14/1 ve 14/4
    years:
      car: { first: 3, every: 2 }
      motorcycle: { first: 3, every: 2 }
      commercial: { first: 1, every: 1 }
      tractor: { first: 3, every: 3 }

# The law demands the cover. One year is the usual term, and a policy's own last day governs.
insurance:
  - { from: "2025-01-01", article: 2918/91, source: KTK m. 91; ZMSS Genel Şartları A.7, years: 1 }

# An instalment is due by the end of each of `months`. A vehicle first registered after that month has `newWithinMonths`.
# A tractor is in none of the law's tariffs.
tax:
  - from: "2025-01-01"
    article: 197/9
    source: Motorlu Taşıtlar Vergisi Kanunu m. 1, 5, 6 ve 9
    months: [1, 7]
    newWithinMonths: 1
    untaxed: [tractor]

# The days in which a seller must tell the insurer.
sale:
  - { from: "2025-01-01", article: 2918/94, source: KTK m. 94, days: 15 }

licence:
  - { from: "2025-01-01", article: kty/87, source: KTY m. 87, years: { ordinaryClass: 10, heavyClass: 5 } }
