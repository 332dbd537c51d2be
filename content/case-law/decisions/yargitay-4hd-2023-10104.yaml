court: Yargıtay
chamber: 4. Hukuk Dairesi
esas: "2023/7454"
karar: "2023/10104"
date: "2023-10-02"
title: >-
  Kemer takılmadığı tutanakla sabitse %20 indirim, karşı taraf ileri sürmese de uygulanır
facts: >-
  İki araçlı kazada yaralanan sürücünün kemer takmadığı kaza tespit tutanağında yazılıydı. Ceza dosyasındaki
  raporlar iki sürücüyü de asli kusurlu bulmuşken hakemler, başvuruda sunulan ve davacıya %30 kusur veren
  rapora dayandı; kemer için indirim yapmadı.
held: >-
  Zarar görenin kendi kusuru, savunma olarak ileri sürülmese bile kendiliğinden gözetilir; kemer takmayan
  davacının tazminatı yerleşik uygulama gereği %20 indirilmelidir. Kusur raporları çelişiyorsa tercihin
  gerekçesi gösterilmeli veya üçüncü bir rapor alınmalıdır; burada yeni rapor gerekli görüldü. Karar bu
  nedenlerle ve vekâlet ücreti yönünden oy çokluğuyla bozuldu. Karşı oy, itiraza ve temyize konu edilmeyen
  indirimin bozma nedeni yapılamayacağı görüşündedir. Öte yandan başvuruda sunulan belgeler zararı belirlemeye
  yeterli görüldü; geçici iş göremezlik ile bakıcı gideri de SGK'nin üstlendiği tedavi giderlerinden
  sayılmayıp sigortacıya yüklendi.
practice: >-
  Kemer indirimi, kazadaki kusur payından ayrı olarak uygulanır. Tutanağı düzenleyen görevlinin kemer durumuna
  ilişkin kaydı tazminatı doğrudan etkileyebilir.
topics: [seatbelt-helmet, conflicting-reports, contributory-fault, insurance]
articles: ["6098/52", "2918/78", "kty/150", "6098/54", "2918/85", "2918/91", "2918/98"]
read: full-text
source: https://karararama.yargitay.gov.tr/getDokuman?id=1113727000
leading: true
lawChanged: >-
  KTK m. 78, 12.02.2026 tarihli 7574 sayılı Kanun'la yeniden yazılmıştır; kemer ve kask zorunluluğu sürmekte,
  bunları usulüne uygun kullanmayanlar da artık hiç kullanmamış sayılmaktadır.
