import { useNavigation, type NavigationProp, type ParamListBase } from '@react-navigation/native';
import { useState } from 'react';
import { MAX_QUERY_LENGTH } from '@/libs/search/words';

interface QueryBox {
  value: string;
  maxLength: number;
  onChange: (text: string) => void;
  onFocusChange: (focused: boolean) => void;
  onSubmitEditing: () => void;
}

/**
 * Props for a search box whose text outlasts a reload, as the `q` of its screen's link. The link follows when the box
 * is left or emptied: at each keystroke it would redraw every navigator, and together with the opening of a result
 * the browser's history would record only the result.
 */
export function useLinkedQuery(linked = '', onEnter?: (text: string) => void): QueryBox {
  const navigation = useNavigation<NavigationProp<ParamListBase>>();
  const [value, setValue] = useState(linked.slice(0, MAX_QUERY_LENGTH));
  // Being sent here again, unlike coming Back, asks for the new link's words and not for the last search.
  const [seen, setSeen] = useState(linked);
  if (seen !== linked) {
    setSeen(linked);
    setValue(linked.slice(0, MAX_QUERY_LENGTH));
  }
  const keep = (text: string): void => {
    if (text !== linked) navigation.setParams({ q: text || undefined });
  };
  return {
    value,
    maxLength: MAX_QUERY_LENGTH,
    onChange(text) {
      setValue(text);
      if (!text) keep(text);
    },
    onFocusChange(focused) {
      if (!focused) keep(value);
    },
    onSubmitEditing() {
      keep(value);
      if (onEnter) setTimeout(() => onEnter(value));
    },
  };
}
