import { useState, type PropsWithChildren, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, Modal, Platform, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { Dialog } from 'react-native-paper';
import { FullWindowOverlay } from 'react-native-screens';
import { useSignal } from '../lib/signal.ts';
import { size, space } from './theme/index.ts';
import { Button } from './Button.tsx';
import { openQuestion, type OpenQuestion } from './confirm.ts';
import { TextField } from './Field.tsx';
import { Text } from './Text.tsx';
import { useReadingTime } from './useReadingTime.ts';

function TopLayer({
  label,
  onClose,
  children,
}: PropsWithChildren<{ label: string; onClose: () => void }>): ReactElement {
  // iOS cannot present a Modal from a screen that is already presenting the Entry Sheet.
  if (Platform.OS === 'ios') return <FullWindowOverlay>{children}</FullWindowOverlay>;
  return (
    <Modal transparent statusBarTranslucent navigationBarTranslucent aria-label={label} onRequestClose={onClose}>
      {children}
    </Modal>
  );
}

function Question({ question }: { question: OpenQuestion }): ReactElement {
  const { t } = useTranslation();
  const { width, height } = useWindowDimensions();
  // What the keyboard leaves of the height.
  const [room, setRoom] = useState(height);
  const [text, setText] = useState('');
  const { read, cover } = useReadingTime();
  const { typed, equal } = question;
  const locked = typed !== undefined && text.trim().toLocaleUpperCase() !== typed.toLocaleUpperCase();
  const answer = (value: string | null): void => void (read && question.answer(value));
  return (
    <KeyboardAvoidingView behavior="padding" style={StyleSheet.absoluteFill}>
      <View style={{ flex: 1 }} onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.height)}>
        <Dialog
          visible
          onDismiss={() => answer(null)}
          style={[styles.dialog, { width: Math.min(width - 2 * space.lg, size.content), maxHeight: room * 0.85 }]}
        >
          <ScrollView
            testID="confirm-dialog"
            bounces={false}
            keyboardShouldPersistTaps="handled"
            style={styles.scroll}
            contentContainerStyle={styles.content}
          >
            <Text variant="section" role="heading">
              {question.title}
            </Text>
            {question.message ? <Text color="supporting">{question.message}</Text> : null}
            {typed !== undefined && (
              <TextField
                label={t('typeToConfirm', { word: typed })}
                value={text}
                onChangeText={setText}
                autoCapitalize="characters"
                autoCorrect={false}
                testID="confirm-word"
                style={styles.word}
              />
            )}
            <View style={styles.buttons}>
              {question.choices.map(({ value, label, detail, destructive }, index) => (
                <Button
                  key={value}
                  label={label}
                  detail={detail}
                  variant={destructive ? 'dangerSolid' : index === 0 && !equal ? 'primary' : 'secondary'}
                  disabled={locked}
                  onPress={() => answer(value)}
                  testID={`confirm-${value}`}
                />
              ))}
              <Button
                label={question.cancelLabel ?? t('cancel')}
                variant="text"
                onPress={() => answer(null)}
                testID="confirm-cancel"
              />
            </View>
          </ScrollView>
        </Dialog>
      </View>
      {!read && <View testID="confirm-cover" collapsable={false} {...cover} style={StyleSheet.absoluteFill} />}
    </KeyboardAvoidingView>
  );
}

/** Shows the open question at the bottom of the screen, within reach of a thumb. */
export function ConfirmHost(): ReactElement | null {
  const question = useSignal(openQuestion);
  if (!question) return null;
  return (
    <TopLayer label={question.title} onClose={() => question.answer(null)}>
      <Question key={question.id} question={question} />
    </TopLayer>
  );
}

const styles = StyleSheet.create({
  dialog: { alignSelf: 'center', marginTop: 'auto', marginBottom: space.lg, marginHorizontal: 0, borderRadius: 24 },
  scroll: { marginTop: 0 },
  content: { gap: space.sm, padding: space.gutter, paddingBottom: space.md },
  word: { marginTop: space.sm },
  buttons: { gap: space.sm, marginTop: space.md },
});
