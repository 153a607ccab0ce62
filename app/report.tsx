import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { idsInAddress } from '@/components/Report/reportAddress';
import { PeriodReport } from '@/components/ReportScreen/PeriodReport';
import { ReportScreen } from '@/components/ReportScreen/ReportScreen';

type Params = Partial<Record<'ids' | 'selection' | 'revises' | 'siteId' | 'from' | 'to' | 'types', string>>;

export default function ReportRoute(): ReactElement {
  const { siteId, from, to, types, revises, ...chosen } = useLocalSearchParams<Params>();
  if (siteId) return <PeriodReport period={{ siteId, from, to, types }} />;
  return <ReportScreen initialIds={idsInAddress(chosen)} revises={revises} />;
}
