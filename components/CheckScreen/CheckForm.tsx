import { useRef, useState, type ReactElement } from 'react';
import type { TextInput } from 'react-native';
import { ActionBar } from '@/components/ui/ActionBar';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { Screen } from '@/components/ui/Screen';
import { TextField } from '@/components/ui/TextField';
import { showDone } from '@/components/ui/toast';
import { useLeaveGuard } from '@/components/ui/useLeaveGuard';
import { useServices } from '@/hooks/useServices';
import { useSettings } from '@/hooks/useSettings';
import { testerOf } from '@/measurements/registry';
import { commentProblem } from '@/measurements/saved/comment';
import type { PlaceIds } from '@/measurements/setup/lastUsed';
import { UNNAMED_TESTER, type CheckDefinition } from '@/measurements/types/checks/definition';
import { saveCheck } from '@/measurements/types/checks/save';
import type { CheckStart } from '@/measurements/types/checks/start';
import { UserError } from '@/utils/errors';
import { CalibrationBanner } from './CalibrationBanner';
import { PointCard } from './PointCard';
import { ReadingCard } from './ReadingCard';
import { useCheckLimits } from './useCheckLimits';
import { useCheckReading } from './useCheckReading';

type Props = {
  definition: CheckDefinition;
  start: CheckStart;
  onPlaceChange: (place: PlaceIds) => void;
  onSaved: (id: string) => void;
};

export function CheckForm({ definition, start, onPlaceChange, onSaved }: Props): ReactElement {
  const { type, title, purpose, judged } = definition;
  const services = useServices();
  const [{ engineer, checkedBy }, updateSettings] = useSettings();
  const reading = useCheckReading(definition, start.lastSources);
  const limits = useCheckLimits(definition, start);
  const [comment, setComment] = useState('');
  const [measuredBy, setMeasuredBy] = useState(checkedBy || engineer);
  const [testerName, setTesterName] = useState<string | null>(null);
  const commentField = useRef<TextInput>(null);
  useLeaveGuard(reading.held !== null || reading.typed.dirty || limits.dirty || comment !== '');

  const params = { ...limits.params, tester: testerName ?? start.params.tester };
  const verdict = definition.verdict(reading.values, params);
  const commentError = commentProblem({ type, verdict }, comment) ?? undefined;
  const tester = testerOf({ type, params, sources: reading.sources });
  const typedIn = reading.typedRoles.includes(judged);

  async function save(): Promise<void> {
    // Hold the reading first, so that it is still the same one if the save fails and is tried again.
    reading.hold();
    const [limitsRead, taken] = [limits.read(), reading.read()];
    if (!limitsRead || !taken) throw new UserError('Check the marked fields.');
    // Focusing scrolls to the comment, which is off screen on a small phone.
    if (commentError) commentField.current?.focus();
    onSaved(await saveCheck(services, definition, { ...start.place, params, reading: taken, comment, measuredBy }));
    showDone('Check saved');
    const name = measuredBy.trim();
    await updateSettings({ checkedBy: name === engineer.trim() ? '' : name });
  }

  return (
    <Screen
      title={title}
      subtitle={purpose}
      footer={
        <ActionBar>
          {reading.held && <Button icon="refresh" label="Measure again" onPress={reading.release} />}
          {!reading.held && !typedIn && (
            <Button icon="pause" label="Hold" disabled={!(judged.key in reading.values)} onPress={reading.hold} />
          )}
          <Button primary grow label="Save" onPress={save} />
        </ActionBar>
      }
    >
      {tester && <CalibrationBanner tester={tester} quantity={judged.quantity} />}
      <PointCard start={start} quantity={judged.quantity} limits={limits} onChange={onPlaceChange} />
      <ReadingCard definition={definition} params={params} reading={reading} />
      <Card>
        <TextField
          ref={commentField}
          multiline
          label="Comment"
          value={comment}
          error={commentError}
          onFocus={reading.hold}
          onChangeText={(text) => {
            reading.hold();
            setComment(text);
          }}
        />
        <TextField label="Checked by" autoCapitalize="words" value={measuredBy} onChangeText={setMeasuredBy} />
        {tester && typedIn && (
          <TextField
            label="Tester"
            hint="Each name has its own calibration history."
            placeholder={UNNAMED_TESTER}
            value={params.tester}
            onChangeText={setTesterName}
          />
        )}
      </Card>
    </Screen>
  );
}
