# How someone who was hit asks about their losses. Model-written search terms, not statements of law.

/case-law/question/alkollu-surucu-bana-carpti: >-
  sarhoş sürücü arabama çarptı, bana çarpan alkollü çıktı paramı kim verecek, karşı taraf alkollüydü sigortası öder
  mi, içkili şoför çarptı haklarım neler, alkollü sürücü yüzünden yaralandım, sigorta karşı sürücü alkollü diye
  ödemiyor, alkollü olan yüzde yüz kusurlu mu sayılır, çarpan sarhoştu tazminat davası açabilir miyim, hit by a drunk
  driver, alkollü sürücü bana çarptı, sarhoş biri arabama vurdu zararımı kim öder, içkili şoför aracıma çarptı ne
  yapmalıyım, karşı taraf alkollüydü sigortası bana öder mi, alkollü sürücü bana çarptı yaralandım, sarhoş sürücünün
  çarptığı yaya ne isteyebilir, ışıkta beklerken zil zurna biri arkadan vurdu masrafım karşılanır mı, çarpan
  alkollüydü, alkollü sürücü mağduruyum, bize vuran şoförde promil çıktı, eşime sarhoş şoför çarptı

/case-law/question/calisamadigim-gunlerin-kazanci: >-
  kazadan sonra işe gidemedim maaşımı kim öder, raporlu olduğum günlerin parası, kaza yüzünden üç ay çalışamadım,
  bacağım kırıldı gelirim kesildi, esnafım yaralanınca dükkânı açamadım, geçici iş göremezlik tazminatı, istirahat
  süresindeki yevmiyem, SGK rapor parası tazminattan düşer mi, kazanç kaybımı nasıl kanıtlarım, lost wages after a
  crash, kaza sonrası gelir kaybı, kaza yüzünden çalışamadım maaş kaybımı kim öder, üç ay raporlu yattım işe
  gidemedim, ayağım alçıda iki aydır inşaata çıkamıyorum kaybettiğim gündelikleri kimden alırım, iş göremezlik parası,
  çalışamadığım günler, yaralandığım için ücretsiz izne ayrıldım

/case-law/question/hastane-ve-bakici-masraflari: >-
  kazadan sonra cebimden ödediğim tedavi parasını geri alabilir miyim, SGK karşılamadı faturayı kimden isterim, ilaç
  ve fizik tedavi masrafı, kazadan sonra bakıcı tuttum, yatağa bağlı kaldım bakım parası, faturası olmayan tedavi
  gideri, ameliyat parasını karşı tarafın sigortası öder mi, heyet raporu ücretini kim öder, medical bills after a
  crash, bakıcı gideri, bakıcı parası istenir mi, kazadan sonra anneme aylarca evde biz baktık bunun bedeli istenir
  mi, protez ve diş masrafını devlet ödemedi, cepten ödenen tedavi, refakatçi ve hastane yol parası

/case-law/question/sigorta-oyaliyor: >-
  sigorta aylardır paramı yatırmadı, sigorta geç öderse faiz alır mıyım, sigorta sürekli evrak istiyor, başvuruma
  cevap gelmedi, hasar dosyası hâlâ incelemede, sigorta şirketi süründürüyor, gecikme faizi ne zaman başlar,
  sigortadan avans istenir mi, the insurer is delaying my claim, sigorta ödemeyi geciktiriyor, başvuralı üç ay oldu
  her aradığımda inceleniyor diyorlar faiziyle alabilir miyim, sigortadan gecikme faizi, sigorta temerrüdü, sigorta
  oyalıyor

/case-law/question/aracim-pert-oldu: >-
  arabam pert oldu ne kadar alırım, araç perte çıktı, sigorta rayiç bedeli düşük verdi, hurda araç kimde kalır, sovtaj
  bedeli nedir, ağır hasarlı aracı bana bırakmak istiyorlar, tamir parası arabanın değerini geçiyor, tam hasarda ödeme
  için hangi belge gerekir, my car is a total loss, pert, aracım pert oldu ne kadar para verirler, sigorta rayiç
  bedeli düşük gösterdi, ağır hasarlı araçta piyasa fiyatı, hurdası kimde kalır, perte ayrılan araca az teklif, araba
  kullanılmaz hâlde tam hasar, pert bedeline itiraz, araç hurdaya çıktı sigorta ne öder, pert total, eksper tamir
  edilmez dedi önerdikleri parayla aynı arabayı alamıyorum, pert parası nasıl hesaplanır
