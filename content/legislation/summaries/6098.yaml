"49":
  title: Haksız fiil sorumluluğu
  summary: >-
    Kusurlu ve hukuka aykırı davranışıyla başkasına zarar veren, zararı karşılamak zorundadır. Davranışı yasaklayan
    bir kural olmasa da ahlaka aykırı biçimde kasten zarar veren aynı şekilde sorumludur.

"50":
  title: Zararın ve kusurun ispatı
  summary: >-
    Zararı ve karşı tarafın kusurunu zarar gören kanıtlar. Zararın tutarı tam kanıtlanamıyorsa hâkim, olayların
    olağan akışına ve zarar görenin aldığı önlemlere bakarak hakkaniyete uygun bir tutar belirler.

"51":
  title: Tazminatın belirlenmesi
  summary: >-
    Tazminatın kapsamını ve nasıl ödeneceğini hâkim, olayın şartlarına ve özellikle kusurun ağırlığına göre
    belirler. Düzenli gelir (irat) biçiminde ödemeye karar verilirse borçlu güvence gösterir.

"52":
  title: Tazminatın indirilmesi
  summary: >-
    Zarar gören eyleme razı olmuş, zararın doğmasına veya büyümesine katkıda bulunmuş ya da sorumlunun durumunu
    ağırlaştırmışsa hâkim tazminatı azaltabilir veya kaldırabilir.
  points:
    - Hafif kusurlu sorumlu ödeme yüzünden yoksulluğa düşecekse ve hakkaniyet gerektiriyorsa da indirim yapılabilir.

"53":
  title: Ölüm hâlinde zararlar
  summary: >-
    Ölüm hâlinde başlıca cenaze giderleri ve ölenin desteğinden yoksun kalanların kayıpları istenebilir. Ölüm hemen
    olmamışsa aradaki tedavi giderleri ve çalışma gücü kaybı da zarara eklenir.

"54":
  title: Bedensel zararlar
  summary: >-
    Yaralanan kişi başlıca tedavi giderlerini, kazanç kaybını, çalışma gücünün azalması veya yitirilmesinden ve
    ekonomik geleceğinin sarsılmasından doğan kayıplarını isteyebilir.

"55":
  title: Bedensel zararın ve destek kaybının hesabı
  summary: >-
    Bedensel zarar ve destek kaybı, sorumluluk hukuku ilkeleriyle hesaplanır. Bulunan tutar, çok veya az görüldüğü
    için hakkaniyet gerekçesiyle değiştirilemez.
  points:
    - Sorumluya rücu edilemeyen sosyal güvenlik ödemeleri ve borcu ödeme amacı taşımayan yardımlar tazminattan düşülmez.
    - İdarenin yol açtığı ölüm ve yaralanmalarda da aynı kurallar geçerlidir.
    - >-
      Temmuz 2026'da eklenen hükme göre çalışma gücü ve destek kaybında yasal faiz, kazancın bilindiği dönem için olay
      gününden, bilinmediği dönem için karar gününden işler.
    - >-
      Bu kayıplar için davada tahkikat başlayana kadar yapılan ödeme, ödeme tarihine göre hesaplanan tazminattan
      oransal olarak düşülür.

"56":
  title: Manevi tazminat
  summary: >-
    Hâkim, yaralanan kişiye olayın özelliklerine uygun bir manevi tazminat ödenmesine karar verebilir. Ağır
    yaralanma veya ölüm hâlinde yakınlara da manevi tazminat verilebilir.

"61":
  title: Birden çok sorumlunun zarar görene karşı durumu
  summary: >-
    Zarara birlikte yol açanlar veya aynı zarardan farklı nedenlerle sorumlu olanlar müteselsilen sorumludur; zarar
    gören, tazminatın tamamını herhangi birinden isteyebilir.

"62":
  title: Sorumlular arasında paylaşım
  summary: >-
    Tazminat, sorumlular arasında bütün şartlara, özellikle kusurlarının ağırlığına ve yarattıkları tehlikeye göre
    paylaştırılır.
  points:
    - Payından fazlasını ödeyen, fazlayı diğerlerinden isteyebilir ve bu ölçüde zarar görenin haklarını devralır.

"66":
  title: Adam çalıştıranın sorumluluğu
  summary: >-
    İşveren, çalışanının işini yaparken başkasına verdiği zararı öder; çalışanı seçerken, talimat verirken ve
    denetlerken gereken özeni gösterdiğini kanıtlarsa kurtulur.
  points:
    - Bir işletme söz konusuysa çalışma düzeninin zararı önlemeye elverişli olduğunu da kanıtlamalıdır.
    - Ödediği tazminatı çalışandan ancak onun kendi sorumluluğu kadar isteyebilir.

"71":
  title: Tehlike sorumluluğu
  summary: >-
    Bütün özen gösterilse bile sık ya da ağır zarar doğurabilen bir işletmenin yol açtığı zarardan, sahibi ve varsa
    işleteni birlikte sorumludur.
  points:
    - Belirli tehlikeler için konmuş özel sorumluluk kuralları saklıdır.
    - Faaliyet izinli olsa da zarar gören uygun bir bedel isteyebilir.

"72":
  title: Tazminatta zamanaşımı
  summary: >-
    Tazminat istemi, zarar ve sorumlusu öğrenildikten iki yıl, her durumda eylemden on yıl sonra zamanaşımına uğrar;
    eylem suçsa ve ceza zamanaşımı daha uzunsa o süre uygulanır.
  points:
    - Haksız fiil yüzünden borç altına giren zarar gören, bu süreler geçse de o borcu ödemekten kaçınabilir.
    - Motorlu araç kazaları için [Karayolları Trafik Kanununda](/legislation/2918/109) özel hüküm vardır.

"74":
  title: Ceza davasının tazminat davasına etkisi
  summary: >-
    Tazminat davasına bakan hâkim, kusuru ve ayırt etme gücünü değerlendirirken ceza hukuku kurallarıyla ve beraat
    kararıyla bağlı değildir. Ceza hâkiminin kusur ve zarar hakkındaki değerlendirmesi de onu bağlamaz.

"92":
  title: Sürelerin hesabı
  summary: >-
    Madde, bir borcun vadesinin nasıl hesaplanacağını gösterir. Günle belirlenen sürede başlangıç günü sayılmaz.
  points:
    - >-
      Haftayla belirlenen süre son haftanın aynı adlı gününde, ay veya yılla belirlenen süre son ayın aynı sayılı
      gününde dolar. O ayda böyle bir gün yoksa ayın son günü esas alınır.

"162":
  title: Müteselsil borçluluğun doğması
  summary: >-
    Birkaç borçlunun her biri borcun tamamından ancak bunu kabul etmişse ya da kanun öyle öngörüyorsa sorumlu olur.

"163":
  title: Müteselsil borçluların sorumluluğu
  summary: >-
    Alacaklı, alacağının tümü veya bir bölümü için borçlulardan istediğine ya da hepsine başvurabilir. Borç bitmeden
    hiçbiri sorumluluktan kurtulmaz.

"167":
  title: Borçlular arasında paylaşım
  summary: >-
    Başka bir anlaşma yoksa ve ilişkinin niteliği aksini gerektirmiyorsa müteselsil borçlular borcu kendi aralarında
    eşit paylaşır.
  points:
    - Payından çok ödeyen, fazlasını diğerlerinden payları ölçüsünde geri ister.
    - Birinden tahsil edilemeyen tutar ötekilere eşit dağıtılır.
    - Kaza gibi haksız fiillerde paylaşım ise [62. maddeye](/legislation/6098/62) göre yapılır.

"168":
  title: Alacaklının yerine geçme
  summary: >-
    Diğer borçlulara rücu edebilen borçlu, ödediği kadarıyla alacaklının haklarını devralır. Alacaklı bir borçluyu
    ötekilerin zararına kayırırsa bunun sonucunu kendisi taşır.
