import Search from 'lucide-react-native/icons/search';
import X from 'lucide-react-native/icons/x';
import { startTransition, useState, type ReactElement } from 'react';
import { TextInput, View } from 'react-native';

import { IconButton } from '@/components/Button';
import { Icon } from '@/components/Icon';
import { radius, size, space } from '@/theme/metrics';
import { typeScale } from '@/theme/type';
import { themedStyles, usePalette } from '@/theme/usePalette';

interface Props {
  /** Such as "Search jobs". */
  label: string;
  onSearch: (text: string) => void;
}

/** It holds its own text, so that typing never waits for the list. */
export function SearchBox({ label, onSearch }: Props): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const [text, setText] = useState('');
  const [focused, setFocused] = useState(false);

  function change(next: string): void {
    setText(next);
    startTransition(() => onSearch(next.trim()));
  }

  return (
    <View style={[styles.box, focused && styles.focused]}>
      <Icon icon={Search} tone="quiet" size={18} />
      <TextInput
        value={text}
        onChangeText={change}
        onFocus={() => setFocused(true)}
        onBlur={() => setFocused(false)}
        aria-label={label}
        placeholder={label}
        placeholderTextColor={palette.quiet}
        autoCorrect={false}
        autoCapitalize="none"
        enterKeyHint="search"
        style={styles.input}
      />
      {text !== '' && <IconButton icon={X} tone="quiet" label="Clear search" onPress={() => change('')} />}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: space.md,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
  focused: { borderColor: palette.primary },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: size.touch,
    paddingHorizontal: 12,
    fontFamily: typeScale.body.fontFamily,
    fontSize: typeScale.body.fontSize,
    color: palette.text,
    outlineWidth: 0,
    outlineStyle: 'solid',
  },
}));
