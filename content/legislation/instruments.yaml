# The laws and regulations of the Legislation tab, in the order shown. docs/legislation.md has the whole picture.
#
# main        Listed first, under its own heading.
# official    The type (1 law, 7 regulation, 9 communiqué), tertip and number of the text on mevzuat.gov.tr.
# parent      The law that a regulation means when it says "Kanun".
# unlinked    Articles whose citations must not become links, as they mean the law's articles without saying so.
# keep        `all`, or `cited` for only the articles that have a summary or that content/ or src/ refers to.
# summaries   `required` where every article in force must have one.
# copy        The file to look for in LAW_TEXTS_DIR/legislation, and the day it is current to.
#             `form` names how to read a file whose extension does not, and `respace` words that it runs together.
#             A text from `npm run content:fetch` is current to the day it was fetched.
# earlier     An older copy. An article amended since shows it, and its summary in earlier/, for the days before that.
# amendments  Oldest first: the day each took effect, its citation, and the articles that it `changes` and `adds`.
#             One that is later than the text marks those articles as out of date.
# amendmentsFrom  The day from which that list is complete. Without it, a text is known for its own day only.

- id: "2918"
  title:
    tr: Karayolları Trafik Kanunu
    en: Highway Traffic Law
  short: KTK
  main: true
  official: { type: 1, tertip: 5, number: 2918 }
  keep: all
  summaries: required
  copy:
    file: 2918-karayollari-trafik-kanunu.md
    # The mirror's text was unchanged on 02.01.2027, and so lacks the amendment of the day before.
    currentTo: "2026-12-31"
  earlier:
    file: 2918-karayollari-trafik-kanunu-before-7574.txt
    currentTo: "2026-02-21"
    respace: [sonucu Yönetmelikte, Yüzde ondan, Yüzde otuzdan, Yüzde elliden, idari para]
  amendmentsFrom: "2025-01-01"
  amendments:
    - { from: "2025-07-01", by: 7551 sayılı Kanun, changes: liste-1 }
    - { from: "2025-12-23", by: "Anayasa Mahkemesi, K. 2025/185", changes: "26" }
    - { from: "2026-01-01", by: 7566 sayılı Kanun, changes: "20" }
    - { from: "2026-01-29", by: 7573 sayılı Kanun, changes: "8" }
    - from: "2026-02-27"
      by: 7574 sayılı Kanun
      changes: 6 20 21 23 25 31 32 33 36 46 47 48 49 51 55 56 57 65 65-a 66 67 70 71 72 73 78 81 114 115 116 ek-2
      adds: ek-20 gecici-27
    - { from: "2026-07-01", by: 7587 sayılı Kanun, changes: "20" }
    - { from: "2026-07-31", by: 7590 sayılı Kanun, changes: ek-17 }
    - { from: "2027-01-01", by: "7574 sayılı Kanun, m. 28", changes: "103" }

- id: "kty"
  title:
    tr: Karayolları Trafik Yönetmeliği
    en: Highway Traffic Regulation
  short: KTY
  main: true
  official: { type: 7, tertip: 5, number: 8182 }
  parent: "2918"
  unlinked: ["10"]
  keep: all
  summaries: required
  copy:
    file: karayollari-trafik-yonetmeligi.txt
    currentTo: "2026-07-27"
  amendments:
    - from: "2026-12-19"
      by: Resmî Gazete, 19.12.2026, sayı 33465
      url: https://www.resmigazete.gov.tr/eskiler/2026/12/20261219-3.htm
      changes: gecici-12

- id: "5326"
  title:
    tr: Kabahatler Kanunu
    en: Misdemeanours Law
  short: Kabahatler K.
  main: true
  official: { type: 1, tertip: 5, number: 5326 }
  keep: all
  summaries: required
  copy:
    file: 5326-kabahatler-kanunu.md
    currentTo: "2026-08-22"
  amendmentsFrom: "2025-01-01"
  amendments:
    - { from: "2025-05-16", by: 7547 sayılı Kanun, changes: 42-a }
    - { from: "2026-08-18", by: 7593 sayılı Kanun, adds: 43-c }

- id: "4925"
  title:
    tr: Karayolu Taşıma Kanunu
    en: Road Transport Law
  short: 4925 s. Kanun
  main: true
  official: { type: 1, tertip: 5, number: 4925 }
  keep: all
  summaries: required
  copy:
    file: 4925-karayolu-tasima-kanunu.md
    currentTo: "2026-08-22"
  amendmentsFrom: "2025-01-01"
  amendments:
    - { from: "2025-09-30", by: 7546 sayılı Kanun, changes: "26" }

- id: "tehlikeli-madde"
  title:
    tr: Tehlikeli Maddelerin Karayoluyla Taşınması Hakkında Yönetmelik
    en: Dangerous Goods by Road Regulation
  short: Tehlikeli Madde Yön.
  official: { type: 7, tertip: 5, number: 39586 }
  keep: all
  summaries: required
  copy:
    file: tehlikeli-maddelerin-karayoluyla-tasinmasi-yonetmeligi.json
    currentTo: "2026-10-01"
  amendments:
    - from: "2026-10-17"
      by: Resmî Gazete, 17.10.2026, sayı 33403
      url: https://www.resmigazete.gov.tr/eskiler/2026/10/20261017.pdf
      changes: 3 4 23 27 30 31 32 34 36

- id: "skuter"
  title:
    tr: Elektrikli Skuter Yönetmeliği
    en: E-scooter Regulation
  short: Skuter Yön.
  official: { type: 7, tertip: 5, number: 38528 }
  keep: all
  summaries: required
  copy:
    file: elektrikli-skuter-yonetmeligi.txt
    currentTo: "2026-11-02"

- id: "kis-lastigi"
  title:
    tr: Kış Lastiği Kullanma Zorunluluğu ile İlgili Usul ve Esaslar Hakkında Tebliğ
    en: Winter Tyre Communiqué
  short: Kış Lastiği Tebliği
  official: { type: 9, tertip: 5, number: 23474 }
  parent: "2918"
  keep: all
  summaries: required
  copy:
    file: kis-lastigi-tebligi.json
    currentTo: "2026-11-25"

- id: "yukleme"
  title:
    tr: Araçların Yüklenmesine İlişkin Ölçü ve Usuller ile Tartı ve Boyut Ölçüm Toleransları Hakkında Yönetmelik
    en: Loading and Weighing Tolerance Regulation
  short: Yükleme Yön.
  official: { type: 7, tertip: 5, number: 16744 }
  parent: "2918"
  keep: all
  summaries: required
  copy:
    file: araclarin-yuklenmesi-tolerans-yonetmeligi.json
    currentTo: "2026-11-25"

- id: "muayene"
  title:
    tr: Araç Muayene İstasyonlarının Açılması, İşletilmesi ve Araç Muayenesi Hakkında Yönetmelik
    en: Vehicle Inspection Regulation
  short: Muayene Yön.
  official: { type: 7, tertip: 5, number: 36213 }
  parent: "2918"
  keep: all
  summaries: required
  copy:
    file: arac-muayene-yonetmeligi.json
    currentTo: "2026-11-25"

- id: "tutanak"
  title:
    tr: Trafik İdari Para Cezası Karar Tutanaklarının Düzenlenmesinde, Tahsilinde ve Takibinde Uygulanacak Usul ve Esaslar Hakkında Yönetmelik
    en: Traffic Fine Notice Regulation
  short: Tutanak Yön.
  official: { type: 7, tertip: 5, number: 14878 }
  parent: "2918"
  keep: all
  summaries: required
  copy:
    file: trafik-idari-para-cezasi-tutanaklari-yonetmeligi.json
    currentTo: "2026-11-25"

- id: "fahri"
  title:
    tr: Fahri Trafik Müfettişliği Görev ve Çalışma Yönetmeliği
    en: Honorary Traffic Inspector Regulation
  short: Fahri Müfettiş Yön.
  official: { type: 7, tertip: 5, number: 17235 }
  parent: "2918"
  keep: all
  summaries: required
  copy:
    file: fahri-trafik-mufettisligi-yonetmeligi.json
    currentTo: "2026-11-25"

- id: "saglik"
  title:
    tr: Sürücü Adayları ve Sürücülerde Aranacak Sağlık Şartları ile Muayenelerine Dair Yönetmelik
    en: Driver Health Regulation
  short: Sağlık Şartları Yön.
  official: { type: 7, tertip: 5, number: 10664 }
  parent: "2918"
  keep: all
  summaries: required
  copy:
    file: surucu-saglik-sartlari-yonetmeligi.json
    currentTo: "2026-11-25"

- id: "zmss"
  title:
    tr: Karayolları Motorlu Araçlar Zorunlu Mali Sorumluluk Sigortası Genel Şartları
    en: Compulsory Motor Insurance Conditions
  short: Sigorta Genel Şartları
  official: { type: 9, tertip: 5, number: 20752 }
  parent: "2918"
  keep: all
  summaries: required
  copy:
    file: zmss-genel-sartlari.txt
    form: md
    currentTo: "2026-08-19"
  amendments:
    - { from: "2026-07-01", by: "Resmî Gazete, 12.06.2026, sayı 33278", changes: a-2 a-5 b-2 b-4 c-4 }
    - from: "2027-01-01"
      by: Resmî Gazete, 15.12.2026, sayı 33461
      url: https://www.resmigazete.gov.tr/eskiler/2026/12/20261215-9.htm
      changes: a-6 b-4

- id: "tasima"
  title:
    tr: Karayolu Taşıma Yönetmeliği
    en: Road Transport Regulation
  short: Taşıma Yön.
  official: { type: 7, tertip: 5, number: 24299 }
  parent: "4925"
  keep: all

- id: "7201"
  title:
    tr: Tebligat Kanunu
    en: Service of Notices Law
  short: Tebligat K.
  official: { type: 1, tertip: 3, number: 7201 }
  keep: cited
  copy:
    file: 7201-tebligat-kanunu.md
    currentTo: "2026-08-22"

- id: "5237"
  title:
    tr: Türk Ceza Kanunu
    en: Turkish Penal Code
  short: TCK
  official: { type: 1, tertip: 5, number: 5237 }
  keep: cited
  copy:
    file: 5237-turk-ceza-kanunu.md
    currentTo: "2026-08-22"

- id: "5271"
  title:
    tr: Ceza Muhakemesi Kanunu
    en: Code of Criminal Procedure
  short: CMK
  official: { type: 1, tertip: 5, number: 5271 }
  keep: cited
  copy:
    file: 5271-ceza-muhakemesi-kanunu.md
    currentTo: "2026-08-22"

- id: "6098"
  title:
    tr: Türk Borçlar Kanunu
    en: Turkish Code of Obligations
  short: TBK
  official: { type: 1, tertip: 5, number: 6098 }
  keep: cited
  copy:
    file: 6098-turk-borclar-kanunu.md
    currentTo: "2026-08-22"

- id: "2577"
  title:
    tr: İdari Yargılama Usulü Kanunu
    en: Administrative Court Procedure Law
  short: İYUK
  official: { type: 1, tertip: 5, number: 2577 }
  keep: cited
  copy:
    file: 2577-idari-yargilama-usulu-kanunu.md
    currentTo: "2027-01-02"

- id: "5684"
  title:
    tr: Sigortacılık Kanunu
    en: Insurance Law
  short: Sigortacılık K.
  official: { type: 1, tertip: 5, number: 5684 }
  keep: cited
  copy:
    file: 5684-sigortacilik-kanunu.md
    currentTo: "2027-01-02"

- id: "6001"
  title:
    tr: Karayolları Genel Müdürlüğünün Hizmetleri Hakkında Kanun
    en: Highways Directorate Services Law
  short: 6001 s. Kanun
  official: { type: 1, tertip: 5, number: 6001 }
  keep: cited
  copy:
    file: 6001-karayollari-genel-mudurlugunun-hizmetleri-hakkinda-kanun.md
    currentTo: "2026-08-22"
  amendmentsFrom: "2025-01-01"
  amendments:
    - { from: "2025-03-30", by: 7546 sayılı Kanun, changes: "30" }

- id: "6183"
  title:
    tr: Amme Alacaklarının Tahsil Usulü Hakkında Kanun
    en: Collection of Public Debts Law
  short: 6183 s. Kanun
  official: { type: 1, tertip: 3, number: 6183 }
  keep: cited
  copy:
    file: 6183-amme-alacaklarinin-tahsil-usulu-hakkinda-kanun.md
    currentTo: "2026-08-22"

- id: "197"
  title:
    tr: Motorlu Taşıtlar Vergisi Kanunu
    en: Motor Vehicle Tax Law
  short: 197 s. Kanun
  official: { type: 1, tertip: 5, number: 197 }
  keep: cited
  copy:
    file: 197-motorlu-tasitlar-vergisi-kanunu.md
    currentTo: "2026-08-22"

- id: "2429"
  title:
    tr: Ulusal Bayram ve Genel Tatiller Hakkında Kanun
    en: Public Holidays Law
  short: 2429 s. Kanun
  official: { type: 1, tertip: 5, number: 2429 }
  keep: cited
  copy:
    file: 2429-ulusal-bayram-ve-genel-tatiller-hakkinda-kanun.md
    currentTo: "2026-08-22"
