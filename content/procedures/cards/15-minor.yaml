id: minor
title: { tr: 18 yaşından küçük sürücü, en: A driver under 18 }
group: driver
keywords: [çocuk sürücüye yapılacak işlem, reşit olmayan sürücü, 15 yaşından küçüğe ceza yazılır mı]
offences: ["36/3-a", "37"]
vehicle: handed-over
prosecutor:
  text: Olay bir suç da oluşturuyorsa, örneğin yaralanmalı kazada, derhâl bildirilir.
  basis: ["5271/161 2"]
steps:
  - title: Yaş
    officer: Olay günündeki yaşı belirleyin. M, A1 ve B1 belgeleri için 16, A2 ve B için 18 yaşın bitmiş olması gerekir.
    driver: Olay günündeki yaşa bakılır. M, A1 ve B1 ehliyeti 16, A2 ve B ehliyeti 18 yaş bitince alınabilir.
    basis: ["kty/76 1-a"]
  - title: Çocuğa ceza
    officer: 15 yaşını doldurmamış çocuğa para cezası yazmayın. Doldurmuşsa ve belgesizse 36/3-a’yı kendisine yazın.
    driver: 15 yaşını doldurmamış çocuğa para cezası verilemez. Doldurmuşsa ehliyetsizlik cezası kendisine yazılır.
    basis: ["5326/11 1", "2918/36 3-a"]
  - title: İşleten
    officer: Belgesiz çocuğun motorlu aracı sürmesine izin veren işletene plaka üzerinden ceza yazın.
    driver: Ehliyetsiz çocuğun motorlu aracı sürmesine izin veren işletene plaka üzerinden ceza yazılır.
    basis: ["2918/36 3"]
  - title: Bisiklet ve skuter
    officer: Bisiklette 11, diğer motorsuz taşıtlarda ve hayvan sürmede 13, elektrikli bisiklet ve skuterde 15 yaş bitmiş olmalıdır. Yaş tutmuyorsa cezayı aracı kullandırana yazın.
    driver: Bisiklette 11, diğer motorsuz taşıtlarda ve hayvan sürmede 13, elektrikli bisiklet ve skuterde 15 yaş bitmiş olmalıdır. Yaş tutmuyorsa ceza aracı kullandırana yazılır.
    basis: ["2918/37"]
  - title: Suç da varsa
    officer: 12 yaşını doldurmamış çocuğun ceza sorumluluğu yoktur. Şüpheli çocuğun avukatı yoksa, istemese de müdafi görevlendirilir.
    driver: 12 yaşını doldurmamış çocuk hakkında ceza davası açılamaz. Şüpheli çocuğun avukatı yoksa, istemese de avukat görevlendirilir.
    basis: ["5237/31 1", "5271/150 2"]
gap: Çocuğun ailesine veya çocuk birimine teslimini düzenleyen Çocuk Koruma Kanunu bu kartın kaynakları arasında yoktur.
papers:
  - { paper: fine, when: 15 yaşını doldurmuş sürücü ya da bisikleti kullandıran için }
  - { paper: plate-fine, when: İzin veren işleten için }
  - { paper: ban, when: Aracı teslim alacak kimse yoksa }
related: [no-licence]
tools: [Age]
