id: damage-accident
title: { tr: Maddi hasarlı kaza, en: A damage-only accident }
group: accident
keywords: [maddi hasarlı kazada ekibin yapacağı işlem]
offences: ["81/1-a", "81/1-b", "81/1-c", "81/1-d-1", "81/1-d-2", "81/1-e"]
vehicle:
  text: Taraflar anlaşırsa araçları yoldan kendileri çeker. Yolu uzun süre etkileyen hasarlı aracı trafik zabıtası kaldırır.
  basis: ["kty/152 2-b", "kty/174 1"]
prosecutor:
  text: Taraflar anlaşmışsa ve başka suç yoksa kovuşturma yapılmaz. Ölçüm reddedilir ya da sonuca itiraz edilirse bildirilir.
  basis: ["2918/83 3", "kty/97 5-b-2"]
steps:
  - scene-safety
  - title: Anlaşma
    officer: Sürücülerin hepsi anlaşırsa tutanağı kendileri düzenleyip ayrılabilir; sonradan sizden tutanak isteyemezler.
    driver: Bütün sürücüler anlaşırsa tutanağı birlikte imzalayıp ayrılabilirsiniz. Sonradan ekipten tutanak isteyemezsiniz.
    basis: ["kty/152 2-a", "kty/152 2-c"]
  - title: Tutanağı ekibin yazdığı hâller
    officer: Tek araçlı kazada; belgesiz, yetersiz belgeli veya sigortasız taraf, alkol ya da uyuşturucu şüphesi, kamu aracı (Sağlık Bakanlığı ambulansı hariç), kamuya veya üçüncü kişiye zarar varsa tutanağı siz yazın.
    driver: Tek araçlı kazada; ehliyetsiz, yetersiz ehliyetli veya sigortasız taraf, alkol ya da uyuşturucu şüphesi, kamu aracı (Sağlık Bakanlığı ambulansı hariç), kamuya veya üçüncü kişiye zarar varsa ekibi bekleyin.
    basis: ["kty/152 2-ç"]
  - title: Yolun açılması
    officer: Yol kapandıysa iz ve delilleri işaretleyip tespitleri yaptıktan sonra trafiğe açın.
    driver: Yol kapandıysa ekip iz ve delilleri işaretledikten sonra yolu açar.
    basis: ["2918/83 4"]
  - title: Alkol ölçümü
    officer: El koyduğunuz kazada bütün sürücüleri ölçün. Sınırı aşıp kazaya yol açanı, adli işlem için mahallî kolluğa teslim edin.
    driver: Ekip kazaya el koyduysa alkol ölçümü zorunludur. Sınırı aşıp kazaya yol açan hakkında adli işlem de yapılır.
    basis: ["2918/48 3", "kty/97 5-ç"]
  - title: Tutanak
    officer: Kimin hangi kuralı çiğnediğini yazın, kusur oranı vermeyin; krokiyi ekleyin.
    driver: Ekip, kimin hangi kuralı çiğnediğini yazar ve kroki çizer; kusur oranı vermez.
    basis: ["kty/156 1-a"]
  - title: Araçlar kaldırılmışsa
    officer: Kural olarak tutanak düzenlenmez. Araçlar güvenlik için izler işaretlenerek çekilmişse ya da biri yerindeyken kaza izlerden anlaşılıyorsa düzenleyin.
    driver: Araçlar kaldırılmışsa ekip kural olarak tutanak yazmaz. Güvenlik için çekmeniz gerekiyorsa önce yerlerini işaretleyin ve fotoğraf çekin.
    basis: ["kty/156 1-a-5"]
papers:
  - { paper: agreed-report, when: "Anlaşan sürücüler ya da ekip yazar" }
  - { paper: statistics, when: Ekip kazaya el koymuşsa }
  - { paper: fine, when: Kural ihlali saptanmışsa }
related: [injury-accident, alcohol]
tools: [Accident, Sketches]
