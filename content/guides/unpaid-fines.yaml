title: "Ödenmeyen trafik cezaları"
titleEn: "Unpaid fines"
topic: fines
lead: >-
  Trafik cezasını tebliğden sonraki bir ay içinde öderseniz %25 indirim alırsınız. Sonra her ay %5 faiz işler; borç
  hacze kadar gidebilir ve aracın satışını engeller.
keywords: ["ödenmeyen ceza", "gecikme faizi", "yüzde 25 indirim", "erken ödeme", "taksit", "tecil", "yapılandırma", "haciz", "e-haciz", "ödeme emri", "zamanaşımı", "ceza borcu", "araç satışı"]
body: |-
  ## Ne zaman, ne kadar?

  | Ödeme zamanı | Ödenen |
  | --- | --- |
  | Tebliğden sonra bir ay içinde | Cezanın %75'i |
  | Bir gün bile gecikince | Cezanın tamamı ve %5 |
  | Gecikmenin ikinci ayında | Cezanın tamamı ve %10 |

  Süre 30 gün değil, bir takvim ayıdır. Başlayan her ay tam sayılır ([KTK m. 115](/legislation/2918/115), [Kabahatler K. m. 17](/legislation/5326/17)). Trafik Yönetmeliği'nde hâlâ görünen 15 günlük indirim süresi eskidir.

  Kanun üst sınırı cezanın iki katı olarak koyar. Bunun toplam borcu mu, yalnız faizi mi anlattığı farklı yorumlanır; iki yorum ilk 20 ayda aynı sonucu verir.

  ## Nereye ödenir?

  Vergi dairesine, yetkili bankalara, PTT'ye veya [internetten](/questions/paying-online). Kredi kartı da kullanılabilir ([KTK m. 114](/legislation/2918/114)). Cezayı yazan görevli para alamaz.

  ## Taksit

  Ödeme gücünüz yoksa bir aylık süre içinde vergi dairesine başvurun. Kabul edilirse bir yıl içinde dört eşit taksit ödersiniz; ilki peşindir. Bir taksit aksarsa kalanın hepsi istenir ([Tutanak Yön. m. 14](/legislation/tutanak/14)). Taksitte indirim uygulanıp uygulanmadığını vergi dairesine sorun.

  Bir ay geçtiyse yazıyla tecil (erteleme) isteyebilirsiniz. Ödeme sizi çok zor duruma düşürecekse borç, faiziyle en çok 72 aya yayılabilir ([6183 s. Kanun m. 48](/legislation/6183/48)).

  Vadesi 30 Kasım 2026'ya kadar gelmiş cezalar için yıllık %18 faizli, kural olarak 60 taksitli [özel bir düzenleme](/questions/instalment-scheme-2026) çıkarıldı ve son başvuru günü **5 Şubat 2027** olarak belirlendi. O günden sonraki başvurulara olağan tecil kuralları uygulanır.

  ## Ödemezseniz

  - **Ödeme emri gelir.** Ödemek veya mal bildirmek için 15 gününüz olur ([6183 s. Kanun m. 55](/legislation/6183/55)). İkisini de yapmayan, mal bildirene kadar en çok üç ay hapisle zorlanabilir.
  - **Haciz uygulanabilir.** Borca yetecek kadar malınız ve alacağınız haczedilir ([6183 s. Kanun m. 62](/legislation/6183/62)).
  - **Aracı satamazsınız.** Noter, o araçtan doğan ceza borcu varken devir yapmaz ([KTK m. 20](/legislation/2918/20)).
  - **Geri alınan ehliyet verilmez.** Alkol, hız, kırmızı ışık gibi birçok ihlalde iade için bütün trafik cezalarının ödenmesi gerekir ([KTK m. 47](/legislation/2918/47), [KTK m. 48](/legislation/2918/48), [KTK m. 51](/legislation/2918/51)).

  Borcunuz yoksa, ödediyseniz veya borç zamanaşımına uğradıysa ödeme emrine karşı 15 gün içinde dava açabilirsiniz ([6183 s. Kanun m. 58](/legislation/6183/58)). Bu dava idare mahkemesinde görülür ve [cezaya itirazdan](/guides/appeal) ayrıdır.

  ## Zamanaşımı

  İhlali izleyen yılın sonuna kadar tebliğ edilmeyen ceza düşer ([Kabahatler K. m. 20](/legislation/5326/20)). Kesinleşmiş cezanın tahsil süresi ise tutara bağlıdır ([Kabahatler K. m. 21](/legislation/5326/21)):

  | Ceza | Süre |
  | --- | --- |
  | 10 bin liradan az | 3 yıl |
  | 10 bin lira ve üstü | 4 yıl |
  | 20 bin lira ve üstü | 5 yıl |
  | 50 bin lira ve üstü | 7 yıl |

  Süre, kesinleşmeyi izleyen 1 Ocak'ta başlar ve bazı durumlarda işlemez. Borcun düştüğünü varsaymadan önce vergi dairesinden dosyanızı sorun.
articles: ["2918/115", "5326/17", "2918/114", "tutanak/14", "6183/55", "6183/62", "2918/20", "2918/47", "2918/48", "2918/51", "6183/58", "5326/20", "5326/21", "6183/48"]
sources:
  - title: "Av. Zeki Bulgan: trafik cezasında ve ödeme emrinde dava yolu"
    url: https://zekibulgan.av.tr/trafik-idari-para-ceza-tutanagi-iptali-dava-dilekcesi/
  - title: "Resmî Gazete: Tahsilat Genel Tebliği, Seri B, Sıra No 21 (3 Aralık 2026)"
    url: https://www.resmigazete.gov.tr/eskiler/2026/12/20261203-4.htm
