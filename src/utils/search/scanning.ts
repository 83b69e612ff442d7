export type CameraProblem = 'refused' | 'unavailable';

export interface BarcodeCameraProps {
  /** Called with the digits of each EAN-13 in view, again and again while it stays there. */
  onCode: (digits: string) => void;
  onProblem: (problem: CameraProblem) => void;
}
