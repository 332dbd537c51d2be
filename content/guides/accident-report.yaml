title: "Kaza tutanağı nasıl doldurulur?"
titleEn: "Filling in the accident report"
topic: accident
lead: >-
  Yaralı varsa önce 112'yi arayın. Yalnız maddi hasar varsa, bütün sürücüler anlaşıyorsa ve polis gerektiren bir durum
  yoksa fotoğraf çekin, araçları kenara alın ve tutanağı birlikte doldurup imzalayın.
keywords: ["kaza tutanağı", "kaza tespit tutanağı", "anlaşmalı tutanak", "maddi hasarlı kaza", "kaza fotoğrafı", "kroki", "polis çağırmak", "112"]
body: |-
  ## Kaza yerindeyseniz

  [Kaza sonrası](/after-accident) sizi adım adım götürür:

  - [Tutanağı kendiniz tutabilir misiniz, polis mi gerekir?](/after-accident?step=report)
  - [Hangi fotoğrafları çekmelisiniz?](/after-accident?step=photos)
  - [Formun 12 alanına ne yazılır?](/after-accident?step=form)

  ## Hangi form geçerlidir?

  “Maddi Hasarlı Trafik Kazası Tespit Tutanağı” formunu sigortacınızdan veya Sigorta Bilgi ve Gözetim Merkezinin (SBM) sitesinden edinebilirsiniz. Tutanak fotokopiyle çoğaltılabilir, SBM'nin mobil uygulamasında da doldurulabilir. Aynı bilgileri taşıyan, bütün sürücülerin imzaladığı boş bir kâğıt da geçerlidir. İkiden çok araç varsa birkaç form kullanabilirsiniz.

  Usulünce doldurulan tutanak, polisin düzenlediği tutanakla aynı değerdedir. Gerçeğe aykırı tutanak düzenlemek ise suçtur.

  ## Anlaşmadan ayrılmayın

  Anlaşma, izin veya zorunluluk olmadan kaza yerinden ayrılana {{amount:81/1-d-2}} ceza verilir. Yaralı veya ölü varsa ayrıca 1-3 yıl hapis öngörülür ve ehliyet 2 yıl geri alınır ([KTK m. 81](/legislation/2918/81)).

  Sıradaki adım: [sigortaya başvuru](/guides/accident-insurance).
articles: ["2918/81", "kty/152"]
sources:
  - title: "Budget: tutanağın temini ve doldurulması"
    url: https://www.budget.com.tr/suruculer-icin-pratik-bilgiler/kaza-tespit-tutanagi-nasil-doldurulur-ornek-rehber
  - title: "Kaza tespit tutanağına ilişkin 2017/18 sayılı Genelge (taranmış metnin açık kopyası)"
    url: https://github.com/ersancetin/turkish-insurance-law/blob/3cfb27d/belgeler/06-genelgeler/sigortacilik/gen-2017-18.md
