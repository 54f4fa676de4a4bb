import { useIsFocused, useNavigation } from '@react-navigation/native';
import { type ReactNode, useEffect } from 'react';
import { IconButton } from '@/components/controls/IconButton';
import { Screen } from '@/components/page/Screen';

interface Props {
  noun: string;
  isGone: boolean;
  onEdit(): void;
  children: ReactNode;
}

/** Shows one record, and leaves when that record is gone. */
export function DetailScreen({ noun, isGone, onEdit, children }: Props) {
  const navigation = useNavigation();
  const shouldLeave = useIsFocused() && isGone;
  useEffect(() => {
    if (shouldLeave) navigation.goBack();
  }, [shouldLeave, navigation]);
  return (
    <Screen
      kicker={noun}
      onBack={navigation.goBack}
      actions={<IconButton icon="edit-2" label={`Edit ${noun}`} onPress={onEdit} />}
    >
      {children}
    </Screen>
  );
}
