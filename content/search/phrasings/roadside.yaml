# How officers ask what to do at the roadside.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/procedures/alcohol: >-
  alkollü sürücüye yapılacak işlemler sırasıyla, alkol işleminde hangi tutanaklar düzenlenir, şahıs alkollü çıktı
  aracı kime teslim edeyim, alkol denetiminde işlem basamakları, alkol işlem kartı, uygulamada sürücü sınırın üstünde
  üfledi ekip olarak sırayla ne yapıyoruz

/procedures/refusal: >-
  üflemeyen sürücüye işlem sırası, ölçümü reddeden şahsa hangi evrak düzenlenir, test reddinde ekip ne yapar, ret
  işlem kartı, şahıs cihaza üflemiyor ekip olarak hangi tutanakları tutacağız

/procedures/drugs: >-
  uyuşturucu şüphesinde işlem sırası, sürücü madde almış gibi hangi adımları izleyeyim, kit pozitif çıktı ekip ne
  yapar, uyuşturucu işlem kartı, sürücünün gözleri kızarık alkol sıfır çıktı tükürük kiti sonrası ne yapıyoruz

/procedures/no-licence: >-
  ehliyetsiz sürücü yakaladım ne işlem yapacağım, belgesiz sürücüde araç kime teslim edilir, ehliyetsize işlem
  basamakları, ehliyetsiz işlem kartı, durdurduğumuz şahsın sorguda hiç belgesi çıkmadı sırayla ne yapıyoruz

/procedures/withdrawn-licence: >-
  belgesi geri alınmış sürücüyü yakaladık işlem sırası, sorguda ehliyeti iptal görünüyor ne yapayım, geri alınmış
  belge işlem kartı, şahsın belgesine daha önce el konmuş yine araç başında yakaladık hangi evrak

/procedures/minor: >-
  reşit olmayan sürücü yakaladık işlem sırası, çocuk sürücü velisine mi teslim edilir, 16 17 yaşındaki sürücüye ne
  işlem yapılır, çocuk sürücü işlem kartı, motoru süren on altı yaşında çıktı ailesini çağırıp ne düzenleyeceğiz

/procedures/foreign: >-
  yabancı sürücüye nasıl işlem yapılır, yabancı plakalı aracı durdurdum işlem sırası, turiste tutanak nasıl
  düzenlenir, yabancı sürücü işlem kartı, pasaportlu şahsı durdurduk kimlik numarası yok tutanağı nasıl keseceğiz

/procedures/no-insurance: >-
  sigortasız araç yakaladık işlem sırası, sorguda poliçe çıkmıyor ekip ne yapar, sigortasız araç işlem kartı, kontrol
  ettiğimiz aracın poliçesi bitmiş men edip otoparka mı çekeceğiz

/procedures/no-inspection: >-
  muayenesiz araç yakaladık işlem sırası, denetimde muayenesi geçmiş araca hangi evrak düzenlenir, muayenesiz araç
  işlem kartı, durdurduğumuz aracın vizesi yok süre mi vereceğiz men mi edeceğiz

/procedures/false-plates: >-
  sahte plakalı araca işlem sırası, plaka şasiyle uyuşmuyor ekip ne yapar, ikiz plaka yakaladık, sahte plaka işlem
  kartı, araçta başka arabanın plakası takılı çıktı savcıyı arayacak mıyız

/procedures/overload: >-
  tonajlı araca işlem sırası, tartıda fazla çıkan kamyona ekip ne yapar, fazla yük işlem kartı, kamyonu tarttık fazla
  geldi yükü indirtip kimlere tutanak yazacağız

/procedures/ban-and-towing: >-
  araç nasıl trafikten men edilir, men tutanağı ve otoparka teslim adımları, aracı bağlarken hangi evrak düzenlenir,
  men işlem kartı, aracı yediemine teslim ederken izlenecek sıra

/procedures/damage-accident: >-
  hasarlı kazaya giden ekip ne yapar, maddi hasarlı kazada işlem sırası, hasarlı kaza işlem kartı, yaralısız kazaya
  anons geldi olay yerinde sırayla ne yapacağız

/procedures/injury-accident: >-
  yaralamalı kazaya giden ekip ne yapar, ölümlü kazada işlem sırası, kazada savcıya ne zaman haber verilir, yaralamalı
  kaza işlem kartı, ilk ekip biziz yaralı var olay yerini nasıl koruyup kimi arayacağız
