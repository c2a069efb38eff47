'use client';

import { useLocale, useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { AvatarUpload } from '@/components/accounts/AvatarUpload';
import { SelectField } from '@/components/form/ChoiceFields';
import { FieldRow } from '@/components/form/Field';
import { Form, FormError, SubmitButton } from '@/components/form/Form';
import { FormDialog } from '@/components/form/FormDialog';
import { TextField } from '@/components/form/TextFields';
import { changeLocale } from '@/components/navigation/LanguageSwitch';
import { Card } from '@/components/ui/Card';
import { Chip } from '@/components/ui/Chip';
import { DialogButton } from '@/components/ui/DialogButton';
import { localeNames, LOCALES } from '@/constants/locales';
import { requireRepetition } from '@/contracts/accounts/fields';
import { profileApi, type Profile } from '@/contracts/accounts/profile';

const passwordChangeContract = requireRepetition(profileApi.changePassword, 'newPassword');

function SignInSetting({
  title,
  description,
  children,
}: {
  title: ReactNode;
  description: string;
  children: ReactNode;
}): ReactNode {
  return (
    <div className="flex flex-wrap items-center gap-x-6 gap-y-2 border-b p-4 last:border-0">
      <div className="min-w-0 flex-1 basis-60">
        <p className="flex flex-wrap items-center gap-2 font-semibold wrap-anywhere">{title}</p>
        <p className="text-muted">{description}</p>
      </div>
      {children}
    </div>
  );
}

function SignInCard({ profile: { email, isEmailVerified } }: { profile: Profile }): ReactNode {
  const t = useTranslations('profile');
  const currentPasswordField = (
    <TextField name="currentPassword" type="password" autoComplete="current-password" isRequired />
  );
  const passwordDialog = (
    <FormDialog
      contract={passwordChangeContract}
      title={t('changePassword')}
      description={t('passwordHint')}
      successMessage={t('passwordChanged')}
    >
      {currentPasswordField}
      <TextField name="newPassword" type="password" autoComplete="new-password" isRequired />
      <TextField name="repeatedPassword" type="password" autoComplete="new-password" isRequired />
    </FormDialog>
  );
  const emailAction = email ? t(isEmailVerified ? 'changeEmail' : 'verifyEmail') : t('addEmail');
  const emailDialog = (
    <FormDialog
      contract={profileApi.changeEmail}
      defaultValues={{ email: isEmailVerified ? '' : (email ?? '') }}
      title={emailAction}
      submitLabel={t('sendLink')}
      successMessage={t('linkSent')}
    >
      <TextField name="email" type="email" autoComplete="email" isRequired />
      {currentPasswordField}
    </FormDialog>
  );
  const emailStatus = (
    <Chip tone={isEmailVerified ? 'success' : 'warning'}>
      {t(isEmailVerified ? 'verified' : 'unverified')}
    </Chip>
  );
  return (
    <Card title={t('signIn')}>
      <SignInSetting title={t('password')} description={t('passwordHint')}>
        <DialogButton dialog={passwordDialog}>{t('changePassword')}</DialogButton>
      </SignInSetting>
      <SignInSetting
        title={
          email ? (
            <>
              {email}
              {emailStatus}
            </>
          ) : (
            t('noEmail')
          )
        }
        description={t('emailHint')}
      >
        <DialogButton dialog={emailDialog}>{emailAction}</DialogButton>
      </SignInSetting>
    </Card>
  );
}

export function ProfileDetails({ profile }: { profile: Profile }): ReactNode {
  const t = useTranslations();
  const currentLocale = useLocale();
  return (
    <div className="grid items-start gap-4 md:grid-cols-[18rem_minmax(0,1fr)]">
      <Card className="p-5">
        <AvatarUpload />
      </Card>
      <div className="min-w-0 space-y-4">
        <Card title={t('profile.details')}>
          <Form
            contract={profileApi.edit}
            defaultValues={{ ...profile, locale: currentLocale }}
            onSuccess={({ locale }) => locale !== currentLocale && changeLocale(locale!)}
            className="space-y-4 p-4"
          >
            <FieldRow>
              <TextField name="name" autoComplete="name" isRequired />
              <TextField name="username" isDisabled />
            </FieldRow>
            <FieldRow>
              <TextField name="mobile" type="tel" autoComplete="tel" />
              <SelectField
                name="locale"
                options={LOCALES.map((value) => ({ value, label: localeNames[value] }))}
                isRequired
              />
            </FieldRow>
            <FormError />
            <SubmitButton>{t('common.save')}</SubmitButton>
          </Form>
        </Card>
        <SignInCard profile={profile} />
      </div>
    </div>
  );
}
