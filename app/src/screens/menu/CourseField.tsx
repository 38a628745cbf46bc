import { LIMITS } from '@pos/domain/limits';
import type { ReactElement } from 'react';
import type { FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { FormChoices } from '../../components/form/fields';
import type { Bound } from '../../components/form/formStatus';
import { useCourses } from '../../hooks/useCourses';

/** A category's or an item's course. It offers three, or one more than the menu has. */
export const CourseField = <Typed extends FieldValues, Clean>({ none, ...bound }: Bound<Typed, Clean> & { none: string }): ReactElement => {
  const { t } = useTranslation();
  const length = Math.min(Math.max(2, ...useCourses()) + 1, LIMITS.courses);
  const courses = Array.from({ length }, (_, index) => ({ value: index + 1, label: t('courses.numbered', { course: index + 1 }) }));
  return (
    <FormChoices
      {...bound}
      label={t('courses.course')}
      hint={t('courses.courseHint')}
      choices={[{ value: null, label: none }, ...courses]}
    />
  );
};
