title: "Kazadan sonra sigorta adımları"
titleEn: "Insurance steps after an accident"
topic: accident
lead: >-
  Kazayı trafik sigortacınıza 10 gün, kasko şirketinize 5 iş günü içinde bildirin. Kusur oranı size bildirildikten
  sonra yeniden inceleme istemek için yalnızca 5 iş gününüz vardır.
keywords: ["sigorta", "trafik sigortası", "kasko", "hasar ihbarı", "kusur oranı", "TRAMER", "SBM", "kusura itiraz", "değer kaybı", "tahkim", "Güvence Hesabı", "tazminat", "zamanaşımı"]
body: |-
  ## Süreler

  | İş | Süre |
  | --- | --- |
  | Trafik sigortanıza bildirmeniz | 10 gün |
  | Kaskonuza bildirmeniz | 5 iş günü |
  | Şirketlerin kusuru belirlemesi | 3 iş günü |
  | Kusur oranına itirazınız | Bildirimden sonra 5 iş günü |
  | Sigortanın ödemesi | Belgeler ulaşınca 8 iş günü |
  | Yazılı başvurunuza cevap | 15 gün |
  | Tazminat istemeniz | Kural olarak 2 yıl |

  Bildirim süreleri kazayı öğrendiğinizde başlar. On gün trafik sigortası genel şartlarının, beş iş günü [kasko genel şartlarının](https://github.com/ersancetin/turkish-insurance-law/blob/6683144/belgeler/05-genel-sartlar/kara-araclari/gs-kasko.md) B.1 maddesindedir; kasko için poliçenize de bakın. Size gelen tazminat istemini veya dava evrakını sigortacınıza hemen iletin.

  Kazanızı [kaydederseniz](/after-accident?step=dates) bu günler hesaplanır ve hatırlatılır; başvuru ve itiraz dilekçeleri de hazırlanır.

  ## 1. Hasarı bildirin

  Tutanağı, fotoğrafları, ehliyet ve ruhsat örneklerini gönderip dosya numarasını alın. Şirket en geç izleyen iş günü dosyayı açmak ve gereken belgeleri bildirmek zorundadır. Onarıma başlamadan önce eksper incelemesini sorun.

  Trafik sigortası, aracın **başkasına** verdiği zararı poliçe limitine kadar öder ([KTK m. 91](/legislation/2918/91)). Kendi hasarınızı karşı tarafın kusuru oranında onun sigortasından, varsa kendi kaskonuzdan istersiniz. Kaza günündeki [limit](/questions/insurance-limits) geçerlidir; limitler 1 Ocak 2027'de yükseldi. Aynı günden beri [mopedler](/questions/moped-insurance) de sigorta kapsamındadır.

  ## 2. Kusur oranını izleyin

  Sürücülerin doldurduğu tutanakta şirketler %0, %50 veya %100 kusur belirler. Anlaşamazlarsa komisyon 3 iş günü içinde karar verir. Sonucu SBM'nin sitesinden sorgulayabilirsiniz.

  Şirketlerin anlaştığı orana bir kez, yeni bilgi veya belge sunarak itiraz edebilirsiniz. Süre geçse de tahkim ve mahkeme yolu açıktır. Polis tutanağında oran yazmaz; yalnız kimin hangi kuralı çiğnediği belirtilir ([Trafik Yön. m. 156](/legislation/kty/156)).

  ## 3. Ödemeyi isteyin

  Gerekli belgeleri karşı tarafın sigortacısına iletin ve teslim tarihini belgeleyin. Sekiz iş günlük ödeme süresi o tarihte başlar ([KTK m. 99](/legislation/2918/99)). Sigortacı haklı olarak yeni belge isterse süre o belge ulaşınca başlar. Aracın değer kaybı da teminatın içindedir. Karşı aracın poliçesi 1 Temmuz 2026'dan beri yapılanlardansa hasar başvurunuz değer kaybı talebi de sayılır ([Genel Şartlar A.5](/legislation/zmss/a-5)); yine de açıkça isteyin.

  Trafik sigortası manevi tazminatı, kendi kusurunuza düşen payı, araçta taşınan yükü ve iş durması, gelir kaybı gibi dolaylı zararları karşılamaz ([KTK m. 92](/legislation/2918/92)). Hastane giderlerini, sosyal güvenceniz olmasa da kendi ödeme kurallarına göre SGK karşılar ([KTK m. 98](/legislation/2918/98)). Yaralananın iş göremezlik zararını ve bakıcı giderini, 1 Temmuz 2026'dan beri yapılan poliçelerde genel şartlar gereği sigorta öder. Daha eski poliçeler için [Yargıtay kararlarına](/case-law/question/hastane-ve-bakici-masraflari) bakın.

  ## 4. Ödenmezse

  Dava açmadan önce sigortacıya **yazılı** başvurmanız gerekir. 15 günde cevap gelmezse veya cevap talebinizi karşılamazsa mahkemeye ya da Sigorta Tahkim Komisyonuna gidebilirsiniz ([KTK m. 97](/legislation/2918/97)). Şirket, kesintinin veya reddin gerekçesini bildirmek zorundadır; [diğer haklarınıza](/questions/rights-in-a-claim) da bakın.

  Sigortanın karşılamadığı zarar için aracın işletenine başvurabilirsiniz ([KTK m. 85](/legislation/2918/85)). Açıkça yetersiz bir tutarda uzlaştıysanız iki yıl içinde anlaşmanın iptali istenebilir ([KTK m. 111](/legislation/2918/111)).

  ## Zamanaşımı

  Zararı ve sorumluyu öğrendikten sonra 2 yıl, her durumda kazadan sonra 10 yıl. Olay suç oluşturuyorsa ve ceza zamanaşımı daha uzunsa o süre uygulanır ([KTK m. 109](/legislation/2918/109)).

  ## Karşı araç sigortasızsa veya kaçtıysa

  Yaralanma ve ölümden doğan zararlar için Güvence Hesabına başvurabilirsiniz. Hesap bu durumlarda araç hasarını ve manevi zararı ödemez.
articles:
  ["2918/91", "kty/156", "2918/99", "2918/92", "2918/98", "2918/97", "2918/85", "2918/111", "2918/109",
   "zmss/b-1", "zmss/a-5", "5684/14"]
sources:
  - title: "SBM: tutanak sorgulama ve itiraz (2017/18 sayılı Genelge)"
    url: https://sbm.org.tr/tr/ktt-sorgulama-ve-itiraz
  - title: "SBM dergisi: kusur değerlendirme süreci"
    url: https://www.sbm.org.tr/dergi/8/files/assets/basic-html/page-37.html
  - title: "Güvence Hesabı: sıkça sorulan sorular"
    url: https://www.guvencehesabi.org.tr/sikca-sorulan-sorular
  - title: "Trafik sigortası genel şartları, A.5, B.1 ve B.2 (resmî metnin açık kopyası)"
    url: https://github.com/ersancetin/turkish-insurance-law/blob/3cfb27d/belgeler/05-genel-sartlar/sorumluluk/gs-zmss-trafik.md
  - title: "Resmî Gazete: hasar ve tazminat işlemleri yönetmeliği (11 Aralık 2026)"
    url: https://www.resmigazete.gov.tr/eskiler/2026/12/20261211-10.htm
  - title: "Kasko genel şartları, B.1 (resmî metnin açık kopyası)"
    url: https://github.com/ersancetin/turkish-insurance-law/blob/6683144/belgeler/05-genel-sartlar/kara-araclari/gs-kasko.md
