id: ban-and-towing
title: { tr: Trafikten men ve araç çekme, en: Vehicle ban and towing }
group: vehicle
keywords: [men işlemi nasıl yapılır, araç bağlama işlemi, men tutanağı]
offences: []
forEveryBan: true
vehicle:
  text: Denetim yerinde geri verilemiyorsa tutanakla yetkili otoparka teslim edilir; korunamayacağı bir yerde bırakılamaz.
  basis: ["kty/125 1-a", "kty/125 1-c", "kty/125 1-e"]
prosecutor: { text: Men veya çekme için bildirim öngörülmemiştir., basis: ["kty/125"] }
steps:
  - title: Süreli men
    officer: Kanun 30 veya 60 gün gibi bir men süresi koymuşsa, aykırılık giderilse de aracı süre dolmadan vermeyin.
    driver: Kanun 30 veya 60 gün gibi bir men süresi koymuşsa, aykırılığı giderseniz de aracı süre dolmadan alamazsınız.
    basis: ["2918/23 6", "2918/32 3", "kty/125 1-f-5"]
  - title: Yerinde teslim
    officer: Men süreli değilse, eksiği yerinde giderilen ya da geçici izin alabilen aracı men tutanağına şerh düşüp orada teslim edin.
    driver: Men süreli değilse, eksiği yerinde giderilen ya da geçici izin alabilen araç otoparka götürülmez, orada teslim edilir.
    basis: ["kty/125 1-e"]
  - title: Geçici izin
    officer: Kanunun 26, 28, 30, 31/1-b, 32 ve 34. maddelerinden, eksiği giderilene kadar men edilen araca en çok 7 iş günü izin verin. Sürülmeye elverişsiz araca ve karanlıkta ışığı bozuk araca izin verilmez; süresi dolan izin yenilenmez.
    driver: Muayene, teknik arıza, tadilat ve takograf gibi eksiklerde en çok 7 iş günü izin verilir. Sürülmeye elverişsiz araç ve karanlıkta ışığı bozuk araç izin alamaz; süresi dolan izin yenilenmez.
    note: Kanun, çakar (26. madde) ve gürültülü tadilat (32. madde) için süreli men öngörür; Yönetmelikteki izin hükümleri bundan eskidir.
    basis: ["kty/125 1-f"]
  - title: Fotoğraf
    officer: Çekmeye karar verdiyseniz plakayı ve ihlali fotoğraflayın.
    driver: Çekme kararını trafik zabıtası verir; plakayı ve ihlali fotoğraflaması gerekir.
    basis: ["kty/122"]
  - title: Götürülmesi
    officer: Yerleşim yeri dışındaysanız men işlemini en yakın yerleşim yerinde yapın. Sürülemeyen araç için önce kamuya ait çekiciyi kullanın.
    driver: Yerleşim yeri dışındaki araç en yakın yerleşim yerine götürülür. Çekici masrafını siz, araç sahibi ya da işleten öder.
    basis: ["kty/125 1-b", "kty/122"]
  - title: Tutanak
    officer: Men tutanağının bir nüshasını sürücüye verin. Altı ayda alınmayan aracın satılacağını sahibine yazılı olarak tebliğ edin. Alınmayan aracın belgeleri dört ay içinde defterdarlığa veya mal müdürlüğüne gönderilir.
    driver: Men tutanağının bir nüshası size verilir. Altı ay içinde teslim alınmayan veya aranmayan aracı Hazine satar.
    basis: ["tutanak/12 1-a", "kty/174 2-a", "kty/174 2-c", "2918/ek-14"]
  - title: Otopark
    officer: Girişte ve çıkışta tescil kaydını sorgulayın; çalıntı veya yakalama şerhi varsa gereğini yapın.
    driver: Girişte ve çıkışta aracın kaydı sorgulanır. Çekici ve otopark ücretini UKOME ya da trafik komisyonu belirler.
    basis: ["kty/125 1-ç", "kty/122"]
  - title: Yakalama şerhi varsa
    officer: Aracı, yakalamayı isteyen kurumun gösterdiği yere; yer gösterilmemişse yediemin otoparkına teslim edin.
    driver: Araç, yakalamayı isteyen kurumun gösterdiği yere; yer gösterilmemişse yediemin otoparkına götürülür.
    basis: ["kty/125 1-ğ"]
papers:
  - { paper: ban }
  - { paper: temporary-permit, when: Süre verilirse }
  - { paper: towing-permit, when: "21. maddeden men edilen ya da 32 veya 34. maddeden aldığı izin dolan araç çekiciyle götürülecekse" }
  - { paper: release, when: Araç geri verilirken }
related: [no-insurance, no-inspection]
