title: "Ehliyet yenileme ve sağlık raporu"
titleEn: "Licence renewal and the health report"
topic: licence
lead: >-
  Otomobil ve motosiklet ehliyeti 10 yılda, kamyon ve otobüs ehliyeti 5 yılda bir yenilenir. Sağlık raporu alıp
  nüfus müdürlüğüne başvurursunuz; yeniden sınava girmezsiniz.
keywords: ["ehliyet yenileme", "sağlık raporu", "sürücü olur raporu", "süresi dolan ehliyet", "eski tip ehliyet", "nüfus müdürlüğü", "randevu", "aile hekimi", "göz muayenesi", "yabancı ehliyet"]
body: |-
  ## Geçerlilik süresi

  | Sınıf | Süre |
  | --- | --- |
  | M, A1, A2, A, B1, B, BE, F, G | 10 yıl |
  | C1, C1E, C, CE, D1, D1E, D, DE | 5 yıl |

  Süresi geçmiş ehliyetle sürene {{amount:39/3}} ceza yazılır ve belge geri alınır ([KTK m. 39](/legislation/2918/39), [Trafik Yön. m. 87](/legislation/kty/87)).

  ## Adımlar

  1. Sürücü sağlık raporunu alın.
  2. Nüfus müdürlüğünden randevu alın (randevu.nvi.gov.tr veya Alo 199). Yurt dışında dış temsilciliklere başvurulur.
  3. Kart bedelini yatırın. Süresi dolan belgenin yenilenmesinde harç alınmaz; güncel bedeli randevu sırasında öğrenin.
  4. Kimliğiniz, eldeki ehliyetiniz ve son altı ayda çekilmiş bir biyometrik fotoğrafla gidin.
  5. Yeni kart gelene kadar araç kullanacaksanız geçici belge isteyin; bu belge 15 gün geçerlidir.

  Randevu ve evrak bilgileri 2025 tarihli haberlere dayanır; gitmeden önce doğrulayın. Ehliyetiniz geri alınmışsa önce iade şartlarını tamamlamanız gerekir. Uyuşturucu ve silah kaçakçılığı gibi bazı suçlardan sabıka kaydı yenilemeye engeldir ([Trafik Yön. m. 76](/legislation/kty/76)).

  ## Sağlık raporu nereden alınır?

  Aile sağlığı merkezleri, devlet ve üniversite hastaneleri ile ruhsatlı özel sağlık kuruluşları rapor verir. Muayenehaneler veremez ([Sağlık Şartları Yön. m. 4](/legislation/saglik/4)).

  Hekim yazılı beyanınızı alır; görme, işitme, hareket ve sürüşü etkileyen hastalıklar yönünden sizi muayene eder. Epilepsi, uyku apnesi, kalp hastalığı ya da şekeri fazla düşürebilen ilaç kullanımı gibi bir durum varsa uzmana gönderir. Sevk, ehliyet alamayacağınız anlamına gelmez. Rapora itiraz edebilirsiniz.

  ## Görme şartı

  Ölçüm gözlük veya lensle de yapılabilir ([Sağlık Şartları Yön. m. 5](/legislation/saglik/5)).

  | Grup | En az |
  | --- | --- |
  | M, A, B grupları ve F | İki gözün toplamı 1,0; zayıf göz 0,1 |
  | C, D grupları ve G | Bir göz 0,8, diğeri 0,6; ya da ikisi de 0,7 |
  | Tek gözle gören (yalnız M, A, B grupları ve F) | Gören göz 1,0 |

  Renk körlüğü engel değildir. Görme alanına da bakılır; çift görme, tedaviyle düzelene kadar engeldir. Hekimin koyduğu koşullar [kısıt kodu](/guides/restriction-codes) olarak ehliyete yazılır.

  ## Sağlığınız sonradan değişirse

  Sürmeye engel açık bir değişiklik görülürse trafik görevlisi ehliyeti geri alır ve muayene ister. Rapor engel olmadığını gösterince belge geri verilir ([KTK m. 45](/legislation/2918/45)).

  ## Eski tip ehliyetler

  2016'dan önce verilen belgeleri değiştirme süresi, İçişleri Bakanlığının basına yansıyan duyurusuna göre 31 Ekim 2025'te bitti. Bu belgelerle araç kullanmayın. Eski sınıfların yeni karşılıkları: [Trafik Yön. geçici m. 10](/legislation/kty/gecici-10). Geç değiştirenden kural olarak [harç da alınır](/questions/licence-fees).
articles: ["2918/39", "kty/87", "kty/76", "saglik/4", "saglik/5", "2918/45", "kty/gecici-10"]
sources:
  - title: "Yeni Şafak: yenileme belgeleri ve randevu (2025)"
    url: https://www.yenisafak.com/ehliyet-yenileme-islemleri-ne-zaman-bitiyor-basvuru-icin-hangi-belgeler-gerekiyor-h-4757812
  - title: "Ekonomist: eski tip ehliyetlerde son tarih (2025)"
    url: https://www.ekonomist.com.tr/haberler/ehliyet-yenilemek-icin-son-tarih-ne-zaman-hangi-gun-yenileme-ucreti-ne-kadar--65816
