import { projectDetailsSchema, type ProjectDetails } from '@floorplan/core/model/project';
import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { holdPage } from '../../platform/browser-tab';
import { Button } from '../../ui/button';
import { confirm } from '../../ui/confirm';
import { FormField } from '../../ui/form-field';
import { Notice } from '../../ui/notice';
import { Screen } from '../../ui/screen';
import { Section } from '../../ui/section';

interface Props {
  readonly title: string;
  readonly notice?: ReactNode;
  readonly details: ProjectDetails;
  /** Saves, and leaves the screen. */
  readonly onSave: (details: ProjectDetails) => void;
}

const DISCARD = {
  title: 'Discard your changes?',
  message: 'What you have typed has not been saved.',
  action: 'Discard',
  cancel: 'Keep editing',
  danger: true,
};

export function DetailsForm({ title, notice, details, onSave }: Props) {
  const navigation = useNavigation();
  const { control, handleSubmit, setFocus, formState } = useForm({
    // What sync brings meanwhile fills the fields that have not been typed in.
    values: details,
    resetOptions: { keepDirtyValues: true, keepErrors: true },
    resolver: standardSchemaResolver(projectDetailsSchema),
  });
  const { isDirty, dirtyFields } = formState;
  const [opened] = useState(details);
  const overtaken = (Object.keys(dirtyFields) as (keyof ProjectDetails)[]).filter(
    (name) => details[name] !== opened[name],
  );
  const isSaved = useRef(false);

  useEffect(() => (isDirty ? holdPage() : undefined), [isDirty]);
  usePreventRemove(isDirty, ({ data }) => {
    if (isSaved.current) navigation.dispatch(data.action);
    else void confirm(DISCARD).then((isSure) => isSure && navigation.dispatch(data.action));
  });

  const save = () =>
    void handleSubmit((typed) => {
      if (isSaved.current) return;
      isSaved.current = true;
      onSave(typed);
    })();

  const field = (name: keyof ProjectDetails, next?: keyof ProjectDetails) => ({
    control,
    name,
    ...(next &&
      ({
        enterKeyHint: 'next',
        submitBehavior: 'submit',
        onSubmitEditing: () => setFocus(next),
      } as const)),
  });

  return (
    <Screen
      title={title}
      onBack={() => navigation.goBack()}
      footer={<Button label="Save" grow onPress={save} />}
    >
      {notice}
      {overtaken.map((name) => (
        <Notice
          key={name}
          tone="caution"
          message={`Saving will replace what another device has just written: “${details[name]}”`}
        />
      ))}
      <Section title="Property">
        <FormField
          {...field('title', 'address')}
          label="Title"
          hint="Only the title is required."
          autoCapitalize="words"
          autoFocus={!details.title}
        />
        <FormField
          {...field('address', 'reference')}
          label="Property address"
          autoCapitalize="words"
        />
        <FormField {...field('reference', 'clientName')} label="Reference" autoCorrect={false} />
      </Section>
      <Section title="Client">
        <FormField
          {...field('clientName', 'clientPhone')}
          label="Client name"
          autoCapitalize="words"
        />
        <FormField {...field('clientPhone', 'clientEmail')} label="Client phone" inputMode="tel" />
        <FormField
          {...field('clientEmail', 'notes')}
          label="Client e-mail"
          inputMode="email"
          autoCapitalize="none"
          autoCorrect={false}
        />
        <FormField {...field('notes')} label="Notes" multiline />
      </Section>
    </Screen>
  );
}
