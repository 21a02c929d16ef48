// Every screen that reads or shows a phone number. As one download they keep libphonenumber out
// of Expo's `__common` script, which holds whatever two downloads share and loads with the first.
export { default as ChangePhone } from '../containers/account/ChangePhone';
export { default as NameStep } from '../containers/account/NameStep';
export { default as PhoneEntry } from '../containers/account/PhoneEntry';
export { default as Profile } from '../containers/account/Profile';
export { default as ReminderStep } from '../containers/account/ReminderStep';
export { default as SignInCode } from '../containers/account/SignInCode';
export { default as Member } from '../containers/community/Member';
export { default as Members } from '../containers/community/Members';
export { default as MembershipList } from '../containers/community/MembershipList';
