import { useIsFocused } from '@react-navigation/native';
import { replaceEqualDeep, useQuery } from '@tanstack/react-query';
import { createContext, type PropsWithChildren, type ReactNode, use, useState } from 'react';
import type { Dataset } from '@/domain/datasets/dataset';
import type { Samples } from '@/domain/datasets/samples';
import type { Settings } from '@/domain/settings/settings';
import { Loaded } from '../components/Loaded';
import { useUseCases } from './UseCasesProvider';

/** The open dataset. Its parts are read together, so they never disagree. */
export interface Survey {
  dataset: Dataset;
  samples: Samples;
  settings: Settings;
}

const SurveyContext = createContext<Survey | null>(null);

export function SurveyProvider({
  datasetId,
  children,
}: PropsWithChildren<{ datasetId: string }>): ReactNode {
  const { datasets, settings } = useUseCases();
  const survey = useQuery<Survey>({
    queryKey: ['survey', datasetId],
    async queryFn({ client, queryKey }) {
      const before = client.getQueryData<Survey>(queryKey);
      const dataset = await datasets.get(datasetId);
      const hasSameSamples = before?.dataset.samplesRevision === dataset.samplesRevision;
      const samples = hasSameSamples ? before.samples : await datasets.samples(dataset);
      return { dataset, samples, settings: await settings.get() };
    },
    structuralSharing: (before, after) =>
      keepUnchanged(before as Survey | undefined, after as Survey),
  });
  return (
    <Loaded query={survey}>
      {(value) => <SurveyContext value={value}>{children}</SurveyContext>}
    </Loaded>
  );
}

/** Keeps the identity of what did not change, without walking 50,000 samples to find out. */
function keepUnchanged(before: Survey | undefined, after: Survey): Survey {
  if (!before) return after;
  const dataset = replaceEqualDeep(before.dataset, after.dataset);
  const settings = replaceEqualDeep(before.settings, after.settings);
  return dataset === before.dataset && settings === before.settings
    ? before
    : { ...after, dataset, settings };
}

/** A tab that is out of view keeps the survey as it last saw it, and so does no work. */
export function SurveyWhileInView({ children }: PropsWithChildren): ReactNode {
  const latest = useSurvey();
  const [seen, setSeen] = useState(latest);
  if (useIsFocused() && seen !== latest) setSeen(latest);
  return <SurveyContext value={seen}>{children}</SurveyContext>;
}

export function useSurvey(): Survey {
  const survey = use(SurveyContext);
  if (!survey) throw new Error('useSurvey needs a SurveyProvider');
  return survey;
}
