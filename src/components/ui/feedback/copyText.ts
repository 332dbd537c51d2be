import Clipboard from '@react-native-clipboard/clipboard';
import { showToast } from './toast';

export function copyText(text: string): void {
  Clipboard.setString(text);
  showToast(({ copied }) => copied);
}
