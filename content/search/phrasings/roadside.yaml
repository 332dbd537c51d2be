# Ways to ask for the roadside tools. Model-written; not taken from search logs.

/procedures: >-
  denetimde hangi işlem yapılır, işlem sırası, hangi tutanak düzenlenir, savcıya ne zaman bilgi verilir
/haulage: >-
  kamyon denetiminde istenen belgeler, tır denetiminde hangi evraklar istenir, otobüs denetimi, nakliye evrak kontrolü,
  tanker denetimi, lorry papers
/dangerous-goods: >-
  UN numarası sorgula, UN kodu, turuncu plakadaki sayılar ne demek, ADR sınıfı, tünel kodu, Kemler kodu, orange plate
