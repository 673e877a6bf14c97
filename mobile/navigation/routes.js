// Each screen is loaded when first opened. `path` is its address in a browser; parameters must be text.
export const TAB_ROUTES = {
  Home: { path: '', icon: 'house', load: () => require('#/screens/home/HomeScreen') },
  Search: { path: 'search', icon: 'search', load: () => require('#/screens/discover/SearchScreen') },
  Friends: { path: 'friends', icon: 'users', load: () => require('#/screens/friends/FriendsScreen') },
  Settings: { path: 'settings', icon: 'settings', load: () => require('#/screens/account/SettingsScreen') },
};

export const STACK_ROUTES = {
  // Tracking
  Detail: { path: 'challenge/:challengeId', load: () => require('#/screens/discover/DetailScreen') },
  Active: {
    path: 'challenge/:challengeId/checklist',
    load: () => require('#/screens/checklist/ActiveScreen'),
  },
  Progress: {
    path: 'challenge/:challengeId/progress',
    load: () => require('#/screens/progress/ProgressScreen'),
  },
  Journal: {
    path: 'challenge/:challengeId/journal',
    load: () => require('#/screens/progress/JournalScreen'),
  },
  EarlierRun: {
    path: 'challenge/:challengeId/run/:number',
    load: () => require('#/screens/overview/EarlierRunScreen'),
  },
  Reorder: { path: 'reorder', load: () => require('#/screens/home/ReorderScreen') },
  Overview: { path: 'overview', load: () => require('#/screens/overview/OverviewScreen') },
  MyChallenges: { path: 'my-challenges', load: () => require('#/screens/overview/MyChallengesScreen') },

  // Making
  Editor: { path: 'editor', load: () => require('#/screens/editor/EditorScreen') },

  // Reminders
  Reminders: { path: 'reminders/:challengeId', load: () => require('#/screens/reminders/RemindersScreen') },
  AllReminders: { path: 'all-reminders', load: () => require('#/screens/reminders/AllRemindersScreen') },

  // Finding and friends
  Category: { path: 'category/:categoryId', load: () => require('#/screens/discover/CategoryScreen') },
  FriendProfile: { path: 'friend/:userId', load: () => require('#/screens/friends/FriendProfileScreen') },
  Compare: { path: 'challenge/:challengeId/compare', load: () => require('#/screens/friends/CompareScreen') },
  Invite: { path: 'join/:code', load: () => require('#/screens/friends/InviteScreen') },

  // The account
  Profile: { path: 'profile', load: () => require('#/screens/account/ProfileScreen') },
  Email: { path: 'email', load: () => require('#/screens/account/EmailScreen') },
  Password: { path: 'password', load: () => require('#/screens/account/PasswordScreen') },
  Suggest: { path: 'suggest', load: () => require('#/screens/discover/SuggestScreen') },
  Interests: { path: 'interests', load: () => require('#/screens/account/InterestsScreen') },
  Import: { path: 'import', load: () => require('#/screens/importing/ImportScreen') },
  SetAside: { path: 'set-aside', load: () => require('#/screens/account/SetAsideScreen') },
};
