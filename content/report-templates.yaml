# The shift report's templates, model-written. The app fills each {blank}; docs/officer.md lists them.
# A line whose blanks are all empty is left out.
- id: police
  name: { tr: Polis, en: Police }
  body: |-
    {birim}
    TRAFİK EKİBİ GÖREV RAPORU

    Ekip kodu: {ekip}
    Tarih: {tarih}
    Görev saati: {saat}

    {sayaclar}

    Uygulanan maddeler
    {maddeler}

    Muhatap: {muhataplar}
    Toplam işlem: {toplam_adet} adet
    Toplam tutar: {toplam_tutar}

    Arz ederim.

- id: gendarmerie
  name: { tr: Jandarma, en: Gendarmerie }
  body: |-
    {birim}
    TRAFİK TİMİ FAALİYET SONUCU

    Tim kodu: {ekip}
    Tarih: {tarih}
    Devriye saati: {saat}

    1. Denetim
    {sayaclar}

    2. İşlem yapılan maddeler
    {maddeler}

    3. Sonuç
    Muhatap: {muhataplar}
    Toplam işlem: {toplam_adet} adet
    Toplam tutar: {toplam_tutar}

    Arz ederim.

- id: radar
  name: { tr: Radar görevi, en: Radar duty }
  body: |-
    {birim}
    RADARLA HIZ DENETİMİ SONUCU

    Ekip kodu: {ekip}
    Tarih: {tarih}
    Denetim saati: {saat}

    Hız ihlali: {hiz_adet} adet
    {sayaclar}

    Uygulanan maddeler
    {maddeler}

    Toplam işlem: {toplam_adet} adet
    Toplam tutar: {toplam_tutar}

    Arz ederim.

# An honorary inspector reports an offence and does not fine (KTK Ek 6), so this one has no counters.
- id: honorary
  name: { tr: Fahri müfettiş, en: Honorary inspector }
  body: |-
    {birim}
    FAHRİ TRAFİK MÜFETTİŞİ TESPİT ÖZETİ

    Müfettiş kodu: {ekip}
    Tarih: {tarih}
    Saat: {saat}

    Tespit edilen ihlaller
    {maddeler}

    Toplam tespit: {toplam_adet} adet
    Karşılığı olan ceza tutarı (bilgi için): {toplam_tutar}

    Arz ederim.
