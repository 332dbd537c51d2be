# How officers ask what to do at the roadside.
# Model-written search terms, not statements of law. docs/search.md gives the format.

/procedures/alcohol: >-
  alkollü sürücüye yapılacak işlemler sırasıyla, alkol işleminde hangi tutanaklar düzenlenir, şahıs alkollü çıktı
  aracı kime teslim edeyim, alkol denetiminde işlem basamakları

/procedures/refusal: >-
  üflemeyen sürücüye işlem sırası, ölçümü reddeden şahsa hangi evrak düzenlenir, test reddinde ekip ne yapar

/procedures/drugs: >-
  uyuşturucu şüphesinde işlem sırası, sürücü madde almış gibi hangi adımları izleyeyim, kit pozitif çıktı ekip ne
  yapar

/procedures/no-licence: >-
  ehliyetsiz sürücü yakaladım ne işlem yapacağım, belgesiz sürücüde araç kime teslim edilir, ehliyetsize işlem
  basamakları

/procedures/withdrawn-licence: >-
  belgesi geri alınmış sürücüyü yakaladık işlem sırası, sorguda ehliyeti iptal görünüyor ne yapayım

/procedures/minor: >-
  reşit olmayan sürücü yakaladık işlem sırası, çocuk sürücü velisine mi teslim edilir, 16 17 yaşındaki sürücüye ne
  işlem yapılır

/procedures/foreign: >-
  yabancı sürücüye nasıl işlem yapılır, yabancı plakalı aracı durdurdum işlem sırası, turiste tutanak nasıl düzenlenir

/procedures/no-insurance: >-
  sigortasız araç yakaladık işlem sırası, sorguda poliçe çıkmıyor ekip ne yapar

/procedures/no-inspection: >-
  muayenesiz araç yakaladık işlem sırası, denetimde muayenesi geçmiş araca hangi evrak düzenlenir

/procedures/false-plates: >-
  sahte plakalı araca işlem sırası, plaka şasiyle uyuşmuyor ekip ne yapar, ikiz plaka yakaladık

/procedures/overload: >-
  tonajlı araca işlem sırası, tartıda fazla çıkan kamyona ekip ne yapar

/procedures/ban-and-towing: >-
  araç nasıl trafikten men edilir, men tutanağı ve otoparka teslim adımları, aracı bağlarken hangi evrak düzenlenir

/procedures/damage-accident: >-
  hasarlı kazaya giden ekip ne yapar, maddi hasarlı kazada işlem sırası

/procedures/injury-accident: >-
  yaralamalı kazaya giden ekip ne yapar, ölümlü kazada işlem sırası, kazada savcıya ne zaman haber verilir
