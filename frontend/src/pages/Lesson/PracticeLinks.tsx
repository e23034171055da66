import type { Subject, Topic } from '@crivo/common/catalogue/types.ts';
import { DIFFICULTIES, DIFFICULTY_NAMES } from '@crivo/common/difficulty.ts';
import { getLessonPath } from '@crivo/common/lesson.ts';
import { BookOpen } from 'lucide-react';
import type { ReactNode } from 'react';
import { ButtonLink } from '../../components/Button.tsx';
import { IconTile } from '../../components/IconTile.tsx';
import { LinkRow } from '../../components/LinkRow.tsx';
import { exercisePath } from '../../utils/catalogue.ts';

export function PracticeLinks({ subject, topic }: { subject: Subject; topic: Topic }): ReactNode {
  const nextTopic = subject.topics[subject.topics.indexOf(topic) + 1];
  return (
    <footer className="lesson-page__practice stack">
      <div>
        <h2>Agora, pratique</h2>
        <p className="muted">Escolha o nível dos exercícios de {topic.name}.</p>
      </div>
      <div className="lesson-page__levels">
        {DIFFICULTIES.map((difficulty, level) => (
          <ButtonLink
            key={difficulty}
            to={exercisePath({ subjectId: subject.id, topicId: topic.id, difficulty })}
            variant={level === 0 ? 'primary' : 'secondary'}
          >
            {DIFFICULTY_NAMES[difficulty]}
          </ButtonLink>
        ))}
      </div>
      {nextTopic && (
        <LinkRow
          to={getLessonPath({ subjectId: subject.id, topicId: nextTopic.id })}
          tile={<IconTile icon={BookOpen} />}
          title="Próxima aula"
          detail={nextTopic.name}
        />
      )}
    </footer>
  );
}
