# What the codes of table-a.csv mean, model-written from ADR 5.2.2.2 and 5.3.2.3. docs/roadside.md names the sources.

edition: ADR 2025
source:
  name: klncumut6565/kimyasal-envanter
  url: https://github.com/klncumut6565/kimyasal-envanter

classes:
  "1": { tr: Patlayıcılar, en: Explosives }
  "2": { tr: Gazlar, en: Gases }
  "3": { tr: Alevlenebilir sıvılar, en: Flammable liquids }
  "4.1": { tr: Alevlenebilir katılar, en: Flammable solids }
  "4.2": { tr: Kendiliğinden yananlar, en: Spontaneously combustible }
  "4.3": { tr: Suyla yanıcı gaz çıkaranlar, en: Dangerous when wet }
  "5.1": { tr: Yükseltgenler, en: Oxidisers }
  "5.2": { tr: Organik peroksitler, en: Organic peroxides }
  "6.1": { tr: Zehirli maddeler, en: Toxic substances }
  "6.2": { tr: Bulaşıcı maddeler, en: Infectious substances }
  "7": { tr: Radyoaktif maddeler, en: Radioactive material }
  "8": { tr: Aşındırıcılar, en: Corrosives }
  "9": { tr: Diğer tehlikeli maddeler, en: Miscellaneous }

labels:
  "1": { tr: Patlayıcı, en: Explosive }
  "1.4": { tr: Patlayıcı, en: Explosive }
  "1.5": { tr: Patlayıcı, en: Explosive }
  "1.6": { tr: Patlayıcı, en: Explosive }
  "2.1": { tr: Alevlenebilir gaz, en: Flammable gas }
  "2.2": { tr: Yanmayan ve zehirsiz gaz, en: "Non-flammable, non-toxic gas" }
  "2.3": { tr: Zehirli gaz, en: Toxic gas }
  "3": { tr: Alevlenebilir, en: Flammable }
  "4.1": { tr: Alevlenebilir katı, en: Flammable solid }
  "4.2": { tr: Kendiliğinden yanar, en: Ignites by itself }
  "4.3": { tr: Suyla yanıcı gaz çıkarır, en: Dangerous when wet }
  "5.1": { tr: Yükseltgen, en: Oxidising }
  "5.2": { tr: Organik peroksit, en: Organic peroxide }
  "6.1": { tr: Zehirli, en: Toxic }
  "6.2": { tr: Bulaşıcı, en: Infectious }
  "7X": { tr: "Radyoaktif: 7A, 7B, 7C veya 7D", en: "Radioactive: 7A, 7B, 7C or 7D" }
  "7E": { tr: Bölünebilir, en: Fissile }
  "8": { tr: Aşındırıcı, en: Corrosive }
  "9": { tr: Diğer tehlikeler, en: Other hazards }
  "9A": { tr: Batarya, en: Batteries }

traits:
  gas: { tr: gaz, en: gas }
  plain-gas: { tr: boğucu ya da ek tehlikesi olmayan gaz, en: "gas that suffocates, or has no further hazard" }
  cold-gas: { tr: soğutularak sıvılaştırılmış gaz, en: gas chilled to a liquid }
  suffocating: { tr: boğucu, en: suffocating }
  liquid: { tr: sıvı, en: liquid }
  solid: { tr: katı, en: solid }
  flammable: { tr: alevlenebilir, en: flammable }
  flammable-liquid: { tr: alevlenebilir sıvı, en: flammable liquid }
  warm-liquid: { tr: alevlenebilir ya da kendiliğinden ısınan sıvı, en: flammable or self-heating liquid }
  volatile-liquid: { tr: çok kolay alevlenen sıvı, en: highly flammable liquid }
  warm-solid: { tr: alevlenebilir ya da kendiliğinden ısınan katı, en: flammable or self-heating solid }
  unstable-solid: { tr: "alevlenebilir katı ya da kendiliğinden ısınan, tepkimeye giren veya polimerleşen madde", en: "flammable solid, or a substance that heats, reacts or polymerises by itself" }
  molten: { tr: sıcak ve erimiş hâlde alevlenebilir katı, en: "flammable solid, hot and molten" }
  pyrophoric: { tr: havada kendiliğinden tutuşur, en: ignites by itself in air }
  oxidising: { tr: yangını körükler (yükseltgen), en: feeds a fire (oxidising) }
  very-oxidising: { tr: yangını şiddetle körükler (yükseltgen), en: strongly feeds a fire (oxidising) }
  peroxide: { tr: organik peroksit, en: organic peroxide }
  toxic: { tr: zehirli, en: toxic }
  very-toxic: { tr: çok zehirli, en: highly toxic }
  infectious: { tr: bulaşıcı, en: infectious }
  radioactive: { tr: radyoaktif, en: radioactive }
  corrosive: { tr: aşındırıcı, en: corrosive }
  very-corrosive: { tr: çok aşındırıcı, en: highly corrosive }
  violent: { tr: kendiliğinden şiddetli tepkimeye girebilir, en: may react violently by itself }
  wet: { tr: suyla temasında yanıcı gaz çıkarır, en: gives off flammable gas with water }
  wet-toxic: { tr: suyla temasında zehirli gaz çıkarır, en: gives off toxic gas with water }
  wet-corrosive: { tr: suyla temasında aşındırıcı gaz çıkarır, en: gives off corrosive gas with water }
  other: { tr: çevreye zararlı ya da başka türden tehlikeli madde, en: "harmful to the environment, or dangerous in another way" }
  hot: { tr: yüksek sıcaklıkta taşınan tehlikeli madde, en: dangerous substance carried hot }
  explosive: { tr: patlayıcı, en: explosive }

# Each hazard number's traits. For an X the app adds the warning about water.
hazards:
  "1.5D": [explosive]
  "20": [plain-gas]
  "22": [cold-gas, suffocating]
  "223": [cold-gas, flammable]
  "225": [cold-gas, oxidising]
  "23": [gas, flammable]
  "238": [gas, flammable, corrosive]
  "239": [gas, flammable, violent]
  "25": [gas, oxidising]
  "26": [gas, toxic]
  "263": [gas, toxic, flammable]
  "265": [gas, toxic, oxidising]
  "268": [gas, toxic, corrosive]
  "28": [gas, corrosive]
  "30": [warm-liquid]
  "323": [flammable-liquid, wet]
  "X323": [flammable-liquid, wet]
  "33": [volatile-liquid]
  "333": [liquid, pyrophoric]
  "X333": [liquid, pyrophoric]
  "336": [volatile-liquid, toxic]
  "338": [volatile-liquid, corrosive]
  "X338": [volatile-liquid, corrosive]
  "339": [volatile-liquid, violent]
  "36": [warm-liquid, toxic]
  "362": [flammable-liquid, toxic, wet]
  "X362": [flammable-liquid, toxic, wet]
  "368": [flammable-liquid, toxic, corrosive]
  "38": [warm-liquid, corrosive]
  "382": [flammable-liquid, corrosive, wet]
  "X382": [flammable-liquid, corrosive, wet]
  "39": [flammable-liquid, violent]
  "40": [unstable-solid]
  "423": [solid, wet]
  "X423": [solid, wet]
  "43": [solid, pyrophoric]
  "X432": [solid, pyrophoric, wet]
  "44": [molten]
  "446": [molten, toxic]
  "46": [warm-solid, toxic]
  "462": [solid, toxic, wet]
  "X462": [solid, wet-toxic]
  "48": [warm-solid, corrosive]
  "482": [solid, corrosive, wet]
  "X482": [solid, wet-corrosive]
  "50": [oxidising]
  "539": [peroxide, flammable]
  "55": [very-oxidising]
  "556": [very-oxidising, toxic]
  "558": [very-oxidising, corrosive]
  "559": [very-oxidising, violent]
  "56": [oxidising, toxic]
  "568": [oxidising, toxic, corrosive]
  "58": [oxidising, corrosive]
  "59": [oxidising, violent]
  "60": [toxic]
  "606": [infectious]
  "623": [liquid, toxic, wet]
  "63": [toxic, flammable]
  "638": [toxic, flammable, corrosive]
  "639": [toxic, flammable, violent]
  "64": [warm-solid, toxic]
  "642": [solid, toxic, wet]
  "65": [toxic, oxidising]
  "66": [very-toxic]
  "663": [very-toxic, flammable]
  "664": [very-toxic, warm-solid]
  "665": [very-toxic, oxidising]
  "668": [very-toxic, corrosive]
  "X668": [very-toxic, corrosive]
  "669": [very-toxic, violent]
  "68": [toxic, corrosive]
  "69": [toxic, violent]
  "70": [radioactive]
  "768": [radioactive, toxic, corrosive]
  "80": [corrosive]
  "X80": [corrosive]
  "823": [liquid, corrosive, wet]
  "83": [corrosive, flammable]
  "X83": [corrosive, flammable]
  "836": [corrosive, flammable, toxic]
  "839": [corrosive, flammable, violent]
  "X839": [corrosive, flammable, violent]
  "84": [corrosive, warm-solid]
  "842": [solid, corrosive, wet]
  "85": [corrosive, oxidising]
  "856": [corrosive, oxidising, toxic]
  "86": [corrosive, toxic]
  "88": [very-corrosive]
  "X88": [very-corrosive]
  "883": [very-corrosive, flammable]
  "884": [very-corrosive, warm-solid]
  "885": [very-corrosive, oxidising]
  "886": [very-corrosive, toxic]
  "X886": [very-corrosive, toxic]
  "89": [corrosive, violent]
  "90": [other]
  "99": [hot]

# Everyday and English names that the table lacks, by UN number. They are search terms, not classifications.
everyday:
  "0336": [fireworks]
  "1001": [acetylene]
  "1005": [amonyak, ammonia]
  "1017": [chlorine]
  "1072": [oksijen tüpü, oxygen]
  "1075": [LPG]
  "1090": [acetone]
  "1170": [etil alkol, ethanol]
  "1202": [motorin, mazot, dizel, akaryakıt, diesel]
  "1203": [benzin, akaryakıt, petrol, gasoline]
  "1223": [gazyağı, kerosene]
  "1230": [metil alkol, methanol]
  "1263": [boya, tiner, paint]
  "1267": [crude oil]
  "1789": [tuz ruhu, hydrochloric acid]
  "1791": [çamaşır suyu, bleach]
  "1824": [kostik, caustic soda]
  "1830": [sülfürik asit, zaç yağı, sulphuric acid, sulfuric acid]
  "1845": [dry ice]
  "1863": [jet yakıtı, uçak yakıtı, jet fuel]
  "1950": [sprey, deodorant, aerosols]
  "1965": [LPG, otogaz, mutfak tüpü, tüpgaz]
  "1971": [CNG, doğalgaz, natural gas]
  "1972": [LNG, doğalgaz, natural gas]
  "1977": [sıvı azot, liquid nitrogen]
  "1978": [propane]
  "1999": [zift, asfalt, bitumen]
  "2031": [kezzap, nitric acid]
  "2067": [gübre, fertiliser]
  "3257": [sıcak bitüm, asfalt, bitumen]
  "3291": [tıbbi atık, medical waste]
  "3480": [lityum pil, lithium batteries, lithium battery]
