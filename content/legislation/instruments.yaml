# The laws and regulations of the Legislation tab, in the order shown. docs/legislation.md has the whole picture.
#
# main        Listed first, under its own heading.
# official    The type (1 law, 7 regulation, 9 communiqué), tertip and number of the text on mevzuat.gov.tr.
# parent      The law that a regulation means when it says "Kanun".
# unlinked    Articles whose citations must not become links, as they mean the law's articles without saying so.
# keep        `all`, or `cited` for only the articles that have a summary or that content/ or src/ refers to.
# summaries   `required` where every article in force must have one.
# copy        The file to look for in LAW_TEXTS_DIR/legislation, the day it is current to, and its known faults.
#             `form` names how to read a file whose extension does not.
#             A text from `npm run content:fetch` is current to the day it was fetched.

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
    currentTo: "2026-08-22"
    outOfDate: ["103"]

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
    outOfDate: ["3", "4", "23", "27", "30", "31", "32", "34", "36", "45"]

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
    outOfDate: ["a-6", "b-4"]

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
