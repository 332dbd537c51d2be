"30":
  title: Geçiş ücretini ödememe
  summary: >-
    Ücretli yoldan ödemeden geçen aracın sahibi, geçişi izleyen on beş gün içinde ücreti öderse ceza almaz.
  points:
    - >-
      Bundan sonra, geçişi izleyen kırk beş gün içinde ödeyenden ücretle birlikte ücret kadar ceza alınır ve buna
      yüzde 25 indirim uygulanmaz.
    - Daha sonra ücrete ek olarak dört katı ceza ödenir.
    - >-
      Devletin işlettiği yollarda bu bir idari para cezasıdır, tebliğden itibaren bir ayda ödenir ve borç kapanmadan
      aracın muayenesi ve satışı yapılmaz.
    - Özel işletmeci ise alacağını genel hükümlere göre tahsil eder.
    - Yabancı plakalı araç, borcunu ödemeden ülkeden çıkamaz.
    - >-
      Otoyolda yasaklanan işleri yapanlara ve yolun koruma alanına giren hayvanların sahiplerine de idari para cezası
      verilir.
