import { defineStrings } from '@/libs/i18n/strings';

export const documentStrings = defineStrings(
  {
    personal: 'Add name, ID number and address',
    personalHelp: 'These go into the document only and are never stored. Left empty, they print as blank lines.',
    signer: { name: 'Full name', idNumber: 'ID number', address: 'Address', plate: 'Plate' },
    notIdNumber: 'Check this: it is not a valid 11-digit Turkish ID number. It prints as you typed it.',
    signerLost: 'Your name, ID number and address are never stored, and will be lost. The rest is saved.',
    exportPdf: 'Export PDF',
    exportPro: 'Export PDF · PRO',
    unprintable: (letters: string) =>
      `The PDF cannot print these characters: ${letters}. Write them in Latin letters, or copy the text instead.`,
  },
  {
    personal: 'Ad, kimlik numarası ve adres ekle',
    personalHelp: 'Bunlar yalnızca belgeye yazılır, hiçbir yerde saklanmaz. Boş bırakırsanız çizgi olarak basılır.',
    signer: { name: 'Ad soyad', idNumber: 'T.C. kimlik no', address: 'Adres', plate: 'Plaka' },
    notIdNumber: 'Kontrol edin: bu, 11 haneli geçerli bir kimlik numarası değil. Yazdığınız gibi basılır.',
    signerLost: 'Adınız, kimlik numaranız ve adresiniz hiç saklanmaz ve kaybolur. Gerisi kayıtlıdır.',
    exportPdf: 'PDF al',
    exportPro: 'PDF al · PRO',
    unprintable: (letters) =>
      `PDF şu karakterleri basamıyor: ${letters}. Bunları Latin harfleriyle yazın ya da metni kopyalayın.`,
  },
);
