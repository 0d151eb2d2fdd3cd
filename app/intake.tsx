import { LedSession } from '@/components/sessions/led-session';

export default function IntakeRoute() {
  return <LedSession kind="intake" headline="Your first session." />;
}
