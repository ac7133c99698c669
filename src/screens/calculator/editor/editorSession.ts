import { pick } from 'es-toolkit/object/pick';
import {
  isCuttingCard,
  type Card,
  type CuttingCard,
  type TypedCard,
  type TypedCardKind,
} from '../../../core/operations/card';
import {
  IDENTITY_KEYS,
  recordTypedValues,
  setField,
  setKind,
  setType,
} from '../../../core/operations/cardEdits';
import { findViolations, type FieldName } from '../../../core/operations/cardFields';
import { createCuttingCard, type NewCardContext } from '../../../core/operations/createCard';
import type { CardType } from '../../../core/operations/operation';
import { selectNewCardContext, updateEditedCard } from '../../../state/cardActions';
import type { Runtime } from '../../../state/runtime';
import { selectEditedCard } from '../../../state/selectors';

export type EditorSession = ReturnType<typeof createEditorSession>;

/** The state to which invalid input in one field returns. */
interface Checkpoint {
  fieldName: FieldName;
  storedCard: Card;
  invalidCard: Card | null;
}

/**
 * Edits one card while the sheet is open. A valid edit is stored at once. A card with impossible
 * geometry stays here, where the form shows it, until another edit makes it valid.
 */
export function createEditorSession(
  runtime: Runtime,
  onInvalidCardChange: (card: Card | null) => void,
) {
  let invalidCard: Card | null = null;
  let checkpoint: Checkpoint | null = null;
  const typedFields = new Set<FieldName>();
  /** Restores the typed values when the user switches back to an earlier kind. */
  const cardsByKind = new Map<TypedCardKind, TypedCard>();
  let lastCuttingCard: CuttingCard | null = null;

  function getEditState(): { storedCard: Card; shownCard: Card; context: NewCardContext } {
    const state = runtime.store.getState();
    const edited = selectEditedCard(state);
    if (!edited) throw new Error('the editor session has no card');
    const context = selectNewCardContext(state, edited.spindle, edited.index);
    return { storedCard: edited.card, shownCard: invalidCard ?? edited.card, context };
  }

  function setCards(storedCard: Card, newInvalidCard: Card | null): void {
    invalidCard = newInvalidCard;
    onInvalidCardChange(invalidCard);
    // Storing an unchanged new card would add it to the job before its first valid edit.
    if (storedCard !== getEditState().storedCard) updateEditedCard(runtime, storedCard);
  }

  function applyCard(card: Card): void {
    if (!isCuttingCard(card) || findViolations(card).length === 0) setCards(card, null);
    else setCards(checkpoint?.storedCard ?? getEditState().storedCard, card);
  }

  function editCard(applyEdit: (card: Card, context: NewCardContext) => Card): void {
    const { shownCard, context } = getEditState();
    checkpoint = null;
    applyCard(applyEdit(shownCard, context));
  }

  /** Changing the kind or the type drops an invalid card, since its fields may disappear. */
  function convertCard(
    createConvertedCard: (card: TypedCard, context: NewCardContext) => TypedCard,
  ): void {
    const { storedCard } = getEditState();
    if (storedCard.kind === 'program') return;
    cardsByKind.set(storedCard.kind, storedCard);
    if (isCuttingCard(storedCard)) lastCuttingCard = storedCard;
    typedFields.clear();
    editCard((_, context) => createConvertedCard(storedCard, context));
  }

  return {
    editCard,

    editCuttingCard(applyEdit: (card: CuttingCard, context: NewCardContext) => CuttingCard): void {
      editCard((card, context) => (isCuttingCard(card) ? applyEdit(card, context) : card));
    },

    beginTyping(): void {
      checkpoint = null;
    },

    typeValue(fieldName: FieldName, value: number): void {
      const { storedCard, shownCard, context } = getEditState();
      if (!isCuttingCard(shownCard)) return;
      if (checkpoint?.fieldName !== fieldName) checkpoint = { fieldName, storedCard, invalidCard };
      typedFields.add(fieldName);
      applyCard(setField(shownCard, fieldName, value, context));
    },

    /** Also restores the suggested values that followed the field while it was typed in. */
    cancelTyping(fieldName: FieldName): void {
      if (checkpoint?.fieldName === fieldName) {
        setCards(checkpoint.storedCard, checkpoint.invalidCard);
      }
    },

    changeKind(kind: TypedCardKind): void {
      convertCard((card, context) => {
        const earlierCard = cardsByKind.get(kind);
        if (!earlierCard) return setKind(card, kind, context);
        const restoredCard = { ...earlierCard, ...pick(card, IDENTITY_KEYS) };
        return isCuttingCard(restoredCard) && isCuttingCard(card)
          ? setType(restoredCard, card.type, context)
          : restoredCard;
      });
    },

    changeType(type: CardType): void {
      convertCard((card, context) => {
        const cuttingCard = lastCuttingCard ?? createCuttingCard('basic', type, context);
        return setType({ ...cuttingCard, ...pick(card, IDENTITY_KEYS) }, type, context);
      });
    },

    /** Keeps the speed and the feed that the user typed as the start for the next such card. */
    recordCuttingData(): void {
      const { storedCard, context } = getEditState();
      if (!isCuttingCard(storedCard)) return;
      runtime.store.setState({
        userCuttingData: recordTypedValues(storedCard, typedFields, context),
      });
    },
  };
}
