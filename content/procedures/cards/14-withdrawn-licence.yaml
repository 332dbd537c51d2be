id: withdrawn-licence
title: { tr: Ehliyeti alınmış veya iptal edilmiş sürücü, en: Driving on a withdrawn or cancelled licence }
group: driver
keywords: [belgesi geri alınmış sürücüye yapılacak işlem]
offences: ["36/3-b", "36/3-c"]
vehicle: handed-over
prosecutor:
  text: Bildirim öngörülmemiştir; belgeyi mahkeme veya savcılık almış olsa da yaptırım para cezasıdır.
  basis: ["2918/36 3-b"]
steps:
  - title: Kayıt
    officer: Sürücünün kaydını sorgulayın. Belge elinde olsa bile geri alma kayda işlenmiş olabilir.
    driver: Kaydınız sorgulanır. Ehliyet kartı sizde dursa bile geri alma sisteme işlenmiş olabilir.
    basis: ["kty/167 6"]
  - title: Ceza
    officer: Belge geçici olarak ya da tedbiren geri alınmışsa 36/3-b’yi, iptal edilmişse 36/3-c’yi yazın.
    driver: Ehliyetiniz geçici olarak ya da tedbiren alınmışsa 36/3-b’den, iptal edilmişse 36/3-c’den ceza yazılır.
    basis: ["2918/36 3-b", "2918/36 3-c", "2918/118 7"]
  - permitting-operator
  - title: Alkollüyse
    officer: Alkolden ayrıca işlem yapın. Yeni geri alma süresi, süren geri alma bitince başlar.
    driver: Alkol cezası ayrıca yazılır. Yeni geri alma süresi, süren geri alma bitince başlar.
    basis: ["2918/48 5", "2918/114 3"]
  - notice
papers:
  - { paper: fine }
  - { paper: plate-fine, when: İzin veren işleten için }
  - { paper: ban, when: Aracı teslim alacak kimse yoksa }
related: [no-licence, alcohol]
