import { findSubject, findTopic } from '@crivo/common/catalogue/index.ts';
import { isDifficulty } from '@crivo/common/difficulty.ts';
import { fold } from '@crivo/common/text.ts';
import { Download, Inbox, SearchX } from 'lucide-react';
import type { ReactNode } from 'react';
import { useParams, type Params } from 'react-router-dom';
import { ButtonLink } from '../../components/Button.tsx';
import { RoundScreen } from '../../components/Round/index.tsx';
import { StatePage } from '../../components/States.tsx';
import { requestPractice, type PracticeScope } from '../../offline/earlyPractice.ts';
import { SAMPLE_FILE_URL } from '../../services/catalogue.ts';
import { cataloguePath, exercisePath } from '../../utils/catalogue.ts';
import { getRoundTitle } from '../../utils/rounds.ts';
import { toast } from '../../utils/toast.ts';
import { DownloadRedirect } from './DownloadRedirect.tsx';

/** Topic and difficulty are both optional, so a lone second segment can be either. */
function placeOf({ subjectId = '', ...params }: Params): PracticeScope | undefined {
  const segments = [params.topicId, params.difficulty]
    .filter((segment) => segment !== undefined)
    .map(fold);
  const topicId = findTopic(subjectId, segments[0])?.id ?? null;
  const [difficulty, ...extra] = segments.slice(topicId ? 1 : 0);
  if (!findSubject(subjectId) || extra.length > 0) return undefined;
  if (difficulty === undefined) return { subjectId, topicId, difficulty: null };
  return isDifficulty(difficulty) ? { subjectId, topicId, difficulty } : undefined;
}

export function Exercise(): ReactNode {
  const place = placeOf(useParams());
  if (!place) {
    return (
      <StatePage
        icon={SearchX}
        title="Conteúdo não encontrado"
        text="A disciplina ou tópico solicitado não foi encontrado."
      >
        <ButtonLink to="/groups">Voltar aos Grupos</ButtonLink>
      </StatePage>
    );
  }
  const backTo = cataloguePath(place);
  return (
    <RoundScreen
      key={exercisePath(place)}
      getFraming={(round) => ({ title: getRoundTitle(round), backTo })}
      offlineFallback={place.topicId && <DownloadRedirect {...place} topicId={place.topicId} />}
      enter={(restart) => requestPractice({ ...place, restart })}
      refusalPages={{
        no_exercises: (
          <StatePage
            icon={Inbox}
            title="Nenhum exercício disponível"
            text={`Não há exercícios para este conteúdo${place.difficulty ? ' e nível' : ''} no momento.`}
          >
            <ButtonLink to={backTo}>Voltar</ButtonLink>
            <ButtonLink
              to={SAMPLE_FILE_URL}
              reloadDocument
              download
              variant="secondary"
              icon={Download}
              onClick={() =>
                toast.success(
                  'Download Iniciado!',
                  'São 50 exercícios de robótica, prontos para importar.',
                )
              }
            >
              Baixar exemplo de robótica
            </ButtonLink>
          </StatePage>
        ),
      }}
    />
  );
}
