"7-a":
  title: Elektronik tebligat
  summary: >-
    Elektronik tebligat, açılıp okunmasına bakılmadan, adrese ulaştığı günü izleyen beşinci günün sonunda yapılmış
    sayılır.
  points:
    - >-
      Kamu kurumlarına, şirketler dâhil bütün özel hukuk tüzel kişilerine, avukatlara, noterlere, arabulucu ve
      bilirkişilere tebligat, PTT'nin işlettiği Ulusal Elektronik Tebligat Sistemiyle (UETS) yapılır.
    - Başkaları da isterse adres alabilir; aldıktan sonra elektronik tebligat onlar için de zorunlu olur.
    - Zorunlu bir nedenle elektronik yol kullanılamazsa diğer usullere başvurulur.

"10":
  title: Bilinen adreste tebligat
  summary: >-
    Tebligat, kişinin bilinen son adresine yapılır. Bu adres elverişli değilse veya orada tebligat yapılamazsa adres
    kayıt sistemindeki yerleşim yeri kullanılır.
  points:
    - Kişi başvurur ya da kabul ederse kendisine her yerde tebligat yapılabilir.

"16":
  title: Aynı konutta oturanlara tebligat
  summary: >-
    Kişi adresinde yoksa evrak, onunla aynı konutta oturan birine veya ev hizmetlisine verilerek tebliğ edilir.

"20":
  title: Geçici olarak başka yere gidene tebligat
  summary: >-
    Evrakı almaya yetkili kişi, muhatabın geçici olarak başka yere gittiğini söylerse bu beyan tutanağa yazılır ve
    evrak ona verilir.
  points:
    - >-
      İmzadan veya evrakı almaktan kaçınırsa [21. maddedeki](/legislation/7201/21) usulle evrak muhtara ya da kolluğa
      bırakılır ve kapıya ihbarname yapıştırılır.
    - >-
      Tebliğ, evrakın o kişiye verildiği günde; ihbarname yapıştırılmışsa yapıştırmadan on beş gün sonra yapılmış
      sayılır.

"21":
  title: Adreste bulunmama ve muhtara teslim
  summary: >-
    Evrak muhtara bırakılmışsa tebliğ tarihi, muhtardan alındığı gün değil, ihbarnamenin kapıya yapıştırıldığı gündür.
  points:
    - >-
      Adreste kimse yoksa veya evrak alınmak istenmezse memur evrakı muhtara, ihtiyar heyeti üyesine ya da kolluğa
      bırakır ve kapıya ihbarname yapıştırır; kimse yoksa mümkün olduğunca komşuya, yöneticiye veya kapıcıya da haber
      verir.
    - >-
      Gösterilen adres, adres kayıt sistemindeki adresse kişi orada hiç oturmamış veya oradan taşınmış olsa bile
      tebligat bu yolla yapılır.

"32":
  title: Usulsüz tebligat
  summary: >-
    Usule aykırı yapılan tebligat, kişi ondan haberdar olmuşsa geçerli sayılır. Bu durumda tebliğ tarihi, kişinin
    öğrendiğini bildirdiği tarihtir.

"33":
  title: Tatil günlerinde tebligat
  summary: >-
    Resmî tatilde veya adli tatilde yapılan tebligat da geçerlidir.
