title: "Çevirmede haklarınız"
titleEn: "Your rights when stopped"
topic: road
lead: >-
  Durmak, belgelerinizi göstermek ve alkol ölçümüne katılmak zorundasınız. Tutanağın bir örneğini almak ve 15 gün
  içinde itiraz etmek hakkınızdır; görevliye para ödenmez.
keywords: ["çevirme", "trafik kontrolü", "polis durdurdu", "haklarım", "alkolmetre", "üflememe", "imza atmamak", "araç arama", "ehliyete el koyma", "dur ihtarı", "jandarma"]
body: |-
  ## Yapmanız gerekenler

  - **Durun.** Dur ihtarına uymayıp kaçana {{amount:47/4}} ceza verilir; ehliyet 60 gün geri alınır, araç 60 gün men edilir ([KTK m. 47](/legislation/2918/47)).
  - **Ehliyetinizi gösterin.** Taşımamanın veya göstermemenin cezası: {{amount:44/1-b}} ([KTK m. 44](/legislation/2918/44)). Ehliyetiniz [kimlik kartınıza yüklüyse](/questions/licence-on-id-card) kimliğinizi gösterin.
  - **Ruhsatı araçta bulundurun** ([KTK m. 23](/legislation/2918/23)). Sigortanız kayıtlarda geçerli görünüyorsa poliçe aranmaz ([Trafik Yön. m. 125](/legislation/kty/125)).
  - **Kimliğinizi ve adresinizi doğru söyleyin.** Kimliği belirlenemeyen kişi gözaltına alınabilir ([Kabahatler K. m. 40](/legislation/5326/40)).

  ## Kim durdurabilir?

  Trafik polisi ve jandarma trafiği; bunlar yoksa veya yetmiyorsa diğer polis ve jandarma ekipleri ([KTK m. 6](/legislation/2918/6)). Fahri trafik müfettişi araç durduramaz, belge isteyemez ([Fahri Müfettişlik Yön. m. 9](/legislation/fahri/9)). [Bekçi](/questions/night-watchman) makul bir sebeple durdurabilir. Otoyol trafik ekiplerine, İçişleri Bakanı uygun görürse asayiş görevi de verilebilir.

  ## Alkol ve uyuşturucu testi

  Alkol ölçümü her zaman istenebilir; uyuşturucu testi şüphe üzerine yapılır. Alkol cihazı kalibre edilmiş olmalı; tarih, saat, sonuç ve seri numarasını gösteren çıktı verebilmelidir ([Trafik Yön. m. 97](/legislation/kty/97)). Çıktının örneğini isteyin.

  Ölçümü reddetmenin cezası: {{amount:48/9}} ve ehliyetin 5 yıl geri alınması ([KTK m. 48](/legislation/2918/48)). Aday sürücünün ehliyeti iptal edilir ([KTK ek m. 17](/legislation/2918/ek-17)).

  Olağan denetimde sonuca itiraz etseniz de ölçüm tekrarlanmaz; itiraz mahkemeye yapılır. Kazaya karışan sürücü itiraz ederse sağlık kuruluşunda örnek alınır ve sonuca, iki ölçüm arasındaki her saat için 0,15 promil eklenir.

  ## Tutanakta haklarınız

  - İhlalin, yerin, zamanın ve delillerin açıkça yazılması ([Kabahatler K. m. 25](/legislation/5326/25))
  - Nereye ve kaç gün içinde itiraz edebileceğinizin söylenmesi
  - Tutanağın bir örneğinin verilmesi ([Kabahatler K. m. 26](/legislation/5326/26))

  İmza, tutanağı aldığınızı gösterir; itiraz hakkınız sürer. İmzalamazsanız bu durum not edilir ve süreler yine o gün başlar ([Trafik Yön. m. 162](/legislation/kty/162)). Tutanakta görevlinin adı yerine personel numarası bulunur ([KTK m. 114](/legislation/2918/114)). Görevli cezayı tahsil edemez ([KTK m. 115](/legislation/2918/115)).

  ## Ehliyetiniz veya aracınız alınırsa

  Kontrol için alınan ehliyet işlem bitince hemen geri verilir ([Trafik Yön. m. 91](/legislation/kty/91)). Ehliyet geri alınıyor ya da araç men ediliyorsa ayrı bir tutanak düzenlenir ve bir nüshası size verilir ([Tutanak Yön. m. 12](/legislation/tutanak/12), [Tutanak Yön. m. 13](/legislation/tutanak/13)). Süreyi ve aracın hangi otoparka gittiğini öğrenin. Ehliyetin geri verilmesi [başka şartlara](/questions/getting-licence-back) da bağlı olabilir.

  ## Araç araması

  Belge kontrolü ile arama ayrı işlemlerdir. Suç şüphesiyle arama için kural olarak hâkim kararı, gecikmenin sakıncalı olduğu durumda savcının, ona ulaşılamıyorsa kolluk amirinin yazılı emri gerekir ([CMK m. 119](/legislation/5271/119)). Önleme araması ve polisin durdurma sırasındaki kontrol yetkisi başka mevzuata tabidir; bu rehber onları kapsamaz. Dayanağını sorun, direnmeyin, tutanak isteyin.

  Cezayı haksız buluyorsanız levhanın ve yolun fotoğrafını güvenli bir yerden çekin ve [itiraz edin](/guides/appeal).
articles: ["2918/47", "2918/44", "2918/23", "kty/125", "5326/40", "2918/6", "fahri/9", "kty/97", "2918/48", "5326/25", "5326/26", "kty/162", "2918/114", "2918/115", "kty/91", "tutanak/12", "tutanak/13", "5271/119", "2918/ek-17"]
