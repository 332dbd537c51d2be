# Model-written from the legal texts; no lawyer has checked them. docs/updating-content.md explains the fields.

- id: points-limit
  question: "Kaç ceza puanında ehliyete el konur?"
  audience: both
  short: >-
    Bir yıl içinde 100 ceza puanına ulaşan sürücünün ehliyeti ilk seferde 2 ay geri alınır. Aday sürücünün ehliyeti 75
    puanı aşınca iptal edilir.
  answer: >-
    İlk seferde belge, sürücü eğitimi tamamlanınca geri verilir. Bir yıl içinde ikinci kez dolarsa süre 4 aydır;
    psikoteknik değerlendirme ve psikiyatri muayenesi gerekir. Üçüncüde ehliyet süresiz iptal edilir. Ayrıntılar [ceza
    puanı rehberinde](/guides/penalty-points).
  articles: ["2918/118", "kty/167", "2918/ek-17"]
  keywords: ["100 ceza puanı", "ehliyete el koyma", "2 ay"]

- id: points-expiry
  question: "Ceza puanı ne zaman silinir?"
  audience: driver
  short: >-
    Bir ihlalin ceza puanı, üzerinden bir yıl geçince 100 puan hesabına girmez.
  answer: >-
    Her yeni ihlalde o günden geriye bir yıl sayılır; yılbaşında sıfırlama yoktur. Aday sürücülerin 75 puan sınırı
    için kanun böyle bir dönem koymaz ([KTK ek m. 17](/legislation/2918/ek-17)).
  articles: ["2918/118", "2918/ek-17"]
  keywords: ["puan silinmesi", "sıfırlanma", "bir yıl"]

- id: probation-cancellation
  question: "Aday sürücünün ehliyeti hangi durumlarda iptal edilir?"
  audience: both
  short: >-
    Aday ehliyet; geri alma gerektiren tek bir ihlalde, 75 puan aşılınca, 0,20 promil üstü alkolde ya da belirli
    kurallardan biri üç kez çiğnenince iptal edilir.
  answer: >-
    Üç kez çiğnenmesi iptale yol açan kurallar dönüşte yol verme, yayaya öncelik ile kemer, kask ve diğer
    koruyuculardır. Adaylık iki yıl sürer; ehliyeti iptal edilip yeniden alanlar da aday sayılır.
  articles: ["2918/ek-17"]
  keywords: ["aday sürücü", "stajyer ehliyet", "75 puan", "iptal"]

- id: probation-new-licence
  question: "Aday ehliyetim iptal edildi; yeniden nasıl alırım?"
  audience: driver
  short: >-
    İptal edilen aday ehliyetin yerine yenisini almak için sürücü kursuna yeniden gidip sınavları kazanmanız gerekir.
  answer: >-
    Kursa başlamadan önce bütün trafik cezalarını ödemeli, psikoteknik değerlendirme ve psikiyatri muayenesinden
    geçmelisiniz. Varsa bekleme veya geri alma süresi de dolmuş olmalıdır.
  articles: ["2918/ek-17"]
  keywords: ["yeniden ehliyet", "psikoteknik", "stajyer iptal"]

- id: driving-without-licence
  question: "Ehliyetsiz araç kullanmanın cezası ne kadar?"
  audience: both
  short: >-
    Hiç ehliyeti olmadan motorlu araç kullanana {{amount:36/3-a}} ceza verilir.
  answer: >-
    Aracın sürülmesine izin veren işletene de plaka üzerinden aynı tutar yazılır. Araç sahibine, işletenine ya da
    onların uygun gördüğü ehliyetli bir sürücüye teslim edilir; kimse yoksa muhafaza altına alınır.
  articles: ["2918/36", "kty/125"]
  keywords: ["ehliyetsiz", "belgesiz sürücü", "araç sahibine ceza"]

- id: driving-while-suspended
  question: "Ehliyetime el konulmuşken araç kullanırsam ne olur?"
  audience: both
  short: >-
    Ehliyeti geri alınmışken araç kullanana {{amount:36/3-b}} ceza verilir.
  answer: >-
    İptal edilmiş ehliyetle sürmenin cezası da aynıdır. Aracı kullandıran işletene ayrıca ceza yazılır.
  articles: ["2918/36"]
  keywords: ["el konulan ehliyet", "iptal ehliyet", "geri alınmış"]

- id: licence-left-at-home
  question: "Ehliyetim var ama yanımda değil; ceza yazılır mı?"
  audience: both
  short: >-
    Ehliyeti olduğu hâlde yanında taşımayan veya göstermeyen sürücüye {{amount:44/1-b}} ceza verilir.
  answer: >-
    Bu, ehliyetsiz sürmekten ayrı ve daha hafif bir ihlaldir. Ayrıca {{points:44/1-b}} ceza puanı verilir. Ehliyetiniz
    [kimlik kartınıza yüklüyse](/questions/licence-on-id-card) kimliğinizi gösterin.
  articles: ["2918/44"]
  keywords: ["ehliyet yanımda yok", "ibraz", "unuttum"]

- id: licence-on-id-card
  question: "Çevirmede e-Devlet'teki veya kimliğe yüklü ehliyeti göstermek yeterli mi?"
  audience: both
  short: >-
    İçişleri Bakanlığının basına yansıyan açıklamasına göre, ehliyeti çipli kimliğine yüklü olan sürücünün kimliğini
    göstermesi yeterlidir. e-Devlet ekranının yeterli olduğu doğrulanamadı.
  answer: >-
    Kanun, sürücü belgesinin yanınızda olmasını ve istenince gösterilmesini arar; uymayana {{amount:44/1-b}} ceza
    verilir. Maddede telefon ekranından söz edilmez, bu yüzden iki karttan birini taşıyın. [Habere
    göre](https://www.sozcu.com.tr/ogrenenler-nufus-mudurlugune-kosuyor-hem-bedava-hem-de-sadece-5-dakika-suruyor-p261619)
    yükleme nüfus müdürlüğünde ücretsiz yapılır ve yalnız yeni tip ehliyetler için geçerlidir.
  articles: ["2918/44"]
  keywords: ["dijital ehliyet", "kimliğe yükleme", "çipli kimlik", "e-Devlet ehliyet"]

- id: expired-licence
  question: "Süresi dolmuş ehliyetle yakalanırsam ne olur?"
  audience: both
  short: >-
    Süresi dolmuş ehliyetle araç kullanana {{amount:39/3}} ceza verilir ve ehliyeti geri alınır.
  answer: >-
    Sağlık raporuyla başvurup [yenileyebilirsiniz](/guides/licence-renewal); yeniden sınav gerekmez.
  articles: ["2918/39", "kty/87"]
  keywords: ["süresi dolmuş ehliyet", "geçerlilik", "yenileme"]

- id: licence-validity
  question: "Ehliyet kaç yılda bir yenilenir?"
  audience: driver
  short: >-
    Otomobil ve motosiklet ehliyeti 10 yılda bir; kamyon, minibüs ve otobüs ehliyeti 5 yılda bir yenilenir.
  answer: >-
    Traktör ve iş makinesi sınıfları da 10 yıl geçerlidir. Yenilemede sağlık şartları yeniden aranır.
  articles: ["kty/87"]
  keywords: ["ehliyet süresi", "10 yıl", "5 yıl"]

- id: licence-fees
  question: "Ehliyet harcı ve eski ehliyeti yenileme ücreti kaç lira?"
  audience: driver
  short: >-
    Ehliyet harcı ve kart bedeli her yıl değişir ve bu uygulamada yoktur; güncel tutarı nüfus müdürlüğünden veya Alo
    199'dan öğrenin.
  answer: |-
    Süresi dolan yeni tip ehliyet yenilenirken harç alınmaz; kart bedeli ödenir. Zamanında değiştirilmeyen eski tip
    ehliyette ise harç ve indirimsiz kart bedeli birlikte istenir. Belgesi geri alınmış olduğu için ya da mücbir
    sebeple değiştiremeyenler harç ödemez.

    Yıl sonu harç ve değerli kâğıt tebliğleri 31 Aralık 2026 tarihli 5. mükerrer Resmî Gazete'dedir. Adımlar [yenileme
    rehberinde](/guides/licence-renewal).
  articles: ["2918/39", "2918/gecici-22", "kty/gecici-10"]
  keywords: ["ehliyet harcı", "yenileme ücreti", "eski tip ehliyet", "değerli kâğıt bedeli"]

- id: wrong-licence-class
  question: "Ehliyet sınıfı kullanılan araca yetmiyorsa ceza nedir?"
  audience: both
  short: >-
    Ehliyet sınıfının kapsamadığı bir aracı kullanana {{amount:39/2}} ceza verilir.
  answer: >-
    Aracı kullandıran araç sahibine de aynı tutar yazılır. Kapsam için [ehliyet sınıflarına](/guides/licence-classes)
    bakın.
  articles: ["2918/39"]
  keywords: ["yetersiz ehliyet", "sınıf dışı", "39/2"]

- id: class-b-motorcycle
  question: "B ehliyetiyle 125 cc motosiklet kullanılır mı?"
  audience: both
  short: >-
    B ehliyetiyle 125 cc motosiklet, ancak ek direksiyon eğitimi ve sınavla bu yetki alınıp sisteme işletildiyse
    kullanılabilir.
  answer: >-
    En az iki yıllık B ehliyeti, sağlık uygunluğu ve son beş yılda ehliyetin geri alınmamış olması gerekir. Yetki
    ticari kullanımda ve yurt dışında geçerli değildir; ehliyet sonradan geçici olarak bile geri alınırsa iptal
    edilir. M sınıfı mopedler için B yeterlidir.
  articles: ["kty/85"]
  keywords: ["125 cc", "B ehliyet motosiklet", "A1", "50 cc", "moped"]

- id: class-b-trailer
  question: "B ehliyetiyle karavan veya römork çekebilir miyim?"
  audience: driver
  short: >-
    B ehliyetiyle, azami yüklü ağırlığı 750 kg'ı geçmeyen karavan veya römork çekebilirsiniz; daha ağırı için ek yetki
    gerekir.
  answer: >-
    Ek eğitim veya sınavla, araç ve römork toplamı 4.250 kg'a kadar çıkabilir. BE sınıfı ise 3.500 kg'a kadar römorka
    izin verir.
  articles: ["kty/86", "kty/75"]
  keywords: ["karavan", "römork", "750 kg", "BE", "kod 96"]

- id: licence-ages
  question: "Ehliyet kaç yaşında alınır?"
  audience: driver
  short: >-
    Otomobil ehliyeti için 18, moped ve A1 motosiklet ehliyeti için 16 yaşını doldurmak gerekir.
  answer: >-
    A2 ve hafif kamyon (C1) için 18, kamyon (C) ve minibüs için 21, otobüs için 24 yaş aranır. A sınıfında sınır, iki
    yıllık A2 ehliyeti olanlar için 20, olmayanlar için 24 yaştır. Kamyon, minibüs ve otobüs için önce B ehliyeti
    gerekir. [Yaşınızı hesaplayın](/tools/age).
  articles: ["kty/76"]
  keywords: ["ehliyet yaşı", "16 yaş", "18 yaş"]

- id: certificate-before-licence
  question: "Direksiyon sınavını kazandım; sertifikayla araç kullanabilir miyim?"
  audience: both
  short: >-
    Sürücü sertifikası, ehliyete dönüştürülmeden araç kullanma yetkisi vermez.
  answer: >-
    Sürücüye {{amount:42/11}} ceza yazılır. Aracı kullandıran araç sahibine de aynı tutar uygulanır.
  articles: ["2918/42"]
  keywords: ["sertifika", "sınavı kazandım", "ehliyet gelmeden"]

- id: foreign-licence
  question: "Yurt dışından alınan ehliyet Türkiye'de ne kadar geçerli?"
  audience: both
  short: >-
    Yurt dışından alınan ehliyetle, ülkeye girişten sonra Türk vatandaşları 2 yıl, yabancılar 6 ay araç kullanabilir.
  answer: >-
    Altı aydan uzun kalan vatandaş onaylı Türkçe tercümeyi de taşır. Süre dolunca belge değiştirilmelidir; uymayana
    {{amount:39/4}} ceza verilir. Uluslararası anlaşmalar farklı kural getirebilir. Değiştirmek için herhangi bir
    nüfus müdürlüğüne başvurulur.
  articles: ["kty/88", "2918/39"]
  keywords: ["yabancı ehliyet", "yurt dışı ehliyeti", "6 ay", "2 yıl"]

- id: health-report-where
  question: "Ehliyet için sağlık raporunu aile hekimi verebilir mi?"
  audience: driver
  short: >-
    Sürücü sağlık raporunu aile hekimi de verebilir.
  answer: >-
    Devlet ve üniversite hastaneleri ile muayenehane dışındaki ruhsatlı özel kuruluşlar da yetkilidir. Hekim gerek
    görürse sizi uzmana gönderir. Rapora itiraz edebilirsiniz.
  articles: ["saglik/4"]
  keywords: ["sağlık raporu", "aile hekimi", "sürücü olur"]

- id: colour-blindness
  question: "Renk körlüğü veya gözlük ehliyete engel mi?"
  audience: driver
  short: >-
    Renk körlüğü ehliyete engel değildir; gözlük veya lensle yeterli görmek de kabul edilir.
  answer: >-
    Raporu gözlükle ya da lensle aldıysanız sürerken takmanız zorunludur. Bu koşul ehliyete [kod
    olarak](/licence-codes) yazılır. Tek gözüyle yeterli gören kişi otomobil ve motosiklet ehliyeti alabilir; ancak
    ticari araç süremez ve [başka koşullara](/guides/restriction-codes) da uyar.
  articles: ["saglik/4", "saglik/5"]
  keywords: ["renk körlüğü", "tek göz", "monoküler", "gözlük"]

- id: getting-licence-back
  question: "Geri alma süresi bitince ehliyet hemen verilir mi?"
  audience: both
  short: >-
    Geri alınan ehliyetin iadesi için sürenin dolması her zaman yetmez; birçok ihlalde bütün trafik cezalarının
    ödenmiş olması da gerekir.
  answer: >-
    Alkol, hız, kırmızı ışık, telefon ve kemer bunlar arasındadır. İhlale ve tekrar sayısına göre eğitim, psikoteknik
    değerlendirme veya psikiyatri muayenesi de istenir.
  articles: ["2918/47", "2918/48", "2918/51", "2918/73", "2918/78"]
  keywords: ["ehliyet iadesi", "geri alma süresi", "borç"]

- id: who-withdraws-licence
  question: "Ehliyeti görevli mi geri alır, mahkeme mi?"
  audience: officer
  short: >-
    Ehliyeti, kanunun yetki verdiği durumlarda polis veya jandarma, diğerlerinde sulh ceza hâkimliği geri alır.
  answer: >-
    Alkol, hız ve 100 puan nedeniyle geçici geri almayı görevli yapar. Sürücü Belgesi Geri Alma Tutanağı düzenlenir ve
    bir nüshası sürücüye verilir. Uyuşturucu, altıncı kırmızı ışık ihlali ve aday sürücülük gibi durumlarda iptal
    işlemi de görevlinin yetkisindedir.
  articles: ["2918/112", "tutanak/13", "2918/47", "2918/48", "2918/ek-17"]
  keywords: ["geri alma yetkisi", "geri alma tutanağı", "iptal kararı"]

- id: driver-visibly-unfit
  question: "Sürücüde araç kullanmaya engel bir sağlık sorunu görülürse ne yapılır?"
  audience: officer
  short: >-
    Sürücünün sağlığında araç kullanmaya engel açık bir değişiklik görülürse ehliyeti geçici olarak geri alınır ve
    muayenesi istenir.
  answer: >-
    Engel bulunmadığı veya ortadan kalktığı raporla gösterilince belge geri verilir. Bir kamu kurumu böyle bir
    değişiklik olabileceğini yazıyla bildirirse de aynı işlem yapılır.
  articles: ["2918/45", "kty/90"]
  keywords: ["sağlık değişikliği", "muayeneye sevk", "sürücülüğe engel"]
