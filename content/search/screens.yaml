# Screens that smart search finds though no menu names them. Each is a title and a line under it.
# Those of the menus, the penalty guide's filters, the forms and the laws are found without an entry here.

/petition:
  tr: [İtiraz dilekçesi, "Hazır gerekçelerle, adım adım yazın"]
  en: [Appeal petition, "Write it step by step, with ready grounds"]
/scan:
  tr: [Tutanağı tara, "Tarihi, tutarı ve maddeyi fotoğraftan okur"]
  en: [Scan notice, "Reads the date, amount and article from a picture"]
/penalties:
  tr: [Ceza rehberi, "Bütün ihlaller, bugünkü tutar ve puanlarıyla"]
  en: [Penalty guide, "Every offence, with today’s amount and points"]
/penalties/total:
  tr: [Toplam ceza, "Bir denetimdeki ihlallerin tutarı ve puanı"]
  en: [Total for a stop, "The amount and points of several offences"]
/licence-codes:
  tr: [Ehliyet kodları, "Ehliyetinizdeki kod ne anlama geliyor?"]
  en: [Licence codes, "What a code on your licence means"]
/drivers:
  tr: [Sürücüler, "Her sürücünün cezası ve puanı ayrı"]
  en: [Drivers, "Fines and points for each driver"]
/shifts:
  tr: [Bütün görevler, "Önceki görevler ve raporları"]
  en: [All shifts, "Earlier shifts and their reports"]
