import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useDeletion } from '@/components/Records/useDeletion';
import { RecordMarks } from '@/components/Sync/RecordMarks';
import { ActionBar } from '@/components/ui/ActionBar';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { CardList } from '@/components/ui/CardList';
import { EmptyState } from '@/components/ui/EmptyState';
import { ListCard } from '@/components/ui/ListCard';
import { QueryView } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { TextField } from '@/components/ui/TextField';
import { listCustomers } from '@/db/customers';
import { useStored } from '@/hooks/useStored';
import type { Customer } from '@/types/entities';
import { countOf } from '@/utils/text';

const SEARCH_FROM = 8;

function matching(customers: Customer[], search: string): Customer[] {
  const plain = (text: string): string =>
    text
      .normalize('NFD')
      .replace(/[\u0300-\u036f]/g, '')
      .toLowerCase();
  const words = plain(search).split(/\s+/);
  return customers.filter(({ name, email, phone, address }) => {
    const text = plain([name, email, phone, address].join(' '));
    return words.every((word) => text.includes(word));
  });
}

export function CustomersScreen(): ReactElement {
  const query = useStored(['customers'], ({ db }) => listCustomers(db));
  const deletion = useDeletion();
  const [search, setSearch] = useState('');
  const count = query.data?.length ?? 0;

  return (
    <Screen
      title="Customers"
      subtitle={count > 0 ? countOf(count, 'customer') : undefined}
      scroll={false}
      footer={
        <ActionBar>
          <Button primary icon="plus" label="Add customer" onPress={() => router.push('/customer/edit')} />
        </ActionBar>
      }
    >
      {(count >= SEARCH_FROM || search !== '') && (
        <Card>
          <TextField label="Search" autoCorrect={false} value={search} onChangeText={setSearch} />
        </Card>
      )}
      <QueryView query={query}>
        {(customers) => (
          <CardList
            data={search ? matching(customers, search) : customers}
            ListEmptyComponent={
              <EmptyState
                text={
                  count > 0
                    ? 'No customer matches. Try fewer letters.'
                    : 'No customers yet. Add one, and reports will carry their name and e-mail address.'
                }
              />
            }
            renderItem={({ item, item: { id, name, email, address } }) => (
              <ListCard
                icon="account"
                title={name}
                subtitle={address.split('\n')[0] || email}
                right={<RecordMarks entity="customer" record={item} />}
                onPress={() => router.push(`/customer/${id}`)}
                onLongPress={() => deletion.customer(id, name)}
              />
            )}
          />
        )}
      </QueryView>
    </Screen>
  );
}
