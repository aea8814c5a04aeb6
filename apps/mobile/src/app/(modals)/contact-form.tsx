import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { contactFormParametersSchema, ContactFormScreen } from '../../features/contacts/contact-form-screen';

export default function ContactFormRoute(): ReactNode {
  const { id } = contactFormParametersSchema.parse(useLocalSearchParams());
  return <ContactFormScreen key={id} id={id} />;
}
