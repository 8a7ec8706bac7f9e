// Sets up a new organisation, with the user as its admin.

import { zodResolver } from '@hookform/resolvers/zod';
import { organisationSchema } from '@voltpool/domain';
import { useForm } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import Button from '../../components/Button';
import { useDiscardQuestion } from '../../components/form/DiscardDialog';
import FormFooter from '../../components/form/FormFooter';
import { FormFailure, submit } from '../../components/form/submitting';
import Page from '../../components/Page';
import TitleBar from '../../components/TitleBar';
import { useServices } from '../../context/ServicesContext';
import { useSessionActions, useUser } from '../../context/SessionContext';
import { useServer } from '../../hooks/useServer';
import { setUpOrganisation } from '../../services/organisation';
import { palette } from '../../theme';
import OrganisationFields from './OrganisationFields';

export default function SetupScreen() {
  const { readLocale } = useServices();
  const { email } = useUser();
  const { checkIn, signOut } = useSessionActions();
  const server = useServer();
  const form = useForm({ resolver: zodResolver(organisationSchema), defaultValues: readLocale() });
  const { leave, question } = useDiscardQuestion(form.formState.isDirty, signOut);

  async function create(fields) {
    await server(setUpOrganisation, fields);
    await checkIn();
  }

  return (
    <>
      <TitleBar title="Organisation setup" />
      <SafeAreaView edges={['left', 'right', 'bottom']} style={styles.screen}>
        <Page
          isColumn
          intro={`You are signed in as ${email}, and will be this organisation’s admin.`}
        >
          <OrganisationFields control={form.control} />
        </Page>
        <FormFooter messages={<FormFailure control={form.control} />}>
          <Button look="quiet" label="Sign out" onPress={leave} />
          <Button look="main" label="Create organisation" onPress={() => submit(form, create)} />
        </FormFooter>
      </SafeAreaView>
      {question}
    </>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: palette.card },
});
