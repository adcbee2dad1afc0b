import { useNavigation } from '@react-navigation/native';
import Constants from 'expo-constants';
import type { ReactNode } from 'react';

import {
  AppText,
  Avatar,
  Column,
  ListItem,
  Notice,
  Page,
  PillButton,
  Section,
  Segments,
  showSnackbar,
  type Choice,
  type IconName,
} from '@/components';
import { useOfflineShell } from '@/platform/offline-shell';
import { useActor, useFarm, useSignedIn } from '@/state';
import { chooseAppearance, useAppearance, type AppearanceChoice } from '@/theme/appearance';

import { useSignOut } from './use-sign-out';
import { ROLE_NAMES } from './wording';

const APPEARANCES: readonly Choice<AppearanceChoice>[] = [
  { value: 'system', label: 'Automatic' },
  { value: 'light', label: 'Light' },
  { value: 'dark', label: 'Dark' },
];

interface LinkProps {
  readonly to:
    | 'Members'
    | 'Pens'
    | 'Loads'
    | 'BulkActions'
    | 'Import'
    | 'Export'
    | 'SyncDetails'
    | 'Server'
    | 'Password';
  readonly icon: IconName;
  readonly title: string;
  readonly meta?: string;
}

function Link({ to, icon, ...words }: LinkProps): ReactNode {
  const navigation = useNavigation();
  const open = (): void => navigation.navigate(to);
  return <ListItem {...words} chevron leading={<Avatar icon={icon} />} onPress={open} />;
}

function UserHeader(): ReactNode {
  const { user } = useSignedIn();
  const meta = `${user.email}\n${ROLE_NAMES[useActor().role]}`;
  const initials = <Avatar filled size={56} name={user.displayName} />;
  return <ListItem title={user.displayName} meta={meta} leading={initials} />;
}

export function MoreScreen(): ReactNode {
  const { address } = useSignedIn();
  const { takeUpdate } = useOfflineShell();
  const { signOut, busy } = useSignOut();
  const setAppearance = (choice: AppearanceChoice): Promise<void> =>
    chooseAppearance(choice).catch(() => showSnackbar("Changed for now, but it couldn't be saved"));
  return (
    <Page title="More" subtitle={useFarm().name}>
      <UserHeader />
      {takeUpdate && (
        <Notice icon="update" title="A new version is ready" message="Unsent changes are kept.">
          <PillButton label="Update now" onPress={takeUpdate} />
        </Notice>
      )}
      <Section title="Farm">
        <Link to="Members" icon="account-group-outline" title="Members" meta="Invites and roles" />
        <Link to="Pens" icon="fence" title="Pens" meta="Add, rename or archive" />
        <Link to="Loads" icon="truck-outline" title="Loads" meta="Arrivals and sales" />
        <Link
          to="BulkActions"
          icon="history"
          title="Bulk actions"
          meta="Undo one, or change its date"
        />
        <Link to="Import" icon="tray-arrow-down" title="Import" meta="From a spreadsheet" />
        <Link to="Export" icon="tray-arrow-up" title="Export" meta="To a spreadsheet" />
      </Section>
      <Section title="This phone">
        <Link to="SyncDetails" icon="sync" title="Sync details" meta="What is still to be sent" />
        <Link to="Server" icon="server-network" title="Server address" meta={address} />
      </Section>
      <Section title="Appearance">
        <Segments
          hideLabel
          label="Appearance"
          choices={APPEARANCES}
          value={useAppearance()}
          onChange={setAppearance}
        />
      </Section>
      <Section title="Account">
        <Link to="Password" icon="lock-outline" title="Change password" />
      </Section>
      <Column>
        <PillButton
          kind="danger-outlined"
          icon="logout"
          label="Sign out"
          busy={busy}
          onPress={signOut}
        />
        <AppText variant="meta" centered>
          Tallybook {Constants.expoConfig?.version}
        </AppText>
      </Column>
    </Page>
  );
}
