import { defineStrings } from '@/libs/i18n/strings';

export const afterAccidentStrings = defineStrings(
  {
    title: 'After an accident',
    hurt: 'Is anyone hurt?',
    hurtHelp:
      'Call 112 first, even if you are unsure. Say where you are and how many are hurt. Move no one unless they are in danger.',
    call: 'Call 112',
    stay: 'Stay at the scene. Leaving an injury accident without permission or necessity means 1 to 3 years in prison, and your licence is taken for 2 years.',
    safety: {
      title: '1. Make it safe',
      points: [
        'Stop, switch on the hazard lights and keep away from moving traffic.',
        'Put reflectors in front and behind, visible from 150 m. On a bend or crest, put them at least 30 m away.',
        'Unless they are a danger, leave the vehicles and marks as they are for now.',
      ],
    },
    ownReport: '2. May you write your own report?',
    tickAll: 'Tick everything that applies.',
    circumstances: {
      injury: 'Someone is hurt or has died',
      disagreement: 'A driver does not agree, or is not there',
      oneVehicle: 'Only one vehicle is involved',
      licence: 'A driver has no licence, or the wrong class',
      insurance: 'A vehicle has no compulsory insurance valid in Türkiye',
      alcohol: 'Alcohol or drugs are suspected',
      publicVehicle: 'A vehicle belongs to a public body',
      otherProperty: "Public property or a third person's property is damaged",
      underAge: 'A driver is under age',
      mentalIllness: 'A driver may be mentally ill',
    },
    ambulancesAside: "The health ministry's ambulances and emergency vehicles do not count.",
    noneApplies: 'None of these',
    routes: {
      emergency: {
        title: 'No. Call 112 now',
        text: 'Officers write the report. Give first aid if you know how, and wait for them.',
      },
      officers: {
        title: 'No. Officers must write the report',
        text: 'Call 112 for the police or gendarmerie, and wait at the scene.',
      },
      officersAdvised: {
        title: 'Call the officers',
        text: "The regulation does not list this, but insurers ask for an officer's report in this case.",
      },
      own: {
        title: 'Yes, you may write it together',
        text: 'Take photos, move the vehicles off the road, then fill it in. Once you agree and leave, you cannot ask for a police report.',
      },
    },
    photos: {
      title: '3. Take photos before moving',
      points: [
        'Wide shots from four sides, showing the vehicles and the road together.',
        'Plates, damage, lane lines, signs, skid marks and debris.',
        'Licences, registration papers and policies. Keep any dashcam recording.',
      ],
    },
    report: {
      title: '4. Fill in the report',
      points: [
        "Write the date, time, address and witnesses. Copy each driver's, vehicle's and policy's details from the papers.",
        'Draw the road, the directions and the impact, and say in your own words what happened. No share of fault is needed.',
        'Every driver signs and keeps a copy. Never sign a blank report, or one that you disagree with.',
      ],
    },
    drawSketch: 'Draw a sketch',
    reportGuide: 'Guide to the report (in Turkish)',
    insurance: {
      title: '5. Tell the insurer',
      points: [
        'Send the report and photos at once, and within 5 days at most. Check the limit in your policy.',
        'Insurers set the fault in 3 working days. Once told, you have 5 working days to ask for one review, with new evidence.',
        'Payment is due 8 working days after the papers arrive. Before suing, apply in writing and allow 15 days for a reply.',
        'As a rule, a claim lapses 2 years after you learn of the loss and who is liable, and 10 years after the accident at the latest.',
      ],
    },
    whoseFault: 'Who is likely at fault?',
    insuranceGuide: 'Guide to insurance (in Turkish)',
  },
  {
    title: 'Kaza sonrası',
    hurt: 'Yaralı var mı?',
    hurtHelp:
      "Emin olmasanız da önce 112'yi arayın. Yerinizi ve yaralı sayısını söyleyin. Tehlike yoksa yaralıyı kıpırdatmayın.",
    call: "112'yi ara",
    stay: 'Olay yerinde kalın. Yaralanmalı kazada izin veya zorunluluk olmadan ayrılmanın cezası 1-3 yıl hapistir; ehliyet de 2 yıl geri alınır.',
    safety: {
      title: '1. Güvenliği sağlayın',
      points: [
        'Durun, dörtlüleri yakın ve akan trafikten uzak durun.',
        'Reflektörleri öne ve arkaya, 150 metreden görülecek biçimde koyun. Virajda ve tepede en az 30 metre uzağa yerleştirin.',
        'Tehlike yaratmıyorsa araçları ve izleri şimdilik yerinde bırakın.',
      ],
    },
    ownReport: '2. Tutanağı kendiniz tutabilir misiniz?',
    tickAll: 'Geçerli olanların hepsini işaretleyin.',
    circumstances: {
      injury: 'Yaralı veya ölü var',
      disagreement: 'Sürücülerden biri anlaşmıyor veya orada değil',
      oneVehicle: 'Kazaya tek araç karıştı',
      licence: 'Bir sürücünün ehliyeti yok veya sınıfı yetmiyor',
      insurance: "Bir aracın Türkiye'de geçerli trafik sigortası yok",
      alcohol: 'Alkol veya uyuşturucu şüphesi var',
      publicVehicle: 'Araçlardan biri kamuya ait',
      otherProperty: 'Kamu malı veya üçüncü bir kişinin eşyası zarar gördü',
      underAge: 'Bir sürücünün yaşı ehliyet için yetmiyor',
      mentalIllness: 'Bir sürücünün akıl sağlığından şüphe ediliyor',
    },
    ambulancesAside: 'Sağlık Bakanlığının ambulans ve acil sağlık araçları sayılmaz.',
    noneApplies: 'Hiçbiri',
    routes: {
      emergency: {
        title: "Hayır. Hemen 112'yi arayın",
        text: 'Tutanağı görevliler düzenler. Biliyorsanız ilk yardım yapın ve ekibi bekleyin.',
      },
      officers: {
        title: 'Hayır. Tutanağı görevliler düzenler',
        text: "Polis veya jandarma için 112'yi arayın ve olay yerinde bekleyin.",
      },
      officersAdvised: {
        title: 'Ekip çağırın',
        text: 'Yönetmelik bunu saymaz; ancak sigortacılar bu durumda görevli tutanağı ister.',
      },
      own: {
        title: 'Evet, birlikte doldurabilirsiniz',
        text: 'Fotoğraf çekin, araçları yoldan çıkarın, sonra doldurun. Anlaşıp ayrıldıktan sonra polisten tutanak isteyemezsiniz.',
      },
    },
    photos: {
      title: '3. Araçları oynatmadan fotoğraf çekin',
      points: [
        'Dört yönden, araçları ve yolu birlikte gösteren geniş kareler.',
        'Plakalar, hasar, şerit çizgileri, levhalar, fren izleri ve dökülen parçalar.',
        'Ehliyet, ruhsat ve poliçeler. Araç kamerası kaydını saklayın.',
      ],
    },
    report: {
      title: '4. Tutanağı doldurun',
      points: [
        'Tarihi, saati, adresi ve tanıkları yazın. Sürücü, araç ve poliçe bilgilerini belgelerden geçirin.',
        'Yolu, gidiş yönlerini ve çarpma noktasını çizin; olayı kendi sözlerinizle anlatın. Kusur oranı yazmanız gerekmez.',
        'Bütün sürücüler imzalasın, herkeste bir nüsha kalsın. Boş veya katılmadığınız tutanağı imzalamayın.',
      ],
    },
    drawSketch: 'Kroki çiz',
    reportGuide: 'Tutanak rehberi',
    insurance: {
      title: '5. Sigortaya bildirin',
      points: [
        'Tutanağı ve fotoğrafları hemen gönderin; 5 günü geçirmeyin. Süre için poliçenize bakın.',
        'Şirketler kusuru 3 iş gününde belirler. Bildirimden sonra 5 iş günü içinde, yeni belgeyle bir kez itiraz edebilirsiniz.',
        'Ödeme, belgeler ulaştıktan sonra 8 iş gününde yapılır. Dava açmadan önce yazılı başvurun; cevap süresi 15 gündür.',
        'Tazminat istemi kural olarak zararı ve sorumluyu öğrendikten 2 yıl, en geç kazadan 10 yıl sonra zamanaşımına uğrar.',
      ],
    },
    whoseFault: 'Kim kusurlu olabilir?',
    insuranceGuide: 'Sigorta rehberi',
  },
);
