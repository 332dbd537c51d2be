court: Yargıtay
chamber: 4. Hukuk Dairesi
esas: "2023/6491"
karar: "2025/2870"
date: "2025-02-20"
title: >-
  Başından yaralanan motosiklet sürücüsü kasksız sayıldı; tazminatı yüzde 20 indirilmelidir
facts: >-
  Kavşak kazasında yaralanan motosiklet sürücüsüne, travma sonrası stres bozukluğu da gözetilerek %25
  maluliyet verildi. Hakemler tutanağa ve ceza dosyasındaki rapora dayanarak karşı sürücüyü tam kusurlu saydı,
  indirim yapmadı.
held: >-
  Daire, yaralanmanın baş bölgesinde olmasından kask takılmadığı sonucuna vardı ve yerleşik uygulamasına göre
  %20 indirim gerektiğini belirtti; bu indirim savunma olmasa da gözetilir. Stres bozukluğunun kazayla bağı ve
  kalıcılığı için psikiyatristli bir kuruldan, kusur oranları için de uzman heyetten rapor alınmalıdır. Karar
  üç nedenle de bozuldu. Faizin, sigortacıya başvurudan sekiz iş günü sonra başlatılması ise doğru bulundu.
practice: >-
  Kazanın oluşunda kusurunuz olmasa bile kask takmamanız tazminatınızı azaltabilir. Baş yaralanması tek başına
  kasksızlığın kanıtı sayılabildiğinden, kask takılıysa bunu tutanağa yazdırın.
topics: [seatbelt-helmet, contributory-fault, disability, fault-share, insurance]
articles: ["6098/52", "2918/78", "kty/150", "2918/99"]
read: full-text
source: https://karararama.yargitay.gov.tr/getDokuman?id=1175184000
leading: true
lawChanged: >-
  KTK m. 78, 2026'da 7574 sayılı Kanunla baştan yazıldı; kask zorunluluğu sürüyor. Yönetmeliğin 150. maddesine
  4 Kasım 2025'te motosiklet sürücüsü ve yolcusu için koruyucu eldiven zorunluluğu eklendi. 2026'da 7589
  sayılı Kanunla TBK m. 55'e eklenen fıkraya göre, iş gücü kaybında kazancın bilinmediği döneme ait tazminata
  faiz karar tarihinden işler.
