import { createStore } from 'zustand';
import type { EventEdit } from '@/services/device/eventEdits';

interface WizardState extends Omit<EventEdit, 'values'> {
  /** Whether this step's problems show, which they do once the user has tried to go on. */
  checked: boolean;
  goTo(step: number): void;
  showProblemsAt(step: number): void;
  noteUnanswered(sent: EventEdit['values']): void;
  startFrom(base: EventEdit['base']): void;
}

/** One for each opening of the wizard. */
export const createWizardStore = ({ base, step, unanswered }: EventEdit) =>
  createStore<WizardState>()((set) => ({
    base,
    step,
    unanswered,
    checked: false,
    goTo: (target) => set({ step: target, checked: false }),
    showProblemsAt: (target) => set({ step: target, checked: true }),
    noteUnanswered: (sent) => set((state) => ({ unanswered: [...state.unanswered, sent] })),
    startFrom: (stored) => set({ base: stored, unanswered: [] }),
  }));
