question: >-
  Alkollü araç kullanmak kaç promilde suç olur?
questionEn: >-
  At what alcohol level does drink-driving become a crime?
area: alcohol
topics: [alcohol, endangering-traffic]
keywords: ["promil", "100 promil", "alkol sınırı", "trafik güvenliğini tehlikeye sokma", "TCK 179", "alkolden hapis"]
short: >-
  1,00 promilin üzerinde, kaza olmasa bile trafik güvenliğini tehlikeye sokma suçundan işlem yapılır. Daha
  düşük promilde de güvenli süremediğiniz saptanırsa veya yasal sınırın üzerindeyken kazaya yol açarsanız ceza
  soruşturması açılabilir.
points:
  - text: >-
      Para cezası ve sürücü belgesinin geri alınması, hususi otomobilde 0,50 promilin üzerinde, diğer
      araçlarda 0,21 promilden başlar ve ceza davasından ayrı uygulanır. Danıştay, hususi otomobil olmayan bir
      araçta 0,29 promili bunlar için yeterli buldu.
    decisions: [danistay-15d-2017-181]
    articles: ["2918/48"]
  - text: >-
      Yargıtay, 1,00 promili aşan sürücünün güvenli araç kullanamayacağını kabul ediyor ve bu düzeyi suç için
      yeterli sayıyor.
    decisions: [yargitay-12cd-2021-264, yargitay-12cd-2018-4011, yargitay-12cd-2021-3042]
    articles: ["2918/48"]
  - text: >-
      Bu düzey aşılmamışsa alkol almış olmak tek başına yetmez; güvenli sürüş yeteneğinin kaybı, örneğin
      ayrıntılı bir hekim muayenesiyle gösterilmelidir.
    decisions: [yargitay-12cd-2016-1553]
  - text: >-
      Ceza Genel Kurulu bir olayda, 1,00 promili aşmayan sürücünün ehliyetsiz ve kazada kusurlu olmasını
      yeterli görmedi. Ancak bugünkü kanun, yasal sınırın üzerinde alkolle kazaya yol açana Türk Ceza
      Kanunu'nun da uygulanmasını öngörür.
    decisions: [yargitay-cgk-2019-585]
    articles: ["2918/48"]
  - text: >-
      Suçun bugünkü cezası altı aydan iki yıla kadar hapistir.
    articles: ["5237/179"]
thin: >-
  Kararların yalnızca özetleri veya bazı bölümleri okundu. Suçun cezası 2025'te, idari yaptırımlar
  27.02.2026'da ağırlaştırıldı; promil sınırları değişmedi.
