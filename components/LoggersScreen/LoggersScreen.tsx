import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { EmptyState } from '@/components/ui/EmptyState';
import { QueryView } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { LoggerCard } from './LoggerCard';
import { RecorderBanner } from './LoggerStatus';
import { useLoggers } from './useLoggers';

export function LoggersScreen(): ReactElement {
  return (
    <Screen title="Loggers" subtitle="Readings are kept while the app is open">
      <QueryView query={useLoggers()}>
        {({ loggers, now, problem }) => (
          <>
            <RecorderBanner problem={problem} />
            {loggers.length === 0 && (
              <EmptyState
                text="No loggers yet. Connect one, and its readings are kept here."
                action={{ label: 'Open Instruments', onPress: () => router.navigate('/instruments') }}
              />
            )}
            {loggers.map((logger) => (
              <LoggerCard key={logger.id} logger={logger} now={now} />
            ))}
          </>
        )}
      </QueryView>
    </Screen>
  );
}
