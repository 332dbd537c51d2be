question: >-
  Kemer takmamıştım, tazminatım düşer mi?
questionEn: >-
  I wore no belt: is my compensation cut?
area: compensation
topics: [seatbelt-helmet, contributory-fault]
keywords: ["emniyet kemeri", "kemer takmamak", "müterafik kusur", "yüzde 20 indirim", "tazminat indirimi"]
short: >-
  Kemer takmadığınız anlaşılır ve bu zararınızı artırmışsa düşebilir; Yargıtayın uyguladığı indirim %20'dir.
  Kemer durumu belirsizse veya yaralanmayla ilgisi yoksa indirim yapılmayabilir.
points:
  - text: >-
      Zararın artmasına katkıda bulunan kişinin tazminatı indirilebilir; buna müterafik kusur denir. Kemer
      indirimi kazadaki kusur payından ayrıdır ve karşı taraf ileri sürmese de gözetilir.
    decisions: [yargitay-4hd-2023-10104]
    articles: ["6098/52", "2918/78"]
  - text: >-
      Kazanın oluşunda hiç payı olmayan yolcuya da uygulanır. Kemersizlik tutanaktan, sakatlığın niteliğinden
      veya yolcunun araçtan fırlamış olmasından çıkarılabilir.
    decisions: [yargitay-4hd-2023-10339, yargitay-4hd-2024-1576]
  - text: >-
      Kemer takıp takmadığı belli olmayan ve ağzından yaralanan yolcuya yapılan indirim yanlış bulundu.
      Elinden yaralanan sürücü için de somut delil olmadığından indirim yapılmadı.
    decisions: [yargitay-4hd-2025-4033, yargitay-4hd-2024-8492]
  - text: >-
      Römorkta yolculuğa ilişkin bir karara göre müterafik kusur indirimi poliçe limitinden değil, hesaplanan
      toplam zarardan yapılır. Kalan zarar limiti aşıyorsa sigortacıdan limitin tamamı istenebilir.
    decisions: [yargitay-4hd-2023-13121]
thin: >-
  %20 oranı kanunda yazmaz, Yargıtayın uygulamasıdır. Kararlardan sonra, 27.02.2026'da değişen KTK m. 78'e
  göre kemeri usulüne uygun takmayan da takmamış sayılıyor.
