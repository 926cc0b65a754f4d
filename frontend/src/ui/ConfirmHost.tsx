import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, Modal, Platform, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { Dialog, Modal as PaperModal } from 'react-native-paper';
import { FullWindowOverlay } from 'react-native-screens';
import { useSignal } from '../lib/signal.ts';
import { makeStyles, size, space } from './theme/index.ts';
import { Button } from './Button.tsx';
import { openQuestion, type OpenQuestion } from './confirm.ts';
import { TextField } from './Field.tsx';
import { Text } from './Text.tsx';
import { useReadingTime } from './useReadingTime.ts';

function Question({ question }: { question: OpenQuestion }): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { height } = useWindowDimensions();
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
        {/* Paper's `Dialog` is this modal, but passes no label on: its backdrop is "Close modal" in every language. */}
        <PaperModal
          visible
          overlayAccessibilityLabel={t('dismiss')}
          onDismiss={() => answer(null)}
          style={styles.place}
          contentContainerStyle={[styles.dialog, { maxHeight: room * 0.85 }]}
        >
          <ScrollView testID="confirm-dialog" bounces={false} keyboardShouldPersistTaps="handled">
            <Dialog.Content style={styles.content}>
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
            </Dialog.Content>
            <Dialog.Content style={styles.buttons}>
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
            </Dialog.Content>
          </ScrollView>
        </PaperModal>
      </View>
      {!read && <View testID="confirm-cover" collapsable={false} {...cover} style={StyleSheet.absoluteFill} />}
    </KeyboardAvoidingView>
  );
}

/** Shows the open question at the bottom of the screen, within reach of a thumb. */
export function ConfirmHost(): ReactElement | null {
  const question = useSignal(openQuestion);
  if (!question) return null;
  const asked = <Question key={question.id} question={question} />;
  // iOS cannot present a Modal from a screen that is already presenting the Entry Sheet.
  if (Platform.OS === 'ios') return <FullWindowOverlay>{asked}</FullWindowOverlay>;
  const close = (): void => question.answer(null);
  return (
    <Modal transparent statusBarTranslucent navigationBarTranslucent aria-label={question.title} onRequestClose={close}>
      {asked}
    </Modal>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  place: { justifyContent: 'flex-end', alignItems: 'center', padding: space.lg },
  dialog: { width: '100%', maxWidth: size.content, borderRadius: 24, backgroundColor: colors.card },
  content: { gap: space.sm, paddingTop: space.gutter, paddingBottom: space.xl },
  word: { marginTop: space.sm },
  buttons: { gap: space.sm, paddingBottom: space.md },
}));
