import { findGroup } from '@crivo/common/catalogue/index.ts';
import type { Group, Subject } from '@crivo/common/catalogue/types.ts';
import { Shuffle } from 'lucide-react';
import type { ReactNode } from 'react';
import { Navigate, useParams } from 'react-router-dom';
import { ButtonLink } from '../../components/Button.tsx';
import { CatalogueSearch } from '../../components/CatalogueCard/CatalogueSearch.tsx';
import { sizeLine } from '../../components/CatalogueCard/index.tsx';
import { GroupTile } from '../../components/GroupTile.tsx';
import { RetryNotice } from '../../components/Loaded.tsx';
import { Page } from '../../components/Page.tsx';
import { useRead } from '../../hooks/useRead.ts';
import { useRoundPrefetch } from '../../hooks/useRoundPrefetch.ts';
import { buildPracticeLink } from '../../offline/earlyPractice.ts';
import { fetchBankCounts } from '../../services/catalogue.ts';
import { fetchSubjectProgress } from '../../services/reports.ts';
import { exercisePath } from '../../utils/catalogue.ts';
import { countOf } from '../../utils/format.ts';
import { TopicCard } from './TopicCard.tsx';

export function Topics(): ReactNode {
  const { groupId, subjectId } = useParams();
  const group = findGroup(groupId);
  const subject = group?.subjects.find(({ id }) => id === subjectId);
  if (!group) return <Navigate to="/groups" replace />;
  if (!subject) return <Navigate to={`/subjects/${group.id}`} replace />;
  return <SubjectTopics group={group} subject={subject} />;
}

function SubjectTopics({ group, subject }: { group: Group; subject: Subject }): ReactNode {
  const counts = useRead('bank-counts', fetchBankCounts);
  const progress = useRead(`progress/${subject.id}`, () => fetchSubjectProgress(subject.id));
  useRoundPrefetch(exercisePath({ subjectId: subject.id }));
  return (
    <Page
      title={subject.name}
      tile={<GroupTile group={group} large />}
      lead={sizeLine(countOf(subject.topics.length, 'tópico'), counts.data, [subject])}
      back={{ to: `/subjects/${group.id}`, label: 'Voltar às Disciplinas' }}
      actions={
        <ButtonLink
          {...buildPracticeLink({ subjectId: subject.id, topicId: null, difficulty: null })}
          icon={Shuffle}
        >
          Praticar todos os tópicos
        </ButtonLink>
      }
    >
      <RetryNotice read={counts.error ? counts : progress} />
      <CatalogueSearch
        label="Buscar tópicos"
        entries={subject.topics}
        noneTitle="Nenhum tópico encontrado"
        emptyText="Esta disciplina ainda não tem tópicos."
      >
        {(topic) => (
          <TopicCard
            key={topic.id}
            subjectId={subject.id}
            topic={topic}
            levelCounts={counts.data && (counts.data[subject.id]?.[topic.id] ?? [])}
            progress={progress.data && (progress.data[topic.id] ?? { recent: '', levels: {} })}
          />
        )}
      </CatalogueSearch>
    </Page>
  );
}
