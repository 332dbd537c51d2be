# How someone who was hit asks about their losses. Model-written search terms, not statements of law.

/case-law/question/alkollu-surucu-bana-carpti: >-
  sarhoş sürücü arabama çarptı, bana çarpan alkollü çıktı paramı kim verecek, karşı taraf alkollüydü sigortası öder mi,
  içkili şoför çarptı haklarım neler, alkollü sürücü yüzünden yaralandım, sigorta karşı sürücü alkollü diye ödemiyor,
  alkollü olan yüzde yüz kusurlu mu sayılır, çarpan sarhoştu tazminat davası açabilir miyim, hit by a drunk driver

/case-law/question/calisamadigim-gunlerin-kazanci: >-
  kazadan sonra işe gidemedim maaşımı kim öder, raporlu olduğum günlerin parası, kaza yüzünden üç ay çalışamadım,
  bacağım kırıldı gelirim kesildi, esnafım yaralanınca dükkânı açamadım, geçici iş göremezlik tazminatı, istirahat
  süresindeki yevmiyem, SGK rapor parası tazminattan düşer mi, kazanç kaybımı nasıl kanıtlarım, lost wages after a crash

/case-law/question/hastane-ve-bakici-masraflari: >-
  kazadan sonra cebimden ödediğim tedavi parasını geri alabilir miyim, SGK karşılamadı faturayı kimden isterim, ilaç ve
  fizik tedavi masrafı, kazadan sonra bakıcı tuttum, yatağa bağlı kaldım bakım parası, faturası olmayan tedavi gideri,
  ameliyat parasını karşı tarafın sigortası öder mi, heyet raporu ücretini kim öder, medical bills after a crash

/case-law/question/sigorta-oyaliyor: >-
  sigorta aylardır paramı yatırmadı, sigorta geç öderse faiz alır mıyım, sigorta sürekli evrak istiyor, başvuruma cevap
  gelmedi, hasar dosyası hâlâ incelemede, sigorta şirketi süründürüyor, gecikme faizi ne zaman başlar, sigortadan avans
  istenir mi, the insurer is delaying my claim

/case-law/question/aracim-pert-oldu: >-
  arabam pert oldu ne kadar alırım, araç perte çıktı, sigorta rayiç bedeli düşük verdi, hurda araç kimde kalır, sovtaj
  bedeli nedir, ağır hasarlı aracı bana bırakmak istiyorlar, tamir parası arabanın değerini geçiyor, tam hasarda ödeme
  için hangi belge gerekir, my car is a total loss
