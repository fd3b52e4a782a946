import type { SchoolDetails } from '@common/contract/schools';

export interface SchoolPartProps {
  school: SchoolDetails;
  onChange: () => void;
}
