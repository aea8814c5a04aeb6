import { zodResolver } from '@hookform/resolvers/zod';
import { routeParameterSchema } from '@uptime/checks/targets/field-schemas';
import { type Contact, CONTACT_DELAYS_SEC } from '@uptime/core/contacts/contact';
import type { ContactAttempt } from '@uptime/core/relay/contacts';
import KeyRound from 'lucide-react-native/icons/key-round';
import Send from 'lucide-react-native/icons/send';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import { FormProvider, useForm, useWatch } from 'react-hook-form';
import { z } from 'zod';

import { Banner } from '../../components/banner';
import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { ConfirmSheet } from '../../components/confirm-sheet';
import { DeleteRow } from '../../components/delete-row';
import { DiscardGuard } from '../../components/discard-guard';
import { LoadingState } from '../../components/empty-state';
import { FormTextField } from '../../components/form-text-field';
import { HeaderButton } from '../../components/header-button';
import { MissingItemScreen } from '../../components/missing-item-screen';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { type SelectOption, SelectRow } from '../../components/select-row';
import { StackScreen } from '../../components/stack-screen';
import { SwitchRow } from '../../components/switch-row';
import { readContacts, type StoredContact } from '../../engine/secrets/contact-targets';
import { useNavigateBack } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useErrorRevalidation } from '../../hooks/use-error-revalidation';
import { useServices } from '../../services/services-context';
import {
  buildFormValues,
  CONTACT_KIND_NAMES,
  type ContactDraft,
  contactFormSchema,
  getFormKind,
} from './actions/contact-form';
import { createContact, deleteContact, editContact, testContact } from './actions/edit-contacts';
import { maskTargetUrl } from './actions/parse-target';
import { AttemptBanner, ContactStatusBanner } from './contact-banners';
import { formatDelay } from './contact-status';
import { TargetFields } from './target-fields';

export const contactFormParametersSchema = z.object({ id: routeParameterSchema });

const DELAY_OPTIONS: SelectOption<Contact['delaySec']>[] = CONTACT_DELAYS_SEC.map((delaySec) =>
  delaySec === 0
    ? { value: delaySec, label: 'At once', description: 'Together with this phone' }
    : {
        value: delaySec,
        label: `After ${formatDelay(delaySec)}`,
        description: 'Unless you have acknowledged',
      },
);

function describeSharing(stored: StoredContact | null): string {
  return [
    'The alert relay stores this address, encrypted, so that it can send messages while the app is closed.',
    'Whoever reads them learns the names of your monitors and groups, why they failed, and when.',
    ...(stored?.target ? [`The saved address, ${maskTargetUrl(stored.target)}, is deleted.`] : []),
  ].join('\n\n');
}

/** `stored` is null when the form creates a contact. */
function ContactForm({ stored }: { stored: StoredContact | null }): ReactNode {
  const services = useServices();
  const navigateBack = useNavigateBack();
  const form = useForm({ defaultValues: buildFormValues(stored), resolver: zodResolver(contactFormSchema) });
  useErrorRevalidation(form);
  const values = { ...form.getValues(), ...useWatch({ control: form.control }) };
  const isSavedRef = useRef(false);
  const [unconfirmedDraft, setUnconfirmedDraft] = useState<ContactDraft | null>(null);
  const [isDeleting, setIsDeleting] = useState(false);
  const [lastTest, setLastTest] = useState<{ inputKey: string; attempt: ContactAttempt } | null>(null);
  const kind = values.isTargetEdited ? getFormKind(values) : (stored?.contact.kind ?? null);
  // A test's result is shown only while the tested address is in the form.
  const inputKey = JSON.stringify([values.isTargetEdited, values.address, values.credential, kind]);
  const testAttempt = lastTest?.inputKey === inputKey ? lastTest.attempt : null;

  function closeForm(): void {
    isSavedRef.current = true;
    navigateBack();
  }

  const storeAction = useAction(async (draft: ContactDraft) => {
    if (stored !== null) await editContact(services, stored.contact.id, draft);
    else if (draft.target !== null) await createContact(services, { ...draft, target: draft.target });
    closeForm();
  });
  const saveAction = useAction(() =>
    form.handleSubmit((draft) =>
      draft.target === null ? storeAction.run(draft) : setUnconfirmedDraft(draft),
    )(),
  );
  const testAction = useAction(() =>
    form.handleSubmit(async (draft) => {
      const target = draft.target ?? stored?.target;
      setLastTest(null);
      if (target) setLastTest({ inputKey, attempt: await testContact(services, target, stored?.contact.id) });
    })(),
  );
  const deleteAction = useAction((id: string) => deleteContact(services, id).then(closeForm));

  return (
    <StackScreen
      isModal
      title={stored === null ? 'New contact' : 'Edit contact'}
      action={<HeaderButton label="Save" isLoading={storeAction.isRunning} onPress={saveAction.run} />}
    >
      <FormProvider {...form}>
        <ScreenScroll>
          {stored !== null && testAttempt === null && <ContactStatusBanner contactId={stored.contact.id} />}
          {stored?.isUnreadable === true && (
            <Banner
              tone="degraded"
              icon={KeyRound}
              title="Its address can’t be read"
              message="This phone’s keychain gave an error. Restart the phone, or enter the address again."
            />
          )}
          <TargetFields savedTarget={stored?.target ?? null} />
          <Button
            label="Send a test"
            variant="secondary"
            icon={Send}
            isLoading={testAction.isRunning}
            onPress={testAction.run}
          />
          {testAttempt !== null && <AttemptBanner attempt={testAttempt} subject="Test" />}
          <Section
            title="Contact"
            footer="A contact that was told of a failure also hears of your acknowledgement and the recovery. When a push can’t reach this phone, it is told without the wait."
          >
            <RowCard>
              <FormTextField
                name="name"
                label="Name"
                placeholder={kind === null ? 'e.g. On-call channel' : `Default: ${CONTACT_KIND_NAMES[kind]}`}
              />
              <SelectRow
                title="Tell"
                options={DELAY_OPTIONS}
                value={values.delaySec}
                onChange={(delaySec) => form.setValue('delaySec', delaySec, { shouldDirty: true })}
              />
              <SwitchRow
                title="Only critical monitors"
                isOn={values.isCriticalOnly}
                onChange={(isOn) => form.setValue('isCriticalOnly', isOn, { shouldDirty: true })}
              />
            </RowCard>
          </Section>
          {stored !== null && (
            <RowCard>
              <DeleteRow title="Delete contact" onPress={() => setIsDeleting(true)} />
              <ConfirmSheet
                title={`Delete “${stored.contact.name}”?`}
                message="Its address is deleted from this phone and the relay, and it hears no more of any open incident."
                confirmLabel="Delete"
                isDestructive
                isVisible={isDeleting}
                onClose={() => setIsDeleting(false)}
                onConfirm={() => deleteAction.run(stored.contact.id)}
              />
            </RowCard>
          )}
        </ScreenScroll>
      </FormProvider>
      <ConfirmSheet
        title="Share your alerts?"
        message={describeSharing(stored)}
        confirmLabel="Share and save"
        isVisible={unconfirmedDraft !== null}
        onClose={() => setUnconfirmedDraft(null)}
        onConfirm={() => unconfirmedDraft && storeAction.run(unconfirmedDraft)}
      />
      <DiscardGuard hasChanges={form.formState.isDirty} isSavedRef={isSavedRef} />
    </StackScreen>
  );
}

/** Reads the contact once, so that the form stays on screen while it deletes it. */
function StoredContactForm({ id }: { id: string }): ReactNode {
  const services = useServices();
  const [stored, setStored] = useState<StoredContact | 'loading' | 'missing'>('loading');
  useEffect(() => {
    readContacts(services).then(
      (contacts) => setStored(contacts.find(({ contact }) => contact.id === id) ?? 'missing'),
      (error: unknown) => services.crashReporter.reportError(error),
    );
  }, [services, id]);

  if (stored === 'missing') return <MissingItemScreen itemName="Contact" />;
  if (stored !== 'loading') return <ContactForm stored={stored} />;
  return (
    <StackScreen isModal>
      <LoadingState />
    </StackScreen>
  );
}

export function ContactFormScreen({ id }: z.infer<typeof contactFormParametersSchema>): ReactNode {
  return id === undefined ? <ContactForm stored={null} /> : <StoredContactForm id={id} />;
}
