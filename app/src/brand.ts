/**
 * The store: its name, colours and contact details, with its logo beside this file as logo.svg. The app, its icons
 * and the phone projects all take them from here. This is plain data, so that build scripts can import it.
 */
export const brand = {
  name: 'Korenblauw',
  legalName: 'Korenblauw Supermarkt B.V.',
  appId: 'com.example.korenblauw',
  /** The number that App Store Connect calls the app's Apple ID. An outdated app sends iPhones to its page. */
  appleId: '0000000000',
  /** Opens the phone app. The wallet function has the same value among its settings. */
  urlScheme: 'storecredit',
  contact: {
    address: 'Marktplein 1, 1234 AB Voorbeeldstad',
    email: 'service@korenblauw.example',
    phone: '+31 10 000 00 00',
    website: 'https://korenblauw.example',
  },
  /** Each becomes a CSS variable: `inkSoft` is `--ink-soft`. docs/look.md says what each is for. */
  colors: {
    light: {
      ground: '#f6f8fc',
      surface: '#ffffff',
      ink: '#0e1a45',
      inkSoft: '#515c82',
      hairline: '#d6dcee',
      outline: '#7a85ab',
      accent: '#1738b8',
      onAccent: '#ffffff',
      wash: '#e6ebfb',
      tile: '#1738b8',
      onTile: '#ffffff',
      behindLogo: '#1738b8',
      good: '#0a6b43',
      goodWash: '#dff3e8',
      paid: '#0a6b43',
      warning: '#7d4e00',
      warningWash: '#fdf0d2',
      danger: '#b3261e',
      dangerWash: '#fce8e6',
    },
    dark: {
      ground: '#090f26',
      surface: '#121a3a',
      ink: '#eef1fc',
      inkSoft: '#a6b0d6',
      hairline: '#28335f',
      outline: '#6f7bab',
      accent: '#9fb4ff',
      onAccent: '#0a1444',
      wash: '#1c2858',
      tile: '#1f3cad',
      onTile: '#ffffff',
      behindLogo: '#1f3cad',
      good: '#6fdba6',
      goodWash: '#0e3229',
      paid: '#0a6b43',
      warning: '#f3c76b',
      warningWash: '#352a12',
      danger: '#ff9f96',
      dangerWash: '#3e1820',
    },
  },
} as const;
