# An offence opens at the paragraph or item that its code names: 47/1-b is item (b) of the first paragraph.
# Listed here are the codes that do not count that way, each with a few words that only its own paragraph holds.
# Where the earlier text words it otherwise, list both.
"20/1-d-8": Haciz, müsadere, zapt
"22/a": ikinci fıkra hükmüne göre yetkilendirilmiş
"22/b": ikinci fıkra hükmüne göre yetkilendirilmiş
"34/a": Muayenesi yapılmamış bir araçla
"34/b": Muayenesi yapılmamış bir araçla
"34/c": Muayenesi yapılmamış bir araçla
"46/3": hayvan sürücüleri
"56/1-e": Taşıt yolunun dar olduğu
"61/1-ı": izni verilen süre veya zamanın
"65/1-b(a)": ["%10 fazlasına kadar", "% 10 fazlasına kadar"]
"65/1-b(b)": ["%15 fazlasına kadar", "% 15 fazlasına kadar"]
"65/1-b(c)": ["%20 fazlasına kadar", "% 20 fazlasına kadar"]
"65/1-b(d)": ["%25 fazlasına kadar", "% 25 fazlasına kadar"]
"65/1-b(e)": üzerinde fazla yüklemelerde
"65/A": Araçlarda kış lastiği kullanımı
"66/1-a-1": Ayrı bisiklet yolu
"66/1-a-2": yayaların kullanmasına ayrılmış
"66/1-a-3": Bunlardan ikiden fazlasının
"72/2": izleme ve kullanma sahası
"81/1-d-2": Anlaşma hali dışında
"81/1-d-3": Anlaşma hali dışında
"118": toplam 100 ceza puanını
"Ek-2/5": tahdit veya tahsis kapsamına
"Ek-2/6": taşımacılık hizmeti alanlara
