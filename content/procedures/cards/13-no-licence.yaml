id: no-licence
title: { tr: Ehliyetsiz sürücü, en: No valid licence }
group: driver
keywords: [ehliyetsiz sürücüye yapılacak işlem, belgesiz sürücünün aracı kime teslim edilir]
offences: ["36/3-a", "39/2", "39/3"]
vehicle: handed-over
prosecutor:
  text: Ehliyetsizlik için bildirim öngörülmemiştir. Kimliğini gizlediği için kim olduğu belirlenemeyen sürücü derhâl bildirilir.
  basis: ["2918/36 3", "5326/40 2"]
steps:
  - title: Belgenin durumu
    officer: Belgesi hiç olmayana 36/3-a’yı, sınıfı yetmeyene 39/2’yi, süresi dolana 39/3’ü yazın. Belgesi olup da yanında taşımayana 44/1-b yazılır.
    driver: Ehliyetin hiç olmaması, sınıfının yetmemesi, süresinin dolması ve yanınızda olmaması ayrı ihlallerdir; cezaları farklıdır.
    basis: ["2918/36 3-a", "2918/39", "2918/44"]
  - permitting-operator
  - title: Sınıfı yetmiyorsa
    officer: Aracı kullandıran sahibine de plaka üzerinden, sürücününkiyle aynı tutarda ceza yazın.
    driver: Aracı size kullandıran sahibine de aynı tutarda ceza yazılır.
    basis: ["2918/39 2"]
  - title: Süresi dolmuşsa
    officer: Cezayla birlikte sürücü belgesini geri alın.
    driver: Cezayla birlikte, süresi dolan ehliyetiniz de alınır.
    basis: ["2918/39 3"]
  - notice
papers:
  - { paper: fine }
  - { paper: plate-fine, when: İzin veren işleten veya araç sahibi için }
  - { paper: withdrawal, when: Belgenin süresi dolmuşsa }
  - { paper: ban, when: Aracı teslim alacak kimse yoksa }
related: [withdrawn-licence, minor, foreign]
