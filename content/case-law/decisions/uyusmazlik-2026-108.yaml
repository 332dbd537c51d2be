court: Uyuşmazlık Mahkemesi
esas: "2026/112"
karar: "2026/108"
date: "2026-03-09"
title: >-
  Karayolu Taşıma Yönetmeliği'ne göre verilen uyarma cezasına itiraza adli yargı bakar
facts: >-
  Ulaştırma ve Altyapı Bakanlığı, bir firmaya Karayolu Taşıma Yönetmeliği m. 30/4'e aykırılıktan elli uyarma
  verdi ve bunların parasal karşılığını bildirdi. Sulh ceza hâkimliği, uyarmayı idari işlem sayarak başvuruyu
  görev yönünden reddetti.
held: >-
  Uyuşmazlık Mahkemesine göre uyarma, Kabahatler Kanunu anlamında bir idari yaptırımdır; faaliyet
  durdurulmamıştır ve taşıma mevzuatı başka bir yargı yeri göstermez. Adli yargı oy çokluğuyla görevli
  bulundu. Karşı oy kullanan iki üye, uyarmayı idari yargının denetleyeceği bir işlem saydı.
practice: >-
  İhlal tespit tutanağıyla verilen uyarmaya karşı on beş gün içinde sulh ceza hâkimliğine başvurun. Karar,
  faaliyetin durdurulmasını veya yetki belgesinin iptalini kapsamaz.
topics: [competent-court, fine-appeal]
articles: ["5326/27", "5326/3", "5326/16", "4925/27"]
read: scan
source: https://www.resmigazete.gov.tr/eskiler/2026/11/20261108.pdf
