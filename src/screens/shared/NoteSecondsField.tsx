import { omit } from 'es-toolkit/object/omit';
import { View } from 'react-native';
import type { SecondsByNote } from '../../core/job/programCards';
import { CODE_SECONDS_RANGE } from '../../core/motion/ncSettings';
import { getNoteKey, type ProgramNote } from '../../core/nc/programTiming';
import { formatProgramLine } from '../../i18n/programText';
import { useLocale } from '../../ui/LocaleContext';
import { NumberField } from '../../ui/NumberField';
import { Text } from '../../ui/Text';
import { createStyles, space } from '../../ui/theme';
import { useLayout } from '../../ui/useLayout';

const FIELD_WIDTH = 108;

interface NoteSecondsFieldProps {
  note: ProgramNote;
  /** Says which of two channels the note's lines are in. */
  channelLabel?: string;
  secondsByNote: SecondsByNote;
  onChange(secondsByNote: SecondsByNote): void;
  readOnly?: boolean;
}

/** Names a line of a program that could not be timed, and takes the seconds of one occurrence. */
export function NoteSecondsField({
  note,
  channelLabel,
  secondsByNote,
  onChange,
  readOnly,
}: NoteSecondsFieldProps) {
  const styles = useStyles();
  const locale = useLocale();
  const { t, isolateFigure } = locale;
  const { isNarrow, fontScale } = useLayout();
  const { code, detail, line, count } = note;
  const noteKey = getNoteKey(note);
  const isAboutWord = detail !== '' && code !== 'wrongMachineType';
  return (
    <View style={[styles.note, !isNarrow && styles.row]}>
      <View style={!isNarrow && styles.texts}>
        <Text variant="strongLabel">{t(`programs.notes.${code}`)}</Text>
        <Text variant="caption" color="mutedText">
          {[channelLabel, formatProgramLine(note, locale)].filter(Boolean).join(' · ')}
        </Text>
        {count > 1 && (
          <Text variant="caption" color="mutedText">
            {t('programs.noteCount', { count })}
          </Text>
        )}
      </View>
      <View style={!isNarrow && { width: FIELD_WIDTH * fontScale }}>
        <NumberField
          label={isAboutWord ? isolateFigure(detail) : t('programs.line', { line })}
          value={secondsByNote[noteKey] ?? null}
          quantity="seconds"
          range={CODE_SECONDS_RANGE}
          readOnly={readOnly}
          onChange={(seconds) => onChange({ ...secondsByNote, [noteKey]: seconds })}
          onClear={() => onChange(omit(secondsByNote, [noteKey]))}
        />
      </View>
    </View>
  );
}

const useStyles = createStyles((colors) => ({
  note: { gap: space.sm, paddingTop: space.sm, borderTopWidth: 1, borderColor: colors.divider },
  row: { flexDirection: 'row', alignItems: 'center' },
  texts: { flex: 1 },
}));
