question: >-
  Sigorta ödemeyi geciktiriyor; ne yapabilirim, faiz işler mi?
questionEn: >-
  The insurer is stalling: what can I do, and does interest run?
area: compensation
topics: [insurance, procedure]
keywords: ["sigorta oyalıyor", "cevap vermiyor", "eksik evrak", "temerrüt", "gecikme faizi", "8 iş günü", "avans"]
short: >-
  Trafik sigortacısı, gerekli belgeler kendisine ulaştıktan sonra sekiz iş günü içinde ödemek zorundadır;
  ödemezse faiz isteyebilirsiniz. Yazılı başvurunuza on beş gün içinde yanıt gelmezse tahkime veya mahkemeye
  gidebilirsiniz.
points:
  - text: >-
      Süreler başvurunuzla ve belgelerin teslimiyle başlar. Yazılı başvurun ve ulaştığı günü gösteren belgeyi
      saklayın.
    articles: ["2918/97", "2918/99"]
  - text: >-
      Yargıtay, faizin sigortacıya başvurudan sekiz iş günü sonra başlatılmasını doğru buldu. Talebin sonradan
      artırıldığı bir dosyada da alacağın tamamına, gecikmenin başladığı günden faiz işletildi.
    decisions: [yargitay-4hd-2025-2870, yargitay-4hd-2025-6950, yargitay-4hd-2024-4103]
    articles: ["2918/99"]
  - text: >-
      Sigortacı yalnızca tazminat hakkınızı etkileyen belgeleri isteyebilir; haklı olarak yeni bir belge
      isterse sekiz iş günü o belgeyle başlar. Sunulan belgelerin zararı belirlemeye yettiği bir dosyada
      sigortacının itirazı reddedildi.
    decisions: [yargitay-4hd-2023-10104]
    articles: ["zmss/b-2"]
  - text: >-
      İnceleme ihbardan sonra üç ayda bitmemişse sigortacı avans ödemek zorundadır. Avans, anlaşmayla veya
      mahkemenin bilirkişisince belirlenen hasarın en az yarısıdır.
    articles: ["zmss/b-2"]
  - text: >-
      Maluliyet raporunuz kaza günündeki yönetmeliğe göre düzenlenmiş olsun. Raporu yanlış yönetmeliğe
      dayandığı için usulden reddedilen tahkim başvurusunun yenilenebileceği kabul edildi.
    decisions: [yargitay-4hd-2025-6950, yargitay-4hd-2024-1050]
    articles: ["5684/30"]
  - text: >-
      Beklerken zamanaşımını izleyin: yalnızca araç hasarı varsa süre, zararı ve sorumluyu öğrenmenizden
      başlayarak iki yıldır.
    articles: ["2918/109"]
thin: >-
  Kararlar yaralanmalı kazalara ilişkindir ve iş gücü kaybında faizin başlangıcını değiştiren 31.07.2026
  tarihli kuraldan (TBK m. 55) öncedir. Sigortacının hasar işlemlerini düzenleyen 11.12.2026 tarihli
  yönetmeliği uygulayan bir karar burada yok.
