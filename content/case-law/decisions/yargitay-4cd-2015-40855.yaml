court: Yargıtay
chamber: 4. Ceza Dairesi
esas: "2014/44736"
karar: "2015/40855"
date: "2015-12-25"
title: >-
  Yayayı taksirle yaralayan sürücü, ayrıca yardım etmeme suçundan sorumlu tutulmadı (2015)
facts: >-
  Sürücü, yolda yürüyen bir kişinin ayağının üzerinden geçerek onu hafif yaraladı; yaralıyı çevredekiler
  hastaneye götürdü. Sürücü, yardım veya bildirim yükümlülüğünü yerine getirmeme suçundan (TCK m. 98) beraat
  etti.
held: >-
  Daireye göre bu suçu, yaralanmaya yol açan kişi değil başkaları işleyebilir; sürücü yalnızca taksirle
  yaralamadan sorumludur. Yardımı üstlenip başkalarının yardımını önleyen, sonra da yardım etmeyen kişi bunun
  dışındadır. Beraat oy birliğiyle onandı.
practice: >-
  Karar, kaza yerinden ayrılma izni vermez. Durmak, yaralıya yardım etmek ve kazayı bildirmek Trafik Kanunu'na
  göre zorunludur; izinsiz ayrılmak bugün ayrı bir suçtur.
topics: [negligence, pedestrian]
read: full-text
source: https://github.com/pearlescen7/ATE-From-Turkish-Legal-Documents/blob/83eb989cb0e023940532d670bee2e517a3baf56d/yargitay-documents/yargitay-documents.7z
lawChanged: >-
  KTK m. 81, karardan sonra 2026'da 7574 sayılı Kanunla değişti: ölümlü veya yaralanmalı kazada, zorunluluk
  olmadan ve kolluktan izin almadan olay yerinden ayrılan sürücüye artık hapis cezası öngörülüyor.
