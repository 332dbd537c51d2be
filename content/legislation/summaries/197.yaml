"9":
  title: Motorlu taşıtlar vergisinin ödenmesi
  summary: >-
    Motorlu taşıtlar vergisi her yıl ocak başında kendiliğinden tahakkuk eder, ayrıca tebliğ edilmez ve ocak ile
    temmuz aylarında iki eşit taksitle ödenir.
  points:
    - >-
      Yıl içinde ilk kez tescil edilen araçta süresi geçmiş taksit, tescilden itibaren bir ay içinde ödenir; tescil
      yılın ikinci yarısındaysa yalnız o yarının vergisi alınır.
    - Araç ocak veya temmuz ayında el değiştirecekse vergi devirden önce ödenir.

"13":
  title: Vergi borcu varken satış ve muayene
  summary: >-
    Motorlu taşıtlar vergisi borcu, aracın satışına ve muayenesine engeldir.
  points:
    - >-
      Noter, satış işlemini yapmadan önce birikmiş motorlu taşıtlar vergisinin, gecikme zam ve faizlerinin ve vergi
      cezalarının ödendiğini gösteren belgeyi ister.
    - Vergisi ödenmemiş veya taksitlendirilmemiş aracın muayenesi yapılamaz.
    - Bu kurallara uymadan işlem yapan, borçtan araç sahibiyle birlikte sorumlu olur ve ödediğini ondan isteyebilir.
    - >-
      Sicil memurları ve araç sahipleri, tescili ve vergiyi etkileyen değişiklikleri bir ay içinde vergi dairesine
      bildirmelidir.
