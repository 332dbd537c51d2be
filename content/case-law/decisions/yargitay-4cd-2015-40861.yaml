court: Yargıtay
chamber: 4. Ceza Dairesi
esas: "2014/13111"
karar: "2015/40861"
date: "2015-12-25"
title: >-
  Hafif yaralanan yayaya çarpan motosikletlinin yardım etmeme suçundan beraati onandı (2015)
facts: >-
  Motosiklet sürücüsü karşıya geçen bir yayaya çarptı; yaya sıyrıklarla kurtuldu ve hastaneye kendisi gitti.
  Sürücü, yaya iyi olduğunu söyleyince oradan ayrıldığını savundu ve TCK m. 98'deki suçtan beraat etti.
held: >-
  Daireye göre taksirle yaralayan kişi, aynı yaralıya yardım etmeme suçunun faili olamaz. Üstelik savunmanın
  aksi kanıtlanmamıştı ve yaralanma yardım gerektirecek ağırlıkta değildi. Beraat oy birliğiyle onandı.
practice: >-
  Yaralı iyi olduğunu söylese de kolluk izin vermeden kaza yerinden ayrılmayın. Karar yalnızca TCK m. 98'e
  ilişkindir; bugün KTK m. 81'deki suça karşı savunma olmaz.
topics: [negligence, pedestrian]
read: full-text
source: https://github.com/pearlescen7/ATE-From-Turkish-Legal-Documents/blob/83eb989cb0e023940532d670bee2e517a3baf56d/yargitay-documents/yargitay-documents.7z
lawChanged: >-
  KTK m. 81, karardan sonra 2026'da 7574 sayılı Kanunla değişti: ölümlü veya yaralanmalı kazada, zorunluluk
  olmadan ve kolluktan izin almadan olay yerinden ayrılan sürücüye artık hapis cezası öngörülüyor.
