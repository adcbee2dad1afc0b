import { useNavigation } from '@react-navigation/native';
import { useState, type ReactNode } from 'react';

import { confirm, FormProblems, Notice, PillButton } from '@/components';
import { useActor, useFarm, useRequest, useSession, useSignedIn } from '@/state';

import { RejoinSheet } from './rejoin-sheet';
import { useSignOut } from './use-sign-out';

/** The server answers alike for a removed member and a lost farm, so the manager must say which. */
function LostFarmNotice(): ReactNode {
  const session = useSession();
  const farm = useFarm();
  const request = useRequest();
  async function putBack(): Promise<void> {
    const sure = await confirm({
      title: `Put ${farm.name} back?`,
      message:
        'Its records go from this phone to the server. Then invite the crew again, with the e-mails that they had.',
      confirmLabel: 'Put it back',
    });
    if (sure) await request.send(() => session.recoverFarm(farm));
  }
  return (
    <>
      <Notice message="If the server was restored from a backup older than the farm, this phone can put the farm back.">
        <PillButton
          kind="outlined"
          label="Put the farm back"
          busy={request.busy}
          onPress={putBack}
        />
      </Notice>
      <FormProblems problems={request.problems} shown={[]} />
    </>
  );
}

export function RemovedNotice(): ReactNode {
  const navigation = useNavigation();
  const { otherFarm } = useSignedIn();
  const { role } = useActor();
  const { signOut, busy } = useSignOut();
  const [joining, setJoining] = useState(false);
  const next = otherFarm
    ? `Your account now belongs to ${otherFarm.name}. To work there, export what is here for a manager, sign out, and sign in again.`
    : 'Export it for a manager, or send it by joining again with a new invite.';
  return (
    <>
      <Notice
        danger
        title={`You are no longer a member of ${useFarm().name}`}
        message={`This phone has stopped syncing, and keeps what you recorded. ${next}`}
      >
        <PillButton kind="outlined" label="Export" onPress={() => navigation.navigate('Export')} />
        <PillButton kind="outlined" label="Join with code" onPress={() => setJoining(true)} />
        <PillButton
          kind="danger-outlined"
          label="Sign out and erase"
          busy={busy}
          onPress={signOut}
        />
        {joining && <RejoinSheet onClose={() => setJoining(false)} />}
      </Notice>
      {role === 'manager' && !otherFarm && <LostFarmNotice />}
    </>
  );
}
