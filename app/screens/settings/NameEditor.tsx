import { displayName } from '@household/core/models/fields';
import type { ReactNode } from 'react';
import * as z from 'zod';
import FormPage from '../../components/forms/FormPage';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import { useLeaveGuard } from '../../components/forms/useLeaveGuard';
import { refreshAccount, useSession } from '../../context/session';
import NameField from '../account/NameField';

const nameForm = z.object({ displayName });

export default function NameEditor(): ReactNode {
  const { methods, onSubmit } = useCheckedForm(nameForm, {
    displayName: useSession(session => session.account?.user.displayName),
  });
  const leave = useLeaveGuard(methods.formState.isDirty);
  const save = onSubmit(update => refreshAccount(update).then(() => leave()));

  return (
    <FormPage
      methods={methods}
      title="My name"
      button={{ label: 'Save', onPress: save }}
    >
      <NameField autoFocus onSubmitEditing={save} />
    </FormPage>
  );
}
