import { RecordRoute } from '@/components/form/record-route';
import { RockForm } from '@/components/tools/rocks/rock-form';
import { rockStore } from '@/services/records/tools';

export default function RockRoute() {
  return (
    <RecordRoute tool="rocks" collection={rockStore}>
      {(rock) => <RockForm rock={rock} />}
    </RecordRoute>
  );
}
