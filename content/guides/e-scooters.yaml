title: "Elektrikli skuter kuralları"
titleEn: "E-scooter rules"
topic: road
lead: >-
  Skuter için ehliyet gerekmez, ancak 15 yaşını doldurmuş olmalısınız. Tek kişi binin, varsa bisiklet yolunu
  kullanın ve kaldırıma çıkmayın.
keywords: ["elektrikli skuter", "scooter", "e-scooter", "skuter yaşı", "kaldırım", "iki kişi", "bisiklet yolu", "paylaşımlı skuter", "reflektif yelek", "25 km"]
body: |-
  ## Hangi araç skuterdir?

  Ayakta sürülen, freni olan ve en çok 25 km/s hıza çıkan elektrikli taşıt ([Skuter Yön. m. 4](/legislation/skuter/4)). Daha hızlı veya oturarak sürülen bir araç bu tanıma girmez; ehliyet, tescil ve [trafik sigortası](/questions/moped-insurance) gerekip gerekmediğini satın almadan önce öğrenin.

  Yaşı tutmayana skuter kullandırana {{amount:37}} ceza verilir ([KTK m. 37](/legislation/2918/37)).

  ## Nerede sürülür?

  - Bisiklet yolu veya şeridi varsa orada.
  - Yoksa, hız sınırı 50 km/s'yi aşmayan taşıt yolunda.
  - Otoyolda, şehirler arası yolda ve yaya alanlarında sürülmez ([KTK m. 66](/legislation/2918/66)).

  Kiralık skuterler için yasak bölgeler ve daha düşük hız sınırları konabilir ([Skuter Yön. m. 12](/legislation/skuter/12)).

  ## Cezalar

  | İhlal | Ceza |
  | --- | --- |
  | [Kaldırımda sürmek](/penalties/offence?code=66/1-a-2) | {{amount:66/1-a-2}} |
  | [Bisiklet yolu varken taşıt yolunda sürmek](/penalties/offence?code=66/1-a-1) | {{amount:66/1-a-1}} |
  | [Yolcu veya yük taşımak](/penalties/offence?code=66/1-d) | {{amount:66/1-d}} |
  | [Yasak yola çıkmak](/penalties/offence?code=66/1-e) | {{amount:66/1-e}} |
  | [Tek elle sürmek](/penalties/offence?code=66/1-b) | {{amount:66/1-b}} |
  | [Bir şeritte ikiden fazla yan yana gitmek](/penalties/offence?code=66/1-a-3) | {{amount:66/1-a-3}} |

  Sırt çantası taşıyabilir, işaret vermek için bir elinizi kaldırabilirsiniz. Başka araca tutunmak, akrobasi yapmak ve geçişi kapatacak biçimde park etmek de yasaktır. Işık, levha ve diğer trafik kuralları sizin için de geçerlidir ([Skuter Yön. m. 5](/legislation/skuter/5)).

  ## Donanım

  - Önde, en az 20 metreyi aydınlatan beyaz far
  - Arkada kırmızı lamba ve reflektör
  - 30 metreden duyulan zil veya korna
  - Gece sürerken reflektif yelek ya da benzeri giysi ([Trafik Yön. 1 sayılı cetvel](/legislation/kty/cetvel-1))

  Yönetmeliğin kask zorunluluğu listesinde skuter sayılmaz ([Trafik Yön. m. 150](/legislation/kty/150)). Yine de kask takın.
articles: ["skuter/4", "2918/37", "2918/66", "skuter/12", "skuter/5", "kty/cetvel-1", "kty/150"]
