import { readCheckedTo } from '../checked';
import { writePack } from '../files';

export function build(): void {
  writePack('checked.json', { checkedTo: readCheckedTo() });
}
