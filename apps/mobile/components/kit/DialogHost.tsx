import { useValue } from '@legendapp/state/react';
import { t } from '@tallmo/domain/language';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { makeStyles, radius, size, space } from '@/constants/theme';
import { Button } from './Button';
import { questions$, type Question } from './dialog';
import { useAndroidBack } from './hooks';
import { Coverable, Scrim } from './Scrim';
import { Stack } from './Stack';
import { Text } from './Text';
import { useDialogKeys } from './useDialogKeys';

/** Shows the questions of `confirm` and `choose` over the app. */
export function DialogHost({ children }: { children: ReactNode }) {
  const styles = useStyles();
  const [question] = useValue(questions$);
  return (
    <>
      <Coverable covered={!!question} style={styles.app}>
        {children}
      </Coverable>
      {question && <Popup key={question.title} {...question} />}
    </>
  );
}

function Popup({ title, message, content, choices, cancelLabel = t('Cancel'), answer }: Question) {
  const styles = useStyles();
  const cancel = () => answer(null);
  const dialog = useDialogKeys(cancel);
  useAndroidBack(cancel);

  return (
    <View style={[StyleSheet.absoluteFill, styles.centre]}>
      <Scrim onPress={cancel} />
      <View
        ref={dialog}
        role="alertdialog"
        aria-modal
        aria-label={title}
        tabIndex={-1}
        onAccessibilityEscape={cancel}
        style={styles.popup}
      >
        <ScrollView contentContainerStyle={styles.content}>
          <Stack gap="sm">
            <Text role="heading" aria-level={2} variant="subtitle">
              {title}
            </Text>
            {!!message && <Text tone="muted">{message}</Text>}
          </Stack>
          {content}
          <Stack gap="sm">
            {choices.map(({ value, label, kind }, place) => (
              <Button key={place} label={label} kind={kind} onPress={() => answer(value)} />
            ))}
            {cancelLabel !== null && (
              <Button kind="secondary" label={cancelLabel} onPress={cancel} />
            )}
          </Stack>
        </ScrollView>
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ colors, shadow }) => ({
  app: { flex: 1, backgroundColor: colors.page },
  centre: {
    alignItems: 'center',
    justifyContent: 'center',
    padding: space.page,
    pointerEvents: 'box-none',
  },
  popup: {
    width: '100%',
    maxWidth: size.panel,
    maxHeight: '85%',
    borderRadius: radius.popup,
    borderWidth: size.line,
    borderColor: colors.divider,
    backgroundColor: colors.page,
    boxShadow: shadow,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  content: { gap: space.page, padding: space.page },
}));
