import { faWifi } from '@fortawesome/free-solid-svg-icons/faWifi';
import { useValue } from '@legendapp/state/react';
import { useNetInfo } from '@react-native-community/netinfo';
import { t } from '@tallmo/domain/language';
import { useState } from 'react';
import { ScrollView, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { Button } from '@/components/kit/Button';
import { Notice } from '@/components/kit/Notice';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { Heath } from '@/components/plans/Heath';
import { makeStyles, radius, size, space } from '@/constants/theme';
import { signIn, signInNotice$ } from '@/stores/session';

export function SignInScreen() {
  const styles = useStyles();
  const notice = useValue(signInNotice$);
  // Only a hint: the button stays on, since a phone can deny a connection that works.
  const offline = useNetInfo().isConnected === false;
  const [failure, setFailure] = useState<string>();
  const { run, busy } = useAction(() => {
    setFailure(undefined);
    return signIn();
  }, setFailure);

  return (
    <ScrollView contentContainerStyle={styles.screen}>
      <SafeAreaView role="main" style={styles.column}>
        <View style={styles.picture}>
          <Heath />
        </View>
        <Stack gap="sm" style={styles.words}>
          <Text role="heading" aria-level={1} variant="display">
            Tallmo
          </Text>
          <Text variant="subtitle">{t('Your forest plan, in the forest.')}</Text>
          <Text tone="muted">
            {t('Find a stand, record the work and correct the figures, with or without coverage.')}
          </Text>
        </Stack>
        <Stack>
          {offline || failure ? (
            <View role="alert">
              <Notice
                tone="warning"
                icon={faWifi}
                title={t('Connect once to sign in')}
                detail={failure ?? t('After that, Tallmo opens without coverage.')}
              />
            </View>
          ) : (
            !!notice && <Notice title={notice} />
          )}
          <Button label={t('Sign in')} busy={busy} onPress={run} />
          <DetailText centered>{t('New here? Signing in makes your account.')}</DetailText>
        </Stack>
      </SafeAreaView>
    </ScrollView>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  screen: { flexGrow: 1, alignItems: 'center', justifyContent: 'center' },
  column: { width: '100%', maxWidth: size.popup, gap: space.xl, padding: space.page },
  picture: {
    aspectRatio: 4 / 3,
    overflow: 'hidden',
    borderRadius: radius.popup,
    backgroundColor: colors.accentSoft,
  },
  words: { paddingHorizontal: space.xs },
}));
