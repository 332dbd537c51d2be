question: >-
  Çarpan araç sigortasızdı veya kaçtı, zararımı kim öder?
questionEn: >-
  The vehicle was uninsured or drove off: who pays?
area: compensation
topics: [insurance, operator-liability, negligence]
keywords: ["Güvence Hesabı", "sigortasız araç", "çarpıp kaçtı", "plakası belirsiz", "elektrikli bisiklet", "moped"]
short: >-
  Yaralandıysanız Güvence Hesabına başvurabilirsiniz; bunun için çarpan aracın trafik sigortası zorunlu olan
  bir araç olması gerekir. Araç hasarını ise kural olarak Hesap ödemez; onu sürücüden ve işletenden
  istersiniz.
points:
  - text: >-
      Güvence Hesabı, sigortasız veya kimin olduğu belirlenemeyen aracın verdiği bedensel zararı zorunlu
      sigortanın limitine kadar karşılar.
    articles: ["5684/14"]
  - text: >-
      Motorlu aracın işleteni, sigortası olmasa da aracın verdiği zarardan sorumludur.
    articles: ["2918/85"]
  - text: >-
      Plakası belirlenemeyen bir aracın kazaya karıştığı, aynı gün tutulan tutanak ve hastane kaydıyla
      kanıtlanmış sayıldı. Kazayı hemen kolluğa bildirin ve hastanede trafik kazası olarak kaydettirin.
    decisions: [yargitay-4hd-2023-9094]
  - text: >-
      Hesap, sigortası zorunlu olmayan aracın verdiği zararı karşılamaz. Bisiklet sayılan elektrikli bisiklet
      için bu sonuca varıldı.
    decisions: [yargitay-4hd-2023-4456]
  - text: >-
      Motorlu bisikletler (mopedler) 1 Ocak 2027'de zorunlu trafik sigortasının kapsamına alındı. Daha önceki
      dönemde Hesap bunların verdiği zarardan sorumlu tutulmadı; Anayasa Mahkemesi de genel sorumluluk
      kurallarına bırakılmalarını Anayasa'ya aykırı bulmadı.
    decisions: [yargitay-17hd-2017-10948, aym-nd-2025-256]
    articles: ["2918/103"]
  - text: >-
      Trafikten çekilmiş motosiklet ile tescilsiz iş makinesinin kazalarında, sorumluluğa karar vermeden önce
      aracın kayıtlarının getirtilmesi istendi.
    decisions: [yargitay-4hd-2023-13583, yargitay-4hd-2025-5868]
  - text: >-
      Çarpan araç o sırada tamirciye veya galeriye bırakılmışsa kendi trafik sigortası ödemez; işletmenin
      sahibine ve onun sigortacısına başvurursunuz. Anayasa Mahkemesi bu kuralın iptali istemini 2026'da
      reddetti.
    decisions: [aym-nd-2026-215]
    articles: ["2918/104"]
  - text: >-
      Yaralanmalı veya ölümlü kazada izinsiz ayrılan sürücüye bugün bir yıldan üç yıla kadar hapis cezası
      öngörülüyor. Çarpan sürücünün ayrıca yardım etmeme suçunu işlemiş olmayacağını söyleyen 2015 tarihli
      kararlar bu kuraldan öncedir.
    decisions: [yargitay-4cd-2015-40855, yargitay-4cd-2015-40861]
    articles: ["2918/81"]
thin: >-
  Moped değişikliği, 15.12.2026 tarihli Resmî Gazete'deki iki sigorta düzenlemesinin taranmış metninden
  okundu. KTK m. 103'ün yeni metni ve Hesabı sigortasız bir mopedden sorumlu tutan bir karar burada yok. 2017
  tarihli kararın yalnızca özeti okundu.
