import { zodResolver } from '@hookform/resolvers/zod';
import { router, type Href } from 'expo-router';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useForm, useFormState, type DefaultValues, type FieldValues, type UseFormReturn } from 'react-hook-form';
import type { z } from 'zod';
import { ActionBar } from '@/components/ui/ActionBar';
import { AppText } from '@/components/ui/AppText';
import { confirmReplacing } from '@/components/ui/ask';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { Screen } from '@/components/ui/Screen';
import { useLeaveGuard } from '@/components/ui/useLeaveGuard';
import type { Transaction } from '@/db/database';
import { useServices } from '@/hooks/useServices';
import { overwritten } from '@/utils/overwritten';

/** Unedited fields update when the stored record does, so that saving never undoes a change that sync brought. */
export function useRecordForm<Texts extends FieldValues, Fields>(
  rules: z.ZodType<Fields, Texts>,
  stored: Texts,
): UseFormReturn<Texts, unknown, Fields> {
  return useForm({
    resolver: zodResolver(rules),
    defaultValues: stored as DefaultValues<Texts>,
    values: stored,
    resetOptions: { keepDirtyValues: true },
  });
}

type Props<Texts extends FieldValues, Fields> = {
  title: string;
  subtitle?: string;
  form: UseFormReturn<Texts, unknown, Fields>;
  store: (tx: Transaction, fields: Fields) => Promise<void>;
  /** The screen that takes the editor's place after saving; without one, the editor goes back. */
  next?: Href;
  children: ReactNode;
};

export function EditorScreen<Texts extends FieldValues, Fields>({
  title,
  subtitle,
  form,
  store,
  next,
  children,
}: Props<Texts, Fields>): ReactElement {
  const { db } = useServices();
  const { isDirty, errors, defaultValues: stored } = useFormState({ control: form.control });
  const [opened] = useState(stored);
  const leave = useLeaveGuard(isDirty);

  const save = form.handleSubmit(async (fields) => {
    if (!(await confirmReplacing(overwritten(opened, stored, form.getValues())))) return;
    await db.write((tx) => store(tx, fields));
    leave(() => (next || !router.canGoBack() ? router.replace(next ?? '/customers') : router.back()));
  });

  return (
    <Screen
      title={title}
      subtitle={subtitle}
      footer={
        <>
          {Object.keys(errors).length > 0 && (
            <AppText variant="label" tone="bad">
              Not saved yet: check the marked fields.
            </AppText>
          )}
          <ActionBar>
            <Button primary grow label="Save" onPress={save} />
          </ActionBar>
        </>
      }
    >
      <Card>{children}</Card>
    </Screen>
  );
}
