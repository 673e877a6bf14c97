import { useRef } from 'react';
import { flushSync } from 'react-dom';
import { v4 as newId } from 'uuid';
import { ItemOptions } from './ItemOptions.js';
import { Field, Problem } from './parts.js';

const newItem = (text, above) => ({ id: newId(), text, section: above?.section });

export function ItemList({ value: items, error, errorsById, onChange }) {
  const list = useRef(null);
  const swap = (index) => onChange(items.toSpliced(index, 2, items[index + 1], items[index]));

  function addItem() {
    flushSync(() => onChange([...items, newItem('', items.at(-1))]));
    list.current.lastElementChild.querySelector('input').focus();
  }

  function goToNextOnEnter(event, index) {
    const { key, target, currentTarget: row, nativeEvent } = event;
    if (key !== 'Enter' || target.tagName === 'BUTTON' || nativeEvent.isComposing) return;
    event.preventDefault();
    if (index === items.length - 1 && items[index].text) addItem();
    else row.nextElementSibling?.querySelector('input').focus();
  }

  function paste(event, index) {
    const lines = event.clipboardData
      .getData('text')
      .split(/[\r\n]+/)
      .filter(Boolean);
    if (lines.length < 2) return;
    event.preventDefault();
    onChange(
      items
        .toSpliced(index + 1, 0, ...lines.map((line) => newItem(line, items[index])))
        .filter((item) => item.text || item.kind),
    );
  }

  return (
    <section className="card">
      <h2>Items</h2>
      <p className="meta">
        Rewording or moving an item keeps members&apos; ticks. If you remove it or change its kind, their
        progress is counted again, and their past days and entries stay. Pasted lines become items.
      </p>
      <ol ref={list} className="stack">
        {items.map((item, index) => (
          <li key={item.id} className="row fields item" onKeyDown={(event) => goToNextOnEnter(event, index)}>
            <Field
              label={`Item ${index + 1}`}
              value={item.text}
              error={errorsById[`${item.id}.text`]}
              onChange={(text) => onChange(items.with(index, { ...item, text }))}
              onPaste={(event) => paste(event, index)}
            />
            <div className="row">
              {' '}
              <button
                type="button"
                aria-label={`Move item ${index + 1} up`}
                disabled={index === 0}
                onClick={() => swap(index - 1)}
              >
                Up
              </button>
              <button
                type="button"
                aria-label={`Move item ${index + 1} down`}
                disabled={index === items.length - 1}
                onClick={() => swap(index)}
              >
                Down
              </button>
              <button
                type="button"
                aria-label={`Remove item ${index + 1}`}
                onClick={() => onChange(items.toSpliced(index, 1))}
              >
                Remove
              </button>
            </div>
            <ItemOptions
              item={item}
              number={index + 1}
              errorOf={(name) => errorsById[`${item.id}.${name}`]}
              onChange={(changed) => onChange(items.with(index, changed))}
            />
          </li>
        ))}
      </ol>
      <Problem message={error} />
      <button type="button" onClick={addItem}>
        Add an item
      </button>
    </section>
  );
}
