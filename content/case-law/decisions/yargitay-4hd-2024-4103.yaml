court: Yargıtay
chamber: 4. Hukuk Dairesi
esas: "2024/2313"
karar: "2024/4103"
date: "2024-05-02"
title: >-
  2020'de yaralanan yaya için eski Özürlülük Ölçütü Yönetmeliği'yle yazılan rapor yeterli görülmedi
facts: >-
  Şubat 2020'de araç çarpmasıyla yaralanan yayanın maluliyeti Özürlülük Ölçütü Yönetmeliği'ne göre belirlendi.
  İtiraz hakem heyeti, davacının yaşını ve çocuklara ilişkin yönetmelikteki yollamayı gerekçe göstererek
  raporu kabul etti.
held: >-
  Daire, 20 Şubat 2019'dan sonraki bu kaza için davacı muayene edilerek Erişkinler İçin Engellilik
  Değerlendirmesi Hakkında Yönetmelik'e göre rapor alınmasını istedi. Geçici bakıcı giderinin sigortacıya
  yüklenmesini ve brüt asgari ücretle hesaplanmasını ise doğru buldu. Karar, rapor ve vekâlet ücreti yönünden
  bozuldu. Alacağın tamamına temerrüt gününden faiz işletilmesi de yerinde görüldü.
practice: >-
  Bakıcı gideri brüt asgari ücret üzerinden istenebilir. Daire burada davacının yaşını tartışmamış; çocuklarda
  da erişkin yönetmeliğinin uygulanacağını sonraki K. 2025/7076 sayılı kararında açıkça belirtmiştir.
topics: [disability, care-costs, expert-report, insurance]
articles: ["6098/54", "2918/98", "2918/85", "2918/91"]
read: full-text
source: https://karararama.yargitay.gov.tr/getDokuman?id=1107882800
