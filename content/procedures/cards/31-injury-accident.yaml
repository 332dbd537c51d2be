id: injury-accident
title: { tr: Yaralanmalı veya ölümlü kaza, en: An injury or fatal accident }
group: accident
keywords: [yaralanmalı kazada ekibin yapacağı işlem, ölümlü kaza işlemi]
offences: ["81/1-a", "81/1-b", "81/1-c", "81/1-d-1", "81/1-d-3", "82/1-a", "118/5"]
vehicle:
  text: Sahibi ölmüşse ya da ilgilenemeyecek durumdaysa araç, eşya ve yük tutanakla muhafaza altına alınır.
  basis: ["kty/155 1-d-3"]
prosecutor:
  text: Derhâl bildirilir. Adli işlemi mahallî kolluk yürütür, kaza tutanağını trafik zabıtası yazar.
  basis: ["5271/161 2", "2918/83 1"]
steps:
  - scene-safety
  - title: Yaralılar
    officer: İlk yardım yapılmasını ve yetkililer uygun görürse yaralıların en yakın sağlık kuruluşuna gönderilmesini sağlayın.
    driver: İlk yardım önlemlerini alın; en yakın kolluğa veya sağlık kuruluşuna haber verin. Yetkililer isterse yaralıları en yakın sağlık kuruluşuna götürmeniz gerekir.
    basis: ["kty/155 1-b", "2918/82 1-a"]
  - title: İzler ve yol
    officer: İz ve delilleri işaretlemeden yolu açmayın. Ölüm veya hayati tehlike varsa yolu savcı gelmeden ancak güvenlik etkileniyor, başka geçiş yok ve savcı gecikecekse, tutanakla açın.
    driver: Trafiği, can ve mal güvenliğini etkilemedikçe araçların yerini ve izleri değiştirmeyin.
    basis: ["2918/83 4", "2918/83 5", "2918/81 1-b"]
  - title: Alkol ve uyuşturucu
    officer: Bütün sürücüleri ölçün. Reddeden, sonuca itiraz eden, üfleyemeyecek kadar yaralı olan ya da ölen sürücüden sağlık kuruluşunda örnek alınır. Reddedeni ve itiraz edeni, savcıya bilgi vererek mahallî kolluk götürür.
    driver: Ölçüm zorunludur. Reddeder, sonuca itiraz eder ya da üfleyemezseniz sağlık kuruluşunda örnek alınır.
    note: Yönetmelik uyuşturucu testini şüphe duyulan sürücüyle sınırlar; Kanun kazaya karışanlar arasında bu ayrımı yapmaz.
    basis: ["2918/48 3", "2918/48 4", "kty/97 5"]
  - title: Olay yerinden ayrılma
    officer: Zorunluluk olmadan izinsiz ayrılan sürücüye cezayı yazın ve belgesini 2 yıl geri alın; fiil ayrıca suçtur. Aday sürücünün belgesi iptal edilir. Yaralıya acil yardım sağlamak için ayrılmak yasak değildir. Taraflar ayrılmış olsa da kaza tutanağı düzenlenir.
    driver: Yaralıya acil yardım sağlamak gibi bir zorunluluk yoksa ekibin izni olmadan ayrılmayın. Ayrılana para cezası ve 1 ila 3 yıl hapis verilir; ehliyeti 2 yıl alınır, aday sürücüyse iptal edilir.
    basis: ["2918/81 3", "kty/152 1-ç", "2918/ek-17 2-a", "kty/156 1-a-4"]
  - title: Tutanak
    officer: Tutanağı en az iki görevli düzenler; hafif yaralanmada tek görevli rapor yazabilir. Çiğnenen kuralı yazın, kusur oranı vermeyin. Askerî araç varsa askerî temsilci bulunmalıdır.
    driver: Tutanağı ekip yazar; taraflara verilecek nüshalar da düzenlenir. Çiğnenen kural belirtilir, kusur oranı verilmez.
    basis: ["kty/156 1-a"]
  - title: Sürücü belgesi
    officer: Ölümlü kazada asli kusurlu sürücünün belgesini, 1 yıl süreyle, mahkeme geri alır; şerhi kayda siz düşersiniz.
    driver: Ölümlü kazada asli kusurluysanız ehliyetiniz mahkeme kararıyla 1 yıl alınır.
    basis: ["2918/118 5", "kty/167 5"]
papers:
  - { paper: accident }
  - { paper: statistics }
  - { paper: road-opened, when: Yol savcı gelmeden açılırsa }
  - { paper: belongings, when: Sahibi ilgilenemiyorsa }
  - { paper: fine, when: Kural ihlali saptanmışsa }
  - { paper: withdrawal, when: Sürücü izinsiz ayrılmışsa }
related: [damage-accident, refusal]
tools: [Accident, Sketches]
