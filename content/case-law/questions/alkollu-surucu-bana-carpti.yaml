question: >-
  Bana çarpan sürücü alkollüydü, sigortası zararımı öder mi?
questionEn: >-
  A drunk driver hit me: will their insurer pay?
area: alcohol
topics: [alcohol, insurance, non-pecuniary]
keywords: ["alkollü sürücü çarptı", "sarhoş sürücü", "karşı taraf alkollü", "mağdur", "sigorta öder mi"]
short: >-
  Sürücünün alkollü olması, aracın trafik sigortasının size ödeme yapmasına engel değildir. Poliçe limitini
  aşan zararı ve manevi tazminatı sürücüden ve aracın işleteninden istersiniz.
points:
  - text: >-
      Sigortacı önce size öder, koşulları varsa ödediğini sonra kendi sigortalısından ister. Alkolü gerekçe
      göstererek ödemeyi geciktiremez, sizden bununla ilgili belge de isteyemez.
    decisions: [yargitay-hgk-2014-1018]
    articles: ["2918/95", "zmss/b-4"]
  - text: >-
      Alkolden şüpheleniyorsanız aranızda tutanak düzenlemeyin, kolluğu çağırın. Kolluğun el koyduğu kazada
      sürücülerin alkol ölçümü zorunludur.
    articles: ["kty/152", "2918/48"]
  - text: >-
      Alkol, karşı sürücüyü kendiliğinden tam kusurlu yapmaz. Tutanağın yalnızca alkollü sürücüye ihlal
      yazdığı bir kazada Yargıtay, yine de bir uzman kurulundan kusur raporu alınmasını istedi.
    decisions: [yargitay-4hd-2023-11979]
  - text: >-
      Aracı başkası kullanıyor olsa da işleten, yani çoğunlukla araç sahibi, sürücünün kusurundan kendi kusuru
      gibi sorumludur.
    articles: ["2918/85"]
  - text: >-
      Yaralanmada veya ölümde istenebilen manevi tazminatı trafik sigortası ödemez. Yargıtay, ölümlü bir
      kazada tutarın sürücünün kusuruna göre ve caydırıcı olacak düzeyde belirlenmesini istedi.
    decisions: [yargitay-4hd-2025-9977]
    articles: ["6098/56", "2918/92"]
  - text: >-
      Soruşturmada uzlaşma önerilirse tutarı iyi tartın: uzlaşırsanız, o sırada belirlenemeyen veya sonradan
      çıkan zararlar dışında tazminat davası açamazsınız.
    articles: ["5271/253"]
  - text: >-
      Alkollü sürücünün yolcusuysanız durum farklıdır: içki içtiğini bilerek araca binen yolcunun
      tazminatından %20 düşülmesi istendi.
    decisions: [yargitay-4hd-2023-13544]
thin: >-
  Alkolün manevi tazminatı artırdığını söyleyen bir karar burada yok. Hukuk Genel Kurulu kararı yalnızca bir
  derlemeden okundu.
