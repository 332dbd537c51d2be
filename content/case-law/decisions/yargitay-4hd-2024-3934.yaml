court: Yargıtay
chamber: 4. Hukuk Dairesi
esas: "2023/6488"
karar: "2024/3934"
date: "2024-04-29"
title: >-
  İşe götürülürken yaralanan işçinin tazminatı, SGK'nın gelir bağlayıp bağlamadığı sorulmadan belirlenemez
facts: >-
  Serviste yer kalmadığı için başka bir otomobille fabrikaya götürülen işçi, iki araçlı kazada yaralandı.
  Hakemler, ruhsal rahatsızlıkları da içeren %47 maluliyet üzerinden tazminata hükmetti. Sigortacının SGK
  ödemelerinin araştırılması isteği karşılanmadı.
held: >-
  Olayın iş kazası sayılıp sayılmadığı, gelir bağlanıp bağlanmadığı ve bunun rücuya tabi olup olmadığı SGK'dan
  sorulmalı; tazminat 5510 sayılı Kanun m. 21 gözetilerek belirlenmelidir. Stres bozukluğu ile depresyonun
  kazayla bağı ve kalıcılığı için psikiyatrist içeren bir kuruldan rapor alınmalıdır. İşçi servisi
  niteliğindeki yolculuk hatır taşıması sayılmadı. Karar ilk iki nedenle ve vekâlet ücreti yönünden bozuldu.
  Sigortacının, SGK'nin karşılamadığı tedavi giderinden sorumlu tutulması ise doğru bulundu.
practice: >-
  Trafik kazası aynı zamanda iş kazasıysa, SGK'nın sorumlulardan geri isteyebileceği ödemeler tazminatı
  azaltabilir.
topics: [social-security-offset, disability, expert-report, courtesy-ride, care-costs]
articles: ["6098/54", "6098/51", "2918/85", "2918/91"]
read: full-text
source: https://karararama.yargitay.gov.tr/getDokuman?id=1070731200
