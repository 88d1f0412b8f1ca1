import { faEnvelope } from '@fortawesome/free-solid-svg-icons/faEnvelope';
import { faUser } from '@fortawesome/free-solid-svg-icons/faUser';
import type { Membership } from '@tallmo/domain/sharing';
import { Row, type RowProps } from '@/components/kit/Row';
import { session$ } from '@/stores/session';

type Person = Omit<Membership, 'role'>;

/** A longer address needs the room of the tag beside it. */
const SHORT_ADDRESS = 24;

export const nameOfMember = ({ displayName, email }: Person) => displayName ?? email;

interface Props extends Pick<RowProps, 'tag' | 'onPress'> {
  member: Person;
}

export function MemberRow({ member, ...row }: Props) {
  const pending = member.status === 'pending';
  const isMe = member.userId === session$.peek()?.user.id;
  return (
    <Row
      {...row}
      icon={pending ? faEnvelope : faUser}
      label={isMe ? 'You' : nameOfMember(member)}
      detail={pending ? 'Pending until they sign in' : member.email}
      roomy={member.email.length > SHORT_ADDRESS}
    />
  );
}
