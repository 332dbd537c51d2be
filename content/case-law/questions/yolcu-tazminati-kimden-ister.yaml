question: >-
  Kazada yolcuydum ve yaralandım, tazminatı kimden isterim?
questionEn: >-
  I was hurt as a passenger: who do I claim against?
area: compensation
topics: [joint-liability, operator-liability, contributory-fault, courtesy-ride, conflicting-reports]
keywords: ["yolcu", "müteselsil sorumluluk", "iki araçlı kaza", "araç sahibi", "işleten", "kime dava açılır", "feragat"]
short: >-
  Bindiğiniz araç da dâhil, kazadan sorumlu her aracın işleteninden ve poliçe limiti içinde trafik
  sigortacısından isteyebilirsiniz. İki araç da sorumluysa talebinizi kusur oranlarına göre bölmek zorunda
  değilsiniz.
points:
  - text: >-
      Aynı kazadan sorumlu olanların her biri, üçüncü kişiye karşı zararın tamamından sorumludur (müteselsil
      sorumluluk). Yargıtay, sürücüsü %25 kusurlu aracın sigortacısını yalnızca bu payla sorumlu tutan
      kararları bozdu.
    decisions: [yargitay-4hd-2025-12944, yargitay-4hd-2024-1443]
    articles: ["2918/88"]
  - text: >-
      Dilekçenizde talebinizi bir kusur oranıyla sınırlamayın. Kusura dayanmayan kusursuz yolcuya karşı
      sigortacı, zararın tümünden sorumlu tutuldu.
    decisions: [yargitay-4hd-2024-2938]
  - text: >-
      Kendi davranışınız ise indirim nedeni olabilir. Kemer takmayan, sürücünün içki içtiğini bilerek binen ve
      arkadaşının aracında ücretsiz giden yolcular için %20 indirim istendi.
    decisions: [yargitay-4hd-2024-1576, yargitay-4hd-2023-13544, yargitay-4hd-2024-1167]
    articles: ["6098/52", "2918/87"]
  - text: >-
      Başvurduğunuz aracın sürücüsünün hiç kusuru olup olmadığı yine de tartışılabilir. Tutanakla rapor bu
      konuda çeliştiğinde, yolcu kusursuz olduğu hâlde yeni rapor istendi.
    decisions: [yargitay-4hd-2025-730]
  - text: >-
      İşleten, yani çoğunlukla araç sahibi, sürücünün kusurundan kendi kusuru gibi sorumludur. Özel halk
      otobüsünün bir yayayı yaraladığı kazada, araca ruhsat verip onu denetleyen idare de sorumlu tutuldu.
    decisions: [yargitay-4hd-2023-12837]
    articles: ["2918/85"]
  - text: >-
      Sürücü yakınınız olsa da onun hakkındaki davadan feragat etmeden önce düşünün. Yargıtay, diğer
      sorumlunun da bu feragatten yararlanıp yararlanmayacağının incelenmesini istedi.
    decisions: [yargitay-4hd-2025-1649]
    articles: ["6098/168"]
  - text: >-
      Çok araçlı kazada hangi poliçeye dayandığınızı açıkça yazın. Bunu belirtmeyen ve iki ayrı tahkim
      dosyasına farklı raporlar sunan yolcunun uyuşmazlığı mahkemeye bırakıldı.
    decisions: [yargitay-4hd-2025-4153]
