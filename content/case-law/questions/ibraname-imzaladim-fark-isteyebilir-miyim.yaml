question: >-
  Sigortadan para alıp ibraname imzaladım, kalanını isteyebilir miyim?
questionEn: >-
  I took the insurer's payment and signed a release: can I claim the rest?
area: compensation
topics: [insurance, damages-calculation, disability]
keywords: ["ibraname", "eksik ödeme", "bakiye tazminat", "sigorta az ödedi", "maluliyet arttı", "uzlaşma"]
short: >-
  Ödeme açıkça yetersizse anlaşmanın iptalini, yapıldığı günden başlayarak iki yıl içinde isteyebilirsiniz.
  Sakatlığınız sonradan ağırlaşmışsa bunun için ayrıca talepte bulunmanız da mümkün olabilir.
points:
  - text: >-
      Açıkça yetersiz tazminat anlaşmaları iki yıl içinde iptal edilebilir. Bu sürede başvuran yaralıya karşı
      sigortacının ibraname savunması kabul edilmedi.
    decisions: [yargitay-4hd-2025-821]
    articles: ["2918/111"]
  - text: >-
      Ödemenin yeterli olup olmadığı bugünkü değil, ödeme günündeki verilerle ölçülür. O gün için yeterliyse
      talep reddedilir; arada aşırı fark varsa kalan zarar hesaplanır.
    decisions: [yargitay-4hd-2024-2938]
  - text: >-
      İmzaladığınız belgeyi okuyun. Sigortacıyı yalnızca kısmen ibra eden belge, kalan zararın istenmesine
      engel sayılmadı.
    decisions: [yargitay-4hd-2025-782]
  - text: >-
      Sigortacıdan ancak poliçe limitinin kullanılmamış kısmını alabilirsiniz. Önceki ödeme, limitten faiziyle
      büyütülerek düşülemez.
    decisions: [yargitay-4hd-2024-6478]
  - text: >-
      Sonradan ortaya çıkan veya ağırlaşan sakatlık için yeniden dava açılabilir; artışın kazaya bağlı olduğu
      raporla belirlenir. Yalnızca yeni oranın tespiti için değil, doğrudan tazminat için dava açmak gerekir.
    decisions: [yargitay-4hd-2025-5342, yargitay-4hd-2024-688]
  - text: >-
      Ceza soruşturmasındaki uzlaşmanın sonucu daha ağırdır: uzlaşırsanız, o sırada belirlenemeyen veya
      sonradan çıkan zararlar dışında tazminat davası açamazsınız.
    articles: ["5271/253"]
  - text: >-
      Bugünkü kanuna göre iş gücü kaybı veya destek zararı için tahkikat başlayana kadar yapılan ödeme, ödeme
      gününe göre bulunacak tazminattan oransal olarak düşülür.
    articles: ["6098/55"]
thin: >-
  Oransal düşme kuralı 31.07.2026'da yürürlüğe girdi; kararlardaki, ödemeyi faiziyle güncelleyip düşme yöntemi
  bundan öncedir. Ceza soruşturmasındaki uzlaşmaya ilişkin bir karar burada yok.
