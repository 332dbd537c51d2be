"1":
  title: Amaç
  summary: >-
    Tebliğ, yolcu ve eşya taşımacılığında kullanılan araçlarda kış lastiği zorunluluğunun nasıl uygulanacağını
    belirler.

"2":
  title: Kapsam
  summary: >-
    Tebliğ, Türkiye'nin yollarında yolcu veya eşya taşımak için kullanılan tescilli motorlu araçlara ve yabancı
    plakalı araçlara uygulanır.
  points:
    - >-
      Traktörler, iki ve üç tekerlekli taşıtlar, römorklar, yarı römorklar ve Silahlı Kuvvetlerin taşıtları kapsam
      dışıdır.

"3":
  title: Dayanak
  summary: >-
    Tebliğin yasal dayanağı, kış lastiği zorunluluğunu ve cezasını düzenleyen
    [Karayolları Trafik Kanununun 65/A maddesidir](/legislation/2918/65-a).

"4":
  title: Tanımlar
  summary: >-
    Kış lastiği, 7 derecenin altındaki soğukta yolu daha iyi tutması için özel karışım ve desenle üretilmiş lastiktir.
  points:
    - >-
      İşleten, araç bir yetki belgesine kayıtlıysa belge sahibi; değilse araç sahibi ya da uzun süreli kiracı gibi
      aracı kendi hesabına kullanan kişidir.
    - Bakanlık sözü, Ulaştırma ve Altyapı Bakanlığını anlatır.

"5":
  title: Kış lastiği zorunluluğu ve tarihleri
  summary: >-
    Şehirler arası yollarda yolcu ve eşya taşımada kullanılan taşıtlar, yabancı plakalı olsalar da 15 Kasım ile 15
    Nisan arasında kış lastiği kullanmak zorundadır.
  points:
    - İl içinde zorunluluk olup olmayacağına, yerel sıcaklıklara bakarak valilik karar verir ve bunu duyurur.
    - Valilik dönemi bir ay erken başlatabilir, bir ay geç bitirebilir veya ikisini birden yapabilir.

"6":
  title: Kullanım şartları ve diş derinliği
  summary: >-
    Kamyon, çekici, tanker ve otobüslerde çekişli dingillerdeki bütün lastikler; kamyonet, minibüs ve otomobillerde
    ise lastiklerin tamamı kış lastiği olmalıdır.
  points:
    - Yolda bunların yerine takılan yedek de bu kurala tabidir.
    - >-
      Diş derinliği ilk grupta en az 4, ikinci grupta en az 1,6 milimetredir ve sırtın ortasına en yakın dişlerden
      ölçülür.
    - Çivili lastik kış lastiği yerine geçer, ancak yalnız buzlu zeminde kullanılabilir.
    - Zincir taşımak veya takmak zorunluluğu kaldırmaz.

"7":
  title: Denetimde aranan işaretler
  summary: >-
    Denetimde lastiğin yanağında M+S veya kar tanesi işaretlerinden en az biri aranır.
  points:
    - Aynı dingilde içte kalan lastiğin işareti okunamıyorsa deseni, Tebliğin ekindeki örneklerle karşılaştırılır.
    - Kaplanmış lastikte M+S işareti yetmez; diş derinliği ve desen de kış lastiğine uygun olmalıdır.

"8":
  title: Ceza ve en yakın yerleşime gitme izni
  summary: >-
    Zorunlu olduğu hâlde kış lastiği kullanmayan aracın işletenine {{amount:65/A}} ceza verilir ve tutanak işletene
    tebliğ edilir.
  points:
    - >-
      Sürücüye, lastikleri değiştirebileceği en yakın yerleşim yerine kadar gitmesi için güzergâhı gösteren bir izin
      belgesi verilir; bu yerin adı tutanağa da yazılır.
    - Görevli kanıt olarak ruhsatın ve ehliyetin fotokopisini, mümkünse fotoğraf da alır.

"9":
  title: Denetim ve tutanak yetkisi
  summary: >-
    Kış lastiği denetimini Ulaştırma Bakanlığının yetkilendirdiği personel, polis, jandarma, sınır kapılarındaki
    gümrük birimleri ve belediyelerin denetim birimleri yapabilir.

"10":
  title: Yürürlük
  summary: >-
    Tebliğ 1 Aralık 2017'den beri yürürlüktedir.

"11":
  title: Yürütme
  summary: >-
    Tebliğin uygulanmasından Ulaştırma ve Altyapı Bakanı sorumludur.
