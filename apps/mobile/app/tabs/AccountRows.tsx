import { faLanguage } from '@fortawesome/free-solid-svg-icons/faLanguage';
import { faMobileScreen } from '@fortawesome/free-solid-svg-icons/faMobileScreen';
import { faRightFromBracket } from '@fortawesome/free-solid-svg-icons/faRightFromBracket';
import { faUser } from '@fortawesome/free-solid-svg-icons/faUser';
import { faUserXmark } from '@fortawesome/free-solid-svg-icons/faUserXmark';
import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import { LANGUAGE_NAMES, plural, t } from '@tallmo/domain/language';
import { groupBy } from '@tallmo/domain/lists';
import { bequests } from '@tallmo/domain/ownership';
import { countUnsent, eraseAccount, signOut } from '@/app/scopes';
import { choose, confirm } from '@/components/kit/dialog';
import { DangerRow, Row } from '@/components/kit/Row';
import { optionsOf } from '@/components/kit/Select';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { confirmFates } from '@/components/sharing/PlanFates';
import { languageChoice, restartIn } from '@/services/language';
import { organisations } from '@/stores/sharing';
import { plans$ } from '@/stores/plans';
import { replica } from '@/stores/replica';
import { session$ } from '@/stores/session';

async function askAndSignOut() {
  const unsent = await countUnsent();
  const confirmed = await confirm({
    title: t('Sign out?'),
    message: unsent
      ? plural(
          unsent,
          '{{count}} change has not been sent. Unsent work stays on this device, and nobody sees it until you sign in here again.',
          '{{count}} changes have not been sent. Unsent work stays on this device, and nobody sees it until you sign in here again.',
        )
      : t('Your downloaded plans leave this device, and you need a connection to sign in again.'),
    confirmLabel: t('Sign out'),
    destructive: unsent > 0,
  });
  if (confirmed) await signOut();
}

async function askAndDelete() {
  const [own, binned] = await Promise.all([
    organisations.read(),
    replica()
      .syncNow()
      .then(() => replica().deletedPlans()),
  ]);
  const { passed, erased } = bequests(plans$.peek(), own);
  const heirs = groupBy(passed, ({ orgId, orgName }) => {
    const name = own.find(({ id }) => id === orgId)?.heirName;
    return name
      ? t('Passes to {{name}}', { name })
      : t('Passes to the admin of {{organisation}}', { organisation: orgName ?? '' });
  });
  const unsent = await countUnsent();
  const consequences = [
    passed.some(({ orgOwns }) => !orgOwns) &&
      t('To keep a lent plan from passing on, take it out of its organisation first.'),
    unsent > 0 &&
      plural(
        unsent,
        '{{count}} unsent change will be lost.',
        '{{count}} unsent changes will be lost.',
      ),
    t("This can't be undone."),
  ];
  const confirmed = await confirmFates({
    title: t('Delete your account?'),
    message: consequences.filter(Boolean).join(' '),
    fates: [
      [t('Deleted for everyone'), erased],
      ...heirs,
      [t('Can no longer be restored'), binned],
    ],
    confirmLabel: t('Delete account'),
    destructive: true,
  });
  if (!confirmed) return;
  await eraseAccount();
  toast(t('Your account is deleted'));
}

const LANGUAGES = { device: t('Device language'), ...LANGUAGE_NAMES };

async function askForLanguage() {
  const choice = await choose({
    title: t('Language'),
    message: t('Tallmo restarts in the language that you choose.'),
    choices: optionsOf(LANGUAGES).map((option) => ({
      ...option,
      kind: option.value === languageChoice() ? 'primary' : 'secondary',
    })),
  });
  if (choice && choice !== languageChoice()) await restartIn(choice);
}

export function AccountRows() {
  const { navigate } = useNavigation();
  const speak = useAction(askForLanguage);
  const user = useValue(() => session$.get()?.user);
  const leave = useAction(askAndSignOut);
  const erase = useAction(askAndDelete);
  return (
    <>
      {user && <Row icon={faUser} label={user.displayName} detail={user.email} />}
      <Row
        icon={faLanguage}
        label={t('Language')}
        value={LANGUAGES[languageChoice()]}
        onPress={speak.run}
      />
      <Row
        icon={faMobileScreen}
        label={t('Devices')}
        detail={t('Where you are signed in')}
        onPress={() => navigate('Devices')}
      />
      <Row
        icon={faRightFromBracket}
        label={t('Sign out')}
        chevron={false}
        busy={leave.busy}
        onPress={leave.run}
      />
      <DangerRow
        icon={faUserXmark}
        label={t('Delete account')}
        busy={erase.busy}
        onPress={erase.run}
      />
    </>
  );
}
