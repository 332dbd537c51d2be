id: no-inspection
title: { tr: Muayenesiz araç, en: No inspection }
group: vehicle
keywords: [muayenesiz araca yapılacak işlem, muayene için yedi iş günü izin]
offences: ["34/a", "34/b", "34/c"]
vehicle:
  text: İlk tespitte süreli izinle yola devam eder. Süre geçmişse sahibi veya işleteni ancak çekiciyle götürebilir. Emniyetsiz raporlu araç sürülemez.
  basis: ["kty/125 1-f-15", "muayene/8 2-ç"]
prosecutor: { text: Bildirim öngörülmemiştir., basis: ["2918/34"] }
steps:
  - title: İlk tespit
    officer: 34/a’yı araç sahibine yazın.
    driver: Ceza, aracı kim sürerse sürsün araç sahibine yazılır.
    basis: ["2918/34 6"]
  - title: İzin
    officer: Men tutanağını ve muayene için en çok 7 iş günlük geçici izin belgesini düzenleyin; tutanağa ve kayda şerh düşün. Aracı denetim yerinde teslim edin.
    driver: Muayeneyi yaptırmanız için en çok 7 iş günlük izin belgesi verilir; araç otoparka götürülmez.
    basis: ["kty/125 1-e", "kty/125 1-f-15"]
  - title: Süre geçmişse
    officer: 34/b’yi sahibine yazıp aracı men edin; çekiciyle götürülmek üzere izin belgesiyle sahibine veya işletenine teslim edin. Sonraki her tespitte aynı işlem yapılır.
    driver: Araç sahibine daha yüksek bir ceza yazılır, araç men edilir ve ancak çekiciyle götürülebilir. Sonraki her tespitte ceza yinelenir.
    basis: ["2918/34 6", "kty/125 1-f-15"]
  - title: Emniyetsiz raporu varsa
    officer: 34/c’yi sahibine yazın; aracı men edip en yakın muayene istasyonuna çekiciyle gönderin.
    driver: Muayenede emniyetsiz bulunan araçla yola çıktıysanız sahibine ceza yazılır; araç men edilip en yakın istasyona çekiciyle gönderilir.
    basis: ["2918/34 6", "2918/34 7", "muayene/8 2-ç", "kty/125 1-b"]
  - title: Sigorta
    officer: Sigortayı da sorgulayın; sigortasız araç muayeneye alınmaz.
    driver: Trafik sigortanız yoksa önce onu yaptırın; sigortasız araç muayeneye alınmaz.
    basis: ["2918/34 2"]
papers:
  - { paper: fine, when: Aracı sahibi sürüyorsa }
  - { paper: plate-fine, when: Aracı başkası sürüyorsa }
  - { paper: ban }
  - { paper: temporary-permit, when: İlk tespitte }
  - { paper: towing-permit, when: Verilen süre geçmişse }
  - { paper: release, when: Araç geri verilirken }
  - { paper: unfit-vehicle, when: Yolda teknik bir uygunsuzluk görülürse }
related: [ban-and-towing, no-insurance]
