"1":
  title: Amaç
  summary: >-
    Kimlerin fahri trafik müfettişi olabileceğini ve müfettişin görev, yetki ve sorumluluğunu belirler.

"2":
  title: Kapsam
  summary: >-
    Müfettişliğin verilmesini ve iptalini, müfettişin tutanak tutmasını ve bu tutanağın trafik birimince işleme
    konmasını kapsar.

"3":
  title: Dayanak
  summary: >-
    Yönetmelik, Karayolları Trafik Kanununun 4. ve [Ek 6. maddelerine](/legislation/2918/ek-6) dayanır.

"4":
  title: Tanımlar
  summary: >-
    Bakanlık sözü İçişleri Bakanlığını, Genel Müdürlük Emniyeti anlatır. Tutanak, müfettişin gördüğü kural ihlalini
    yazdığı tespit tutanağıdır.

"5":
  title: Müfettiş olma şartları
  summary: >-
    Müfettişin Türk vatandaşı ve en az on yıldır sürücü belgesi sahibi olması gerekir. [Muaf
    tutulanlar](/legislation/fahri/7) dışında en az kırk yaş ve yüksekokul mezuniyeti de aranır.
  points:
    - >-
      Adayın sürücü belgesi hiç geri alınmamış ve iptal edilmemiş olmalı; hakkında [alkol veya
      uyuşturucudan](/legislation/2918/48) işlem yapılmamış olmalıdır.
    - Kamu hizmetlerinden yasaklı olanlar müfettiş olamaz.
    - Taksirli suçlar ve ertelenmiş hükümler dışında, altı aydan uzun hapis cezası engeldir.
    - >-
      Devlete karşı suçlar ile zimmet, rüşvet, hırsızlık, dolandırıcılık ve sahtecilik gibi maddede sayılan suçlar,
      affedilmiş olsa da engeldir.

"6":
  title: Başvuru
  summary: >-
    Başvuru, oturulan ilin valiliğine fotoğraflı bir formla veya elektronik yoldan yapılır.
  points:
    - >-
      Forma kimlik numarası, adres, sürücü belgesi, öğrenim ve meslek bilgileri, cep telefonu, e-posta ve sabıkasızlık
      beyanı yazılır.
    - Elektronik olarak doğrulanamayan bilgi için belge istenebilir.

"7":
  title: Başvuruların değerlendirilmesi
  summary: >-
    Başvuruyu önce valilik, sonra Trafik Başkanlığı inceler. Emniyet Genel Müdürü teklif eder, İçişleri Bakanı onaylar
    ve görevi vali verir.
  points:
    - >-
      Görevdeki, ayrılmış veya emekli mülki amirlerde, rütbeli emniyet personelinde ve jandarma subaylarında yaş ve
      öğrenim şartı aranmaz.
    - >-
      Trafik üzerine bilimsel çalışma yapanlar, trafiğe hizmet etmiş olanlar ve görevi veya deneyimi nedeniyle yararlı
      görülenler de bu iki şarttan muaftır.
    - Bu kişilerin yüz yüze eğitim ve toplantılara katılması gerekmez.

"8":
  title: Eğitim ve toplantılar
  summary: >-
    Seçilen kişi eğitime katılmadan müfettiş kimliği alamaz. Sonrasında yılda en az iki eğitim ve değerlendirme
    toplantısı yapılır.
  points:
    - Toplantı yüz yüze veya uzaktan olabilir. Uzaktan eğitimde, sınavı geçen katılmış sayılır.
    - Toplantıyı kaçıran müfettiş, yeniden bir toplantıya katılana kadar tutanak düzenleyemez.

"9":
  title: Görev ve yetkiler
  summary: >-
    Müfettiş, gördüğü ihlalin tutanağını bir hafta içinde teslim eder. Araç durdurma, sürücüyle muhatap olma ve belge
    sorma yetkisi yoktur.
  points:
    - >-
      Kâğıt tutanak herhangi bir trafik ekibine veya birimine elden, elektronik tutanak sistem üzerinden Emniyete
      verilir.
    - Hangi ihlallere tutanak tutulabileceğini Emniyet Genel Müdürlüğü belirler.
    - Müfettiş ülkenin her yerinde ve her saatte görevlidir; adil ve tarafsız davranmalıdır.
    - Trafik güvenliği için öneri de sunabilir.

"10":
  title: Sorumluluk
  summary: >-
    Görevini kötüye kullanan ve kurallara aykırı işlem yapan müfettiş için, [KTK ek m. 6](/legislation/2918/ek-6)
    uyarınca iki aydan altı aya kadar hafif hapis öngörür.
  notice: >-
    Maddedeki "hafif hapis", önceki ceza kanunundan kalan bir ceza türüdür; bugünkü karşılığı bu maddede yazmaz.

"11":
  title: Görevin sona erdirilmesi
  summary: >-
    Şartları yitiren, yetkisini amacı dışında kullanan, ayrılmak isteyen veya 70 yaşından gün alan müfettişin görevine
    valilik son verir.
  points:
    - >-
      Sürücü belgesinin geri alınması veya iptali ve görevi kötüye kullanmaktan mahkemeye sevk edilmek de görevi
      bitirir.
    - Müfettiş kimliğiyle ayrıcalık sağlamak ve trafik görevlilerinin işine karışmak da böyledir.
    - >-
      Bir yıl hiç tutanak tutmayanın, trafik güvenliğine yararı olmayan olağan dışı tutanaklar yazanın ve üst üste iki
      toplantıyı kaçıranın görevi Bakan onayıyla sonlandırılabilir.

"12":
  title: Müfettiş sayısı
  summary: >-
    Bir ilde, kayıtlı her bin araç için en çok iki müfettiş olabilir.
  points:
    - Engelliler ile [7. maddeye](/legislation/fahri/7) göre yaş ve öğrenim şartından muaf olanlar bu sayıya katılmaz.

"13":
  title: Kimlik belgesi ve tutanak işlemleri
  summary: >-
    Müfettişin tutanağı kendi başına ceza değildir. Trafik birimi onu kontrol eder ve [plakaya yazılan
    ceza](/legislation/2918/116) tutanağına çevirir.
  points:
    - Müfettiş kimliğini Emniyet Genel Müdürlüğü verir. Kimliğin ve elektronik tutanağın biçimini de o belirler.

"14":
  title: Yürürlük
  summary: >-
    Yönetmelik 1 Mayıs 1997'den beri yürürlüktedir.

"15":
  title: Yürütme
  summary: >-
    Yönetmeliğin uygulanmasından İçişleri Bakanı sorumludur.

"ek-1":
  title: Kişisel bilgilerin gizliliği
  summary: >-
    Müfettişin kişisel bilgileri gizlidir. Kurumlar bunların üçüncü kişilere geçmesini önlemek zorundadır.

"gecici-1":
  title: Geçmiş dönem tutanaklarının kullanımı
  summary: >-
    Önceden basılmış tespit tutanakları, tükenene kadar kullanılır.
