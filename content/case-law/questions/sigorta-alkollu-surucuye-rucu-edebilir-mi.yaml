question: >-
  Sigorta, ödediği parayı alkollü sürücüden ne zaman geri isteyebilir?
questionEn: >-
  When can the insurer recover from a drunk driver?
area: alcohol
topics: [alcohol, insurance]
keywords: ["rücu", "sigorta parayı geri istiyor", "alkollü kaza", "münhasıran alkol", "trafik sigortası", "ağır kusur"]
short: >-
  Trafik sigortacısı zarar görene öder, sonra ödediğini sigortalısından geri isteyebilir. Bugünkü genel
  şartlar aracın yasal sınırın üzerinde alkolle kullanılmasını bunun nedenleri arasında sayıyor; eski
  kurallara dayanan kararlar ise kazanın yalnızca alkolden kaynaklanmasını arıyordu.
points:
  - text: >-
      Sigortacı, poliçeden doğan savunmalarını zarar görene karşı kullanamaz. Önce öder, koşulları varsa sonra
      sigorta ettirene başvurur; buna rücu denir.
    decisions: [yargitay-hgk-2014-1018]
    articles: ["2918/95"]
  - text: >-
      Genel şartların bugünkü metni, kazanın yalnızca alkolden kaynaklanması koşuluna yer vermiyor. Zorunlu
      bir neden olmadan olay yerini terk etmek de rücu nedenidir.
    articles: ["zmss/b-4"]
  - text: >-
      2010'daki bir kazada, kazanın yalnızca alkolün etkisiyle olduğunu kanıtlayamayan sigortacının davası
      reddedildi ve Yargıtay bu kararı onadı.
    decisions: [yargitay-4hd-2024-1858]
  - text: >-
      O dosyadaki bozma kararına göre kazada alkol dışında bir etken olup olmadığını, nöroloji ve trafik
      uzmanlarının bulunduğu bir kurul inceler.
    decisions: [yargitay-4hd-2024-1858]
  - text: >-
      Rücuya ilişkin başka bir kararda, yüzde yüz kusurlu olmak tek başına kast veya ağır kusur sayılmadı.
    decisions: [yargitay-17hd-2013-8891]
thin: >-
  Kararlar 2015 tarihli sigorta genel şartlarından önceki kazalara ilişkindir; yalnızca biri tam metinden
  okundu. KTK m. 48, 2013'te yeniden yazıldı ve 27.02.2026'da yine değişti; yeni bir kazada sonuç farklı
  olabilir.
