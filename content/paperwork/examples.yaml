# Worked examples of accident reports: model-written, unofficial samples of made-up accidents, with no names or plates.
# An officer's report names the rule that was broken and gives no percentage of fault (KTY 156).
- id: rear-end
  title: { tr: 'Kaza tutanağı örneği: arkadan çarpma', en: 'Accident report: rear-end collision' }
  articles: [2918/56, 2918/84, kty/156]
  signedBy: [Düzenleyen iki görevli, 'Sicil numarası ve imza']
  sections:
    - heading: Kaza bilgileri
      fields:
        Sonuç: Maddi hasarlı; ölü ve yaralı yok
        Zaman: Hafta içi, saat 08:15, gündüz
        Yer: Yerleşim yeri içinde, bölünmüş caddede ışıklı kavşak girişi
        Yol ve hava: Düz, eğimsiz, ıslak asfalt; yağmurlu
        Araçlar: A aracı otomobil, B aracı kamyonet
    - heading: İz ve deliller
      list:
        - Çarpma noktası sağ şeritte, durma çizgisinin 6 metre gerisindedir.
        - A aracının arka tamponu ile B aracının ön tamponu hasarlıdır.
        - Yolda fren izi görülmemiştir. İki sürücünün de ölçüm sonucu 0,00 promildir.
    - heading: Kazanın oluşu
      text: >-
        A sürücüsü, kuzey yönünde sağ şeritte giderken ışığın kırmızıya dönmesi üzerine durmuştur. Aynı şeritte arkadan
        gelen B sürücüsü zamanında duramamış, aracının önüyle A aracının arkasına çarpmıştır.
    - heading: İhlal edilen kurallar
      fields:
        A sürücüsü: Kural ihlali görülmemiştir.
        B sürücüsü: Öndeki aracı güvenli mesafeden izlememiştir (KTK 56/1-c). Arkadan çarpma asli kusur hâllerindendir (KTK 84).
    - heading: Krokide gösterilenler
      text: Kuzey oku, şeritler, ışık direği, durma çizgisi, çarpma noktası ve araçların son konumu.

- id: red-light
  title: { tr: 'Kaza tutanağı örneği: kırmızı ışık', en: 'Accident report: red light' }
  articles: [2918/47, 2918/84, kty/156]
  signedBy: [Düzenleyen iki görevli, 'Sicil numarası ve imza']
  sections:
    - heading: Kaza bilgileri
      fields:
        Sonuç: Yaralanmalı; B aracındaki bir yolcu ambulansla hastaneye götürüldü
        Zaman: Hafta sonu, saat 22:40, gece; aydınlatma yanıyor
        Yer: Yerleşim yeri içinde dört yönlü, ışıklı kavşak
        Yol ve hava: Kuru asfalt; açık
        Araçlar: A ve B araçları otomobil
    - heading: İz ve deliller
      list:
        - Işıkların düzgün çalıştığı görülmüştür.
        - Kavşak kamerasının kaydında A aracının kırmızıda, B aracının yeşilde girdiği görülmektedir.
        - Cam ve plastik parçaları kavşağın ortasında toplanmıştır. A aracına ait 7 metre fren izi ölçülmüştür.
        - İki sürücünün de ölçüm sonucu 0,00 promildir.
    - heading: Kazanın oluşu
      text: >-
        Doğu yönünde giden A sürücüsü, kendisine kırmızı yanarken kavşağa girmiştir. Aracının önüyle, sağından yeşil
        ışıkta girip kuzeye giden B aracının sol yanına çarpmıştır.
    - heading: İhlal edilen kurallar
      fields:
        A sürücüsü: Kırmızı ışıkta durmamıştır (KTK 47/1-b). Bu, asli kusur hâllerindendir (KTK 84).
        B sürücüsü: Kural ihlali görülmemiştir.
    - heading: Krokide gösterilenler
      text: Kuzey oku, ışıkların ve kameranın yeri, geliş yönleri, fren izi, çarpma noktası ve araçların son konumu.

- id: junction
  title: { tr: 'Kaza tutanağı örneği: işaretsiz kavşak', en: 'Accident report: unmarked junction' }
  articles: [2918/57, 2918/52, 2918/84, kty/156]
  signedBy: [Düzenleyen iki görevli, 'Sicil numarası ve imza']
  sections:
    - heading: Kaza bilgileri
      fields:
        Sonuç: Maddi hasarlı; sürücüler anlaşamadığı için ekip çağrıldı
        Zaman: Hafta içi, saat 15:20, gündüz
        Yer: Yerleşim yeri içinde, eş değer iki sokağın kesiştiği kavşak; ışık ve levha yok
        Yol ve hava: Kuru parke; açık
        Araçlar: A aracı otomobil, B aracı minibüs
    - heading: İz ve deliller
      list:
        - A aracının sağ ön kapısı ile B aracının ön kısmı hasarlıdır.
        - Bir iş yerinin kamera kaydında B aracının kavşağa hızını kesmeden girdiği görülmektedir.
        - İki sürücünün de ölçüm sonucu 0,00 promildir.
    - heading: Kazanın oluşu
      text: >-
        Kuzey yönünde giden A sürücüsü, sağındaki sokaktan yaklaşan B aracını beklemeden kavşağa girmiştir. Batıya giden B
        aracı, ön kısmıyla A aracının sağ yanına çarpmıştır.
    - heading: İhlal edilen kurallar
      fields:
        A sürücüsü: Sağdan gelen araca yol vermemiştir (KTK 57/1-c). Kavşakta geçiş önceliğine uymamak asli kusur hâllerindendir (KTK 84).
        B sürücüsü: Kavşağa yaklaşırken yavaşlamamıştır (KTK 52/1-a).
    - heading: Krokide gösterilenler
      text: Kuzey oku, sokak genişlikleri, görüşü kısıtlayan yapılar, geliş yönleri ve çarpma noktası.

- id: single-vehicle
  title: { tr: 'Kaza tutanağı örneği: tek araçlı kaza', en: 'Accident report: single vehicle' }
  articles: [2918/52, kty/156]
  signedBy: [Düzenleyen iki görevli, 'Sicil numarası ve imza']
  sections:
    - heading: Kaza bilgileri
      fields:
        Sonuç: Maddi hasarlı; 12 metre çelik bariyer zarar gördü
        Zaman: Hafta içi, saat 06:30, alaca karanlık
        Yer: Yerleşim yeri dışında, iki yönlü yolda sola viraj
        Yol ve hava: İniş eğimli, karlı asfalt; kar yağışlı
        Araçlar: A aracı otomobil
    - heading: İz ve deliller
      list:
        - Virajdan önceki uyarı levhaları yerinde ve görünür durumdadır.
        - Sağ şeritten bankete uzanan 24 metre kayma izi ölçülmüştür. Başka bir araca ait iz yoktur.
        - Sürücünün ölçüm sonucu 0,00 promildir.
    - heading: Kazanın oluşu
      text: >-
        Güney yönünde inen A sürücüsü virajda aracın kontrolünü yitirmiştir. Araç kayarak yolun sağındaki bariyere çarpmış
        ve bankette durmuştur.
    - heading: İhlal edilen kurallar
      fields:
        A sürücüsü: Hızını yolun ve havanın durumuna göre ayarlamamıştır (KTK 52/1-b).
    - heading: Krokide gösterilenler
      text: Kuzey oku, virajın ve eğimin yönü, levhalar, kayma izi, bariyerin hasarlı bölümü ve aracın son konumu.
