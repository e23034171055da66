import { findTopic } from '@crivo/common/catalogue/index.ts';
import { getLessonPath, type LessonKey } from '@crivo/common/lesson.ts';
import { BookOpen } from 'lucide-react';
import { memo, useId, type MouseEvent, type ReactNode } from 'react';
import { createPortal } from 'react-dom';
import { useLocation, useNavigate } from 'react-router-dom';
import { LessonSheet } from './LessonSheet.tsx';

interface LessonLinkProps extends LessonKey {
  section?: string | null;
  className?: string;
  children: ReactNode;
}

/**
 * Opens a lesson over the page, which stays mounted. The sheet has a history entry of its own, so
 * Back closes it. Renders nothing for a topic outside the catalogue, such as a private exercise's.
 */
export const LessonLink = memo(function LessonLink({
  section,
  className = 'button button--secondary button--small',
  children,
  ...lessonKey
}: LessonLinkProps): ReactNode {
  const linkId = useId();
  const { pathname, search, hash, state } = useLocation();
  const navigate = useNavigate();
  const isOpen = state?.lessonLinkId === linkId;
  if (!findTopic(lessonKey.subjectId, lessonKey.topicId)) return null;

  function openSheet(event: MouseEvent): void {
    if (event.ctrlKey || event.metaKey || event.shiftKey) return;
    event.preventDefault();
    void navigate({ pathname, search, hash }, { state: { ...state, lessonLinkId: linkId } });
  }

  return (
    <>
      <a
        className={className}
        href={getLessonPath(lessonKey, section)}
        aria-haspopup="dialog"
        onClick={openSheet}
      >
        <BookOpen size={18} />
        {children}
      </a>
      {isOpen &&
        createPortal(
          <LessonSheet {...lessonKey} section={section} onClose={() => void navigate(-1)} />,
          document.body,
        )}
    </>
  );
});
