court: Yargıtay
chamber: 4. Hukuk Dairesi
esas: "2023/9343"
karar: "2025/6950"
date: "2025-04-30"
title: >-
  Kaştaki yara izi için plastik cerrahlı rapor gerekir; takım oyuncularının taşınması hatır indirimi doğurmadı
facts: >-
  Hentbol takımının oyuncularını taşıyan araç tek taraflı kaza yaptı. Yaralanan oyuncuya, kaşının yanındaki iz
  de gözetilerek %5 maluliyet verildi.
held: >-
  Daire, hatır taşıması indirimi yapılmamasını doğru buldu; geçici iş göremezliğin, bakıcı giderinin ve
  heyetçe belirlenen belgesiz tedavi giderlerinin trafik sigortası kapsamında olduğunu belirtti. Ancak izin
  keloid veya hipertrofik olup olmadığı ve vücut yüzeyinin yüzde birini aşıp aşmadığı, plastik cerrahın
  katıldığı bir kurulca incelenmelidir. Karar yalnızca bu nedenle bozuldu. Faizin başvurudan sekiz iş günü
  sonra başlatılması ve rapor ücretinin yargılama gideri sayılması da yerinde görüldü.
practice: >-
  Her yara izi kalıcı maluliyet sayılmaz; raporda izin türü ve kapladığı alan gösterilmelidir.
topics: [disability, courtesy-ride, care-costs, expert-report, insurance]
articles: ["2918/99"]
read: full-text
source: https://karararama.yargitay.gov.tr/getDokuman?id=1186692900
lawChanged: >-
  Kararda faiz, sigortacıya başvurudan sekiz iş günü sonra başlatılmıştır. 2026'da 7589 sayılı Kanunla TBK m.
  55'e eklenen fıkraya göre, iş gücü kaybında kazancın bilinmediği döneme ait tazminata faiz karar tarihinden
  işler.
