title: "Park yasakları ve çekilen araç"
titleEn: "Parking and towing"
topic: road
lead: >-
  Yasak yere park edilen araca ceza yazılır ve araç çekilebilir. Geri almak için cezayı ve çekme ile otopark
  masraflarını ödemeniz gerekir.
keywords: ["park cezası", "araç çekildi", "çekici", "otopark", "yediemin", "hatalı park", "kaldırıma park", "engelli yeri", "duraklama", "değnekçi", "çekici ücreti"]
body: |-
  ## Aracınız çekildiyse

  1. O yerin trafik birimine plakanızı bildirip aracın hangi otoparkta olduğunu öğrenin.
  2. Kimliğinizi, ehliyetinizi ve varsa ruhsatı yanınıza alın.
  3. Cezayı ve masrafları ödeyin; kanun teslimi buna bağlar ([KTK m. 61](/legislation/2918/61)). Makbuz alın.
  4. Teslim almadan önce aracı inceleyin. Yeni hasar varsa fotoğraflayın ve tutanağa yazdırın.
  5. Ceza haksızsa tebliğden sonra 15 gün içinde [itiraz edin](/guides/appeal).

  Çekici ve otopark ücretini büyükşehirlerde UKOME, diğer yerlerde trafik komisyonu belirler; ülke çapında tek tarife yoktur. Trafikten men edilip altı ay içinde teslim alınmayan aracı Hazine satar ([KTK ek m. 14](/legislation/2918/ek-14)).

  ## Çekme kuralları

  - Kararı trafik görevlisi verir; plakayı ve ihlali fotoğraflamak zorundadır ([Trafik Yön. m. 122](/legislation/kty/122)).
  - Araç götürülmeden veya götürülürken gelirseniz ceza tebliğ edilir, varsa masraf alınır ve araç size bırakılır ([Trafik Yön. m. 121](/legislation/kty/121)).
  - Görevliler araca zarar vermemeye özen göstermelidir. Onların kusuru olmadan, aracın çekmeye elverişsiz yapısından doğan zarara sahibi katlanır.
  - Yalnız park ihlali nedeniyle plaka sökülemez ([Trafik Yön. m. 123](/legislation/kty/123)).

  Her hatalı park çekmeyi gerektirmez. Yönetmelik; duraklama yasağı olan yerleri, geçiş yollarını, durak ve yangın musluğu çevresini ve başka bazı yerleri sayar. Bunların dışında, trafiği belirgin biçimde etkileyen ve sahibi bulunamayan araç ile genel güvenlik için tehlike yaratan araç da çekilir ([Trafik Yön. m. 119](/legislation/kty/119)).

  ## Duraklamak da yasak olan yerler

  Duraklama; yolcu, yük veya en çok 5 dakikalık bir bekleme için durmaktır. Daha uzun bekleme park sayılır ([Trafik Yön. m. 112](/legislation/kty/112)). Motorun çalışması ya da içeride birinin bulunması, park etmiş sayılmanızı önlemez ([Trafik Yön. m. 114](/legislation/kty/114)).

  - Yaya ve okul geçitleri, duraklar, sol şerit
  - Park etmiş aracın yanı (ikinci sıra)
  - Görüşü kapalı tepe ve virajlar
  - Kavşak, tünel ve köprüler ile bunlara şehir içinde 5, dışında 100 metre yakınlık
  - Levhayla yasaklanan yerler

  Listenin tamamı: [KTK m. 60](/legislation/2918/60).

  ## Park ederken bırakılacak mesafe

  | Yer | Mesafe |
  | --- | --- |
  | Yangın musluğu | 5 m |
  | Okul, hastane gibi yerlerin kapısı | 5 m |
  | Köprü, alt ve üst geçit | 10 m |
  | Toplu taşıma durağı levhası | 15 m |

  ## Cezalar

  | İhlal | Ceza | Puan |
  | --- | --- | --- |
  | [Park yasağı levhası](/penalties/offence?code=61/1-b) | {{amount:61/1-b}} | {{points:61/1-b}} |
  | [Kaldırım](/penalties/offence?code=61/1-n) | {{amount:61/1-n}} | {{points:61/1-n}} |
  | [İkinci sıra duraklama](/penalties/offence?code=60/1-g) | {{amount:60/1-g}} | {{points:60/1-g}} |
  | [Engelli yeri](/penalties/offence?code=61/1-o) | {{amount:61/1-o}} | {{points:61/1-o}} |

  Yol kenarında park ücretini yalnız yetkili idare veya onun izin verdiği işletme alabilir. Yetkisiz ücret istemek suçtur ([KTK m. 79](/legislation/2918/79)).
articles: ["2918/61", "kty/122", "kty/121", "kty/123", "kty/119", "kty/112", "kty/114", "2918/60", "2918/79", "2918/ek-14"]
