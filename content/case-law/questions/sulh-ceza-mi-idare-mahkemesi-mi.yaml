question: >-
  İtirazı sulh ceza hâkimliğine mi yapmalıyım, idare mahkemesine mi?
questionEn: >-
  Do I appeal to the criminal magistrate or to the administrative court?
area: fine-appeals
topics: [competent-court, fine-appeal, licence-withdrawal]
keywords: ["görevli mahkeme", "sulh ceza hâkimliği", "idare mahkemesi", "trafikten men", "aday sürücü", "ehliyet iptali"]
short: >-
  Para cezasına ve sürücü belgesinin geçici olarak geri alınmasına karşı on beş gün içinde sulh ceza
  hâkimliğine başvurursunuz. Kendi aracınızın trafikten men edilmesine veya aday sürücü belgesinin iptaline de
  karşı çıkıyorsanız görevli yer idare mahkemesidir.
points:
  - text: >-
      Para cezasına karşı başvuru süresi, tebliğden başlayarak on beş gündür. Aynı işlemde idari yargının
      alanına giren bir karar da verilmişse cezaya yönelik iddialar, o işlemin iptali istemiyle birlikte idari
      yargıda incelenir.
    articles: ["5326/27"]
  - text: >-
      Alkol cezasına ve belgenin altı ay geri alınmasına birlikte yapılan itirazda sulh ceza hâkimliği görevli
      bulundu.
    decisions: [uyusmazlik-2026-262]
  - text: >-
      Alkol veya ölçümü reddetme cezası, belgenin geri alınması ve aracın men edilmesi birlikte dava
      edildiğinde tümü için idari yargı görevli bulundu.
    decisions: [uyusmazlik-2024-555, uyusmazlik-2022-374]
  - text: >-
      Men edilen araç başkasınınsa sürücünün para cezasına itirazı yine sulh ceza hâkimliğinde görülür.
    decisions: [uyusmazlik-2026-246]
  - text: >-
      Aday sürücü belgesinin iptaliyle birlikte dava edilen para cezasında ve belgenin bir mahkûmiyet
      nedeniyle iptalinde de idari yargı görevli sayıldı.
    decisions: [uyusmazlik-2022-23, uyusmazlik-2023-203]
  - text: >-
      Belge yıllar önce ayrı bir işlemle iptal edilmişse iptale karşı idare mahkemesine, sonradan araç
      kullanmanın cezasına karşı sulh ceza hâkimliğine gidilir.
    decisions: [uyusmazlik-2026-381]
  - text: >-
      Ulaştırma Bakanlığının taşıma mevzuatına göre verdiği para cezasında ve uyarmada da adli yargı görevli
      bulundu.
    decisions: [uyusmazlik-2026-279, uyusmazlik-2026-108]
  - text: >-
      Sulh ceza hâkimliğinin kaldırdığı cezanın ödeme emrini idare mahkemesi hukuka uygun bulunca, Uyuşmazlık
      Mahkemesi idare mahkemesinin kararını kaldırdı. Cezanız kaldırıldıysa kararı tahsil dairesine de sunun.
    decisions: [uyusmazlik-2019-185]
thin: >-
  2026 tarihli kararlar Resmî Gazete'nin taranmış metninden, daha eskileri yalnızca resmî özetlerinden okundu.
  Olayların hepsi 2026'daki kanun değişikliklerinden öncedir. Görevli yerden emin değilseniz on beş günlük
  süreyi geçirmeden bir avukata danışın.
