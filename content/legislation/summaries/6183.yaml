"8":
  title: Tebligat ve sürelerin hesabı
  summary: >-
    Aksine hüküm yoksa kamu alacaklarının tahsilinde süreler Vergi Usul Kanununa göre hesaplanır ve tebligatlar o
    Kanuna göre yapılır.

"48":
  title: Erteleme ve taksitlendirme (tecil)
  summary: >-
    Borcu vadesinde ödemek veya haciz sizi çok zor duruma düşürecekse, yazılı isteğiniz üzerine borç faiziyle birlikte
    en çok 72 ay ertelenebilir. Karar idarenindir.
  points:
    - >-
      Bir tahsil dairesinde ertelenen borçlar bir milyon lirayı geçmiyorsa teminat istenmez; geçiyorsa aşan kısmın
      yarısı kadar teminat gerekir. Cumhurbaşkanı bu sınırı değiştirebilir.
    - İstek reddedilirse idare, tebliğden başlayarak 30 güne kadar ödeme süresi tanıyabilir.
    - Hacizli mal, değeri kadar teminat sayılır. Borcun tümünü karşılayan hacizler ödedikçe kaldırılır.
    - Taksit günlerini ve öteki şartları idare belirler. Şartlara uyulmazsa borcun tamamı hemen istenir.
    - >-
      Bu maddeye dayanan Seri B, 21 sayılı Tahsilat Genel Tebliği, vadesi 30.11.2026'ya kadar gelmiş vergi dairesi
      borçlarına düşük faizli taksit getirmiş ve son başvuru gününü 05.02.2027 olarak belirlemiştir.

"54":
  title: Zorla tahsil
  summary: >-
    Süresinde ödenmeyen kamu borcu zorla tahsil edilir: teminat paraya çevrilir, kefil takip edilir, borca yetecek
    kadar mal haczedilir veya şartları varsa iflas istenir.

"55":
  title: Ödeme emri
  summary: >-
    Kamu borcunu vadesinde ödemeyene, on beş gün içinde ödemesini veya mal bildiriminde bulunmasını isteyen bir ödeme
    emri gönderilir.
  points:
    - >-
      Emirde borcun aslı ve ekleri, ödeme yeri, ödenmezse zorla tahsil edileceği, mal bildirmeyenin üç aya kadar
      hapisle zorlanacağı ve yalan bildirimin cezalandırılacağı yazar.
    - Köylerde tebligatı muhtarlık yapar; yapılamazsa borçlu listesi on gün askıda tutulur.
    - Borçlunun malını elinde tutanlardan da bunu on beş günde bildirmeleri istenir.

"58":
  title: Ödeme emrine itiraz
  summary: >-
    Ödeme emrini alan kişi, tebliğden itibaren on beş gün içinde böyle bir borcu olmadığını, borcu kısmen ödediğini
    veya borcun zamanaşımına uğradığını ileri sürebilir.
  points:
    - >-
      Borcun bir bölümüne itiraz eden, o bölümü ve tutarını açıkça göstermezse itiraz etmemiş sayılır; kısmi itiraz
      mal bildirimi süresini de uzatmaz.
    - >-
      Borcun tamamına yaptığı itiraz tümüyle veya kısmen reddedilen, kararın tebliğinden itibaren on beş gün içinde
      mal bildiriminde bulunmalıdır.
  notice: >-
    Metindeki "vergi itiraz komisyonu" eski bir mercidir; bugün ödeme emrine karşı dava açılır. Hangi mahkemeye
    başvuracağınızı süre dolmadan ödeme emrinden veya bir avukattan öğrenin.

"102":
  title: Tahsil zamanaşımı
  summary: >-
    Kamu borcu, vadesini izleyen yılın başından sayılan beş yılda tahsil edilmezse zamanaşımına uğrar. Para
    cezalarında kendi kanunundaki süre geçerlidir.
  points:
    - İdari para cezalarının süreleri [Kabahatler Kanunu m. 21](/legislation/5326/21)'dedir.
    - Zamanaşımından sonra kendi isteğinizle yaptığınız ödeme kabul edilir.
