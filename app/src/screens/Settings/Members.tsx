import type {Home, User} from '@kitchen/core';
import type {ReactElement} from 'react';
import {Badge, Icon, Initial, Row, SectionHeader} from '../../components';
import {removeMember, selectMembers, selectUser, transferHome, useAppSelector} from '../../store';
import {choose} from '../../utils/navigation';
import {askToRemove, askToTransfer} from './questions';
import {Spinner} from './Spinner';
import {useAction} from './useAction';

function Member({member, home}: {member: User; home: Home}): ReactElement {
    const {id, displayName, email} = member;
    const userId = useAppSelector(selectUser)?.id;
    const {act, isBusy} = useAction();

    async function manage(): Promise<void> {
        const choice = await choose(displayName, [
            {value: 'transfer', title: 'Make owner', icon: 'crown-outline'},
            {value: 'remove', title: 'Remove from home', icon: 'account-remove-outline', destructive: true},
        ]);
        if (choice === 'transfer') {
            const done = `${displayName} now owns the home`;
            await act({question: askToTransfer(member), call: transferHome(id), done});
        } else if (choice === 'remove') {
            const done = `${displayName} was removed`;
            await act({question: askToRemove(member), call: removeMember(id), done});
        }
    }

    const managing = {
        'aria-label': `${displayName}, ${email}. Manage member`,
        right: isBusy ? <Spinner /> : <Icon name="dots-horizontal" />,
        onPress: manage,
    };
    return (
        <Row
            left={<Initial userId={id} size="medium" />}
            title={id === userId ? `${displayName} (you)` : displayName}
            subtitle={email}
            right={id === home.ownerId && <Badge tone="blue" text="Owner" />}
            {...(userId === home.ownerId && id !== userId && managing)}
        />
    );
}

export function Members({home}: {home: Home}): ReactElement {
    const members = useAppSelector(selectMembers);
    return (
        <>
            <SectionHeader title="Members" detail={members.length} />
            {members.map(member => (
                <Member key={member.id} member={member} home={home} />
            ))}
        </>
    );
}
