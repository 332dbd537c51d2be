# The papers of a haulage check, and the fines for each that is missing. docs/roadside.md explains the fields.
# Model-written from the provisions cited. No lawyer or officer has checked it.
# `regulation` cites the Road Transport Regulation as it stood on `regulationOf`. It has been amended since.

regulationOf: "2023-07-16"

# The certificates that cover a kind of carriage (the regulation's art. 6).
permits:
  hire: { domestic: [K1, C2, L, M, N, P], international: [C2, L2, M2] }
  own: { domestic: [K2, C1], international: [C1] }
  removals: { domestic: [K3, C3], international: [C3] }
  scheduled: { domestic: [D1, B1, D4], international: [B1] }
  unscheduled: { domestic: [D2, B2, D4], international: [B2] }
  staff: { domestic: [D3, B3], international: [B3] }

papers:
  - id: permit
    group: carriage
    name: { tr: Yetki belgesi, en: Operator’s certificate }
    namesPermits: true
    note:
      tr: Ticari olmayan eşya taşıyan kamyonete (N1), traktöre ve ticari iş yapmayan resmî taşıta yazılmaz.
      en: Not for a van (N1) with non-commercial goods, a farm tractor, or an official vehicle on non-commercial work.
    when: { route: [domestic, international] }
    fines: { operator: "4925/26-a" }
    basis: ["4925/5 1"]
    regulation: 2/3, 6, 40/17-18
  - id: listed
    group: carriage
    name: { tr: Taşıtın yetki belgesine kaydı, en: Vehicle listed on the certificate }
    needs: permit
    when: { route: [domestic, international] }
    fines: { operator: "4925/26-a:vehicle" }
    basis: ["4925/26 1-a"]
    regulation: 40/15
  - id: vehicle-card
    group: carriage
    name: { tr: Taşıt kartı, en: Vehicle card }
    hint: { tr: Aslı ya da e-Devlet’ten alınanı taşıtta olmalı., en: "The original, or one from e-Devlet, on board." }
    needs: listed
    when: { route: [domestic, international] }
    fines: { operator: "4925/26-e:2" }
    basis: ["4925/7 2"]
    regulation: 29/1
  - id: consignment-note
    group: carriage
    name: { tr: Taşıma senedi, en: Consignment note }
    hint: { tr: Elektronik olarak erişilebiliyorsa taşıtta aranmaz., en: Need not be on board if it can be seen electronically. }
    when: { carriage: [hire, removals], route: [domestic] }
    fines: { operator: "4925/26-d" }
    basis: ["4925/6 1"]
    regulation: 39, 40/8
  - id: tickets
    group: carriage
    name: { tr: Yolcu biletleri, en: Passengers’ tickets }
    when: { carriage: [scheduled], route: [domestic, international] }
    fines: { operator: "4925/26-d" }
    basis: ["4925/6 1"]
    regulation: 36/1
  - id: contract
    group: carriage
    name: { tr: Taşıma sözleşmesi, en: Contract of carriage }
    hint: { tr: Seferin U-ETDS bildirimi doğrulanırsa istenmez., en: Not asked for if the trip’s U-ETDS entry is confirmed. }
    when: { carriage: [unscheduled], route: [domestic, international] }
    fines: { operator: "4925/26-d" }
    basis: ["4925/6 1"]
    regulation: 37/1, 40/3
  - id: seat-insurance
    group: carriage
    name: { tr: Koltuk ferdî kaza sigortası, en: Passenger accident insurance }
    note: { tr: Sigortasız taşıtın trafiğe çıkmasına izin verilmez., en: The vehicle may not go on without it. }
    when: { carriage: [scheduled, unscheduled], route: [domestic, international] }
    fines: { operator: "4925/26-e:2" }
    basis: ["4925/7 2"]
    regulation: 49/1-2
  - id: transit-permit
    group: carriage
    name: { tr: Geçiş belgesi, en: Transit permit }
    hint: { tr: Muaf veya özel izinli taşıttan aranmaz., en: Not for an exempt or specially permitted vehicle. }
    note: { tr: Ceza sürücü yerine taşıt sahibine de yazılabilir., en: The owner may be fined in the driver’s place. }
    when: { route: [foreign] }
    fines: { driver: "4925/26-ı" }
    basis: ["4925/26 1-ı"]
    regulation: 60/5

  - id: licence
    group: driver
    name: { tr: Sürücü belgesi, en: Driving licence }
    note:
      tr: Belgesi hiç olmayan içindir. Yanında değilse 44/1-b, sınıfı yetmiyorsa 39/2, süresi dolmuşsa 39/3, geri alınmış veya iptal edilmişse 36/3-b ya da c yazılır.
      en: For a driver with no licence at all. Not carrying it is 44/1-b, the wrong class 39/2, an expired one 39/3, and a withdrawn or cancelled one 36/3-b or c.
    fines: { driver: "36/3-a" }
    basis: ["2918/36 3"]
  - id: src
    group: driver
    name: { tr: SRC belgesi, en: SRC certificate }
    hint:
      tr: K2 veya C1 belgesindeki tek kamyonetini kendi süren kişiden ve ticari olmayan kamu taşıtını süren kamu personelinden aranmaz.
      en: Not for a person who drives the only van on their own K2 or C1, or for public staff on non-commercial work.
    note: { tr: "Belgesi hiç olmayan içindir, yanında taşımayan için değil.", en: "For a driver who holds none, not for one who left it behind." }
    when: { route: [domestic, international] }
    fines: { driver: "4925/26-l:driver", operator: "4925/26-l:operator" }
    basis: ["4925/26 1-l"]
    regulation: 34/1-a
  - id: psychotechnical
    group: driver
    name: { tr: Psikoteknik raporu, en: Psychotechnical report }
    hint: { tr: Beş yılda bir yenilenir., en: Renewed every five years. }
    when: { route: [domestic, international] }
    fines: { operator: "4925/26-e:2" }
    basis: ["4925/7 2"]
    regulation: 34/1-e
  - id: driver-card
    group: driver
    name: { tr: Takograf sürücü kartı, en: Tachograph driver card }
    needs: tachograph
    when: { size: [heavy] }
    fines: { driver: "31/4-a" }
    basis: ["2918/31 4"]

  - id: registration
    group: vehicle
    name: { tr: Ruhsat, en: Registration document }
    fines: { driver: "23/2-a" }
    basis: ["2918/23 2"]
  - id: inspection
    group: vehicle
    name: { tr: Muayene, en: Inspection }
    note: { tr: Ceza araç sahibine yazılır., en: The owner is fined. }
    when: { route: [domestic, international] }
    fines: { operator: "34/a" }
    basis: ["2918/34 6"]
  - id: insurance
    group: vehicle
    name: { tr: Trafik sigortası, en: Compulsory insurance }
    fines: { operator: "91" }
    basis: ["2918/91"]
  - id: tachograph
    group: vehicle
    name: { tr: Çalışır takograf, en: A working tachograph }
    hint: { tr: Kanunun yürürlüğünden önceki yıllarda üretilen ya da Yönetmeliğin muaf tuttuğu taşıttan aranmaz., en: Not for a vehicle built before the year the law took effect or exempted by the Regulation. }
    when: { size: [heavy] }
    fines: { driver: "31/1-b" }
    basis: ["2918/31 1-b"]

  - id: src5
    group: dangerous
    name: { tr: SRC5 (ADR) belgesi, en: SRC5 (ADR) certificate }
    note: { tr: Belge var ama yanında değilse yalnız sürücüye yazılır., en: "If it exists but is not on board, only the driver is fined." }
    when: { dangerous: [packaged, tank] }
    fines: { driver: "TMY-23/1-a", operator: "TMY-22/1-h" }
    basis: ["tehlikeli-madde/5 4"]
  - id: adr-approval
    group: dangerous
    name: { tr: ADR veya taşıt uygunluk belgesi, en: ADR or vehicle approval certificate }
    hint:
      tr: 1 m³’ü aşan sabit veya sökülebilir tankta, 3 m³’ü aşan tank-konteyner ve benzerinde ve patlayıcıda aranır.
      en: For a fixed or demountable tank over 1 m³, a tank-container or the like over 3 m³, and explosives.
    note: { tr: Belge var ama taşıtta değilse gönderene yazılmaz., en: "If it exists but is not on board, the sender is not fined." }
    when: { dangerous: [tank] }
    fines: { driver: "TMY-23/1-j", operator: "TMY-22/1-a", sender: "TMY-18/1-c" }
    basis: ["tehlikeli-madde/6 1", "tehlikeli-madde/32 11"]
  - id: tmfb
    group: dangerous
    name: { tr: Taşımacının faaliyet belgesi (TMFB), en: Carrier’s activity certificate (TMFB) }
    when: { dangerous: [packaged, tank], route: [domestic, international] }
    fines: { operator: "TMY-7/1", sender: "TMY-18/1-a" }
    basis: ["tehlikeli-madde/7 1"]
  - id: transport-document
    group: dangerous
    name: { tr: Taşıma evrakı, en: Transport document }
    note: { tr: Hazırlayıp vermişse gönderene yazılmaz., en: "The sender is not fined if they drew it up and handed it over." }
    when: { dangerous: [packaged, tank] }
    fines: { driver: "TMY-23/1-n", operator: "TMY-22/1-m", sender: "TMY-18/1-b" }
    basis: ["tehlikeli-madde/22 1-m", "tehlikeli-madde/32 11"]
  - id: instructions
    group: dangerous
    name: { tr: Yazılı talimat, en: Instructions in writing }
    when: { dangerous: [packaged, tank] }
    fines: { driver: "TMY-23/1-i", operator: "TMY-22/1-g" }
    basis: ["tehlikeli-madde/22 1-g"]
  - id: orange-plates
    group: dangerous
    name: { tr: Turuncu plaka ve tehlike etiketleri, en: Orange plates and hazard labels }
    when: { dangerous: [packaged, tank] }
    fines: { driver: "TMY-23/1-f", operator: "TMY-22/1-ç", sender: "TMY-18/1-d" }
    basis: ["tehlikeli-madde/22 1-ç", "tehlikeli-madde/32 11"]
  - id: extinguishers
    group: dangerous
    name: { tr: Yangın söndürücüler, en: Fire extinguishers }
    when: { dangerous: [packaged, tank] }
    note: { tr: Taşımacının tutarı ikinci bir kaynakla doğrulanmadı., en: The carrier’s amount is unconfirmed. }
    fines: { driver: "TMY-23/1-m", operator: "TMY-22/1-f" }
    basis: ["tehlikeli-madde/22 1-f"]
  - id: protective-equipment
    group: dangerous
    name: { tr: Koruyucu teçhizat, en: Protective equipment }
    note:
      tr: Taşımacıya eksik parça başına, en çok üç kez yazılır. Tutarı ikinci bir kaynakla doğrulanmadı.
      en: The carrier is fined for each missing item, up to three. That amount is unconfirmed.
    when: { dangerous: [packaged, tank] }
    fines: { driver: "TMY-23/1-l", operator: "TMY-22/1-e" }
    basis: ["tehlikeli-madde/22 1-e"]
