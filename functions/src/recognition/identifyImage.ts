import type {
  Candidate,
  FishIdentification,
  Identification,
  IdentificationMode,
  LureIdentification,
  PhotoIssue,
} from '../../../domain/recognition';
import { classifyEmbedding } from './classifier';
import { classifyColor } from './color/classifyColor';
import { extractFishFeatures, refineEmbedding } from './fish/extractFishFeatures';
import type { RgbImage } from './image';
import { isCandidateLabel, NO_SUBJECT_LABEL } from './labels';
import { createLengthEmbedding, estimateLength } from './length/estimateLength';
import { extractLureFeatures } from './lure/extractLureFeatures';
import { LURE_FAMILIES } from './lure/lureFamilies';
import { measureSharpness } from './measureSharpness';
import type { Model } from './model';
import { findSimilarProducts } from './lure/productIndex';
import { renderWholeView } from './views';

const CANDIDATE_COUNT = 3;
/** Of the validation split, it refuses 99% of shaken fish, no sharp fish and 0.5% of lures. */
const MIN_SHARPNESS = 0.006;

export function identifyImage(
  model: Model,
  mode: IdentificationMode,
  image: RgbImage,
): Promise<Identification> {
  return mode === 'fish' ? identifyFish(model, image) : identifyLure(model, image);
}

async function identifyFish(model: Model, image: RgbImage): Promise<FishIdentification> {
  const wholeView = await renderWholeView(image);
  const features = await extractFishFeatures(model, image, wholeView);
  const embedding = await refineEmbedding(model, image, features);
  const ranking = classifyEmbedding(model.species, embedding);
  const candidates = selectCandidates(ranking);
  const issue = findIssue(wholeView, ranking);
  const length = issue
    ? null
    : estimateLength(model.length, createLengthEmbedding(features), candidates[0]!.id);
  return { mode: 'fish', candidates, issue, length };
}

async function identifyLure(model: Model, image: RgbImage): Promise<LureIdentification> {
  const [features, wholeView] = await Promise.all([
    extractLureFeatures(model, image),
    renderWholeView(image),
  ]);
  const ranking = classifyEmbedding(model.lures, features.embedding);
  const issue = findIssue(wholeView, ranking);
  return {
    mode: 'lure',
    candidates: selectCandidates(ranking).map((candidate) => ({
      ...candidate,
      lureTypeIds: LURE_FAMILIES[candidate.id]!,
    })),
    issue,
    colorPatternId: issue === 'noSubject' ? null : classifyColor(model.color, features),
    similarProducts: issue ? [] : findSimilarProducts(model.products, features.embedding),
  };
}

function selectCandidates(ranking: Candidate[]): Candidate[] {
  return ranking.filter(({ id }) => isCandidateLabel(id)).slice(0, CANDIDATE_COUNT);
}

function findIssue(wholeView: RgbImage, ranking: Candidate[]): PhotoIssue | null {
  if (measureSharpness(wholeView) < MIN_SHARPNESS) return 'blurry';
  return ranking[0]?.id === NO_SUBJECT_LABEL ? 'noSubject' : null;
}
