import { useState, type ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSelector } from 'react-redux';

import { normalizeEmail } from '../../features/session/credentialRules';
import { selectExpiredEmail } from '../../features/session/sessionSlice';
import { useSignIn } from '../../features/session/signInMutations';
import type { CodePurpose } from '../../shared/navigation/routes';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { useColors } from '../../shared/theme/ColorsContext';
import { AppText } from '../../shared/ui/AppText';
import { Banner } from '../../shared/ui/Banner';
import { Button } from '../../shared/ui/Button';
import { Card } from '../../shared/ui/Card';
import { ScreenScrollView } from '../../shared/ui/Screen';
import { StatusBarBackground } from '../../shared/ui/StatusBarBackground';
import { EmailField } from '../../widgets/account/EmailField';
import { PasswordField } from '../../widgets/account/PasswordField';
import { RequestErrorBanner } from '../../widgets/account/RequestErrorBanner';
import { SignInHero } from '../../widgets/account/SignInHero';

export const SignInScreen = (): ReactElement => {
  const { t } = useTranslation('account');
  const navigation = useAppNavigation();
  const expiredEmail = useSelector(selectExpiredEmail);
  const signIn = useSignIn();
  const [isScrolled, setIsScrolled] = useState(false);
  const { control, getValues, handleSubmit, setFocus } = useForm({
    defaultValues: { email: expiredEmail ?? '', password: '' },
  });

  const submitForm = handleSubmit(({ email, password }) =>
    signIn.mutate({ email: normalizeEmail(email), password }),
  );
  const openEmailStep = (purpose: CodePurpose) =>
    navigation.navigate('EmailStep', { purpose, email: getValues('email') });

  return (
    <>
      <ScreenScrollView
        hasForm
        bounces={false}
        onScroll={({ nativeEvent }) => setIsScrolled(nativeEvent.contentOffset.y > 0)}
        style={{ backgroundColor: useColors().card }}
      >
        <SignInHero onClose={() => navigation.goBack()} />
        <Card>
          <View>
            <AppText variant="subtitle" role="heading" style={styles.centered}>
              {t('signIn.title')}
            </AppText>
            <AppText isSecondary style={styles.centered}>
              {t('signIn.message')}
            </AppText>
          </View>
          {expiredEmail !== null && (
            <Banner isFlush tone="amber" icon="clock-alert" message={t('signIn.expired')} />
          )}
          <EmailField
            control={control}
            name="email"
            enterKeyHint="next"
            submitBehavior="submit"
            onSubmitEditing={() => setFocus('password')}
          />
          <View>
            <PasswordField
              control={control}
              name="password"
              onSubmitEditing={() => void submitForm()}
            />
            <Button
              variant="text"
              label={t('signIn.forgotPassword')}
              style={styles.forgotPassword}
              onPress={() => openEmailStep('password-reset')}
            />
          </View>
          <RequestErrorBanner error={signIn.error} />
          <Button
            label={t('signIn.submit')}
            isLoading={signIn.isPending}
            onPress={() => void submitForm()}
          />
          <Button
            variant="neutral"
            label={t('signIn.createAccount')}
            onPress={() => openEmailStep('sign-up')}
          />
        </Card>
      </ScreenScrollView>
      {isScrolled && <StatusBarBackground />}
    </>
  );
};

const styles = StyleSheet.create({
  centered: { textAlign: 'center' },
  forgotPassword: { alignSelf: 'flex-end', marginBottom: -8 },
});
