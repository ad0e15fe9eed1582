@import './tokens.css';
@import './base.css';
@import './card.css';
@import './reader.css';
@import './contents.css';
@import './find.css';
