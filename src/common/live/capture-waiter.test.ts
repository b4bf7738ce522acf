import { createCaptureWaiter } from './capture-waiter';

const measurement = { gradePercent: 2 };

function begin(status) {
  const waiter = createCaptureWaiter();
  const capture = { status, measurement };
  const request = {
    verb: 'Save',
    poll: () => capture,
    onCaptured: jest.fn(),
    onTooSteep: jest.fn(),
  };
  waiter.begin(request);

  function nextSample(next) {
    capture.status = next;
    waiter.retry();
  }
  return { ...request, waiter, nextSample };
}

test('a steady phone is captured with no wait', () => {
  const { waiter, onCaptured } = begin('steady');
  expect(onCaptured.mock.calls).toEqual([[measurement]]);
  expect(waiter.current()).toBeNull();
});

test('a moving phone is captured once, when it has settled', () => {
  const { waiter, nextSample, onCaptured } = begin('waiting');
  expect(waiter.current()).toMatchObject({ unsteadyOnOffer: false });
  ['waiting', 'steady', 'steady'].forEach(nextSample);
  expect(onCaptured).toHaveBeenCalledTimes(1);
});

test('an unsteady measurement is taken only when the user accepts it', () => {
  const { waiter, nextSample, onCaptured } = begin('waiting');
  nextSample('unsteady');
  expect(waiter.current()).toMatchObject({ unsteadyOnOffer: true });
  expect(onCaptured).not.toHaveBeenCalled();

  waiter.acceptUnsteady();
  expect(onCaptured).toHaveBeenCalledTimes(1);
});

test('nothing is captured after Cancel', () => {
  const { waiter, nextSample, onCaptured } = begin('waiting');
  waiter.cancel();
  nextSample('steady');
  expect(onCaptured).not.toHaveBeenCalled();
});

test('a phone that is too steep ends the wait with nothing captured', () => {
  const { nextSample, onCaptured, onTooSteep } = begin('tooSteep');
  nextSample('steady');
  expect(onTooSteep).toHaveBeenCalledTimes(1);
  expect(onCaptured).not.toHaveBeenCalled();
});
