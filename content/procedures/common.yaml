# What several procedure cards say alike. A card names one of these by its id. docs/roadside.md explains the fields.
# Model-written from the provisions cited. No lawyer or officer has checked it.
# A basis is an article, then the paragraph and item: "kty/97 3-a". A statement without one is refused.

readOn: "2027-01-09"

outcomes:
  handed-over:
    text: Sahibine, işletenine ya da onların uygun gördüğü, ehliyeti o araca yeten bir sürücüye verilir. Alan çıkmazsa muhafaza altına alınır.
    basis: ["kty/125 1-g"]

steps:
  notice:
    title: Tebliğ
    officer: İtirazın yerini ve süresini söyleyin; ceza tutanağını imzalatıp bir nüshasını verin. İmzalamazsa “imza etmedi” yazın.
    driver: Ceza tutanağı size imzalatılır, bir nüshası verilir. İmzalamasanız da tebliğ edilmiş sayılır ve 15 günlük itiraz süresi başlar.
    basis: ["tutanak/8", "5326/26 2", "5326/27 1"]
  taking-licence:
    title: Belgenin alınması
    officer: Sürücü belgesini tutanakla geri alın. Yanında değilse geri almayı kayda işleyin ve 44/1-b’den ayrıca işlem yapın.
    driver: Ehliyetiniz tutanakla alınır. Yanınızda değilse geri alma sisteme işlenir, ehliyeti taşımamaktan da ceza yazılır.
    basis: ["kty/167 6", "kty/167 7"]
  probationer:
    title: Aday sürücü
    officer: Sürücü ilk belgesinin ya da iptalden sonra aldığı belgenin ilk iki yılındaysa adaydır; belgesini iptal edin.
    driver: İlk ehliyetinizin ya da iptalden sonra aldığınız ehliyetin ilk iki yılındaysanız belgeniz geri alınmakla kalmaz, iptal edilir.
    basis: ["2918/ek-17 2-a"]
  licence-back:
    title: Belgenin iadesi
    officer: Belgeyi ancak süre dolduktan ve bu Kanundan doğan bütün cezalar ödendikten sonra geri verin.
    driver: Ehliyetinizi geri almak için sürenin dolması ve bütün trafik cezalarınızın ödenmiş olması gerekir.
    basis: ["2918/48 13", "kty/97 6"]
  permitting-operator:
    title: İşleten
    officer: 36/3’ten işlem yaptıysanız, aracın sürülmesine izin veren işletene de plaka üzerinden ayrı ceza yazın.
    driver: Ehliyetiniz hiç yoksa, geri alınmışsa ya da iptal edilmişse aracı sürmenize izin veren işletene de plaka üzerinden ayrı ceza yazılır.
    basis: ["2918/36 3"]
  scene-safety:
    title: Güvenlik
    officer: Önce yeni bir kazayı önleyecek tedbirleri alın ve aldırın.
    driver: Yeni bir tehlike yaratmadan hemen durun; ışıklı işaret veya reflektör koyun.
    basis: ["kty/155 1-a", "kty/152 1-a"]

papers:
  fine: { name: Trafik İdari Para Cezası Karar Tutanağı, basis: ["tutanak/8 2"] }
  plate-fine: { name: Plakaya düzenlenen ceza tutanağı, basis: ["tutanak/9"] }
  withdrawal: { name: Sürücü Belgesi Geri Alma Tutanağı (Ek-8), basis: ["tutanak/13"] }
  ban: { name: Araç Trafikten Men/Muhafaza Altına Alma Tutanağı (Ek-7), basis: ["tutanak/12 1-a"] }
  release: { name: Araç Teslim Tutanağı (Ek-7/A), basis: ["tutanak/12 1-b"] }
  temporary-permit: { name: Geçici Olarak Trafiğe Çıkış İzin Belgesi (Ek-33), basis: ["kty/125 1-f"] }
  towing-permit: { name: İzin Belgesi (Ek-33/A), basis: ["kty/125 1-f"] }
  unfit-driver: { name: Sürücünün güvenle süremeyeceğini gösteren tutanak, basis: ["kty/97 3-e"] }
  unfit-vehicle: { name: Uygunsuzluk Tespit Tutanağı (Ek-40), basis: ["kty/67 4"] }
  accident: { name: Trafik Kazası Tespit Tutanağı ve kroki, basis: ["kty/156 1-a-1"] }
  agreed-report: { name: Maddi Hasarlı Trafik Kazası Tespit Tutanağı, basis: ["kty/152 2"] }
  statistics: { name: Kaza istatistik formu, basis: ["kty/156 1-b"] }
  road-opened: { name: Yolun trafiğe açılmasına ilişkin tutanak, basis: ["2918/83 5"] }
  belongings: { name: "Araç, eşya ve yükün korunmasına ilişkin tutanak", basis: ["kty/155 1-d-3"] }
