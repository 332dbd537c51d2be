question: >-
  Aracım pert oldu; sigorta ne kadar öder, hurdası kimde kalır?
questionEn: >-
  My car is a write-off: what is paid, and who keeps the wreck?
area: compensation
topics: [vehicle-damage, insurance]
keywords: ["pert", "sovtaj", "hurda", "rayiç bedel", "ağır hasar", "tam hasar"]
short: >-
  Onarım ekonomik değilse aracın kaza günündeki piyasa değeri esas alınır. Hasarlı araç sizde kalırsa onun
  değeri düşülür; sigortacıya bırakırsanız düşülmez.
points:
  - text: >-
      Onarım bedeli aracın değerini aşıyorsa önce onarımın ekonomik olup olmadığı saptanır. Hasarlı aracın
      değerini (sovtaj) ve kimde kaldığını göstermeyen rapor yetersiz bulundu.
    decisions: [yargitay-4hd-2023-8600]
  - text: >-
      Trafik sigortacısı hasarlı aracı ancak sizin onayınızla size bırakabilir. Bu durumda bildirdiği sovtaj
      bedelini bir ay süreyle garanti etmiş sayılır.
    articles: ["zmss/b-2"]
  - text: >-
      Trafik sigortası poliçe limitine kadar öder. Ödeme için tam hasarda hurda belgesi, ağır hasarda
      trafikten çekme belgesi gerekir.
    articles: ["zmss/b-2"]
  - text: >-
      Kaskodan aracın tam bedelini alan, hurdayı üzerindeki kısıtlamaları kaldırarak sigortacıya teslim eder.
    decisions: [yargitay-4hd-2025-10801]
  - text: >-
      Araçsız kaldığınız günlerin zararı ile pert aracın değer kaybı trafik sigortasının dışındadır.
    articles: ["2918/92"]
thin: >-
  Sayfa iki karara dayanıyor; biri kaskoya ilişkindir. Aracın hangi oranda ağır hasarlı sayılacağını
  belirleyen kurallar burada yok.
