import { useNavigation } from '@react-navigation/native';
import { Banner } from '#/components/Banner';
import { confirm } from '#/components/overlays/confirm';
import { attempt } from '#/stores/attempt';
import {
  chooseFile,
  keepUnfinishedImport,
  undoUnfinishedImport,
  useImport,
} from '#/stores/importing/importing';

export const UNDO_QUESTION = {
  title: 'Undo the import?',
  message: 'The challenges that it made or started go, with anything that you have done in them since.',
  action: 'Take it back',
  destructive: true,
};

/** `name` is the file of an import that has begun and not ended. Unless it is running, it was cut short. */
export function UnfinishedImport({ name }) {
  const navigation = useNavigation();
  const isRunning = useImport(({ percent }) => percent !== undefined);
  if (isRunning) return null;

  function finish() {
    navigation.navigate('Import');
    chooseFile();
  }

  return (
    <Banner
      message="An import was cut short"
      detail={`To finish it, choose “${name}” again. Nothing comes in twice.`}
      actions={[
        { label: 'Finish import', onPress: finish },
        {
          label: 'Undo import',
          onPress: async () => (await confirm(UNDO_QUESTION)) && attempt(undoUnfinishedImport),
        },
        { label: 'Keep as it is', onPress: keepUnfinishedImport },
      ]}
    />
  );
}
