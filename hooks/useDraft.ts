import { useEffect, useState } from 'react';
import { useEditorHost } from '@/components/form/EditorContext';
import { resumeDraft } from '@/domain/records/resumeDraft';

// Plain JSON would not tell text that is no number from none.
const describe = (draft: object) =>
  JSON.stringify(draft, (_key, value: unknown) => (Number.isNaN(value) ? 'NaN' : value));

/**
 * A form's values, and whether they differ from those that it opened with. Being plain JSON, they outlast a restart.
 * `asSaved` leaves out what saving would drop, which is no change. `setOpened` is for a part that was saved early.
 */
export function useDraft<Draft extends object>(open: () => Draft, asSaved = (draft: Draft) => draft) {
  const { carriedOver, noteValues } = useEditorHost();
  const [opened, setOpened] = useState(open);
  const [draft, setDraft] = useState(() => (carriedOver ? resumeDraft(opened, carriedOver) : opened));
  useEffect(() => noteValues({ opened, draft }), [opened, draft, noteValues]);
  const update = (fields: Partial<Draft>) => setDraft((current) => ({ ...current, ...fields }));
  return {
    opened,
    draft,
    update,
    setOpened,
    isEdited: describe(asSaved(draft)) !== describe(asSaved(opened)),
  };
}
