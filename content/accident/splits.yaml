# How insurers split the fault in the numbered scenario that matches an outcome of outcomes.yaml. Most outcomes have none.
# `text` retells the scenario with our letters. Scenarios 1-35 are in the annex of circular 2007/27, since repealed.
# `secondHand` marks a later one, known only from someone's copy of the insurers' list.
red-light:
  scenario: "2"
  shares: { A: 100, B: 0 }
  text:
    tr: "A, kırmızı ışıkta geçtiğini kabul eder ya da ışık kaydı bunu gösterir."
    en: "A admits to running the red light, or the lights' timing shows it."
officer-stop:
  scenario: "5"
  shares: { A: 100, B: 0 }
  text:
    tr: "A, trafiği yöneten görevlinin işaretini dinlemez."
    en: "A disobeys the officer who directs the traffic."
give-way:
  scenario: "6"
  shares: { A: 100, B: 0 }
  text:
    tr: "A, yol ver levhasına rağmen ana yoldaki B'nin önüne çıkar."
    en: "A passes a give-way sign into the path of B on the main road."
side-road:
  scenario: "25"
  shares: { A: 100, B: 0 }
  text:
    tr: "A, B'nin geçmesini beklemeden bir mülkten veya iz yoldan çıkar."
    en: "A leaves a property or a track without letting B pass."
from-right:
  scenario: "13"
  shares: { A: 100, B: 0 }
  text:
    tr: "Levhasız kavşakta A, sağındaki B'yi beklemeden geçer."
    en: "At a junction without signs, A does not wait for B on the right."
roundabout-entry:
  scenario: "33A"
  shares: { A: 100, B: 0 }
  text:
    tr: "B dönel kavşağın içinde kuralınca dönerken A ona çarpar."
    en: "A hits B, who is going round the roundabout properly."
roundabout-exit:
  scenario: "32"
  shares: { A: 100, B: 0 }
  text:
    tr: "A, dönel kavşağın iç şeridinde kalması gerekirken B'nin şeridine taşar."
    en: "A should keep to the roundabout's inner lane, but enters B's."
wide-right-turn:
  scenario: "12"
  shares: { A: 100, B: 0 }
  text:
    tr: "A, sağ şeritten dar kavisle dönmek yerine açılarak döner."
    en: "A swings wide instead of turning tightly from the right lane."
rear-end:
  scenario: "9"
  shares: { A: 100, B: 0 }
  text:
    tr: "A, önündeki B'ye arkadan çarpar."
    en: "A runs into the back of B."
rear-end-braking:
  scenario: "1B"
  shares: { A: 50, B: 50 }
  text:
    tr: "B yeşil ışıkta birden durur, arkasındaki A ona çarpar."
    en: "B stops suddenly at a green light, and A runs into B."
lane-change:
  scenario: "26"
  shares: { A: 100, B: 0 }
  text:
    tr: "A, iki şeridi ortalayarak B'nin şeridine taşar."
    en: "A straddles two lanes and enters B's."
centre-line:
  scenario: "7"
  shares: { A: 100, B: 0 }
  text:
    tr: "A, karşıdan gelen B'nin şeridine girer."
    en: "A enters the lane of oncoming B."
centre-line-forced:
  scenario: "29"
  shares: { A: 50, B: 0, C: 50 }
  text:
    tr: "C arızalanmış ve önlem almamıştır. A ondan kaçarken karşıdan gelen B'ye çarpar."
    en: "C has broken down and gives no warning. A swerves round it and hits oncoming B."
multi-lane:
  scenario: "7"
  shares: { A: 100, B: 0 }
  text:
    tr: "A, karşıdan gelen B'nin şeridine girer."
    en: "A enters the lane of oncoming B."
divided:
  scenario: "48"
  secondHand: true
  shares: { A: 100, B: 0 }
  text:
    tr: "A ters yönde ilerlerken kaza olur."
    en: "A is driving the wrong way."
no-entry:
  scenario: "48"
  secondHand: true
  shares: { A: 100, B: 0 }
  text:
    tr: "A ters yönde ilerlerken kaza olur."
    en: "A is driving the wrong way."
narrow-order:
  scenario: "18"
  shares: { A: 100, B: 0 }
  text:
    tr: "Dar yolda A'nın kamyoneti, geçmeye başlamış olan B'nin otomobilini beklemez."
    en: "On a narrow road, A's van does not wait for B's car, which has begun to pass."
reversing:
  scenario: "1C"
  shares: { A: 100, B: 0 }
  text:
    tr: "A, ışıkta geri giderek arkasındaki B'ye çarpar."
    en: "At the lights, A moves backwards into B."
u-turn:
  scenario: "47"
  secondHand: true
  shares: { A: 100, B: 0 }
  text:
    tr: "A, yolu kontrol etmeden U dönüşüne girer."
    en: "A makes a U-turn without care."
parked:
  scenario: "27"
  shares: { A: 100, B: 0 }
  text:
    tr: "B kuralınca park etmiştir, A ona çarpar."
    en: "A hits B, who is lawfully parked."
rural-stop:
  scenario: "28C"
  shares: { A: 50, B: 50 }
  text:
    tr: "A arızalanmış ve önlem almadan yolda kalmıştır, B ona çarpar."
    en: "A has broken down and gives no warning, and B hits A."
rural-stop-fast:
  scenario: "28C"
  shares: { A: 50, B: 50 }
  text:
    tr: "A arızalanmış ve önlem almadan yolda kalmıştır, B ona çarpar."
    en: "A has broken down and gives no warning, and B hits A."
