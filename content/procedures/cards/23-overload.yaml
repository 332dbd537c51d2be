id: overload
title: { tr: Fazla yük, en: Overload }
group: vehicle
keywords: [tonaj aşımında yapılacak işlem, kantar işlemi]
offences: ["65/1-b(a)", "65/1-b(b)", "65/1-b(c)", "65/1-b(d)", "65/1-b(e)", "65/1-c", "65/4-a", "65/4-b"]
vehicle:
  text: Aşım %20’den fazlaysa, yük uygun hâle getirilmeden yola devam edemez.
  basis: ["2918/65 5"]
prosecutor: { text: Bildirim öngörülmemiştir., basis: ["2918/65"] }
steps:
  - title: Tartı
    officer: Aracı tartıya alın. İkaza rağmen girmeyenin plakasına, denetimi engelleyen sürücüye veya işletene ceza yazın.
    driver: Tartıya girmek zorundasınız. Girmeden geçmenin ve denetimi engellemenin ayrı cezası vardır.
    basis: ["2918/65 4"]
  - title: Tolerans
    officer: Azami ağırlığa %3,75’ini ve 500 kg ekleyin; ceza dilimini bu toplam üzerinden bulun. Sahada tartılamayan ocak malzemesi ile tarım ürünü stok yerine taşınırken, yolda 1 km ve 60 km/s aşılmıyorsa %15 fazlası serbesttir.
    driver: Azami ağırlığa %3,75’i ve 500 kg tolerans eklenir; ceza dilimi bu toplam üzerinden bulunur. Sahada tartılamayan ocak malzemesi ile tarım ürününü stok yerine taşırken, yolda 1 km’yi ve 60 km/s’yi aşmıyorsanız %15 fazlası serbesttir.
    basis: ["yukleme/7"]
  - title: Ceza
    officer: Aşım diliminin cezasını işletene ve gönderene ayrı ayrı yazın.
    driver: Aşım diliminin cezası işletene ve yükü gönderene ayrı ayrı yazılır.
    basis: ["2918/65 3"]
  - title: Gönderen kim?
    officer: İşleten aynı zamanda gönderense cezayı işletene yazın. Gönderen birden fazlaysa iki cezanın toplamı işletene yazılır.
    driver: İşleten aynı zamanda gönderense ceza işletene yazılır. Gönderen birden fazlaysa iki cezanın toplamını işleten öder.
    note: Yükleme Yönetmeliği, ikisi aynı kişiyken ve gönderen bulunamadığında da toplamı öngörür; Kanunun bugünkü metninde bu yoktur.
    basis: ["2918/65 7", "2918/65 8"]
  - title: Dingil ağırlığı
    officer: Toplam ağırlık uygun olsa da dingil ağırlığı aşılmışsa 65/1-c’yi işletene yazın.
    driver: Toplam ağırlık uygun olsa da dingil ağırlığı aşılmışsa işletene ceza yazılır.
    note: Yönetmelik, yük düzeltilene kadar men öngörür; Kanun, yola devamı engellenenler arasında bu bendi saymaz.
    basis: ["2918/65 2", "kty/125 1-f-3"]
  - title: Yabancı plaka
    officer: Uluslararası taşımada, işleten ve gönderenin cezaları ödenmeden yabancı plakalı araç ülkeden çıkamaz.
    driver: Uluslararası taşımada, işleten ve gönderenin cezaları ödenmeden yabancı plakalı aracınızla ülkeden çıkamazsınız.
    note: Yükleme Yönetmeliği bu araçların işletenini gönderen de sayar ve ödemeden yola devam ettirmez; Kanunun bugünkü metni yalnız ülkeden çıkışı engeller.
    basis: ["2918/65 6", "yukleme/6 9"]
papers:
  - { paper: plate-fine, when: İşleten ve gönderen için ayrı ayrı }
  - { paper: fine, when: Denetimi engelleyen sürücü için }
  - { paper: ban, when: "Aşım %20’den fazlaysa" }
related: [ban-and-towing]
tools: [Overload, Haulage]
