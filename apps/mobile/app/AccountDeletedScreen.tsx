import { faUserXmark } from '@fortawesome/free-solid-svg-icons/faUserXmark';
import { plural, t } from '@tallmo/domain/language';
import { ScrollView, StyleSheet } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { Button } from '@/components/kit/Button';
import { confirm } from '@/components/kit/dialog';
import { EmptyState } from '@/components/kit/ScreenStates';
import { useAction } from '@/components/kit/useAction';
import { waitingFile } from '@/components/sync/waitingFile';
import { saveFile } from '@/services/saveFile';
import { useDrafts } from '@/stores/drafts';
import { useWaiting } from '@/stores/sync';
import { countUnsent, forgetAccount } from './scopes';

async function askAndForget() {
  const confirmed =
    (await countUnsent()) === 0 ||
    (await confirm({
      title: t('Erase the unsent work?'),
      message: t(
        'It is only on this device. The file has your changes and drafts, but no photos and no unfinished track.',
      ),
      confirmLabel: t('Erase'),
      destructive: true,
    }));
  if (confirmed) await forgetAccount();
}

/** For an account that was deleted from another device. */
export function AccountDeletedScreen() {
  const changes = useWaiting();
  const drafts = useDrafts();
  const unsent = changes.length + drafts.length;
  const save = useAction(() => saveFile(waitingFile(changes, drafts)));
  const forget = useAction(askAndForget);
  return (
    <ScrollView contentContainerStyle={styles.screen}>
      <SafeAreaView role="main">
        <EmptyState
          icon={faUserXmark}
          tone="warning"
          title={t('Your account was deleted from another device')}
          message={
            unsent
              ? plural(
                  unsent,
                  "{{count}} change on this device can't be sent. You can save it as a file.",
                  "{{count}} changes on this device can't be sent. You can save them as a file.",
                )
              : t('Its plans can no longer be opened here.')
          }
        >
          {unsent > 0 && <Button label={t('Save as a file')} busy={save.busy} onPress={save.run} />}
          <Button
            kind={unsent ? 'secondary' : 'primary'}
            label={t('Remove from this device')}
            busy={forget.busy}
            onPress={forget.run}
          />
        </EmptyState>
      </SafeAreaView>
    </ScrollView>
  );
}

const styles = StyleSheet.create({ screen: { flexGrow: 1, justifyContent: 'center' } });
