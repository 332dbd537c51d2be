# The rules that a party can break. `ground` is the letter of KTK 84 that makes the breach a primary fault.
# `offences` are the tariff rows that may be written for it.
# The first sentence of `text` says what was done, and a letter to an insurer quotes it.
red-light:
  text:
    tr: "Kırmızı ışıkta geçti."
    en: "Ran a red light."
  ground: a
  articles: ["2918/47"]
  offences: ["47/1-b", "47/5"]
officer-stop:
  text:
    tr: "Görevlinin dur işaretine uymadı."
    en: "Ignored an officer's signal to stop."
  ground: a
  articles: ["2918/47"]
  offences: ["47/1-a"]
no-entry:
  text:
    tr: "“Taşıt giremez” levhalı yola girdi. Ceza, yolun tek yönlü olup olmadığına göre değişir."
    en: "Entered a road with a no-entry sign. The fine depends on whether the road is one-way."
  ground: b
  articles: ["2918/46", "2918/47"]
  offences: ["46/2-h", "47/1-c"]
wrong-side:
  text:
    tr: "Bölünmüş yolda ters yöne girdi. Yolun türüne göre bu cezalardan biri uygulanır."
    en: "Drove on the wrong side of a divided road. One of these fines applies, by the kind of road."
  ground: b
  articles: ["2918/46"]
  offences: ["46/2-i", "46/2-j-2", "46/2-j-1"]
oncoming-lanes:
  text:
    tr: "İkiden fazla şeritli yolda karşı yönün şeridine girdi."
    en: "Entered an oncoming lane on a road of more than two lanes."
  ground: c
  articles: ["2918/46", "2918/56"]
  offences: ["46/2-a", "56/1-a"]
from-behind:
  text:
    tr: "Güvenli mesafe bırakmayıp arkadan çarptı."
    en: "Kept no safe distance and hit from behind."
  ground: d
  articles: ["2918/56", "2918/52"]
  offences: ["56/1-c", "52/1-c"]
banned-overtaking:
  text:
    tr: "Geçmenin yasak olduğu yerde solladı."
    en: "Overtook where it is banned."
  ground: e
  articles: ["2918/54"]
  offences: ["54/1-b"]
left-turn:
  text:
    tr: "Sola dönerken karşıdan geleni beklemedi."
    en: "Turned left without waiting for oncoming traffic."
  ground: f
  articles: ["2918/53"]
  offences: ["53/2-c", "53/1-b"]
wide-turn:
  text:
    tr: "Sağa dar kavisle dönüp kendi şeridine girmedi."
    en: "Did not turn right tightly into the proper lane."
  ground: f
  articles: ["2918/53"]
  offences: ["53/1-a"]
roundabout-exit:
  text:
    tr: "Dönel kavşaktan, önce sağa yanaşmadan çıktı."
    en: "Left the roundabout without first moving to the right."
  ground: f
  articles: ["2918/53"]
  offences: ["53/1-c"]
turning-while-passed:
  text:
    tr: "Sollanırken, sinyal vermeden sola döndü."
    en: "Turned left without a signal while being overtaken."
  ground: f
  articles: ["2918/55", "2918/67"]
  offences: ["55/2-c", "67/1-c"]
turning-at-pedestrian:
  text:
    tr: "Dönerken, kurala uygun geçen yayaya yol vermedi."
    en: "Turned without giving way to a pedestrian who was crossing lawfully."
  ground: f
  articles: ["2918/53"]
  offences: ["53/2-a"]
lane-change:
  text:
    tr: "Yandaki aracın geçmesini beklemeden şerit değiştirdi."
    en: "Changed lanes without letting the vehicle there pass."
  ground: g
  articles: ["2918/46"]
  offences: ["46/2-b", "46/2-c"]
centre-line:
  text:
    tr: "Şeridinden çıkıp karşı şeride geçti."
    en: "Crossed into the oncoming lane."
  ground: g
  articles: ["2918/56", "2918/46"]
  offences: ["56/1-a", "46/2-a"]
unsafe-overtaking:
  text:
    tr: "Karşı şerit yeterince boş değilken sollamaya çıktı."
    en: "Pulled out to overtake when the oncoming lane was not clear."
  ground: g
  articles: ["2918/54"]
  offences: ["54/1-a"]
cutting-in:
  text:
    tr: "Güvenli mesafe açılmadan solladığı aracın şeridine girdi."
    en: "Moved into the passed vehicle's lane before there was a safe gap."
  ground: g
  articles: ["2918/54"]
  offences: ["54/1-a"]
give-way-sign:
  text:
    tr: "Levhaya rağmen geçiş hakkı olan araca yol vermedi."
    en: "Did not give way as the sign required."
  ground: h
  articles: ["2918/57", "2918/47"]
  offences: ["57/1-a", "47/1-c"]
side-road:
  text:
    tr: "Çıktığı yoldaki araca yol vermedi."
    en: "Did not give way to traffic on the road being joined."
  ground: h
  articles: ["2918/57"]
  offences: ["57/1-b"]
from-right:
  text:
    tr: "Eş değer kavşakta sağından gelene yol vermedi."
    en: "Did not give way to the right at a junction of equal roads."
  ground: h
  articles: ["2918/57"]
  offences: ["57/1-c"]
roundabout-entry:
  text:
    tr: "Dönel kavşağın içindeki araca yol vermedi."
    en: "Did not give way to a vehicle on the roundabout."
  ground: h
  articles: ["2918/57"]
  offences: ["57/1-b"]
narrow-hill:
  text:
    tr: "Dar yokuşta inerken çıkan araca yol açmadı."
    en: "Going down a narrow hill, did not make way for the vehicle coming up."
  ground: i
  articles: ["2918/56"]
  offences: ["56/1-b"]
narrow-order:
  text:
    tr: "Dar yolda geçiş sırasına uymadı. Sıra: otomobil, minibüs, kamyonet, otobüs, kamyon, arazi taşıtı, traktör, iş makinesi, motorsuz araç."
    en: "Ignored the order of passing on a narrow road: car, minibus, light van, bus, lorry, off-road vehicle, tractor, works machine, non-motor vehicle."
  ground: i
  articles: ["2918/56"]
  offences: ["56/1-e"]
reversing:
  text:
    tr: "Geri giderken başkası için tehlike yarattı."
    en: "Endangered another road user while reversing."
  ground: j
  articles: ["2918/67", "kty/137"]
  offences: ["67/1-b"]
pulling-out:
  text:
    tr: "Park yerinden, gelen trafiği tehlikeye atarak çıktı."
    en: "Pulled out of a parking place into moving traffic."
  ground: j
  articles: ["2918/67", "kty/137"]
  offences: ["67/1-a"]
u-turn:
  text:
    tr: "Trafiğin önünü keserek U dönüşü yaptı."
    en: "Made a U-turn that blocked other traffic."
  ground: j
  articles: ["2918/67", "kty/137"]
  offences: ["67/1-b"]
rural-stop:
  text:
    tr: "Şehir dışında taşıt yolunda gereksiz yere veya önlem almadan durdu."
    en: "Stood on a carriageway outside town without need or without warning others."
  ground: k
  articles: ["2918/59"]
  offences: ["59"]
hit-parked:
  text:
    tr: "Kurala uygun park etmiş araca çarptı. Bunun ayrı bir cezası yoktur; ceza, çarpmaya yol açan ihlale (örneğin uygunsuz hıza) yazılır."
    en: "Hit a lawfully parked vehicle. This has no fine of its own; the fine is for the breach behind it, such as an unsuited speed."
  ground: l
  articles: ["2918/52"]
  offences: ["52/1-b"]
not-slowing:
  text:
    tr: "Kavşağa yaklaşırken yavaşlamadı."
    en: "Did not slow down on nearing the junction."
  articles: ["2918/52", "2918/57"]
  offences: ["52/1-a", "57/1-a"]
unsuited-speed:
  text:
    tr: "Hızını yola, havaya ve görüşe göre ayarlamadı."
    en: "Did not suit the speed to the road, the weather and the view."
  articles: ["2918/52"]
  offences: ["52/1-b"]
needless-braking:
  text:
    tr: "Gereksiz yere aniden yavaşladı."
    en: "Braked suddenly without need."
  articles: ["2918/56"]
  offences: ["56/1-d"]
double-parking:
  text:
    tr: "Park etmiş araçların yanında, ikinci sırada durdu."
    en: "Stood in a second row beside parked vehicles."
  articles: ["2918/60"]
  offences: ["60/1-g"]
crossing:
  text:
    tr: "Geçitte durup yayaya yol vermedi."
    en: "Did not stop for a pedestrian at a crossing."
  articles: ["2918/74"]
  offences: ["74/b"]
pedestrian-red:
  text:
    tr: "Yaya ışığına uymadı."
    en: "Crossed against the pedestrian light."
  articles: ["2918/68"]
  offences: ["68/1-b-1"]
jaywalking:
  text:
    tr: "Yakındaki geçidi veya kavşağı kullanmadan karşıya geçti."
    en: "Crossed without using the nearby crossing or junction."
  articles: ["2918/68"]
  offences: ["68/1-b"]
stepping-out:
  text:
    tr: "Yolu kontrol etmeden trafiğin önüne çıktı."
    en: "Stepped in front of traffic without looking."
  articles: ["2918/68"]
  offences: ["68/1-c"]
