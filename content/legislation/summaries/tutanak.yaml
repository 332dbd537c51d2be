"1":
  title: Amaç
  summary: >-
    Trafik ceza tutanaklarını kimin, nasıl düzenleyeceğini ve cezaların nasıl tahsil edilip izleneceğini belirler.

"2":
  title: Kapsam
  summary: >-
    Ceza ve mülki amire sevk tutanaklarını, plakaya ceza yazılmasını, ödemeyi ve ödenmeyen cezanın takibini kapsar.
    Aracın meni ve sürücü belgesinin geri alınması için tutulan tutanaklar da buradadır.

"3":
  title: Dayanak
  summary: >-
    Yönetmeliğin dayanağı [KTK m. 121](/legislation/2918/121) hükmüdür.

"4":
  title: Tanımlar
  summary: >-
    İki tutanağı ayırır: para cezası için karar tutanağı, kararı mülki amirin vereceği ihlaller için sevk tutanağı
    düzenlenir.
  points:
    - Ceza puanı, para cezası alan sürücüye her ceza için Trafik Yönetmeliğine göre yazılan puandır.
    - Genel zabıta, emniyetin ve jandarmanın genel kolluk personelidir.
    - Yetkili personel, tutanakları Maliyeden teslim alan ve oraya teslim eden görevlidir.

"5":
  title: Tutanakların biçimi ve içeriği
  summary: >-
    Her tutanağın örneği Yönetmeliğin eklerindedir. Tutanaklar kâğıda yazılabileceği gibi elektronik olarak da
    düzenlenebilir.
  points:
    - Kâğıt ceza tutanağı Ek-1'de; elektronik olanlar Ek-2, Ek-3 ve Ek-3/A'dadır.
    - Mülki amire sevk tutanağı Ek-4'te, tebligat zarfı Ek-6'dadır.
    - Men ve muhafaza tutanağı Ek-7'de, araç teslim tutanağı Ek-7/A'da, sürücü belgesini geri alma tutanağı Ek-8'dedir.
    - Ceza ve sevk tutanaklarını Hazine ve Maliye Bakanlığı bastırır.

"6":
  title: Tutanak düzenleyebilecek görevliler
  summary: >-
    Tutanağı trafik zabıtası, onun olmadığı veya yetmediği yerde genel kolluk düzenler. Her görevli ancak kendi yetki
    sınırı içinde işlem yapabilir.
  points:
    - >-
      Ulaştırma ve Altyapı Bakanlığı ile Karayolları Genel Müdürlüğünün yetkilendirdiği personel de tutanak
      düzenleyebilir.

"7":
  title: Tutanakların teslim alınması
  summary: >-
    Boş ceza ve sevk tutanakları vergi dairesinden alınır, deftere yazılır ve kullanacak personele zimmetlenir.
  points:
    - >-
      Men, muhafaza, araç teslim ve sürücü belgesini geri alma tutanakları da kendi defterlerine yazılarak zimmetle
      verilir.

"8":
  title: Tutanağın düzenlenmesi ve teslimi
  summary: >-
    Tutanak eksiksiz ve okunaklı doldurulur, düzenleyen imzalar. Yüze karşı yazılan tutanak ilgiliye imzalatılarak
    tebliğ edilir; imzalamazsa "imza etmedi" yazılır.
  points:
    - Görevli elektronik imza da kullanabilir.
    - Birden çok ihlalde her birinin maddesi ayrı yazılır. İhlaller üçten fazlaysa yeni bir tutanak açılır.
    - >-
      Kâğıt ceza tutanağı üç nüshadır: ilki ilgiliye verilir, ikincisi birimde kalır, dip koçanı vergi dairesine
      döner. El cihazından iki nüsha alınır.
    - >-
      Sevk tutanağı kâğıtta üç, elektronik ortamda iki nüshadır. Yaptırım kararıyla birlikte yedi iş günü içinde mülki
      amirin onayına gönderilir.
    - Ceza kesinleşince bilgileri, tahsil için elektronik yoldan Maliyeye iletilir.

"9":
  title: Plakaya veya yükü gönderene tutanak
  summary: >-
    Plakaya yazılan ceza, kayıtlardaki araç sahibine uygulanır. Aracın o gün kirada olduğu kolluğa açık kiralama
    kayıtlarından anlaşılırsa ceza kiracıya yazılır.
  points:
    - >-
      Kanun sürücünün yanında araç sahibine, işletene veya yükü gönderene de ceza öngörüyorsa, onların tutanağı
      ruhsata ve diğer belgelere bakılarak plaka üzerinden düzenlenir.
    - Kâğıt tutanak üç, elektronik tutanak iki nüshadır; biri ilgiliye tebliğ edilir.
    - Elektronik imzalı tutanakta kurum için nüsha basılmaz. Tebligat da elektronikse hiç çıktı alınmaz.
  notice: >-
    27 Şubat 2026'dan beri Kanun, cezanın kiracıya yazılması için onun tebligata uygun bir adresinin bulunmasını da
    arar ([KTK m. 116](/legislation/2918/116)).

"10":
  title: Tutanağın tebliği
  summary: >-
    Plakaya yazılan ceza, araç sahibine postayla veya elektronik yoldan tebliğ edilir. Tebligat, [soruşturma
    zamanaşımı](/legislation/5326/20) dolmadan yapılmalıdır.
  points:
    - İhlalin saptandığı gün aracın sahibi veya kiracısı kimse onun adresi aranır.
    - >-
      Kişilerin adresi Adres Kayıt Sisteminden; şirketlerin merkez adresi vergi dairesi veya merkezî sicil
      kayıtlarından alınır. Bulunamazsa tescil kayıtlarına, sonra tescil dosyasına bakılır.
    - Mülki amirin kararı nüfus kayıtlarındaki adrese, bu alınamazsa sevk tutanağında bildirilen adrese gönderilir.
    - Postada mazbatalı zarf kullanılır. Elektronik tebligat, vergi idaresinin sistemi üzerinden de yapılabilir.
    - Kesinleşen ceza, tahsil için yedi iş günü içinde Maliyeye bildirilir.

"12":
  title: Trafikten men ve muhafaza tutanakları
  summary: >-
    Menedilen veya muhafazaya alınan araç için tutanak düzenlenir ve bir nüshası sürücüye verilir. Araç geri
    verilirken de teslim tutanağı tutulur.
  points:
    - >-
      Kâğıt tutanaklar üç nüshadır: ilgiliye, birime ve dip koçana birer tane. Araç ve teslimi deftere de yazılır.
    - Kayıt merkezî sisteme giriliyorsa defter tutulmaz; tutanak sistemden iki nüsha alınıp imzalatılır.

"13":
  title: Geri alınan sürücü belgesinin tutanağı
  summary: >-
    Sürücü belgesi tutanakla geri alınır ve bir nüshası sürücüye verilir. Süre bitince, [varsa diğer iade
    şartları](/questions/getting-licence-back) da sağlanmışsa belge imza karşılığında geri verilir.
  points:
    - >-
      Kâğıt tutanak dört nüshadır; diğerleri veri girişi yapan birim, belgenin saklandığı dosya ve dip koçan içindir.
      Elektronik tutanak iki nüshadır.
    - Belge deftere kaydedilir. İadede hem defter hem dosyadaki tutanak imzalatılır.

"14":
  title: Cezanın ödenmesi ve ödeme yerleri
  summary: >-
    Tebliğden sonraki bir ay içinde ödenen cezada yüzde 25 indirim yapılır. Ödemiş olmak itiraza engel değildir.
  points:
    - Ödeme vergi dairesine, Maliyenin muhasebe birimlerine, yetkili bankalara veya PTT'ye yapılır.
    - Bankada ve PTT'de, paranın yatırıldığı gün ödeme günüdür.
    - >-
      Maddi durumu elvermeyen, bir ay içinde vergi dairesine başvurarak taksit isteyebilir. Daire cezayı, ilki peşin
      ve kalanı bir yıl içinde ödenecek dört eşit taksite bölebilir.
    - Bir taksit geç veya eksik ödenirse kalan borcun tümü istenir.

"15":
  title: Para cezalarının ödenme süresi
  summary: >-
    Ödeme süresi tebliğden başlayarak bir aydır. Sonrasında geciken her ay için yüzde 5 faiz eklenir.
  points:
    - Başlamış ay tam sayılır. Böyle hesaplanan tutar cezanın iki katıyla sınırlıdır.
    - Kesinleştiği hâlde ödenmeyen ceza, 6183 sayılı Kanuna göre kamu alacağı olarak takip edilir.

"16":
  title: Başvuru yolu
  summary: >-
    Cezaya, tebliğden başlayarak 15 gün içinde, kural olarak sulh ceza hâkimliğinde itiraz edilir. Edilmezse ceza
    kesinleşir ([son günü hesaplayın](/appeal)).
  points:
    - >-
      Aynı işlemde aynı kişi hakkında idari yargının baktığı bir karar da verilmişse ceza, o kararın iptali istemiyle
      birlikte idari yargıda incelenir.
    - >-
      Süreyi mücbir sebeple kaçıran, engel kalktıktan sonra yedi gün içinde başvurabilir. Ceza yine kesinleşir, ama
      mahkeme tahsili durdurabilir.

"17":
  title: Tutanak defterleri
  summary: >-
    Tutanakların zimmeti, mülki amire sevkler, menedilen veya muhafazaya alınan araçlar ve geri alınan sürücü
    belgeleri için tutulacak sekiz defteri sayar.
  points:
    - Defterleri, görevlilerin bağlı olduğu kurum bastırır.
    - Tutanakları veren de alan da zimmet defterini imzalar.
    - İmza, mühür veya onay gerektirmeyen defterler yalnızca elektronik olarak tutulabilir.

"18":
  title: Tutanakların saklanma süreleri
  summary: >-
    Tutanakların birimde kalan nüshaları beş yıl saklanır, sonra imha edilir.
  points:
    - >-
      Süre, ceza ve sevk tutanaklarında tebliğle; men, muhafaza ve geri alma tutanaklarında aracın veya belgenin
      teslimiyle başlar.
    - Biten ceza ve sevk tutanaklarının dip koçanları, alındıkları kuruma geri verilir.

"19":
  title: Yürürlükten kaldırılan hükümler
  summary: >-
    Trafik cezalarının tahsiline ilişkin 1989 tarihli yönetmeliği kaldırır.

"20":
  title: Yürürlük
  summary: >-
    Yönetmelik 6 Nisan 2011'den beri yürürlüktedir.

"21":
  title: Yürütme
  summary: >-
    Yönetmeliği içişleri, maliye, çevre ve ulaştırma bakanları birlikte yürütür.

"gecici-1":
  title: Bilgilerin elektronik aktarımı
  summary: >-
    Ceza bilgilerinin Maliyeye elektronik yoldan aktarılmasına en geç 1 Temmuz 2011'de başlanmasını öngörmüştür.
  points:
    - O zamana kadar tutanağın bir fazla nüshası, ceza kesinleştikten sonra yedi iş günü içinde listeyle gönderilmiştir.

"gecici-2":
  title: Geçmiş dönem evraklarının kullanımı
  summary: >-
    Önceden basılmış tutanak ve alındıların, bakanlıkların belirleyeceği güne kadar kullanılmasına izin verir. Yeni
    örneklerdeki bilgileri karşılayan eski defter ve tutanaklar da kullanılabilir.

"gecici-3":
  title: Alındıların saklanması
  summary: >-
    2013 tarihli 6495 sayılı Kanundan önce kesilen ceza makbuzlarının birimdeki nüshaları, düzenlendikleri günden
    başlayarak beş yıl saklanır ve sonra imha edilir.
