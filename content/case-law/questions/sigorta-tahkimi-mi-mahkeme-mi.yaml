question: >-
  Sigorta ödemiyor; tahkime mi gitmeliyim, mahkemeye mi?
questionEn: >-
  The insurer will not pay: should I go to arbitration or to court?
area: compensation
topics: [procedure, insurance, competent-court]
keywords: ["sigorta tahkim", "Tahkim Komisyonu", "sigortaya başvuru", "hangi mahkeme", "15 gün", "dava şartı"]
short: >-
  Önce trafik sigortacısına yazılı başvurmanız gerekir. On beş gün içinde yanıt gelmez veya yanıt talebinizi
  karşılamazsa dava açabilir ya da sigorta tahkimine gidebilirsiniz; seçiminizi baştan yapın.
points:
  - text: >-
      Yazılı başvuru davadan da tahkimden de önce gelir. Sigortacı, gerekli belgeler kendisine ulaştıktan
      sonra sekiz iş günü içinde ödemek zorundadır.
    articles: ["2918/97", "2918/99"]
  - text: >-
      Mahkemeye taşınan uyuşmazlık için tahkime gidilemez. Yargıtay, takip edilmediği için açılmamış sayılan
      davayı bile oy çokluğuyla engel saydı.
    decisions: [yargitay-4hd-2024-2307]
    articles: ["5684/30"]
  - text: >-
      Maluliyet raporu uygun olmadığı için usulden reddedilen tahkim başvurusunun, eksik giderilerek
      yenilenebileceği kabul edildi.
    decisions: [yargitay-4hd-2024-1050]
  - text: >-
      Tahkim süresine sığmayacak bir Adli Tıp incelemesi gereken veya başka bir dosyayla birlikte incelenmesi
      gereken uyuşmazlıklarda hakemlerin dosyadan el çekmesi istendi.
    decisions: [yargitay-4hd-2025-3765, yargitay-4hd-2025-4153]
  - text: >-
      Bildiğiniz zarar kalemlerini birlikte isteyin. Bunları üç ayrı başvuruya bölmek hakkın kötüye
      kullanılması sayıldı ve vekâlet ücretinin yeniden değerlendirilmesi istendi.
    decisions: [yargitay-4hd-2025-5472]
  - text: >-
      Dava, kazanın olduğu yerde ya da sigortacının şubesinin veya poliçeyi yapan acentenin bulunduğu yerde
      açılabilir. Maddedeki, sigortacının merkezine ilişkin ibare 2024'te iptal edildi.
    decisions: [aym-nd-2024-80]
    articles: ["2918/110"]
  - text: >-
      Trafik sigortasının genel şartları, zarar görenin oturduğu yerin mahkemesini de yetkili sayar.
    articles: ["zmss/c-7"]
thin: >-
  Tahkimin başvuru ücretleri ve güncel itiraz sınırları burada yok; başvurmadan önce öğrenin. Anayasa
  Mahkemesi kararı yalnızca bir derlemeden okundu.
