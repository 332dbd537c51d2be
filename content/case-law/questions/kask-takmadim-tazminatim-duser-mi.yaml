question: >-
  Motosiklette kask takmıyordum, tazminatım düşer mi?
questionEn: >-
  I wore no helmet on a motorcycle: is my compensation cut?
area: compensation
topics: [seatbelt-helmet, contributory-fault]
keywords: ["kask", "motosiklet kazası", "elektrikli bisiklet", "koruyucu ekipman", "mont", "eldiven", "müterafik kusur"]
short: >-
  Başınızdan yaralandıysanız tazminatınız %20 indirilebilir. Yaralanmanın kaskla ilgisi yoksa buradaki
  kararlarda indirim yapılmadı.
points:
  - text: >-
      Yargıtay, baş yaralanmasını kask takılmadığının kanıtı sayarak %20 indirim istedi. Dosyalardan birinde
      kask durumu tutanaktan anlaşılmıyordu. Kask takılıysa bunu tutanağa yazdırın.
    decisions: [yargitay-4hd-2024-7753, yargitay-4hd-2025-2870]
    articles: ["6098/52"]
  - text: >-
      Aynı indirim, başından yaralanan elektrikli bisiklet sürücüsü için de gerekli görüldü.
    decisions: [yargitay-4hd-2024-2240]
  - text: >-
      Kasksız sürücünün ölüm nedenlerinden biri kafa travması olduğunda, annesinin destek tazminatından da %20
      düşülmesi istendi.
    decisions: [yargitay-4hd-2025-4065]
  - text: >-
      Kasksız olup omzundan yaralanan sürücüye indirim uygulanmaması doğru bulundu.
    decisions: [yargitay-4hd-2025-7078]
  - text: >-
      Zorunlu olmayan koruyucu donanımı kullanmamak indirim nedeni sayılmadı. Ancak 4 Kasım 2025'ten beri
      motosiklette kural olarak koruyucu eldiven de zorunludur.
    decisions: [yargitay-4hd-2025-5831]
    articles: ["kty/150", "2918/78"]
thin: >-
  Kararlar eldiven zorunluluğundan ve KTK m. 78'in 27.02.2026'da değişmesinden öncedir. Yeni metne göre kaskı
  usulüne uygun takmayan da takmamış sayılıyor.
