question: >-
  Arkadan çarpan her zaman kusurlu mudur?
questionEn: >-
  Is the driver who hits from behind always at fault?
area: fault
topics: [rear-end, fault-share]
keywords: ["arkadan çarpma", "takip mesafesi", "ani fren", "U dönüşü", "şerit değiştirme", "asli kusur"]
short: >-
  Arkadan çarpmak kanunda asli kusur sayılır. Ancak öndeki araç kurala aykırı bir manevrayla yolunuzu kesmişse
  kusur paylaşılabilir, hatta ona ait olabilir.
points:
  - text: >-
      Arkadan çarpma gibi, hatalı manevra ve şeride tecavüz de asli kusur hâlidir. Birden çok sürücü bu
      ihlallerden birini yapmışsa kusur oranları ayrıca belirlenir.
    articles: ["2918/84"]
  - text: >-
      Eski bir dosyada, olay arkadan çarpmaysa öndeki kamyon kusursuz, kamyon hatalı U dönüşüyle şeridi
      kapatmışsa taraflar eşit kusurlu olacaktı. Yargıtay, kazanın nasıl olduğunu saptamayan ceza kararının
      hukuk hâkimini bağlamadığına karar verdi.
    decisions: [yargitay-4hd-2000-10263]
  - text: >-
      Kontrolsüz şerit değiştirip yan şeritte geriden gelen otomobille çarpışan kamyonun sürücüsü tam kusurlu
      kabul edildi. Otomobil kamyonun arkasına değil yanına çarpmıştı; çarpma noktaları ve hasarlar
      belirleyici oldu.
    decisions: [yargitay-4hd-2025-3036]
thin: >-
  Bu konuda malzeme az: doğrudan arkadan çarpmayla ilgili tek karar 2000 tarihlidir ve yalnızca özeti okundu.
  Ani frene ilişkin bir karar burada yok.
