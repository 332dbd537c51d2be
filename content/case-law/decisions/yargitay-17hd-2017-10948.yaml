court: Yargıtay
chamber: 17. Hukuk Dairesi
esas: "2017/4671"
karar: "2017/10948"
date: "2017-11-27"
title: >-
  50 cc altındaki motorlu bisikletin verdiği zarardan Güvence Hesabı sorumlu değildir
facts: >-
  Motor hacmi 50 cc'nin altındaki bir motorlu bisikletin karıştığı kaza için Güvence Hesabından tazminat
  istendi. Olayın ayrıntıları kaynakta görülemedi.
held: >-
  Daireye göre bu araçlar için trafik sigortası zorunlu olmadığından Güvence Hesabı zarardan sorumlu
  tutulamaz.
practice: >-
  Sigortasız iki tekerlekli bir araç size zarar verdiyse önce aracın sınıfını ve motor hacmini belirletin.
  Kaza tarihindeki sigorta zorunluluğunu da kontrol edin.
topics: [insurance]
read: summary
source: https://www.altinkan.com/yargi-kararlari/borclar-hukuku-yargi-kararlari/tazminat-hukuku-borclar-hukuku-yargi-kararlari/elektrikli-bisikletin-motor-gucunun-50-ccnin-altinda-olmasi-halinde-guvence-hesabina-basvurulamayacagi/
lawChanged: >-
  KTK m. 103, 1 Ocak 2027'de değişti; aynı gün motorlu bisikletler zorunlu trafik sigortasının kapsamına
  alındı. Maddenin yeni metni burada yok; 27.02.2026 tarihli ve 33181 sayılı Resmî Gazete'ye bakın.
