export interface RemixChoices {
  design: boolean;
  hook: boolean;
  order: boolean;
  /** These two exclude each other. */
  energy: boolean;
  minimal: boolean;
}
