question: >-
  Kaza yüzünden çalışamadım, kazanç kaybımı kim öder?
questionEn: >-
  I could not work after the crash: who pays my lost earnings?
area: compensation
topics: [damages-calculation, social-security-offset, insurance]
keywords: ["kazanç kaybı", "geçici iş göremezlik", "raporlu günler", "maaş kaybı", "işe gidemedim", "rapor parası"]
short: >-
  Yaralandığınız için çalışamadığınız sürenin kazancını, kazadan sorumlu aracın trafik sigortasından
  isteyebilirsiniz. Süreyi sağlık kurulu raporu, tutarı net geliriniz belirler; kendi kusurunuza düşen pay
  ödenmez.
points:
  - text: >-
      İyileşme dönemindeki bu kayba geçici iş göremezlik zararı denir. Yargıtay bunu trafik sigortasının
      dışında sayan kararı bozdu; SGK'nin üstlendiği tedavi giderlerinden olmadığını da belirtti.
    decisions: [yargitay-4hd-2023-11759, yargitay-4hd-2023-10104]
    articles: ["6098/54", "zmss/a-5"]
  - text: >-
      Uzman hekim kurulunun saptadığı iyileşme süresi esas alınır. Raporda bu sürenin ayrıca yazılmasını
      isteyin.
    decisions: [yargitay-4hd-2025-6950]
    articles: ["zmss/a-5"]
  - text: >-
      Hesap, kaza günündeki gerçek ve net gelirinizi gösteren belgelerle yapılır. Bir dosyada, yapılan işe,
      emsal ücret araştırmasına ve tanıklara göre belirlenen ücret de yerinde bulundu.
    decisions: [yargitay-4hd-2025-5831, yargitay-4hd-2023-12837]
  - text: >-
      Kaza sırasında çalışan biriyseniz SGK'den ödeme alıp almadığınız sorulur. SGK'nin sorumlulardan geri
      isteyebileceği ödemeler tazminattan düşülür, geri isteyemeyecekleri düşülmez.
    decisions: [yargitay-4hd-2024-11997, yargitay-4hd-2024-960]
    articles: ["6098/55"]
  - text: >-
      Kalıcı iş gücü kaybı ayrıca istenir, ancak aynı günler iki kez ödenmez. İki kalem de poliçenin sakatlık
      limitinden karşılanır.
    decisions: [yargitay-4hd-2025-5472, yargitay-4hd-2024-6478]
    articles: ["zmss/a-5"]
  - text: >-
      Siz değil de aracınız çalışamadıysa, örneğin taksiniz serviste kaldıysa, bu kayıp trafik sigortasının
      dışındadır. Onu kusurlu sürücüden ve işletenden istersiniz.
    articles: ["2918/92", "2918/85", "6098/49"]
thin: >-
  Kaza sırasında geliri olmayan ya da raporluyken maaşını tam alan kişinin durumu bu sayfada ele alınmıyor.
  Aracın çalışamamasına ilişkin bir karar burada yok. Genel şartların bugünkü A.5 maddesi 1 Temmuz 2026'dan beri
  yapılan poliçeler içindir; kararlar daha eski poliçelere ilişkindir.
