id: foreign
title: { tr: Yabancı plaka veya yabancı sürücü, en: A foreign plate or driver }
group: driver
keywords: [yabancı plakalı araca yapılacak işlem, yabancı uyruklu sürücüye işlem]
offences: ["39/4", "4925/26-ı", "4925/26-ı:cabotage", "4925/26-ı:onward", "4925/26-ı:papers", "4925/26-ı:blank", "4925/26-ı:other-firm", "4925/26-ı:coach-line"]
vehicle:
  text: Yabancı plakalı araç, cezaları ödenmeden yurt dışına çıkamaz. Uluslararası sözleşmeler başka kural koyabilir.
  basis: ["2918/115 8"]
prosecutor:
  text: Olay suç oluşturuyorsa bildirilir. Yakalanan yabancı yazılı olarak karşı çıkmazsa konsolosluğuna da haber verilir.
  basis: ["5271/161 2", "5271/95 2"]
steps:
  - title: Yabancı ehliyet
    officer: Giriş tarihine bakın. Yurt dışından alınan belgeyle yabancılar 6 ay, Türk vatandaşları 2 yıl araç kullanabilir; aşılmışsa 39/4’ü yazın. Anlaşma hükümleri saklıdır.
    driver: Yurt dışından aldığınız ehliyetle, girişten itibaren yabancıysanız 6 ay, Türk vatandaşıysanız 2 yıl araç kullanabilirsiniz. Anlaşmalar başka kural koyabilir.
    basis: ["kty/88 1", "2918/39 4"]
  - title: Tercüme
    officer: Altı aydan uzun süredir ülkede olan Türk vatandaşından, belgenin noter veya dış temsilcilik onaylı tercümesini isteyin; yanında yoksa 39/4’ü yazın.
    driver: Türk vatandaşıysanız ve altı aydan uzun süredir ülkedeyseniz, ehliyetin noter veya dış temsilcilik onaylı tercümesi de istenir; yanınızda yoksa ceza yazılır.
    basis: ["kty/88 1-a-2", "2918/39 4"]
  - title: Sigorta
    officer: Türkiye’de geçerli sigorta arayın; yoksa aracı trafikten men edin.
    driver: Türkiye’de geçerli sigortanız yoksa sınırda yaptırmış olmanız gerekir. Sigortasız araç trafikten men edilir.
    basis: ["2918/91 5", "2918/91 6"]
  - title: Yük veya yolcu taşıyorsa
    officer: Yabancı plakalı taşıtla izinsiz, izne aykırı ya da Türkiye içinde iki nokta arasında taşımada cezayı, Karayolu Taşıma Kanununa göre sahibine veya şoförüne yazın. Ödenmeden taşıt ülkeden çıkamaz.
    driver: Yabancı plakalı taşıtla izinsiz, izne aykırı ya da Türkiye içinde iki nokta arasında taşımanın cezası size veya taşıt sahibine yazılır. Ödenmeden taşıt ülkeden çıkamaz.
    basis: ["4925/26 1-ı", "4925/26 6"]
  - title: Cezanın bildirilmesi
    officer: Yabancı plakalı araçta tebligat aranmaz; sürücüyü bilgilendirin. Parayı kendiniz tahsil edemezsiniz.
    driver: Yabancı plakalı aracın cezası, tebligat beklenmeden, size bilgi verilerek tahsil edilir. Cezayı yazan görevli para alamaz.
    basis: ["2918/115 6", "2918/115 8"]
  - title: Ödenmezse
    officer: Yabancı uyruklunun çıkışa kadar ödemediği ceza yeniden girişte alınır; ödemezse ülkeye giremez.
    driver: Yabancı uyrukluysanız, çıkışa kadar ödemediğiniz ceza yeniden girişte istenir; ödemeden ülkeye giremezsiniz.
    basis: ["2918/115 9"]
  - title: Araç kaldırılırsa
    officer: Kaldırdığınız yabancı plakalı araç için, gerekiyorsa gümrük mevzuatına göre işlem yapılır.
    driver: Yabancı plakalı aracınız kaldırılırsa gümrük işlemi de gerekebilir.
    basis: ["kty/174 3"]
  - title: Diplomatik muafiyet
    officer: Muafiyeti olanlarda, İçişleri Bakanlığının valiliklere bildirdiği esasları uygulayın.
    driver: Muafiyetiniz varsa İçişleri Bakanlığının valiliklere bildirdiği esaslar uygulanır.
    basis: ["kty/163"]
gap: Yabancı plakalı aracı kimlerin sürebileceğini düzenleyen gümrük mevzuatı ile yabancıların cezalarının tahsilini düzenleyen yönetmelik bu kartın kaynakları arasında yoktur.
papers:
  - { paper: fine, when: Trafik Kanunundaki ihlaller için }
  - { paper: ban, when: Geçerli sigorta yoksa }
related: [no-insurance, no-licence]
tools: [Translator]
