import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { findSpecies } from '../../data/species';
import { isConfident, type FishIdentification } from '../../domain/recognition';
import { convertFromMetric, getUnitSymbol } from '../../domain/units';
import type { CatchFormState } from '../../hooks/catches/useCatchForm';
import { useSettings } from '../../hooks/useSettings';
import { Card } from '../ui/Card';
import { Notice } from '../ui/Notice';
import { Section } from '../ui/Section';
import { CandidateRow } from './CandidateRow';

interface FishCandidatesProps {
  result: FishIdentification;
  form: CatchFormState;
}

/** The species that a photographed fish may be, with its size and look-alikes. */
export function FishCandidates({ result, form }: FishCandidatesProps): ReactElement {
  const { t } = useTranslation('identify');
  const { speciesId } = form.values;

  return (
    <Section title={isConfident(result) ? t('result.matches') : t('result.guesses')}>
      <Card isFlush>
        {result.candidates.map((candidate) => (
          <CandidateRow
            key={candidate.id}
            candidate={candidate}
            isSelected={candidate.id === speciesId}
            onPress={() =>
              form.changeValues({
                speciesId: candidate.id,
                customSpeciesName: null,
                aiConfidence: candidate.confidence,
              })
            }
          />
        ))}
      </Card>
      {speciesId && <SizeEstimate result={result} speciesId={speciesId} />}
      <LookAlikeTips result={result} speciesId={speciesId ?? result.candidates[0]?.id ?? null} />
    </Section>
  );
}

interface ResultProps {
  result: FishIdentification;
  speciesId: string | null;
}

function SizeEstimate({
  result: { length, candidates },
  speciesId,
}: ResultProps): ReactElement | null {
  const { t } = useTranslation('identify');
  const { units } = useSettings();
  const species = findSpecies(speciesId);
  const formatLength = (lengthCm: number): string =>
    `${Math.round(convertFromMetric('length', lengthCm, units))}\u00A0${getUnitSymbol('length', units)}`;

  // The estimate assumes one of the candidates, so it does not hold for another species.
  if (length && candidates.some(({ id }) => id === speciesId)) {
    return (
      <Notice
        tone="primary"
        icon="ruler"
        title={t('result.estimate', { length: formatLength(length.lengthCm) })}
        message={t('result.estimateRange', {
          min: formatLength(length.minCm),
          max: formatLength(length.maxCm),
        })}
      />
    );
  }
  if (!species) return null;
  const [min, max] = species.typicalLengthCm.map(formatLength);
  return (
    <Notice
      tone="primary"
      icon="ruler"
      title={t('result.typical', { min, max })}
      message={t('result.typicalNote')}
    />
  );
}

function LookAlikeTips({ result, speciesId }: ResultProps): ReactElement {
  const { t } = useTranslation('identify');
  const species = findSpecies(speciesId);
  const lookAlikes = species?.lookAlikes.filter((lookAlike) =>
    result.candidates.some(({ id }) => id === lookAlike.speciesId),
  );
  return (
    <>
      {lookAlikes?.map((lookAlike) => (
        <Notice
          key={lookAlike.speciesId}
          icon="magnify"
          title={t('result.tellApart', {
            first: species?.commonName,
            second: findSpecies(lookAlike.speciesId)?.commonName,
          })}
          message={lookAlike.howToTell}
        />
      ))}
    </>
  );
}
