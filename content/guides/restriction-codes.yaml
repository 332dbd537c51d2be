title: "Ehliyetteki kısıt kodları"
titleEn: "Restriction codes on the licence"
topic: licence
lead: >-
  Ehliyetteki sayısal kodlar, hangi koşulla ya da hangi donanımla araç kullanabileceğinizi gösterir. Örneğin 01.01
  gözlük, 78 ve 104 yalnız otomatik vites demektir.
keywords: ["kısıt kodu", "ehliyet kodları", "01.01", "01.06", "gözlük", "kod 78", "kod 104", "otomatik vites", "monoküler", "özel tertibat", "engelli", "105", "iş makinesi"]
body: |-
  ## Kodunuzu bulun

  Bütün kodları [kod listesinde](/licence-codes) numarayla veya sözcükle arayabilirsiniz. Noktadan önceki sayı konuyu, sonraki ayrıntıyı verir: 01 görme, 01.02 kontakt lens.

  | Kod | Anlamı |
  | --- | --- |
  | 01.01 | Gözlükle sürer |
  | 01.06 | Gözlük ya da lensle sürer |
  | 02 | İşitme veya iletişim desteği |
  | 61 | Gece süremez |
  | 78 | Sağlık nedeniyle yalnız otomatik |
  | 96 | B ile, römork dâhil 4.250 kg'a kadar |
  | 101 | Tek gözle görür |
  | 102 | Ticari, resmî araç ve ambulans süremez |
  | 103 | Düzenli sağlık kontrolü |
  | 104 | Kurs ve sınav nedeniyle yalnız otomatik |
  | 105 | İş makinesinin türü |

  ## Kodu kim koyar?

  - **Hekim:** görme, işitme, protez ve kontrol aralığı. Koşul, koduyla birlikte sağlık raporuna yazılır.
  - **İl sağlık müdürlüğündeki komisyon:** vites, fren, gaz ve direksiyon uyarlamaları. Tertibat kodları aracın ruhsatına da işlenir ([Sağlık Şartları Yön. m. 4](/legislation/saglik/4)).
  - **Trafik kuruluşları:** römork, yabancı ehliyet değişimi gibi idari kayıtlar.
  - **Millî Eğitim Bakanlığı:** otomatik vitesle alınan sertifika ve iş makinesi türleri.

  ## Kod bağlayıcıdır

  Görmeniz gözlük veya lensle düzeltilerek rapor aldıysanız direksiyonda bunları takmak zorundasınız ([Sağlık Şartları Yön. m. 5](/legislation/saglik/5)). Ceza tarifesinde kısıt koduna uymamaya özel bir satır yoktur; işlem yapılırsa tutanakta hangi maddenin yazdığına bakın.

  Tek gözle gören sürücü ticari veya resmî araç ve ambulans süremez. Aracında üç ayna bulundurur, her yıl göz raporu alır; şehir içinde 50 km/s'yi geçemez, şehir dışında genel sınırın 10 km/s altında kalır. Gece körlüğü olan, gün doğumundan bir saat sonrası ile gün batımından bir saat öncesi arasında sürebilir.

  Her kod bir yasak değildir; 96 ve 106 ek yetki verir. B ehliyetiyle A1 motosiklet yetkisini gösteren kod kural olarak karta basılmaz, sistemde tutulur ([Trafik Yön. m. 85](/legislation/kty/85)).

  ## Kod yanlışsa

  Sağlık raporuna itiraz edebilirsiniz; usulünü Sağlık Bakanlığı belirler. Rapor için [ehliyet yenileme rehberine](/guides/licence-renewal) bakın.

  Buradaki kodlar 1 Ocak 2016 tarihli resmî tabloya dayanır. Sonradan eklenmiş bir kod listede bulunmayabilir.
articles: ["saglik/4", "saglik/5", "kty/85"]
sources:
  - title: "NVİ: sürücü ve araçlara ilişkin kod tablosu (2016)"
    url: https://nvi.gov.tr/kurumlar/nvi.gov.tr/Projeler/kodtablosu.pdf
