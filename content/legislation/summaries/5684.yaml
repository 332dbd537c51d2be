"13":
  title: Zorunlu sigortalar
  summary: >-
    Sigorta şirketi, çalıştığı branştaki zorunlu sigortayı yapmayı kural olarak reddedemez.
  points:
    - Cumhurbaşkanı, kamu yararı için yeni zorunlu sigortalar getirebilir.
    - İzin veya ruhsat veren ve denetleyen makamlar, sigortanın geçerli teminatla yapılıp yapılmadığına bakar.
    - Sigorta yoksa işlem yapılmaz ve sigortalanana kadar faaliyet durdurulur.

"14":
  title: Güvence Hesabı
  summary: >-
    Çarpan araç belirlenemiyorsa veya sigortasızsa bedensel zararlar, zorunlu sigortanın limitine kadar Güvence
    Hesabından istenir. Madde bu iki durumda araç hasarını kapsamaz.
  points:
    - Çalınan veya gasp edilen aracın yaptığı kazada işleten sorumlu değilse bedensel zararlar yine Hesaptan istenir.
    - >-
      Sigorta şirketi iflas etmiş ya da mali zayıflık yüzünden bütün ruhsatlarını kalıcı olarak yitirmişse Hesap,
      maddi zararı da bedensel zararı da karşılar.
    - Türkiye Motorlu Taşıt Bürosunun Yeşil Kart ödemeleri de kapsamdadır.
    - Cumhurbaşkanı, eşya zararlarının da Hesaptan ödenmesine karar verebilir.
    - Hesabın geliri, sigorta şirketlerinin ve sigorta yaptıranların primler üzerinden ödediği paylardır.

"30":
  title: Sigorta Tahkim Komisyonu
  summary: >-
    Sigortacıyla veya Güvence Hesabıyla anlaşamayan, mahkeme yerine Sigorta Tahkim Komisyonuna gidebilir. Önce
    sigortacıya başvurmuş olmak şarttır.
  points:
    - >-
      Talebin kısmen veya tümüyle reddedilmesi ya da 15 iş günü içinde yazılı cevap gelmemesi gerekir. Trafik
      sigortasında [KTK m. 97](/legislation/2918/97) bu süreyi 15 gün olarak belirler.
    - Zorunlu sigortalarda şirket tahkim sistemine üye olmasa da başvurulabilir. Başvuru ücretlidir.
    - Mahkemeye veya tüketici hakem heyetine götürülmüş uyuşmazlık Komisyona getirilemez.
    - >-
      Dosyayı önce raportör en çok 15 günde inceler. Hakem, evrak üzerinden dört ay içinde karar verir; taraflar bu
      süreyi yazılı onayla uzatabilir.
    - >-
      Alt sınırın altındaki uyuşmazlıkta karar kesindir. Diğerlerinde bildirimden başlayarak on gün içinde, ücreti
      yatırılarak bir kez itiraz edilebilir.
    - İtiraz kararın icrasını durdurur ve heyete ulaştıktan sonra iki ayda sonuçlandırılır.
    - >-
      Üst sınırı aşan uyuşmazlıkta itiraz kararı temyiz edilebilir. Hakemin süreyi, talebi veya yetkisini aşması ya da
      bir iddiayı karara bağlamaması her tutarda temyiz nedenidir.
    - Talebi reddedilenin ödeyeceği vekâlet ücreti, tarifedekinin beşte biridir.
  notice: >-
    Metindeki 5.000, 15.000 ve 40.000 TL'lik sınırları idare artırabilir. Güncel tutarlar burada yok; başvurmadan önce
    Komisyondan öğrenin.

"ek-6":
  title: Tazminatı kimler takip edebilir?
  summary: >-
    Sigortadan veya Güvence Hesabından alınacak tazminat yalnızca hak sahibine ya da avukatına ödenir. Bu alacak
    kimseye devredilemez.
  points:
    - >-
      Talebi hak sahibi kendisi ya da vekâlet verdiği avukatı, eşi, çocuğu, annesi, babası veya kardeşi eliyle takip
      edebilir.
    - Yasal temsilci ve onun vekâlet verdiği avukat da takip edebilir.
