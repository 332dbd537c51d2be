question: >-
  SGK'nin karşılamadığı hastane ve bakıcı masraflarımı kim öder?
questionEn: >-
  Who pays the hospital and care bills that social security does not?
area: compensation
topics: [care-costs, insurance]
keywords: ["hastane faturası", "tedavi gideri", "cebimden ödedim", "bakıcı gideri", "belgesiz gider", "rapor ücreti"]
short: >-
  Hastanedeki tedavinizi, sosyal güvenceniz olmasa da SGK karşılar. Onun karşılamadığı tedavi giderlerini ve
  bakıcı giderini, kazadan sorumlu aracın trafik sigortasından isteyebilirsiniz.
points:
  - text: >-
      SGK, resmî ve özel hastanelerin trafik kazası nedeniyle verdiği hizmeti kendi geri ödeme kuralları
      içinde öder. Hastanede olayı trafik kazası olarak kaydettirin.
    articles: ["2918/98"]
  - text: >-
      Yargıtay, SGK'nin karşılamadığı tedavi giderinden trafik sigortacısını sorumlu tuttu.
    decisions: [yargitay-4hd-2024-3934]
    articles: ["6098/54", "zmss/a-5"]
  - text: >-
      Faturalarınızı saklayın. Bir dosyada, belgesi olmayan ama uzman kurulun raporla belirlediği tedavi
      giderleri de sigortacıya yüklendi.
    decisions: [yargitay-4hd-2025-6950]
  - text: >-
      İyileşirken bakıma ihtiyacınız olduysa bakıcı gideri de sigortanın kapsamındadır. Süresini kurul raporu
      gösterir; brüt asgari ücret üzerinden hesaplanması yerinde bulundu.
    decisions: [yargitay-4hd-2024-4103, yargitay-4hd-2023-11759]
    articles: ["zmss/a-5"]
  - text: >-
      Tedavi ve bakıcı giderlerinin limiti, sakatlık limitinden ayrıdır. Sigortacı, sakatlık limiti doldu diye
      bunları reddedemez.
    decisions: [yargitay-4hd-2024-6478]
  - text: >-
      Maluliyet raporuna ödediğiniz ücreti de isteyin. Yargıtay, bunun yargılama gideri olarak sigortacıya
      yüklenmesini doğru buldu.
    decisions: [yargitay-4hd-2025-6950]
thin: >-
  Kararlar hangi harcamaların tedavi gideri sayıldığını tek tek göstermiyor. Özel hastanenin istediği fark
  ücretine ilişkin bir karar burada yok. Genel şartların bugünkü A.5 maddesi 1 Temmuz 2026'dan beri
  yapılan poliçeler içindir; kararlar daha eski poliçelere ilişkindir.
