import type { Topic } from '@crivo/common/catalogue/types.ts';
import { DIFFICULTIES } from '@crivo/common/difficulty.ts';
import { getLessonPath } from '@crivo/common/lesson.ts';
import { isLevelDone } from '@crivo/common/mastery.ts';
import type { TopicProgress } from '@crivo/common/report.ts';
import { BookOpen, Shuffle } from 'lucide-react';
import type { ReactNode } from 'react';
import { ButtonLink } from '../../components/Button.tsx';
import { CatalogueCard } from '../../components/CatalogueCard/index.tsx';
import { DownloadButton } from '../../components/Download/DownloadButton.tsx';
import { IconTile } from '../../components/IconTile.tsx';
import { LevelLink } from '../../components/LevelLink/index.tsx';
import { Mastery } from '../../components/Mastery/index.tsx';
import { buildPracticeLink } from '../../offline/earlyPractice.ts';
import { sum } from '../../utils/catalogue.ts';
import { countOf } from '../../utils/format.ts';

interface TopicCardProps {
  subjectId: string;
  topic: Topic;
  /** Exercises at each difficulty, once known. */
  levelCounts: number[] | undefined;
  /** The student's record in the topic, once known. */
  progress: TopicProgress | undefined;
}

export function TopicCard({ subjectId, topic, levelCounts, progress }: TopicCardProps): ReactNode {
  const place = { subjectId, topicId: topic.id };
  return (
    <CatalogueCard
      tile={<IconTile icon={BookOpen} />}
      title={topic.name}
      size={levelCounts ? countOf(sum(levelCounts), 'exercício') : ''}
      action={
        <div className="levels">
          <div className="levels__mastery">
            {progress && <Mastery topicName={topic.name} recent={progress.recent} />}
          </div>
          {DIFFICULTIES.map((difficulty, level) => {
            const levelProgress = progress?.levels[difficulty];
            return (
              <LevelLink
                key={difficulty}
                difficulty={difficulty}
                {...buildPracticeLink({ ...place, difficulty })}
                caption={levelCounts && countOf(levelCounts[level] ?? 0, 'exercício')}
                isDone={levelProgress !== undefined && isLevelDone(levelProgress)}
              />
            );
          })}
          <div className="levels__actions">
            <ButtonLink to={getLessonPath(place)} variant="secondary" small icon={BookOpen}>
              Ler a aula
            </ButtonLink>
            <ButtonLink
              {...buildPracticeLink({ ...place, difficulty: null })}
              variant="secondary"
              small
              icon={Shuffle}
            >
              Misturar os níveis
            </ButtonLink>
            <DownloadButton topic={place} />
          </div>
        </div>
      }
    >
      <p className="muted">{topic.description}</p>
    </CatalogueCard>
  );
}
