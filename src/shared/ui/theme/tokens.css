@theme {
  /* Spacing is in points and text in rem, so larger text does not inflate the layout. */
  --spacing: 4px;
  --radius-xl: 12px;
  --radius-2xl: 16px;
  --radius-3xl: 24px;

  /* React Native needs one family for each weight. */
  --font-book: 'Outfit_400Regular';
  --font-strong: 'Outfit_600SemiBold';
  --font-heavy: 'Outfit_700Bold';
}

@utility shadow-soft {
  box-shadow: 0 2px 12px 0 rgba(27, 25, 39, 0.08);
}

@layer theme {
  :root {
    @variant light {
      --color-page: #fbfbfb;
      --color-card: #ffffff;
      --color-ink: #1b1927;
      --color-muted: #625f72;
      --color-line: #e9e7ef;
      --color-well: #f3f2f8;
      --color-outline: #868397;
      --color-accent: #4f46e5;
      --color-on-accent: #ffffff;
      --color-accent-soft: #eceafd;
      --color-good: #15803d;
      --color-warn: #b45309;
      --color-bad: #c81e1e;
      --color-track: #dddbe6;
      --color-thumb: #ffffff;
      --color-toast: #1b1927;
      --color-on-toast: #f4f2fa;
      --color-indigo-solid: #4f46e5;
      --color-indigo-tint: #f2f2fe;
      --color-blue-solid: #1d4ed8;
      --color-blue-tint: #edf4fe;
      --color-sky-solid: #0e7490;
      --color-sky-tint: #e2f7fa;
      --color-teal-solid: #0f766e;
      --color-teal-tint: #e4f7f5;
      --color-green-solid: #15803d;
      --color-green-tint: #e4f8ec;
      --color-lime-solid: #4d7c0f;
      --color-lime-tint: #eff8e1;
      --color-gold-solid: #a16207;
      --color-gold-tint: #fcf5df;
      --color-orange-solid: #c2410c;
      --color-orange-tint: #fef1e8;
      --color-red-solid: #be123c;
      --color-red-tint: #fef0f2;
      --color-pink-solid: #be185d;
      --color-pink-tint: #fdf0f7;
      --color-violet-solid: #7e22ce;
      --color-violet-tint: #f8f1fe;
      --color-slate-solid: #475569;
      --color-slate-tint: #f2f3f5;
    }

    @variant dark {
      --color-page: #16151c;
      --color-card: #211f2b;
      --color-ink: #f4f2fa;
      --color-muted: #b0aebe;
      --color-line: #2f2d3b;
      --color-well: #2c2a39;
      --color-outline: #8a879d;
      --color-accent: #a5b4fc;
      --color-on-accent: #16151c;
      --color-accent-soft: #302e4d;
      --color-good: #4ade80;
      --color-warn: #fbbf24;
      --color-bad: #f87171;
      --color-track: #454257;
      --color-thumb: #f4f2fa;
      --color-toast: #f4f2fa;
      --color-on-toast: #1b1927;
      --color-indigo-solid: #a5b4fc;
      --color-indigo-tint: #2a2a4f;
      --color-blue-solid: #93c5fd;
      --color-blue-tint: #212e4c;
      --color-sky-solid: #67e8f9;
      --color-sky-tint: #18313e;
      --color-teal-solid: #5eead4;
      --color-teal-tint: #1a3237;
      --color-green-solid: #86efac;
      --color-green-tint: #1c332c;
      --color-lime-solid: #bef264;
      --color-lime-tint: #293121;
      --color-gold-solid: #fde047;
      --color-gold-tint: #352d20;
      --color-orange-solid: #fdba74;
      --color-orange-tint: #402921;
      --color-red-solid: #fda4af;
      --color-red-tint: #49222f;
      --color-pink-solid: #f9a8d4;
      --color-pink-tint: #45233b;
      --color-violet-solid: #d8b4fe;
      --color-violet-tint: #38264e;
      --color-slate-solid: #cbd5e1;
      --color-slate-tint: #2b2e3a;
    }
  }
}
