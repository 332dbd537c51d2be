id: no-insurance
title: { tr: Sigortasız araç, en: No insurance }
group: vehicle
keywords: [sigortasız araca yapılacak işlem]
offences: ["91"]
vehicle:
  text: Sigortası yapılana kadar trafikten men edilir ve yetkili otoparka bırakılır.
  basis: ["kty/125 1-c", "kty/125 1-f-4"]
prosecutor: { text: Bildirim öngörülmemiştir., basis: ["2918/91"] }
steps:
  - title: Kayıt
    officer: Zorunlu trafik sigortasını kayıttan sorgulayın. Geçerli görünüyorsa poliçe istemeyin.
    driver: Trafik sigortanız kayıtta geçerli görünüyorsa poliçe göstermeniz gerekmez.
    basis: ["kty/125 1-d"]
  - title: Ceza ve men
    officer: Geçerli sigorta yoksa cezayı işletene yazın ve aracı trafikten men edin.
    driver: Geçerli sigorta yoksa ceza işletene yazılır ve araç trafikten men edilir.
    basis: ["2918/91"]
  - title: Yerinde yaptırılırsa
    officer: Sigorta denetim yerinde yaptırılırsa men tutanağına şerh düşün; aracı otoparka göndermeden teslim edin.
    driver: Sigortayı denetim yerinde yaptırırsanız araç otoparka götürülmeden size teslim edilir.
    basis: ["kty/125 1-e"]
  - title: Götürülmesi
    officer: Aracı çekiciyle gönderin; bu mümkün değilse sürülerek götürülebilir. Masraf sahibine, işletenine veya sürücüsüne aittir.
    driver: Araç çekiciyle, bu mümkün değilse sürülerek götürülür. Masrafı siz, araç sahibi ya da işleten öder.
    basis: ["kty/125 1-b"]
  - title: Geri verilmesi
    officer: Sigorta kayıtta görününce ya da poliçe gösterilince aracın trafiğe çıkmasına izin verin.
    driver: Sigorta kayıtta görününce ya da poliçeyi gösterince aracınızı alabilirsiniz.
    basis: ["kty/125 1-f-4"]
papers:
  - { paper: fine, when: Aracı işleteni sürüyorsa }
  - { paper: plate-fine, when: Aracı başkası sürüyorsa }
  - { paper: ban }
  - { paper: release, when: Araç geri verilirken }
related: [ban-and-towing, no-inspection]
