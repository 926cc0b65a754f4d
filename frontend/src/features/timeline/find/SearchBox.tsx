import Search from 'lucide-react-native/icons/search';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TextInput, View } from 'react-native';
import { count } from '../../../account/usage/count.ts';
import { useLog } from '../../../log/index.ts';
import { IconButton, toastError } from '../../../ui/index.ts';
import { makeStyles, useTheme } from '../../../ui/theme/index.ts';

const MAX_SEARCH_LENGTH = 200;

export function SearchBox({ text, onChange }: { text: string; onChange: (text: string) => void }): ReactElement {
  const { t } = useTranslation('timeline');
  const styles = useStyles();
  const { colors, dark } = useTheme();
  const { store } = useLog();

  function change(typed: string): void {
    if (text === '') count('timeline.searched');
    onChange(typed);
  }

  return (
    <View style={styles.box}>
      <TextInput
        testID="timeline-search"
        aria-label={t('search.label')}
        placeholder={t('search.placeholder')}
        value={text}
        onChangeText={change}
        onFocus={() => void store.read.prepareSearch().catch(toastError)}
        maxLength={MAX_SEARCH_LENGTH}
        enterKeyHint="search"
        autoCapitalize="none"
        autoCorrect={false}
        maxFontSizeMultiplier={2}
        keyboardAppearance={dark ? 'dark' : 'light'}
        placeholderTextColor={colors.quiet}
        selectionColor={colors.accent}
        style={[styles.input, text !== '' && styles.clearable]}
      />
      <View style={styles.lens}>
        <Search size={18} color={colors.supporting} />
      </View>
      {text !== '' && (
        <View style={styles.clear}>
          <IconButton icon={X} label={t('search.clear')} onPress={() => onChange('')} testID="timeline-search-clear" />
        </View>
      )}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, size, space, type }) => ({
  box: { flex: 1, justifyContent: 'center' },
  input: {
    minHeight: size.target,
    paddingStart: 38,
    paddingEnd: space.sm,
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: radius.input,
    backgroundColor: colors.card,
    fontSize: type.body.fontSize,
    color: colors.text,
  },
  clearable: { paddingEnd: size.target },
  lens: { position: 'absolute', start: space.md, pointerEvents: 'none' },
  clear: { position: 'absolute', end: 0 },
}));
