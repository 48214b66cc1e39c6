@font-face {
  font-family: 'DejaVuSans';
  src: url('../../assets/fonts/DejaVuSans.ttf');
}
@font-face {
  font-family: 'DejaVuSans-Bold';
  src: url('../../assets/fonts/DejaVuSans-Bold.ttf');
}
@font-face {
  font-family: 'DejaVuSansMono';
  src: url('../../assets/fonts/DejaVuSansMono.ttf');
}
@font-face {
  font-family: 'FiraSans-Regular';
  src: url('../../assets/fonts/FiraSans-Regular.ttf');
}
@font-face {
  font-family: 'FiraSans-SemiBold';
  src: url('../../assets/fonts/FiraSans-SemiBold.ttf');
}

body {
  margin: 0;
  background: #d8d5ce;
}

/* As wide as a large phone, whatever the window. */
#root {
  display: flex;
  flex-direction: column;
  height: 100dvh;
  max-width: 430px;
  margin: auto;
  overflow: clip;
}

/* A covered screen keeps its size, as on a phone. With none, its list would draw every row. */
#root [aria-hidden='true'][style*='display: none'] {
  display: flex !important;
  visibility: hidden;
}

/* The links of `npm start`, where there is room beside the phone. */
body > nav {
  position: fixed;
  inset: 0 auto 0 calc(50% + 215px);
  box-sizing: border-box;
  width: min(290px, 50% - 215px);
  padding: 4px 16px 16px;
  overflow-y: auto;
  color: #26241f;
  font: 15px/1.3 'FiraSans-Regular';

  @media (width < 780px) {
    display: none;
  }

  h2 {
    margin: 22px 12px 6px;
    color: #55514a;
    font: 12px 'DejaVuSansMono';
    text-transform: uppercase;
  }

  a {
    display: block;
    padding: 12px 9px;
    border-left: 3px solid transparent;
    color: inherit;
    font-family: 'FiraSans-SemiBold';
    text-decoration: none;
  }

  a:hover {
    background: #e6e3dd;
  }

  a[aria-current='true'] {
    border-color: #356db0;
    background: #f4f2ee;
  }

  small {
    display: block;
    color: #55514a;
    font: 13px/1.3 'FiraSans-Regular';
  }
}

/* A double click that ends on the tap shield would select the whole page. */
div[aria-hidden]:empty {
  user-select: none;
}
