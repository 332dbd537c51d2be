court: Anayasa Mahkemesi
esas: "2026/115"
karar: "2026/215"
date: "2026-09-29"
title: >-
  Tamirciye veya galeriye bırakılan aracın kendi trafik sigortasının ödememesi Anayasa'ya aykırı değildir
facts: >-
  KTK m. 104'e göre onarım, bakım, gözetim veya satış için bir işletmeye bırakılan aracın verdiği zarardan
  işleteni ve trafik sigortacısı sorumlu değildir. Destekten yoksun kalma davasına bakan bir bölge adliye
  mahkemesi, sigortacıya ilişkin ibarenin iptalini istedi.
held: >-
  Anayasa Mahkemesine göre zarar gören korumasız kalmaz: işletme sahibi işleten gibi sorumludur ve kendisine
  bırakılan araçlar için ayrı bir zorunlu sigorta yaptırmak zorundadır. İptal istemi oy birliğiyle reddedildi.
practice: >-
  Size çarpan araç o sırada bir servise, tamirciye veya galeriye bırakılmışsa talebinizi aracın sahibine ve
  onun sigortacısına değil, işletmenin sahibine ve işletmenin sigortacısına yöneltin.
topics: [operator-liability, insurance]
articles: ["2918/104", "2918/85", "2918/91"]
read: scan
source: https://www.resmigazete.gov.tr/eskiler/2026/12/20261217.pdf
