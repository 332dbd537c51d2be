# The subjects of the penalty guide, in the order shown. wording.yaml gives each offence one or more.

speed: { tr: Hız ve takip mesafesi, en: Speed and distance }
signals: { tr: Işıklı işaretler ve levhalar, en: Traffic lights and signs }
parking: { tr: Park ve duraklama, en: Parking and stopping }
alcohol: { tr: Alkol ve uyuşturucu, en: Alcohol and drugs }
licence: { tr: Ehliyet, en: Driving licence }
belts: { tr: "Kemer, kask ve çocuk koltuğu", en: "Belts, helmets and child seats" }
conduct: { tr: "Telefon, gürültü ve saygısız sürüş", en: "Phones, noise and conduct" }
lanes: { tr: Şerit ve sollama, en: Lanes and overtaking }
junctions: { tr: "Kavşak, dönüş ve manevra", en: "Junctions, turns and manoeuvres" }
dangerous: { tr: Tehlikeli sürüş, en: Dangerous driving }
inspection: { tr: Muayene ve sigorta, en: Inspection and insurance }
plates: { tr: Plaka, en: Number plates }
registration: { tr: Ruhsat ve tescil, en: Registration }
equipment: { tr: "Donanım, lastik ve tadilat", en: "Equipment, tyres and modifications" }
lights: { tr: Farlar ve lambalar, en: Vehicle lights }
pedestrians: { tr: Yayalar, en: Pedestrians }
priority: { tr: Geçiş üstünlüğü, en: Priority vehicles }
two-wheelers: { tr: "Motosiklet, bisiklet ve skuter", en: "Motorcycles, bicycles and scooters" }
accidents: { tr: Kazalar, en: Accidents }
load: { tr: Yük ve yolcu sınırları, en: Loads and passenger limits }
tachograph: { tr: Takograf ve sürüş süreleri, en: Tachograph and driving hours }
transport: { tr: Ticari taşımacılık, en: Commercial transport }
dangerous-goods: { tr: Tehlikeli madde (ADR), en: Dangerous goods (ADR) }
road: { tr: Yol yapısı ve hayvanlar, en: The road and animals }
business: { tr: İşletmeler ve görevliler, en: Businesses and officials }
