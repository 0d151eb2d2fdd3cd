import { PricingCard } from '@/components/figures/pricing-card';
import { ReadinessCard } from '@/components/figures/readiness-card';
import type { FigureTopic } from '@/core/records/card';

export const FigureCard = ({ topic }: { topic: FigureTopic }) =>
  topic === 'pricing' ? <PricingCard /> : <ReadinessCard />;
