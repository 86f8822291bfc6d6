// Removes what Node has and Hermes lacks, so that code that needs it fails here as on a phone.

delete Array.prototype.toSorted;

delete Intl.DisplayNames;
delete Intl.ListFormat;
delete Intl.Locale;
delete Intl.PluralRules;
delete Intl.RelativeTimeFormat;
delete Intl.Segmenter;

// These two are missing on iOS only.
delete Intl.NumberFormat.prototype.formatToParts;
Intl.NumberFormat = new Proxy(Intl.NumberFormat, {
  construct(NumberFormat, [locales, options]) {
    if (options?.notation === 'compact')
      throw new RangeError('Hermes has no compact numbers on iOS');
    return new NumberFormat(locales, options);
  },
});
