court: Anayasa Mahkemesi
esas: "2025/155"
karar: "2025/256"
date: "2025-12-11"
title: >-
  Motorlu bisikletlerin genel sorumluluk kurallarına bırakılması Anayasa'ya aykırı değildir
facts: >-
  KTK m. 103, motorlu bisiklet (moped) sürücülerinin sorumluluğunu genel hükümlere bırakıyor, bu araçları
  işleten sorumluluğu ve zorunlu sigorta kurallarının dışında tutuyordu. Bir ticaret mahkemesi, zarar
  görenlerin korumasız kaldığını ileri sürerek kuralın iptalini istedi.
held: >-
  Anayasa Mahkemesine göre küçük ve yavaş araçlar için özel sorumluluk ve zorunlu sigorta öngörüp öngörmemek
  kanun koyucunun takdirindedir. Zarar gören, Türk Borçlar Kanunu'nun haksız fiil, tehlike sorumluluğu ve adam
  çalıştıranın sorumluluğu gibi hükümlerine başvurabilir. İptal istemi oy birliğiyle reddedildi.
practice: >-
  Eski metnin geçerli olduğu dönemdeki moped kazalarında talep genel hükümlere göre sürücüye, koşulları varsa
  işletmeye yöneltilir. 2027'deki kazalar için maddenin yeni metnine bakın.
topics: [operator-liability, insurance]
articles: ["2918/103", "2918/85", "2918/91", "6098/49", "6098/71"]
read: full-text
source: https://normkararlarbilgibankasi.anayasa.gov.tr/ND/2025/256
lawChanged: >-
  KTK m. 103, 1 Ocak 2027'de değişti; aynı gün motorlu bisikletler zorunlu trafik sigortasının kapsamına
  alındı. Maddenin yeni metni burada yok; 27.02.2026 tarihli ve 33181 sayılı Resmî Gazete'ye bakın.
