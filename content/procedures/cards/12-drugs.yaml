id: drugs
title: { tr: Uyuşturucu şüphesi, en: Suspected drug-driving }
group: driver
keywords: [uyuşturucu işlemi, uyuşturucu testi pozitif çıkan sürücüye yapılacak işlem, tükürük kiti]
offences: ["48/8"]
vehicle: handed-over
prosecutor:
  text: Test pozitifse, reddedilmişse ya da şüphe varken cihaz yoksa bildirilir. Tespit onun talimatıyla yapılır.
  basis: ["kty/97 4"]
steps:
  - title: Test
    officer: Durumundan şüphelendiğiniz sürücüyü tek kullanımlık kitle test edin. İsterse sonuç çıktısının bir nüshasını verin.
    driver: Test, durumunuzdan şüphelenilirse tek kullanımlık kitle yapılır. Sonuç çıktısının bir nüshasını isteyebilirsiniz.
    basis: ["kty/97 2", "kty/97 4-a"]
  - title: Kolluğa teslim
    officer: Sonuç pozitifse ya da şüphe varken cihazınız yoksa sürücüyü araç kullanmaktan men edip mahallî kolluğa teslim edin.
    driver: Sonuç pozitifse ya da şüphe varken ekipte cihaz yoksa aracı süremezsiniz; mahallî kolluğa teslim edilirsiniz.
    basis: ["kty/97 4-b", "kty/97 4-ç", "kty/97 4-d"]
  - title: Örnek alınması
    officer: Sürücü, savcının talimatıyla adli tıbba veya Sağlık Bakanlığına bağlı bir kuruluşa götürülür. Kanı yalnız hekim ya da sağlık personeli alabilir. Savcının kararı 24 saat içinde hâkim onayına sunulur.
    driver: Adli tıpta veya bir kamu sağlık kuruluşunda kan, tükürük ya da idrar örneğiniz alınır. Kanı yalnız hekim ya da sağlık personeli alabilir. Savcının kararını hâkim onaylamazsa örnek delil olarak kullanılamaz.
    basis: ["kty/97 4-b", "5271/75 1", "5271/75 3"]
  - title: Sonuç gelince
    officer: Mahallî kolluk maddenin saptandığını bildirince cezayı yazın ve sürücü belgesini iptal edin.
    driver: Örnekte madde çıkarsa ceza yazılır ve ehliyetiniz iptal edilir.
    note: Yönetmelikteki beş yıllık geri alma eskidir; Kanun iptal öngörür.
    basis: ["2918/48 8", "2918/48 12", "kty/97 4-b"]
  - title: Adli işlem
    officer: Para cezasından ayrı olarak Türk Ceza Kanunu uygulanır; sonucu adli birimlere mahallî kolluk bildirir.
    driver: Para cezasından ayrı olarak hakkınızda ceza soruşturması yürütülür.
    basis: ["kty/97 4-b", "5237/179 3"]
  - title: Yeniden belge
    officer: Sürücü iptalden en az 5 yıl sonra kursa başlayabilir. Önce bütün trafik cezalarının ödenmesi, psikoteknik değerlendirme ve sağlık kurulu raporu aranır; sınavlara yeniden girilir.
    driver: İptalden en az 5 yıl sonra yeniden kursa gidebilirsiniz. Önce bütün trafik cezalarını ödemeniz, psikoteknikten geçmeniz ve sağlık kurulu raporu almanız gerekir; sınavlara yeniden girersiniz.
    basis: ["2918/48 8"]
papers:
  - { paper: fine, when: Örnekte madde çıkarsa }
  - { paper: ban, when: Aracı teslim alacak kimse yoksa }
related: [refusal, alcohol]
