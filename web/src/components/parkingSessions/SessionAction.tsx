import { InlineAction } from '@/components/display/ActionButton';

interface SessionActionProps {
  row: { parking_session_id: string | null };
  openSession: (sessionId: string | null) => void;
}

/** Opens the session that a row of another list belongs to. */
export function SessionAction({ row, openSession }: SessionActionProps) {
  if (row.parking_session_id === null) return null;
  return (
    <InlineAction
      permission="parking_session.view"
      onClick={() => openSession(row.parking_session_id)}
    >
      停车记录
    </InlineAction>
  );
}
