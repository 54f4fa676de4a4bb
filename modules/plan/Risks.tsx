import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Button } from '@/components/controls/Button';
import { countOf } from '@/domain/format';
import type { Risk } from '@/domain/plan/risks';
import { describeRisk } from '@/domain/plan/wording';
import { editorParams } from '@/modules/tasks/editorParams';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { Warning } from './Warning';

/** The deadlines that no plan can meet, nearest first. More than `shown` would bury the day. */
export function Risks({ risks, shown }: { risks: Risk[]; shown: number }) {
  const navigation = useNavigation();
  const today = useAppSelector(selectToday);
  const [showsAll, setShowsAll] = useState(false);
  return (
    <>
      {(showsAll ? risks : risks.slice(0, shown)).map((risk) => (
        <Warning
          key={risk.task.id}
          icon={risk.isInDoubt ? 'help-circle' : 'alert-triangle'}
          {...describeRisk(risk, today, format)}
          onPress={() => navigation.navigate('TaskEditor', editorParams(risk.task))}
        />
      ))}
      {risks.length > shown && (
        <Button
          kind="quiet"
          label={showsAll ? 'Fewer deadlines' : countOf(risks.length - shown, 'more deadline')}
          onPress={() => setShowsAll(!showsAll)}
        />
      )}
    </>
  );
}
