import { keepsAnswers, MAX_QUALIFIERS, starterQuestions, type Qualifier } from '@lead-capture/core';
import { useState } from 'react';
import { Button } from '@/components/ui/Button';
import { confirm } from '@/components/ui/confirm';
import { EmptyState } from '@/components/ui/EmptyState';
import { Notice } from '@/components/ui/Notice';
import type { Wizard } from '@/hooks/useEventWizard';
import { newId } from '@/services/device/ids';
import { QualifierCard } from './QualifierCard';
import { QualifierSheet } from './QualifierSheet';
import { ReorderList } from './ReorderList';

export function QualifiersStep({ wizard: { values, isDraft, askedQuestions, change } }: { wizard: Wizard }) {
  const { qualifiers } = values;
  const [openId, setOpenId] = useState<string>();
  const opened = qualifiers.find(({ id }) => id === openId);

  // By the id of each question that took another's place, so that changing the type back undoes it.
  const [replacedIds, setReplacedIds] = useState<Record<string, string>>({});
  const asked = openId ? askedQuestions.find(({ id }) => id === (replacedIds[openId] ?? openId)) : undefined;

  /** Answers of one type mean nothing in another, so the question then starts afresh. */
  function idFor(edited: Qualifier): string {
    if (!asked) return edited.id;
    if (keepsAnswers(asked.type, edited.type)) return asked.id;
    const id = newId();
    setReplacedIds({ ...replacedIds, [id]: asked.id });
    return id;
  }

  function move(from: number, to: number) {
    const reordered = [...qualifiers];
    reordered.splice(to, 0, ...reordered.splice(from, 1));
    change({ qualifiers: reordered });
  }

  function keep(typed: Qualifier) {
    const edited = { ...typed, id: idFor(typed) };
    change({
      qualifiers: opened ? qualifiers.map((old) => (old === opened ? edited : old)) : [...qualifiers, edited],
    });
    setOpenId(undefined);
  }

  async function remove(removed: Qualifier) {
    const agreed = await confirm({
      title: `Delete “${removed.label}”?`,
      message: isDraft
        ? undefined
        : 'It leaves the form. Answers already given stay on their leads and in exports.',
      confirmLabel: 'Delete',
      destructive: true,
    });
    if (agreed) change({ qualifiers: qualifiers.filter((kept) => kept !== removed) });
  }

  const addButton = (
    <Button label="Add question" variant="tinted" icon="add" onPress={() => setOpenId(newId())} />
  );
  return (
    <>
      {qualifiers.length === 0 ? (
        <EmptyState
          icon="help-circle-outline"
          title="No questions yet"
          hint="Ask about budget, timing or interest, or go on without any."
        >
          {addButton}
          <Button
            label="Use starter questions"
            variant="secondary"
            onPress={() => change({ qualifiers: starterQuestions(newId) })}
          />
        </EmptyState>
      ) : (
        <>
          <ReorderList
            label="Questions"
            items={qualifiers}
            onMove={move}
            renderItem={(qualifier, index, handle) => (
              <QualifierCard
                qualifier={qualifier}
                handle={handle}
                onUp={index > 0 ? () => move(index, index - 1) : undefined}
                onDown={index < qualifiers.length - 1 ? () => move(index, index + 1) : undefined}
                onEdit={() => setOpenId(qualifier.id)}
                onDelete={() => remove(qualifier)}
              />
            )}
          />
          {qualifiers.length < MAX_QUALIFIERS ? (
            addButton
          ) : (
            <Notice message={`An event can have ${MAX_QUALIFIERS} questions.`} />
          )}
        </>
      )}
      {openId && (
        <QualifierSheet
          id={openId}
          qualifier={opened}
          askedAs={asked?.type}
          onDone={keep}
          onClose={() => setOpenId(undefined)}
        />
      )}
    </>
  );
}
