/* Below the theme's `sm` breakpoint. As a stylesheet, this adds no JavaScript to the login page. */
@media screen and (max-width: 599.95px) {
  /* iOS zooms in on a focused field whose text is smaller. */
  body .MuiInputBase-root {
    font-size: 16px;
  }

  body .MuiButton-root,
  body .MuiToggleButton-root {
    min-height: 40px;
  }

  body .MuiDialog-paper {
    max-width: calc(100% - 16px);
    max-height: calc(100% - 16px);
    margin: 8px;
  }

  body .MuiDialogContent-root {
    max-height: none;
  }

  /* Clear of the top bar and of a page's action bar. */
  body .Toastify__toast-container--top-center {
    top: 52px;
  }

  body .Toastify__toast-container--bottom-right {
    bottom: 57px;
  }
}
