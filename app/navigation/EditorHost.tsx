import { type NavigationAction, useNavigation, usePreventRemove, useRoute } from '@react-navigation/native';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import { Button } from '@/components/controls/Button';
import { EditorContext } from '@/components/form/EditorContext';
import { Dialog } from '@/components/overlay/Dialog';
import type { FormValues } from '@/domain/records/resumeDraft';
import { openForms, unsavedForms } from './openForms';

/** Asks before an editor's unsaved changes are dropped, by its own button or by the system's back. */
export function EditorHost({ children }: { children: ReactNode }) {
  const navigation = useNavigation();
  const isFinished = useRef(false);
  const [hasUnsavedChanges, setUnsaved] = useState(false);
  const [heldBack, setHeldBack] = useState<NavigationAction | null>(null);
  usePreventRemove(hasUnsavedChanges, ({ data: { action } }) => {
    if (isFinished.current) navigation.dispatch(action);
    else setHeldBack(action);
  });

  const { key } = useRoute();
  const [carriedOver] = useState(() => openForms.get(key));
  const noteValues = (values: FormValues) => void openForms.set(key, values);
  useEffect(() => () => void openForms.delete(key), [key]);
  useEffect(() => {
    if (hasUnsavedChanges) unsavedForms.add(key);
    return () => void unsavedForms.delete(key);
  }, [key, hasUnsavedChanges]);

  const cancel = () => navigation.goBack();
  function finish(leave = cancel) {
    isFinished.current = true;
    leave();
  }
  const keepEditing = () => setHeldBack(null);
  function discard(action: NavigationAction) {
    setHeldBack(null);
    navigation.dispatch(action);
  }

  return (
    <EditorContext value={{ carriedOver, noteValues, setUnsaved, cancel, finish }}>
      {children}
      {heldBack && (
        <Dialog title="Discard your changes?" onClose={keepEditing}>
          <Button kind="danger" label="Discard" onPress={() => discard(heldBack)} />
          <Button label="Keep editing" onPress={keepEditing} />
        </Dialog>
      )}
    </EditorContext>
  );
}
