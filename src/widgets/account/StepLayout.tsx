import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { CodePurpose } from '../../shared/navigation/routes';
import { AppText } from '../../shared/ui/AppText';
import { Card } from '../../shared/ui/Card';
import { ProgressBar } from '../../shared/ui/ProgressBar';
import { Screen, ScreenScrollView } from '../../shared/ui/Screen';
import { StackHeader } from '../../shared/ui/StackHeader';

const STEP_COUNT = 3;

type StepLayoutProps = PropsWithChildren<{
  purpose: CodePurpose;
  stepNumber: 1 | 2 | 3;
  question: string;
  hint: string;
}>;

/** One question of sign-up or password reset. children are its field and buttons. */
export const StepLayout = ({
  purpose,
  stepNumber,
  question,
  hint,
  children,
}: StepLayoutProps): ReactElement => {
  const { t } = useTranslation('account');
  const progress = { value: stepNumber, total: STEP_COUNT };
  return (
    <Screen hasForm>
      <StackHeader title={t(`${purpose}.title`)} />
      <ScreenScrollView hasForm>
        <Card>
          <AppText variant="label" isSecondary aria-hidden>
            {t('step', progress)}
          </AppText>
          <ProgressBar label={t('step', progress)} {...progress} />
          <AppText variant="subtitle" role="heading">
            {question}
          </AppText>
          <AppText isSecondary>{hint}</AppText>
          {children}
        </Card>
      </ScreenScrollView>
    </Screen>
  );
};
