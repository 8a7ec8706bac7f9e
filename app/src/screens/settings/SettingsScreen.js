// The user's and the organisation's settings at a glance, each with the way to change it.

import { EXCEPTION_KINDS, EXCEPTION_TITLES } from '@voltpool/domain';
import Button from '../../components/Button';
import Caption from '../../components/Caption';
import Card from '../../components/Card';
import DialogButton from '../../components/DialogButton';
import Fact from '../../components/Fact';
import { Columns } from '../../components/Layout';
import Page from '../../components/Page';
import { useIsAdmin, useUser } from '../../context/SessionContext';
import { useOrganisation, useProfile, useToday } from '../../hooks/useOrganisation';
import { formatDay } from '../../utils/format';
import { ROLE_NAMES } from '../../utils/looks';
import FeedKeyCard from './FeedKeyCard';
import SignOutDialog from './SignOutDialog';

function ProfileCard({ aside }) {
  const { email, role } = useUser();
  const profile = useProfile().data;
  const pushed = EXCEPTION_KINDS.filter((kind) => profile?.pushToken && profile.preferences[kind]);
  return (
    <Card title="You" icon="account" aside={aside}>
      <Columns>
        <Fact label="Name">{profile?.name ?? 'Not given'}</Fact>
        <Fact label="Role">{ROLE_NAMES[role]}</Fact>
        <Fact label="Pushes">
          {pushed.map((kind) => EXCEPTION_TITLES[kind]).join(', ') || 'None'}
        </Fact>
      </Columns>
      <Caption icon="email-outline">{email}</Caption>
    </Card>
  );
}

function OrganisationCard({ aside }) {
  const { name, timeZone, currency, costPerKm, costPerHour, co2GramsPerKmBaseline } =
    useOrganisation();
  return (
    <Card title={name} icon="domain" aside={aside}>
      <Columns>
        <Fact label="Cost per km">{`${currency} ${costPerKm}`}</Fact>
        <Fact label="Cost per hour">{`${currency} ${costPerHour}`}</Fact>
        <Fact label="CO₂ baseline">{`${co2GramsPerKmBaseline} g per km`}</Fact>
      </Columns>
      <Caption icon="earth">{timeZone}</Caption>
    </Card>
  );
}

function PlanningCard({ aside }) {
  const organisation = useOrganisation();
  const { groupingRadiusKm, groupingWindowMinutes, autoAssign, optimisationWindowMinutes } =
    organisation;
  const today = useToday();
  const closed = organisation.closedDates
    .filter((day) => day >= today)
    .map((day) => formatDay(day));
  return (
    <Card title="Planning" icon="tune-variant" aside={aside}>
      <Columns>
        <Fact label="Shared rides">{`Within ${groupingRadiusKm} km and ${groupingWindowMinutes} min`}</Fact>
        <Fact label="Auto-assign">
          {autoAssign ? `${optimisationWindowMinutes} min ahead` : 'Off'}
        </Fact>
        <Fact label="Closed dates">{closed.join(', ') || 'None'}</Fact>
      </Columns>
    </Card>
  );
}

export default function SettingsScreen({ navigation }) {
  const isAdmin = useIsAdmin();
  const opener = (label, screen) => (
    <Button
      look="quiet"
      icon="pencil-outline"
      label="Edit"
      accessibilityLabel={label}
      onPress={() => navigation.navigate(screen)}
    />
  );
  const signOut = (
    <DialogButton icon="logout" label="Sign out">
      {(close) => <SignOutDialog onClose={close} />}
    </DialogButton>
  );
  return (
    <Page
      isColumn
      intro={
        isAdmin ? 'How your organisation runs.' : 'An admin can change the organisation’s settings.'
      }
      actions={signOut}
    >
      <ProfileCard aside={opener('Edit your name and notifications', 'ProfileEditor')} />
      <OrganisationCard aside={isAdmin && opener('Edit the organisation', 'OrganisationEditor')} />
      <PlanningCard aside={isAdmin && opener('Edit planning', 'PlanningEditor')} />
      {isAdmin && (
        <Card title="Team" icon="account-key" aside={opener('Edit the team', 'Team')}>
          <Caption>Invite admins and dispatchers, change their roles or remove them.</Caption>
        </Card>
      )}
      {isAdmin && <FeedKeyCard />}
    </Page>
  );
}
