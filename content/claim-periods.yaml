# The periods of an insurance claim. Each list is a dated series, oldest first, and the accident's day picks the entry.
# The first entry also serves for earlier days. `unit` is days, workingDays or years. `source` is shown beside the date.

# From learning of the accident.
notice:
  - { from: "2025-01-01", count: 10, unit: days, source: Trafik Sigortası Genel Şartları B.1, articles: [zmss/b-1] }

# Read in an open copy of the conditions:
# https://github.com/ersancetin/turkish-insurance-law/blob/6683144/belgeler/05-genel-sartlar/kara-araclari/gs-kasko.md
kaskoNotice:
  - { from: "2025-01-01", count: 5, unit: workingDays, source: Kasko Genel Şartları B.1, articles: [] }

# From being told the rate. The circular was read by OCR; https://sbm.org.tr/tr/ktt-sorgulama-ve-itiraz has the same figure.
objection:
  - { from: "2018-01-01", count: 5, unit: workingDays, source: Genelge 2017/18 m. 4.1, articles: [] }

# From the day on which the insurer has the papers.
payment:
  - { from: "2025-01-01", count: 8, unit: workingDays, source: KTK m. 99, articles: [2918/99, zmss/b-2] }

# From the written claim.
answer:
  - { from: "2025-01-01", count: 15, unit: days, source: KTK m. 97, articles: [2918/97, zmss/c-7, 5684/30] }

# From learning of the loss and of who is liable.
timeBar:
  - { from: "2025-01-01", count: 2, unit: years, source: KTK m. 109, articles: [2918/109] }
