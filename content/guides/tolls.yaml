title: "Köprü ve otoyol geçiş ihlalleri"
titleEn: "Bridge and highway tolls"
topic: fines
lead: >-
  Ödemeden geçtiyseniz ücreti 15 gün içinde yatırın; ceza uygulanmaz. Ceza 45. güne kadar ücretin bir katı, sonra
  dört katıdır.
keywords: ["HGS", "OGS", "kaçak geçiş", "ihlalli geçiş", "bakiye yetersiz", "köprü cezası", "otoyol ücreti", "15 gün", "45 gün", "4 kat ceza"]
body: |-
  ## Ne zaman, ne kadar?

  Günler tebliğden değil, **geçişten** sonra sayılır. Mesaj veya tebligat beklemeyin ([6001 s. Kanun m. 30](/legislation/6001/30)).

  | Ödeme günü | Ceza | Ücretle birlikte |
  | --- | --- | --- |
  | İlk 15 gün | Yok | 1 ücret |
  | 16-45. gün | 1 kat | 2 ücret |
  | 45. günden sonra | 4 kat | 5 ücret |

  Bir kat olarak ödenen cezada ayrıca %25 indirim yapılmaz. Borçlu, o gün kim sürerse sürsün araç sahibidir.

  ## Ne yapmalı?

  1. Geçişin tarihini ve yolu kimin işlettiğini öğrenin.
  2. Ücreti ödeyin. HGS'ye para yüklediyseniz o geçişin gerçekten tahsil edildiğini kontrol edin.
  3. Dekontu ve hesap dökümünü saklayın.

  ## Devletin işlettiği yollar

  Ceza bir idari para cezasıdır. Tebliğden sonra bir ay içinde ödenmezse vergi dairesi takip eder. Ücret ve ceza ödenmeden araç **muayene edilmez, satılamaz**. Borç [Aralık 2026 tebliğine](/questions/instalment-scheme-2026) göre takside bağlanmışsa araç muayeneye girebilir; satış için yine tamamı ödenmelidir.

  Geçiş size ait değilse veya ücret zamanında ödenmişse 15 gün içinde sulh ceza hâkimliğine başvurun ([Kabahatler K. m. 27](/legislation/5326/27)). Geçişi izleyen yılın sonuna kadar tebliğ edilmeyen ceza düşer ([Kabahatler K. m. 20](/legislation/5326/20)).

  ## Şirketlerin işlettiği yollar

  Süreler ve katlar aynıdır, ancak borç şirketin alacağıdır ve genel hükümlere göre, örneğin icra yoluyla istenir. Şirket dört kat ceza için en az 15 gün önceden SMS, e-posta, ihbarname veya e-Devlet gibi bir yolla bilgi vermelidir. HGS'deki iletişim bilgilerinizi güncel tutun.

  Trafik cezasındaki itiraz yolu ve indirim burada uygulanmaz. İcra dairesinden ödeme emri gelirse üzerindeki itiraz süresine hemen bakın.

  ## Yabancı plakalı araçlar

  Ücret ve ceza tebligat aranmadan tahsil edilir. Yolu şirket işletse de borç ödenmeden aracın yurt dışına çıkmasına izin verilmez. Ücret geçişten sonraki 15 gün içinde ödenirse ceza alınmaz.
articles: ["6001/30", "5326/27", "5326/20"]
