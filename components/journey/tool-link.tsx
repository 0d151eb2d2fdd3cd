import { ListRow } from '@/components/ui/list-row';
import { TOOLS, type ToolId } from '@/content/tools';
import { openTool } from '@/hooks/navigation';
import { useFullUnlock } from '@/hooks/profile/use-profile';

export function ToolLink({ toolId }: { toolId: ToolId }) {
  const { name, purpose, icon, free } = TOOLS[toolId];
  const open = useFullUnlock() || free;
  return (
    <ListRow
      title={name}
      detail={open ? purpose : 'Opens with the upgrade'}
      icon={open ? icon : 'lock-closed-outline'}
      tone={open ? 'progress' : 'neutral'}
      onPress={() => openTool(toolId)}
    />
  );
}
