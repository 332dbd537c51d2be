# Information notes to fill in: model-written, unofficial samples. A note prints its fields in order, by their Turkish label.
# A field's type is line (the default), text (several lines), day, time, unit or team.
# A personal field may name people, and is never stored.
first:
  - { tr: Birim, en: Unit, type: unit }
  - { tr: Ekip kodu, en: Team code, type: team }
  - { tr: Tarih, en: Date, type: day }
  - { tr: Saat, en: Time, type: time }
  - { tr: Yer, en: Place }

notes:
  - id: accident-note
    title: { tr: Trafik kazası bilgi notu, en: Accident information note }
    articles: [kty/156, 2918/84]
    fields:
      - { tr: Kazanın türü, en: Kind of accident }
      - { tr: Yol ve hava durumu, en: Road and weather }
      - { tr: Araçlar ve sürücüler, en: Vehicles and drivers, type: text, personal: true }
      - { tr: Ölü ve yaralı durumu, en: Deaths and injuries, personal: true }
      - { tr: Kazanın oluşu, en: How it happened, type: text }
      - { tr: İhlal edilen kurallar, en: Rules broken }
      - { tr: Alkol ölçümleri, en: Alcohol tests }
      - { tr: Yapılan işlemler, en: Action taken, type: text }

  - id: alcohol-note
    title: { tr: Alkollü sürücü bilgi notu, en: Drink-driving information note }
    articles: [2918/48, kty/97]
    fields:
      - { tr: Araç ve sürücü, en: Vehicle and driver, personal: true }
      - { tr: Cihazın seri numarası, en: Serial number of the device }
      - { tr: Ölçüm saati ve sonucu, en: Time and result of the test }
      - { tr: Uygulanan madde, en: Article applied }
      - { tr: Sürücü belgesine yapılan işlem, en: Action on the licence }
      - { tr: Araca yapılan işlem, en: Action on the vehicle }
      - { tr: Adli işlem ve açıklama, en: Criminal proceedings and remarks, type: text, personal: true }

  - id: vehicle-ban-note
    title: { tr: Trafikten men bilgi notu, en: Vehicle ban information note }
    articles: []
    fields:
      - { tr: Araç ve sürücü, en: Vehicle and driver, personal: true }
      - { tr: Men nedeni ve maddesi, en: Reason and article }
      - { tr: Men süresi veya giderilecek eksik, en: Length of the ban or fault to mend }
      - { tr: Aracın bırakıldığı yer, en: Where the vehicle is kept }
      - { tr: Aracın durumu ve içindeki eşya, en: Condition and contents of the vehicle, type: text }

  - id: checkpoint-note
    title: { tr: Denetim uygulaması bilgi notu, en: Checkpoint information note }
    articles: []
    fields:
      - { tr: Denetimin konusu, en: Subject of the check }
      - { tr: Katılan ekip ve personel sayısı, en: Teams and staff taking part }
      - { tr: Kontrol edilen araç ve şahıs sayısı, en: Vehicles and persons checked }
      - { tr: Yapılan işlemler, en: Action taken, type: text }
      - { tr: Değerlendirme, en: Assessment, type: text }

  - id: road-closure-note
    title: { tr: Yol kapanması bilgi notu, en: Road closure information note }
    articles: []
    fields:
      - { tr: Kapanma nedeni, en: Cause }
      - { tr: Kapanan yön ve şeritler, en: Direction and lanes closed }
      - { tr: Trafiğin verildiği güzergâh, en: Diversion }
      - { tr: Haber verilen kurumlar, en: Bodies informed }
      - { tr: Alınan önlemler, en: Measures taken, type: text }
      - { tr: Yolun açıldığı saat, en: Time of reopening }
