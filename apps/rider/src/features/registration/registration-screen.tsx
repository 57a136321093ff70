import { useLocalSearchParams } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { useMe } from '../../data/me';
import { standingOf } from '../account/standing';
import { IdentityStep } from './identity-step';
import { PhotoStep } from './photo-step';
import { PromoStep } from './promo-step';
import { ReviewStep } from './review-step';
import { firstOpenStep, STEPS, type Step } from './steps';
import { SubmittedScreen } from './submitted-screen';

export function RegistrationScreen(): ReactElement {
  const rider = useMe();
  // The server does not know of the promo step, so the address remembers it across a reload.
  const { step: linkedStep } = useLocalSearchParams();
  const [firstTime] = useState(rider.verification === 'none' || linkedStep === 'promo');
  const [revisited, setRevisited] = useState<Step | null>(null);

  const standing = standingOf(rider);
  if (standing === 'pending' || standing === 'approved') return firstTime ? <PromoStep /> : <SubmittedScreen />;

  const open = firstOpenStep(rider);
  const step = revisited ?? open;
  const onDone = (): void => setRevisited(null);
  const previous = STEPS[STEPS.indexOf(step) - 1];
  // Once everything is in, Back returns to the review, and from there leaves.
  const backToReview = step === 'review' ? undefined : onDone;
  const onBack = open === 'review' ? backToReview : previous && (() => setRevisited(previous));

  if (step === 'identity') return <IdentityStep onDone={onDone} onBack={onBack} />;
  if (step === 'review' || step === 'promo') return <ReviewStep onChange={setRevisited} />;
  return <PhotoStep key={step} kind={step} onDone={onDone} onBack={onBack} />;
}
