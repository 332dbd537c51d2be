"12":
  title: Yetkili mahkeme
  summary: >-
    Davaya, suçun işlendiği yerin mahkemesi bakar; kesintisiz suçta kesintinin olduğu, zincirleme suçta son suçun
    işlendiği yer esas alınır.
  points:
    - Basın, yayın ve bilişim yoluyla işlenen suçlar için ek yetki kuralları vardır.
    - Kabahatler Kanununun [22. maddesi](/legislation/5326/22) yer bakımından yetki kurallarını kabahatlere de uygular.

"38-a":
  title: Elektronik işlemler (UYAP)
  summary: >-
    Ceza yargılamasındaki işlemler UYAP'ta yürütülür; güvenli elektronik imzayla dosya incelenebilir ve işlem
    yapılabilir.
  points:
    - Elektronik ortamda yapılan işlemde süre, mesai bitiminde değil, günün sonunda dolar.
    - Elektronik imzalı belgede birden çok nüsha ve mühür aranmaz; ıslak imzalı belgeyle çelişirse UYAP'taki geçerlidir.

"39":
  title: Sürelerin hesaplanması
  summary: >-
    Günle belirlenen süre, tebligatın ertesi günü başlar. Son gün tatile denk gelirse süre tatilin ertesi günü biter.
  points:
    - >-
      Haftayla belirlenen süre son haftanın aynı adlı gününde, ayla belirlenen süre son ayın aynı sayılı gününde, o
      ayda böyle bir gün yoksa ayın son gününde mesai bitiminde dolar.

"67":
  title: Bilirkişi raporu ve uzman görüşü
  summary: >-
    Bilirkişi, incelemesini ve vardığı sonucu imzalı bir raporla bildirir; hâkimin yerine hukuki değerlendirme
    yapamaz.
  points:
    - Taraflara rapora itiraz etmeleri veya yeni inceleme istemeleri için süre tanınır.
    - Taraflar kendi seçtikleri uzmandan bilimsel görüş de alabilir.

"119":
  title: Arama kararı
  summary: >-
    Adli arama hâkim kararıyla yapılır.
  points:
    - >-
      Gecikmek sakıncalıysa savcının, savcıya ulaşılamıyorsa kolluk amirinin yazılı emri yeter; ancak amirin emriyle
      konut, işyeri ve kamuya kapalı yerler aranamaz.
    - >-
      Karar veya emir; aramanın nedenini, kimin ya da nerenin aranacağını ve ne kadar süre geçerli olduğunu
      göstermelidir.

"232":
  title: Hükümde bulunması gerekenler
  summary: >-
    Ceza hükmü mahkemeyi, tarafları ve suçun yeriyle zamanını gösterir. Sonuç bölümünde uygulanan maddeler, cezanın
    miktarı ve karara karşı hangi sürede nereye başvurulabileceği açıkça yazılır.
  points:
    - Tutanağa geçmeyen gerekçe, hüküm açıklandıktan sonra on beş gün içinde dosyaya konur.

"251":
  title: Basit yargılama usulü
  summary: >-
    Adli para cezası veya en çok iki yıl hapis öngörülen suçlarda asliye ceza mahkemesi duruşma açmadan karar
    verebilir.
  points:
    - Taraflara yazılı beyan ve savunma için iki hafta tanınır.
    - Mahkûmiyet çıkarsa ceza dörtte bir indirilir.
    - >-
      Yaş küçüklüğü veya akıl hastalığı varsa ya da suç, kapsam dışındaki başka bir suçla birlikte işlenmişse bu usul
      uygulanmaz.

"252":
  title: Basit yargılamada itiraz
  summary: >-
    Basit yargılamayla verilen hükme süresinde itiraz edilirse başka bir mahkeme veya hâkim duruşma açıp davaya genel
    kurallarla bakar ve ilk hükümle bağlı olmaz.
  points:
    - İtiraz sanıktan başkasından gelmişse dörtte birlik indirim korunur.
    - İtiraz edilmeyen hüküm kesinleşir.

"253":
  title: Uzlaştırma
  summary: >-
    Şikâyete bağlı suçların çoğunda ve taksirle yaralama gibi maddede sayılan suçlarda, dava açılmadan önce taraflar
    bir uzlaştırmacı aracılığıyla anlaştırılmaya çalışılır.
  points:
    - Teklife yedi gün içinde cevap vermeyen reddetmiş sayılır.
    - Birden çok mağdur varsa hepsinin kabulü gerekir.
    - Suç, aynı mağdura karşı kapsam dışındaki bir suçla birlikte işlenmişse kural olarak uzlaştırma yapılmaz.
    - >-
      Uzlaşan mağdur, o sırada saptanamayan veya sonradan doğan zararlar dışında bu suç için tazminat davası açamaz;
      açtığı davadan da vazgeçmiş sayılır.

"331":
  title: Adli tatil
  summary: >-
    Ceza mahkemeleri her yıl 20 Temmuz ile 31 Ağustos arasında çalışmaya ara verir; soruşturmalar, tutuklu işler ve
    ivedi işler sürer. Tatile denk gelen süreler işlemez ve tatilin bitiminden itibaren üç gün uzamış sayılır.
  notice: >-
    Bu uzamanın trafik cezasına itiraz süresine uygulanıp uygulanmayacağı tartışmalıdır. Hak kaybına uğramamak için
    adli tatilde de on beş gün içinde başvurun.
