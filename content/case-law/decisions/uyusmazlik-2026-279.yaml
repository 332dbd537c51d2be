court: Uyuşmazlık Mahkemesi
esas: "2026/198"
karar: "2026/279"
date: "2026-05-04"
title: >-
  Ulaştırma Bakanlığının bozulabilir gıda taşımasına verdiği para cezasına itiraza adli yargı bakar
facts: >-
  Bir firmaya, aracında uygunluk belgesi olmadan bozulabilir gıda taşıdığı gerekçesiyle Eylül 2025'te para
  cezası verildi. Sulh ceza hâkimliği idari yargıyı, idare mahkemesi ise adli yargıyı görevli gördü.
held: >-
  Uyuşmazlık Mahkemesine göre Karayolu Taşıma Kanunu da ilgili yönetmelik de bu ceza için bir başvuru yolu
  göstermediğinden Kabahatler Kanunu m. 27/1 uygulanır. Sulh ceza hâkimliğinin görevsizlik kararı oy
  birliğiyle kaldırıldı.
practice: >-
  Cezayı polisin değil Bakanlığın vermiş olması görevli yeri değiştirmez. Yalnızca para cezasına karşı
  çıkıyorsanız on beş gün içinde sulh ceza hâkimliğine başvurun.
topics: [competent-court, fine-appeal]
articles: ["5326/27", "5326/3", "5326/16"]
read: scan
source: https://www.resmigazete.gov.tr/eskiler/2026/11/20261108.pdf
