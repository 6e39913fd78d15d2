import type { Schemas } from '@mca/core/api';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';
import type { FieldValues } from 'react-hook-form';

import { Column, LeaveGuard, Loaded, Screen, SubmitButton, useGoBack } from '../../../ui';
import { type Form, useCheckedForm } from '../../../ui/forms';
import { refreshIdentity } from './identity-queries';
import { showProfile, useProfile } from './queries';

type Profile = Schemas['Profile'];

interface DetailFormProps<Values extends FieldValues> {
  title: string;
  /** Names the act: "Save name". */
  label: string;
  schema: Parameters<typeof useCheckedForm>[0];
  initial: (profile: Profile) => Values;
  save: (values: Values) => Promise<Profile>;
  children: (form: Form<Values>) => ReactNode;
}

/** A screen that edits one part of the profile, and closes once that is saved. */
export function DetailForm<Values extends FieldValues>(props: DetailFormProps<Values>): ReactNode {
  const profile = useProfile();
  if (profile.data) return <FilledForm {...props} profile={profile.data} />;
  return (
    <Screen title={props.title}>
      <Loaded query={profile}>{() => null}</Loaded>
    </Screen>
  );
}

function FilledForm<Values extends FieldValues>(
  props: DetailFormProps<Values> & { profile: Profile },
): ReactNode {
  const { title, label, schema, initial, save, children, profile } = props;
  const [saved, setSaved] = useState(false);
  const form = useCheckedForm(schema, initial(profile), async (values, cache) => {
    await showProfile(cache, await save(values));
    void refreshIdentity(cache);
    setSaved(true);
  });
  // The guard has to be down before the screen can close.
  const close = useEffectEvent(useGoBack('/details'));
  useEffect(() => {
    if (saved) close();
  }, [saved]);

  return (
    <Screen title={title} footer={<SubmitButton needsServer label={label} action={form} />}>
      <Column gap="xs">{children(form)}</Column>
      <LeaveGuard unsaved={form.formState.isDirty && !saved} />
    </Screen>
  );
}
