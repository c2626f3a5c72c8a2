export { LicensesScreen as default } from '@/features/legal/licenses-screen';
