# What each offence of offences.yaml is called, its subjects (subjects.yaml), and any note or crime.
# Model-written from the statute and the 2026 police fine guide. No lawyer or officer has checked it.

"13":
  title:
    tr: "Yolda izinsiz, trafiği bozan çalışma"
    en: "Unauthorised roadworks that disrupt traffic"
  subjects: [road]

"14/1-a":
  title:
    tr: "Yola engel bırakma, bir şey atma veya dökme"
    en: "Leaving, throwing or spilling something on the road"
  subjects: [road]

"14/1-b":
  title:
    tr: "Yola, korkuluğa veya işaretlere zarar verme"
    en: "Damaging the road, a barrier or a sign"
  subjects: [road]

"16":
  title:
    tr: "Trafik işaretini örten veya yanıltan izinsiz levha, ışık, direk"
    en: "Unauthorised board, light or pole that hides or mimics a sign"
  subjects: [road]

"17":
  title:
    tr: "Belediye dışında yol kenarına izinsiz tesis (50 m içinde)"
    en: "Unauthorised roadside premises outside a municipality (within 50 m)"
  subjects: [road]

"18":
  title:
    tr: "Belediye içinde yol kenarına izinsiz tesis"
    en: "Unauthorised roadside premises inside a municipality"
  subjects: [road]

"20/1-a/1":
  title:
    tr: "İlk tescil (3 ay) veya hurda kaydı (1 ay) başvurusunu geciktirme"
    en: "Late first registration (3 months) or scrapping record (1 month)"
  subjects: [registration]

"20/1-d":
  title:
    tr: "Noterin satış bildirimi, geçici belge veya ücret kuralını çiğnemesi"
    en: "Notary breaking the rules on sale notices, temporary papers or fees"
  subjects: [registration, business]

"20/1-d-8":
  title:
    tr: "Kamudan alınan aracı bir ayda adına tescil ettirmeme"
    en: "Not registering a vehicle bought from a public body within a month"
  subjects: [registration]

"20/1-f":
  title:
    tr: "Miras kalan aracı 90 gün sonra tescilsiz kullanma"
    en: "Using an inherited vehicle unregistered after 90 days"
  subjects: [registration]
  note:
    tr: "Ceza rehberine göre araç trafikten men edilmeden önce 7 iş günü süre verilir."
    en: "The police fine guide allows 7 working days before the vehicle is banned."

"21/1":
  title:
    tr: "Ruhsatı ve plakası alınmamış araçla yola çıkma"
    en: "Driving a vehicle that has not been registered"
  subjects: [registration, plates]

"21/5":
  title:
    tr: "Hurda kayıtlı aracı kullanma"
    en: "Driving a vehicle recorded as scrapped"
  subjects: [registration]

"22/a":
  title:
    tr: "Elektronik tescil yetkilisinin usule uymaması"
    en: "Electronic registrar not following the procedure"
  subjects: [registration, business]
  note:
    tr: "27.02.2026 öncesinde tutanağa 22 koduyla yazılırdı."
    en: "Before 27.02.2026 notices gave the code as 22."

"22/b":
  title:
    tr: "Satılan sıfır aracın elektronik tescilini süresinde yapmama"
    en: "Late electronic registration of a new vehicle sold"
  subjects: [registration, business]
  note:
    tr: "Süre önce 3 iş günüydü; 7587 sayılı Kanun’la 15 iş günü oldu."
    en: "The time limit was 3 working days; Law 7587 made it 15."

"23/2-a":
  title:
    tr: "Ruhsatın araçta olmaması"
    en: "Registration certificate not in the vehicle"
  subjects: [registration]
  note:
    tr: "Araç yalnızca kaydı sistemden doğrulanamazsa trafikten men edilir."
    en: "The vehicle is banned only if the registry cannot confirm it."

"23/2-b":
  title:
    tr: "Plakanın yanlış yere takılması"
    en: "Plate fitted in the wrong place"
  subjects: [plates]

"23/3-a":
  title:
    tr: "Standart dışı (ölçü ve niteliğe aykırı) plaka"
    en: "Non-standard plate"
  subjects: [plates]
  note:
    tr: "Ceza rehberi, yazısı standart dışı olan mühürlü federasyon plakalarını yalnızca 01.01.2027 tarihine kadar hoş görüyordu."
    en: "The police fine guide tolerated sealed federation plates with off-standard lettering only until 01.01.2027."

"23/3-a-1":
  title:
    tr: "Standart dışı plaka (ilk tespit, 7 gün süre)"
    en: "Non-standard plate (first finding, 7 days to mend)"
  subjects: [plates]

"23/3-a-2":
  title:
    tr: "Standart dışı plakayı 7 günde düzeltmeme"
    en: "Non-standard plate not mended in 7 days"
  subjects: [plates]

"23/3-b":
  title:
    tr: "Eksik sayıda plaka"
    en: "A plate missing"
  subjects: [plates]

"23/3-b-1":
  title:
    tr: "Eksik plaka (ilk tespit, 7 gün süre)"
    en: "A plate missing (first finding, 7 days to mend)"
  subjects: [plates]

"23/3-b-2":
  title:
    tr: "Eksik plakayı 7 günde tamamlamama"
    en: "Missing plate not replaced in 7 days"
  subjects: [plates]

"23/3-c":
  title:
    tr: "Plakayı bilerek okunmaz veya farklı okunur yapma"
    en: "Deliberately making a plate unreadable or misread"
  subjects: [plates]

"23/3-c-1":
  title:
    tr: "Okunmayı bozan plaka değişikliği (ilk tespit, 7 gün süre)"
    en: "Plate altered so that it is hard to read (first finding, 7 days to mend)"
  subjects: [plates]

"23/3-c-2":
  title:
    tr: "Değiştirilmiş plakayı 7 günde düzeltmeme"
    en: "Altered plate not mended in 7 days"
  subjects: [plates]

"23/4":
  title:
    tr: "Plakasız araç sürme"
    en: "Driving without plates"
  subjects: [plates]

"23/5-a":
  title:
    tr: "Başka aracın plakasını kullanma"
    en: "Using another vehicle's plate"
  subjects: [plates]
  crime:
    tr: "Resmî belgede sahtecilikten (TCK m. 204) ayrıca işlem yapılır."
    en: "Also prosecuted as forgery of an official document (Penal Code art. 204)."

"23/5-b":
  title:
    tr: "Sahte plaka"
    en: "Fake plate"
  subjects: [plates]
  crime:
    tr: "Resmî belgede sahtecilikten (TCK m. 204) ayrıca işlem yapılır."
    en: "Also prosecuted as forgery of an official document (Penal Code art. 204)."

"23/5-c":
  title:
    tr: "Yetkili kuruluşun basmadığı plaka"
    en: "Plate not made by the authorised body"
  subjects: [plates]
  crime:
    tr: "Resmî belgede sahtecilikten (TCK m. 204) ayrıca işlem yapılır."
    en: "Also prosecuted as forgery of an official document (Penal Code art. 204)."

"23/5-d":
  title:
    tr: "Kayıtta olmayan plaka"
    en: "Plate that is not on the register"
  subjects: [plates]
  crime:
    tr: "Resmî belgede sahtecilikten (TCK m. 204) ayrıca işlem yapılır."
    en: "Also prosecuted as forgery of an official document (Penal Code art. 204)."

"25":
  title:
    tr: "Geçici belge ve plaka olmadan veya süresi geçmişken sürme"
    en: "Driving without temporary papers and plates, or after they expire"
  subjects: [registration, plates]

"26/1":
  title:
    tr: "Zorunlu ayırım işaretinin eksikliği"
    en: "Required identifying marks missing"
  subjects: [equipment]

"26/2":
  title:
    tr: "Yetkisiz çakar veya siren"
    en: "Unauthorised flashing lights or siren"
  subjects: [equipment, priority]
  note:
    tr: "Cihaza el konulur."
    en: "The device is confiscated."

"26/3":
  title:
    tr: "Araçta izinsiz reklam, yazı veya ışıklı donanım"
    en: "Unauthorised advertising, lettering or lighting on a vehicle"
  subjects: [equipment]

"26/6":
  title:
    tr: "Yetkili araçta çakar veya sirenin yanlış yere takılması"
    en: "Flashing lights or siren in the wrong place on an authorised vehicle"
  subjects: [equipment, priority]

"28":
  title:
    tr: "Yetkisiz araçta resmî plaka rengi veya kolluk boyası"
    en: "Official plate colours or police livery on another vehicle"
  subjects: [plates]

"30/1-a":
  title:
    tr: "Freni, lastiği veya ana ışıkları kusurlu araç"
    en: "Faulty brakes, tyres or main lights"
  subjects: [equipment, lights]

"30/1-b":
  title:
    tr: "Diğer teknik kusurlar; tehlikeli aksesuar, aşırı duman veya gürültü"
    en: "Other defects: dangerous accessories, excessive smoke or noise"
  subjects: [equipment]

"31/1-a":
  title:
    tr: "Zorunlu araç gereçlerinin eksikliği (yangın tüpü, reflektör gibi)"
    en: "Required equipment missing (such as an extinguisher or reflectors)"
  subjects: [equipment]
  note:
    tr: "Gereçleri, araç cinsine göre Yönetmeliğin 1 sayılı cetveli sayar. İlk yardım çantası bu cetvelde yoktur."
    en: "Schedule 1 of the Regulation lists the equipment by kind of vehicle. A first aid kit is not in it."

"31/1-b":
  title:
    tr: "Takografın olmaması, çalışmaması veya kullanılmaması"
    en: "Tachograph missing, not working or not used"
  subjects: [tachograph]
  note:
    tr: "27.02.2026 öncesinde bu kod taksimetreyi de kapsıyordu ve araç sahibi de aynı tutarı ödüyordu."
    en: "Before 27.02.2026 this code also covered taximeters, and the owner paid the same amount."

"31/1-c":
  title:
    tr: "Taksimetrenin olmaması, çalışmaması veya kullanılmaması"
    en: "Taximeter missing, not working or not used"
  subjects: [transport, equipment]

"31/1-d":
  title:
    tr: "Hız sınırlayıcının olmaması, çalışmaması veya kullanılmaması"
    en: "Speed limiter missing, not working or not used"
  subjects: [tachograph, equipment]
  note:
    tr: "Kanunda var, ceza rehberinde yok; tutanaktaki kod farklı olabilir."
    en: "It is in the statute but not in the police fine guide, so a notice may give another code."

"31/2:old":
  title:
    tr: "Takografı veya taksimetreyi bozma ya da bozuk hâliyle kullanma"
    en: "Tampering with a tachograph or taximeter, or using it so"
  subjects: [tachograph]
  note:
    tr: "Aynı kod 27.02.2026 tarihinden beri başka bir ihlali gösterir."
    en: "Since 27.02.2026 the same code means another offence."

"31/2":
  title:
    tr: "Onaysız takograf, taksimetre veya hız sınırlayıcı"
    en: "Unapproved tachograph, taximeter or speed limiter"
  subjects: [tachograph]

"31/3":
  title:
    tr: "Takograf, taksimetre veya hız sınırlayıcıda hile"
    en: "Tampering with a tachograph, taximeter or speed limiter"
  subjects: [tachograph]

"31/4-a":
  title:
    tr: "Takograf kartı takmadan, bozuk veya geçersiz kartla sürme"
    en: "Driving with no tachograph card, or a faulty or invalid one"
  subjects: [tachograph]
  note:
    tr: "Ceza rehberi aracı trafikten men ediyor; kanun ise yalnızca sürücüyü araç kullanmaktan men eder."
    en: "The police fine guide bans the vehicle; the statute only stops the driver."

"31/4-b":
  title:
    tr: "Başkasının takograf kartıyla sürme"
    en: "Driving on someone else's tachograph card"
  subjects: [tachograph]
  note:
    tr: "Ceza rehberi aracı trafikten men ediyor; kanun ise yalnızca sürücüyü araç kullanmaktan men eder."
    en: "The police fine guide bans the vehicle; the statute only stops the driver."

"31/5":
  title:
    tr: "Takograf kartını başkasının kullanmasını önlememe"
    en: "Letting someone else use your tachograph card"
  subjects: [tachograph]

"31/14:use":
  title:
    tr: "Takograf kullanım usullerine uymama"
    en: "Breaking the rules on using a tachograph"
  subjects: [tachograph]
  note:
    tr: "Kanunda var, ceza rehberinde yok; tutanaktaki kod farklı olabilir. Uygulanması, 27.02.2027 tarihine kadar çıkarılacak yönetmeliğe bağlıdır."
    en: "It is in the statute but not in the police fine guide, so a notice may give another code. It depends on a regulation due by 27.02.2027."

"31/14:calibration":
  title:
    tr: "Takograf ayar ve kalibrasyon kurallarına uymama"
    en: "Breaking the rules on tachograph calibration"
  subjects: [tachograph]
  note:
    tr: "Kanunda var, ceza rehberinde yok; tutanaktaki kod farklı olabilir. Uygulanması, 27.02.2027 tarihine kadar çıkarılacak yönetmeliğe bağlıdır."
    en: "It is in the statute but not in the police fine guide, so a notice may give another code. It depends on a regulation due by 27.02.2027."

"31/14:records":
  title:
    tr: "Takograf kayıtlarını kurala göre saklamama"
    en: "Not keeping tachograph records as required"
  subjects: [tachograph]
  note:
    tr: "Kanunda var, ceza rehberinde yok; tutanaktaki kod farklı olabilir. Uygulanması, 27.02.2027 tarihine kadar çıkarılacak yönetmeliğe bağlıdır."
    en: "It is in the statute but not in the police fine guide, so a notice may give another code. It depends on a regulation due by 27.02.2027."

"32/1":
  title:
    tr: "Yasal tadilatı 30 günde kayda işletmeme"
    en: "Not recording a lawful modification within 30 days"
  subjects: [equipment, registration]

"32/3":
  title:
    tr: "Gürültü yapan belgesiz tadilat (abartı egzoz)"
    en: "Noisy uncertified modification (loud exhaust)"
  subjects: [equipment]

"32/3-a":
  title:
    tr: "Mevzuata aykırı tadilat"
    en: "Unlawful modification"
  subjects: [equipment]

"32/3-b":
  title:
    tr: "Gürültü yapan aykırı tadilat (abartı egzoz)"
    en: "Noisy unlawful modification (loud exhaust)"
  subjects: [equipment]
  note:
    tr: "32/3-a cezasına ek olarak uygulanır."
    en: "It is charged on top of 32/3-a."

"32/4":
  title:
    tr: "Zorunlu arka, yan veya devrilme korumasının eksikliği"
    en: "Required rear, side or rollover protection missing"
  subjects: [equipment]

"34/a":
  title:
    tr: "Muayenesiz araç"
    en: "Vehicle inspection overdue"
  subjects: [inspection]
  note:
    tr: "Muayene için en çok 7 iş günü süre verilir."
    en: "Up to 7 working days are allowed for the inspection."

"34/b":
  title:
    tr: "Verilen süre dolduğu hâlde muayenesiz araç"
    en: "Still uninspected after the time allowed"
  subjects: [inspection]

"34/c":
  title:
    tr: "Muayenede emniyetsiz bulunan araçla yola çıkma"
    en: "Driving a vehicle found unsafe at inspection"
  subjects: [inspection]

"35/7":
  title:
    tr: "Muayene istasyonunun işletme şartlarını çiğnemesi"
    en: "Inspection station breaking its operating conditions"
  subjects: [business]
  note:
    tr: "Bir yıl içindeki üçüncü ihlalde istasyonun izni iptal edilir. Ceza 15 günde ödenir; ceza rehberinde indirimli tutarı yoktur."
    en: "The third breach in a year cancels the station's permit. The fine is due in 15 days, and the police fine guide shows no discount."

"36/3-a":
  title:
    tr: "Ehliyetsiz araç kullanma"
    en: "Driving without a licence"
  subjects: [licence]
  note:
    tr: "27.02.2026 öncesinde araç sahibi sürücüyle aynı tutarı ödüyordu."
    en: "Before 27.02.2026 the owner paid the same amount as the driver."

"36/3-b":
  title:
    tr: "Ehliyeti geri alınmışken araç kullanma"
    en: "Driving while the licence is withdrawn"
  subjects: [licence]
  note:
    tr: "27.02.2026 öncesinde araç sahibi sürücüyle aynı tutarı ödüyordu."
    en: "Before 27.02.2026 the owner paid the same amount as the driver."

"36/3-c":
  title:
    tr: "Ehliyeti iptal edilmişken araç kullanma"
    en: "Driving after the licence was cancelled"
  subjects: [licence]
  note:
    tr: "27.02.2026 öncesinde araç sahibi sürücüyle aynı tutarı ödüyordu."
    en: "Before 27.02.2026 the owner paid the same amount as the driver."

"37":
  title:
    tr: "Yaşı veya sağlığı uygun olmayana bisiklet, skuter ya da hayvan verme"
    en: "Giving a bicycle, scooter or animal to someone too young or unfit"
  subjects: [two-wheelers, licence]

"39/2":
  title:
    tr: "Ehliyet sınıfının kapsamadığı aracı sürme"
    en: "Driving a vehicle outside the licence class"
  subjects: [licence]

"39/3":
  title:
    tr: "Süresi geçmiş ehliyetle sürme"
    en: "Driving on an expired licence"
  subjects: [licence]
  note:
    tr: "Sınıflarından biri hâlâ geçerliyse ehliyet geri alınmaz."
    en: "The licence is not taken while one of its classes is still valid."

"39/4":
  title:
    tr: "Yabancı ehliyeti süre ve şartlar dışında kullanma"
    en: "Using a foreign licence beyond its time or conditions"
  subjects: [licence]

"42/11":
  title:
    tr: "Sertifikayı ehliyete çevirmeden sürme"
    en: "Driving on a course certificate before it is made a licence"
  subjects: [licence]
  note:
    tr: "Süresi 09.07.2024 tarihinden önce dolmuş sertifikayla sürmek 36/3-a kapsamındadır."
    en: "A certificate that expired before 09.07.2024 falls under 36/3-a."

"44/1-a":
  title:
    tr: "Yeni adresi 30 günde bildirmeme"
    en: "Not reporting a new address within 30 days"
  subjects: [licence]

"44/1-b":
  title:
    tr: "Ehliyeti taşımama veya göstermeme"
    en: "Not carrying or not showing the licence"
  subjects: [licence]
  note:
    tr: "Ehliyet bilgisi yüklenmiş kimlik kartı da kabul edilir."
    en: "An identity card loaded with the licence is accepted."

"46/2-a":
  title:
    tr: "Sağdan veya hızına uygun şeritten gitmeme"
    en: "Not keeping right or to the lane for your speed"
  subjects: [lanes]

"46/2-b":
  title:
    tr: "Gireceği şeritteki aracı beklemeden şerit değiştirme"
    en: "Changing lane without waiting for traffic in it"
  subjects: [lanes]

"46/2-c":
  title:
    tr: "Tehlikeli veya trafiği aksatan şerit değişimi"
    en: "Dangerous or disruptive lane change"
  subjects: [lanes]

"46/2-d":
  title:
    tr: "Sol şeridi sürekli tutma"
    en: "Hogging the left lane"
  subjects: [lanes]

"46/2-d:lorry":
  title:
    tr: "Kamyon veya çekiciyle sol şeridi sürekli tutma"
    en: "Hogging the left lane in a lorry or tractor unit"
  subjects: [lanes]

"46/2-e":
  title:
    tr: "Ağır araçla sağ şeridi izlememe"
    en: "Heavy vehicle not keeping to the right lane"
  subjects: [lanes]

"46/2-e-1":
  title:
    tr: "Ağır araçla iki şeritli yolda sol şeritte gitme"
    en: "Heavy vehicle in the left lane of a two-lane road"
  subjects: [lanes]

"46/2-e-2":
  title:
    tr: "Ağır araçla üç ve daha çok şeritli yolda sağdan ikinci şeritte gitme"
    en: "Heavy vehicle in the second lane of a road with three or more"
  subjects: [lanes]

"46/2-e-3":
  title:
    tr: "Ağır araçla sağdaki iki şeridin dışına çıkma"
    en: "Heavy vehicle outside the two right-hand lanes"
  subjects: [lanes]

"46/2-f":
  title:
    tr: "Emniyet şeridinde veya bankette gitme"
    en: "Driving on the hard shoulder or verge"
  subjects: [lanes]

"46/2-g":
  title:
    tr: "Makas atma (art arda şerit değiştirme)"
    en: "Weaving (changing lanes one after another)"
  subjects: [dangerous, lanes]

"46/2-h":
  title:
    tr: "Tek yönlü yolda ters yön"
    en: "Wrong way on a one-way road"
  subjects: [lanes]

"46/2-i":
  title:
    tr: "Şehir içi bölünmüş yolda ters yön"
    en: "Wrong way on a divided road in town"
  subjects: [lanes]

"46/2-j-1":
  title:
    tr: "Otoyolda ters yön"
    en: "Wrong way on a motorway"
  subjects: [dangerous, lanes]
  crime:
    tr: "Koşulları varsa trafik güvenliğini tehlikeye sokma suçu (TCK m. 179) da oluşur."
    en: "May also be the crime of endangering traffic safety (Penal Code art. 179)."

"46/2-j-2":
  title:
    tr: "Şehir dışı bölünmüş yolda ters yön"
    en: "Wrong way on a divided road out of town"
  subjects: [dangerous, lanes]
  crime:
    tr: "Koşulları varsa trafik güvenliğini tehlikeye sokma suçu (TCK m. 179) da oluşur."
    en: "May also be the crime of endangering traffic safety (Penal Code art. 179)."

"46/2-k":
  title:
    tr: "Yaya yolunda (kaldırımda) araç sürme"
    en: "Driving on a pavement or footway"
  subjects: [lanes, pedestrians]
  note:
    tr: "Bisiklet, skuter ve motosiklete 66/1-a-2 uygulanır."
    en: "Bicycles, scooters and motorcycles fall under 66/1-a-2."

"46/2-l":
  title:
    tr: "Bisiklet yolunda başka taşıt sürme"
    en: "Driving another vehicle on a cycle path"
  subjects: [lanes]

"46/2-m":
  title:
    tr: "Kapalı veya tahsisli yola izinsiz girme"
    en: "Entering a closed or reserved road without permission"
  subjects: [lanes]

"46/2-n-1":
  title:
    tr: "Konvoyla veya tek başına keyfî yol kapatma"
    en: "Blocking the road without cause, alone or in a convoy"
  subjects: [dangerous]
  crime:
    tr: "Koşulları varsa trafik güvenliğini tehlikeye sokma (TCK m. 179) veya ulaşım aracını engelleme (TCK m. 223) suçu da oluşur."
    en: "May also be the crime of endangering traffic safety (Penal Code art. 179) or of obstructing a means of transport (art. 223)."

"46/2-n-2":
  title:
    tr: "Otoyol, köprü, viyadük veya tünelde keyfî yol kapatma"
    en: "Blocking a motorway, bridge, viaduct or tunnel without cause"
  subjects: [dangerous]
  crime:
    tr: "Koşulları varsa trafik güvenliğini tehlikeye sokma (TCK m. 179) veya ulaşım aracını engelleme (TCK m. 223) suçu da oluşur."
    en: "May also be the crime of endangering traffic safety (Penal Code art. 179) or of obstructing a means of transport (art. 223)."

"46/3":
  title:
    tr: "Hayvanları yolun en sağından götürmeme"
    en: "Not keeping animals to the far right of the road"
  subjects: [road]

"46/4":
  title:
    tr: "Saldırmak için takip etme veya araçtan inme"
    en: "Chasing someone or getting out to attack (road rage)"
  subjects: [dangerous]
  crime:
    tr: "Koşulları varsa trafik güvenliğini tehlikeye sokma (TCK m. 179) veya ulaşım aracını engelleme (TCK m. 223) suçu da oluşur."
    en: "May also be the crime of endangering traffic safety (Penal Code art. 179) or of obstructing a means of transport (art. 223)."

"47/1-a":
  title:
    tr: "Trafik görevlisinin işaretine uymama"
    en: "Disobeying a traffic officer's signal"
  subjects: [signals]

"47/1-b":
  title:
    tr: "Kırmızı ışıkta geçme"
    en: "Running a red light"
  subjects: [signals]
  note:
    tr: "Kanunda yedinci ihlal için ayrı bir basamak yoktur. 27.02.2026 öncesinde yıl içindeki 9., 12. ve sonraki her üçüncü ihlalde ehliyet 60 gün geri alınırdı."
    en: "The statute names no rung for a seventh offence. Before 27.02.2026 the 9th, 12th and every later third offence in the year cost the licence for 60 days."

"47/1-c":
  title:
    tr: "Levha veya yol çizgisine uymama"
    en: "Disobeying a sign or road marking"
  subjects: [signals]

"47/1-d":
  title:
    tr: "Yönetmelikteki diğer trafik kurallarına uymama"
    en: "Breaking other traffic rules of the Regulation"
  subjects: [signals]

"47/4":
  title:
    tr: "Dur ihtarına uymayıp kaçma"
    en: "Fleeing after an order to stop"
  subjects: [signals, dangerous]
  crime:
    tr: "Koşulları varsa trafik güvenliğini tehlikeye sokma suçu (TCK m. 179) da oluşur."
    en: "May also be the crime of endangering traffic safety (Penal Code art. 179)."

"47/5":
  title:
    tr: "Kırmızıda geçip kazaya yol açma"
    en: "Causing an accident by running a red light"
  subjects: [signals, accidents]
  note:
    tr: "Bu ihlal cezasız değildir: para cezası 47/1-b koduyla yazılır. Bu kod yalnızca ehliyetin geri alınmasını ekler."
    en: "This offence is still fined, under 47/1-b. This code only adds the withdrawal of the licence."

"48/5":
  title:
    tr: "Alkollü araç kullanma (hususi otomobilde 0,50, diğerlerinde 0,20 promil üstü)"
    en: "Drink-driving (over 0.50 promille in a private car, 0.20 in others)"
  subjects: [alcohol]
  crime:
    tr: "1,00 promilin üstünde trafik güvenliğini tehlikeye sokma suçundan (TCK m. 179) da işlem yapılır. Kazaya yol açılırsa Türk Ceza Kanunu’nun ilgili hükümleri ayrıca uygulanır."
    en: "Above 1.00 promille, also prosecuted as endangering traffic safety (Penal Code art. 179). After causing an accident, the Penal Code applies as well."

"48/8":
  title:
    tr: "Uyuşturucu veya uyarıcı etkisinde sürme"
    en: "Driving under the influence of drugs or stimulants"
  subjects: [alcohol]
  note:
    tr: "Maddenin alındığının saptanması yeterlidir. Yeni ehliyet için kursa iptalden 5 yıl sonra başlanabilir."
    en: "It is enough that the substance is found to have been taken. A course for a new licence may start 5 years after the cancellation."
  crime:
    tr: "Ayrıca Türk Ceza Kanunu hükümleri uygulanır."
    en: "The Penal Code applies as well."

"48/9":
  title:
    tr: "Alkol veya uyuşturucu testini reddetme"
    en: "Refusing an alcohol or drug test"
  subjects: [alcohol]
  note:
    tr: "Ocak 2026 tutarı kanundan hesaplandı; ceza rehberinin bir kopyası daha düşük bir tutar gösteriyor."
    en: "The January 2026 amount is worked out from the statute; one copy of the police fine guide shows less."

"48/14":
  title:
    tr: "Ticari taşımada beş yılda üçüncü alkol veya test reddi"
    en: "Third drink-driving or test refusal in five years in commercial transport"
  subjects: [alcohol, transport]

"49/3:driver":
  title:
    tr: "Sürüş sürelerini aşma (sürücü)"
    en: "Exceeding driving hours (driver)"
  subjects: [tachograph]

"49/3:owner":
  title:
    tr: "Sürüş sürelerinin aşılması (araç sahibi)"
    en: "Driving hours exceeded (owner)"
  subjects: [tachograph]

"49/3:operator":
  title:
    tr: "Sürüş sürelerinin aşılması (işleten)"
    en: "Driving hours exceeded (operator)"
  subjects: [tachograph]

"49/3-a-1":
  title:
    tr: "Molasız sürüş sınırını 1 saate kadar aşma"
    en: "Driving without a break, up to 1 hour over"
  subjects: [tachograph]

"49/3-a-2":
  title:
    tr: "Molasız sürüş sınırını 1 saatten çok aşma"
    en: "Driving without a break, more than 1 hour over"
  subjects: [tachograph]

"49/3-b-1":
  title:
    tr: "Günlük sürüş sınırını 1 saate kadar aşma"
    en: "Daily driving limit, up to 1 hour over"
  subjects: [tachograph]

"49/3-b-2":
  title:
    tr: "Günlük sürüş sınırını 1-3 saat aşma"
    en: "Daily driving limit, 1-3 hours over"
  subjects: [tachograph]

"49/3-b-3":
  title:
    tr: "Günlük sürüş sınırını en az 3 saat aşma"
    en: "Daily driving limit, 3 hours or more over"
  subjects: [tachograph]

"49/3-c-1":
  title:
    tr: "Haftalık veya iki haftalık sınırı 4 saate kadar aşma"
    en: "Weekly or fortnightly limit, up to 4 hours over"
  subjects: [tachograph]

"49/3-c-2":
  title:
    tr: "Haftalık veya iki haftalık sınırı 4-15 saat aşma"
    en: "Weekly or fortnightly limit, 4-15 hours over"
  subjects: [tachograph]

"49/3-c-3":
  title:
    tr: "Haftalık veya iki haftalık sınırı en az 15 saat aşma"
    en: "Weekly or fortnightly limit, 15 hours or more over"
  subjects: [tachograph]

"49/3-d":
  title:
    tr: "Günlük dinlenmeyi eksik yapma"
    en: "Daily rest cut short"
  subjects: [tachograph]

"49/3-e":
  title:
    tr: "Haftalık dinlenmeyi eksik yapma"
    en: "Weekly rest cut short"
  subjects: [tachograph]

"49/5":
  title:
    tr: "Zorunlu ikinci sürücü kuralına uymama"
    en: "No second driver where one is required"
  subjects: [tachograph]
  note:
    tr: "Kanunda var, ceza rehberinde yok; tutanaktaki kod farklı olabilir."
    en: "It is in the statute but not in the police fine guide, so a notice may give another code."

"51/2-a":
  title:
    tr: "Hız sınırını %10-30 aşma (%30 dâhil)"
    en: "Speeding by 10-30% (30% included)"
  subjects: [speed]

"51/2-b":
  title:
    tr: "Hız sınırını %30-50 aşma (%50 dâhil)"
    en: "Speeding by 30-50% (50% included)"
  subjects: [speed]
  note:
    tr: "Ehliyeti 5 yıl içinde bu nedenle ikinci kez geri alınanın ehliyeti iptal edilirdi."
    en: "A second such withdrawal in 5 years cancelled the licence."

"51/2-c":
  title:
    tr: "Hız sınırını %50'den çok aşma"
    en: "Speeding by more than 50%"
  subjects: [speed]
  note:
    tr: "Ehliyeti 5 yıl içinde bu nedenle ikinci kez geri alınanın ehliyeti iptal edilirdi."
    en: "A second such withdrawal in 5 years cancelled the licence."

"51/2-a-1":
  title:
    tr: "Yerleşim yerinde 6-10 km/s hız aşımı"
    en: "Speeding by 6-10 km/h in a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-a-2":
  title:
    tr: "Yerleşim yerinde 11-15 km/s hız aşımı"
    en: "Speeding by 11-15 km/h in a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-a-3":
  title:
    tr: "Yerleşim yerinde 16-20 km/s hız aşımı"
    en: "Speeding by 16-20 km/h in a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-a-4":
  title:
    tr: "Yerleşim yerinde 21-25 km/s hız aşımı"
    en: "Speeding by 21-25 km/h in a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-a-5":
  title:
    tr: "Yerleşim yerinde 26-35 km/s hız aşımı"
    en: "Speeding by 26-35 km/h in a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-a-6":
  title:
    tr: "Yerleşim yerinde 36-45 km/s hız aşımı"
    en: "Speeding by 36-45 km/h in a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-a-7":
  title:
    tr: "Yerleşim yerinde 46-55 km/s hız aşımı"
    en: "Speeding by 46-55 km/h in a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-a-8":
  title:
    tr: "Yerleşim yerinde 56-65 km/s hız aşımı"
    en: "Speeding by 56-65 km/h in a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-a-9":
  title:
    tr: "Yerleşim yerinde en az 66 km/s hız aşımı"
    en: "Speeding by 66 km/h or more in a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-b-1":
  title:
    tr: "Yerleşim dışında 11-15 km/s hız aşımı"
    en: "Speeding by 11-15 km/h outside a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-b-2":
  title:
    tr: "Yerleşim dışında 16-20 km/s hız aşımı"
    en: "Speeding by 16-20 km/h outside a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-b-3":
  title:
    tr: "Yerleşim dışında 21-25 km/s hız aşımı"
    en: "Speeding by 21-25 km/h outside a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-b-4":
  title:
    tr: "Yerleşim dışında 26-30 km/s hız aşımı"
    en: "Speeding by 26-30 km/h outside a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-b-5":
  title:
    tr: "Yerleşim dışında 31-40 km/s hız aşımı"
    en: "Speeding by 31-40 km/h outside a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-b-6":
  title:
    tr: "Yerleşim dışında 41-50 km/s hız aşımı"
    en: "Speeding by 41-50 km/h outside a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-b-7":
  title:
    tr: "Yerleşim dışında 51-60 km/s hız aşımı"
    en: "Speeding by 51-60 km/h outside a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-b-8":
  title:
    tr: "Yerleşim dışında 61-70 km/s hız aşımı"
    en: "Speeding by 61-70 km/h outside a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/2-b-9":
  title:
    tr: "Yerleşim dışında en az 71 km/s hız aşımı"
    en: "Speeding by 71 km/h or more outside a built-up area"
  subjects: [speed]
  note:
    tr: "Puan bilinmiyor, çünkü ceza rehberinde puan hanesi boştur; Yönetmeliğin puan cetveli görülmedi."
    en: "The points are unknown because the police fine guide leaves the cell blank; the Regulation's points table was not seen."

"51/5-a":
  title:
    tr: "Radar tespit cihazı üretme veya ithal etme"
    en: "Making or importing a radar detector"
  subjects: [speed]

"51/5-b":
  title:
    tr: "Araçta radar tespit cihazı taşıma"
    en: "Carrying a radar detector"
  subjects: [speed]

"51/8-a":
  title:
    tr: "Radar tespit cihazı üretme veya ithal etme"
    en: "Making or importing a radar detector"
  subjects: [speed]
  note:
    tr: "Cihaza el konulur."
    en: "The device is confiscated."

"51/8-b":
  title:
    tr: "Araçta radar tespit cihazı taşıma"
    en: "Carrying a radar detector"
  subjects: [speed]
  note:
    tr: "Cihaza el konulur."
    en: "The device is confiscated."

"52/1-a":
  title:
    tr: "Kavşak, viraj, geçit veya tünele yaklaşırken yavaşlamama"
    en: "Not slowing for a junction, bend, crossing or tunnel"
  subjects: [speed]

"52/1-b":
  title:
    tr: "Hızı yola, havaya ve yüke göre ayarlamama"
    en: "Not suiting speed to the road, weather and load"
  subjects: [speed]

"52/1-c":
  title:
    tr: "Öndeki araca koşullara uygun mesafe bırakmama"
    en: "Not keeping a distance that suits the conditions"
  subjects: [speed]

"52/1-d":
  title:
    tr: "Konvoyda araya girilecek boşluk bırakmama"
    en: "Leaving no gap in a convoy for others to enter"
  subjects: [speed]

"53/1-a":
  title:
    tr: "Hatalı sağa dönüş"
    en: "Improper right turn"
  subjects: [junctions]

"53/1-b":
  title:
    tr: "Hatalı sola dönüş"
    en: "Improper left turn"
  subjects: [junctions]

"53/1-c":
  title:
    tr: "Dönel kavşakta hatalı dönüş"
    en: "Improper turn at a roundabout"
  subjects: [junctions]

"53/1-d":
  title:
    tr: "Dönel kavşakta hatalı geri dönüş"
    en: "Improper U-turn at a roundabout"
  subjects: [junctions]

"53/2-a":
  title:
    tr: "Dönerken yayaya yol vermeme"
    en: "Not giving way to pedestrians when turning"
  subjects: [junctions, pedestrians]

"53/2-b":
  title:
    tr: "Dönerken bisikletliye veya skuterliye yol vermeme"
    en: "Not giving way to cyclists or scooter riders when turning"
  subjects: [junctions]

"53/2-c":
  title:
    tr: "Sola dönerken karşıdan ve sağdan gelene yol vermeme"
    en: "Not giving way to traffic from ahead or the right when turning left"
  subjects: [junctions]

"54/1-a":
  title:
    tr: "Hatalı sollama"
    en: "Improper overtaking"
  subjects: [lanes]

"54/1-b":
  title:
    tr: "Yasak yerde sollama"
    en: "Overtaking where it is forbidden"
  subjects: [lanes]

"55/1-a":
  title:
    tr: "Sollanırken şeridini korumama veya hızlanma"
    en: "Leaving your lane or speeding up while being overtaken"
  subjects: [lanes]

"55/1-b":
  title:
    tr: "Yavaş giderken arkadakilerin geçişini kolaylaştırmama"
    en: "Not letting others pass when driving slowly"
  subjects: [lanes]

"55/1-c":
  title:
    tr: "Öncelikli araca yer açmama"
    en: "Not making way for a priority vehicle"
  subjects: [priority]

"55/1-c-1":
  title:
    tr: "Ambulansa veya itfaiyeye yer açmama"
    en: "Not making way for an ambulance or fire engine"
  subjects: [priority]

"55/1-c-2":
  title:
    tr: "Diğer öncelikli araçlara yer açmama"
    en: "Not making way for other priority vehicles"
  subjects: [priority]

"55/2-a":
  title:
    tr: "Geçmek isteyen ambulansı veya itfaiyeyi engelleme"
    en: "Blocking an ambulance or fire engine that wants to pass"
  subjects: [priority]

"55/2-b":
  title:
    tr: "Geçmek isteyen diğer öncelikli araçları engelleme"
    en: "Blocking other priority vehicles that want to pass"
  subjects: [priority]

"55/2-c":
  title:
    tr: "Geçeni engelleme; sollanırken sollamaya veya sola dönmeye kalkma"
    en: "Blocking an overtaker, or overtaking or turning left while being passed"
  subjects: [lanes]

"56/1-a":
  title:
    tr: "Şerit ihlali"
    en: "Lane violation"
  subjects: [lanes]

"56/1-b":
  title:
    tr: "Dar yolda veya yokuşta karşıdan gelene kolaylık göstermeme"
    en: "Not easing the way for oncoming traffic on a narrow or steep road"
  subjects: [lanes]

"56/1-c":
  title:
    tr: "Yakın takip"
    en: "Tailgating"
  subjects: [speed]

"56/1-d":
  title:
    tr: "Gereksiz yavaş gitme veya ani fren"
    en: "Driving needlessly slowly or braking suddenly"
  subjects: [speed]

"56/1-e":
  title:
    tr: "Dar yolda araç cinsine göre geçiş sırasına uymama"
    en: "Ignoring the order of vehicle types on a narrow road"
  subjects: [lanes]

"57/1-a":
  title:
    tr: "Kavşağa yavaşlamadan girme, geçiş hakkı vermeme"
    en: "Entering a junction without slowing or giving way"
  subjects: [junctions]

"57/1-b":
  title:
    tr: "İşaretsiz kavşakta ana yola, tramvaya veya göbektekine yol vermeme"
    en: "Not giving way to the main road, a tram or a roundabout at an unsigned junction"
  subjects: [junctions]

"57/1-c":
  title:
    tr: "Eş değer kavşakta sağdan gelene yol vermeme"
    en: "Not giving way to the right at an equal junction"
  subjects: [junctions]

"57/1-d":
  title:
    tr: "Tıkalı kavşağa girip kavşağı kilitleme"
    en: "Entering and blocking a congested junction"
  subjects: [junctions]

"57/1-e":
  title:
    tr: "Kavşak içinde gereksiz durma veya yavaşlama"
    en: "Stopping or slowing needlessly in a junction"
  subjects: [junctions]

"57/1-f":
  title:
    tr: "Kavşakta raylı taşıta yol vermeme"
    en: "Not giving way to a rail vehicle at a junction"
  subjects: [junctions]

"58":
  title:
    tr: "Yolcuyu sağ kenar dışında indirip bindirme"
    en: "Picking up or dropping off away from the right-hand edge"
  subjects: [parking]

"59":
  title:
    tr: "Şehir dışı yolda gereksiz veya önlemsiz durma, park"
    en: "Needless or unprotected stop or parking on a road out of town"
  subjects: [parking]

"60/1-a":
  title:
    tr: "Levhayla yasaklanan yerde duraklama"
    en: "Stopping where a sign forbids it"
  subjects: [parking]

"60/1-b":
  title:
    tr: "Sol şeritte duraklama"
    en: "Stopping in the left lane"
  subjects: [parking]

"60/1-c":
  title:
    tr: "Yaya veya okul geçidinde duraklama"
    en: "Stopping on a pedestrian or school crossing"
  subjects: [parking]

"60/1-d":
  title:
    tr: "Kavşak, tünel, rampa, köprü ve yakınında duraklama"
    en: "Stopping at or near a junction, tunnel, ramp or bridge"
  subjects: [parking]

"60/1-e":
  title:
    tr: "Görüşün kısıtlı olduğu tepe veya virajda duraklama"
    en: "Stopping on a blind crest or bend"
  subjects: [parking]

"60/1-f":
  title:
    tr: "Otobüs, tramvay veya taksi durağında duraklama"
    en: "Stopping at a bus, tram or taxi stop"
  subjects: [parking]

"60/1-g":
  title:
    tr: "İkinci sıra duraklama"
    en: "Stopping beside a parked vehicle (double parking)"
  subjects: [parking]

"60/1-h":
  title:
    tr: "Levhaya çok yakın duraklama (şehir içi 15 m, dışı 100 m)"
    en: "Stopping too near a sign (15 m in town, 100 m outside)"
  subjects: [parking]

"61/1-a":
  title:
    tr: "Duraklama yasağı olan yere park"
    en: "Parking where stopping is forbidden"
  subjects: [parking]

"61/1-b":
  title:
    tr: "Park yasağı levhası olan yere park"
    en: "Parking where a sign forbids it"
  subjects: [parking]

"61/1-c":
  title:
    tr: "Geçiş yolunun önüne veya üstüne park"
    en: "Parking on or in front of a driveway"
  subjects: [parking]

"61/1-d":
  title:
    tr: "Yangın musluğuna 5 m içinde park"
    en: "Parking within 5 m of a fire hydrant"
  subjects: [parking]

"61/1-e":
  title:
    tr: "Toplu taşıma durağına 15 m içinde park"
    en: "Parking within 15 m of a public transport stop"
  subjects: [parking]

"61/1-f":
  title:
    tr: "Üç veya daha çok taşıt yolu olan yolda ortadakine park"
    en: "Parking on the middle carriageway of a road with three or more"
  subjects: [parking]

"61/1-g":
  title:
    tr: "Başka aracın çıkışını kapatan park"
    en: "Parking that blocks another vehicle in"
  subjects: [parking]

"61/1-h":
  title:
    tr: "Öncelikli araç giriş çıkışına 15 m içinde park"
    en: "Parking within 15 m of a priority vehicles' entrance"
  subjects: [parking]

"61/1-ı":
  title:
    tr: "Levhadaki saat veya süre dışında park"
    en: "Parking outside the hours or time on the sign"
  subjects: [parking]

"61/1-j":
  title:
    tr: "Kamuya açık yerlerin kapısına 5 m içinde park"
    en: "Parking within 5 m of a public building's entrance"
  subjects: [parking]

"61/1-k":
  title:
    tr: "Köprüye, alt veya üst geçide ya da 10 m yakınına park"
    en: "Parking on or within 10 m of a bridge, underpass or overpass"
  subjects: [parking]

"61/1-l":
  title:
    tr: "Belirlenen süreye veya düzene aykırı park"
    en: "Parking against the set time or layout"
  subjects: [parking]

"61/1-m":
  title:
    tr: "Başkasına tahsisli yere park"
    en: "Parking in a space reserved for others"
  subjects: [parking]

"61/1-n":
  title:
    tr: "Kaldırıma (yaya yoluna) park"
    en: "Parking on the pavement"
  subjects: [parking]

"61/1-o":
  title:
    tr: "Engelli yerine park"
    en: "Parking in a disabled space"
  subjects: [parking]

"62":
  title:
    tr: "Şehir içinde kamyon, otobüs, traktör veya iş makinesi parkı"
    en: "Parking a lorry, bus, tractor or plant in town"
  subjects: [parking]

"63":
  title:
    tr: "Standart dışı ışık donanımı"
    en: "Non-standard lighting"
  subjects: [lights, equipment]

"64/1-a-1":
  title:
    tr: "Gece şehir dışında veya karanlık tünelde uzun farı yakmama"
    en: "No main beam at night out of town or in a dark tunnel"
  subjects: [lights]

"64/1-a-2":
  title:
    tr: "Karşılaşmada, takipte veya siste kısa farı yakmama"
    en: "Not using dipped beam when meeting, following or in fog"
  subjects: [lights]

"64/1-a-3":
  title:
    tr: "Farlar açıkken arka lambaların sönük olması"
    en: "Rear lights off while the headlights are on"
  subjects: [lights]

"64/1-b-1":
  title:
    tr: "Açık havada gece sis farı yakma"
    en: "Fog lights at night in clear weather"
  subjects: [lights]

"64/1-b-2":
  title:
    tr: "Sinyalle arkadakine geç işareti verme"
    en: "Using the indicator to tell the driver behind to pass"
  subjects: [lights]

"64/1-b-3":
  title:
    tr: "Gece karşılaşırken farları kapatma"
    en: "Switching the lights off when meeting at night"
  subjects: [lights]

"64/1-b-4":
  title:
    tr: "Sollarken uzun farı açık tutma"
    en: "Keeping main beam on while overtaking"
  subjects: [lights]

"64/1-b-5":
  title:
    tr: "Kural dışı lamba takma veya yakma"
    en: "Fitting or using lamps against the rules"
  subjects: [lights]

"64/1-b-6":
  title:
    tr: "Yalnız park lambasıyla gitme"
    en: "Driving on parking lights alone"
  subjects: [lights]

"65/1-a":
  title:
    tr: "Fazla yolcu"
    en: "Too many passengers"
  subjects: [load]

"65/1-b(a)":
  title:
    tr: "Fazla yük: %10'a kadar"
    en: "Overload: up to 10%"
  subjects: [load]
  note:
    tr: "Tartı toleransı %3,75 artı 500 kg’dır. İşleten ve gönderen ayrı ayrı öder; aynı kişiyse tek ceza verilir."
    en: "The weighing tolerance is 3.75% plus 500 kg. Operator and consignor each pay, once if they are the same."

"65/1-b(b)":
  title:
    tr: "Fazla yük: %15'e kadar"
    en: "Overload: up to 15%"
  subjects: [load]
  note:
    tr: "Tartı toleransı %3,75 artı 500 kg’dır. İşleten ve gönderen ayrı ayrı öder; aynı kişiyse tek ceza verilir."
    en: "The weighing tolerance is 3.75% plus 500 kg. Operator and consignor each pay, once if they are the same."

"65/1-b(c)":
  title:
    tr: "Fazla yük: %20'ye kadar"
    en: "Overload: up to 20%"
  subjects: [load]
  note:
    tr: "Tartı toleransı %3,75 artı 500 kg’dır. İşleten ve gönderen ayrı ayrı öder; aynı kişiyse tek ceza verilir."
    en: "The weighing tolerance is 3.75% plus 500 kg. Operator and consignor each pay, once if they are the same."

"65/1-b(d)":
  title:
    tr: "Fazla yük: %25'e kadar"
    en: "Overload: up to 25%"
  subjects: [load]
  note:
    tr: "Tartı toleransı %3,75 artı 500 kg’dır. İşleten ve gönderen ayrı ayrı öder; aynı kişiyse tek ceza verilir."
    en: "The weighing tolerance is 3.75% plus 500 kg. Operator and consignor each pay, once if they are the same."

"65/1-b(e)":
  title:
    tr: "Fazla yük: %25'ten çok"
    en: "Overload: more than 25%"
  subjects: [load]
  note:
    tr: "Tartı toleransı %3,75 artı 500 kg’dır. İşleten ve gönderen ayrı ayrı öder; aynı kişiyse tek ceza verilir."
    en: "The weighing tolerance is 3.75% plus 500 kg. Operator and consignor each pay, once if they are the same."

"65/1-c":
  title:
    tr: "Dingil ağırlığı aşımı"
    en: "Axle weight exceeded"
  subjects: [load]

"65/1-d":
  title:
    tr: "Yol ve trafik için tehlikeli yükleme"
    en: "Loading that endangers the road or traffic"
  subjects: [load]

"65/1-e":
  title:
    tr: "Tehlikeli maddeyi izinsiz veya önlemsiz taşıma"
    en: "Carrying dangerous goods without a permit or precautions"
  subjects: [load, dangerous-goods]

"65/1-f":
  title:
    tr: "Özel izin isteyen yükü izinsiz veya izne aykırı taşıma"
    en: "Carrying an abnormal load without or against its permit"
  subjects: [load]

"65/1-g:operator":
  title:
    tr: "Gabari aşımı; yük üstünde veya araç dışında yolcu (işleten)"
    en: "Oversize load; passengers on the load or outside the vehicle (operator)"
  subjects: [load]

"65/1-g:consignor":
  title:
    tr: "Gabari aşımı (yükü gönderen)"
    en: "Oversize load (consignor)"
  subjects: [load]

"65/1-h":
  title:
    tr: "Dökülecek, sızacak veya kayacak biçimde yükleme"
    en: "Loading that may spill, leak or slip"
  subjects: [load]

"65/1-h-1":
  title:
    tr: "Yükü sabitlememe"
    en: "Unsecured load"
  subjects: [load]

"65/1-h-2":
  title:
    tr: "Tehlikeli madde veya konteyner aracında yükü sabitlememe"
    en: "Unsecured load on a dangerous goods or container vehicle"
  subjects: [load, dangerous-goods]

"65/1-i":
  title:
    tr: "Dengeyi bozan veya çıkıntı yapan yükleme"
    en: "Load that unbalances the vehicle or sticks out"
  subjects: [load]

"65/1-j":
  title:
    tr: "Görüşü, plakayı veya lambaları kapatan yükleme"
    en: "Load that hides the view, the plate or the lights"
  subjects: [load]

"65/1-k":
  title:
    tr: "Kurala aykırı araç çekme"
    en: "Towing against the rules"
  subjects: [load]

"65/1-l":
  title:
    tr: "Özel izin isteyen aracı izinsiz yola çıkarma"
    en: "Taking out a vehicle that needs a special permit without one"
  subjects: [load]

"65/4":
  title:
    tr: "Kantara girmeden geçme"
    en: "Passing a weighbridge without entering"
  subjects: [load]

"65/4-a":
  title:
    tr: "Kantar veya boyut kontrolüne girmeden geçme"
    en: "Passing a weight or size check without entering"
  subjects: [load]

"65/4-b":
  title:
    tr: "Tartı veya boyut denetimini engelleme"
    en: "Obstructing a weight or size check"
  subjects: [load]

"65/A":
  title:
    tr: "Zorunlu dönemde kış lastiği takmama"
    en: "No winter tyres in the compulsory season"
  subjects: [equipment]

"65/A/2":
  title:
    tr: "Karda kamyon, çekici veya otobüste zincir eksikliği"
    en: "No snow chains on a lorry, tractor unit or bus in snow"
  subjects: [equipment]

"65/A/3":
  title:
    tr: "Zincirsiz kamyon, çekici veya otobüsle yolu tıkama"
    en: "Blocking the road with a lorry, tractor unit or bus without chains"
  subjects: [equipment]

"66":
  title:
    tr: "Bisiklet, skuter ve motosiklet kurallarına uymama"
    en: "Breaking the rules for bicycles, scooters and motorcycles"
  subjects: [two-wheelers]

"66/1-a-1":
  title:
    tr: "Bisiklet yolu varken bisiklet veya skuterle araç yolunda gitme"
    en: "Riding a bicycle or scooter on the road where there is a cycle path"
  subjects: [two-wheelers]

"66/1-a-2":
  title:
    tr: "Bisiklet, skuter veya motosikletle yaya alanında gitme"
    en: "Riding a bicycle, scooter or motorcycle in a pedestrian area"
  subjects: [two-wheelers, pedestrians]

"66/1-a-3":
  title:
    tr: "Bir şeritte ikiden çok iki tekerlekliyle yan yana gitme"
    en: "Riding more than two abreast in a lane"
  subjects: [two-wheelers]

"66/1-b":
  title:
    tr: "Gidonu gerektiği gibi tutmadan sürme"
    en: "Riding without holding the handlebars properly"
  subjects: [two-wheelers]

"66/1-c":
  title:
    tr: "İki tekerleklide oturaksız yolcu veya fazla yük"
    en: "Passenger without a seat, or too much load, on two wheels"
  subjects: [two-wheelers]

"66/1-d":
  title:
    tr: "Elektrikli skuterde yolcu veya yük"
    en: "Passenger or load on an e-scooter"
  subjects: [two-wheelers]

"66/1-e":
  title:
    tr: "Skuterle otoyola, şehirler arası veya 50 km/s üstü yola çıkma"
    en: "E-scooter on a motorway, an intercity road or one above 50 km/h"
  subjects: [two-wheelers]

"66/1-f":
  title:
    tr: "Motosikletle akrobasi (tek teker vb.)"
    en: "Motorcycle stunts (wheelies and the like)"
  subjects: [two-wheelers, dangerous]

"66/5":
  title:
    tr: "İki tekerleklide kayıtlı sayıdan fazla kişi"
    en: "More people on two wheels than it is registered for"
  subjects: [two-wheelers]

"66/6":
  title:
    tr: "Yetki belgesiz paylaşımlı skuter işletme"
    en: "Running shared scooters without authorisation"
  subjects: [two-wheelers, business]

"67/1-a":
  title:
    tr: "Parktan çıkarken, yanaşırken veya dönerken tehlikeli manevra"
    en: "Dangerous manoeuvre when pulling out, pulling in or turning"
  subjects: [junctions]

"67/1-b":
  title:
    tr: "Kural dışı geri gitme veya U dönüşü"
    en: "Reversing or making a U-turn against the rules"
  subjects: [junctions]

"67/1-c":
  title:
    tr: "Sinyal vermeme"
    en: "Not signalling"
  subjects: [junctions]

"67/1-d":
  title:
    tr: "Drift (aracı bilerek kaydırma veya döndürme)"
    en: "Drifting"
  subjects: [dangerous]
  note:
    tr: "Sürücü araç sahibi değilse araç trafikten men edilmez; Anayasa Mahkemesi hükmü bu yönden iptal etti."
    en: "The vehicle ban was annulled for drivers who do not own the vehicle."

"68/1-a":
  title:
    tr: "Kaldırım varken araç veya bisiklet yolunda yürüme"
    en: "Walking on the road or cycle path where there is a pavement"
  subjects: [pedestrians]

"68/1-a-1":
  title:
    tr: "İri eşyayla veya kafileyle araç yolunda önlemsiz yürüme"
    en: "Walking on the road with bulky goods or in a group, without precautions"
  subjects: [pedestrians]

"68/1-a-2":
  title:
    tr: "Kaldırım yokken yolun kenarından yürümeme"
    en: "Not keeping to the edge where there is no pavement"
  subjects: [pedestrians]

"68/1-a-3":
  title:
    tr: "Kaldırımsız iki yönlü yolda soldan yürümeme"
    en: "Not walking on the left of a two-way road with no pavement"
  subjects: [pedestrians]

"68/1-b":
  title:
    tr: "100 m içindeki geçidi kullanmadan karşıya geçme"
    en: "Crossing without using a crossing within 100 m"
  subjects: [pedestrians]

"68/1-b-1":
  title:
    tr: "Yaya ışığına uymama"
    en: "Disobeying a pedestrian light"
  subjects: [pedestrians]

"68/1-b-2":
  title:
    tr: "Geçiş yönü açılmadan yola inme"
    en: "Stepping into the road before your direction is open"
  subjects: [pedestrians]

"68/1-c":
  title:
    tr: "Yayanın trafiği engellemesi veya tehlikeye atması"
    en: "Pedestrian obstructing or endangering traffic"
  subjects: [pedestrians]

"69/1":
  title:
    tr: "Şehir dışı yolda başıboş hayvan veya kural dışı sürü"
    en: "Stray animal, or a herd against the rules, on a road out of town"
  subjects: [road]

"69/2":
  title:
    tr: "Başıboş hayvanın kazaya yol açması"
    en: "Stray animal causing an accident"
  subjects: [road, accidents]
  note:
    tr: "Bu fiil bir suçtur: idari para cezası yazılmaz, cezayı mahkeme verir."
    en: "This is a crime: no administrative fine is written, and a court passes sentence."
  crime:
    tr: "Suçtur; kanundaki ifadesiyle cezası 3 ay hafif hapistir."
    en: "A crime: in the statute’s wording, 3 months of light imprisonment."

"70":
  title:
    tr: "İzinsiz yarış veya koşu"
    en: "Unauthorised race or run"
  subjects: [dangerous]

"70/4":
  title:
    tr: "Yolda izinsiz yarış veya koşu düzenleme"
    en: "Organising a race or run on the road without permission"
  subjects: [dangerous]

"70/5":
  title:
    tr: "Yolda yarışma"
    en: "Racing on the road"
  subjects: [dangerous]
  crime:
    tr: "Koşulları varsa trafik güvenliğini tehlikeye sokma suçu (TCK m. 179) da oluşur."
    en: "May also be the crime of endangering traffic safety (Penal Code art. 179)."

"71":
  title:
    tr: "Geçiş üstünlüğünü gereksiz kullanma"
    en: "Using priority rights without need"
  subjects: [priority]

"72/1":
  title:
    tr: "Araçta çevreyi rahatsız eden ses veya müzik"
    en: "Disturbing noise or music from a vehicle"
  subjects: [conduct]

"72/2":
  title:
    tr: "Kural dışı ses sistemi veya sürücünün izlediği ekran"
    en: "Unlawful sound system, or a screen the driver watches"
  subjects: [conduct, equipment]
  note:
    tr: "Ceza rehberi navigasyon, park ve kamera ekranlarını kapsam dışında tutar."
    en: "The police fine guide exempts navigation, parking and camera screens."

"73/a":
  title:
    tr: "Saygısız sürüş (su sıçratma, korkutma)"
    en: "Inconsiderate driving (splashing, frightening)"
  subjects: [conduct]

"73/b":
  title:
    tr: "Araçtan çöp veya başka şey atma"
    en: "Throwing litter or anything else from a vehicle"
  subjects: [conduct]

"73/c":
  title:
    tr: "Sürerken elde cep telefonu kullanma"
    en: "Holding a phone while driving"
  subjects: [conduct]
  note:
    tr: "Eller serbest kullanım bu yasağa girmez (KTY m. 145)."
    en: "Hands-free use is outside the rule (KTY art. 145)."

"74/a":
  title:
    tr: "Işıksız kavşakta yayaya yol vermeme"
    en: "Not giving way to pedestrians at a junction without lights"
  subjects: [pedestrians]

"74/b":
  title:
    tr: "Yaya veya okul geçidinde yayaya yol vermeme"
    en: "Not giving way at a pedestrian or school crossing"
  subjects: [pedestrians]

"75":
  title:
    tr: "Okul taşıtının DUR işaretine veya servis kurallarına uymama"
    en: "Ignoring a school bus's STOP sign or the school bus rules"
  subjects: [pedestrians, priority]

"76/1-a":
  title:
    tr: "Demiryolu geçidinde ışığa, bariyere veya hıza uymama"
    en: "Ignoring the lights, barrier or speed at a level crossing"
  subjects: [signals]

"76/1-b":
  title:
    tr: "Kontrolsüz demiryolu geçidinde durmama"
    en: "Not stopping at an uncontrolled level crossing"
  subjects: [signals]

"77/1-b":
  title:
    tr: "Yoldaki görme engelli için yavaşlamama veya durmama"
    en: "Not slowing or stopping for a blind person on the road"
  subjects: [pedestrians]

"77/1-c":
  title:
    tr: "Yürüyüş kolunu yarma"
    en: "Cutting through a marching column"
  subjects: [pedestrians]

"78/1-a":
  title:
    tr: "Emniyet kemeri takmama"
    en: "Not wearing a seat belt"
  subjects: [belts]
  note:
    tr: "Ehliyet yalnızca sürücüden geri alınır. 27.02.2026 öncesinde bu kod çocuk bağlama sistemlerini de kapsıyordu."
    en: "Only a driver loses the licence. Before 27.02.2026 this code also covered child restraints."

"78/1-b":
  title:
    tr: "Kask veya koruyucu gözlük takmama"
    en: "Not wearing a helmet or goggles"
  subjects: [belts, two-wheelers]

"78/1-d":
  title:
    tr: "Diğer koruyucu donanımı kullanmama"
    en: "Not using other protective gear"
  subjects: [belts]

"78/2":
  title:
    tr: "Yolcuları kemer için uyarmama"
    en: "Not telling passengers to wear their belts"
  subjects: [belts]

"78/8":
  title:
    tr: "15 yaş altı çocuğu koruyucu sistemsiz taşıma"
    en: "Carrying a child under 15 without a restraint"
  subjects: [belts]
  note:
    tr: "Çocuk koltuğu kullanmamayı da kapsar; 78/1-c bendinin ayrı cezası yoktur."
    en: "It also covers child seats; item 78/1-c has no fine of its own."

"79":
  title:
    tr: "Yolda yetkisiz park ücreti isteme"
    en: "Charging for street parking without authority"
  subjects: [parking]
  note:
    tr: "Bu fiil bir suçtur: idari para cezası yazılmaz, cezayı mahkeme verir."
    en: "This is a crime: no administrative fine is written, and a court passes sentence."
  crime:
    tr: "Suçtur; cezası 6 aydan 2 yıla kadar hapis ve 5.000 güne kadar adli para cezasıdır. Ücret almaya teşebbüs de aynı cezayı gerektirir."
    en: "A crime: 6 months to 2 years in prison, and a judicial fine of up to 5,000 days. An attempt to charge is punished alike."

"81/1-a":
  title:
    tr: "Kazadan sonra durmama veya önlem almama"
    en: "Not stopping or not taking precautions after an accident"
  subjects: [accidents]

"81/1-b":
  title:
    tr: "Kaza yerindeki iz ve kanıtları bozma"
    en: "Disturbing marks and evidence at an accident"
  subjects: [accidents]

"81/1-c":
  title:
    tr: "Kazada kimlik, ehliyet veya sigorta bilgisini vermeme"
    en: "Withholding identity, licence or insurance details after an accident"
  subjects: [accidents]

"81/1-d-1":
  title:
    tr: "Kazayı yetkililere haber vermeme"
    en: "Not reporting an accident to the authorities"
  subjects: [accidents]
  note:
    tr: "Taraflar maddi hasarlı kazada anlaşıp tutanak tutarsa uygulanmaz."
    en: "It does not apply when the parties agree on a damage-only report."

"81/1-d-2":
  title:
    tr: "Maddi hasarlı kazada anlaşmadan olay yerini terk etme"
    en: "Leaving a damage-only accident without agreeing"
  subjects: [accidents]
  note:
    tr: "27.02.2026 öncesinde bu kod ölümlü ve yaralanmalı kazaları da kapsıyordu."
    en: "Before 27.02.2026 this code also covered accidents with injury or death."

"81/1-d-3":
  title:
    tr: "Ölümlü veya yaralanmalı kazada olay yerini terk etme"
    en: "Leaving an accident with death or injury"
  subjects: [accidents]
  crime:
    tr: "1 yıldan 3 yıla kadar hapis."
    en: "1 to 3 years in prison."

"81/1-e":
  title:
    tr: "Başında kimse olmayan araca veya mala çarpıp haber vermeme"
    en: "Hitting an unattended vehicle or property and not reporting it"
  subjects: [accidents]

"82/1-a":
  title:
    tr: "Kazada ilk yardım ve haber verme görevini yapmama"
    en: "Not giving first aid or not calling for help at an accident"
  subjects: [accidents]

"82/1-b":
  title:
    tr: "Şehirler arası akaryakıt istasyonunda ilk yardım malzemesi eksikliği"
    en: "First aid supplies missing at an intercity filling station"
  subjects: [accidents, business]

"82/1-c":
  title:
    tr: "Tamirhanenin şüpheli kaza aracını bildirmemesi"
    en: "Repair shop not reporting a suspect crashed vehicle"
  subjects: [accidents, business]

"91":
  title:
    tr: "Trafik sigortası olmayan araç"
    en: "No compulsory traffic insurance"
  subjects: [inspection]

"94":
  title:
    tr: "Araç devrini 15 günde sigortacıya haber vermeme"
    en: "Not telling the insurer of a sale within 15 days"
  subjects: [inspection]

"99":
  title:
    tr: "Sigortacının 8 iş gününde ödememesi"
    en: "Insurer not paying within 8 working days"
  subjects: [business]

"101":
  title:
    tr: "Sigortacının trafik sigortası yapmaktan kaçınması"
    en: "Insurer refusing to issue traffic insurance"
  subjects: [business]

"104":
  title:
    tr: "Servis veya galerinin zorunlu sigortayı yaptırmaması"
    en: "Garage or dealer without its compulsory insurance"
  subjects: [business]
  note:
    tr: "İş yeri 15 güne kadar kapatılabilir."
    en: "The business may be closed for up to 15 days."

"118":
  title:
    tr: "Bir yılda 100 ceza puanı"
    en: "100 penalty points in a year"
  subjects: [licence]

"118/5":
  title:
    tr: "Ölümlü kazada asli kusur"
    en: "Primary fault in a fatal accident"
  subjects: [licence, accidents]

"123/4":
  title:
    tr: "Sürücü kursunun uyarıya rağmen eksiklerini gidermemesi"
    en: "Driving school not mending its faults after a warning"
  subjects: [business]
  note:
    tr: "Kurs en az 15 gün kapatılır."
    en: "The school is closed for at least 15 days."

"123/5":
  title:
    tr: "İzinsiz sürücü kursu açma"
    en: "Opening a driving school without a permit"
  subjects: [business]
  crime:
    tr: "Kanundaki ifadesiyle 3 aydan 6 aya kadar hafif hapis."
    en: "In the statute’s wording, 3 to 6 months of light imprisonment."

"131/6-a":
  title:
    tr: "Yetkisiz plaka basımı"
    en: "Making plates without authority"
  subjects: [plates, business]
  crime:
    tr: "Resmî belgede sahtecilikten (TCK m. 204) ayrıca işlem yapılır."
    en: "Also prosecuted as forgery of an official document (Penal Code art. 204)."

"131/6-b":
  title:
    tr: "Yetkisiz plaka dağıtımı"
    en: "Distributing plates without authority"
  subjects: [plates, business]
  crime:
    tr: "Resmî belgede sahtecilikten (TCK m. 204) ayrıca işlem yapılır."
    en: "Also prosecuted as forgery of an official document (Penal Code art. 204)."

"131/6-c":
  title:
    tr: "Resmî trafik evrakını yetkisiz basma"
    en: "Printing official traffic papers without authority"
  subjects: [business]
  crime:
    tr: "Resmî belgede sahtecilikten (TCK m. 204) ayrıca işlem yapılır."
    en: "Also prosecuted as forgery of an official document (Penal Code art. 204)."

"131/6-d":
  title:
    tr: "Resmî trafik evrakını yetkisiz dağıtma"
    en: "Distributing official traffic papers without authority"
  subjects: [business]
  crime:
    tr: "Resmî belgede sahtecilikten (TCK m. 204) ayrıca işlem yapılır."
    en: "Also prosecuted as forgery of an official document (Penal Code art. 204)."

"Ek-2/1":
  title:
    tr: "Aracı ruhsattaki amacı dışında kullanma"
    en: "Using a vehicle for other than its registered purpose"
  subjects: [transport, registration]

"Ek-2/3-a":
  title:
    tr: "Belediye izni olmadan yolcu taşıma (korsan taşımacılık)"
    en: "Carrying passengers without a municipal permit (pirate taxi)"
  subjects: [transport]

"Ek-2/3-b":
  title:
    tr: "Belediye izninin konusu dışında yolcu taşıma"
    en: "Carrying passengers outside the scope of the municipal permit"
  subjects: [transport]

"Ek-2/3-c":
  title:
    tr: "İzinli bölge veya güzergâh dışında yolcu taşıma"
    en: "Carrying passengers outside the permitted area or route"
  subjects: [transport]

"Ek-2/5":
  title:
    tr: "Süresi geçmiş belediye izniyle yolcu taşıma"
    en: "Carrying passengers on an expired municipal permit"
  subjects: [transport]

"Ek-2/6":
  title:
    tr: "Korsan taşımadan yolcu olarak yararlanma"
    en: "Riding as a passenger in pirate transport"
  subjects: [transport]

"Ek-6":
  title:
    tr: "Fahri müfettişin görevi kötüye kullanması"
    en: "Honorary inspector abusing the office"
  subjects: [business]
  note:
    tr: "Bu fiil bir suçtur: idari para cezası yazılmaz, cezayı mahkeme verir."
    en: "This is a crime: no administrative fine is written, and a court passes sentence."
  crime:
    tr: "Suçtur; kanundaki ifadesiyle cezası 2 aydan 6 aya kadar hafif hapistir."
    en: "A crime: in the statute’s wording, 2 to 6 months of light imprisonment."

"Ek-8":
  title:
    tr: "Sigorta şirketinin poliçe bilgisini vermemesi"
    en: "Insurer not supplying policy data"
  subjects: [business]

"Ek-20":
  title:
    tr: "Trafik ihlalini özendiren görüntü yayma ve övme"
    en: "Spreading footage that encourages traffic offences, and praising it"
  subjects: [conduct]

"4925/26-a":
  title:
    tr: "Yetki belgesiz veya belgenin kapsamı dışında taşımacılık"
    en: "Transport business without, or outside, an authorisation certificate"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır. Aynı kabahat için 48 saat geçmeden ikinci ceza verilmez. Yolcu taşıtını belge kapsamı dışında kullandırmanın ve belgesiz terminal işletmenin tekrarında ceza katlanır; o tutarlar burada yoktur."
    en: "The bottom of the law's range is what is written. No second fine is given for the same offence within 48 hours. Repeats cost more for lending a passenger vehicle outside its certificate and for running a terminal without one; those amounts are not shown here."

"4925/26-a:vehicle":
  title:
    tr: "Yetki belgesine kaydedilmemiş taşıtı kullanma"
    en: "Using a vehicle not listed on the authorisation certificate"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır. Aynı kabahat için 48 saat geçmeden ikinci ceza verilmez."
    en: "The bottom of the law's range is what is written. No second fine is given for the same offence within 48 hours."

"4925/26-b":
  title:
    tr: "Tehlikeli yük için ayrı izin almama (taşımacı)"
    en: "No separate permit for a dangerous load (carrier)"
  subjects: [dangerous-goods, transport]
  note:
    tr: "Kanun fiili adıyla anmaz; Taşıma Yönetmeliği’nin 12. maddesi bu bende bağlar (2023 tarihli metin; sonradan değişmiş olabilir). Kanundaki aralığın alt sınırı yazılır. Aynı kabahat için 48 saat geçmeden ikinci ceza verilmez. Tekrarda yalnız o takvim yılında tebliğ edilmiş cezalar sayılır."
    en: "The law does not name the act; article 12 of the transport regulation ties it to this item (its text of 2023, which may have changed). The bottom of the law's range is what is written. No second fine is given for the same offence within 48 hours. Only fines served in the same calendar year count towards a repeat."

"4925/26-c":
  title:
    tr: "Taşımacının taşıma hizmetinden kaçınması"
    en: "Carrier refusing to carry"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır. Tekrarda yalnız o takvim yılında tebliğ edilmiş cezalar sayılır."
    en: "The bottom of the law's range is what is written. Only fines served in the same calendar year count towards a repeat."

"4925/26-ç":
  title:
    tr: "Başka bir taşımacının işini engelleme"
    en: "Obstructing another carrier"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır. Tekrarda yalnız o takvim yılında tebliğ edilmiş cezalar sayılır."
    en: "The bottom of the law's range is what is written. Only fines served in the same calendar year count towards a repeat."

"4925/26-d":
  title:
    tr: "Biletsiz, sözleşmesiz veya taşıma senetsiz taşıma"
    en: "Carriage without a ticket, contract or consignment note"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır."
    en: "The bottom of the law's range is what is written."

"4925/26-d:3-4":
  title:
    tr: "Taşımacının güvenlik, çevre veya sağlık yükümlülüğüne uymaması"
    en: "Carrier neglecting safety, the environment or health"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır."
    en: "The bottom of the law's range is what is written."

"4925/26-e":
  title:
    tr: "Yolcuyu güvenli ve rahat biçimde gideceği yere götürmeme"
    en: "Not carrying passengers safely and comfortably to their destination"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır."
    en: "The bottom of the law's range is what is written."

"4925/26-e:2":
  title:
    tr: "Uygun olmayan taşıtı, niteliksiz veya eksik şoförü sefere gönderme"
    en: "Sending out an unfit vehicle, or unqualified or too few drivers"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır."
    en: "The bottom of the law's range is what is written."

"4925/26-e:6":
  title:
    tr: "Taşımacının şoförlerinin ceza puanını izlememesi"
    en: "Carrier not checking its drivers' penalty points"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır."
    en: "The bottom of the law's range is what is written."

"4925/26-f":
  title:
    tr: "Acente veya komisyoncunun taşıma yasağına uymaması"
    en: "Agent or forwarder carrying without a carrier's certificate"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır. Aynı kabahat için 48 saat geçmeden ikinci ceza verilmez. Tekrarda yalnız o takvim yılında tebliğ edilmiş cezalar sayılır."
    en: "The bottom of the law's range is what is written. No second fine is given for the same offence within 48 hours. Only fines served in the same calendar year count towards a repeat."

"4925/26-g":
  title:
    tr: "Ücret ve zaman tarifesi düzenlememe veya tarifeye uymama"
    en: "Not setting or not keeping to fares and timetables"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır. Tekrarda yalnız o takvim yılında tebliğ edilmiş cezalar sayılır."
    en: "The bottom of the law's range is what is written. Only fines served in the same calendar year count towards a repeat."

"4925/26-ğ":
  title:
    tr: "Farklı ücret veya zaman tarifesi uygulama"
    en: "Applying different fares or timetables"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır."
    en: "The bottom of the law's range is what is written."

"4925/26-h":
  title:
    tr: "Tarifeleri görünür yerde bulundurmama"
    en: "Not displaying fares and timetables"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır. Aynı kabahat için 48 saat geçmeden ikinci ceza verilmez. Tekrarda yalnız o takvim yılında tebliğ edilmiş cezalar sayılır."
    en: "The bottom of the law's range is what is written. No second fine is given for the same offence within 48 hours. Only fines served in the same calendar year count towards a repeat."

"4925/26-ı":
  title:
    tr: "Yabancı plakalı taşıtta geçiş belgesi olmaması"
    en: "Foreign-plated vehicle without a transit permit"
  subjects: [transport]
  note:
    tr: "Kanundaki alt sınırın 15 katı yazılır. Ceza ödenmeden taşıt yurt dışına çıkamaz."
    en: "15 times the bottom of the law's range. The vehicle cannot leave the country until it is paid."

"4925/26-ı:cabotage":
  title:
    tr: "Yabancı plakalı taşıtla Türkiye içinde iki nokta arasında taşıma"
    en: "Foreign-plated vehicle carrying between two points in Türkiye (cabotage)"
  subjects: [transport]
  note:
    tr: "Kanundaki alt sınırın 50 katı yazılır. 16.05.2026’dan beri aynı taşıtın takvim yılındaki ikinci ihlalinde 75, sonrakilerde 100 katı yazılır; yalnız tebliğ edilmiş cezalar sayılır. Bu artışlar Taşıma Yönetmeliği m. 67/A’nın üçüncü bir kişiye ait kopyasından okundu, Resmî Gazete’yle karşılaştırılmadı. Ceza ödenmeden taşıt yurt dışına çıkamaz."
    en: "50 times the bottom of the law's range. Since 16.05.2026 it is 75 times for the same vehicle's second offence in a calendar year, and 100 times after that; only fines already served count. These rises were read in a third party's copy of the transport regulation's article 67/A, not compared with the Resmî Gazete. The vehicle cannot leave the country until it is paid."

"4925/26-ı:onward":
  title:
    tr: "Yabancı plakalı taşıtla, gemi, tren veya uçakla gelen yükü yetkisiz taşıma"
    en: "Foreign-plated vehicle taking on a sea, rail or air load without authority"
  subjects: [transport]
  note:
    tr: "Kanundaki alt sınırın 20 katı yazılır. Ceza ödenmeden taşıt yurt dışına çıkamaz."
    en: "20 times the bottom of the law's range. The vehicle cannot leave the country until it is paid."

"4925/26-ı:papers":
  title:
    tr: "Yabancı plakalı taşıtta geçiş belgesine ekli belgelerin olmaması"
    en: "Foreign-plated vehicle without the papers that go with its permit"
  subjects: [transport]
  note:
    tr: "Kanundaki alt sınırın 10 katı yazılır. Ceza ödenmeden taşıt yurt dışına çıkamaz."
    en: "10 times the bottom of the law's range. The vehicle cannot leave the country until it is paid."

"4925/26-ı:blank":
  title:
    tr: "Geçiş belgesinde firma veya plaka bilgisinin yazmaması"
    en: "Transit permit without the firm or the plate on it"
  subjects: [transport]
  note:
    tr: "Kanundaki alt sınırın 5 katı yazılır. Ceza ödenmeden taşıt yurt dışına çıkamaz."
    en: "5 times the bottom of the law's range. The vehicle cannot leave the country until it is paid."

"4925/26-ı:other-firm":
  title:
    tr: "Başka firmanın geçiş belgesini sözleşmesiz kullanma"
    en: "Using another firm's transit permit without a contract"
  subjects: [transport]
  note:
    tr: "Kanundaki alt sınırın 5 katı yazılır. Ceza ödenmeden taşıt yurt dışına çıkamaz."
    en: "5 times the bottom of the law's range. The vehicle cannot leave the country until it is paid."

"4925/26-ı:coach-line":
  title:
    tr: "Yabancı otobüs firmasının güzergâha, durağa veya tarifeye uymaması"
    en: "Foreign coach firm leaving its route, stops or timetable"
  subjects: [transport]
  note:
    tr: "Kanundaki alt sınırın 5 katı yazılır. Ceza ödenmeden taşıt yurt dışına çıkamaz. Aynı fiile Türkiye içinde iki nokta arasında taşıma cezası yazılmışsa bu ceza yazılmaz."
    en: "5 times the bottom of the law's range. The vehicle cannot leave the country until it is paid. Not written where the same act is fined as carriage between two points in Türkiye."

"4925/26-i":
  title:
    tr: "Sınır kapısında yasak taşıma, aktarma veya depolama"
    en: "Forbidden carriage, transfer or storage at a border gate"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır."
    en: "The bottom of the law's range is what is written."

"4925/26-j":
  title:
    tr: "Terminal ve ara durak dışında yolcu indirip bindirme"
    en: "Picking up or dropping off outside a terminal or set stop"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır."
    en: "The bottom of the law's range is what is written."

"4925/26-k":
  title:
    tr: "Mesleki yeterlilik belgesi (ODY, ÜDY) olmadan işletmecilik"
    en: "Operating without a professional competence certificate (ODY, ÜDY)"
  subjects: [transport]
  note:
    tr: "Kanundaki alt sınırın 3 katı yazılır. Aynı kabahat için 3 ay geçmeden ikinci ceza verilmez. Tekrarda yalnız o takvim yılında tebliğ edilmiş cezalar sayılır."
    en: "3 times the bottom of the law's range. No second fine is given for the same offence within 3 months. Only fines served in the same calendar year count towards a repeat."

"4925/26-l:driver":
  title:
    tr: "SRC belgesi olmadan taşıt kullanma (şoför)"
    en: "Driving without an SRC certificate (driver)"
  subjects: [transport, licence]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır. Aynı kabahat için 48 saat geçmeden ikinci ceza verilmez."
    en: "The bottom of the law's range is what is written. No second fine is given for the same offence within 48 hours."

"4925/26-l:operator":
  title:
    tr: "SRC belgesi olmayan şoför çalıştırma (işletmeci)"
    en: "Driver has no SRC certificate (operator)"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır. Aynı kabahat için 48 saat geçmeden ikinci ceza verilmez."
    en: "The bottom of the law's range is what is written. No second fine is given for the same offence within 48 hours."

"4925/26-m":
  title:
    tr: "Taşıma denetiminde istenen bilgi veya belgeyi göstermeme"
    en: "Not producing information or papers at a transport check"
  subjects: [transport]
  note:
    tr: "Kanundaki aralığın alt sınırı yazılır."
    en: "The bottom of the law's range is what is written."

"TMY-5/1":
  title:
    tr: "ADR’nin yasakladığı maddeyi taşıma"
    en: "Carrying goods that ADR forbids"
  subjects: [dangerous-goods]

"TMY-5/5":
  title:
    tr: "Tehlikeli madde tankerini izinli alan dışında bırakma"
    en: "Leaving a dangerous-goods tanker outside an approved place"
  subjects: [dangerous-goods]

"TMY-7/1":
  title:
    tr: "Tehlikeli madde faaliyet belgesi (TMFB) olmaması"
    en: "No dangerous goods activity certificate (TMFB)"
  subjects: [dangerous-goods]
  note:
    tr: "Eksiğin giderilmesi için tebliğden itibaren 30 gün verilir."
    en: "The business has 30 days from service to put it right."

"TMY-7/9":
  title:
    tr: "Personele ADR eğitimi aldırmama"
    en: "Staff without ADR training"
  subjects: [dangerous-goods]

"TMY-7/10":
  title:
    tr: "Gönderim adresini TMFB’ye işletmeme"
    en: "Dispatch address not entered on the TMFB"
  subjects: [dangerous-goods]

"TMY-7/11":
  title:
    tr: "TMFB’de faaliyet konusunun eksik olması"
    en: "An activity missing from the TMFB"
  subjects: [dangerous-goods]

"TMY-8/1":
  title:
    tr: "Tehlikeli madde güvenlik danışmanı (TMGD) olmaması"
    en: "No dangerous goods safety adviser (TMGD)"
  subjects: [dangerous-goods]
  note:
    tr: "Eksiğin giderilmesi için tebliğden itibaren 30 gün verilir."
    en: "The business has 30 days from service to put it right."

"TMY-11/3":
  title:
    tr: "TMFB faaliyet konusunu sözleşmesiz devretme"
    en: "Handing over a TMFB activity without a contract"
  subjects: [dangerous-goods]

"TMY-13/5":
  title:
    tr: "TMFB bilgilerindeki değişikliği 90 günde bildirmeme"
    en: "TMFB changes not reported within 90 days"
  subjects: [dangerous-goods]

"TMY-18/1-a":
  title:
    tr: "Tehlikeli maddeyi TMFB’si olmayan taşımacıya verme (gönderen)"
    en: "Giving dangerous goods to a carrier with no TMFB (consignor)"
  subjects: [dangerous-goods]

"TMY-18/1-b":
  title:
    tr: "ADR taşıma evrakını hazırlamama (gönderen)"
    en: "ADR transport document not drawn up (consignor)"
  subjects: [dangerous-goods]

"TMY-18/1-c":
  title:
    tr: "ADR uygunluk belgesi olmayan taşıtla gönderme (gönderen)"
    en: "Sending by a vehicle with no ADR approval (consignor)"
  subjects: [dangerous-goods]

"TMY-18/1-d":
  title:
    tr: "Turuncu plaka veya tehlike etiketi eksikliği (gönderen)"
    en: "Orange plates or hazard labels missing (consignor)"
  subjects: [dangerous-goods]

"TMY-18/1":
  title:
    tr: "ADR’nin ambalaj, yükleme veya sınıflandırma kuralına uymama (gönderen)"
    en: "ADR packaging, loading or classification rule broken (consignor)"
  subjects: [dangerous-goods]
  note:
    tr: "(ç), (e) ve (f) bentleri. Çiğnenen her bent için ayrı yazılır."
    en: "Items (ç), (e) and (f). Written once for each item that is broken."

"TMY-18/2":
  title:
    tr: "Kıyı tesisinin ADR evrakını ve işaretlerini denetlememesi"
    en: "Port facility not checking ADR papers and marks"
  subjects: [dangerous-goods]

"TMY-19/1-a":
  title:
    tr: "Tehlikeli maddede sertifikasız ambalaj (paketleyen)"
    en: "Uncertified packaging for dangerous goods (packer)"
  subjects: [dangerous-goods]

"TMY-19/1-b":
  title:
    tr: "Test tarihi geçmiş basınçlı kap (paketleyen)"
    en: "Pressure receptacle past its test date (packer)"
  subjects: [dangerous-goods]

"TMY-19/1-c":
  title:
    tr: "ADR paketleme talimatına uymama (paketleyen)"
    en: "ADR packing instructions not followed (packer)"
  subjects: [dangerous-goods]

"TMY-19/1":
  title:
    tr: "ADR’nin karışık ambalaj veya etiket kuralına uymama (paketleyen)"
    en: "ADR mixed packing or labelling rule broken (packer)"
  subjects: [dangerous-goods]
  note:
    tr: "(ç) ve (d) bentleri. Çiğnenen her bent için ayrı yazılır."
    en: "Items (ç) and (d). Written once for each item that is broken."

"TMY-20/1":
  title:
    tr: "Tehlikeli maddeyi hasarlı ambalajla veya ADR’ye aykırı yükleme (yükleyen)"
    en: "Loading damaged packages or against ADR (loader)"
  subjects: [dangerous-goods]
  note:
    tr: "(a), (b) ve (d) bentleri. Çiğnenen her bent için ayrı yazılır."
    en: "Items (a), (b) and (d). Written once for each item that is broken."

"TMY-20/1:marks":
  title:
    tr: "ADR konteynerini işaretlememe veya yüklerken ateşe izin verme (yükleyen)"
    en: "ADR container unmarked, or fire allowed while loading (loader)"
  subjects: [dangerous-goods]
  note:
    tr: "(c) ve (ç) bentleri. Çiğnenen her bent için ayrı yazılır."
    en: "Items (c) and (ç). Written once for each item that is broken."

"TMY-21/1":
  title:
    tr: "Belgesi, testi veya ADR işareti eksik tanka dolum (dolduran)"
    en: "Filling a tank that lacks its approval, test or ADR marks (filler)"
  subjects: [dangerous-goods]
  note:
    tr: "(a), (b), (c) ve (h) bentleri. Çiğnenen her bent için ayrı yazılır."
    en: "Items (a), (b), (c) and (h). Written once for each item that is broken."

"TMY-21/1:filling":
  title:
    tr: "ADR dolum kurallarına uymama (dolduran)"
    en: "ADR filling rules broken (filler)"
  subjects: [dangerous-goods]
  note:
    tr: "(ç) ile (ğ) arasındaki bentler. Çiğnenen her bent için ayrı yazılır."
    en: "Items (ç) to (ğ). Written once for each item that is broken."

"TMY-22/1-a":
  title:
    tr: "ADR veya taşıt uygunluk belgesi olmaması (taşımacı)"
    en: "No ADR or vehicle approval certificate (carrier)"
  subjects: [dangerous-goods]

"TMY-22/1-c":
  title:
    tr: "Ara veya periyodik testi yapılmamış ADR tankı (taşımacı)"
    en: "ADR tank past its periodic test (carrier)"
  subjects: [dangerous-goods]

"TMY-22/1-ç":
  title:
    tr: "Turuncu plaka veya tehlike etiketi eksikliği (taşımacı)"
    en: "Orange plates or hazard labels missing (carrier)"
  subjects: [dangerous-goods]

"TMY-22/1-e":
  title:
    tr: "ADR koruyucu teçhizatının eksikliği (taşımacı)"
    en: "ADR protective equipment missing (carrier)"
  subjects: [dangerous-goods]
  note:
    tr: "Eksik her teçhizat için yazılır; 17.10.2026’dan beri toplamı üç teçhizatın cezasını geçemez. 17.10.2026’dan sonraki tutar doğrulanmadı: yalnız Resmî Gazete’nin taranmış metninden okundu."
    en: "Written for each missing item; since 17.10.2026, for three at most. The amount from 17.10.2026 is unconfirmed: it was read only in a scan of the Resmî Gazete."

"TMY-22/1-f":
  title:
    tr: "ADR yangın söndürücülerinin eksik veya bakımsız olması (taşımacı)"
    en: "ADR extinguishers missing or unserviced (carrier)"
  subjects: [dangerous-goods]
  note:
    tr: "17.10.2026’dan sonraki tutar doğrulanmadı: yalnız Resmî Gazete’nin taranmış metninden okundu."
    en: "The amount from 17.10.2026 is unconfirmed: it was read only in a scan of the Resmî Gazete."

"TMY-22/1-g":
  title:
    tr: "ADR yazılı talimatının taşıtta olmaması (taşımacı)"
    en: "ADR instructions in writing not on board (carrier)"
  subjects: [dangerous-goods]

"TMY-22/1-h":
  title:
    tr: "SRC5 (ADR) belgesi olmayan şoför çalıştırma (taşımacı)"
    en: "Driver has no SRC5 (ADR) certificate (carrier)"
  subjects: [dangerous-goods]

"TMY-22/1-m":
  title:
    tr: "ADR taşıma evrakının taşıtta olmaması (taşımacı)"
    en: "ADR transport document not on board (carrier)"
  subjects: [dangerous-goods]

"TMY-22/1":
  title:
    tr: "ADR’de uygunsuz tank aracı, emniyetsiz yükleme veya ihlale rağmen yola devam (taşımacı)"
    en: "Unapproved tank vehicle, unsafe ADR loading or driving on despite a breach (carrier)"
  subjects: [dangerous-goods]
  note:
    tr: "(b), (i) ve (l) bentleri. Çiğnenen her bent için ayrı yazılır."
    en: "Items (b), (i) and (l). Written once for each item that is broken."

"TMY-22/1:checks":
  title:
    tr: "ADR’de sızıntı kontrolü ve diğer yükümlülüklere uymama (taşımacı)"
    en: "No check for leaks, or another ADR duty neglected (carrier)"
  subjects: [dangerous-goods]
  note:
    tr: "(d), (ğ), (ı), (j) ve (k) bentleri. Çiğnenen her bent için ayrı yazılır."
    en: "Items (d), (ğ), (ı), (j) and (k). Written once for each item that is broken."

"TMY-23/1-a":
  title:
    tr: "SRC5 (ADR) belgesi olmadan tehlikeli madde taşıma (sürücü)"
    en: "Carrying dangerous goods without an SRC5 (ADR) certificate (driver)"
  subjects: [dangerous-goods]
  note:
    tr: "17.10.2026’dan beri belgenin taşıma boyunca sürücünün yanında olması gerekir."
    en: "Since 17.10.2026 the driver must have it with them for the whole journey."

"TMY-23/1-b":
  title:
    tr: "ADR taşıtında görevlinin resimli kimliğinin olmaması"
    en: "ADR crew member without photo ID"
  subjects: [dangerous-goods]

"TMY-23/1-f":
  title:
    tr: "Turuncu plaka veya tehlike etiketi eksikliği (sürücü)"
    en: "Orange plates or hazard labels missing (driver)"
  subjects: [dangerous-goods]

"TMY-23/1-i":
  title:
    tr: "ADR yazılı talimatının taşıtta olmaması (sürücü)"
    en: "ADR instructions in writing not on board (driver)"
  subjects: [dangerous-goods]

"TMY-23/1-j":
  title:
    tr: "ADR veya taşıt uygunluk belgesinin taşıtta olmaması (sürücü)"
    en: "ADR or vehicle approval certificate not on board (driver)"
  subjects: [dangerous-goods]

"TMY-23/1-l":
  title:
    tr: "ADR koruyucu teçhizatının eksikliği (sürücü)"
    en: "ADR protective equipment missing (driver)"
  subjects: [dangerous-goods]

"TMY-23/1-m":
  title:
    tr: "ADR yangın söndürücülerinin eksikliği (sürücü)"
    en: "ADR extinguishers missing (driver)"
  subjects: [dangerous-goods]

"TMY-23/1-n":
  title:
    tr: "ADR taşıma evrakının taşıtta olmaması (sürücü)"
    en: "ADR transport document not on board (driver)"
  subjects: [dangerous-goods]

"TMY-23/1":
  title:
    tr: "ADR’de güzergâh yasağına veya diğer yükümlülüklere uymama (sürücü)"
    en: "ADR route ban or another duty ignored (driver)"
  subjects: [dangerous-goods]
  note:
    tr: "Ambalajı açmama, ateşten uzak durma, motoru kapatma, el freni, hasarlı veya sızdıran yük ve yol yasakları. Çiğnenen her bent için ayrı yazılır."
    en: "Keeping packages shut, no fire, engine off, handbrake on, no damaged or leaking load, and route bans. Written once for each item that is broken."

"TMY-24/1":
  title:
    tr: "Tehlikeli madde alıcısının yükümlülüklerine uymaması"
    en: "Dangerous goods: the consignee's duties neglected"
  subjects: [dangerous-goods]
  note:
    tr: "Çiğnenen her bent için ayrı yazılır."
    en: "Written once for each item that is broken."

"TMY-25/1":
  title:
    tr: "Tehlikeli maddeyi ADR’ye aykırı boşaltma (boşaltan)"
    en: "Unloading against ADR (unloader)"
  subjects: [dangerous-goods]
  note:
    tr: "(b) ile (e) arasındaki bentler. Çiğnenen her bent için ayrı yazılır."
    en: "Items (b) to (e). Written once for each item that is broken."

"TMY-26/1":
  title:
    tr: "Testsiz veya temizlenmemiş tank-konteyner ya da portatif tank"
    en: "Tank-container or portable tank untested or uncleaned"
  subjects: [dangerous-goods]
  note:
    tr: "Çiğnenen her bent için ayrı yazılır."
    en: "Written once for each item that is broken."

"TMY-27":
  title:
    tr: "ADR rapor, plan ve kayıt yükümlülüklerine uymama"
    en: "ADR reports, plans or records neglected"
  subjects: [dangerous-goods]
  note:
    tr: "Çiğnenen her bent için ayrı yazılır."
    en: "Written once for each item that is broken."

"TMY-27:training":
  title:
    tr: "Danışmanlı işletmede ADR eğitimi veya tespit raporu eksikliği"
    en: "ADR training or survey report missing where an adviser is required"
  subjects: [dangerous-goods]
  note:
    tr: "Birinci fıkranın (b) ve (d) bentleri. Çiğnenen her bent için ayrı yazılır."
    en: "Items (b) and (d) of the first paragraph. Written once for each item that is broken."

"TMY-32/3:consignor":
  title:
    tr: "Güvenlik bilgi formunun olmaması (gönderen)"
    en: "No safety data sheet (consignor)"
  subjects: [dangerous-goods]
  note:
    tr: "17.10.2026’dan sonraki tutar doğrulanmadı: yalnız Resmî Gazete’nin taranmış metninden okundu."
    en: "The amount from 17.10.2026 is unconfirmed: it was read only in a scan of the Resmî Gazete."

"TMY-32/3:carrier":
  title:
    tr: "Güvenlik bilgi formunun olmaması (taşımacı)"
    en: "No safety data sheet (carrier)"
  subjects: [dangerous-goods]
  note:
    tr: "17.10.2026’dan sonraki tutar doğrulanmadı: yalnız Resmî Gazete’nin taranmış metninden okundu."
    en: "The amount from 17.10.2026 is unconfirmed: it was read only in a scan of the Resmî Gazete."

"TMY-32/8":
  title:
    tr: "ADR işletme denetiminde bilgi veya belge vermeme"
    en: "Withholding information at an ADR inspection of premises"
  subjects: [dangerous-goods]
  note:
    tr: "17.10.2026’dan sonraki tutar doğrulanmadı: yalnız Resmî Gazete’nin taranmış metninden okundu."
    en: "The amount from 17.10.2026 is unconfirmed: it was read only in a scan of the Resmî Gazete."
