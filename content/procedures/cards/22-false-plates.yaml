id: false-plates
title: { tr: Sahte veya başka araca ait plaka, en: False plates }
group: vehicle
keywords: [sahte plakalı araca yapılacak işlem, ikiz plaka işlemi]
offences: ["23/5-a", "23/5-b", "23/5-c", "23/5-d"]
vehicle:
  text: 30 gün, bir yıl içinde tekrarında 60 gün trafikten men edilir; yetkili otoparkta kalır.
  basis: ["2918/23 5", "kty/125 1-c"]
prosecutor:
  text: Derhâl bildirilir; fiil resmî belgede sahtecilikten de cezalandırılır.
  basis: ["2918/23 5", "5271/161 2"]
steps:
  - title: Plakanın durumu
    officer: Plaka başka araca aitse 23/5-a’yı, sahteyse 23/5-b’yi, yetkili kuruluş vermemişse 23/5-c’yi, kaydı yoksa 23/5-d’yi yazın.
    driver: Başka aracın plakasını, sahte, kayıtsız ya da yetkili kuruluşun vermediği plakayı takana da kullanana da ceza yazılır.
    note: Plaka örnekleri 01.01.2027’de değişti. Önceden usulünce basılmış plakalar, yeniden basım gerektiren bir işleme kadar geçerlidir (Tescil Yönetmeliği geçici m. 12, RG 11.12.2026).
    basis: ["2918/23 5"]
  - title: Sürücü belgesi
    officer: Belgeyi 30 gün, bir yıl içindeki tekrarda 60 gün geri alın.
    driver: Ehliyetiniz 30 gün, bir yıl içindeki tekrarda 60 gün alınır.
    basis: ["2918/23 5"]
  - probationer
  - taking-licence
  - notice
  - title: Araç sorgusu
    officer: Otoparka teslimde tescil kaydını sorgulayın; çalıntı veya yakalama şerhi varsa gereğini yapın.
    driver: Araç otoparka girerken ve çıkarken kaydında çalıntı ya da yakalama şerhi olup olmadığına bakılır.
    basis: ["kty/125 1-ç"]
  - title: Adli işlem
    officer: Olay, yakalanan kişi ve alınan tedbirler savcıya bildirilir; işlem onun emrine göre sürer.
    driver: Hakkınızda resmî belgede sahtecilikten soruşturma yapılır; bu suçun cezası 2 ila 5 yıl hapistir.
    basis: ["5271/161 2", "5237/204 1"]
  - title: Süre dolunca
    officer: Plakalar uygun hâle gelmeden aracı, bu Kanundan doğan bütün cezalar ödenmeden belgeyi geri vermeyin.
    driver: Aracı almak için plakaları düzeltmeniz, ehliyeti almak için bütün trafik cezalarınızı ödemeniz gerekir.
    basis: ["2918/23 6", "2918/23 8"]
papers:
  - { paper: fine }
  - { paper: withdrawal }
  - { paper: ban }
  - { paper: release, when: Araç geri verilirken }
related: [ban-and-towing]
