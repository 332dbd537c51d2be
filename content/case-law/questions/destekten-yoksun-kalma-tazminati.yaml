question: >-
  Yakınım kazada öldü, destek tazminatı alabilir miyim?
questionEn: >-
  My relative died in a crash: can I claim for loss of support?
area: compensation
topics: [loss-of-support, insurance]
keywords: ["destekten yoksun kalma", "ölüm tazminatı", "vefat", "tek taraflı kaza", "tam kusurlu sürücü", "cenaze gideri"]
short: >-
  Ölenin desteğini yitirdiyseniz kazanın sorumlularından ve trafik sigortacılarından tazminat
  isteyebilirsiniz. Ölenin kendi kusuruna düşen kısmı ise trafik sigortası karşılamaz.
points:
  - text: >-
      Ölüm hâlinde cenaze giderleri ve destekten yoksun kalma zararı istenebilir. Yakınlar ayrı ayrı
      başvurabilir; birinin davası diğerini beklemez.
    decisions: [yargitay-4hd-2025-190]
    articles: ["6098/53"]
  - text: >-
      Tamamen kendi kusuruyla ölen sürücünün yakınları, 2015 tarihli genel şartlar döneminde o aracın trafik
      sigortasından tazminat alamadı. Anayasa Mahkemesi bu yorumu keyfî bulmadı; kural 2021'de kanuna da
      yazıldı.
    decisions: [yargitay-hgk-2021-516, aym-bb-2022-92475, aym-bb-2021-32645]
    articles: ["2918/92"]
  - text: >-
      Karşı sürücü kusursuzsa onun sigortacısı da ödemez.
    decisions: [yargitay-4hd-2023-8946]
  - text: >-
      Ölenin kusuru oranında indirim yapılmışsa, o orana zaten katılmış olan alkolü için ikinci bir indirim
      yapılamaz.
    decisions: [yargitay-4hd-2024-524]
  - text: >-
      Ölen şirket sahibiyse şirketin kârı değil, kendi emeğinin bu gelire katkısı esas alınır. Bekâr ölen için
      anne ve babanın payı, ileride evlenip çocuk sahibi olacağı gözetilerek bulunur.
    decisions: [yargitay-4hd-2024-524, yargitay-4hd-2025-190]
  - text: >-
      Zararlar poliçe limitini aşıyorsa limit yakınlar arasında orantılı paylaştırılır. Diğer yakınlarla
      anlaşmadan sonra kalan limit yetiyorsa bu paylaştırma yapılmaz.
    decisions: [yargitay-4hd-2025-4065]
    articles: ["2918/96"]
thin: >-
  1 Haziran 2015'ten önceki genel şartlar döneminde tam kusurlu sürücünün yakınlarının talepleri kabul
  ediliyordu; kaza ve poliçe tarihi sonucu değiştirebilir. Faiz ve önceki ödemelere ilişkin kurallar
  31.07.2026'da değişti (TBK m. 55). Hukuk Genel Kurulu kararı ile Anayasa Mahkemesi kararlarından birinin tam
  metni okunmadı.
