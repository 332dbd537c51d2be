question: >-
  Aracım onarıldı ama değeri düştü, değer kaybını nasıl alırım?
questionEn: >-
  My car was repaired but is worth less: how do I claim the loss of value?
area: compensation
topics: [value-loss, vehicle-damage, insurance]
keywords: ["değer kaybı", "hasar kaydı", "eksper raporu", "İMM", "ikinci el değeri"]
short: >-
  Değer kaybını kusurlu aracın trafik sigortasından, onun kusuru oranında istersiniz. Ölçüsü, aracınızın
  kazadan önceki ve onarımdan sonraki ikinci el değerleri arasındaki farktır.
points:
  - text: >-
      Bugünkü genel şartlara göre araç hasarı için başvuran, değer kaybını da istemiş sayılır. Tutarı eksper
      belirler; sigortacı, kesin raporu aldığı günü izleyen iş günü içinde size bildirir.
    articles: ["zmss/a-5"]
  - text: >-
      Eksper aracın yaşına, kullanılmışlığına, hasar gören yerlerine ve eski hasarlarına da bakar. Yargıtay,
      iki ikinci el değerini karşılaştırmayıp başka bir yöntem kullanan raporla karar verilemeyeceğini
      belirtti.
    decisions: [yargitay-17hd-2019-4760]
    articles: ["zmss/a-5"]
  - text: >-
      Onarım bedeli ile değer kaybı aynı limitten ödenir. Limiti aşan değer kaybı, karşı aracın ihtiyari mali
      mesuliyet poliçesi bunu kapsam dışı bırakmışsa o sigortacıdan istenemez.
    decisions: [yargitay-4hd-2023-12724]
    articles: ["zmss/a-5"]
  - text: >-
      Sigortaların ödemediği kısmı kusurlu sürücüden ve aracın işleteninden isteyebilirsiniz.
    articles: ["2918/85", "6098/49"]
  - text: >-
      Pert olan, yani hasar yüzünden trafikten çekilen veya hurdaya ayrılan araç için trafik sigortası değer
      kaybı ödemez. Kendi kusurunuza düşen payı da ödemez.
    articles: ["2918/92"]
  - text: >-
      Talep, zararı ve sorumluyu öğrenmenizden başlayarak iki yılda zamanaşımına uğrar.
    articles: ["2918/109"]
thin: >-
  Genel şartların bu metni 1 Temmuz 2026'dan sonra yapılan poliçeler içindir; değer kaybını başvurunuzda her
  durumda açıkça isteyin. Hesaba ilişkin tek karar 2019 tarihlidir ve yalnızca özeti okundu.
