import { useRef } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { RADIUS, SPACE, TOUCH_TARGET } from '../../styles/theme';
import { IconButton } from './IconButton';
import { X } from './icons';
import { TextBox, type TextBoxProps } from './TextBox';

export function SearchBox(props: TextBoxProps) {
  const { t } = useTranslation();
  const input = useRef<TextInput>(null);

  function clear() {
    props.onChangeText?.('');
    input.current?.focus();
  }

  return (
    <View style={styles.frame}>
      <TextBox
        role="searchbox"
        placeholder={props.label}
        autoCorrect={false}
        autoCapitalize="none"
        enterKeyHint="search"
        maxLength={120}
        {...props}
        ref={input}
        style={styles.box}
      />
      {props.value ? (
        <IconButton
          icon={X}
          color="placeholder"
          label={t('common.clear')}
          onPress={clear}
          style={styles.clear}
          testID="search-clear-button"
        />
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { justifyContent: 'center', paddingHorizontal: SPACE.m, paddingVertical: SPACE.s },
  box: { borderRadius: RADIUS.pill, paddingStart: SPACE.m, paddingEnd: TOUCH_TARGET },
  clear: { position: 'absolute', end: SPACE.m + 2 },
});
