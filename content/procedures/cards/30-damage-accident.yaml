id: damage-accident
title: { tr: Maddi hasarlı kaza, en: A damage-only accident }
group: accident
keywords: [maddi hasarlı kazada ekibin yapacağı işlem]
offences: ["81/1-a", "81/1-b", "81/1-c", "81/1-d-1", "81/1-d-2", "81/1-e"]
vehicle:
  text: Taraflar anlaşırsa araçları yoldan kendileri çeker. Yolu uzun süre etkileyen hasarlı aracı trafik zabıtası kaldırır.
  basis: ["kty/152 2-b", "kty/174 1"]
prosecutor:
  text: Taraflar anlaşmışsa ve başka suç yoksa kovuşturma yapılmaz. Ölçüm reddedilir, sonuca itiraz edilir, uyuşturucu testi pozitif çıkar ya da alkol sınırını aşan sürücü kazaya yol açmış olursa bildirilir.
  basis: ["2918/83 3", "kty/97 5-b-2", "kty/97 4-b", "kty/97 5-ç", "5271/161 2"]
steps:
  - scene-safety
  - title: Bilgi verme
    officer: İstendiği hâlde kimlik, adres, belge ve poliçe bilgisini vermeyene 81/1-c’yi yazın. Başında kimse olmayan mala zarar verip ilgilisini aramayana, not bırakmayana ya da kolluğa bildirmeyene 81/1-e yazılır.
    driver: Karşı taraf isterse kimliğinizi, adresinizi, ehliyet, ruhsat ve poliçe bilgilerinizi verin. Zarar verdiğiniz aracın veya malın sahibini bulamazsanız not bırakın ve kolluğa hemen haber verin.
    basis: ["2918/81 1-c", "2918/81 1-e"]
  - title: Anlaşma
    officer: Sürücülerin hepsi anlaşırsa tutanağı kendileri düzenleyip ayrılabilir; sonradan sizden tutanak isteyemezler.
    driver: Bütün sürücüler anlaşırsa tutanağı birlikte imzalayıp ayrılabilirsiniz. Sonradan ekipten tutanak isteyemezsiniz.
    basis: ["kty/152 2-a", "kty/152 2-c"]
  - title: Tutanağı ekibin yazdığı hâller
    officer: Anlaşma yoksa; tek araçlı kazada; belgesiz, yetersiz belgeli veya sigortasız taraf, alkol ya da uyuşturucu şüphesi, kamu aracı (Sağlık Bakanlığının ambulans ve acil sağlık araçları hariç), kamuya veya üçüncü kişiye zarar varsa tutanağı siz yazın.
    driver: Anlaşamadıysanız; tek araçlı kazada; ehliyetsiz, yetersiz ehliyetli veya sigortasız taraf, alkol ya da uyuşturucu şüphesi, kamu aracı (Sağlık Bakanlığının ambulans ve acil sağlık araçları hariç), kamuya veya üçüncü kişiye zarar varsa ekibi bekleyin.
    basis: ["kty/152 2-ç", "2918/81 1-d", "2918/83 1"]
  - title: Olay yerinden ayrılma
    officer: Anlaşma ve zorunluluk yokken izinsiz ayrılan sürücüye 81/1-d-2’yi yazın. Anlaşma yokken, güvenlik gerektirmediği hâlde kaza yerini değiştirene 81/1-b yazılır.
    driver: Anlaşmadıysanız kazayı bildirin; zorunluluk yoksa ekibin izni olmadan ayrılmayın. Güvenlik gerektirmedikçe araçların yerini ve izleri değiştirmeyin. İkisinin de para cezası vardır.
    basis: ["2918/81 1-b", "2918/81 1-d", "2918/81 3"]
  - title: Yolun açılması
    officer: Yol kapandıysa iz ve delilleri işaretleyip tespitleri yaptıktan sonra trafiğe açın.
    driver: Yol kapandıysa ekip iz ve delilleri işaretledikten sonra yolu açar.
    basis: ["2918/83 4"]
  - title: Alkol ölçümü
    officer: El koyduğunuz kazada bütün sürücüleri ölçün. Sınırı aşıp kazaya yol açanı, adli işlem için mahallî kolluğa teslim edin.
    driver: Ekip kazaya el koyduysa alkol ölçümü zorunludur. Sınırı aşıp kazaya yol açan hakkında adli işlem de yapılır.
    basis: ["2918/48 3", "kty/97 5-ç"]
  - title: Araçlar kaldırılmışsa
    officer: Kural olarak tutanak düzenlenmez. Araçlar güvenlik ya da yolu açmak için izler işaretlenerek çekilmişse düzenleyin. Anlaşmalı tutanak tutulmamış çok araçlı kazada, araçlardan biri yerindeyse ve kaza izlerden anlaşılıyorsa da düzenlenir.
    driver: Araçlar kaldırılmışsa ekip kural olarak tutanak yazmaz. Güvenlik için çekmeniz gerekiyorsa önce yerlerini işaretleyin ve fotoğraf çekin.
    basis: ["kty/156 1-a-5"]
  - title: Tutanak
    officer: Kimin hangi kuralı çiğnediğini yazın, kusur oranı vermeyin; krokiyi ekleyin.
    driver: Ekip, kimin hangi kuralı çiğnediğini yazar ve kroki çizer; kusur oranı vermez.
    basis: ["kty/156 1-a"]
papers:
  - { paper: agreed-report, when: "Anlaşan sürücüler ya da Yönetmeliğin saydığı hâllerde ekip yazar" }
  - { paper: accident, when: Taraflar anlaşamamışsa }
  - { paper: statistics, when: Ekip kazaya el koymuşsa }
  - { paper: fine, when: Kural ihlali saptanmışsa }
related: [injury-accident, alcohol]
tools: [Accident, Sketches]
