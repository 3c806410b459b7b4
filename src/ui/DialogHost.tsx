import { Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useSnapshot } from 'valtio';

import { useMessages } from '@/i18n/messages';
import { Button } from '@/ui/Button';
import { dialogState } from '@/ui/dialog';
import { Group } from '@/ui/Group';
import { uiMessages } from '@/ui/locales/uiMessages';
import { Row } from '@/ui/Row';
import { DoubleTapShield } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { RADIUS, SPACE, themedStyles } from '@/ui/theme';

/** Our own dialog, because the system's does nothing on the web and holds few choices. */
export function DialogHost() {
  const { question } = useSnapshot(dialogState);
  const t = useMessages(uiMessages);
  const styles = useDialogStyles();
  const insets = useSafeAreaInsets();
  if (!question) return null;

  // A lone choice is the dialog's action, and must not pass for more of its text.
  const ink = question.choices.length === 1 ? 'accent' : undefined;
  const dismiss = () => question.answer();
  return (
    <Modal transparent statusBarTranslucent aria-label={question.title} onRequestClose={dismiss}>
      <View style={[styles.scrim, { paddingTop: insets.top, paddingBottom: insets.bottom }]}>
        <Pressable aria-hidden tabIndex={-1} onPress={dismiss} style={StyleSheet.absoluteFill} />
        <ScrollView style={styles.dialog} contentContainerStyle={styles.content}>
          <View style={styles.words}>
            <Text role="heading" variant="heading">
              {question.title}
            </Text>
            {question.text ? <Text color="muted">{question.text}</Text> : null}
          </View>
          <Group>
            {question.choices.map((choice, index) => (
              <Row
                key={index}
                testID={choice.testID}
                title={choice.label}
                detail={choice.detail}
                color={choice.destructive ? 'redInk' : ink}
                accessory={choice.chosen ? 'check' : null}
                aria-current={choice.chosen}
                onPress={() => question.answer(choice.value)}
              />
            ))}
          </Group>
          <Button label={question.cancelLabel ?? t('cancel')} onPress={dismiss} />
        </ScrollView>
        <DoubleTapShield />
      </View>
    </Modal>
  );
}

const useDialogStyles = themedStyles((colors) => ({
  scrim: { flex: 1, alignItems: 'center', justifyContent: 'center', backgroundColor: colors.scrim },
  dialog: {
    flexGrow: 0,
    width: '90%',
    maxWidth: 400,
    marginVertical: SPACE.xl,
    borderRadius: RADIUS.sheet,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.sheet,
  },
  content: { padding: SPACE.m, gap: SPACE.m },
  words: { padding: SPACE.xs, gap: SPACE.xs },
}));
