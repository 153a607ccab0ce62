import { useQuery } from '@tanstack/react-query';
import { useServices } from './useServices';

/** The URI of a file in the document folder: undefined while it is looked up, null when the file is missing. */
export function useFileUri(path: string): string | null | undefined {
  const { files } = useServices();
  const { data, isError } = useQuery({
    queryKey: ['fileUri', path],
    queryFn: async () => ((await files.size(path)) === null ? null : files.uri(path)),
    networkMode: 'always',
    retry: false,
    gcTime: 0,
  });
  return isError ? null : data;
}
