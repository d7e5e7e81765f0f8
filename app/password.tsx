export { PasswordScreen as default } from '@/components/password/PasswordScreen';
