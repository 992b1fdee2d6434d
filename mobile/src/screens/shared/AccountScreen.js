import { InfoRow, Section } from '../../components/Card';
import { ChipGroup } from '../../components/Chips';
import { ROLE_LABELS } from '../../components/wording';
import { Screen } from '../../components/Screen';
import { useSession } from '../../context/session';
import { chooseAppearance, useAppearance } from '../../context/theme';
import { SignOutButton } from '../driver/uploads/SignOutButton';
import { ChangePasswordButton } from './ChangePasswordButton';

const APPEARANCES = [
  { value: 'system', label: 'Automatic', icon: 'theme-light-dark' },
  { value: 'light', label: 'Light', icon: 'white-balance-sunny' },
  { value: 'dark', label: 'Dark', icon: 'weather-night' },
];

export function AccountScreen({ children, ...header }) {
  const { user, serverUrl } = useSession();
  const appearance = useAppearance();
  return (
    <Screen title="Account" {...header}>
      {children}
      <Section title={user?.displayName}>
        <InfoRow icon="email-outline">{user?.email}</InfoRow>
        <InfoRow icon="badge-account-outline">{ROLE_LABELS[user?.role]}</InfoRow>
        <InfoRow icon="server">{serverUrl}</InfoRow>
        <ChangePasswordButton />
      </Section>
      <Section title="Appearance">
        <ChipGroup
          label="Appearance"
          options={APPEARANCES}
          value={appearance}
          onChange={chooseAppearance}
        />
      </Section>
      <SignOutButton />
    </Screen>
  );
}
