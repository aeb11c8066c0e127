export const jobErrors = {
  url_unreadable: {
    title: 'This page can’t be read',
    message: 'Open it in your browser, copy the text and paste it here.',
  },
  source_too_long: {
    title: 'Too long for one summary',
    message:
      'This text has more than 300,000 characters. Chapters mode summarizes it one chapter at a time.',
  },
  file_unreadable: {
    title: 'This file can’t be read',
    message:
      'Save it again as a PDF, DOCX or text file, then add the new copy.',
  },
  file_encrypted: {
    title: 'This file has a password',
    message: 'Save a copy without the password, then add that copy.',
  },
  file_no_text: {
    title: 'This file has no text',
    message: 'Choose another file, or paste the text.',
  },
  cover_unrecognized: {
    title: 'We couldn’t read this cover',
    message:
      'Retake the photo in good light, with the title and the author in the frame.',
  },
  translation_unavailable: {
    title: 'Translation isn’t available',
    message:
      'The built-in summarizer keeps the language of the text. Set Language to Auto.',
  },
  provider_unavailable: {
    title: 'The AI isn’t answering',
    message: 'It’s busy or out of service. Try again in a moment.',
  },
  provider_refused: {
    title: 'The AI declined this text',
    message: 'Another model or format may accept it.',
  },
  timeout: {
    title: 'This took too long',
    message: 'The summary wasn’t finished in time. A second try often works.',
  },
  internal_error: {
    title: 'Something went wrong',
    message: 'The problem is on our side. Try again in a moment.',
  },
  login_required: {
    title: 'This page needs a login',
    message:
      'Brefolio can’t sign in for you. Open the page, copy its text and paste it here.',
  },
  private_document: {
    title: 'This document is private',
    message:
      'Download it and add it as a file, or ask its owner for a link that anyone can view.',
  },
  subscription_required: {
    title: 'This page is for subscribers',
    message:
      'Only its opening is public. If you subscribe, copy the text and paste it here.',
  },
  not_found: {
    title: 'This page doesn’t exist',
    message:
      'It may have moved or been removed. Check that the link is complete.',
  },
  blocked: {
    title: 'This site blocks Brefolio',
    message:
      'It only opens in a browser. Copy the text there and paste it here.',
  },
  too_short: {
    title: 'Not enough text on this page',
    message:
      'Its content may only load in a browser. Copy the text there and paste it here.',
  },
  unreachable: {
    title: 'This site isn’t answering',
    message: 'Check the link, or try again in a moment.',
  },
  disambiguation: {
    title: 'This page lists several topics',
    message: 'Open it, pick the article you want and use that link.',
  },
  edition_list: {
    title: 'This page lists several editions',
    message: 'Open it, pick one edition and use that link.',
  },
  unsupported: {
    title: 'This link isn’t a text',
    message:
      'Use a link to one article, book or document, not to a folder, a video or a catalog.',
  },
  unsupported_file: {
    title: 'This file type isn’t supported',
    message:
      'Brefolio reads PDF, DOCX, text and Markdown files, and photos of covers.',
  },
  too_large: {
    title: 'This source is too large',
    message:
      'Brefolio reads up to 20\u00a0MB, 5,000 pages or 5\u00a0million characters. Add a smaller part of it.',
  },
  damaged: {
    title: 'This file is damaged',
    message: 'Download or save it again, then add the new copy.',
  },
  type_mismatch: {
    title: 'Wrong file type',
    message:
      'Its content doesn’t match its name, so it may have been renamed. Export it as a PDF, DOCX or text file instead.',
  },
  empty: {
    title: 'This file is empty',
    message: 'There’s no text in it. Choose another file.',
  },
  scanned: {
    title: 'This PDF is a scan',
    message:
      'Its pages are pictures with no text to read. Use a version where you can select the text.',
  },
  unknown_book: {
    title: 'The AI doesn’t know this book',
    message:
      'Brefolio won’t make up a summary. Add the book as a file, or paste its text.',
  },
} as const;
