import { faLanguage } from '@fortawesome/free-solid-svg-icons/faLanguage';
import { faRightFromBracket } from '@fortawesome/free-solid-svg-icons/faRightFromBracket';
import { faUser } from '@fortawesome/free-solid-svg-icons/faUser';
import { faUserXmark } from '@fortawesome/free-solid-svg-icons/faUserXmark';
import { useValue } from '@legendapp/state/react';
import { countUnsent, eraseAccount, signOut } from '@/app/scopes';
import { LANGUAGE_NAMES, t } from '@tallmo/domain/language';
import { choose, confirm } from '@/components/kit/dialog';
import { Row } from '@/components/kit/Row';
import { optionsOf } from '@/components/kit/Select';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { languageChoice, restartIn } from '@/services/language';
import { formatCount } from '@/helpers/format';
import { plans$ } from '@/stores/plans';
import { session$ } from '@/stores/session';

async function askAndSignOut() {
  const unsent = await countUnsent();
  const confirmed = await confirm({
    title: 'Sign out?',
    message: unsent
      ? `${formatCount(unsent, 'change has', 'changes have')} not been sent. Unsent work stays on this device, and nobody sees it until you sign in here again.`
      : 'Your downloaded plans leave this device, and you need a connection to sign in again.',
    confirmLabel: 'Sign out',
    destructive: unsent > 0,
  });
  if (confirmed) await signOut();
}

async function askAndDelete() {
  const owned = plans$.peek().filter(({ role }) => role === 'owner').length;
  const unsent = await countUnsent();
  const consequences = [
    owned > 0 && `${formatCount(owned, 'plan')} that you own will be deleted for everyone.`,
    unsent > 0 && `${formatCount(unsent, 'unsent change')} will be lost.`,
    "This can't be undone.",
  ];
  const confirmed = await confirm({
    title: 'Delete your account?',
    message: consequences.filter(Boolean).join(' '),
    confirmLabel: 'Delete account',
    destructive: true,
  });
  if (!confirmed) return;
  await eraseAccount();
  toast('Your account is deleted');
}

const LANGUAGES = { device: t('As the device'), ...LANGUAGE_NAMES };

async function askForLanguage() {
  const choice = await choose({
    title: t('Language'),
    message: t('Tallmo restarts in the language that you choose.'),
    choices: optionsOf(LANGUAGES),
  });
  if (choice && choice !== languageChoice()) await restartIn(choice);
}

export function AccountRows() {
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
        icon={faRightFromBracket}
        label="Sign out"
        chevron={false}
        busy={leave.busy}
        onPress={leave.run}
      />
      <Row
        icon={faUserXmark}
        tone="danger"
        label="Delete account"
        chevron={false}
        busy={erase.busy}
        onPress={erase.run}
      />
    </>
  );
}
