# Information notes to fill in: model-written, unofficial samples. A note prints its fields in order, by their Turkish label.
#   id        names the field in saved notes: never change one
#   type      line (the default), text (several lines), serial, day or time
#   from      what the stop or the shift fills in; docs/officer.md lists these
#   choices   usual answers, with no comma in the Turkish; `several: true` allows more than one
#   personal  it may name people, and is never stored
first:
  - { id: unit, tr: Birim, en: Unit, from: unit }
  - { id: team, tr: Ekip kodu, en: Team code, from: team }
  - { id: day, tr: Tarih, en: Date, type: day, from: day }
  - { id: time, tr: Saat, en: Time, type: time, from: time }
  - { id: place, tr: Yer, en: Place }

notes:
  - id: accident-note
    title: { tr: Trafik kazası bilgi notu, en: Accident information note }
    about: stop
    articles: [kty/156, 2918/84]
    fields:
      - id: kind
        tr: Kazanın türü
        en: Kind of accident
        choices:
          - { tr: Maddi hasarlı, en: Damage only }
          - { tr: Yaralanmalı, en: With injury }
          - { tr: Ölümlü, en: Fatal }
      - id: how
        tr: Kazanın oluşu
        en: How it happened
        type: text
        choices:
          - { tr: Arkadan çarpma, en: Rear-end }
          - { tr: Yandan çarpma, en: Side impact }
          - { tr: Karşılıklı çarpışma, en: Head-on }
          - { tr: Yayaya çarpma, en: Hit a pedestrian }
          - { tr: Sabit cisme çarpma, en: Hit a fixed object }
          - { tr: Devrilme, en: Overturned }
          - { tr: Yoldan çıkma, en: Left the road }
      - id: road
        tr: Yol ve hava durumu
        en: Road and weather
        several: true
        choices:
          - { tr: Zemin kuru, en: Dry }
          - { tr: Zemin ıslak, en: Wet }
          - { tr: Zemin buzlu, en: Icy }
          - { tr: Hava açık, en: Clear }
          - { tr: Yağmurlu, en: Rain }
          - { tr: Karlı, en: Snow }
          - { tr: Sisli, en: Fog }
      - { id: plate, tr: Plakalar, en: Plates, from: plate }
      - { id: people, tr: "Sürücüler, ölü ve yaralılar", en: "Drivers, dead and injured", type: text, personal: true }
      - { id: offences, tr: İhlal edilen kurallar, en: Rules broken, type: text, from: offences }
      - id: alcohol
        tr: Alkol ölçümleri
        en: Alcohol tests
        choices:
          - { tr: Alkol çıkmadı, en: No alcohol }
          - { tr: Alkol tespit edildi, en: Alcohol found }
          - { tr: Ölçüm reddedildi, en: Test refused }
          - { tr: Hastanede ölçülecek, en: To be tested in hospital }
      - { id: fines, tr: Yapılan işlemler, en: Action taken, type: text, from: fines }

  - id: alcohol-note
    title: { tr: Alkollü sürücü bilgi notu, en: Drink-driving information note }
    about: stop
    articles: [2918/48, kty/97]
    fields:
      - { id: plate, tr: Plaka, en: Plate, from: plate }
      - { id: people, tr: Sürücü, en: Driver, personal: true }
      - { id: device, tr: Cihazın seri numarası, en: Serial number of the device, type: serial }
      - { id: result, tr: Ölçüm saati ve sonucu, en: Time and result of the test }
      - { id: fines, tr: Uygulanan madde, en: Article applied, type: text, from: fines }
      - id: licence
        tr: Sürücü belgesine yapılan işlem
        en: Action on the licence
        from: licence
        choices:
          - { tr: Geri alındı, en: Withdrawn }
          - { tr: Belgesi yok, en: Has no licence }
          - { tr: İşlem yapılmadı, en: None }
      - id: vehicle
        tr: Araca yapılan işlem
        en: Action on the vehicle
        from: vehicle
        choices:
          - { tr: Başka sürücüye teslim edildi, en: Handed to another driver }
          - { tr: Sahibine teslim edildi, en: Handed to its owner }
          - { tr: Otoparka çekildi, en: Towed to a pound }
      - id: proceedings
        tr: Adli işlem
        en: Criminal proceedings
        type: text
        several: true
        choices:
          - { tr: Adli işlem yapılmadı, en: None }
          - { tr: Savcıya bilgi verildi, en: Prosecutor told }
          - { tr: Karakola teslim edildi, en: Taken to the station }
          - { tr: Hastaneye sevk edildi, en: Sent to hospital }

  - id: vehicle-ban-note
    title: { tr: Trafikten men bilgi notu, en: Vehicle ban information note }
    about: stop
    articles: []
    fields:
      - { id: plate, tr: Plaka, en: Plate, from: plate }
      - { id: people, tr: Sürücü, en: Driver, personal: true }
      - { id: offences, tr: Tespit edilen ihlaller, en: Offences found, type: text, from: offences }
      - { id: vehicle, tr: Araca yapılan işlem, en: Action on the vehicle, from: vehicle }
      - id: kept
        tr: Aracın bırakıldığı yer
        en: Where the vehicle is kept
        choices:
          - { tr: Yediemin otoparkı, en: Custodian’s pound }
          - { tr: Birimin otoparkı, en: The unit’s yard }
          - { tr: Sahibine teslim edildi, en: With its owner }
      - id: condition
        tr: Aracın durumu ve içindeki eşya
        en: Condition and contents of the vehicle
        type: text
        several: true
        choices:
          - { tr: Hasarsız, en: Undamaged }
          - { tr: Hasarlı, en: Damaged }
          - { tr: İçinde eşya yok, en: Nothing inside }
          - { tr: Eşya sürücüye verildi, en: Contents given to the driver }

  - id: checkpoint-note
    title: { tr: Denetim uygulaması bilgi notu, en: Checkpoint information note }
    about: shift
    articles: []
    fields:
      - { id: hours, tr: Görev saatleri, en: Hours of the shift, from: hours }
      - id: subject
        tr: Denetimin konusu
        en: Subject of the check
        several: true
        choices:
          - { tr: Genel denetim, en: General }
          - { tr: Alkol, en: Alcohol }
          - { tr: Hız, en: Speed }
          - { tr: Emniyet kemeri, en: Seat belts }
          - { tr: Motosiklet, en: Motorcycles }
          - { tr: Yük ve yolcu taşıma, en: Haulage and coaches }
          - { tr: Okul servisi, en: School buses }
      - { id: staff, tr: Katılan ekip ve personel sayısı, en: Teams and staff taking part }
      - { id: checked, tr: Kontroller, en: Checks, from: checked }
      - { id: results, tr: Yapılan işlemler, en: Action taken, type: text, from: results }
      - id: assessment
        tr: Değerlendirme
        en: Assessment
        type: text
        choices:
          - { tr: Olumsuz bir durum yaşanmadı, en: No incident }

  - id: road-closure-note
    title: { tr: Yol kapanması bilgi notu, en: Road closure information note }
    about: shift
    articles: []
    fields:
      - id: cause
        tr: Kapanma nedeni
        en: Cause
        choices:
          - { tr: Trafik kazası, en: Accident }
          - { tr: Kar ve buzlanma, en: Snow and ice }
          - { tr: Sel, en: Flood }
          - { tr: Heyelan, en: Landslide }
          - { tr: Yol çalışması, en: Roadworks }
      - id: lanes
        tr: Kapanan yön ve şeritler
        en: Direction and lanes closed
        choices:
          - { tr: İki yön, en: Both directions }
          - { tr: Tek yön, en: One direction }
          - { tr: Tek şerit, en: One lane }
      - { id: diversion, tr: Trafiğin verildiği güzergâh, en: Diversion }
      - id: informed
        tr: Haber verilen kurumlar
        en: Bodies informed
        several: true
        choices:
          - { tr: "112", en: "112" }
          - { tr: Karayolları, en: Highways }
          - { tr: Belediye, en: Municipality }
          - { tr: AFAD, en: AFAD }
      - id: measures
        tr: Alınan önlemler
        en: Measures taken
        type: text
        several: true
        choices:
          - { tr: İşaretleme yapıldı, en: Signs set out }
          - { tr: Trafik yönlendirildi, en: Traffic diverted }
          - { tr: Çekici istendi, en: Tow truck called }
      - { id: reopened, tr: Yolun açıldığı saat, en: Time of reopening }
