import Clipboard from '@react-native-clipboard/clipboard';
import { commonStrings } from '@/libs/i18n/common';
import { currentLanguage } from '@/libs/i18n/language';
import { showToast } from './feedback/toast';

export function copyText(text: string): void {
  Clipboard.setString(text);
  showToast(commonStrings[currentLanguage()].copied);
}
