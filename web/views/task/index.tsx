import { lazyPart } from '@/components/base/lazy-part';
import { Loading } from '@/components/base/Loading';
import { useRouteId } from '@/hooks/useRouteId';
import { useRole } from '@/store/session';

import { loadStudentSide, loadTeacherSide } from './preload';

const StudentSide = lazyPart(loadStudentSide, () => <Loading />);
const TeacherSide = lazyPart(loadTeacherSide, () => <Loading />);

export default function TaskView() {
  const taskId = useRouteId();
  const Side = useRole() === 'student' ? StudentSide : TeacherSide;
  return <Side key={taskId} taskId={taskId} />;
}
