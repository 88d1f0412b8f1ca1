import { faEnvelope } from '@fortawesome/free-solid-svg-icons/faEnvelope';
import { faUser } from '@fortawesome/free-solid-svg-icons/faUser';
import { t } from '@tallmo/domain/language';
import type { Person } from '@tallmo/domain/sharing';
import { Row, type RowProps } from '@/components/kit/Row';
import { session$ } from '@/stores/session';

export const nameOfMember = ({ displayName, email }: Person) => displayName ?? email;

export const isMe = ({ userId }: Person) => userId === session$.peek()?.user.id;

interface Props extends Pick<RowProps, 'tag' | 'onPress' | 'children'> {
  member: Person;
}

export function MemberRow({ member, ...row }: Props) {
  const pending = member.status === 'pending';
  return (
    <Row
      {...row}
      icon={pending ? faEnvelope : faUser}
      label={isMe(member) ? t('You') : nameOfMember(member)}
      detail={pending ? t('Pending until they sign in') : member.email}
    />
  );
}
