export interface ChoicesProps {
  /** Names the group for screen readers. */
  label: string;
  options: string[];
  chosen: string[];
  onToggle: (option: string) => void;
}
