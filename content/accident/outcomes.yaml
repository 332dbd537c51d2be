# Where the questions end. Each outcome has a scene of the same name in scenes.yaml.
# A and B name a breach of breaches.yaml; a party that is left out broke no rule.
# `cause: true` marks a breach outside KTK 84 that brought the accident about. `forced: true` is the exception of KTY 157.
# `circumstances` choose the question pages, through content/case-law/circumstances.yaml.
red-light:
  title:
    tr: "Kırmızı ışıkta geçme"
    en: "Running a red light"
  A: { breach: red-light }
  decisions: [yargitay-cgk-2019-518, yargitay-cgk-2019-504]
both-red:
  title:
    tr: "İki sürücü de kırmızıda geçti"
    en: "Both ran a red light"
  A: { breach: red-light }
  B: { breach: red-light }
  decisions: [yargitay-4hd-2024-8492]
officer-stop:
  title:
    tr: "Görevlinin dur işaretinde geçme"
    en: "Passing an officer's stop signal"
  A: { breach: officer-stop }
give-way:
  title:
    tr: "Levhaya rağmen yol vermeme"
    en: "Ignoring a stop or give-way sign"
  circumstances: [priority]
  A: { breach: give-way-sign }
  decisions: [yargitay-4hd-2024-11997]
give-way-fast:
  title:
    tr: "Biri yol vermedi, diğeri yavaşlamadı"
    en: "One did not give way, the other did not slow"
  circumstances: [priority]
  A: { breach: give-way-sign }
  B: { breach: not-slowing }
  decisions: [yargitay-4hd-2024-11997, yargitay-4hd-2025-730, yargitay-cgk-2019-75]
side-road:
  title:
    tr: "Tali yoldan çıkarken yol vermeme"
    en: "Leaving a side road without giving way"
  circumstances: [priority]
  A: { breach: side-road }
  note:
    tr: "Geçiş hakkı olan sürücü de kavşağa yaklaşırken yavaşlamak zorundadır; yavaşlamadıysa tali kusurlu sayılabilir."
    en: "The driver with priority must also slow for a junction, and may bear secondary fault otherwise."
  decisions: [yargitay-4hd-2024-11997]
from-right:
  title:
    tr: "Sağdan gelene yol vermeme"
    en: "Not giving way to the right"
  circumstances: [priority]
  A: { breach: from-right }
  decisions: [yargitay-4hd-2024-11997]
from-right-fast:
  title:
    tr: "Sağdan gelene yol verilmedi, o da yavaşlamadı"
    en: "No way given to the right, and no slowing"
  circumstances: [priority]
  A: { breach: from-right }
  B: { breach: not-slowing }
  decisions: [yargitay-4hd-2024-11997, yargitay-4hd-2025-730, yargitay-cgk-2019-75]
roundabout-entry:
  title:
    tr: "Dönel kavşağa yol vermeden girme"
    en: "Entering a roundabout without giving way"
  circumstances: [priority]
  A: { breach: roundabout-entry }
  note:
    tr: "Geçiş hakkı olan sürücü de kavşağa yaklaşırken yavaşlamak zorundadır; yavaşlamadıysa tali kusurlu sayılabilir."
    en: "The driver with priority must also slow for a junction, and may bear secondary fault otherwise."
roundabout-sign:
  title:
    tr: "Dönel kavşağın içindeki levhaya uymama"
    en: "Ignoring a sign inside a roundabout"
  circumstances: [priority]
  A: { breach: give-way-sign }
  note:
    tr: "Geçiş hakkı olan sürücü de kavşağa yaklaşırken yavaşlamak zorundadır; yavaşlamadıysa tali kusurlu sayılabilir."
    en: "The driver with priority must also slow for a junction, and may bear secondary fault otherwise."
roundabout-exit:
  title:
    tr: "Dönel kavşaktan iç şeritten çıkma"
    en: "Leaving a roundabout from the inner lane"
  A: { breach: roundabout-exit }
left-turn:
  title:
    tr: "Karşıdan gelenin önünden sola dönme"
    en: "Turning left across oncoming traffic"
  circumstances: [priority]
  A: { breach: left-turn }
left-turn-fast:
  title:
    tr: "Hatalı sola dönüş; karşıdan gelen yavaşlamadı"
    en: "A wrong left turn, and the other did not slow"
  circumstances: [priority]
  A: { breach: left-turn }
  B: { breach: not-slowing }
  decisions: [yargitay-4hd-2025-730, yargitay-cgk-2019-75]
wide-right-turn:
  title:
    tr: "Sağa geniş kavisle dönme"
    en: "Turning right too wide"
  A: { breach: wide-turn }
rear-end:
  title:
    tr: "Arkadan çarpma"
    en: "Hitting from behind"
  circumstances: [rear-end]
  A: { breach: from-behind }
  decisions: [yargitay-4hd-2000-10263]
rear-end-braking:
  title:
    tr: "Sebepsiz fren yapana arkadan çarpma"
    en: "Hitting a driver who braked for no reason"
  circumstances: [rear-end]
  A: { breach: from-behind }
  B: { breach: needless-braking }
rear-end-u-turn:
  title:
    tr: "U dönüşü yapana arkadan çarpma"
    en: "Running into a driver making a U-turn"
  circumstances: [rear-end]
  A: { breach: from-behind }
  B: { breach: u-turn }
  decisions: [yargitay-4hd-2000-10263, yargitay-4hd-2024-8492]
lane-change:
  title:
    tr: "Kontrolsüz şerit değiştirme"
    en: "Changing lanes without care"
  A: { breach: lane-change }
  decisions: [yargitay-4hd-2025-3036, yargitay-4hd-2023-11979]
lane-change-forced:
  title:
    tr: "Tehlikeden kaçarken şerit değiştirme"
    en: "Changing lanes to avoid a danger"
  A: { breach: lane-change, forced: true }
  decisions: [yargitay-4hd-2024-5555]
both-change-lanes:
  title:
    tr: "İki sürücü de şeridinden çıktı"
    en: "Both left their lanes"
  A: { breach: lane-change }
  B: { breach: lane-change }
  decisions: [yargitay-4hd-2024-8492]
banned-overtaking:
  title:
    tr: "Yasak yerde sollama"
    en: "Overtaking where it is banned"
  A: { breach: banned-overtaking }
  decisions: [yargitay-12cd-2014-17012, yargitay-4hd-2025-9977]
overtaking-turner:
  title:
    tr: "Yasak yerde sollama ve sinyalsiz dönüş"
    en: "Banned overtaking and a turn without a signal"
  A: { breach: banned-overtaking }
  B: { breach: turning-while-passed }
  decisions: [yargitay-4hd-2024-8492]
unsafe-overtaking:
  title:
    tr: "Karşıdan araç gelirken sollama"
    en: "Overtaking into oncoming traffic"
  A: { breach: unsafe-overtaking }
  decisions: [yargitay-4hd-2025-9977]
cutting-in:
  title:
    tr: "Sollamadan sonra şeride erken dönme"
    en: "Cutting in after overtaking"
  A: { breach: cutting-in }
centre-line:
  title:
    tr: "Karşı şeride geçme"
    en: "Crossing the centre line"
  A: { breach: centre-line }
  decisions: [yargitay-4hd-2024-524, yargitay-4hd-2023-11979]
centre-line-forced:
  title:
    tr: "Tehlikeden kaçarken karşı şeride geçme"
    en: "Crossing the centre line to avoid a danger"
  A: { breach: centre-line, forced: true }
  decisions: [yargitay-4hd-2024-5555]
multi-lane:
  title:
    tr: "Çok şeritli yolda karşı yöne geçme"
    en: "Entering the oncoming lanes of a wide road"
  A: { breach: oncoming-lanes }
  decisions: [yargitay-4hd-2024-524]
divided:
  title:
    tr: "Bölünmüş yolda ters yön"
    en: "The wrong way on a divided road"
  A: { breach: wrong-side }
  decisions: [yargitay-cgk-2015-21, yargitay-cgk-2016-250]
no-entry:
  title:
    tr: "Girilmez yola girme"
    en: "Entering a no-entry road"
  A: { breach: no-entry }
  decisions: [yargitay-12cd-2017-1770]
narrow-hill:
  title:
    tr: "Dar yokuşta yol vermeme"
    en: "Not making way on a narrow hill"
  A: { breach: narrow-hill }
narrow-order:
  title:
    tr: "Dar yolda geçiş sırasına uymama"
    en: "Ignoring priority on a narrow road"
  A: { breach: narrow-order }
reversing:
  title:
    tr: "Geri giderken çarpma"
    en: "Reversing into a vehicle"
  A: { breach: reversing }
pulling-out:
  title:
    tr: "Parktan kontrolsüz çıkma"
    en: "Pulling out without care"
  A: { breach: pulling-out }
pulling-out-fast:
  title:
    tr: "Parktan kontrolsüz çıkış; gelen araç hızlıydı"
    en: "Pulling out in front of a driver going too fast"
  A: { breach: pulling-out }
  B: { breach: unsuited-speed }
u-turn:
  title:
    tr: "Hatalı U dönüşü"
    en: "A wrong U-turn"
  A: { breach: u-turn }
  decisions: [yargitay-4hd-2000-10263]
parked:
  title:
    tr: "Park etmiş araca çarpma"
    en: "Hitting a parked vehicle"
  A: { breach: hit-parked }
  decisions: [yargitay-17hd-2013-8891]
parked-forced:
  title:
    tr: "Tehlikeden kaçarken park etmiş araca çarpma"
    en: "Hitting a parked vehicle to avoid a danger"
  A: { breach: hit-parked, forced: true }
  decisions: [yargitay-4hd-2024-5555]
double-parked:
  title:
    tr: "İkinci sırada duran araca çarpma"
    en: "Hitting a double-parked vehicle"
  A: { breach: unsuited-speed, cause: true }
  B: { breach: double-parking }
rural-stop:
  title:
    tr: "Şehir dışında yolda önlemsiz durma"
    en: "Standing unprotected on a rural road"
  A: { breach: rural-stop }
  note:
    tr: "Çarpan sürücü duran aracı zamanında görebilecek idiyse bilirkişi bunu arkadan çarpma sayıp ona da asli kusur verebilir."
    en: "If the moving driver could have seen the vehicle in time, an expert may count this as hitting from behind, a primary fault too."
rural-stop-fast:
  title:
    tr: "Yolda önlemsiz durma; çarpan araç hızlıydı"
    en: "Standing unprotected, hit by a driver going too fast"
  A: { breach: rural-stop }
  B: { breach: unsuited-speed }
  note:
    tr: "Çarpan sürücü duran aracı zamanında görebilecek idiyse bilirkişi bunu arkadan çarpma sayıp ona da asli kusur verebilir."
    en: "If the moving driver could have seen the vehicle in time, an expert may count this as hitting from behind, a primary fault too."
  decisions: [yargitay-4hd-2024-8366]
crossing:
  title:
    tr: "Geçitte yayaya çarpma"
    en: "Hitting a pedestrian on a crossing"
  circumstances: [pedestrian]
  A: { breach: crossing, cause: true }
red-at-crossing:
  title:
    tr: "Kırmızıda geçip yayaya çarpma"
    en: "Running a red light at a crossing"
  circumstances: [pedestrian]
  A: { breach: red-light }
  decisions: [yargitay-cgk-2020-225]
pedestrian-red:
  title:
    tr: "Yaya kırmızıda geçti"
    en: "The pedestrian crossed on red"
  circumstances: [pedestrian]
  B: { breach: pedestrian-red, cause: true }
  note:
    tr: "Sürücü geçide yaklaşırken yavaşlamadıysa veya hızını koşullara uydurmadıysa ona da kusur verilebilir."
    en: "The driver may share the fault for not slowing at a crossing, or for a speed that did not suit the conditions."
turning-pedestrian:
  title:
    tr: "Dönerken yayaya çarpma"
    en: "Hitting a pedestrian while turning"
  circumstances: [pedestrian]
  A: { breach: turning-at-pedestrian }
  decisions: [yargitay-17hd-2019-4244]
jaywalking:
  title:
    tr: "Yaya, geçidi kullanmadı"
    en: "The pedestrian did not use the crossing"
  circumstances: [pedestrian, off-crossing]
  B: { breach: jaywalking, cause: true }
  decisions: [yargitay-4hd-2024-12001, yargitay-4hd-2025-9372]
jaywalking-fast:
  title:
    tr: "Yaya, geçidi kullanmadı, sürücü hızlıydı"
    en: "The pedestrian did not use the crossing, and the driver was too fast"
  circumstances: [pedestrian, off-crossing]
  A: { breach: unsuited-speed }
  B: { breach: jaywalking, cause: true }
  note:
    tr: "Raporlar bu durumda ayrışır: sürücünün hızı ağır basarsa asli kusur ona verilebilir."
    en: "Reports differ here: where the driver's speed weighs more, the primary fault may be the driver's."
  decisions: [yargitay-4hd-2024-12001, yargitay-4hd-2025-9372, yargitay-4hd-2023-2522]
stepping-out:
  title:
    tr: "Yaya aniden yola çıktı"
    en: "The pedestrian stepped out suddenly"
  circumstances: [pedestrian, off-crossing]
  B: { breach: stepping-out, cause: true }
  note:
    tr: "Sürücü geçide yaklaşırken yavaşlamadıysa veya hızını koşullara uydurmadıysa ona da kusur verilebilir."
    en: "The driver may share the fault for not slowing at a crossing, or for a speed that did not suit the conditions."
