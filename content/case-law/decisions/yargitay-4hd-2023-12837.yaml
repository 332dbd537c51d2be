court: Yargıtay
chamber: 4. Hukuk Dairesi
esas: "2023/5414"
karar: "2023/12837"
date: "2023-11-29"
title: >-
  Özel halk otobüsünün verdiği zarardan, ona ruhsat verip denetleyen idare de sorumludur
facts: >-
  Durağa yaklaşan özel halk otobüsünden fırlayan kapak bir yayaya çarptı; yaya çalışma gücünün %78'ini
  yitirdi. Sürücü, işleten şirket ve İETT maddi ve manevi tazminattan sorumlu tutuldu. İETT, aracın işleteni
  olmadığını savundu.
held: >-
  Daire, otobüs İETT'nin verdiği ruhsatla ve onun denetiminde çalıştığı için idarenin de işletenle birlikte
  sorumlu olduğunu kabul etti. Bakım ve onarımdan sorumlu olanları asli, sürücüyü tali kusurlu sayan raporlar
  ile yaralıya verilen 60.000 TL manevi tazminat yerinde görüldü. Sigortacının yaptığı ödemenin ikinci kez
  tahsil edilmemesi için karar düzeltilerek onandı. Eş ve çocukların manevi tazminatı, tutarlar temyiz
  sınırının altında kaldığından incelenmedi. Hesapta kullanılan ücret; yapılan işe, emsal ücret araştırmasına
  ve tanıklara göre uygun bulundu.
practice: >-
  Özel halk otobüsü kazasında sürücü ve işletenin yanında, aracı ruhsatlandırıp denetleyen idareye de
  başvurmak mümkün olabilir. Karardaki tutar 2012'deki bir kazaya aittir, bugün için ölçü değildir.
topics: [operator-liability, non-pecuniary, joint-liability, damages-calculation]
articles: ["2918/85", "6098/56", "6098/54", "2918/91"]
read: full-text
source: https://karararama.yargitay.gov.tr/getDokuman?id=1118302200
