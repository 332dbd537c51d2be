"1":
  title: Ulusal Bayram
  summary: >-
    Ulusal Bayram, Cumhuriyetin ilan edildiği 29 Ekim'dir. Tatil 28 Ekim'de saat 13.00'te başlar ve 29 Ekim boyunca
    sürer.

"2":
  title: Genel tatil günleri
  summary: >-
    Genel tatil günleri 1 Ocak, 23 Nisan, 1 Mayıs, 19 Mayıs, 15 Temmuz, 30 Ağustos ile Ramazan ve Kurban
    bayramlarıdır.
  points:
    - Dinî bayramlar arife günü saat 13.00'te başlar; Ramazan Bayramı üç buçuk, Kurban Bayramı dört buçuk gün sürer.
    - Bu günlerde resmî daireler kapalıdır ve tatil cuma akşamı biterse cumartesi de tatil olur.
    - Özel iş yerleri 29 Ekim'de kapanmak zorundadır.
