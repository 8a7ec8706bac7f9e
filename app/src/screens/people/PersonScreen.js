// One person: how to reach them, and for a driver their shifts and absences.

import { weeklyShiftsOf } from '@voltpool/domain';
import Button from '../../components/Button';
import Card from '../../components/Card';
import Chip from '../../components/Chip';
import Fact from '../../components/Fact';
import { Columns, Inline } from '../../components/Layout';
import Loaded, { Gone } from '../../components/Loaded';
import Page from '../../components/Page';
import { NeedsServer } from '../../components/Strip';
import { useChangedElsewhere } from '../../hooks/useChangedElsewhere';
import { recordIn, useRecords } from '../../hooks/useRecords';
import { ALL_PEOPLE } from '../../services/people';
import { INACTIVE_LOOK, PERSON_KIND_LOOKS, WEEK } from '../../utils/looks';
import AbsencesCard from '../trips/AbsencesCard';
import ActivationButton from './ActivationButton';
import ErasePersonButton from './ErasePersonButton';
import InvitePersonButton from './InvitePersonButton';

function Shifts({ driver }) {
  return (
    <Card title="Weekly shifts" icon="clock-outline">
      <Columns>
        {WEEK.map(({ weekday, name }) => {
          const shift = weeklyShiftsOf(driver).find((each) => each.weekday === weekday);
          return (
            <Fact key={weekday} label={name} least={96}>
              {shift ? `${shift.from}–${shift.to}` : 'Off'}
            </Fact>
          );
        })}
      </Columns>
    </Card>
  );
}

function Person({ person, navigation }) {
  const look = PERSON_KIND_LOOKS[person.kind];
  useChangedElsewhere('people', person);
  return (
    <Page isColumn>
      <NeedsServer what="Inviting, deleting or marking someone away" />
      <Card
        title={person.name}
        icon={look.icon}
        tone={look.tone}
        isUnsent={person.isUnsent}
        aside={!person.active && <Chip {...INACTIVE_LOOK} />}
      >
        <Columns>
          <Fact label="Role">{look.label}</Fact>
          <Fact label="Phone">{person.phone}</Fact>
          <Fact label="Cost centre">{person.costCentre ?? 'None'}</Fact>
          <Fact label="Licence">{person.licenceVerified ? 'Verified' : 'Not verified'}</Fact>
        </Columns>
        <Columns>
          <Fact label="E-mail address">{person.email}</Fact>
        </Columns>
        <Inline>
          <Button
            icon="pencil-outline"
            label="Edit"
            onPress={() => navigation.navigate('PersonEditor', { id: person.id })}
          />
          <InvitePersonButton person={person} />
          <ActivationButton person={person} />
          <ErasePersonButton person={person} onErased={navigation.goBack} />
        </Inline>
      </Card>
      {person.kind === 'driver' && <Shifts driver={person} />}
      {person.kind === 'driver' && <AbsencesCard collection="people" holder={person} />}
    </Page>
  );
}

export default function PersonScreen({ navigation, route }) {
  return (
    <Loaded queries={[recordIn(useRecords(ALL_PEOPLE), route.params?.id)]}>
      {(person) =>
        person ? <Person person={person} navigation={navigation} /> : <Gone noun="person" />
      }
    </Loaded>
  );
}
