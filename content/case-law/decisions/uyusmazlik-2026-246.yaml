court: Uyuşmazlık Mahkemesi
esas: "2026/173"
karar: "2026/246"
date: "2026-05-04"
title: >-
  Men edilen araç başkasınınsa sürücünün para cezasına itirazına sulh ceza hâkimliği bakar
facts: >-
  Bir şirketin aracıyla belediyeden izinsiz yolcu taşıdığı gerekçesiyle sürücüye Ekim 2025'te para cezası
  verildi, araç da altmış gün trafikten men edildi. Sürücü yalnızca para cezasına itiraz etti; sulh ceza
  hâkimliği men kararını göstererek idare mahkemesini görevli saydı.
held: >-
  Uyuşmazlık Mahkemesine göre para cezasının idari yargıya taşınması için, o yargının alanına giren kararın
  aynı kişi hakkında verilmiş ve dava edilmiş olması gerekir. Men işlemi sürücüyle değil, aracın sahibi olan
  şirketle ilgiliydi. Sulh ceza hâkimliğinin görevsizlik kararı oy birliğiyle kaldırıldı.
practice: >-
  Kullandığınız araç men edilmiş olsa da sahibi siz değilseniz, kendi para cezanıza on beş gün içinde sulh
  ceza hâkimliğinde itiraz edersiniz. Aracın kimin adına kayıtlı olduğunu dilekçede belirtin.
topics: [competent-court, fine-appeal]
articles: ["5326/27", "5326/3", "5326/16", "2918/ek-2"]
read: scan
source: https://www.resmigazete.gov.tr/eskiler/2026/11/20261108.pdf
leading: true
