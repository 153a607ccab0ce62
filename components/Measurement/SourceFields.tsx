import { useState, type ReactElement } from 'react';
import { Select } from '@/components/ui/Select';
import { useFormat } from '@/hooks/useFormat';
import type { SourceChoice } from '@/hooks/useSources';
import type { TypedValues } from '@/hooks/useTypedValues';
import type { Role } from '@/measurements/definition';
import { roleGroups } from '@/measurements/roles';
import { groupKey, sourceKey } from '@/measurements/setup/sourceOptions';
import type { Source } from '@/types/entities';
import { TypedField } from './TypedFields';

const TYPED: Source = { kind: 'typed' };
const UNUSED = 'unused';
const ONE_BY_ONE = 'oneByOne';

type Props = { choice: SourceChoice; typed?: TypedValues };

export function SourceFields(props: Props): ReactElement {
  const { roles } = props.choice;
  return (
    <>
      {[...roleGroups(roles)].map(([label, group]) => (
        <GroupFields key={label} label={label} group={group} {...props} />
      ))}
      {roles
        .filter(({ group }) => !group)
        .map((role) => (
          <RoleFields key={role.key} role={role} selectable {...props} />
        ))}
    </>
  );
}

function GroupFields({ label, group, ...props }: Props & { label: string; group: Role[] }): ReactElement {
  const { choice } = props;
  const [oneByOne, setOneByOne] = useState(false);
  const options = choice.optionsForGroup(group);
  const key = oneByOne ? ONE_BY_ONE : groupKey(group, choice.sources);
  const measured = group.filter((role) => choice.sources[role.key]).map((role) => role.label);
  const ifEmpty = group.some((role) => role.typedLater) ? 'can be typed after the start' : 'is not measured';
  const hint = key === sourceKey(TYPED) ? `A value left empty ${ifEmpty}.` : measured.join(', ');

  function change(chosen: string): void {
    const option = options.find((candidate) => candidate.key === chosen);
    setOneByOne(!option);
    if (option) choice.chooseGroup(option);
  }

  return (
    <>
      <Select
        label={label}
        hint={oneByOne ? undefined : hint}
        options={[
          ...options.map((option) => ({ value: option.key, label: option.label })),
          { value: ONE_BY_ONE, label: 'Choose for each value' },
        ]}
        value={key ?? null}
        placeholder="Not connected"
        onChange={change}
      />
      {group.map((role) => (
        <RoleFields key={role.key} role={role} selectable={oneByOne} {...props} />
      ))}
    </>
  );
}

function RoleFields({ role, selectable, choice, typed }: Props & { role: Role; selectable: boolean }): ReactElement {
  return (
    <>
      {selectable && <SourceSelect role={role} choice={choice} />}
      {typed && choice.typedRoles.includes(role) && (
        <TypedField role={role} typed={typed} onTyping={() => choice.choose(role, TYPED)} />
      )}
    </>
  );
}

function SourceSelect({ role, choice }: { role: Role; choice: SourceChoice }): ReactElement {
  const format = useFormat();
  const current = choice.sources[role.key];
  const options = [
    // These two come first, since the list of instruments can be longer than the screen.
    ...(role.readOnly ? [] : [{ value: sourceKey(TYPED), label: 'Type the value', source: TYPED }]),
    ...(role.optional ? [{ value: UNUSED, label: 'Not measured', source: undefined }] : []),
    ...choice.optionsFor(role).map(({ key, source, value }) => ({
      value: key,
      label: `${source.name} · ${format.text(role.quantity, value)}`,
      source,
    })),
  ];
  return (
    <Select
      label={role.label}
      options={options}
      value={current ? sourceKey(current) : UNUSED}
      placeholder={current && current.kind !== 'typed' ? `${current.name} · not connected` : undefined}
      onChange={(key) => choice.choose(role, options.find((option) => option.value === key)?.source)}
    />
  );
}
