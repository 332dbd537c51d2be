title: "Ceza puanı ve aday sürücülük"
titleEn: "Penalty points and probation"
topic: licence
lead: >-
  Bir yıl içinde 100 ceza puanına ulaşan sürücünün ehliyeti 2 ay geri alınır. İlk iki yılındaki aday sürücünün
  ehliyeti ise 75 puanı aşınca iptal edilir.
keywords: ["ceza puanı", "100 puan", "75 puan", "aday sürücü", "stajyer ehliyet", "puan silinmesi", "ehliyete el koyma", "ehliyet iptali", "psikoteknik"]
body: |-
  ## Puanlar nasıl toplanır?

  Her yeni ihlalde, **o ihlalin tarihinden geriye doğru bir yıla** bakılır. Puanlar yılbaşında sıfırlanmaz ([KTK m. 118](/legislation/2918/118)). Kanunda, cezayı ödeyince puanın silineceğine dair bir hüküm yoktur.

  Örnek: 10 Aralık 2025'ten itibaren 80 puan toplayan sürücü, 20 Kasım 2026'da 20 puan daha alırsa sınıra ulaşır.

  | İhlal | Puan |
  | --- | --- |
  | [Kırmızı ışık](/penalties/offence?code=47/1-b) | {{points:47/1-b}} |
  | [Yakın takip](/penalties/offence?code=56/1-c) | {{points:56/1-c}} |
  | [Emniyet kemeri](/penalties/offence?code=78/1-a) | {{points:78/1-a}} |
  | [Telefon](/penalties/offence?code=73/c) | {{points:73/c}} |
  | [Park yasağı](/penalties/offence?code=61/1-b) | {{points:61/1-b}} |

  Puanlar 2026 tarihli polis ceza rehberinden alınmıştır; yönetmeliğin puan cetveliyle karşılaştırılmamıştır.

  ## 100 puan dolunca

  | Bir yıl içinde | Sonuç | İade şartı |
  | --- | --- | --- |
  | İlk kez | 2 ay geri alma | Sürücü eğitimi |
  | İkinci kez | 4 ay geri alma | Psikoteknik ve psikiyatri muayenesi |
  | Üçüncü kez | Süresiz iptal; hâkim karar verir | İade yok |

  100'e ulaştığınız ihlalde artan puan sonraki hesaba aktarılmaz ([Trafik Yön. m. 167](/legislation/kty/167)). Yönetmelik 100'ü aşmaktan, kanun doldurmaktan söz eder; tam 100 puanı sınır sayın. Sınır dolduktan sonra, ehliyet geri alınana kadar aldığınız yeni puanlar ise sonraki hesaba girer.

  Ölümlü kazaya asli kusurla yol açanın ehliyeti, puanına bakılmadan mahkemece 1 yıl geri alınır.

  Ehliyeti geri alınmışken sürene {{amount:36/3-b}} ceza verilir ([KTK m. 36](/legislation/2918/36)).

  ## Aday sürücülük

  İlk kez ehliyet alanlar ile iptalden sonra yeniden alanlar **iki yıl** aday sürücüdür. Bu sürede şunlardan biri olursa belge **iptal edilir** ([KTK ek m. 17](/legislation/2918/ek-17)):

  - Ehliyetin geçici olarak geri alınmasını gerektiren herhangi bir ihlal
  - 75 ceza puanını aşmak
  - Hangi araçla olursa olsun 0,20 promilin üzerinde alkol
  - Şu kurallardan birini üç kez çiğnemek: dönüşte yol verme ([KTK m. 53](/legislation/2918/53)), yayaya öncelik ([KTK m. 74](/legislation/2918/74)), kemer, kask ve diğer koruyucular ([KTK m. 78](/legislation/2918/78))

  Madde, 75 puan için bir yıllık dönem koymaz; iki yılın toplamını sayın. Bu liste 31 Temmuz 2026'dan beri geçerlidir. Yönetmelikteki eski liste farklıdır; kanun esas alınır.

  ## Aday belgesi iptal edilirse

  1. Bütün trafik cezalarınızı ödeyin.
  2. Varsa bekleme veya geri alma süresinin geçmesini bekleyin.
  3. Psikoteknik değerlendirmeden ve psikiyatri muayenesinden geçin.
  4. Kursa yeniden gidip sınavları kazanın.

  İptale karşı dava açacaksanız görevli mahkeme için [itiraz rehberine](/guides/appeal) bakın.
articles: ["2918/118", "kty/167", "2918/36", "2918/ek-17", "2918/53", "2918/74", "2918/78"]
