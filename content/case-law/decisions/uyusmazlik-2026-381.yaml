court: Uyuşmazlık Mahkemesi
esas: "2026/327"
karar: "2026/381"
date: "2026-06-15"
title: >-
  Belgenin yıllar önceki iptali idare mahkemesinde, sonradan araç kullanmanın cezası sulh ceza hâkimliğinde
  dava edilir
facts: >-
  Nüfus müdürlüğü, öğrenim koşulunu taşımadığı gerekçesiyle bir kişinin sürücü belgesini iptal etti. Kişi beş
  yılı aşkın bir süre sonra araç kullanırken para cezası aldı ve iki işleme karşı tek dava açtı.
held: >-
  Uyuşmazlık Mahkemesine göre iptal, cezanın nedeni olsa da onunla aynı işlem kapsamında verilmemiş bağımsız
  bir idari işlemdir; Kabahatler Kanunu m. 27/8 uygulanmaz. İptal için idari yargı, para cezası için adli
  yargı oy birliğiyle görevli bulundu.
practice: >-
  Ayrı zamanlarda yapılan bu iki işleme karşı ayrı ayrı başvurun. İptale karşı dava açmanız, para cezasına
  sulh ceza hâkimliğinde itiraz etme gereğini ortadan kaldırmaz.
topics: [competent-court, licence-withdrawal, fine-appeal]
articles: ["5326/27", "5326/3", "2918/36", "2918/41"]
read: scan
source: https://www.resmigazete.gov.tr/eskiler/2026/11/20261108.pdf
