id: alcohol
title: { tr: Alkollü sürücü, en: Drink-driving }
group: driver
keywords: [alkol işlemi, alkollü sürücüye yapılacak işlem, alkollü sürücünün aracı kime teslim edilir]
offences: ["48/5", "48/14"]
vehicle: handed-over
prosecutor:
  text: 1,00 promil aşılmışsa, sürücü güvenle süremeyecek hâldeyse ya da sınırın üstünde alkolle kazaya yol açmışsa derhâl bildirilir. Kazaya karışan sürücü sonuca itiraz ederse de bildirilir.
  basis: ["kty/97 3-d", "kty/97 3-e", "kty/97 5", "5271/161 2"]
steps:
  - title: Ölçüm
    officer: Kalibrasyonu yapılmış cihazla ölçün. Çıktıda tarih, saat, sonuç ve cihazın seri numarası görünmelidir.
    driver: Görevli her zaman ölçüm isteyebilir. Cihaz kalibre edilmiş olmalı; tarihi, saati, sonucu ve seri numarasını yazdırabilmelidir.
    basis: ["kty/97 2", "kty/97 3-a"]
  - title: Sınır
    officer: Hususi otomobilde 0,50’nin, diğer araçlarda 0,20 promilin üstünde işlem yapın.
    driver: Hususi otomobilde 0,50’nin, diğer araçlarda 0,20 promilin üstü ihlaldir.
    basis: ["2918/48 5"]
  - title: Sonuca itiraz
    officer: İtiraz üzerine yeniden ölçmeyin; itirazın yeri mahkemedir. Kazaya karışan sürücü itiraz ederse savcıya bilgi verilip sağlık kuruluşunda örnek aldırılır; iki tespit arasındaki her saat için o sonuca 0,15 promil ekleyin.
    driver: İtiraz etseniz de ikinci ölçüm yapılmaz; mahkemeye başvurabilirsiniz. Kazaya karıştıysanız itirazınız üzerine sağlık kuruluşunda örnek alınır ve sonucuna, aradan geçen her saat için 0,15 promil eklenir.
    basis: ["kty/97 3-f", "kty/97 5-b", "2918/48 3"]
  - title: Ceza ve süre
    officer: Son beş yılı sorgulayıp cezayı yazın ve sürücüyü araç kullanmaktan men edin. Belge ilkinde 6 ay, ikincisinde 2 yıl, sonrakilerde 5 yıl geri alınır.
    driver: Ceza yazılır, aracı sürmeye devam edemezsiniz. Ehliyet, beş yıl içindeki ilk ihlalde 6 ay, ikincisinde 2 yıl, sonrakilerde 5 yıl alınır.
    basis: ["2918/48 5", "kty/97 3-ç"]
  - title: İptal hâlleri
    officer: Aday sürücü 0,20 promili aşmışsa, araç ne olursa olsun belgeyi iptal edin. Yük veya yolcu taşımacılığında beş yıl içindeki üçüncü alkol ya da ret ihlali de iptal gerektirir.
    driver: Aday sürücüyseniz her araçta 0,20 promilin üstü ehliyetinizi iptal ettirir. Yük veya yolcu taşımacılığında beş yıl içindeki üçüncü alkol ya da ret ihlali de iptal nedenidir.
    basis: ["2918/ek-17 2-c", "2918/48 14"]
  - taking-licence
  - notice
  - title: Adli işlem
    officer: 1,00 promili aşanı mahallî kolluğa teslim edin. Bunun altında, güvenle süremeyeceğini tutanağa bağladığınız sürücü ile sınırı aşıp kazaya yol açan sürücü de teslim edilir.
    driver: 1,00 promili aştıysanız, güvenle süremeyeceğiniz tutanağa geçtiyse ya da sınırı aşıp kazaya yol açtıysanız ceza soruşturması için mahallî kolluğa teslim edilirsiniz.
    basis: ["kty/97 3-d", "kty/97 3-e", "kty/97 5-ç", "5237/179 3"]
  - title: Tekrarda ek şart
    officer: Belgesi alkolden beş yıl içinde ikinci kez alınan, sürücü davranışlarını geliştirme eğitimine gönderilir. Üçüncü ve sonrakilerde psikoteknik değerlendirme ve psikiyatri muayenesi gerekir.
    driver: Ehliyetiniz alkolden beş yıl içinde ikinci kez alındıysa sürücü davranışlarını geliştirme eğitimine katılmanız gerekir. Üçüncü ve sonrakilerde psikoteknikten ve psikiyatri muayenesinden geçersiniz.
    basis: ["2918/48 11"]
  - licence-back
papers:
  - { paper: fine }
  - { paper: withdrawal }
  - { paper: unfit-driver, when: "1,00 promil aşılmadığı hâlde sürücü güvenle süremiyorsa" }
  - { paper: ban, when: Aracı teslim alacak kimse yoksa }
related: [refusal, drugs]
tools: [Alcohol]
