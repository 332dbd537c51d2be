id: refusal
title: { tr: Ölçümü reddeden sürücü, en: Refusing a test }
group: driver
keywords: [üflemeyen sürücüye yapılacak işlem, ölçüm reddi işlemi]
offences: ["48/9", "48/14"]
vehicle: handed-over
prosecutor:
  text: Kaza ya da uyuşturucu şüphesi varsa bildirilir. Kazasız alkol reddinde bildirim öngörülmemiştir.
  basis: ["kty/97 3-c", "kty/97 4-c", "kty/97 5-b"]
steps:
  - title: Ceza ve süre
    officer: Alkol ya da uyuşturucu ölçümünü yaptırmayana cezayı yazın; belgeyi 5 yıl geri alın.
    driver: Ölçümü yaptırmazsanız, alkollü olmasanız bile ceza yazılır ve ehliyetiniz 5 yıl alınır.
    note: Yönetmelikteki iki yıl eskidir; Kanundaki süre uygulanır.
    basis: ["2918/48 9"]
  - title: Sürmekten men
    officer: Sürücüyü araç kullanmaktan men edin.
    driver: Aracı sürmeye devam edemezsiniz.
    basis: ["kty/97 3-ç", "kty/97 4-d"]
  - title: İptal hâlleri
    officer: Aday sürücünün belgesini iptal edin. Yük veya yolcu taşımacılığında beş yıl içindeki üçüncü alkol ya da ret ihlali de iptal gerektirir.
    driver: Aday sürücüyseniz ehliyetiniz iptal edilir. Yük veya yolcu taşımacılığında beş yıl içindeki üçüncü alkol ya da ret ihlali de iptal nedenidir.
    basis: ["2918/ek-17 2-a", "2918/48 14"]
  - taking-licence
  - notice
  - title: Uyuşturucu testinin reddi
    officer: Sürücüyü mahallî kolluğa teslim edin; tespit savcının talimatıyla yapılır. Madde çıkarsa 48/8’den ayrıca işlem yapın.
    driver: Mahallî kolluğa teslim edilirsiniz; tespit savcının talimatıyla yapılır. Madde çıkarsa uyuşturucu cezası da eklenir.
    basis: ["kty/97 4-c"]
  - title: Kaza varsa
    officer: Savcıya bilgi verilerek sürücüden sağlık kuruluşunda örnek aldırılır. Maddi hasarlı kazada siz, yaralanmalı veya ölümlü kazada mahallî kolluk götürür.
    driver: Reddetseniz de savcıya bilgi verilir; sağlık kuruluşuna götürülürsünüz ve kan, tükürük ya da idrar örneğiniz alınır.
    basis: ["kty/97 5-b", "2918/48 3"]
  - title: Kan sonucu
    officer: Kaza ile sağlık kuruluşundaki tespit arasındaki her saat için sonuca 0,15 promil ekleyin. Sınır aşılıyorsa alkolden de işlem yapın.
    driver: Kazadan tespite kadar geçen her saat için sonuca 0,15 promil eklenir. Sınır aşılırsa alkol cezası da yazılır.
    basis: ["kty/97 5-b-3"]
  - licence-back
papers:
  - { paper: fine }
  - { paper: withdrawal }
  - { paper: ban, when: Aracı teslim alacak kimse yoksa }
related: [alcohol, drugs]
tools: [Alcohol]
