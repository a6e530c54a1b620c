import type { VideoColors } from '@/features/drawing';
import type { Project } from '@/features/project';

export interface EditProps {
  project: Project;
  edit(change: (project: Project) => Project): void;
}

export interface BrandProps extends EditProps {
  colors: VideoColors;
}
