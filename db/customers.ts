import type { Customer } from '@/types/entities';
import type { Reader, Transaction } from './database';
import { NEVER_EDITED } from './syncQueue';
import { defineTable } from './table';

export const customers = defineTable<Customer>(
  'customers',
  {
    name: 'plain',
    notes: 'plain',
    email: 'plain',
    phone: 'plain',
    address: 'plain',
    createdAt: 'plain',
  },
  { entity: 'customer' },
);

export function listCustomers(db: Reader): Promise<Customer[]> {
  return customers.select(db, 'ORDER BY name COLLATE NOCASE');
}

export type CustomerName = Pick<Customer, 'id' | 'name'>;

/** For pickers: only the names, and no conflict copies. */
export function listCustomerNames(db: Reader): Promise<CustomerName[]> {
  return db.all('SELECT id, name FROM customers WHERE conflictOf IS NULL ORDER BY name COLLATE NOCASE');
}

type NewCustomer = Pick<Customer, 'id' | 'name'> & Partial<Customer>;

export function addCustomer(tx: Transaction, customer: NewCustomer): Promise<void> {
  return customers.save(tx, { notes: '', email: '', phone: '', address: '', createdAt: tx.now, ...customer });
}

/**
 * Gives each site whose customer is missing an "Unknown customer", since sites are reached through their customer.
 * That placeholder syncs only if the user edits it, and is removed once it has no site.
 */
export async function standInForMissingCustomers(tx: Transaction): Promise<void> {
  const needed = 'SELECT DISTINCT customerId FROM sites WHERE NOT archived AND customerId IS NOT NULL';
  await tx.run(`DELETE FROM customers WHERE updatedAt = ${NEVER_EDITED} AND id NOT IN (${needed})`);
  await tx.run(
    `INSERT INTO customers (id, updatedAt, createdAt, name, notes, email, phone, address)
     SELECT customerId, ${NEVER_EDITED}, 0, 'Unknown customer', 'This customer was deleted, or has not been synced.', '', '', ''
     FROM (${needed}) WHERE customerId NOT IN (SELECT id FROM customers)
     AND customerId NOT IN (SELECT id FROM syncQueue WHERE entity = 'customer')`,
  );
}
