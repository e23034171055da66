import { Bell } from 'lucide-react';
import { memo, type ReactNode } from 'react';
import { Link } from 'react-router-dom';

export const NoticeBell = memo(function NoticeBell({
  unreadCount,
}: {
  unreadCount: number;
}): ReactNode {
  const label = unreadCount > 0 ? `Notificações: ${unreadCount} para ler` : 'Notificações';
  return (
    <Link to="/notices" className="icon-button notice-bell" aria-label={label} title={label}>
      <Bell size={19} />
      {unreadCount > 0 && <span className="notice-bell__count">{unreadCount}</span>}
    </Link>
  );
});
