import { omit } from 'es-toolkit/object/omit';
import Plus from 'lucide-react-native/icons/plus';
import Trash from 'lucide-react-native/icons/trash-2';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { CODE_SECONDS_RANGE, type NcSettings } from '../../core/motion/ncSettings';
import { Button, IconButton } from '../../ui/Button';
import { Dialog } from '../../ui/Dialog';
import { useLocale } from '../../ui/LocaleContext';
import { NumberField } from '../../ui/NumberField';
import { TextField } from '../../ui/TextField';
import { useMachineEditor } from './useMachineEditor';

const MAX_CODE_LENGTH = 10;

type SecondsByCode = NcSettings['secondsByCode'];

/** The form in which the interpreter looks a code up: "m021" is "M21". Null for any other text. */
function parseCode(text: string): string | null {
  const match = /^([GM]) *(\d{1,5}(?:\.\d)?)$/.exec(text.trim().toUpperCase());
  return match && `${match[1]}${Number(match[2])}`;
}

interface AddCodeDialogProps {
  onAdd(code: string, seconds: number): void;
  onClose(): void;
}

function AddCodeDialog({ onAdd, onClose }: AddCodeDialogProps) {
  const { t } = useLocale();
  const [text, setText] = useState('');
  const [seconds, setSeconds] = useState<number | null>(null);
  const code = parseCode(text);
  const isUnfinished = /^[GM]?$/i.test(text.trim());

  function addCode() {
    if (code === null || seconds === null) return;
    onClose();
    onAdd(code, seconds);
  }

  return (
    <Dialog
      title={t('machines.editor.addCode')}
      hasInput
      onClose={onClose}
      actions={[
        {
          label: t('common.add'),
          variant: 'primary',
          disabled: code === null || seconds === null,
          onPress: addCode,
        },
      ]}
    >
      <TextField
        label={t('machines.editor.code')}
        value={text}
        onChangeText={setText}
        error={code === null && !isUnfinished ? t('machines.editor.invalidCode') : undefined}
        placeholder="M21"
        autoCapitalize="characters"
        autoCorrect={false}
        autoFocus
        maxLength={MAX_CODE_LENGTH}
      />
      <NumberField
        label={t('machines.editor.codeSeconds')}
        quantity="seconds"
        range={CODE_SECONDS_RANGE}
        value={seconds}
        onChange={setSeconds}
        onClear={() => setSeconds(null)}
      />
    </Dialog>
  );
}

export function CodeTimes() {
  const { t } = useLocale();
  const { machine, editSettings } = useMachineEditor();
  const [isAdding, setIsAdding] = useState(false);

  function editCodes(applyEdit: (codes: SecondsByCode) => SecondsByCode, undoGroup?: string) {
    editSettings(
      ({ nc }) => ({ nc: { ...nc, secondsByCode: applyEdit(nc.secondsByCode) } }),
      undoGroup,
    );
  }

  function setCodeSeconds(code: string, seconds: number) {
    editCodes((codes) => ({ ...codes, [code]: seconds }), `secondsByCode.${code}`);
  }

  return (
    <>
      {Object.entries(machine.nc.secondsByCode).map(([code, seconds]) => (
        <View key={code} style={styles.row}>
          <View style={styles.field}>
            <NumberField
              label={code}
              quantity="seconds"
              range={CODE_SECONDS_RANGE}
              value={seconds}
              onChange={(value) => setCodeSeconds(code, value)}
            />
          </View>
          <IconButton
            icon={Trash}
            label={t('machines.editor.deleteCode', { code })}
            onPress={() => editCodes((codes) => omit(codes, [code]))}
          />
        </View>
      ))}
      <Button label={t('machines.editor.addCode')} icon={Plus} onPress={() => setIsAdding(true)} />
      {isAdding && <AddCodeDialog onAdd={setCodeSeconds} onClose={() => setIsAdding(false)} />}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-end' },
  field: { flex: 1 },
});
