export const home = {
  title: 'New summary',
  shortTitle: 'New',
  submit: 'Summarize',
  quota: {
    free_one: '{{count}} free left',
    free_other: '{{count}} free left',
    lifetime: 'Lifetime',
  },
  source: 'Source',
  sourceTypes: { text: 'Text', url: 'Link', file: 'File', cover: 'Cover' },
  actions: {
    paste: 'Paste',
    clear: 'Clear',
    undo: 'Undo',
    replace: 'Replace',
    remove: 'Remove',
  },
  clipboard: {
    empty: 'There’s nothing to paste. Copy something first.',
    failed: 'Pasting didn’t work. Press and hold the field to paste.',
  },
  text: {
    label: 'Text to summarize',
    placeholder: 'Paste or type an article, a chapter, your notes…',
    counterLabel: '{{used}} of {{limit}} characters',
    excerpt: 'Only the opening is shown here.',
    tooLong_one:
      'Too long by {{excess}} character. Shorten it, or add it as a file.',
    tooLong_other:
      'Too long by {{excess}} characters. Shorten it, or add it as a file.',
    truncate: 'Keep the first {{limit}} characters',
  },
  link: {
    label: 'Link to summarize',
    clear: 'Clear the link',
    invalid: 'Enter a web address, such as example.com/article.',
    notInClipboard: 'What you copied has no link in it.',
    kinds: {
      book: 'Books',
      article: 'Blogs',
      encyclopedia: 'Wikipedia',
      shared_document: 'Shared docs',
    },
    loading: 'Reading the page',
    readingTime: '{{duration}} to read',
    ready: 'Ready',
    chapters_one: '{{count}} chapter',
    chapters_other: '{{count}} chapters',
    previewUnavailable:
      'No preview for now. You can still summarize this link.',
    alternatives: { text: 'Paste the text', file: 'Add it as a file' },
  },
  file: {
    title: 'Add a document',
    message: 'PDF, DOCX, text or Markdown, up to {{limit}}.',
    choose: 'Choose a file',
    types: { pdf: 'PDF', docx: 'Word', txt: 'Text', md: 'Markdown' },
    refusals: {
      unsupported:
        'Brefolio can’t read this type of file. Choose a PDF, DOCX, text or Markdown file.',
      empty: 'That file is empty. Choose another one.',
      tooLarge: 'That file is over {{limit}}. Choose a smaller one.',
      unreadable:
        'That file couldn’t be opened. Save it on this device, then choose it again.',
    },
  },
  upload: {
    label: 'Uploading',
    percent: '{{percent}}%',
    cancel: 'Cancel the upload',
    failed: 'The upload didn’t finish',
  },
  cover: {
    permissions: {
      available: {
        title: 'Scan a book cover',
        message: 'Brefolio reads the title and author, then sums up the book.',
      },
      refused: {
        title: 'Camera access is off',
        message:
          'Pick a photo of the cover, or allow the camera in your phone’s settings.',
      },
      unavailable: {
        title: 'No camera on this device',
        message: 'Pick a photo of the cover instead.',
      },
    },
    camera: 'Camera',
    gallery: 'Gallery',
    settings: 'Settings',
    askAgain: 'Allow the camera',
    photo: 'Photo of the cover',
    knowledge: 'The summary comes from what the AI knows of the book.',
    unavailable: {
      title: 'Book scan isn’t available',
      message:
        'No AI that reads pictures is set up here. Use a link to the book, or add it as a file.',
      action: 'Use a link',
    },
  },
  camera: {
    guide: 'Fit the cover in the frame',
    capture: 'Take the photo',
    torchOn: 'Turn the torch on',
    torchOff: 'Turn the torch off',
    review: 'Can you read the title and author?',
    retake: 'Retake',
    confirm: 'Use photo',
    captureFailed: 'The photo wasn’t taken. Try again.',
    error: {
      title: 'The camera didn’t start',
      message: 'Another app may be using it. Try again, or pick a photo.',
    },
  },
  options: {
    chipLabel: '{{name}}: {{value}}',
    chaptersRequired:
      'This source has more than {{limit}} characters, so it’s summarized chapter by chapter.',
    overallUnavailable: 'This source is too long for one summary.',
    cannotTranslate:
      'The built-in summarizer can’t translate. It keeps the language of the source.',
    languageIgnored:
      '{{language}} isn’t available: the built-in summarizer keeps the language of the source.',
    builtInModel: 'Built-in: picks the key sentences, without AI.',
  },
  consent: {
    title: 'Summarize with {{provider}}?',
    message:
      'Brefolio sends the text, page, file or photo that you choose to {{provider}}, an AI service, to write your summary. It’s never used to train AI. We only ask once.',
    confirm: 'Agree and summarize',
    cancel: 'Not now',
  },
  share: {
    title: 'Replace your text?',
    message:
      'You already have a text here. The one that you just shared would take its place.',
    confirm: 'Use the shared text',
    cancel: 'Keep my text',
  },
} as const;
