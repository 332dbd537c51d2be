"21":
  title: Kast ve olası kast
  summary: >-
    Suç kural olarak kastla, yani unsurları bilerek ve isteyerek işlenir. Sonucun doğabileceğini öngördüğü hâlde
    eylemi yapan kişi olası kastla hareket etmiş olur.
  points:
    - >-
      Olası kastta ağırlaştırılmış müebbet yerine müebbet, müebbet yerine yirmi ila yirmi beş yıl hapis verilir; diğer
      cezalar üçte birden yarıya kadar indirilir.

"22":
  title: Taksir ve bilinçli taksir
  summary: >-
    Taksir, dikkat ve özen yükümlülüğünü çiğneyerek öngörülmeyen bir sonuca yol açmaktır ve yalnız kanunun belirttiği
    suçlarda cezalandırılır.
  points:
    - Kişi sonucu öngörmüş ama istememişse bilinçli taksir vardır ve ceza üçte birden yarıya kadar artırılır.
    - Herkes kendi kusuru ölçüsünde ceza alır.
    - >-
      Sonuç, yalnızca failin kişisel ve ailevi durumu bakımından cezayı gereksiz kılacak kadar ağır bir mağduriyet
      doğurmuşsa ceza verilmez; bilinçli taksirde ise ceza indirilebilir.

"50":
  title: Hapis cezasına seçenek yaptırımlar
  summary: >-
    Kısa süreli hapis; kişinin durumuna, pişmanlığına ve olayın özelliklerine göre adli para cezasına ya da zararı
    giderme, ehliyetin geri alınması, gönüllü kamu hizmeti gibi bir tedbire çevrilebilir.
  points:
    - >-
      Taksirli suçlarda uzun süreli hapis de adli para cezasına çevrilebilir; bilinçli taksirde uzun süreli hapis için
      bu yol kapalıdır.
    - >-
      Kanun bir suç için hapis veya adli para cezası öngörmüş, hâkim de hapsi seçmişse bu ceza artık paraya
      çevrilemez; [tek kişinin taksirle yaralanması](/legislation/5237/89) böyledir.

"53":
  title: Hak yoksunlukları ve sürücü belgesinin geri alınması
  summary: >-
    Trafikte gereken dikkat ve özeni göstermediği için taksirli bir suçtan mahkûm olanın sürücü belgesini mahkeme üç
    aydan üç yıla kadar geri alabilir.
  points:
    - Geri alma, hüküm kesinleşince başlar; süresi ise ceza tümüyle infaz edildikten sonra işler.
    - >-
      Kasıtlı suçtan hapis cezası alan kişi de kural olarak infaz bitene kadar kamu görevi, velayet, şirket veya
      dernek yöneticiliği ve izne bağlı meslekler gibi haklardan yoksun kalır.

"66":
  title: Dava zamanaşımı
  summary: >-
    Ceza davası, suçun kanundaki üst sınırına göre belirlenen süre dolunca düşer.
  points:
    - >-
      Üst sınır beş yılı aşmıyorsa süre sekiz yıl, beş yıldan fazla ve yirmi yıldan azsa on beş yıldır; daha ağır
      suçlarda otuz yıla kadar çıkar.
    - Süre kural olarak suç gününde başlar ve çocuklar için daha kısadır.

"85":
  title: Taksirle öldürme
  summary: >-
    Dikkatsizlik veya özensizlikle bir kişinin ölümüne yol açan, iki yıldan altı yıla kadar hapisle cezalandırılır.
    Birden çok kişi ölmüşse ya da ölümün yanında yaralanan da varsa ceza iki yıldan on beş yıla kadardır.

"89":
  title: Taksirle yaralama
  summary: >-
    Taksirle birini yaralayana dört aydan iki yıla kadar hapis veya adli para cezası verilir; birden çok yaralı varsa
    ceza dokuz aydan beş yıla kadar hapistir.
  points:
    - >-
      Tek yaralıda kemik kırığı, yüzde kalıcı iz veya hayati tehlike gibi sonuçlar cezayı yarı oranında artırır; organ
      işlevinin yitirilmesi, bitkisel hayat veya düşük gibi sonuçlar ikiye katlar.
    - Suç şikâyete bağlıdır. Bilinçli taksirde ise birinci fıkradaki basit yaralama dışında şikâyet aranmaz.
  notice: >-
    Birinci ve dördüncü fıkradaki cezalar 24 Aralık 2025 tarihli 7571 sayılı Kanunla artırıldı. Değişiklik yürürlüğe
    girmeden önceki kazalarda, lehe olan eski sınırlar (üç aydan bir yıla; birden çok yaralıda altı aydan üç yıla)
    uygulanır.

"179":
  title: Trafik güvenliğini tehlikeye sokma
  summary: >-
    Aracı insanların hayatı, sağlığı veya malı için tehlike doğurabilecek biçimde süren, dört aydan iki yıla kadar
    hapisle cezalandırılır.
  points:
    - >-
      Alkol, uyuşturucu veya başka bir nedenle güvenle süremeyecek durumdayken araç kullananın cezası altı aydan iki
      yıla kadar hapistir.
    - >-
      Trafik işaretlerini bozarak, kaldırarak, yanlış işaret vererek ya da yola bir şey koyarak tehlikeye yol açana
      bir yıldan altı yıla kadar hapis verilir.

"180":
  title: Trafik güvenliğini taksirle tehlikeye sokma
  summary: >-
    Deniz, hava veya demiryolu ulaşımında taksirle insanların hayatını, sağlığını ya da malını tehlikeye atan, üç
    aydan üç yıla kadar hapisle cezalandırılır. Madde karayolu ulaşımını kapsamaz.

"204":
  title: Resmî belgede sahtecilik
  summary: >-
    Sahte resmî belge düzenleyen, gerçek belgeyi aldatacak biçimde değiştiren veya sahtesini kullanan, iki yıldan beş
    yıla kadar hapisle cezalandırılır.
  points:
    - Bunu görevi gereği düzenlediği belgede yapan kamu görevlisinin cezası üç yıldan sekiz yıla kadardır.
    - Belge, sahteliği kanıtlanana kadar geçerli sayılan türdense ceza yarı oranında artar.
    - >-
      Karayolları Trafik Kanunu, [sahte veya başka araca ait plaka](/legislation/2918/23) kullananlar için bu maddeye
      yollama yapar.

"223":
  title: Ulaşım aracını engelleme, kaçırma veya alıkoyma
  summary: >-
    Bir kara taşıtının hareketini hukuka aykırı biçimde engelleyen veya giderken onu durduran, bir yıldan üç yıla
    kadar; taşıtı gittiği yerden başka yere götüren, iki yıldan beş yıla kadar hapisle cezalandırılır.
  points:
    - Deniz, demiryolu ve hava araçlarında cezalar daha ağırdır; bu sırada işlenen başka suçlar ayrıca cezalandırılır.
    - Kanuna uygun toplantı ve gösteri yürüyüşü sırasında kara, deniz ve demiryolu araçları bakımından bu suç oluşmaz.
