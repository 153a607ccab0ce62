import { z } from 'zod';
import type { Customer } from '@/types/entities';
import { text } from './fields';

type CustomerFields = Pick<Customer, 'name' | 'email' | 'phone' | 'address' | 'notes'>;

const ADDRESS = /^[\w!#$%&'*+/=?^`{|}~-]+(\.[\w!#$%&'*+/=?^`{|}~-]+)*@([\p{L}\d]+(-+[\p{L}\d]+)*\.)+\p{L}{2,}$/u;

const email = text.refine(
  (typed) => typed === '' || ADDRESS.test(typed),
  'Enter one address, such as name@example.com.',
);

export const customerRules = z.object({
  name: text.min(1, 'Enter the customer’s name.'),
  email,
  phone: text,
  address: text,
  notes: text,
});

export function customerTexts(customer: Customer | null): CustomerFields {
  const { name = '', email = '', phone = '', address = '', notes = '' } = customer ?? {};
  return { name, email, phone, address, notes };
}
