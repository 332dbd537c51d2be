title: "Trafik cezasına itiraz"
titleEn: "How to appeal a fine"
topic: fines
lead: >-
  Para cezasına itiraz için tebliğden sonra 15 gün içinde sulh ceza hâkimliğine dilekçe verin. Başvuru harçsızdır;
  cezayı indirimli ödemiş olmanız itiraz hakkınızı ortadan kaldırmaz.
keywords: ["itiraz", "ceza itirazı", "dilekçe", "15 gün", "sulh ceza hâkimliği", "idare mahkemesi", "tebliğ tarihi", "e-tebligat", "muhtar", "ceza iptali", "harç"]
body: |-
  ## 1. Tebliğ gününü bulun

  | Ceza nasıl geldi? | Tebliğ günü |
  | --- | --- |
  | Yüzünüze yazıldı | O gün; imzalamasanız da |
  | Postayla | Teslim edildiği gün |
  | Muhtara bırakıldı | İhbarnamenin kapıya yapıştırıldığı gün |
  | Elektronik tebligat | Ulaştığı günü izleyen 5. gün; açmasanız da |
  | Vergi dairesinde ilan | İlanı izleyen 30. gün |

  Dayanak: [Kabahatler K. m. 26](/legislation/5326/26), [Tebligat K. m. 21](/legislation/7201/21), [Tebligat K. m. 7/a](/legislation/7201/7-a), [KTK m. 116](/legislation/2918/116).

  ## 2. Son günü hesaplayın

  Süre 15 gündür ([Kabahatler K. m. 27](/legislation/5326/27)). Saymaya tebliğin ertesi günü başlayın. Aradaki tatiller sayılır; son gün tatilse süre ilk iş gününe uzar ([CMK m. 39](/legislation/5271/39)). İdari izne ve adli tatile güvenmeyin; arifede öğleden önce başvurun. [Süreyi hesaplayın](/appeal).

  Süreyi mücbir sebeple kaçırdıysanız engel kalktıktan sonra 7 gününüz vardır. Engeli belgeleyin. Tebligat usulüne uygun yapılmamışsa süre, onu öğrendiğiniz günden başlar ([Tebligat K. m. 32](/legislation/7201/32)).

  ## 3. Doğru mahkemeyi seçin

  | İtiraz ettiğiniz | Mahkeme |
  | --- | --- |
  | Yalnız para cezası | Sulh ceza hâkimliği |
  | Ceza ve ehliyetin geçici geri alınması | Sulh ceza hâkimliği |
  | Ceza; men edilen araç başkasının | Sulh ceza hâkimliği |
  | Ceza ve kendi aracınızın trafikten meni | İdare mahkemesi |
  | Ceza ve aday ehliyetin iptali | İdare mahkemesi |

  İlk satır dışındakiler, Uyuşmazlık Mahkemesinin 2026 değişikliklerinden önceki olaylar için verdiği kararlara dayanır. İdare mahkemesinin süresi ve masrafı farklıdır. Böyle bir durumda yine 15 gün içinde harekete geçin ve bir avukata danışın.

  Yetkili hâkimlik, ihlalin olduğu yerdekidir ([Kabahatler K. m. 22](/legislation/5326/22)). Tutanakta yazan mahkemeye de bakın. Yer bakımından yetkisiz hâkimlik dosyayı yetkili olana gönderir ([Kabahatler K. m. 28](/legislation/5326/28)).

  ## 4. Dilekçeyi yazın

  İki nüsha hazırlayın. Tutanağın tarihini ve numarasını, tebliğ gününü, gerekçenizi ve delillerinizi yazın. Tutanağın ve tebligat zarfının kopyasını ekleyin. [Dilekçe hazırlayın](/appeal).

  Olayınıza uyuyorsa şunlar gerekçe olabilir:

  - Plaka, araç, yer veya saat yanlış.
  - Araç ihlalden önce satılmış ya da o gün kiradaymış.
  - Tutanakta fiil veya delil gösterilmemiş ([Kabahatler K. m. 25](/legislation/5326/25)).
  - Hız cihazının [muayene belgesi](/questions/radar-calibration) yok ya da aşım [hata payı](/questions/radar-error-margin) kadar küçük.
  - Ceza, ihlali izleyen yılın 31 Aralık gününe kadar tebliğ edilmemiş ([Kabahatler K. m. 20](/legislation/5326/20)).

  Görevlinin adının yazmaması tek başına gerekçe değildir; kanun personel numarasını öngörür ([KTK m. 114](/legislation/2918/114)). Eski dilekçe örneklerindeki [on iş günü kuralı](/questions/ten-working-day-rule) da kaldırılmıştır.

  ## 5. İndirimi kaçırmayın

  İtiraz, bir aylık ödeme süresini durdurmaz. Bu sürede %25 indirimle ödeyip itirazınızı sürdürebilirsiniz ([Kabahatler K. m. 17](/legislation/5326/17)). Ceza kaldırılırsa kararla vergi dairesine başvurup iadesini isteyin.

  ## Karardan sonra

  Harç yoktur, ancak masrafları ve vekâlet ücretini kaybeden taraf öder ([Kabahatler K. m. 31](/legislation/5326/31)). On beş bin liraya kadar (bu tutar dâhil) cezalarda karar kesindir ([Kabahatler K. m. 28](/legislation/5326/28)). Daha yüksek cezalarda, kararın tebliğinden sonra iki hafta içinde itiraz edilebilir ([Kabahatler K. m. 29](/legislation/5326/29)).
articles: ["5326/26", "7201/21", "7201/7-a", "2918/116", "5326/27", "5271/39", "5326/22", "5326/28", "5326/25", "5326/20", "2918/114", "5326/17", "5326/31", "5326/29", "7201/32"]
sources:
  - title: "Uyuşmazlık Mahkemesi, 2024/479 E., 2024/555 K. (trafikten men)"
    url: https://kararlar.uyusmazlik.gov.tr/Karar/Content/b546cdd5-2423-44e6-88f6-98e6fbc756d5
  - title: "Uyuşmazlık Mahkemesi, 2022/19 E., 2022/23 K. (aday ehliyetin iptali)"
    url: https://kararlar.uyusmazlik.gov.tr/Karar/Content/9af34ffb-1b32-401d-93c9-cc2ea41d9753
  - title: "Uyuşmazlık Mahkemesi, 2026/262 K. (geçici geri alma) ve 2026/246 K. (başkasının aracı)"
    url: https://www.resmigazete.gov.tr/eskiler/2026/11/20261108.pdf
