/* React Native's defaults. Being in a layer, they give way to every other style. */
@layer elements {
  .box,
  .words {
    position: relative;
    box-sizing: border-box;
    margin: 0;
    padding: 0;
    border: 0 solid;
    list-style: none;
  }

  .box {
    z-index: 0;
    display: flex;
    flex-direction: column;
    flex-shrink: 0;
    align-content: flex-start;
    align-items: stretch;
    min-width: 0;
    min-height: 0;
    background-color: transparent;
  }

  .words {
    font-weight: normal;
    text-align: start;
    unicode-bidi: plaintext;
    white-space: pre-wrap;
    overflow-wrap: break-word;
  }

  .one-line {
    max-width: 100%;
    overflow: hidden;
    text-overflow: ellipsis;
    white-space: nowrap;
  }

  .few-lines {
    display: -webkit-box;
    -webkit-box-orient: vertical;
    max-width: 100%;
    overflow: clip;
  }

  .press-area:not([aria-disabled]) {
    cursor: pointer;
  }

  .press-area:not([aria-disabled]):active {
    opacity: 0.6;
  }

  .press-area:focus-visible {
    border-radius: 8px;
  }

  .cover {
    position: absolute;
    width: 100%;
    height: 100%;
    object-fit: cover;
  }

  .lucide {
    position: relative;
    flex-shrink: 0;
  }
}
