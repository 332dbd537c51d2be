court: Uyuşmazlık Mahkemesi
esas: "2026/124"
karar: "2026/262"
date: "2026-05-04"
title: >-
  Alkol cezasına ve belgenin altı ay geri alınmasına birlikte yapılan itiraza sulh ceza hâkimliği bakar
facts: >-
  Haziran 2025'teki bir denetimde alkollü çıkan sürücüye para cezası verildi ve belgesi altı ay geri alındı.
  İki işleme birlikte itiraz etti; hem sulh ceza hâkimliği hem idare mahkemesi kendini görevsiz saydı.
held: >-
  Uyuşmazlık Mahkemesine göre belgenin geçici olarak geri alınması da para cezası gibi bir idari yaptırımdır
  ve Trafik Kanunu bunun için ayrı bir başvuru yolu göstermez. Bu yüzden Kabahatler Kanunu m. 27/8 değil, m.
  27/1 uygulanır. Sulh ceza hâkimliğinin görevsizlik kararı oy birliğiyle kaldırıldı.
practice: >-
  Belgeniz geçici olarak geri alındıysa buna ve para cezasına aynı dilekçeyle, on beş gün içinde sulh ceza
  hâkimliğinde itiraz edin. Olaydaki kişi aday sürücü değildi ve dava aracın trafikten men edilmesini
  kapsamıyordu.
topics: [competent-court, licence-withdrawal, fine-appeal, alcohol]
articles: ["5326/27", "5326/3", "5326/16", "2918/112", "2918/48"]
read: scan
source: https://www.resmigazete.gov.tr/eskiler/2026/11/20261108.pdf
leading: true
