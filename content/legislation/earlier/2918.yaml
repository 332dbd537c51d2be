# The articles as they stood in the earlier copy, in the form of summaries/. Their amounts are those of the day asked for.

"6":
  title: Trafik zabıtasının ve genel zabıtanın yetki sınırı
  summary: >-
    Trafik zabıtasının olmadığı veya yetmediği yerde polis, polis bölgesi dışında ise trafik eğitimli jandarma trafiği
    düzenler ve ihlallere el koyardı.
  points:
    - Jandarmada bu yetki subay, astsubay ve uzman jandarmalara aitti.
    - Trafik zabıtası, acil ve zorunlu durumlarda genel kolluk görevi de yapabilirdi.
    - >-
      Mülki amir asayiş için zorunlu görmedikçe trafik personeline genel kolluk görevi verilemez, araçları başka işte
      kullanılamazdı.

"20":
  title: Araçların satışı, devri ve tescili
  summary: >-
    Tescilli araç yalnızca noterde, vergi ve trafik cezası borcu ile satışa engel bir kaydı yoksa satılabilirdi.
  points:
    - >-
      İlk tescil için üç ay, hurda aracın kaydını sildirmek için bir ay süre vardı. Bir kamu kurumundan araç alanın
      süresi de bir aydı.
    - >-
      Süreyi kaçırana {{amount:20/1-a/1}}, satış kurallarına uymayan notere işlem başına {{amount:20/1-d}} ceza
      verilirdi.
    - Tescilsiz yola çıkan araç, tescile kadar menedilirdi.
    - Maddede mirasçılar için bir tescil süresi yoktu.

"21":
  title: Ruhsat ve plaka zorunluluğu, hurda araçlar
  summary: >-
    Tescil belgesi ve plakası alınmamış araçla yola çıkana {{amount:21/1}} ceza verilir ve araç eksik giderilene kadar
    menedilirdi.
  points:
    - İlk tescilde verilen geçici belge, süresi boyunca ruhsat yerine geçerdi.
    - Geçersizleşen ruhsat kalıcı, bilgisi eksik veya yanlış olan geçici olarak geri alınırdı.
    - Hurda aracı sürene {{amount:21/5}} ceza verilir, aracın mülkiyeti kamuya geçerdi.

"23":
  title: Ruhsat ve plakanın araçta bulunması
  summary: >-
    Plakasız sürene {{amount:23/4}}, sahte veya başka araca ait plaka kullanana {{amount:23/5-a}} ceza verilir ve araç
    menedilirdi. Sürücü belgesi geri alınmazdı.
  points:
    - Sahte veya başka aracın plakasını kullanana ayrıca resmî belgede sahtecilik hükmü uygulanırdı.
    - >-
      Ruhsatı taşımayan veya plakayı yanlış yere takan sürücüye {{amount:23/2-a}} ceza verilir, araç eksik giderilene
      kadar menedilirdi.
    - >-
      Plakası standart dışı, eksik veya okunmayacak biçimde değiştirilmiş aracın sahibine {{amount:23/3-a-1}} ceza ve
      düzeltmesi için yedi gün verilirdi.
    - Bu sürede düzeltmeyenin cezası {{amount:23/3-a-2}} olur, araç da menedilirdi.

"25":
  title: Geçici trafik belgesi ve geçici plaka
  summary: >-
    Tescilsiz araç yola ancak sigorta, geçici belge ve geçici plakayla çıkabilirdi. Uymayana {{amount:25}} ceza
    verilirdi.
  points:
    - Geçici belge ve plaka iptal edilir, araç menedilirdi. Men için belirli bir süre, tekrar için artış yoktu.

"31":
  title: Zorunlu gereçler, takograf ve taksimetre
  summary: >-
    Gereç eksiğinin cezası {{amount:31/1-a}}; takografı veya taksimetreyi bulundurmamanın ya da kullanmamanın cezası
    {{amount:31/1-b}} idi.
  points:
    - >-
      Takograf kamyon, çekici ve otobüste, taksimetre takside zorunluydu. Cihazı uygun olmayan araç, eksik giderilene
      kadar menedilirdi.
    - >-
      Kanunun yürürlüğünden önceki yıllarda üretilen araçlar, resmî araçlar ve şehir içinde çalışanlar takograftan
      muaftı.
    - >-
      Sürücü araç sahibi değilse plakaya da aynı ceza yazılırdı. Anayasa Mahkemesi bunu, sürücünün cihazı kullanmaması
      bakımından iptal etmişti.
    - Cihazı bozan veya bozuk cihazı kullanan için metin, hafif hapis ve hafif para cezası öngörüyordu.

"32":
  title: Araçta teknik değişiklik (tadilat)
  summary: >-
    Araçtaki değişikliği otuz gün içinde ruhsata işletmeyen işletene {{amount:32/1}} ceza verilirdi. Araç, kayıt
    düzeltilene kadar menedilirdi.
  points:
    - >-
      Belgelenemeyen değişiklik çevreyi rahatsız eden gürültü çıkarıyorsa ceza {{amount:32/3}} olur, araç düzeltilene
      kadar menedilirdi.

"33":
  title: Özel izne bağlı yükler
  summary: >-
    Sınırları aşan ve başka yolla taşınamayan yük için Karayolları Genel Müdürlüğünden izin alınırdı. Maddede yol
    kullanım bedeli yoktu.

"36":
  title: Sürücü belgesi alma zorunluluğu
  summary: >-
    Sürücü belgesi olmadan sürene {{amount:36/3-a}} ceza verilirdi. Belgesi geri alınmış veya iptal edilmişken sürenin
    cezası da aynıydı.
  points:
    - Aracı belgesiz birine kullandıran araç sahibine de plaka üzerinden aynı tutar yazılırdı.
    - Geçerli uluslararası belgeler ve anlaşmalarla tanınan belgeler kabul edilirdi.

"46":
  title: Trafiğin akışı, şerit kuralları ve ters yön
  summary: >-
    Şerit kurallarını çiğneyene {{amount:46/2-a}}; makas atana, emniyet şeridini kullanana ve tek yönlü yolda ters
    gidene {{amount:46/2-g}} ceza verilirdi.
  points:
    - Ağır araçla en sağ şeritten gitmemenin cezası {{amount:46/2-e}} idi.
    - Sol şeridi sürekli tutan kamyon veya çekici sürücüsüne {{amount:46/2-d:lorry}} ceza verilirdi.
    - Madde, sürücü belgesinin geri alınmasını veya aracın menedilmesini öngörmüyordu.

"47":
  title: Trafik işaret ve kurallarına uyma
  summary: >-
    Kırmızı ışıkta geçene ve görevlinin dur işaretine uymayana {{amount:47/1-b}} ceza verilirdi. Tutar tekrarda
    artmazdı.
  points:
    - Levhaya, çizgiye ve diğer kurallara uymamanın cezası {{amount:47/1-c}} idi.
    - >-
      Geriye doğru bir yılda üç kez kırmızıda geçenin belgesi otuz gün geri alınırdı. Aynı yıldaki ikinci üç ihlalde
      süre kırk beş, sonrakilerde altmış gündü.
    - >-
      Belgesi aynı yıl en az iki kez alınan, psikoteknik değerlendirmeye ve psikiyatri muayenesine girerdi; iade için
      trafik cezalarının da ödenmesi gerekirdi.

"48":
  title: Alkol veya uyuşturucu etkisinde araç sürme yasağı
  summary: >-
    Hususi otomobilde 0,50, diğer araçlarda 0,20 promilin üzerinde alkollü sürene {{amount:48/5}} ceza verilir ve
    belgesi altı ay geri alınırdı.
  points:
    - Beş yıl içinde ikincisinde {{amount:48/5#2}} ve iki yıl, sonrakilerde {{amount:48/5#3}} ve beşer yıl uygulanırdı.
    - >-
      İkincisinde sürücü davranışlarını geliştirme eğitimi, sonrakilerde psikoteknik değerlendirme ve psikiyatri
      muayenesi gerekirdi.
    - Ölçümü reddedene {{amount:48/9}} ceza verilir ve belgesi iki yıl geri alınırdı.
    - >-
      Uyuşturucu veya uyarıcı alana {{amount:48/8}} ceza verilir, belgesi beş yıl geri alınır ve ancak sağlık kurulu
      raporuyla iade edilirdi.
    - >-
      Uyuşturucuda, 1,00 promilin üzerinde ve sınırı aşan sürücünün yol açtığı kazada ayrıca Türk Ceza Kanunu
      uygulanırdı.
    - >-
      Yaralanmalı, ölümlü veya kolluğun el koyduğu kazada test zorunluydu. Belge, bütün trafik cezaları ödenmeden geri
      verilmezdi.

"49":
  title: Sürüş ve dinlenme sürelerine uyma
  summary: >-
    Ticari yük ve yolcu taşımada sürüş sürelerini aşan sürücüye, aşımın büyüklüğüne bakılmadan {{amount:49/3:driver}}
    ceza verilirdi.
  points:
    - >-
      Sürücü aracın sahibi değilse sahibine {{amount:49/3:owner}}, ayrıca işletene veya firma sahibine
      {{amount:49/3:operator}} ceza yazılırdı.

"51":
  title: Hız sınırlarına uyma
  summary: >-
    Hız cezası, sınırın yüzde kaç aşıldığına göre üç kademeydi: {{amount:51/2-a}}, {{amount:51/2-b}} ve
    {{amount:51/2-c}}.
  points:
    - >-
      İlk kademe yüzde 10'dan 30'a, ikincisi yüzde 30'dan 50'ye kadar (üst sınırlar dâhil), üçüncüsü yüzde 50'den
      fazla aşım içindi.
    - >-
      Sınırı bir yılda beş kez yüzde 30'dan fazla aşanın belgesi bir yıl geri alınırdı. İade için psikoteknik
      değerlendirme, psikiyatri muayenesi ve cezaların ödenmesi gerekirdi.
    - Beş yıl içinde ikinci kez geri alınan belge iptal edilirdi.
    - Radarın yerini bulan cihazlar yasaktı; metin bunlar için hafif hapis, hafif para cezası ve müsadere öngörüyordu.

"55":
  title: Geçilen aracın uyacağı kurallar
  summary: >-
    Sollanırken hızlanan, geçişi zorlaştıran veya geçiş üstünlüğü olan araca yol vermeyen sürücüye {{amount:55/1-a}}
    ceza verilirdi.
  points:
    - Ambulansa veya itfaiyeye yol vermemenin ayrı bir cezası yoktu; belge ve araç alıkonmazdı.

"56":
  title: Şerit izleme, karşılaşma ve takip mesafesi
  summary: >-
    Yakın takipte ve şerit, karşılaşma ve yavaşlama kurallarının ihlalinde ceza aynıydı: {{amount:56/1-c}}.

"57":
  title: Kavşaklarda geçiş hakkı
  summary: >-
    Kavşakta geçiş hakkı olana yol vermeyene, tıkalı kavşağa girene ve ışıklı kavşakta gereksiz durana
    {{amount:57/1-a}} ceza verilirdi.

"65":
  title: Yükleme kuralları, fazla yük ve fazla yolcu
  summary: >-
    Azami yüklü ağırlık aşılırsa işletene ve gönderene ayrı ayrı, aşım oranına göre {{amount:65/1-b(a)}} ile
    {{amount:65/1-b(e)}} arasında ceza verilirdi.
  points:
    - Aşım yüzde 20'den fazlaysa yük azaltılmadan yola devam edilemezdi.
    - >-
      Gönderen birden fazlaysa iki cezanın toplamını işleten öderdi. Metin, işleten aynı zamanda gönderense veya
      gönderen belirlenemiyorsa da böyle diyordu; ancak Anayasa Mahkemesi azami yüklü ağırlığın aşılması bakımından
      ilkini 2017'de, ikincisini 2022'de iptal etmişti.
    - >-
      Fazla yolcunun cezası {{amount:65/1-a}}, güvensiz yüklemenin ve kurala aykırı araç çekmenin cezası
      {{amount:65/1-d}} idi.
    - >-
      Tehlikeli maddeyi veya özel izne bağlı yükü izinsiz taşıyana {{amount:65/1-e}} ceza verilir, araç izin alınana
      kadar menedilirdi.
    - >-
      Dingil ağırlığı veya gabari aşımında işletene {{amount:65/1-c}}, gabari dışı yükü gönderene
      {{amount:65/1-g:consignor}} ceza verilirdi.
    - Kantara girmeyen aracın plakasına {{amount:65/4}} ceza yazılırdı.
    - Uluslararası taşımadaki yabancı plakalı araç, cezası ödenmeden yola devam edemezdi.

"65-a":
  title: Kış lastiği zorunluluğu
  summary: >-
    Zorunlu olduğu hâlde kış lastiği takılmayan aracın işletenine {{amount:65/A}} ceza verilirdi. Maddede kar zinciri
    için bir ceza yoktu.
  points:
    - Aracın, lastik değiştirebileceği en yakın yerleşim yerine kadar gitmesine izin verilirdi.

"66":
  title: Bisiklet, skuter, motorlu bisiklet ve motosiklet kuralları
  summary: >-
    Bisiklet, skuter, motorlu bisiklet veya motosikleti yayalara ayrılmış yerde, fazla yolcu veya yükle ya da diğer
    sürüş kurallarına aykırı kullanana {{amount:66}} ceza verilirdi.
  points:
    - Maddede akrobasi için ayrı bir ceza yoktu; belge ve araç alıkonmazdı.

"67":
  title: Manevra kuralları ve drift
  summary: >-
    Drift yapana {{amount:67/1-d}} ceza verilir ve belgesi altmış gün geri alınırdı. Diğer hatalı manevraların cezası
    {{amount:67/1-a}} idi.
  points:
    - >-
      Driftte araç da altmış gün menedilirdi. Anayasa Mahkemesi bunu, sürücünün araç sahibi olmadığı durumlar için
      iptal etmişti.
    - >-
      Belge, psikoteknik değerlendirme ile psikiyatri muayenesinden sonra ve cezalar ödenince geri verilir; beş yıl
      içinde ikinci kez alınırsa iptal edilirdi.

"70":
  title: Yarış ve koşular
  summary: >-
    Karayolunda izinsiz yarış veya koşu hemen durdurulur ve {{amount:70}} ceza verilirdi. Belge ve araç alıkonmazdı.
  points:
    - İzin, tek ilde valilikten, birden çok ilde İçişleri Bakanlığından alınırdı.

"71":
  title: Geçiş üstünlüğü
  summary: >-
    Ambulans, itfaiye ve kolluk gibi araçlar geçiş üstünlüğünü yalnız görev sırasında, işaret vererek kullanabilirdi.
    Gereksiz kullanana {{amount:71}} ceza verilirdi.

"72":
  title: Ses, müzik, görüntü ve haberleşme cihazları
  summary: >-
    Araçtaki cihazları yönetmeliğe aykırı veya çevreyi rahatsız edecek biçimde kullanana {{amount:72/1}} ceza
    verilirdi.
  points:
    - Kurala uymayan cihazlar ve sürücünün izleyebileceği yerdeki ekranlar söktürülürdü. Araç menedilmezdi.

"73":
  title: Saygısız sürüş ve telefon kullanma
  summary: >-
    Seyir hâlinde telefon kullanana {{amount:73/c}} ceza verilirdi. Tekrarda ceza artmaz, belge geri alınmazdı.
  points:
    - Saygısızca sürmenin ve araçtan bir şey atıp dökmenin cezası {{amount:73/a}} idi.

"78":
  title: Emniyet kemeri, kask ve çocuk koltuğu
  summary: >-
    Kemer ve kask gibi koruyucuları kullanmayan sürücüye veya yolcuya {{amount:78/1-a}} ceza verilirdi. Tekrarda ceza
    artmaz, belge geri alınmazdı.
  points:
    - Hangi araçta hangi koruyucunun kullanılacağını [yönetmelik](/legislation/kty/150) belirlerdi.

"81":
  title: Kazaya karışanların yükümlülükleri
  summary: >-
    Anlaşma, zorunluluk veya kolluğun izni olmadan kaza yerinden ayrılan ya da izleri değiştiren sürücüye
    {{amount:81/1-d-2}} ceza verilirdi.
  points:
    - >-
      Durup önlem almayana, bilgilerini vermeyene, kazayı bildirmeyene ve zarar verdiği malın sahibine haber
      bırakmayana {{amount:81/1-a}} ceza verilirdi.
    - Yalnız maddi hasar varsa ve herkes anlaşıyorsa taraflar durumu yazıya döküp ayrılabilirdi.
    - Madde, olay yerinden ayrılana hapis veya belgenin geri alınmasını öngörmüyordu.

"114":
  title: Ceza tutanakları
  summary: >-
    Tutanağı emniyet ve jandarma personeli ile Ulaştırma Bakanlığının ve Karayollarının yetkili personeli düzenlerdi.
    Maddede, görevlinin kimliği yerine numara yazılmasına ilişkin hüküm yoktu.
  points:
    - Birlikte işlenen her ihlale ayrı ceza verilirdi.
    - Mahkemelik suçların tutanağı yedi iş günü içinde mahkemeye gönderilirdi.
    - Cezalar kredi kartıyla da ödenebilirdi.

"115":
  title: Para cezasının ödenme süresi
  summary: >-
    Ceza, tebliğden itibaren bir ay içinde ödenirdi. Süre geçerse her ay için yüzde 5 faiz işlerdi.
  points:
    - Ay kesri tam ay sayılır, böyle bulunan tutar cezanın iki katını aşamazdı.
    - >-
      Ödeme vergi dairesine, muhasebe birimine, yetkili bankaya veya PTT'ye yapılırdı; cezayı yazan görevli para
      alamazdı.
    - Yabancı plakalı araç, cezası ödenmeden ülkeden çıkamazdı.

"116":
  title: Plakaya ceza yazılması
  summary: >-
    Sürücüsü belirlenemeyen aracın cezası plakaya yazılır ve kayıttaki sahibine postayla tebliğ edilirdi.
  points:
    - >-
      Tebliğ edilemeyen ceza tahsil dairesinde listeyle ilan edilir, ilanı izleyen otuzuncu gün tebliğ edilmiş
      sayılırdı.
    - >-
      Kiralık araçlar bu maddede yer almıyordu; cezanın kiracıya yazılması [yönetmelikte](/legislation/tutanak/9)
      düzenlenmişti.

"ek-2":
  title: Tescil amacı dışında kullanım ve korsan taşımacılık
  summary: >-
    Belediyeden çalışma izni almadan belediye sınırlarında yolcu taşıyana {{amount:Ek-2/3-a}} ceza verilir ve araç
    altmış gün menedilirdi. Sürücü belgesi geri alınmazdı.
  points:
    - >-
      İznin konusu dışında taşımada {{amount:Ek-2/3-b}} ceza ve otuz gün men, bölge veya güzergâh dışında
      {{amount:Ek-2/3-c}} ceza ve on beş gün men uygulanırdı.
    - Bu üç ihlalde bir yıl içindeki tekrar cezayı ikiye katlardı.
    - >-
      Süresi dolmuş izinle taşıyana {{amount:Ek-2/5}}, ayırıcı işareti olmayan korsan araca binen yolcuya
      {{amount:Ek-2/6}} ceza verilirdi.
    - >-
      Aracı ruhsattaki amacın dışında kullanana ve buna izin veren sahibine {{amount:Ek-2/1}} ceza verilir, araç on
      beş gün menedilirdi.

"ek-17":
  title: Aday sürücülük
  summary: >-
    İlk kez sürücü belgesi alan iki yıl aday sürücü sayılırdı. Kanun yalnızca bir yıllık alt sınırı koyar, süreyi ve
    iptal nedenlerini [yönetmelik](/legislation/kty/ek-3) belirlerdi.
  points:
    - >-
      Anayasa Mahkemesi, iptal şartlarını yönetmeliğe bırakan sözleri 2025'te iptal etti. Karar 2 Eylül 2026'da
      yürürlüğe girecekti; madde ondan önce yeniden yazıldı.
